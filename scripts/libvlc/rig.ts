import assert from 'node:assert';
import { open } from 'node:fs/promises';
import { setTimeout as sleep } from 'node:timers/promises';

import { PLAIN_LOAD } from '@test/plain-load';

import type { Files } from '@/device/files/contract';
import { canOpen } from '@/engines/android/addresses';
import { TimelineDriver } from '@/engines/android/timeline-driver';
import { PORTABLE_OPTIONS } from '@/engines/android/vlc/vlc-options';
import { vlcPartPlayer } from '@/engines/android/vlc/vlc-driver';
import { createEngine } from '@/engines/create-engine';
import type { EngineEvent, LoadRequest } from '@/engines/video-engine';
import { infoOf, type Probe, probeSource } from '@/player/core/probe-source';
import { filePath, fileUri, isStream } from '@/util/uris';

import { fileAsSource } from '../inspect/file-source';
import { startDesktopPlayer, type Sighting } from './desktop-player';
import { FRAME_RATE, MARK_MS, MIDDLE_MS, timedClip } from './timed-clip';

const TIMEOUT_MS = 15_000;
const MARKS_MEASURED = 5;

export const files: Pick<Files, 'open'> = {
  async open(uri) {
    const file = await open(filePath(uri) ?? uri);
    return { ...(await fileAsSource(file)), close: () => void file.close() };
  },
};

const uriOf = (location: string): string => (isStream(location) ? location : fileUri(location));
export const probe = (location: string): Promise<Probe> => probeSource(files, uriOf(location));

const median = (sorted: number[]): number => sorted[sorted.length >> 1] ?? NaN;

/** What it returns is printed beside its name. */
export type Case = (rig: Rig) => Promise<string | void>;

/** The app's own driver of libVLC, on a desktop player of its own. */
export class Rig {
  readonly player = startDesktopPlayer();
  readonly engine = createEngine({
    capabilities: {
      audioDelayMs: { min: -10_000, max: 10_000 },
      nightMode: false,
      pictureSubtitles: true,
    },
    canOpen,
    loadDriver: (load) =>
      new TimelineDriver(load, files, vlcPartPlayer(this.player, PORTABLE_OPTIONS, files)),
  });
  readonly events: EngineEvent[] = [];

  constructor() {
    let nowMs = 0;
    this.player.addListener('onEvent', (event) => (nowMs = event.nowMs));
    this.engine.subscribe((event) => {
      this.events.push(event);
      if (event.type !== 'progress') return;
      this.player.sightings.push({ kind: 'reported', value: event.positionMs, nowMs });
    });
  }

  load(location: string, request: Partial<LoadRequest> = {}): void {
    const { info = probe(location).then(infoOf) } = request;
    this.engine.load({ loadId: 1, uri: uriOf(location), info, ...PLAIN_LOAD, ...request });
  }

  /** Probes first, since on a busy machine a late answer would reopen the file in mid-measurement. */
  async start(request: Partial<LoadRequest> = {}, location = timedClip()): Promise<void> {
    const info = Promise.resolve(infoOf(await probe(location)));
    this.load(location, { startMs: MIDDLE_MS, info, ...request });
    await this.until(() => this.last('started'), 'a start');
  }

  async shows(frame: number): Promise<void> {
    const last = (): number | undefined => this.seen('shown').at(-1)?.value;
    await this.until(
      () => last() === frame,
      () => `frame ${frame}, not ${last()}`,
    );
  }

  last<Type extends EngineEvent['type']>(type: Type): (EngineEvent & { type: Type }) | undefined {
    return this.events.findLast((event): event is EngineEvent & { type: Type } => {
      return event.type === type;
    });
  }

  seen(kind: Sighting['kind']): Sighting[] {
    return this.player.sightings.filter((sighting) => sighting.kind === kind);
  }

  async until(holds: () => unknown, claim: string | (() => string)): Promise<void> {
    for (let waited = 0; waited < TIMEOUT_MS && !holds(); waited += 20) await sleep(20);
    const text = typeof claim === 'string' ? claim : claim();
    assert(holds(), `Expected ${text}. Events: ${JSON.stringify(this.events.slice(-8))}`);
  }

  /** Waits until the position has moved on by this much from its next report. */
  async playsOn(lengthMs: number): Promise<void> {
    const before = this.last('progress');
    await this.until(() => this.last('progress') !== before, 'progress');
    const goalMs = (this.last('progress')?.positionMs ?? NaN) + lengthMs;
    await this.until(() => (this.last('progress')?.positionMs ?? NaN) >= goalMs, 'to play on');
  }

  /** The position is an estimate, which runs while a busy machine is still decoding a seek. */
  async clockRuns(): Promise<void> {
    let timesMs: number[] = [];
    const listener = this.player.addListener('onEvent', ({ kind, nowMs }) => {
      if (kind === 'buffering') timesMs = [];
      if (kind === 'time') timesMs.push(nowMs);
    });
    const hasRun = (): boolean => (timesMs.at(-1) ?? 0) - (timesMs[0] ?? 0) >= 200;
    await this.until(hasRun, 'libVLC’s clock to run').finally(listener.remove);
  }

  /** How much later than its picture the sound now comes, in media time. */
  async measureDelayMs(rate = 1): Promise<number> {
    await this.watch(rate);
    return median(this.origins('heard', MARK_MS, rate)) - this.pictureOrigin(rate);
  }

  /** How far ahead of the picture the engine's position now is. */
  async measureLeadMs(): Promise<number> {
    await this.watch(1);
    return this.pictureOrigin(1) - median(this.origins('reported', 1, 1));
  }

  close(): void {
    this.engine.stop();
    this.player.quit();
  }

  private async watch(rate: number): Promise<void> {
    // Sound that was queued before a change of speed has to pass first.
    await this.playsOn(rate === 1 ? 200 : 2000);
    await this.clockRuns();
    this.player.sightings.length = 0;
    // At a higher speed the pitch filter moves each mark by up to a stride.
    const marks = rate > 1 ? 3 * MARKS_MEASURED : MARKS_MEASURED;
    await this.until(
      () => this.seen('heard').length >= marks && this.seen('shown').length >= FRAME_RATE,
      'picture and sound',
    );
  }

  /** When each sighting says that the clip began, earliest first. */
  private origins(kind: Sighting['kind'], unitMs: number, rate: number): number[] {
    return this.seen(kind)
      .map(({ value, nowMs }) => nowMs * rate - value * unitMs)
      .sort((a, b) => a - b);
  }

  /** A busy machine shows frames late but never early, so the earliest tells the truth. */
  private pictureOrigin(rate: number): number {
    return this.origins('shown', 1000 / FRAME_RATE, rate)[0] ?? NaN;
  }
}
