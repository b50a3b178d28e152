import type { ReactElement } from 'react';

import { MessageHost } from '@/components/kit/messages';

import { SeekUndoButton } from './controls/seek-undo-button';
import { usePanelRoom } from './stage/use-panel-room';
import { useTopSlots } from './stage/use-top-slots';

/** At the top, clear of the subtitles, the play button, the next swipe and an open panel. */
export function PlayerMessages(): ReactElement {
  const end = usePanelRoom()?.marginEnd ?? 0;
  const { undo, message } = useTopSlots();
  return (
    <>
      <SeekUndoButton place={{ top: undo, end }} />
      <MessageHost overPicture place={{ top: message, end }} />
    </>
  );
}
