import { latAtY, lonAtX, mercatorX, mercatorY } from "#core/geo/mercator.js";

/** Features are stored in whole Mercator units, this many round the equator: 2.5 cm in the Alps. */
export const WORLD = 2 ** 30;

export const worldX = lon => Math.round(mercatorX(lon) * WORLD);
export const worldY = lat => Math.round(mercatorY(lat) * WORLD);
export const worldLon = x => lonAtX(x / WORLD);
export const worldLat = y => latAtY(y / WORLD);

/** A box in degrees as `{ minX, minY, maxX, maxY }` in world units. */
export const worldBounds = ([west, south, east, north]) => ({
  minX: worldX(west),
  minY: worldY(north),
  maxX: worldX(east),
  maxY: worldY(south),
});

/** The bounds of the flat `[x, y, ...]` vertices from index `from` up to `to`. */
export const boundsOf = (coords, from = 0, to = coords.length / 2) => {
  let minX = coords[2 * from];
  let minY = coords[2 * from + 1];
  let maxX = minX;
  let maxY = minY;
  for (let at = 2 * from + 2; at < 2 * to; at += 2) {
    const x = coords[at];
    const y = coords[at + 1];
    if (x < minX) minX = x;
    else if (x > maxX) maxX = x;
    if (y < minY) minY = y;
    else if (y > maxY) maxY = y;
  }
  return { minX, minY, maxX, maxY };
};

/** Whether two bounds share a point. */
export const boundsTouch = (a, b) => a.minX <= b.maxX && a.maxX >= b.minX && a.minY <= b.maxY && a.maxY >= b.minY;
