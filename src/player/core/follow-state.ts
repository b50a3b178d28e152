import type { LoadRequest, PlaybackParams, VideoEngine } from '@/engines/video-engine';

import { playbackParamsOf } from '../player-state';
import type { MachineState } from './machine';
import { infoOf, type Probe } from './probe-source';

export function loadRequestOf(
  state: MachineState,
  startMs: number,
  probing: Promise<Probe>,
): LoadRequest {
  return {
    ...playbackParamsOf(state),
    startMs,
    info: probing.then(infoOf),
    loadId: state.loadId,
    uri: state.item?.uri ?? '',
    hardwareDecoding: state.decoderPath === 'hardware',
  };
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
