import { jest } from "@jest/globals";
import { setImmediate as settle } from "node:timers/promises";
import { fetchInBatches } from "../download/fetchInBatches.js";

test("batches travel while others are written, but no more than one ahead of a slow disk", async () => {
  let releaseDisk;
  const disk = new Promise(resolve => (releaseDisk = resolve));
  const counts = { requests: 0, writes: 0, storedTiles: 0 };
  const outcome = fetchInBatches({
    wanted: { summer: Array.from({ length: 400 }, (_, x) => ({ z: 15, x, y: 0 })) },
    version: "v",
    request: async (tileset, tiles) => {
      counts.requests++;
      return { version: "v", tiles: tiles.map(tile => ({ ...tile, status: "ok" })) };
    },
    store: async (tileset, tiles) => {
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
  ["35 kB/s", 35_000, 2],
  ["10 MB/s", 10e6, 16],
])("at %s, progress moves every few seconds, in batches that suit the link", async (_, bytesPerS, largestBatch) => {
  const TILE_BYTES = 44_000;
  const LANES = 4;
  jest.useFakeTimers({ now: 0 });
  const [times, sizes] = [[0], []];
  const outcome = fetchInBatches({
    wanted: { summer: Array.from({ length: 200 }, (_, x) => ({ z: 15, x, y: 0 })) },
    version: "v",
    request: async (tileset, tiles) => {
      sizes.push(tiles.length);
      // The first tiles are the overview's, and nearly empty.
      const sent = tiles.map(tile => ({ ...tile, status: "ok", bytes: { length: tile.x < 4 ? 3000 : TILE_BYTES } }));
      const bytes = sent.reduce((sum, tile) => sum + tile.bytes.length, 0);
      await new Promise(resolve => setTimeout(resolve, 100 + (1000 * LANES * bytes) / bytesPerS));
      return { version: "v", tiles: sent };
    },
    store: async () => times.push(Date.now()),
    signal: new AbortController().signal,
  });
  await jest.runAllTimersAsync();
  jest.useRealTimers();
  expect(await outcome).toBe("done");
  expect(Math.max(...times.slice(1).map((time, index) => time - times[index]))).toBeLessThan(11_000);
  expect(Math.max(...sizes)).toBe(largestBatch);
});
