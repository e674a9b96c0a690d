import { useState } from 'react';
import { useTranslation } from '../contexts';
import { useItemChange } from './useItemChange';
import { useWording } from './useWording';
import type { Item } from '../schemas';
import { isWorthRetrying, type FilledFields } from '../services';

export interface Submission {
  label: string;
  run: (fields: FilledFields) => void;
  /** From 0 to 1 while it runs, else null. */
  progress: number | null;
  /** Why the last run failed. */
  failure?: string;
  /** Lets an edit through, unless the form is on its way: that edit would be left behind. */
  ifIdle: (edit: () => void) => void;
}

interface Options {
  label: string;
  send: (
    fields: FilledFields,
    onProgress: (share: number) => void,
  ) => Promise<Item>;
  onDone: (item: Item) => void;
}

/** Sends a form, and follows its progress or its failure. */
export function useSubmission({ label, send, onDone }: Options): Submission {
  const { t } = useTranslation();
  const wording = useWording();
  const [share, setShare] = useState(0);
  const { mutate, isPending, error, reset } = useItemChange(
    (_, fields: FilledFields) => send(fields, setShare),
  );
  return {
    label: error && isWorthRetrying(error) ? t('common.retry') : label,
    run: fields => {
      setShare(0);
      mutate(fields, { onSuccess: onDone });
    },
    progress: isPending ? share : null,
    failure: error
      ? t('posting.failed', { reason: wording.failure(error) })
      : undefined,
    ifIdle: edit => {
      if (isPending) return;
      if (error) reset();
      edit();
    },
  };
}
