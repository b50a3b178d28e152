import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { MAX_CONTENT_WIDTH, SIDEWAYS_PHONE_BELOW, space, TOUCH_TARGET } from '@/theme/tokens';
import { clamp } from '@/util/numbers';

const TWO_COLUMNS_FROM = 700;
const SIDEWAYS_BANNER = 128;

interface ListFrame {
  /** The margin that centres the content and clears a cut-out. */
  side: number;
  /** The pinned bar with the status bar above it. */
  barHeight: number;
  columns: number;
  /** A phone on its side, where the banner must leave room for a row. */
  isLow: boolean;
  /** A fraction of the window's height within limits, plus the status bar. */
  bannerHeight(fraction: number, min: number, max: number): number;
}

export function useListFrame(): ListFrame {
  const { width, height, fontScale } = useWindowDimensions();
  const { top, left, right } = useSafeAreaInsets();
  const side = Math.max(left, right, (width - MAX_CONTENT_WIDTH) / 2);
  const isLow = height < SIDEWAYS_PHONE_BELOW;
  return {
    side,
    isLow,
    barHeight: top + TOUCH_TARGET + 2 * space.sm,
    columns: (width - 2 * side) / Math.max(1, fontScale) >= TWO_COLUMNS_FROM ? 2 : 1,
    bannerHeight: (fraction, min, max) =>
      top + (isLow ? SIDEWAYS_BANNER : clamp(height * fraction, min, max)),
  };
}
