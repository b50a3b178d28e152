import { readFileSync } from 'node:fs';
import path from 'node:path';

import { createSinglebyteEncoder } from '@exodus/bytes/single-byte.js';
import { byteDamage, withDamage } from '@test/byte-damage';
import { corpusDir, hasCorpus } from '@test/corpus';
import fc from 'fast-check';

import { bytesAsSource } from '@/formats/byte-source';

import { titleFromLocation } from '../location-title';
import { MAX_M3U_BYTES, readM3uFile, readM3uText } from '../read-m3u';
import { writeM3u } from '../write-m3u';

const read = (bytes: Uint8Array) => readM3uFile(bytesAsSource(bytes));

function itemsOf(...lines: string[]) {
  const file = readM3uText(lines.join('\n'));
  return file.status === 'read' ? file.items.map(({ uri, title }) => [uri, title]) : file.status;
}

const CLEAN = [
  '#EXTM3U',
  '#PLAYLIST:Soirée',
  '#EXTINF:120,Amélie, première partie',
  'Films/Amélie.mkv',
  '#EXTINF:-1 tvg-logo="a,b.png" group-title="News",Café "télé"',
  'http://127.0.0.1/live/index.m3u8',
  'D:\\Vidéos\\Noël à la mer.mp4',
  '',
].join('\n');

describe('a file as people save it reads like a clean one', () => {
  const utf16 = Buffer.from(`\uFEFF${CLEAN}`, 'utf16le');
  test.each([
    ['UTF-8', Buffer.from(CLEAN)],
    ['a byte order mark', Buffer.from(`\uFEFF${CLEAN}`)],
    ['UTF-16', utf16],
    ['big-endian UTF-16', Buffer.from(utf16).swap16()],
    ['Windows-1252', Buffer.from(CLEAN, 'latin1')],
    ['CR LF', Buffer.from(CLEAN.replaceAll('\n', '\r\n'))],
    ['CR', Buffer.from(CLEAN.replaceAll('\n', '\r'))],
    ['blank and indented lines', Buffer.from(`\n${CLEAN.replaceAll('\n', ' \n\n\t')}`)],
    ['lower-case directives', Buffer.from(CLEAN.replace(/#\w+/g, (tag) => tag.toLowerCase()))],
    ['comments', Buffer.from(CLEAN.replaceAll('\n', '\n# see a.mp4\n'))],
    ['a heading and dividers', Buffer.from(`My films\n=====\n${CLEAN}-----\n`)],
    ['no header', Buffer.from(CLEAN.replace('#EXTM3U\n', ''))],
  ])('%s', async (_, bytes) => {
    expect(await read(bytes)).toEqual({
      status: 'read',
      name: 'Soirée',
      items: [
        { uri: 'Films/Amélie.mkv', title: 'Amélie, première partie' },
        { uri: 'http://127.0.0.1/live/index.m3u8', title: 'Café "télé"' },
        { uri: 'D:\\Vidéos\\Noël à la mer.mp4', title: 'Noël à la mer' },
      ],
    });
  });

  test.each([
    ['windows-1251', 'Ирония судьбы, или С лёгким паром'],
    ['koi8-r', 'Бриллиантовая рука и другие фильмы'],
    ['windows-1253', 'Η καλύτερη ταινία της χρονιάς'],
    ['windows-1252', 'Fräulein Müller'],
  ])('%s', async (encoding, title) => {
    const text = `#EXTM3U\r\n#EXTINF:1,${title}\r\nD:\\Video\\${title}.avi\r\n`;
    expect(await read(createSinglebyteEncoder(encoding)(text))).toMatchObject({
      items: [{ title }],
    });
  });
});

test('player options are dropped, however they are written', () => {
  expect(
    itemsOf(
      '#EXTINF:1,A',
      '#EXTVLCOPT:sout=#file{dst=/a}',
      '#EXTHTTP:{not json',
      '#KODIPROP:inputstream=x',
      'http://127.0.0.1/a.mp4|User-Agent=B&Referer=C',
      ':input-slave=http://127.0.0.1/b',
    ),
  ).toEqual([['http://127.0.0.1/a.mp4', 'A']]);
});

test.each([
  ['#EXTINF:-1 tvg-name="News",', 'News'],
  ['#EXTINF:-1 tvg-name="News,Title', 'Title'],
  ['#EXTINF:5', 'a'],
  ['#EXTINF: -1, 12" Mix, 7" Edit', '12" Mix, 7" Edit'],
])('%s is titled %s', (line, title) => {
  expect(itemsOf(line, '"C:\\a.mp4"')).toEqual([['C:\\a.mp4', title]]);
});

test.each([
  ['rtsp://ann:secret@127.0.0.1:554', '127.0.0.1:554'],
  ['rtsp://ann:se/cret@127.0.0.1', '127.0.0.1'],
  ['https://127.0.0.1/a/index.m3u8?token=secret', '127.0.0.1'],
  ['https://127.0.0.1/My%20film.mp4#t=5', 'My film'],
  ['file:///films/C%C3%B4te.mkv', 'Côte'],
  ['films/100% #1.mkv', '100% #1'],
])('%s alone is titled %s', (location, title) => {
  expect(titleFromLocation(location)).toBe(title);
});

test('a manifest is told from a playlist by its tags', () => {
  expect(itemsOf('#EXTM3U', '#EXT-X-TARGETDURATION:4', '#EXTINF:4,', '0.ts')).toBe('hls');
  expect(itemsOf('#EXTM3U', '#EXT-X-STREAM-INF:BANDWIDTH=1', 'low.m3u8')).toBe('hls');
  expect(itemsOf('#EXTM3U', '#EXT-X-VERSION:3', '#EXTINF:-1,#EXT-X-MAP:', 'a.m3u8')).toEqual([
    ['a.m3u8', '#EXT-X-MAP:'],
  ]);
});

test.each([
  '',
  'Dear Ann,\nhere is film.mp4\nLove\nBob',
  '<html>\n#EXTM3U\nhttp://127.0.0.1/a.mp4',
  '[playlist]\nFile1=a.mp4',
  '1\n00:00:01,000 --> 00:00:02,000\nHello.',
  '\x01\x02a.mp4',
])('%j is no playlist', (text) => {
  expect(itemsOf(text)).toBe('unreadable');
});

test('a file over the limit is refused without being read', async () => {
  const source = { size: MAX_M3U_BYTES + 1, read: () => Promise.reject(new Error('read')) };
  expect(await readM3uFile(source)).toEqual({ status: 'tooLarge' });
});

test.each(['#EXTINF:', '#EXTINF:"', '', 'http://', '#'])(
  'a huge line after %j is read',
  (start) => {
    for (const filler of ['a', '" ', '@', ' |', '. ']) {
      expect(itemsOf('#EXTM3U', start + filler.repeat(1e6), 'b.mp4')).toContainEqual([
        'b.mp4',
        'b',
      ]);
    }
  },
);

const hostile = fc.constantFrom('\n', '\r', '\u2028', '\x85', '\0', ',', '"', '#EXT-X-MAP:', '|');
const anyText = fc.string({
  unit: fc.oneof(fc.string({ unit: 'grapheme', maxLength: 1 }), hostile),
});
const address = fc.oneof(
  fc.webUrl({ withQueryParameters: true }),
  anyText.map((name) => `file:///films/${encodeURIComponent(name)}.mkv`),
);
const anyItems = fc.array(fc.record({ uri: address, title: anyText }));
const words = (text: string) => text.split(/[\s\0-\x1f\x7f\x85]+/).filter(Boolean);

test('any titles come back on their own entries, in order', () =>
  fc.assert(
    fc.asyncProperty(anyText, anyItems, async (name, items) => {
      const file = await read(Buffer.from(writeM3u(name, items)));
      if (file.status !== 'read') throw new Error(file.status);
      expect(words(file.name ?? '')).toEqual(words(name));
      expect(file.items.map(({ uri, title }) => [uri, words(title)])).toEqual(
        items.map(({ uri, title }) => [
          uri,
          words(words(title).length > 0 ? title : titleFromLocation(uri)),
        ]),
      );
    }),
  ));

test('no title or address adds a line', () => {
  fc.assert(
    fc.property(anyText, anyText, (uri, title) => {
      const lines = writeM3u('', [{ uri: `${uri}.mp4`, title }]).split(/[\n\r\x85\u2028\u2029]/);
      expect(lines.map((line) => line.trim().startsWith('#'))).toEqual([true, true, false, false]);
    }),
  );
});

test('a file cut off anywhere keeps the entries before the cut', () => {
  const whole = itemsOf(CLEAN);
  for (let length = '#EXTM3U'.length; length < CLEAN.length; length++) {
    const before = itemsOf(CLEAN.slice(0, length)).slice(0, -1);
    expect(before).toEqual(whole.slice(0, before.length));
  }
});

test.each(['utf8', 'utf16le'])(
  'damaged %s gives no entry that is empty or on two lines',
  (encoding) =>
    fc.assert(
      fc.asyncProperty(byteDamage(fc.nat(), 8), async (harm) => {
        const file = await read(withDamage(Buffer.from(CLEAN, encoding), harm));
        for (const { uri, title } of file.status === 'read' ? file.items : []) {
          expect(`${uri}\n${title}`).toMatch(/^.+\n.+$/);
        }
      }),
      { numRuns: 1000 },
    ),
);

(hasCorpus ? test : test.skip).each([
  ['PlaylistExt.m3u', 3],
  ['PlaylistNotExt.m3u', 3],
  ['PlaylistVLC.m3u', 1],
  ['empty-ext.m3u', 0],
  ['iptv_base.m3u', 6],
  ['iptv_pipe.m3u', 2],
  ['PlaylistExtHlsMaster.m3u', 'hls'],
  ['hls_media_playlist.m3u8', 'hls'],
])('the public sample %s gives %s', async (name, expected) => {
  const file = await read(readFileSync(path.join(corpusDir, 'playlists', name)));
  expect(file.status === 'read' ? file.items.length : file.status).toBe(expected);
});

test.each([
  ['too many entries', 'a.mp4\n'.repeat(50_001)],
  ['too many lines', `a.mp4${'\n'.repeat(1_000_001)}`],
  ['too many lines that end in CR', `a.mp4${'\r#'.repeat(1_000_001)}`],
])('a file of %s is refused', async (_, text) => {
  expect(await read(Buffer.from(text))).toEqual({ status: 'tooLarge' });
});
