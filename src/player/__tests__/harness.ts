import { resetStorage } from '@test/storage';

import { createFakeEngine } from '@/engines/fake-engine';
import type { MediaInfo, Track } from '@/formats/containers/media-info';
import { timelineFrom } from '@/formats/containers/timeline';

import type { Probe } from '../core/probe-source';
import type { Notice } from '../player-state';
import { createSession } from '../session';

export const FILM = { uri: 'file:///Films/Film.mkv', title: 'Film' };
export const OTHER = { uri: 'file:///Other/Film.mkv', title: 'Film' };

export const STREAM = { uri: 'https://example.test/live.m3u8', title: 'Live' };

export function track(kind: Track['kind'], codec: string): Track {
  return { kind, codec, language: null, channels: null, title: null, isDefault: false };
}

export function read(info: Partial<MediaInfo> = {}): Probe {
  const tracks = [track('video', 'hevc'), track('audio', 'aac'), track('audio', 'dts')];
  const usual = {
    container: 'matroska',
    durationMs: 1_200_000,
    chapters: [],
    isProtected: false,
    isTruncated: false,
    dataEndMs: null,
  } as const;
  const timeline = timelineFrom(0);
  return { status: 'read', info: { ...usual, chapters: [], tracks, timeline, ...info } };
}

const wait = (ms: number) => new Promise<void>((resolve) => setTimeout(resolve, ms));

export const pass = (ms: number) => jest.advanceTimersByTimeAsync(ms);

export function withFreshStorageAndClock() {
  beforeEach(async () => {
    jest.useFakeTimers();
    await resetStorage();
  });
  afterEach(() => jest.clearAllTimers());
}

/** A session on two scripted engines. Change `world` to change what it finds. */
export function setUp(buildStamp = 'build 1') {
  const [native, compatibility] = [createFakeEngine(), createFakeEngine()];
  const world = { probe: read(), probeMs: 0, connected: true, server: null, isVisible: true };
  const session = createSession({
    engines: { native, compatibility },
    buildStamp,
    askServer: async () => world.server,
    waitWhileVisible: async (ms) => (world.isVisible ? wait(ms) : undefined),
    async probe(uri) {
      if (world.probeMs) await wait(world.probeMs);
      return uri.startsWith('http') ? { status: 'unknown' } : world.probe;
    },
    isConnected: async () => world.connected,
  });
  const notices: Notice[] = [];
  session.onNotice((notice) => notices.push(notice));
  async function open(item = FILM) {
    session.playList([item], 0);
    await pass(300);
  }
  /** The decoder path of each load so far. */
  const paths = () =>
    [
      ...native.loads.map(({ loadId }) => ({ loadId, path: 'native' })),
      ...compatibility.loads.map(({ loadId, hardwareDecoding }) => ({
        loadId,
        path: hardwareDecoding ? 'hardware' : 'software',
      })),
    ]
      .sort((a, b) => a.loadId - b.loadId)
      .map(({ path }) => path);
  return {
    paths,
    session,
    native,
    compatibility,
    world,
    notices,
    open,
    state: session.state.getState,
  };
}
