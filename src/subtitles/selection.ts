import type { SeriesChoices } from '@/library/series/series-choices';
import { languagePreference, matchTrack } from '@/library/series/track-preference';

import { withTrack, type Selection } from './choices';
import { isSameLanguage } from './track-traits';
import { isDrawnByEngine, splitTrackId, type SubtitleTrack } from './tracks';

export interface Languages {
  app: string;
  /** Of the audio track that plays. */
  sound: string | null;
  /** The viewer's setting for subtitles. */
  preferred: string | null;
}

/**
 * What shows without a choice of the video's own: the series' choice, else the preferred language,
 * else the default.
 */
export function automaticSelection(
  tracks: readonly SubtitleTrack[],
  series: SeriesChoices['subtitles'],
  languages: Languages,
): Selection {
  const { preferred } = languages;
  const primary =
    series?.primary === null
      ? undefined
      : ((series ? matchTrack(series.primary, tracks) : undefined) ??
        (preferred ? matchTrack(languagePreference(preferred), tracks) : undefined) ??
        defaultTrack(tracks, languages));
  const others = tracks.filter((track) => track !== primary && !isDrawnByEngine(track));
  const secondary = series?.secondary ? matchTrack(series.secondary, others) : undefined;
  return { primary: primary?.id ?? null, secondary: secondary?.id ?? null };
}

/** A track of the video's own choice that has since gone gives way to the automatic one. */
export function selectionInForce(
  chosen: Selection | null,
  automatic: Selection,
  isGone: (id: string) => boolean,
): Selection {
  if (!chosen) return automatic;
  const { primary, secondary } = chosen;
  const kept = { primary, secondary: secondary !== null && isGone(secondary) ? null : secondary };
  return primary !== null && isGone(primary) ? withTrack(kept, 'primary', automatic.primary) : kept;
}

/** A file put beside the video, or else what the video itself asks for. */
export function defaultTrack(
  tracks: readonly SubtitleTrack[],
  { app, sound }: Omit<Languages, 'preferred'>,
): SubtitleTrack | undefined {
  const inAppLanguage = ({ language }: SubtitleTrack): boolean => isSameLanguage(language, app);
  const hasNoLanguage = ({ language }: SubtitleTrack): boolean => language === null;
  const files = tracks.filter(({ kind, id }) => kind === 'file' && splitTrackId(id).index === 0);
  const hasOneLanguage = new Set(files.map(({ language }) => language)).size === 1;
  const whole = tracks.filter(({ isForced }) => !isForced);
  const wholeFiles = whole.filter(({ kind }) => kind === 'file');
  const flagged = whole.filter((track) => track.kind === 'text' && track.isDefault);
  const forced = tracks.filter(({ isForced }) => isForced);
  return (
    wholeFiles.find(({ language }) => language === app) ??
    wholeFiles.find(inAppLanguage) ??
    wholeFiles.find(hasNoLanguage) ??
    (hasOneLanguage ? (wholeFiles[0] ?? files[0]) : undefined) ??
    flagged.find(inAppLanguage) ??
    forced.find(({ language }) => isSameLanguage(language, sound)) ??
    flagged[0] ??
    forced.find(hasNoLanguage) ??
    (sound === null ? (forced.find(inAppLanguage) ?? forced[0]) : undefined)
  );
}
