import { resolveObjectURL } from 'node:buffer';

import { preloadSource, setSource } from '../element-source';

const film = new Blob(['film']);

function preloadedElement(since = {}) {
  const video = { HAVE_NOTHING: 0, readyState: 0, error: null, src: '', load() {} };
  video.removeAttribute = () => (video.src = '');
  preloadSource(video, film);
  return { video: Object.assign(video, since), address: video.src };
}

beforeEach(() => jest.useFakeTimers());

test('a load goes on with the file that was preloaded', () => {
  const { video, address } = preloadedElement();
  setSource(video, film);
  jest.runAllTimers();
  expect(video.src).toBe(address);
  expect(resolveObjectURL(address).size).toBe(film.size);
});

test.each([
  ['has failed', { error: {} }, film],
  ['has read its header', { readyState: 1 }, film],
  ['is of another file', {}, new Blob(['another film'])],
])('a preload that %s is replaced', (_, since, wanted) => {
  const { video, address } = preloadedElement(since);
  setSource(video, wanted);
  jest.runAllTimers();
  expect(resolveObjectURL(address)).toBeUndefined();
  expect(resolveObjectURL(video.src).size).toBe(wanted.size);
});

test('a preload that no load claims is let go', () => {
  const { video, address } = preloadedElement();
  jest.runAllTimers();
  expect(video.src).toBe('');
  expect(resolveObjectURL(address)).toBeUndefined();
});

test('a preload leaves a video that is playing alone', () => {
  const { video } = preloadedElement();
  setSource(video, 'https://films.test/film.mp4');
  preloadSource(video, film);
  jest.runAllTimers();
  expect(video.src).toBe('https://films.test/film.mp4');
});
