import type { UseMutationResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import {
  Dialog,
  type ActionButtonProps,
  type DialogProps,
} from '@item-sharing/shared/components';
import { useToasts, useWording } from '@item-sharing/shared/hooks';

interface Props<Input> extends Omit<DialogProps, 'action' | 'error'> {
  call: Pick<
    UseMutationResult<unknown, Error, Input>,
    'mutateAsync' | 'isPending' | 'error'
  >;
  /** What to call with, if anything, or null while the dialog's fields are not right. */
  input?: () => Input | null;
  action: Pick<ActionButtonProps, 'label' | 'kind' | 'disabled'>;
  /** The toast after a success. */
  doneText?: string;
  onDone?: () => void;
}

/** Asks before a call, and stays open to say why it failed. */
export function CallDialog<Input>({
  call,
  input,
  action,
  doneText,
  onDone,
  ...dialog
}: Props<Input>): ReactElement {
  const { failure } = useWording();
  const toasts = useToasts();

  const finish = (): void => {
    dialog.onClose();
    if (doneText) toasts.success(doneText);
    onDone?.();
  };
  const confirm = (): void => {
    const given = input?.() as Input | null;
    // A success can remove the screen behind this dialog, and `mutate` calls back only while mounted.
    if (given !== null) call.mutateAsync(given).then(finish, () => undefined);
  };

  return (
    <Dialog
      {...dialog}
      error={call.error ? failure(call.error) : undefined}
      action={{ ...action, busy: call.isPending, onPress: confirm }}
    />
  );
}
