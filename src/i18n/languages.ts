import * as plurals from 'make-plural/cardinals';

import { LANGUAGES } from './language-list';
import type { Language } from './translator';

const RIGHT_TO_LEFT = ['ar', 'fa', 'he', 'ur'];
// Java still reports some languages by codes that were withdrawn.
const CURRENT_CODES: Record<string, string> = { in: 'id', iw: 'he', tl: 'fil' };

function listedTag(tag: string): string {
  const code = tag.split('-')[0] ?? tag;
  if (code !== 'zh') return CURRENT_CODES[code] ?? code;
  return !/-Hans/.test(tag) && /-(Hant|TW|HK|MO)/.test(tag) ? 'zh-Hant' : 'zh-Hans';
}

/** The first of these language tags that the app speaks, or else English. */
export function bestLanguageTag(wanted: readonly string[]): string {
  return wanted.map(listedTag).find((tag) => LANGUAGES.some((each) => each.tag === tag)) ?? 'en';
}

/** Takes a tag from `LANGUAGES`. */
export async function loadLanguage(tag: string): Promise<Language> {
  const texts = await LANGUAGES.find((each) => each.tag === tag)!.load();
  const code = tag.split('-')[0] as keyof typeof plurals;
  return {
    tag,
    isRightToLeft: RIGHT_TO_LEFT.includes(tag),
    texts: texts.default,
    pluralCategory: plurals[code] as Language['pluralCategory'],
  };
}
