import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton, Dialog, AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useAppearance, useTranslation } from '@item-sharing/shared/contexts';
import type { SignedIn } from '@item-sharing/shared/schemas';
import type { SessionEnd } from '@item-sharing/shared/services';
import { CommunityDetails } from '../components/CommunityDetails';
import { LanguagePicker } from '../components/LanguagePicker';
import { ScrollingScreen } from '../components/ScreenFrame';
import { PrivacyText } from './Privacy/PrivacyText';
import { AppMark } from './Welcome/AppMark';
import { CredentialsCard } from './Welcome/CredentialsCard';

interface Props {
  /** How the session that was on screen has just ended. */
  sessionEnd?: SessionEnd;
  onSignedIn: (signedIn: SignedIn) => Promise<void>;
}

export function WelcomeScreen({ sessionEnd, onSignedIn }: Props): ReactElement {
  const { t } = useTranslation();
  const { theme, choose } = useAppearance();
  const [showsPrivacy, setShowsPrivacy] = useState(false);
  const privacy = t('common.screens.privacy');
  return (
    <ScrollingScreen>
      <View style={styles.top}>
        <ActionButton
          kind="plain"
          label={privacy}
          onPress={() => setShowsPrivacy(true)}
          style={styles.privacy}
        />
        <View style={styles.language}>
          <LanguagePicker onChange={language => choose({ language, theme })} />
        </View>
      </View>
      <View style={styles.middle}>
        <View style={styles.pitch}>
          <AppMark />
          <AppText size="title" centred>
            {t('common.appName')}
          </AppText>
          <AppText size="row" tone="muted" centred>
            {t('account.pitch')}
          </AppText>
          <CommunityDetails centred />
          {sessionEnd === 'deleted' && (
            <AppText role="alert" strong centred>
              {t('privacy.deletion.done')}
            </AppText>
          )}
          {sessionEnd === 'expired' && (
            <AppText role="alert" tone="error" centred>
              {t('failures.refresh_refused')}
            </AppText>
          )}
        </View>
        <CredentialsCard onSignedIn={onSignedIn} />
      </View>
      {showsPrivacy && (
        <Dialog title={privacy} onClose={() => setShowsPrivacy(false)}>
          <PrivacyText />
        </Dialog>
      )}
    </ScrollingScreen>
  );
}

const styles = StyleSheet.create({
  top: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
  },
  privacy: { flexShrink: 1, marginLeft: -SPACE.gap },
  language: { minWidth: 144 },
  middle: {
    flexGrow: 1,
    alignSelf: 'center',
    justifyContent: 'center',
    width: '100%',
    maxWidth: 420,
    gap: SPACE.section,
    paddingBottom: SPACE.section,
  },
  pitch: {
    alignItems: 'center',
    gap: SPACE.gap,
    paddingHorizontal: SPACE.gutter,
  },
});
