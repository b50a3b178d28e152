import { createStore } from 'zustand';

import { player } from '@/player/player';
import type { PreviewTarget } from '@/previews/preview-scheduler';

interface PreviewState {
  target: PreviewTarget | null;
  image: string | null;
}

/** Where the finger points in the open video, and the picture that answers it. */
export const previewState = player.perVideo(() =>
  createStore<PreviewState>(() => ({ target: null, image: null })),
);

/** Call it as the seek's target moves, and with null when the finger lifts. */
export function requestPreview(timeMs: number | null, nearby: number[][] = []): void {
  previewState().setState({ target: timeMs === null ? null : { timeMs, nearby } });
}
