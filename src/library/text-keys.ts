// `Intl.Collator` crosses into Java for every comparison on Android, so names get plain keys.

const PLAIN_ASCII = /^[ -~]*$/;
// Latin, Greek and Cyrillic accents, Hebrew points and Arabic vowel marks.
const MARKS = /[\u0300-\u036f\u0591-\u05bd\u05c1\u05c2\u064b-\u0655\u0670]/g;
const PLAIN_FORMS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  đ: 'd',
  ł: 'l',
  ı: 'i',
  ς: 'σ',
  '’': "'",
};
const UNDECOMPOSABLE = new RegExp(`[${Object.keys(PLAIN_FORMS).join('')}]`, 'g');

/** Text without its case and accents. */
export function folded(text: string): string {
  if (PLAIN_ASCII.test(text)) return text.toLowerCase();
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(MARKS, '')
    .replace(UNDECOMPOSABLE, (letter) => PLAIN_FORMS[letter] ?? letter);
}

/** Compares with `<` so that 2 comes before 10: each number is preceded by its length. */
export function naturalKey(foldedText: string): string {
  return foldedText.replace(
    /0*(\d+)/g,
    (_, digits: string) => `0${String.fromCharCode(digits.length)}${digits}`,
  );
}
