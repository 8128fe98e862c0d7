// The main job from the release bundle, against the real server. Each test goes on from the one before.
import { distanceM, linesOf } from "@alpine-tours/core/geo/distance.js";
import { startServerProcess } from "../../../scripts/serverProcess.cjs";
import { newMember } from "../support/backend";
import { runOnHermes } from "./hermes/onHermes";
import groundSteps from "./groundSteps";
import offlineSteps from "./offlineSteps";
import { createPhone } from "./phone";

const { region, village } = process.env.ALPINE_TEST_DATA
  ? { region: "liechtenstein", village: "Malbun" }
  : { region: "sample", village: "Hintervelm" };

let server;
let phone;
let catalogue;
let tour;
let home;
let ground;

const fromServer = async path => (await fetch(`${server.url}/api${path}`)).json();
const askServer = async (path, body) => {
  const request = { method: "POST", headers: { "content-type": "application/json" }, body: JSON.stringify(body) };
  return (await fetch(`${server.url}/api${path}`, request)).json();
};
const expectTiles = shown => phone.eventually(async () => expect(await phone.tiles()).toEqual([shown]));

beforeAll(async () => {
  server = await startServerProcess({ region });
  phone = createPhone(server);
  catalogue = (await fromServer("/tours?sort=name&limit=500")).items;
  const [{ lon, lat }] = (await fromServer(`/places?q=${village}`)).items;
  home = [lon, lat];
  // The farthest short walk, which the area around the village cannot hold.
  const { items } = await fromServer(`/tours?sort=distance&lon=${lon}&lat=${lat}&limit=500`);
  const { id } = items.findLast(({ lengthM, isWinter }) => lengthM < 6000 && !isWinter);
  tour = await fromServer(`/tours/${id}`);

  const { path: start, ways } = await askServer("/way-down", { lon: lon + 0.004, lat: lat - 0.003 });
  const route = await askServer("/route", { waypoints: [start, { lon, lat }] });
  const way = ways.find(({ route: { lengthM } }) => lengthM > 100);
  ground = { start, way, route, spot: await fromServer(`/spot?lon=${lon}&lat=${lat}`) };
});

afterAll(async () => {
  await server.remove();
  phone.remove();
});

test(`a search shows ${village} on the map, and it is still there after a visit to another tab`, async () => {
  await phone.launch();
  await phone.press("map-style-summer");
  await phone.type("map-search", village);
  await phone.press("place-row");
  await phone.eventually(async () => expect((await phone.map()).camera.center[0]).toBeCloseTo(home[0], 2));
  await phone.moveMap(home, 15);
  await expectTiles("backend summer");

  await phone.switchTab("Tours");
  await phone.switchTab("Map");
  await expectTiles("backend summer");
  expect((await phone.map()).camera).toMatchObject({ center: home, zoom: 15 });
});

test("a new member downloads an area and a tour", async () => {
  await phone.switchTab("Offline");
  await phone.press("offline-add");
  await phone.register(newMember());
  await phone.moveMap(home, 13);
  await phone.press("picker-season-summer");
  await phone.findText(/^About [\d.]+ MB$/);
  await phone.press("picker-download");
  await phone.findText("Ready");

  await phone.open(`tours/${tour.id}`);
  await phone.findText(/^No\. /);
  await phone.press("tour-download");
  await phone.findText(/^Yes\. /);
});

// Of the places near the map's corners, the one farthest from all that was downloaded.
const elsewhere = async () => {
  const [{ bbox }] = (await fromServer("/map")).regions;
  const along = (from, to) => [0.1, 0.9].map(share => from + share * (to - from));
  const corners = along(bbox[0], bbox[2]).flatMap(lon => along(bbox[1], bbox[3]).map(lat => [lon, lat]));
  const stored = [home, ...linesOf(tour.geometry).flat()];
  const clearance = corner => Math.min(...stored.map(position => distanceM(corner, position)));
  return corners.sort((a, b) => clearance(b) - clearance(a))[0];
};

const expectAllOfIt = seen =>
  expect(JSON.parse(JSON.stringify(seen))).toEqual({
    titles: [...new Set(catalogue.map(({ title }) => title))],
    verdict: expect.stringMatching(/^Yes\. /),
    routeStart: linesOf(tour.geometry)[0][0]
      .slice(0, 2)
      .map(degrees => expect.closeTo(degrees, 4)),
  });

test("without the server and after a restart, the map, the tour and the list from A to Z are there", async () => {
  const notDownloaded = await elsewhere();
  await server.stop();
  await phone.restart();
  await phone.moveMap(home, 15);
  await expectTiles("stored summer");
  await phone.moveMap(home, 16);
  await expectTiles("enlarged summer");
  await phone.moveMap(notDownloaded, 15);
  await expectTiles("grey");
  await phone.findText("Not downloaded");

  expectAllOfIt(await offlineSteps(phone, { tour }));
});

const expectGround = seen => {
  const lineOf = ({ geometry }) => geometry.coordinates;
  expect(JSON.parse(JSON.stringify(seen))).toEqual({
    altM: expect.closeTo(ground.spot.altM, -0.7),
    slope: expect.stringMatching(/^\d+° slope/),
    routeHere: lineOf(ground.route),
    wayDown: lineOf(ground.way.route),
    planned: lineOf(ground.route),
  });
};
const groundInput = () => ({ start: [ground.start.lon, ground.start.lat], home, goalKind: ground.way.goal.kind });

test("so are a spot's height, the route there, the way down and the planner's trails", async () => {
  await server.stop();
  await phone.moveTo(ground.start);
  phone.kill();
  // Before the steps leave a draft of their plan behind.
  if (process.env.HERMES_VM) expectGround(await runOnHermes(phone, "groundSteps.js", groundInput()));
  await phone.launch();
  expectGround(await groundSteps(phone, groundInput()));
});

if (process.env.HERMES_VM) {
  test("so they are on Hermes", async () => {
    phone.kill();
    expectAllOfIt(await runOnHermes(phone, "offlineSteps.js", { tour }));
  });
}
