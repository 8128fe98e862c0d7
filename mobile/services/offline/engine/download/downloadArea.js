import { CELL_KINDS, runsIn } from "@alpine-tours/core/offline/tilesets.js";
import { coveredRuns, hasTile, intersectRuns, tilesOf, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { reportError } from "../../../../storage/errors.js";
import { isSampleMap, isUnderWay, mapVersionUnder, missingTiles, shapeOf, tilesetsOf } from "../area.js";
import { OfflineRefusal } from "../limits.js";
import { editionOf, isOutdated } from "../storage/edition.js";
import { fetchInBatches, isServerTrouble } from "./fetchInBatches.js";
import { storeBatch } from "./storeBatch.js";
import { createTimeLeft } from "./timeLeft.js";

// Fits the area to what the map covers now, and lists per tileset the tiles to ask for.
// Stored tiles that the server no longer has are kept: an old map is better than none.
const prepare = async (storage, id, mapInfo) => {
  const area = storage.area(id);
  if (area.isSample !== isSampleMap(mapInfo)) throw new OfflineRefusal("offTheMap");
  const isRepair = area.task === "repair";
  const covered = coveredRuns(mapInfo.regions);
  const edition = editionOf(mapInfo);
  const runs = {};
  const wanted = {};
  for (const tileset of isRepair ? tilesetsOf(area) : [...area.styles, ...CELL_KINDS]) {
    const stored = await storage.checksums.survey(tileset, area.runs[tileset] ?? []);
    const onMap = runsIn(tileset, intersectRuns(shapeOf(area), covered));
    runs[tileset] = isRepair ? area.runs[tileset] : unionRuns(stored.runs, onMap);
    await storage.checksums.load(tileset, runs[tileset]);
    wanted[tileset] = Array.from(tilesOf(runs[tileset])).flatMap(tile => {
      const entry = storage.checksums.get(tileset, tile);
      if (!hasTile(covered, tile)) return [];
      if (!entry) return [tile];
      return !isRepair && isOutdated(entry[2], edition) ? [{ ...tile, crc32: entry[1] }] : [];
    });
  }
  if (area.styles.every(style => runs[style].length === 0)) throw new OfflineRefusal("offTheMap");
  storage.changeArea(id, { runs, state: "downloading", failure: null });
  await storage.recount();
  await storage.saveIfPossible();
  return wanted;
};

const fetchTiles = async ({ storage, server, wait, signal, onProgress }, id, mapInfo) => {
  const whileWanted = work => storage.exclusively(() => (signal.aborted || !storage.area(id) ? null : work()));
  const wanted = await whileWanted(() => prepare(storage, id, mapInfo));
  if (!wanted) return "interrupted";

  const totalTiles = Object.values(wanted).reduce((count, tiles) => count + tiles.length, 0);
  const timeLeft = createTimeLeft(totalTiles, Date.now());
  let doneTiles = 0;
  const report = () =>
    onProgress({ id, doneTiles, totalTiles, secondsLeft: timeLeft(totalTiles - doneTiles, Date.now()) });
  report();

  return fetchInBatches({
    wanted,
    version: mapInfo.version,
    request: (tileset, batch) => server.fetchTiles(tileset, batch, signal),
    isReachable: () => server.fetchMapInfo(signal).then(Boolean, () => false),
    store: (tileset, arrived) =>
      whileWanted(async () => {
        await storeBatch(storage, { areaId: id, tileset, edition: editionOf(mapInfo), tiles: arrived });
        doneTiles += arrived.length;
        report();
      }),
    wait,
    signal,
  });
};

const keepExtras = async ({ storage, extras }, area) => {
  const result = await extras.keep(area).then(
    () => ({ outcome: "done", hasExtras: true }),
    error => {
      reportError(error);
      return error.isUnreachable || isServerTrouble(error)
        ? { outcome: "interrupted" }
        : { outcome: "incomplete", failure: "missingExtras" };
    }
  );
  if (!storage.area(area.id)) await extras.drop(area.id).catch(reportError);
  return result;
};

const closingFields = (area, { outcome, failure, mapInfo, hasExtras = area.hasExtras }) => {
  const isWhole = missingTiles(area) === 0 && hasExtras;
  if (outcome === "interrupted") return { state: "queued" };
  if (outcome !== "done" || !isWhole) {
    const ending = isWhole ? { state: "ready", task: null, mayUseMobileData: false } : { state: "failed" };
    return { ...ending, hasExtras, failure: failure ?? "missingTiles" };
  }
  const mapVersion = area.task === "repair" ? area.mapVersion : mapVersionUnder(area, mapInfo);
  return { state: "ready", task: null, failure: null, mayUseMobileData: false, mapVersion, hasExtras };
};

/**
 * Does an area's task, and leaves it ready, failed or, when the server is out of reach or `signal` aborts, queued.
 * @returns {Promise<"done" | "incomplete" | "interrupted">}
 */
export const downloadArea = async (context, id, mapInfo) => {
  const { storage, signal } = context;
  let result = await fetchTiles(context, id, mapInfo).then(
    outcome => ({ outcome }),
    error => {
      reportError(error);
      return { outcome: "incomplete", failure: error.reason ?? "writeFailed" };
    }
  );

  // One tile that never comes must not cost an area its tours and place names.
  const fetched = storage.area(id);
  const hasGotThrough = result.outcome !== "interrupted" && !result.failure;
  if (hasGotThrough && fetched && (!fetched.hasExtras || fetched.task === "update")) {
    const kept = await keepExtras(context, fetched);
    result = result.outcome === "done" ? kept : { ...result, hasExtras: kept.hasExtras };
  }

  await storage.exclusively(async () => {
    await storage.recount();
    const area = storage.area(id);
    const outcome = signal.aborted ? "interrupted" : result.outcome;
    if (area && isUnderWay(area)) storage.changeArea(id, closingFields(area, { ...result, outcome, mapInfo }));
    await storage.saveIfPossible();
  });
  return result.outcome;
};
