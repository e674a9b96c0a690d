import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faCopy } from '@fortawesome/free-solid-svg-icons/faCopy';
import { useEffect, useState, type ReactElement } from 'react';
import {
  ActionButton,
  type ActionButtonProps,
} from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useAnnouncement } from '@item-sharing/shared/hooks';
import { copyText } from '../platform/clipboard';

const OUTCOME_SHOWN_MS = 3000;

interface Props extends Partial<
  Pick<ActionButtonProps, 'label' | 'kind' | 'style'>
> {
  text: string;
}

/** Says the outcome in its own label, since a toast would lie behind a dialog. */
export function CopyButton({ text, label, ...button }: Props): ReactElement {
  const { t } = useTranslation();
  const [outcome, setOutcome] = useState<'done' | 'failed' | null>(null);
  const outcomeText = outcome ? t(`common.copy.${outcome}`) : null;
  useAnnouncement(outcomeText);

  useEffect(() => {
    if (!outcome) return;
    const timer = setTimeout(() => setOutcome(null), OUTCOME_SHOWN_MS);
    return () => clearTimeout(timer);
  }, [outcome]);

  return (
    <ActionButton
      kind="outlined"
      {...button}
      icon={outcome === 'done' ? faCheck : faCopy}
      label={outcomeText ?? label ?? t('common.copy.action')}
      onPress={() =>
        void copyText(text).then(
          () => setOutcome('done'),
          () => setOutcome('failed'),
        )
      }
    />
  );
}
