import { timeText } from '@/components/video/time-text';
import type { Translate, Translator } from '@/i18n/translator';
import { isBuiltInStorage } from '@/library/folder-names';
import type { PlaybackState } from '@/library/history';
import { isHalfWatched } from '@/library/progress';
import { nameOf } from '@/util/paths';

const MEGABYTE = 1e6;
const GIGABYTE = 1e9;

// Building an Intl formatter is slow on Hermes.
const dateFormats = new Map<string, Intl.DateTimeFormat>();

export function facts(...parts: (string | false | undefined)[]): string {
  return parts.filter(Boolean).join(' · ');
}

export function folderName(t: Translate, path: string, name = nameOf(path)): string {
  return isBuiltInStorage(path) ? t('library.builtInStorage') : name;
}

export function sizeText({ t, number }: Translator, bytes: number): string {
  const isLarge = bytes >= GIGABYTE;
  const amount = Math.max(0.1, bytes / (isLarge ? GIGABYTE : MEGABYTE));
  const value = number(amount, { maximumFractionDigits: amount < 10 ? 1 : 0 });
  return t(isLarge ? 'library.gigabytes' : 'library.megabytes', { value });
}

export function dateText({ locale }: Translator, time: number): string {
  const format =
    dateFormats.get(locale) ??
    new Intl.DateTimeFormat(locale, { day: 'numeric', month: 'short', year: 'numeric' });
  dateFormats.set(locale, format);
  // The index takes its dates from files, and a formatter throws on one that is out of range.
  return time > 0 && !Number.isNaN(new Date(time).getTime()) ? format.format(time) : '';
}

export function progressText(
  translator: Translator,
  saved: PlaybackState | undefined,
): string | undefined {
  const { t } = translator;
  if (saved?.finished) return t('video.watched');
  if (!isHalfWatched(saved) || saved.durationMs === 0) return undefined;
  return t('library.timeLeft', { time: timeText(translator, saved.durationMs - saved.positionMs) });
}
