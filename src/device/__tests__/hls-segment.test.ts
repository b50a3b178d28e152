import { readFileSync } from 'node:fs';

import { clip } from '@test/clips';

import { probeHlsSegment } from '../files/hls-segment';

const SITE = 'https://example.com/film/';
const SURROUND = '-f lavfi -i anullsrc=cl=5.1:d=1 -c:a aac';
const VARIANT = '#EXT-X-STREAM-INF:BANDWIDTH=1\nlow/list.m3u8';

const playlist = (...lines) => ['#EXTM3U', ...lines].join('\r\n');
const rendition = (facts) => `#EXT-X-MEDIA:TYPE=AUDIO,GROUP-ID="a",${facts}`;
const segment = () => readFileSync(clip('surround.ts', SURROUND.split(' ')));
const fragments = () =>
  readFileSync(clip('surround.mp4', `${SURROUND} -movflags empty_moov`.split(' ')));

async function channelsOf(files) {
  jest.spyOn(globalThis, 'fetch').mockImplementation(async (url) => {
    const body = files[url.slice(SITE.length)];
    const headers = { 'Content-Length': body?.length };
    const response = new Response(body, { status: body ? 200 : 404, headers });
    return Object.defineProperty(response, 'url', { value: url });
  });
  const info = await probeHlsSegment(`${SITE}main.m3u8`, new AbortController().signal);
  return info?.tracks[0].channels;
}

afterEach(() => jest.restoreAllMocks());

test('a variant leads to its first segment', async () => {
  const files = {
    'main.m3u8': playlist(VARIANT),
    'low/list.m3u8': playlist('#EXTINF:1,', '0.ts', '#EXTINF:1,', '1.ts'),
    'low/0.ts': segment(),
  };
  expect(await channelsOf(files)).toBe(6);
});

test('the default rendition leads to its header', async () => {
  const renditions = ['URI="de.m3u8"', 'URI="en.m3u8",DEFAULT=YES'].map(rendition);
  const files = {
    'main.m3u8': playlist(...renditions, VARIANT),
    'en.m3u8': playlist('#EXT-X-MAP:URI="init.mp4"', '#EXTINF:1,', '0.m4s'),
    'init.mp4': fragments(),
  };
  expect(await channelsOf(files)).toBe(6);
});

test.each([
  ['a web page', '<html>'],
  ['an empty playlist', playlist()],
  ['a playlist that lists itself', playlist('#EXT-X-STREAM-INF:BANDWIDTH=1', 'main.m3u8')],
])('%s has no reading', async (_name, text) => {
  expect(await channelsOf({ 'main.m3u8': text })).toBeUndefined();
});
