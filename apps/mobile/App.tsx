import AsyncStorage from '@react-native-async-storage/async-storage';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { findBestLanguageTag } from 'react-native-localize';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import {
  APPEARANCE_KEY,
  AppearanceProvider,
  type AppearanceChoice,
} from '@item-sharing/shared/contexts';
import { LANGUAGES } from '@item-sharing/shared/rules';
import { readJson } from '@item-sharing/shared/services';
import { CentredColumn } from './src/components/CentredColumn';
import { ErrorBoundary } from './src/components/ErrorBoundary';
import { SignInGate } from './src/navigation/SignInGate';
import { followConnectivity } from './src/platform/connectivity';

async function startingAppearance(): Promise<AppearanceChoice> {
  const saved = await readJson<AppearanceChoice>(AsyncStorage, APPEARANCE_KEY);
  return (
    saved ?? {
      theme: 'system',
      language: findBestLanguageTag(LANGUAGES)?.languageTag ?? 'en',
    }
  );
}

export function App(): ReactElement | null {
  const [appearance, setAppearance] = useState<AppearanceChoice | null>(null);

  useEffect(() => {
    void startingAppearance().then(setAppearance);
    return followConnectivity();
  }, []);

  return (
    appearance && (
      <GestureHandlerRootView style={styles.root}>
        <SafeAreaProvider>
          <AppearanceProvider initial={appearance} device={AsyncStorage}>
            <CentredColumn>
              <ErrorBoundary>
                <SignInGate />
              </ErrorBoundary>
            </CentredColumn>
          </AppearanceProvider>
        </SafeAreaProvider>
      </GestureHandlerRootView>
    )
  );
}

const styles = StyleSheet.create({ root: { flex: 1 } });
