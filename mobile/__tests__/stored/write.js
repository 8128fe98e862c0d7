// Saves a phone's invented data as this version writes it, with what the app read back. Run once per release.
import { encodeBatch } from "@alpine-tours/core/offline/batch.js";
import { addWaypoint } from "../../services/planner/engine/plan";
import { waitFor } from "@testing-library/react-native";
import { writeFileSync } from "node:fs";
import path from "node:path";
import { Platform } from "react-native";
import { version } from "../../package.json";
import { accountStore, signIn } from "../../services/account/account";
import { connectionStore } from "../../services/connection";
import { favouritesStore, setFavourite, syncFavourites } from "../../services/favourites/favourites";
import { lastViewStore } from "../../services/map/lastView";
import { toursOf } from "../../services/own-tours/member";
import { downloadChoice } from "../../services/offline/actions";
import { offlineAreas } from "../../services/offline/areas";
import { offlineStore } from "../../services/offline/store";
import { openPlanning } from "../../services/planner/planning";
import { openSession } from "../../services/recording/session";
import { changeSettings } from "../../services/settings/settings";
import { startServices } from "../../services/startServices";
import { plannedTour, tinyImage } from "../support/memberTours";
import { readPhone } from "../support/phoneContents";
import { installStandIns } from "../support/standIns/install";
import { NO_CONTENT, ok } from "../support/standIns/replies";

const CREDENTIALS = { email: "member@example.com", password: "firn und fels" };
const START = Date.UTC(2026, 6, 1, 6);
const REGION = { name: "valley", bbox: [11.3, 47, 11.46, 47.1], sample: false, credits: [], terrainResolutionM: 10 };
const HUT = { id: "n1", kind: "hut", name: "Ödkarhütte", names: ["Ödkarhütte"], lon: 11.4, lat: 47.05, altM: 1750 };

const MORE_ROUTES = {
  "GET /map": () => ok({ version: "stand-in", regions: [REGION], credits: [] }),
  "GET /places": () => ok({ items: [HUT], nextCursor: null }),
  "POST /offline/estimate": () => ok({ tiles: 10, sizeBytes: 3000 }),
  "POST /offline/tiles": ({ body: { tiles, format } }) => {
    const drawn = tiles.map(tile => ({ ...tile, status: "ok", bytes: tinyImage(format) }));
    return ok(encodeBatch({ version: "stand-in", tiles: drawn }).buffer);
  },
  "GET /favourites": () => ok({ items: [{ tourId: "r2", createdAt: "2026-07-01T00:00:00Z" }], nextCursor: null }),
  "PUT /favourites/:id": () => NO_CONTENT,
};

const recordWithPause = async id => {
  const session = openSession({ ownerId: accountStore.getState().user.id, id });
  const point = step => [
    "point",
    START + step * 10_000,
    11.4,
    47.05 + step / 10_000,
    step === 2 ? null : 1750 + step,
    4,
  ];
  const entries = [["resume", START], ...[1, 2, 3].map(point), ["pause", START + 35_000], ["resume", START + 45_000]];
  for (const entry of [...entries, ...[5, 6].map(point)]) await session.enter(entry);
  return session;
};

const draftPlan = async () => {
  const { store, run, edit } = await openPlanning({ userId: accountStore.getState().user.id, sport: "ski_tour" });
  const stop = run();
  for (const lat of [47.05, 47.051]) edit(addWaypoint([11.4, lat], "routed"));
  await waitFor(() => expect(store.getState().legs[0].course).toBeTruthy());
  stop();
  return store.getState().plan;
};

const storeAreas = async () => {
  await downloadChoice(
    { bbox: [11.3999, 47.0499, 11.4001, 47.0501], styles: ["winter"] },
    { id: "ready", name: "Ödkar" }
  );
  await waitFor(() => expect(offlineStore.getState().areas[0].state).toBe("ready"));
  await offlineAreas.idle();
  await offlineAreas.setConnection({ status: "offline", isMetered: false });
  await downloadChoice({ bbox: [11.35, 47.02, 11.351, 47.021], styles: ["summer"] }, { id: "paused", name: "Later" });
  await offlineAreas.pause("paused");
};

const storeTours = async standIns => {
  const tours = toursOf();
  const photos = id => [{ id, bytes: tinyImage("jpg") }];
  const walk = await recordWithPause("walk");
  await tours.save({
    id: "synced",
    title: "Walk",
    sport: "hike",
    track: walk.recording.track(),
    photos: photos("sent"),
  });
  await walk.erase();
  for (const id of ["conflict", "deleted"]) await tours.save(plannedTour({ id }));
  await tours.sync();
  standIns.tourServer.isConflicting = true;
  await tours.save({ ...(await tours.load("conflict")), title: "Mine" });
  await tours.sync();
  standIns.tourServer.isFailing = true;
  await tours.remove("deleted");
  const description = "Über die „Alm“ <b> 🏔\nand back";
  await tours.save(plannedTour({ id: "pending", description, durationMin: 95, photos: photos("unsent") }));
  const loaded = {};
  for (const id of ["synced", "conflict", "pending"]) loaded[id] = await tours.load(id);
  return loaded;
};

test("writes the phone's data", async () => {
  const standIns = installStandIns(MORE_ROUTES);
  const stop = startServices();
  await signIn(CREDENTIALS);
  await waitFor(() => expect(connectionStore.getState().status).toBe("online"));
  await syncFavourites();
  const plan = await draftPlan();
  await storeAreas();
  const tours = await storeTours(standIns);
  await setFavourite("r1", true);
  await syncFavourites();
  const { recording } = await recordWithPause("unsaved");
  const settings = { units: "imperial", language: "it", mapStyle: "winter", warningsSeen: true, rescueNumber: "140" };
  await changeSettings(settings);
  await lastViewStore.save({ center: [11.4, 47.05], zoom: 14.5 });
  expect([...favouritesStore.getState().unsentIds]).toEqual(["r1"]);
  stop();

  const expected = {
    credentials: CREDENTIALS,
    settings,
    plan,
    tours,
    track: recording.track(),
    areas: offlineStore.getState().areas,
  };
  // "wx": what a release has written is never replaced.
  const file = path.join(__dirname, `${version}.${Platform.OS}.json`);
  writeFileSync(file, JSON.stringify({ phone: await readPhone(), expected }), { flag: "wx" });
});
