import { LRUCache } from "lru-cache";
import { areaContains } from "#core/geo/polygon.js";
import { sampleLine } from "#core/elevation/sampleLine.js";
import { WORLD, worldLat, worldLon, worldX, worldY } from "../region/world.js";

// Outlines at this zoom are true to about 13 m, and ice moves further than that in a few years.
const GLACIER_ZOOM = 12;
const SQUARE = WORLD / 2 ** GLACIER_ZOOM;
const GLACIERS = new Set(["glacier"]);
const CACHED_SQUARES = 256;

const createGlacierFinder = atlas => {
  const squares = new LRUCache({ max: CACHED_SQUARES });
  return (lon, lat) => {
    const x = worldX(lon);
    const y = worldY(lat);
    const west = x - (x % SQUARE);
    const north = y - (y % SQUARE);
    const key = (west / SQUARE) * 2 ** GLACIER_ZOOM + north / SQUARE;
    let glaciers = squares.get(key);
    if (!glaciers) {
      const bbox = [worldLon(west), worldLat(north + SQUARE - 1), worldLon(west + SQUARE - 1), worldLat(north)];
      squares.set(key, (glaciers = atlas.features(GLACIER_ZOOM, bbox, GLACIERS)));
    }
    return glaciers.some(glacier => areaContains(glacier, x, y));
  };
};

/**
 * `(positions, ground)` -> what a piece of trail leads over: `ascentM`, `descentM`, `firstAltM` and `lastAltM`, each
 * NaN without terrain, and `glacierM`.
 */
export const createTerrainProbe = atlas => {
  const isOnGlacier = createGlacierFinder(atlas);
  return (positions, { isOffGround }) => {
    const along = sampleLine(positions);
    // A bridge or tunnel does not follow the ground.
    const samples = isOffGround ? [along[0], along.at(-1)] : along;
    const firstAltM = atlas.altitudeAt(samples[0].lon, samples[0].lat) ?? NaN;
    const found = { ascentM: 0, descentM: 0, firstAltM, lastAltM: firstAltM, glacierM: 0 };
    for (let index = 1; index < samples.length; index++) {
      const from = samples[index - 1];
      const to = samples[index];
      const altM = atlas.altitudeAt(to.lon, to.lat) ?? NaN;
      found.ascentM += Math.max(0, altM - found.lastAltM);
      found.descentM += Math.max(0, found.lastAltM - altM);
      found.lastAltM = altM;
      if (!isOffGround && isOnGlacier((from.lon + to.lon) / 2, (from.lat + to.lat) / 2)) {
        found.glacierM += to.distanceM - from.distanceM;
      }
    }
    return found;
  };
};
