import { interpolate, spacingAt } from "./lattice.js";
import { riseAcross } from "./slope.js";

const DEGREES = 180 / Math.PI;
// Gentler ground faces no way that its heights could tell.
const MIN_ASPECT_SLOPE_DEG = 5;
// Slope is measured between heights at least this far to either side, which is the scale at which snow slides.
const HALF_SPAN_M = 10;

/** What `groundAt` answers where there is no terrain. */
export const UNKNOWN_GROUND = { altM: null, slopeDeg: null, aspectDeg: null, resolutionM: null };

/** Stands for the resolution of a height that is known without one. */
export const UNKNOWN_RESOLUTION = 255;

/** A place as a fractional column and row of a grid. */
export const placeIn = ({ west, north, stepLon, stepLat }, lon, lat) => [
  (lon - west) / stepLon,
  (north - lat) / stepLat,
];

/**
 * The ground at a place in a grid, whose `heights`, `floors` and `resolutions` are read by `sampleAt(name, column,
 * row)`: `{ altM, slopeDeg, aspectDeg, resolutionM }`, each null when unknown. The slope is never a class gentler than
 * the map's colour. The aspect is the bearing of the way down, and null on level ground.
 */
export const groundIn = (grid, sampleAt, lon, lat) => {
  const [x, y] = placeIn(grid, lon, lat);
  const heightAt = (east, south) => interpolate((column, row) => sampleAt("heights", column, row), x + east, y + south);
  const altM = heightAt(0, 0);
  if (Number.isNaN(altM)) return UNKNOWN_GROUND;

  const { eastM, southM } = spacingAt(grid, lat);
  const [across, down] = [eastM, southM].map(stepM => Math.min(2, Math.max(1, HALF_SPAN_M / stepM)));
  const east = riseAcross(heightAt(-across, 0), altM, heightAt(across, 0)) / (across * eastM);
  const south = riseAcross(heightAt(0, -down), altM, heightAt(0, down)) / (down * southM);
  const measuredDeg = Math.atan(Math.hypot(east, south)) * DEGREES;
  const slopeDeg = Math.max(Math.round(measuredDeg), sampleAt("floors", Math.floor(x), Math.floor(y)));
  const resolutionM = Math.round(sampleAt("resolutions", Math.round(x), Math.round(y)));
  return {
    altM,
    slopeDeg: Number.isNaN(slopeDeg) ? null : slopeDeg,
    aspectDeg: measuredDeg >= MIN_ASPECT_SLOPE_DEG ? Math.round(Math.atan2(-east, south) * DEGREES + 360) % 360 : null,
    resolutionM: resolutionM > 0 && resolutionM < UNKNOWN_RESOLUTION ? resolutionM : null,
  };
};
