// A source is one raster of heights: `{ name, epsg, width, height, left, top, stepX, stepY, bbox, resolutionM }`.
import { closeSync, openSync, readSync } from "node:fs";
import path from "node:path";
import { bboxAround } from "#core/geo/bbox.js";
import { METRES_PER_DEGREE } from "#core/terrain/lattice.js";
import { describeAsciiGrid, readAsciiGridWindow, startsAsciiGrid } from "./asciiGrid.js";
import { clearEmptyEdge } from "./emptyEdge.js";
import { describeGeoTiff, readGeoTiffWindow } from "./geoTiff.js";
import { describeHgt, readHgtWindow } from "./hgt.js";
import { CONVERT_WITH_SYSTEM, UnsupportedTerrain, blamingFile } from "./problems.js";
import { MERCATOR_EPSG, isGeographic, projectionOf } from "./projections.js";
import { readTerrariumWindow } from "./terrarium.js";
import { unzipTerrain } from "./unzip.js";

// Undeclared markers for "no data", such as -9999, lie outside these.
const LOWEST_M = -500;
const HIGHEST_M = 9000;
const OUTLINE_STEPS = 16;
const READERS = {
  tiff: readGeoTiffWindow,
  hgt: readHgtWindow,
  ascii: readAsciiGridWindow,
  terrarium: readTerrariumWindow,
};

const signatureOf = file => {
  const start = Buffer.alloc(16);
  const fd = openSync(file, "r");
  readSync(fd, start);
  closeSync(fd);
  return start.toString("latin1");
};

const describeRaster = (file, scratchFile) => {
  if (/\.hgt$/i.test(file)) return describeHgt(file);
  const signature = signatureOf(file);
  if (/^(II[*+]|MM.[*+])/s.test(signature)) return describeGeoTiff(file);
  if (startsAsciiGrid(signature)) return describeAsciiGrid(file, scratchFile);
  if (signature.startsWith("PMTiles")) throw new UnsupportedTerrain("must have a name that ends in .pmtiles");
  throw new UnsupportedTerrain(`is not a GeoTIFF, PMTiles, ASCII grid, .hgt or ZIP file. ${CONVERT_WITH_SYSTEM}`);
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

const metresPerUnit = (epsg, bbox) => {
  if (isGeographic(epsg)) return METRES_PER_DEGREE;
  return epsg === MERCATOR_EPSG ? Math.cos(((bbox[1] + bbox[3]) * Math.PI) / 360) : 1;
};

const describeSource = (file, name, scratchFile) =>
  blamingFile(name, async () => {
    const raster = await describeRaster(file, scratchFile);
    const bbox = boxOf(raster);
    return { ...raster, name, bbox, resolutionM: raster.stepY * metresPerUnit(raster.epsg, bbox) };
  });

/** The sources in a terrain file. What must be unpacked goes to paths that start with `scratchPrefix`. */
export const describeSources = async (file, scratchPrefix) => {
  const isZip = !/\.hgt$/i.test(file) && (await blamingFile(file, () => signatureOf(file))).startsWith("PK");
  if (!isZip) return [await describeSource(file, file, scratchPrefix)];
  const sources = [];
  for (const unpacked of await blamingFile(file, () => unzipTerrain(file, scratchPrefix))) {
    const name = `${path.relative(scratchPrefix, unpacked)} in ${file}`;
    sources.push(await describeSource(unpacked, name, `${unpacked}.floats`));
  }
  return sources;
};

/** A window of a source in metres, NaN where it has no data. */
export const readHeights = (source, window) =>
  blamingFile(source.name, async () => {
    const samples = await READERS[source.format](source, window);
    const heights = samples instanceof Float32Array ? samples : new Float32Array(samples);
    const { scale = 1, offset = 0 } = source;
    const noData = Math.fround(source.noData ?? NaN);
    for (let at = 0; at < heights.length; at++) {
      const metres = heights[at] * scale + offset;
      heights[at] = heights[at] === noData || metres < LOWEST_M || metres > HIGHEST_M ? NaN : metres;
    }
    // SRTM always marks its voids, and has the sea at 0.
    if (source.format !== "hgt") clearEmptyEdge(heights, window.width, source.resolutionM);
    return heights;
  });
