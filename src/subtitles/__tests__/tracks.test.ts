import { defaultTrack } from '../selection';
import { sideCarTracks } from '../side-cars';
import { embeddedTracks, pickedTrack } from '../tracks';

const entry = (name) => ({ name, uri: `file:///films/${name}` });
const beside = (video, ...names) => sideCarTracks(video, [video, ...names].map(entry));
const inside = (...tracks) =>
  embeddedTracks({
    tracks: tracks.map((track) => ({
      kind: 'subtitle',
      codec: 'subrip',
      language: null,
      title: null,
      isDefault: false,
      ...track,
    })),
  });

test.each([
  ['film.mkv', 'film.srt', null],
  ['film.mkv', 'film.en.srt', 'en'],
  ['film.mkv', 'Film.pt-BR.forced.SRT', 'pt-BR'],
  ['film.mkv', 'film.pt_BR.vtt', 'pt-BR'],
  ['film.mkv', 'film.es-419.ssa', 'es-419'],
  ['film.mkv', 'FILM.ger.ASS', 'de'],
  ['film.mkv', 'film.French.srt', 'fr'],
  ['film.mkv', 'film_it.srt', 'it'],
  ['film.mkv', 'film-en.srt', 'en'],
  ['film.mkv', 'film - English.srt', 'en'],
  ['film.mkv', 'film (Spanish).srt', 'es'],
  ['film.mkv', 'film.forced.nl.srt', 'nl'],
  ['film.mkv', 'film.en.hi.srt', 'en'],
  ['film.mkv', 'film.en-sdh.srt', 'en'],
  ['film.mkv', 'film.en-orig.vtt', 'en'],
  ['film.mkv', 'film.zh-Hant.srt', 'zh-Hant'],
  ['film.mkv', 'film.sc.ass', 'zh-Hans'],
  ['film.mkv', 'film.mkv.srt', null],
  ['film.mkv', 'film.ko.smi', 'ko'],
  ['film.mkv', 'film.sub', null],
  ['Film.mkv', 'Subs/Film.en.srt', 'en'],
  ['Film.mkv', 'Subtitles/Film/2_English.srt', 'en'],
  ['Film.mkv', 'Subs/Film/track3.ass', null],
  ['Film.mkv', 'Sub/12_French.srt', 'fr'],
  ['Film.mkv', 'Subs/SDH.eng.HI.srt', 'en'],
  ['Dr.No.1962.mp4', 'Dr.No.1962.srt', null],
  ['[A] 100% (x+y) #1.mkv', '[A] 100% (x+y) #1.ja.ass', 'ja'],
  ['Amélie.mkv', 'AMÉLIE.fr.srt'.normalize('NFD'), 'fr'],
  ['İklimler.mkv', 'iklimler.tr.srt', 'tr'],
])('%s has the side-car %s, in %s', (video, name, language) => {
  expect(beside(video, name)).toMatchObject([{ file: { name }, language }]);
});

test.each([
  ['Film.mkv', 'Film 2.srt'],
  ['Film.mkv', 'Film.2.en.srt'],
  ['Film.mkv', 'Film.txt'],
  ['Film.mkv', 'My Film.srt'],
  ['Episode 1.mkv', 'Episode 10.en.srt'],
  ['Show.S01E01.mkv', 'Subs/Show.S01E02.en.srt'],
  ['Film.mkv', '2_English.srt'],
])('%s does not take %s', (video, name) => {
  expect(beside(video, name)).toEqual([]);
});

test('a file in Subs that names no video is for the only one, samples aside', () => {
  expect(beside('A.mkv', 'B.mkv', 'Subs/2_English.srt')).toEqual([]);
  expect(
    beside('A.mkv', 'a-sample.mkv', 'Subs/10_English.srt', 'Subs/2_English.srt'),
  ).toMatchObject([
    { file: { name: 'Subs/2_English.srt' } },
    { file: { name: 'Subs/10_English.srt' } },
  ]);
});

test.each([
  ['en.sdh', true],
  ['en.hi', true],
  ['hi', false],
])('film.%s.srt is for the hard of hearing: %s', (tags, isHearingImpaired) => {
  expect(beside('film.mkv', `film.${tags}.srt`)).toMatchObject([{ isHearingImpaired }]);
});

test('a file belongs to the video with the longest name that fits', () => {
  const folder = ['Alien.srt', 'Alien.Resurrection.mkv', 'Alien.Resurrection.en.srt'];
  expect(beside('Alien.mkv', ...folder)).toMatchObject([{ file: { name: 'Alien.srt' } }]);
});

test.each([
  ['Any.Title.2020.fr.forced.srt', 'fr'],
  ['Dr.No.srt', null],
  ['It.srt', null],
  ['Film.720p.x264-NO.srt', null],
])('the picked file %s is in %s', (name, language) => {
  expect(pickedTrack(entry(name)).language).toBe(language);
});

describe('before the viewer has chosen', () => {
  test.each([
    ['fr', ['en', 'fr'], 'fr'],
    ['pt', ['en', 'pt-BR'], 'pt-BR'],
    ['zh-Hant', ['chs', 'cht'], 'cht'],
    ['fil', ['en', 'tl'], 'tl'],
    ['en', ['en.forced', 'en.sdh', 'en'], 'en'],
    ['de', ['en', 'web'], 'web'],
    ['de', ['en.forced', 'en'], 'en'],
    ['de', ['en', 'fr'], undefined],
  ])('with the app in %s, of the side-cars %j, %s shows', (locale, tags, shown) => {
    const tracks = beside('film.mkv', ...tags.map((tag) => `film.${tag}.srt`));
    expect(defaultTrack(tracks, { app: locale, sound: null })?.file.name).toBe(
      shown && `film.${shown}.srt`,
    );
  });

  test.each([
    ['no track that the video does not ask for', [{ language: 'eng' }], undefined],
    ['its default track', [{ language: 'eng' }, { language: 'fre', isDefault: true }], 1],
    [
      'of two defaults, the viewer’s language',
      [{ isDefault: true }, { language: 'eng', isDefault: true }],
      1,
    ],
    [
      'a forced track in the viewer’s language',
      [
        { language: 'fre', isForced: true },
        { language: 'eng', title: 'Forced' },
      ],
      1,
    ],
    ['no picture track', [{ codec: 'hdmv_pgs_subtitle', isDefault: true }], undefined],
  ])('a video shows %s', (_, tracks, index) => {
    expect(defaultTrack(inside(...tracks), { app: 'en', sound: null })?.index).toBe(index);
  });

  test.each([
    ['ger', ['eng', 'deu'], 1],
    ['ger', ['eng', null], 1],
    ['ger', [null, 'ger'], 1],
    ['fre', ['eng', 'ger'], undefined],
    [null, ['ger'], 0],
  ])('with sound in %s, of forced tracks in %j, number %s shows', (sound, languages, index) => {
    const tracks = inside(
      ...languages.map((language) => ({ language, isForced: true, isDefault: true })),
    );
    expect(defaultTrack(tracks, { app: 'en', sound })?.index).toBe(index);
  });

  test('a side-car comes before the video’s own default', () => {
    const tracks = [
      ...inside({ language: 'eng', isDefault: true }),
      ...beside('a.mkv', 'a.fr.srt'),
    ];
    expect(defaultTrack(tracks, { app: 'en', sound: 'en' }).kind).toBe('file');
  });
});
