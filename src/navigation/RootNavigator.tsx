import {
  DarkTheme,
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useState, type ComponentType, type ReactElement } from 'react';
import { useTheme } from 'styled-components/native';
import { useAppState, useDeviceUi } from '../hooks/useApp';
import { CrashBoundary } from './CrashBoundary';
import { phaseOf } from './phase';
import { SCREENS } from './screens';
import type { RootParams } from './types';
import { useOverlaysOfPhase } from './useOverlaysOfPhase';
import { useTopicLinks } from './useTopicLinks';

const Stack = createNativeStackNavigator<RootParams>();

export function RootNavigator(): ReactElement | null {
  const phase = useAppState(phaseOf);
  const { scheme, page } = useTheme();
  const { hideSplash } = useDeviceUi();
  const navigation = useNavigationContainerRef<RootParams>();
  const [ready, setReady] = useState(false);
  useTopicLinks(navigation, ready && phase === 'member');
  useOverlaysOfPhase();
  if (phase === 'starting') {
    return null;
  }
  const base = scheme === 'dark' ? DarkTheme : DefaultTheme;

  // With a boundary of its own, going on does not open the link that launched the app again.
  return (
    <CrashBoundary>
      <NavigationContainer
        ref={navigation}
        theme={{ ...base, colors: { ...base.colors, background: page } }}
        documentTitle={{ enabled: false }}
        onReady={() => {
          setReady(true);
          hideSplash();
        }}
      >
        <Stack.Navigator screenOptions={{ headerShown: false }}>
          <Stack.Group navigationKey={phase}>
            {Object.entries(SCREENS[phase]).map(([name, component]) => (
              <Stack.Screen
                key={name}
                name={name as keyof RootParams}
                component={component as ComponentType}
              />
            ))}
          </Stack.Group>
        </Stack.Navigator>
      </NavigationContainer>
    </CrashBoundary>
  );
}
