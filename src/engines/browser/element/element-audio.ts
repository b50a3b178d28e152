import { volume } from '@/device/volume';
import { tracksOf } from '@/formats/containers/media-info';
import { timelineFrom } from '@/formats/containers/timeline';

import { isFlat } from '../../audio-effects';
import { audioStandby } from '../../audio-standby';
import type { Load } from '../../driver';
import type { Restriction, Restrictions } from '../../video-engine';
import { hasSpeakersFor } from '../audio/audio-output';
import { DecodedAudio } from '../audio/decoded-audio';
import { type SyncedAudio, TrackAudio } from '../audio/track-audio';
import { canRunFfmpeg, type DecoderInput } from '../ffmpeg/decoder';
import type { MediaClock } from '../media-clock';
import { openInput, type Source } from '../media-input';
import { type ElementClock, STUTTER_MS } from './element-clock';
import { INAUDIBLE, isLive, ownAudioTrack } from './element-media';
import { StreamAudio } from './stream-audio';

/** FFmpeg then reads a file's sound ahead, to find gaps and to answer the first delay step at once. */
const STANDBY_AFTER_MS = 400;
/** An element's volume jumps, once for each audio buffer. Bigger jumps would click. */
const FADE = { step: 0.19, everyMs: 20 };

/**
 * The sound of a `<video>`. The element plays it until something is needed that it cannot do: a
 * delay, an effect, another track, a gap or a downmix. Then it is turned down, and synced audio
 * takes over for the rest of the load.
 */
export class ElementAudio {
  /** The track to be heard. */
  track: number | null = null;
  readonly synced = new TrackAudio((track) => this.open(track));
  private ownTrack: number | null = null;
  private input?: Promise<DecoderInput>;
  private isNeeded = false;
  private movedAt = Infinity;
  /** The element's own share of the level, which falls to 0 during the handover. */
  private ownLevel = 1;
  private fadedAt = 0;
  /** How the picture is expected to run. Null unless it is starting. */
  private plan: MediaClock | null = null;

  constructor(
    private readonly video: HTMLVideoElement,
    private readonly clock: ElementClock,
    private readonly load: Load,
    private readonly source: Source,
    private readonly onChange: () => void,
  ) {}

  /** Whether a track that the element does not play itself has yet to prove playable. */
  get isOpening(): boolean {
    return this.track !== this.ownTrack && !this.synced.current?.isOpen;
  }

  /** Whether a picture that stands still may start. */
  get isReady(): boolean {
    const playAt = (this.plan?.at ?? 0) - this.clock.startLatencyMs;
    const isHeld = this.video.seeking || performance.now() < playAt;
    return !this.isNeeded || (Boolean(this.synced.current?.isReady) && !isHeld);
  }

  get restrictions(): Restrictions {
    const { syncRestriction, usesFfmpeg, source } = this;
    const failure = source.blob ? 'browser' : 'stream';
    const hasFailed = this.synced.failedTracks.has(this.track);
    const audioDelay = syncRestriction ?? (hasFailed ? failure : undefined);
    return {
      audioDelay,
      audioEffects: audioDelay ?? (usesFfmpeg || this.isReadable ? undefined : 'stream'),
      audioTrack: syncRestriction ?? (usesFfmpeg ? undefined : 'stream'),
    };
  }

  /** Whether any sound is left at this position. */
  goesOnAt(positionMs: number): boolean {
    const soundMs = positionMs - this.load.params.audioDelayMs;
    return this.isNeeded && soundMs < this.synced.current!.endMs;
  }

  /** `decodesAnyAudio` lets FFmpeg play the sound of a file in which the element finds none. */
  prepare(positionMs: number, rate: number, decodesAnyAudio = false): void {
    const { synced, source, clock } = this;
    const { params } = this.load;
    const now = performance.now();
    if (source.blob && clock.isMoving) this.movedAt = Math.min(this.movedAt, now);
    const track = this.choose(decodesAnyAudio);
    const isAltered =
      track !== this.ownTrack || params.audioDelayMs !== 0 || !isFlat(params.audioEffects);
    const hasGaps = synced.current?.track === track && Boolean(synced.current.hasGaps);
    // The handover would slow the first step, so it is made beforehand where that costs nothing.
    const isExpected = audioStandby.isOn && source.blob !== null && this.channels <= 2;
    const hasCause = isAltered || hasGaps || isExpected || this.needsDownmix;
    this.isNeeded = track !== null && (this.ownLevel < 1 || hasCause);
    const isWanted = this.isNeeded || audioStandby.isOn || now >= this.movedAt + STANDBY_AFTER_MS;
    synced.prepare(isWanted ? track : null, positionMs, params, clock.isMoving ? rate : 0);
    this.planStart(positionMs, rate);
  }

  play(clock: MediaClock | null): void {
    const [now, audio] = [performance.now(), this.synced.current];
    // The element plays on until it can be relieved.
    const canFade = this.ownLevel === 1 ? audio?.isReady && !audio.isCatchingUp : this.ownLevel > 0;
    if (!this.isNeeded) {
      this.ownLevel = 1;
    } else if (canFade && now >= this.fadedAt + FADE.everyMs) {
      this.ownLevel = clock ? Math.max(0, this.ownLevel - FADE.step) : 0;
      this.fadedAt = now;
      setTimeout(this.onChange, FADE.everyMs + 1);
    }
    this.video.volume = Math.max(INAUDIBLE, volume.get() * this.ownLevel);
    // The two sounds are out of step, so their powers add up. The new one leads, to be heard soon.
    const level = volume.get() * Math.sqrt(1 - this.ownLevel ** 4);
    this.synced.play(this.plan ?? clock, this.load.params, level);
  }

  /** FFmpeg can play any track of whatever the page can read as a file. */
  private get usesFfmpeg(): boolean {
    return this.source.blob !== null || (Boolean(this.load.info) && canRunFfmpeg());
  }

  private get isReadable(): boolean {
    return this.source.access !== 'forbidden' && isSecureContext;
  }

  private get syncRestriction(): Restriction | undefined {
    if (isLive(this.video)) return 'live';
    return this.usesFfmpeg && !canRunFfmpeg() ? 'browser' : undefined;
  }

  private get channels(): number {
    const tracks = tracksOf(this.load.info ?? this.source.segment ?? null, 'audio');
    return tracks[this.ownTrack ?? -1]?.channels ?? 0;
  }

  /** The system's mix of surround sound for two speakers is unknown, so it cannot be taken over. */
  private get needsDownmix(): boolean {
    const { channels } = this;
    // Web Audio can mix 5.1 alone.
    return (this.usesFfmpeg || (this.isReadable && channels === 6)) && !hasSpeakersFor(channels);
  }

  /** Returns the track to be heard, if synced audio can play it. */
  private choose(decodesAnyAudio: boolean): number | null {
    const { synced, usesFfmpeg } = this;
    const { info = null, params } = this.load;
    const ownTrack = (this.ownTrack = ownAudioTrack(this.video, info));
    const tracks = tracksOf(info, 'audio');
    const flagged = tracks.findIndex(({ isDefault }) => isDefault);
    const anyTrack = ownTrack ?? (decodesAnyAudio && tracks.length > 0 ? 0 : null);
    const defaults = anyTrack === null ? [] : [usesFfmpeg && flagged >= 0 ? flagged : anyTrack];
    // A second element offers only the track that the first one picked.
    const wanted = synced.choose(usesFfmpeg ? params.audioTrack : null, defaults, ownTrack);
    this.track = this.syncRestriction ? ownTrack : wanted;
    const hasFailed = this.track === ownTrack && synced.failedTracks.has(ownTrack);
    return this.syncRestriction || hasFailed ? null : this.track;
  }

  private open(track: number): SyncedAudio {
    const { blob, signal } = this.source;
    const { request, info } = this.load;
    // On a stream, a second element starts sooner than FFmpeg.
    if (!blob && track === this.ownTrack && !(this.usesFfmpeg && this.needsDownmix)) {
      const needsDownmix = (): boolean => this.needsDownmix;
      return new StreamAudio(
        track,
        request.uri,
        this.clock.originMs,
        this.isReadable,
        needsDownmix,
      );
    }
    const input = (this.input ??= openInput(request.uri, signal));
    return new DecodedAudio(input, info?.timeline ?? timelineFrom(0), track, this.onChange);
  }

  /**
   * Starts picture and sound together. Web Audio is slower to be heard than an element is to move,
   * so sound that waited to see the picture move would lose its start.
   */
  private planStart(positionMs: number, rate: number): void {
    const { video, clock, plan } = this;
    const now = performance.now();
    const audio = this.isNeeded && !this.load.params.paused ? this.synced.current : null;
    const canMove = !video.seeking && !video.ended && video.readyState >= video.HAVE_FUTURE_DATA;
    if (!audio?.isReady || !canMove) {
      this.plan = null;
    } else if (video.paused && !plan) {
      const at = Math.max(audio.earliestStart(), now + clock.startLatencyMs);
      this.plan = { positionMs, at, rate };
      setTimeout(this.onChange, at - clock.startLatencyMs - now + 1);
    } else if (!video.paused && plan && now > plan.at + STUTTER_MS) {
      this.plan = null;
    }
  }
}
