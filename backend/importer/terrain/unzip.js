import { createWriteStream, mkdirSync, statfsSync } from "node:fs";
import path from "node:path";
import { pipeline } from "node:stream/promises";
import CRC32 from "crc-32";
import yauzl from "yauzl";
import { CONVERT_WITH_SYSTEM, UnsupportedTerrain } from "./problems.js";

const WANTED = /(^|\/)[^./][^/]*\.(tiff?|hgt|asc|prj)$/i;

const unpack = async (zip, entry, target) => {
  if (!entry.canDecodeFileData()) {
    throw new UnsupportedTerrain("is encrypted or packed in an unusual way. Unpack it, and import what it holds");
  }
  mkdirSync(path.dirname(target), { recursive: true });
  const { bavail, bsize } = statfsSync(path.dirname(target));
  if (entry.uncompressedSize > bavail * bsize) throw new UnsupportedTerrain("holds more than the disk has room for");
  const checked = async function* (chunks) {
    let crc = 0;
    for await (const chunk of chunks) {
      crc = CRC32.buf(chunk, crc);
      yield chunk;
    }
    if (crc >>> 0 !== entry.crc32) throw new Error(`${entry.fileName} fails its checksum`);
  };
  await pipeline(await zip.openReadStreamPromise(entry), checked, createWriteStream(target));
};

/** Unpacks a ZIP's terrain files into `folder`, and returns their paths. The library refuses names that leave it. */
export const unzipTerrain = async (file, folder) => {
  const zip = await yauzl.openPromise(file);
  const files = [];
  for await (const entry of zip.eachEntry()) {
    if (!WANTED.test(entry.fileName)) continue;
    const target = path.join(folder, entry.fileName);
    await unpack(zip, entry, target);
    if (!/\.prj$/i.test(target)) files.push(target);
  }
  if (files.length > 0) return files;
  throw new UnsupportedTerrain(`is a ZIP with no GeoTIFF, .asc or .hgt file in it. Unpack it. ${CONVERT_WITH_SYSTEM}`);
};
