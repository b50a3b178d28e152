import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useHasMessage } from '@/components/kit/messages';
import { space, TOUCH_TARGET } from '@/theme/tokens';

import { useChrome } from '../chrome';
import { MAIN_DISC, useTransportInset } from '../controls/use-transport-inset';
import { useUndoTargetMs } from '../gestures/jumps';

const SLOT_HEIGHT = TOUCH_TARGET + space.sm;
// The title and the sign of a private session, at the usual text size.
const TITLES_HEIGHT = 38;

interface TopSlots {
  undo: number;
  message: number;
  readout: number;
  /** The first slot lies over the title, between the bar's buttons. */
  coversTitle: boolean;
}

/** What comes and goes at the top is stacked in this order: under the title, unless Play is there. */
export function useTopSlots(): TopSlots {
  const { height, fontScale } = useWindowDimensions();
  const { top } = useSafeAreaInsets();
  const hasPanel = useChrome((state) => state.panel !== null);
  const hasUndo = useUndoTargetMs() !== null;
  const underTitle = top + Math.max(TOUCH_TARGET, TITLES_HEIGHT * fontScale) + space.gutter;
  const playTop = (height - useTransportInset() - MAIN_DISC) / 2;
  const coversTitle = !hasPanel && playTop < underTitle + TOUCH_TARGET;
  const undo = hasPanel || coversTitle ? top + space.sm : underTitle;
  const message = undo + (hasUndo ? SLOT_HEIGHT : 0);
  return { undo, message, readout: message + (useHasMessage() ? SLOT_HEIGHT : 0), coversTitle };
}
