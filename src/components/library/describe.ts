import { timeText } from '@/components/video/time-text';
import {
  translator as currentTranslator,
  type Translate,
  type Translator,
} from '@/i18n/translator';
import { folderTitle, isBuiltInStorage } from '@/library/folder-names';
import type { PlaybackState } from '@/library/history';
import { isInProgress } from '@/library/progress';

const MEGABYTE = 1e6;
const GIGABYTE = 1e9;

// Building an Intl formatter is slow on Hermes.
const dateFormats = new Map<string, Intl.DateTimeFormat>();

export function joinDetails(...parts: (string | false | undefined)[]): string {
  const present = parts.filter(Boolean);
  if (present.length < 2 || !currentTranslator.getState().isRightToLeft) return present.join(' · ');
  // Unless each part is isolated, a number after a Latin name joins that name and leaves its unit.
  return `\u200f${present.map((part) => `\u2068${part}\u2069`).join(' · ')}`;
}

export function folderName(t: Translate, path: string, name = folderTitle(path)): string {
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
  if (!saved?.durationMs || !isInProgress(saved))
    return saved?.watched ? t('video.watched') : undefined;
  return t('library.timeLeft', { time: timeText(translator, saved.durationMs - saved.positionMs) });
}

/** Nothing for a folder that has not been started, where it would only repeat the count. */
export function watchedText(
  t: Translate,
  videoCount: number,
  watchedCount: number,
): string | undefined {
  if (watchedCount === 0) return undefined;
  const count = videoCount - watchedCount;
  return count === 0 ? t('video.watched') : t('library.unwatched', { count });
}
