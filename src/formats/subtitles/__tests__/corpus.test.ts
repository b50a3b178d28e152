import { readFileSync } from 'node:fs';
import path from 'node:path';

import { corpusDir, hasCorpus } from '@test/corpus';

import { bytesAsSource } from '@/formats/byte-source';

import { readSubtitleFile } from '../read-subtitles';
import { firstCues } from './parse-text';

const contentOf = (name) => readFileSync(path.join(corpusDir, name));
const cuesOf = async (name) => firstCues(await readSubtitleFile(bytesAsSource(contentOf(name))));

// We leave ruby text out.
const READING_AID = /<rt>\n(\|.*=.*\n)*\| +".*"/g;

const OUR_COUNTS = {
  // Upstream drops the cue without a number.
  'subtitles/media3_typical_missing_sequence.srt': 3,
  // One of its timings is SubRip's, with commas, which we accept.
  'subtitles/wpt_timings-garbage.vtt': 1,
  // Its cues end before they start, so no player shows them.
  'subtitles/wpt_timings-negative.vtt': 0,
};

(hasCorpus ? describe : describe.skip)('public sample files', () => {
  test('have as many cues as their authors expect', async () => {
    const rows = contentOf('SOURCES.tsv')
      .toString()
      .matchAll(/^(subtitles\S+)\t.*?(\d+) cues?\b/gm);
    const expected = {
      ...Object.fromEntries([...rows].map(([, name, count]) => [name, +count])),
      ...OUR_COUNTS,
    };
    const found = {};
    for (const name of Object.keys(expected)) found[name] = (await cuesOf(name)).length;
    expect(found).toEqual(expected);
  });

  test.each([
    ['thai-windows-874.srt', 0, { text: 'เมื่อคืนคุณไปไหนมา' }],
    ['serbian-windows-1250.srt', 0, { text: 'Gde si bio sinoć?' }],
    ['greek-windows-1253.srt', 2, { text: expect.stringMatching(/^Άσε με/) }],
    [
      'sami-korean.smi',
      0,
      { startMs: 500, endMs: 20_000, text: expect.stringMatching(/^오늘.*\n/) },
    ],
    ['microdvd.sub', 0, { startMs: 480, endMs: 10_000, text: expect.stringMatching(/on\nTea/) }],
    ['sign-in-strips.ass', 0, { text: 'SPOKEN LINE', sign: null }],
    ['sign-in-letters.ass', 1, { text: 'K', sign: { y: 100 / 1080 } }],
  ])('%s has the right cue at %i', async (name, index, cue) => {
    expect((await cuesOf(`odd/${name}`))[index]).toMatchObject(cue);
  });

  test.each(['entities', 'tags'])('read WebVTT %s as web-platform-tests do', async (kind) => {
    const cases = JSON.parse(contentOf(`subtitles/wpt_cue_${kind}.expected.json`).toString());
    const expected = cases
      .map(({ expectedTree }) => expectedTree.replace(READING_AID, ''))
      .map((tree) => [...tree.matchAll(/^\| +"([^]*?)"$/gm)])
      .map((texts) =>
        texts
          .map(([, text]) => text)
          .join('')
          .trim(),
      )
      .filter(Boolean);
    const cues = await cuesOf(`subtitles/wpt_cue_${kind}.vtt`);
    expect(cues.map(({ text }) => text)).toEqual(expected);
  });
});
