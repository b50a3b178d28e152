import { useRef, useState } from 'react';
import type { LayoutRectangle } from 'react-native';

import { updateSettings, useSetting } from '@/settings/settings';
import { droppedPosition } from '@/subtitles/subtitle-area';
import { clamp } from '@/util/numbers';

import { useDragTarget } from '../gestures/drag-target';

/** Edges are the text's lower one, counted from the top of the subtitles' area. */
interface Geometry {
  /** Where on the stage a finger can take hold. Null while there is no text. */
  box: LayoutRectangle | null;
  areaHeight: number;
  drawnEdge: number;
  /** Controls may cover the rest. */
  lowestEdge: number;
}

/** Gives the edge to draw the text at: under the finger, or else where the viewer left it. */
export function useSubtitleDrag({ box, areaHeight, drawnEdge, lowestEdge }: Geometry): number {
  const saved = useSetting('subPosY');
  const drag = useRef({ fromEdge: 0, dy: 0 });
  const [draggedEdge, setDraggedEdge] = useState<number | null>(null);

  useDragTarget(box, {
    onStart() {
      drag.current = { fromEdge: drawnEdge, dy: 0 };
    },
    onMove(dy) {
      drag.current.dy = dy;
      setDraggedEdge(clamp(drag.current.fromEdge + dy, 0, areaHeight));
    },
    onEnd(released) {
      if (released) updateSettings({ subPosY: droppedPosition(saved, drag.current, areaHeight) });
      setDraggedEdge(null);
    },
  });

  return draggedEdge ?? clamp(saved * areaHeight, 0, Math.max(0, lowestEdge));
}
