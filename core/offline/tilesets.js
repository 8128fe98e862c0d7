// What an offline area stores, each as XYZ tiles: the pictures of a map style, and cells of terrain and of trails.
import { readTerrainPart } from "../terrain/readPart.js";
import { MAP_STYLES } from "../tiles/grid.js";
import { isWholeTrailCell, TRAIL_ZOOM } from "../trails/cellFormat.js";

/** The one zoom at which each kind of cell exists. */
export const CELL_ZOOMS = { terrain: 13, trails: TRAIL_ZOOM };
export const CELL_KINDS = Object.keys(CELL_ZOOMS);
export const TILESETS = [...MAP_STYLES, ...CELL_KINDS];

/** The terrain cell of ground whose heights are all unknown. */
export const NO_HEIGHTS = Uint8Array.of(0xff);

/** Whether a terrain cell is that one. */
export const hasNoHeights = bytes => bytes.length === 1 && bytes[0] === NO_HEIGHTS[0];

/** Whether a tileset is one of cells. */
export const isCellKind = tileset => CELL_KINDS.includes(tileset);

/** The file format of a tileset on a platform whose pictures have `pictureFormat`. */
export const formatOf = (tileset, pictureFormat) => (isCellKind(tileset) ? "cell" : pictureFormat);

/** Those of some runs that are of a zoom that the tileset has. */
export const runsIn = (tileset, runs) => (isCellKind(tileset) ? runs.filter(([z]) => z === CELL_ZOOMS[tileset]) : runs);

/** Whether bytes are a whole cell of a kind, as far as they show by themselves. */
export const isWholeCell = (kind, bytes) => {
  if (kind === "trails") return isWholeTrailCell(bytes);
  try {
    return hasNoHeights(bytes) || Boolean(readTerrainPart(bytes));
  } catch {
    return false;
  }
};
