// Remakes public/samples, the browser build's sample library: npx tsx scripts/make-samples.ts
// It needs ffmpeg, and keeps any clip that is already there.

import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, mkdirSync, mkdtempSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';

import { clockTime } from '@/util/clock-time';
import { withoutExtension } from '@/util/uris';

import { paint } from './samples/landscape';
import { SAMPLES, type Sample } from './samples/sample-list';

const FOLDER = 'public/samples';
const MAX_BYTES = 6_500_000;

function sizeOf({ height = 540 }: Sample): { width: number; height: number } {
  return { width: (height * 16) / 9, height };
}

/** Soft plucks on a pentatonic scale, over a held fifth. */
function tune(seed: number, seconds: number): string {
  const root = 196 * 2 ** ((seed % 7) / 12);
  const step = `floor(4+3.9*sin(floor(t/0.75)*${1.3 + seed * 0.37}))`;
  const pitch = `${root}*pow(2,floor(${step}*2.4)/12)`;
  const pluck = `st(0,mod(t,0.75));st(1,2*PI*${pitch}*ld(0));(sin(ld(1))+sin(2*ld(1))/4)*exp(-6*ld(0))*min(1,ld(0)*150)`;
  const drone = `(sin(PI*${root}*t)+sin(1.5*PI*${root}*t))*(0.05+0.02*sin(t/2))`;
  return `aevalsrc='${pluck}*0.3+${drone}':d=${seconds}:s=24000,aecho=0.9:0.9:375:0.3,afade=d=0.2,afade=out:st=${seconds - 1}:d=1`;
}

function chapterList({ chapters = [], seconds }: Sample): string {
  const length = seconds / chapters.length;
  const entries = chapters.map(
    (title, index) =>
      `[CHAPTER]\nTIMEBASE=1/1\nSTART=${index * length}\nEND=${(index + 1) * length}\ntitle=${title}\n`,
  );
  return `;FFMETADATA1\n${entries.join('')}`;
}

async function encode(sample: Sample, seed: number, file: string): Promise<void> {
  const { seconds, frameRate = 24, languages = ['eng'], embeddedSubtitles = [] } = sample;
  const size = sizeOf(sample);
  const scratch = mkdtempSync(path.join(tmpdir(), 'samples-'));
  const chapters = path.join(scratch, 'chapters.txt');
  writeFileSync(chapters, chapterList(sample));
  const subtitleFiles = embeddedSubtitles.map(({ lines }, track) => {
    const subtitleFile = path.join(scratch, `${track}.srt`);
    writeFileSync(subtitleFile, subRip(lines));
    return subtitleFile;
  });
  const options = [
    `-v error -f rawvideo -pix_fmt rgb24 -s ${size.width}x${size.height} -r ${frameRate} -i -`.split(
      ' ',
    ),
    ['-i', chapters],
    ...languages.map((_, track) => ['-f', 'lavfi', '-i', tune(seed + track * 4, seconds)]),
    ...subtitleFiles.map((subtitleFile) => ['-i', subtitleFile]),
    ['-map', '0', '-map_chapters', '1', '-t', String(seconds)],
    ...languages.map((tag, track) => [
      '-map',
      `${track + 2}`,
      `-metadata:s:a:${track}`,
      `language=${tag}`,
    ]),
    ...embeddedSubtitles.map(({ language, title }, track) => [
      ...['-map', `${track + 2 + languages.length}`, `-disposition:s:${track}`, '0'],
      ...[`language=${language}`, `title=${title}`].flatMap((tag) => [
        `-metadata:s:s:${track}`,
        tag,
      ]),
    ]),
    sample.encoding.split(' '),
  ];
  const ffmpeg = spawn('ffmpeg', [...options.flat(), file], {
    stdio: ['pipe', 'inherit', 'inherit'],
  });
  function* frames(): Generator<Uint8Array> {
    for (let frame = 0; frame < seconds * frameRate; frame++) {
      const time = frame / frameRate;
      yield paint(sample.scene, { ...size, seconds: time, progress: time / seconds });
    }
  }
  const [[code]] = await Promise.all([once(ffmpeg, 'close'), pipeline(frames, ffmpeg.stdin)]);
  rmSync(scratch, { recursive: true });
  if (code !== 0) throw new Error(`ffmpeg could not make ${file}`);
}

function subRip(lines: string[]): string {
  const time = (seconds: number): string =>
    `00:${clockTime(seconds * 1000, true)
      .padStart(9, '0')
      .replace('.', ',')}`;
  return lines
    .map(
      (line, index) =>
        `${index + 1}\n${time(index * 6 + 0.75)} --> ${time(index * 6 + 5.5)}\n${line}\n`,
    )
    .join('\n');
}

function writeSubtitles({ path: videoPath, subtitles = {} }: Sample): string[] {
  return Object.entries(subtitles).map(([language, lines]) => {
    const name = `${withoutExtension(videoPath)}.${language}.srt`;
    writeFileSync(path.join(FOLDER, name), subRip(lines));
    return name;
  });
}

async function main(): Promise<void> {
  const index = [];
  for (const [seed, sample] of SAMPLES.entries()) {
    const file = path.join(FOLDER, sample.path);
    mkdirSync(path.dirname(file), { recursive: true });
    if (!existsSync(file)) await encode(sample, seed, file);
    index.push({
      path: sample.path,
      sizeBytes: statSync(file).size,
      durationMs: sample.seconds * 1000,
      ...sizeOf(sample),
      sideCars: writeSubtitles(sample),
    });
    console.log(sample.path);
  }
  writeFileSync(path.join(FOLDER, 'index.json'), `${JSON.stringify(index, null, 2)}\n`);
  const bytes = index.reduce((sum, { sizeBytes }) => sum + sizeBytes, 0);
  if (bytes > MAX_BYTES) throw new Error(`The samples take ${bytes} bytes, over ${MAX_BYTES}.`);
}

void main();
