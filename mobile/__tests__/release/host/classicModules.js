// The native modules of React Native and of the libraries that are not Expo's.
import { mapModule } from "./mapView";
import { networkingModule } from "./networking";
import { crossed, inert } from "./runtime";
import { domModule, SAFE_AREA, WINDOW } from "./views";

const SCALE = 3;
// These decorate the screen, or are loaded but never called.
const INERT = [
  "AccessibilityInfo",
  "AccessibilityManager",
  "Appearance",
  "BlobModule",
  "Clipboard",
  "DeviceEventManager",
  "FileReaderModule",
  "ImageLoader",
  "KeyboardObserver",
  "ModalManager",
  "NativeReactNativeFeatureFlagsCxx",
  "RNSModule",
  "RNSVGRenderableModule",
  "RNSVGSvgViewModule",
  "SoundManager",
  "Vibration",
  "WebSocketModule",
];

const withConstants = (constants, methods) => inert({ ...constants, ...methods, getConstants: () => constants });

const dimensions = platform => {
  const points = { ...WINDOW, scale: SCALE, fontScale: 1 };
  const pixels = { ...points, width: WINDOW.width * SCALE, height: WINDOW.height * SCALE, densityDpi: 160 * SCALE };
  return platform === "ios"
    ? { window: points, screen: points }
    : { windowPhysicalPixels: pixels, screenPhysicalPixels: pixels };
};

const asyncStorage = values => {
  const answering = work => (keys, done) => setTimeout(() => done(null, work(keys)));
  const read = key => [key, values[key] ?? null];
  return {
    multiGet: answering(keys => keys.map(read)),
    multiSet: answering(pairs => void Object.assign(values, Object.fromEntries(pairs))),
    multiRemove: answering(keys => keys.forEach(key => delete values[key])),
    getAllKeys: done => setTimeout(() => done(null, Object.keys(values))),
  };
};

// Worklets have no UI thread here, so animations stay at their start.
const installing = name =>
  inert({
    installTurboModule: () => Boolean((globalThis[name] = inert({ getSettledUpdates: () => [] }, () => inert()))),
  });

const describe = (message, stack) =>
  [message, ...stack.map(({ methodName, file, lineNumber }) => `  at ${methodName} (${file}:${lineNumber})`)].join(
    "\n"
  );

/** Installs them over the `hardware`. A module that is not listed is absent, as if it were not linked. */
export const installClassicModules = hardware => {
  const { platform, device, complain } = hardware;
  const linking = inert({ getInitialURL: async () => null, openURL: async url => void device.openedUrls.push(url) });
  const modules = {
    ...Object.fromEntries(INERT.map(name => [name, withConstants({})])),
    AppState: withConstants({ initialAppState: device.appState }),
    DeviceInfo: withConstants({ Dimensions: dimensions(platform), isEdgeToEdge: true }),
    ExceptionsManager: inert({ reportException: ({ message, stack }) => complain(describe(message, stack)) }),
    I18nManager: withConstants({ isRTL: false }),
    [platform === "ios" ? "LinkingManager" : "IntentAndroid"]: linking,
    [platform === "ios" ? "NativeAnimatedTurboModule" : "NativeAnimatedModule"]: inert({
      startAnimatingNode: (id, tag, config, end) => setTimeout(end, 0, { finished: true }),
    }),
    NativeDOMCxx: domModule,
    NativeIdleCallbacksCxx: {
      requestIdleCallback: run => setTimeout(run, 0, { timeRemaining: () => 50 }),
      cancelIdleCallback: id => clearTimeout(id),
    },
    NativeMicrotasksCxx: { queueMicrotask: run => void Promise.resolve().then(run) },
    Networking: networkingModule(hardware),
    PermissionsAndroid: { requestPermission: async name => (device.permissions[name] = "granted") },
    PlatformConstants: withConstants({ Version: 36, osVersion: "26.0", reactNativeVersion: { major: 0, minor: 86 } }),
    ReanimatedModule: installing("__reanimatedModuleProxy"),
    RNCAsyncStorage: asyncStorage(device.storage),
    RNCNetInfo: inert({ getCurrentState: async () => crossed(device.network) }),
    RNCSafeAreaContext: withConstants({ initialWindowMetrics: SAFE_AREA }),
    RNGestureHandlerModule: inert({ install: () => true }),
    RNMapsAirModule: mapModule,
    SettingsManager: withConstants({ settings: {} }),
    SourceCode: withConstants({
      scriptURL: platform === "ios" ? "file:///app/main.jsbundle" : "assets://index.bundle",
    }),
    StatusBarManager: withConstants({ HEIGHT: SAFE_AREA.insets.top, DEFAULT_BACKGROUND_COLOR: 0 }),
    WorkletsModule: installing("__workletsModuleProxy"),
  };
  globalThis.nativeModuleProxy = modules;
};
