import path from "node:path";
import { bboxOverlap } from "#core/geo/bbox.js";
import { TILE_SAMPLES, columnAt, levelStepM, rowAt } from "#core/terrain/lattice.js";
import { widened } from "../coverage.js";
import { fetchInputs, isArchive } from "../inputs/locate.js";
import { prepareArchive } from "./archives.js";
import { MARGIN_DEGREES, planLattice, tileBox } from "./lattice.js";
import { childrenOf, mergeChildren, rowsOf } from "./pyramid.js";

const DESCRIBE_TASK = new URL("describeTask.js", import.meta.url);
const COMPOSE_TASK = new URL("composeTask.js", import.meta.url);
// A task builds this many levels below its tile: 1,024 samples square.
const TASK_DEPTH = 2;
// A source this near to a tile can still bear on its edge.
const REACH_DEGREES = 0.01;

/** Downloads the terrain files, and checks the archives, whose tiles can wait until the box is known. */
export const fetchTerrain = async (inputs, options) => {
  const archives = [];
  for (const input of inputs.filter(isArchive)) archives.push(await prepareArchive(input, options));
  return {
    archives,
    files: await fetchInputs(
      inputs.filter(input => !isArchive(input)),
      options
    ),
  };
};

/** Checks the terrain files, and returns their sources. */
export const describeTerrain = async ({ files }, { workers, folder }) => {
  const tasks = files.map((file, index) => ({ file, scratchPrefix: path.join(folder, `terrain-${index}`) }));
  return (await workers.map("Checking the terrain files", DESCRIBE_TASK, tasks)).flat();
};

/** The archives' sources for a box. */
export const gatherTiles = async ({ archives }, bbox) => {
  const sources = [];
  for (const sourcesIn of archives) sources.push(await sourcesIn(widened(bbox, MARGIN_DEGREES)));
  return sources.flat();
};

const topTiles = lattice => {
  const { topLevel: level, extent } = lattice;
  const tileOf = sample => Math.floor((sample + 0.5) / TILE_SAMPLES);
  const tiles = [];
  for (let row = tileOf(rowAt(lattice, level, extent[3])); row <= tileOf(rowAt(lattice, level, extent[1])); row++) {
    const lastColumn = tileOf(columnAt(lattice, level, extent[2]));
    for (let column = tileOf(columnAt(lattice, level, extent[0])); column <= lastColumn; column++) {
      tiles.push({ level, column, row });
    }
  }
  return tiles;
};

/** Plans the tasks, and merges each four finished siblings into their parent. `done` takes the finished tile. */
const planTile = (lattice, tile, candidates, writer, done) => {
  const box = bboxOverlap(tileBox(lattice, tile), lattice.extent);
  const reach = box && widened(box, REACH_DEGREES);
  const sources = box ? candidates.filter(({ bbox }) => bboxOverlap(bbox, reach)) : [];
  if (sources.length === 0) {
    done(null);
    return [];
  }
  const level = sources.reduce((finest, source) => Math.min(finest, source.level), tile.level);
  if (tile.level - level <= TASK_DEPTH) return [{ input: { lattice, tile, level, sources }, done }];
  const finished = new Map();
  return childrenOf(tile).flatMap((child, index) =>
    planTile(lattice, child, sources, writer, channels => {
      if (finished.set(index, channels).size < 4) return;
      const merged = mergeChildren(
        [0, 1, 2, 3].map(sibling => finished.get(sibling)),
        levelStepM(lattice, tile.level)
      );
      finished.clear();
      writer.addTerrain(rowsOf(tile, merged));
      done(merged);
    })
  );
};

/** Writes the pyramid of heights for a box. The resolution is the coarsest that shows, which is what slopes can trust. */
export const addTerrain = async (allSources, bbox, { workers, writer }) => {
  const { lattice, sources } = planLattice(allSources, bbox);
  const tasks = topTiles(lattice).flatMap(tile => planTile(lattice, tile, sources, writer, () => {}));
  const doneOf = new Map(tasks.map(({ input, done }) => [{ ...input, bbox }, done]));
  const resolutions = await workers.map(
    "Building the terrain",
    COMPOSE_TASK,
    [...doneOf.keys()],
    ({ channels, rows, resolutionM }, input) => {
      writer.addTerrain(rows);
      doneOf.get(input)(channels);
      return resolutionM;
    }
  );
  const coarsestM = resolutions.reduce((a, b) => Math.max(a, b), 0);
  if (coarsestM === 0) throw new Error("The terrain files hold no heights inside the region's box");
  writer.setMeta("lattice", lattice);
  writer.setMeta("terrainKeys", writer.db.prepare("SELECT key FROM terrain").pluck().all());
  return { resolutionM: coarsestM, usedSources: sources };
};
