import type {
  LinkingOptions,
  NavigatorScreenParams,
} from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { Platform } from 'react-native';

export type TabRoutes = {
  Discover: undefined;
  Post: undefined;
  Chats: undefined;
  Profile: undefined;
};

export type StackRoutes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  ItemDetail: { itemId: string; justPosted?: boolean };
  EditItem: { itemId: string };
  Chat: { conversationId: string };
  Pickup: { itemId: string };
  Impact: undefined;
  Settings: undefined;
  Blocked: undefined;
  Moderation: undefined;
  Privacy: undefined;
};

export type StackScreen<Name extends keyof StackRoutes> =
  NativeStackScreenProps<StackRoutes, Name>;

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- how React Navigation types useNavigation
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type -- only an interface can merge
    interface RootParamList extends StackRoutes {}
  }
}

/** Gives each screen an address in a browser, so that Back and reload work. */
export const BROWSER_PATHS: LinkingOptions<StackRoutes> = {
  enabled: Platform.OS === 'web',
  prefixes: [],
  config: {
    path: 'app',
    initialRouteName: 'Tabs',
    screens: {
      Tabs: {
        screens: {
          Discover: 'discover',
          Post: 'post',
          Chats: 'chats',
          Profile: 'profile',
        },
      },
      ItemDetail: 'items/:itemId',
      EditItem: 'items/:itemId/edit',
      Chat: 'chats/:conversationId',
      Pickup: 'pickups/:itemId',
      Impact: 'impact',
      Settings: 'settings',
      Blocked: 'blocked',
      Moderation: 'moderation',
      Privacy: 'privacy',
    },
  },
};
