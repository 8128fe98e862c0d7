import { writeFileSync } from "node:fs";
import { gzipSync } from "node:zlib";
import { zxyToTileId } from "pmtiles";
import sharp from "sharp";
import { latAtY, lonAtX } from "#core/geo/mercator.js";
import { tileRange } from "#core/tiles/grid.js";

const HEADER_BYTES = 127;
const ROOT_END = 16_384;
const [GZIP, NONE, PNG, WEBP] = [2, 1, 2, 4];

/** The tiles of a zoom that touch a box. */
export const tilesOver = (bbox, z) => {
  const { minX, minY, maxX, maxY } = tileRange(bbox, z);
  const span = (from, to) => Array.from({ length: to - from + 1 }, (_, at) => from + at);
  return span(minY, maxY).flatMap(y => span(minX, maxX).map(x => ({ z, x, y })));
};

/** A tile's heights from `heightAt(lon, lat)`. */
export const sampleTile = ({ z, x, y }, heightAt, side = 512) => {
  const centres = (index, toDegrees) =>
    Array.from({ length: side }, (_, at) => toDegrees((index + (at + 0.5) / side) / 2 ** z));
  const [lons, lats] = [centres(x, lonAtX), centres(y, latAtY)];
  const heights = new Float32Array(side * side);
  for (let at = 0; at < heights.length; at++) heights[at] = heightAt(lons[at % side], lats[(at / side) | 0]);
  return heights;
};

/** A square of heights as a lossless Terrarium picture. */
export const terrariumPicture = (heights, format = "webp") => {
  const side = Math.sqrt(heights.length);
  const rgb = Buffer.alloc(3 * heights.length);
  for (let at = 0; at < heights.length; at++) {
    const steps = Math.round((heights[at] + 32_768) * 256);
    rgb[3 * at] = steps >> 16;
    rgb[3 * at + 1] = steps >> 8;
    rgb[3 * at + 2] = steps;
  }
  const picture = sharp(rgb, { raw: { width: side, height: side, channels: 3 } });
  return (format === "png" ? picture.png() : picture.webp({ lossless: true, effort: 1 })).toBuffer();
};

const varint = value => (value < 128 ? [value] : [(value % 128) + 128, ...varint(Math.floor(value / 128))]);

const directory = entries => {
  const columns = [
    entries.map(({ id }, at) => id - (entries[at - 1]?.id ?? 0)),
    entries.map(({ isLeaf }) => (isLeaf ? 0 : 1)),
    entries.map(({ bytes }) => bytes.length),
    entries.map(({ offset }) => offset + 1),
  ];
  return gzipSync(Buffer.from([entries.length, ...columns.flat()].flatMap(varint)));
};

const laidOut = entries => {
  let end = 0;
  return entries.map(entry => ({ ...entry, offset: (end += entry.bytes.length) - entry.bytes.length }));
};

/** Writes `{ z, x, y, bytes }` tiles as a PMTiles 3 archive, with leaf directories as large archives have. */
export const writePmtiles = (file, tiles, { bbox, metadata = {}, format = "webp", leafEntries = 4 }) => {
  const byId = tiles.map(({ z, x, y, bytes }) => ({ id: zxyToTileId(z, x, y), bytes })).sort((a, b) => a.id - b.id);
  const entries = laidOut(byId);
  const leaves = laidOut(
    entries
      .filter((_, at) => at % leafEntries === 0)
      .map(({ id }, at) => ({
        id,
        isLeaf: true,
        bytes: directory(entries.slice(at * leafEntries).slice(0, leafEntries)),
      }))
  );
  const joined = pieces => Buffer.concat(pieces.map(({ bytes }) => bytes));
  const sections = [directory(leaves), gzipSync(JSON.stringify(metadata)), joined(leaves), joined(entries)];
  if (HEADER_BYTES + sections[0].length > ROOT_END) throw new Error("The root directory needs larger leaves");

  const header = Buffer.alloc(HEADER_BYTES);
  header.write("PMTiles\x03", "latin1");
  const places = laidOut(sections.map(bytes => ({ bytes }))).flatMap(({ offset, bytes }) => [
    HEADER_BYTES + offset,
    bytes.length,
  ]);
  [...places, ...Array(3).fill(tiles.length)].forEach((value, at) =>
    header.writeBigUInt64LE(BigInt(value), 8 + 8 * at)
  );
  const zooms = tiles.map(({ z }) => z);
  header.set([1, GZIP, NONE, format === "png" ? PNG : WEBP, Math.min(...zooms), Math.max(...zooms)], 96);
  bbox.forEach((degrees, side) => header.writeInt32LE(Math.round(degrees * 1e7), 102 + 4 * side));
  writeFileSync(file, Buffer.concat([header, ...sections]));
  return file;
};
