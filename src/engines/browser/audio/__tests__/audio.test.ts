import fc from 'fast-check';

import { BLOCK, CEILING, Limiter } from '../limiter';
import { CHUNK_FRAMES, FRAMES_PER_MS, PcmBuffer, placeAfter, SAMPLE_RATE } from '../pcm-buffer';
import { HOP, TimeStretcher } from '../time-stretcher';

const HERTZ = 110;
const STEEPEST = (2 * Math.PI * HERTZ) / SAMPLE_RATE;
const tone = Float32Array.from({ length: 5 * SAMPLE_RATE }, (_, i) => Math.sin(STEEPEST * i));
const stereoTone = new Float32Array(2 * tone.length).map((_, i) => tone[i >> 1]);

/** The left channel, with the clock that `clockAt` gives before each hop. */
function splice(hops, clockAt) {
  const buffer = new PcmBuffer();
  buffer.append({ frame: 0, data: stereoTone });
  const stretcher = new TimeStretcher(buffer);
  return Array.from({ length: hops }, (_, hop) => {
    stretcher.clock = clockAt(hop);
    stretcher.render(hop * HOP);
    return [...stretcher.output].filter((_, i) => i % 2 === 0);
  }).flat();
}

const highest = (values) => values.reduce((most, value) => Math.max(most, Math.abs(value)), 0);
const steepestStep = (samples) => highest(samples.slice(1).map((each, i) => each - samples[i]));

describe('the stretcher', () => {
  test('leaves the sound untouched while the clock only jitters', () => {
    const jitter = (hop) => (hop % 3) * 4;
    const played = splice(8, (hop) => ({ positionMs: jitter(hop), at: 0, rate: 1 }));
    expect(played.slice(HOP)).toEqual([...tone.subarray(HOP, 8 * HOP)]);
  });

  test('joins any run of jumps and stops without a click', () => {
    const schedules = fc.array(fc.option(fc.integer({ min: 0, max: 4 * SAMPLE_RATE })));
    fc.assert(
      fc.property(schedules, (frames) => {
        const played = splice(frames.length, (hop) =>
          frames[hop] === null ? null : { positionMs: frames[hop] / FRAMES_PER_MS, at: 0, rate: 1 },
        );
        expect(steepestStep(played)).toBeLessThan(1.5 * STEEPEST);
      }),
      { numRuns: 20 },
    );
  });

  test.each([0.25, 0.5, 2, 4])('keeps the pitch at %f×', (rate) => {
    const played = splice(47, () => ({ positionMs: 1000, at: 0, rate }));
    const cycles = played.filter((each, i) => each > 0 && played[i - 1] <= 0).length;
    expect(Math.abs(cycles - (HERTZ * played.length) / SAMPLE_RATE)).toBeLessThan(2);
  });
});

test('the limiter lets no sample past its ceiling, however sudden the peak', () => {
  fc.assert(
    fc.property(fc.array(fc.integer({ min: 0, max: 30 })), (levels) => {
      const limiter = new Limiter();
      const output = [new Float32Array(BLOCK), new Float32Array(BLOCK)];
      for (const level of [...levels, 0]) {
        const block = tone.subarray(0, BLOCK).map((each) => each * level);
        limiter.process([block, block], output, CEILING);
        expect(highest(output[0])).toBeLessThan(CEILING + 1e-6);
      }
    }),
  );
});

test('chunks are heard at their timestamps, whatever the gaps, and join despite rounding', () => {
  const gap = fc.oneof(fc.constant(0), fc.integer({ min: 100, max: 60_000 }));
  const chunks = fc.array(fc.record({ gapMs: gap, roundingMs: fc.integer({ min: -1, max: 1 }) }));
  fc.assert(
    fc.property(chunks, (list) => {
      const buffer = new PcmBuffer();
      const heard = new Float32Array(2);
      const sampleAt = (frame) => (buffer.read(frame, heard), heard[1]);
      let [end, placedEnd] = [0, NaN];
      list.forEach(({ gapMs, roundingMs }, index) => {
        const start = end + gapMs * FRAMES_PER_MS;
        const frame = placeAfter(placedEnd, start + roundingMs * FRAMES_PER_MS);
        buffer.append({ frame, data: new Float32Array(2 * CHUNK_FRAMES).fill(index + 1) });
        [end, placedEnd] = [start + CHUNK_FRAMES, frame + CHUNK_FRAMES];
        expect(sampleAt(start + CHUNK_FRAMES / 2)).toBe(index + 1);
        expect(sampleAt(frame - 1)).toBe(gapMs > 0 ? 0 : index);
      });
    }),
    { seed: 1, numRuns: 30 },
  );
});
