import { rmSync } from "node:fs";
import { jest } from "@jest/globals";
import sharp from "sharp";
import { STYLES } from "#core/map-style/style.js";
import { isCovered } from "#core/tiles/coverage.js";
import { TILE_PX, tileAt } from "#core/tiles/grid.js";
import { describeWithRealData } from "../../../__tests__/support/realData.js";
import { makeDataDir } from "../../../__tests__/support/sampleData.js";
import { openAtlas } from "../../../region/atlas.js";
import { SAMPLE_SPOTS } from "../../../sample/extent.js";
import { drawTile } from "../drawTile.js";
import { encodeTile } from "../encode.js";
import { frameAt } from "../frame.js";
import { grown, hullOf, overlaps } from "../labels/boxes.js";
import { labelsIn } from "../labels/placement.js";

const HALF = TILE_PX / 2;
// Rounding may move an edge by a sixteenth of a pixel.
const VISIBLE_DIFFERENCE = 24;
// Rounding may also tip a cell of rock into the next direction of strokes.
const STRAY_PIXELS = 24;

const useRegion = name => {
  const region = {};
  beforeAll(() => {
    region.dataDir = makeDataDir(name);
    region.atlas = openAtlas(region.dataDir);
    // Labels are remembered for each atlas object, so this one knows none. It carries no sample notice either.
    region.fresh = () => ({ ...region.atlas, regions: region.atlas.regions.map(each => ({ ...each, sample: false })) });
  });
  afterAll(() => {
    region.atlas.close();
    rmSync(region.dataDir, { recursive: true });
  });
  return region;
};

const blockAround = (spot, z, side) => {
  const { x, y } = tileAt(...spot, z);
  return Array.from({ length: side * side }, (_, at) => ({
    z,
    x: x - 1 + (at % side),
    y: y - 1 + Math.floor(at / side),
  }));
};

const testSeams = (region, spots) => {
  const cases = spots.flatMap(([name, spot, zooms]) =>
    zooms.map((z, at) => ({ name, spot, z, style: at % 2 ? "winter" : "summer" }))
  );

  test.each(cases)("four $style tiles at $name, zoom $z, meet as one tile across them does", ({ spot, z, style }) => {
    // Each tile places contour numbers and notices for itself, well inside it. A huge notice finds no room.
    jest.replaceProperty(STYLES[style].terrain.contours.numbers, "fromZoom", Infinity);
    jest.replaceProperty(STYLES[style].labels.notice, "size", TILE_PX);
    const tiles = blockAround(spot, z, 2);
    const quarters = tiles.map(tile => drawTile(region.fresh(), { style, ...tile }).data);
    const across = drawTile(region.fresh(), { style, z, x: tiles[0].x + 0.5, y: tiles[0].y + 0.5 }).data;
    jest.restoreAllMocks();
    const differing = [];
    for (let y = 0; y < TILE_PX; y++) {
      for (let x = 0; x < TILE_PX; x++) {
        const quarter = quarters[(y < HALF ? 0 : 2) + (x < HALF ? 0 : 1)];
        const green = quarter[(((y + HALF) % TILE_PX) * TILE_PX + ((x + HALF) % TILE_PX)) * 3 + 1];
        const difference = green - across[(y * TILE_PX + x) * 3 + 1];
        if (difference > VISIBLE_DIFFERENCE || -difference > VISIBLE_DIFFERENCE) differing.push(`${x},${y}`);
      }
    }
    expect(differing.slice(STRAY_PIXELS, 2 * STRAY_PIXELS)).toEqual([]);
  });

  test.each(cases)("$style labels at $name, zoom $z, are whole, single and apart", ({ spot, z, style }) => {
    const tiles = blockAround(spot, z, 3).filter(tile => isCovered(region.atlas.regions, tile));
    const boxOf = ({ x, y }) => [x, y, x + 1, y + 1].map(side => side * TILE_PX);
    const keyOf = ({ words, layout }) => `${words} ${layout.boxes.join()}`;
    const byTile = tiles.map(tile => labelsIn(region.fresh(), STYLES[style], frameAt(z, ...boxOf(tile))));
    const labels = [...new Map(byTile.flat().map(label => [keyOf(label), label])).values()];
    expect(labels.length).toBeGreaterThan(0);
    tiles.forEach((tile, at) => {
      const reaching = labels.filter(({ layout }) => layout.boxes.some(box => overlaps(box, boxOf(tile))));
      expect(byTile[at].map(keyOf)).toEqual(expect.arrayContaining(reaching.map(keyOf)));
    });
    const clashes = (a, b) =>
      a.layout.boxes.some(box => b.layout.boxes.some(other => overlaps(box, other))) ||
      (a.words && a.words === b.words && a.rank === b.rank && Math.hypot(a.x - b.x, a.y - b.y) < 40);
    expect(labels.filter((label, at) => labels.slice(0, at).some(other => clashes(label, other))).map(keyOf)).toEqual(
      []
    );
    for (const { layout } of labels) {
      const [left, top, right, bottom] = grown(hullOf(layout.boxes), 2).map(px => Math.floor(px / TILE_PX));
      expect(isCovered(region.atlas.regions, { z, x: left, y: top })).toBe(true);
      expect(isCovered(region.atlas.regions, { z, x: right, y: bottom })).toBe(true);
    }
  });
};

describe("the sample", () => {
  const region = useRegion("sample");

  testSeams(region, [
    ["the glacier", SAMPLE_SPOTS.glacier, [14, 15]],
    ["the lake", SAMPLE_SPOTS.lake, [13]],
    ["the village", SAMPLE_SPOTS.village, [16, 14]],
  ]);

  test("a tile is the same whatever was drawn before it", () => {
    const tile = { style: "summer", ...tileAt(...SAMPLE_SPOTS.village, 14) };
    const first = drawTile(region.fresh(), tile).data;
    const atlas = region.fresh();
    for (const other of blockAround(SAMPLE_SPOTS.village, 14, 3)) drawTile(atlas, { style: "summer", ...other });
    drawTile(atlas, { style: "winter", ...tileAt(...SAMPLE_SPOTS.glacier, 12) });
    expect(drawTile(atlas, tile).data.equals(first)).toBe(true);
  });

  test.each([6, 9, 12, 15, 17])("a tile of zoom %i says that it is invented", z => {
    const tile = { style: "summer", ...tileAt(...SAMPLE_SPOTS.lake, z) };
    const inkIn = ({ data }) => data.filter((red, at) => at % 3 === 0 && red === 0x5a && data[at + 1] === 0x3d).length;
    expect(inkIn(drawTile(region.atlas, tile))).toBeGreaterThan(50);
    expect(inkIn(drawTile(region.fresh(), tile))).toBeLessThan(5);
  });

  test.each([
    ["webp", "webp"],
    ["jpg", "jpeg"],
  ])("a tile is encoded as %s close to its colours", async (format, fileType) => {
    const drawn = drawTile(region.atlas, { style: "summer", ...tileAt(...SAMPLE_SPOTS.village, 15) });
    const image = sharp(await encodeTile(drawn, format));
    expect(await image.metadata()).toMatchObject({
      format: fileType,
      width: TILE_PX,
      height: TILE_PX,
      hasAlpha: false,
    });
    const decoded = await image.raw().toBuffer();
    expect(decoded.reduce((sum, value, at) => sum + (value - drawn.data[at]) ** 2, 0) / decoded.length).toBeLessThan(
      60
    );
  });
});

describeWithRealData("Liechtenstein", () => {
  testSeams(useRegion("liechtenstein"), [
    ["Vaduz", [9.53, 47.139], [14, 15, 17]],
    ["the Drei Schwestern", [9.572, 47.172], [13, 14, 15, 16, 17]],
  ]);
});
