import type { Playing, Telemetry } from '@/telemetry/telemetry';

import type { Player } from './core/create-player';
import { playsStream } from './player-state';

/** Counts what plays, what needs the fallback and what fails, by kind of file. */
export function reportUsage(
  player: Pick<Player, 'state' | 'onNotice'>,
  telemetry: Telemetry,
): void {
  function playing(): Playing {
    const state = player.state.getState();
    const source = playsStream(state) ? 'stream' : (state.info?.container ?? 'unknown');
    return { engine: state.engine, source };
  }

  player.state.subscribe(({ hasStarted, error }, before) => {
    if (hasStarted && !before.hasStarted) telemetry.track('video_started', playing());
    if (error && !before.error) {
      telemetry.track('video_failed', { ...playing(), reason: error.reason });
    }
  });
  player.onNotice(({ type }) => {
    if (type === 'fell-back') telemetry.track('video_fell_back', playing());
  });
}
