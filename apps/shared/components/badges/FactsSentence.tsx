import type { ComponentProps, ReactElement } from 'react';
import { useTranslation } from '../../contexts';
import { useDateFormat } from '../../hooks';
import { factsText } from '../../locales/facts-wording';
import type { GiverFacts } from '../../schemas';
import { AppText } from '../AppText';

type Props = ComponentProps<typeof AppText> & { facts: GiverFacts };

export function FactsSentence({ facts, ...text }: Props): ReactElement {
  const { t } = useTranslation();
  return <AppText {...text}>{factsText(facts, t, useDateFormat())}</AppText>;
}
