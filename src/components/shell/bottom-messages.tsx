import { useSegments } from 'expo-router';
import type { ReactElement } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { MessageHost } from '@/components/kit/messages';
import { space } from '@/theme/tokens';

const ABOVE_TABS = 88;

/** Messages sit at the foot of every screen but the player, which places its own. */
export function BottomMessages(): ReactElement | null {
  const [screen] = useSegments();
  const { bottom } = useSafeAreaInsets();
  if (screen === 'player') return null;
  return <MessageHost place={{ bottom: bottom + (screen === '(tabs)' ? ABOVE_TABS : space.lg) }} />;
}
