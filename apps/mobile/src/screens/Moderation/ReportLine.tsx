import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, common, Tappable } from '@item-sharing/shared/components';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useAgeText } from '@item-sharing/shared/hooks';
import type { QueuedReport } from '@item-sharing/shared/schemas';

interface Props {
  report: QueuedReport;
  /** Left out when the viewer may not decide. */
  onDismissReporter?: () => void;
}

/** One report's reason and note, and the record of the account that made it. */
export function ReportLine({
  report: { reason, note, createdAt, reporter },
  onDismissReporter,
}: Props): ReactElement {
  const { t } = useTranslation();
  const ageText = useAgeText();
  const { status, accountAgeDays, reportCount, dismissedCount } = reporter;
  const facts = [
    accountAgeDays === 0
      ? t('safety.moderation.reporter.new')
      : t('safety.moderation.reporter.age', { count: accountAgeDays }),
    t('safety.moderation.reporter.reports', { count: reportCount }),
    dismissedCount > 0 &&
      t('safety.moderation.reporter.dismissed', { count: dismissedCount }),
    status !== 'active' && t(`safety.moderation.accounts.${status}`),
  ];
  return (
    <View>
      <View style={styles.heading}>
        <AppText strong style={common.fill}>
          {t(`safety.reasons.${reason}`)}
        </AppText>
        <AppText size="small" tone="muted">
          {ageText(createdAt)}
        </AppText>
      </View>
      {Boolean(note) && <AppText selectable>{note}</AppText>}
      <AppText size="small" tone="muted">
        {facts.filter(Boolean).join(' · ')}
      </AppText>
      {onDismissReporter && reporter.openCount > 1 && (
        <Tappable onPress={onDismissReporter} style={styles.link}>
          <AppText size="small" tone="primary" strong>
            {t('safety.moderation.dismiss_reporter.action')}
          </AppText>
        </Tappable>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', alignItems: 'baseline', gap: SPACE.tight },
  link: {
    minHeight: SIZE.touch,
    justifyContent: 'center',
    alignSelf: 'flex-start',
  },
});
