import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import path from 'node:path';

import { clip } from '@test/clips';

import type { Served } from '../../scripts/serve-build';

const SEGMENT_SECONDS = 2;
const SEGMENTS = 15;
const GOOD_SEGMENTS = 2;

function makeSegments(): Buffer[] {
  const inputs = '-f lavfi -i testsrc2=s=160x90:r=10 -f lavfi -i sine=r=48000';
  const cuts = `-t ${SEGMENTS * SEGMENT_SECONDS} -g ${10 * SEGMENT_SECONDS} -hls_time ${SEGMENT_SECONDS} -hls_list_size 0`;
  const codecs =
    '-c:v libx264 -preset ultrafast -pix_fmt yuv420p -c:a aac -aac_coder fast -b:a 24k';
  const playlist = clip('Harbour.m3u8', `${inputs} ${cuts} ${codecs}`.split(' '));
  const names = readFileSync(playlist, 'utf8').match(/^\w+\.ts$/gm)!;
  return names.map((name) => readFileSync(path.join(path.dirname(playlist), name)));
}

function manifestOf(isLive: boolean): string {
  return [
    '#EXTM3U',
    `#EXT-X-TARGETDURATION:${SEGMENT_SECONDS}`,
    isLive ? '#EXT-X-MEDIA-SEQUENCE:0' : '#EXT-X-PLAYLIST-TYPE:VOD',
    ...Array.from({ length: SEGMENTS }, (_, index) => `#EXTINF:${SEGMENT_SECONDS},\n${index}.ts`),
    ...(isLive ? [] : ['#EXT-X-ENDLIST']),
    '',
  ].join('\n');
}

/**
 * Thirty seconds of real HLS on loopback, at `/<manner>/Harbour.m3u8`. `good` serves all of it,
 * `live` leaves its end open and `silent` never answers. After four seconds of video, `stalled` stops
 * in the middle of a segment and `dropped` cuts the connection there. Any other address is a 404.
 */
export async function serveHls(): Promise<Served> {
  const segments = makeSegments();

  const server = createServer((request, response) => {
    const [, manner, name = ''] =
      /^\/(good|live|silent|stalled|dropped)\/([\w.]+)/.exec(request.url ?? '') ?? [];
    if (manner === 'silent') return;
    response.setHeader('Access-Control-Allow-Origin', '*');
    if (name.endsWith('.m3u8')) {
      response
        .writeHead(200, { 'Content-Type': 'application/vnd.apple.mpegurl' })
        .end(manifestOf(manner === 'live'));
      return;
    }
    const index = parseInt(name, 10);
    const bytes = segments[index];
    if (!bytes) return void response.writeHead(404).end();
    response.writeHead(200, { 'Content-Type': 'video/mp2t', 'Content-Length': bytes.length });
    const breaksOff = (manner === 'stalled' || manner === 'dropped') && index >= GOOD_SEGMENTS;
    if (!breaksOff) return void response.end(bytes);
    response.write(bytes.subarray(0, 1000), () => manner === 'dropped' && response.destroy());
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');
  return {
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    close: () => server.close().closeAllConnections(),
  };
}
