import { distanceMetres, LIMITS } from '@item-sharing/shared/rules';
import type { FavouritesQuery, Page } from '@item-sharing/shared/schemas';
import type { ItemRow, Store, Viewer } from '../../db';
import type { Position } from '../../feed';
import { Refusal } from '../../refusal';
import { queriedPoint } from '../queried-point';
import { feedCursorOf, positionAt } from './feed-cursor';
import { isShownTo } from './item-access';

/** An item whose point is withheld comes last, since its rank would tell where it is. */
const WITHHELD_RANK = Number.MAX_SAFE_INTEGER;

const compare = (a: Position, b: Position): number =>
  a.rank - b.rank || a.key - b.key;

/** One page, nearest first. It is ranked here and not in SQL, by the function that the device's labels use. */
export async function nearestFavourites(
  store: Store,
  viewer: Viewer,
  query: FavouritesQuery,
): Promise<Page<ItemRow>> {
  const { cursor, limit = LIMITS.pageSize.default } = query;
  const from = queriedPoint(query);
  if (!from)
    throw new Refusal(
      'location_required',
      'An order by distance needs lat and lng.',
      'lat',
    );
  const after = cursor ? positionAt('distance', cursor) : null;
  const remaining = (await store.favourites.pointsOf(viewer.key))
    .map(item => ({
      key: item.key,
      rank: isShownTo(viewer, { ...item, blocked: false })
        ? distanceMetres(from, item)
        : WITHHELD_RANK,
    }))
    .filter(position => !after || compare(position, after) > 0)
    .sort(compare);

  const keys = remaining.slice(0, limit).map(({ key }) => key);
  const itemAt = await store.items.byKeys(keys, viewer.key);
  const last = remaining.length > limit ? remaining[limit - 1] : undefined;
  return {
    data: keys.map(itemAt),
    nextCursor: last ? feedCursorOf('distance', last) : null,
  };
}
