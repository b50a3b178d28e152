import {
  canvasOf,
  cssColor,
  isBoldWeight,
  keypadAlignment,
  type AssScript,
  type AssStyle,
} from './ass-script';
import type { ContentBuilder } from './content-builder';

/** An event's place, and the look of its first letter. */
export interface Layout extends Pick<
  AssStyle,
  'alignment' | 'fontSize' | 'scaleY' | 'color' | 'outlineColor'
> {
  point: { x: number; y: number } | null;
  /** Only its outline or shadow is drawn, for a layer that lies over or under the real text. */
  isUnfilled: boolean;
}

export function layoutOf({ alignment, fontSize, scaleY, color, outlineColor }: AssStyle): Layout {
  return { alignment, fontSize, scaleY, color, outlineColor, point: null, isUnfilled: false };
}

/** With a point, the alignment only says which corner of the text sits on it. */
export function isAtTop({ point, alignment }: Layout, script: AssScript): boolean {
  return point ? point.y < canvasOf(script).height / 2 : alignment >= 7;
}

// An animation is matched whole, so that the tags inside it are passed over.
const TAG =
  /\\ *(?:t *\([^()]*|(pos|move) *\(([^()\\]*)|(an|a|i|b|p|fs|fscy) *(?:([\d.]+) *)?(?=\\|$)|(1?c|3c|1a|alpha) *&?H([\dA-Fa-f]{1,8})|r([^\\]*))/g;
const NEARLY_CLEAR = 0xf0;

/** Applies the tags between one pair of braces. Those that the app cannot draw do nothing. */
export function applyOverrides(
  block: string,
  builder: ContentBuilder,
  layout: Layout,
  style: AssStyle,
  script: AssScript,
): void {
  // Size and colour hold for the whole cue, so changes after its first letter are left out.
  const look = builder.isEmpty() ? layout : layoutOf(style);
  TAG.lastIndex = 0;
  for (let tag = TAG.exec(block); tag; tag = TAG.exec(block)) {
    const name = tag[1] ?? tag[3] ?? tag[5];
    const value = tag[2] ?? tag[4] ?? tag[6] ?? '';
    if (name === 'pos' || name === 'move') layout.point ??= pointOf(value);
    else if (name === 'i') builder.italic = value ? value !== '0' : style.italic;
    else if (name === 'b') builder.bold = value ? isBoldWeight(Number(value)) : style.bold;
    else if (name === 'p') builder.isHidden = Number(value) > 0;
    else if (name === 'fs') look.fontSize = Number(value) || style.fontSize;
    else if (name === 'fscy') look.scaleY = Number(value) || style.scaleY;
    else if (name === 'c' || name === '1c') look.color = cssColor(parseInt(value, 16));
    else if (name === '3c') look.outlineColor = cssColor(parseInt(value, 16));
    else if (name === '1a' || name === 'alpha') {
      look.isUnfilled = parseInt(value, 16) >= NEARLY_CLEAR;
    } else if (name) {
      layout.alignment = keypadAlignment(Number(value), name === 'a') ?? style.alignment;
    } else if (tag[7] !== undefined) {
      const next = script.styles.get(tag[7].trim().toLowerCase()) ?? style;
      builder.italic = next.italic;
      builder.bold = next.bold;
      Object.assign(look, layoutOf(next), { point: layout.point, alignment: layout.alignment });
    }
  }
}

/** Moving text stands halfway along its path, since it may start or end off the picture. */
function pointOf(list: string): Layout['point'] {
  const [fromX = NaN, fromY = NaN, toX = fromX, toY = fromY] = list.split(',', 4).map(parseFloat);
  const point = { x: (fromX + toX) / 2, y: (fromY + toY) / 2 };
  return Number.isFinite(point.x + point.y) ? point : null;
}
