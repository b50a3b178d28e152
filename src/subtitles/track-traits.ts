import { languageCode } from '@/i18n/language-name';

export interface TrackTraits {
  language: string | null;
  title: string | null;
  /** It has only the lines that are not in the sound's own language. */
  isForced: boolean;
  isHearingImpaired: boolean;
}

const REGION = String.raw`(?:[a-z]{2}|hans|hant|latn|cyrl|\d{3})\b`;
const SEPARATORS = new RegExp(String.raw`[._ ()[\]]+|^-|-(?!${REGION})`, 'i');
const LANGUAGE_WITH_REGION = new RegExp(`^([a-z]+)((?:-${REGION})*)$`, 'i');
// What subtitle sites, fan groups and SAMI files write in place of a standard code.
const LANGUAGE_NICKNAMES = new Map([
  ['chs', 'zh-Hans'],
  ['sc', 'zh-Hans'],
  ['cht', 'zh-Hant'],
  ['tc', 'zh-Hant'],
  ['pob', 'pt-BR'],
  ['fil', 'tl'],
  ['krcc', 'ko'],
  ['한국어', 'ko'],
  ['encc', 'en'],
  ['jpcc', 'ja'],
]);

export function languageTag(word: string): string | null {
  const nicknamed = LANGUAGE_NICKNAMES.get(word.toLowerCase());
  if (nicknamed) return nicknamed;
  const [, name = '', region = ''] = LANGUAGE_WITH_REGION.exec(word) ?? [];
  const code = name && languageCode(name);
  return code ? code + (region.length === 3 ? region.toUpperCase() : region) : null;
}

/** Whatever their regions or spellings. An unknown language is like no other. */
export function isSameLanguage(a: string | null, b: string | null): boolean {
  const bare = (tag: string): string => {
    const [first = ''] = tag.split(/[-_]/);
    return languageTag(first) ?? first;
  };
  return a !== null && b !== null && bare(a) === bare(b);
}

export function wordsIn(tags: string): string[] {
  return tags
    .replace(/\b([a-z]{2})_([A-Z]{2})\b/, '$1-$2')
    .split(SEPARATORS)
    .filter(Boolean);
}

/** From the part of a name that holds tags, such as `.pt-BR.forced` or `2_English`. */
export function traitsInName(tags: string): TrackTraits {
  const words = wordsIn(tags);
  const has = (pattern: RegExp): boolean => words.some((word) => pattern.test(word));
  // After a language, `hi` is not Hindi but "hearing impaired".
  const [language = null, ...others] = words.flatMap((word) => languageTag(word) ?? []);
  return {
    language,
    title: null,
    isForced: has(/^forced$/i),
    isHearingImpaired: has(/^(sdh|cc)$/i) || (language !== 'hi' && others.includes('hi')),
  };
}
