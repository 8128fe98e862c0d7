// A map view that cannot enlarge tiles is given crops of the deepest stored ones.
import { MAX_OFFLINE_ZOOM, MAX_ZOOM, TILE_PX, tileAt, tileRange } from "@alpine-tours/core/tiles/grid.js";
import { hasTile, runsAlong, runsInBbox, subtractRuns, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";

const FIRST_CROP_ZOOM = MAX_OFFLINE_ZOOM + 1;
// From here on, one pinch reaches the crops.
const LOOK_AHEAD_FROM_ZOOM = MAX_OFFLINE_ZOOM - 1;
const ROUTE_RADIUS_M = 400;
const MAX_CROPS_AROUND = 50;
const MAX_CROPS_ALONG = 300;

/** The stored tile that a deeper tile is cut from, and the square to cut, in pixels. */
export const cropSource = ({ z, x, y }) => {
  const parts = 2 ** (z - MAX_OFFLINE_ZOOM);
  const size = TILE_PX / parts;
  return {
    parent: { z: MAX_OFFLINE_ZOOM, x: Math.floor(x / parts), y: Math.floor(y / parts) },
    square: { originX: (x % parts) * size, originY: (y % parts) * size, width: size, height: size },
  };
};

const withMargin = (bbox, z) => {
  const { minX, minY, maxX, maxY } = tileRange(bbox, z);
  return Array.from({ length: maxY - minY + 3 }, (_, row) => [z, minY - 1 + row, minX - 1, maxX + 1]);
};

// While navigating, the view changes every second and the route does not.
const routeRuns = new WeakMap();
const runsAlongRoute = route => {
  if (!routeRuns.has(route)) routeRuns.set(route, runsAlong(route, ROUTE_RADIUS_M, FIRST_CROP_ZOOM, FIRST_CROP_ZOOM));
  return routeRuns.get(route);
};

/** The crops to make, in groups by urgency: what the view shows, then what lies around it, then the route. */
export const cropsWanted = ({ view, route, stored }) => {
  if (!view || view.zoom < LOOK_AHEAD_FROM_ZOOM) return [];
  const [west, south, east, north] = view.bbox;
  const centre = tileAt((west + east) / 2, (south + north) / 2, MAX_ZOOM);
  const away = ({ z, x, y }) =>
    Math.hypot((x + 0.5) * 2 ** (MAX_ZOOM - z) - centre.x, (y + 0.5) * 2 ** (MAX_ZOOM - z) - centre.y);
  const nearestFirst = (runs, most) =>
    Array.from(tilesOf(runs))
      .filter(tile => hasTile(stored, cropSource(tile).parent))
      .sort((a, b) => a.z - b.z || away(a) - away(b))
      .slice(0, most);

  // On a dense screen the map view may ask for tiles one zoom deeper than its camera.
  const deepest = Math.min(MAX_ZOOM, Math.floor(view.zoom) + 1);
  const visible = runsInBbox(view.bbox, FIRST_CROP_ZOOM, deepest);
  const around = subtractRuns(withMargin(view.bbox, FIRST_CROP_ZOOM), visible);
  const along = route ? runsAlongRoute(route) : [];
  return [nearestFirst(visible), nearestFirst(around, MAX_CROPS_AROUND), nearestFirst(along, MAX_CROPS_ALONG)];
};
