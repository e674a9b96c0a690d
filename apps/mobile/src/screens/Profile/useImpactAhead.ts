import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import { Platform } from 'react-native';

/** Leaves Profile the time to show. */
const PRELOAD_AFTER_MS = 200;

/** Has a browser draw Impact out of sight while Profile shows. A phone's transition hides that time. */
export function useImpactAhead(): void {
  const navigation = useNavigation();
  useFocusEffect(
    useCallback(() => {
      if (Platform.OS !== 'web') return undefined;
      const timer = setTimeout(
        () => navigation.preload('Impact'),
        PRELOAD_AFTER_MS,
      );
      return () => clearTimeout(timer);
    }, [navigation]),
  );
}
