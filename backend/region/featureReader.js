import { LRUCache } from "lru-cache";
import {
  CELL_HEADER_WORDS,
  ENTRY,
  ENTRY_WORDS,
  FEATURES_PER_OBJECT,
  MAP_LAYERS,
  cellCorner,
  cellKeysIn,
  shapeKey,
} from "./format.js";
import { indexRings, trimArea } from "./trimArea.js";
import { WORLD, boundsTouch, worldBounds } from "./world.js";

const CELL_CACHE_BYTES = 32 * 2 ** 20;
const SHAPE_CACHE_BYTES = 16 * 2 ** 20;
const FEATURE_OBJECT_BYTES = 300;
// The edges that stand in for the far parts of a large area stay this share of a tile away from the box.
const TRIM_MARGIN_TILES = 1 / 8;
const EMPTY_CELL = { count: 0, words: new Int32Array(0), styles: [], features: [], byKinds: new WeakMap(), size: 100 };

const wordsOf = blob => new Int32Array(blob.buffer, blob.byteOffset, blob.length >> 2);

const geometryAt = (words, at) => {
  const ends = [];
  for (let part = 1; part <= words[at]; part++) ends.push(words[at + part]);
  const start = at + 1 + ends.length;
  return { coords: words.subarray(start, start + 2 * ends[ends.length - 1]), ends };
};

const decodeCell = blob => {
  if (!blob) return EMPTY_CELL;
  const words = wordsOf(blob);
  const [count, stylesAt] = words;
  const styles = JSON.parse(blob.toString("utf8", 4 * stylesAt));
  const size = blob.length + count * FEATURE_OBJECT_BYTES;
  return { count, words, styles, features: new Array(count), byKinds: new WeakMap(), size };
};

// Each label asks a cell for the same few kinds again.
const indicesOfKinds = ({ count, words, styles, byKinds }, kinds) => {
  if (!byKinds.has(kinds)) {
    const isWanted = styles.map(([kind]) => kinds.has(kind));
    const indices = [];
    for (let index = 0; index < count; index++) {
      if (isWanted[words[CELL_HEADER_WORDS + index * ENTRY_WORDS + ENTRY.STYLE]]) indices.push(index);
    }
    byKinds.set(kinds, indices);
  }
  return byKinds.get(kinds);
};

const makeFeature = (key, kind, type, props, minZoom, { coords, ends }, minX, minY, maxX, maxY) => {
  const id = Math.floor(key / FEATURES_PER_OBJECT);
  return { id, key, kind, type, props, minZoom, coords, ends, minX, minY, maxX, maxY };
};

const STORED_APART = { coords: null, ends: null };

const decodeFeature = ({ words, styles }, at) => {
  const [kind, type, props] = styles[words[at + ENTRY.STYLE]];
  const geometry = words[at + ENTRY.GEOMETRY];
  return makeFeature(
    words[at + ENTRY.KEY_HIGH] * 2 ** 32 + (words[at + ENTRY.KEY_LOW] >>> 0),
    kind,
    type,
    props,
    words[at + ENTRY.MIN_ZOOM],
    geometry ? geometryAt(words, geometry) : STORED_APART,
    words[at + ENTRY.MIN_X],
    words[at + ENTRY.MIN_Y],
    words[at + ENTRY.MAX_X],
    words[at + ENTRY.MAX_Y]
  );
};

const extentOf = feature => feature.maxX - feature.minX + (feature.maxY - feature.minY);

// Of one object in two regions the larger comes first, which is the one that its extract did not cut.
const largestFirst = (a, b) => extentOf(b) - extentOf(a) || a.key - b.key;

/** Reads the features of several regions as one map. */
export const createFeatureReader = regions => {
  const sizeCalculation = entry => entry.size;
  const cells = new LRUCache({ maxSize: CELL_CACHE_BYTES, sizeCalculation });
  const shapes = new LRUCache({ maxSize: SHAPE_CACHE_BYTES, sizeCalculation });

  const cellOf = (regionIndex, key) => {
    const cacheKey = key * regions.length + regionIndex;
    let cell = cells.get(cacheKey);
    if (!cell) cells.set(cacheKey, (cell = decodeCell(regions[regionIndex].cell(key))));
    return cell;
  };

  const withShape = (feature, regionIndex, layer, view) => {
    const { key, kind, type, props, minZoom, minX, minY, maxX, maxY } = feature;
    const cacheKey = `${regionIndex} ${shapeKey(key, layer)}`;
    let shape = shapes.get(cacheKey);
    if (!shape) {
      const blob = regions[regionIndex].shape(shapeKey(key, layer));
      const geometry = geometryAt(wordsOf(blob), 0);
      shape = { geometry, rings: type === "area" ? indexRings(geometry) : null, size: 2 * blob.length };
      shapes.set(cacheKey, shape);
    }
    const geometry = shape.rings ? trimArea(shape.geometry.coords, shape.rings, view) : shape.geometry;
    return makeFeature(key, kind, type, props, minZoom, geometry, minX, minY, maxX, maxY);
  };

  const collect = (regionIndex, layer, zoom, bounds, view, kinds) => {
    const { minX, minY, maxX, maxY } = bounds;
    const limits = regions[regionIndex].bounds;
    const firstX = Math.max(minX, limits.minX);
    const firstY = Math.max(minY, limits.minY);
    const found = [];
    for (const key of cellKeysIn(layer, bounds, limits)) {
      const cell = cellOf(regionIndex, key);
      const { words } = cell;
      const { x: cellX, y: cellY } = cellCorner(layer, key);
      // A feature in several cells is taken from the first of them that is read.
      const fromX = cellX > firstX ? cellX : -WORLD;
      const fromY = cellY > firstY ? cellY : -WORLD;
      const indices = kinds ? indicesOfKinds(cell, kinds) : null;
      for (let step = 0, count = indices ? indices.length : cell.count; step < count; step++) {
        const index = indices ? indices[step] : step;
        const at = CELL_HEADER_WORDS + index * ENTRY_WORDS;
        const left = words[at + ENTRY.MIN_X];
        const top = words[at + ENTRY.MIN_Y];
        if (left > maxX || top > maxY || words[at + ENTRY.MAX_X] < minX || words[at + ENTRY.MAX_Y] < minY) continue;
        if (left < fromX || top < fromY || words[at + ENTRY.MIN_ZOOM] > zoom) continue;
        const feature = (cell.features[index] ??= decodeFeature(cell, at));
        const whole = feature.coords ? feature : withShape(feature, regionIndex, layer, view);
        if (whole.ends.length > 0) found.push(whole);
      }
    }
    return found;
  };

  /** What is drawn at a zoom in a box, each feature once; `kinds`, a Set that is never changed, keeps only those. */
  return (zoom, bbox, kinds) => {
    const layer = MAP_LAYERS.find(({ maxZoom }) => zoom <= maxZoom);
    const bounds = worldBounds(bbox);
    const margin = (WORLD / 2 ** zoom) * TRIM_MARGIN_TILES;
    const view = {
      minX: bounds.minX - margin,
      minY: bounds.minY - margin,
      maxX: bounds.maxX + margin,
      maxY: bounds.maxY + margin,
    };
    const lists = [];
    regions.forEach((region, index) => {
      if (boundsTouch(region.bounds, bounds)) lists.push(collect(index, layer, zoom, bounds, view, kinds));
    });
    if (lists.length === 1) return lists[0];
    const seen = new Set();
    return []
      .concat(...lists)
      .sort(largestFirst)
      .filter(({ key }) => !seen.has(key) && seen.add(key));
  };
};
