import type { FileEntry } from '@/device/files/contract';
import type { EngineTrack } from '@/engines/video-engine';
import { isTextSubtitleCodec } from '@/formats/containers/embedded-subtitles';
import { tracksOf, type MediaInfo } from '@/formats/containers/media-info';
import { withoutExtension } from '@/util/uris';

import { languageTag, traitsInName, type TrackTraits } from './track-traits';

interface BaseTrack extends TrackTraits {
  /** Stored with the viewer's choices, so it is the same each time the video opens. */
  id: string;
}

export interface FileTrack extends BaseTrack {
  kind: 'file';
  file: FileEntry;
}

/** We draw a `text` track. Only an engine can draw a `picture` one, or a `stream`'s own. */
export interface EmbeddedTrack extends BaseTrack {
  kind: 'text' | 'picture' | 'stream';
  index: number;
  isDefault: boolean;
}

export type SubtitleTrack = FileTrack | EmbeddedTrack;

export function isDrawnByEngine(track: SubtitleTrack): track is EmbeddedTrack {
  return track.kind === 'picture' || track.kind === 'stream';
}

export function pickedTrack(file: FileEntry): FileTrack {
  const lastWords = withoutExtension(file.name).split('.').slice(1).slice(-2);
  // Nothing says where its title ends: `Dr.No.srt` is not Norwegian, nor is `Film.x264-NO.srt`.
  const tags = lastWords.filter((word) => !/^[A-Z][a-z]$|^[^-]*\d/.test(word)).join('.');
  return { kind: 'file', id: `picked:${file.uri}`, file, ...traitsInName(tags) };
}

const LATER_TRACK = /\/track:(\d+)$/;

/** A file's first track has the file's id, and each later one adds its number. */
export function splitTrackId(id: string): { fileId: string; index: number } {
  return { fileId: id.replace(LATER_TRACK, ''), index: Number(LATER_TRACK.exec(id)?.[1] ?? 0) };
}

/** A file that proves to hold several languages is listed once for each. */
export function tracksInFile(track: FileTrack, names: readonly string[] = []): FileTrack[] {
  if (names.length < 2) return [track];
  return names.map((name, index) => {
    const language = languageTag(name);
    const id = index === 0 ? track.id : `${track.id}/track:${index}`;
    return { ...track, id, language, title: language ? null : name || null };
  });
}

/** The probe's reading, or the engine's for a stream in which the probe finds none. */
export function embeddedTracks(
  info: MediaInfo | null,
  streamTracks: readonly EngineTrack[] | null = null,
): EmbeddedTrack[] {
  const probed = tracksOf(info, 'subtitle');
  if (streamTracks && probed.length === 0) {
    return streamTracks.map(({ language, title }, index) => ({
      kind: 'stream',
      id: `stream:${index}`,
      index,
      isDefault: false,
      ...traitsInName(title ?? ''),
      language,
      title,
    }));
  }
  return probed.map((track, index) => {
    const named = traitsInName(track.title ?? '');
    return {
      kind: isTextSubtitleCodec(track.codec) ? 'text' : 'picture',
      id: `embedded:${index}`,
      index,
      language: track.language,
      title: track.title,
      isDefault: track.isDefault,
      isForced: track.isForced || named.isForced,
      isHearingImpaired: track.isHearingImpaired || named.isHearingImpaired,
    };
  });
}
