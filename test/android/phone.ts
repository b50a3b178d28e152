import { EventEmitter } from 'node:events';
import { DeviceEventEmitter } from 'react-native';

import { filePath, fileUri } from '@/util/uris';

export const STORAGE = '/storage/emulated/0';
export const APP_FOLDER = '/data/user/0/app.offlinevideoplayer';
export const STORAGE_PROVIDER = 'content://com.android.externalstorage.documents';

type Access = 'granted' | 'limited' | 'unasked' | 'denied';
type Content = Uint8Array | string;
type VideoFacts = { durationMs?: number; width?: number; height?: number; addedSec?: number };

function freshState() {
  return {
    apiLevel: 35,
    /** Everything on the phone's disks, by absolute path. */
    files: new Map<string, { bytes: Uint8Array; modifiedSec: number }>(),
    /** MediaStore's rows, by path. */
    videos: new Map<string, Required<VideoFacts> & { id: number }>(),
    /** The `content://` addresses that the app may read, and the path behind each. */
    documents: new Map<string, string>(),
    persistedUris: new Set<string>(),
    openHandles: new Map<number, Uint8Array>(),
    diskFull: false,

    access: 'granted' as Access,
    /** What the viewer answers when the system asks. A null path cancels a picker. */
    answers: {
      access: 'granted' as Access,
      pickedPath: null as string | null,
      pickedFolder: null as string | null,
      deletion: true,
    },
    deletionPrompts: 0,
    settingsOpened: [] as string[],
    sharedVideos: [] as string[][],
    shared: [] as { name: string; mimeType: string; text: string }[],

    connected: true,
    volumeStep: 9,
    maxVolumeStep: 15,
    /** `type` is one of `AudioDeviceInfo`'s: 2 is the speaker, 4 headphones and 8 Bluetooth. */
    outputs: [{ type: 2, name: 'Phone' }],
    systemBrightness: 0.4,
    window: {
      brightness: null as number | null,
      /** One of `ActivityInfo`'s constants; −1 follows the system's setting. */
      orientation: -1,
      navigationBarHidden: false,
      keptAwake: false,
    },
    hasActivity: true,
    keepAwakeTags: new Set<string>(),
    gestureEdges: { top: 24, right: 30, bottom: 32, left: 30 },
    capturedKeys: { keyCodes: [] as number[], codePoints: [] as number[] },
    /** The last address that the activity was sent. */
    link: null as string | null,
    widget: { placed: true, drawings: [] as object[] },
  };
}

let lastVideoId = 0;
const events = new EventEmitter().setMaxListeners(0);

/** The phone behind the faked native modules. Tests arrange it, act on the app, and read it back. */
export const phone = Object.assign(freshState(), {
  events,

  reset() {
    Object.assign(phone, freshState());
    events.emit('reset');
  },

  /** Returns the file's `file://` address. */
  addFile(path: string, content: Content = '', modifiedSec = 1_700_000_000) {
    const bytes = Uint8Array.from(typeof content === 'string' ? Buffer.from(content) : content);
    phone.files.set(path, { bytes, modifiedSec });
    return fileUri(path);
  },

  /** A file that MediaStore also lists. */
  addVideo(path: string, { content = 'video', ...facts }: VideoFacts & { content?: Content } = {}) {
    const usual = { durationMs: 1_800_000, width: 1920, height: 1080, addedSec: 1_700_000_000 };
    const uri = phone.addFile(path, content);
    phone.videos.set(path, { id: ++lastVideoId, ...usual, ...facts });
    events.emit('VideoStore.onChange');
    return uri;
  },

  remove(path: string) {
    phone.files.delete(path);
    if (phone.videos.delete(path)) events.emit('VideoStore.onChange');
  },

  /** Lets the app read a file under a `content://` address, as a picker or "Open with" does. */
  lend(path: string, uri = `${STORAGE_PROVIDER}/document/${encodedDocumentId(path)}`) {
    phone.documents.set(uri, path);
    return uri;
  },

  textOf(uriOrPath: string) {
    const file = phone.files.get(filePath(uriOrPath) ?? uriOrPath);
    return file && Buffer.from(file.bytes).toString();
  },

  /** As a file manager, a browser or the widget does, whether or not the app is running. */
  sendLink(url: string) {
    phone.link = url;
    events.emit('Linking.url', { url });
  },

  /** As a swipe from Recents does. The process lives on, and the next launch has a new window. */
  destroyActivity() {
    Object.assign(phone, { hasActivity: false, window: freshState().window });
  },

  /** The window is edge to edge, so the keyboard covers it and does not resize it. */
  showKeyboard(screenY: number) {
    const endCoordinates = { screenX: 0, screenY, width: 390, height: 844 - screenY };
    DeviceEventEmitter.emit('keyboardDidShow', { endCoordinates, duration: 0 });
  },

  hideKeyboard: () => DeviceEventEmitter.emit('keyboardDidHide', {}),

  setAppState: (state: 'active' | 'background') => events.emit('AppState.change', state),

  pressVolumeKey(steps: 1 | -1) {
    phone.volumeStep = Math.min(phone.maxVolumeStep, Math.max(0, phone.volumeStep + steps));
    events.emit('MusicVolume.onChange');
  },

  setOutputs(outputs: { type: number; name: string }[]) {
    phone.outputs = outputs;
    events.emit('AudioRoute.onChange');
  },

  /** A typed character, or one of `KeyEvent`'s codes. True if the app took the key. */
  pressKey(key: string | number) {
    const press =
      typeof key === 'number'
        ? { keyCode: key, codePoint: 0 }
        : { keyCode: 0, codePoint: key.charCodeAt(0) };
    const { keyCodes, codePoints } = phone.capturedKeys;
    const taken = keyCodes.includes(press.keyCode) || codePoints.includes(press.codePoint);
    if (taken) events.emit('HardwareKeys.onKey', press);
    return taken;
  },
});

export function encodedDocumentId(path: string) {
  return encodeURIComponent(`primary:${path.slice(STORAGE.length + 1)}`);
}

export function nameOf(path: string) {
  return path.slice(path.lastIndexOf('/') + 1);
}

export function nativeError(code: string) {
  return Object.assign(new Error(code), { code });
}

export function hasMediaAccess() {
  return phone.access === 'granted' || phone.access === 'limited';
}
