import { useWindowDimensions } from 'react-native';

const MIN_WIDTH_DP = 300;

/** Whether the text is so large for the window that decoration must make way for it. */
export function useIsCramped(): boolean {
  const { width, height, fontScale } = useWindowDimensions();
  return Math.min(width, height) / fontScale < MIN_WIDTH_DP;
}
