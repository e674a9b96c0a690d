import { createTables } from './001_create_tables';
import { indexFeed } from './002_index_feed';
import { addAlerts } from './003_add_alerts';
import { shareBetweenNodes } from './004_share_between_nodes';
import { chainTokens } from './005_chain_tokens';
import { replaceSharedOffsets } from './006_replace_shared_offsets';
import { indexWordsInMemory } from './007_index_words_in_memory';
import { recordSanctions } from './008_record_sanctions';
import { dropHomeIndex } from './009_drop_home_index';
import { addChatEvents } from './010_add_chat_events';
import { trackGivers } from './011_track_givers';
import { addMeetingPoints } from './012_add_meeting_points';
import { keepPlaces } from './013_keep_places';
import { addThanks } from './014_add_thanks';
import { namePlaces } from './015_name_places';
import type { Migration } from './migration';

/** Oldest first. A database's format version is how many of these it has run, so only ever append. */
export const MIGRATIONS: readonly Migration[] = [
  createTables,
  indexFeed,
  addAlerts,
  shareBetweenNodes,
  chainTokens,
  replaceSharedOffsets,
  indexWordsInMemory,
  recordSanctions,
  dropHomeIndex,
  addChatEvents,
  trackGivers,
  addMeetingPoints,
  keepPlaces,
  addThanks,
  namePlaces,
];
