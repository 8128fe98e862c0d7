import { Gunzip, Unzip, UnzipInflate } from "fflate";
import { MAX_GPX_BYTES, refusal, tooLarge } from "./format.js";

const MAX_UNPACKED_BYTES = 10 * MAX_GPX_BYTES;
const MAX_ENTRIES = 2000;
// Packed bytes grow up to a thousandfold, so sizes are checked after each such piece.
const PIECE_BYTES = 8192;

const damaged = () => refusal("not_gpx", "is a damaged or cut off archive");

/** Collects what is unpacked of one file. Its `result()` is `{ bytes }` or `{ error }`. */
const collector = () => {
  const pieces = [];
  let size = 0;
  return {
    add: piece => void ((size += piece.length) <= MAX_GPX_BYTES && pieces.push(piece)),
    isTooLarge: () => size > MAX_GPX_BYTES,
    result: () => {
      if (size > MAX_GPX_BYTES) return { error: tooLarge() };
      const bytes = new Uint8Array(size);
      pieces.reduce((at, piece) => (bytes.set(piece, at), at + piece.length), 0);
      return { bytes };
    },
  };
};

function* feed(stream, bytes) {
  for (let at = 0; at < bytes.length; at += PIECE_BYTES) {
    try {
      stream.push(bytes.subarray(at, at + PIECE_BYTES), at + PIECE_BYTES >= bytes.length);
    } catch (error) {
      throw error.isRefusal ? error : damaged();
    }
    yield;
  }
}

/** Steps to the bytes in a gzip file. Throws a `refusal`. */
export function* gunzip(packed) {
  const file = collector();
  const feeding = feed(new Gunzip(file.add), packed);
  while (!file.isTooLarge() && !feeding.next().done) yield;
  const { bytes, error } = file.result();
  if (error) throw error;
  return bytes;
}

/** Yields each file in a zip as `{ name, bytes }` or `{ name, error }`; just `{ name }` unless `isWanted(name)`. */
export function* unzip(packed, isWanted) {
  const ready = [];
  let [count, totalBytes] = [0, 0];
  const stream = new Unzip(entry => {
    const { name } = entry;
    if (++count > MAX_ENTRIES) throw refusal("gpx_too_many", `holds more than ${MAX_ENTRIES} files`);
    if (!isWanted(name)) return void (name.endsWith("/") || ready.push({ name }));
    const file = collector();
    entry.ondata = (error, piece, isLast) => {
      if (error) throw error;
      if ((totalBytes += piece.length) > MAX_UNPACKED_BYTES) throw tooLarge(MAX_UNPACKED_BYTES);
      file.add(piece);
      if (isLast) ready.push({ name, ...file.result() });
    };
    entry.start();
  });
  stream.register(UnzipInflate);
  const feeding = feed(stream, packed);
  while (!feeding.next().done) yield* ready.splice(0);
  if (count === 0) throw damaged();
}
