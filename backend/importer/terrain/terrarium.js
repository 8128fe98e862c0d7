// Heights in PMTiles archives of Terrarium pictures. An archive is `{ file }`, or `{ folder }` with its kept ranges.
import { open } from "node:fs/promises";
import { promisify } from "node:util";
import { brotliDecompress, gunzip } from "node:zlib";
import { LRUCache } from "lru-cache";
import { Compression, PMTiles, SharedPromiseCache } from "pmtiles";
import { readKeptRange } from "../inputs/ranges.js";
import { CUT_OFF, UnsupportedTerrain } from "./problems.js";

// No directory or tile comes near this.
const MAX_PIECE_BYTES = 64 * 2 ** 20;
const MAX_TILE_PX = 2048;
const INFLATERS = { [Compression.Gzip]: promisify(gunzip), [Compression.Brotli]: promisify(brotliDecompress) };

const toArrayBuffer = bytes => new Uint8Array(bytes).buffer;

const decompress = async (data, compression) => {
  if (compression === Compression.None || compression === Compression.Unknown) return data;
  if (!INFLATERS[compression]) throw new UnsupportedTerrain("is compressed with neither gzip nor Brotli");
  return toArrayBuffer(await INFLATERS[compression](data, { maxOutputLength: MAX_PIECE_BYTES }));
};

/** A piece of a file. Only the first, whose length is a guess, may end early. */
export const readFileRange = async (file, offset, length) => {
  const handle = await open(file);
  const { buffer, bytesRead } = await handle
    .read(Buffer.alloc(length), 0, length, offset)
    .finally(() => handle.close());
  if (offset > 0 && bytesRead < length) throw new UnsupportedTerrain(CUT_OFF);
  return buffer.subarray(0, bytesRead);
};

/** The library's reader over `read(offset, length)`. */
export const openPmtiles = read => {
  const getBytes = async (offset, length) => {
    if (length > MAX_PIECE_BYTES) throw new Error(`it claims a piece of ${length} bytes`);
    return { data: toArrayBuffer(await read(offset, length)) };
  };
  return new PMTiles({ getKey: () => "", getBytes }, new SharedPromiseCache(100, true, decompress), decompress);
};

/** A tile's `{ heights, side }`; NaN where it is transparent. */
export const decodeTerrarium = async picture => {
  // Loaded on demand, since every thread would pay for it.
  const { default: sharp } = await import("sharp");
  const { data, info } = await sharp(Buffer.from(picture), { limitInputPixels: MAX_TILE_PX ** 2, ignoreIcc: true })
    .raw()
    .toBuffer({ resolveWithObject: true });
  const { channels, width } = info;
  const heights = new Float32Array(width * info.height);
  for (let at = 0, from = 0; at < heights.length; at++, from += channels) {
    const isClear = channels === 4 && data[from + 3] < 255;
    heights[at] = isClear ? NaN : data[from] * 256 + data[from + 1] + data[from + 2] / 256 - 32768;
  }
  return { heights, side: width };
};

const readers = new LRUCache({
  max: 8,
  memoMethod: (_, __, { context: { file, folder } }) =>
    openPmtiles((offset, length) =>
      file ? readFileRange(file, offset, length) : readKeptRange(folder, offset, length)
    ),
});
// A task's tiles reach into the next task's ground.
const decodedTiles = new LRUCache({ max: 16 });

/** The raw samples of a window of a source that is one tile, or the part of it from `cropX`, `cropY`. */
export const readTerrariumWindow = async ({ archive, tile, cropX, cropY, side }, { column, row, width, height }) => {
  const place = archive.file ?? archive.folder;
  const key = `${place} ${tile.z} ${tile.x} ${tile.y}`;
  if (!decodedTiles.has(key)) {
    const { data } = await readers.memo(place, { context: archive }).getZxy(tile.z, tile.x, tile.y);
    decodedTiles.set(key, await decodeTerrarium(data));
  }
  const { heights } = decodedTiles.get(key);
  if (heights.length !== side * side) throw new UnsupportedTerrain("has tiles of different sizes");
  const samples = new Float32Array(width * height);
  for (let y = 0; y < height; y++) {
    const from = (cropY + row + y) * side + cropX + column;
    samples.set(heights.subarray(from, from + width), y * width);
  }
  return samples;
};
