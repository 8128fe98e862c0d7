import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { latAtY, lonAtX, mercatorX, mercatorY } from "@alpine-tours/core/geo/mercator.js";
import { MAP_STYLES, tileAt } from "@alpine-tours/core/tiles/grid.js";
import { needsFallback, otherStyle, runsOnMap, storedZoom } from "./stack.js";
import { countRuns, hasTile, intersectRuns, runsAlong, subtractRuns } from "@alpine-tours/core/tiles/tileRuns.js";

// Beyond this a valley is a speck, and the nearest area is of more use.
const COARSEST_OVERVIEW_ZOOM = 8;

// Enough to take in the tiles that a line runs over.
const SUBJECT_RADIUS_M = 30;

const centreOf = ([west, south, east, north]) => [(west + east) / 2, latAtY((mercatorY(south) + mercatorY(north)) / 2)];

const scaleBbox = (bbox, factor) => {
  const [lon, lat] = centreOf(bbox);
  const spread = (centre, edge) => clamp(centre + (edge - centre) * factor);
  const lonOf = edge => lonAtX(spread(mercatorX(lon), mercatorX(edge)));
  const latOf = edge => latAtY(spread(mercatorY(lat), mercatorY(edge)));
  return [lonOf(bbox[0]), latOf(bbox[1]), lonOf(bbox[2]), latOf(bbox[3])];
};

// Where a lost viewer can go: out to the deepest stored overview of this spot, else to the nearest area.
const wayOut = ({ stored, areas, view }, zoom) => {
  const centre = centreOf(view.bbox);
  const isStoredAt = z => MAP_STYLES.some(style => hasTile(stored[style], tileAt(...centre, z)));
  if (isStoredAt(zoom)) return null;
  for (let z = zoom - 1; z >= COARSEST_OVERVIEW_ZOOM; z--) {
    if (isStoredAt(z)) return { kind: "overview", bbox: scaleBbox(view.bbox, 2 ** (view.zoom - z)) };
  }
  const away = area => distanceM(centre, centreOf(area.bbox));
  const [nearest] = areas.filter(area => area.storedTiles > 0).sort((a, b) => away(a) - away(b));
  return nearest ? { kind: "area", bbox: nearest.bbox } : null;
};

/**
 * What to tell the viewer about the layers of `stackLayers`, or null when the map is as asked for.
 * With `situation.subject`, the geometry that a still preview shows, only the ground under it counts.
 * @returns {{ missing: "none" | "part" | "all", shownStyle: string | null, wayOut: object | null } | null}
 * `shownStyle` is the other season, where it stands in.
 */
export const stackNotice = situation => {
  const { style, stored, view, regions, subject } = situation;
  if (!needsFallback(situation)) return null;
  if (!view) {
    const hasNothing = MAP_STYLES.every(season => stored[season].length === 0);
    return hasNothing ? { missing: "all", shownStyle: null, wayOut: null } : null;
  }

  const zoom = storedZoom(Math.round(view.zoom));
  const onMap = runsOnMap(view.bbox, zoom, zoom, regions);
  const inView = onMap.length > 0 ? onMap : runsOnMap(view.bbox, zoom, zoom, null);
  const visible = subject ? intersectRuns(inView, runsAlong(subject, SUBJECT_RADIUS_M, zoom, zoom)) : inView;
  const notInStyle = subtractRuns(visible, stored[style]);
  if (notInStyle.length === 0) return null;

  const greyTiles = countRuns(subtractRuns(notInStyle, stored[otherStyle(style)]));
  const shownStyle = greyTiles < countRuns(notInStyle) ? otherStyle(style) : null;
  if (greyTiles === 0) return { missing: "none", shownStyle, wayOut: null };
  return { missing: greyTiles < countRuns(visible) ? "part" : "all", shownStyle, wayOut: wayOut(situation, zoom) };
};
