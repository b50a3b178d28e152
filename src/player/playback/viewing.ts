import type { StoreApi } from 'zustand';

import type {
  EngineKind,
  DriverEvent,
  Engines,
  VideoEngine,
  PlaybackParams,
} from '@/engines/video-engine';
import { settings } from '@/settings/settings';
import { isStream } from '@/util/uris';

import type { Notice, PlayerState } from '../player-state';
import { endedEarly } from '../resume';
import { createAttempt, type Attempt } from './attempt';
import { describeMedia } from './describe-media';
import type { EngineMemory } from './engine-memory';
import { fileFailure, namesOf, streamFailure } from './failure';
import { infoOf, type Inspection } from './inspect-file';
import type { Playhead } from './playhead';
import { engineOf, firstRoute, nextRoute, type Route } from './route';
import { silentTrouble, type Trouble } from './trouble';

export interface ViewingContext {
  engines: Engines;
  memory: EngineMemory;
  inspect(uri: string): Promise<Inspection>;
  isConnected(): Promise<boolean>;
  state: StoreApi<PlayerState>;
  playhead: Playhead;
  wishes(): PlaybackParams;
  notify(notice: Notice): void;
  onEnded(): void;
}

/** One video from open to close, through however many engines it takes. */
export class Viewing {
  private attempt: Attempt | null = null;
  private inspection: Promise<Inspection> | null = null;
  private inspected: Inspection | null = null;
  private earlier: Trouble | null = null;
  private toldOfSilence = false;
  /** Counts restarts, so that a verdict reached too late is dropped. */
  private turn = 0;

  constructor(
    private readonly uri: string,
    private readonly context: ViewingContext,
  ) {}

  get engine(): VideoEngine | undefined {
    return this.attempt?.engine;
  }

  /** Starts at the playhead: on the given engine, or on the one that the settings call for. */
  start(engine?: EngineKind): void {
    const { memory } = this.context;
    this.earlier = null;
    const chosen = engine === 'native' ? 'native' : 'software';
    const route = engine
      ? chosen
      : firstRoute(settings.getState().compatMode, memory.needsSoftware(this.uri));
    if (this.inspected?.status === 'inaccessible') this.inspection = this.inspected = null;
    this.load(route, engine !== undefined);
  }

  stop(): void {
    this.turn += 1;
    this.attempt?.end();
    this.attempt = null;
  }

  applyAudioDelay(): void {
    if (!this.attempt) return;
    if (this.withinReach(this.attempt.route) !== this.attempt.route) this.load('hardware', false);
    else this.attempt.engine.setParams({ audioDelayMs: this.context.wishes().audioDelayMs });
  }

  private withinReach(route: Route): Route {
    const { min, max } = this.context.engines.native.capabilities.audioDelayMs;
    const { audioDelayMs } = this.context.wishes();
    return route === 'native' && (audioDelayMs < min || audioDelayMs > max) ? 'hardware' : route;
  }

  private load(wanted: Route, isWorthRemembering: boolean): void {
    const { engines, state, playhead, memory } = this.context;
    this.stop();
    const route = this.withinReach(wanted);
    const engine = engineOf(route);
    const attempt = createAttempt(route, engines[engine], {
      onTrouble: (trouble) => this.meet(attempt, trouble),
      onNews: (news) => {
        if (news.type === 'started' && isWorthRemembering)
          memory.remember(this.uri, route === 'software');
        this.hear(attempt, news);
      },
    });
    this.attempt = attempt;
    state.setState({ engine, phase: 'loading', buffering: false, failure: null });
    const info = this.inspect().then(infoOf);
    attempt.begin({
      ...this.context.wishes(),
      uri: this.uri,
      startMs: playhead.positionMs(),
      info,
    });
  }

  private inspect(): Promise<Inspection> {
    this.inspection ??= this.context.inspect(this.uri).then((inspection) => {
      this.inspected = inspection;
      if (this.attempt) this.review(this.attempt);
      return inspection;
    });
    return this.inspection;
  }

  private hear(attempt: Attempt, news: DriverEvent): void {
    const { state, playhead, notify } = this.context;
    if (news.type === 'tracks') this.review(attempt);
    else if (news.type === 'buffering') state.setState({ buffering: news.buffering });
    else if (news.type === 'progress' && attempt.started) playhead.moveTo(news.positionMs);
    else if (news.type === 'ended') this.reachEnd(attempt);
    else if (news.type === 'started') {
      state.setState({ phase: 'ready', hasStarted: true });
      if (this.earlier && attempt.route === 'software' && !this.toldOfSilence)
        notify({ type: 'fell-back' });
    }
  }

  /** Runs whenever the probe or the engine has said more about the file. */
  private review(attempt: Attempt): void {
    const { state } = this.context;
    const info = infoOf(this.inspected);
    state.setState(describeMedia(info, attempt.media));
    if (info?.isProtected) return this.meet(attempt, { fault: 'drm' });
    const trouble =
      info &&
      attempt.media &&
      silentTrouble(info, attempt.media, state.getState().chosenAudioTrack);
    if (trouble) this.meet(attempt, trouble);
  }

  private reachEnd(attempt: Attempt): void {
    // A very short clip can end before the probe has said whether all of it played.
    if (!this.inspected) {
      return void this.inspect().then(() => this.attempt === attempt && this.reachEnd(attempt));
    }
    const { state, playhead, onEnded } = this.context;
    if (!endedEarly(playhead.positionMs(), state.getState().durationMs)) return onEnded();
    if (this.endsForGood(attempt.route)) return this.cutShort();
    this.meet(attempt, { fault: isStream(this.uri) ? 'network' : 'ended-early' });
  }

  private endsForGood(route: Route): boolean {
    return (
      !isStream(this.uri) && (route === 'software' || infoOf(this.inspected)?.isTruncated === true)
    );
  }

  private cutShort(): void {
    this.context.state.setState({ phase: 'cut-short', paused: true, buffering: false });
    this.engine?.pause();
    this.context.notify({ type: 'cut-short' });
  }

  private meet(attempt: Attempt, trouble: Trouble): void {
    const { route } = attempt;
    // Asking a silent server again would only double the wait.
    const isSilentServer = trouble.fault === 'timeout' && isStream(this.uri);
    const mode = settings.getState().compatMode;
    const next = isSilentServer
      ? 'give-up'
      : nextRoute({ mode, route, trouble, earlier: this.earlier });
    if (next === 'give-up') return void this.giveUp(route, trouble);
    if (next === 'carry-on') return this.tellOf(trouble);
    this.earlier = trouble;
    this.load(next, trouble.fault !== 'ended-early');
  }

  private tellOf({ fault, codec }: Trouble): void {
    if (fault !== 'no-sound' || this.toldOfSilence) return;
    this.toldOfSilence = true;
    this.context.notify({ type: 'no-sound', codec: namesOf(codec ? [codec] : []) });
  }

  private async giveUp(route: Route, trouble: Trouble): Promise<void> {
    const { state, playhead, memory, inspect, isConnected } = this.context;
    this.stop();
    const { turn } = this;
    const { hasStarted, chosenAudioTrack } = state.getState();
    const engine = engineOf(route);
    // The file may have gone since it was opened, so look again.
    const inspection = await (hasStarted ? inspect(this.uri) : this.inspect());
    const failure = isStream(this.uri)
      ? streamFailure(trouble, engine, await isConnected())
      : fileFailure({ trouble, engine, inspection, chosenAudioTrack });
    if (turn !== this.turn) return;

    const ranOutOfData = trouble.fault === 'no-frame' || infoOf(inspection)?.isTruncated;
    if (failure.reason === 'corrupt-file' && ranOutOfData && playhead.positionMs() > 0) {
      if (hasStarted) return this.cutShort();
      // The saved position lies beyond what is there now.
      playhead.moveTo(0);
      return this.start();
    }
    if (route === 'software' && failure.reason !== 'file-missing') memory.remember(this.uri, false);
    state.setState({ phase: 'failed', paused: true, buffering: false, failure });
  }
}
