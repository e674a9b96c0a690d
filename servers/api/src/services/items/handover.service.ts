import type { Item } from '@item-sharing/shared/schemas';
import type { ItemRow, StateChange, Store, UserRow, Viewer } from '../../db';
import { Refusal } from '../../refusal';
import type { Announcer } from '../announcer';
import { findOwnItem, loadVisibleDetail, stateConflict } from './item-access';
import { requireActive, requireSomeoneElse } from '../accounts/account-status';

interface Step {
  /** Whom the step chooses, who must not be blocked, suspended or deleted meanwhile. */
  chosenKey?: number;
  /** One conditional write. */
  write(store: Store, item: ItemRow, owner: UserRow): Promise<StateChange[]>;
  /** Whether the item is already as asked, so that a repeat succeeds and changes nothing. */
  isDone(item: ItemRow): boolean;
}

/** The owner's steps from available to given. */
export class HandoverService {
  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
  ) {}

  async reserve(viewer: Viewer, id: string, userId: string): Promise<Item> {
    const recipientKey = await this.recipientKeyOf(viewer, id, userId);
    return this.perform(viewer, id, {
      chosenKey: recipientKey,
      isDone: item =>
        item.state === 'reserved' && item.recipient_key === recipientKey,
      write: async (store, item) => {
        const conversation = await store.conversations.findAbout(
          item.key,
          recipientKey,
        );
        const { status } = await store.users.byKey(recipientKey);
        if (!conversation || conversation.blocked || status !== 'active')
          throw unknownRecipient();
        return store.itemStates.reserve(item.key, recipientKey);
      },
    });
  }

  unreserve(viewer: Viewer, id: string): Promise<Item> {
    return this.perform(viewer, id, {
      isDone: item => item.state === 'available',
      write: (store, item) => store.itemStates.unreserve(item.key),
    });
  }

  /** The only place where a given count changes: with the write that gives, or not at all. */
  async give(viewer: Viewer, id: string, userId: string): Promise<Item> {
    const recipientKey = await this.recipientKeyOf(viewer, id, userId);
    return this.perform(viewer, id, {
      isDone: item =>
        item.given_at !== null && item.recipient_key === recipientKey,
      write: async (store, item, owner) => {
        const givenCount = owner.given_count + 1;
        const changes = await store.itemStates.give(
          item.key,
          recipientKey,
          givenCount,
        );
        if (changes.length > 0)
          await store.users.update(owner.key, { given_count: givenCount });
        return changes;
      },
    });
  }

  withdraw(viewer: Viewer, id: string): Promise<Item> {
    return this.perform(viewer, id, {
      isDone: item => item.withdrawn_at !== null,
      write: (store, item) => store.itemStates.withdraw(item.key),
    });
  }

  private async perform(viewer: Viewer, id: string, step: Step): Promise<Item> {
    const changes = await this.store.transaction(async store => {
      const [owner] = await store.locks.pair(
        viewer.key,
        step.chosenKey ?? viewer.key,
      );
      requireActive(owner);
      const item = await findOwnItem(store, viewer, id);
      if (step.isDone(item)) return [];
      const written = await step.write(store, item, owner);
      if (written.length === 0) throw stateConflict(item);
      return written;
    });
    await this.announcer.itemStates(changes);
    return loadVisibleDetail(this.store, viewer, id);
  }

  private async recipientKeyOf(
    viewer: Viewer,
    itemId: string,
    userId: string,
  ): Promise<number> {
    const recipient = await this.store.users.find('id', userId);
    if (recipient && recipient.key !== viewer.key) return recipient.key;
    // Only the item's owner is told what is wrong with the recipient.
    await findOwnItem(this.store, viewer, itemId);
    if (recipient) requireSomeoneElse(viewer, recipient.key);
    throw unknownRecipient();
  }
}

function unknownRecipient(): Refusal {
  return new Refusal(
    'recipient_unknown',
    'The recipient must have an open conversation about the item.',
    'userId',
  );
}
