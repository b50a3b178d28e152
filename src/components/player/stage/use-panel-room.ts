import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SHEET_HEIGHT_SHARE, SIDE_SHEET_WIDTH } from '@/components/kit/sheet';
import { space } from '@/theme/tokens';

import { useChrome } from '../chrome';

/** What an open panel takes from the window. The smaller picture also keeps clear of a notch. */
export function usePanelRoom(): Record<
  `margin${'Top' | 'Start' | 'End' | 'Bottom'}`,
  number
> | null {
  const { width, height } = useWindowDimensions();
  const { top, left, right, bottom } = useSafeAreaInsets();
  if (!useChrome((state) => state.panel !== null)) return null;
  const side = Math.max(left, right);
  const margins = { marginTop: top, marginStart: side, marginEnd: side, marginBottom: bottom };
  return width > height
    ? { ...margins, marginEnd: side + SIDE_SHEET_WIDTH + 2 * space.md }
    : { ...margins, marginBottom: bottom + height * SHEET_HEIGHT_SHARE + 2 * space.md };
}
