import { setTimeout as sleep } from "node:timers/promises";
import { SizeEstimator } from "../offline/estimate/sizeEstimator.js";
import { TileService } from "../tiles/tileService.js";
import { createClientGate } from "../tiles/waitingClients.js";

const MAX_WARM_UP_WAIT_MS = 5000;

/**
 * Gives the app `tiles` (the TileService), `sizeEstimator`, `waitForTiles` (see `createClientGate`) and `warmUpTiles()`.
 * The last calibrates the estimator, now and after each change of the regions; it resolves when done, or soon anyway.
 */
export const addTileServing = app => {
  const { dataDir, tileWorkers, tileCacheBytes, diskReserveBytes } = app.settings;
  const tiles = new TileService({
    regions: app.regions,
    dataDir,
    workerCount: tileWorkers,
    cacheBytes: tileCacheBytes,
    reserveBytes: diskReserveBytes,
    onCacheError: error => app.log.warn(`The tile cache failed: ${error.message}`),
  });
  const sizeEstimator = new SizeEstimator(tiles);

  const calibrate = () =>
    sizeEstimator.calibrate().catch(error => {
      if (!tiles.isClosed) app.log.warn(`Size estimates could not be calibrated: ${error.message}`);
    });

  app.decorate("tiles", tiles);
  app.decorate("sizeEstimator", sizeEstimator);
  app.decorate("waitForTiles", createClientGate());
  app.decorate("warmUpTiles", () => {
    app.regions.onChange(calibrate);
    return Promise.race([calibrate(), sleep(MAX_WARM_UP_WAIT_MS, null, { ref: false })]);
  });
  app.addHook("onClose", async () => tiles.close());
};
