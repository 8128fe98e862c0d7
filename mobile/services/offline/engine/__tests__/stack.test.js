import { cameraForBbox, visibleBbox } from "../../../../utils/map-view/camera.js";
import { stackLayers } from "../stack.js";
import { cropSource, cropsWanted } from "../../../../utils/map-view/stackCrops.js";
import { stackNotice } from "../stackNotice.js";
import { hasTile, runsInBbox, runsOfTiles, subtractRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { tileAt } from "@alpine-tours/core/tiles/grid.js";

const SIZE = { width: 390, height: 780 };
const AREA = [9.5, 47.0, 9.7, 47.2];
const TILES = runsInBbox(AREA);
const [INSIDE, AT_THE_EDGE, NEARBY, FAR_AWAY] = [
  [9.6, 47.1],
  [9.7, 47.1],
  [9.75, 47.1],
  [13, 47.1],
];

const viewAt = (center, zoom) => ({ zoom, bbox: visibleBbox({ center, zoom }, SIZE) });
const situation = changes => ({
  connection: "offline",
  style: "summer",
  stored: { summer: TILES, winter: [] },
  areas: [{ bbox: AREA, storedTiles: 1 }],
  view: viewAt(INSIDE, 15),
  regions: [{ bbox: [9, 46, 14, 48] }],
  needsCrops: false,
  ...changes,
});
const NOTHING = { stored: { summer: [], winter: [] }, areas: [] };

describe("the layers, bottom to top", () => {
  test.each([
    ["online with nothing stored", { connection: "online", ...NOTHING }, ["backend summer"]],
    ["online, wholly downloaded", { connection: "online" }, ["stored summer"]],
    [
      "online, at the area's edge",
      { connection: "online", view: viewAt(AT_THE_EDGE, 15) },
      ["stored summer", "backend summer"],
    ],
    [
      "online, past zoom 15",
      { connection: "online", view: viewAt(INSIDE, 15.25) },
      ["stored summer", "backend summer"],
    ],
    [
      "online, where the area ends with the map",
      { connection: "online", view: viewAt(AT_THE_EDGE, 15), regions: [{ bbox: AREA }] },
      ["stored summer"],
    ],
    ["online, in the other season", { connection: "online", style: "winter" }, ["backend winter"]],
    [
      "before the first check and the first view",
      { connection: "unknown", view: null },
      ["stored summer", "backend summer"],
    ],
    [
      "online, while tiles are refused",
      { connection: "online", trouble: "refused", style: "winter" },
      ["placeholder null", "stored summer", "backend winter"],
    ],
    [
      "online, while tiles hang",
      { connection: "online", trouble: "silent", style: "winter" },
      ["placeholder null", "stored summer"],
    ],
    ["offline with nothing stored", NOTHING, ["placeholder null"]],
    [
      "offline on iOS, with both seasons",
      { stored: { summer: TILES, winter: TILES }, needsCrops: true },
      ["placeholder null", "stored winter", "crops winter", "stored summer", "crops summer"],
    ],
  ])("%s", (name, changes, expected) => {
    const layers = stackLayers(situation(changes));
    expect(layers.map(({ kind, style }) => `${kind} ${style}`)).toEqual(expected);
    expect(layers.every(({ zIndex }, index) => zIndex < (layers[index + 1]?.zIndex ?? 0))).toBe(true);
  });
});

describe("the notice", () => {
  test.each([
    ["online", { connection: "online", ...NOTHING }, null],
    [
      "online, while tiles fail",
      { connection: "online", trouble: "refused", ...NOTHING },
      { missing: "all", shownStyle: null, wayOut: null },
    ],
    ["inside an area", {}, null],
    ["inside an area past zoom 15", { view: viewAt(INSIDE, 17) }, null],
    [
      "on a fresh install",
      { ...NOTHING, view: null, regions: null },
      { missing: "all", shownStyle: null, wayOut: null },
    ],
    ["at an area's edge", { view: viewAt(AT_THE_EDGE, 14) }, { missing: "part", shownStyle: null, wayOut: null }],
    ["in winter with only summer stored", { style: "winter" }, { missing: "none", shownStyle: "summer", wayOut: null }],
    [
      "far from any area",
      { view: viewAt(FAR_AWAY, 15) },
      { missing: "all", shownStyle: null, wayOut: { kind: "area", bbox: AREA } },
    ],
  ])("%s", (name, changes, expected) => {
    expect(stackNotice(situation(changes))).toEqual(expected);
  });

  test("a tour's preview speaks of the ground under the tour, not of the grey beside it", () => {
    const view = viewAt(AT_THE_EDGE, 13);
    const lineTo = lon => ({
      type: "LineString",
      coordinates: [
        [9.68, 47.1],
        [lon, 47.1],
      ],
    });
    expect(stackNotice(situation({ view }))).toMatchObject({ missing: "part" });
    expect(stackNotice(situation({ view, subject: lineTo(9.69) }))).toBeNull();
    expect(stackNotice(situation({ view, subject: lineTo(9.73) }))).toMatchObject({ missing: "part" });
    expect(stackNotice(situation({ view, subject: lineTo(9.69), style: "winter" }))).toMatchObject({
      missing: "none",
      shownStyle: "summer",
    });
  });

  test("beside an area it leads out to the deepest stored overview of that spot", () => {
    const { wayOut } = stackNotice(situation({ view: viewAt(NEARBY, 15) }));
    const { center, zoom } = cameraForBbox(wayOut.bbox, SIZE, { minZoom: 6, maxZoom: 17 });
    expect(center).toEqual(NEARBY.map(degrees => expect.closeTo(degrees, 6)));
    expect(hasTile(TILES, tileAt(...NEARBY, Math.round(zoom)))).toBe(true);
    expect(hasTile(TILES, tileAt(...NEARBY, Math.round(zoom) + 1))).toBe(false);
  });
});

describe("crops", () => {
  test("are cut from the right quarter, or sixteenth, of their parent", () => {
    const parent = { z: 15, x: 10, y: 20 };
    expect(cropSource({ z: 16, x: 21, y: 40 })).toEqual({
      parent,
      square: { originX: 256, originY: 0, width: 256, height: 256 },
    });
    expect(cropSource({ z: 17, x: 41, y: 83 })).toEqual({
      parent,
      square: { originX: 128, originY: 384, width: 128, height: 128 },
    });
  });

  test("cover the view first, and then the route beyond it", () => {
    const view = viewAt(INSIDE, 16);
    const route = { type: "LineString", coordinates: [INSIDE, [9.68, 47.18]] };
    const [visible, , along] = cropsWanted({ view, route, stored: TILES }).map(runsOfTiles);
    expect(subtractRuns(runsInBbox(view.bbox, 16, 17), visible)).toEqual([]);
    expect(hasTile(along, tileAt(9.68, 47.18, 16))).toBe(true);
  });

  test("are made ahead from zoom 14, and only of stored tiles", () => {
    const wanted = view => runsOfTiles(cropsWanted({ view, stored: TILES }).flat());
    expect(subtractRuns(runsInBbox(viewAt(INSIDE, 16).bbox, 16, 16), wanted(viewAt(INSIDE, 14)))).toEqual([]);
    expect(wanted(viewAt(INSIDE, 13))).toEqual([]);
    expect(wanted(viewAt(FAR_AWAY, 16))).toEqual([]);
  });
});
