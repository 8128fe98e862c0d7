// A stand-in phone that runs this platform's release bundle in a VM context, with real files and a real server.
import { readFileSync } from "node:fs";
import path from "node:path";
import vm from "node:vm";
import { runsInBbox, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { visibleBbox } from "../../utils/map-view/camera";
import { Directory, disk, File, Paths } from "../support/expoFileSystem";
import { ImageManipulator } from "../support/expoImageManipulator";
import { locationOf } from "../support/nativeLocation";
import { mountOnAndroid, mountOnIos, shownAt } from "../support/urlTileModels";
import { onServer, sendRequest } from "./network";
import { appConfig, PLATFORM, releaseBundleFile, scriptOf } from "./scripts";

const script = (code, filename) => new vm.Script(code, { filename });
const LIKE_HERMES = script(scriptOf("host/likeHermes.js"), "likeHermes.js");
const HOST = script(scriptOf("host/index.js"), "host.js");
const BUNDLE = script(readFileSync(releaseBundleFile(), "utf8"), path.basename(releaseBundleFile()));

const newDevice = () => ({
  appState: "active",
  network: { type: "wifi", isConnected: true, details: { isConnectionExpensive: false } },
  storage: {},
  keychain: {},
  permissions: {},
  location: null,
  locationTask: null,
  openedUrls: [],
});

const mountLayer = (server, { firstProps, props }) => {
  const served = layer => ({ ...layer, urlTemplate: onServer(server, layer.urlTemplate) });
  const model = (PLATFORM === "ios" ? mountOnIos : mountOnAndroid)(served(firstProps));
  model.update(served(props));
  return model;
};

/**
 * A new phone whose app talks to `server` (from scripts/serverProcess.cjs). After `launch()` it also has the steps
 * of host/driver.js. `remove()` ends it, and fails if the app warned, threw or called a second address.
 */
export const createPhone = server => {
  const device = newDevice();
  const complaints = [];
  const origins = new Set();
  const complain = problem => complaints.push(String(problem?.stack ?? problem));
  const assertNoComplaints = () => {
    if (complaints.length > 0) throw new Error(`The app complained:\n${[...new Set(complaints.splice(0))].join("\n")}`);
  };
  let run = null;

  const start = () => {
    const timers = new Set();
    const schedule = (task, ms) => {
      if (run?.timers !== timers) return () => {};
      const timer = setTimeout(() => {
        timers.delete(timer);
        try {
          task();
        } catch (error) {
          complain(error);
        }
      }, ms);
      timers.add(timer);
      return () => clearTimeout(timer);
    };
    const request = call => {
      origins.add(new URL(call.url).origin);
      return sendRequest(server, call);
    };
    const hardware = {
      ...{ platform: PLATFORM, appConfig: appConfig(), device, schedule, request, complain },
      ...{ files: { File, Directory, Paths }, manipulateImage: ImageManipulator.manipulate },
    };
    const context = vm.createContext({ hardware, atob, btoa, NodeTextEncoder: TextEncoder });
    run = { timers, context };
    phone.starts++;
    for (const part of [LIKE_HERMES, HOST, BUNDLE]) part.runInContext(context);
    Object.assign(phone, context.host.driver);
    assertNoComplaints();
  };

  const phone = {
    /** What outlives the app: its settings, keychain, permissions and the addresses that it opened. */
    device,

    /** How often the bundle has been run. */
    starts: 0,

    /** Ends the app as the system would, without a chance to write anything. */
    kill() {
      run?.timers.forEach(clearTimeout);
      run = null;
    },

    /** Opens the app. One that runs without a screen gets one. */
    async launch({ isMapHeld = false } = {}) {
      if (run) run.context.host.setAppState("active");
      else {
        device.appState = "active";
        start();
      }
      if (isMapHeld) phone.holdMaps();
      run.context.host.showScreen();
      await phone.find("tab-Map");
      await phone.settle();
    },

    async restart() {
      phone.kill();
      await phone.launch();
    },

    /** Takes the phone to `{ lon, lat, altM?, ... }`. While it records, this starts a killed app without a screen. */
    async moveTo(fix) {
      device.location = locationOf(fix, false);
      if (!run && device.locationTask) {
        device.appState = "background";
        start();
      }
      if (!run) return;
      run.context.host.reportLocation(locationOf(fix, true));
      await phone.settle();
      // TaskService.java ends an app without a screen once it has finished every batch.
      if (PLATFORM === "android" && device.appState === "background" && phone.unfinishedBatches() === 0) phone.kill();
    },

    /** The different things that the map's visible tiles show, sorted; see `shownAt` for the words. */
    async tiles() {
      const { camera, size, drawn } = await phone.map();
      const layers = drawn("UrlTile").map(layer => mountLayer(server, layer));
      const z = Math.floor(camera.zoom);
      const tiles = Array.from(tilesOf(runsInBbox(visibleBbox(camera, size), z, z)));
      const network = await fetch(`${server.url}/api/health`).then(
        () => "up",
        () => "down"
      );
      return [...new Set(await Promise.all(tiles.map(tile => shownAt(layers, tile, network))))].sort();
    },

    /** Waits until `check` stops throwing. */
    eventually: check =>
      phone.until(async () => {
        await check();
        return true;
      }, "a check to pass"),

    remove() {
      phone.kill();
      disk.erase();
      assertNoComplaints();
      expect(origins.size).toBeLessThanOrEqual(1);
    },
  };
  return phone;
};
