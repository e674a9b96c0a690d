import type { Queries } from '../database';
import type { Row } from '../tables';

export class KeptPlaceRepository {
  constructor(private readonly db: Queries) {}

  /** Oldest first. */
  of(userKey: number): Promise<Row<'kept_places'>[]> {
    return this.db
      .selectFrom('kept_places')
      .selectAll()
      .where('user_key', '=', userKey)
      .orderBy('position')
      .execute();
  }

  /** A place that is there already keeps its position. */
  async put({ position, ...place }: Row<'kept_places'>): Promise<void> {
    await this.db
      .insertInto('kept_places')
      .values({ ...place, position })
      .onConflict(conflict =>
        conflict.columns(['user_key', 'id']).doUpdateSet(place),
      )
      .execute();
  }

  async remove(userKey: number, id: string): Promise<void> {
    await this.db
      .deleteFrom('kept_places')
      .where('user_key', '=', userKey)
      .where('id', '=', id)
      .execute();
  }
}
