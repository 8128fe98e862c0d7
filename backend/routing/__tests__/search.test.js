import { rmSync } from "node:fs";
import fc from "fast-check";
import FlatQueue from "flatqueue";
import { lineLengthM } from "#core/geo/distance.js";
import { inOneGo } from "#core/inSlices.js";
import { costsOf } from "#core/trails/costs.js";
import { Front } from "#core/trails/front.js";
import { Network } from "#core/trails/network.js";
import { sectionsAlong } from "#core/trails/routeSections.js";
import { searchBetween } from "#core/trails/search.js";
import { totalLengthM } from "#core/trails/sections.js";
import { snap } from "#core/trails/snap.js";
import { describeWithRealData } from "../../__tests__/support/realData.js";
import { makeDataDir } from "../../__tests__/support/sampleData.js";
import { openAtlas } from "../../region/atlas.js";
import { createAtlasRouter } from "../atlasRouter.js";

const hike = (atlas, waypoints) => inOneGo(createAtlasRouter(atlas).route({ waypoints, sport: "hike" })).reply;

/** Dijkstra's plain search, as the reference. */
const leastHours = (network, costs, start, goal) => {
  const [settled, queue] = [new Map(), new FlatQueue()];
  const walk = (cell, arc, hours, share) =>
    queue.push(cell.firstNode + cell.targets[arc], hours + cell.costOf(arc, costs, share));
  walk(start.cell, 2 * start.edge, 0, 1 - start.share);
  walk(start.cell, 2 * start.edge + 1, 0, start.share);
  while (queue.length > 0) {
    const [hours, node] = [queue.peekValue(), queue.pop()];
    if (settled.has(node)) continue;
    settled.set(node, hours);
    const cell = network.cellOf(node);
    const local = node - cell.firstNode;
    for (const arc of cell.arcs.subarray(cell.firstArcs[local], cell.firstArcs[local + 1])) walk(cell, arc, hours);
    if (local >= cell.portSides.length) continue;
    inOneGo(network.readBeyond(node));
    if (network.twinOf(cell, local) >= 0) queue.push(network.twinOf(cell, local), hours);
  }
  const { cell, edge, share } = goal;
  const last = (arc, part) =>
    (settled.get(cell.firstNode + cell.targets[arc ^ 1]) ?? Infinity) + cell.costOf(arc, costs, part);
  return Math.min(last(2 * edge, share), last(2 * edge + 1, 1 - share));
};

const suiteOn = (region, numRuns, more) => () => {
  let dataDir;
  let atlas;
  beforeAll(() => {
    dataDir = makeDataDir(region);
    atlas = openAtlas(dataDir);
  }, 120_000);
  afterAll(() => {
    atlas.close();
    rmSync(dataDir, { recursive: true });
  });

  test("finds an unbroken way that is as quick as a plain search's", () => {
    const network = new Network({ readCell: atlas.trailCell });
    const fronts = [new Front(network, 0), new Front(network, 1)];
    const [west, south, east, north] = atlas.regions[0].bbox;
    const between = (low, high) => fc.noBias(fc.nat(10_000)).map(step => low + ((high - low) * step) / 10_000);
    const waypoint = fc.record({ lon: between(west, east), lat: between(south, north) });

    const property = fc.property(waypoint, waypoint, fc.constantFrom("hike", "climbing"), (from, to, sport) => {
      const [start, goal] = [from, to].map(point => inOneGo(snap(network, point, 500)).spot);
      fc.pre(start !== null && goal !== null && start.edge !== goal.edge);
      const { path, hours, isUnsure } = inOneGo(searchBetween(fronts, start, goal, costsOf(sport)));
      expect(hours).toBeCloseTo(leastHours(network, costsOf(sport), start, goal), 3);
      expect([path === null, isUnsure]).toEqual([hours === Infinity, false]);
      if (path === null) return;

      const sections = sectionsAlong(path, start, goal);
      const line = [start.position, ...sections.flatMap(({ coordinates }) => coordinates), goal.position];
      expect(lineLengthM(line)).toBeCloseTo(totalLengthM(sections), 1);
    });
    fc.assert(property, { seed: 7, numRuns });
  });

  more?.(() => atlas);
};

describe("on the sample", suiteOn("sample", 50));

describeWithRealData(
  "in Liechtenstein",
  suiteOn("liechtenstein", 15, atlasOf => {
    test("the walk from Vaduz to Malbun climbs at least their difference in height", () => {
      const waypoints = [
        { lat: 47.141, lon: 9.5215 },
        { lat: 47.1025, lon: 9.6085 },
      ];
      const { lengthM, ascentM, descentM, ferrataM } = hike(atlasOf(), waypoints);
      expect(lengthM / 13_000).toBeCloseTo(1, 0);
      expect(ascentM - descentM).toBeCloseTo(1145, -2);
      expect(ferrataM).toBe(0);
    });

    test("no route crosses the Rhine to a track on the Swiss bank that the extract joins to nothing", () => {
      const waypoints = [
        { lat: 47.1668265, lon: 9.5118748 },
        { lat: 47.2422909, lon: 9.5184619 },
      ];
      expect(() => hike(atlasOf(), waypoints)).toThrow("No open trail joins");
    });
  })
);
