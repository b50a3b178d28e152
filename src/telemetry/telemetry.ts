import type { PlaybackErrorReason } from '@/engines/playback-error-reason';
import type { EngineKind } from '@/engines/video-engine';
import type { Container } from '@/formats/containers/media-info';

import { describeCrash, type Crash } from './describe-crash';

export interface Playing {
  engine: EngineKind;
  source: Container | 'stream' | 'unknown';
}

/** Every value is one of a fixed set of words, so none can carry a name, a path or an address. */
interface Events {
  app_opened: Record<string, never>;
  video_started: Playing;
  video_fell_back: Playing;
  video_failed: Playing & { reason: PlaybackErrorReason };
}

export type Report =
  | { [Name in keyof Events]: { name: Name; props: Events[Name] } }[keyof Events]
  | { name: 'crash'; props: Crash };

export interface Telemetry {
  track<Name extends keyof Events>(name: Name, props: Events[Name]): void;
  /** Resolves once the report is sent or dropped. It never rejects. */
  crash(error: unknown): Promise<void>;
}

export interface Consent {
  analytics: boolean;
  crashReports: boolean;
}

/** `isAllowed` is asked again before a retry, since the switch may be off by then. */
export type Sender = (report: Report, isAllowed: () => boolean) => Promise<void>;

export function createTelemetry(send: Sender, consent: () => Consent): Telemetry {
  async function sendIf(kind: keyof Consent, report: Report): Promise<void> {
    const isAllowed = (): boolean => consent()[kind];
    if (isAllowed()) await send(report, isAllowed);
  }

  return {
    track: (name, props) => void sendIf('analytics', { name, props } as Report),
    crash: (error) => sendIf('crashReports', { name: 'crash', props: describeCrash(error) }),
  };
}
