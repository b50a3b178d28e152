import type { ReactElement } from 'react';

import { MessageHost } from '@/components/kit/messages';
import { space, TOUCH_TARGET } from '@/theme/tokens';

import { SeekUndoButton } from './controls/seek-undo-button';
import { useSideInset } from './controls/use-side-inset';
import { OverSkipZones } from './gestures/skip-zones';
import { usePanelRoom } from './stage/use-panel-room';
import { useTopSlots } from './stage/use-top-slots';

/** At the top, clear of the subtitles, the play button, the next swipe and an open panel. */
export function PlayerMessages(): ReactElement {
  const room = usePanelRoom();
  const { undo, message, coversTitle } = useTopSlots();
  const side = useSideInset() - space.sm;
  const sides = { start: room?.marginStart ?? side, end: room?.marginEnd ?? side };
  const beyondButtons = side + 2 * TOUCH_TARGET - space.sm;
  const messageSides = coversTitle ? { start: beyondButtons, end: beyondButtons } : sides;
  const buttons = (
    <>
      <SeekUndoButton place={{ top: undo, ...sides }} />
      <MessageHost overPicture place={{ top: message, ...messageSides }} />
    </>
  );
  return room ? buttons : <OverSkipZones>{buttons}</OverSkipZones>;
}
