import fc from 'fast-check';

import { decodeRecord } from '@/storage/record-format';

import { videosInFolder, visibleVideos } from '../browse';
import { catalogueOf, changedVideos, videosBy } from '../catalogue';
import { catalogueSchema } from '../catalogue-schema';
import { foldersOf } from '../folders';
import { homeFeedOf, withoutExcluded } from '../home-feed';
import { SORT_FIELDS, defaultSort } from '../sorting';
import { search, titlesOf, video } from './videos';

const BY_NAME = defaultSort('name');
const NOTHING = { trashed: new Set<string>(), hidden: new Set<string>() };
const named = (titles: string[]) => titles.map((title) => video(`/Films/${title}.mp4`));
const byName = (titles: string[]) => titlesOf(catalogueOf(named(titles), []).videos);

const searchVideos = (videos, query) => search(catalogueOf(videos, []), query);

const anyLibrary = fc
  .uniqueArray(
    fc.record({
      folder: fc.constantFrom('/a', '/a/b', '/c/b', '/100% #1'),
      name: fc.string({ unit: fc.constantFrom(...'aAé1 0%?映'), minLength: 1, maxLength: 5 }),
      sizeBytes: fc.nat(5),
      durationMs: fc.nat(5),
      dateAdded: fc.nat(5),
      isTrashed: fc.boolean(),
    }),
    { selector: ({ folder, name }) => `${folder}/${name}` },
  )
  .map((rows) => {
    const videos = rows.map(({ folder, name, isTrashed, ...facts }) =>
      video(`${folder}/${name}.mkv`, facts),
    );
    const trashed = new Set(
      videos.filter((_, index) => rows[index]!.isTrashed).map(({ uri }) => uri),
    );
    return { catalogue: catalogueOf(videos, []), trashed };
  });
const anySort = fc.record({ key: fc.constantFrom(...SORT_FIELDS), descending: fc.boolean() });

describe('search', () => {
  test.each([
    ['amelie', 'Amélie'],
    ['AMÉLIE', 'amelie'],
    ['amélie', 'Ame\u0301lie'],
    ['strasse', 'Die Straße'],
    ['lodz', 'Łódź'],
    ['istanbul', 'İSTANBUL'],
    ['οδος', 'ΟΔΌΣ'],
    ['елка', 'Ёлка'],
    ["d'azur", 'Côte d’Azur'],
    ['2 episode ', 'Show.Episode.2'],
    ['映画', '私の映画'],
    ['ep1', 'ＥＰ１'],
    ['(1) [', 'clip (1) [hd]'],
  ])('"%s" finds "%s" and nothing else', (query, title) => {
    expect(titlesOf(searchVideos(named([title, 'Other']), query))).toEqual([title]);
  });

  test('every piece of a title finds it', () => {
    const titles = fc.array(fc.constantFrom(...'aZéÖßİıΣςǅ映한й .*('), { minLength: 1 });
    fc.assert(
      fc.property(titles, fc.nat(), fc.nat(), (letters, from, length) => {
        const start = from % letters.length;
        const piece = letters.slice(start, start + length).join('');
        expect(searchVideos(named([letters.join('')]), piece)).toHaveLength(1);
      }),
    );
  });
});

describe('sorting', () => {
  test('names ignore case and accents, and count like people', () => {
    const ordered = [
      '2 Fast',
      '12 Monkeys',
      'amélie',
      'Episode 2',
      'episode 03',
      'Épisode 10',
      'S1E9',
      'S01E10',
      'Zoo',
    ];
    expect(byName([...ordered].reverse())).toEqual(ordered);
  });

  test('numbers of any length sort by value', () => {
    fc.assert(
      fc.property(fc.uniqueArray(fc.bigInt(0n, 10n ** 30n)), (numbers) => {
        const title = (number: bigint) => `Part ${number} x`;
        const ascending = [...numbers].sort((a, b) => (a < b ? -1 : 1));
        expect(byName(numbers.map(title))).toEqual(ascending.map(title));
      }),
    );
  });

  test('every sort orders by its own value and loses no video', () => {
    const fields = { date: 'dateAdded', size: 'sizeBytes', duration: 'durationMs' } as const;
    fc.assert(
      fc.property(anyLibrary, anySort, ({ catalogue }, sort) => {
        const videos = videosBy(catalogue, sort);
        expect(videos.map(({ uri }) => uri).sort()).toEqual(
          catalogue.videos.map(({ uri }) => uri).sort(),
        );
        if (sort.key === 'name') return;
        const field = fields[sort.key];
        const values = videos.map((each) => each[field] * (sort.descending ? -1 : 1));
        expect(values).toEqual([...values].sort((a, b) => a - b));
      }),
    );
  });
});

describe('the start screen', () => {
  test('counts what each folder lists, and names nothing trashed or hidden', () => {
    fc.assert(
      fc.property(
        anyLibrary,
        anySort,
        fc.subarray(['/a', '/100% #1']),
        ({ catalogue, trashed }, sort, paths) => {
          const exclusions = { trashed, hidden: new Set(paths) };
          const starred = new Set(catalogue.videos.map(({ uri }) => uri));
          const choices = { sort, starred, states: new Map(), index: null };
          const fresh = homeFeedOf(catalogue, { ...choices, ...exclusions });
          const stale = withoutExcluded(
            homeFeedOf(catalogue, { ...choices, ...NOTHING }),
            exclusions,
          );
          const allowed = catalogue.videos
            .filter(({ uri, folderPath }) => !trashed.has(uri) && !paths.includes(folderPath))
            .map(({ uri }) => uri);

          expect(
            videosBy(catalogue, BY_NAME, visibleVideos(catalogue, exclusions).mask).map(
              ({ uri }) => uri,
            ),
          ).toEqual(allowed);
          expect(fresh.folders.reduce((sum, { videoCount }) => sum + videoCount, 0)).toBe(
            allowed.length,
          );
          for (const { path, videoCount } of fresh.folders) {
            expect(videosInFolder(catalogue, path, sort, trashed)).toHaveLength(videoCount);
          }
          for (const { folders, favourites, newest } of [fresh, stale]) {
            const shown = [...favourites, ...(newest ? [newest] : [])].map(({ uri }) => uri);
            expect(allowed).toEqual(
              expect.arrayContaining([...shown, ...folders.flatMap(({ coverUris }) => coverUris)]),
            );
          }
        },
      ),
    );
  });

  test('a season is headed with its show, and folders of one name are told apart', () => {
    const paths = [
      '/Dark/Season 1/a.mkv',
      '/Lost/Season 1/a.mkv',
      '/Lost/Extras/a.mkv',
      '/Dark/Extras/a.mkv',
      '/Lost/Trailers/a.mkv',
    ];
    expect(foldersOf(paths.map((path) => video(path))).map(({ name }) => name)).toEqual([
      'Dark · Season 1',
      'Lost · Season 1',
      'Lost/Extras',
      'Dark/Extras',
      'Trailers',
    ]);
  });
});

describe('the cached catalogue', () => {
  const decode = (data: unknown) =>
    decodeRecord(catalogueSchema, JSON.stringify({ version: 1, data }));

  test('reads back whole, and the same scan then changes nothing', () => {
    fc.assert(
      fc.property(anyLibrary, ({ catalogue }) => {
        expect(decode(catalogue)).toEqual(catalogue);
        expect(changedVideos(decode(catalogue)!, [...catalogue.videos].reverse())).toBeNull();
      }),
    );
  });

  test('is dropped when damaged', () => {
    const catalogue = catalogueOf(named(['a', 'b']), []);
    expect(decode({ ...catalogue, videos: [catalogue.videos[0], null] })).toBeUndefined();
    expect(decode({ ...catalogue, orders: { ...catalogue.orders, size: [0, 7] } })).toBeUndefined();
  });
});
