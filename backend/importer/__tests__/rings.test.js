import fc from "fast-check";
import { areaContains } from "#core/geo/polygon.js";
import { worldBounds, worldX, worldY } from "../../region/world.js";
import { pointInside, ringArea } from "../features/geometry.js";
import { relationArea, wayArea } from "../features/rings.js";
import { MISSING } from "../osm/tables.js";
import { BOX, ring } from "./support/fixtures.js";

const BOUNDS = worldBounds(BOX);
const OUTER = ring([11.02, 47.01, 11.08, 47.04]);
const HOLE = ring([11.04, 47.02, 11.06, 47.03]);
const ISLAND = ring([11.045, 47.024, 11.055, 47.026]);
const SPOTS = { outer: [11.03, 47.015], hole: [11.042, 47.021], island: [11.05, 47.025], outside: [11.01, 47.015] };

const way = (corners, role = "outer") => ({
  nodeIds: corners.map(String),
  positions: corners.flat().map(degrees => Math.round(degrees * 1e7)),
  role,
});
const filled = area =>
  Object.keys(SPOTS).filter(spot => area && areaContains(area, worldX(SPOTS[spot][0]), worldY(SPOTS[spot][1])));
const turns = ({ coords, ends }) => ends.map((end, index) => Math.sign(ringArea(coords, ends[index - 1] ?? 0, end)));

test("rings come out the same from pieces in any order, direction and role", () => {
  const sides = [OUTER, HOLE, ISLAND].flatMap(corners => [0, 1, 2, 3].map(side => corners.slice(side, side + 2)));
  const each = arbitrary => fc.array(arbitrary, { minLength: sides.length, maxLength: sides.length });
  const shuffled = fc.shuffledSubarray(sides, { minLength: sides.length });
  const property = fc.property(
    shuffled,
    each(fc.boolean()),
    each(fc.constantFrom("outer", "inner", "")),
    (pieces, flips, roles) => {
      const area = relationArea(
        pieces.map((side, at) => way(flips[at] ? side.toReversed() : side, roles[at])),
        BOUNDS
      );
      expect(filled(area)).toEqual(["outer", "island"]);
      expect(turns(area)).toEqual([1, -1, 1]);
    }
  );
  fc.assert(property, { seed: 6, numRuns: 100 });
});

test("a small gap is closed", () => {
  const area = relationArea([way([...OUTER.slice(0, 4), [11.02, 47.0102]]), way(HOLE, "inner")], BOUNDS);
  expect(filled(area)).toEqual(["outer"]);
});

test("a ring that lacks a long way inside the region is not guessed, and its hole is not filled", () => {
  expect(relationArea([way(OUTER.slice(0, 4)), undefined, way(HOLE, "inner")], BOUNDS)).toBeNull();
});

test("a ring that is cut beyond the region's edge is closed there", () => {
  const cut = [
    [10.99, 47.01],
    [11.08, 47.01],
    [11.08, 47.04],
    [10.98, 47.04],
  ];
  expect(filled(relationArea([way(cut), undefined, way(HOLE, "inner")], BOUNDS))).toEqual(["outer", "outside"]);
});

test("a ring that is mapped twice stays filled", () => {
  expect(filled(relationArea([way(OUTER), way(OUTER.toReversed())], BOUNDS))).toEqual(["outer", "hole", "island"]);
});

test("holes that share an edge are both holes", () => {
  const holes = [ring([11.04, 47.02, 11.044, 47.03]), ring([11.044, 47.02, 11.06, 47.03])].map(corners =>
    way(corners, "inner")
  );
  const area = relationArea([way(OUTER), ...holes], BOUNDS);
  expect(filled(area)).toEqual(["outer"]);
  expect(turns(area)).toEqual([1, -1, -1]);
});

test("a closed way keeps its known nodes, and is nothing with fewer than three", () => {
  const { positions } = way(OUTER);
  expect(turns(wayArea(positions.with(2, MISSING)))).toEqual([1]);
  expect(wayArea(positions.with(2, MISSING).with(4, MISSING))).toBeNull();
});

test("the point inside an area avoids its hole", () => {
  const area = relationArea([way(OUTER), way(HOLE, "inner")], BOUNDS);
  const { x, y } = pointInside(area);
  expect(areaContains(area, x, y)).toBe(true);
});
