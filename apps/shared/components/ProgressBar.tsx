import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../constants';
import { usePalette } from '../contexts';
import { AppText } from './AppText';
import { common } from './common-styles';

interface Props {
  label: string;
  /** The figure on the right, such as "7 / 10". */
  reading: string;
  /** From 0 to 1. */
  fraction: number;
  /** The primary colour by default. */
  color?: string;
}

export function ProgressBar({
  label,
  reading,
  fraction,
  color,
}: Props): ReactElement {
  const colors = usePalette();
  const percent = Math.round(fraction * 100);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      aria-valuetext={reading}
      style={styles.progress}
    >
      <View style={common.sideBySide}>
        <AppText style={common.fill}>{label}</AppText>
        <AppText strong>{reading}</AppText>
      </View>
      <View style={[styles.track, { backgroundColor: colors.divider }]}>
        <View
          style={[
            styles.track,
            { width: `${percent}%`, backgroundColor: color ?? colors.primary },
          ]}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  progress: { gap: SPACE.tight },
  track: { height: 8, borderRadius: 4 },
});
