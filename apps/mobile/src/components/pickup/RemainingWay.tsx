import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, common } from '@item-sharing/shared/components';
import { Compass, SpokenText } from '@item-sharing/shared/components/distance';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import { useGuidance } from '@item-sharing/shared/hooks/useGuidance';
import type { Pickup } from '@item-sharing/shared/schemas';
import { DirectionArrow } from './DirectionArrow';

const TICK_SIZE = 64;

/** How far, which way and how long, drawn again at each step. */
export function RemainingWay({ pickup }: { pickup: Pickup }): ReactElement {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const guidance = useGuidance(pickup);
  const caption = t(`pickup.to.${pickup.meetingPoint ? 'point' : 'area'}`);
  if (!guidance) return <AppText size="section">{caption}</AppText>;

  const { approach, headline, detail, tone } = guidance;
  const isAway = approach.stage === 'away';
  return (
    <View style={common.tightRow}>
      <View style={common.fill}>
        <AppText size="small" tone="muted">
          {caption}
        </AppText>
        {isAway ? (
          <>
            <SpokenText
              {...headline}
              tone={tone === 'muted' ? tone : 'text'}
              style={styles.figure}
            />
            <AppText size="row" strong tone={tone}>
              {detail}
            </AppText>
            {approach.time && <SpokenText {...wording.travel(approach.time)} />}
          </>
        ) : (
          <>
            <AppText role="status" tone={tone} style={styles.words}>
              {headline.text}
            </AppText>
            <AppText>{detail}</AppText>
          </>
        )}
      </View>
      {approach.stage === 'arrived' ? (
        <DirectionArrow approach={approach} size={TICK_SIZE} />
      ) : (
        <Compass bearing={isAway ? approach.bearing : null} tone="primary" />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  figure: {
    fontSize: 36,
    lineHeight: 44,
    fontWeight: '700',
    fontVariant: ['tabular-nums'],
  },
  words: { fontSize: 24, lineHeight: 32, fontWeight: '700' },
});
