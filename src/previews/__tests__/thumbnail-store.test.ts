import fc from 'fast-check';

import type { DiskCache } from '../disk-cache/contract';
import { MAX_THUMBNAILS, DECODE_TIMEOUT_MS, ThumbnailStore } from '../thumbnail-store';
import { CLEAR, scriptedSource } from './scripted-source';

const BLACK = [0, 0];
const TITLE_CARD = [0xffffff, ...Array(9).fill(0x000040)];
const pass = (ms = 5000) => jest.advanceTimersByTimeAsync(ms);

type Script = Parameters<typeof scriptedSource>[0];

function setUp(scriptOf: (uri: string) => Script = () => ({})) {
  const world = {
    saved: new Map<string, string>(),
    opened: [] as (ReturnType<typeof scriptedSource> & { uri: string })[],
    version: 'first',
    isPrivate: false,
    isDiskFull: false,
  };
  let saves = 0;
  const dates = new Map<string, number>();
  const diskCache: DiskCache = {
    versionOf: async (uri) => (uri.includes('gone') ? Promise.reject(new Error()) : world.version),
    find: async (name) => (world.saved.has(name) ? `file:///${name}` : null),
    async save(name, image) {
      if (world.isDiskFull) throw new Error('ENOSPC');
      world.saved.set(name, image);
      dates.set(name, ++saves);
      return `file:///${name}`;
    },
    names: async () => [...world.saved.keys()],
    savedAt: async (name) => dates.get(name) ?? 0,
    remove: async (name) => void world.saved.delete(name),
  };
  const launch = () =>
    new ThumbnailStore({
      diskCache,
      probe: async () => ({ durationMs: 1_000_000 }),
      isPrivate: () => world.isPrivate,
      openFrames({ uri }) {
        const source = Object.assign(scriptedSource(scriptOf(uri)), { uri });
        world.opened.push(source);
        return source;
      },
    });
  const store = launch();
  const ask = (
    uri: string,
    { isUrgent = false, signal = undefined as AbortSignal | undefined } = {},
  ) => store.get(uri, 'small', { isUrgent, signal });
  async function get(uri: string) {
    const address = ask(uri);
    await pass();
    return address;
  }
  const openedUris = () => world.opened.map(({ uri }) => uri);
  return { world, store, launch, ask, get, openedUris };
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('a picture is made once for all who ask, and kept for the next launch', async () => {
  const { world, launch, ask, get } = setUp();
  const [one, other] = await Promise.all([ask('a'), get('a')]);
  expect(other).toBe(one);
  expect(await launch().get('a', 'small', { isUrgent: false })).toBe(one);
  expect([...world.saved.values()]).toEqual(['data:,330000']);
  expect(world.opened).toHaveLength(1);
});

test('a replaced file, or a picture that has vanished, gets a new one', async () => {
  const { world, get } = setUp();
  const first = await get('a');
  world.version = 'second';
  expect(await get('a')).not.toBe(first);
  world.saved.clear();
  await get('a');
  expect(world.saved.size).toBe(1);
});

test.each([
  ['a fade is skipped', { swatchAt: (ms) => (ms === 330_000 ? BLACK : CLEAR) }, 340_000],
  ['a long title card too', { swatchAt: (ms) => (ms < 360_000 ? TITLE_CARD : CLEAR) }, 400_000],
  ['a dim scene will do', { swatchAt: () => [0, 0x101010] }, 330_000],
  ['a film that is all black still gets a picture', { swatchAt: () => BLACK }, 670_000],
  ['a download just begun gives its opening', { failsAt: (ms) => ms > 0 }, 0],
  [
    'one black keyframe is not the whole clip',
    { keyEveryMs: 9e6, swatchAt: (ms) => (ms ? CLEAR : BLACK) },
    343_333,
  ],
] satisfies [string, Script, number][])('%s', async (_, script, timeMs) => {
  const { world, get } = setUp(() => script);
  await get('a');
  expect([...world.saved.values()]).toEqual([`data:,${timeMs}`]);
});

test.each(['isPrivate', 'isDiskFull'] as const)('with %s, it shows from memory', async (flag) => {
  const { world, get } = setUp();
  world[flag] = true;
  expect([await get('a'), await get('a')]).toEqual(['data:,330000', 'data:,330000']);
  expect([world.saved.size, world.opened.length]).toEqual([0, 1]);
});

test("a deleted video's pictures go at once, in every size and version", async () => {
  const { world, store, get } = setUp();
  world.saved.set('0123abcd-small.jpg', 'from the first release');
  await get('a');
  world.version = 'second';
  await Promise.all([store.get('a', 'large', { isUrgent: false }), get('a')]);
  const kept = await get('b');
  await store.remove(['a']);
  expect([...world.saved.keys()].map((name) => `file:///${name}`)).toEqual([kept]);
  expect([store.peek('a', 'small'), store.peek('a', 'large')]).toEqual([null, null]);
});

test('nor is one stored that was being made', async () => {
  const { world, ask } = setUp();
  const address = ask('a');
  await pass(10);
  world.version = '';
  await pass();
  expect([await address, world.saved.size]).toEqual([null, 0]);
});

test('streams and missing files open no decoder', async () => {
  const { world, get } = setUp();
  expect([await get('https://example.test/a.mp4'), await get('gone')]).toEqual([null, null]);
  expect(world.opened).toEqual([]);
});

test('an unreadable file is tried twice in a launch', async () => {
  const { world, get } = setUp(() => ({ failsAt: () => true }));
  for (let round = 0; round < 4; round++) expect(await get('a')).toBeNull();
  expect(world.opened).toHaveLength(2);
});

test('a decoder that hangs does not hold up the rest', async () => {
  const { world, ask } = setUp((uri) => (uri === 'stuck' ? { keyCostMs: 1e9 } : {}));
  const addresses = Promise.all([ask('stuck'), ask('b')]);
  await pass(DECODE_TIMEOUT_MS + 100);
  expect(await addresses).toEqual([null, expect.stringContaining('.jpg')]);
  expect(world.opened[0]!.isClosed).toBe(true);
});

test('rows that leave the screen are dropped, begun or not', async () => {
  const { world, ask, openedUris } = setUp();
  const scroll = new AbortController();
  const addresses = Promise.all([ask('a', scroll), ask('b', scroll), ask('c')]);
  await pass(10);
  scroll.abort();
  await pass();
  expect(await addresses).toEqual([null, null, expect.any(String)]);
  expect([openedUris(), world.saved.size]).toEqual([['a', 'c'], 1]);
});

test('playback holds the rows, but not the urgent, and they go on afterwards', async () => {
  const { world, store, ask } = setUp();
  const row = ask('row');
  await pass(10);
  store.hold('rows');
  const urgent = ask('widget', { isUrgent: true });
  await pass();
  expect([...world.saved.keys()].map((name) => `file:///${name}`)).toEqual([await urgent]);
  store.hold('none');
  await pass();
  expect(await row).toContain('.jpg');
});

test('the disk cache is bounded, and loses its oldest first', async () => {
  const { world, ask } = setUp();
  const addresses = Array.from({ length: MAX_THUMBNAILS + 150 }, (_, index) =>
    ask(`film-${index}`),
  );
  await pass(addresses.length * 50);
  const isKept = async (index: number) => world.saved.has((await addresses.at(index))!.slice(8));
  expect(world.saved.size).toBeLessThanOrEqual(MAX_THUMBNAILS);
  expect([await isKept(0), await isKept(-1)]).toEqual([false, true]);
}, 30_000);

test('under any scrolling and playback, one decoder is open and all who wait are answered', async () => {
  const action = fc.oneof(
    fc.record({ uri: fc.constantFrom('a', 'b', 'c'), isUrgent: fc.boolean() }),
    fc.record({ leave: fc.nat(5) }),
    fc.record({ hold: fc.constantFrom('none', 'rows', 'all') }),
  );
  const actions = fc.array(fc.tuple(action, fc.nat(60)), { maxLength: 25, size: 'max' });
  await fc.assert(
    fc.asyncProperty(actions, fc.boolean(), async (steps, canStop) => {
      const { world, store, ask } = setUp(() => ({ canStop }));
      const requests: { request: AbortController; address?: string | null }[] = [];
      for (const [step, waitMs] of steps) {
        if ('hold' in step) store.hold(step.hold);
        else if ('leave' in step) requests.at(-step.leave)?.request.abort();
        else {
          const caller: (typeof requests)[number] = { request: new AbortController() };
          requests.push(caller);
          const { signal } = caller.request;
          void ask(step.uri, { ...step, signal }).then((address) => (caller.address = address));
        }
        await pass(waitMs);
        expect(world.opened.filter(({ isClosed }) => !isClosed).length).toBeLessThanOrEqual(1);
      }
      store.hold('none');
      await pass();
      for (const { request, address } of requests) {
        if (request.signal.aborted) expect(address).toBeDefined();
        else expect(address).toContain('.jpg');
      }
      expect(world.opened.every(({ isClosed }) => isClosed)).toBe(true);
    }),
  );
});
