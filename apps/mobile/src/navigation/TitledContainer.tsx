import { NavigationContainer } from '@react-navigation/native';
import { useEffect, type PropsWithChildren, type ReactElement } from 'react';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useUnreadTotal } from '@item-sharing/shared/contexts/ChatContext';
import { isolated } from '@item-sharing/shared/locales/bidi';
import { setTabTitle } from '../platform/browser-page';
import { BROWSER_PATHS } from './routes';
import { useNavigationTheme } from './useNavigationTheme';

/** Names the browser's tab, as in "(2) Chats · Local Item Sharing". A new count draws no screen again. */
export function TitledContainer({ children }: PropsWithChildren): ReactElement {
  const appName = useTranslation().t('common.appName');
  const theme = useNavigationTheme();
  const unread = useUnreadTotal();

  // Signing out leaves neither a count nor a neighbour's name behind.
  useEffect(() => () => setTabTitle(appName), [appName]);

  return (
    <NavigationContainer
      theme={theme}
      linking={BROWSER_PATHS}
      documentTitle={{
        formatter: options =>
          (unread > 0 ? `(${unread}) ` : '') +
          [isolated(String(options?.title ?? '')), appName]
            .filter(Boolean)
            .join(' · '),
      }}
    >
      {children}
    </NavigationContainer>
  );
}
