// The phone's answers, from the cells that a download would bring, against the server's.
import { rmSync } from "node:fs";
import { bboxContains } from "@alpine-tours/core/geo/bbox.js";
import { inOneGo } from "@alpine-tours/core/inSlices.js";
import { makeRouteCard } from "@alpine-tours/core/route-card/makeRouteCard.js";
import { encodeTerrainPart } from "@alpine-tours/core/terrain/encodePart.js";
import { isCovered } from "@alpine-tours/core/tiles/coverage.js";
import { findWaysDown } from "@alpine-tours/core/trails/wayDown.js";
import { describeWithRealData } from "../../../../../backend/__tests__/support/realData.js";
import { makeDataDir } from "../../../../../backend/__tests__/support/sampleData.js";
import { trailsNear } from "../../../../../backend/region/__tests__/support/trails.js";
import { openAtlas } from "../../../../../backend/region/atlas.js";
import { cardMapOf, createAtlasRouter } from "../../../../../backend/routing/atlasRouter.js";
import { createRandom } from "../../../../../backend/sample/random.js";
import { createPathfinder } from "../pathfinder.js";
import { createStoredGround } from "../storedGround.js";

const outcomeOf = async ask => {
  try {
    return await ask();
  } catch (error) {
    if (!error.code) throw error;
    return { code: error.code };
  }
};
const withoutHeights = ({ profile, ascentM, descentM, maxAltM, durationMin, ...route }) => route;

const suiteOn = (region, pairCount) => () => {
  let dataDir, atlas, router, pick;
  const terrain = new Map();
  beforeAll(() => {
    dataDir = makeDataDir(region);
    atlas = openAtlas(dataDir);
    router = createAtlasRouter(atlas);
    const [{ bbox }] = atlas.regions;
    const nodes = trailsNear(atlas, bbox).edges.flatMap(({ from }) =>
      bboxContains(bbox, from.lon, from.lat) ? from : []
    );
    const random = createRandom(17);
    const beside = degrees => degrees + (random() - 0.5) / 1000;
    pick = () =>
      (({ lon, lat }) => ({ lon: beside(lon), lat: beside(lat) }))(nodes[Math.floor(random() * nodes.length)]);
  }, 120_000);
  afterAll(() => {
    atlas.close();
    rmSync(dataDir, { recursive: true });
  });

  const download = (holdsTrails = () => true, more) =>
    createStoredGround({
      readCell: async (kind, cell) => {
        if (!isCovered(atlas.regions, cell)) return null;
        if (kind === "trails") return holdsTrails(cell) ? atlas.trailCell(cell) : null;
        const key = `${cell.x} ${cell.y}`;
        return terrain.get(key) ?? terrain.set(key, encodeTerrainPart(atlas, cell)).get(key);
      },
      isOnMap: cell => isCovered(atlas.regions, cell),
      regions: () => atlas.regions,
      placesIn: async bbox => [...atlas.places(bbox)],
      edition: () => "",
      later: setImmediate,
      ...more,
    });
  const onServer = waypoints => outcomeOf(() => inOneGo(router.route({ waypoints, sport: "hike" })));

  test("a plan's route card equals the server's, in summer and in winter", async () => {
    const stored = download();
    for (let made = 0; made < 6;) {
      const { reply: route } = await onServer([pick(), pick()]);
      if (!route) continue;
      const plan = { ...route, sport: made++ % 2 ? "ski_tour" : "hike" };
      const { slopes, ...theirs } = inOneGo(makeRouteCard(plan, cardMapOf(atlas))).reply;
      const ours = await stored.card(plan);
      expect(ours).toMatchObject({ reply: theirs, isUnsure: false });
      // Stored heights are rounded, so that a slope at a class's very edge may fall on its other side.
      const isListed = ({ fromM, toM }) =>
        ours.reply.slopes.steep.some(other => other.fromM < toM && other.toM > fromM);
      expect(slopes?.steep.filter(stretch => stretch.maxDeg > 31 && !isListed(stretch)) ?? []).toEqual([]);
    }
  });

  test(`${pairCount} random routes equal the server's, with heights within 2 m`, async () => {
    const stored = download();
    let routed = 0;
    while (routed < pairCount) {
      const waypoints = [pick(), pick()];
      const [theirs, ours] = [await onServer(waypoints), await outcomeOf(() => stored.route(waypoints, "hike"))];
      expect(ours.code).toBe(theirs.code);
      if (theirs.code) continue;
      routed++;
      expect(ours.isUnsure).toBe(false);
      expect(JSON.stringify(withoutHeights(ours.reply))).toBe(JSON.stringify(withoutHeights(theirs.reply)));
      const isOff = ({ altM }, index) => {
        const trueM = theirs.reply.profile[index].altM;
        return altM === null ? trueM !== null && !ours.lacksHeights : trueM === null || Math.abs(altM - trueM) > 2;
      };
      expect(ours.reply.profile.filter(isOff)).toEqual([]);
    }
  }, 120_000);

  test("with a part of the trails, a route is the server's or says that it may not be", async () => {
    const seen = new Set();
    for (let round = 0; round < 60; round++) {
      const waypoints = [pick(), pick()];
      const stored = download(({ x, y }) => (7 * x + 3 * y + round) % 9 > 0);
      const [theirs, ours] = [await onServer(waypoints), await outcomeOf(() => stored.route(waypoints, "hike"))];
      const isSame = ours.code === theirs.code && ours.reply?.lengthM === theirs.reply?.lengthM;
      seen.add(ours.code ?? (isSame ? "same" : "detour"));
      if (!isSame) expect(ours.isUnsure || ours.code === "beyond_download").toBe(true);
    }
    expect([...seen]).toEqual(expect.arrayContaining(["same", "detour", "beyond_download"]));
  }, 60_000);

  test("the ways down are the server's, and with a part of the trails each is, or says that it may not be", async () => {
    const goalsOf = ways => ways.map(({ goal, route }) => `${goal.kind} ${goal.name} ${route.lengthM}`).sort();
    const whole = download();
    for (let round = 0; round < 20; round++) {
      const position = pick();
      const theirs = goalsOf(inOneGo(findWaysDown(router, position)).reply.ways);
      expect(goalsOf((await whole.waysDown(position)).reply.ways)).toEqual(theirs);
      const { ways } = (await download(({ x, y }) => (x + 2 * y + round) % 4 > 0).waysDown(position)).reply;
      // A shelter or lift is listed only for want of a nearer hut or stop.
      const sure = ways.filter(({ isUnsure, goal }) => !isUnsure && ["hut", "road", "stop"].includes(goal.kind));
      expect(theirs).toEqual(expect.arrayContaining(goalsOf(sure)));
    }
  }, 60_000);

  test("a spot's height is within 2 m of the server's", async () => {
    const stored = download();
    for (let round = 0; round < 50; round++) {
      const { lon, lat } = pick();
      const [{ reply }, altM] = [await stored.spot({ lon, lat }), atlas.altitudeAt(lon, lat)];
      expect(altM === null ? reply.altM === null : Math.abs(reply.altM - altM) <= 2).toBe(true);
    }
  });

  test("cells that arrive later are used", async () => {
    let isStored = false;
    const stored = download(() => isStored, { edition: () => String(isStored) });
    const position = pick();
    expect(await stored.waysDown(position)).toMatchObject({ reply: { path: null }, isUnsure: true });
    isStored = true;
    expect((await stored.waysDown(position)).reply.path).not.toBeNull();
  });
};

describe("on the sample", suiteOn("sample", 30));
describeWithRealData("in Liechtenstein", suiteOn("liechtenstein", 200));

describe("the server is asked", () => {
  const refused = code => () =>
    Promise.reject(Object.assign(new Error(code), { code, isUnreachable: code === "unreachable" }));
  const local = isUnsure => async () => ({ reply: { by: "phone" }, isUnsure, lacksHeights: false });
  const remote = async () => ({ by: "server" });
  const never = () => new Promise(() => {});

  test.each([
    ["not where the download suffices", local(false), remote, { by: "phone", isUnsure: false }],
    ["where a better way may lie beyond it", local(true), remote, { by: "server", isUnsure: false }],
    ["and not waited for on a weak signal", local(true), never, { by: "phone", isUnsure: true }],
    ["and done without when it fails", local(true), refused("busy"), { by: "phone", isUnsure: true }],
    ["where nothing is stored", refused("beyond_download"), remote, { by: "server" }],
    ["in vain", refused("beyond_download"), refused("unreachable"), { code: "beyond_download" }],
    ["and its refusal stands", refused("beyond_download"), refused("off_trail"), { code: "off_trail" }],
  ])("%s", async (_, stored, server, expected) => {
    const ports = { stored: { route: stored }, server: { route: server }, isOffline: () => false };
    const pathfinder = createPathfinder({ ...ports, patienceMs: server === never ? 0 : 60_000 });
    expect(await outcomeOf(pathfinder.route)).toMatchObject(expected);
  });
});
