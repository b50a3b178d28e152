import * as v from 'valibot';

import { languageCode } from '@/i18n/language-name';

import { folded } from '../text-keys';

const MAX_TEXT = 200;
const shortText = v.nullable(v.pipe(v.string(), v.maxLength(MAX_TEXT)));

/** A track as it can be found again in another file, where it may have another number. */
export const trackPreferenceSchema = v.object({
  language: shortText,
  title: shortText,
  kind: v.picklist(['main', 'forced', 'hearingImpaired', 'commentary']),
  channels: v.nullable(v.number()),
});

export type TrackPreference = v.InferOutput<typeof trackPreferenceSchema>;

/** What audio and subtitle tracks have in common. */
export interface TrackTraits {
  language: string | null;
  title: string | null;
  isForced?: boolean;
  isHearingImpaired?: boolean;
  channels?: number | null;
}

function kindOf({ title, isForced, isHearingImpaired }: TrackTraits): TrackPreference['kind'] {
  if (isForced || /\b(forced|signs)\b/i.test(title ?? '')) return 'forced';
  if (isHearingImpaired || /\b(sdh|cc|hearing)\b/i.test(title ?? '')) return 'hearingImpaired';
  return /\b(comment|descripti)/i.test(title ?? '') ? 'commentary' : 'main';
}

export function trackPreferenceOf(track: TrackTraits): TrackPreference {
  return {
    language: track.language?.slice(0, MAX_TEXT) ?? null,
    title: track.title?.slice(0, MAX_TEXT) ?? null,
    kind: kindOf(track),
    channels: track.channels ?? null,
  };
}

/** For the preferred language in Settings. */
export function languagePreference(language: string): TrackPreference {
  return { language, title: null, kind: 'main', channels: null };
}

/** `eng`, `en` and `en-GB` all give `en`, with what follows the language beside it. */
function splitTag(tag: string | null): [language: string, variant: string] {
  const [first = '', ...rest] = (tag ?? '').toLowerCase().split(/[-_]/);
  return [languageCode(first) ?? first, rest.join('-')];
}

/** 0 where the track is no stand-in for the preferred one. */
function similarity(wanted: TrackPreference, track: TrackTraits): number {
  const found = trackPreferenceOf(track);
  const [language, variant] = splitTag(wanted.language);
  const [foundLanguage, foundVariant] = splitTag(found.language);
  const hasSameName = folded(wanted.title ?? '') === folded(found.title ?? '');
  if (language !== foundLanguage || (language === '' && !hasSameName)) return 0;
  // Forced subtitles and whole ones do different jobs, and nobody wants a commentary unasked.
  const isSameKind = wanted.kind === found.kind;
  const isSpecial = [wanted.kind, found.kind].includes('forced') || found.kind === 'commentary';
  if (!isSameKind && isSpecial) return 0;
  const traits = [
    true,
    isSameKind,
    variant === foundVariant,
    hasSameName,
    wanted.channels === found.channels,
  ];
  // Each trait outweighs all that follow it.
  return traits.reduce((score, isShared) => score * 2 + Number(isShared), 0);
}

/** The closest track by language, then kind, then name. Of equals, the first. */
export function matchTrack<T extends TrackTraits>(
  wanted: TrackPreference,
  tracks: readonly T[],
): T | undefined {
  const scores = tracks.map((track) => similarity(wanted, track));
  const best = Math.max(0, ...scores);
  // Tracks with neither language nor name differ only by number, which says nothing.
  const isGuess =
    !wanted.language && !wanted.title && scores.indexOf(best) !== scores.lastIndexOf(best);
  return best === 0 || isGuess ? undefined : tracks[scores.indexOf(best)];
}
