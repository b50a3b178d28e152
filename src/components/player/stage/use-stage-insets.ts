import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { areControlsInView, useChrome } from '../chrome';

/** How much of the stage's top and foot is covered now, in dp. Subtitles keep clear of both. */
export function useStageInsets(): { top: number; bottom: number } {
  const safeArea = useSafeAreaInsets();
  const headHeight = useChrome((state) => (areControlsInView(state) ? state.headHeight : 0));
  const footHeight = useChrome((state) =>
    areControlsInView(state) ? state.footHeight : state.upNextHeight,
  );
  const hasPanel = useChrome((state) => state.panel !== null);
  return {
    top: Math.max(safeArea.top, headHeight),
    bottom: hasPanel ? 0 : Math.max(safeArea.bottom, footHeight),
  };
}
