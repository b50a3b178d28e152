import { execFile } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readFileSync, renameSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { promisify } from 'node:util';

import { bytesAsSource } from '@/formats/byte-source';

const run = promisify(execFile);
const cacheDir = path.resolve('.cache/containers');
mkdirSync(cacheDir, { recursive: true });

// An encoder ignores the options of another.
const QUICKLY = '-aac_coder fast -deadline realtime';

const hashOf = (text) => createHash('sha1').update(text).digest('hex').slice(0, 12);

/** Makes a file once. Several test files may ask for it at the same time. */
async function cached(name, make) {
  const file = path.join(cacheDir, name);
  if (!existsSync(file)) {
    const draft = path.join(cacheDir, `${process.pid}-${name}`);
    await make(draft);
    renameSync(draft, file);
  }
  return file;
}

/** A side file for ffmpeg to read, by its name inside the cache. */
export function textInput(extension, text) {
  const name = `${hashOf(text)}.${extension}`;
  if (!existsSync(path.join(cacheDir, name))) writeFileSync(path.join(cacheDir, name), text);
  return name;
}

export function encode(extension, options) {
  const args = `-v error -y ${options} -strict -2 ${QUICKLY}`.split(/\s+/);
  return cached(`${hashOf(options)}.${extension}`, (file) =>
    run('ffmpeg', [...args, file], { cwd: cacheDir }),
  );
}

export async function ffprobe(file, options = '-show_format -show_streams -show_chapters') {
  const report = await cached(`${hashOf(file + options)}.json`, async (draft) => {
    const args = `-v quiet -of json ${options}`.split(' ');
    writeFileSync(draft, (await run('ffprobe', [...args, file])).stdout);
  });
  return JSON.parse(readFileSync(report, 'utf8'));
}

/** The times of a subtitle track's packets, without the empty ones that MP4 fills gaps with. */
export async function packetTimes(file, index) {
  const { packets } = await ffprobe(file, `-show_packets -select_streams s:${index}`);
  return packets
    .filter(({ size }) => size > 2 || !file.endsWith('.mp4'))
    .map(({ pts_time: start, duration_time: length }) => ({
      startMs: Math.round(1000 * start),
      endMs: expect.closeTo(1000 * start + 1000 * length, -1),
    }));
}

export function sourceOf(file) {
  return bytesAsSource(new Uint8Array(readFileSync(file)));
}
