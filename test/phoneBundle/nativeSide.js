// Stands in for everything native that a phone's JavaScript bundle talks to: the renderer, React Native's
// modules and Expo's. A call that is not listed here does nothing. run.js evaluates this file before the bundle,
// and gives it `host`.
/* global host */

const SCREEN = { width: 390, height: 844, scale: 1, fontScale: 1 };
const SAFE_AREA = { insets: { top: 0, left: 0, right: 0, bottom: 0 }, frame: { x: 0, y: 0, ...SCREEN } };

/** Modules that a release build lacks, and whose presence would change what a library does. */
const ABSENT =
  /^(ExpoGo|ExpoUpdates|EXDevLauncher|NativeUnimoduleProxy|PlatformLocalStorage|RNC_AsyncSQLite.*)$/;

class EventEmitter {
  addListener() {
    return { remove() {} };
  }
}

const nothing = () => undefined;
const constants = (values) => ({ getConstants: () => values });

/** An object with the given members, and a class or a function for every other name. */
function withAnyMethod(members = {}, otherMethod = nothing) {
  const known = Object.assign(new EventEmitter(), constants({}), { then: undefined }, members);
  const standInFor = (name) =>
    /^[A-Z]/.test(name) ? class {} : name.endsWith('Async') ? async () => undefined : otherMethod;
  return new Proxy(known, {
    get: (_, name) => (name in known || typeof name === 'symbol' ? known[name] : standInFor(name)),
  });
}

const withAnyModule = (modules) =>
  new Proxy({}, { get: (_, name) => (ABSENT.test(String(name)) ? undefined : withAnyMethod(modules[name])) });

/** Worklets and Reanimated each put an object into the global scope when they start. */
const installing = (name, members) => ({
  installTurboModule: () => Boolean((globalThis[name] = withAnyMethod(members, () => ({})))),
});

const disk = new Map(Object.entries(JSON.parse(host.storedText)));

/** A file that was opened into the app. */
class OpenedFile {
  constructor(uri) {
    const content = new Uint8Array(host.files[uri] ?? []);
    const handle = {
      readBytes: (count) => content.slice(handle.offset, handle.offset + count),
      close: nothing,
    };
    Object.assign(this, { uri, size: content.length, bytes: async () => content, open: () => handle });
  }

  validatePath() {}
}

const scrypt = { deriveKey: async (...request) => new Uint8Array(host.scrypt(...request)).buffer };

const reactNativeModules = {
  AppState: constants({ initialAppState: 'active' }),
  DeviceInfo: constants({ Dimensions: { window: SCREEN, screen: SCREEN } }),
  IntentAndroid: { getInitialURL: async () => null },
  NativeMicrotasksCxx: { queueMicrotask: host.queueMicrotask },
  NativePerformanceCxx: { now: Date.now },
  PlatformConstants: constants({
    reactNativeVersion: { major: 0, minor: 86 },
    Version: 35,
    osVersion: '26.0',
  }),
  ReanimatedModule: installing('__reanimatedModuleProxy', { getSettledUpdates: () => [] }),
  RNCAsyncStorage: {
    getAllKeys: (answer) => answer(null, [...disk.keys()]),
    multiGet: (keys, answer) =>
      answer(
        null,
        keys.map((key) => [key, disk.get(key)]),
      ),
    multiSet: (entries, answer) => answer(entries.forEach(([key, value]) => disk.set(key, value))),
    multiRemove: (keys, answer) => answer(keys.forEach((key) => disk.delete(key))),
  },
  RNCSafeAreaContext: constants({ initialWindowMetrics: SAFE_AREA }),
  WorkletsModule: installing('__workletsModuleProxy', {
    createSynchronizable: () => ({ getBlocking: nothing, setBlocking: nothing }),
  }),
};

const expoModules = {
  ExponentConstants: { manifest: { scheme: 'dailyorganizer', extra: {} }, executionEnvironment: 'bare' },
  ExpoAsset: { downloadAsync: async (uri) => uri },
  ExpoCrypto: { getRandomValues: host.getRandomValues },
  ExpoFontLoader: { getLoadedFonts: () => [] },
  ExpoLocalization: { getLocales: () => [{ languageCode: 'en' }], getCalendars: () => [{}] },
  FileSystem: { FileSystemFile: OpenedFile },
};

let shownViews = [];
let viewsMade = 0;
let sendEvent;
/** By test id, what React knows the latest such view by. */
const handles = new Map();

const copyOf = (view, props, children = [...view.children]) => ({
  props: { ...view.props, ...props },
  children,
});

const renderer = withAnyMethod({
  createNode(_tag, type, _rootTag, props, handle) {
    // Nothing is drawn inside a safe area until it has been measured.
    if (type === 'RNCSafeAreaProvider') setTimeout(() => sendEvent(handle, 'topInsetsChange', SAFE_AREA));
    viewsMade++;
    handles.set(props?.testID, handle);
    return { props: { ...props }, children: [] };
  },
  cloneNode: (view) => copyOf(view),
  cloneNodeWithNewProps: (view, props) => copyOf(view, props),
  cloneNodeWithNewChildren: (view) => copyOf(view, {}, []),
  cloneNodeWithNewChildrenAndProps: (view, props) => copyOf(view, props, []),
  appendChild: (view, child) => view.children.push(child),
  createChildSet: () => [],
  appendChildToSet: (views, view) => views.push(view),
  completeRoot: (_rootTag, views) => (shownViews = views),
  registerEventHandler: (handler) => (sendEvent = handler),
});

const outlineOf = ({ props, children }) =>
  `${props.testID ?? ''} ${props.text ?? ''}(${children.map(outlineOf)})`;

Object.assign(globalThis, {
  /** The views on screen as one string. Its count changes even if a route only leads back to the same screen. */
  screenOutline: () => `${viewsMade} ${shownViews.map(outlineOf)}`,
  sendTo: (testId, type, event) => sendEvent(handles.get(testId), type, event),
  NitroModulesProxy: withAnyMethod(
    { version: host.nitroVersion, createHybridObject: () => scrypt },
    () => ({}),
  ),
  HermesInternal: { hasPromise: () => true, enablePromiseRejectionTracker: nothing },
  RN$Bridgeless: true,
  RN$registerCallableModule: nothing,
  RN$handleException: (error) => Boolean(host.onError(error)),
  RN$LegacyInterop_UIManager_getConstants: () => ({}),
  RN$LegacyInterop_UIManager_getConstantsForViewManager: nothing,
  __nativeComponentRegistry__hasComponent: () => true,
  nativeLoggingHook: nothing,
  nativeFabricUIManager: renderer,
  nativeModuleProxy: withAnyModule(reactNativeModules),
  requestAnimationFrame: (draw) => setTimeout(() => draw(Date.now()), 16),
  cancelAnimationFrame: clearTimeout,
  expo: {
    EventEmitter,
    NativeModule: EventEmitter,
    SharedObject: EventEmitter,
    SharedRef: EventEmitter,
    getViewConfig: () => ({ validAttributes: {}, directEventTypes: {} }),
    modules: withAnyModule(expoModules),
  },
});
