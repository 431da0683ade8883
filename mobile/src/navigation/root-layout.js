import { Stack, ThemeProvider } from 'expo-router';
import { hide as hideSplash, preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useDeferredValue, useEffect } from 'react';
import { View } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { useOwedSignOuts } from '@/api/sign-outs';
import { TopBanner } from '@/components/top-banner';
import { AppWindow } from '@/design/app-window';
import { useFontsReady } from '@/design/fonts';
import { layout } from '@/design/layout';
import { navigationTheme } from '@/design/theme';
import { LiveUpdates } from '@/live/live-updates';
import { watchNetwork } from '@/state/connection';
import { useSession, useUser } from '@/state/session';
import { AppProviders } from './app-providers';

preventAutoHideAsync();

export function RootLayout() {
  const restored = useSession((session) => session.restored);
  // Never in the first render, when the router would not hear of a guard's redirect, and keep the address.
  const ready = useDeferredValue(useFontsReady() && restored, false);

  useEffect(() => watchNetwork(), []);
  useEffect(() => {
    if (ready) hideSplash();
  }, [ready]);

  return (
    <AppWindow style={layout.window}>
      <StatusBar style="light" />
      {ready && (
        <AppProviders>
          <View role="main" style={layout.page}>
            <TopBanner />
            {/* Measures the insets again, since the banner may have taken the top one. */}
            <SafeAreaProvider>
              <Routes />
            </SafeAreaProvider>
          </View>
        </AppProviders>
      )}
    </AppWindow>
  );
}

function Routes() {
  const user = useUser();
  useOwedSignOuts();
  return (
    <ThemeProvider value={navigationTheme}>
      <Stack screenOptions={{ headerShown: false }}>
        <Stack.Protected guard={Boolean(user)}>
          <Stack.Screen name="(tabs)" />
          <Stack.Screen name="ride/[id]" />
          <Stack.Screen name="chat/[id]" />
        </Stack.Protected>
        <Stack.Protected guard={user?.role === 'passenger'}>
          <Stack.Screen name="search" />
          <Stack.Screen name="quote" />
        </Stack.Protected>
        <Stack.Protected guard={!user}>
          <Stack.Screen name="welcome" />
        </Stack.Protected>
      </Stack>
      {user && <LiveUpdates key={user.id} />}
    </ThemeProvider>
  );
}
