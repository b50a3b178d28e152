import { PLAIN_LOAD } from '@test/plain-load';

import { createEngine } from '../../create-engine';
import { startUpError } from '../exo/exo-tracks';
import { TimelineDriver } from '../timeline-driver';

const JOINED = {
  container: 'mpegts',
  sizeBytes: 900,
  durationMs: 24_000,
  timeline: [
    { byteOffset: 0, clockStartMs: 1400, startMs: 0 },
    { byteOffset: 500, clockStartMs: 1400, startMs: 10_000 },
  ],
};
const LATE = {
  container: 'matroska',
  durationMs: 24_000,
  timeline: [{ byteOffset: 0, clockStartMs: 600_000, startMs: 0 }],
};

async function play(info, startMs) {
  const parts = [];
  const player = {
    keepsClockOf: ['matroska'],
    load(load) {
      const driver = { apply: jest.fn(), seek: jest.fn(), stop: jest.fn() };
      parts.push({ load, ...driver });
      return driver;
    },
  };
  const engine = createEngine({ loadDriver: (load) => new TimelineDriver(load, {}, player) });
  const events = [];
  engine.subscribe(({ loadId: _, ...event }) => events.push(event));
  engine.load({ ...PLAIN_LOAD, loadId: 1, uri: 'file:///a', startMs, info: Promise.resolve(info) });
  await Promise.resolve();
  return { engine, parts, events };
}

test('a plain file is loaded once, and left alone', async () => {
  const timeline = [{ byteOffset: 0, clockStartMs: 1400, startMs: 0 }];
  const { parts } = await play({ ...JOINED, timeline }, 3000);
  expect(parts).toHaveLength(1);
  expect(parts[0].seek).not.toHaveBeenCalled();
});

test('a late clock is offset both ways', async () => {
  const { parts, events } = await play(LATE, 3000);
  const [{ load, seek }] = parts;
  expect(seek).toHaveBeenCalledWith(603_000);
  load.emit({ type: 'tracks', media: { durationMs: 624_000 } });
  load.emit({ type: 'progress', positionMs: 603_100 });
  expect(events).toEqual([
    { type: 'tracks', media: { durationMs: 24_000 } },
    { type: 'progress', positionMs: 3100 },
  ]);
});

test.each([
  [624_000, null],
  [24_000, { code: 'container' }],
])(
  'ExoPlayer takes a late clock under a stated length of %i ms as %j',
  async (durationMs, error) => {
    const { parts } = await play(LATE, 0);
    const media = { durationMs, video: [{ selected: true }], audio: [] };
    expect(startUpError(media, parts[0].load)).toEqual(error);
  },
);

test('joined recordings play one after the other, as one load', async () => {
  const { engine, parts, events } = await play(JOINED, 3000);
  const [whole, first] = parts;
  expect(whole.stop).toHaveBeenCalledTimes(1);
  expect(first.load).toMatchObject({
    byteRange: { start: 0, end: 500 },
    request: { startMs: 3000 },
  });
  first.load.emit({ type: 'started' });
  first.load.emit({ type: 'ended' });

  const second = parts[2];
  expect(second.load).toMatchObject({
    byteRange: { start: 500, end: 900 },
    request: { startMs: 0 },
    info: { durationMs: 14_000 },
  });
  first.load.emit({ type: 'progress', positionMs: 9999 });
  second.load.emit({ type: 'started' });
  second.load.emit({ type: 'progress', positionMs: 500 });
  second.load.emit({ type: 'ended' });
  expect(events).toEqual([
    { type: 'started' },
    { type: 'buffering', buffering: true },
    { type: 'buffering', buffering: false },
    { type: 'progress', positionMs: 10_500 },
    { type: 'ended' },
  ]);

  engine.seek(17_000);
  expect(second.seek).toHaveBeenCalledWith(7000);
  engine.seek(7000);
  expect(parts[3].load).toMatchObject({ byteRange: { start: 0 }, request: { startMs: 7000 } });
});
