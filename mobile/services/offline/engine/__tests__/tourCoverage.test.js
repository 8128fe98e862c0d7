import * as fc from "fast-check";
import { bboxContains } from "@alpine-tours/core/geo/bbox.js";
import { lineLengthM } from "@alpine-tours/core/geo/distance.js";
import { tileAt } from "@alpine-tours/core/tiles/grid.js";
import {
  countRuns,
  hasTile,
  runsAlong,
  runsInBbox,
  runsOfTiles,
  subtractRuns,
  tilesOf,
} from "@alpine-tours/core/tiles/tileRuns.js";
import { lineCoverage, lineRuns, tourChoice } from "../tourCoverage.js";

const line = (...coordinates) => ({ type: "LineString", coordinates });
const DIAGONAL = line([11.0, 47.0], [11.4, 47.3]);
const { shape, bbox } = tourChoice({ geometry: DIAGONAL, sport: "hike" });
const without = (runs, tile) => subtractRuns(runs, runsOfTiles([tile]));

test("a tour's download is a corridor of 2 km each side, not its bounding box", () => {
  expect(hasTile(shape, tileAt(11.0 - 0.025, 47.0, 15))).toBe(true);
  expect(bboxContains(bbox, 11.0 - 0.025, 47.0 - 0.0175)).toBe(true);
  expect(hasTile(shape, tileAt(11.4, 47.0, 15))).toBe(false);
  expect(countRuns(shape)).toBeLessThan(countRuns(runsInBbox(bbox)) / 4);
});

test.each([
  ["ski_tour", "winter"],
  ["freeride", "winter"],
  ["via_ferrata", "summer"],
])("%s gets the %s map", (sport, style) => {
  expect(tourChoice({ geometry: DIAGONAL, sport }).styles).toEqual([style]);
});

test("a stored corridor has no gaps, and nothing stored is one gap", () => {
  const lengthM = lineLengthM(DIAGONAL.coordinates);
  expect(lineCoverage(DIAGONAL, shape, null)).toMatchObject({ gaps: [], storedM: expect.closeTo(lengthM, 0) });
  expect(lineCoverage(DIAGONAL, [], null)).toMatchObject({ gaps: [expect.any(Array)], storedM: 0 });
});

test("a missing tile is a gap of about its width, and a missing overview tile is one too", () => {
  const eastwards = line([11.0, 47.0], [11.1, 47.0]);
  const stored = lineRuns(eastwards);
  const { gaps, gapsM } = lineCoverage(eastwards, without(stored, tileAt(11.05, 47, 15)), null);
  expect(gaps).toHaveLength(1);
  expect(Math.abs(gapsM - 834)).toBeLessThan(60);
  expect(lineCoverage(eastwards, without(stored, tileAt(11.05, 47, 12)), null).gaps).toHaveLength(1);
});

test("ground beyond the server's map is neither stored nor a gap that could be filled", () => {
  const region = { bbox: [10.9, 46.9, 11.2, 47.4] };
  const { gaps, offMapM } = lineCoverage(DIAGONAL, runsInBbox(region.bbox), [region]);
  expect(gaps).toEqual([]);
  expect(offMapM).toBeGreaterThan(21_000);
});

test("whichever tile under a line is missing, the line has a gap", () => {
  const position = fc
    .tuple(fc.noBias(fc.nat(5000)), fc.noBias(fc.nat(5000)))
    .map(([x, y]) => [11 + x / 1e5, 47 + y / 1e5]);
  const property = fc.property(position, position, (from, to) => {
    const geometry = line(from, to);
    const stored = lineRuns(geometry);
    for (const tile of tilesOf(runsAlong(geometry, 0.001, 15, 15))) {
      expect(lineCoverage(geometry, without(stored, tile), null).gaps).not.toEqual([]);
    }
  });
  fc.assert(property, { seed: 47, numRuns: 100 });
});

test("a winter hike needs the winter map", () => {
  expect(tourChoice({ geometry: DIAGONAL, sport: "hike", isWinter: true }).styles).toEqual(["winter"]);
});
