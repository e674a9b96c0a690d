import type { ReactElement } from 'react';
import { StyleSheet, Text, type TextProps, type TextStyle } from 'react-native';
import { PALETTES, TEXT_SCALE, TEXT_STYLES, type Palette } from '../constants';
import { useAnnouncement } from '../hooks';
import { useAppearance } from '../contexts';

export type Tone = keyof Palette;

interface Props extends TextProps {
  size?: keyof typeof TEXT_STYLES;
  tone?: Tone;
  strong?: boolean;
  centred?: boolean;
}

/** All of the app's text. Titles and section names are headings to a screen reader. */
export function AppText({
  size = 'body',
  tone = 'text',
  strong,
  centred,
  style,
  ...rest
}: Props): ReactElement {
  const { scheme } = useAppearance();
  const { role, children } = rest;
  const isNews = role === 'alert' || role === 'status';
  useAnnouncement(isNews && typeof children === 'string' ? children : null);
  return (
    <Text
      role={size === 'title' || size === 'section' ? 'heading' : undefined}
      maxFontSizeMultiplier={TEXT_SCALE.most}
      {...rest}
      style={[
        styles[size],
        !rest.selectable && styles.label,
        strong && styles.strong,
        centred && styles.centred,
        TONES[scheme][tone],
        style,
      ]}
    />
  );
}

const styles = StyleSheet.create({
  ...TEXT_STYLES,
  // A right-to-left name stays beside its picture. Passages, which are selectable, keep their own side.
  label: { textAlign: 'left' },
  strong: { fontWeight: '600' },
  centred: { textAlign: 'center' },
});

const toneStyles = (colors: Palette): Record<string, TextStyle> =>
  StyleSheet.create(
    Object.fromEntries(
      Object.entries<string>(colors).map(([tone, color]) => [tone, { color }]),
    ),
  );

// In a browser these become classes, where an inline colour is compiled at each render.
const TONES = {
  light: toneStyles(PALETTES.light),
  dark: toneStyles(PALETTES.dark),
};
