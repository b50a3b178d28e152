// Puts the fake phone (./phone.ts) behind every native module. All that is above them runs for real.

// The phone has no native Buffer. Seeing Node's, @exodus/bytes would take Expo's TextDecoder for a full one.
// The real one is shared with the worker's other test files, so it stays as it is.
globalThis.Buffer = new Proxy(Buffer, {
  get: (real, key) => key === 'TYPED_ARRAY_SUPPORT' || Reflect.get(real, key),
});

// No request leaves the fake phone. A test that needs a server puts its own in this one's place.
globalThis.fetch = () => Promise.reject(new TypeError('Network request failed'));

const load = (path: string) => jest.requireActual(path);
const phone = () => load('./phone').phone;

const fakes: Record<string, () => unknown> = {
  '@modules/audio-route': () => load('./local-modules'),
  '@modules/backlight': () => load('./local-modules'),
  '@modules/byte-reader': () => load('./local-modules'),
  '@modules/documents': () => load('./local-modules'),
  '@modules/gesture-edges': () => load('./local-modules'),
  '@modules/frame-reader': () => load('./frame-reader'),
  '@modules/hardware-keys': () => load('./local-modules'),
  '@modules/music-volume': () => load('./local-modules'),
  '@modules/share-sheet': () => load('./local-modules'),
  '@modules/video-store': () => load('./local-modules'),

  '@modules/exo-player': () => load('./playback/exo-player'),
  '@modules/now-playing': () => load('./playback/services'),
  '@modules/picture-in-picture': () => load('./playback/services'),
  '@modules/audio-effects': () => load('./playback/services'),
  '@modules/vlc-player': () => load('./playback/vlc-player'),

  'react-native-worklets': () => ({
    ...load('react-native-worklets'),
    ...load('./worklet-runtime'),
  }),
  '@/formats/text/decoder-script': () => ({
    readDecoderScript: async () =>
      load('node:fs').readFileSync(
        load('../../scripts/build-text-decoder').buildTextDecoder(),
        'utf8',
      ),
  }),

  'expo-document-picker': () => load('./expo-storage').documentPicker,
  'expo-file-system/legacy': () => load('./expo-storage').legacyFileSystem,
  'expo-media-library': () => load('./expo-storage').mediaLibrary,
  'expo-sharing': () => load('./expo-storage').sharing,
  'expo-brightness': () => load('./expo-window').brightness,
  'expo-keep-awake': () => load('./expo-window').keepAwake,
  'expo-navigation-bar': () => load('./expo-window').navigationBar,
  'expo-screen-orientation': () => load('./expo-window').screenOrientation,
  'expo-intent-launcher': () => ({
    ActivityAction: {
      APPLICATION_DETAILS_SETTINGS: 'android.settings.APPLICATION_DETAILS_SETTINGS',
    },
    startActivityAsync: async (action: string) => phone().settingsOpened.push(action),
  }),
  'expo-network': () => ({
    ...load('expo-network'),
    getNetworkStateAsync: async () => ({ type: phone().connected ? 'WIFI' : 'NONE' }),
  }),

  '../../node_modules/expo-linking/build/ExpoLinking': () => load('./activity').expoLinking,

  'react-native/Libraries/Linking/Linking': () => load('./activity').linking,
  'react-native/Libraries/AppState/AppState': () => load('./activity').appState,
  'react-native/Libraries/Image/NativeImageLoaderAndroid': () => load('./activity').imageLoader,
  'react-native/Libraries/Utilities/NativePlatformConstantsAndroid': () => ({
    __esModule: true,
    default: {
      getConstants: () => ({
        isTesting: true,
        reactNativeVersion: { major: 0, minor: 86, patch: 3 },
        Fingerprint: 'maker/phone:15/release-keys',
        get Version() {
          return phone().apiLevel;
        },
      }),
    },
  }),
  'react-native-android-widget/lib/commonjs/AndroidWidget': () => ({
    AndroidWidget: {
      getWidgetInfo: async (widgetName: string) =>
        phone().widget.placed ? [{ widgetName, widgetId: 1, width: 250, height: 110 }] : [],
      drawWidgetById: (drawing: object) => phone().widget.drawings.push(drawing),
    },
  }),
  // expo-router's test helpers swap this mock in. The library itself runs under Jest, and does more.
  'react-native-reanimated/mock': () => load('react-native-reanimated'),
  'react-native-safe-area-context': () => load('react-native-safe-area-context/jest/mock').default,
  // Nothing is laid out under Jest, and FlashList draws only what it has measured room for.
  '@shopify/flash-list/dist/recyclerview/utils/measureLayout': () => ({
    ...load('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: () => ({ x: 0, y: 0, width: 390, height: 844 }),
    measureFirstChildLayout: () => ({ x: 0, y: 0, width: 390, height: 844 }),
    measureItemLayout: () => ({ x: 0, y: 0, width: 390, height: 72 }),
  }),
};

for (const [name, fake] of Object.entries(fakes)) jest.doMock(name, fake);
