import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { CORNER, SIZE, SPACE } from '../constants';
import { usePalette } from '../contexts';
import { Icon, type IconDefinition } from './Icon';
import { Tappable, type TappableProps } from './Tappable';
import { AppText, type Tone } from './AppText';

const KINDS = {
  filled: { ink: 'onPrimary', fill: 'primary', edge: 'primary' },
  outlined: { ink: 'primary', edge: 'inputBorder' },
  plain: { ink: 'primary' },
  danger: { ink: 'error', edge: 'error' },
} satisfies Record<string, Look>;

interface Look {
  ink: Tone;
  fill?: Tone;
  edge?: Tone;
}

export interface ActionButtonProps extends Omit<TappableProps, 'children'> {
  label: string;
  kind?: keyof typeof KINDS;
  icon?: IconDefinition;
  /** Shows a spinner and ignores taps. */
  busy?: boolean;
}

export function ActionButton({
  label,
  kind = 'filled',
  icon,
  busy,
  onPress,
  style,
  ...rest
}: ActionButtonProps): ReactElement {
  const colors = usePalette();
  const { ink, fill, edge }: Look = KINDS[kind];
  return (
    <Tappable
      aria-label={label}
      aria-busy={busy}
      onPress={busy ? undefined : onPress}
      {...rest}
      style={[
        styles.button,
        fill && { backgroundColor: colors[fill] },
        edge && { borderWidth: 1, borderColor: colors[edge] },
        style,
      ]}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={colors[ink]} />
      ) : (
        icon && <Icon icon={icon} tone={ink} />
      )}
      <AppText size="row" tone={ink} strong centred style={styles.label}>
        {label}
      </AppText>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: SIZE.button,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.tight,
    paddingHorizontal: SPACE.gap,
    paddingVertical: SPACE.hair,
    borderRadius: CORNER.control,
  },
  label: { flexShrink: 1 },
});
