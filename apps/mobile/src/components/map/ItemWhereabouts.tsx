import { useDeferredValue, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AreaCircle,
  DistanceCard,
  PICTURE_HEIGHT,
} from '@item-sharing/shared/components/distance';
import { useAccount } from '@item-sharing/shared/contexts';
import { useOrigin } from '@item-sharing/shared/contexts/LocationContext';
import { useIsCutOff } from '@item-sharing/shared/hooks';
import { publicPointOf } from '@item-sharing/shared/rules';
import type { ItemSummary } from '@item-sharing/shared/schemas';
import { AreaMap } from './AreaMap';

interface Props {
  item: ItemSummary;
  /** That of the screen's query. */
  error?: unknown;
  /** The map waits meanwhile, since loading it would hold up the screen's own answer. */
  isLoading?: boolean;
}

/** The circle for its owner, and the distance card for others. Offline, drawings stand in for the map. */
export function ItemWhereabouts({
  item,
  error,
  isLoading,
}: Props): ReactElement {
  const isOwn = item.owner.id === useAccount().id;
  const origin = useOrigin();
  const picture = useDeferredValue(isLoading) ? (
    <View style={styles.room} />
  ) : (
    <AreaMap area={publicPointOf(item)} origin={isOwn ? null : origin} />
  );
  const map = useIsCutOff(error) ? undefined : picture;
  return isOwn ? (
    <AreaCircle areaLabel={item.areaLabel} map={map} />
  ) : (
    <DistanceCard item={item} map={map} />
  );
}

const styles = StyleSheet.create({ room: { height: PICTURE_HEIGHT } });
