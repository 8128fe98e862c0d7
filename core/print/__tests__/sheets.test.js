import fc from "fast-check";
import { distanceM } from "../../geo/distance.js";
import { toUtm } from "../../geo/utm.js";
import { tileAt, tileBbox } from "../../tiles/grid.js";
import { gridOf, isInFrame, placeOn, positionOn, sheetsAlong, tilesOn } from "../sheets.js";

const step = fc.integer({ min: -30, max: 30 }).map(thousandths => thousandths / 1000);
// Near 12° east, where two zones meet.
const walk = fc.array(fc.tuple(step, step), { minLength: 2, maxLength: 12 }).map(steps => {
  let at = [11.98, 47.2];
  return steps.map(([east, north]) => (at = [at[0] + east, at[1] + north]));
});

test("sheets hold the whole line clear of their frames, at 40 mm a kilometre", () => {
  const check = line => {
    const sheets = sheetsAlong([line]);
    expect(line.filter(position => !sheets.some(sheet => isInFrame(placeOn(sheet, position), 10)))).toEqual([]);
    for (const sheet of sheets) {
      expect(distanceM(positionOn(sheet, [10, 10]), positionOn(sheet, [34, 42])) / 1000).toBeCloseTo(1, 2);
    }
  };
  fc.assert(fc.property(walk, check), { seed: 2, numRuns: 50 });
});

test("a short tour has one sheet, and one across the Alps is refused", () => {
  expect(
    sheetsAlong([
      [
        [11, 47],
        [11.04, 47.04],
      ],
    ])
  ).toHaveLength(1);
  expect(
    sheetsAlong([
      [
        [11, 47.6],
        [11, 45.6],
      ],
    ])
  ).toBeNull();
});

test("grid and tiles lie on their ground", () => {
  const [sheet] = sheetsAlong([
    [
      [11.9, 47],
      [11.91, 47],
    ],
  ]);
  const { eastings, northings } = gridOf(sheet);
  const { eastingM, northingM } = toUtm(positionOn(sheet, [eastings[0].atMm, northings[0].atMm]));
  expect([eastingM, northingM].map(Math.round)).toEqual([1000 * eastings[0].km, 1000 * northings[0].km]);

  for (const corner of [
    [0, 0],
    [180, 0],
    [0, 230],
    [180, 230],
  ]) {
    const tile = tileAt(...positionOn(sheet, corner), 14);
    const [a, b, c, d, e, f] = tilesOn(sheet).find(({ x, y }) => x === tile.x && y === tile.y).matrix;
    const [, south, east] = tileBbox(tile);
    const [x, y] = placeOn(sheet, [east, south]);
    expect(Math.hypot(a + c + e - x, b + d + f - y)).toBeLessThan(0.05);
  }
});
