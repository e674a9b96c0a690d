import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  Avatar,
  FrostedCard,
  AppText,
} from '@item-sharing/shared/components';
import { useAgeText, useWording } from '@item-sharing/shared/hooks';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { useAccount, usePalette } from '@item-sharing/shared/contexts';
import type { Verdict } from '@item-sharing/shared/schemas';
import type { ReportCase } from './report-cases';
import { ReportedPhotos } from './ReportedPhotos';

interface Props {
  reportCase: ReportCase;
  onDecide: (action: Verdict['action']) => void;
}

export function CaseCard({
  reportCase: { targetType, preview, reports },
  onDecide,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const account = useAccount();
  const ageText = useAgeText();
  const { author, text, photoUrls } = preview;
  const name = useWording().nameOf(author);
  const kind = t(`safety.moderation.kinds.${targetType}`);

  const actions: Verdict['action'][] = ['dismiss'];
  if (targetType === 'item') actions.push('hide_item');
  if (author.displayName !== '' && author.id !== account.id)
    actions.push('suspend_user');

  return (
    <FrostedCard
      role="group"
      aria-label={`${kind}, ${name}`}
      style={styles.card}
    >
      <View style={styles.author}>
        <Avatar person={author} />
        <View style={styles.name}>
          <AppText size="small" tone="muted">
            {kind}
          </AppText>
          <AppText size="row" strong>
            {name}
          </AppText>
        </View>
      </View>
      <View
        style={[
          styles.copy,
          { backgroundColor: colors.background, borderColor: colors.divider },
        ]}
      >
        <AppText selectable tone={text ? 'text' : 'muted'}>
          {text || t('safety.moderation.erased')}
        </AppText>
        {photoUrls.length > 0 && <ReportedPhotos urls={photoUrls} />}
      </View>
      {reports.map(({ id, reason, note, createdAt }) => (
        <View key={id}>
          <View style={styles.reason}>
            <AppText strong style={styles.name}>
              {t(`safety.reasons.${reason}`)}
            </AppText>
            <AppText size="small" tone="muted">
              {ageText(createdAt)}
            </AppText>
          </View>
          {Boolean(note) && <AppText selectable>{note}</AppText>}
        </View>
      ))}
      <View style={styles.actions}>
        {actions.map(action => (
          <ActionButton
            key={action}
            kind={action === 'dismiss' ? 'outlined' : 'danger'}
            label={t(`safety.moderation.${action}.action`)}
            onPress={() => onDecide(action)}
            style={styles.action}
          />
        ))}
      </View>
    </FrostedCard>
  );
}

const styles = StyleSheet.create({
  card: { marginHorizontal: SPACE.gutter, marginTop: SPACE.gutter },
  author: { flexDirection: 'row', alignItems: 'center', gap: SPACE.gap },
  name: { flex: 1 },
  copy: {
    gap: SPACE.gap,
    padding: SPACE.gap,
    borderWidth: 1,
    borderRadius: CORNER.card,
  },
  reason: { flexDirection: 'row', alignItems: 'baseline', gap: SPACE.tight },
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.tight },
  action: { flexGrow: 1, maxWidth: '100%' },
});
