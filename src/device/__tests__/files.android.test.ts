import { phone, STORAGE } from '@test/android/phone';

import { fileUri } from '@/util/uris';

import { files } from '../files';
import { documentEntry } from '../files/document-entry';

const FOLDER = `${STORAGE}/Movies/50% #1?`;
const FILM = `${FOLDER}/Фильм.mkv`;

const namesBeside = async (uri) => {
  const { entries, hiddenFiles } = await files.siblings(uri);
  return { names: entries.map(({ name }) => name).sort(), hiddenFiles };
};

beforeEach(() => phone.reset());

describe('reading', () => {
  test('gives the bytes at an offset, stops at the end, and lets go of the file', async () => {
    const file = await files.open(phone.addVideo(FILM, { content: '0123456789' }));
    const text = async (offset, length) => Buffer.from(await file.read(offset, length)).toString();
    expect([file.size, await text(2, 3), await text(8, 2 ** 40), await text(99, 1)]).toEqual([
      10,
      '234',
      '89',
      '',
    ]);
    file.close();
    expect(phone.openHandles.size).toBe(0);
  });

  test('tells a missing file from a withdrawn permission', async () => {
    const uri = phone.addVideo(FILM);
    await expect(files.open(`${uri}.gone`)).rejects.toMatchObject({ code: 'missing' });
    phone.access = 'denied';
    await expect(files.open(uri)).rejects.toMatchObject({ code: 'permission' });
  });
});

describe('the files beside a video', () => {
  beforeEach(() => {
    phone.addVideo(FILM);
    phone.addFile(`${FOLDER}/a.srt`);
    phone.addFile(`${FOLDER}/b.ass`);
  });

  test('are all seen once the folder, or one above it, is granted', async () => {
    const uri = fileUri(FILM);
    expect(await namesBeside(uri)).toEqual({
      names: ['a.srt', 'Фильм.mkv'],
      hiddenFiles: 'untilGranted',
    });
    phone.answers.pickedFolder = `${STORAGE}/Movies`;
    expect(await files.requestFolderAccess(uri)).toBe(true);
    expect(await namesBeside(uri)).toEqual({
      names: ['a.srt', 'b.ass', 'Фильм.mkv'],
      hiddenFiles: 'none',
    });
  });

  test('stay hidden when the grant is for a folder with a similar name', async () => {
    phone.answers.pickedFolder = `${STORAGE}/Mov`;
    expect(await files.requestFolderAccess(fileUri(FILM))).toBe(false);
    expect((await namesBeside(fileUri(FILM))).hiddenFiles).toBe('untilGranted');
  });

  test.each([
    [STORAGE, 'always'],
    [`${STORAGE}/Download`, 'always'],
    ['/storage/1A2B-3C4D', 'always'],
    [`${STORAGE}/Download/Films`, 'untilGranted'],
  ])('in %s, may be hidden: %s', async (folder, hiddenFiles) => {
    expect(await namesBeside(phone.addVideo(`${folder}/a.mkv`))).toMatchObject({ hiddenFiles });
  });

  test('need no grant before scoped storage', async () => {
    phone.apiLevel = 28;
    expect(await namesBeside(fileUri(FILM))).toMatchObject({
      names: { length: 3 },
      hiddenFiles: 'none',
    });
  });
});

describe('a picked video', () => {
  beforeEach(() => (phone.answers.pickedPath = FILM));

  test('gets its address in the library, not that of a namesake', async () => {
    phone.addVideo(`${STORAGE}/Download/Фильм.mkv`, { content: 'another length' });
    const uri = phone.addVideo(FILM);
    expect(await files.pick('video')).toEqual({ uri, name: 'Фильм.mkv' });
    expect(phone.openHandles.size).toBe(0);
  });

  test.each([
    ['has an exact twin', () => phone.addVideo(`${STORAGE}/Download/Фильм.mkv`)],
    ['is out of the library’s sight', () => (phone.access = 'denied')],
  ])('keeps its own address for good if it %s', async (_, arrange) => {
    phone.addVideo(FILM);
    arrange();
    const { uri } = await files.pick('video');
    expect(uri).toMatch(/^content:/);
    expect([...phone.persistedUris]).toEqual([uri]);
  });
});

test('a video handed over by way of /sdcard gets its address in the library', async () => {
  const uri = phone.addVideo(`${STORAGE}/Private/Diary.mkv`, { content: 'a film' });
  phone.apiLevel = 28;
  const alias = phone.addFile('/sdcard/Private/Diary.mkv', 'a film');
  expect(await documentEntry(alias)).toEqual({ uri, name: 'Diary.mkv' });
});

describe('writing', () => {
  test('an export gets a name that a file system takes', async () => {
    const text = '#EXTM3U\n';
    await files.exportText({ name: '../AC/DC?.m3u', mimeType: 'audio/x-mpegurl', text });
    await files.exportText({ name: `${'長'.repeat(200)}.m3u`, mimeType: 'audio/x-mpegurl', text });
    const [odd, long] = phone.shared;
    expect(odd).toEqual({ name: '_._AC_DC_.m3u', mimeType: 'audio/x-mpegurl', text });
    expect(Buffer.byteLength(long.name)).toBeLessThan(250);
    expect(long.name).toMatch(/\.m3u$/);
  });

  test('a screenshot lands in Pictures, and asks first only on an old Android', async () => {
    const frame = phone.addFile('/data/frame.png', 'PNG');
    Object.assign(phone, { access: 'denied', apiLevel: 29 });
    expect(await files.savePicture(frame, 'Film 1:00')).toBe(false);
    phone.apiLevel = 35;
    expect(await files.savePicture(frame, 'Film 1:00')).toBe(true);
    expect(phone.textOf(`${STORAGE}/Pictures/Screenshots/Film 1_00.png`)).toBe('PNG');
  });

  test('a full disk leaves the old cache whole, and later writes work', async () => {
    await files.writeCache('library', 'old');
    phone.diskFull = true;
    await expect(files.writeCache('library', 'new and longer')).rejects.toThrow();
    expect(await files.readCache('library')).toBe('old');
    phone.diskFull = false;
    await files.writeCache('library', 'new');
    expect(await files.readCache('library')).toBe('new');
  });
});
