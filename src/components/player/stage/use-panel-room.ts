import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SHEET_HEIGHT_SHARE, SIDE_SHEET_WIDTH } from '@/components/kit/sheet';
import { space } from '@/theme/tokens';

import { useChrome } from '../chrome';

/** What an open panel takes from the window. */
export function usePanelRoom(): { marginEnd: number; marginBottom: number } | null {
  const { width, height } = useWindowDimensions();
  const { left, right, bottom } = useSafeAreaInsets();
  if (!useChrome((state) => state.panel !== null)) return null;
  return width > height
    ? { marginEnd: SIDE_SHEET_WIDTH + 2 * space.md + Math.max(left, right), marginBottom: 0 }
    : { marginEnd: 0, marginBottom: height * SHEET_HEIGHT_SHARE + 2 * space.md + bottom };
}
