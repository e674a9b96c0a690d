import type { DataFolder } from '../data-folder';
import type { Database } from '../db/database';
import type { Feed } from '../feed';
import { GiverRepository, Store } from '../db';
import type { Places } from '../places';
import type { Settings } from '../settings';
import type { Audience } from './audience';
import type { AccessTokens } from './accounts/access-tokens';
import { AccountService } from './accounts/account.service';
import { Announcer } from './announcer';
import { BlockService } from './safety/block.service';
import { ConversationService } from './chat/conversation.service';
import { DeviceService } from './alerts/device.service';
import { ErasureService } from './accounts/erasure.service';
import { ExportService } from './accounts/export.service';
import { FeedService } from './items/feed.service';
import { HandoverService } from './items/handover.service';
import { HealthService } from './monitoring/health.service';
import { CommunityService } from './impact/community.service';
import { factorListOf } from './impact/factors';
import { ImpactService } from './impact/impact.service';
import { KeptPlaceService } from './accounts/kept-place.service';
import { MessageService } from './chat/message.service';
import { ModerationService } from './safety/moderation.service';
import {
  NearbyAlertService,
  type Presence,
} from './alerts/nearby-alert.service';
import { PasswordService } from './accounts/password.service';
import { PhotoService } from './photos/photo.service';
import { PickupService } from './items/pickup.service';
import { PlaceService } from './places/place.service';
import { PostingService } from './items/posting.service';
import { ReportService } from './safety/report.service';
import { SessionService } from './accounts/session.service';
import { ItemListService } from './items/item-list.service';
import { SignInService } from './accounts/sign-in.service';
import { GiverFactsService } from './thanks/giver-facts.service';
import { ThanksService } from './thanks/thanks.service';

interface Dependencies {
  settings: Settings;
  folder: DataFolder;
  database: Database;
  feed: Feed;
  places: Places;
  accessTokens: AccessTokens;
  audience: Audience;
  presence: Presence;
  /** Hears of failures in work that no request waits for. */
  onFault: (error: unknown) => void;
}

export type Services = ReturnType<typeof createServices>;

// eslint-disable-next-line @typescript-eslint/explicit-function-return-type -- the type would repeat the list below
export function createServices({
  settings,
  folder,
  database,
  feed,
  places,
  accessTokens,
  audience,
  presence,
  onFault,
}: Dependencies) {
  const store = new Store(database);
  const announcer = new Announcer(store, audience);
  const nearbyAlerts = new NearbyAlertService(
    store,
    announcer,
    presence,
    onFault,
  );
  const impact = new ImpactService(store, factorListOf(settings.impactFactors));
  const photos = new PhotoService(store, folder.photosDir);
  const sessions = new SessionService(
    store,
    accessTokens,
    audience,
    settings.accounts.refreshTokenDays,
  );
  const passwords = new PasswordService(
    store,
    audience,
    settings.accounts.bcryptRounds,
  );
  return {
    accessTokens,
    accounts: new AccountService(store, photos),
    announcer,
    blocks: new BlockService(store, announcer),
    community: new CommunityService(new GiverRepository(database), settings),
    conversations: new ConversationService(store),
    devices: new DeviceService(store),
    erasure: new ErasureService(store, photos, announcer),
    exports: new ExportService(store, impact),
    feed: new FeedService(feed),
    giverFacts: new GiverFactsService(store),
    handover: new HandoverService(store, announcer),
    health: new HealthService(store),
    impact,
    keptPlaces: new KeptPlaceService(store),
    messages: new MessageService(store, announcer),
    moderation: new ModerationService(store, announcer),
    nearbyAlerts,
    passwords,
    photos,
    pickups: new PickupService(store, announcer),
    places: new PlaceService(store, places),
    posting: new PostingService(store, places, photos, nearbyAlerts, announcer),
    reports: new ReportService(store, announcer),
    sessions,
    itemLists: new ItemListService(store),
    signIn: new SignInService(store, sessions, passwords, audience),
    thanks: new ThanksService(store, announcer),
  };
}
