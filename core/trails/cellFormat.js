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
// Whole numbers take as few bytes as the largest in their column needs.
const WHOLE = null;
const WHOLE_TYPES = [Uint8Array, Uint16Array, Uint32Array];
const ALIGNMENT = 8;

/** A stored height is in decimetres above this; 0 is unknown. */
export const LOWEST_ALT_M = -500;

const COLUMNS = Object.entries({
  /** West, south, east and north. */
  bounds: Int32Array,
  /** By kind: a number of `packGround`. */
  kinds: Float64Array,
  // By node.
  lons: Int32Array,
  lats: Int32Array,
  altsDm: WHOLE,
  /** By port: its index in `SIDES`. */
  portSides: WHOLE,
  /** By arc: the node that it leads to. */
  targets: WHOLE,
  // By edge: its length, what it climbs only to descend again, its index in `kinds` and in the notes of `texts`, and
  // the number of its `bends`.
  lengthsM: Float32Array,
  humpsDm: WHOLE,
  edgeKinds: WHOLE,
  edgeNotes: WHOLE,
  bendCounts: WHOLE,
  /** The vertices between nodes, each as a step east and north from the one before. */
  bends: Int16Array,
  // See zones.js.
  glacier: WHOLE,
  wildlife: WHOLE,
  /** JSON `{ notes: [{ name, closedWhen }], marks: { [node]: { isClosed, closedWhen, hasFord, hasLadder } } }`. */
  texts: Uint8Array,
  /** JSON `[[kind, name, lon, lat, altM, ...entrances]]`, each `[edge, segment, share of the segment, metres away]`. */
  goals: Uint8Array,
});
const JSON_COLUMNS = ["texts", "goals"];
// The signature, then a word for each column: four times its length, plus its index in `WHOLE_TYPES`.
const HEADER_BYTES = 4 * (1 + COLUMNS.length);

const aligned = offset => Math.ceil(offset / ALIGNMENT) * ALIGNMENT;

/** Each column's `{ name, Type, offset, length }`, and the bytes that all take. */
const layOut = words => {
  let byteLength = HEADER_BYTES;
  const columns = COLUMNS.map(([name, given], index) => {
    const [Type, offset, length] = [given ?? WHOLE_TYPES[words[index] & 3], aligned(byteLength), words[index] >>> 2];
    byteLength = offset + length * Type?.BYTES_PER_ELEMENT;
    return { name, Type, offset, length };
  });
  return { columns, byteLength };
};

const layoutIn = bytes => {
  const view = new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
  if (bytes.length < HEADER_BYTES || view.getUint32(0, true) !== SIGNATURE) return null;
  const layout = layOut(COLUMNS.map((_, index) => view.getUint32(4 + 4 * index, true)));
  return layout.byteLength === bytes.length ? layout : null;
};

/** Whether some bytes are a cell of this format, at its full length. */
export const isWholeTrailCell = bytes => layoutIn(bytes) !== null;

/** A cell's columns, as views of its bytes. */
export const readColumns = bytes => {
  const layout = layoutIn(bytes);
  if (!layout) throw new Error("A cell of trails is damaged, or of another format.");
  const { buffer, byteOffset } = bytes.byteOffset % ALIGNMENT === 0 ? bytes : new Uint8Array(bytes);
  const views = {};
  for (const { name, Type, offset, length } of layout.columns)
    views[name] = new Type(buffer, byteOffset + offset, length);
  return views;
};

const narrowestFor = values => {
  const largest = values.reduce((most, value) => Math.max(most, value), 0);
  return WHOLE_TYPES.findIndex(({ BYTES_PER_ELEMENT }) => largest < 256 ** BYTES_PER_ELEMENT);
};

/** The bytes of a cell, from arrays of numbers and, for the JSON columns, values. A column left out is empty. */
export const encodeTrailCell = given => {
  const valuesOf = name => (JSON_COLUMNS.includes(name) ? asciiBytes(toAsciiJson(given[name])) : given[name]);
  const values = COLUMNS.map(([name]) => (given[name] ? valuesOf(name) : []));
  const words = COLUMNS.map(
    ([, Type], index) => 4 * values[index].length + (Type === WHOLE ? narrowestFor(values[index]) : 0)
  );
  const { columns, byteLength } = layOut(words);
  const bytes = new Uint8Array(byteLength);
  new Uint32Array(bytes.buffer, 0, 1 + words.length).set([SIGNATURE, ...words]);
  columns.forEach(({ Type, offset, length }, index) => new Type(bytes.buffer, offset, length).set(values[index]));
  return bytes;
};

/** Ground without trails. */
export const emptyTrailCell = () => encodeTrailCell({});
