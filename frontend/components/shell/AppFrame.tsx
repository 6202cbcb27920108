import { DarkTheme, DefaultTheme, ThemeProvider } from '@react-navigation/native';
import { QueryClientProvider } from '@tanstack/react-query';
import { useFonts } from 'expo-font';
import { Stack } from 'expo-router';
import { hideAsync, preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useState } from 'react';
import { Platform } from 'react-native';
import { watchConnectivity } from '@/lib/connectivity';
import { newQueryClient } from '@/services/queryClient';
import { keepSendingSignOuts } from '@/services/signOut';
import { restoreAppearance } from '@/store/appearance';
import { restoreSession, useUserId } from '@/store/session';
import { FONT_FILES, useColors, useScheme } from '../theme';
import { Overlays } from './Overlays';

void preventAutoHideAsync();
watchConnectivity();

/** Starts from what the device has kept, and waits for no network. */
export function AppFrame() {
  const [fontsLoaded, fontsFailed] = useFonts(FONT_FILES);
  const [restored, setRestored] = useState(false);
  const [signedOutClient] = useState(newQueryClient);
  const ready = restored && (fontsLoaded || fontsFailed !== null || Platform.OS === 'web');
  const dark = useScheme() === 'dark';
  const base = dark ? DarkTheme : DefaultTheme;
  const theme = { ...base, colors: { ...base.colors, background: useColors().page } };
  const onBand = useUserId() !== '';

  useEffect(
    () => void Promise.allSettled([restoreSession(), restoreAppearance()]).then(() => setRestored(true)),
    [],
  );
  useEffect(() => keepSendingSignOuts(), []);
  useEffect(() => {
    if (ready) void hideAsync();
  }, [ready]);

  if (!ready) return null;
  return (
    <ThemeProvider value={theme}>
      <StatusBar style={onBand || dark ? 'light' : 'dark'} />
      <QueryClientProvider client={signedOutClient}>
        <Stack screenOptions={{ headerShown: false }} />
      </QueryClientProvider>
      <Overlays />
    </ThemeProvider>
  );
}
