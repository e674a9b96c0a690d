import assert from 'node:assert';
import type { Connection } from './database';
import { AddedPlaceRepository } from './repositories/added-place.repository';
import { AttemptRepository } from './repositories/attempt.repository';
import { BlockRepository } from './repositories/block.repository';
import { ChatEventRepository } from './repositories/chat-event.repository';
import { ConversationRepository } from './repositories/conversation.repository';
import { DeviceRepository } from './repositories/device.repository';
import { ErasureRepository } from './repositories/erasure.repository';
import { FavouriteRepository } from './repositories/favourite.repository';
import { GiftRepository } from './repositories/gift.repository';
import { ItemStateRepository } from './repositories/item-state.repository';
import { ItemRepository } from './repositories/item.repository';
import { KeptPlaceRepository } from './repositories/kept-place.repository';
import { LockRepository } from './repositories/lock.repository';
import { MessageRepository } from './repositories/message.repository';
import { ModerationRepository } from './repositories/moderation.repository';
import { NearbyRepository } from './repositories/nearby.repository';
import { PhotoRepository } from './repositories/photo.repository';
import { ReportRepository } from './repositories/report.repository';
import { SessionRepository } from './repositories/session.repository';
import { ThanksRepository } from './repositories/thanks.repository';
import { UserRepository } from './repositories/user.repository';

/** Every repository, over one connection or one transaction. */
export class Store {
  readonly addedPlaces: AddedPlaceRepository;
  readonly attempts: AttemptRepository;
  readonly blocks: BlockRepository;
  readonly chatEvents: ChatEventRepository;
  readonly conversations: ConversationRepository;
  readonly devices: DeviceRepository;
  readonly erasure: ErasureRepository;
  readonly favourites: FavouriteRepository;
  readonly gifts: GiftRepository;
  readonly items: ItemRepository;
  readonly itemStates: ItemStateRepository;
  readonly keptPlaces: KeptPlaceRepository;
  readonly locks: LockRepository;
  readonly messages: MessageRepository;
  readonly moderation: ModerationRepository;
  readonly nearby: NearbyRepository;
  readonly photos: PhotoRepository;
  readonly reports: ReportRepository;
  readonly sessions: SessionRepository;
  readonly thanks: ThanksRepository;
  readonly users: UserRepository;

  constructor(private readonly connection: Connection) {
    const db = connection.queries;
    this.addedPlaces = new AddedPlaceRepository(db);
    this.attempts = new AttemptRepository(db);
    this.blocks = new BlockRepository(db);
    this.chatEvents = new ChatEventRepository(db);
    this.conversations = new ConversationRepository(db);
    this.devices = new DeviceRepository(db);
    this.erasure = new ErasureRepository(db);
    this.favourites = new FavouriteRepository(db);
    this.gifts = new GiftRepository(db);
    this.items = new ItemRepository(db);
    this.itemStates = new ItemStateRepository(db);
    this.keptPlaces = new KeptPlaceRepository(db);
    this.locks = new LockRepository(db, connection.engine);
    this.messages = new MessageRepository(db);
    this.moderation = new ModerationRepository(db);
    this.nearby = new NearbyRepository(db);
    this.photos = new PhotoRepository(db);
    this.reports = new ReportRepository(db);
    this.sessions = new SessionRepository(db);
    this.thanks = new ThanksRepository(db);
    this.users = new UserRepository(db);
  }

  /**
   * `work` starts by taking its `locks`. It may be run again, so it must do nothing but use the
   * store that it is handed. The outer one would wait for it for ever.
   * Whatever it does to an item's state is recorded in the item's chats before it commits.
   */
  transaction<Result>(
    work: (store: Store) => Promise<Result>,
  ): Promise<Result> {
    return this.connection.transaction(async queries => {
      const store = new Store({ ...this.connection, queries });
      const result = await work(store);
      const { changes } = store.itemStates;
      // On SQLite too, where a missing lock would otherwise go unnoticed.
      assert(
        changes.every(({ owner_key }) => store.locks.held.has(owner_key)),
        "An item's state changed while its owner was not locked.",
      );
      await store.chatEvents.addForChanges(changes);
      return result;
    });
  }

  scrub(): Promise<void> {
    return this.connection.scrub();
  }
}
