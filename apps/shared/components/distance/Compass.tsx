import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Line, Path } from 'react-native-svg';
import { usePalette, useTranslation } from '../../contexts';
import { AppText } from '../AppText';

const SIDE = 76;
const RADIUS = SIDE / 2;
/** North has its letter in place of a tick. */
const TICKS = [45, 90, 135, 180, 225, 270, 315];

interface Props {
  /** In degrees from north, which is up. Null draws "all around" in place of the arrow. */
  bearing: number | null;
  tone: 'primary' | 'success';
}

/** A dial beside words that give the same direction. */
export function Compass({ bearing, tone }: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const ink = colors[tone];
  return (
    <View aria-hidden>
      <Svg
        width={SIDE}
        height={SIDE}
        viewBox={`${-RADIUS} ${-RADIUS} ${SIDE} ${SIDE}`}
      >
        <Circle r={RADIUS} fill={colors[`${tone}Wash`]} />
        {TICKS.map(degrees => (
          <Line
            key={degrees}
            y1={5 - RADIUS}
            y2={(degrees % 90 === 0 ? 11 : 8) - RADIUS}
            transform={`rotate(${degrees})`}
            stroke={ink}
            strokeOpacity={0.5}
            strokeWidth={1.5}
            strokeLinecap="round"
          />
        ))}
        {bearing === null ? (
          <>
            <Circle r={16} fill={ink} fillOpacity={0.2} />
            <Circle r={6} fill={ink} />
          </>
        ) : (
          <Path
            d="M0-19 12 14 0 7-12 14Z"
            transform={`rotate(${bearing})`}
            fill={ink}
            stroke={ink}
            strokeWidth={3}
            strokeLinejoin="round"
          />
        )}
      </Svg>
      <AppText
        tone="muted"
        strong
        centred
        allowFontScaling={false}
        style={styles.north}
      >
        {t('distance.northMark')}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  north: {
    position: 'absolute',
    top: 2,
    width: SIDE,
    fontSize: 11,
    lineHeight: 14,
  },
});
