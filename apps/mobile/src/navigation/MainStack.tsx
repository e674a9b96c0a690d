import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';
import { Platform } from 'react-native';
import { useTranslation } from '@item-sharing/shared/contexts';
import { AlertListener } from '../components/alerts/AlertListener';
import { BadgeCelebration } from '../screens/Celebration/BadgeCelebration';
import { AccessWatcher } from '../components/safety/AccessWatcher';
import { BrowserBackButton } from './BrowserBackButton';
import {
  BlockedScreen,
  ChatScreen,
  EditItemScreen,
  ImpactScreen,
  ItemDetailScreen,
  ModerationScreen,
  PickupScreen,
  PrivacyScreen,
  SettingsScreen,
  useWarmUp,
} from './deferred';
import { MainTabs } from './MainTabs';
import type { StackRoutes } from './routes';
import { refreshingLayout } from './ScreenRefresher';
import { TitledContainer } from './TitledContainer';
import { useLiveRefresh } from './useLiveRefresh';
import { usePickupKeeper } from './usePickupKeeper';

const Stack = createNativeStackNavigator<StackRoutes>();

/** A component of its own, so that its refreshes do not draw the navigator again. */
function PickupKeeper(): null {
  usePickupKeeper();
  return null;
}

export function MainStack(): ReactElement {
  const { t } = useTranslation();
  useLiveRefresh();
  useWarmUp();

  return (
    <TitledContainer>
      <Stack.Navigator
        screenLayout={refreshingLayout}
        screenOptions={{
          headerTitleAlign: 'center',
          headerBackButtonDisplayMode: 'minimal',
          headerBackTitle: t('common.back'),
          headerLeft: Platform.select({ web: () => <BrowserBackButton /> }),
        }}
      >
        <Stack.Screen
          name="Tabs"
          component={MainTabs}
          options={{ headerShown: false }}
        />
        <Stack.Screen
          name="ItemDetail"
          component={ItemDetailScreen}
          getId={({ params }) => params.itemId}
          options={{ title: t('common.screens.item') }}
        />
        <Stack.Screen
          name="EditItem"
          component={EditItemScreen}
          options={{ title: t('common.screens.editItem') }}
        />
        <Stack.Screen
          name="Chat"
          component={ChatScreen}
          getId={({ params }) => params.conversationId}
          options={{ title: t('common.screens.chat') }}
        />
        <Stack.Screen
          name="Pickup"
          component={PickupScreen}
          getId={({ params }) => params.itemId}
          options={{ title: t('pickup.title') }}
        />
        <Stack.Screen
          name="Impact"
          component={ImpactScreen}
          options={{ title: t('common.screens.impact') }}
        />
        <Stack.Screen
          name="Settings"
          component={SettingsScreen}
          options={{ title: t('common.screens.settings') }}
        />
        <Stack.Screen
          name="Blocked"
          component={BlockedScreen}
          options={{ title: t('common.screens.blocked') }}
        />
        <Stack.Screen
          name="Moderation"
          component={ModerationScreen}
          options={{ title: t('common.screens.moderation') }}
        />
        <Stack.Screen
          name="Privacy"
          component={PrivacyScreen}
          options={{ title: t('common.screens.privacy') }}
        />
      </Stack.Navigator>
      <AccessWatcher />
      <AlertListener />
      <BadgeCelebration />
      <PickupKeeper />
    </TitledContainer>
  );
}
