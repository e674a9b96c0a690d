import type { GiverFacts } from '@item-sharing/shared/schemas';
import type { Store, UserRow, Viewer } from '../../db';
import { Refusal } from '../../refusal';
import { isoTime } from '../../time';
import { toPerson } from '../../views/user.view';

/** Counts only: they name no recipient, and no recipient's deletion or block lowers them. */
export async function loadGiverFacts(
  store: Store,
  user: UserRow,
): Promise<GiverFacts> {
  const { gifts, recipients, confirmed } = await store.thanks.countsOf(
    user.key,
  );
  return {
    ...toPerson(user),
    givenCount: gifts,
    recipientCount: recipients,
    confirmedCount: confirmed,
    memberSince: isoTime(user.created_at).slice(0, 'YYYY-MM'.length),
  };
}

/** What lets a stranger weigh someone's badge. */
export class GiverFactsService {
  constructor(private readonly store: Store) {}

  /** Someone deleted, or across a block, answers like someone who does not exist. */
  async of(viewer: Viewer, userId: string): Promise<GiverFacts> {
    const { users, blocks } = this.store;
    const user = await users.find('id', userId);
    if (
      !user ||
      user.status === 'deleted' ||
      (await blocks.separates(viewer.key, user.key))
    )
      throw Refusal.notFound('user');
    return loadGiverFacts(this.store, user);
  }
}
