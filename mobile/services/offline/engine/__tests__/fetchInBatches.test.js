import { setImmediate as settle } from "node:timers/promises";
import { fetchInBatches } from "../download/fetchInBatches.js";

test("batches travel while others are written, but no more than one ahead of a slow disk", async () => {
  let releaseDisk;
  const disk = new Promise(resolve => (releaseDisk = resolve));
  const counts = { requests: 0, writes: 0, storedTiles: 0 };
  const outcome = fetchInBatches({
    wanted: Array.from({ length: 400 }, (_, x) => ({ z: 15, x, y: 0 })),
    version: "v",
    request: async tiles => {
      counts.requests++;
      return { version: "v", tiles: tiles.map(tile => ({ ...tile, status: "ok" })) };
    },
    store: async tiles => {
      counts.writes++;
      await disk;
      counts.storedTiles += tiles.length;
    },
    signal: new AbortController().signal,
  });

  await settle();
  expect(counts).toEqual({ requests: 8, writes: 4, storedTiles: 0 });
  releaseDisk();
  expect([await outcome, counts.storedTiles]).toEqual(["done", 400]);
});
