import type { Translator } from '@/i18n/translator';

// Nobody reads five digits of milliseconds at a glance.
const SECONDS_FROM_MS = 10_000;

/** `+200`, `−50` or `0`. Older Androids ignore Intl's `signDisplay`. */
export function signed({ number, isRightToLeft }: Translator, value: number): string {
  const sign = value > 0 ? '+' : value < 0 ? '−' : '';
  const text = sign + number(Math.abs(value), { useGrouping: false });
  // Unless the number is isolated, right-to-left text moves its sign to the other side.
  return isRightToLeft ? `\u2066${text}\u2069` : text;
}

/** `−2000 ms` or `+10 s`. Where room is short, seconds can start sooner. */
export function offsetText(
  translator: Translator,
  offsetMs: number,
  secondsFromMs = SECONDS_FROM_MS,
): string {
  return Math.abs(offsetMs) < secondsFromMs
    ? translator.t('common.milliseconds', { value: signed(translator, offsetMs) })
    : translator.t('common.seconds', { value: signed(translator, offsetMs / 1000) });
}

export function delayMeaning({ t }: Translator, delayMs: number): string {
  if (delayMs === 0) return t('delay.none');
  const direction = delayMs > 0 ? 'later' : 'earlier';
  const sizeMs = Math.abs(delayMs);
  return sizeMs < SECONDS_FROM_MS
    ? t(`delay.${direction}`, { value: sizeMs })
    : t(`delay.${direction}Seconds`, { value: sizeMs / 1000 });
}
