import { getLocales } from 'expo-localization';
import { AppState } from 'react-native';

import { bestLanguageTag, loadLanguage } from '@/i18n/languages';
import { createTranslator, translator } from '@/i18n/translator';

import { settings } from './settings';

function wantedTag(): string {
  const systemTags = getLocales().map(({ languageTag }) => languageTag);
  return bestLanguageTag([settings.getState().locale, ...systemTags]);
}

/** Switches to the chosen language, or to the system's. */
export async function applyLanguageSetting(): Promise<void> {
  const tag = wantedTag();
  if (tag === translator.getState().locale) return;
  // A browser that has lost its server keeps the language that it has, and tries again on return.
  const language = await loadLanguage(tag).catch(() => null);
  if (language && tag === wantedTag()) translator.setState(createTranslator(language));
}

/** Resolves once the first language is in force. */
export function followLanguageSetting(): Promise<void> {
  settings.subscribe((now, before) => now.locale !== before.locale && applyLanguageSetting());
  AppState.addEventListener('change', applyLanguageSetting);
  return applyLanguageSetting();
}
