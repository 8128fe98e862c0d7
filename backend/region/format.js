// The layout of a region file, shared by the importer and the readers. Any change needs a new FORMAT_VERSION.
import { TRAIL_ZOOM } from "#core/trails/cellFormat.js";
import { WORLD } from "./world.js";

export const FORMAT_VERSION = 4;
/** "ALPR", in SQLite's application_id. */
export const APPLICATION_ID = 0x414c5052;

// Every version keeps the `rebuildCommand` row of `meta`, so that any release can say how to rebuild any file.
export const SCHEMA = `
  CREATE TABLE meta (key TEXT PRIMARY KEY, json TEXT NOT NULL);
  CREATE TABLE cells (key INTEGER PRIMARY KEY, data BLOB NOT NULL);
  CREATE TABLE shapes (key INTEGER PRIMARY KEY, data BLOB NOT NULL);
  CREATE TABLE terrain (key INTEGER PRIMARY KEY, data BLOB NOT NULL);
  CREATE TABLE tours (
    id TEXT PRIMARY KEY, title TEXT NOT NULL, isPartial INTEGER NOT NULL, isClimbOnly INTEGER NOT NULL,
    lengthM REAL NOT NULL, data BLOB NOT NULL
  );
  CREATE TABLE days (
    id TEXT PRIMARY KEY, goalLon REAL NOT NULL, goalLat REAL NOT NULL, startLon REAL NOT NULL, startLat REAL NOT NULL,
    data BLOB NOT NULL
  );
`;

const layer = (id, cellZoom, rest) => ({ id, cellShift: Math.log2(WORLD) - cellZoom, ...rest });

/** The map, once per band of zooms. `pixel` is a tile pixel at `maxZoom` in world units; 0 keeps every vertex. */
export const MAP_LAYERS = [7, 8, 9, 10, 11, 12, 13]
  .map((maxZoom, id) => layer(id, maxZoom, { maxZoom, pixel: WORLD / 2 ** (maxZoom + 9) }))
  .concat(layer(7, 14, { maxZoom: Infinity, pixel: 0 }));

/** Its cells are those of core/trails/cellFormat.js. */
export const TRAIL_LAYER = layer(9, TRAIL_ZOOM);
export const PLACE_LAYER = layer(10, 12);

const CELLS_PER_SIDE = 2 ** 14;

/** The key of a layer's square cell in `cells`. */
export const cellKey = ({ id }, column, row) => (id * CELLS_PER_SIDE + column) * CELLS_PER_SIDE + row;

/** The id of the layer that a cell belongs to. */
export const layerIdOf = key => Math.floor(key / CELLS_PER_SIDE ** 2);

/** A cell's north-west corner in world units. */
export const cellCorner = ({ cellShift }, key) => ({
  x: (Math.floor(key / CELLS_PER_SIDE) % CELLS_PER_SIDE) << cellShift,
  y: (key % CELLS_PER_SIDE) << cellShift,
});

/** The key of the cell that holds a point in world units. */
export const cellKeyAt = (cellLayer, x, y) => cellKey(cellLayer, x >> cellLayer.cellShift, y >> cellLayer.cellShift);

/** The keys of the cells that hold what lies both in `bounds` and in `limits`. */
export const cellKeysIn = (cellLayer, bounds, limits = bounds) => {
  const shift = cellLayer.cellShift;
  const lastColumn = Math.min(bounds.maxX, limits.maxX, WORLD - 1) >> shift;
  const firstRow = Math.max(bounds.minY, limits.minY, 0) >> shift;
  const lastRow = Math.min(bounds.maxY, limits.maxY, WORLD - 1) >> shift;
  const keys = [];
  for (let column = Math.max(bounds.minX, limits.minX, 0) >> shift; column <= lastColumn; column++) {
    for (let row = firstRow; row <= lastRow; row++) keys.push(cellKey(cellLayer, column, row));
  }
  return keys;
};

/** The largest OSM id whose keys below are still exact in a double. */
export const MAX_OSM_ID = 2 ** 43 - 1;
const OSM_TYPES = { node: 0, way: 1, relation: 2, derived: 3 };

/** One number for an OSM object, unique across nodes, ways, relations and what the importer derives. */
export const objectId = (type, osmId) => osmId * 4 + OSM_TYPES[type];

export const FEATURES_PER_OBJECT = 16;

/** Tells apart the features that one object is drawn as. */
export const featureKey = (id, ordinal) => id * FEATURES_PER_OBJECT + ordinal;

/** The key in `shapes` of a feature's geometry on one layer. */
export const shapeKey = (key, { id }) => key * 16 + id;

/**
 * A cell of features is 32-bit words: a count, that many entries with the fields below, the entries' geometry, then
 * the JSON list of their `[kind, type, props]`. Geometry is the number of parts, their ends, then x and y of each
 * vertex. `GEOMETRY` is its offset in the cell, or 0 for a large shape, which `shapes` holds once for all cells.
 */
export const ENTRY = {
  KEY_LOW: 0,
  KEY_HIGH: 1,
  MIN_ZOOM: 2,
  MIN_X: 3,
  MIN_Y: 4,
  MAX_X: 5,
  MAX_Y: 6,
  STYLE: 7,
  GEOMETRY: 8,
};
export const ENTRY_WORDS = 9;
/** The count of entries, and the offset of the JSON. */
export const CELL_HEADER_WORDS = 2;

export { UNITS_PER_DEGREE } from "#core/trails/cellFormat.js";
