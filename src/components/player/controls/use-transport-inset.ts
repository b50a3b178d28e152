import { useWindowDimensions } from 'react-native';

import { useSetting } from '@/settings/settings';
import { clamp } from '@/util/numbers';

import { useChrome } from '../chrome';

export const MAIN_DISC = 72;
// Two lines of subtitles at their usual size, on a sideways phone.
const SUBTITLE_ROOM = 68;

/**
 * The play button is centred in the window less this much of its foot. That lifts it, where the
 * window is low, clear of the controls below and of the subtitles that ride on those.
 */
export function useTransportInset(): number {
  const { height } = useWindowDimensions();
  const subtitleRoom = (SUBTITLE_ROOM * useSetting('subSize')) / 100;
  return useChrome(({ topBarHeight, bottomBarHeight }) => {
    const highest = Math.max(0, height - 2 * topBarHeight - MAIN_DISC);
    return clamp(2 * (bottomBarHeight + subtitleRoom) + MAIN_DISC - height, 0, highest);
  });
}
