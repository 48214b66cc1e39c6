import type { ReactElement } from 'react';
import { StatusBar, useColorScheme } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider, initialWindowMetrics } from 'react-native-safe-area-context';
import { ThemeProvider } from 'styled-components/native';
import { FeedbackProvider } from './components/FeedbackProvider';
import { AppContext, type AppParts } from './hooks/useApp';
import { startI18n } from './i18n';
import { CrashBoundary } from './navigation/CrashBoundary';
import { RootNavigator } from './navigation/RootNavigator';
import type { DeviceUi } from './platform/deviceUi';
import type { Platform } from './platform/types';
import { Client } from './services/client';
import { keepFailureLogIn } from './services/failureLog';
import { THEMES } from './theme';

export function App({ parts }: { parts: AppParts }): ReactElement {
  const dark = useColorScheme() === 'dark';
  const { HiddenPageHost } = parts.deviceUi;
  return (
    <GestureHandlerRootView>
      {HiddenPageHost && <HiddenPageHost />}
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <ThemeProvider theme={dark ? THEMES.dark : THEMES.light}>
          <AppContext value={parts}>
            <StatusBar barStyle={dark ? 'light-content' : 'dark-content'} />
            <CrashBoundary>
              <FeedbackProvider>
                <RootNavigator />
              </FeedbackProvider>
            </CrashBoundary>
          </AppContext>
        </ThemeProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}

/** Starts the app on a device and returns its root component. */
export function launchApp(platform: Platform, deviceUi: DeviceUi): () => ReactElement {
  keepFailureLogIn(platform.files);
  const parts = { client: new Client(platform), deviceUi };
  parts.client.start();
  startI18n(platform.language);
  return () => <App parts={parts} />;
}
