import { latAtY, lonAtX } from "#core/geo/mercator.js";
import { TRAIL_ZOOM, UNITS_PER_DEGREE } from "#core/trails/cellFormat.js";

/** In place of a side, where a piece of a way ends inside its cell. */
export const NOT_CUT = -1;

// The borders of cells, in OpenStreetMap's units.
export const westOfColumn = x => Math.round(lonAtX(x / 2 ** TRAIL_ZOOM) * UNITS_PER_DEGREE);
export const northOfRow = y => Math.round(latAtY(y / 2 ** TRAIL_ZOOM) * UNITS_PER_DEGREE);

/** A cell's west, south, east and north. */
export const cellBounds = ({ x, y }) => [westOfColumn(x), northOfRow(y + 1), westOfColumn(x + 1), northOfRow(y)];
