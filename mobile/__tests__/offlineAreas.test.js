// One phone's story against the real backend, with real files. Each test starts where the one before it ended.
import { execFileSync } from "node:child_process";
import { readdirSync, readFileSync, statSync, truncateSync } from "node:fs";
import path from "node:path";
import { isWholeImage } from "../services/offline/engine/storage/wholeFile";
import { CELL_ZOOMS } from "@alpine-tours/core/offline/tilesets.js";
import { readTerrainPart } from "@alpine-tours/core/terrain/readPart.js";
import { isWholeTrailCell } from "@alpine-tours/core/trails/cellFormat.js";
import { tileAt } from "@alpine-tours/core/tiles/grid.js";
import axios from "axios";
import { Platform } from "react-native";
import { startBackend } from "./support/backend";
import { coldStart, killApp } from "./support/coldStart";
import { disk } from "./support/expoFileSystem";
import { keychain } from "./support/expoSecureStore";
import { plannedTour } from "./support/memberTours";

jest.mock("expo-keep-awake", () => {
  const tags = (globalThis.keepAwakeTags ??= new Set());
  return {
    activateKeepAwakeAsync: async tag => void tags.add(tag),
    deactivateKeepAwake: async tag => void tags.delete(tag),
  };
});

// The first launch also compiles the whole app.
jest.setTimeout(300_000);

const FORMAT = Platform.OS === "ios" ? "jpg" : "webp";
const VILLAGE = [11.399, 47.0725];
const GLACIER = [11.338, 47.023];
const UP_THE_VALLEY = [11.33, 47.06];
const PICKER_SIZE = { width: 390, height: 500 };
// A small window, so that the picker's rectangle covers it and the server has few tiles to draw.
const MAP_SIZE = { width: 200, height: 200 };
const TIMERS = ["setTimeout", "clearTimeout", "setInterval", "clearInterval", "setImmediate", "clearImmediate"];
const ALL_BUT_DATE = [...TIMERS, "nextTick", "queueMicrotask", "hrtime", "performance", "requestAnimationFrame"];

let backend;
let app;
let map;

const state = () => require("../services/offline/store").offlineStore.getState();
const http = () => require("../api/http").default;
const checkConnection = () => app.act(() => require("../services/connection").checkConnection());

const tileFiles = () =>
  readdirSync(disk.documents, { recursive: true })
    .filter(name => name.startsWith("offline/tiles/") && /\.\w+$/.test(name))
    .map(name => path.join(disk.documents, name));
const pictureFiles = () => tileFiles().filter(file => file.endsWith(FORMAT));
const bytesOnDisk = () => tileFiles().reduce((sum, file) => sum + statSync(file).size, 0);
const fileAt = (style, position) => {
  const { z, x, y } = tileAt(...position, 15);
  return path.join(disk.documents, `offline/tiles/${style}/${z}/${x}/${y}.${FORMAT}`);
};

const importWideRegion = () =>
  execFileSync(process.execPath, [path.join(__dirname, "../../scripts/importWideRegion.js"), backend.dataDir]);

const launch = async () => {
  app = await coldStart();
  map = await app.showMap(MAP_SIZE);
};

const eventually = check => app.waitFor(check);
const expectText = (testID, text) =>
  eventually(() => expect(app.screen.getAllByTestId(testID)[0]).toHaveTextContent(text));
const expectShown = (shown, options) =>
  eventually(async () => expect(await app.shownTiles(map, { size: MAP_SIZE, ...options })).toEqual(shown));

const lookAt = async (center, zoom) => {
  await app.navigate("Tabs", { screen: "Map" });
  await map.move({ center, zoom });
};

const choose = async (center, zoom, season = "summer") => {
  await app.navigate("AreaPicker");
  const layout = { x: 0, y: 0, ...PICKER_SIZE };
  app.fireEvent(await app.screen.findByTestId("picker-map"), "layout", { nativeEvent: { layout } });
  await (await app.showMap(PICKER_SIZE)).move({ center, zoom });
  await app.press(`picker-season-${season}`);
};

/** Collects the tiles that the app asks for from now on; `withhold(tile)` keeps the request for one from the server. */
const watchBatches = (withhold = () => false) => {
  const asked = [];
  const id = http().interceptors.request.use(config => {
    if (config.url !== "/offline/tiles") return config;
    asked.push(...config.data.tiles);
    return { ...config, data: { ...config.data, tiles: config.data.tiles.filter(tile => !withhold(tile)) } };
  });
  return { asked, stop: () => http().interceptors.request.eject(id) };
};

beforeAll(async () => {
  backend = await startBackend({ region: "sample" });
});

afterAll(async () => {
  killApp();
  await backend.remove();
});

test('acceptance 1: a fresh install with no network shows "Not downloaded", as text and as grey tiles', async () => {
  await backend.stop();
  await launch();
  expect(await app.screen.findByText("Not downloaded")).toBeVisible();
  await expectShown(["grey"], { network: "down" });
});

test("a visitor signs in, sees the size and a name, and downloads an area", async () => {
  await backend.start();
  await checkConnection();
  await app.press("map-style-summer");
  await lookAt(VILLAGE, 15);
  await expectShown(["backend summer"]);

  await app.press("tab-Offline");
  await app.press("offline-add");
  await app.registerOnScreen();
  await choose(VILLAGE, 14);
  await expectText("picker-size", /^About [\d.]+\sMB$/);
  await expectText("picker-name", "St. Orlen");
  await app.press("picker-download");

  await expectText("area-state", "Ready");
  expect(state().totalBytes).toBe(bytesOnDisk());
  expect(globalThis.keepAwakeTags.size).toBe(0);
  await lookAt(VILLAGE, 15);
  await expectShown(["stored summer"]);

  const { readStoredCell } = require("../services/offline/storedCells");
  const terrain = readTerrainPart(await readStoredCell("terrain", tileAt(...VILLAGE, CELL_ZOOMS.terrain)));
  expect(terrain.altitudeAt(...VILLAGE)).toBeGreaterThan(500);
  expect(isWholeTrailCell(await readStoredCell("trails", tileAt(...VILLAGE, CELL_ZOOMS.trails)))).toBe(true);
});

/** Answers the calls that pass a test with a 500, until the returned function is called. */
const failCalls = isFailing => {
  const adapter = config => Promise.reject({ config, response: { status: 500 } });
  const id = http().interceptors.request.use(config => (isFailing(config) ? { ...config, adapter } : config));
  return () => http().interceptors.request.eject(id);
};

test("the picker shows no size until it has the present choice's, and offers no download of nothing", async () => {
  await choose(VILLAGE, 15);
  await expectText("picker-size", /^Nothing to download/);
  expect(app.screen.getByTestId("picker-download")).toBeDisabled();
  backend.freeze();
  await app.press("picker-season-both");
  expect(app.screen.getByTestId("picker-size")).toHaveTextContent("Working out the size…");
  backend.thaw();
  await expectText("picker-size", /^About/);
  await app.navigate("Tabs", { screen: "Map" }, { pop: true });
});

test("tiles fail while the server answers: the other season shows, a notice says why, and they return", async () => {
  const recover = failCalls(({ method }) => method === "head");
  await app.press("map-style-winter");
  await expectText("fallback-season", new RegExp(`No map arrives from ${new URL(backend.url).host}`));
  await expectShown(["stored summer"], { network: "down" });
  await app.press("fallback-season-close");
  expect(app.screen.queryByTestId("fallback-season")).toBeNull();

  recover();
  await expectShown(["backend winter"]);
  await app.press("map-style-summer");
});

test("zoom 16 inside an area while the server hangs: the enlarged tile shows, and stays", async () => {
  backend.freeze();
  await lookAt(VILLAGE, 16);
  await expectShown(["enlarged summer"], { network: "hanging" });
  await expectShown(["enlarged summer"], { network: "hanging", deeper: 1 });
  await checkConnection();
  await expectShown(["enlarged summer"], { network: "hanging" });
  expect(app.screen.queryByTestId("fallback-missing")).toBeNull();

  backend.thaw();
  await checkConnection();
  await expectShown(["backend summer"]);
});

test("a cut-off file is noticed on the map, and only that tile is fetched again", async () => {
  const batches = watchBatches();
  const overview = tileAt(...VILLAGE, 13);
  const file = path.join(disk.documents, `offline/tiles/summer/13/${overview.x}/${overview.y}.${FORMAT}`);
  truncateSync(file, 1000);
  await lookAt(VILLAGE, 13);
  await eventually(() => expect(isWholeImage(readFileSync(file), FORMAT)).toBe(true));
  expect(batches.asked).toEqual([overview]);
  batches.stop();
});

test('on mobile data it asks first; a tile that never arrives ends in "Failed, 1 tile missing", until it does', async () => {
  const lost = tileAt(...GLACIER, 15);
  const batches = watchBatches(({ x, y }) => x === lost.x && y === lost.y);
  const { connectionStore } = require("../services/connection");
  await app.act(async () => connectionStore.setState({ isMetered: true }));
  await choose(GLACIER, 15);
  await app.press("picker-download");
  expect(await app.screen.findByText(/Roaming abroad can be costly/)).toBeVisible();
  await app.press("confirm-no");
  await expectText("area-state", "Waiting for Wi-Fi");
  expect(batches.asked).toEqual([]);

  await app.act(async () => connectionStore.setState({ isMetered: false }));
  await eventually(() => expect(globalThis.keepAwakeTags.size).toBe(1));
  await expectText("area-state", "Failed, 1 tile missing");
  batches.stop();
  await expectText("area-state", "Ready");
});

test("a layer whose files have changed stays until its successor has had time to load", async () => {
  await lookAt(VILLAGE, 15);
  const { offlineStore } = require("../services/offline/store");
  const storedLayers = () =>
    map.view
      .findAllByType(require("react-native-maps").UrlTile)
      .filter(({ props }) => props.urlTemplate.includes("offline/tiles"));
  await eventually(() => expect(storedLayers()).toHaveLength(1));
  const [former] = storedLayers();
  const { revisions } = state();
  app.act(() => offlineStore.setState({ revisions: { ...revisions, summer: -1 } }));
  expect(storedLayers().map(layer => layer.instance === former.instance)).toEqual([true, false]);
  await eventually(() => expect(storedLayers()).toHaveLength(1));
  await app.press("tab-Offline");
});

test("renaming, verifying and deleting an area leave the other whole", async () => {
  const openMenu = async item => {
    app.fireEvent.press(app.screen.getAllByTestId("area-more")[0]);
    await app.press(item);
  };
  await openMenu("area-rename");
  app.fireEvent.changeText(app.screen.getByTestId("area-name-field"), "Gletscher & Co");
  await app.press("area-name-save");
  expect(await app.screen.findByText("Gletscher & Co")).toBeVisible();

  truncateSync(fileAt("summer", GLACIER), 0);
  await openMenu("area-verify");
  await app.screen.findByText("Found 1 damaged tile, and queued its repair.");
  await expectText("area-state", "Ready");

  await openMenu("area-remove");
  await app.press("confirm-yes");
  await eventually(() =>
    expect(state()).toMatchObject({ areas: [{ state: "ready" }], totalBytes: state().areas[0].sizeBytes })
  );
  expect(bytesOnDisk()).toBe(state().totalBytes);
});

test("a cold start in airplane mode with an expired token draws the area, and signs nobody out", async () => {
  await backend.stop();
  killApp();
  for (const [key, text] of keychain)
    keychain.set(key, JSON.stringify({ ...JSON.parse(text), accessToken: "expired" }));
  disk.moveContainer();
  await launch();
  await lookAt(VILLAGE, 15);
  await expectShown(["stored summer"], { network: "down" });
  await checkConnection();
  expect(require("../services/account/account").accountStore.getState().user).toMatchObject({ displayName: "Member" });
});

test("beside the area the tiles are grey, and a button zooms out to the stored overview", async () => {
  await lookAt(UP_THE_VALLEY, 15);
  await expectShown(["grey"], { network: "down" });
  await expectText("fallback-missing", /Not downloaded.*Zoom out/);
  await app.press("fallback-way-out");
  await eventually(async () =>
    expect(await app.shownTiles(map, { size: MAP_SIZE, network: "down" })).toContain("stored summer")
  );
});

test("with only summer stored, 1 December shows the summer map and says that it has no slope shading", async () => {
  jest.useFakeTimers({ now: new Date(2099, 11, 1, 8), doNotFake: ALL_BUT_DATE, advanceTimers: true });
  try {
    await lookAt(VILLAGE, 15);
    await expectText("fallback-season", /summer map.*no slope shading/);
    await expectShown(["stored summer"], { network: "down" });
    await map.move({ zoom: 16 });
    await expectShown(["enlarged summer"], { network: "down" });
  } finally {
    jest.useRealTimers();
  }
});

test("killed while a ski tour downloads, the app goes on by itself, with the winter map", async () => {
  await backend.start();
  await checkConnection();
  const { data } = await axios.get(`${backend.url}/api/tours`, { params: { q: "Im Arnikakar", sport: "ski_tour" } });
  const [tour] = data.items;
  await app.navigate("TourDetail", { id: tour.id });
  await expectText("tour-offline-verdict", /^No\. The winter map/);

  disk.killAppAfter(80);
  await app.press("tour-download");
  await eventually(() => expect(() => require("expo-file-system").Paths.document.exists).toThrow("killed"));
  expect(pictureFiles().filter(file => !isWholeImage(readFileSync(file), FORMAT))).toEqual([]);

  await launch();
  await app.navigate("TourDetail", { id: tour.id });
  await expectText("tour-offline-verdict", "Yes. The whole tour is on this device, with the winter map.");
  await eventually(() =>
    expect(state().areas).toMatchObject([{ state: "ready" }, { state: "ready", styles: ["winter"] }])
  );
  expect(state().totalBytes).toBe(bytesOnDisk());

  await backend.stop();
  await checkConnection();
  await app.navigate("Tabs", { screen: "Offline" }, { pop: true });
  truncateSync(fileAt("winter", [tour.startLon, tour.startLat]), 100);
  await app.navigate("TourDetail", { id: tour.id });
  await expectText("tour-offline-verdict", /^No\. The stored map has a gap of \d.*hollow line/);
  await expectText("gap-key", "Map not downloaded here");
  await backend.start();
  await checkConnection();
  await expectText("tour-offline-verdict", /^Yes/);
  await app.waitFor(() => expect(app.screen.queryByTestId("gap-key")).toBeNull());
});

test("a tour that crosses a downloaded one opens offline, and a damaged route is stored anew from the screen", async () => {
  const { tourId } = state().areas[1];
  const { tours } = require("../services/catalogue/keptTours").keptToursStore.getState();
  const { crossingIds } = (await require("../services/catalogue/keptTours").openKeptList()).holders[
    state().areas[1].id
  ];
  expect(Object.keys(tours)).toEqual(expect.arrayContaining(crossingIds));

  await app.navigate("Tabs", { screen: "Offline" }, { pop: true });
  const file = path.join(disk.documents, `tours/details/${tourId}.json`);
  truncateSync(file, 0);
  const recover = failCalls(({ url }) => url === "/tours/details");
  await app.navigate("TourDetail", { id: tourId });
  await eventually(() => expect(JSON.parse(readFileSync(file)).content.geometry).toBeDefined());
  await expectText("tour-offline-verdict", /^Yes/);
  recover();

  await backend.stop();
  await checkConnection();
  await app.navigate("Tabs", { screen: "Offline" }, { pop: true });
  await app.navigate("TourDetail", { id: crossingIds.find(id => id !== tourId) });
  expect(await app.screen.findByTestId("navigate-start")).toBeVisible();
  await backend.start();
  await checkConnection();
});

test("a private tour's area shows to its member alone, and goes with the tour", async () => {
  const { saveOwnTour, deleteOwnTour } = require("../services/own-tours/ownTours");
  const { accountStore } = require("../services/account/account");
  const id = await app.act(() => saveOwnTour(plannedTour({ title: "Secret couloir", sport: "ski_tour" })));
  await app.navigate("TourDetail", { id });
  await app.press("tour-download");
  await app.navigate("Tabs", { screen: "Offline" }, { pop: true });
  expect(await app.screen.findByText("Secret couloir")).toBeVisible();

  const { user } = accountStore.getState();
  for (const viewer of [null, { ...user, id: "someone-else" }]) {
    await app.act(async () => accountStore.setState({ user: viewer }));
    expect(app.screen.queryByText("Secret couloir")).toBeNull();
    expect(app.screen.getAllByTestId("area-card")).toHaveLength(2);
  }
  await app.act(async () => accountStore.setState({ user }));
  expect(await app.screen.findByText("Secret couloir")).toBeVisible();

  await app.act(() => deleteOwnTour(id));
  await eventually(() => expect(state().areas).toHaveLength(2));
});

test("Delete, confirmed after the area has finished behind the question, deletes it", async () => {
  await choose([11.44, 47.02], 16);
  await expectText("picker-size", /^About/);
  const recover = failCalls(({ url }) => url === "/offline/tiles");
  await app.press("picker-download");
  await expectText("area-state", "Waiting for the server");
  await app.press("area-cancel");
  recover();
  await eventually(() => expect(state().areas[2].state).toBe("ready"));
  await app.press("confirm-yes");
  await eventually(() => expect(state().areas).toHaveLength(2));
});

test("the sample's areas leave the phone once the server has a real region", async () => {
  await app.navigate("Tabs", { screen: "Offline" }, { pop: true });
  importWideRegion();
  await eventually(async () => {
    await require("../services/connection").checkConnection();
    expect(app.screen.getByText(/the invented sample areas were removed/)).toBeVisible();
  });
  expect(tileFiles()).toEqual([]);
});

test("acceptance 11: an area of 600 MB is refused with the size-limit message", async () => {
  await choose([11.5, 47], 7);
  await expectText("picker-size", /^About ([6-9]\d\d\sMB|[\d.]+\sGB)$/);
  await app.press("picker-download");
  await eventually(() => expect(app.screen.getAllByText(/An area is limited to 500\sMB/)).toHaveLength(2));
  expect(state().areas).toEqual([]);
});

test("too little free storage has its own message", async () => {
  disk.setFreeBytes(200e6);
  for (let step = 0; step < 5; step++) await app.press("map-zoom-in");
  await expectText("picker-problem", /Not enough free storage: 200\sMB must stay free/);
});

test("a disk that fills up during a download says so, and the retry finishes it", async () => {
  disk.setFreeBytes(1e9);
  await (await app.showMap(PICKER_SIZE)).move({ center: VILLAGE, zoom: 16 });
  const batches = watchBatches(() => disk.setFreeBytes(0));
  await app.press("picker-download");
  await expectText("area-state", /^Failed/);
  expect(app.screen.getByText(/^Not enough free storage/)).toBeVisible();

  batches.stop();
  disk.setFreeBytes(1e9);
  await app.press("area-retry");
  await expectText("area-state", "Ready");
});

test("a new import offers an update, which rewrites no tile that is drawn the same", async () => {
  const writtenAt = () => tileFiles().map(file => statSync(file).mtimeMs);
  const before = writtenAt();
  importWideRegion();
  await eventually(async () => {
    await require("../services/connection").checkConnection();
    expect(app.screen.getByText("Ready, update available")).toBeVisible();
  });
  const batches = watchBatches();
  await app.press("area-update");
  await expectText("area-state", "Ready");
  expect(new Set(batches.asked.map(({ z, x, y }) => `${z}/${x}/${y}`)).size).toBe(pictureFiles().length);
  expect(writtenAt()).toEqual(before);
});
