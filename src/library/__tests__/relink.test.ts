import fc from 'fast-check';

import { relink } from '../relink';
import type { Video } from '../video';
import { video } from './videos';

const NOW = 1_800_000_000_000;
const SAME = { sizeBytes: 5000 };

async function movesOf(before: Video[], found: Video[], context = {}) {
  const usual = { now: NOW, seesEverything: true, deletedAmong: async (paths) => paths };
  const { moves } = await relink({ videos: before, departed: [] }, found, { ...usual, ...context });
  return moves.map(({ from, to }) => `${from.path} > ${to.path}`).sort();
}

test('any renaming is followed exactly, swaps included, even among identical files', () => {
  const paths = ['/a/1.mp4', '/a/2.mp4', '/a/3.mp4', '/b/1.mp4', '/b/2.mp4', '/b/3.mp4'];
  const fourPaths = fc.shuffledSubarray(paths, { minLength: 4, maxLength: 4 });
  return fc.assert(
    fc.asyncProperty(fourPaths, fourPaths, async (from, to) => {
      const listed = (each: string[]) =>
        each.map((path, id) => video(path, { ...SAME, systemId: `${id}` }));
      const renames = from.flatMap((path, id) => (path === to[id] ? [] : [`${path} > ${to[id]}`]));
      expect(await movesOf(listed(from), listed(to))).toEqual(renames.sort());
    }),
  );
});

test('a move to another volume is matched by size, length and time', async () => {
  expect(await movesOf([video('/card/a.mp4', SAME)], [video('/phone/b.mp4', SAME)])).toEqual([
    '/card/a.mp4 > /phone/b.mp4',
  ]);
});

test('a move is matched when a scan fell between its copy and its delete', async () => {
  const copy = video('/phone/a.mp4', { ...SAME, dateAdded: NOW - 60_000 });
  expect(await movesOf([video('/card/a.mp4', SAME), copy], [copy])).toEqual([
    '/card/a.mp4 > /phone/a.mp4',
  ]);
});

test('names settle a tie between files of one size', async () => {
  const pair = (folder: string) => [video(`${folder}/a.mp4`, SAME), video(`${folder}/b.mp4`, SAME)];
  expect(await movesOf(pair('/card'), pair('/phone'))).toEqual([
    '/card/a.mp4 > /phone/a.mp4',
    '/card/b.mp4 > /phone/b.mp4',
  ]);
});

describe('nothing moves', () => {
  const gone = video('/card/a.mp4', SAME);
  const oldCopy = video('/phone/a.mp4', SAME);
  const rear = video('/card/rear.mp4', { ...SAME, dateAdded: NOW - 60_000 });
  const empty = { sizeBytes: 0 };
  test.each([
    ['to one of two candidates', [gone], [video('/x/b.mp4', SAME), video('/x/c.mp4', SAME)]],
    ['from one of two candidates', [gone, video('/card/b.mp4', SAME)], [video('/x/c.mp4', SAME)]],
    ['to a copy that was there all along', [gone, oldCopy], [oldCopy]],
    ['to another file of the same name', [gone], [video('/phone/a.mp4')]],
    ['to a dashcam’s next clip', [gone], [video('/card/b.mp4', { ...SAME, dateModified: 2 })]],
    ['to the other camera’s clip of that minute', [gone, rear], [rear]],
    [
      'by name alone among clips that are all alike',
      [gone, rear],
      [rear, video('/x/a.mp4', { ...SAME, dateModified: 2 })],
    ],
    ['between empty files', [video('/a.mp4', empty)], [video('/b.mp4', empty)]],
  ])('%s', async (_, before, found) => expect(await movesOf(before, found)).toEqual([]));

  test('from a volume that is out', async () => {
    expect(await movesOf([gone], [oldCopy], { deletedAmong: async () => [] })).toEqual([]);
  });

  test('to a copy that a narrowed permission lets in', async () => {
    expect(await movesOf([gone], [oldCopy], { seesEverything: false })).toEqual([]);
  });
});
