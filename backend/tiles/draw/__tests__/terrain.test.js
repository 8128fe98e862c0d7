import { COLORS } from "#core/map-style/colors.js";
import { STYLES } from "#core/map-style/style.js";
import { mercatorX, mercatorY } from "#core/geo/mercator.js";
import { frameAt } from "../frame.js";
import { placeContourNumbers } from "../terrain/contourNumbers.js";
import { heightMesh } from "../terrain/mesh.js";
import { commonest, importTestRegion, shareOf, slopeClassOf, viewAround } from "./pictures.js";

const RADIANS = Math.PI / 180;
const METRES_PER_DEGREE = 111_195;
const PLOT_DEGREES = 0.02;
const [WEST, SOUTH] = [11, 46.97];
const ASPECTS = [0, 45, 90, 135, 180, 225, 270, 315];
// A row of plots for each of 37° and 27°, and one for the other cases. `aspect` is the way that the ground faces.
const PLOTS = [
  ASPECTS.map(aspect => ({ degrees: 27, aspect })),
  ASPECTS.map(aspect => ({ degrees: 37, aspect })),
  [
    ...[32, 42, 50].flatMap(degrees => [135, 315].map(aspect => ({ degrees, aspect }))),
    { degrees: NaN, aspect: 0 },
    { degrees: 0, aspect: 0 },
  ],
  ASPECTS.map(() => ({ degrees: 58, aspect: 315 })),
];
const [GAP, LEVEL] = PLOTS[2].slice(-2);
const WALL = PLOTS[3][1];
const BBOX = [WEST, SOUTH, WEST + 8 * PLOT_DEGREES, SOUTH + 4 * PLOT_DEGREES];
PLOTS.forEach((row, y) =>
  row.forEach((plot, x) => (plot.centre = [WEST + (x + 0.5) * PLOT_DEGREES, SOUTH + (y + 0.5) * PLOT_DEGREES]))
);

const heightAt = (lon, lat) => {
  const { degrees, aspect, centre } =
    PLOTS[Math.floor((lat - SOUTH) / PLOT_DEGREES)][Math.floor((lon - WEST) / PLOT_DEGREES)];
  const eastM = (lon - centre[0]) * METRES_PER_DEGREE * Math.cos(lat * RADIANS);
  const northM = (lat - centre[1]) * METRES_PER_DEGREE;
  return (
    2000 - Math.tan(degrees * RADIANS) * (eastM * Math.sin(aspect * RADIANS) + northM * Math.cos(aspect * RADIANS))
  );
};

let region;
beforeAll(async () => {
  region = await importTestRegion({
    bbox: BBOX,
    heightAt,
    objects: [{ tags: { tourism: "viewpoint" }, at: [WEST + 0.001, SOUTH + 0.001] }],
  });
});
afterAll(() => region.remove());

const groundOf = (style, zoom, plot) => commonest(viewAround(region.atlas, style, zoom, plot.centre).patch(20));

describe("slope classes", () => {
  test.each([13, 14, 15, 16, 17])("at zoom %i, 37° is 35–40° and 27° has no colour, in all 8 aspects", zoom => {
    expect(PLOTS[1].map(plot => slopeClassOf(groundOf("winter", zoom, plot)))).toEqual(Array(8).fill("slope35"));
    expect(PLOTS[0].map(plot => slopeClassOf(groundOf("winter", zoom, plot)))).toEqual(Array(8).fill("none"));
  });

  test("the other classes read the same in shade and in light", () => {
    const classes = PLOTS[2].slice(0, 6).map(plot => slopeClassOf(groundOf("winter", 15, plot)));
    expect(classes).toEqual(["slope30", "slope30", "slope40", "slope40", "slope45", "slope45"]);
  });
});

test("relief is lit from the north-west", () => {
  const brightness = PLOTS[1].map(plot => groundOf("summer", 14, plot)[1]);
  expect(ASPECTS[brightness.indexOf(Math.min(...brightness))]).toBe(135);
  expect(brightness[ASPECTS.indexOf(315)]).toBe(Math.max(...brightness));
});

test.each([13, 14, 15, 16])(
  "at zoom %i, a sunlit wall is drawn as rock though none is mapped, and a slope is not",
  zoom => {
    const inkOn = plot => {
      const pixels = viewAround(region.atlas, "summer", zoom, plot.centre).patch(24);
      return pixels.filter(([red, green, blue]) => green < 150 && Math.abs(red - blue) < 25).length / pixels.length;
    };
    expect(inkOn(WALL)).toBeGreaterThan(0.08);
    expect(inkOn(PLOTS[1][ASPECTS.indexOf(315)])).toBeLessThan(0.01);
  }
);

describe("contours", () => {
  test("lie every 20 m of height", () => {
    const { at } = viewAround(region.atlas, "summer", 16, PLOTS[1][ASPECTS.indexOf(90)].centre);
    const spacingPx = 20 / Math.tan(37 * RADIANS) / 0.8146;
    const columnOf = dx => Array.from({ length: 41 }, (_, row) => at(dx, row * 8 - 160));
    const isBrown = dx => columnOf(dx).filter(([red, , blue]) => red - blue > 15).length > 20;
    const brown = Array.from({ length: 221 }, (_, index) => index - 110).filter(isBrown);
    expect(new Set(brown.map(dx => Math.round(dx / spacingPx) + 0))).toEqual(new Set([-3, -2, -1, 0, 1, 2, 3]));
    for (const dx of brown) expect(Math.abs(dx - Math.round(dx / spacingPx) * spacingPx)).toBeLessThan(2.5);
  });

  test.each(PLOTS[1])("numbers are true and read uphill on ground facing $aspect°", ({ aspect, centre }) => {
    const [left, top] = [mercatorX(centre[0]), mercatorY(centre[1])].map(unit => Math.round(unit * 2 ** 25) - 256);
    const frame = frameAt(16, left, top);
    const { contours } = STYLES.summer.terrain;
    const runs = placeContourNumbers(
      heightMesh(region.atlas, frame),
      frame,
      contours,
      contours.intervals[0],
      () => true
    );
    expect(runs.length).toBeGreaterThan(0);
    for (const { shaped, places } of runs) {
      const { x, y, cos, sin } = places[1];
      expect(Math.abs(heightAt(frame.lonAt(x), frame.latAt(y)) - Number(shaped.characters.join("")))).toBeLessThan(1);
      // The text's top, in east and north, against the way down.
      expect(sin * Math.sin(aspect * RADIANS) + cos * Math.cos(aspect * RADIANS)).toBeCloseTo(-1, 2);
    }
  });
});

describe.each(["summer", "winter"])("in %s", style => {
  const markedShare = (zoom, plot) => {
    const pixels = viewAround(region.atlas, style, zoom, plot.centre).patch(zoom < 12 ? 8 : 24);
    return pixels.filter(([, green]) => green < 205).length / pixels.length;
  };

  test.each([11, 13, 15, 17])("ground without terrain is hatched at zoom %i, and level ground is not", zoom => {
    expect(markedShare(zoom, GAP)).toBeGreaterThan(0.08);
    expect(markedShare(zoom, LEVEL)).toBe(0);
  });

  test("ground beyond the region is marked as no map, from its very edge", () => {
    const { at } = viewAround(region.atlas, style, 14, [BBOX[2], LEVEL.centre[1]]);
    const columnOf = dx => Array.from({ length: 64 }, (_, row) => at(dx, row));
    expect(shareOf(columnOf(2), COLORS[style].noMap, 2)).toBeGreaterThan(0.7);
    expect(shareOf(columnOf(-2), COLORS[style].noMap, 2)).toBe(0);
  });
});
