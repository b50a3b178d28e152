import { bytesAsSource } from '@/formats/byte-source';

import { createPacketReader } from '../read-packets';
import { LARGEST_SUBTITLE_FILE, readSubtitleFile } from '../read-subtitles';
import { parseText } from './parse-text';
import { ASS_HEADER, writeMicroDvd, WRITERS, writeSami } from './write-subtitles';

const CUES = [
  { startMs: 1000, endMs: 3500, text: 'Où est le café ?' },
  { startMs: 4000, endMs: 6250, text: '- Wait, please.\n- No.' },
  { startMs: 3_723_040, endMs: 3_725_000, text: '1984' },
];

const inSubRip = (text) => parseText(`1\n00:00:01,000 --> 00:00:02,000\n${text}\n`)[0];
const inWebVtt = (text, settings = '') =>
  parseText(`WEBVTT\n\n00:01.000 --> 00:02.000 ${settings}\n${text}\n`)[0];
const inAss = (text, style = 'Default') =>
  parseText(`${ASS_HEADER}Dialogue: 0,0:00:01.00,0:00:02.00,${style},,0,0,0,,${text}`)[0];

describe.each(Object.entries({ ...WRITERS, SAMI: writeSami, MicroDVD: writeMicroDvd }))(
  '%s',
  (_, write) => {
    test.each(
      Object.entries({
        'LF line ends': (text) => text,
        'CR LF line ends': (text) => text.replace(/\n/g, '\r\n'),
        'CR line ends': (text) => text.replace(/\n/g, '\r'),
        'CR CR LF line ends': (text) => text.replace(/\n/g, '\r\r\n'),
        'no last line end': (text) => text.trimEnd(),
        'blank lines first': (text) => `\n\n${text}`,
        'spaces around each line': (text) => text.replace(/^.*$/gm, ' $& \t'),
        'no blank lines': (text) => text.replace(/\n+/g, '\n'),
        'padding at its end': (text) => `${text}\x1A\0\0\0`,
        'a terminal’s colour codes': (text) => text.replace('Wait', '\x1B[1;32mWait\x1B[0m'),
        'control characters': (text) => text.replace('Wait', 'Wa\x07i\x1Bt'),
      }),
    )('with %s', (_, change) => {
      expect(parseText(change(write(CUES)))).toMatchObject(CUES);
    });

    test('out of order, or as two files joined', () => {
      const joined = `${write(CUES.slice(1))}\uFEFF${write(CUES.slice(0, 1))}`;
      expect(parseText(joined)).toMatchObject(CUES);
    });
  },
);

describe.each(Object.entries(WRITERS))('%s', (_, write) => {
  test('a cue with a broken time, or that ends before it starts, is skipped alone', () => {
    const others = [CUES[0], CUES[2]];
    expect(parseText(write(CUES).replace('0:00:04', '0:xx:04'))).toMatchObject(others);
    expect(parseText(write(CUES).replace('0:00:04', '0:00:09'))).toMatchObject(others);
  });
});

test.each([
  '00:00:01.500 --> 00:00:02.000',
  '0:0:1,5 --> 0:0:2',
  '00:01,500-->00:02,000',
  '00:00:01:500 -> 00:00:02:000',
  '00：00：01，500 –> 00: 00: 02, 000',
  '00:00:01,500 --&gt; 00:00:02,000',
  '00:00:01,5000 --> 00:00:02,000 X1:10 X2:20 Y1:30 Y2:40',
  '\u200F00:00:01,500 --> 00:00:02,000\u200F',
])('SubRip takes the timing %s', (timing) => {
  expect(parseText(`${timing}\nHello`)).toMatchObject([
    { startMs: 1500, endMs: 2000, text: 'Hello' },
  ]);
});

test.each([
  ['<font color="#ff0000">Red</font> <u>line</u>', 'Red line'],
  ['{\\an8}{\\pos(1,2)}Up', 'Up'],
  ['One<br>Two\\NThree', 'One\nTwo\nThree'],
  ['One\n\nTwo', 'One\nTwo'],
  ['I <3 you, and a < b > c {sighs}', 'I <3 you, and a < b > c {sighs}'],
  ['<<Bonjour>>, <<<u>Anna</u>>>', '<<Bonjour>>, <<Anna>>'],
  ['Left --> right', 'Left --> right'],
  ['AT&T &amp; R&D &lt;i&gt;', 'AT&T & R&D <i>'],
  ['<img src=x onerror=alert(1)>Safe', 'Safe'],
  ['C:\\New\\home', 'C:\\New\\home'],
])('SubRip shows %j as %j', (source, text) => {
  expect(inSubRip(source)).toMatchObject({ text, spans: null });
});

test('milliseconds that were rounded up to 1000 are a whole second', () => {
  const [cue] = parseText('1\n00:00:07,1000 --> 00:00:09,5000\nHello\n');
  expect(cue).toMatchObject({ startMs: 8000, endMs: 9500 });
});

test('italic and bold are kept, in every format', () => {
  const spans = [
    { text: 'A', italic: false, bold: false },
    { text: ' b', italic: true, bold: false },
    { text: ' c', italic: true, bold: true },
  ];
  expect(inSubRip('A <I>b <b>c</b></I>').spans).toEqual(spans);
  expect(inWebVtt('<v Ann>A <i.loud>b <00:01.500><b>c').spans).toEqual(spans);
  expect(inAss('{\\blur2\\bord1}A {\\i1}b {\\b700}c').spans).toEqual(spans);
});

test('top placement is kept, in every format', () => {
  const top = [inSubRip('{\\an8}A'), inWebVtt('A', 'line:10%'), inAss('A', 'Sign')];
  const foot = [inSubRip('A'), inWebVtt('A', 'line:-1'), inAss('{\\an2}A', 'Sign')];
  expect(top.map((cue) => cue.atTop)).toEqual([true, true, true]);
  expect(foot.map((cue) => cue.atTop)).toEqual([false, false, false]);
});

test('WebVTT notes, styles, cue names and ruby are not dialogue', () => {
  const file =
    'WEBVTT - Film\nKind: captions\n\nSTYLE\n::cue { color: red }\n\nNOTE first\n\n' +
    'opening\n00:01.000 --> 00:02.000\n<ruby>漢<rt>かん</rt></ruby>字\n\nNOTE last\n';
  expect(parseText(file)).toMatchObject([{ text: '漢字' }]);
});

test('ASS drawings and comments are not dialogue', () => {
  expect(inAss('{\\p1}m 0 0 l 10 10{\\p0}{a note}Said,\\hthen\\Ngone').text).toBe(
    'Said,\u00A0then\ngone',
  );
  expect(parseText(`${ASS_HEADER}Comment: 0,0:00:01.00,0:00:02.00,,,0,0,0,,A`)).toEqual([]);
});

test('SSA is read by its own columns and alignments', () => {
  const file = `[Script Info]
[V4 Styles]
Format: Name, TertiaryColour, Italic, Alignment
Style: Top,0,-1,6
[Events]
Format: Marked, End, Start, Style, Text
Dialogue: Marked=0,10:00:02.00,10:00:01.00,Top,Yes, you`;
  expect(parseText(file)).toMatchObject([
    { startMs: 36_001_000, endMs: 36_002_000, text: 'Yes, you', atTop: true },
  ]);
});

test.each([
  ['Effect, Text', 'Effect, Text 58, 76'],
  ['Start, End', 'Start, Ned'],
  ['Name, MarginL, MarginR, MarginV, Effect, Text', 'Na'],
])('ASS whose columns %j became %j is read by the usual ones', (columns, damaged) => {
  expect(parseText(WRITERS.ASS(CUES).replace(columns, damaged))).toMatchObject(CUES);
});

test('embedded packets read as the same cues in a file do', () => {
  const read = (codec, payload, settings) =>
    createPacketReader({ codec, header: ASS_HEADER })([
      { startMs: 1000, endMs: 2000, payload, settings },
    ]);
  expect(read('subrip', '<i>A</i>\r\nB')).toEqual([inSubRip('<i>A</i>\nB')]);
  expect(read('ass', '7,0,Sign,,0,0,0,,A, b')).toEqual([inAss('A, b', 'Sign')]);
  expect(read('webvtt', 'A', 'line:0')).toEqual([inWebVtt('A', 'line:0')]);
  expect(read('mov_text', '')).toEqual([]);
});

test.each(['', 'WEBVTT\n', '<html>404 Not Found</html>', '1\n00:00:01,000 --> 00:00:02,000\n'])(
  '%j is unreadable',
  async (text) => {
    const source = bytesAsSource(Buffer.from(text));
    expect(await readSubtitleFile(source)).toEqual({ status: 'unreadable' });
  },
);

test('a VobSub file says what it is, however large', async () => {
  const stream = bytesAsSource(Buffer.from([0, 0, 1, 0xba, 0x44]));
  const huge = { ...stream, size: LARGEST_SUBTITLE_FILE + 1 };
  expect(await readSubtitleFile(huge, { name: 'Film.SUB' })).toEqual({ status: 'vobSub' });
  expect(await readSubtitleFile(stream, { name: 'Film.mpg' })).toEqual({ status: 'unreadable' });
});

test('a file over 50 MB is refused without reading it', async () => {
  const source = { size: LARGEST_SUBTITLE_FILE + 1, read: jest.fn() };
  expect(await readSubtitleFile(source)).toEqual({ status: 'tooLarge' });
  expect(source.read).not.toHaveBeenCalled();
});
