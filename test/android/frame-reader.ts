import { filePath } from '@/util/uris';

import { nativeError, phone } from './phone';

const KEYFRAME_EVERY_MS = 10_000;
const UNKNOWN_TO_THE_SYSTEM = /\.(wmv|flv|mpg)$/i;
const NOT_SEEKABLE_BY_THE_SYSTEM = /\.ts$/i;

type Film = { uri: string; decoder: 'system' | 'vlc' };

/** The films that are open, by handle. */
export const openReaders = new Map<number, Film>();
let lastHandle = 0;

function keep(film: Film) {
  openReaders.set(++lastHandle, film);
  return lastHandle;
}

function readable(handle: number) {
  const film = openReaders.get(handle);
  const path = film && (phone.documents.get(film.uri) ?? filePath(film.uri));
  if (!film || !path || !phone.files.has(path)) throw nativeError('ERR_NO_FRAME');
  if (film.decoder === 'system' && UNKNOWN_TO_THE_SYSTEM.test(path))
    throw nativeError('ERR_NO_FRAME');
  return { ...film, canSeek: !NOT_SEEKABLE_BY_THE_SYSTEM.test(path) };
}

const nearestKey = (timeMs: number) => Math.round(timeMs / KEYFRAME_EVERY_MS) * KEYFRAME_EVERY_MS;

/** In place of a JPEG, a frame holds text such as `system 20000`: its decoder and its true time. */
export function frameText(image: string) {
  return Buffer.from(image.split(',')[1]!, 'base64').toString();
}

const frameOf = (text: string) => ({
  jpeg: Buffer.from(text).toString('base64'),
  swatch: [0x202020, 0xe0e0e0],
});

export const frameReader = {
  openWithSystem: (uri: string) => keep({ uri, decoder: 'system' }),
  openWithVlc: (uri: string) => keep({ uri, decoder: 'vlc' }),
  async keyframeNear(handle: number, timeMs: number) {
    const { decoder, canSeek } = readable(handle);
    return decoder === 'vlc' ? null : canSeek ? nearestKey(timeMs) : 0;
  },
  async read(handle: number, askedMs: number, isExact: boolean) {
    const { decoder, canSeek } = readable(handle);
    const systemMs = !canSeek ? 0 : isExact ? askedMs : nearestKey(askedMs);
    return frameOf(`${decoder} ${decoder === 'vlc' ? askedMs : systemMs}`);
  },
  async readLast(handle: number, start: number, end: number) {
    return frameOf(`${readable(handle).decoder} bytes ${start} to ${end}`);
  },
  cancel: () => {},
  close: (handle: number) => void openReaders.delete(handle),
};

phone.events.on('reset', () => openReaders.clear());
