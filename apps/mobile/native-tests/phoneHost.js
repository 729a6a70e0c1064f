// Starts a release bundle in the `jsc` shell, with the least of a phone that lets it run. A native
// module that is not described here answers every call with an empty promise.
const { load, print, drainMicrotasks } = globalThis;
const [bundle, request] = globalThis.arguments;
const { nowMs, lat, lon, link, lacking, appConfig } = JSON.parse(decodeURIComponent(request));

const SCREEN = { width: 390, height: 844, scale: 3, fontScale: 1 };
const NO_INSETS = { top: 0, right: 0, bottom: 0, left: 0 };
const errors = [];
const report = (error) => void errors.push(`${error?.message ?? error}\n${error?.stack ?? ''}`);

for (const path of lacking) {
  const names = path.split('.');
  const last = names.pop();
  Reflect.deleteProperty(
    names.reduce((owner, name) => owner[name], globalThis),
    last,
  );
}

// Time passes only from one timer to the next.
let elapsedMs = 0;
let lastTimer = 0;
const timers = new Map();
const later = (run, delayMs = 0, ...args) => {
  timers.set(++lastTimer, { atMs: elapsedMs + delayMs, run: () => run(...args) });
  return lastTimer;
};
const cancel = (timer) => void timers.delete(timer);

function runFor(durationMs) {
  const endMs = elapsedMs + durationMs;
  for (;;) {
    drainMicrotasks();
    const [timer, next] = [...timers].sort((a, b) => a[1].atMs - b[1].atMs)[0] ?? [];
    if (!next || next.atMs > endMs) return;
    timers.delete(timer);
    elapsedMs = next.atMs;
    try {
      next.run();
    } catch (error) {
      report(error);
    }
  }
}

const stub = (known = {}) =>
  new Proxy(known, {
    get: (target, name) => (name in target || name === 'then' ? target[name] : async () => {}),
  });
const withConstants = (constants, known) =>
  stub({ ...constants, getConstants: () => constants, ...known });
const registry = (known) =>
  new Proxy(known, { get: (target, name) => (name in target ? target[name] : withConstants({})) });

class SharedObject {
  addListener = () => ({ remove() {} });
}

const stored = new Map();
const nativeModules = registry({
  PlatformConstants: withConstants({
    reactNativeVersion: { major: 0, minor: 86, patch: 0 },
    osVersion: '18.0',
    Version: 35,
  }),
  DeviceInfo: withConstants({ Dimensions: { window: SCREEN, screen: SCREEN } }),
  SourceCode: withConstants({ scriptURL: 'file:///main.jsbundle' }),
  AppState: withConstants({ initialAppState: 'active' }),
  Appearance: stub({ getColorScheme: () => 'light' }),
  ExceptionsManager: stub({ reportException: ({ message }) => report(message) }),
  NativeMicrotasksCxx: { queueMicrotask: (run) => void Promise.resolve().then(run).catch(report) },
  NativeReactNativeFeatureFlagsCxx: new Proxy({}, { get: () => () => undefined }),
  NativePerformanceCxx: null,
  EXDevLauncher: null,
  RNCSafeAreaContext: withConstants({}),
  RNCAsyncStorage: stub({
    getAllKeys: (done) => done(null, [...stored.keys()]),
    multiGet: (keys, done) =>
      done(
        null,
        keys.map((key) => [key, stored.get(key) ?? null]),
      ),
    multiSet: (pairs, done) => done(void pairs.forEach((pair) => stored.set(...pair))),
    multiRemove: (keys, done) => done(void keys.forEach((key) => stored.delete(key))),
  }),
  RNPermissions: stub({
    check: async () => 'granted',
    checkMultiple: async (names) => Object.fromEntries(names.map((name) => [name, 'granted'])),
  }),
  RNFusedLocation: stub({
    getCurrentPosition: (_options, done) =>
      done({ coords: { latitude: lat, longitude: lon, accuracy: 10 }, timestamp: nowMs }),
  }),
  MLRNMapViewModule: stub({
    getViewState: async () => ({
      center: [lon, lat],
      zoom: 15,
      bounds: [lon - 0.004, lat - 0.005, lon + 0.004, lat + 0.005],
    }),
  }),
  AndroidWidget: stub({ getWidgetInfo: async () => [] }),
});

const expoModules = registry({
  ExponentConstants: { manifest: appConfig },
  ExpoGo: undefined,
  ExpoUpdates: undefined,
  ExpoLocalization: stub({
    getLocales: () => [{ languageCode: 'en', languageTag: 'en-GB' }],
    getCalendars: () => [{ timeZone: 'Europe/Amsterdam' }],
    addListener: new SharedObject().addListener,
  }),
  ExtensionStorage: stub({ get: () => null }),
  FileSystem: stub({
    FileSystemFile: SharedObject,
    FileSystemDirectory: SharedObject,
    FileSystemUploadTask: SharedObject,
    FileSystemDownloadTask: SharedObject,
  }),
  ExpoFetchModule: stub({ NativeRequest: SharedObject, NativeResponse: SharedObject }),
});

// Fabric keeps a tree of views. A new view is told its size, and a map that it is ready.
let root = [];
let dispatch;
const emit = (view, name, payload = {}) =>
  later(() => dispatch(view.handle, `top${name}`, { target: view.tag, ...payload }));
const frame = { x: 0, y: 0, width: SCREEN.width, height: SCREEN.height };
const clone = (view, props, children) => ({
  ...view,
  props: { ...view.props, ...props },
  children: [...children],
});

function createNode(tag, type, _surface, props, handle) {
  const view = { tag, type, props: props ?? {}, handle, children: [] };
  if (view.props.onLayout)
    emit(view, 'Layout', { layout: { ...frame, height: view.props.height ?? 120 } });
  if (type === 'RNCSafeAreaProvider') emit(view, 'InsetsChange', { insets: NO_INSETS, frame });
  if (type === 'RNMapsMapView') emit(view, 'MapReady');
  if (type === 'MLRNMapView') emit(view, 'DidFinishLoadingStyle');
  return view;
}

const fabric = stub({
  createNode,
  cloneNodeWithNewChildren: (view, children = []) => clone(view, {}, children),
  cloneNodeWithNewProps: (view, props) => clone(view, props, view.children),
  cloneNodeWithNewChildrenAndProps: (view, ...rest) =>
    clone(view, rest.at(-1), rest.length > 1 ? rest[0] : []),
  appendChild: (parent, child) => void parent.children.push(child),
  createChildSet: () => [],
  appendChildToSet: (set, child) => void set.push(child),
  completeRoot: (_surface, children) => void (root = children),
  registerEventHandler: (handler) => void (dispatch = handler),
  unstable_getCurrentEventPriority: () => 0,
});

const callable = {};
const RealDate = Date;
Object.assign(globalThis, {
  RN$Bridgeless: true,
  RN$LegacyInterop_UIManager_getConstantsForViewManager: () => null,
  RN$LegacyInterop_UIManager_getConstants: () => ({}),
  HermesInternal: { hasPromise: () => true },
  RN$registerCallableModule: (name, factory) => void (callable[name] = factory),
  __nativeComponentRegistry__hasComponent: () => true,
  nativeModuleProxy: nativeModules,
  nativeFabricUIManager: fabric,
  nativeLoggingHook: (message, level) => level >= 3 && report(message),
  nativePerformanceNow: () => elapsedMs,
  performance: { now: () => elapsedMs },
  expo: {
    modules: expoModules,
    EventEmitter: SharedObject,
    NativeModule: SharedObject,
    SharedObject,
    SharedRef: SharedObject,
  },
  setTimeout: later,
  clearTimeout: cancel,
  setInterval: () => 0,
  clearInterval: cancel,
  requestAnimationFrame: (run) => later(() => run(elapsedMs), 16),
  cancelAnimationFrame: cancel,
  Date: class extends RealDate {
    static now = () => nowMs + elapsedMs;
    constructor(...args) {
      super(...(args.length > 0 ? args : [nowMs + elapsedMs]));
    }
  },
});
globalThis.setUnhandledRejectionCallback((_promise, error) => report(error));

const flatten = (views) =>
  views.flatMap(({ type, props, children }) => [{ type, props }, ...flatten(children)]);

let [atStart, afterLink] = [[], []];
try {
  load(bundle);
  globalThis.RN$AppRegistry.runApplication('main', { rootTag: 1, initialProps: {}, fabric: true });
  runFor(3000);
  atStart = flatten(root);
  callable.RCTDeviceEventEmitter().emit('url', { url: link });
  runFor(3000);
  afterLink = flatten(root);
} catch (error) {
  report(error);
}
print(JSON.stringify({ errors, atStart, afterLink }));
