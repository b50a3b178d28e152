// The least that the release bundle needs from its native modules. Any other call does nothing.

/** `Module.function`, in the order called. */
export const nativeCalls: string[] = [];
/** Every function that was handed to the UI thread. */
export const worklets = [];

export const FRAME = { x: 0, y: 0, width: 390, height: 844 };
export const SAFE_AREA = { frame: FRAME, insets: { top: 24, right: 0, bottom: 24, left: 0 } };
const PIXELS = { ...FRAME, scale: 1, fontScale: 1 };
const FILM = [1, '/storage/emulated/0/Movies/Harbour.mkv', 1e6, 600_000, 1920, 1080, 1.7e9, 1.7e9];

const constants = (values) => ({ getConstants: () => values });
const never = () => new Promise(() => {});

function nativeModule(name, answers, otherwise) {
  return new Proxy(answers, {
    get(_, key) {
      if (typeof key !== 'string' || /^(then|__|\$\$)/.test(key)) return undefined;
      if (/^[A-Z]/.test(key)) return (answers[key] ??= class {});
      const answer = answers[key] ?? otherwise;
      if (typeof answer !== 'function') return answer;
      return (...args) => (nativeCalls.push(`${name}.${key}`), answer(...args));
    },
  });
}

/** A null module is one that libraries look for and this app does not link. */
function registry(modules, { otherwise, ...shared }) {
  return new Proxy(modules, {
    get: (_, name) =>
      modules[name] === null
        ? null
        : nativeModule(name, { ...shared, ...modules[name] }, otherwise),
  });
}

function installs(global, answers) {
  return {
    installTurboModule: () => (globalThis[global] = nativeModule('UiThread', answers, () => ({}))),
  };
}

export const reactNativeModules = registry(
  {
    AndroidWidget: { getWidgetInfo: async () => [] },
    Appearance: { getColorScheme: () => 'light' },
    AppState: constants({ initialAppState: 'active' }),
    DeviceInfo: constants({
      Dimensions: { windowPhysicalPixels: PIXELS, screenPhysicalPixels: PIXELS },
    }),
    EXDevLauncher: null,
    ExpoGo: null,
    ExpoUpdates: null,
    IntentAndroid: { getInitialURL: async () => null },
    NativeMicrotasksCxx: { queueMicrotask: (task) => void Promise.resolve().then(task) },
    NativePerformanceCxx: null,
    NativeUnimoduleProxy: null,
    PlatformConstants: constants({ Version: 35, reactNativeVersion: { major: 0, minor: 86 } }),
    PlatformLocalStorage: null,
    ReanimatedModule: installs('__reanimatedModuleProxy', {
      // With this flag and a false answer below, a shared value keeps its first value.
      getStaticFeatureFlag: (name) => name === 'USE_SYNCHRONIZABLE_FOR_MUTABLES',
    }),
    RNC_AsyncSQLiteDBStorage: null,
    RNCAsyncStorage: { getAllKeys: (done) => done(null, []), multiSet: (_, done) => done() },
    RNCSafeAreaContext: constants({ initialWindowMetrics: SAFE_AREA }),
    SourceCode: constants({ scriptURL: 'assets://index.android.bundle' }),
    WorkletsModule: installs('__workletsModuleProxy', {
      createSerializableWorklet: (worklet) => (worklets.push(worklet), {}),
      createSerializableObject: (fields) => ({ fields }),
      createSerializableString: (text) => ({ text }),
      createSerializableNonWorkletFunction: () => ({ isPlain: true }),
      synchronizableGetBlocking: () => false,
    }),
  },
  { ...constants({}), otherwise() {} },
);

const addListener = () => ({ remove() {} });

class Emitter {
  addListener = addListener;
}

export const expo = {
  ...{ EventEmitter: Emitter, NativeModule: Emitter, SharedObject: Emitter, SharedRef: Emitter },
  getViewConfig: () => ({ validAttributes: {}, directEventTypes: {} }),
  modules: registry(
    {
      AudioRoute: { outputs: () => [] },
      ByteReader: { open: async () => ({ handle: 1, size: 0, modifiedSec: 1 }) },
      Documents: { persistedUris: async () => [] },
      ExpoAsset: { downloadAsync: async (name) => `file:///cache/${name}` },
      ExpoFontLoader: { getLoadedFonts: () => [] },
      ExpoGo: null,
      ExpoLinking: { getLinkingURL: () => null },
      ExpoLocalization: { getLocales: () => [{ languageTag: 'en-GB' }] },
      ExpoMaterial3Theme: { getSystemTheme: () => null },
      ExpoMediaLibraryNext: { getPermissionsAsync: async () => ({ granted: true }) },
      ExponentConstants: { executionEnvironment: 'bare', manifest: '{"scheme":"offlinevideo"}' },
      ExponentFileSystem: {
        bundleDirectory: 'asset:///',
        cacheDirectory: 'file:///cache/',
        documentDirectory: 'file:///files/',
        getInfoAsync: never,
        readAsStringAsync: () => Promise.reject(new Error('No such file')),
        readDirectoryAsync: async () => [],
      },
      ExpoUpdates: null,
      MusicVolume: { step: () => 9, maxStep: () => 15 },
      NativeModulesProxy: null,
      VideoStore: { query: async () => JSON.stringify([FILM]) },
    },
    { addListener, async otherwise() {} },
  ),
};
