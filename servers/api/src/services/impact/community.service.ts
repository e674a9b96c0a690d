import { AREA_METRES, gramsIn } from '@item-sharing/shared/rules';
import type {
  Community,
  CommunityImpact,
  CommunityImpactQuery,
} from '@item-sharing/shared/schemas';
import pLimit from 'p-limit';
import { pacedBatchesOf } from '../../batches';
import type {
  ChangeCursor,
  GiverRepository,
  PlacedGift,
  Viewer,
} from '../../db';
import type { Settings } from '../../settings';
import { queriedPoint } from '../queried-point';
import { GiftIndex, type PointTotals } from './gift-index';

const GIVERS_PER_READ = 500;

/** Whose server this is, and what its people have given together. */
export class CommunityService {
  private readonly index = new GiftIndex();
  private readonly mutex = pLimit(1);
  /** Undefined until the first call has filled the index. */
  private cursor?: ChangeCursor;

  constructor(
    private readonly givers: GiverRepository,
    private readonly settings: Pick<Settings, 'community' | 'impactFactors'>,
  ) {}

  about(): Community {
    const { name, url, contact } = this.settings.community;
    return { name, url, contact };
  }

  /** Blocks change nothing here. If they did, blocking someone would single out their gifts. */
  async impact(
    viewer: Viewer,
    query: CommunityImpactQuery,
  ): Promise<CommunityImpact> {
    const centre = queriedPoint(query);
    await this.mutex(() => this.catchUp());
    return this.index.totals(
      viewer.key,
      centre && { centre, metres: AREA_METRES },
    );
  }

  private async catchUp(): Promise<void> {
    const { givers } = this;
    // The cursor is taken first, so a change during the reads is read again next time.
    const { cursor, keys } =
      this.cursor === undefined
        ? { cursor: await givers.cursorNow(), keys: await givers.allKeys() }
        : await givers.changesSince(this.cursor);
    for await (const batch of pacedBatchesOf(keys, GIVERS_PER_READ))
      await this.reload(batch);
    this.cursor = cursor;
  }

  private async reload(keys: number[]): Promise<void> {
    const giftsByGiver = new Map(keys.map(key => [key, [] as PlacedGift[]]));
    for (const gift of await this.givers.giftsOf(keys))
      giftsByGiver.get(gift.owner_key)?.push(gift);
    for (const [key, gifts] of giftsByGiver)
      this.index.set(key, this.totalsByPoint(gifts));
  }

  private totalsByPoint(gifts: PlacedGift[]): PointTotals[] {
    const byPoint = new Map<string, PointTotals>();
    for (const gift of gifts) {
      const { public_lat: lat, public_lng: lng } = gift;
      const place = `${lat} ${lng}`;
      const totals = byPoint.get(place) ?? {
        point: gift.owner_status === 'deleted' ? null : { lat, lng },
        count: 0,
        co2Grams: 0,
        wasteGrams: 0,
      };
      const { co2Kg, wasteKg } = this.settings.impactFactors[gift.category];
      totals.count += 1;
      totals.co2Grams += gramsIn(co2Kg);
      totals.wasteGrams += gramsIn(wasteKg);
      byPoint.set(place, totals);
    }
    return [...byPoint.values()];
  }
}
