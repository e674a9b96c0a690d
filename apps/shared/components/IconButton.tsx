import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { common } from './common-styles';
import { CountBubble } from './CountBubble';
import { Icon, type IconDefinition } from './Icon';
import { Tappable, type TappableProps } from './Tappable';
import type { Tone } from './AppText';

interface Props extends Omit<TappableProps, 'children'> {
  icon: IconDefinition;
  /** What a screen reader says. */
  label: string;
  tone?: Tone;
  /** Shown in its corner. */
  count?: number;
  countTone?: 'primary' | 'error';
}

export function IconButton({
  icon,
  label,
  tone,
  count,
  countTone,
  style,
  ...rest
}: Props): ReactElement {
  return (
    <Tappable aria-label={label} {...rest} style={[common.touchTarget, style]}>
      <Icon icon={icon} size={20} tone={tone} />
      {count ? (
        <CountBubble count={count} tone={countTone} style={styles.count} />
      ) : null}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  count: { position: 'absolute', top: 0, right: 0 },
});
