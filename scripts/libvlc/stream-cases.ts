import assert from 'node:assert';
import { once } from 'node:events';
import { readFileSync, writeFileSync } from 'node:fs';
import { createServer, type RequestListener } from 'node:http';
import type { AddressInfo } from 'node:net';
import path from 'node:path';

import { clip } from '@test/clips';
import sirv from 'sirv';

import type { Case, Rig } from './rig';
import { FRAME_RATE, recoded } from './timed-clip';

const playlist = recoded('film.m3u8', '-t 8 -c:v copy -c:a aac -hls_playlist_type vod');
const transportStream = readFileSync(recoded('film.ts', '-t 8 -c:v copy -c:a aac'));

/** A black film with one subtitle all through it. Returns the folder. */
function subtitledHls(): string {
  const args = '-f lavfi -i color=s=640x360:d=8 -c:v libx264 -muxdelay 0 -hls_playlist_type vod';
  const folder = path.dirname(clip('film.m3u8', args.split(' ')));
  const write = (name: string, ...lines: string[]): void =>
    writeFileSync(path.join(folder, name), `${lines.join('\n')}\n`);
  write('fr.vtt', 'WEBVTT', '', '00:00.000 --> 00:08.000', 'MMMMMMMMMMMMMMMMMMMM');
  write('fr.m3u8', '#EXTM3U', '#EXT-X-TARGETDURATION:8', '#EXTINF:8,', 'fr.vtt', '#EXT-X-ENDLIST');
  write(
    'master.m3u8',
    '#EXTM3U',
    '#EXT-X-MEDIA:TYPE=SUBTITLES,GROUP-ID="s",NAME="French",LANGUAGE="fr",URI="fr.m3u8"',
    '#EXT-X-STREAM-INF:BANDWIDTH=100000,SUBTITLES="s"',
    'film.m3u8',
  );
  return folder;
}

function served(listener: RequestListener, run: (rig: Rig, origin: string) => Promise<void>): Case {
  return async (rig) => {
    const server = createServer(listener).listen(0, '127.0.0.1');
    await once(server, 'listening');
    const { port } = server.address() as AddressInfo;
    await run(rig, `http://127.0.0.1:${port}`).finally(() => server.close().closeAllConnections());
  };
}

export const STREAM_CASES: Record<string, Case> = {
  'plays HLS': served(sirv(path.dirname(playlist)), async (rig, origin) => {
    rig.load(`${origin}/film.m3u8`);
    await rig.until(() => rig.seen('shown').length >= FRAME_RATE, 'a moving picture');
    await rig.playsOn(200);
    assert(rig.last('tracks')?.media.picture && rig.last('tracks')?.media.audioTrack === 0);
  }),

  'draws a stream’s subtitles once they are chosen': served(
    sirv(subtitledHls()),
    async (rig, origin) => {
      const isLit = (): boolean => rig.player.pictures.at(-1)!.cells.some((level) => level > 10);
      await rig.start({ startMs: 0 }, `${origin}/master.m3u8`);
      await rig.playsOn(500);
      const tracks = rig.last('tracks')?.media.subtitleTracks;
      assert.deepEqual(
        tracks?.map(({ language }) => language),
        ['fr'],
      );
      assert(!isLit(), 'They show unasked');
      rig.engine.setParams({ subtitleTrack: 0 });
      await rig.until(isLit, 'subtitles');
      rig.engine.setParams({ subtitleTrack: null });
      await rig.until(() => !isLit() && !rig.last('ended'), 'no subtitles');
    },
  ),

  'says that it waits, and ticks, when a server falls silent': served(
    (_, response) => response.write(transportStream.subarray(0, transportStream.length / 2)),
    async (rig, origin) => {
      await rig.start({ startMs: 0 }, `${origin}/film.ts`);
      await rig.playsOn(500);
      assert.equal(rig.last('tracks')?.media.seekable, false);
      await rig.until(() => rig.last('buffering')?.buffering, 'buffering');
      rig.events.length = 0;
      await rig.until(() => rig.events.length >= 3, 'ticks');
      assert(rig.events.every(({ type }) => type === 'tick'));
    },
  ),
};
