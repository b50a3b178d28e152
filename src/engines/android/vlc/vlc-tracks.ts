import { tracksOf } from '@/formats/containers/media-info';
import type { VlcDescription } from '@modules/vlc-player';

import type { EngineMedia } from '../../video-engine';
import { displayedSize } from '../picture-size';
import type { Load } from '../../driver';
import { audioCodecOf } from '../track-numbers';
import type { VlcPlayer } from './vlc-input';
import { engineTracks, idsByNumber, idsOf, pictureOf } from './vlc-media';

const NONE = -1;

// libVLC says nothing when it finds no decoder. The track just stays unselected.
const SWITCH_TIMEOUT_TICKS = 20;

// libVLC asks MediaCodec for none of these. For the others it does not say who decodes.
const SOFTWARE_ONLY = /^(mjpeg|prores|theora|flv1|vp6|rv\d|wmv[12]|msmpeg4|dvvideo)/;

function mayUseHardware({ request, info }: Load): boolean {
  const codec = tracksOf(info ?? null, 'video')[0]?.codec ?? '';
  return request.hardwareDecoding && !SOFTWARE_ONLY.test(codec);
}

/** The tracks of one opening: what libVLC has, and bringing them in line with the params. */
export class VlcTracks {
  description: VlcDescription | null = null;
  hasSurface = false;
  private decodesPicture: boolean | null = null;
  private audioId = NONE;
  private askedAudio: { id: number; ticks: number } | null = null;
  private subtitleId = NONE;
  private isStale = true;
  private isAsking = false;

  constructor(
    private readonly player: VlcPlayer,
    private readonly load: Load,
  ) {}

  get expectsFrame(): boolean {
    return this.hasSurface && this.decodesPicture === true;
  }

  /** libVLC takes DTS for subtitles in a transport stream that is not a Blu-ray's. */
  get lacksAudio(): boolean {
    const { description, load } = this;
    const hasAudio = load.info?.container === 'mpegts' && tracksOf(load.info, 'audio').length > 0;
    return hasAudio && !!description && idsOf(description.audio).length === 0;
  }

  get hasWantedSound(): boolean {
    return this.load.params.audioTrack === null || this.audioId === this.wantedId('audio');
  }

  /** Nothing is left that counts ticks. */
  get isIdle(): boolean {
    return !this.isStale && this.askedAudio === null;
  }

  invalidate(): void {
    this.isStale = true;
  }

  tick(): void {
    if (this.askedAudio) this.askedAudio.ticks += 1;
  }

  /** Resolves to whether there is a new description. */
  async read(): Promise<boolean> {
    if (!this.isStale || this.isAsking) return false;
    this.isStale = false;
    this.isAsking = true;
    const description = await this.player.describe();
    this.isAsking = false;
    if (!description) return false;

    this.description = description;
    const { video, audio } = description;
    // Tracks are unselected for a moment during a switch, and the picture's while it has no surface.
    if (audio.selectedId !== NONE) this.audioId = audio.selectedId;
    if (idsOf(video).length > 0) this.decodesPicture ||= !this.hasSurface || video.selectedId >= 0;
    return true;
  }

  /** Returns whether a track was switched. */
  select(): boolean {
    const { load, description } = this;
    if (!description || load.info === undefined || this.lacksAudio) return false;
    let switched = false;

    const subtitleId = this.wantedId('subtitle') ?? NONE;
    if (subtitleId !== this.subtitleId) {
      this.player.setSubtitleTrack((this.subtitleId = subtitleId));
    }

    const { audioTrack } = load.params;
    const audioId = this.wantedId('audio');
    if (audioTrack === null || audioId === (this.askedAudio?.id ?? this.audioId)) {
      if (this.audioId === audioId) this.askedAudio = null;
    } else if (audioId !== undefined) {
      this.askedAudio = { id: audioId, ticks: 0 };
      this.player.setAudioTrack(audioId);
      switched = true;
    }

    const isRefused = (this.askedAudio?.ticks ?? 0) >= SWITCH_TIMEOUT_TICKS;
    if (audioTrack !== null && (audioId === undefined || isRefused)) {
      load.emit({
        type: 'error',
        code: 'audio-decoder',
        isUnsupported: true,
        codec: audioCodecOf(load.info, audioTrack),
      });
    }
    return switched;
  }

  /** Null while libVLC has found no tracks. */
  media(): EngineMedia | null {
    const { description, load } = this;
    if (!description) return null;
    const { lengthMs, seekable, video, audio, subtitles, chapters } = description;
    if (idsOf(video).length + idsOf(audio).length === 0) return null;

    const number = idsByNumber(description, load.info, 'audio').indexOf(this.audioId);
    return {
      durationMs: lengthMs > 0 ? lengthMs : null,
      seekable,
      picture: this.decodesPicture ? displayedSize(pictureOf(description), load.info) : null,
      audioTrack: this.audioId === NONE ? null : Math.max(0, number),
      audioTracks: engineTracks(description, audio),
      subtitleTracks: engineTracks(description, subtitles),
      chapters,
      isHardwareDecoding: mayUseHardware(load) ? undefined : false,
    };
  }

  private wantedId(kind: 'audio' | 'subtitle'): number | undefined {
    const { params, info } = this.load;
    const number = kind === 'audio' ? params.audioTrack : params.subtitleTrack;
    if (number === null || !this.description) return undefined;
    return idsByNumber(this.description, info, kind)[number];
  }
}
