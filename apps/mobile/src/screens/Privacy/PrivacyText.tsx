import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { CommunityDetails } from '../../components/CommunityDetails';

const TOPICS = [
  'account',
  'location',
  'items',
  'pickups',
  'messages',
  'safety',
  'device',
  'deletion',
] as const;

export function PrivacyText(): ReactElement {
  const { t } = useTranslation();
  return (
    // Focusable, so that a keyboard can scroll it.
    <View tabIndex={0} style={styles.text}>
      <AppText size="row">{t('privacy.summary')}</AppText>
      <CommunityDetails />
      {TOPICS.map(topic => (
        <View key={topic} style={styles.topic}>
          <AppText size="section">{t(`privacy.topics.${topic}.title`)}</AppText>
          <AppText>{t(`privacy.topics.${topic}.text`)}</AppText>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  text: { gap: SPACE.section, paddingTop: SPACE.tight },
  topic: { gap: SPACE.hair },
});
