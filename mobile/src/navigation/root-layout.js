import { useFonts } from 'expo-font';
import { Stack, ThemeProvider } from 'expo-router';
import { hide as hideSplash, preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { useOwedSignOuts } from '@/api/sign-outs';
import { ConnectionBanner } from '@/components/connection-banner';
import { layout } from '@/design/layout';
import { navigationTheme } from '@/design/theme';
import { fontAssets } from '@/design/typography';
import { LiveUpdates } from '@/live/live-updates';
import { watchNetwork } from '@/state/connection';
import { useSession, useUser } from '@/state/session';
import { AppProviders } from './app-providers';

preventAutoHideAsync();

export function RootLayout() {
  const [fontsLoaded, fontError] = useFonts(fontAssets);
  const restored = useSession((session) => session.restored);
  const ready = restored && (fontsLoaded || Boolean(fontError));

  useEffect(() => watchNetwork(), []);
  useEffect(() => {
    if (ready) hideSplash();
  }, [ready]);

  return (
    <GestureHandlerRootView style={layout.window}>
      <StatusBar style="light" />
      {ready && (
        <AppProviders>
          <View role="main" style={layout.page}>
            <ConnectionBanner />
            {/* Measures the insets again, since the banner may have taken the top one. */}
            <SafeAreaProvider>
              <Routes />
            </SafeAreaProvider>
          </View>
        </AppProviders>
      )}
    </GestureHandlerRootView>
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
