import type { EngineTrack } from '@/engines/video-engine';
import { languageName } from '@/i18n/language-name';
import type { Translate, Translator } from '@/i18n/translator';

// These are names, written alike in every language.
const SURROUND_LAYOUTS: Record<number, string> = { 6: '5.1', 7: '6.1', 8: '7.1' };

export function channelsText(t: Translate, count: number): string {
  return SURROUND_LAYOUTS[count] ?? t('track.channels', { count });
}

/** A track's language and title, or its number where it has neither. */
export function trackName(
  { t, locale }: Translator,
  track: Pick<EngineTrack, 'language' | 'title'>,
  index: number,
): string {
  const language = track.language && languageName(track.language, locale);
  const parts = [...new Set([language, track.title])].filter(Boolean);
  return parts.join(' · ') || t('track.numbered', { number: index + 1 });
}
