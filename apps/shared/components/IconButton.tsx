import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { SIZE } from '../constants';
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
    <Tappable aria-label={label} {...rest} style={[styles.target, style]}>
      <Icon icon={icon} size={20} tone={tone} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  target: {
    width: SIZE.touch,
    height: SIZE.touch,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
