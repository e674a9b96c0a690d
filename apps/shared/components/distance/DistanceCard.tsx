import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faCrosshairs } from '@fortawesome/free-solid-svg-icons/faCrosshairs';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../constants';
import { useAccount, usePalette, useTranslation } from '../../contexts';
import { useOrigin } from '../../contexts/LocationContext';
import { useDistanceWording } from '../../hooks';
import {
  FUZZ_METRES,
  isGone,
  isNearby,
  isRough,
  publicPointOf,
  tripTo,
} from '../../rules';
import type { ItemSummary } from '../../schemas';
import { AppText } from '../AppText';
import { common } from '../common-styles';
import { FrostedCard } from '../FrostedCard';
import { IconText } from '../IconText';
import { AreaCircle } from './AreaCircle';
import { Compass } from './Compass';
import { SpokenText } from './SpokenText';
import { TravelTimes } from './TravelTimes';
import { TripPicture } from './TripPicture';
import { TripSketch } from './TripSketch';

/** In characters. A longer one, such as "≈ 1,176 km", would not fit beside the compass on a small phone. */
const SHORT_FIGURE = 8;

const NOTE = { iconSize: 14, tone: 'text' } as const;

interface Props {
  item: ItemSummary;
  /** The item's circle on a map, when one can be loaded. */
  map?: ReactElement;
}

/** Answers "Can I go and get it?": how far, which way and how long, with the small print last. */
export function DistanceCard({ item, map }: Props): ReactElement | null {
  const { t } = useTranslation();
  const colors = usePalette();
  const wording = useDistanceWording();
  const radiusMetres = useAccount().radiusKm * 1000;
  const origin = useOrigin();

  if (isGone(item)) return null;
  if (!origin) {
    return (
      <FrostedCard role="group" aria-label={t('distance.title')}>
        <AreaCircle areaLabel={item.areaLabel} map={map} />
        <IconText
          {...NOTE}
          icon={faCircleInfo}
          text={t('distance.needsOrigin')}
        />
      </FrostedCard>
    );
  }

  const trip = tripTo(publicPointOf(item), origin, item.category);
  const distance = wording.distance(trip.metres, isRough(origin));
  const tone = isNearby(trip.metres) ? 'success' : 'primary';
  return (
    <FrostedCard role="group" aria-label={t('distance.title')}>
      <View style={common.tightRow}>
        <View style={common.fill}>
          <AppText size="small" tone="muted" numberOfLines={1}>
            {wording.origin(origin)}
          </AppText>
          <SpokenText
            {...distance}
            style={[
              styles.figure,
              distance.text.length > SHORT_FIGURE && styles.longFigure,
            ]}
          />
          <AppText size="row" strong tone={tone}>
            {t(`distance.directions.${trip.direction ?? 'around'}`)}
          </AppText>
        </View>
        <Compass bearing={trip.direction && trip.bearing} tone={tone} />
      </View>
      {trip.times.length > 0 && <TravelTimes times={trip.times} />}
      {isRough(origin) && (
        <IconText
          {...NOTE}
          icon={faCrosshairs}
          text={t('distance.roughOrigin')}
        />
      )}
      {trip.metres > radiusMetres && (
        <IconText
          {...NOTE}
          icon={faCircleInfo}
          text={t('distance.beyondRadius', {
            radius: wording.length(radiusMetres).text,
          })}
        />
      )}
      <TripPicture
        caption={t('distance.near', { area: item.areaLabel })}
        map={map}
        sketch={
          <TripSketch trip={trip} origin={origin} category={item.category} />
        }
      />
      <View style={[styles.smallPrint, { borderColor: colors.divider }]}>
        <SpokenText
          {...wording.range(trip.range)}
          size="fine"
          tone="muted"
          strong
        />
        <AppText size="fine" tone="muted">
          {t('distance.whyApproximate', {
            radius: wording.length(FUZZ_METRES.max).text,
          })}
          {trip.times.length > 0 && ` ${t('distance.estimate')}`}
        </AppText>
      </View>
    </FrostedCard>
  );
}

const styles = StyleSheet.create({
  figure: {
    fontSize: 34,
    lineHeight: 42,
    fontWeight: '700',
    fontVariant: ['tabular-nums'],
  },
  longFigure: { fontSize: 26 },
  smallPrint: {
    gap: 2,
    paddingTop: SPACE.gap,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
});
