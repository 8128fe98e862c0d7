import { rmSync } from "node:fs";
import fc from "fast-check";
import FlatQueue from "flatqueue";
import { lineLengthM } from "#core/geo/distance.js";
import { describeWithRealData } from "../../__tests__/support/realData.js";
import { makeDataDir } from "../../__tests__/support/sampleData.js";
import { totalLengthM } from "#core/trails/sections.js";
import { openAtlas } from "../../region/atlas.js";
import { penaltiesFor } from "../costs.js";
import { Network } from "../network.js";
import { createRouter } from "../router.js";
import { Search } from "../search.js";
import { sectionsAlong } from "../sections.js";
import { snap } from "../snap.js";

const hoursOn = ({ arcs, edges }, penalties, arc, share = 1) =>
  share &&
  share *
    Object.entries(penalties).reduce((sum, [kind, hours]) => sum + edges[kind][arc >> 1] * hours, arcs.hours[arc]);

/** Dijkstra's plain search, as the reference. */
const leastHours = (network, penalties, start, goal) => {
  const { nodes, arcs } = network;
  const on = (arc, share) => hoursOn(network, penalties, arc, share);
  const [settled, queue] = [new Map(), new FlatQueue()];
  queue.push(arcs.target[2 * start.edge], on(2 * start.edge, 1 - start.share));
  queue.push(arcs.target[2 * start.edge + 1], on(2 * start.edge + 1, start.share));
  while (queue.length > 0) {
    const [hours, node] = [queue.peekValue(), queue.pop()];
    if (settled.has(node)) continue;
    settled.set(node, hours);
    network.complete(node);
    for (let arc = nodes.firstArc[node]; arc >= 0; arc = arcs.next[arc]) queue.push(arcs.target[arc], hours + on(arc));
  }
  const last = (arc, share) => (settled.get(arcs.target[arc ^ 1]) ?? Infinity) + on(arc, share);
  return Math.min(last(2 * goal.edge, goal.share), last(2 * goal.edge + 1, 1 - goal.share));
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
    const network = new Network(atlas);
    const search = new Search(network);
    const [west, south, east, north] = atlas.regions[0].bbox;
    const between = (low, high) => fc.noBias(fc.nat(10_000)).map(step => low + ((high - low) * step) / 10_000);
    const waypoint = fc.record({ lon: between(west, east), lat: between(south, north) });

    const property = fc.property(waypoint, waypoint, fc.constantFrom("hike", "climbing"), (from, to, sport) => {
      const [start, goal, penalties] = [snap(network, from), snap(network, to), penaltiesFor(sport)];
      fc.pre(start !== null && goal !== null && start.edge !== goal.edge);
      const arcs = search.between(start, goal, penalties, () => {});
      const least = leastHours(network, penalties, start, goal);
      expect(arcs === null).toBe(least === Infinity);
      if (arcs === null) return;

      const shares = arcs.map(() => 1);
      shares[0] = arcs[0] & 1 ? start.share : 1 - start.share;
      shares[arcs.length - 1] = arcs.at(-1) & 1 ? 1 - goal.share : goal.share;
      const hours = arcs.reduce((sum, arc, index) => sum + hoursOn(network, penalties, arc, shares[index]), 0);
      expect(hours).toBeCloseTo(least, 3);
      const sections = sectionsAlong(network, arcs, start, goal);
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
      const { lengthM, ascentM, descentM, ferrataM } = createRouter(atlasOf())({ waypoints, sport: "hike" });
      expect(lengthM / 13_000).toBeCloseTo(1, 0);
      expect(ascentM - descentM).toBeCloseTo(1145, -2);
      expect(ferrataM).toBe(0);
    });

    test("no route crosses the Rhine to a track on the Swiss bank that the extract joins to nothing", () => {
      const waypoints = [
        { lat: 47.1668265, lon: 9.5118748 },
        { lat: 47.2422909, lon: 9.5184619 },
      ];
      expect(() => createRouter(atlasOf())({ waypoints, sport: "hike" })).toThrow("No open trail joins");
    });
  })
);
