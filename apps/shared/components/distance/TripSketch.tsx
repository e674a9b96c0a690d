import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, G, Path } from 'react-native-svg';
import { CORNER, SPACE } from '../../constants';
import { usePalette, useTranslation } from '../../contexts';
import { useDistanceWording } from '../../hooks';
import {
  UNIT_METRES,
  type Category,
  type Origin,
  type Trip,
} from '../../rules';
import { AppText } from '../AppText';
import { layOutSketch } from './sketch-layout';
import { Arrow, CategoryIcon, ItemCircle } from './SketchParts';

/** Shared with the map that the sketch swaps with. */
export const PICTURE_HEIGHT = 210;
const CAPTION = { width: 112, height: 16, offset: 20 };
const VIEWER_CAPTIONS = {
  place: 'location.pickedPoint',
  chosenHome: 'location.home',
  home: 'location.home',
  device: 'distance.you',
  lastFix: 'distance.you',
} as const;

interface Props {
  trip: Trip;
  origin: Origin;
  category: Category;
}

/** The viewer, the direction and the item's circle, to scale. The card's text says the same. */
export function TripSketch(props: Props): ReactElement {
  const colors = usePalette();
  const [width, setWidth] = useState(0);
  return (
    <View
      aria-hidden
      testID="trip-sketch"
      onLayout={event => setWidth(event.nativeEvent.layout.width)}
      style={[styles.frame, { backgroundColor: colors.primaryWash }]}
    >
      {width > 0 && <Drawing {...props} width={width} />}
    </View>
  );
}

function Drawing({
  trip,
  origin,
  category,
  width,
}: Props & { width: number }): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const wording = useDistanceWording();
  const { viewer, area, ring } = layOutSketch(
    trip,
    origin.accuracy,
    {
      width,
      height: PICTURE_HEIGHT,
    },
    UNIT_METRES[wording.unit],
  );
  const rings = Array.from(
    { length: Math.ceil(Math.hypot(width, PICTURE_HEIGHT) / ring.points) },
    (_, index) => index + 1,
  );
  const captionSide = area.y > viewer.y ? -1 : 1;
  const caption = {
    left: viewer.x - CAPTION.width / 2,
    top: viewer.y + captionSide * CAPTION.offset - CAPTION.height / 2,
  };

  return (
    <>
      <Svg width={width} height={PICTURE_HEIGHT}>
        <G fill="none" stroke={colors.primary}>
          {rings.map(step => (
            <Circle
              key={step}
              cx={viewer.x}
              cy={viewer.y}
              r={step * ring.points}
              strokeOpacity={0.08 + 0.2 / step}
            />
          ))}
        </G>
        <Circle
          cx={viewer.x}
          cy={viewer.y}
          r={viewer.radius}
          fill={colors.primary}
          fillOpacity={0.14}
        />
        <ItemCircle {...area} />
        {trip.direction && (
          <Arrow from={viewer} to={area} bearing={trip.bearing} />
        )}
        <Circle
          cx={viewer.x}
          cy={viewer.y}
          r={7}
          fill={colors.primary}
          stroke={colors.onScrim}
          strokeWidth={2.5}
        />
      </Svg>
      <CategoryIcon area={area} viewer={viewer} category={category} />
      <AppText
        size="fine"
        strong
        centred
        numberOfLines={1}
        allowFontScaling={false}
        style={[styles.caption, caption]}
      >
        {origin.name ?? t(VIEWER_CAPTIONS[origin.source])}
      </AppText>
      <View style={styles.north}>
        <Svg width={10} height={13}>
          <Path d="M5 0 10 13 5 10 0 13Z" fill={colors.muted} />
        </Svg>
        <AppText size="fine" tone="muted" strong allowFontScaling={false}>
          {t('distance.northMark')}
        </AppText>
      </View>
      {/* In the corner that the viewer and the circle leave free. */}
      <View
        style={[
          styles.scale,
          viewer.x < area.x === viewer.y > area.y
            ? styles.scaleRight
            : styles.scaleLeft,
        ]}
      >
        <AppText size="fine" tone="muted" allowFontScaling={false}>
          {wording.distance(ring.metres).text}
        </AppText>
        <View
          style={[
            styles.bar,
            { width: ring.points, borderColor: colors.muted },
          ]}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  frame: {
    height: PICTURE_HEIGHT,
    borderRadius: CORNER.card,
    overflow: 'hidden',
  },
  caption: { position: 'absolute', width: CAPTION.width },
  north: {
    position: 'absolute',
    top: SPACE.gap,
    right: SPACE.gap,
    alignItems: 'center',
  },
  scale: { position: 'absolute', bottom: SPACE.tight },
  scaleLeft: { left: SPACE.gap },
  scaleRight: { right: SPACE.gap, alignItems: 'flex-end' },
  bar: { height: 5, borderWidth: 1.5, borderTopWidth: 0 },
});
