import { volume } from '@/device/volume';

import { isFlat } from '../../audio-effects';
import type { EngineErrorCode, PlaybackParams } from '../../video-engine';
import { delayed, type SyncedAudio } from '../audio/synced-audio';
import type { MediaClock } from '../media-clock';
import { INAUDIBLE } from './element-media';
import { SyncedStart } from './synced-start';

const HANDOVER_MS = 120;
/** An element's volume jumps, and two changes can fall into one audio buffer. More would click. */
const MAX_VOLUME_STEP = 0.17;

export interface AudioRequest {
  params: PlaybackParams;
  /** The track that the element plays by itself, and the one to play until the viewer chooses. */
  ownTrack: number | null;
  defaultTrack: number | null;
  canSync: boolean;
  /** The system's mix of surround sound for two speakers is unknown, so it cannot be taken over. */
  needsDownmix: boolean;
  /** Whether to have synced audio ready before it is needed. */
  isOnStandby: boolean;
}

/**
 * The sound of a `<video>`. The element plays it until something is needed that it cannot do: a
 * delay, an effect, another track or a gap. Then it is turned down, and synced audio takes over
 * for the rest of the load.
 */
export class ElementAudio {
  /** The track to be heard. */
  track: number | null = null;
  error: EngineErrorCode | null = null;
  private readonly start: SyncedStart;
  private readonly failedTracks = new Set<number | null>();
  private synced: { track: number; audio: SyncedAudio } | null = null;
  private isNeeded = false;
  /** The synced audio's share of the level, which rises to 1 during the handover. */
  private share = 0;
  private mixedAt = 0;

  constructor(
    private readonly video: HTMLVideoElement,
    private readonly open: (track: number) => SyncedAudio,
  ) {
    this.start = new SyncedStart(video);
  }

  /** Whether only the element can play `track`, with no delay or effect. */
  get hasFailed(): boolean {
    return this.failedTracks.has(this.track);
  }

  /** Whether a track that the element does not play itself has yet to prove playable. */
  isOpening(ownTrack: number | null): boolean {
    return this.track !== ownTrack && !this.synced?.audio.isOpen;
  }

  /** Whether a picture that stands still may start. */
  get isReady(): boolean {
    return !this.isNeeded || (Boolean(this.synced?.audio.isReady) && !this.start.holdsPicture);
  }

  /** Whether any sound is left at this position of its own. */
  goesOnAt(positionMs: number): boolean {
    return this.isNeeded && positionMs < (this.synced?.audio.endMs ?? Infinity);
  }

  prepare(request: AudioRequest, positionMs: number): void {
    const { audioDelayMs, paused, rate } = request.params;
    this.choose(request);
    const audio = this.synced?.audio;
    audio?.prepare(positionMs - audioDelayMs);
    const isToPlay = this.isNeeded && !paused && audio?.isReady;
    this.start.update(isToPlay ? { positionMs, at: audio.earliestStart(), rate } : null);
  }

  play(clock: MediaClock | null, { audioDelayMs, audioEffects }: PlaybackParams): void {
    const audio = this.synced?.audio;
    const now = performance.now();
    const step = clock ? Math.min(MAX_VOLUME_STEP, (now - this.mixedAt) / HANDOVER_MS) : 1;
    // The element plays on until it can be relieved.
    if (!this.isNeeded) this.share = 0;
    else if (this.share > 0 || audio?.isInSync) this.share = Math.min(1, this.share + step);
    if (this.share > 0) this.mixedAt = now;
    this.video.volume = Math.max(INAUDIBLE, volume.get() * (1 - this.share));
    const audioClock = delayed(this.start.plan ?? clock, audioDelayMs);
    audio?.play(audioClock, audioEffects, volume.get() * this.share);
  }

  close(): void {
    this.synced?.audio.close();
    this.synced = null;
  }

  private choose(request: AudioRequest): void {
    const { params, ownTrack, defaultTrack, canSync, needsDownmix, isOnStandby } = request;
    const { synced, failedTracks } = this;
    if (synced?.audio.error) {
      const { error } = synced.audio;
      const canDoWithout = error === 'audio-decoder' && synced.track !== params.audioTrack;
      if (synced.track !== ownTrack && !canDoWithout) return void (this.error = error);
      failedTracks.add(synced.track);
    }
    const wanted = params.audioTrack ?? (failedTracks.has(defaultTrack) ? ownTrack : defaultTrack);
    this.track = canSync ? wanted : ownTrack;
    const track = canSync && !(this.hasFailed && this.track === ownTrack) ? this.track : null;

    const isOpen = synced?.track === track;
    const isAltered =
      track !== ownTrack || params.audioDelayMs !== 0 || !isFlat(params.audioEffects);
    const hasGaps = isOpen && Boolean(synced.audio.hasGaps);
    this.isNeeded = track !== null && (this.share > 0 || isAltered || hasGaps || needsDownmix);
    const isWanted = track !== null && (this.isNeeded || isOnStandby);
    if (isWanted && isOpen) return;
    this.close();
    if (isWanted) this.synced = { track, audio: this.open(track) };
  }
}
