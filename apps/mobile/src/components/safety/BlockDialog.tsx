import type { ReactElement } from 'react';
import { AppText } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import type { Person } from '@item-sharing/shared/schemas';
import { CallDialog } from '../CallDialog';
import { useBlockChange, type BlockChange } from './useBlockChange';

interface Props {
  change: BlockChange;
  person: Person;
  onClose: () => void;
  onDone?: () => void;
}

export function BlockDialog({
  change,
  person,
  onClose,
  onDone,
}: Props): ReactElement {
  const { t } = useTranslation();
  const name = useWording().nameOf(person);
  const call = useBlockChange(change);
  return (
    <CallDialog
      title={t(`safety.${change}.title`, { name })}
      call={call}
      input={() => person.id}
      action={{
        label: t(`safety.${change}.action`),
        kind: change === 'block' ? 'danger' : 'filled',
      }}
      doneText={t(`safety.${change}.done`, { name })}
      onClose={onClose}
      onDone={onDone}
    >
      <AppText>{t(`safety.${change}.detail`)}</AppText>
    </CallDialog>
  );
}
