import fc from 'fast-check';

import { BLOCK, CEILING, Limiter } from '../limiter';
import { FRAMES_PER_MS, PcmBuffer, SAMPLE_RATE, silentStereo } from '../pcm-buffer';
import { PcmChunker } from '../pcm-chunker';
import { HOP, TimeStretcher } from '../time-stretcher';

const HERTZ = 110;
const STEEPEST = (2 * Math.PI * HERTZ) / SAMPLE_RATE;
const tone = Float32Array.from({ length: 5 * SAMPLE_RATE }, (_, i) => Math.sin(STEEPEST * i));

/** The left channel, with the schedule that `scheduleAt` gives before each hop. */
function splice(hops, scheduleAt) {
  const buffer = new PcmBuffer();
  buffer.append({ frame: 0, channels: 1, data: tone });
  const stretcher = new TimeStretcher(buffer);
  return Array.from({ length: hops }, (_, hop) => {
    stretcher.schedule = scheduleAt(hop);
    return [...stretcher.render(hop * HOP)[0]];
  }).flat();
}

const highest = (values) => values.reduce((most, value) => Math.max(most, Math.abs(value)), 0);
const steepestStep = (samples) => highest(samples.slice(1).map((each, i) => each - samples[i]));

describe('the stretcher', () => {
  test('leaves the sound untouched while the clock only jitters', () => {
    const jitter = (hop) => (hop % 3) * 4 * FRAMES_PER_MS;
    const played = splice(8, (hop) => ({ mediaFrame: jitter(hop), outputFrame: 0, rate: 1 }));
    expect(played.slice(HOP)).toEqual([...tone.subarray(HOP, 8 * HOP)]);
  });

  test('joins any run of jumps and stops without a click', () => {
    const schedules = fc.array(fc.option(fc.integer({ min: 0, max: 4 * SAMPLE_RATE })));
    fc.assert(
      fc.property(schedules, (frames) => {
        const played = splice(frames.length, (hop) =>
          frames[hop] === null ? null : { mediaFrame: frames[hop], outputFrame: 0, rate: 1 },
        );
        expect(steepestStep(played)).toBeLessThan(1.5 * STEEPEST);
      }),
      { numRuns: 20 },
    );
  });

  test.each([0.25, 0.5, 2, 4])('keeps the pitch at %f×', (rate) => {
    const played = splice(47, () => ({ mediaFrame: SAMPLE_RATE, outputFrame: 0, rate }));
    const cycles = played.filter((each, i) => each > 0 && played[i - 1] <= 0).length;
    expect(Math.abs(cycles - (HERTZ * played.length) / SAMPLE_RATE)).toBeLessThan(2);
  });
});

test('the limiter lets no sample past its ceiling, however sudden the peak', () => {
  fc.assert(
    fc.property(fc.array(fc.integer({ min: 0, max: 30 })), (levels) => {
      const limiter = new Limiter();
      const output = silentStereo(BLOCK);
      for (const level of [...levels, 0]) {
        const block = tone.subarray(0, BLOCK).map((each) => each * level);
        limiter.process([block, block], output, CEILING);
        expect(highest(output[0])).toBeLessThan(CEILING + 1e-6);
      }
    }),
  );
});

test('blocks are heard at their timestamps, whatever the gaps and the rounding', () => {
  const FRAMES = 1024;
  const gap = fc.oneof(fc.constant(0), fc.integer({ min: 100, max: 60_000 }));
  const blocks = fc.array(fc.record({ gapMs: gap, roundingMs: fc.integer({ min: -1, max: 1 }) }));
  fc.assert(
    fc.property(blocks, (list) => {
      const [chunker, buffer] = [new PcmChunker(-SAMPLE_RATE), new PcmBuffer()];
      const keep = (chunk) => chunk && buffer.append(chunk);
      let end = 0;
      const starts = list.map(({ gapMs, roundingMs }, index) => {
        const start = end + gapMs * FRAMES_PER_MS;
        const pts = SAMPLE_RATE + start + roundingMs * FRAMES_PER_MS;
        end = start + FRAMES;
        chunker.read(
          `[ashowinfo] n:${index} pts:${pts} pos:0 channels:1 rate:48000 nb_samples:${FRAMES}`,
        );
        const bytes = new Uint8Array(new Float32Array(FRAMES).fill(index + 1).buffer);
        for (const piece of [bytes.subarray(0, 400), bytes.subarray(400)])
          keep(chunker.write(piece));
        return start;
      });
      keep(chunker.flush());

      const heard = silentStereo(1);
      const sampleAt = (frame) => (buffer.read(frame, heard), heard[1][0]);
      starts.forEach((start, index) => {
        expect(sampleAt(start + FRAMES / 2)).toBe(index + 1);
        if (list[index].gapMs > 0) expect(sampleAt(start - FRAMES)).toBe(0);
      });
    }),
    { seed: 1, numRuns: 30 },
  );
});
