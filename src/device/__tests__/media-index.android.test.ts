import { phone, STORAGE } from '@test/android/phone';
import { Alert } from 'react-native';

import { mediaIndex } from '../media-index';

const allIds = async () => (await mediaIndex.scan()).map(({ systemId }) => systemId);

beforeEach(() => phone.reset());

test.each(['granted', 'limited', 'denied'])('the viewer answers "%s"', async (answer) => {
  phone.access = 'unasked';
  phone.answers.access = answer;
  expect(await mediaIndex.access()).toBe('unasked');
  expect(await mediaIndex.requestAccess()).toBe(answer);
});

test('a scan gives each video’s facts, with dates in milliseconds', async () => {
  const path = `${STORAGE}/DCIM/a b#.mp4`;
  phone.addVideo(path, { content: 'abc', durationMs: 4000, width: 640, height: 360, addedSec: 5 });
  expect(await mediaIndex.scan()).toEqual([
    {
      path,
      systemId: expect.any(String),
      sizeBytes: 3,
      durationMs: 4000,
      width: 640,
      height: 360,
      dateAdded: 5000,
      dateModified: 1_700_000_000_000,
    },
  ]);
});

describe('deleting', () => {
  beforeEach(() => ['a', 'b', 'c'].forEach((name) => phone.addVideo(`${STORAGE}/${name}.mp4`)));

  test('takes only the videos named, behind one question', async () => {
    const [a, b, c] = await allIds();
    expect(await mediaIndex.deleteVideos([a, c])).toBe(true);
    expect([await allIds(), phone.deletionPrompts]).toEqual([[b], 1]);
  });

  test('takes nothing if the viewer declines', async () => {
    phone.answers.deletion = false;
    expect(await mediaIndex.deleteVideos(await allIds())).toBe(false);
    expect(phone.videos.size).toBe(3);
  });

  test('spares another video that the system has given the same row', async () => {
    const [a] = await allIds();
    phone.videos.get(`${STORAGE}/a.mp4`).addedSec += 1;
    await mediaIndex.deleteVideos([a]);
    expect(phone.videos.size).toBe(3);
  });

  test.each([
    ['Cancel', 3],
    ['Delete', 0],
  ])('asks by itself where Android would not: %s', async (choice, left) => {
    phone.apiLevel = 29;
    jest
      .spyOn(Alert, 'alert')
      .mockImplementation((_, __, buttons) =>
        buttons.find(({ text }) => text === choice).onPress(),
      );
    await mediaIndex.deleteVideos(await allIds());
    expect(phone.videos.size).toBe(left);
  });
});
