import { StyleSheet, type ViewStyle } from 'react-native';
import { SIZE, SPACE } from '../constants';

const ROW = { flexDirection: 'row', alignItems: 'center' } as const;
const CENTRED = { alignItems: 'center', justifyContent: 'center' } as const;

/** Layouts that many components have. What is particular to one stays at the foot of its file. */
export const common = StyleSheet.create({
  fill: { flex: 1 },
  row: { ...ROW, gap: SPACE.gap },
  tightRow: { ...ROW, gap: SPACE.tight },
  /** For buttons or figures of equal height. */
  sideBySide: { flexDirection: 'row', gap: SPACE.tight },
  /** A name and a note at either end of a line, or on two lines when they are long. */
  spread: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'space-between',
    columnGap: SPACE.tight,
  },
  listRow: {
    ...ROW,
    gap: SPACE.gap,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.gap,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  touchTarget: { ...CENTRED, width: SIZE.touch, height: SIZE.touch },
});

/** A circle with its content in the middle. */
export function circleStyle(size: number): ViewStyle {
  return { ...CENTRED, width: size, height: size, borderRadius: size / 2 };
}
