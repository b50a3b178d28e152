import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useHasMessage } from '@/components/kit/messages';
import { space, TOUCH_TARGET } from '@/theme/tokens';

import { useChrome } from '../chrome';
import { useUndoTargetMs } from '../gestures/jumps';

const SLOT_HEIGHT = TOUCH_TARGET + space.sm;
// The title and the sign of a private session, at the usual text size.
const TITLES_HEIGHT = 38;

/** What comes and goes at the top is stacked in this order, under the title unless a panel hides that. */
export function useTopSlots(): Record<'undo' | 'message' | 'readout', number> {
  const head = Math.max(TOUCH_TARGET, TITLES_HEIGHT * useWindowDimensions().fontScale);
  const hasPanel = useChrome((state) => state.panel !== null);
  const hasUndo = useUndoTargetMs() !== null;
  const undo = useSafeAreaInsets().top + (hasPanel ? space.md : head + space.gutter);
  const message = undo + (hasUndo ? SLOT_HEIGHT : 0);
  return { undo, message, readout: message + (useHasMessage() ? SLOT_HEIGHT : 0) };
}
