import { addStyle, newScript, type AssScript } from './ass-script';
import type { AssEvent } from './ass-sign';
import { readAssEvent } from './ass-text';
import type { CueSink, SubtitleParser } from './cue';
import { forEachLine } from './lines';
import { readLooseTime } from './timestamps';

const USUAL_EVENT = 'Layer,Start,End,Style,Name,MarginL,MarginR,MarginV,Effect,Text';
const USUAL_STYLE =
  'Name,Fontname,Fontsize,PrimaryColour,SecondaryColour,OutlineColour,BackColour,Bold,Italic,' +
  'Underline,StrikeOut,ScaleX,ScaleY,Spacing,Angle,BorderStyle,Outline,Shadow,Alignment,' +
  'MarginL,MarginR,MarginV';
const ENTRY = /^\s*(dialogue|format|style|playresx|playresy|wrapstyle) *:/i;

type EventReader = (fields: string) => (AssEvent & { start: string; end: string }) | null;

function columns(list: string): string[] {
  return list.split(',', 64).map((column) => column.trim().toLowerCase());
}

/** Reads events whose fields are in the order of `format`. The text is last, and may hold commas. */
export function eventReader(format: string): EventReader {
  const names = columns(format);
  const at = (name: string): number => names.indexOf(name);
  const [start, end, layer, style] = [at('start'), at('end'), at('layer'), at('style')];
  const [left, right, vertical, text] = [at('marginl'), at('marginr'), at('marginv'), at('text')];
  return (fields) => {
    const values = fields.split(',');
    if (values.length <= text) return null;
    return {
      start: values[start] ?? '',
      end: values[end] ?? '',
      layer: values[layer] ?? '',
      style: values[style] ?? '',
      marginl: values[left] ?? '',
      marginr: values[right] ?? '',
      marginv: values[vertical] ?? '',
      text: values.slice(text).join(','),
    };
  };
}

/** Reads an ASS or SSA script. Lines are known by their own names, as section titles go missing. */
export function createAssParser(addCue: CueSink): SubtitleParser & { script: AssScript } {
  const script = newScript();
  let readEvent = eventReader(USUAL_EVENT);
  let styleFormat = columns(USUAL_STYLE);

  function readFormat(format: string): void {
    const names = columns(format);
    const isWhole = names.includes('end') && names.includes('text');
    if (names.includes('start')) readEvent = eventReader(isWhole ? format : USUAL_EVENT);
    else styleFormat = names;
  }

  function readDialogue(fields: string): void {
    const event = readEvent(fields);
    if (!event) return;
    addCue(readLooseTime(event.start), readLooseTime(event.end), readAssEvent(event, script));
  }

  function readLine(line: string): void {
    const entry = ENTRY.exec(line);
    if (!entry) return;
    const name = entry[1]?.toLowerCase();
    const value = line.slice(entry[0].length).trim();
    if (name === 'dialogue') readDialogue(value);
    else if (name === 'format') readFormat(value);
    else if (name === 'style') addStyle(script, columns(value), styleFormat);
    else if (name === 'wrapstyle') script.keepsSoftBreaks = Number(value) === 2;
    else script[name === 'playresx' ? 'playResX' : 'playResY'] = Math.max(0, Number(value) || 0);
  }

  return { script, write: (piece) => forEachLine(piece, readLine), end() {} };
}
