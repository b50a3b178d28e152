import { PLAIN_LOAD } from '@test/plain-load';

import { NO_AUDIO_EFFECTS } from '../audio-effects';
import type { EngineEvent, LoadRequest, VideoEngine } from '../video-engine';

/** No test runner's globals are used here, so the same cases run under Jest and in a browser. */
export interface ContractHarness {
  engine: VideoEngine;
  /** At least 8 s long, seekable, with picture and sound. */
  playable: { uri: string; durationMs: number; frameRate: number; info?: LoadRequest['info'] };
  missingUri: string;
  /** Lets real or simulated time pass. */
  pass(ms: number): Promise<void>;
}

export interface ContractCase {
  name: string;
  run(harness: ContractHarness): Promise<void>;
}

const POLL_MS = 25;
const TIMEOUT_MS = 20_000;
/** How long silence is listened to. */
const QUIET_MS = 400;
/** A playing engine may get this far before its first report, on a busy machine. */
const RUN_ON_MS = 1500;

type EventOf<Type> = Extract<EngineEvent, { type: Type }>;

let lastLoadId = 1000;

function drive({ engine, playable, missingUri, pass }: ContractHarness) {
  let events: EngineEvent[] = [];
  const unsubscribe = engine.subscribe((event) => events.push(event));

  const all = <Type extends EngineEvent['type']>(type: Type) =>
    events.filter((event): event is EventOf<Type> => event.type === type);
  const positions = () => all('progress').map(({ positionMs }) => positionMs);

  function check(holds: boolean, claim: string) {
    if (!holds) throw new Error(`Expected ${claim}. Events: ${JSON.stringify(events.slice(-30))}`);
  }

  async function until(holds: () => boolean, claim: string) {
    for (let waited = 0; waited < TIMEOUT_MS && !holds(); waited += POLL_MS) await pass(POLL_MS);
    check(holds(), claim);
  }

  function load(request: Partial<LoadRequest> = {}) {
    lastLoadId += 1;
    engine.load({
      loadId: lastLoadId,
      uri: playable.uri,
      info: (request.uri ? null : playable.info) ?? Promise.resolve(null),
      ...PLAIN_LOAD,
      ...request,
    });
    return lastLoadId;
  }

  const frameMs = 1000 / playable.frameRate;
  const sent = (type: EngineEvent['type']) => until(() => all(type).length > 0, `"${type}"`);

  return {
    engine,
    playable,
    missingUri,
    pass,
    frameMs,
    all,
    positions,
    check,
    until,
    load,
    sent,
    events: () => events,
    forget: () => void (events = []),
    async start(request?: Partial<LoadRequest>) {
      load(request);
      await sent('started');
    },
    reaches: (ms: number) => until(() => positions().some((at) => at >= ms), `to reach ${ms} ms`),
    restsAt: (ms: number, withinMs = frameMs + 1) =>
      until(() => Math.abs((positions().at(-1) ?? NaN) - ms) <= withinMs, `to rest at ${ms} ms`),
    close() {
      unsubscribe();
      engine.stop();
    },
  };
}

function contractCase(
  name: string,
  body: (t: ReturnType<typeof drive>) => Promise<void>,
): ContractCase {
  return {
    name,
    async run(harness) {
      const t = drive(harness);
      try {
        await body(t);
      } finally {
        t.close();
      }
    },
  };
}

export const engineContract: ContractCase[] = [
  contractCase('says what it decodes, starts once, and plays', async (t) => {
    const loadId = t.load();
    await t.sent('started');
    await t.reaches(400);

    const types = t.events().map(({ type }) => type);
    const media = t.all('tracks').at(-1)?.media;
    t.check(types.slice(0, types.indexOf('started')).includes('tracks'), 'tracks, then started');
    t.check(t.all('started').length === 1, 'one start');
    t.check(!!media?.picture && media.audioTrack === 0, 'a picture and the first audio track');
    t.check(media?.seekable === true, 'a seekable file');
    t.check(Math.abs((media?.durationMs ?? 0) - t.playable.durationMs) < 250, 'its duration');
    t.check(
      t.events().every((event) => event.loadId === loadId),
      'every event to carry its load',
    );
  }),

  contractCase('starts at the position asked for', async (t) => {
    await t.start({ startMs: 4000 });
    await t.reaches(4200);
    t.check(Math.min(...t.positions()) >= 4000 - t.frameMs - 1, 'nothing from before the start');
  }),

  contractCase('starts paused, and waits for play', async (t) => {
    await t.start({ startMs: 2000, paused: true });
    await t.pass(QUIET_MS);
    t.check(
      t.positions().every((at) => Math.abs(at - 2000) <= 2 * t.frameMs),
      'the position to hold',
    );
    t.engine.play();
    await t.reaches(2300);
  }),

  contractCase('holds its position while paused', async (t) => {
    await t.start();
    await t.reaches(300);
    t.engine.pause();
    await t.pass(QUIET_MS);
    const held = t.positions().at(-1) ?? NaN;
    await t.pass(QUIET_MS);
    t.check(Math.abs((t.positions().at(-1) ?? NaN) - held) <= t.frameMs, 'the position to hold');
  }),

  contractCase('lands a paused seek on its frame, forwards and back', async (t) => {
    await t.start({ paused: true });
    for (const targetMs of [5200, 1400]) {
      t.engine.seek(targetMs);
      await t.restsAt(targetMs);
    }
  }),

  contractCase('sends no position from before a seek', async (t) => {
    await t.start({ startMs: 5000 });
    await t.reaches(5200);
    t.forget();
    t.engine.seek(1000);
    await t.reaches(1200);
    t.check(Math.min(...t.positions()) >= 1000 - t.frameMs - 1, 'nothing before the target');
    t.check((t.positions()[0] ?? NaN) < 1000 + RUN_ON_MS, 'nothing from the old place');
  }),

  contractCase('ends a burst of seeks on the last', async (t) => {
    await t.start({ paused: true });
    for (let step = 1; step <= 20; step += 1) t.engine.seek(step * 200);
    await t.restsAt(4000);
    await t.pass(QUIET_MS);
    await t.restsAt(4000);
  }),

  contractCase('applies commands that come during the load', async (t) => {
    t.load();
    t.engine.pause();
    t.engine.seek(3000);
    await t.sent('started');
    await t.restsAt(3000);
    await t.pass(QUIET_MS);
    await t.restsAt(3000, 2 * t.frameMs);
  }),

  contractCase('steps one frame each way', async (t) => {
    await t.start({ paused: true });
    t.engine.seek(2000);
    await t.restsAt(2000, t.frameMs / 2);
    t.engine.stepFrame(1);
    await t.restsAt(2000 + t.frameMs, t.frameMs / 2);
    t.engine.stepFrame(-1);
    await t.restsAt(2000, t.frameMs / 2);
  }),

  contractCase('keeps the picture’s position when the sound is changed', async (t) => {
    await t.start({ startMs: 3000, paused: true });
    t.forget();
    t.engine.setRate(1.5);
    t.engine.setParams({ audioEffects: { ...NO_AUDIO_EFFECTS, gain: 2 } });
    for (let step = 1; step <= 20; step += 1) t.engine.setParams({ audioDelayMs: step * 25 });
    t.engine.play();
    await t.reaches(3300);
    t.check(Math.min(...t.positions()) >= 3000 - 2 * t.frameMs, 'no step back');
    t.check(t.all('error').length === 0, 'no error');
  }),

  contractCase('ends once, and plays again after a seek', async (t) => {
    await t.start({ startMs: t.playable.durationMs - 1000 });
    await t.sent('ended');
    await t.pass(QUIET_MS);
    t.check(t.all('ended').length === 1, 'one end');
    t.forget();
    t.engine.seek(1000);
    t.engine.play();
    await t.reaches(1300);
    t.check((t.positions()[0] ?? NaN) < 1000 + RUN_ON_MS, 'to play from the new place');
    t.check(t.all('started').length === 0, 'no second start');
  }),

  contractCase('fails on a missing file, and neither starts nor ends', async (t) => {
    t.load({ uri: t.missingUri });
    await t.sent('error');
    await t.pass(QUIET_MS);
    t.check(t.all('started').length + t.all('ended').length === 0, 'only the error');
  }),

  contractCase('plays after a failed load', async (t) => {
    t.load({ uri: t.missingUri });
    await t.sent('error');
    await t.start();
    await t.reaches(200);
  }),

  contractCase('lets a new load replace the last', async (t) => {
    t.load({ startMs: 5000 });
    const loadId = t.load({ startMs: 1000 });
    t.forget();
    await t.reaches(1200);
    t.check(
      t.events().every((event) => event.loadId === loadId),
      'events of the new load alone',
    );
    t.check((t.positions()[0] ?? NaN) < 1000 + RUN_ON_MS, 'the new load’s position');
  }),

  contractCase('is silent after stop, and ignores commands with no load', async (t) => {
    await t.start();
    t.engine.stop();
    t.forget();
    t.engine.play();
    t.engine.seek(1000);
    t.engine.setRate(2);
    t.engine.setParams({ audioDelayMs: 100 });
    t.engine.setParams({ audioTrack: 0 });
    t.engine.setParams({ subtitleTrack: null });
    t.engine.pause();
    t.engine.stepFrame(1);
    await t.pass(QUIET_MS);
    t.check(t.events().length === 0, 'no events');
  }),

  contractCase('gives the address of a screenshot', async (t) => {
    await t.start({ paused: true });
    let uri = '';
    void t.engine.screenshot().then((address) => (uri = address));
    await t.until(() => uri !== '', 'an address');
  }),
];
