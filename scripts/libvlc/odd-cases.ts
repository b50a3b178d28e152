// Ordinary files whose clock, frames or fields are not what libVLC assumes.
import assert from 'node:assert';
import { readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import { clip } from '@test/clips';

import { expectDelay } from './delay-cases';
import type { Case, Rig } from './rig';
import { FRAME_RATE, recoded } from './timed-clip';

const PART_MS = 12_000;
// A frame's own length, and the sound that overhangs a part.
const ALLOWED_LEAD_MS = 150;

function joined(extension: string, codecs: string): string {
  const parts = [0, PART_MS].map((startMs) =>
    recoded(
      `part.${extension}`,
      `-ss ${startMs}ms -t ${PART_MS}ms -map 0:0 -map 0:1 -g 12 ${codecs}`,
    ),
  );
  const file = path.resolve(`.cache/joined.${extension}`);
  writeFileSync(file, Buffer.concat(parts.map((part) => readFileSync(part))));
  return file;
}

const lateClock = (extension: string, codecs = '-c:v copy -c:a aac'): string =>
  recoded(`late-clock.${extension}`, `-t ${2 * PART_MS}ms ${codecs} -output_ts_offset 600`);

async function expectPosition(rig: Rig, fromMs: number): Promise<void> {
  const leadMs = await rig.measureLeadMs();
  assert(Math.abs(leadMs) <= ALLOWED_LEAD_MS, `The position is ${leadMs} ms ahead of the picture`);
  const positionMs = rig.last('progress')?.positionMs ?? NaN;
  assert(positionMs > fromMs && positionMs < fromMs + 4000, `It is at ${positionMs} ms`);
}

function runsFromZero(file: string): Case {
  return async (rig) => {
    await rig.start({ startMs: 0 }, file);
    await expectPosition(rig, 0);
    const durationMs = rig.last('tracks')?.media.durationMs ?? NaN;
    assert(Math.abs(durationMs - 2 * PART_MS) < 250, `It lasts ${durationMs} ms`);
    rig.engine.seek(19_000);
    await expectPosition(rig, 19_000);
    rig.engine.seek(PART_MS - 1000);
    await rig.until(() => (rig.last('progress')?.positionMs ?? 0) < PART_MS, 'the seek');
    await rig.playsOn(1000);
    await expectPosition(rig, PART_MS);
    assert(!rig.last('ended'), 'It ended early');
  };
}

function stepsFrames(file: string, startMs: number, firstFrame: number): Case {
  return async (rig) => {
    await rig.start({ startMs, paused: true }, file);
    let frame = firstFrame;
    await rig.shows(frame);
    for (const direction of [1, 1, 1, 1, -1, -1, -1, -1, -1, -1] as const) {
      rig.engine.stepFrame(direction);
      await rig.shows((frame += direction));
    }
  };
}

const withGap = (extension: string, args: string): string =>
  recoded(`gap.${extension}`, `-t 12 -map 0:0 -map 0:1 -c:v copy -af ${args}`);
const GAP = "aselect='not(between(t,1,5))' -c:a pcm_s16le";
const LATE = "aselect='gte(t,5)' -c:a pcm_s16le";

function keepsSyncAfter(file: string): Case {
  return async (rig) => {
    await rig.start({ startMs: 0 }, file);
    await rig.until(() => (rig.last('progress')?.positionMs ?? 0) > 4500, 'to play through');
    const seconds = new Set(rig.seen('shown').map(({ value }) => Math.floor(value / FRAME_RATE)));
    assert.deepEqual([...seconds].slice(0, 5), [0, 1, 2, 3, 4]);
    return expectDelay(rig, 0);
  };
}

// One field is black and the other white, as at the edge of something that moves.
const FIELDS = "color=s=192x32:r=25:d=3,format=yuv420p,geq=lum='16+219*mod(Y,2)':cb=128:cr=128";

function combs(isCombed: boolean, flags: string): Case {
  const args = [
    '-f',
    'lavfi',
    '-i',
    FIELDS,
    ...`-c:v mpeg2video -q:v 1 ${flags}`.trim().split(' '),
  ];
  const file = clip('fields.mkv', args);
  return async (rig) => {
    await rig.start({ startMs: 0 }, file);
    await rig.playsOn(500);
    const combing = rig.player.pictures.at(-1)?.combing ?? NaN;
    assert(isCombed ? combing > 200 : combing < 40, `Lines differ by ${combing} of 255`);
  };
}

// Ten frames a second for the first fifty, then sixty. Like a phone's recording, it has no B-frames.
const VARIABLE_RATE =
  "-an -bf 0 -frames:v 200 -vf settb=1/600,setpts='if(lt(N,50),N*60,2500+N*10)' -fps_mode passthrough -enc_time_base 1/600";

const FILM_RATE = '-an -frames:v 200 -vf settb=1/24000,setpts=N*1001 -r 24000/1001';

export const ODD_CASES: Record<string, Case> = {
  'runs from 0 in a joined .ts': runsFromZero(joined('ts', '-c:v libx264 -c:a mp2')),
  'runs from 0 in a joined .mpg': runsFromZero(joined('mpg', '-c:v mpeg2video -q:v 2 -c:a mp2')),
  'runs from 0 with a late clock in .mkv': runsFromZero(lateClock('mkv')),
  'runs from 0 with a late clock in .mp4': runsFromZero(lateClock('mp4')),
  'runs from 0 with a late clock in .flv': runsFromZero(lateClock('flv')),
  'runs from 0 with a late clock in .wmv': runsFromZero(
    lateClock('wmv', '-c:v wmv2 -q:v 2 -c:a wmav2'),
  ),
  'runs from 0 with DTS in a .ts': runsFromZero(
    recoded('dts.ts', `-t ${2 * PART_MS}ms -c:v libx264 -g 12 -c:a dca -strict -2`),
  ),
  'keeps sync after a gap in the sound': keepsSyncAfter(withGap('mkv', GAP)),
  'keeps sync when the sound starts late': keepsSyncAfter(withGap('mkv', LATE)),
  'steps frames at a variable rate': stepsFrames(recoded('vfr.mp4', VARIABLE_RATE), 4801, 48),
  'steps frames at 23.976 a second in .mp4': stepsFrames(
    recoded('film.mp4', `${FILM_RATE} -bf 0`),
    4172,
    100,
  ),
  'steps frames at 23.976 a second in .mkv': stepsFrames(recoded('film.mkv', FILM_RATE), 4171, 100),
  'steps frames in .avi': stepsFrames(
    recoded('film.avi', '-t 8 -c:v mpeg4 -q:v 2 -c:a pcm_s16le'),
    3920,
    98,
  ),
  'deinterlaces fields': combs(false, '-flags +ilme+ildct -top 1'),
  'leaves a progressive picture alone, as a control': combs(true, ''),
};
