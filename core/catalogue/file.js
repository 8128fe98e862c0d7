import { asciiBytes, asciiText, toAsciiJson } from "../asciiJson.js";
import { fromFirstFormat } from "./firstFormat.js";
import { NUMBER_COLUMNS } from "./numberColumns.js";

/** Raise this when sort keys, search terms or a column's meaning change. New columns, fields and sports need not. */
const FORMAT_VERSION = 2;

const MAGIC = 0x54435441;
const PREAMBLE_BYTES = 12;

const COLUMNS = Object.entries({
  ...Object.fromEntries(Object.entries(NUMBER_COLUMNS).map(([name, { Column }]) => [name, Column])),
  idSizes: Uint32Array,
  ids: Uint8Array,
  recordSizes: Uint32Array,
  records: Uint8Array,
  termSizes: Uint32Array,
  terms: Uint8Array,
  postingCounts: Uint32Array,
  postings: Uint32Array,
  nameSizes: Uint32Array,
  names: Uint8Array,
  nameCounts: Uint32Array,
  namePostings: Uint32Array,
});

/** `code` is "damaged", "newer" (a later format) or "mismatch" (changes that belong to another copy). */
export class CatalogueError extends Error {
  constructor(code, message) {
    super(message);
    this.name = "CatalogueError";
    this.code = code;
  }
}

const aligned = offset => Math.ceil(offset / 4) * 4;
const damaged = () => new CatalogueError("damaged", "The tour catalogue is cut off or damaged.");

/** The columns of some parts that have the same ones, end to end. It yields after each. */
export function* joinColumns(parts) {
  const columns = {};
  for (const [name, Column] of COLUMNS.filter(([name]) => name in parts[0])) {
    yield;
    columns[name] = new Column(parts.reduce((length, part) => length + part[name].length, 0));
    let offset = 0;
    for (const part of parts) {
      columns[name].set(part[name], offset);
      offset += part[name].length;
    }
  }
  return columns;
}

/** Lays a header and the columns out as one file. */
export const packFile = (header, columns) => {
  const byteLengths = Object.fromEntries(COLUMNS.map(([name]) => [name, columns[name].byteLength]));
  const json = asciiBytes(toAsciiJson({ ...header, byteLengths }));
  let offset = aligned(PREAMBLE_BYTES + json.length);
  const bytes = new Uint8Array(COLUMNS.reduce((size, [name]) => size + aligned(columns[name].byteLength), offset));
  new Uint32Array(bytes.buffer, 0, 3).set([MAGIC, FORMAT_VERSION, json.length]);
  bytes.set(json, PREAMBLE_BYTES);
  for (const [name, Column] of COLUMNS) {
    new Column(bytes.buffer, offset, columns[name].length).set(columns[name]);
    offset += aligned(columns[name].byteLength);
  }
  return bytes;
};

const parseHeader = json => {
  try {
    return JSON.parse(asciiText(json));
  } catch {
    throw damaged();
  }
};

/** The header, and the known columns as views into the bytes; nothing else is read. `isComplete` if none is absent. */
export const unpackFile = input => {
  const bytes = input.byteOffset % 4 === 0 ? input : new Uint8Array(input);
  if (bytes.length < PREAMBLE_BYTES) throw damaged();
  const [magic, version, jsonLength] = new Uint32Array(bytes.buffer, bytes.byteOffset, 3);
  if (magic !== MAGIC) throw damaged();
  if (version > FORMAT_VERSION)
    throw new CatalogueError("newer", "The tour catalogue needs a newer version of the app.");
  const stated = parseHeader(bytes.subarray(PREAMBLE_BYTES, PREAMBLE_BYTES + jsonLength));
  const { byteLengths = {}, ...header } = version === 1 ? fromFirstFormat(stated) : stated;

  let offset = aligned(PREAMBLE_BYTES + jsonLength);
  const columns = {};
  for (const [name, byteLength] of Object.entries(byteLengths)) {
    const end = offset + aligned(byteLength);
    if (!(end <= bytes.length)) throw damaged();
    const [, Column] = COLUMNS.find(([known]) => known === name) ?? [];
    if (Column)
      columns[name] = new Column(bytes.buffer, bytes.byteOffset + offset, byteLength / Column.BYTES_PER_ELEMENT);
    offset = end;
  }
  if (!header.layout || !columns.records) throw damaged();
  return { header, columns, isComplete: COLUMNS.every(([name]) => columns[name]) };
};
