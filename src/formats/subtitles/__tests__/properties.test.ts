import { byteDamage, withDamage } from '@test/byte-damage';
import fc from 'fast-check';

import { bytesAsSource } from '@/formats/byte-source';
import { encoded } from '@/formats/text/__tests__/dialogue';

import { readSubtitleFile } from '../read-subtitles';
import { firstCues, parsePieces, parseText } from './parse-text';
import { ASS_HEADER, writeMicroDvd, WRITERS, writeSami } from './write-subtitles';

const line = fc
  .oneof(
    fc.string({ minLength: 1 }),
    fc.string({ unit: 'grapheme', minLength: 1 }),
    fc.constantFrom('12', 'WEBVTT', 'NOTE', 'Dialogue: 0,0:00', '[Events]', '<i>', '-->'),
  )
  .map((text) => text.replace(/\\/g, '/').trim())
  .filter(Boolean);

const cueLists = fc
  .array(
    fc.record({
      start: fc.nat(3_000_000),
      length: fc.integer({ min: 1, max: 2000 }),
      lines: fc.array(line, { minLength: 1, maxLength: 3 }),
      italic: fc.boolean(),
    }),
    { minLength: 1 },
  )
  .map((cues) =>
    cues
      .sort((a, b) => a.start - b.start)
      .map(({ start, length, lines, italic }) => ({
        startMs: 10 * start,
        endMs: 10 * (start + length),
        text: lines.join('\n'),
        italic,
      })),
  );

const SAMPLE = Array.from({ length: 12 }, (_, at) => ({
  startMs: 2000 * at,
  endMs: 2000 * at + 1500,
  text: at % 4 === 1 ? `Line ${at}, said\n& {done}` : 'Plain words\nat 10:30',
  italic: at % 3 === 0,
}));

const PIECES = [...'<>{}\\&:,.-0 \n\r\0', '-->', '<i>', '{\\p1}', '\\N', '&#0;', 'Format:', '99'];

function isFitToShow({ startMs, endMs, text, spans }, index, cues) {
  return (
    Number.isSafeInteger(startMs + endMs) &&
    startMs >= (cues[index - 1]?.startMs ?? 0) &&
    endMs > startMs &&
    text !== '' &&
    text === text.trim() &&
    (spans === null || spans.map((span) => span.text).join('') === text)
  );
}

describe.each(Object.entries({ ...WRITERS, SAMI: writeSami, MicroDVD: writeMicroDvd }))(
  '%s',
  (_, write) => {
    const file = write(SAMPLE);

    test('what is written is what is read', () => {
      fc.assert(
        fc.property(cueLists, (cues) => {
          const read = parseText(write(cues)).map(({ startMs, endMs, text, spans }) => ({
            startMs,
            endMs,
            text,
            italic: spans?.every((span) => span.italic) ?? false,
          }));
          expect(read).toEqual(cues);
        }),
        { numRuns: 400 },
      );
    });

    test('a file cut anywhere keeps every cue before the cut', () => {
      const whole = parseText(file);
      const ends = SAMPLE.map((_, at) => write(SAMPLE.slice(0, at + 1)).length);
      for (let length = 0; length < file.length; length++) {
        const cues = parseText(file.slice(0, length));
        const kept = ends.filter((end) => end <= length).length;
        expect(cues.slice(0, kept)).toEqual(whole.slice(0, kept));
        expect(cues.every(isFitToShow)).toBe(true);
      }
    });

    const edits = fc.array(
      fc.tuple(
        fc.integer({ min: write(SAMPLE.slice(0, 1)).length, max: file.length }),
        fc.nat(4),
        fc.constantFrom('', ...PIECES),
      ),
      { minLength: 1, maxLength: 4 },
    );
    const damaged = (changes) =>
      changes.reduce(
        (text, [at, lost, added]) => text.slice(0, at) + added + text.slice(at + lost),
        file,
      );

    test('damage costs only the cues beside it', () => {
      fc.assert(
        fc.property(edits, (changes) => {
          const cues = parseText(damaged(changes));
          return cues.every(isFitToShow) && cues.length >= SAMPLE.length - 2 * changes.length;
        }),
        { numRuns: 3000 },
      );
    });

    test.each([
      ['UTF-8', (text) => Buffer.from(text)],
      ['UTF-16', (text) => Buffer.from(`\uFEFF${text}`, 'utf16le')],
      ['Windows-1251', (text) => encoded(text, 'windows-1251')],
      ['Shift_JIS', (text) => encoded(text, 'shift_jis')],
    ])('damaged bytes of %s give no more than they held', (_, encode) => {
      const original = encode(file.replace(/Plain words/g, 'Простые слова'));
      return fc.assert(
        fc.asyncProperty(byteDamage(fc.oneof(fc.nat(8), fc.nat()), 12), async (harm) => {
          const bytes = withDamage(original, harm);
          const cues = firstCues(await readSubtitleFile(bytesAsSource(bytes)));
          const said = cues.map(({ text }) => text).join('');
          return (
            cues.every(isFitToShow) && cues.length <= SAMPLE.length && said.length <= bytes.length
          );
        }),
        { numRuns: 60 },
      );
    });

    test('a file reads the same in pieces as whole', () => {
      const lines = file.split(/(?<=\n)/);
      const firstCue = write(SAMPLE.slice(0, 1)).split('\n').length;
      fc.assert(
        fc.property(fc.uniqueArray(fc.integer({ min: firstCue, max: lines.length })), (cuts) => {
          const ends = [...cuts.sort((a, b) => a - b), lines.length];
          const pieces = ends.map((end, at) => lines.slice(ends[at - 1] ?? 0, end).join(''));
          expect(firstCues(parsePieces(...pieces.filter(Boolean)))).toEqual(parseText(file));
        }),
      );
    });
  },
);

// At this length a quadratic reader needs minutes, so the test's own time limit catches it.
const REPEATS = 200_000;
const OPENINGS = {
  SubRip: '1\n00:00:01,000 --> 00:00:02,000\n<i>a',
  WebVTT: 'WEBVTT\n\n00:01.000 --> 00:02.000\n<i>a',
  ASS: `${ASS_HEADER}Dialogue: 0,0:00:01.00,0:00:02.00,Default,,0,0,0,,{\\i1}a`,
  SAMI: '<SAMI>\n<SYNC Start=1000><P Class=A>a',
  MicroDVD: '{1}{2}{y:i}a',
};
const RUNS = [
  ...[...'<{&\\ 1-,\n'].map((unit) => ['', unit]),
  ...[
    '<i ',
    '<a b=',
    '<c.',
    '{\\',
    '\\{',
    '{y:',
    '\n1',
    '\n ',
    '\n-->',
    '<i> ',
    '<p ',
    '<!--',
    '.a{',
    '|',
    '<sync',
  ].map((unit) => ['', unit]),
  ...['<a', '<a ', '</', '<i', '{\\', '{\\i', '{\\pos', '\n1', '\n0:0', '\n0:0 -'].map((start) => [
    start,
    ' ',
  ]),
  ...['<a', '</', '&', '{\\pos(', '{\\r'].map((start) => [start, 'a']),
  ...['<', '\n', '{\\i', '\n00:01.000 --> 00:02.000 line:'].map((start) => [start, '1']),
  ['<a ', 'b='],
  ['{\\t', ' '],
  ['{\\fs', '1'],
  ['<p', ' '],
  ['<sync start', ' '],
  ['\n\n00:00:01,000 --> 00:00:02,000\n', '1 '],
  ['\n\n00:00:01,000 --> 00:00:02,000\n', ' '],
];

describe.each(Object.entries(OPENINGS))('%s stays linear', (_, opening) => {
  test.each(RUNS)('after %j, on a run of %j', async (start, unit) => {
    for (const close of ['!', '!}>']) {
      const cues = parseText(opening + start + unit.repeat(REPEATS) + close);
      expect(cues.every(isFitToShow)).toBe(true);
    }
    // Jest notices that time ran out only when its timer gets a turn.
    await new Promise((resolve) => setTimeout(resolve));
  });
});
