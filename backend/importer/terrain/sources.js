// A source is one raster of heights: `{ name, epsg, width, height, left, top, stepX, stepY, bbox, resolutionM }`.
import { closeSync, openSync, readSync } from "node:fs";
import { bboxAround } from "#core/geo/bbox.js";
import { METRES_PER_DEGREE } from "#core/terrain/lattice.js";
import { UnsupportedTerrain, describeGeoTiff, readGeoTiffWindow } from "./geoTiff.js";
import { describeHgt, describeZippedHgt, readHgtWindow } from "./hgt.js";
import { isGeographic, projectionOf } from "./projections.js";

// Undeclared markers for "no data", such as -9999, lie outside these.
const LOWEST_M = -500;
const HIGHEST_M = 9000;
const OUTLINE_STEPS = 16;

const blamingFile = async (name, read) => {
  try {
    return await read();
  } catch (error) {
    if (error.code === "ENOSPC") throw error;
    const problem = error instanceof UnsupportedTerrain ? error.message : `is damaged or cut off (${error.message})`;
    throw new Error(`${name} ${problem}`, { cause: error });
  }
};

const signatureOf = file => {
  const start = Buffer.alloc(4);
  const fd = openSync(file, "r");
  readSync(fd, start);
  closeSync(fd);
  return start.toString("latin1");
};

const describeRasters = async (file, scratchPrefix) => {
  if (/\.hgt$/i.test(file)) return [describeHgt(file)];
  const signature = signatureOf(file);
  if (/^(II[*+]|MM.[*+])/s.test(signature)) return [await describeGeoTiff(file)];
  if (signature.startsWith("PK")) return describeZippedHgt(file, scratchPrefix);
  throw new UnsupportedTerrain("is not a GeoTIFF, .hgt or .hgt.zip file");
};

const boxOf = ({ epsg, width, height, left, top, stepX, stepY }) => {
  const { inverse } = projectionOf(epsg);
  const outline = Array.from({ length: OUTLINE_STEPS + 1 }, (_, step) => step / OUTLINE_STEPS).flatMap(share =>
    [0, 1].flatMap(side => [
      [share, side],
      [side, share],
    ])
  );
  const bbox = bboxAround(outline.map(([x, y]) => inverse([left + x * width * stepX, top - y * height * stepY])));
  if (!bbox.every((degrees, side) => Math.abs(degrees) <= (side % 2 ? 91 : 181))) {
    throw new UnsupportedTerrain(`has coordinates that do not fit its system, EPSG:${epsg}`);
  }
  return bbox;
};

/** The sources in a terrain file. What must be unpacked goes to paths that start with `scratchPrefix`. */
export const describeSources = (file, scratchPrefix) =>
  blamingFile(file, async () =>
    (await describeRasters(file, scratchPrefix)).map(raster => ({
      ...raster,
      name: file,
      bbox: boxOf(raster),
      resolutionM: raster.stepY * (isGeographic(raster.epsg) ? METRES_PER_DEGREE : 1),
    }))
  );

/** A window of a source in metres, NaN where it has no data. */
export const readHeights = (source, window) =>
  blamingFile(source.name, async () => {
    const samples = await (source.format === "hgt" ? readHgtWindow : readGeoTiffWindow)(source, window);
    const heights = samples instanceof Float32Array ? samples : new Float32Array(samples);
    const { scale, offset } = source;
    const noData = Math.fround(source.noData ?? NaN);
    for (let at = 0; at < heights.length; at++) {
      const metres = heights[at] * scale + offset;
      heights[at] = heights[at] === noData || metres < LOWEST_M || metres > HIGHEST_M ? NaN : metres;
    }
    return heights;
  });
