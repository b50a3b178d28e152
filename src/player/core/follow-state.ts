import type { Engines, PlaybackParams, VideoEngine } from '@/engines/video-engine';

import { playbackParamsOf } from '../player-state';
import type { MachineState } from './machine';
import { infoOf, type Probe } from './probe-source';

/** Stops and loads the engines as the state now says. False if the load is still the same one. */
export function followLoad(
  engines: Engines,
  now: MachineState,
  before: MachineState,
  startMs: number,
  probing: Promise<Probe>,
): boolean {
  if (now.load && now.loadId === before.loadId) return false;
  if (before.load) engines[before.engine].stop();
  if (!now.load || !now.item) return true;
  engines[now.engine].load({
    ...playbackParamsOf(now),
    startMs,
    info: probing.then(infoOf),
    loadId: now.loadId,
    uri: now.item.uri,
    hardwareDecoding: now.decoderPath === 'hardware',
  });
  return true;
}

export function followParams(engine: VideoEngine, now: MachineState, before: MachineState): void {
  const sent = playbackParamsOf(before);
  const changed = Object.entries(playbackParamsOf(now)).filter(
    ([name, value]) => value !== sent[name as keyof PlaybackParams],
  );
  const { paused, rate, ...others }: Partial<PlaybackParams> = Object.fromEntries(changed);
  if (paused) engine.pause();
  if (rate) engine.setRate(rate);
  if (Object.keys(others).length > 0) engine.setParams(others);
  if (paused === false) engine.play();
}
