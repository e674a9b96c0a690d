import {
  OPEN_STATES,
  OWNER_TRANSITIONS,
  type ItemState,
  type OwnerAction,
} from '@item-sharing/shared/rules';
import {
  expressionBuilder,
  sql,
  type Expression,
  type SqlBool,
  type UpdateObject,
} from 'kysely';
import type { Queries } from '../database';
import type { HiddenBy, Row, Tables } from '../tables';

type Status = Pick<Row<'items'>, 'state' | 'recipient_key'>;

export interface StateChange
  extends Status, Pick<Row<'items'>, 'key' | 'id' | 'owner_key'> {
  /** Its state can be the same: a hidden item stays hidden when its reservation ends. */
  before: Status;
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

const unlessHidden = (state: ItemState): ItemUpdate => ({
  state: sql<ItemState>`case when state = 'hidden' then state else ${state} end`,
});

/** Each method is one conditional write, and returns the items that it changed. Call them in a transaction. */
export class ItemStateRepository {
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

  /** Releases what a user holds for, or is promised by, one other user or else anyone. */
  releaseReservations(
    userKey: number,
    otherKey?: number,
  ): Promise<StateChange[]> {
    const involving = otherKey === undefined ? [userKey] : [userKey, otherKey];
    return this.change({ ...unlessHidden('available'), recipient_key: null }, [
      item('recipient_key', 'is not', null),
      item('given_at', 'is', null),
      ...involving.map(key =>
        item('owner_key', '=', key).or('recipient_key', '=', key),
      ),
    ]);
  }

  /** A moderator's decision is final: no other reason replaces it. */
  hide(key: number, by: HiddenBy): Promise<StateChange[]> {
    return this.change({ state: 'hidden', hidden_by: by }, [
      item('key', '=', key),
      item('hidden_by', 'is', null).or('hidden_by', '<>', 'moderator'),
    ]);
  }

  hideForSuspension(ownerKey: number): Promise<StateChange[]> {
    return this.change({ state: 'hidden', hidden_by: 'suspension' }, [
      item('owner_key', '=', ownerKey),
      item('state', 'in', OPEN_STATES),
    ]);
  }

  /** Returns one item, or all of an owner's, to their earlier state if they were hidden for this reason. */
  unhide(
    column: 'key' | 'owner_key',
    key: number,
    by: HiddenBy,
  ): Promise<StateChange[]> {
    return this.change({ state: STATE_BEFORE_HIDING, hidden_by: null }, [
      item(column, '=', key),
      item('hidden_by', '=', by),
    ]);
  }

  private transition(
    action: OwnerAction,
    key: number,
    changes: ItemUpdate,
    conditions: Condition[] = [],
  ): Promise<StateChange[]> {
    const { from, to } = OWNER_TRANSITIONS[action];
    return this.change({ ...changes, state: to }, [
      item('key', '=', key),
      item('state', 'in', from),
      ...conditions,
    ]);
  }

  /** Every change of an item's state passes through here. */
  private async change(
    changes: ItemUpdate,
    conditions: Condition[],
  ): Promise<StateChange[]> {
    const earlier = await this.db
      .selectFrom('items')
      .select(['key', 'state', 'recipient_key'])
      .where(item.and(conditions))
      .execute();
    const changed = await this.db
      .updateTable('items')
      .set({ ...changes, updated_at: Date.now() })
      .where(item.and(conditions))
      .returning(['key', 'id', 'owner_key', 'state', 'recipient_key'])
      .execute();
    const statuses = new Map(
      earlier.map(({ key, ...status }) => [key, status]),
    );
    return changed.map(row => ({
      ...row,
      before: statuses.get(row.key) as Status,
    }));
  }
}
