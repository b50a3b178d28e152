import { clamp } from '@/util/numbers';

// Tall enough for the marks of Thai and Vietnamese.
export const LINE_HEIGHT = 1.35;
export const MAX_FONT_SCALE = 1.3;
const TEXT_SHARE_OF_HEIGHT = 0.05;
// Fits the 42 letters that a line is written to.
const TEXT_SHARE_OF_WIDTH = 0.041;
// A resting finger wanders this far.
const LEAST_DRAG_DP = 8;
const BORDER_SHARE_OF_WIDTH = 0.2;

export interface SubtitleArea {
  height: number;
  /** Above it, and below it. */
  margin: number;
  /** The font size at 100%. */
  baseSize: number;
}

/** The picture, and two lines' worth of any black bars: upright, the screen's foot is far from it. */
export function subtitleArea(
  stage: { width: number; height: number },
  pictureHeight: number,
): SubtitleArea {
  const height = Math.min(stage.height, pictureHeight + 2 * BORDER_SHARE_OF_WIDTH * stage.width);
  const fitting = Math.min(stage.height * TEXT_SHARE_OF_HEIGHT, stage.width * TEXT_SHARE_OF_WIDTH);
  return { height, margin: (stage.height - height) / 2, baseSize: clamp(fitting, 9, 40) };
}

/** The height of a cue of two lines, at the viewer's size in per cent. */
export function speechHeight(
  window: { width: number; height: number; fontScale: number },
  sizePercent: number,
): number {
  const fontSize = (subtitleArea(window, window.height).baseSize * sizePercent) / 100;
  return 2 * LINE_HEIGHT * fontSize * Math.min(window.fontScale, MAX_FONT_SCALE);
}

/**
 * The position to save after a drag of the text's lower edge. The controls lift the text above its
 * saved position, so a drag down from there never saves a higher one.
 */
export function droppedPosition(
  saved: number,
  { fromEdge, dy }: { fromEdge: number; dy: number },
  areaHeight: number,
): number {
  if (Math.abs(dy) < LEAST_DRAG_DP) return saved;
  const dropped = Math.round(clamp((fromEdge + dy) / areaHeight, 0, 1) * 1000) / 1000;
  return dy > 0 ? Math.max(saved, dropped) : dropped;
}
