import fc from 'fast-check';

import { parseText } from '@/formats/subtitles/__tests__/parse-text';
import { batchOf } from '@/formats/subtitles/cue-batch';

import { createTimeline } from '../timeline';

const cue = (startMs, endMs, text) => ({ startMs, endMs, text, atTop: false, sign: null });
const inBatches = (cues, size) =>
  Array.from({ length: Math.ceil(cues.length / size) }, (_, at) =>
    batchOf(cues.slice(at * size, (at + 1) * size)),
  );

test('it finds what a plain search does, however cues overlap and wherever it was asked last', () => {
  const spans = fc.array(fc.tuple(fc.nat(300), fc.integer({ min: 1, max: 80 })), {
    maxLength: 60,
    size: 'max',
  });
  const times = fc.array(fc.integer({ min: -5, max: 400 }));
  fc.assert(
    fc.property(spans, times, (lengths, askedMs) => {
      const cues = lengths.map(([from, length], at) => cue(from, from + length, `Line ${at}`));
      const edges = cues.flatMap(({ startMs, endMs }) => [startMs, endMs]);
      const timeline = createTimeline(inBatches(cues, 7));
      for (const nowMs of askedMs) {
        const active = cues.filter(({ startMs, endMs }) => startMs <= nowMs && nowMs < endMs);
        expect(timeline(nowMs)).toEqual({
          speech: active.sort((a, b) => a.startMs - b.startMs).slice(-6),
          signs: [],
          untilMs: Math.min(...edges.filter((edgeMs) => edgeMs > nowMs)),
        });
      }
    }),
    { numRuns: 300 },
  );
});

test('words that are drawn in several layers show once', () => {
  const cues = [cue(0, 9, 'Glow'), cue(0, 9, 'Glow'), cue(1, 9, 'Speech')];
  expect(createTimeline([batchOf(cues)])(5).speech).toEqual(cues.slice(1));
});

describe('a sign over speech', () => {
  function shownWith(events) {
    const lines = ['Spoken', ...events].map(
      (text, layer) => `Dialogue: ${layer},0:00:01.00,0:00:09.00,Default,,0,0,0,,${text}`,
    );
    const cues = parseText(`[Script Info]\nPlayResY: 1080\n${lines.join('\n')}`);
    const { speech, signs } = createTimeline([batchOf(cues)])(2000);
    expect(speech).toMatchObject([{ text: 'Spoken' }]);
    return signs;
  }
  const times = (length, text) => Array.from({ length }, (_, at) => text(at));

  test('in 70 strips and a shadow is drawn once, as its top layer', () => {
    const strips = times(70, (at) => `{\\pos(900,100)\\clip(0,${at},9,9)\\c&H${at}&}SHOP`);
    expect(shownWith(['{\\pos(903,103)\\c&H0&}SHOP', ...strips])).toMatchObject([
      { text: 'SHOP', sign: { color: '#690000' } },
    ]);
  });

  test('letter by letter keeps every letter, like ones too', () => {
    const letters = [...'HELLO BOOK'].map((letter, at) => `{\\pos(${500 + 20 * at},100)}${letter}`);
    expect(shownWith(letters).map(({ text }) => text)).toEqual([...'HELLOBOOK']);
  });

  test('of thousands of parts is cut short, and the speech stays', () => {
    expect(shownWith(times(3000, (at) => `{\\pos(${at},100)}${at}`))).toHaveLength(120);
  });
});

test('a look-up among 65,536 cues visits only the batches around it, and none for the next', () => {
  const lines = Array.from({ length: 2 ** 16 - 1 }, (_, at) => cue(10 * at, 10 * at + 8, `${at}`));
  let visits = 0;
  const batches = inBatches([cue(0, 1e9, 'Logo'), ...lines], 512).map((batch) => ({
    ...batch,
    cues: new Proxy(batch.cues, { get: (cues, key) => (visits++, cues[key]) }),
  }));
  const timeline = createTimeline(batches);
  expect(timeline(600_005).speech.map(({ text }) => text)).toEqual(['Logo', '60000']);
  timeline(600_007);
  expect(visits).toBeLessThanOrEqual(2 * 513);
});
