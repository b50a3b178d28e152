import { decodeHTML, decodeHTMLStrict } from 'entities/decode';

import { applyOverrides, isAtTop, layoutOf } from './ass-overrides';
import { newScript, PLAIN_STYLE } from './ass-script';
import type { CueContent } from './cue';
import { ContentBuilder } from './content-builder';

const MAY_HAVE_TAGS = /[<{&\\]/;

// Only what is shaped like a tag goes, so that `I <3 you`, `a < b` and `{sighs}` stay.
const TAG = new RegExp(
  [
    // Quotation marks from a keyboard without « and », which are written as they are.
    String.raw`<<[^<>\n]+>>`,
    String.raw`<(\/?)([a-z][a-z\d]*)(?:\s*\/?|\.[^<>@]*|\s[^<>=]*=[^<>]*)>`,
    String.raw`< ?(\/?) ?(i|u|font|v|lang)(?:\s[^<>]*)?>`,
    String.raw`<\d+:[\d:.]+>|<\/\s*(?:[a-z]+\s*)?(?:>|$)`,
    // ASS overrides, MicroDVD codes and `{i}`, which converters leave behind.
    String.raw`\{(\\[^{}]*)\}|\{y:([a-z,]+)\}|\{[cfsp]:[^{}\s]*\}|\{(\/?)([ibu])\}`,
  ].join('|'),
  'gi',
);
const UNFINISHED_TAG = /<<?[a-z]?\.?$/;
const WINDOWS_PATH = /\b[A-Z]:\\/;
const NO_SCRIPT = newScript();

/** Reads the text of a SubRip, WebVTT or SAMI cue, whose lines are already trimmed. */
export function readTaggedText(source: string, isHtml: boolean, atTop: boolean): CueContent {
  if (!MAY_HAVE_TAGS.test(source)) return { text: source, spans: null, atTop, sign: null };
  const builder = new ContentBuilder();
  const layout = layoutOf(PLAIN_STYLE);
  let isInRuby = false;
  let from = 0;
  TAG.lastIndex = 0;
  for (let tag = TAG.exec(source); tag; tag = TAG.exec(source)) {
    if (tag.index > from) builder.write(unescaped(source.slice(from, tag.index), isHtml));
    from = tag.index + tag[0].length;
    if (tag[0].startsWith('<<')) builder.write(unescaped(tag[0], isHtml));
    const name = (tag[2] ?? tag[4] ?? tag[8])?.toLowerCase();
    const opens = !(tag[1] || tag[3] || tag[7]);
    if (name === 'i' || name === 'em') builder.italic = opens;
    else if (name === 'b' || name === 'strong') builder.bold = opens;
    else if (name === 'br') builder.write('\n');
    // A reading aid belongs above its word. In the line it would read as a second word.
    else if (name === 'rt' || name === 'rp') builder.isHidden = opens && isInRuby;
    else if (name === 'ruby') [isInRuby, builder.isHidden] = [opens, false];
    else if (tag[5]) applyOverrides(tag[5], builder, layout, PLAIN_STYLE, NO_SCRIPT);
    else if (tag[6]) [builder.italic, builder.bold] = [/i/i.test(tag[6]), /b/i.test(tag[6])];
  }
  if (from < source.length) {
    const rest = source.slice(from);
    builder.write(unescaped(isHtml ? rest.replace(UNFINISHED_TAG, '') : rest, isHtml));
  }
  return builder.finish(atTop || isAtTop(layout, NO_SCRIPT));
}

function unescaped(source: string, isHtml: boolean): string {
  const hasAssEscapes = source.includes('\\') && !WINDOWS_PATH.test(source);
  const text = hasAssEscapes ? source.replace(/\\N/g, '\n').replace(/\\h/g, '\u00A0') : source;
  if (!text.includes('&')) return text;
  // SubRip has no escapes of its own, so there `&copy` without its semicolon is just text.
  return isHtml ? decodeHTML(text) : decodeHTMLStrict(text);
}
