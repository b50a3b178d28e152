import { disk } from '@test/fake-async-storage';
import { resetStorage, restart } from '@test/storage';
import fc from 'fast-check';

import { settings } from '@/settings/settings';
import { readRecord, saveRecords } from '@/storage/records';

import {
  appendEntries,
  entriesOf,
  insertEntries,
  MAX_ENTRIES,
  moveEntry,
  removeEntry,
} from '../entry-lists';
import { isUnreadable, UNREADABLE_URI } from '../entry-pages';
import {
  addPlaylist,
  discardPlaylist,
  isValidName,
  playlists,
  setPlaylistName,
} from '../playlists';
import { addToQueue, clearQueue, playNext, queue, QUEUE_ID, takeFromQueue } from '../queue';
import { forgetStream, MAX_RECENT_URLS, recentUrls, rememberStream } from '../recent-urls';

const video = (title: string) => ({ uri: `file:///films/${title}.mp4`, title });
const videos = (count: number, padding = '') =>
  Array.from({ length: count }, (_, index) => video(`${index}${padding}`));
const titles = (listId = QUEUE_ID) => entriesOf(listId).map(({ title }) => title);

/** Read past the app's own cache of pages. */
function titlesOnDisk(listId: string): string[] {
  const data = (key: string) => JSON.parse(readRecord(key) ?? '{"data":[]}').data;
  return data(`entry-lists/${listId}`)
    .flatMap((id: string) => data(`entry-pages/${id}`))
    .filter((_: string, index: number) => index % 2);
}

beforeEach(resetStorage);

test('the queue keeps its order across a restart, and gives up an item when it starts', async () => {
  addToQueue(['A', 'B', 'A'].map(video));
  playNext([video('C')]);
  await restart();
  expect(titlesOnDisk(QUEUE_ID)).toEqual(['C', 'A', 'B', 'A']);
  expect(takeFromQueue()).toEqual(video('C'));
  removeEntry(QUEUE_ID, queue.getState()[2]!);
  expect(titles()).toEqual(['A', 'B']);
});

test('undoing keeps what was added since', () => {
  addToQueue(['A', 'B', 'C'].map(video));
  const undoRemoval = removeEntry(QUEUE_ID, queue.getState()[1]!);
  addToQueue([video('D')]);
  undoRemoval();
  const undoClearing = clearQueue();
  addToQueue([video('E')]);
  undoClearing();
  expect(titles()).toEqual(['A', 'B', 'C', 'D', 'E']);
});

test('moving an entry that has started playing meanwhile does not bring it back', () => {
  addToQueue(['A', 'B'].map(video));
  moveEntry(QUEUE_ID, takeFromQueue()!, 1);
  expect(titles()).toEqual(['B']);
});

test('a playlist is renamed, and leaves nothing behind when deleted', async () => {
  const playlist = addPlaylist('  Two\n words ', videos(3000));
  expect(playlist.name).toBe('Two words');
  setPlaylistName(playlist, 'Other');
  await restart();
  expect(playlists.get(playlist.id)?.name).toBe('Other');
  discardPlaylist(playlist.id);
  await saveRecords();
  expect([...disk.entries.keys()]).toEqual([]);
});

test('a name has 1 to 60 characters', () => {
  const names = [' ', 'a', '🎬'.repeat(60), 'a'.repeat(61)];
  expect(names.map(isValidName)).toEqual([false, true, true, false]);
});

test('a full list is stored, refuses one more, and is edited by a few small writes', async () => {
  const { id } = addPlaylist('Full', videos(MAX_ENTRIES));
  expect(appendEntries(id, [video('More')])).toBeNull();
  await restart();
  disk.writesLeft = 10;
  moveEntry(id, entriesOf(id)[40_000]!, 1);
  await saveRecords();
  await restart();
  expect(titlesOnDisk(id)).toHaveLength(MAX_ENTRIES);
  expect(titlesOnDisk(id).slice(0, 3)).toEqual(['0', '40000', '1']);
});

test('entries of any length and any characters fit their records', async () => {
  const worst = { uri: '\x01'.repeat(1e5), title: '\x01'.repeat(1e5) };
  const { id } = addPlaylist('Long', Array(30).fill(worst));
  await restart();
  expect(titlesOnDisk(id)).toHaveLength(30);
});

test('any edits leave on disk what a plain array would hold', () => {
  const edit = fc.tuple(fc.constantFrom('add', 'move', 'remove'), fc.nat(399), fc.nat(399));
  return fc.assert(
    fc.asyncProperty(fc.array(edit, { maxLength: 20 }), async (edits) => {
      const { id } = addPlaylist('List', videos(420, 'x'.repeat(250)));
      const expected = titles(id);
      for (const [kind, at, to] of edits) {
        const entry = entriesOf(id)[at]!;
        if (kind === 'add') insertEntries(id, to, [entry]);
        if (kind === 'move') moveEntry(id, entry, to);
        if (kind === 'remove') removeEntry(id, entry);
        if (kind !== 'add') expected.splice(at, 1);
        if (kind !== 'remove') expected.splice(to, 0, entry.title);
      }
      await restart();
      expect(titlesOnDisk(id)).toEqual(expected);
      await resetStorage();
    }),
    { numRuns: 25 },
  );
});

test('a write that is cut off at any point leaves the old list or the new', async () => {
  for (let writes = 0; writes < 12; writes++) {
    await resetStorage();
    const { id } = addPlaylist('List', videos(5000));
    await saveRecords();
    const before = titles(id);
    disk.writesLeft = writes;
    moveEntry(id, entriesOf(id)[4000]!, 0);
    appendEntries(id, [video('Last')]);
    const after = titles(id);
    await restart();
    expect([before.join(), after.join()]).toContain(titlesOnDisk(id).join());
  }
});

describe.each([
  ['a page that is cut short', (pageIds) => `entry-pages/${pageIds[1]}`],
  ['a damaged list of pages', () => 'entry-lists/queue'],
])('%s', (_, keyOf) => {
  let damaged;
  const isKept = () => [...disk.entries.values()].includes(damaged);

  beforeEach(async () => {
    addToQueue(videos(4000));
    await saveRecords();
    const key = keyOf(JSON.parse(readRecord('entry-lists/queue')).data);
    damaged = readRecord(key).slice(0, -5);
    disk.entries.set(key, damaged);
    await restart();
  });

  test('shows as one entry, and stays on disk through edits and an undone clearing', async () => {
    playNext([video('First')]);
    addToQueue([video('Last')]);
    const undo = clearQueue();
    undo();
    await restart();
    expect(queue.getState().filter(({ uri }) => uri === UNREADABLE_URI)).toHaveLength(1);
    expect([titles()[0], titles().at(-1), isKept()]).toEqual(['First', 'Last', true]);
  });

  test('goes when the viewer removes its entry', async () => {
    removeEntry(QUEUE_ID, queue.getState().find(isUnreadable));
    await restart();
    expect([queue.getState().some(isUnreadable), isKept()]).toEqual([false, false]);
  });
});

test('one undo takes back many added videos, and no other', () => {
  addToQueue([video('A')]);
  const undo = addToQueue(['A', 'B'].map(video));
  addToQueue([video('C')]);
  undo();
  expect(titles()).toEqual(['A', 'C']);
});

test.each(['🎬', '👨‍👩‍👧', 'e\u0301', '🇫🇷', 'कि'])(
  'cutting a title or a name never splits %s',
  (character) => {
    for (const lead of ['', 'a', 'ab', 'abc']) {
      const text = lead + character.repeat(400);
      const { id, name } = addPlaylist(text, [video(text)]);
      for (const cut of [name, titles(id)[0]])
        expect(cut).toMatch(new RegExp(`^${lead}(${character}){10,300}$`));
    }
  },
);

describe('recent addresses', () => {
  const urls = () => recentUrls.getState().map(({ url }) => url);

  test('are the latest few, each once', () => {
    for (let index = 0; index < 30; index++) rememberStream(`http://127.0.0.1/${index}`);
    rememberStream('http://127.0.0.1/20');
    expect(urls()).toHaveLength(MAX_RECENT_URLS);
    expect(urls().slice(0, 2)).toEqual(['http://127.0.0.1/20', 'http://127.0.0.1/29']);
    const undo = forgetStream(recentUrls.getState()[0]!);
    expect(urls()).not.toContain('http://127.0.0.1/20');
    undo();
    expect(urls()[0]).toBe('http://127.0.0.1/20');
  });

  test('are not written in a private session', () => {
    settings.set({ ...settings.getState(), privateSession: true });
    rememberStream('http://127.0.0.1/a');
    expect(readRecord('recent-urls')).toBeUndefined();
  });
});
