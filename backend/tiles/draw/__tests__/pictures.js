import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { mercatorX, mercatorY } from "#core/geo/mercator.js";
import { SLOPE_CLASSES } from "#core/map-style/colors.js";
import { STYLES } from "#core/map-style/style.js";
import { TILE_PX } from "#core/tiles/grid.js";
import { specksIn } from "../../../importer/__tests__/support/fixtures.js";
import { importRegion } from "../../../importer/importRegion.js";
import { openAtlas } from "../../../region/atlas.js";
import { writeGeoTiff } from "../../../sample/writeGeoTiff.js";
import { writePbf } from "../../../sample/writePbf.js";
import { drawTile } from "../drawTile.js";

const SAMPLES_PER_DEGREE = 3600;

/** Imports a made-up region, mapped throughout. `objects` are `{ tags, at }` for nodes and `{ tags, line }` for ways. */
export const importTestRegion = async ({ bbox, heightAt, objects }) => {
  const dataDir = mkdtempSync(path.join(tmpdir(), "alpine-draw-"));
  const [osm, dem] = ["map.osm.pbf", "terrain.tif"].map(name => path.join(dataDir, name));
  const width = Math.round((bbox[2] - bbox[0]) * SAMPLES_PER_DEGREE);
  const height = Math.round((bbox[3] - bbox[1]) * SAMPLES_PER_DEGREE);
  const heights = Float32Array.from({ length: width * height }, (_, at) =>
    heightAt(
      bbox[0] + ((at % width) + 0.5) / SAMPLES_PER_DEGREE,
      bbox[3] - (Math.floor(at / width) + 0.5) / SAMPLES_PER_DEGREE
    )
  );
  await writeGeoTiff(dem, { heights, width, height, bbox });
  const nodes = [];
  const addNode = ([lon, lat], tags) => nodes.push({ type: "node", id: nodes.length + 1, lon, lat, tags });
  const specks = specksIn(bbox).map(line => ({ tags: { building: "yes" }, line: line.slice(1), isArea: true }));
  const ways = [...objects, ...specks].flatMap(({ tags, at, line, isArea }, index) => {
    if (at) addNode(at, tags);
    const nodeIds = line?.map(position => addNode(position));
    return line ? [{ type: "way", id: index + 1, tags, nodeIds: isArea ? [...nodeIds, nodeIds[0]] : nodeIds }] : [];
  });
  await writePbf(osm, [...nodes, ...ways], { bbox });
  await importRegion({ dataDir, name: "test", osmFiles: [osm], demFiles: [dem] });
  const atlas = openAtlas(dataDir);
  const remove = () => {
    atlas.close();
    rmSync(dataDir, { recursive: true });
  };
  return { atlas, remove };
};

/** Draws a tile-sized view with a position near its middle. `at(dx, dy)` is a pixel near that. */
export const viewAround = (atlas, style, z, [lon, lat]) => {
  const [exactX, exactY] = [mercatorX(lon), mercatorY(lat)].map(unit => unit * 2 ** z * TILE_PX);
  const [left, top] = [exactX, exactY].map(px => Math.round(px / 32) * 32 - TILE_PX / 2);
  const { data } = drawTile(atlas, { style, z, x: left / TILE_PX, y: top / TILE_PX });
  const at = (dx, dy) => {
    const start = ((Math.floor(exactY - top) + dy) * TILE_PX + Math.floor(exactX - left) + dx) * 3;
    return [data[start], data[start + 1], data[start + 2]];
  };
  const patch = (halfWidth, halfHeight = halfWidth) =>
    Array.from({ length: (2 * halfWidth + 1) * (2 * halfHeight + 1) }, (_, index) =>
      at((index % (2 * halfWidth + 1)) - halfWidth, Math.floor(index / (2 * halfWidth + 1)) - halfHeight)
    );
  return { at, patch };
};

export const rgbOf = color =>
  color
    .slice(1, 7)
    .match(/\w\w/g)
    .map(pair => parseInt(pair, 16));

export const colorDistance = (a, b) => Math.hypot(a[0] - b[0], a[1] - b[1], a[2] - b[2]);

/** The share of pixels that have about a colour. */
export const shareOf = (pixels, color, tolerance = 24) => {
  const rgb = rgbOf(color);
  return pixels.filter(pixel => colorDistance(pixel, rgb) < tolerance).length / pixels.length;
};

/** The colour that most pixels have. */
export const commonest = pixels => {
  const counts = new Map();
  for (const pixel of pixels) counts.set(pixel.join(), (counts.get(pixel.join()) ?? 0) + 1);
  return [...counts]
    .reduce((best, next) => (next[1] > best[1] ? next : best))[0]
    .split(",")
    .map(Number);
};

/** Reads a colour as a user would: by the legend's swatch that it is closest to in hue. */
export const slopeClassOf = pixel => {
  const hueOf = rgb => rgb.map(channel => channel - (rgb[0] + rgb[1] + rgb[2]) / 3);
  const { opacity } = STYLES.winter.terrain.slope;
  const swatches = [{ id: "none", color: "#ffffff" }, ...SLOPE_CLASSES].map(({ id, color }) => ({
    id,
    distance: colorDistance(hueOf(pixel), hueOf(rgbOf(color).map(channel => channel * opacity))),
  }));
  const [best] = swatches.sort((a, b) => a.distance - b.distance);
  return best.distance < 10 ? best.id : "unclear";
};
