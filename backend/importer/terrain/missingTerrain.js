import { samplesIn, spacingAt } from "#core/terrain/lattice.js";
import { METRES_PER_LAT, metresPerLon } from "#core/geo/plane.js";
import { createTerrainReader } from "#core/terrain/terrainReader.js";
import { readRegion } from "../../region/regionFile.js";

const SAMPLES_ACROSS = 500;
const MIN_MISSING_KM2 = 0.1;

const areaKm2 = ([west, south, east, north]) =>
  ((east - west) * metresPerLon((south + north) / 2) * (north - south) * METRES_PER_LAT) / 1e6;

/** `{ km2, share }` of the `wanted` box where the region that is being written has no terrain, or null if it has all. */
export const findMissingTerrain = (writer, wanted) => {
  const region = readRegion(writer.db);
  const covered = region.info.bbox;
  const grid = createTerrainReader([region]).terrainGrid(
    covered,
    (1000 * Math.sqrt(areaKm2(covered))) / SAMPLES_ACROSS
  );
  const { firstColumn, lastColumn, firstRow, lastRow } = samplesIn(grid, covered);
  let voidKm2 = 0;
  for (let row = firstRow; row <= lastRow; row++) {
    const { eastM, southM } = spacingAt(grid, grid.north - row * grid.stepLat);
    for (let column = firstColumn; column <= lastColumn; column++) {
      if (Number.isNaN(grid.heights[row * grid.width + column])) voidKm2 += (eastM * southM) / 1e6;
    }
  }
  const km2 = Math.min(areaKm2(wanted), areaKm2(wanted) - areaKm2(covered) + voidKm2);
  return km2 < MIN_MISSING_KM2 ? null : { km2, share: km2 / areaKm2(wanted) };
};
