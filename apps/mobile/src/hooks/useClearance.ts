import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { HeaderHeightContext } from '@react-navigation/elements';
import { use } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

interface Clearance {
  top: number;
  bottom: number;
  headerHeight: number;
}

/** The room that a screen leaves for the status bar, and for the tab bar or the home bar. */
export function useClearance(): Clearance {
  const insets = useSafeAreaInsets();
  const tabBarHeight = use(BottomTabBarHeightContext);
  const stackHeaderHeight = use(HeaderHeightContext) ?? 0;
  // Tab screens draw their own title, though the context still holds a height there.
  const headerHeight = tabBarHeight === undefined ? stackHeaderHeight : 0;
  return {
    top: headerHeight > 0 ? 0 : insets.top,
    bottom: tabBarHeight ?? insets.bottom,
    headerHeight,
  };
}
