import assert from 'node:assert/strict';

import fc from 'fast-check';

import { IDLE_MACHINE } from '../core/machine';
import { reduce } from '../core/reducer';
import { playbackParamsOf } from '../player-state';
import { FILM, read, STREAM } from './harness';

// No clock and no timer is involved here, as none runs on a phone whose screen is off.

const MEDIA = {
  durationMs: 1_200_000,
  seekable: true,
  picture: { width: 16, height: 9 },
  audioTrack: 0,
  audioTracks: [],
  subtitleTracks: [],
  chapters: [],
};
const CODES = `video-decoder audio-decoder decoder container transient missing permission network
  protocol cross-origin drm unavailable unsupported-browser unknown`.split(/\s+/);
const MOST_LOADS = 24;

const plays = (differences) => [
  { type: 'tracks', media: { ...MEDIA, ...differences } },
  { type: 'started' },
];
const error = fc.constantFrom(...CODES).map((code) => ({ type: 'error', code }));
const answer = fc.oneof(
  error.map((event) => [event]),
  error.map((event) => [...plays({}), event]),
  fc.constantFrom(
    [],
    [{ type: 'ended' }],
    plays({}),
    plays({ picture: null }),
    plays({ audioTrack: null }),
    plays({ seekable: false }),
    plays({ durationMs: 5000 }),
    [...plays({}), { type: 'ended' }],
    [...plays({}), { type: 'buffering', buffering: true }],
  ),
);
const command = fc.constantFrom(
  { type: 'play' },
  { type: 'pause' },
  { type: 'seek', positionMs: 50_000 },
  { type: 'seek', positionMs: 1_200_000 },
  { type: 'step-frame', direction: -1 },
  { type: 'adjust', changes: { fileDelayMs: 5000 } },
  { type: 'audio-track', index: 1, isChosen: true },
  { type: 'audio-track', index: 0, isChosen: false },
  ...[undefined, 'native', 'compatibility', 'software'].map((choice) => ({
    type: 'reload',
    choice,
  })),
);
const world = fc.record({
  mode: fc.constantFrom('auto', 'always', 'off'),
  item: fc.constantFrom(FILM, STREAM),
  resume: fc.constantFrom(null, { positionMs: 600_000, durationMs: 1_200_000 }),
  remembered: fc.constantFrom(
    null,
    { path: 'software', cause: null },
    { path: 'hardware', cause: { code: 'no-audio' } },
  ),
  chosenAudioTrack: fc.constantFrom(null, 1),
  probe: fc.constantFrom(
    read(),
    read({ isTruncated: true }),
    read({ isTruncated: true, dataEndMs: 60_000 }),
    read({ isTruncated: true, dataEndMs: 0 }),
    { status: 'unknown' },
    { status: 'image' },
    { status: 'inaccessible', code: 'missing' },
  ),
  isProbeLate: fc.boolean(),
  answers: fc.array(answer, { minLength: 1, maxLength: 8 }),
  commands: fc.array(command, { maxLength: 8 }),
});

test('whatever the engines say, each command comes to rest, on ticks alone', () => {
  fc.assert(
    fc.property(world, ({ mode, item, resume, remembered, chosenAudioTrack, probe, ...run }) => {
      let state = IDLE_MACHINE;
      let [nowMs, positionMs, answeredId] = [0, 0, 0];
      const pending = [];

      function send(event) {
        const next = reduce(state, event, {
          mode,
          nowMs,
          positionMs,
          nativeDelayRangeMs: { min: -2000, max: 2000 },
        });
        ({ state, positionMs } = next);
        const { videoId, loadId } = state;
        for (const { type } of next.effects) {
          if (type === 'probe') pending.push({ type: 'probed', videoId, probe });
          if (type === 'diagnose')
            pending.push({
              type: 'diagnosed',
              loadId,
              findings: { probe, isConnected: true, server: null },
            });
        }
        // `expect` would take most of the time, at this many calls.
        assert.equal(state.error !== null, state.phase === 'failed');
        if (state.phase === 'failed') assert(state.load === null && state.paused);
        if (state.load && state.engine === 'native')
          assert(Math.abs(playbackParamsOf(state).audioDelayMs) <= 2000);
      }

      function settle(event) {
        const firstId = state.loadId;
        send(event);
        while (
          pending.length > 0 ||
          state.phase === 'loading' ||
          state.load?.waitingSinceMs != null
        ) {
          const { loadId } = state;
          const isUnanswered = state.load && answeredId !== loadId;
          assert(loadId - firstId < MOST_LOADS);
          if (pending.length > 0 && !(run.isProbeLate && isUnanswered)) send(pending.shift());
          else if (isUnanswered) {
            answeredId = loadId;
            for (const said of run.answers[loadId % run.answers.length])
              send({ type: 'engine', event: { ...said, loadId } });
          } else {
            assert.notEqual(state.load?.waitingSinceMs ?? null, null);
            nowMs += 5000;
            send({ type: 'engine', event: { type: 'tick', loadId } });
          }
        }
      }

      const choices = {
        rate: 1,
        isRateChosen: false,
        chosenAudioTrack,
        fileDelayMs: 0,
        subOffsetMs: 0,
      };
      settle({ type: 'open', opening: { item, choices, resume, remembered } });
      run.commands.forEach(settle);
      send({ type: 'close' });
      expect(state).toEqual({ ...IDLE_MACHINE, videoId: 2, loadId: state.loadId });
    }),
    { numRuns: 1500 },
  );
});
