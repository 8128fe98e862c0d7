import { routeSchema, wayDownSchema } from "#core/routing/schemas.js";
import { makeDataDir } from "../../__tests__/support/sampleData.js";
import { startTestServer } from "../../__tests__/support/testServer.js";
import routeTask from "../routeTask.js";
import { at, importTrails } from "./support/trailRegion.js";

const PATH = { highway: "path" };
const graded = sac_scale => ({ ...PATH, sac_scale });
const T2 = graded("mountain_hiking");
const FERRATA = { highway: "via_ferrata", via_ferrata_scale: "3+" };

/** From `east, north` to 1 km further east: straight on `direct`, or over 3 km of T2 to the north. */
const choice = (east, north, { gate, ...direct }) => [
  [direct, [east, north], [east + 500, north, gate], [east + 1000, north]],
  [T2, [east, north], [east, north + 1000], [east + 1000, north + 1000], [east + 1000, north]],
];

const CHOICES = {
  ferrata: FERRATA,
  ungradedFerrata: { highway: "via_ferrata" },
  t4: graded("alpine_hiking"),
  t5: graded("demanding_alpine_hiking"),
  private: { ...PATH, access: "private" },
  noWalkers: { highway: "track", foot: "no" },
  walkersOnly: { highway: "track", access: "no", foot: "yes" },
  motorway: { highway: "motorway" },
  oneWay: { ...PATH, "oneway:foot": "yes" },
  oneWayBack: { ...PATH, "oneway:foot": "-1" },
  oneWayFerrata: { ...FERRATA, oneway: "yes" },
  oneWayStreet: { highway: "residential", oneway: "yes" },
  openGate: { ...PATH, gate: { barrier: "gate", access: "private", foot: "yes" } },
  privateGate: { ...PATH, gate: { barrier: "gate", access: "private" } },
  lockedGate: { ...PATH, gate: { barrier: "gate", locked: "yes" } },
  winterGate: { ...PATH, gate: { barrier: "gate", "foot:conditional": "no @ (Dec-Mar)" } },
  closedInWinter: { ...PATH, "access:conditional": "no @ (Nov 1-Apr 30)" },
  openInSummer: { ...PATH, access: "no", "foot:conditional": "yes @ (Jun-Sep)" },
  glacier: PATH,
  underGlacier: { ...PATH, tunnel: "yes" },
  rough: { ...PATH, trail_visibility: "no", hazard: "falling_rocks", safety_rope: "yes", gate: { ford: "yes" } },
};
const cornerOf = name => {
  const index = Object.keys(CHOICES).indexOf(name);
  return [500 + 1300 * (index % 7), 500 + 2000 * Math.floor(index / 7)];
};

/** Ice over 400 m of a choice's direct way. */
const glacierOn = ([east, north]) => {
  const corners = [
    [300, -200],
    [700, -200],
    [700, 200],
    [300, 200],
    [300, -200],
  ];
  return [{ natural: "glacier" }, ...corners.map(([x, y]) => [east + x, north + y])];
};

// A ridge of 400 m lies across the direct way of the choices at north 7,000.
const ridge = (east, north) => (Math.abs(north - 7000) < 300 ? Math.max(0, 400 - Math.abs((east % 2000) - 1000)) : 0);
const BORDER_TRAIL = [T2, [8500, 9000], [9900, 9000], [10_100, 9050], [14_000, 9050]];
const WEST = {
  name: "west",
  box: [0, 0, 10_000, 12_000],
  heightAt: (east, north) => 1000 + ridge(east, north),
  ways: [
    BORDER_TRAIL,
    ...Object.entries(CHOICES).flatMap(([name, tags]) => choice(...cornerOf(name), tags)),
    ...["glacier", "underGlacier"].map(cornerOf).map(glacierOn),
    [PATH, [100, 11_000], [4000, 11_000, { barrier: "gate", foot: "no" }], [5900, 11_000]],
    ...choice(500, 7000, PATH),
    ...choice(2500, 7000, { ...PATH, tunnel: "yes" }),
    [T2, [500, 9500], [1500, 9500]],
    [FERRATA, [1500, 9500], [1500, 9800]],
    [{ highway: "via_ferrata", via_ferrata_scale: "1" }, [1500, 9800], [1500, 9900]],
    [PATH, [500, 9500], [500, 9900]],
    [PATH, [4000, 9500], [5000, 9500]],
    [{ highway: "footway" }, [600, 9520], [640, 9520]],
    [{ highway: "footway" }, [900, 9800], [940, 9800]],
  ],
};

// From a summit at 12,000, 3,000, a ferrata of 300 m and a T2 of 2 km lead to the hut; a track goes on to the road.
const HUT = { tourism: "alpine_hut", name: "Probehütte", ele: "1010" };
const MOUNTAIN = [
  [FERRATA, [12_000, 3000], [12_300, 3000, HUT]],
  [T2, [12_000, 3000], [12_000, 3850], [12_000, 3900, { amenity: "shelter" }], [12_300, 3850], [12_300, 3000, HUT]],
  [{ highway: "track" }, [12_300, 3000, HUT], [13_300, 3000]],
  [{ highway: "tertiary", name: "Talstrasse" }, [13_300, 3000], [13_300, 2000, { highway: "bus_stop", name: "Post" }]],
  [{ aerialway: "gondola", name: "Talbahn" }, [13_320, 2500], [14_500, 2500]],
  [{ highway: "tertiary", tunnel: "yes" }, [11_000, 3300], [11_850, 3300]],
  [
    { leisure: "nature_reserve", name: "Wildruhezone" },
    [14_000, 5000],
    [14_500, 5000],
    [14_500, 6000],
    [14_000, 6000],
    [14_000, 5000],
  ],
];
const EAST = { name: "east", box: [10_000, 0, 15_000, 12_000], ways: [BORDER_TRAIL, ...MOUNTAIN] };

let server;

beforeAll(async () => {
  const dataDir = makeDataDir("empty");
  await importTrails(dataDir, WEST);
  await importTrails(dataDir, EAST);
  server = await startTestServer({ dataDir });
}, 120_000);
afterAll(() => server.stop());

const post = payload => server.app.inject({ method: "POST", url: "/api/route", payload });
const ask = (points, sport) => post({ waypoints: points.map(point => at(...point)), sport });
const route = async (points, sport) => routeSchema.parse((await ask(points, sport)).json());
const refusalOf = reply => [reply.statusCode, reply.json().error.code];
const across = (name, sport, order = points => points) => {
  const [east, north] = cornerOf(name);
  const ends = [0, 1000].map(passedM => [east + passedM, north]);
  return route(order(ends), sport);
};
const kilometres = ({ lengthM }) => Math.round(lengthM / 1000);
const near = metres => expect.closeTo(metres, -1);

test("a route gets its card, and a line that is empty or too long a refusal", async () => {
  const askCard = payload => server.app.inject({ method: "POST", url: "/api/route-card", payload });
  const { cautions } = (await askCard(await across("glacier", "high_alpine"))).json();
  expect(cautions).toMatchObject([{ kind: "glacier", lengthM: expect.closeTo(400, -2) }]);
  const along = (...coordinates) => askCard({ geometry: { type: "LineString", coordinates } });
  expect((await along([11.01, 47.01])).json()).toMatchObject({ lengthM: 0, hardest: null });
  expect((await along()).statusCode).toBe(400);
  expect(refusalOf(await along([11, 47], [11, 52]))).toEqual([400, "too_long"]);
});

test("of 1 km of ferrata and 3 km of T2, a hike takes the T2 and a via ferrata tour the ferrata", async () => {
  expect(await across("ferrata", "hike")).toMatchObject({
    lengthM: near(3000),
    durationMin: 45,
    hardest: { difficulty: 2, grade: "T2", isFerrata: false, lengthM: near(3000) },
    ferrataM: 0,
  });
  expect(await across("ferrata", "via_ferrata")).toMatchObject({
    lengthM: near(1000),
    hardest: { difficulty: 4, grade: "C/D", isFerrata: true, lengthM: near(1000) },
    ferrataM: near(1000),
  });
});

test.each([
  ["ungradedFerrata", "hike", 3],
  ["ferrata", "ski_tour", 3],
  ["t4", "hike", 1],
  ["t5", "hike", 3],
  ["t5", "via_ferrata", 3],
  ["t5", "high_alpine", 1],
  ["private", "hike", 3],
  ["noWalkers", "hike", 3],
  ["walkersOnly", "hike", 1],
  ["motorway", "hike", 3],
  ["openGate", "hike", 1],
  ["privateGate", "hike", 3],
  ["lockedGate", "high_alpine", 3],
  ["glacier", "hike", 3],
  ["glacier", "via_ferrata", 3],
  ["glacier", "ski_tour", 1],
  ["underGlacier", "hike", 1],
])("the short way is %s: a %s walks %i km", async (name, sport, expected) => {
  expect(kilometres(await across(name, sport))).toBe(expected);
});

test.each([
  ["oneWay", [1, 3]],
  ["oneWayBack", [3, 1]],
  ["oneWayFerrata", [1, 3]],
  ["oneWayStreet", [1, 1]],
])("%s is walked there and back in %j km", async (name, expected) => {
  const back = await across(name, "via_ferrata", points => points.toReversed());
  expect([await across(name, "via_ferrata"), back].map(kilometres)).toEqual(expected);
});

test.each([
  ["openGate", 0, []],
  ["winterGate", 1000, ["Dec-Mar"]],
  ["closedInWinter", 1000, ["Nov 1-Apr 30"]],
  ["openInSummer", 1000, []],
])("%s is walked, and the reply calls %i m closed at times: %j", async (name, seasonalM, closedWhen) => {
  expect(await across(name, "hike")).toMatchObject({ lengthM: near(1000), seasonalM: near(seasonalM), closedWhen });
});

test("the reply counts the glacier that is walked, also by a hike to a waypoint on the ice", async () => {
  const [east, north] = cornerOf("glacier");
  expect((await across("glacier", "hike")).glacierM).toBe(0);
  expect((await across("glacier", "high_alpine")).glacierM).toBeCloseTo(400, -2);
  expect((await route([0, 400].map(passedM => [east + passedM, north]))).glacierM).toBeCloseTo(100, -2);
});

test("the reply names a path that is hard to see, and its ropes, ford and rockfall", async () => {
  expect(await across("rough", "hike")).toMatchObject({ faintM: near(1000), hazards: ["rope", "ford", "rockfall"] });
});

describe("a line that is not routed", () => {
  const groundOn = async (...points) => {
    const payload = { points: points.map(point => at(...point)) };
    return (await server.app.inject({ method: "POST", url: "/api/elevation", payload })).json().ground;
  };
  const beside = (name, northM) =>
    groundOn(...[30, 970].map(eastM => [cornerOf(name)[0] + eastM, cornerOf(name)[1] + northM]));

  test("has the glacier and the wildlife zone that it crosses", async () => {
    expect((await beside("glacier", 100)).glacierM).toBeCloseTo(400, -2);
    expect((await groundOn([13_800, 5500], [14_800, 5500])).wildlifeM).toBeCloseTo(500, -2);
  });

  test("has the closure and the grade of a way that it follows, but not of one that it crosses or keeps off", async () => {
    expect(await beside("private", 8)).toMatchObject({ closedM: near(940) });
    expect(await beside("closedInWinter", 8)).toMatchObject({ seasonalM: near(940), closedWhen: ["Nov 1-Apr 30"] });
    expect(await beside("ferrata", 8)).toMatchObject({ hardest: { grade: "C/D" }, ferrataM: near(940) });
    expect(await beside("ferrata", 40)).toMatchObject({ hardest: null, ungradedM: near(940) });
    expect(await groundOn([1000, 400], [1000, 600])).toMatchObject({ hardest: null, ferrataM: 0 });
  });
});

describe("the way down", () => {
  const from = async (...point) =>
    wayDownSchema.parse(
      (await server.app.inject({ method: "POST", url: "/api/way-down", payload: at(...point) })).json()
    );
  const listed = ({ ways }) =>
    ways.map(({ goal, route }) => [goal.kind, goal.name, Math.round(route.lengthM / 100) / 10]);

  test("leads to each kind of goal on the easiest ground, the quickest first", async () => {
    const reply = await from(12_000, 3000);
    expect(listed(reply)).toEqual([
      ["shelter", null, 0.9],
      ["hut", "Probehütte", 2.1],
      ["road", "Talstrasse", 3.1],
      ["lift", "Talbahn", 3.6],
      ["stop", "Post", 4.1],
    ]);
    expect(reply.ways[1]).toMatchObject({ goal: { altM: 1010 }, route: { hardest: { grade: "T2" }, ferrataM: 0 } });
  });

  test("leaves out a shelter or lift that is further than the hut or stop", async () => {
    expect(listed(await from(13_300, 2100))).toEqual([
      ["road", "Talstrasse", 0],
      ["stop", "Post", 0.1],
      ["hut", "Probehütte", 1.9],
    ]);
  });

  test("leaves a ferrata by its shorter end", async () => {
    expect((await from(12_200, 3000)).ways[0]).toMatchObject({ goal: { kind: "hut" }, route: { ferrataM: near(100) } });
  });

  test("starts on the nearest easy path above ground, and draws no line to that", async () => {
    const overTunnel = await from(11_700, 3300);
    expect(overTunnel.path.distanceM).toEqual(near(300));
    for (const { route } of overTunnel.ways) {
      expect(route.geometry.coordinates[0]).toEqual([overTunnel.path.lon, overTunnel.path.lat]);
    }
    expect((await from(12_130, 3060)).path.distanceM).toEqual(near(130));
    expect(await from(-20_000, 0)).toEqual({ path: null, ways: [] });
  });
});

test("a closed gate is reached from both sides and never passed, also on a segment from another cell", async () => {
  const along = (...easts) => easts.map(east => [east, 11_000]);
  expect((await route(along(200, 3990))).lengthM).toBeCloseTo(3790, -2);
  expect((await route(along(5800, 4010))).lengthM).toBeCloseTo(1790, -2);
  expect(refusalOf(await ask(along(200, 5800)))).toEqual([422, "no_route"]);
});

test("a ferrata without a grade is named as one, and never as easy", async () => {
  expect(await across("ungradedFerrata", "via_ferrata")).toMatchObject({
    hardest: { difficulty: null, grade: null, isFerrata: true },
    ungradedM: near(1000),
  });
});

test("a hike takes a ferrata where nothing else leads, and the reply names its hardest part", async () => {
  const { hardest, ferrataM, ungradedM } = await route([
    [500, 9900],
    [1500, 9900],
  ]);
  expect(hardest).toMatchObject({ grade: "C/D", lengthM: near(300) });
  expect([ferrataM, ungradedM]).toEqual([near(400), near(400)]);
});

test("the quickest way goes round a ridge, or level through its tunnel", async () => {
  const pass = east => route([0, 1000].map(passedM => [east + passedM, 7000]));
  expect(await pass(500)).toMatchObject({ lengthM: near(3000), ascentM: 0 });
  expect(await pass(2500)).toMatchObject({ lengthM: near(1000), ascentM: 0, maxAltM: 1000 });
});

test("waypoints snap to the nearest point of a trail, and are passed in their order", async () => {
  const { lengthM, snapped, geometry, profile } = await route([
    [4200, 9600],
    [4800, 9470],
    [4700, 9500],
  ]);
  expect(lengthM).toEqual(near(700));
  expect(snapped.map(({ distanceM }) => Math.round(distanceM))).toEqual([100, 30, 0]);
  expect(geometry.coordinates).toEqual(snapped.map(({ lon, lat }) => [lon, lat]));
  expect(profile.slice(0, 3).map(({ distanceM, altM }) => [distanceM, altM])).toEqual([0, 25, 50].map(m => [m, 1000]));
});

test("two waypoints on one spot make a route of no length", async () => {
  const spot = [4500, 9500];
  expect(await route([spot, spot])).toMatchObject({ lengthM: 0, durationMin: 0, hardest: null });
});

test("a scrap of path that joins nothing gives way to a trail beside it, but not to a distant one", async () => {
  const end = [1400, 9500];
  expect((await route([[620, 9520], end])).snapped[0].distanceM).toBeCloseTo(20, 0);
  expect(refusalOf(await ask([[920, 9800], end]))).toEqual([422, "no_route"]);
});

test("a route crosses from one region into the next", async () => {
  const { lengthM, profile } = await route([
    [8500, 9000],
    [14_000, 9050],
  ]);
  expect(lengthM).toBeCloseTo(5500, -2);
  expect(profile.every(({ altM }) => altM === 1000)).toBe(true);
});

test("without a trail or a connection there is a clear refusal, and no straight line", async () => {
  const start = [500, 9500];
  const apart = await ask([[1500, 9500], start, [4500, 9500]]);
  expect(apart.json().error).toEqual({ code: "no_route", message: "No open trail joins waypoints 2 and 3." });
  expect(refusalOf(await ask([start, [7000, 11_500]]))).toEqual([422, "off_trail"]);
  expect(refusalOf(await ask([start, [-20_000, 9500]]))).toEqual([422, "off_trail"]);
  expect(refusalOf(await post({ waypoints: Array(2).fill({ lat: 90, lon: 180 }) }))).toEqual([422, "off_trail"]);
});

test.each([
  ["one waypoint", { waypoints: [at(0, 0)] }, 400, "invalid_request"],
  ["latitude 100", { waypoints: [at(0, 0), { lat: 100, lon: 11 }] }, 400, "invalid_request"],
  ["an unknown sport", { waypoints: [at(0, 0), at(1, 1)], sport: "golf" }, 400, "invalid_request"],
  ["201 waypoints", { waypoints: Array(201).fill(at(0, 0)) }, 400, "invalid_request"],
  ["10,000 waypoints", { waypoints: Array(10_000).fill(at(0, 0)) }, 413, "too_large"],
  ["a leg of 51 km", { waypoints: [at(0, 0), at(0, 51_000)] }, 400, "too_long"],
  ["320 km", { waypoints: Array.from({ length: 9 }, (_, index) => at(0, index * 40_000)) }, 400, "too_long"],
])("%s is refused", async (_, payload, ...expected) => {
  expect(refusalOf(await post(payload))).toEqual(expected);
});

test("a long route is found in the other thread", async () => {
  const laps = Array.from({ length: 31 }, (_, index) => [4000 + 1000 * (index % 2), 9500]);
  expect(kilometres(await route(laps))).toBe(30);
});

test("a search ends at its deadline, and the next one works", () => {
  const map = { dataDir: server.dataDir, version: server.app.regions.atlas.version };
  const request = { waypoints: [at(500, 500), at(1500, 500)], sport: "hike" };
  expect(routeTask({ map, job: "route", request, deadline: Date.now() - 1 }).refusal[1]).toBe("search_limit");
  expect(kilometres(JSON.parse(routeTask({ map, job: "route", request, deadline: Infinity }).json))).toBe(3);
});

test("a route is answered while the server has yet to notice an import", () => {
  const map = { dataDir: server.dataDir, version: "of the map before" };
  const request = { waypoints: [at(500, 500), at(1500, 500)], sport: "hike" };
  expect(kilometres(JSON.parse(routeTask({ map, job: "route", request, deadline: Infinity }).json))).toBe(3);
});

test("routes follow a region that is imported anew", async () => {
  const ends = [[8500, 9000], BORDER_TRAIL.at(-1)];
  const changed = new Promise(resolve => server.app.regions.onChange(resolve));
  await importTrails(server.dataDir, { ...EAST, heightAt: () => 1500 });
  await changed;
  expect((await route(ends)).maxAltM).toBe(1500);
}, 60_000);
