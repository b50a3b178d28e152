import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { areControlsInView, useChrome } from '../chrome';

/** How much of the stage's top and foot is covered now, in dp. Subtitles keep clear of both. */
export function useStageInsets(): { top: number; bottom: number } {
  const safeArea = useSafeAreaInsets();
  // While locked, the unlock button has the title's place.
  const topBarHeight = useChrome((state) => (state.controlsShown ? state.topBarHeight : 0));
  const bottomBarHeight = useChrome((state) =>
    areControlsInView(state) ? state.bottomBarHeight : state.upNextHeight,
  );
  const hasPanel = useChrome((state) => state.panel !== null);
  // Beside a panel, the whole stage is inside the safe area.
  if (hasPanel) return { top: 0, bottom: 0 };
  return {
    top: Math.max(safeArea.top, topBarHeight),
    bottom: Math.max(safeArea.bottom, bottomBarHeight),
  };
}
