// modules/exo-player, with the states that Media3 1.8.0's ExoPlayerImpl passes through.
import type { ExoMedia, ExoParams, ExoRequest, ExoStatus } from '@modules/exo-player';

import { emitterOf } from '../local-modules';
import { phone } from '../phone';
import { CODECS, download, filmAt, FRAME_RATE, type Codec, type Film } from './films';
import { output, screenshot, type Output } from './output';
import { repeatNatively } from './timers';

const TICK_MS = 100;
const TICKS_PER_WAITING = 5;
const PHONE_DECODES: Codec[] = ['h264', 'aac'];
const OPEN_ERRORS = { missing: 2005, permission: 2006, unreachable: 2001 };
const UNRECOGNISED_CONTAINER = 3003;

const NO_MEDIA: ExoMedia = {
  durationMs: null,
  isLive: false,
  seekable: false,
  picture: null,
  videoDecoder: null,
  video: [],
  audio: [],
  subtitles: [],
};

// The extractor drops the tracks that it does not know.
const isKnown = (codec: Codec | null): codec is Codec => !!codec && !!CODECS[codec].mimeType;

function tracks(codecs: Codec[], wanted: number) {
  const chosen = wanted >= 0 ? wanted : codecs.findIndex((codec) => PHONE_DECODES.includes(codec));
  return codecs.map((codec, index) => ({
    mimeType: CODECS[codec].mimeType,
    language: null,
    title: null,
    channels: 2,
    supported: PHONE_DECODES.includes(codec),
    selected: index === chosen,
  }));
}

class Player {
  readonly heard: Output;
  private film: Film | null = null;
  private state: ExoStatus['state'] = 'buffering';
  private seekId = 0;
  private params = { isLoading: true, paused: true, audioTrack: -1, isVideoEnabled: true };
  private ticks = 0;
  private readonly stopTicking = repeatNatively(() => this.tick(), TICK_MS);

  constructor(private readonly request: ExoRequest) {
    const { uri, startMs: positionMs } = request;
    const still = { playing: false, rate: 1, audioDelayMs: 0, audioTrack: null };
    const unseen = { subtitles: null, decodesVideo: false, byteRange: request.byteRange };
    this.heard = output.exoplayer = { engine: 'exoplayer', uri, positionMs, ...still, ...unseen };
    this.report();
  }

  stop() {
    this.stopTicking();
    output.exoplayer = null;
  }

  setParams(params: ExoParams) {
    const { rate, audioDelayMs, subtitleTrack } = (this.params = params);
    const language = this.film?.subtitles[subtitleTrack] ?? null;
    Object.assign(this.heard, { rate, audioDelayMs, subtitles: language });
    this.report();
  }

  seek(seekId: number, positionMs: number) {
    this.seekId = seekId;
    this.heard.positionMs = positionMs;
    if (this.state !== 'idle') this.state = 'buffering';
    this.report();
  }

  private tick() {
    const { film, heard } = this;
    const isWaiting = this.params.isLoading || this.state === 'buffering';
    if (++this.ticks % TICKS_PER_WAITING === 0 && isWaiting) {
      this.emit('onWaiting', { receivedBytes: output.receivedBytes });
    }
    if (this.state === 'idle') return;
    if (!film) return this.prepare();
    const endMs = film.durationMs || Infinity;
    if (heard.positionMs >= film.stallsAtMs) {
      this.state = 'buffering';
    } else if (this.state === 'buffering') {
      this.state = 'ready';
      if (!film.hasIndex) heard.positionMs = 0;
    } else if (heard.playing) {
      heard.positionMs = Math.min(endMs, heard.positionMs + TICK_MS * heard.rate);
      if (heard.positionMs >= endMs) this.state = 'ended';
    } else {
      return;
    }
    const { exoError } = film;
    if (!exoError || heard.positionMs < exoError.atMs || exoError.times === 0) return this.report();
    if (exoError.times) film.exoError = { ...exoError, times: exoError.times - 1 };
    this.fail(exoError);
  }

  private prepare() {
    const { uri } = this.heard;
    const film = filmAt(uri);
    if (typeof film === 'string') {
      const isSocketError = film === 'unreachable';
      // The RTSP client does not give its errors a code.
      return this.fail({ code: uri.startsWith('rtsp:') ? 2000 : OPEN_ERRORS[film], isSocketError });
    }
    if (film.isGarbage) return this.fail({ code: UNRECOGNISED_CONTAINER });
    if (!download(film, this.ticks * TICK_MS)) return;
    this.film = film;
    this.report();
  }

  private fail({ code, mimeType = null, httpStatus = null, isSocketError = false }) {
    this.state = 'idle';
    this.emit('onError', { error: { code, mimeType, httpStatus, isSocketError } });
    this.report();
  }

  private media(): ExoMedia {
    if (!this.film) return NO_MEDIA;
    const { durationMs, hasIndex, width, height } = this.film;
    const subtitles = this.film.subtitles.map((language) => ({
      // Null stands for the captions that Media3 assumes in an HLS stream.
      mimeType: language ? 'text/vtt' : 'application/cea-608',
      language,
      title: null,
    }));
    const video = tracks(
      [this.film.video].filter(isKnown),
      this.params.isVideoEnabled ? -1 : Infinity,
    );
    const picture = { width, height, pixelAspect: 1, isSideways: false, frameRate: FRAME_RATE };
    return {
      ...NO_MEDIA,
      durationMs: durationMs || null,
      isLive: !durationMs,
      seekable: hasIndex && !!durationMs,
      picture: video[0]?.selected ? picture : null,
      videoDecoder: video[0]?.supported ? 'c2.qti.avc.decoder' : null,
      subtitles: subtitles.map((track) => ({
        ...track,
        channels: -1,
        supported: true,
        selected: false,
      })),
      video,
      audio: tracks(this.film.audio.filter(isKnown), this.params.audioTrack),
    };
  }

  report() {
    const { heard, seekId, state } = this;
    const media = this.media();
    const numbers = this.film?.audio.flatMap((codec, number) => (isKnown(codec) ? number : []));
    heard.audioTrack = numbers?.[media.audio.findIndex(({ selected }) => selected)] ?? null;
    heard.decodesVideo = media.video.some(({ selected }) => selected);
    heard.playing = state === 'ready' && !this.params.paused;
    this.emit('onMedia', { media });
    this.emit('onStatus', {
      seekId,
      state,
      positionMs: heard.positionMs,
      hasSurface: output.isVisible(),
    });
  }

  /** Events cross from the main thread, so they never arrive inside a call. */
  private emit(name: string, body: object) {
    const event = { sourceId: this.request.sourceId, ...body };
    void Promise.resolve().then(() => phone.events.emit(`ExoPlayer.${name}`, event));
  }
}

let player: Player | null = null;

export const exoPlayer = {
  ...emitterOf('ExoPlayer'),
  load(request: ExoRequest) {
    player?.stop();
    player = new Player(request);
  },
  stop() {
    player?.stop();
    player = null;
  },
  setParams: (params: ExoParams) => player?.setParams(params),
  seek: (seekId: number, positionMs: number) => player?.seek(seekId, positionMs),
  screenshot,
};

phone.events.on('reset', exoPlayer.stop);
phone.events.on('screen', () => player?.report());
