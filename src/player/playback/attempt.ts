import type { EngineMedia, DriverEvent, LoadRequest, VideoEngine } from '@/engines/video-engine';
import { isStream } from '@/util/uris';

import { engineOf, type Route } from './route';
import type { Trouble } from './trouble';

// How long a first frame, or the end of a stall, may take.
const PATIENCE_MS = { stream: 15_000, native: 8000, compatibility: 20_000 };

let lastLoadId = 0;

/** One load on one engine. After `end` it says nothing more, so late events go nowhere. */
export interface Attempt {
  readonly route: Route;
  readonly engine: VideoEngine;
  started: boolean;
  media: EngineMedia | null;
  end(): void;
}

export interface AttemptListener {
  onNews(news: Exclude<DriverEvent, { type: 'error' }>): void;
  onTrouble(trouble: Trouble): void;
}

/** `begin` is separate because an engine may answer from inside `load`. */
export function createAttempt(
  route: Route,
  engine: VideoEngine,
  { onNews, onTrouble }: AttemptListener,
): Attempt & { begin(request: Omit<LoadRequest, 'loadId' | 'hardwareDecoding'>): void } {
  const loadId = ++lastLoadId;
  let patienceMs = PATIENCE_MS[engineOf(route)];
  let watchdog: ReturnType<typeof setTimeout> | undefined;

  function setWaiting(waiting: boolean): void {
    if (waiting) {
      watchdog ??= setTimeout(() => onTrouble({ fault: 'timeout' }), patienceMs);
    } else {
      clearTimeout(watchdog);
      watchdog = undefined;
    }
  }

  const unsubscribe = engine.subscribe((event) => {
    if (event.loadId !== loadId) return;
    if (event.type === 'error') return onTrouble({ fault: event.code, codec: event.codec });
    if (event.type === 'ended' && !attempt.started) return onTrouble({ fault: 'no-frame' });
    if (event.type === 'tracks') attempt.media = event.media;
    if (event.type === 'started') attempt.started = true;
    if (event.type === 'started' || event.type === 'ended') setWaiting(false);
    if (event.type === 'buffering' && attempt.started) setWaiting(event.buffering);
    onNews(event);
  });

  const attempt: ReturnType<typeof createAttempt> = {
    route,
    engine,
    started: false,
    media: null,
    begin(request) {
      if (isStream(request.uri)) patienceMs = PATIENCE_MS.stream;
      setWaiting(true);
      engine.load({ ...request, loadId, hardwareDecoding: route === 'hardware' });
    },
    end() {
      setWaiting(false);
      unsubscribe();
      engine.stop();
    },
  };
  return attempt;
}
