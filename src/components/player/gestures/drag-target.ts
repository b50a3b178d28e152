import { useEffect } from 'react';
import type { LayoutRectangle } from 'react-native';
import { makeMutable } from 'react-native-reanimated';
import { createStore } from 'zustand';

export interface DragHandlers {
  onStart(): void;
  /** How far the finger is below where it took hold. */
  onMove(dy: number): void;
  /** False if the drag was cut off, by a second finger or by the system. */
  onEnd(released: boolean): void;
}

export const dragTarget = createStore<DragHandlers | null>(() => null);
const dragBox = makeMutable<LayoutRectangle | null>(null);

export function isOnDragTarget(x: number, y: number): boolean {
  'worklet';
  const box = dragBox.get();
  return !!box && x >= box.x && x <= box.x + box.width && y >= box.y && y <= box.y + box.height;
}

/**
 * Lets a finger that rests in this box of the stage drag what is drawn there. That takes no touches
 * itself, so every other gesture passes through it. A drag outlasts its box.
 */
export function useDragTarget(box: LayoutRectangle | null, handlers: DragHandlers): void {
  useEffect(() => {
    dragBox.set(box);
    dragTarget.setState(handlers, true);
    return () => {
      dragBox.set(null);
      dragTarget.setState(null, true);
    };
  });
}
