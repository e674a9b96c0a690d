// What the first screen does not need. A phone holds it all; a browser fetches it later, in the twin.
export { CelebrationDialog } from '../screens/Celebration/CelebrationDialog';
export { FiltersSheet } from '../screens/Discover/filters/FiltersSheet';
export { OriginSheet } from '../screens/Discover/origin/OriginSheet';
export { FeedMap } from '../screens/Discover/map/FeedMap';
export { BlockedScreen } from '../screens/BlockedScreen';
export { ChatScreen } from '../screens/ChatScreen';
export { ChatsScreen } from '../screens/ChatsScreen';
export { EditItemScreen } from '../screens/EditItemScreen';
export { ImpactScreen } from '../screens/ImpactScreen';
export { ItemDetailScreen } from '../screens/ItemDetailScreen';
export { ModerationScreen } from '../screens/ModerationScreen';
export { PickupScreen } from '../screens/PickupScreen';
export { PostScreen } from '../screens/PostScreen';
export { PrivacyScreen } from '../screens/PrivacyScreen';
export { ProfileScreen } from '../screens/ProfileScreen';
export { SettingsScreen } from '../screens/SettingsScreen';

export function useWarmUp(): undefined {
  return undefined;
}
