import { crc32 } from "node:zlib";
import { tileSpanM } from "#core/geo/mercator.js";
import {
  ENTRY,
  ENTRY_WORDS,
  FEATURES_PER_OBJECT,
  MAP_LAYERS,
  cellKeysIn,
  featureKey,
  shapeKey,
} from "../../region/format.js";
import { WORLD, boundsOf, boundsTouch, worldLat, worldLon } from "../../region/world.js";
import { classifyArea } from "../map-rules/classify.js";
import { memo } from "../memo.js";
import { describeAreaPlace } from "../osm/places.js";
import { CellSink } from "../scratch/cellSink.js";
import { pointInside, ringArea } from "./geometry.js";
import { isSpeck, simplify, vertexWeights } from "./simplify.js";

// Beyond this many vertices in all its copies, a shape is stored once and its cells point to it.
const MAX_COPIED_VERTICES = 1000;
const FINEST_PIXEL = MAP_LAYERS.at(-2).pixel;
const AREA_ORDINALS = FEATURES_PER_OBJECT / 2;
// A building or a short link has nothing to leave out.
const MAX_PLAIN_VERTICES = { point: 1, line: 2, area: 5 };

const geometryWords = ({ coords, ends }) => 1 + ends.length + coords.length;

const writeGeometry = (words, start, { coords, ends }) => {
  let at = start;
  words[at++] = ends.length;
  for (let part = 0; part < ends.length; part++) words[at++] = ends[part];
  for (let index = 0; index < coords.length; index++) words[at++] = coords[index];
  return words;
};

// Rules with the same content are often not the same object, so the JSON is remembered as well.
const styleReader = type => {
  const encode = memo(json => {
    const bytes = Buffer.alloc((Buffer.byteLength(json) + 3) & ~3, " ");
    bytes.write(json);
    return { words: new Int32Array(bytes.buffer), hash: crc32(bytes) | 0 };
  });
  return memo(({ kind, props }) => encode(JSON.stringify([kind, type, props ?? {}])));
};

const areaM2 = ({ coords, ends }, lat) => {
  const units = ends.reduce((sum, end, ring) => sum + ringArea(coords, ends[ring - 1] ?? 0, end), 0);
  return Math.round(units * (tileSpanM(0, lat) / WORLD) ** 2);
};

/** What an area's tags make of it, for `addArea`. `isArea` says whether anything. */
export const describeArea = tags => {
  const asArea = classifyArea(tags);
  const [place, isGlacier] = [describeAreaPlace(tags, asArea), tags.natural === "glacier"];
  return { asArea, place, isGlacier, isArea: asArea.length > 0 || place !== null || isGlacier };
};

/**
 * Files one task's features under their cells, once per band of zooms. A record is a cell entry whose `GEOMETRY` is
 * the geometry's length in words and whose `STYLE` is a hash, then that geometry, then the JSON of its style.
 */
export class FeatureWriter {
  sink = new CellSink();
  #shapes = [];
  #points = [];
  #places = [];
  #glaciers = [];
  #weighed = { geometry: null, weights: null };
  #styleOf = { point: styleReader("point"), line: styleReader("line"), area: styleReader("area") };

  constructor(job) {
    this.job = job;
  }

  addPoint(key, rule, x, y) {
    this.#add(key, rule, "point", { coords: [x, y], ends: [1] }, { minX: x, minY: y, maxX: x, maxY: y });
  }

  addLine(id, rules, line) {
    const bounds = boundsOf(line.coords);
    if (!boundsTouch(bounds, this.job.bounds)) return;
    rules.forEach((rule, index) => this.#add(featureKey(id, index), rule, "line", line, bounds));
  }

  /** Rules with `asPoint`, and the `place`, are handed to the main thread, which ranks all points together. */
  addArea(id, { asArea: rules, place, isGlacier }, area) {
    const bounds = area && boundsOf(area.coords);
    if (!area || !boundsTouch(bounds, this.job.bounds)) return;
    const inside = place || rules.some(({ asPoint }) => asPoint) ? pointInside(area) : null;
    const [lon, lat] = inside ? [worldLon(inside.x), worldLat(inside.y)] : [];
    if (place) this.#places.push({ id, ...place, lon, lat });
    if (isGlacier) this.#glaciers.push({ coords: Int32Array.from(area.coords), ends: area.ends, bounds });
    rules.forEach((rule, index) => {
      const key = featureKey(id, AREA_ORDINALS + index);
      if (!rule.asPoint) return this.#add(key, rule, "area", area, bounds);
      const props = { ...rule.props, areaM2: areaM2(area, lat) };
      this.#points.push({ key, kind: rule.kind, minZoom: rule.minZoom, props, lon, lat });
    });
  }

  /** One object is often several features, such as a trail and its route, which share these. */
  #weightsOf(geometry) {
    if (this.#weighed.geometry !== geometry)
      this.#weighed = { geometry, weights: vertexWeights(geometry, FINEST_PIXEL) };
    return this.#weighed.weights;
  }

  #add(key, rule, type, geometry, bounds) {
    const { minZoom } = rule;
    const style = this.#styleOf[type](rule);
    const isPlain = geometry.coords.length <= 2 * MAX_PLAIN_VERTICES[type];
    for (let index = MAP_LAYERS.length - 1; index >= 0 && MAP_LAYERS[index].maxZoom >= minZoom; index--) {
      const layer = MAP_LAYERS[index];
      let shown = geometry;
      if (layer.pixel > 0 && !isPlain)
        shown = simplify(geometry, this.#weightsOf(geometry), layer.pixel, type === "area");
      else if (
        layer.pixel > 0 &&
        type === "area" &&
        isSpeck(ringArea(geometry.coords, 0, geometry.ends[0]), layer.pixel)
      )
        shown = null;
      if (!shown) return;
      this.#write(layer, key, minZoom, style, shown, bounds);
    }
  }

  #write(layer, key, minZoom, style, geometry, bounds) {
    const cells = cellKeysIn(layer, bounds, this.job.bounds);
    const isApart = (cells.length * geometry.coords.length) / 2 > MAX_COPIED_VERTICES && cells.length > 1;
    const length = isApart ? 0 : geometryWords(geometry);
    const byteLength = 4 * (ENTRY_WORDS + length + style.words.length);
    const at = this.sink.begin(byteLength);
    const { words } = this.sink;
    words[at + ENTRY.KEY_LOW] = key;
    words[at + ENTRY.KEY_HIGH] = Math.floor(key / 2 ** 32);
    words[at + ENTRY.MIN_ZOOM] = Math.ceil(minZoom);
    words[at + ENTRY.MIN_X] = bounds.minX;
    words[at + ENTRY.MIN_Y] = bounds.minY;
    words[at + ENTRY.MAX_X] = bounds.maxX;
    words[at + ENTRY.MAX_Y] = bounds.maxY;
    words[at + ENTRY.STYLE] = style.hash;
    words[at + ENTRY.GEOMETRY] = length;
    if (isApart) {
      const data = writeGeometry(new Int32Array(geometryWords(geometry)), 0, geometry);
      this.#shapes.push({ key: shapeKey(key, layer), data: new Uint8Array(data.buffer) });
    } else writeGeometry(words, at + ENTRY_WORDS, geometry);
    words.set(style.words, at + ENTRY_WORDS + length);
    this.sink.end(byteLength, cells);
  }

  /** Spills the records, and returns what the main thread needs. */
  finish() {
    return {
      buckets: this.sink.flush(this.job),
      shapes: this.#shapes,
      points: this.#points,
      places: this.#places,
      glaciers: this.#glaciers,
    };
  }
}
