import { jest } from "@jest/globals";
import { decodeBatch, MAX_BATCH_TILES, tileChecksum } from "#core/offline/batch.js";
import { CELL_ZOOMS } from "#core/offline/tilesets.js";
import { readTerrainPart } from "#core/terrain/readPart.js";
import { tileAt } from "#core/tiles/grid.js";
import { startTestServer } from "../../__tests__/support/testServer.js";
import { SAMPLE_SPOTS } from "../../sample/extent.js";
import { collectBatch } from "../collectBatch.js";

const LOOK = { style: "winter", format: "jpg" };
const tileNumber = index => {
  const first = tileAt(11.32, 47.05, 15);
  return { ...first, x: first.x + index };
};

let app, stop;
const post = payload => app.inject({ method: "POST", url: "/api/offline/tiles", payload });
const batchOf = async tiles => decodeBatch((await post({ ...LOOK, tiles })).rawPayload);
const statusesOf = ({ tiles }) => tiles.map(({ status }) => status);

beforeAll(async () => {
  ({ app, stop } = await startTestServer({ environment: { TILE_WORKERS: "1", LOG_LEVEL: "silent" } }));
});

afterEach(() => jest.restoreAllMocks());
afterAll(() => stop());

test("a batch holds the same bytes as the single tiles, under the map's version", async () => {
  const batch = await batchOf([tileNumber(0), tileNumber(1)]);
  expect(batch.version).toBe((await app.inject("/api/map")).json().version);
  expect(batch.tiles).toMatchObject([tileNumber(0), tileNumber(1)]);
  for (const { z, x, y, bytes } of batch.tiles) {
    expect((await app.inject(`/tiles/winter/${z}/${x}/${y}.jpg`)).rawPayload.equals(bytes)).toBe(true);
  }
});

test("only changed tiles travel, and ground beyond the map is named", async () => {
  const [held] = (await batchOf([tileNumber(0)])).tiles;
  const batch = await batchOf([
    { ...tileNumber(0), crc32: tileChecksum(held.bytes) },
    { ...tileNumber(1), crc32: 1 },
    tileAt(13, 47, 15),
  ]);
  expect(statusesOf(batch)).toEqual(["unchanged", "ok", "outside"]);
  expect(batch.tiles.map(({ bytes }) => bytes.length > 0)).toEqual([false, true, false]);
});

test("terrain and trails come as cells, the same for every format, and at their own zoom only", async () => {
  const [lon, lat] = SAMPLE_SPOTS.village;
  const cellOf = async (style, format) => {
    const reply = await post({ style, format, tiles: [tileAt(lon, lat, CELL_ZOOMS[style])] });
    return Uint8Array.from(decodeBatch(reply.rawPayload).tiles[0].bytes);
  };
  const { atlas } = app.regions;
  const terrain = await cellOf("terrain", "webp");
  expect(Math.abs(readTerrainPart(terrain).altitudeAt(lon, lat) - atlas.altitudeAt(lon, lat))).toBeLessThan(2);
  expect(await cellOf("terrain", "jpg")).toEqual(terrain);
  expect(await cellOf("trails", "jpg")).toEqual(Uint8Array.from(atlas.trailCell(tileAt(lon, lat, CELL_ZOOMS.trails))));
  expect((await post({ style: "terrain", tiles: [tileAt(lon, lat, 6)] })).statusCode).toBe(400);
});

test.each([
  [[14, 0, 0, 0]],
  [
    [15, 0, 0, 32_767],
    [15, 1, 0, 32_767],
    [15, 2, 0, 32_767],
    [15, 3, 0, 32_767],
  ],
])("the tours through %j are refused, for its zoom or size", async (...runs) => {
  expect((await app.inject({ method: "POST", url: "/api/offline/tours", payload: { runs } })).statusCode).toBe(400);
});

test("a tile that cannot be drawn fails alone", async () => {
  jest.spyOn(app.tiles.workers[0], "draw").mockRejectedValueOnce(new Error("A tile worker stopped."));
  expect(statusesOf(await batchOf([tileNumber(2), tileNumber(3)]))).toEqual(["failed", "ok"]);
});

test("a slow batch answers with the tiles that it has", async () => {
  await batchOf([tileNumber(4)]);
  const { pid } = app.tiles.workers[0];
  process.kill(pid, "SIGSTOP");
  const request = { ...LOOK, tiles: [tileNumber(5), tileNumber(4)] };
  const batch = await collectBatch(app.tiles, request, { signal: new AbortController().signal, patienceMs: 1 });
  process.kill(pid, "SIGCONT");
  expect(batch.tiles).toMatchObject([{ ...tileNumber(4), status: "ok" }]);
});

test.each([
  ["no tile", []],
  ["too many tiles", Array(MAX_BATCH_TILES + 1).fill(tileNumber(0))],
  ["zoom 16", [tileAt(11.32, 47.05, 16)]],
  ["a column beyond the grid", [{ z: 6, x: 64, y: 0 }]],
  ["half a column", [{ z: 6, x: 0.5, y: 0 }]],
])("%s is refused", async (_, tiles) => {
  expect((await post({ ...LOOK, tiles })).statusCode).toBe(400);
});
