import { SpaceGrotesk_600SemiBold } from '@expo-google-fonts/space-grotesk/600SemiBold';
import { SpaceGrotesk_700Bold } from '@expo-google-fonts/space-grotesk/700Bold';
import Ionicons from '@expo/vector-icons/Ionicons';
import MaterialIcons from '@expo/vector-icons/MaterialIcons';
import { loadAsync as loadFonts } from 'expo-font';
import { NavigationBar } from 'expo-navigation-bar';
import { Stack } from 'expo-router';
import { hide as hideSplash, preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { setBackgroundColorAsync } from 'expo-system-ui';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, useColorScheme } from 'react-native';

import { DetailsHost } from '@/components/details/details-sheet';
import { FocusReturn } from '@/components/kit/focus-return';
import { MenuHost } from '@/components/kit/menu';
import { useReducedMotion } from '@/components/kit/motion';
import { ReadingDirection } from '@/components/kit/reading-direction';
import { OpeningCover } from '@/components/player/opening-cover';
import { AddToPlaylistHost } from '@/components/playlists/add-to-playlist';
import { useSetting } from '@/settings/settings';
import { shadeOf } from '@/theme/looks';
import { colorSchemeOf, ThemeScope, useScopedTheme } from '@/theme/theme';

import { BottomMessages } from './bottom-messages';
import { GestureRoot } from './gesture-root';
import { KeyboardInset } from './keyboard-inset';
import { followOutsideLinks } from './outside-links';
import { startApp } from './start-app';
import { preloadPlayerScreen, warmUpPlayer } from './warm-up-player';

void preventAutoHideAsync();
// Storage is read while the router starts. `useStarted` meets a failure again, and shows it.
startApp().catch(() => undefined);

// They load while the router starts. Without them, the system's font serves.
const fontsSettled = loadFonts({
  'SpaceGrotesk-SemiBold': SpaceGrotesk_600SemiBold,
  'SpaceGrotesk-Bold': SpaceGrotesk_700Bold,
  ...MaterialIcons.font,
  ...Ionicons.font,
}).catch(() => undefined);

export function AppShell(): ReactElement | null {
  const ready = useStarted();
  const look = useSetting('look');
  const shade = shadeOf(look, useSetting('theme'), useColorScheme() === 'dark');

  useEffect(() => {
    if (ready) hideSplash();
  }, [ready]);

  if (!ready) return null;
  return (
    <ThemeScope look={look} shade={shade}>
      <GestureRoot style={styles.fill}>
        <ReadingDirection style={[styles.fill, colorSchemeOf(shade)]}>
          <KeyboardInset>
            <Screens />
            <BottomMessages />
          </KeyboardInset>
          <OpeningCover loadScreen={preloadPlayerScreen} />
          <MenuHost />
          <AddToPlaylistHost />
          <DetailsHost />
        </ReadingDirection>
      </GestureRoot>
    </ThemeScope>
  );
}

/** Throws to the crash screen if storage cannot be read, so that nothing overwrites it. */
function useStarted(): boolean {
  const [outcome, setOutcome] = useState<{ error?: unknown }>();
  useEffect(() => {
    Promise.all([startApp(), fontsSettled]).then(
      () => setOutcome({}),
      (error: unknown) => setOutcome({ error }),
    );
  }, []);
  if (outcome?.error) throw outcome.error;
  return outcome !== undefined;
}

function Screens(): ReactElement {
  const { colors, shade } = useScopedTheme();
  const barStyle = shade === 'light' ? 'dark' : 'light';
  const animation = useReducedMotion() ? 'none' : 'slide_from_right';
  useEffect(() => {
    void setBackgroundColorAsync(colors.page);
  }, [colors.page]);
  useEffect(() => followOutsideLinks(), []);
  useEffect(() => warmUpPlayer(), []);
  return (
    <>
      <StatusBar style={barStyle} />
      <NavigationBar style={barStyle} />
      <Stack
        screenLayout={({ children }) => <FocusReturn>{children}</FocusReturn>}
        screenOptions={{
          headerShown: false,
          animation,
          contentStyle: { backgroundColor: colors.page },
        }}
      >
        <Stack.Screen name="(tabs)" />
        <Stack.Screen name="player" options={{ animation: 'none' }} />
      </Stack>
    </>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
