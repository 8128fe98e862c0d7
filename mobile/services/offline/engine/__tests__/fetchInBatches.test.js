import { jest } from "@jest/globals";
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

test.each([
  ["35 kB/s", 35_000, 1],
  ["10 MB/s", 10e6, 16],
])("at %s, progress moves every few seconds, in batches that suit the link", async (_, bytesPerS, largestBatch) => {
  const TILE_BYTES = 44_000;
  const LANES = 4;
  jest.useFakeTimers({ now: 0 });
  const [times, sizes] = [[0], []];
  const outcome = fetchInBatches({
    wanted: Array.from({ length: 200 }, (_, x) => ({ z: 15, x, y: 0 })),
    version: "v",
    request: async tiles => {
      sizes.push(tiles.length);
      await new Promise(resolve => setTimeout(resolve, 100 + (1000 * LANES * tiles.length * TILE_BYTES) / bytesPerS));
      return { version: "v", tiles: tiles.map(tile => ({ ...tile, status: "ok" })) };
    },
    store: async () => times.push(Date.now()),
    signal: new AbortController().signal,
  });
  await jest.runAllTimersAsync();
  jest.useRealTimers();
  expect(await outcome).toBe("done");
  expect(Math.max(...times.slice(1).map((time, index) => time - times[index]))).toBeLessThan(6000);
  expect(Math.max(...sizes)).toBe(largestBatch);
});
