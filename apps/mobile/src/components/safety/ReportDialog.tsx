import { faFlag } from '@fortawesome/free-solid-svg-icons/faFlag';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FieldNote, TextField, AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import { REPORT_REASONS, type ReportReason } from '@item-sharing/shared/rules';
import type { NewReport } from '@item-sharing/shared/schemas';
import { SelectField } from '../SelectField';
import { CallDialog } from '../CallDialog';
import { useFileReport } from './useFileReport';

export interface ReportTarget extends Pick<
  NewReport,
  'targetType' | 'targetId'
> {
  /** The title, the name or the message. */
  quote: string;
}

interface Props {
  target: ReportTarget;
  /** What the form opens with, where the complaint is already known. */
  filledIn?: { reason: ReportReason; note: string };
  onClose: () => void;
}

export function ReportDialog({
  target: { quote, ...target },
  filledIn,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { lengthProblem } = useWording();
  const [reason, setReason] = useState<ReportReason | ''>(
    filledIn?.reason ?? '',
  );
  const [note, setNote] = useState(filledIn?.note ?? '');
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const call = useFileReport();
  const noteProblem = lengthProblem('reportNote', note);
  const lacksReason = wasSubmitted && !reason;

  const prepare = (): NewReport | null => {
    setWasSubmitted(true);
    return reason && !noteProblem ? { ...target, reason, note } : null;
  };

  return (
    <CallDialog
      title={t(`safety.report.${target.targetType}`)}
      call={call}
      input={prepare}
      action={{ label: t('safety.report.send') }}
      doneText={t('safety.report.done')}
      ignoresOutsideTap={note.trim() !== ''}
      onClose={onClose}
    >
      <AppText tone="muted" numberOfLines={2}>
        {quote}
      </AppText>
      <View style={styles.reason}>
        <AppText strong aria-hidden>
          {t('safety.report.reason')}
        </AppText>
        <SelectField
          label={t('safety.report.reason')}
          icon={faFlag}
          options={[
            { value: '', label: t('safety.report.choose') },
            ...REPORT_REASONS.map(value => ({
              value,
              label: t(`safety.reasons.${value}`),
            })),
          ]}
          value={reason}
          onChange={setReason}
          isInvalid={lacksReason}
        />
        <FieldNote
          error={lacksReason ? t('safety.report.reasonMissing') : undefined}
        />
      </View>
      <TextField
        label={t('safety.report.note')}
        hint={t('safety.report.noteHint')}
        error={noteProblem}
        counted="reportNote"
        multiline
        value={note}
        onChangeText={setNote}
      />
    </CallDialog>
  );
}

const styles = StyleSheet.create({ reason: { gap: SPACE.hair } });
