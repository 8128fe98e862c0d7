// The trails of one zoom-14 tile, as little-endian columns that are used in place. Phones store these bytes.
//
// Ways are cut at the cell's border, where they end in a "port": a node with a twin at the same position in the next
// cell. Ports are the first nodes. Edge `e` has the arcs `2e`, along its way, and `2e + 1`, against it.
import { asciiBytes, toAsciiJson } from "../asciiJson.js";

export const TRAIL_ZOOM = 14;
/** Positions are whole numbers of OpenStreetMap's unit. */
export const UNITS_PER_DEGREE = 1e7;
/** The step to the neighbour on each side: west, east, north, south. `side ^ 1` is the opposite one. */
export const SIDES = [
  [-1, 0],
  [1, 0],
  [0, -1],
  [0, 1],
];

// "ATC", and the format's version.
const SIGNATURE = 0x01435441;
// Whole numbers take 16 bits, unless one in the cell needs more.
const WHOLE = null;

// The widest come first, so that each is aligned.
const COLUMNS = Object.entries({
  /** By kind: a number of `packGround`. */
  kinds: Float64Array,
  /** West, south, east and north. */
  bounds: Int32Array,
  // By node. An unknown height is NaN.
  lons: Int32Array,
  lats: Int32Array,
  altsM: Float32Array,
  /** By arc: the walking time, and Infinity where walking is forbidden. */
  hours: Float32Array,
  /** By edge. */
  lengthsM: Float32Array,
  /** By node, and one more: where its open arcs start in `arcs`. */
  firstArcs: WHOLE,
  arcs: WHOLE,
  // By arc: the node that it leads to, and its ascent.
  targets: WHOLE,
  climbsDm: WHOLE,
  // By edge: its index in `kinds` and in the notes of `texts`, and (with one more) where its `bends` start.
  edgeKinds: WHOLE,
  edgeNotes: WHOLE,
  firstBends: WHOLE,
  // See zones.js.
  glacier: WHOLE,
  wildlife: WHOLE,
  /** The vertices between nodes, each as a step east and north from the one before. */
  bends: Int16Array,
  /** By port: its index in `SIDES`. */
  portSides: Uint8Array,
  /** JSON `{ notes: [{ name, closedWhen }], marks: { [node]: { isClosed, closedWhen, hasFord, hasLadder } } }`. */
  texts: Uint8Array,
  /** JSON `[{ kind, name, lon, lat, altM, entrances: [[edge, segment, share of the segment, metres away]] }]`. */
  goals: Uint8Array,
});
const JSON_COLUMNS = ["texts", "goals"];
// The signature, the bytes of a whole number, and each column's length.
const HEADER_WORDS = 2 * Math.ceil((2 + COLUMNS.length) / 2);

const typeOf = (Type, wholeBytes) => Type ?? (wholeBytes === 2 ? Uint16Array : Uint32Array);

const bytesFor = header =>
  COLUMNS.reduce(
    (sum, [, Type], index) => sum + header[2 + index] * typeOf(Type, header[1]).BYTES_PER_ELEMENT,
    4 * HEADER_WORDS
  );

const headerOf = bytes => {
  const view = new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
  const header = [];
  for (let word = 0; word < HEADER_WORDS; word++) header.push(view.getUint32(4 * word, true));
  return header;
};

/** Whether some bytes are a cell of this format, at its full length. */
export const isWholeTrailCell = bytes => {
  if (bytes.length < 4 * HEADER_WORDS) return false;
  const header = headerOf(bytes);
  return header[0] === SIGNATURE && bytesFor(header) === bytes.length;
};

const viewColumns = (bytes, header) => {
  const columns = {};
  let at = bytes.byteOffset + 4 * HEADER_WORDS;
  COLUMNS.forEach(([name, Type], index) => {
    columns[name] = new (typeOf(Type, header[1]))(bytes.buffer, at, header[2 + index]);
    at += columns[name].byteLength;
  });
  return columns;
};

/** A cell's columns, as views of its bytes. */
export const readColumns = bytes => {
  if (!isWholeTrailCell(bytes)) throw new Error("A cell of trails is damaged, or of another format.");
  return viewColumns(bytes.byteOffset % 8 === 0 ? bytes : new Uint8Array(bytes), headerOf(bytes));
};

/** The bytes of a cell, from arrays of numbers and, for the JSON columns, values. A column left out is empty. */
export const encodeTrailCell = given => {
  const valuesOf = name => (JSON_COLUMNS.includes(name) ? asciiBytes(toAsciiJson(given[name])) : given[name]);
  const values = COLUMNS.map(([name]) => (given[name] ? valuesOf(name) : []));
  const isWide = COLUMNS.some(([, Type], index) => Type === WHOLE && values[index].some(value => value > 0xffff));
  const header = [SIGNATURE, isWide ? 4 : 2, ...values.map(({ length }) => length)];
  const bytes = new Uint8Array(bytesFor(header));
  new Uint32Array(bytes.buffer, 0, HEADER_WORDS).set(header);
  const columns = viewColumns(bytes, header);
  COLUMNS.forEach(([name], index) => columns[name].set(values[index]));
  return bytes;
};

/** Ground without trails. */
export const emptyTrailCell = () => encodeTrailCell({});
