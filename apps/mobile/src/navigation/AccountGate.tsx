import { useEffect, type ReactElement } from 'react';
import { QueryFallback } from '@item-sharing/shared/components';
import { AccountContext, useAppearance } from '@item-sharing/shared/contexts';
import { ChatProvider } from '@item-sharing/shared/contexts/ChatContext';
import { LocationProvider } from '@item-sharing/shared/contexts/LocationContext';
import { useAccountQuery } from '@item-sharing/shared/hooks';
import { locationSensor } from '../platform/location';
import { ProfileSetupScreen } from '../screens/ProfileSetupScreen';
import { MainStack } from './MainStack';

/** Waits for the account, and asks a new one for its profile. */
export function AccountGate(): ReactElement {
  const query = useAccountQuery();
  const { choose } = useAppearance();
  const account = query.data;
  const { language, theme } = account ?? {};
  const isSetUp = Boolean(account?.displayName);

  // Until the profile is saved, the language picked on Welcome holds.
  useEffect(() => {
    if (isSetUp && language && theme) choose({ language, theme });
  }, [isSetUp, language, theme, choose]);

  if (!account) return <QueryFallback query={query} />;
  return (
    <AccountContext value={account}>
      <LocationProvider sensor={locationSensor}>
        {isSetUp ? (
          <ChatProvider>
            <MainStack />
          </ChatProvider>
        ) : (
          <ProfileSetupScreen />
        )}
      </LocationProvider>
    </AccountContext>
  );
}
