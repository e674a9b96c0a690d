import { faCircleUser } from '@fortawesome/free-solid-svg-icons/faCircleUser';
import { faComments } from '@fortawesome/free-solid-svg-icons/faComments';
import { faCompass } from '@fortawesome/free-solid-svg-icons/faCompass';
import { faSquarePlus } from '@fortawesome/free-solid-svg-icons/faSquarePlus';
import {
  createBottomTabNavigator,
  type BottomTabBarButtonProps,
  type BottomTabNavigationOptions,
} from '@react-navigation/bottom-tabs';
import { PlatformPressable } from '@react-navigation/elements';
import type { ReactElement } from 'react';
import { Platform, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import {
  Frost,
  Icon,
  shortCount,
  type IconDefinition,
} from '@item-sharing/shared/components';
import { SIZE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { useUnreadTotal } from '@item-sharing/shared/contexts/ChatContext';
import { DiscoverScreen } from '../screens/DiscoverScreen';
import { ChatsScreen, PostScreen, ProfileScreen } from './deferred';
import { useDrawsAhead } from './drawing-ahead';
import type { TabRoutes } from './routes';
import { refreshingLayout } from './ScreenRefresher';

const Tabs = createBottomTabNavigator<TabRoutes>();

/** The library's own button ignores a long press, and on a busy phone a tap can last that long. */
const tabButton = (props: BottomTabBarButtonProps): ReactElement => (
  <PlatformPressable {...props} onLongPress={props.onPress} />
);

function iconTab(
  icon: IconDefinition,
  title: string,
): BottomTabNavigationOptions {
  return {
    title,
    tabBarAccessibilityLabel: title,
    tabBarIcon: ({ focused }) => (
      <Icon icon={icon} size={24} tone={focused ? 'primary' : 'inputBorder'} />
    ),
  };
}

export function MainTabs(): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const insets = useSafeAreaInsets();
  const unread = useUnreadTotal();
  const drawsAhead = useDrawsAhead();
  return (
    <Tabs.Navigator
      backBehavior={Platform.OS === 'web' ? 'fullHistory' : 'firstRoute'}
      screenLayout={refreshingLayout}
      screenOptions={{
        headerShown: false,
        tabBarShowLabel: false,
        tabBarHideOnKeyboard: true,
        tabBarLabelPosition: 'below-icon',
        tabBarButton: tabButton,
        tabBarBackground: () => <Frost />,
        tabBarStyle: [styles.bar, { height: SIZE.tabBar + insets.bottom }],
        tabBarIconStyle: styles.icon,
        tabBarBadgeStyle: [
          styles.unread,
          {
            backgroundColor: colors.error,
            color: colors.onPrimary,
          },
        ],
      }}
    >
      <Tabs.Screen
        name="Discover"
        component={DiscoverScreen}
        options={iconTab(faCompass, t('common.tabs.discover'))}
      />
      <Tabs.Screen
        name="Post"
        component={PostScreen}
        options={iconTab(faSquarePlus, t('common.tabs.post'))}
      />
      <Tabs.Screen
        name="Chats"
        component={ChatsScreen}
        options={{
          ...iconTab(faComments, t('common.tabs.chats')),
          lazy: !drawsAhead,
          ...(unread > 0 && {
            tabBarBadge: shortCount(unread),
            tabBarAccessibilityLabel: t('common.tabs.chatsUnread', {
              count: unread,
            }),
          }),
        }}
      />
      <Tabs.Screen
        name="Profile"
        component={ProfileScreen}
        options={iconTab(faCircleUser, t('common.tabs.profile'))}
      />
    </Tabs.Navigator>
  );
}

const styles = StyleSheet.create({
  bar: { position: 'absolute', elevation: 0 },
  unread: { fontSize: 11, lineHeight: 18, fontWeight: '600' },
  icon: { marginVertical: 'auto' },
});
