import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useMessageHeight } from '@/components/kit/messages';
import { space, textStyles, TOUCH_TARGET } from '@/theme/tokens';

import { useChrome } from '../chrome';
import { useUndoTargetMs } from '../gestures/jumps';
import { MAIN_DISC, useStageLayout } from './use-stage-layout';

interface TopSlots {
  undo: number;
  message: number;
  readout: number;
  /** The message lies between the top bar's buttons. */
  coversTitle: boolean;
}

/**
 * What comes and goes at the top, stacked under the title in this order. A message that does not fit
 * there covers the title. A readout is drawn under the bars, so it goes below Play instead.
 */
export function useTopSlots(): TopSlots {
  const { fontScale } = useWindowDimensions();
  const overTitle = useSafeAreaInsets().top + space.sm;
  const { free, isTransportDocked } = useStageLayout();
  // Beside a panel there is neither a title nor a play button.
  const hasPanel = useChrome((state) => state.panel !== null);
  const { top, bottom } = hasPanel ? { top: overTitle, bottom: Infinity } : free;
  const capsuleHeight = Math.max(
    TOUCH_TARGET,
    textStyles.title.lineHeight * fontScale + 2 * space.sm,
  );
  const undoHeight = useUndoTargetMs() === null ? 0 : capsuleHeight;
  const messageHeight = useMessageHeight();

  const coversTitle = messageHeight > 0 && below(top, undoHeight) + messageHeight > bottom;
  const undo = coversTitle ? Math.max(top, below(overTitle, messageHeight)) : top;
  const afterUndo = below(undo, undoHeight);
  const last = coversTitle ? afterUndo : below(afterUndo, messageHeight);
  const underPlay = below(bottom, isTransportDocked ? 0 : MAIN_DISC);
  return {
    undo,
    message: coversTitle ? overTitle : afterUndo,
    readout: last + capsuleHeight <= bottom ? last : underPlay,
    coversTitle,
  };
}

function below(top: number, height: number): number {
  return height === 0 ? top : top + height + space.sm;
}
