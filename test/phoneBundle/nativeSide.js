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
};

let shownViews = [];
let sendEvent;

const copyOf = (view, props, children = [...view.children]) => ({
  props: { ...view.props, ...props },
  children,
});

const renderer = withAnyMethod({
  createNode(_tag, type, _rootTag, props, handle) {
    // Nothing is drawn inside a safe area until it has been measured.
    if (type === 'RNCSafeAreaProvider') setTimeout(() => sendEvent(handle, 'topInsetsChange', SAFE_AREA));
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

const outlineOf = ({ props, children }) => `${props.testID ?? props.text ?? ''}(${children.map(outlineOf)})`;

Object.assign(globalThis, {
  /** The tree of views on screen, with their test ids and texts, as one string. */
  screenOutline: () => shownViews.map(outlineOf).join(),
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
