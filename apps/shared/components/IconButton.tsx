import type { ReactElement } from 'react';
import { common } from './common-styles';
import { Icon, type IconDefinition } from './Icon';
import { Tappable, type TappableProps } from './Tappable';
import type { Tone } from './AppText';

interface Props extends Omit<TappableProps, 'children'> {
  icon: IconDefinition;
  /** What a screen reader says. */
  label: string;
  tone?: Tone;
}

export function IconButton({
  icon,
  label,
  tone,
  style,
  ...rest
}: Props): ReactElement {
  return (
    <Tappable aria-label={label} {...rest} style={[common.touchTarget, style]}>
      <Icon icon={icon} size={20} tone={tone} />
    </Tappable>
  );
}
