// SRTM's format: a square of big-endian 16-bit heights over one degree, placed by its file name alone.
import { statSync } from "node:fs";
import path from "node:path";
import { UnsupportedTerrain } from "./problems.js";
import { readRawWindow } from "./rawGrid.js";

const CORNER = /([NS])(\d\d)([EW])(\d{3})/i;
const SIDES = [1201, 3601];

/** Where an .hgt file lies. Its name holds its south-west corner. */
export const describeHgt = file => {
  const [, northing, lat, easting, lon] = CORNER.exec(path.basename(file)) ?? [];
  if (!northing) throw new UnsupportedTerrain("must be named for its south-west corner, such as N47E011.hgt");
  const side = Math.sqrt(statSync(file).size / 2);
  if (!SIDES.includes(side)) throw new UnsupportedTerrain("is cut off, or not 1201 or 3601 samples square");
  const step = 1 / (side - 1);
  const west = easting.toUpperCase() === "E" ? Number(lon) : -lon;
  const south = northing.toUpperCase() === "N" ? Number(lat) : -lat;
  const placement = { left: west - step / 2, top: south + 1 + step / 2, stepX: step, stepY: step };
  return {
    format: "hgt",
    path: file,
    epsg: 4326,
    width: side,
    height: side,
    ...placement,
    noData: -32768,
  };
};

/** The raw samples of a window `{ column, row, width, height }`. */
export const readHgtWindow = (source, window) => new Int16Array(readRawWindow(source, window, 2).swap16().buffer);
