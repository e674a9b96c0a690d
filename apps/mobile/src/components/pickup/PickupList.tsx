import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { ActionButton, FrostedCard } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import {
  useLocationState,
  useOriginPoint,
} from '@item-sharing/shared/contexts/LocationContext';
import { usePickups } from '@item-sharing/shared/hooks';
import {
  destinationOf,
  distanceMetres,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import type { Pickup } from '@item-sharing/shared/schemas';
import { PickupRow } from './PickupRow';

const SHOWN_AT_FIRST = 3;

function byDistanceFrom(from: GeoPoint): (a: Pickup, b: Pickup) => number {
  const metresTo = (pickup: Pickup): number =>
    distanceMetres(from, destinationOf(pickup));
  return (a, b) => metresTo(a) - metresTo(b);
}

/** What is reserved for the user, nearest first. With nothing reserved, it takes no room. */
export function PickupList({
  style,
}: {
  style?: StyleProp<ViewStyle>;
}): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const pickups = usePickups().data?.pickups ?? [];
  const origin = useOriginPoint();
  const from = useLocationState(({ fix }) => fix) ?? origin;
  const [showsAll, setShowsAll] = useState(false);
  if (pickups.length === 0) return null;

  const sorted = from ? [...pickups].sort(byDistanceFrom(from)) : pickups;
  const shown = showsAll ? sorted : sorted.slice(0, SHOWN_AT_FIRST);
  const title = t('pickup.list');
  return (
    <FrostedCard title={title} role="group" aria-label={title} style={style}>
      {shown.map(pickup => (
        <PickupRow
          key={pickup.id}
          pickup={pickup}
          onOpen={() => navigation.navigate('Pickup', { itemId: pickup.id })}
        />
      ))}
      {shown.length < sorted.length && (
        <ActionButton
          kind="plain"
          label={t('items.showMore')}
          onPress={() => setShowsAll(true)}
        />
      )}
    </FrostedCard>
  );
}
