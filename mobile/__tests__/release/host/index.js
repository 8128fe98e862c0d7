// The native side of a phone, as far as a release bundle can tell. It runs in the bundle's own VM, before the bundle,
// and reaches the outside only through the global `hardware` (see ../phone.js). It leaves `host` behind.
import { installClassicModules } from "./classicModules";
import { createDriver } from "./driver";
import { installExpoModules } from "./expoModules";
import { createReceiver } from "./location";
import { holdMaps, installMapViews, IOS_MAP_VIEWS, releaseMaps } from "./mapView";
import { emitDeviceEvent, installRuntime } from "./runtime";
import { installViews } from "./views";

const { hardware } = globalThis;
const { platform, device } = hardware;
const receiver = createReceiver(hardware);

installRuntime(hardware);
installViews(platform === "ios" ? IOS_MAP_VIEWS : {});
installMapViews(platform);
installClassicModules(hardware);
installExpoModules(hardware, receiver.modules);

globalThis.host = {
  driver: { ...createDriver(platform), holdMaps, releaseMaps, unfinishedBatches: receiver.unfinishedBatches },
  reportLocation: receiver.report,
  showScreen() {
    globalThis.RN$AppRegistry.runApplication("main", { rootTag: 1, initialProps: {}, fabric: true });
  },
  setAppState(state) {
    device.appState = state;
    emitDeviceEvent("appStateDidChange", { app_state: state });
  },
};
