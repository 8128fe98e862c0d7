// Every phone in stored/ is as a release left it, and must open whole for good.
import { waitFor } from "@testing-library/react-native";
import CRC32 from "crc-32";
import { readdirSync } from "node:fs";
import path from "node:path";
import { Platform } from "react-native";
import { seal, unseal } from "../storage/envelope";
import { disk } from "./support/expoFileSystem";
import { tinyImage } from "./support/memberTours";
import { fillPhone, readPhone } from "./support/phoneContents";

const STORED = path.join(__dirname, "stored");
const fixtures = readdirSync(STORED).filter(name => name.endsWith(`.${Platform.OS}.json`));

let stopServices = () => {};

/** Starts freshly loaded services on a phone's contents, with no backend. */
const startOn = async contents => {
  stopServices();
  disk.killApp();
  await fillPhone(contents);
  jest.resetModules();
  const app = {
    ...require("../services/account/account"),
    ...require("../services/avalanche/store"),
    ...require("../services/catalogue/copy"),
    ...require("../services/catalogue/keptTours"),
    ...require("../services/catalogue/tourDetails"),
    ...require("../services/favourites/favourites"),
    ...require("../services/map/lastView"),
    ...require("../services/own-tours/member"),
    ...require("../services/offline/areas"),
    ...require("../services/offline/store"),
    ...require("../services/places/offlinePlaces"),
    ...require("../services/planner/planning"),
    ...require("../services/recording/recorder"),
    ...require("../services/settings/settings"),
  };
  stopServices = require("../services/startServices").startServices();
  await waitFor(() => {
    expect(app.ownToursStore.getState().isRestored && app.recorderStore.getState().isRestored).toBe(true);
    expect(app.offlineStore.getState().status).not.toBe("opening");
    expect(require("../services/connection").connectionStore.getState().status).toBe("offline");
  });
  return app;
};

afterAll(() => stopServices());

describe.each(fixtures)("the phone of %s", name => {
  const { phone, expected } = require(path.join(STORED, name));
  let app;
  beforeAll(async () => {
    app = await startOn(phone);
  });

  test("keeps its sign-in, settings, view and favourites", async () => {
    expect(app.accountStore.getState().user).toMatchObject({ authId: expected.credentials.email });
    expect(app.settingsStore.getState().value).toMatchObject(expected.settings);
    expect(app.lastViewStore.getState().value).toEqual({ center: [11.4, 47.05], zoom: 14.5 });
    const { ids, unsentIds } = app.favouritesStore.getState();
    expect({ ids: [...ids], unsentIds: [...unsentIds] }).toEqual({ ids: ["r2", "r1"], unsentIds: ["r1"] });
  });

  test("keeps its offline areas with every tile, tour, place and bulletin", async () => {
    const { status, areas } = app.offlineStore.getState();
    expect({ status, areas }).toMatchObject({ status: "open", areas: expected.areas });
    expect(areas.map(({ state }) => state)).toEqual(["ready", "paused"]);
    let checked = 0;
    for (const [tileset, runs] of Object.entries(areas[0].runs)) {
      expect(await app.offlineAreas.verify(tileset, runs, count => (checked += count))).toBe(0);
    }
    expect(checked).toBe(Object.keys(phone.files).filter(file => file.startsWith("offline/tiles/")).length);
    expect(await app.readKeptTour("r3")).toMatchObject({ title: "Ödkarspitze", geometry: { type: "LineString" } });
    expect(await app.searchKeptPlaces("odkar")).toMatchObject([{ name: "Ödkarhütte", altM: 1750 }]);
    expect(app.avalancheStore.getState().report.items).toMatchObject([{ regionName: "Ödkar", dangerLevel: 3 }]);
    const catalogue = await app.currentCatalogue();
    expect(catalogue.row(catalogue.indexOf("r1"))).toMatchObject({ title: "Adlersteig", grade: "C" });
    const found = criteria => Array.from(catalogue.select(criteria), index => catalogue.row(index).id);
    const limits = { maxAscentM: 600, maxDifficulty: 3, hidesMinor: true };
    expect([found({ ...limits, sort: "difficulty" }), found({ q: "adlerstieg" })]).toEqual([["r2", "r1"], ["r1"]]);
  });

  test("keeps its tours, each in its state", async () => {
    const { records } = app.ownToursStore.getState();
    expect(Object.fromEntries(records.map(({ id, state, isDeleted }) => [id, { state, isDeleted }]))).toEqual({
      synced: { state: "synced", isDeleted: false },
      conflict: { state: "conflict", isDeleted: false },
      deleted: { state: "pending", isDeleted: true },
      pending: { state: "pending", isDeleted: false },
    });
    for (const [id, { version, detail, ...tour }] of Object.entries(expected.tours)) {
      // Heights are measured anew.
      const { maxAltM, profile, ...facts } = detail;
      expect(await app.toursOf().load(id)).toMatchObject({ ...tour, detail: facts });
    }
    expect((await app.toursOf().loadConflict("conflict")).theirs.title).toBe("Zur Ödalm (changed)");
  });

  test("keeps the plan that was being drawn, with its route", async () => {
    const { store, isDraft } = await app.openPlanning({ userId: app.accountStore.getState().user.id });
    expect({ isDraft, plan: store.getState().plan }).toMatchObject({ isDraft: true, plan: expected.plan });
    expect(store.getState().legs[0].course).toBeTruthy();
  });

  test("saves the recording that was in progress", async () => {
    expect(app.recorderStore.getState().track).toMatchObject({ id: "unsaved", pointCount: 5, isInterrupted: true });
    await app.saveRecording({ title: "Rescued", sport: "hike" });
    expect((await app.toursOf().load("unsaved")).track).toMatchObject(expected.track);
  });

  test("sends what waited in its queue", async () => {
    const standIns = require("./support/standIns/install").installStandIns();
    await app.signIn(expected.credentials);
    await app.toursOf().sync();
    const server = require("../api/ownTours").ownTourCalls(app.accountStore.getState().user.id);
    const { title, description, durationMin } = expected.tours.pending;
    expect(await server.getTour("pending")).toMatchObject({ title, description, durationMin });
    expect(await server.getPhoto("pending", "unsent")).toEqual(tinyImage("jpg"));
    expect(standIns.calls).toContain("DELETE /tours/deleted");
  });
});

test("an area along a tour from 0.1.0 shows only once its owner is known, and goes with their account", async () => {
  const { phone } = require(path.join(STORED, fixtures[0]));
  const index = unseal(phone.files["offline/index"]);
  const along = tourId => ({ ...index.areas[0], id: tourId, tourId, ownerId: undefined });
  const areas = ["pending", "r3", "someone-elses"].map(along);
  const app = await startOn({ ...phone, files: { ...phone.files, "offline/index": seal({ ...index, areas }) } });
  const { forgetAreasOf, visibleAreasNow } = require("../services/offline/owners");
  const shown = () => visibleAreasNow().map(({ id }) => id);
  await waitFor(() => expect(shown()).toEqual(["pending", "r3"]));

  const { id } = app.accountStore.getState().user;
  await app.signOut();
  expect(shown()).toEqual(["r3"]);
  await forgetAreasOf(id);
  expect(app.offlineStore.getState().areas.map(area => area.id)).toEqual(["r3", "someone-elses"]);
});

const inNextFormat = content => {
  if (content.base64) return content;
  const [, sealed] = /^alpine-offline 1 \d+\n(.*)/s.exec(content) ?? [];
  if (sealed) return `alpine-offline 2 ${CRC32.str(`2${sealed}`) >>> 0}\n${sealed}`;
  return content.replace(/^\{"(format|version)":1,/, '{"$1":2,');
};

const asNextVersion = entries =>
  Object.fromEntries(
    Object.entries(entries).map(([name, content]) => [name.replace(/\bv1\b/, "v2"), inNextFormat(content)])
  );

test("what a newer version stored is refused, and stays as it is", async () => {
  const { phone } = require(path.join(STORED, fixtures[0]));
  const newer = { ...phone, storage: asNextVersion(phone.storage), files: asNextVersion(phone.files) };
  const app = await startOn(newer);

  expect(app.ownToursStore.getState()).toMatchObject({ records: [], unreadableCount: 4 });
  expect(app.recorderStore.getState().track).toBeNull();
  expect(app.offlineStore.getState().status).toBe("newerFormat");
  await expect(app.toursOf().remove("pending")).rejects.toMatchObject({ code: "newer" });
  await expect(app.offlineAreas.remove("ready")).rejects.toMatchObject({ reason: "newerFormat" });
  await expect(app.setFavourite("r3", true)).rejects.toMatchObject({ code: "newer" });
  await expect(app.dropToursFor("ready")).rejects.toMatchObject({ code: "newer" });
  await expect(app.openPlanning({ userId: app.accountStore.getState().user.id })).rejects.toMatchObject({
    code: "newer",
  });
  await app.changeSettings({ units: "metric" });

  expect(await readPhone()).toMatchObject(newer);
});
