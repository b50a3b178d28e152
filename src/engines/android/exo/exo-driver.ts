import { clamp } from '@/util/numbers';
import { isStream } from '@/util/uris';
import type { ExoError, ExoMedia, exoPlayer, ExoStatus } from '@modules/exo-player';

import { frameStartMs } from '../../frame-step';
import { frameRateOf, type Size } from '../picture-size';
import type { Driver, Load } from '../../driver';
import { audioCodecOf, fileNumbers } from '../track-numbers';
import { faultOf } from './exo-faults';
import { codecOf, engineMedia, engineTracks, isSelected } from './exo-media';

const NONE = -1;

/** react-native-video picks the kind of source by this. Left to guess, it trusts a file's name. */
function sourceExtension(uri: string): string {
  if (/^rtsp:/i.test(uri)) return 'rtsp';
  return isStream(uri) && /\.m3u8?($|[?#&])/i.test(uri) ? 'm3u8' : 'progressive';
}

/**
 * Loads paused, and plays only once the session has seen the tracks. So a file that half plays,
 * cannot seek or opens on the wrong audio track is never heard.
 */
export class ExoDriver implements Driver {
  positionMs: number;
  private readonly subscriptions: { remove(): void }[];
  private media: ExoMedia | null = null;
  private status: ExoStatus | null = null;
  private seekId = 0;
  private sentSeekId = 0;
  private seekTargetMs: number;
  private sentWishes = '';
  private hasStarted = false;
  private hasEnded = false;

  constructor(
    private readonly player: typeof exoPlayer,
    private readonly load: Load,
    audioSessionId: number,
  ) {
    const { loadId, uri, startMs } = load.request;
    this.positionMs = this.seekTargetMs = startMs;
    this.subscriptions = [
      player.addListener('onMedia', (event) => {
        // A status follows at once.
        if (event.loadId === loadId) this.media = event.media;
      }),
      player.addListener('onStatus', (status) => status.loadId === loadId && this.onStatus(status)),
      player.addListener('onError', (error) => error.loadId === loadId && this.onError(error)),
    ];
    player.load(loadId, uri, sourceExtension(uri), Math.floor(startMs), audioSessionId);
    this.sendWishes();
  }

  get frameRate(): number | undefined {
    return frameRateOf(this.media?.picture, this.load.info);
  }

  apply(): void {
    const codec = this.undecodableCodec();
    if (codec !== null) return this.load.emit({ type: 'error', code: 'decoder', codec });
    if (this.isSettled()) this.announce();
    this.sendWishes();
  }

  seek(positionMs: number): void {
    this.positionMs = this.seekTargetMs = positionMs;
    this.seekId += 1;
    this.hasEnded = false;
    if (this.status) this.sendSeek();
  }

  stepFrame(direction: 1 | -1): void {
    this.seek(frameStartMs(this.positionMs, this.frameRate, direction));
  }

  screenshot({ width, height }: Size): Promise<string> {
    return this.player.screenshot(width, height);
  }

  stop(): void {
    for (const subscription of this.subscriptions) subscription.remove();
    this.player.stop();
  }

  private onStatus(status: ExoStatus): void {
    this.status = status;
    if (this.sentSeekId !== this.seekId) this.sendSeek();
    this.apply();
    this.load.emit({ type: 'tick' });
    if (!this.hasStarted || status.seekId !== this.seekId) return;

    this.load.emit({ type: 'buffering', buffering: status.state === 'buffering' });
    if (!this.isSettled()) return;
    // A delayed sound runs on past the picture's end.
    const endMs = (this.media?.isLive ? null : this.media?.durationMs) ?? Infinity;
    this.positionMs = clamp(status.positionMs, Math.min(this.seekTargetMs, endMs), endMs);
    this.load.emit({ type: 'progress', positionMs: this.positionMs });
    if (status.state === 'ended' && this.isSettled() && !this.hasEnded) {
      this.hasEnded = true;
      this.load.emit({ type: 'ended' });
    }
  }

  private onError({ code, mimeType }: ExoError): void {
    const fault = faultOf(code, isStream(this.load.request.uri));
    if (fault) this.load.emit({ type: 'error', code: fault, codec: codecOf(mimeType) });
  }

  private isSettled(): boolean {
    const { seekId, state } = this.status ?? {};
    return seekId === this.seekId && (state === 'ready' || state === 'ended');
  }

  private announce(): void {
    const { media, load } = this;
    if (!media) return;
    if (media.video.length + media.audio.length === 0) {
      return load.emit({ type: 'error', code: 'container' });
    }
    // The session weighs a lost sound against the probe's reading, but a stream has none.
    const needsSound = media.video.length === 0 || load.info === null;
    const [dropped] = [media.video, needsSound ? media.audio : []].flatMap((tracks) =>
      tracks.some(isSelected) ? [] : tracks,
    );
    if (dropped) {
      return load.emit({ type: 'error', code: 'decoder', codec: codecOf(dropped.mimeType) });
    }
    const hasWantedSound =
      load.params.audioTrack === null || media.audio[this.wantedTrack('audio')]?.selected;
    if (!hasWantedSound) return;

    const described = engineMedia(media, load.info);
    // A file that cannot seek starts from its beginning, whatever was asked.
    if (!described.seekable) this.seekTargetMs = 0;
    load.emit({ type: 'tracks', media: described });
    if (this.hasStarted) return;
    this.hasStarted = true;
    load.emit({ type: 'started' });
    load.emit({ type: 'progress', positionMs: this.seekTargetMs });
  }

  /** ExoPlayer's index of a wished track. Numbers mean nothing until the probe has answered. */
  private wantedTrack(kind: 'audio' | 'subtitle'): number {
    const { params, info } = this.load;
    const number = kind === 'audio' ? params.audioTrack : params.subtitleTrack;
    const tracks = kind === 'audio' ? this.media?.audio : this.media?.subtitles;
    if (number === null || !tracks || info === undefined) return NONE;
    const index = fileNumbers(engineTracks(tracks), info, kind).indexOf(number);
    return tracks[index]?.supported ? index : NONE;
  }

  /** Null unless the wished audio track cannot be played; undefined if its codec has no name. */
  private undecodableCodec(): string | undefined | null {
    const { params, info } = this.load;
    if (params.audioTrack === null || info === undefined || !this.isSettled()) return null;
    if (this.wantedTrack('audio') !== NONE) return null;
    const listed = this.media?.audio[params.audioTrack];
    return audioCodecOf(info, params.audioTrack) ?? codecOf(listed?.mimeType);
  }

  private sendWishes(): void {
    const { paused, rate, audioDelayMs } = this.load.params;
    const params = [
      paused || !this.hasStarted,
      rate,
      Math.round(audioDelayMs),
      this.wantedTrack('audio'),
      this.wantedTrack('subtitle'),
    ] as const;
    if (!this.load.isOpen || params.join() === this.sentWishes) return;
    this.sentWishes = params.join();
    this.player.setWishes(...params);
  }

  /** ExoPlayer shows the first frame at or after a position, so it is sent to the frame's start. */
  private sendSeek(): void {
    const { seekTargetMs, frameRate } = this;
    const positionMs = frameRate ? frameStartMs(seekTargetMs, frameRate) : seekTargetMs;
    this.sentSeekId = this.seekId;
    this.player.seek(this.seekId, Math.floor(positionMs));
  }
}
