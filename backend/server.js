import { mkdirSync } from "node:fs";
import { holdBallast, makeWriteRoom } from "./diskReserve.js";
import { buildApp } from "./http/app.js";
import { remeasureOwnTours } from "./own-tours/remeasureOwnTours.js";
import { regionNameOf, regionPaths, SAMPLE_NAME } from "./region/regionFolder.js";
import { prepareSample } from "./sample/prepareSample.js";

const hasRealRegion = dataDir => regionPaths(dataDir).some(file => regionNameOf(file) !== SAMPLE_NAME);

/** Makes sure that there is a map to show, then listens. Resolves to the app and its address. */
export const startServer = async (settings, { webDir, onProgress }) => {
  const { dataDir, host, port } = settings;
  if (!hasRealRegion(dataDir)) await prepareSample({ dataDir, onProgress });
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  makeWriteRoom(dataDir);
  const app = await buildApp(settings, { webDir });
  app.addHook(
    "onClose",
    holdBallast(settings, error => app.log.warn(`The disk reserve failed: ${error.message}`))
  );
  try {
    await app.ready();
    await remeasureOwnTours(app.db, app.regions.atlas, error => app.log.warn(error));
    await Promise.all([app.warmUpTiles(), app.warmUpJobs()]);
    return { app, url: await app.listen({ host, port }) };
  } catch (error) {
    await app.close();
    if (error.code === "EADDRINUSE") throw new Error(`Port ${port} is in use. Set PORT to another.`, { cause: error });
    throw error;
  }
};
