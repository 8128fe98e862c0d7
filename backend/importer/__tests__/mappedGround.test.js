import { areaContains } from "#core/geo/polygon.js";
import { MAPPED_GROUND } from "#core/map-style/areas.js";
import { MAP_STYLES, MAX_ZOOM, MIN_ZOOM } from "#core/tiles/grid.js";
import { describeWithRealData, realData } from "../../__tests__/support/realData.js";
import { worldX, worldY } from "../../region/world.js";
import { colorDistance, viewAround } from "../../tiles/draw/__tests__/pictures.js";
import { createOsm, createWorkshop, ring, specksIn } from "./support/fixtures.js";

const { newFile, osmFile, demFile, imported } = createWorkshop();

// 23 by 22 km.
const BOX = [11, 47, 11.3, 47.2];
const WEST = [11, 47, 11.15, 47.2];
const EAST = [11.15, 47, 11.3, 47.2];
const SPOTS = { west: [11.07, 47.1], middle: [11.15, 47.1], east: [11.23, 47.1] };

let firstId = 1;
const extract = (boxes, addMore = () => {}) => {
  const osm = createOsm((firstId += 1e6));
  for (const speck of boxes.flatMap(specksIn)) osm.way(speck, { building: "yes" });
  addMore(osm);
  return osmFile(osm.elements(), BOX);
};
const around = ([west, south, east, north]) => [
  [BOX[0], BOX[1], west, BOX[3]],
  [east, BOX[1], BOX[2], BOX[3]],
  [west, BOX[1], east, south],
  [west, north, east, BOX[3]],
];
const regionOf = async (osmFiles, options) =>
  imported({ osmFiles: await Promise.all(osmFiles), demFiles: [await demFile(BOX, () => 1500, 600)], ...options });

const isMapped = (atlas, [lon, lat]) =>
  atlas
    .features(15, [lon, lat, lon, lat], new Set([MAPPED_GROUND]))
    .some(area => areaContains(area, worldX(lon), worldY(lat)));

// The ground is level and bare, so only the hatch makes one pixel differ from the next.
const contrastAt = (atlas, style, zoom, spot, reach) => {
  const pixels = viewAround(atlas, style, zoom, spot).patch(reach);
  return Math.max(...pixels.map(pixel => colorDistance(pixel, pixels[0])));
};

test("ways and multipolygons that reach out of an extract do not make that ground mapped", async () => {
  const atlas = await regionOf([
    extract([WEST], osm => {
      const road = Array.from({ length: 60 }, (_, at) => [11.14 + at * 0.002, 47.1]);
      osm.way(road, { highway: "track" });
      const clearings = specksIn([11.16, 47.05, 11.28, 47.15]).map(speck => osm.way(speck, { landuse: "meadow" }));
      const members = [[osm.way(ring([11.1, 47.04, 11.29, 47.16])), "outer"], ...clearings.map(id => [id, "inner"])];
      osm.relation(members, { type: "multipolygon", landuse: "forest" });
    }),
  ]);
  expect([11.01, 11.148, 11.153, 11.23].map(lon => isMapped(atlas, [lon, 47.1]))).toEqual([true, true, false, false]);
});

test.each([
  ["a glacier of 7 km inside the extract", [11.1, 47.07, 11.19, 47.13], true],
  ["a bare ridge 2 km wide that runs to its edge", [11.137, 47.03, 11.163, 47.2], true],
  ["a bay of 7 km in its outline", [11.1, 47.07, 11.19, 47.2], false],
  ["a country of 15 km that it surrounds", [11.05, 47.03, 11.25, 47.17], false],
])("%s", async (_, blank, expected) => {
  const boxes = around(blank).filter(([, south, , north]) => south < north);
  expect(isMapped(await regionOf([extract(boxes)]), SPOTS.middle)).toBe(expected);
});

test("an extract that fills its box is mapped into the corners, and so is a box cut out of it", async () => {
  const file = extract([[11.005, 47.005, 11.295, 47.195]]);
  expect(isMapped(await regionOf([file]), [11.0001, 47.0001])).toBe(true);
  expect(isMapped(await regionOf([file], { bbox: [11.1, 47.1, 11.11, 47.11] }), [11.1001, 47.1001])).toBe(true);
});

test("a few ways of one theme map no ground", async () => {
  const atlas = await regionOf([extract([[11.145, 47.095, 11.155, 47.105]])]);
  expect(isMapped(atlas, SPOTS.middle)).toBe(false);
});

test("unmapped ground is hatched in both styles at every zoom, and mapped ground is not", async () => {
  const atlas = await regionOf([extract([WEST])]);
  for (const style of MAP_STYLES) {
    for (let zoom = MIN_ZOOM; zoom <= MAX_ZOOM; zoom++) {
      const reach = Math.min(12, 2 * 2 ** (zoom - MIN_ZOOM));
      const contrasts = [
        contrastAt(atlas, style, zoom, SPOTS.west, reach),
        contrastAt(atlas, style, zoom, SPOTS.east, Math.max(6, reach)),
      ];
      expect([style, zoom, contrasts[0] < 25, contrasts[1] > 50]).toEqual([style, zoom, true, true]);
    }
  }
});

test("two extracts of one region fill each other's gaps", async () => {
  const atlas = await regionOf([extract([WEST]), extract([EAST])]);
  for (const spot of Object.values(SPOTS)) expect(isMapped(atlas, spot)).toBe(true);
});

test("a region's data wins over another's unmapped ground, with no seam, and only within its own box", async () => {
  const dataDir = newFile("-data");
  const whole = extract([BOX]);
  await regionOf([extract([[11, 47, 11.03, 47.03]])], { dataDir, name: "blank" });
  const half = await regionOf([whole], { dataDir, name: "west", bbox: WEST });
  expect(contrastAt(half, "summer", 13, SPOTS.west, 12)).toBeLessThan(25);
  expect(contrastAt(half, "summer", 13, [11.153, 47.1], 12)).toBeGreaterThan(50);
  const both = await regionOf([whole], { dataDir, name: "east", bbox: EAST });
  for (const zoom of [8, 11, 13, 16]) expect(contrastAt(both, "summer", zoom, SPOTS.middle, 12)).toBeLessThan(25);
});

describeWithRealData("Liechtenstein", () => {
  test("is mapped up to its summits, and its neighbours are not", async () => {
    const [osm, dem] = [".osm.pbf", "-dem.tif"].map(end => realData(`liechtenstein/liechtenstein${end}`));
    const atlas = await imported({ osmFiles: [osm], demFiles: [dem] });
    const places = {
      vaduz: [9.521, 47.139],
      plasteikopf: [9.582, 47.066],
      garselli: [9.575, 47.16],
      buchs: [9.478, 47.166],
      sevelen: [9.49, 47.12],
      saminaInAustria: [9.592, 47.175],
      feldkirch: [9.598, 47.238],
    };
    const mapped = Object.keys(places).filter(name => isMapped(atlas, places[name]));
    expect(mapped).toEqual(["vaduz", "plasteikopf", "garselli"]);
  });
});
