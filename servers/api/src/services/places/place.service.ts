import type { Place, PlaceQuery } from '@item-sharing/shared/schemas';
import type { Store } from '../../db';
import { lookupTermsOf, type Places } from '../../places';
import { acceptedText } from '../accepted-text';
import { queriedPoint } from '../queried-point';

export class PlaceService {
  constructor(
    private readonly store: Store,
    private readonly places: Places,
  ) {}

  async search(query: PlaceQuery): Promise<Place[]> {
    const typed = acceptedText('search', query.q, 'q');
    const near = queriedPoint(query);
    const added = await this.store.addedPlaces.indexedUnder(
      lookupTermsOf(typed),
    );
    return this.places.search(typed, near, query.language, added);
  }
}
