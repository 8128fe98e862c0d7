import { isCellKind, isWholeCell } from "@alpine-tours/core/offline/tilesets.js";

const spells = (bytes, at, text) =>
  Array.from(text).every((letter, index) => bytes[at + index] === letter.charCodeAt(0));

const CHECKS = {
  jpg: bytes => spells(bytes, 0, "\xff\xd8") && spells(bytes, bytes.length - 2, "\xff\xd9"),
  webp: bytes =>
    spells(bytes, 0, "RIFF") &&
    spells(bytes, 8, "WEBP") &&
    new DataView(bytes.buffer, bytes.byteOffset).getUint32(4, true) + 8 === bytes.length,
};

/** Whether bytes begin and end as an image of the format does. */
export const isWholeImage = (bytes, format) => CHECKS[format](bytes);

/** Whether bytes look like a whole tile of a tileset. For files whose checksum is not at hand. */
export const isWholeFile = (tileset, bytes, format) =>
  isCellKind(tileset) ? isWholeCell(tileset, bytes) : isWholeImage(bytes, format);
