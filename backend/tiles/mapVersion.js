import { createHash } from "node:crypto";
import { fileURLToPath } from "node:url";
import { tileRange } from "#core/tiles/grid.js";
import { hashSources } from "../hashSources.js";

const STYLE_FOLDERS = ["draw", "../../core/map-style", "../../core/terrain"].map(folder =>
  fileURLToPath(new URL(folder, import.meta.url))
);
const VERSION_LENGTH = 12;
// A region's labels reach half a tile beyond it, and displace others, which displace a few more.
// Where Liechtenstein is cut in two, no label moves more than one tile from the cut.
const REACH_TILES = 3;

/** A hash of the code and tables that decide how tiles look, and how terrain cells are packed. */
export const readStyleVersion = () => hashSources(STYLE_FOLDERS);

/** Names one state of a region, or of all, in one state of the style. */
export const mapVersionOf = (dataVersion, styleVersion) =>
  createHash("sha256").update(`${dataVersion} ${styleVersion}`).digest("hex").slice(0, VERSION_LENGTH);

/** Names the state of just those regions of an atlas that can show in a tile, or move its labels. */
export const sourcesOfTile = ({ extents }, { z, x, y }) =>
  extents
    .filter(({ bbox }) => {
      const { minX, minY, maxX, maxY } = tileRange(bbox, z);
      return Math.max(minX - x, x - maxX, minY - y, y - maxY) <= REACH_TILES;
    })
    .map(({ id }) => id)
    .join();
