import type { ReactElement } from 'react';
import { useAccount } from '../../contexts';
import { useOriginFact } from '../../contexts/LocationContext';
import { useDistanceWording } from '../../hooks';
import {
  hasPublicPoint,
  OPEN_STATES,
  publicPointOf,
  rowTravelTime,
  type Origin,
  type TravelTime,
} from '../../rules';
import type { ListedItem } from '../../schemas';
import { SpokenText } from './SpokenText';

/** "≈ 20 min on foot", beside a row's distance, for an item that the viewer could go and get. */
export function TravelMinutes({
  item,
}: {
  item: ListedItem;
}): ReactElement | null {
  const wording = useDistanceWording();
  const isOwn = item.owner.id === useAccount().id;
  const timeFrom = (origin: Origin | null): TravelTime | null =>
    origin && !isOwn && OPEN_STATES.includes(item.state) && hasPublicPoint(item)
      ? rowTravelTime(publicPointOf(item), origin)
      : null;
  const mode = useOriginFact(origin => timeFrom(origin)?.mode ?? null);
  const minutes = useOriginFact(origin => timeFrom(origin)?.minutes ?? 0);

  if (!mode) return null;
  return (
    <SpokenText
      {...wording.travel({ mode, minutes })}
      size="small"
      tone="muted"
    />
  );
}
