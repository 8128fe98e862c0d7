import { randomBytes } from "node:crypto";
import { closeSync, rmSync } from "node:fs";
import path from "node:path";
import { SAMPLE_NAME, regionPath } from "../region/regionFolder.js";
import { coverageOf, wantedBox } from "./coverage.js";
import { addDays } from "./days/addDays.js";
import { drawObjects } from "./features/drawObjects.js";
import { spillPoints, writeCells, writePlaces } from "./features/writeCells.js";
import { creditsOf } from "./inputs/credits.js";
import { OSM_INPUT, TERRAIN_INPUT, fetchInputs, listInputs } from "./inputs/locate.js";
import { rebuildCommand } from "./inputs/rebuildCommand.js";
import { openPbf } from "./osm/pbfFile.js";
import { scanOsm } from "./osm/scanOsm.js";
import { createRegionWriter } from "./regionWriter.js";
import { createSpill } from "./scratch/spill.js";
import { addTerrain, describeTerrain, fetchTerrain, gatherTiles } from "./terrain/addTerrain.js";
import { findMissingTerrain } from "./terrain/missingTerrain.js";
import { buildRouteTours, writeTours } from "./tour-pass/addTours.js";
import { prepareTrails, writeTrails } from "./trails/addTrails.js";
import { createWorkers } from "./workers.js";
import { swapIn, withWorkspace } from "./workspace.js";

// Steps that don't need each other run side by side, so that no core waits for a step's last task.
const fillRegion = async (options, pbfs, dem, tools) => {
  const { name, sample = false } = options;
  const { writer } = tools;
  const [files, osm] = await Promise.all([describeTerrain(dem, tools), scanOsm(pbfs, options.bbox, tools)]);
  const wanted = wantedBox(options.bbox, osm.extents);
  const sources = files.concat(await gatherTiles(dem, wanted));
  const bbox = coverageOf(wanted, sources);
  const [drawn, terrain] = await Promise.all([drawObjects(osm, bbox, tools), addTerrain(sources, bbox, tools)]);

  const credits = creditsOf(options, terrain.usedSources);
  const region = {
    id: randomBytes(8).toString("hex"),
    name,
    bbox,
    sample,
    credits,
    terrainResolutionM: terrain.resolutionM,
  };
  writer.setMeta("region", region);
  writer.setMeta("rebuildCommand", rebuildCommand(options));
  writePlaces(drawn, tools);

  const missing = findMissingTerrain(writer, wanted);
  // The points are ranked on this thread while the workers build tours.
  const [addNamedWays] = await Promise.all([
    buildRouteTours(osm, drawn, missing && wanted, tools),
    spillPoints(drawn, tools),
  ]);
  const pieces = await writeCells(drawn, tools);
  // The workers read the file, so nothing is written until both steps have ended.
  writer.commit();
  const [{ tours, ...toursLost }, trails] = await Promise.all([
    addNamedWays(),
    prepareTrails(pieces, osm, drawn, tools),
  ]);
  writeTours(tours, tools);
  writeTrails(trails, tools);
  const dayCount = await addDays(region, options, tools);
  writer.commit();
  return { ...region, tourCount: tours.length + dayCount, missingTerrain: missing && { ...missing, ...toursLost } };
};

const buildFile = async (file, options, osmFiles, dem) => {
  const folder = path.dirname(file);
  const workers = createWorkers(options);
  const pbfs = [];
  let spill, writer;
  try {
    for (const osmFile of osmFiles) pbfs.push(openPbf(osmFile));
    spill = createSpill(path.join(folder, "spill"));
    writer = createRegionWriter(file);
    return await fillRegion(options, pbfs, dem, { workers, spill, writer, folder });
  } finally {
    // The threads share these descriptors, so they end first.
    await workers.close();
    writer?.db.close();
    for (const { fd } of spill ? [...pbfs, spill] : pbfs) closeSync(fd);
  }
};

const isOutOfSpace = error =>
  /ENOSPC|EDQUOT|EFBIG|SQLITE_FULL|SQLITE_IOERR_WRITE/.test(`${error.code} ${error.message}`);

/**
 * Turns OpenStreetMap extracts and terrain into the region `name`, and replaces a region of that name only once the
 * new one is complete. `osmFiles` and `demFiles` list files, folders or addresses; `refresh` checks kept downloads
 * for newer versions. Returns `{ id, name, bbox, sample, credits, terrainResolutionM, tourCount, missingTerrain }`.
 * The last is null, or `{ km2, share, leftOutCount, incompleteCount }` for the ground and the tours without terrain.
 */
export const importRegion = async given => {
  const options = { ...given, onProgress: given.onProgress ?? (() => {}) };
  const { dataDir, name, sample, refresh, onProgress } = options;
  const target = regionPath(dataDir, name);
  const samplePath = regionPath(dataDir, SAMPLE_NAME);
  if (target === samplePath && !sample) throw new Error(`The name "${name}" is kept for the invented sample region`);
  const osmInputs = listInputs(options.osmFiles, OSM_INPUT);
  const demInputs = listInputs(options.demFiles, TERRAIN_INPUT);

  try {
    return await withWorkspace(dataDir, onProgress, async folder => {
      // Terrain first: a wrong address shows before the long download.
      const fetching = { downloads: path.join(dataDir, "downloads"), refresh, onProgress };
      const dem = await fetchTerrain(demInputs, fetching);
      const osmFiles = await fetchInputs(osmInputs, fetching);
      const file = path.join(folder, "region");
      const region = await buildFile(file, options, osmFiles, dem);
      swapIn(file, target);
      if (!sample) rmSync(samplePath, { force: true });
      return region;
    });
  } catch (error) {
    if (!isOutOfSpace(error)) throw error;
    throw new Error(`The disk that holds ${dataDir} is full or failing. The regions are as they were`, {
      cause: error,
    });
  }
};
