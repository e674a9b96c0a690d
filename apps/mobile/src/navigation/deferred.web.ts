// Each part is a file of its own, fetched when first shown or once the app is idle, in this order.
import { DeferredParts } from './deferred-parts.web';
import { useWhenIdle } from './useWhenIdle.web';

const parts = new DeferredParts();

export const ItemDetailScreen = parts.screen(
  'ItemDetailScreen',
  () => import('../screens/ItemDetailScreen'),
);
export const ChatsScreen = parts.screen(
  'ChatsScreen',
  () => import('../screens/ChatsScreen'),
);
export const ChatScreen = parts.screen(
  'ChatScreen',
  () => import('../screens/ChatScreen'),
);
export const PickupScreen = parts.screen(
  'PickupScreen',
  () => import('../screens/PickupScreen'),
);
export const PostScreen = parts.screen(
  'PostScreen',
  () => import('../screens/PostScreen'),
);
export const ProfileScreen = parts.screen(
  'ProfileScreen',
  () => import('../screens/ProfileScreen'),
);
export const FiltersSheet = parts.sheet(
  'FiltersSheet',
  () => import('../screens/Discover/filters/FiltersSheet'),
);
export const OriginSheet = parts.sheet(
  'OriginSheet',
  () => import('../screens/Discover/origin/OriginSheet'),
);
export const FeedMap = parts.screen(
  'FeedMap',
  () => import('../screens/Discover/map/FeedMap'),
);
export const BlockedScreen = parts.screen(
  'BlockedScreen',
  () => import('../screens/BlockedScreen'),
);
export const EditItemScreen = parts.screen(
  'EditItemScreen',
  () => import('../screens/EditItemScreen'),
);
export const ImpactScreen = parts.screen(
  'ImpactScreen',
  () => import('../screens/ImpactScreen'),
);
export const ModerationScreen = parts.screen(
  'ModerationScreen',
  () => import('../screens/ModerationScreen'),
);
export const PrivacyScreen = parts.screen(
  'PrivacyScreen',
  () => import('../screens/PrivacyScreen'),
);
export const SettingsScreen = parts.screen(
  'SettingsScreen',
  () => import('../screens/SettingsScreen'),
);
export const CelebrationDialog = parts.unprompted(
  'CelebrationDialog',
  () => import('../screens/Celebration/CelebrationDialog'),
);

async function warmUp(): Promise<void> {
  // The worker keeps the app for a start with no network. Plain HTTP has none, except on localhost.
  if (!__DEV__ && 'serviceWorker' in navigator)
    navigator.serviceWorker.register('/app/worker.js').catch(console.warn);
  await parts.loadAll();
}

export function useWarmUp(): void {
  useWhenIdle(warmUp);
}
