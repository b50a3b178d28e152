import type { AudioEffects } from '../../audio-effects';
import type { EngineErrorCode } from '../../video-engine';
import type { InputDescription } from '../ffmpeg/input-description';
import type { MediaClock } from '../media-clock';
import { DecodedSound } from '../sound/decoded-sound';

/** The sound of the chosen track, or else of the first that decodes, or else none. */
export class TrackSound {
  failure: { fault: EngineErrorCode; codec: string | null } | null = null;
  private current: DecodedSound | null = null;
  private hasDecoded = false;
  private readonly undecodable = new Set<number>();

  constructor(
    private readonly file: Blob,
    private readonly onChange: () => void,
  ) {}

  get track(): number | null {
    return this.current?.track ?? null;
  }

  get isSilent(): boolean {
    return this.current === null;
  }

  /** Whether `track` is certain. */
  get isKnown(): boolean {
    return this.isSilent || this.hasDecoded;
  }

  get isReady(): boolean {
    return this.current?.isReady ?? true;
  }

  get endMs(): number | null {
    return this.current ? this.current.endMs : -Infinity;
  }

  earliestStart(): number {
    return this.current?.earliestStart() ?? performance.now();
  }

  prepare(description: InputDescription, chosen: number | null, positionMs: number): void {
    const { audio: streams, startMs, originMs } = description;
    const { current } = this;
    const wish = chosen !== null && chosen < streams.length ? chosen : null;
    if (current?.fault) {
      this.undecodable.add(current.track);
      if (current.fault !== 'decoder' || current.track === wish) {
        this.failure = { fault: current.fault, codec: streams[current.track]?.codec ?? null };
        return;
      }
    }
    const usable = [...streams.keys()].filter((track) => !this.undecodable.has(track));
    const track = wish ?? usable.find((each) => streams[each]?.isDefault) ?? usable[0] ?? null;
    if (track !== this.track) {
      current?.close();
      this.current =
        track === null
          ? null
          : new DecodedSound(this.file, track, this.onChange, startMs - originMs);
      this.hasDecoded = false;
    }
    this.hasDecoded ||= this.current?.isDecoded ?? false;
    this.current?.prepare(positionMs);
  }

  follow(clock: MediaClock | null, sound: AudioEffects, level: number): void {
    this.current?.follow(clock, sound, level);
  }

  close(): void {
    this.current?.close();
  }
}
