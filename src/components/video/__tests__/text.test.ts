import { loadLanguage } from '@/i18n/languages';
import { createTranslator } from '@/i18n/translator';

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
