import { clamp } from '@/util/numbers';
import { isStream } from '@/util/uris';
import type { ExoMedia, ExoParams, exoPlayer, ExoStatus } from '@modules/exo-player';

import { frameStartMs } from '../../frame-step';
import type { EngineError, EngineMedia, VideoSize } from '../../video-engine';
import type { PartDriver, PartLoad, PartPlayer } from '../part-driver';
import { frameRateOf } from '../picture-size';
import { engineError } from './exo-errors';
import { engineMedia, isSelected } from './exo-media';
import { chosenTrackError, NO_TRACK, startUpError, trackIndex } from './exo-tracks';
import { startUpFailures } from './start-up-failures';

// The module is shared, and an event of the source before may still be on its way.
let lastSourceId = 0;

/** react-native-video picks the kind of source by this. Left to guess, it trusts a file's name. */
function sourceExtension(uri: string): string {
  if (/^rtsp:/i.test(uri)) return 'rtsp';
  return isStream(uri) && /\.m3u8?($|[?#&])/i.test(uri) ? 'm3u8' : 'progressive';
}

/**
 * Loads paused, and plays only once the player has seen the tracks. So a file that half plays,
 * cannot seek or opens on the wrong audio track is never heard.
 */
class ExoDriver implements PartDriver {
  private readonly subscriptions: { remove(): void }[];
  private media: ExoMedia | null = null;
  private status: ExoStatus | null = null;
  /** Null until it has started. */
  private announced: EngineMedia | null = null;
  /** `playerMs` is where ExoPlayer is sent to show `targetMs`. */
  private seeking: { id: number; targetMs: number; playerMs: number };
  private sentSeekId = 0;
  private sentParams = '';
  private hasEnded = false;

  constructor(
    private readonly player: typeof exoPlayer,
    private readonly load: PartLoad,
    audioSessionId: number,
  ) {
    const { uri, startMs } = load.request;
    const sourceId = ++lastSourceId;
    const isOurs = (event: { sourceId: number | null }): boolean => event.sourceId === sourceId;
    this.seeking = { id: 0, targetMs: startMs, playerMs: startMs };
    this.subscriptions = [
      // A status follows at once.
      player.addListener('onMedia', (event) => isOurs(event) && (this.media = event.media)),
      player.addListener('onStatus', (status) => isOurs(status) && this.onStatus(status)),
      player.addListener('onWaiting', (event) => {
        const received = isStream(uri) ? event.receivedBytes : undefined;
        if (isOurs(event)) load.emit({ type: 'tick', received });
      }),
      player.addListener('onError', (event) => {
        if (isOurs(event)) this.fail(engineError(event.error, isStream(uri)));
      }),
      { remove: startUpFailures.subscribe(() => this.fail({ code: 'transient' })) },
    ];
    player.load({
      sourceId,
      uri,
      byteRange: load.byteRange,
      extension: sourceExtension(uri),
      startMs: Math.floor(startMs),
      audioSessionId,
    });
    this.sendParams();
  }

  get frameRate(): number | undefined {
    return frameRateOf(this.media?.picture, this.load.info);
  }

  apply(): void {
    if (this.media && this.isSettled()) this.announce(this.media);
    this.sendParams();
  }

  /** ExoPlayer shows the first frame at or after a position, so it is sent to the frame's start. */
  seek(positionMs: number): void {
    const { frameRate } = this;
    this.seekToFrame(frameRate ? frameStartMs(positionMs, frameRate) : positionMs, positionMs);
  }

  seekToFrame(startMs: number, targetMs = startMs): void {
    this.seeking = { id: this.seeking.id + 1, targetMs, playerMs: startMs };
    this.hasEnded = false;
    if (this.status) this.sendSeek();
  }

  screenshot({ width, height }: VideoSize): Promise<string> {
    return this.player.screenshot(width, height);
  }

  stop(): void {
    for (const subscription of this.subscriptions) subscription.remove();
    this.player.stop();
  }

  private onStatus(status: ExoStatus): void {
    const { load } = this;
    this.status = status;
    this.sendSeek();
    this.apply();
    if (!this.announced || status.seekId !== this.seeking.id) return;

    load.emit({ type: 'buffering', buffering: status.state === 'buffering' });
    if (!this.isSettled()) return;
    // A delayed sound runs on past the picture's end.
    const endMs = this.announced.durationMs ?? Infinity;
    const positionMs = clamp(status.positionMs, Math.min(this.seeking.targetMs, endMs), endMs);
    load.emit({ type: 'progress', positionMs });
    if (status.state === 'ended' && this.isSettled() && !this.hasEnded) {
      this.hasEnded = true;
      load.emit({ type: 'ended' });
    }
  }

  private fail(error: EngineError | null): void {
    if (error) this.load.emit({ type: 'error', ...error });
  }

  private isSettled(): boolean {
    const { seekId, state } = this.status ?? {};
    return seekId === this.seeking.id && (state === 'ready' || state === 'ended');
  }

  private announce(media: ExoMedia): void {
    const { load, announced } = this;
    const error = chosenTrackError(media, load) ?? (announced ? null : startUpError(media, load));
    if (error) return this.fail(error);
    const isChosen = load.params.audioTrack !== null;
    if (isChosen && !media.audio[trackIndex(media, load, 'audio')]?.selected) return;

    const described = engineMedia(media, load.info);
    // The picture is still there while it is not decoded for want of a surface.
    described.picture ??= announced?.picture ?? null;
    // A file that cannot seek starts from its beginning, whatever was asked.
    if (!described.seekable) this.seeking.targetMs = 0;
    load.emit({ type: 'tracks', media: described });
    this.announced = described;
    if (announced) return;
    load.emit({ type: 'started' });
    load.emit({ type: 'progress', positionMs: this.seeking.targetMs });
  }

  /** With no sound ExoPlayer would have nothing to play, and it brings the picture back by a seek. */
  private needsVideo(): boolean {
    const { announced, media, status } = this;
    return !(announced?.seekable && media?.audio.some(isSelected) && status?.hasSurface === false);
  }

  private sendParams(): void {
    const { load, media, announced } = this;
    const { paused, rate, audioDelayMs } = load.params;
    const params: ExoParams = {
      isLoading: !announced,
      paused: paused || !announced,
      rate: announced?.restrictions?.rate ? 1 : rate,
      audioDelayMs: Math.round(audioDelayMs),
      audioTrack: media ? trackIndex(media, load, 'audio') : NO_TRACK,
      subtitleTrack: media ? trackIndex(media, load, 'subtitle') : NO_TRACK,
      isVideoEnabled: this.needsVideo(),
    };
    const text = JSON.stringify(params);
    if (!load.isOpen || text === this.sentParams) return;
    this.sentParams = text;
    this.player.setParams(params);
  }

  private sendSeek(): void {
    const { id, playerMs } = this.seeking;
    if (id !== this.sentSeekId) this.player.seek((this.sentSeekId = id), Math.floor(playerMs));
  }
}

export function exoPartPlayer(player: typeof exoPlayer, audioSessionId: number): PartPlayer {
  return {
    keepsClockOf: ['matroska', 'webm', 'mp4', 'mov'],
    load: (part) => new ExoDriver(player, part, audioSessionId),
  };
}
