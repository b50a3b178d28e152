import { createSignal } from '@/util/signal';

import type { Driver, Load } from './driver';
import type {
  DriverEvent,
  EngineCapabilities,
  EngineEvent,
  LoadRequest,
  PlaybackParams,
  VideoEngine,
  VideoSize,
} from './video-engine';

export interface EngineOptions {
  capabilities: EngineCapabilities;
  loadDriver(load: Load): Driver;
  /** Any other address is a `protocol` error. */
  canOpen?(uri: string): boolean;
  /** For effects that sit behind the driver, on the platform's audio session. */
  applyAudioEffects?(load: Load): void;
}

const STATE_EVENTS: DriverEvent['type'][] = ['tracks', 'buffering', 'warning'];

class OpenLoad implements Load {
  params: PlaybackParams;
  info: Load['info'];
  isOpen = true;
  driver: Driver | null = null;
  picture: VideoSize | null = null;
  private readonly lastSent = new Map([
    ['buffering', JSON.stringify({ type: 'buffering', buffering: false })],
  ]);

  constructor(
    readonly request: LoadRequest,
    private readonly deliver: (event: EngineEvent) => void,
  ) {
    this.params = request;
  }

  emit(event: DriverEvent): void {
    if (!this.isOpen) return;
    if (STATE_EVENTS.includes(event.type)) {
      const text = JSON.stringify(event);
      if (this.lastSent.get(event.type) === text) return;
      this.lastSent.set(event.type, text);
    }
    if (event.type === 'tracks') this.picture = event.media.picture;
    if (event.type === 'error') this.stop();
    this.deliver({ ...event, loadId: this.request.loadId });
  }

  stop(): void {
    this.isOpen = false;
    this.driver?.stop();
    this.driver = null;
  }
}

/** Makes a `VideoEngine` of a driver, on either platform. */
export function createEngine(options: EngineOptions): VideoEngine {
  const { capabilities, loadDriver, canOpen = () => true, applyAudioEffects } = options;
  const events = createSignal<EngineEvent>();
  let current: OpenLoad | null = null;

  function setParams(changes: Partial<PlaybackParams>): void {
    if (!current?.isOpen) return;
    current.params = { ...current.params, ...changes };
    if (changes.audioEffects) applyAudioEffects?.(current);
    current.driver?.apply(current.params);
  }

  return {
    capabilities,
    subscribe: events.subscribe,
    load(request) {
      current?.stop();
      const load = (current = new OpenLoad(request, events.emit));
      if (!canOpen(request.uri)) return load.emit({ type: 'error', code: 'protocol' });
      applyAudioEffects?.(load);
      load.driver = loadDriver(load);
      // A driver may fail before it is returned.
      if (!load.isOpen) return load.stop();
      void request.info.then((info) => {
        load.info = info;
        load.driver?.apply(load.params);
      });
    },
    stop: () => current?.stop(),
    play: () => setParams({ paused: false }),
    pause: () => setParams({ paused: true }),
    setRate: (rate) => setParams({ rate }),
    setParams,
    seek: (positionMs) => current?.driver?.seek(Math.max(0, positionMs)),
    stepFrame: (direction) => current?.driver?.stepFrame(direction),
    async screenshot() {
      if (!current?.picture || !current.driver) throw new Error('No picture is being shown');
      return current.driver.screenshot(current.picture);
    },
  };
}
