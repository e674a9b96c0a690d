import type { ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { CORNER, SPACE, TEXT_SCALE } from '../constants';
import { usePalette } from '../contexts';
import { AppText } from './AppText';

export const shortCount = (count: number): string =>
  count > 99 ? '99+' : String(count);

interface Props {
  count: number;
  tone?: 'primary' | 'error';
  style?: StyleProp<ViewStyle>;
}

/** Nothing for zero. The label of the control that it marks says the count to screen readers. */
export function CountBubble({
  count,
  tone = 'primary',
  style,
}: Props): ReactElement | null {
  const colors = usePalette();
  if (count === 0) return null;
  return (
    <View
      aria-hidden
      style={[styles.bubble, { backgroundColor: colors[tone] }, style]}
    >
      <AppText
        size="fine"
        tone="onPrimary"
        maxFontSizeMultiplier={TEXT_SCALE.inTabs}
        strong
        centred
      >
        {shortCount(count)}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  bubble: {
    minWidth: 18,
    paddingHorizontal: SPACE.hair,
    paddingVertical: 1,
    borderRadius: CORNER.card,
  },
});
