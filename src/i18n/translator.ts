import { I18n } from 'i18n-js';
import { createStore, useStore } from 'zustand';

import english from './locales/en.json';

type Paths<T> = {
  [K in keyof T & string]: T[K] extends string | { other: string } ? K : `${K}.${Paths<T[K]>}`;
}[keyof T & string];

export type TextKey = Paths<typeof english>;

/** `count` chooses the plural form. Numbers are written the language's way. */
export type Translate = (key: TextKey, values?: Record<string, string | number>) => string;

export interface Translator {
  locale: string;
  isRightToLeft: boolean;
  t: Translate;
  number(value: number, options?: Intl.NumberFormatOptions): string;
}

export interface Language {
  tag: string;
  isRightToLeft: boolean;
  texts: object;
  pluralCategory(count: number): string;
}

export function createTranslator({
  tag,
  isRightToLeft,
  texts,
  pluralCategory,
}: Language): Translator {
  // Building an Intl formatter is slow on Hermes.
  const formats = new Map<string, Intl.NumberFormat>();
  const number: Translator['number'] = (value, options = {}) => {
    const key = JSON.stringify(options);
    const format = formats.get(key) ?? new Intl.NumberFormat(tag, options);
    formats.set(key, format);
    return format.format(value);
  };

  const i18n = new I18n({}, { locale: tag, enableFallback: true });
  // The constructor would copy every text, before the first screen.
  i18n.translations = { en: english, [tag]: texts };
  i18n.pluralization.register(tag, (_, count) => [pluralCategory(count), 'other']);
  // One pass, so that a title which looks like a placeholder stays text.
  i18n.interpolate = (_, message, values) =>
    message.replace(/%\{(\w+)\}/g, (placeholder, name: string) => {
      const value: unknown = values[name];
      return typeof value === 'number' ? number(value) : String(value ?? placeholder);
    });

  return { locale: tag, isRightToLeft, number, t: (key, values) => i18n.t(key, values) };
}

export const translator = createStore<Translator>(() =>
  createTranslator({
    tag: 'en',
    isRightToLeft: false,
    texts: english,
    pluralCategory: (count) => (count === 1 ? 'one' : 'other'),
  }),
);

export function useTranslator(): Translator {
  return useStore(translator);
}

/** For code outside React. Components use `useTranslator`, so that they follow a language change. */
export const translate: Translate = (key, values) => translator.getState().t(key, values);
