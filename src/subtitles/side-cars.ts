import type { FileEntry } from '@/device/files/contract';
import { isVideoFileName } from '@/formats/containers/video-file-name';
import { isSubtitleFileName } from '@/formats/subtitles/read-subtitles';
import { nameOf } from '@/util/paths';
import { filePath, percentDecoded, withoutExtension } from '@/util/uris';

import { languageTag, traitsInName, wordsIn } from './track-traits';
import type { FileTrack } from './tracks';

const SIDE_CAR_ID = 'beside:';
const SUBTITLE_FOLDERS = ['Subs', 'Subtitles', 'Sub'];

export function isSideCarId(id: string): boolean {
  return id.startsWith(SIDE_CAR_ID);
}

export function fileNameOf(videoUri: string): string {
  // A document at the top of a volume has no slash before its name: `primary:Film.mkv`.
  return nameOf(filePath(videoUri) ?? percentDecoded(videoUri).replace(/^.*:/s, ''));
}

/** Where side-cars may be besides the video's own folder, as paths from it. */
export function subtitleFolders(videoName: string): string[] {
  return SUBTITLE_FOLDERS.flatMap((folder) => [folder, `${folder}/${withoutExtension(videoName)}`]);
}

// Files from a Mac spell accents in two characters, and so does the lower case of Turkish `İ`.
const baseName = (path: string): string => withoutExtension(nameOf(path)).normalize('NFC');
const caseless = (name: string): string => name.replace(/[İı]/g, 'i').toLowerCase();
const depthOf = ({ name }: FileEntry): number => name.split('/').length - 1;

/** What a file's base name adds to the video's. Null if it does not start with it. */
function suffixAfter(videoName: string, name: string): string | null {
  const [video, base] = [baseName(videoName), baseName(name)];
  return caseless(base.slice(0, video.length)) === caseless(video)
    ? base.slice(video.length)
    : null;
}

/** `Film 2.srt` and `Film.2.en.srt` belong to the sequel, but `Film_en.srt` is this film's. */
function isNamedAfter(videoName: string, name: string): boolean {
  const suffix = suffixAfter(videoName, name);
  if (suffix === null) return false;
  if (suffix === '' || /^\.(?!\d+\.)/.test(suffix)) return true;
  return /^[-._ ([]/.test(suffix) && languageTag(wordsIn(suffix)[0] ?? '') !== null;
}

/** `2_English.srt` or `Forced.eng.srt`, but not what is left of another episode. */
function isNamedByLanguage(name: string): boolean {
  const tags = baseName(name).replace(/^\d+[-_. ]*|-419/g, '');
  return !/\d/.test(tags) && traitsInName(tags).language !== null;
}

/** The video's subtitle files among `entries`, whose names are paths from its folder. */
export function sideCarTracks(videoName: string, entries: readonly FileEntry[]): FileTrack[] {
  const files = entries.filter(({ name }) => isSubtitleFileName(name));
  if (files.length === 0) return [];
  const otherVideos = entries
    .filter((entry) => depthOf(entry) === 0 && isVideoFileName(entry.name))
    .map(({ name }) => name)
    .filter((name) => suffixAfter(videoName, name) !== '');
  const isAlone = otherVideos.every((name) => /\bsample\b/i.test(name));
  // `Alien.Resurrection.srt` is not for `Alien.mkv`, where `Alien.Resurrection.mkv` is there too.
  const rivals = otherVideos.filter((name) => suffixAfter(videoName, name));

  function tagsOf(file: FileEntry): string | null {
    const { name } = file;
    if (isNamedAfter(videoName, name)) {
      const isRivals = rivals.some((rival) => isNamedAfter(rival, name));
      return isRivals ? null : suffixAfter(videoName, name);
    }
    const isInOwnFolder = depthOf(file) === 2;
    const isOnlyVideos = depthOf(file) === 1 && isAlone && isNamedByLanguage(name);
    return isInOwnFolder || isOnlyVideos ? baseName(name) : null;
  }

  // The first of a language is its default: `Film.en` before `Film.en.sdh`, and `2_` before `10_`.
  const sortKey = ({ file }: FileTrack): string => {
    const base = caseless(baseName(file.name)).replace(/^\d+/, (digits) => digits.padStart(4, '0'));
    return `${depthOf(file)}${base}\0${file.name}`;
  };
  return files
    .flatMap((file): FileTrack[] => {
      const tags = tagsOf(file);
      if (tags === null) return [];
      return [{ kind: 'file', id: SIDE_CAR_ID + file.name, file, ...traitsInName(tags) }];
    })
    .sort((a, b) => (sortKey(a) < sortKey(b) ? -1 : 1));
}
