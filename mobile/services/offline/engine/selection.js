// The rectangle of the area picker: `{ left, top, right, bottom }` in points from the centre of the map view.
import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { positionAtOffset } from "../../../utils/map-view/camera.js";

const MIN_SIDE = 64;
// Room for a handle, and for the system's swipe from the edge of the screen.
const EDGE = 28;
const FIRST_SHARE = 0.62;

/** The square that the picker starts with in a view of some size. */
export const firstSelection = ({ width, height }) => {
  const half = Math.max(MIN_SIDE, Math.min(width, height) * FIRST_SHARE) / 2;
  return { left: -half, top: -half, right: half, bottom: half };
};

/** Moves a corner ("nw", "ne", "sw" or "se"), keeping the rectangle in the view and the right way round. */
export const dragCorner = (selection, corner, { dx, dy }, { width, height }) => {
  const { left, top, right, bottom } = selection;
  const [maxX, maxY] = [width / 2 - EDGE, height / 2 - EDGE];
  return {
    ...selection,
    ...(corner[0] === "n"
      ? { top: clamp(top + dy, -maxY, bottom - MIN_SIDE) }
      : { bottom: clamp(bottom + dy, top + MIN_SIDE, maxY) }),
    ...(corner[1] === "w"
      ? { left: clamp(left + dx, -maxX, right - MIN_SIDE) }
      : { right: clamp(right + dx, left + MIN_SIDE, maxX) }),
  };
};

/** The ground under the rectangle. */
export const selectionBbox = ({ left, top, right, bottom }, camera) => {
  const [west, south] = positionAtOffset(camera, left, bottom);
  const [east, north] = positionAtOffset(camera, right, top);
  return [clamp(west, -180, 180), south, clamp(east, -180, 180), north];
};
