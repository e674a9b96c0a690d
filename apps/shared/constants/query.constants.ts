/** The first part of every cache key, so that a change can refresh all that it touches. */
export const QUERY_ROOT = {
  account: 'account',
  feed: 'feed',
  item: 'item',
  ownItems: 'own-items',
  collected: 'collected',
  favourites: 'favourites',
  pickups: 'pickups',
  impact: 'impact',
  gifts: 'gifts',
  giverFacts: 'giver-facts',
  confirmed: 'confirmed',
  community: 'community',
  communityImpact: 'community-impact',
  conversations: 'conversations',
  unread: 'unread',
  messages: 'messages',
  chatEvents: 'chat-events',
  places: 'places',
  map: 'map',
  blocks: 'blocks',
  reports: 'reports',
  pushAccess: 'push-access',
} as const;

export const CHAT_LIST_KEY = [QUERY_ROOT.conversations, 'list', 'all'] as const;

export const conversationKey = (id: string): string[] => [
  QUERY_ROOT.conversations,
  'one',
  id,
];
