import {
  APP_FOLDER,
  encodedDocumentId,
  hasMediaAccess,
  nameOf,
  nativeError,
  phone,
  STORAGE,
} from './phone';

export function emitterOf(module: string) {
  return {
    addListener(event: string, listener: (payload: unknown) => void) {
      phone.events.on(`${module}.${event}`, listener);
      return { remove: () => phone.events.off(`${module}.${event}`, listener) };
    },
  };
}

/** Under scoped storage the video permission shows videos and SRT files, and nothing else. */
function mayRead(path: string) {
  if (path.startsWith(APP_FOLDER)) return true;
  if (!hasMediaAccess()) return false;
  return phone.apiLevel < 30 || phone.videos.has(path) || /\.srt$/i.test(path);
}

function pathsIn(folder: string) {
  return [...phone.files.keys()].filter((path) => path === `${folder}/${nameOf(path)}`);
}

let lastHandle = 0;

export const byteReader = {
  async open(location: string) {
    const isDocument = location.startsWith('content://');
    const path = isDocument ? phone.documents.get(location) : location;
    if (path === undefined) throw nativeError('ERR_PERMISSION');
    const file = phone.files.get(path);
    if (!file) throw nativeError('ERR_MISSING');
    if (!isDocument && !mayRead(path)) throw nativeError('ERR_PERMISSION');
    phone.openHandles.set(++lastHandle, file.bytes);
    return { handle: lastHandle, size: file.bytes.length, modifiedSec: file.modifiedSec };
  },
  async read(handle: number, offset: number, length: number) {
    const bytes = phone.openHandles.get(handle);
    if (!bytes) throw nativeError('ERR_MISSING');
    return bytes.slice(offset, offset + length);
  },
  close: async (handle: number) => void phone.openHandles.delete(handle),
};

export const documents = {
  async displayName(uri: string) {
    const path = phone.documents.get(uri);
    return path === undefined ? null : nameOf(path);
  },
  persistAccess: async (uri: string) => void phone.persistedUris.add(uri),
  persistedUris: async () => [...phone.persistedUris],
  async namesInFolder(folder: string) {
    return hasMediaAccess() ? pathsIn(folder).filter(mayRead).map(nameOf) : null;
  },
  async filesInTree(treeUri: string, folderId: string) {
    return pathsIn(folderId.replace('primary:', `${STORAGE}/`)).map((path) => ({
      uri: phone.lend(path, `${treeUri}/document/${encodedDocumentId(path)}`),
      name: nameOf(path),
    }));
  },
};

export const videoStore = {
  ...emitterOf('VideoStore'),
  async query(name: string | null) {
    const rows = [...phone.videos]
      .filter(([path]) => hasMediaAccess() && (name === null || nameOf(path) === name))
      .map(([path, { id, durationMs, width, height, addedSec }]) => {
        const { bytes, modifiedSec } = phone.files.get(path)!;
        return [id, path, bytes.length, durationMs, width, height, addedSec, modifiedSec];
      });
    return JSON.stringify(rows);
  },
  /** A card that is out keeps its files, and loses only its rows. */
  deletedAmong: async (paths: string[]) => paths.filter((path) => !phone.files.has(path)),
};

export const musicVolume = {
  ...emitterOf('MusicVolume'),
  step: () => phone.volumeStep,
  maxStep: () => phone.maxVolumeStep,
  setStep(step: number) {
    phone.volumeStep = step;
    // The system's broadcast also follows the app's own change, a moment later.
    void Promise.resolve().then(() => phone.events.emit('MusicVolume.onChange'));
  },
};

export const audioRoute = { ...emitterOf('AudioRoute'), outputs: () => phone.outputs };

export const hardwareKeys = {
  ...emitterOf('HardwareKeys'),
  async capture(keyCodes: number[], codePoints: number[]) {
    phone.capturedKeys = { keyCodes, codePoints };
  },
};

export const backlight = { systemLevel: async () => phone.systemBrightness };

export const gestureEdges = { measure: async () => phone.gestureEdges };

export const shareSheet = {
  shareVideos: async (contentUris: string[]) => void phone.sharedVideos.push(contentUris),
};
