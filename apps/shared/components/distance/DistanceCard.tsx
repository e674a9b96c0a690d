import { faBicycle } from '@fortawesome/free-solid-svg-icons/faBicycle';
import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faCrosshairs } from '@fortawesome/free-solid-svg-icons/faCrosshairs';
import { faLock } from '@fortawesome/free-solid-svg-icons/faLock';
import { faPersonWalking } from '@fortawesome/free-solid-svg-icons/faPersonWalking';
import { faRulerHorizontal } from '@fortawesome/free-solid-svg-icons/faRulerHorizontal';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { CORNER, SPACE } from '../../constants';
import { useAccount, usePalette } from '../../contexts';
import { useOrigin } from '../../contexts/LocationContext';
import {
  FUZZ_METRES,
  isGone,
  isRough,
  publicPointOf,
  sectionReachMetres,
  tripTo,
  type TravelTime,
} from '../../rules';
import type { ItemSummary } from '../../schemas';
import { FrostedCard } from '../FrostedCard';
import { Icon, type IconDefinition } from '../Icon';
import { AppText } from '../AppText';
import { AreaCircle } from './AreaCircle';
import { DistanceLabel } from './DistanceLabel';
import { SpokenText } from './SpokenText';
import { TripPicture } from './TripPicture';
import { TripSketch } from './TripSketch';
import { useDistanceWording } from '../../hooks';

const MODE_ICONS = { foot: faPersonWalking, bicycle: faBicycle };

interface Props {
  item: ItemSummary;
  /** The item's circle on a map, when one can be loaded. */
  map?: ReactElement;
}

/** Answers "Can I go and get it?" for someone else's item. */
export function DistanceCard({ item, map }: Props): ReactElement | null {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const { radiusKm } = useAccount();
  const origin = useOrigin();

  if (isGone(item)) return null;
  if (!origin) {
    return (
      <FrostedCard role="group" aria-label={t('distance.title')}>
        <AreaCircle areaLabel={item.areaLabel} map={map} />
        <Fact icon={faCircleInfo}>
          <AppText size="small">{t('distance.needsOrigin')}</AppText>
        </Fact>
      </FrostedCard>
    );
  }

  const trip = tripTo(publicPointOf(item), origin);
  return (
    <FrostedCard role="group" aria-label={t('distance.title')}>
      <View>
        <View style={styles.headline}>
          <DistanceLabel item={item} large />
          <AppText size="row" strong style={styles.direction}>
            {t(`distance.directions.${trip.direction ?? 'around'}`)}
          </AppText>
        </View>
        <View style={styles.ends}>
          <AppText size="small" tone="muted">
            {wording.origin(origin)}
          </AppText>
          <AppText size="small" tone="muted" aria-hidden>
            ·
          </AppText>
          <AppText size="small" tone="muted">
            {t('distance.near', { area: item.areaLabel })}
          </AppText>
        </View>
      </View>
      <TripPicture
        map={map}
        sketch={
          <TripSketch trip={trip} origin={origin} category={item.category} />
        }
      />
      <Fact icon={faRulerHorizontal}>
        <SpokenText {...wording.range(trip.range)} strong />
      </Fact>
      {isRough(origin) && (
        <Fact icon={faCrosshairs}>
          <AppText>{t('distance.roughPosition')}</AppText>
        </Fact>
      )}
      {trip.times.length > 0 && <TravelTimes times={trip.times} />}
      {trip.metres > sectionReachMetres('recent', radiusKm) && (
        <Fact icon={faCircleInfo}>
          <AppText>{t('distance.beyondRadius', { radius: radiusKm })}</AppText>
        </Fact>
      )}
      <Fact icon={faLock}>
        <AppText size="small" tone="muted">
          {t('distance.whyApproximate', { radius: FUZZ_METRES.max })}
        </AppText>
      </Fact>
    </FrostedCard>
  );
}

function TravelTimes({ times }: { times: TravelTime[] }): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  return (
    <View style={styles.estimates}>
      <View style={styles.times}>
        {times.map(({ mode, minutes }) => (
          <View
            key={mode}
            accessible
            style={[styles.time, { borderColor: colors.divider }]}
          >
            <Icon icon={MODE_ICONS[mode]} size={22} tone="primary" />
            <View style={styles.grow}>
              <SpokenText
                text={t('distance.minutes', { minutes })}
                spoken={t('distance.minutesSpoken', { minutes })}
                size="row"
                strong
              />
              <AppText size="fine" tone="muted">
                {t(`distance.modes.${mode}`)}
              </AppText>
            </View>
          </View>
        ))}
      </View>
      <AppText size="fine" tone="muted">
        {t('distance.estimate')}
      </AppText>
    </View>
  );
}

function Fact({
  icon,
  children,
}: {
  icon: IconDefinition;
  children: ReactNode;
}): ReactElement {
  return (
    <View style={styles.fact}>
      <Icon icon={icon} tone="muted" />
      <View style={styles.grow}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  headline: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-end',
    columnGap: SPACE.tight,
  },
  direction: { paddingBottom: 2 },
  ends: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.hair },
  estimates: { gap: SPACE.hair },
  times: { flexDirection: 'row', gap: SPACE.tight },
  time: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.tight,
    padding: SPACE.tight,
    borderWidth: 1,
    borderRadius: CORNER.card,
  },
  fact: { flexDirection: 'row', alignItems: 'center', gap: SPACE.gap },
  grow: { flex: 1 },
});
