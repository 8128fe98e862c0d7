// A camera is `{ center: [lon, lat], zoom, heading? }`, a size `{ width, height }` in points.
import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { latAtY, lonAtX, mercatorX, mercatorY, tileSpanM } from "@alpine-tours/core/geo/mercator.js";

const TILE_POINTS = 256;
const RADIANS = Math.PI / 180;
const NO_PADDING = { top: 0, right: 0, bottom: 0, left: 0 };

/** Fitted zooms are rounded down to this step, which the web map snaps to. */
export const ZOOM_STEP = 0.25;

/** The width of the whole world in points. */
export const worldPoints = zoom => TILE_POINTS * 2 ** zoom;

/** True metres that one point on the screen spans. */
export const metresPerPoint = (zoom, lat) => tileSpanM(zoom, lat) / TILE_POINTS;

/** The position that is drawn `right` and `down` points from the camera's centre. */
export const positionAtOffset = ({ center, zoom, heading = 0 }, right, down) => {
  const cos = Math.cos(heading * RADIANS) / worldPoints(zoom);
  const sin = Math.sin(heading * RADIANS) / worldPoints(zoom);
  return [
    lonAtX(mercatorX(center[0]) + right * cos - down * sin),
    latAtY(mercatorY(center[1]) + right * sin + down * cos),
  ];
};

/** The smallest box that holds all that a camera shows, also when it is turned. */
export const visibleBbox = ({ center, zoom, heading = 0 }, { width, height }) => {
  const cos = Math.abs(Math.cos(heading * RADIANS));
  const sin = Math.abs(Math.sin(heading * RADIANS));
  const halfWidth = (width * cos + height * sin) / 2;
  const halfHeight = (width * sin + height * cos) / 2;
  const [west, south] = positionAtOffset({ center, zoom }, -halfWidth, halfHeight);
  const [east, north] = positionAtOffset({ center, zoom }, halfWidth, -halfHeight);
  return [Math.max(west, -180), south, Math.min(east, 180), north];
};

/** The camera that shows its centre in the middle of what `padding` leaves free. */
export const paddedCamera = (camera, padding) => {
  const { top, right, bottom, left } = { ...NO_PADDING, ...padding };
  return { ...camera, center: positionAtOffset(camera, (right - left) / 2, (bottom - top) / 2) };
};

// A box's centre, and the zooms at which it is exactly as wide and as high as a size.
const spanOf = ([west, south, east, north], { width, height }) => {
  const [minX, minY, maxX, maxY] = [mercatorX(west), mercatorY(north), mercatorX(east), mercatorY(south)];
  return {
    center: [lonAtX((minX + maxX) / 2), latAtY((minY + maxY) / 2)],
    widthZoom: Math.log2(Math.max(1, width) / (maxX - minX) / TILE_POINTS),
    heightZoom: Math.log2(Math.max(1, height) / (maxY - minY) / TILE_POINTS),
  };
};

/** A zoom held within `{ minZoom, maxZoom }`. */
export const clampZoom = (zoom, { minZoom, maxZoom }) => clamp(zoom, minZoom, maxZoom);

/** The closest north-up camera that shows a whole box clear of `padding`, as far as the zoom limits allow. */
export const cameraForBbox = (bbox, size, { padding, ...limits }) => {
  const { top, right, bottom, left } = { ...NO_PADDING, ...padding };
  const free = { width: size.width - left - right, height: size.height - top - bottom };
  const { center, widthZoom, heightZoom } = spanOf(bbox, free);
  const zoom = Math.floor(Math.min(widthZoom, heightZoom) / ZOOM_STEP) * ZOOM_STEP;
  return paddedCamera({ center, zoom: clampZoom(zoom, limits), heading: 0 }, padding);
};

/** The farthest north-up camera whose whole view lies within a box, as far as the zoom limits allow. */
export const cameraWithinBbox = (bbox, size, limits) => {
  const { center, widthZoom, heightZoom } = spanOf(bbox, size);
  const zoom = Math.ceil(Math.max(widthZoom, heightZoom) / ZOOM_STEP) * ZOOM_STEP;
  return { center, zoom: clampZoom(zoom, limits), heading: 0 };
};
