import { bboxOverlap } from "@alpine-tours/core/geo/bbox.js";
import { MAX_OFFLINE_ZOOM, MIN_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { countRuns, runsInBbox, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";

export const MAX_AREA_NAME_LENGTH = 80;

/**
 * @typedef {object} Area
 * @property {number[][] | null} shape The tiles of a corridor; null when the area is its box.
 * @property {Object<string, number[][]>} runs Per style, the tiles of the shape that the map covers.
 * @property {"queued" | "downloading" | "paused" | "ready" | "failed"} state
 * @property {"download" | "update" | "repair" | null} task What is left to do. A repair fetches only missing tiles.
 * @property {string | null} failure Why the task last stopped short.
 * @property {boolean} hasExtras Whether its places and tour details are stored.
 */

/** A new area, queued for download. */
export const newArea = fields => ({
  name: null,
  tourId: null,
  shape: null,
  minZoom: MIN_ZOOM,
  maxZoom: MAX_OFFLINE_ZOOM,
  state: "queued",
  task: "download",
  failure: null,
  mapVersion: null,
  isSample: false,
  isRecovered: false,
  mayUseMobileData: false,
  hasExtras: false,
  estimatedBytes: 0,
  sizeBytes: 0,
  storedTiles: 0,
  tileCount: Object.values(fields.runs).reduce((count, runs) => count + countRuns(runs), 0),
  styles: Object.keys(fields.runs),
  createdAt: new Date().toISOString(),
  ...fields,
});

/** The tiles that an area was asked to hold, whether or not the map covers them. */
export const shapeOf = ({ shape, bbox }) => shape ?? runsInBbox(bbox);

/** An area that also holds the ground and styles of a new one, queued to fetch them. */
export const grownBy = (area, addition) => {
  const styles = [...new Set([...area.styles, ...addition.styles])];
  return {
    ...area,
    state: "queued",
    task: area.task === "download" ? "download" : "update",
    failure: null,
    mayUseMobileData: addition.mayUseMobileData,
    estimatedBytes: Math.max(area.estimatedBytes, addition.estimatedBytes),
    bbox: addition.bbox,
    shape: unionRuns(shapeOf(area), shapeOf(addition)),
    styles,
    runs: Object.fromEntries(styles.map(style => [style, runsOwnedBy([area, addition], style)])),
  };
};

/** The tiles of one style that belong to any of the areas. */
export const runsOwnedBy = (areas, style) => unionRuns(...areas.map(area => area.runs[style] ?? []));

/** How many of an area's tiles are not on disk. */
export const missingTiles = area => area.tileCount - area.storedTiles;

/** Whether the server's map is the invented sample. */
export const isSampleMap = mapInfo => mapInfo.regions.some(region => region.sample);

/** Names the state of the map under an area, which an import elsewhere leaves as it is. Empty if there is no map. */
export const mapVersionUnder = (area, { version, regions }) =>
  [
    ...new Set(regions.filter(({ bbox }) => bboxOverlap(bbox, area.bbox)).map(region => region.version ?? version)),
  ].join();

/** Whether the server has drawn the area's ground anew since it was stored. The sample never replaces a real map. */
export const hasUpdate = (area, mapInfo) => {
  const version = mapVersionUnder(area, mapInfo);
  return (
    area.state === "ready" && version !== "" && version !== area.mapVersion && area.isSample === isSampleMap(mapInfo)
  );
};

/** Whether the area is in the queue or being downloaded. */
export const isUnderWay = area => area.state === "queued" || area.state === "downloading";

/** The size that the area is heading for: real bytes so far, and the estimate for the rest. */
export const expectedBytes = area =>
  area.sizeBytes + Math.round((missingTiles(area) * Math.max(area.estimatedBytes, area.sizeBytes)) / area.tileCount);
