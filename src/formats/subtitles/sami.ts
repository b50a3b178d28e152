import { OPEN_CUE_MS, type CueContent, type CueSink, type SubtitleParser } from './cue';
import { tidyLines } from './lines';
import { readTaggedText } from './tagged-text';

const SYNC = /<sync\b/i;
const PARAGRAPH = /<p(\s[^<>]*)?>/i;
const CUT_TAG = /<\/?[a-z]{0,4}$/i;
const COMMENT = /<!--[^]*?(?:-->|$)/g;
const CLASS_NAME = /\.([\w-]{1,40})\s*\{[^{}]{0,200}?\bname\s*:([^;{}]{1,60})/gi;
const [START, END, CLASS] = ['start', 'end', 'class'].map(
  (name) => new RegExp(String.raw`\b${name} ?= ?["']?([\w-]{1,40})`, 'i'),
) as [RegExp, RegExp, RegExp];
// Far more than any cue, so that a file without a SYNC is not gathered in memory.
const LONGEST_BLOCK = 65_536;

interface OpenCue {
  startMs: number;
  /** NaN unless the file gives it. */
  endMs: number;
  content: CueContent;
}

function timeIn(attributes: string, pattern: RegExp): number {
  return Number(/^\d{1,10}(?!\d)/.exec(pattern.exec(attributes)?.[1] ?? '')?.[0]);
}

/**
 * SAMI is loose HTML. Each `<SYNC Start=…>` replaces what is on screen, and each class of paragraph
 * is a language, which becomes a track under the name that the style sheet in `opening` gives it.
 */
export function createSamiParser(addCue: CueSink, opening: string): SubtitleParser {
  const trackNames = new Map<string, string>();
  for (const [, className = '', name = ''] of opening.matchAll(CLASS_NAME)) {
    trackNames.set(className.toUpperCase(), name.replace(/["']/g, '').trim());
  }
  // Has an entry for each class that has had text.
  const openCues = new Map<string, OpenCue | null>();
  let lastClass = '';
  // From the last SYNC on, since the next piece may continue it.
  let unread = '';

  function closeCue(className: string, nextMs: number): void {
    const cue = openCues.get(className);
    if (!cue) return;
    const endMs = cue.endMs || (nextMs >= cue.startMs ? nextMs : cue.startMs + OPEN_CUE_MS);
    addCue(cue.startMs, endMs, cue.content, trackNames.get(className) || className);
    openCues.set(className, null);
  }

  /** A paragraph without a class goes on in the last one. */
  function textByClass(body: string): Map<string, string> {
    const [loose = '', ...paragraphs] = body.replace(COMMENT, '').split(PARAGRAPH);
    const texts = new Map<string, string>();
    if (paragraphs.length === 0 || loose.trim()) texts.set(lastClass, loose);
    for (let at = 0; at < paragraphs.length; at += 2) {
      lastClass = CLASS.exec(paragraphs[at] ?? '')?.[1]?.toUpperCase() ?? lastClass;
      texts.set(lastClass, `${texts.get(lastClass) ?? ''}<br>${paragraphs[at + 1]}`);
    }
    return texts;
  }

  function readSync(block: string): void {
    const tagEnd = block.indexOf('>');
    const attributes = block.slice(0, Math.max(0, tagEnd));
    const startMs = timeIn(attributes, START);
    if (Number.isNaN(startMs)) return;
    const texts = textByClass(block.slice(tagEnd + 1));
    for (const [className, html] of texts) {
      const content = readTaggedText(tidyLines(html.replace(/[ \t\r\n]+/g, ' ')), true, false);
      if (content.text !== '') {
        closeCue(className, startMs);
        openCues.set(className, { startMs, endMs: timeIn(attributes, END), content });
      } else if (openCues.has(className) || texts.size > 1) {
        closeCue(className, startMs);
      } else {
        // Editors often clear the screen with a class that the file does not otherwise use.
        for (const [other, cue] of openCues) {
          if (cue && cue.startMs < startMs) closeCue(other, startMs);
        }
      }
    }
  }

  return {
    write(piece) {
      const [head = '', ...blocks] = (unread + piece).split(SYNC);
      const last = blocks.pop();
      unread = last === undefined ? head.slice(-4) : `<sync${last.slice(0, LONGEST_BLOCK)}`;
      blocks.forEach(readSync);
    },
    end() {
      if (SYNC.test(unread)) readSync(unread.replace(CUT_TAG, ''));
      for (const className of openCues.keys()) closeCue(className, NaN);
    },
  };
}
