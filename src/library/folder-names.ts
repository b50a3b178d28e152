const SEASON_FOLDER =
  /^(?:s|season|series|staffel|saison|temporada|stagione|seizoen|sezon|säsong|сезон)[ ._-]*(\d{1,2})$/i;

/** The top of the phone's own storage, whose name is only the number of its user. */
export function isBuiltInStorage(path: string): boolean {
  return /^\/storage\/emulated\/\d+$/.test(path);
}

/** For a name that says nothing but the season, such as "Season 1". */
export function seasonOfFolderName(name: string): number | null {
  const digits = SEASON_FOLDER.exec(name)?.[1];
  return digits === undefined ? null : Number(digits);
}
