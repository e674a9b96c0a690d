import type { ReactElement } from 'react';
import { AppText } from './AppText';

interface Props {
  id?: string;
  hint?: string;
  error?: string;
}

/** The line under a field: its error, else its hint. */
export function FieldNote({ id, hint, error }: Props): ReactElement | null {
  const note = error ?? hint;
  if (!note) return null;
  return (
    <AppText
      id={id}
      size="small"
      tone={error ? 'error' : 'muted'}
      role={error ? 'alert' : undefined}
    >
      {note}
    </AppText>
  );
}
