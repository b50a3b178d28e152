import type { ReactElement } from 'react';

import { MessageHost } from '@/components/kit/messages';

import { SeekUndoButton } from './controls/seek-undo-button';
import { OverSkipZones } from './gestures/skip-zones';
import { usePanelRoom } from './stage/use-panel-room';
import { useTopSlots } from './stage/use-top-slots';

/** At the top, clear of the subtitles, the play button, the next swipe and an open panel. */
export function PlayerMessages(): ReactElement {
  const room = usePanelRoom();
  const sides = { start: room?.marginStart ?? 0, end: room?.marginEnd ?? 0 };
  const { undo, message } = useTopSlots();
  const buttons = (
    <>
      <SeekUndoButton place={{ top: undo, ...sides }} />
      <MessageHost overPicture place={{ top: message, ...sides }} />
    </>
  );
  return room ? buttons : <OverSkipZones>{buttons}</OverSkipZones>;
}
