import type { IconDefinition } from '@fortawesome/fontawesome-svg-core';
import { memo, type ReactElement } from 'react';
import { usePalette } from '../contexts';
import type { Tone } from './AppText';
import { Glyph } from './Glyph';

export type { IconDefinition };

interface Props {
  icon: IconDefinition;
  size?: number;
  tone?: Tone;
}

/** Decorative: the text or the label beside it carries the meaning. */
export const Icon = memo(function Icon({
  icon,
  size = 16,
  tone = 'text',
}: Props): ReactElement {
  const colors = usePalette();
  return <Glyph icon={icon} size={size} color={colors[tone]} />;
});
