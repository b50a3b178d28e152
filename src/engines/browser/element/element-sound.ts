import { volume } from '@/device/volume';
import { clamp } from '@/util/numbers';
import { isStream } from '@/util/uris';

import { isFlat } from '../../audio-effects';
import { soundStandby } from '../../sound-standby';
import type { EngineErrorCode, PlaybackParams } from '../../video-engine';
import type { MediaClock } from '../media-clock';
import { delayed, type Follower } from '../sound/follower';
import { CountIn } from './count-in';
import { isLive } from './element-media';

const HANDOVER_MS = 100;
/** An element's volume jumps, so a bigger change at once would click. */
const MAX_STRIDE = 0.2;
/** At a volume of 0, Chromium moves an element to another clock, and its picture jumps. */
const INAUDIBLE = 1e-6;
/** A burst of delay steps through zero stays on its follower. */
const LINGER_MS = 2000;

/**
 * The sound of a `<video>`. The element plays it itself until the viewer asks for what it cannot
 * do: a delay, an effect or another track. Then it is turned down, and a follower takes over.
 */
export class ElementSound {
  /** The track being played. */
  track: number | null = null;
  private readonly countIn: CountIn;
  private follower: { track: number; sound: Follower } | null = null;
  private isFollowerNeeded = false;
  private isOnItsOwn = false;
  private alteredAt = -Infinity;
  /** The follower's share of the level, which moves between 0 and 1 during a handover. */
  private share = 0;
  private mixedAt = 0;

  constructor(
    private readonly video: HTMLVideoElement,
    private readonly openFollower: (track: number) => Follower,
  ) {
    this.countIn = new CountIn(video);
  }

  /** Whether a picture that stands still may start. */
  get isReady(): boolean {
    if (!this.isFollowerNeeded) return true;
    return Boolean(this.follower?.sound.isReady) && !this.countIn.holdsPicture;
  }

  get fault(): EngineErrorCode | null {
    return this.isFollowerNeeded ? (this.follower?.sound.fault ?? null) : null;
  }

  /** Whether any sound is left at this position of its own. */
  goesOnAt(positionMs: number): boolean {
    return this.isFollowerNeeded && positionMs < (this.follower?.sound.endMs ?? Infinity);
  }

  prepare(params: PlaybackParams, ownTrack: number | null, positionMs: number): void {
    this.chooseFollower(params, ownTrack);
    const sound = this.follower?.sound;
    sound?.prepare(positionMs - params.audioDelayMs);
    const isToPlay = this.isFollowerNeeded && !params.paused && sound?.isReady;
    this.countIn.update(
      isToPlay ? { positionMs, at: sound.earliestStart(), rate: params.rate } : null,
    );
  }

  follow(clock: MediaClock | null, params: PlaybackParams): void {
    const sound = this.follower?.sound;
    const now = performance.now();
    const stride = clock ? Math.min(MAX_STRIDE, (now - this.mixedAt) / HANDOVER_MS) : 1;
    this.mixedAt = now;
    // The element plays on until its follower can take over.
    if (this.share > 0 || sound?.isInStep) {
      this.share = clamp(this.share + (this.isFollowerNeeded ? stride : -stride), 0, 1);
    }
    this.video.volume = Math.max(INAUDIBLE, volume.get() * (1 - this.share));
    sound?.follow(
      delayed(this.countIn.plan ?? clock, params.audioDelayMs),
      params.audioEffects,
      volume.get() * this.share,
    );
  }

  close(): void {
    this.follower?.sound.close();
    this.follower = null;
  }

  /**
   * A second element cannot line up with a live stream, and a server may refuse it altogether.
   * A page that is not isolated cannot share memory with a worker.
   * The video is still worth watching with its own sound.
   */
  private cannotBeFollowed(): boolean {
    if (!crossOriginIsolated || isLive(this.video)) return true;
    return isStream(this.video.src) && Boolean(this.follower?.sound.fault);
  }

  private chooseFollower(params: PlaybackParams, ownTrack: number | null): void {
    const now = performance.now();
    this.track = params.audioTrack ?? ownTrack;
    this.isOnItsOwn ||= this.cannotBeFollowed();
    const track = this.isOnItsOwn ? null : this.track;
    const isAltered =
      track !== ownTrack || params.audioDelayMs !== 0 || !isFlat(params.audioEffects);
    if (isAltered) this.alteredAt = now;
    const isOpen = this.follower?.track === track;
    const lingers = isOpen && this.share > 0 && now - this.alteredAt < LINGER_MS;
    this.isFollowerNeeded = track !== null && (isAltered || lingers);

    const isFadingOut = !this.isFollowerNeeded && this.share > 0;
    const isWanted = track !== null && (this.isFollowerNeeded || soundStandby.isOn);
    if (isFadingOut || (isWanted && isOpen)) return;
    this.close();
    if (isWanted) this.follower = { track, sound: this.openFollower(track) };
  }
}
