import { folderOf, nameOf } from '@/util/paths';

const SEASON_FOLDER =
  /^(?:s|season|series|staffel|saison|temporada|stagione|seizoen|sezon|säsong|сезон)[ ._-]*(\d{1,2})$/i;

/** The top of the phone's own storage, whose name is only the number of its user. */
export function isBuiltInStorage(path: string): boolean {
  return /^\/storage\/emulated\/\d+$/.test(path);
}

/** Null unless the folder's name says nothing but the season, as "Season 1" does. */
export function seasonOfFolder(path: string): number | null {
  const digits = SEASON_FOLDER.exec(nameOf(path))?.[1];
  return digits === undefined ? null : Number(digits);
}

/** A season's folder is headed with its show, which is its parent unless the episodes name one. */
export function folderTitle(path: string, show?: string): string {
  if (isBuiltInStorage(path)) return '';
  const parent = folderOf(path);
  const heading =
    show ?? (seasonOfFolder(path) === null || isBuiltInStorage(parent) ? '' : nameOf(parent));
  return heading ? `${heading} · ${nameOf(path)}` : nameOf(path);
}
