import { joinDetails } from '@/components/library/describe';
import { loadLanguage } from '@/i18n/languages';
import { createTranslator, translator } from '@/i18n/translator';

import { splitForMiddleCut } from '../middle-cut';
import { timeText } from '../time-text';

test.each([
  ['en', '1:04:07.250'],
  ['de', '1:04:07,250'],
  ['fa', '۱:۰۴:۰۷٫۲۵۰'],
  ['bn', '১:০৪:০৭.২৫০'],
])('a time in %s is %s', async (tag, text) => {
  expect(timeText(createTranslator(await loadLanguage(tag)), 3_847_250, true)).toBe(text);
});

test('right to left, a number after a Latin name stays with its unit', async () => {
  expect(joinDetails('H.264', false, '8 bit')).toBe('H.264 · 8 bit');
  translator.setState(createTranslator(await loadLanguage('ar')));
  const text = joinDetails('H.264', false, '8 بت');
  translator.setState(translator.getInitialState());
  expect(text).toBe('\u200f\u2068H.264\u2069 · \u20688 بت\u2069');
});

test.each([
  ['Northern Lights', 1, null],
  ['The Grand Adventures of Somebody · S01E02', 1, '· S01E02'],
  ['Screen_Recording_20240305-101112_YouTube', 2, '101112_YouTube'],
  ['とても長いアニメのタイトル第三話', 1, 'トル第三話'],
  [`${'👩‍👩‍👧'.repeat(12)}`, 1, '👩‍👩‍👧'.repeat(5)],
] as const)('a middle cut of "%s" on %d lines keeps "%s"', (text, lines, tail) => {
  const parts = splitForMiddleCut(text, lines);
  expect(parts?.tail ?? null).toBe(tail);
  if (parts) expect(parts.head.replace('\u00a0', ' ') + parts.tail).toBe(text);
});
