import { mercatorX, mercatorY } from "#core/geo/mercator.js";
import { STYLES } from "#core/map-style/style.js";
import { TILE_PX, tileAt } from "#core/tiles/grid.js";
import { frameAt } from "../frame.js";
import { labelsIn } from "../labels/placement.js";
import { importTestRegion } from "./pictures.js";

const RIVER_LAT = 47.005;
const VILLAGE = [11.1, 47.02];
const ferrata = (scale, from, to) => ({
  tags: { highway: "via_ferrata", name: "Gratsteig", via_ferrata_scale: scale },
  line: [
    [from, 47.02],
    [to, 47.02],
  ],
});
const [KNOLL, JUNCTION, JOINT, BRIDGE, GUIDEPOST, RESCUE, ZIGZAG, CLOSURE] = [
  11.02, 11.04, 11.06, 11.08, 11.12, 11.14, 11.16, 11.25,
].map(lon => [lon, 47.022]);
const from = ([lon, lat], ...steps) => steps.map(([east, north]) => [lon + east / 1000, lat + north / 1000]);
const footpath = (line, tags) => ({ tags: { highway: "path", ...tags }, line });
const heightAt = (lon, lat) => 1010 + 40 * Math.exp(-((lon - KNOLL[0]) ** 2 + (lat - KNOLL[1]) ** 2) / 0.001 ** 2);
const OBJECTS = [
  footpath(from(JUNCTION, [-2, 0], [0, 0], [2, 0])),
  footpath(from(JUNCTION, [0, 0], [0, 2])),
  footpath(from(JOINT, [-2, 0], [0, 0])),
  footpath(from(JOINT, [0, 0], [2, 0])),
  footpath(from(BRIDGE, [0, 0], [0.2, 0]), { bridge: "yes" }),
  footpath(from(ZIGZAG, ...Array.from({ length: 24 }, (_, turn) => [turn / 8, (turn % 2) / 3])), {
    name: "Kehrensteig",
  }),
  footpath(from(CLOSURE, [-2, 0], [2, 0]), { "access:conditional": "no @ (Nov 1-Apr 30)" }),
  { tags: { information: "guidepost", name: "Wegscheid", ele: "1012" }, at: GUIDEPOST },
  { tags: { highway: "emergency_access_point", ref: "R 12" }, at: RESCUE },
  {
    tags: { waterway: "river", name: "Inn" },
    line: [
      [11.001, RIVER_LAT],
      [11.399, RIVER_LAT],
    ],
  },
  { tags: { place: "village", name: "Sulden - Solda", "name:de": "Sulden", "name:it": "Solda" }, at: VILLAGE },
  { tags: { natural: "peak", name: "W".repeat(300), ele: "3000" }, at: [11.3, 47.02] },
  ferrata("1", 11.2, 11.204),
  ferrata("4", 11.204, 11.205),
];

let region;
beforeAll(async () => {
  region = await importTestRegion({ bbox: [11, 47, 11.4, 47.03], heightAt, objects: OBJECTS });
});
afterAll(() => region.remove());

const labelsAt = (position, zoom, atlas = region.atlas) => {
  const { x, y } = tileAt(...position, zoom);
  return labelsIn(atlas, STYLES.summer, frameAt(zoom, x * TILE_PX, y * TILE_PX));
};
const linesOf = labels => labels.flatMap(({ layout }) => layout.runs()).map(({ shaped }) => shaped.characters.join(""));

test("a bilingual place shows both names", () => {
  expect(linesOf(labelsAt(VILLAGE, 15))).toEqual(["Sulden", "Solda"]);
});

test("a via ferrata's name goes with its hardest section", () => {
  expect(linesOf(labelsAt([11.2045, 47.02], 15))).toEqual(["Gratsteig", "D"]);
});

test.each([
  ["a junction", JUNCTION, 14, ["1010"]],
  ["a spot where one way only continues another", JOINT, 14, []],
  ["a bridge", BRIDGE, 15, ["1010"]],
  ["a knoll", KNOLL, 14, [expect.stringMatching(/^10(4[7-9]|50)$/)]],
  ["a guidepost", GUIDEPOST, 14, ["1012"]],
  ["a guidepost seen closely", GUIDEPOST, 16, ["Wegscheid", "1012"]],
  ["a rescue point", RESCUE, 15, ["R 12"]],
  ["a path of switchbacks", ZIGZAG, 15, ["Kehrensteig"]],
  ["a path that is closed in winter", CLOSURE, 15, ["Nov 1-Apr 30"]],
])("%s at %j, zoom %i, reads %j", (_, position, zoom, lines) => {
  const [x, y] = [mercatorX(position[0]), mercatorY(position[1])].map(unit => unit * 2 ** zoom * TILE_PX);
  const frame = frameAt(zoom, x - TILE_PX / 2, y - TILE_PX / 2);
  expect(linesOf(labelsIn(region.atlas, STYLES.summer, frame))).toEqual(lines);
});

test("a name too wide for the map leaves its icon", () => {
  expect(labelsAt([11.3, 47.02], 15).map(({ layout }) => layout.icon)).toEqual([STYLES.summer.icons.peak]);
});

test("a long river is named again and again, and no tile reads far along it to know where", () => {
  const tileDegrees = 360 / 2 ** 15;
  const lons = Array.from({ length: 10 }, (_, at) => 11.15 + at * tileDegrees);
  const spots = lons.flatMap(lon => {
    const features = (zoom, bbox, kinds) => {
      expect(Math.abs((bbox[0] + bbox[2]) / 2 - lon) / tileDegrees).toBeLessThan(4);
      return region.atlas.features(zoom, bbox, kinds);
    };
    return labelsAt([lon, RIVER_LAT], 15, { ...region.atlas, features }).map(({ x }) => x);
  });
  expect(new Set(spots).size).toBeGreaterThan(5);
});
