import { phone, STORAGE } from '@test/android/phone';
import { widget } from '@test/android/widget';
import { disk } from '@test/fake-async-storage';
import { AppRegistry } from 'react-native';

import { history } from '@/library/history';
import { thumbnailOf } from '@/previews/thumbnails';
import { areRecordsLoaded } from '@/storage/records';

import { answerWidgetRequests } from '../updates';

jest.mock('@/previews/thumbnails', () => ({ thumbnailOf: jest.fn() }));

const register = jest.spyOn(AppRegistry, 'registerHeadlessTask');
answerWidgetRequests();
const ask = (widgetAction) => register.mock.calls[0][1]()({ widgetAction, widgetId: 1 });

const watched = (title, lastPlayedAt) => ({
  ...{ title, lastPlayedAt, positionMs: 5000, durationMs: 60_000, finished: false, watched: false },
  ...{ audioTrackId: null, subOffsetMs: 0, audioDelayMs: 0, speed: 1 },
});

test('a widget placed while the app is closed shows the last video, in its own shape', async () => {
  const uri = phone.addVideo(`${STORAGE}/Movies/Harbour.mkv`);
  disk.entries.set(...history.change(uri, watched('Harbour', 1)));
  thumbnailOf.mockResolvedValue('file:///thumbnails/harbour.jpg');
  expect(areRecordsLoaded()).toBe(false);

  await ask('WIDGET_ADDED');
  const { text, picture } = widget();
  expect([text, picture.image.uri]).toEqual(['Harbour', 'file:///thumbnails/harbour.jpg']);
  expect(picture.imageWidth / picture.imageHeight).toBeCloseTo(320 / 180, 1);
});

test('a slow thumbnail does not bring back a video that has been replaced', async () => {
  let finish;
  const asked = new Promise((resolve) => {
    thumbnailOf.mockImplementationOnce(() => (resolve(), new Promise((done) => (finish = done))));
  });
  const slow = ask('WIDGET_UPDATE');
  await asked;
  history.put(phone.addVideo(`${STORAGE}/Movies/Forest.mkv`), watched('Forest', 2));
  await ask('WIDGET_RESIZED');
  finish('file:///thumbnails/harbour.jpg');
  await slow;
  expect(widget().text).toBe('Forest');
});
