// A thread that opens each new data folder at the very moment at which the other threads do.
import path from "node:path";
import { parentPort, workerData } from "node:worker_threads";
import { TileStore } from "../../../tiles/cache/tileStore.js";
import { openDatabase } from "../../open.js";

const { folders, arrivals, threadCount } = workerData;
const failures = [];

const together = async (step, open) => {
  Atomics.add(arrivals, step, 1);
  while (Atomics.load(arrivals, step) < threadCount);
  await open().catch(error => failures.push(error.message));
};

for (const [index, dataDir] of folders.entries()) {
  await together(2 * index, async () => (await openDatabase({ dataDir })).destroy());
  await together(2 * index + 1, async () => new TileStore(path.join(dataDir, "tiles.sqlite")).close());
}
parentPort.postMessage(failures);
