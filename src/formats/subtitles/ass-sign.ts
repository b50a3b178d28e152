import type { Layout } from './ass-overrides';
import {
  BOTTOM_CENTRE,
  canvasOf,
  styleNamed,
  TOP_CENTRE,
  type AssScript,
  type AssStyle,
  type Margins,
} from './ass-script';
import type { Sign } from './cue';

const USUAL_LINE_HEIGHT = 0.05;

/** The fields of an event, as the script has them. */
export interface AssEvent {
  layer: string;
  style: string;
  marginl: string;
  marginr: string;
  marginv: string;
  text: string;
}

/** Text is a sign if the script puts it at a point, or anywhere that speech does not stand. */
export function signOf(
  layout: Layout,
  event: AssEvent,
  style: AssStyle,
  script: AssScript,
): Sign | null {
  const { point, alignment, color, outlineColor } = layout;
  const isSpeechAlignment =
    alignment === BOTTOM_CENTRE ||
    alignment === TOP_CENTRE ||
    alignment === styleNamed(script, 'default').alignment;
  if (!point && isSpeechAlignment) return null;

  const canvas = canvasOf(script);
  const anchor = point ?? anchorInMargins(alignment, marginsOf(event, style), canvas);
  const x = anchor.x / canvas.width;
  const y = anchor.y / canvas.height;
  // Typesetters nudge a line of dialogue with a point, to keep it clear of a sign.
  const isNudgedSpeech =
    alignment === BOTTOM_CENTRE &&
    Math.abs(x - 0.5) < 0.02 &&
    y > 0.75 &&
    style === styleNamed(script, 'default') &&
    color === style.color &&
    layout.fontSize === style.fontSize;
  if (isNudgedSpeech) return null;

  const unscaled = layout.fontSize / canvas.height || USUAL_LINE_HEIGHT;
  const lineHeight = Math.min(1, (unscaled * layout.scaleY) / 100);
  const layer = layout.isUnfilled ? -1 : Number(event.layer) || 0;
  return { x, y, alignment, lineHeight, color, outlineColor, layer };
}

function marginsOf(event: AssEvent, { margins }: AssStyle): Margins {
  return {
    left: Number(event.marginl) || margins.left,
    right: Number(event.marginr) || margins.right,
    vertical: Number(event.marginv) || margins.vertical,
  };
}

function anchorInMargins(
  alignment: number,
  { left, right, vertical }: Margins,
  { width, height }: { width: number; height: number },
): { x: number; y: number } {
  const { across, down } = anchorShares(alignment);
  return {
    x: left + across * (width - left - right),
    y: vertical + down * (height - 2 * vertical),
  };
}

/** How far across and down a box its anchor lies: 0, a half or 1. */
export function anchorShares(alignment: number): { across: number; down: number } {
  return { across: ((alignment - 1) % 3) / 2, down: 1 - Math.floor((alignment - 1) / 3) / 2 };
}
