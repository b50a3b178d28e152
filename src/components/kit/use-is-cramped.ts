import { useWindowDimensions } from 'react-native';

const MIN_WIDTH_DP = 300;

/**
 * Whether the text is so large for the window that decoration must make way for it. Sideways, only
 * what spans the window has its width: a sheet is no wider than upright.
 */
export function useIsCramped({ spansWindow = false } = {}): boolean {
  const { width, height, fontScale } = useWindowDimensions();
  return (spansWindow ? width : Math.min(width, height)) / fontScale < MIN_WIDTH_DP;
}
