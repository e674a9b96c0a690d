import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Circle, G, Line, Path } from 'react-native-svg';
import { CATEGORY_ICONS } from '../../constants';
import { usePalette } from '../../contexts';
import type { Category } from '../../rules';
import { circleStyle } from '../common-styles';
import { Icon } from '../Icon';
import type { Disc } from './sketch-layout';

const ICON_SIDE = 26;

/** The circle that holds an item's exact point, as part of a drawing. */
export function ItemCircle({ x, y, radius }: Disc): ReactElement {
  const { secondary } = usePalette();
  return (
    <Circle
      cx={x}
      cy={y}
      r={radius}
      fill={secondary}
      fillOpacity={0.18}
      stroke={secondary}
      strokeWidth={1.5}
    />
  );
}

/** Stops at the circle's edge, since the item could be anywhere inside. */
export function Arrow({
  from,
  to,
  bearing,
}: {
  from: Disc;
  to: Disc;
  bearing: number;
}): ReactElement | null {
  const { primary } = usePalette();
  const tip =
    Math.hypot(to.x - from.x, to.y - from.y) -
    Math.max(to.radius, ICON_SIDE / 2) -
    4;
  if (tip < 20) return null;
  return (
    <G
      transform={`translate(${from.x} ${from.y}) rotate(${bearing})`}
      stroke={primary}
      strokeWidth={2.5}
      strokeLinecap="round"
    >
      <Line y1={7 - tip} y2={-12} strokeDasharray="0.1 6" />
      <Path
        d={`M-5 ${6 - tip} 0 ${-tip} 5 ${6 - tip}`}
        fill="none"
        strokeLinejoin="round"
      />
    </G>
  );
}

/** The item's category, at the centre of its circle. It replaces a circle that is too small to hold it. */
export function CategoryIcon({
  area,
  viewer,
  category,
}: {
  area: Disc;
  viewer: Disc;
  category: Category;
}): ReactElement | null {
  const { secondary } = usePalette();
  const hidesViewer =
    Math.hypot(area.x - viewer.x, area.y - viewer.y) < ICON_SIDE * 0.75;
  if (hidesViewer) return null;
  const standsIn = area.radius < ICON_SIDE / 2;
  const place = { left: area.x - ICON_SIDE / 2, top: area.y - ICON_SIDE / 2 };
  return (
    <View
      style={[styles.icon, place, standsIn && { backgroundColor: secondary }]}
    >
      <Icon
        icon={CATEGORY_ICONS[category]}
        size={standsIn ? 14 : 16}
        tone={standsIn ? 'onPrimary' : 'secondary'}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  icon: { ...circleStyle(ICON_SIDE), position: 'absolute' },
});
