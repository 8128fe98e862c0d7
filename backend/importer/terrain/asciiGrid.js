// Esri's ASCII grid: a few lines of keys and values, then the heights row by row. Its .prj names the system.
import { createReadStream, createWriteStream, existsSync, readFileSync } from "node:fs";
import path from "node:path";
import { pipeline } from "node:stream/promises";
import { CONVERT, CONVERT_WITH_SYSTEM, CUT_OFF, UnsupportedTerrain } from "./problems.js";
import { epsgOfWkt } from "./projections.js";
import { readRawWindow } from "./rawGrid.js";

const HEAD_LINE = /\s*(n(?:cols|rows|odata_value)|[xy]ll(?:corner|center)|cellsize|d[xy])[ \t]+(\S+)/giy;
const MAX_WORD_LENGTH = 400;

/** Whether a file's first bytes are those of an ASCII grid. */
export const startsAsciiGrid = start => /^(\xef\xbb\xbf)?\s*n(cols|rows)\s/i.test(start);

const toNumber = word => Number(word.replace(",", "."));

const epsgBeside = file => {
  const stem = file.slice(0, file.length - path.extname(file).length);
  const prj = [`${stem}.prj`, `${stem}.PRJ`].find(existsSync);
  if (!prj)
    throw new UnsupportedTerrain(`has no .prj file beside it, so it could lie anywhere. ${CONVERT_WITH_SYSTEM}`);
  const wkt = readFileSync(prj, "utf8").trim();
  const epsg = epsgOfWkt(wkt);
  if (epsg) return epsg;
  const name = /"([^"]{1,80})"/.exec(wkt)?.[1] ?? "unnamed";
  throw new UnsupportedTerrain(`is in the coordinate system "${name}", which is not supported. ${CONVERT}`);
};

const placementOf = head => {
  const { ncols: width, nrows: height, cellsize, dx: stepX = cellsize, dy: stepY = cellsize } = head;
  const left = head.xllcorner ?? head.xllcenter - stepX / 2;
  const top = (head.yllcorner ?? head.yllcenter - stepY / 2) + height * stepY;
  if (![width, height].every(Number.isInteger) || !(stepX > 0 && stepY > 0) || !Number.isFinite(left + top)) {
    throw new UnsupportedTerrain("is an ASCII grid whose head lacks its size, corner or cell size");
  }
  return { width, height, left, top, stepX, stepY };
};

const toSamples = text => {
  const words = text.match(/\S+/g) ?? [];
  const samples = new Float32Array(words.length);
  for (let at = 0; at < words.length; at++) {
    samples[at] = Number(words[at]);
    if (!Number.isNaN(samples[at]) || /^-?nan$/i.test(words[at])) continue;
    samples[at] = toNumber(words[at]);
    if (Number.isNaN(samples[at])) throw new Error(`"${words[at].slice(0, 20)}" is no height`);
  }
  return Buffer.from(samples.buffer);
};

/** Where an ASCII grid lies. Its heights are written to `target` as 32-bit floats, so that a window is quick to read. */
export const describeAsciiGrid = async (file, target) => {
  const epsg = epsgBeside(file);
  let head;
  const parse = async function* (chunks) {
    let rest = "";
    for await (const chunk of chunks) {
      let text = rest + chunk;
      if (!head) {
        const lines = [...text.matchAll(HEAD_LINE)];
        head = Object.fromEntries(lines.map(([, key, value]) => [key.toLowerCase(), toNumber(value)]));
        text = text.slice(lines.reduce((length, [line]) => length + line.length, 0));
      }
      let end = text.length;
      while (end > 0 && text[end - 1] > " ") end--;
      rest = text.slice(end);
      if (rest.length > MAX_WORD_LENGTH) throw new Error("it holds more than heights");
      yield toSamples(text.slice(0, end));
    }
    yield toSamples(rest);
  };
  const output = createWriteStream(target);
  await pipeline(createReadStream(file, "utf8"), parse, output);
  const placement = placementOf(head);
  const spare = output.bytesWritten / 4 - placement.width * placement.height;
  if (spare !== 0) throw new UnsupportedTerrain(spare < 0 ? CUT_OFF : "holds more heights than its head says");
  return { format: "ascii", path: target, epsg, ...placement, noData: head.nodata_value };
};

/** The raw samples of a window `{ column, row, width, height }`. */
export const readAsciiGridWindow = (source, window) => new Float32Array(readRawWindow(source, window, 4).buffer);
