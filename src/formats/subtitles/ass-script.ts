import type { Emphasis } from './cue';

export interface Margins {
  left: number;
  right: number;
  vertical: number;
}

/** Lengths are in the script's own pixels. */
export interface AssStyle extends Emphasis {
  /** Numbered as on a keypad. */
  alignment: number;
  /** 0 where the script gives none. */
  fontSize: number;
  /** In percent. */
  scaleY: number;
  color: string;
  outlineColor: string;
  margins: Margins;
}

/** What an event's text needs from the rest of its script. */
export interface AssScript {
  styles: Map<string, AssStyle>;
  /** 0 where the script gives none. */
  playResX: number;
  playResY: number;
  /** Whether `\n` breaks the line, as `\N` always does. */
  keepsSoftBreaks: boolean;
}

export const BOTTOM_CENTRE = 2;
export const TOP_CENTRE = 8;

export const PLAIN_STYLE: AssStyle = {
  italic: false,
  bold: false,
  alignment: BOTTOM_CENTRE,
  fontSize: 0,
  scaleY: 100,
  color: '#FFFFFF',
  outlineColor: '#000000',
  margins: { left: 10, right: 10, vertical: 10 },
};

export function newScript(): AssScript {
  return { styles: new Map(), playResX: 0, playResY: 0, keepsSoftBreaks: false };
}

/** The size that positions count in. What the script leaves out is as other players assume it. */
export function canvasOf({ playResX, playResY }: AssScript): { width: number; height: number } {
  const height = playResY || (playResX * 3) / 4 || 288;
  return { width: playResX || (height * 4) / 3, height };
}

export function styleNamed({ styles }: AssScript, name: string): AssStyle {
  return styles.get(name.trim().toLowerCase()) ?? styles.get('default') ?? PLAIN_STYLE;
}

/** SSA counts 1 to 3, and adds 4 for the top or 8 for the middle. Null if it is no alignment. */
export function keypadAlignment(value: number, isSsa: boolean): number | null {
  const alignment = !isSsa || value < 4 ? value : value < 8 ? value + 2 : value - 5;
  return Number.isInteger(alignment) && alignment >= 1 && alignment <= 9 ? alignment : null;
}

/** Either a switch or a font weight. */
export function isBoldWeight(weight: number): boolean {
  return Math.abs(weight) === 1 || weight >= 600;
}

/** From a number whose bytes are alpha, blue, green and red. */
export function cssColor(abgr: number): string {
  const rgb = ((abgr & 0xff) << 16) | (abgr & 0xff00) | ((abgr >> 16) & 0xff);
  return `#${rgb.toString(16).padStart(6, '0').toUpperCase()}`;
}

function styleColor(field: string): string | null {
  const abgr = field.startsWith('&h') ? parseInt(field.slice(2), 16) : parseInt(field, 10);
  return Number.isNaN(abgr) ? null : cssColor(abgr);
}

/** Both lists are in lower case. */
export function addStyle(script: AssScript, values: string[], format: string[]): void {
  const field = (name: string): string => values[format.indexOf(name)] ?? '';
  const number = (name: string): number => Math.max(0, Number(field(name)) || 0);
  const isSsa = format.includes('tertiarycolour');
  script.styles.set(field('name'), {
    italic: Boolean(Number(field('italic'))),
    bold: isBoldWeight(Number(field('bold'))),
    alignment: keypadAlignment(number('alignment'), isSsa) ?? BOTTOM_CENTRE,
    fontSize: number('fontsize'),
    scaleY: number('scaley') || PLAIN_STYLE.scaleY,
    color: styleColor(field('primarycolour')) ?? PLAIN_STYLE.color,
    outlineColor:
      styleColor(field(isSsa ? 'backcolour' : 'outlinecolour')) ?? PLAIN_STYLE.outlineColor,
    margins: { left: number('marginl'), right: number('marginr'), vertical: number('marginv') },
  });
}
