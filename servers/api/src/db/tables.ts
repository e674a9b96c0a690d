import type {
  Category,
  ChatEventKind,
  DistanceUnit,
  HidingCause,
  ItemState,
  Language,
  ThemeChoice,
} from '@item-sharing/shared/rules';
import type { Device, Report } from '@item-sharing/shared/schemas';
import type { Generated, Selectable } from 'kysely';
import type { PlaceRow } from '../places';

// A `key` is internal and joins tables; an `id` is what clients see. Times are milliseconds since 1970.

type Flag = 0 | 1;

interface Users {
  key: Generated<number>;
  id: string;
  /** Null, like both hashes, once the account is deleted. */
  email: string | null;
  password_hash: string | null;
  recovery_hash: string | null;
  display_name: Generated<string>;
  avatar_key: string | null;
  language: Generated<Language>;
  theme: Generated<ThemeChoice>;
  distance_unit: Generated<DistanceUnit>;
  home_lat: number | null;
  home_lng: number | null;
  home_label: string | null;
  /** Null when it is not known. */
  home_accuracy_metres: number | null;
  radius_km: Generated<number>;
  notify_messages: Generated<Flag>;
  notify_reserved: Generated<Flag>;
  notify_nearby: Generated<Flag>;
  /** 0 until the first alert of an item nearby. */
  nearby_alerted_at: Generated<number>;
  role: Generated<'user' | 'moderator'>;
  status: Generated<'active' | 'suspended' | 'deleted'>;
  suspension_reason: Report['reason'] | null;
  suspended_at: number | null;
  /** Raised in the transaction that gives an item, and never lowered. */
  given_count: Generated<number>;
  celebrated_count: Generated<number>;
  /** The given count at which a mark or star was last shown. */
  acknowledged_count: Generated<number>;
  /** The device's claim that last won a celebration. */
  celebration_claim: string | null;
  created_at: number;
  /** When the sweep is to erase a deleted account's texts. */
  erase_at: number | null;
}

/** A session is the chain of tokens that one sign-in starts. */
interface RefreshTokens {
  hash: string;
  /** The token that was exchanged for this one. */
  parent_hash: string | null;
  used_at: number | null;
  session_id: string;
  user_key: number;
  expires_at: number;
}

interface KeptPlaces {
  user_key: number;
  /** Chosen by the device, and unique only within the account. */
  id: string;
  position: number;
  name: string;
  label: string;
  lat: number;
  lng: number;
  accuracy_metres: number;
}

interface Devices extends Device {
  user_key: number;
  session_id: string;
  updated_at: number;
}

interface Items {
  key: Generated<number>;
  id: string;
  owner_key: number;
  client_id: string;
  state: Generated<ItemState>;
  title: string;
  category: Category;
  first_photo_key: string | null;
  public_lat: number;
  public_lng: number;
  area_label: string;
  created_at: number;
  cell: number;
  search_text: string;
  description: Generated<string>;
  availability: Generated<string>;
  pickup_instructions: Generated<string>;
  /** The exact point is null once the owner's account is deleted. */
  exact_lat: number | null;
  exact_lng: number | null;
  /** Whom the item is reserved for or, once it has `given_at`, was given to. */
  recipient_key: number | null;
  /** Where the owner asked the recipient to come. Null unless the item is reserved. */
  meeting_lat: number | null;
  meeting_lng: number | null;
  given_at: number | null;
  /** 1 for the owner's first gift, 2 for the second: their order, whatever the clock did. */
  gift_number: number | null;
  /** When the recipient confirmed the gift. It outlives their account, and their note does not. */
  confirmed_at: number | null;
  thanks_note: Generated<string>;
  withdrawn_at: number | null;
  hidden_by: HidingCause | null;
  /** Given by the moderator who hid it. */
  hidden_reason: Report['reason'] | null;
  updated_at: number;
}

interface Conversations {
  key: Generated<number>;
  id: string;
  item_key: number;
  giver_key: number;
  seeker_key: number;
  last_message_key: number | null;
  active_at: number;
  unread_giver: Generated<number>;
  unread_seeker: Generated<number>;
}

interface Messages {
  key: Generated<number>;
  id: string;
  conversation_key: number;
  sender_key: number;
  client_id: string;
  text: string;
  /** Never before the thread's previous message, so it runs ahead of a clock that was set back. */
  sent_at: number;
  /** What the clock read, which the limit on messages goes by. */
  received_at: Generated<number>;
}

interface ChatEvents {
  key: Generated<number>;
  id: string;
  conversation_key: number;
  kind: ChatEventKind;
  created_at: number;
}

interface Reports {
  key: Generated<number>;
  id: string;
  reporter_key: number;
  target_type: Report['targetType'];
  target_id: string;
  /** The reported user, or the one who wrote the reported item or message. */
  author_key: number;
  copied_text: string;
  reason: Report['reason'];
  note: string;
  status: Generated<Report['status']>;
  created_at: number;
}

export interface Tables {
  users: Users;
  refresh_tokens: RefreshTokens;
  /** The refresh tokens that accounts held when they were deleted. */
  deleted_tokens: { hash: string; expires_at: number };
  devices: Devices;
  kept_places: KeptPlaces;
  photos: { key: string; uploader_key: number; created_at: number };
  items: Items;
  item_photos: { item_key: number; position: number; photo_key: string };
  favourites: { user_key: number; item_key: number; created_at: number };
  conversations: Conversations;
  messages: Messages;
  chat_events: ChatEvents;
  blocks: { blocker_key: number; blocked_key: number; created_at: number };
  reports: Reports;
  report_photos: { report_key: number; photo_key: string };
  /** The operator's postcodes and landmarks, each once for every term that finds it. */
  added_places: PlaceRow & { term: string };
  /** Guesses at one account's password or recovery code, until `ends_at`. */
  attempts: { digest: string; count: number; ends_at: number };
}

/** Every table that holds data of its own. The engines derive the others from these. */
export const TABLE_NAMES = Object.keys({
  users: true,
  refresh_tokens: true,
  deleted_tokens: true,
  devices: true,
  kept_places: true,
  photos: true,
  items: true,
  item_photos: true,
  favourites: true,
  conversations: true,
  messages: true,
  chat_events: true,
  blocks: true,
  reports: true,
  report_photos: true,
  added_places: true,
  attempts: true,
} satisfies Record<keyof Tables, true>) as (keyof Tables)[];

export type Row<Table extends keyof Tables> = Selectable<Tables[Table]>;
