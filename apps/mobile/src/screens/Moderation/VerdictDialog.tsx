import { useState, type ReactElement } from 'react';
import { AppText, ChipChoice } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { REPORT_REASONS } from '@item-sharing/shared/rules';
import type { QueuedReport, Verdict } from '@item-sharing/shared/schemas';
import { CallDialog } from '../../components/CallDialog';
import { useVerdict } from './useModeration';

export interface Decision {
  report: QueuedReport;
  action: Verdict['action'];
}

export const isSanction = (action: Verdict['action']): boolean =>
  action === 'hide_item' || action === 'suspend_user';

export function VerdictDialog({
  report,
  action,
  onClose,
}: Decision & { onClose: () => void }): ReactElement {
  const { t } = useTranslation();
  const [reason, setReason] = useState(report.reason);
  const call = useVerdict(report.id);
  const values = { name: report.preview.author.displayName };
  return (
    <CallDialog
      title={t(`safety.moderation.${action}.title`, values)}
      call={call}
      input={() => ({ action, reason })}
      action={{
        label: t(`safety.moderation.${action}.confirm`),
        kind: isSanction(action) ? 'danger' : 'filled',
      }}
      doneText={t(`safety.moderation.${action}.done`, values)}
      onClose={onClose}
    >
      <AppText>{t(`safety.moderation.${action}.detail`, values)}</AppText>
      {isSanction(action) && (
        <ChipChoice
          label={t('safety.moderation.reasonTold')}
          choices={REPORT_REASONS.map(value => ({
            value,
            label: t(`safety.reasons.${value}`),
          }))}
          value={reason}
          onChange={setReason}
        />
      )}
    </CallDialog>
  );
}
