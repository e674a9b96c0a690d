import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Line } from 'react-native-svg';
import { SPACE } from '../../constants';
import { usePalette, useTranslation } from '../../contexts';
import { useDistanceWording } from '../../hooks';
import { FUZZ_METRES } from '../../rules';
import { AppText } from '../AppText';
import { ItemCircle } from './SketchParts';

const SIDE = 84;
const MIDDLE = SIDE / 2;

interface Props {
  areaLabel: string;
  /** Takes the place of the drawing. */
  map?: ReactElement;
}

/** The circle that others see in place of an address, and why. */
export function AreaCircle({ areaLabel, map }: Props): ReactElement {
  const { t } = useTranslation();
  const radius = useDistanceWording().length(FUZZ_METRES.max).text;
  return (
    <View style={map ? styles.column : styles.row}>
      {map ?? <Drawing radius={radius} />}
      <View style={styles.text}>
        {areaLabel ? (
          <AppText strong>{t('distance.near', { area: areaLabel })}</AppText>
        ) : null}
        <AppText size="small" tone="muted">
          {t('distance.whyApproximate', { radius })}
        </AppText>
      </View>
    </View>
  );
}

function Drawing({ radius }: { radius: string }): ReactElement {
  const { secondary } = usePalette();
  return (
    <View aria-hidden>
      <Svg width={SIDE} height={SIDE}>
        <ItemCircle x={MIDDLE} y={MIDDLE} radius={MIDDLE - 1} />
        <Line
          x1={MIDDLE}
          y1={MIDDLE}
          x2={SIDE - 1}
          y2={MIDDLE}
          stroke={secondary}
          strokeWidth={1.5}
          strokeDasharray="3 3"
        />
        <Circle cx={MIDDLE} cy={MIDDLE} r={2.5} fill={secondary} />
      </Svg>
      <AppText
        size="fine"
        strong
        centred
        allowFontScaling={false}
        style={styles.radius}
      >
        {radius}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.gutter },
  column: { gap: SPACE.tight },
  radius: { position: 'absolute', top: MIDDLE - 20, left: SIDE / 3, right: 0 },
  text: { flexShrink: 1, gap: 2 },
});
