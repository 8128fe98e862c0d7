// Expo's native modules.
import { EventEmitter, expoModule, SharedObject } from "./expoBase";
import { fileSystemModule } from "./fileSystem";

// Loaded by the bundle, but they open the system's own screens, which no journey here enters.
const UNUSED = ["ExpoCamera", "ExpoClipboard", "ExpoDocumentPicker", "ExponentImagePicker", "ExpoSharing"];

const done = async () => {};

/** Installs them over the `hardware`, beside `others`. A module that is not listed is absent. */
export const installExpoModules = ({ appConfig, device, files, manipulateImage }, others) => {
  const { keychain } = device;
  const modules = {
    ...others,
    ...Object.fromEntries(UNUSED.map(name => [name, expoModule()])),
    ExpoAsset: expoModule({ downloadAsync: async url => url }),
    ExpoFetchModule: expoModule({ NativeRequest: SharedObject, NativeResponse: SharedObject }),
    ExpoFontLoader: expoModule({ getLoadedFonts: () => [], loadAsync: done }),
    ExpoImageManipulator: expoModule({ manipulate: manipulateImage }),
    ExpoKeepAwake: expoModule({ activate: done, deactivate: done }),
    ExpoLinking: expoModule({ getLinkingURL: () => null }),
    ExpoLocalization: expoModule({
      getLocales: () => [{ languageTag: "en-AT", languageCode: "en", regionCode: "AT", measurementSystem: "metric" }],
    }),
    ExponentConstants: expoModule({ manifest: JSON.stringify(appConfig), executionEnvironment: "bare" }),
    ExpoSecureStore: expoModule({
      getValueWithKeyAsync: async key => keychain[key] ?? null,
      setValueWithKeyAsync: async (value, key) => void (keychain[key] = value),
      deleteValueWithKeyAsync: async key => void delete keychain[key],
    }),
    FileSystem: fileSystemModule(files),
  };
  globalThis.expo = {
    EventEmitter,
    NativeModule: EventEmitter,
    SharedObject,
    SharedRef: SharedObject,
    getViewConfig: () => ({ validAttributes: {}, directEventTypes: {} }),
    modules,
  };
};
