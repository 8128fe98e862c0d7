import { createHash } from "node:crypto";
import { existsSync } from "node:fs";
import { createFeatureReader } from "./featureReader.js";
import { createPlaceReader } from "./placeReader.js";
import { openRegionFile } from "./regionFile.js";
import { isFileOf, regionPaths } from "./regionFolder.js";
import { createTerrainReader } from "#core/terrain/terrainReader.js";
import { readClimbs, readTours } from "./tourReader.js";
import { createTrailReader } from "./trails/trailReader.js";

const openRegions = files => {
  const opened = [];
  for (const file of files) {
    try {
      opened.push(openRegionFile(file));
    } catch (error) {
      // Removed since the folder was listed.
      if (!existsSync(file)) continue;
      for (const { db } of opened) db.close();
      throw error;
    }
  }
  return opened;
};

/**
 * Opens some region files, read-only and as one map.
 * The sample shows only while no real region exists. Damaged terrain is unknown, and goes to `onDamage`.
 */
export const openAtlasOf = (files, onDamage = error => console.error(error.message)) => {
  const opened = openRegions(files);
  const real = opened.filter(({ info }) => !info.sample);
  const regions = real.length > 0 ? real : opened;
  const features = createFeatureReader(regions);
  const terrain = createTerrainReader(regions, { onDamage });
  const ids = regions.map(({ info }) => info.id);

  return {
    regions: regions.map(({ info }) => info),
    /** How far each region's data reaches: its terrain goes a little beyond its box. */
    extents: regions.map(({ info, lattice }) => ({ id: info.id, bbox: lattice.extent })),
    version: createHash("sha256").update(ids.join()).digest("hex").slice(0, 12),
    features,
    ...terrain,
    places: createPlaceReader(regions),
    tours: () => readTours(regions),
    climbs: () => readClimbs(regions),
    /** `({ x, y }) => bytes` of a cell of trails. */
    trailCell: createTrailReader(regions, { features, altitudeAt: terrain.altitudeAt }),
    close: () => {
      for (const { db } of opened) db.close();
    },
  };
};

/** Likewise the regions of a data folder: all, or those in `names`. */
export const openAtlas = (dataDir, { names, onDamage } = {}) =>
  openAtlasOf(
    regionPaths(dataDir).filter(file => names?.some(name => isFileOf(file, name)) ?? true),
    onDamage
  );
