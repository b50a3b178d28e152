import { readdirSync } from 'node:fs';

import { LANGUAGES } from '../language-list';
import { bestLanguageTag, loadLanguage } from '../languages';
import { createTranslator } from '../translator';

const speaking = async (tag) => createTranslator(await loadLanguage(tag));

test('the picker lists all fifty translations, each under a name of its own', async () => {
  const files = readdirSync('src/i18n/locales');
  expect(LANGUAGES.map(({ tag }) => `${tag}.json`).sort()).toEqual(files.sort());
  expect(new Set(LANGUAGES.map(({ name }) => name)).size).toBe(50);
  for (const { tag, load } of LANGUAGES)
    expect((await load()).default).toBe(jest.requireActual(`../locales/${tag}.json`));
});

test.each([
  [['system', 'pt-BR'], 'pt'],
  [['de', 'fr-FR'], 'de'],
  [['system', 'eu-ES', 'es-ES'], 'es'],
  [['system', 'is-IS'], 'en'],
  [['zh-CN'], 'zh-Hans'],
  [['zh-TW'], 'zh-Hant'],
  [['zh-Hans-HK'], 'zh-Hans'],
  [['zh-Hant'], 'zh-Hant'],
  [['iw-IL'], 'he'],
  [['in-ID'], 'id'],
  [['tl-PH'], 'fil'],
])('%j is answered in %s', (wanted, tag) => {
  expect(bestLanguageTag(wanted)).toBe(tag);
});

test('exactly the languages written in Arabic or Hebrew script run right to left', async () => {
  for (const { tag, name } of LANGUAGES) {
    expect([tag, (await loadLanguage(tag)).isRightToLeft]).toEqual([
      tag,
      /\p{sc=Arab}|\p{sc=Hebr}/u.test(name),
    ]);
  }
});

test('only the language in use is evaluated', async () => {
  const evaluated = [];
  await jest.isolateModulesAsync(async () => {
    for (const { tag } of LANGUAGES) {
      jest.doMock(`../locales/${tag}.json`, () => evaluated.push(tag));
    }
    await jest.requireActual('../languages').loadLanguage('ko');
    for (const { tag } of LANGUAGES) jest.dontMock(`../locales/${tag}.json`);
  });
  expect(evaluated).toEqual(['ko']);
});

test.each([
  ['en', 1, '1 video'],
  ['en', 1200, '1,200 videos'],
  ['de', 1200, '1.200 Videos'],
  ['pl', 2, '2 filmy'],
  ['pl', 5, '5 filmów'],
  ['pl', 22, '22 filmy'],
  ['bn', 12, '১২টি ভিডিও'],
])('%s counts %d videos its own way', async (tag, count, text) => {
  expect((await speaking(tag)).t('playlists.count', { count })).toBe(text);
});
