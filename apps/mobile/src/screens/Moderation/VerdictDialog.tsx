import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText } from '@item-sharing/shared/components';
import { useVerdict } from '@item-sharing/shared/hooks/useReports';
import type { QueuedReport, Verdict } from '@item-sharing/shared/schemas';
import { CallDialog } from '../../components/safety/CallDialog';

export interface Decision extends Verdict {
  report: QueuedReport;
}

export function VerdictDialog({
  report,
  action,
  onClose,
}: Decision & { onClose: () => void }): ReactElement {
  const { t } = useTranslation();
  const call = useVerdict(report.id);
  const values = {
    name: report.preview.author.displayName,
    reason: t(`safety.reasons.${report.reason}`),
  };
  return (
    <CallDialog
      title={t(`safety.moderation.${action}.title`, values)}
      call={call}
      input={() => action}
      action={{
        label: t(`safety.moderation.${action}.confirm`),
        kind: action === 'dismiss' ? 'filled' : 'danger',
      }}
      doneText={t(`safety.moderation.${action}.done`, values)}
      onClose={onClose}
    >
      <AppText>{t(`safety.moderation.${action}.detail`, values)}</AppText>
    </CallDialog>
  );
}
