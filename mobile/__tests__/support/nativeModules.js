// Stand-ins for the native side of the libraries. Their JavaScript, and all of the app's, runs for real.
import { UIManager } from "react-native";
import { freePort } from "../../../scripts/freePort.cjs";

// The app reads its server's address as it loads, so the port is chosen first.
process.env.EXPO_PUBLIC_API_URL = `http://127.0.0.1:${freePort()}`;

jest.mock("expo-file-system", () => require("./expoFileSystem"));
jest.mock("expo-image-manipulator", () => require("./expoImageManipulator"));
jest.mock("expo-location", () => require("./expoLocation"));
jest.mock("expo-secure-store", () => require("./expoSecureStore"));
jest.mock("expo-task-manager", () => ({ defineTask: require("./expoLocation").defineTask }));
jest.mock("expo-constants", () => ({
  __esModule: true,
  ...jest.requireActual("expo-constants"),
  default: { expoConfig: { scheme: "alpinetours", extra: { googleMaps: { android: true, ios: true } } } },
}));
jest.mock("expo-font", () => ({ isLoaded: () => true, loadAsync: async () => {} }));
jest.mock(
  "@react-native-async-storage/async-storage",
  () =>
    // Kept on the global object, so that it outlives jest.resetModules() as it outlives an app.
    (globalThis.asyncStorageStandIn ??= require("@react-native-async-storage/async-storage/jest/async-storage-mock"))
);
jest.mock("@react-native-community/netinfo", () => require("@react-native-community/netinfo/jest/netinfo-mock"));
jest.mock("react-native-safe-area-context", () => require("react-native-safe-area-context/jest/mock").default);
jest.mock("react-native-maps/src/specs/NativeAirMapsModule", () => ({}));

UIManager.hasViewManagerConfig = name => name === "AIRGoogleMap";

afterAll(() => require("./expoFileSystem").disk.erase());
