import { bboxOverlap } from "@alpine-tours/core/geo/bbox.js";
import { CELL_KINDS, isCellKind } from "@alpine-tours/core/offline/tilesets.js";
import { MAX_OFFLINE_ZOOM, MIN_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { countRuns, runsInBbox, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";

export const MAX_AREA_NAME_LENGTH = 80;

/**
 * @typedef {object} Area
 * @property {number[][] | null} shape The tiles of a corridor; null when the area is its box.
 * @property {Object<string, number[][]>} runs Per tileset, the tiles of the shape that the map covers.
 * @property {"queued" | "downloading" | "paused" | "ready" | "failed"} state
 * @property {"download" | "update" | "repair" | null} task What is left to do. A repair fetches only missing tiles.
 * @property {string | null} failure Why the task last stopped short.
 * @property {boolean} hasExtras Whether its tours, place names and bulletins are stored.
 * @property {string | null} [ownerId] The member whose own tour it follows. Absent where 0.1.0 did not note that.
 */

/** A new area, queued for download. */
export const newArea = fields => ({
  name: null,
  tourId: null,
  ownerId: null,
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
  styles: Object.keys(fields.runs).filter(tileset => !isCellKind(tileset)),
  createdAt: new Date().toISOString(),
  ...fields,
});

/** The tiles that an area was asked to hold, whether or not the map covers them. */
export const shapeOf = ({ shape, bbox }) => shape ?? runsInBbox(bbox);

/** The deepest tiles of an area: the ground within its outline. */
export const groundOf = area => shapeOf(area).filter(([z]) => z === MAX_OFFLINE_ZOOM);

/** An area that also holds the ground and styles of a new one, queued to fetch them. */
export const grownBy = (area, addition) => {
  const styles = [...new Set([...area.styles, ...addition.styles])];
  return {
    ...area,
    state: "queued",
    task: area.task === "download" ? "download" : "update",
    failure: null,
    hasExtras: false,
    mayUseMobileData: addition.mayUseMobileData,
    estimatedBytes: Math.max(area.estimatedBytes, addition.estimatedBytes),
    bbox: addition.bbox,
    shape: unionRuns(shapeOf(area), shapeOf(addition)),
    styles,
    runs: Object.fromEntries(
      [...styles, ...CELL_KINDS].map(tileset => [tileset, runsOwnedBy([area, addition], tileset)])
    ),
  };
};

/** The map styles and kinds of cells that an area holds. */
export const tilesetsOf = area => Object.keys(area.runs);

/** The tiles of one tileset that belong to any of the areas. */
export const runsOwnedBy = (areas, tileset) => unionRuns(...areas.map(area => area.runs[tileset] ?? []));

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

/** Whether an area has failed for something that the server may yet send. */
export const hasFailedForNow = ({ state, failure }) =>
  state === "failed" && (failure === "missingTiles" || failure === "missingExtras");

/** Whether an area may lack anything but its map, as one from 0.1.0 or a recovered one does. An update adds it. */
export const isMapOnly = area =>
  !area.hasExtras || area.mapVersion === null || CELL_KINDS.some(kind => !area.runs[kind]);

/** Whether the area is in the queue or being downloaded. */
export const isUnderWay = area => area.state === "queued" || area.state === "downloading";

/** The size that the area is heading for: real bytes so far, and the estimate for the rest. */
export const expectedBytes = area =>
  area.sizeBytes + Math.round((missingTiles(area) * Math.max(area.estimatedBytes, area.sizeBytes)) / area.tileCount);
