// What a new user does first, on the phone's path: real backend, real tile files, and the map view's model.
import { readFileSync } from "node:fs";
import path from "node:path";
import { tileAt } from "@alpine-tours/core/tiles/grid.js";
import axios from "axios";
import { Platform } from "react-native";
import { startBackend } from "./support/backend";
import { coldStart, killApp } from "./support/coldStart";
import { disk } from "./support/expoFileSystem";
import { keychain } from "./support/expoSecureStore";

const FORMAT = Platform.OS === "ios" ? "jpg" : "webp";
const SIZE = { width: 390, height: 500 };

const TALLEST_ROW = 250;

const JOURNEYS = [
  { region: "sample", spot: [11.399, 47.0725], elsewhere: [11.338, 47.023], canRun: true },
  { region: "liechtenstein", spot: [9.6086, 47.1025], elsewhere: [9.52, 47.21], canRun: process.env.ALPINE_TEST_DATA },
];

let backend;

afterEach(async () => {
  killApp();
  await backend.remove();
  disk.erase();
  keychain.clear();
  await globalThis.asyncStorageStandIn.clear();
});

const launch = async () => {
  const app = await coldStart();
  const map = await app.showMap(SIZE);
  const expectTilesAt = async (center, shown, network = "up") => {
    await map.move({ center, zoom: 15 });
    await app.waitFor(async () => expect(await app.shownTiles(map, { size: SIZE, network })).toEqual([shown]));
  };
  return { ...app, expectTilesAt };
};

const downloadAround = async (app, center) => {
  await app.press("tab-Offline");
  await app.press("offline-add");
  await app.registerOnScreen();
  app.fireEvent(await app.screen.findByTestId("picker-map"), "layout", {
    nativeEvent: { layout: { x: 0, y: 0, ...SIZE } },
  });
  await (await app.showMap(SIZE)).move({ center, zoom: 14 });
  await app.press("picker-season-summer");
  await app.screen.findByText(/^About [\d.]+\sMB$/);
  await app.press("picker-download");
  await app.screen.findByText("Ready");
};

const scrollThroughList = async (app, rowCount) => {
  const { shownTitles } = require("./support/tours");
  await app.waitFor(() => expect(shownTitles()).not.toEqual([]));
  const titles = new Set();
  for (let y = 0; y < rowCount * TALLEST_ROW; y += 2 * SIZE.height) {
    const nativeEvent = { contentOffset: { x: 0, y }, layoutMeasurement: SIZE, contentSize: { height: Infinity } };
    app.fireEvent.scroll(app.screen.getByTestId("tour-list"), { nativeEvent });
    shownTitles().forEach(title => titles.add(title));
  }
  return [...titles];
};

for (const { region, spot, elsewhere, canRun } of JOURNEYS) {
  (canRun ? test : test.skip)(`a new user downloads a map of ${region}, and uses it and the list offline`, async () => {
    backend = await startBackend({ region });
    const fromServer = async (url, options) => (await axios.get(backend.url + url, options)).data;
    const { items: catalogue } = await fromServer("/api/tours?sort=name&limit=500");

    const online = await launch();
    for (const style of ["winter", "summer"]) {
      await online.press(`map-style-${style}`);
      await online.expectTilesAt(spot, `backend ${style}`);
    }
    await downloadAround(online, spot);

    const { z, x, y } = tileAt(...spot, 15);
    const tilePath = `tiles/summer/${z}/${x}/${y}.${FORMAT}`;
    const served = await fromServer(`/${tilePath}`, { responseType: "arraybuffer" });
    expect(readFileSync(path.join(disk.documents, "offline", tilePath)).equals(served)).toBe(true);

    await backend.stop();
    const offline = await launch();
    await offline.expectTilesAt(spot, "stored summer", "down");
    await offline.expectTilesAt(elsewhere, "grey", "down");
    expect(await offline.screen.findByText("Not downloaded")).toBeVisible();

    await offline.press("tab-Tours");
    if (catalogue.some(({ isMinor }) => isMinor)) await offline.press("showsMinor");
    expect(await scrollThroughList(offline, catalogue.length)).toEqual([
      ...new Set(catalogue.map(({ title }) => title)),
    ]);
  });
}
