// What the app relies on, asked through its own api/ functions: of the stand-ins and of the real backend alike.
import { openCatalogue } from "@alpine-tours/core/catalogue/openCatalogue.js";
import { MAX_PHOTO_BYTES, MAX_PHOTOS } from "@alpine-tours/core/own-tours/limits.js";
import { tourPageSchema } from "@alpine-tours/core/tours/schemas.js";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { createServer } from "node:http";
import { postLogin, postLogout, postRefresh, postRegistration } from "../api/auth";
import { getAvalanche, getRegionShapes } from "../api/avalanche";
import { getCatalogueChanges } from "../api/catalogue";
import { getElevation } from "../api/elevation";
import { getHealth } from "../api/health";
import http from "../api/http";
import { ownTourCalls } from "../api/ownTours";
import { getRoute } from "../api/route";
import { getTour, postTourDetails } from "../api/tours";
import { getWeather } from "../api/weather";
import { accountStore, register, signIn, signOut } from "../services/account/account";
import { toursOf } from "../services/own-tours/member";
import { newMember, startBackend } from "./support/backend";
import { plannedTour, tinyImage } from "./support/memberTours";
import { installStandIns } from "./support/standIns/install";

const VILLAGE = { lon: 11.399, lat: 47.0725 };

const signedInCalls = () => ownTourCalls(accountStore.getState().user.id);
const listPage = async params => tourPageSchema.parse((await http.get("/tours", { params })).data);
const list = async params => (await listPage({ limit: 500, ...params })).items;
const idsOf = items => items.map(({ id }) => id);
const refused = (call, status, code) => expect(call).rejects.toMatchObject({ status, code });

const startRealBackend = async () => {
  const daily = { time: [new Date().toISOString().slice(0, 10)], temperature_2m_min: [-9] };
  const forecast = { elevation: 1500, utc_offset_seconds: 0, daily, daily_units: { temperature_2m_min: "°C" } };
  const weatherSource = createServer((request, response) => response.end(JSON.stringify(forecast)));
  await once(weatherSource.listen(0, "127.0.0.1"), "listening");
  const backend = await startBackend({
    environment: { WEATHER_URL: `http://127.0.0.1:${weatherSource.address().port}` },
  });
  return { remove: () => backend.remove().then(() => weatherSource.close()) };
};

describe.each([
  ["the stand-ins", installStandIns],
  ["the real backend", startRealBackend],
])("%s", (name, start) => {
  let server;
  beforeAll(async () => {
    server = await start();
  });
  afterAll(async () => {
    await signOut();
    await server.remove();
  });

  test("a session starts, is refreshed and ends", async () => {
    expect(await getHealth()).toMatchObject({ service: "alpine-tours" });
    const member = newMember();
    const { user } = await postRegistration({ ...member, email: member.email.toUpperCase() });
    expect(user).toMatchObject({ authId: member.email, displayName: member.displayName });
    const session = await postRefresh(await postLogin(member));
    expect(session.user).toEqual(user);
    await postLogout(session);
    await refused(postRefresh(session), 401, "session_ended");
    await refused(postRegistration({ ...member, email: "no address" }), 400, "invalid_request");
  });

  test("tours are filtered, sorted, searched and paged", async () => {
    const ferratas = await list({ sport: "via_ferrata", sort: "duration" });
    const minutes = ferratas.map(({ durationMin }) => durationMin ?? Number.MAX_VALUE);
    expect(ferratas.length).toBeGreaterThan(1);
    expect(new Set(ferratas.map(({ sport }) => sport))).toEqual(new Set(["via_ferrata"]));
    expect(minutes).toEqual([...minutes].sort((a, b) => a - b));

    const all = await list();
    expect(await list({ minQuality: 4 })).toEqual(all.filter(({ quality }) => quality >= 4));
    expect(await list({ q: all[0].title.toUpperCase() })).toContainEqual(all[0]);
    expect(await list({ bbox: "0,0,1,1" })).toEqual([]);
    const first = await listPage({ limit: 2 });
    expect([...first.items, ...(await list({ cursor: first.nextCursor }))]).toEqual(all);
    await refused(list({ sort: "distance" }), 400, "invalid_request");

    const catalogue = openCatalogue(await getCatalogueChanges());
    expect(Array.from(catalogue.select({}), index => catalogue.row(index).id)).toEqual(idsOf(all));
  });

  test("a stage tour lists its stages in order, and is their sum", async () => {
    const tour = await getTour((await list()).find(({ stageCount }) => stageCount === 3).id);
    expect(tour.stages.map(({ parentTourId, stageIndex }) => [parentTourId, stageIndex])).toEqual(
      [0, 1, 2].map(index => [tour.id, index])
    );
    expect(tour.lengthM).toBe(tour.stages.reduce((sum, { lengthM }) => sum + lengthM, 0));
    expect(await postTourDetails([tour.id, "absent"])).toEqual({ items: [tour], remainingIds: [] });
    await refused(getTour("absent"), 404, "not_found");
  });

  test("heights come every 25 m, and a route joins its waypoints", async () => {
    const ends = [VILLAGE, { ...VILLAGE, lat: VILLAGE.lat + 0.0006 }];
    const { samples } = await getElevation(ends);
    expect(samples.map(({ distanceM }) => Math.round(distanceM))).toEqual([0, 25, 50, 67]);
    expect(samples.every(({ altM }) => altM > 0)).toBe(true);

    const { geometry, snapped, lengthM } = await getRoute([VILLAGE, { lon: 11.3725, lat: 47.0565 }], "hike");
    expect(lengthM).toBeGreaterThan(2000);
    expect(geometry.coordinates[0][0]).toBeCloseTo(snapped[0].lon, 5);
    expect(geometry.coordinates.at(-1)[1]).toBeCloseTo(snapped[1].lat, 5);
    await refused(getRoute([VILLAGE], "hike"), 400, "invalid_request");
  });

  test("a bulletin has a level, a validity and a region, and is listed by country", async () => {
    const { items, shapesVersion } = await getAvalanche();
    const [{ regionId, dangerLevel, validFrom, validUntil }] = items;
    expect(dangerLevel).toBeGreaterThanOrEqual(1);
    expect(Date.parse(validUntil)).toBeGreaterThan(Date.parse(validFrom));
    expect(await getRegionShapes()).toMatchObject({ version: shapesVersion, items: [{ regionId, country: "AT" }] });
    const ofCountry = async country => (await http.get("/avalanche", { params: { country } })).data.items;
    expect(await ofCountry("AT")).toMatchObject([{ regionId }]);
    expect(await ofCountry("DE_BY")).toEqual([]);
    await refused(ofCountry("FR"), 400, "invalid_request");
  });

  test("the weather is given for a place and its height", async () => {
    expect(await getWeather({ ...VILLAGE, altM: 1500 })).toMatchObject({ altM: 1500, days: [{ minTemperatureC: -9 }] });
    await refused(getWeather({ lat: 91, lon: 11 }), 400, "invalid_request");
  });

  describe("a member's", () => {
    let calls;
    beforeAll(async () => {
      await register(newMember());
      calls = signedInCalls();
    });

    const saved = async () => (await calls.putTour(randomUUID(), plannedTour())).tour;

    test("tour is measured, and listed for them alone", async () => {
      const tour = await saved();
      expect(tour).toMatchObject({ title: "Zur Ödalm", lengthM: 222, visibility: "private", source: "planned" });
      expect(await calls.getTour(tour.id)).toEqual(tour);
      expect(idsOf(await list())).toContain(tour.id);
      await refused(getTour(tour.id), 404, "not_found");
      await refused(http.put(`/tours/${tour.id}`, plannedTour(), { anonymous: true }), 401, "unauthorized");
    });

    test("tour needs two points and a title, and cannot replace the catalogue's", async () => {
      await refused(calls.putTour("a", plannedTour({ waypoints: [VILLAGE] })), 400, "invalid_request");
      await refused(calls.putTour("a", plannedTour({ title: "x".repeat(81) })), 400, "invalid_request");
      const { id, updatedAt } = (await list()).find(({ source }) => source === "catalog");
      await refused(calls.putTour(id, plannedTour()), 403, "forbidden");
      await refused(calls.deleteTour(id, updatedAt), 403, "forbidden");
    });

    test("change to an outdated version gets the server's copy, but a repeat is no conflict", async () => {
      const { id, updatedAt } = await saved();
      const edit = title => calls.putTour(id, plannedTour({ title, updatedAt }));
      const { tour } = await edit("First");
      expect(Date.parse(tour.updatedAt)).toBeGreaterThan(Date.parse(updatedAt));
      expect(await edit("First")).toEqual({ isConflict: false, tour });
      expect(await edit("Second")).toEqual({ isConflict: true, tour });
      expect(await calls.deleteTour(id, updatedAt)).toEqual({ isConflict: true, tour });
    });

    test("photos are limited in number and size", async () => {
      const { id } = await saved();
      const post = (photoId, bytes = tinyImage("jpg")) => calls.postPhoto(id, photoId, bytes);
      for (let count = 0; count < MAX_PHOTOS; count++) await post(`photo-${count}`);
      await post("photo-0");
      await refused(post("one-more"), 422, "too_many_photos");
      await calls.deletePhoto(id, "photo-0");
      await refused(post("huge", new Uint8Array(MAX_PHOTO_BYTES + 1)), 413, "too_large");
      expect((await calls.getTour(id)).photos).toHaveLength(MAX_PHOTOS - 1);
    });

    test("deleted tour goes with its photos, and stays deleted", async () => {
      const { id, updatedAt } = await saved();
      await calls.postPhoto(id, "view", tinyImage("jpg"), { lat: 47.07, lon: 11.4 });
      expect((await calls.getTour(id)).photos).toMatchObject([{ id: "view", lat: 47.07, lon: 11.4 }]);
      expect([...(await calls.getPhoto(id, "view")).subarray(0, 2)]).toEqual([0xff, 0xd8]);
      const before = await calls.getVersions();
      expect(before.items).toContainEqual({ id, updatedAt, isDeleted: false, photoIds: ["view"] });
      expect(await calls.getVersions(before.version)).toBeNull();

      expect(await calls.deleteTour(id, updatedAt)).toEqual({ isConflict: false, tour: null });
      await refused(calls.getTour(id), 404, "not_found");
      await refused(calls.getPhoto(id, "view"), 404, "not_found");
      const { items } = await calls.getVersions(before.version);
      expect(items.find(item => item.id === id)).toMatchObject({ isDeleted: true, photoIds: [] });
      expect(await calls.putTour(id, plannedTour({ updatedAt }))).toEqual({ isConflict: true, tour: null });
    });
  });
});

describe("the app, under the stand-ins' switches", () => {
  let standIns;
  beforeEach(async () => {
    standIns = installStandIns();
    await signIn(newMember());
  });
  afterEach(() => {
    jest.useRealTimers();
    standIns.remove();
  });

  const outcomeAfter = async (ms, call) => {
    jest.useFakeTimers();
    const settled = jest.fn();
    call().then(settled, settled);
    await jest.advanceTimersByTimeAsync(ms - 1);
    expect(settled).not.toHaveBeenCalled();
    await jest.advanceTimersByTimeAsync(1);
    return settled.mock.calls[0][0];
  };

  test("401: it tries one refresh, and then goes on as a visitor", async () => {
    standIns.accounts.isRefusing = true;
    expect(await list()).not.toEqual([]);
    expect(standIns.calls).toEqual(["POST /auth/login", "GET /tours", "POST /auth/refresh", "GET /tours"]);
    expect(accountStore.getState()).toMatchObject({ user: null, wasSignedOut: true });
  });

  test("time-out: a refresh without an answer signs nobody out", async () => {
    Object.assign(standIns.accounts, { isRefusing: true, isTimingOut: true });
    expect(await outcomeAfter(10_000, list)).toMatchObject({ isUnreachable: true });
    expect(accountStore.getState().user).not.toBeNull();
  });

  test("delay: it waits for a slow reply, up to its time-out", async () => {
    standIns.tourServer.delayMs = 3000;
    expect(await outcomeAfter(3000, () => getTour("r1"))).toMatchObject({ title: "Adlersteig" });
    standIns.tourServer.delayMs = Infinity;
    expect(await outcomeAfter(http.defaults.timeout, () => getTour("r1"))).toMatchObject({ isUnreachable: true });
  });

  test("failure and 409: a tour waits until the server works, and a conflict keeps both sides", async () => {
    const tours = toursOf();
    const id = await tours.save(plannedTour());
    standIns.tourServer.isFailing = true;
    await refused(tours.sync(), 500, "internal");
    standIns.tourServer.isFailing = false;
    await refused(signedInCalls().getTour(id), 404, "not_found");
    await tours.sync();

    standIns.tourServer.isConflicting = true;
    await tours.save({ ...(await tours.load(id)), title: "Mine" });
    await tours.sync();
    expect(await tours.loadConflict(id)).toMatchObject({
      mine: { title: "Mine" },
      theirs: { title: "Zur Ödalm (changed)" },
    });
  });
});
