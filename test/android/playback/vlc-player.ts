// modules/vlc-player, with events in the order that desktop libVLC 3 sends them.
import type { VlcDescription, VlcEvent, VlcRequest } from '@modules/vlc-player';

import { emitterOf } from '../local-modules';
import { phone } from '../phone';
import { CODECS, download, filmAt, FRAME_RATE, type Codec, type Film } from './films';
import { output, screenshot } from './output';
import { repeatNatively } from './timers';

const TICK_MS = 100;
const TICKS_PER_TIME_REPORT = 3;
const VIDEO_ID = 0;
const FIRST_AUDIO_ID = 1;
const FIRST_SUBTITLE_ID = 100;

function fourccOf(codec: Codec) {
  return Buffer.from(CODECS[codec].fourcc ?? 'undf').readUInt32LE();
}

class Player {
  readonly heard: NonNullable<typeof output.libvlc>;
  private film: Film | null = null;
  private paused: boolean;
  private isBuffering = false;
  private isOver = false;
  private ticks = 0;
  private hadSurface = output.isVisible();
  private readonly stopTicking = repeatNatively(() => this.tick(), TICK_MS);
  isTicking = true;

  constructor(private readonly request: VlcRequest) {
    const { uri, byteRange, instanceOptions, mediaOptions } = request;
    const options = [...instanceOptions, ...mediaOptions];
    const numberIn = (name: string) =>
      Number(options.find((option) => option.startsWith(`:${name}=`))?.split('=')[1] ?? 0);
    this.paused = options.includes(':start-paused');
    this.heard = output.libvlc = {
      engine: 'libvlc',
      uri,
      options,
      byteRange,
      subtitles: null,
      decodesVideo: false,
      playing: false,
      positionMs: numberIn('start-time') * 1000,
      rate: 1,
      audioDelayMs: numberIn('audio-desync'),
      audioTrack: numberIn('audio-track'),
    };
    if (this.hadSurface) this.emit('surface', 1);
  }

  close() {
    this.stopTicking();
    output.libvlc = null;
  }

  setPaused(paused: boolean) {
    if (!this.film || this.isOver || paused === this.paused) return;
    this.paused = paused;
    this.heard.playing = !paused;
    this.emit(paused ? 'paused' : 'playing');
  }

  setTime(timeMs: number) {
    if (!this.film?.durationMs || this.isOver) return;
    this.heard.positionMs = timeMs;
    this.setBuffering(true);
  }

  setAudioTrack(id: number) {
    const number = id - FIRST_AUDIO_ID;
    // With no decoder the track stays unselected, and no error is raised.
    this.heard.audioTrack = this.decodes(this.film?.audio[number]) ? number : null;
    this.emit('changed');
  }

  setSubtitleTrack(id: number) {
    this.heard.subtitles = this.film?.subtitles[id - FIRST_SUBTITLE_ID] ?? null;
  }

  followScreen() {
    if (output.isVisible() === this.hadSurface) return;
    this.emit('surface', Number((this.hadSurface = output.isVisible())));
    this.reportOutputs();
  }

  describe(): VlcDescription | null {
    if (!this.film) return null;
    const { durationMs, width, height, video, audio } = this.film;
    const untitled = { language: null, title: null };
    const picture = { width, height, pixelAspect: 1, isSideways: false, frameRate: FRAME_RATE };
    const pictures = video ? [{ id: VIDEO_ID, fourcc: fourccOf(video), picture }] : [];
    const sounds = audio.map((codec, index) => ({
      id: FIRST_AUDIO_ID + index,
      fourcc: fourccOf(codec),
      channels: 2,
    }));
    const subtitles = this.film.subtitles.flatMap((language, index) =>
      language ? { id: FIRST_SUBTITLE_ID + index, fourcc: 0, language } : [],
    );
    const streams = (tracks: { id: number }[], selectedId = -1) => ({
      ids: tracks.length > 0 ? [-1, ...tracks.map(({ id }) => id)] : [],
      selectedId,
    });
    return {
      lengthMs: durationMs,
      seekable: durationMs > 0 && this.film.servesRanges,
      video: streams(pictures, this.heard.decodesVideo ? VIDEO_ID : -1),
      audio: streams(sounds, sounds[this.heard.audioTrack ?? -1]?.id),
      subtitles: streams(subtitles),
      chapters: [],
      details: [...pictures, ...sounds, ...subtitles].map((track) => ({ ...untitled, ...track })),
    };
  }

  private decodes(codec: Codec | null | undefined) {
    return !!codec && CODECS[codec].fourcc !== null;
  }

  private reportOutputs() {
    const { heard, film } = this;
    heard.decodesVideo = this.hadSurface && this.decodes(film?.video);
    const hangs = film?.hangsMediaCodec && heard.options.join().includes('mediacodec');
    this.emit('outputs', Number(heard.decodesVideo && !hangs));
  }

  private tick() {
    this.ticks += 1;
    if (!this.isOver) this.advance();
    if (this.isTicking) this.emit('tick');
  }

  private advance() {
    if (!this.film) this.open();
    else if (this.isBuffering) this.setBuffering(false);
    else if (!this.paused) this.playOn(this.film.durationMs || Infinity);
  }

  private open() {
    const film = filmAt(this.heard.uri);
    if (typeof film === 'string') return this.finish(film === 'unreachable' ? 'error' : film);
    if (film.lacksLibVlc) return this.finish('unavailable');
    if (!download(film, this.ticks * TICK_MS)) return;
    this.setBuffering(true);
    this.emit('playing');
    if (film.isGarbage) return this.finish('end');
    this.film = film;
    this.heard.playing = !this.paused;
    this.setAudioTrack(FIRST_AUDIO_ID + (this.heard.audioTrack ?? 0));
    if (this.paused) this.emit('paused');
    this.reportOutputs();
  }

  private playOn(endMs: number) {
    const { heard } = this;
    // It waits in a read, and says nothing.
    if (heard.positionMs >= (this.film?.stallsAtMs ?? Infinity)) return;
    heard.positionMs = Math.min(endMs, heard.positionMs + TICK_MS * heard.rate);
    if (heard.positionMs >= endMs) this.finish('end');
    else if (this.ticks % TICKS_PER_TIME_REPORT === 0) {
      const isTimeless = heard.uri.startsWith('rtsp:') && endMs === Infinity;
      this.emit('time', isTimeless ? 0 : heard.positionMs);
    }
  }

  private setBuffering(isBuffering: boolean) {
    if (isBuffering !== this.isBuffering) this.emit(isBuffering ? 'buffering' : 'buffered');
    this.isBuffering = isBuffering;
  }

  private finish(kind: VlcEvent['kind']) {
    this.isOver = true;
    this.heard.playing = false;
    this.emit(kind);
  }

  private emit(kind: VlcEvent['kind'], value = 0) {
    const event = { openId: this.request.openId, kind, value, nowMs: performance.now() };
    void Promise.resolve().then(() => phone.events.emit('VlcPlayer.onEvent', event));
  }
}

let player: Player | null = null;

export const vlcPlayer = {
  ...emitterOf('VlcPlayer'),
  open(request: VlcRequest) {
    player?.close();
    player = new Player(request);
  },
  close() {
    player?.close();
    player = null;
  },
  setPaused: (paused: boolean) => player?.setPaused(paused),
  setMuted() {},
  setTime: (timeMs: number) => player?.setTime(timeMs),
  setRate: (rate: number) => player && (player.heard.rate = rate),
  setAudioDelay: (delayUs: number) => player && (player.heard.audioDelayMs = delayUs / 1000),
  setAudioTrack: (id: number) => player?.setAudioTrack(id),
  setSubtitleTrack: (id: number) => player?.setSubtitleTrack(id),
  setSubtitleDelay() {},
  setTicking: (isTicking: boolean) => player && (player.isTicking = isTicking),
  receivedBytes: () => output.receivedBytes,
  describe: async () => player?.describe() ?? null,
  screenshot,
};

phone.events.on('reset', vlcPlayer.close);
phone.events.on('screen', () => player?.followScreen());
