import { coveredRuns, hasTile, intersectRuns, tilesOf, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { reportError } from "../../../../storage/errors.js";
import { isSampleMap, isUnderWay, mapVersionUnder, missingTiles, shapeOf } from "../area.js";
import { OfflineRefusal } from "../limits.js";
import { editionOf, isOutdated } from "../storage/edition.js";
import { fetchInBatches } from "./fetchInBatches.js";
import { storeBatch } from "./storeBatch.js";
import { createTimeLeft } from "./timeLeft.js";

// Fits the area to what the map covers now, and lists per style the tiles to ask for.
// Stored tiles that the server no longer has are kept: an old map is better than none.
const prepare = async (storage, id, mapInfo) => {
  const area = storage.area(id);
  if (area.isSample !== isSampleMap(mapInfo)) throw new OfflineRefusal("offTheMap");
  const isRepair = area.task === "repair";
  const covered = coveredRuns(mapInfo.regions);
  const edition = editionOf(mapInfo);
  const runs = {};
  const wanted = {};
  for (const style of area.styles) {
    const stored = await storage.checksums.survey(style, area.runs[style]);
    runs[style] = isRepair ? area.runs[style] : unionRuns(stored.runs, intersectRuns(shapeOf(area), covered));
    await storage.checksums.load(style, runs[style]);
    wanted[style] = Array.from(tilesOf(runs[style])).flatMap(tile => {
      const entry = storage.checksums.get(style, tile);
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

  let outcome = "done";
  for (const [style, tiles] of Object.entries(wanted)) {
    const styleOutcome = await fetchInBatches({
      wanted: tiles,
      version: mapInfo.version,
      request: batch => server.fetchTiles(style, batch, signal),
      isReachable: () => server.fetchMapInfo(signal).then(Boolean, () => false),
      store: arrived =>
        whileWanted(async () => {
          await storeBatch(storage, { areaId: id, style, edition: editionOf(mapInfo), tiles: arrived });
          doneTiles += arrived.length;
          report();
        }),
      wait,
      signal,
    });
    if (styleOutcome === "interrupted") return styleOutcome;
    if (styleOutcome === "incomplete") outcome = styleOutcome;
  }
  return outcome;
};

const closingFields = (area, { outcome, failure, mapInfo, hasExtras }) => {
  const isWhole = missingTiles(area) === 0;
  if (outcome === "interrupted") return { state: "queued" };
  if (outcome !== "done" || !isWhole) {
    const ending = isWhole ? { state: "ready", task: null, mayUseMobileData: false } : { state: "failed" };
    return { ...ending, failure: failure ?? "missingTiles" };
  }
  const mapVersion = area.task === "repair" ? area.mapVersion : mapVersionUnder(area, mapInfo);
  return { state: "ready", task: null, failure: null, mayUseMobileData: false, mapVersion, hasExtras };
};

/**
 * Does an area's task, and leaves it ready, failed or, when the connection is lost or `signal` aborts, queued.
 * @returns {Promise<"done" | "incomplete" | "interrupted">}
 */
export const downloadArea = async (context, id, mapInfo) => {
  const { storage, keepExtras, signal } = context;
  const result = await fetchTiles(context, id, mapInfo).then(
    outcome => ({ outcome }),
    error => {
      reportError(error);
      return { outcome: "incomplete", failure: error.reason ?? "writeFailed" };
    }
  );

  const fetched = storage.area(id);
  const wantsExtras = result.outcome === "done" && fetched && (fetched.task !== "repair" || !fetched.hasExtras);
  const hasExtras = wantsExtras ? await keepExtras(fetched) : fetched?.hasExtras;

  await storage.exclusively(async () => {
    await storage.recount();
    const area = storage.area(id);
    const outcome = signal.aborted ? "interrupted" : result.outcome;
    if (area && isUnderWay(area)) {
      storage.changeArea(id, closingFields(area, { ...result, outcome, mapInfo, hasExtras }));
    }
    await storage.saveIfPossible();
  });
  return result.outcome;
};
