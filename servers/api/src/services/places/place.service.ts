import type { Place, PlaceQuery } from '@item-sharing/shared/schemas';
import type { Places } from '../../places';
import { acceptedText } from '../accepted-text';
import { queriedPoint } from '../queried-point';

export class PlaceService {
  constructor(private readonly places: Places) {}

  search(query: PlaceQuery): Place[] {
    const typed = acceptedText('search', query.q, 'q');
    return this.places.search(typed, queriedPoint(query), query.language);
  }
}
