// Heights to set an altimeter by, at spots that can be found in fog: guideposts, junctions, bridges and knolls.
import { mercatorX, mercatorY } from "#core/geo/mercator.js";
import { WORLD, worldLat, worldLon } from "../../../region/world.js";
import { SIZE } from "../raster/surface.js";
import { findKnolls } from "../terrain/knolls.js";
import { holds } from "./boxes.js";

const WAY_KINDS = ["trail", "ferrata", "track", "street", "minorRoad", "linkRoad"];
const WALKED_KINDS = new Set(["trail", "ferrata", "track"]);
const MARKED_KINDS = new Set(["peak", "pass", "hut", "guidepost"]);
// A second height this close would only seem to contradict the first.
const APART_PX = 64;
// Where they crowd, the higher level stays.
const LEVELS = { knoll: 4, bridge: 3, pathJunction: 2, junction: 1 };

/** The kinds of feature that `withSpotHeights` reads. */
export const SPOT_HEIGHT_SOURCES = WAY_KINDS;

const FILTER_SIZE = 1 << 14;
// Most vertices are no way's end, which this tells faster than a Map.
const mayBeEnd = new Uint8Array(FILTER_SIZE);
const filterSlot = (x, y) => (Math.imul(x, 31) + y) & (FILTER_SIZE - 1);

// Exact within one frame, whose ways' ends lie far fewer than 2^26 units apart.
const keyOf = (x, y) => (x % 2 ** 26) * 2 ** 26 + (y % 2 ** 26);

const countArms = ({ kind, coords, ends }, nodes) => {
  for (let part = 0, start = 0; part < ends.length; start = ends[part++]) {
    for (let at = start; at < ends[part]; at++) {
      const x = coords[2 * at];
      const y = coords[2 * at + 1];
      const node = mayBeEnd[filterSlot(x, y)] === 1 ? nodes.get(keyOf(x, y)) : undefined;
      if (node === undefined) continue;
      node.arms += at === start || at === ends[part] - 1 ? 1 : 2;
      if (kind === "trail") node.level = LEVELS.pathJunction;
    }
  }
};

// A junction is a way's end from which three arms leave, of which one is for walkers.
const findJunctions = ways => {
  const nodes = new Map();
  mayBeEnd.fill(0);
  for (const { kind, coords } of ways) {
    if (!WALKED_KINDS.has(kind)) continue;
    for (const at of [0, coords.length - 2]) {
      const [x, y] = [coords[at], coords[at + 1]];
      mayBeEnd[filterSlot(x, y)] = 1;
      nodes.set(keyOf(x, y), { x, y, arms: 0, level: LEVELS.junction });
    }
  }
  for (const way of ways) countArms(way, nodes);
  return [...nodes.values()].filter(({ arms }) => arms >= 3);
};

// The terrain has the ground beneath a bridge, so the height is that of its end.
const findBridges = ways =>
  ways
    .filter(({ props }) => props.isBridge)
    .map(({ coords }) => ({ x: coords[0], y: coords[1], level: LEVELS.bridge }));

const spreadOut = (spots, marked, scale) => {
  const taken = marked.map(({ coords }) => ({ x: coords[0], y: coords[1] }));
  const isClear = spot => taken.every(({ x, y }) => (spot.x - x) ** 2 + (spot.y - y) ** 2 > (APART_PX / scale) ** 2);
  return spots.filter(spot => isClear(spot) && taken.push(spot));
};

/** Features by kind, with `spotHeight` points added and every guidepost given a height where the terrain has one. */
export const withSpotHeights = (byKind, atlas, frame) => {
  const { scale, zoom } = frame;
  const heightAt = (x, y) => {
    const altM = atlas.altitudeAt(worldLon(x), worldLat(y));
    return altM === null ? undefined : Math.round(altM);
  };
  const ways = WAY_KINDS.flatMap(kind => byKind.get(kind) ?? []).filter(
    ({ props }) => !props.isTunnel && !props.isClosed
  );
  const knolls = findKnolls(atlas, frame.bbox()).map(([lon, lat]) => ({
    x: Math.round(mercatorX(lon) * WORLD),
    y: Math.round(mercatorY(lat) * WORLD),
    level: LEVELS.knoll,
  }));
  const marked = atlas.features(zoom, frame.bbox(APART_PX), MARKED_KINDS);
  const candidates = [...knolls, ...findBridges(ways), ...findJunctions(ways)]
    .filter(({ x, y }) => holds([0, 0, SIZE, SIZE], x * scale - frame.left + 0.5, y * scale - frame.top + 0.5))
    .sort((a, b) => b.level - a.level || a.x - b.x || a.y - b.y);
  const spots = spreadOut(candidates, marked, scale)
    .map(({ x, y, level }) => ({
      type: "point",
      coords: [x, y],
      ends: [1],
      props: { eleM: heightAt(x, y), level },
    }))
    .filter(({ props }) => props.eleM !== undefined);
  const guideposts = (byKind.get("guidepost") ?? []).map(post => ({
    ...post,
    props: { ...post.props, eleM: post.props.eleM ?? heightAt(...post.coords) },
  }));
  return new Map(byKind).set("spotHeight", spots).set("guidepost", guideposts);
};
