import {
  OPEN_STATES,
  OWNER_TRANSITIONS,
  type HidingCause,
  type ItemState,
  type OwnerAction,
  type ReportReason,
} from '@item-sharing/shared/rules';
import {
  expressionBuilder,
  sql,
  type Expression,
  type SqlBool,
  type UpdateObject,
} from 'kysely';
import type { Queries } from '../database';
import type { Row, Tables } from '../tables';

type Status = Pick<Row<'items'>, 'state' | 'recipient_key'>;

export interface StateChange
  extends Status, Pick<Row<'items'>, 'key' | 'id' | 'owner_key'> {
  /** Its state can be the same: a hidden item stays hidden when its reservation ends. */
  before: Status;
  /** The giver or seeker who made the change. Null for moderation, and for what follows from an account's end. */
  causerKey: number | null;
}

/** One change for each item, from its first status to its last, unless it ends in the state that it began in. */
export function netChanges(changes: StateChange[]): StateChange[] {
  const net = new Map<number, StateChange>();
  for (const change of changes) {
    const { before } = net.get(change.key) ?? change;
    net.set(change.key, { ...change, before });
  }
  return [...net.values()].filter(
    ({ before, state }) => before.state !== state,
  );
}

type ItemUpdate = UpdateObject<Tables, 'items'>;
type Condition = Expression<SqlBool>;

const item = expressionBuilder<Tables, 'items'>();

// Hiding changes only `state`, so the other columns still tell what the item was.
const STATE_BEFORE_HIDING = sql<ItemState>`case
  when given_at is not null then 'given'
  when withdrawn_at is not null then 'withdrawn'
  when recipient_key is not null then 'reserved'
  else 'available' end`;

const IS_SUSPENDED_OFFER = sql<boolean>`given_at is null and withdrawn_at is null
  and (select status from users where users.key = owner_key) = 'suspended'`;

const unlessHidden = (state: ItemState): ItemUpdate => ({
  state: sql<ItemState>`case when state = 'hidden' then state else ${state} end`,
});

/** Each method is one conditional write, and returns the items that it changed. Call them in a transaction. */
export class ItemStateRepository {
  /** All that this transaction has changed so far. */
  readonly changes: StateChange[] = [];

  constructor(private readonly db: Queries) {}

  reserve(key: number, recipientKey: number): Promise<StateChange[]> {
    return this.transition('reserve', key, { recipient_key: recipientKey });
  }

  unreserve(key: number): Promise<StateChange[]> {
    return this.transition('unreserve', key, { recipient_key: null });
  }

  give(
    key: number,
    recipientKey: number,
    giftNumber: number,
  ): Promise<StateChange[]> {
    return this.transition(
      'give',
      key,
      { given_at: Date.now(), gift_number: giftNumber },
      [item('recipient_key', '=', recipientKey)],
    );
  }

  withdraw(key: number): Promise<StateChange[]> {
    return this.transition('withdraw', key, {
      recipient_key: null,
      withdrawn_at: Date.now(),
    });
  }

  withdrawAllOf(ownerKey: number): Promise<StateChange[]> {
    return this.change(
      {
        ...unlessHidden('withdrawn'),
        recipient_key: null,
        withdrawn_at: Date.now(),
      },
      [
        item('owner_key', '=', ownerKey),
        item('given_at', 'is', null),
        item('withdrawn_at', 'is', null),
      ],
    );
  }

  /** Releases what a user holds for, or is promised by, one whom they block or else anyone. */
  releaseReservations(
    userKey: number,
    otherKey?: number,
  ): Promise<StateChange[]> {
    const involving = otherKey === undefined ? [userKey] : [userKey, otherKey];
    return this.change(
      { ...unlessHidden('available'), recipient_key: null },
      [
        item('recipient_key', 'is not', null),
        item('given_at', 'is', null),
        ...involving.map(key =>
          item('owner_key', '=', key).or('recipient_key', '=', key),
        ),
      ],
      () => (otherKey === undefined ? null : userKey),
    );
  }

  hideByModerator(key: number, reason: ReportReason): Promise<StateChange[]> {
    return this.change(
      { state: 'hidden', hidden_by: 'moderator', hidden_reason: reason },
      [item('key', '=', key)],
    );
  }

  /** Outranks a suspension, so that lifting one does not show the item, but never a moderator's decision. */
  hideForReports(id: string): Promise<StateChange[]> {
    return this.change({ state: 'hidden', hidden_by: 'reports' }, [
      item('id', '=', id),
      item('hidden_by', 'is', null).or('hidden_by', '=', 'suspension'),
    ]);
  }

  hideForSuspension(ownerKey: number): Promise<StateChange[]> {
    return this.change({ state: 'hidden', hidden_by: 'suspension' }, [
      item('owner_key', '=', ownerKey),
      item('state', 'in', OPEN_STATES),
    ]);
  }

  /**
   * Returns one item, or all of an owner's, to their earlier state if this is what hid them.
   * A suspended owner's offer stays hidden, for the suspension.
   */
  unhide(
    which: { id: string } | { owner_key: number },
    cause: HidingCause,
  ): Promise<StateChange[]> {
    return this.change(
      {
        state: sql`case when ${IS_SUSPENDED_OFFER} then 'hidden' else ${STATE_BEFORE_HIDING} end`,
        hidden_by: sql`case when ${IS_SUSPENDED_OFFER} then 'suspension' end`,
        hidden_reason: null,
      },
      [item.and({ ...which, hidden_by: cause })],
    );
  }

  private transition(
    action: OwnerAction,
    key: number,
    changes: ItemUpdate,
    conditions: Condition[] = [],
  ): Promise<StateChange[]> {
    const { from, to } = OWNER_TRANSITIONS[action];
    return this.change(
      { ...changes, state: to },
      [item('key', '=', key), item('state', 'in', from), ...conditions],
      ownerKey => ownerKey,
    );
  }

  /** Every change of an item's state passes through here, so no meeting point outlives its reservation. */
  private async change(
    changes: ItemUpdate,
    conditions: Condition[],
    causerOf: (ownerKey: number) => number | null = () => null,
  ): Promise<StateChange[]> {
    const earlier = await this.db
      .selectFrom('items')
      .select(['key', 'state', 'recipient_key'])
      .where(item.and(conditions))
      .execute();
    const changed = await this.db
      .updateTable('items')
      .set({
        ...changes,
        meeting_lat: null,
        meeting_lng: null,
        updated_at: Date.now(),
      })
      .where(item.and(conditions))
      .returning(['key', 'id', 'owner_key', 'state', 'recipient_key'])
      .execute();
    const statuses = new Map(
      earlier.map(({ key, ...status }) => [key, status]),
    );
    const made = changed.map(row => ({
      ...row,
      before: statuses.get(row.key) as Status,
      causerKey: causerOf(row.owner_key),
    }));
    for (const change of made) this.changes.push(change);
    return made;
  }
}
