// Heights to set an altimeter by, at spots that can be found in fog: guideposts, junctions, bridges and knolls.
import { mercatorX, mercatorY } from "#core/geo/mercator.js";
import { WORLD, worldLat, worldLon } from "../../../region/world.js";
import { SIZE } from "../raster/surface.js";
import { findKnolls } from "../terrain/knolls.js";
import { holds } from "./boxes.js";

const WAY_KINDS = ["trail", "ferrata", "track", "street", "minorRoad", "linkRoad"];
const WALKED_KINDS = new Set(["trail", "ferrata", "track"]);
const MARKED_KINDS = new Set(["peak", "pass", "hut", "guidepost"]);
// A second height this close to a marked one would only contradict it.
const CLEAR_OF_MARKED_PX = 56;
// Where they crowd, the higher level stays.
const LEVELS = { knoll: 4, bridge: 3, pathJunction: 2, junction: 1 };

/** The kinds of feature that `withSpotHeights` reads. */
export const SPOT_HEIGHT_SOURCES = WAY_KINDS;

const FILTER_SIZE = 1 << 14;
// Most vertices are no way's end, which this tells faster than a Map.
const mayBeEnd = new Uint8Array(FILTER_SIZE);
const filterSlot = (x, y) => (Math.imul(x, 31) + y) & (FILTER_SIZE - 1);

// Calls `visit(x, y, arms)` for the vertices of a way, with the number of directions in which it leaves them.
const eachVertex = ({ coords, ends }, visit) => {
  for (let part = 0, start = 0; part < ends.length; start = ends[part++]) {
    for (let at = start; at < ends[part]; at++) {
      const isEnd = at === start || at === ends[part] - 1;
      if (isEnd || mayBeEnd[filterSlot(coords[2 * at], coords[2 * at + 1])])
        visit(coords[2 * at], coords[2 * at + 1], isEnd ? 1 : 2);
    }
  }
};

// A junction is a way's end from which three arms leave, of which one is for walkers.
const findJunctions = ways => {
  const nodes = new Map();
  const keyOf = (x, y) => `${x} ${y}`;
  mayBeEnd.fill(0);
  for (const { kind, coords } of ways) {
    if (!WALKED_KINDS.has(kind)) continue;
    for (const at of [0, coords.length - 2]) {
      const [x, y] = [coords[at], coords[at + 1]];
      mayBeEnd[filterSlot(x, y)] = 1;
      nodes.set(keyOf(x, y), { x, y, arms: 0, level: LEVELS.junction });
    }
  }
  for (const way of ways) {
    eachVertex(way, (x, y, arms) => {
      const node = mayBeEnd[filterSlot(x, y)] && nodes.get(keyOf(x, y));
      if (!node) return;
      node.arms += arms;
      if (way.kind === "trail") node.level = LEVELS.pathJunction;
    });
  }
  return [...nodes.values()].filter(({ arms }) => arms >= 3);
};

// The terrain has the ground beneath a bridge, so the height is that of its end.
const findBridges = ways =>
  ways
    .filter(({ props }) => props.isBridge)
    .map(({ coords }) => ({ x: coords[0], y: coords[1], level: LEVELS.bridge }));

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
  const marked = atlas.features(zoom, frame.bbox(CLEAR_OF_MARKED_PX), MARKED_KINDS);
  const isClear = ({ x, y }) =>
    marked.every(({ coords }) => (coords[0] - x) ** 2 + (coords[1] - y) ** 2 > (CLEAR_OF_MARKED_PX / scale) ** 2);
  const spots = [...knolls, ...findBridges(ways), ...findJunctions(ways)]
    .filter(({ x, y }) => holds([0, 0, SIZE, SIZE], x * scale - frame.left + 0.5, y * scale - frame.top + 0.5))
    .filter(isClear)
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
