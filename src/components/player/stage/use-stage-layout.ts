import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useSetting } from '@/settings/settings';
import { speechHeight } from '@/subtitles/subtitle-area';
import { space, TOUCH_TARGET } from '@/theme/tokens';

import { useChrome } from '../chrome';
import { useSubtitleState } from '../subtitles/use-subtitles';

export const MAIN_DISC = 72;
// The title and the sign of a private session, at the usual text size.
const TITLES_HEIGHT = 38;

interface StageLayout {
  /** The play button is centred in the window less this much of its foot. */
  transportInset: number;
  /** The middle has no room for the play button, so it sits beside the seek bar. */
  isTransportDocked: boolean;
  /** The band under the title that neither the play button nor the subtitles take. */
  free: { top: number; bottom: number };
}

/**
 * Shares out the height between the bars: the subtitles, then one message, then the play button. It
 * goes by the room that each may need, so that no button moves as a line comes or goes.
 */
export function useStageLayout(): StageLayout {
  const window = useWindowDimensions();
  const { height, fontScale } = window;
  const top =
    useSafeAreaInsets().top + Math.max(TOUCH_TARGET, TITLES_HEIGHT * fontScale) + space.gutter;
  const cueCount = useSubtitleState((state) => (state?.selection.secondary ? 2 : 1));
  const cueHeight = speechHeight(window, useSetting('subSize')) + space.xs;
  const speechTop = height - useChrome((state) => state.bottomBarHeight) - cueCount * cueHeight;
  const playTop = Math.min((height - MAIN_DISC) / 2, speechTop - MAIN_DISC);
  const isTransportDocked = playTop < top + TOUCH_TARGET;
  return {
    transportInset: isTransportDocked ? 0 : height - MAIN_DISC - 2 * playTop,
    isTransportDocked,
    free: { top, bottom: isTransportDocked ? speechTop : playTop },
  };
}
