import type { FolderListing } from '@/device/files/contract';
import type { EngineTrack } from '@/engines/video-engine';
import type { MediaInfo } from '@/formats/containers/media-info';
import type { SeriesChoices } from '@/library/series/series-choices';

import type { Selection, SubtitleChoices } from './choices';
import type { SubtitleError } from './feed';
import { automaticSelection, selectionInForce, type Languages } from './selection';
import { isSideCarId } from './side-cars';
import {
  embeddedTracks,
  pickedTrack,
  splitTrackId,
  tracksInFile,
  type FileTrack,
  type SubtitleTrack,
} from './tracks';

/** What the player knows of the open video. */
export interface VideoMedia {
  info: MediaInfo | null;
  /** As the engine lists them. Null for a file. */
  streamTracks: readonly EngineTrack[] | null;
  soundLanguage: string | null;
  /** Whether the engine in use can draw picture tracks. */
  drawsPictures: boolean;
}

export const NO_MEDIA: VideoMedia = {
  info: null,
  streamTracks: null,
  soundLanguage: null,
  drawsPictures: false,
};

export interface SubtitleInputs {
  media: VideoMedia;
  /** Null until the folder has been listed. */
  sideCars: FileTrack[] | null;
  hiddenFiles: FolderListing['hiddenFiles'];
  /** Of the files that have been read. */
  trackNamesByFile: Partial<Record<string, string[]>>;
  errorByTrack: Partial<Record<string, SubtitleError>>;
  choices: SubtitleChoices;
  series: SeriesChoices['subtitles'];
  languages: Omit<Languages, 'sound'>;
}

export interface SubtitleState extends SubtitleInputs {
  tracks: SubtitleTrack[];
  /** What is in force, whether chosen or automatic. */
  selection: Selection;
}

export function deriveState(inputs: SubtitleInputs): SubtitleState {
  const { media, sideCars, choices, series, errorByTrack } = inputs;
  const tracks = [
    ...[...(sideCars ?? []), ...choices.pickedFiles.map(pickedTrack)].flatMap((track) =>
      tracksInFile(track, inputs.trackNamesByFile[track.id]),
    ),
    ...embeddedTracks(media.info, media.streamTracks),
  ];

  const languages = { ...inputs.languages, sound: media.soundLanguage };
  const drawable = tracks.filter(({ kind }) => media.drawsPictures || kind !== 'picture');
  const readable = drawable.filter(({ id }) => errorByTrack[id] !== 'vobSub');
  // A VobSub file is taken only if there is nothing else, so that the viewer learns what it is.
  const automatic = automaticSelection(readable.length ? readable : drawable, series, languages);

  const isGone = (id: string): boolean =>
    isSideCarId(id) && sideCars?.every((each) => each.id !== splitTrackId(id).fileId) === true;
  return { ...inputs, tracks, selection: selectionInForce(choices.selection, automatic, isGone) };
}
