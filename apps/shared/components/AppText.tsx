import type { ReactElement } from 'react';
import { StyleSheet, Text, type TextProps } from 'react-native';
import { TEXT_SCALE, TEXT_STYLES, type Palette } from '../constants';
import { useAnnouncement } from '../hooks';
import { usePalette } from '../contexts';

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
  const colors = usePalette();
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
        { color: colors[tone] },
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
