import type { EngineErrorCode } from '../../video-engine';
import { DecodedAudio } from '../audio/decoded-audio';
import type { DecoderInput } from '../ffmpeg/decoder';
import type { VideoDescription } from './decode-video';

/** The sound of the chosen track, or else of the first that decodes, or else none. */
export class TrackAudio {
  current: DecodedAudio | null = null;
  error: EngineErrorCode | null = null;
  private readonly undecodable = new Set<number>();

  constructor(
    private readonly input: DecoderInput,
    private readonly onChange: () => void,
  ) {}

  prepare({ audio, timeline }: VideoDescription, chosen: number | null, positionMs: number): void {
    const { current } = this;
    const wanted = chosen !== null && chosen < audio.length ? chosen : null;
    if (current?.error) {
      this.undecodable.add(current.track);
      if (current.error !== 'audio-decoder' || current.track === wanted) {
        this.error = current.error;
        return;
      }
    }
    const usable = [...audio.keys()].filter((track) => !this.undecodable.has(track));
    const track = wanted ?? usable.find((each) => audio[each]?.isDefault) ?? usable[0];
    if (track !== current?.track) {
      current?.close();
      this.current =
        track === undefined ? null : new DecodedAudio(this.input, timeline, track, this.onChange);
    }
    this.current?.prepare(positionMs);
  }
}
