import { applyOverrides, isAtTop, layoutOf } from './ass-overrides';
import { styleNamed, type AssScript } from './ass-script';
import { signOf, type AssEvent } from './ass-sign';
import { ContentBuilder } from './content-builder';
import type { CueContent } from './cue';
import { tidyLines } from './lines';

// A line may end in a backslash just before its tags.
const TAG_START = /\\[^Nnh{}]/;

export function readAssEvent(event: AssEvent, script: AssScript): CueContent {
  const source = event.text;
  const style = styleNamed(script, event.style);
  const layout = layoutOf(style);
  let open = source.indexOf('{');
  if (open < 0 && !style.italic && !style.bold) {
    const text = tidyLines(unescaped(source, script));
    const sign = signOf(layout, event, style, script);
    return { text, spans: null, atTop: isAtTop(layout, script), sign };
  }
  const builder = new ContentBuilder();
  builder.italic = style.italic;
  builder.bold = style.bold;
  let from = 0;
  for (; open >= 0; open = source.indexOf('{', Math.max(from, open + 1))) {
    const isEscaped =
      source[open - 1] === '\\' && !TAG_START.test(source.slice(open + 1, open + 3));
    if (isEscaped) continue;
    const close = source.indexOf('}', open);
    if (close < 0) break;
    builder.write(unescaped(source.slice(from, open), script));
    applyOverrides(source.slice(open + 1, close), builder, layout, style, script);
    from = close + 1;
  }
  builder.write(unescaped(source.slice(from), script));
  return builder.finish(isAtTop(layout, script), signOf(layout, event, style, script));
}

const ESCAPES: Record<string, string> = { N: '\n', n: ' ', h: '\u00A0', '{': '{', '}': '}' };

function unescaped(source: string, { keepsSoftBreaks }: AssScript): string {
  let text = '';
  let from = 0;
  for (let at = source.indexOf('\\'); at >= 0; at = source.indexOf('\\', at + 1)) {
    const letter = source.charAt(at + 1);
    const meaning = ESCAPES[letter === 'n' && keepsSoftBreaks ? 'N' : letter];
    if (meaning === undefined) continue;
    text += source.slice(from, at) + meaning;
    from = at + 2;
  }
  return text + source.slice(from);
}
