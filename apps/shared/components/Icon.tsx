import type { IconDefinition } from '@fortawesome/fontawesome-svg-core';
import { FontAwesomeIcon } from '@fortawesome/react-native-fontawesome';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { usePalette } from '../contexts';
import type { Tone } from './AppText';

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
  return (
    <View aria-hidden>
      <FontAwesomeIcon icon={icon} size={size} color={colors[tone]} />
    </View>
  );
});
