import { videosInFolder } from '../browse';
import { catalogueOf } from '../catalogue';
import { homeFeedOf } from '../home-feed';
import type { PlaybackState } from '../history';
import { encodeNameCache, importNameCache } from '../names/name-cache';
import { knownName } from '../names/video-names';
import { continueFrom, continueWatching } from '../progress';
import { groupEpisodes, withOtherEpisodes } from '../series/episode-order';
import { buildNameIndex } from '../series/name-index';
import { languagePreference, matchTrack, trackPreferenceOf } from '../series/track-preference';
import { defaultSort } from '../sorting';
import type { Video } from '../video';
import { search, titlesOf, video } from './videos';

const [E1, E2, E10, S2E1, COPY, FILM] = [
  '/TV/Harbour/Season 1/Harbour.S01E01.720p.mkv',
  '/TV/Harbour/Season 1/[Group] Harbour - 02.mkv',
  '/TV/Harbour/Season 1/10 - Storm.mkv',
  '/TV/Harbour/Season 2/Harbour 2x01.mkv',
  '/Download/Harbour.S01E02.1080p.mkv',
  '/Download/Film.mkv',
].map((path) => video(path));
const catalogue = catalogueOf([E1, E2, E10, S2E1, COPY, FILM], []);
const indexing = buildNameIndex(catalogue.videos);
beforeAll(() => indexing);

const FINISHED = { finished: true, watched: true, positionMs: 0 };
const STARTED = { finished: false, watched: false, positionMs: 5000 };
const REPLAYING = { ...STARTED, watched: true };

/** In the order of playing. */
const historyOf = (...played: [Video, Partial<PlaybackState>][]) =>
  new Map(
    played.map(([{ uri, title }, state], at) => [
      uri,
      { title, lastPlayedAt: at + 1, ...state } as PlaybackState,
    ]),
  );

async function pageOf(states: ReturnType<typeof historyOf>, exclusions = {}, shown = catalogue) {
  const nothing = { trashed: new Set(), hidden: new Set(), starred: new Set() };
  return homeFeedOf(shown, {
    ...nothing,
    ...exclusions,
    sort: defaultSort('name'),
    states,
    index: await indexing,
  });
}

describe('up next', () => {
  const upNext = async (...given: Parameters<typeof pageOf>) =>
    (await pageOf(...given)).upNext.map(({ uri }) => uri);

  test('is the episode after the one finished, and of two copies the one beside it', async () => {
    expect(await upNext(historyOf([E1, FINISHED]))).toEqual([E2.uri]);
  });

  test('crosses seasons, and passes over what was watched in any copy', async () => {
    expect(await upNext(historyOf([COPY, FINISHED], [E10, FINISHED], [E1, FINISHED]))).toEqual([
      S2E1.uri,
    ]);
  });

  test('is nothing while an episode is unfinished, after the last one, or after a film', async () => {
    expect(await upNext(historyOf([E1, FINISHED], [E10, STARTED]))).toEqual([]);
    expect(await upNext(historyOf([S2E1, FINISHED]))).toEqual([]);
    expect(await upNext(historyOf([FILM, FINISHED]))).toEqual([]);
  });

  test('passes over the trash and hidden folders, and outlives the episode before it', async () => {
    const exclusions = { trashed: new Set([E2.uri]), hidden: new Set(['/Download']) };
    expect(await upNext(historyOf([E1, FINISHED]), exclusions)).toEqual([E10.uri]);
    expect(await upNext(historyOf([E10, FINISHED]), {}, catalogueOf([S2E1], []))).toEqual([
      S2E1.uri,
    ]);
  });

  test('takes the finished episode’s place in Continue Watching', async () => {
    const states = historyOf([FILM, STARTED], [E1, FINISHED]);
    expect(continueWatching(states, (await pageOf(states)).upNext)).toMatchObject([
      { uri: E2.uri, isUpNext: true },
      { uri: FILM.uri },
    ]);
  });
});

test('a folder counts a replayed episode as watched', async () => {
  const { folders } = await pageOf(historyOf([E1, REPLAYING], [E2, STARTED]));
  expect(folders).toMatchObject([
    { name: 'Download', watchedCount: 0 },
    { name: 'Harbour · Season 1', videoCount: 3, watchedCount: 1 },
    { name: 'Harbour · Season 2' },
  ]);
});

test('a folder continues where the viewer is', () => {
  const season = [E1, E2, E10];
  expect(continueFrom(season, historyOf())).toBe(E1);
  expect(continueFrom(season, historyOf([E1, STARTED], [E2, FINISHED]))).toBe(E10);
  expect(continueFrom(season, historyOf([E10, FINISHED], [E2, REPLAYING]))).toBe(E2);
  expect(continueFrom(season, historyOf([E1, FINISHED], [E10, FINISHED]))).toBe(E2);
  expect(continueFrom(season, historyOf([E1, FINISHED], [E2, FINISHED], [E10, FINISHED]))).toBe(E1);
});

test('episodes keep their order whatever their names and the sort', () => {
  expect(videosInFolder(catalogue, E1.folderPath, defaultSort('name'), new Set())).toEqual([
    E1,
    E2,
    E10,
  ]);
  expect(groupEpisodes([E10, FILM, E1, E2])).toEqual([E1, E2, E10, FILM]);
  expect(withOtherEpisodes([COPY, FILM], [E1, E2, COPY, E10, S2E1])).toEqual([
    E1,
    COPY,
    E10,
    S2E1,
    FILM,
  ]);
});

test.each([
  ['720p', [E1]],
  ['harbour s02e01', [S2E1]],
  ['harbour storm', [E10]],
  ['download', [FILM, COPY]],
])('search finds "%s" in file names, clean titles and folder names', async (query, found) => {
  expect(titlesOf(search(catalogue, query, await indexing))).toEqual(titlesOf(found));
});

test('cached names are known without parsing', async () => {
  const moved = video('/Card/Harbour/Season 1/10 - Storm.mkv');
  expect(knownName(moved)).toBeUndefined();
  await importNameCache((await encodeNameCache(catalogue.videos)).replaceAll('/TV/', '/Card/'));
  expect(knownName(moved)).toMatchObject({
    title: 'Harbour',
    code: 'S01E10',
    episodeTitle: 'Storm',
  });
});

describe('matching a track in another episode', () => {
  const track = (language: string | null, title: string | null = null, more = {}) => ({
    language,
    title,
    ...more,
  });
  const forced = track('eng', null, { isForced: true });
  const sdh = track('en', 'English (SDH)');
  const commentary = track('eng', 'Director’s commentary');
  const [plain, spanish] = [track('eng'), track('spa')];

  test.each([
    ['the language however it is spelt', track('en-GB'), [spanish, plain], plain],
    [
      'the kind before the name',
      track('eng', null, { isHearingImpaired: true }),
      [forced, plain, sdh],
      sdh,
    ],
    ['whole subtitles where there is no SDH', sdh, [forced, spanish, plain], plain],
    ['the region', track('pt-BR'), [track('pt-PT'), track('pt-BR')], track('pt-BR')],
    [
      'the name',
      track('spa', 'Latino'),
      [track('spa', 'España'), track('spa', 'latino')],
      track('spa', 'latino'),
    ],
    [
      'the name alone with no language',
      track(null, 'Dub'),
      [track(null, 'Original'), track(null, 'Dub')],
      track(null, 'Dub'),
    ],
    ['no forced track or commentary for a whole one', plain, [forced, commentary], undefined],
    ['no whole track for a forced one', forced, [plain], undefined],
    ['no other language', plain, [spanish, track(null)], undefined],
    ['no track by its place', track(null), [track(null), track(null)], undefined],
  ])('takes %s', (_, chosen, tracks, expected) => {
    expect(matchTrack(trackPreferenceOf(chosen), tracks)).toEqual(expected);
  });

  test('a preferred language takes its main track', () => {
    expect(matchTrack(languagePreference('en'), [commentary, forced, sdh, plain])).toBe(plain);
  });
});
