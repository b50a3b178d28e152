import type { Playing, Telemetry } from '@/telemetry/telemetry';
import { isStream } from '@/util/uris';

import type { Player } from './core/create-player';

/** Counts what plays, what needs the fallback and what fails, by kind of file. */
export function reportUsage(
  player: Pick<Player, 'state' | 'onNotice'>,
  telemetry: Telemetry,
): void {
  function playing(): Playing {
    const { engine, item, info } = player.state.getState();
    return {
      engine,
      source: isStream(item?.uri ?? '') ? 'stream' : (info?.container ?? 'unknown'),
    };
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
