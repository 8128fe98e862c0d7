import { rmSync, writeFileSync } from "node:fs";
import { setTimeout as sleep } from "node:timers/promises";
import { jest } from "@jest/globals";
import sharp from "sharp";
import { tileAt } from "#core/tiles/grid.js";
import { mapInfoSchema } from "#core/tiles/schemas.js";
import { runsInBbox, tilesOf } from "#core/tiles/tileRuns.js";
import { makeDataDir } from "../../__tests__/support/sampleData.js";
import { startTestServer } from "../../__tests__/support/testServer.js";
import { regionPath, removeRegion } from "../../region/regionFolder.js";
import { TileWorker } from "../workers/tileWorker.js";
import { importSlope, SLOPE_BBOX } from "./slopeRegion.js";

const CENTRE = tileAt(11.025, 47.015, 14);
const undrawn = tilesOf(runsInBbox(SLOPE_BBOX, 16, 17));
const nextUndrawn = () => undrawn.next().value;
const pathOf = ({ z, x, y }, style = "summer", format = "jpg") => `/tiles/${style}/${z}/${x}/${y}.${format}`;

// Aborted as each test ends, so that one that has failed or timed out polls no further.
let testRun;
const until = async condition => {
  const { signal } = testRun;
  while (!condition()) await sleep(5, null, { signal });
};

let app, dataDir, stop, worker, draws;
const get = (url, options) => app.inject({ url, ...options });
const mapInfo = async () => mapInfoSchema.parse((await get("/api/map")).json());

/** Freezes the only worker in the middle of a tile. Resolves to that tile's pending `reply`. */
const holdWorker = async () => {
  await get(pathOf(nextUndrawn()));
  process.kill(worker.pid, "SIGSTOP");
  draws.mockClear();
  const reply = get(pathOf(nextUndrawn()));
  await until(() => draws.mock.calls.length === 1);
  return { reply };
};

beforeAll(async () => {
  dataDir = makeDataDir("empty");
  await importSlope(dataDir);
  ({ app, stop } = await startTestServer({ dataDir, environment: { TILE_WORKERS: "1", LOG_LEVEL: "silent" } }));
  [worker] = app.tiles.workers;
});

beforeEach(() => {
  testRun = new AbortController();
  draws = jest.spyOn(worker, "draw");
});

afterEach(() => {
  testRun.abort();
  jest.restoreAllMocks();
});
afterAll(() => stop());

test("the map's regions are listed with their box and credits", async () => {
  const { regions, credits } = await mapInfo();
  expect(regions).toEqual([expect.objectContaining({ name: "slope", sample: false })]);
  regions[0].bbox.forEach((edge, index) => expect(edge).toBeCloseTo(SLOPE_BBOX[index], 3));
  expect(credits.join()).toContain("OpenStreetMap");
});

test.each([
  ["summer", "webp", "webp"],
  ["winter", "jpg", "jpeg"],
])("a %s tile comes as %s, 512 px square", async (style, extension, format) => {
  const reply = await get(pathOf(CENTRE, style, extension), { headers: { "accept-encoding": "gzip" } });
  expect(reply.headers["content-type"]).toBe(`image/${format}`);
  expect(await sharp(reply.rawPayload).metadata()).toMatchObject({ format, width: 512, height: 512 });
});

test("concurrent and later requests of a tile cost one drawing", async () => {
  const url = pathOf(nextUndrawn());
  const replies = [...(await Promise.all([get(url), get(url), get(url)])), await get(url)];
  for (const { rawPayload } of replies) expect(rawPayload.equals(replies[0].rawPayload)).toBe(true);
  expect(draws).toHaveBeenCalledTimes(1);
});

test("clients revalidate by ETag, unless the address names the present version", async () => {
  const { headers } = await get(`${pathOf(CENTRE)}?v=old`);
  expect(headers["cache-control"]).toBe("no-cache");
  expect((await get(pathOf(CENTRE), { headers: { "if-none-match": headers.etag } })).statusCode).toBe(304);
  expect((await get(`${pathOf(CENTRE)}?v=${(await mapInfo()).version}`)).headers["cache-control"]).toMatch("immutable");
});

test.each([
  [400, "/tiles/autumn/14/8693/5762.jpg"],
  [400, "/tiles/summer/14/8693/5762.png"],
  [400, "/tiles/summer/14/-1/5762.jpg"],
  [400, "/tiles/summer/14/8693.5/5762.jpg"],
  [400, "/tiles/summer/14/1e3/5762.jpg"],
  [400, "/tiles/summer/NaN/8693/5762.jpg"],
  [400, "/tiles/summer/14/16384/5762.jpg"],
  [404, "/tiles/summer/14/8693/5762"],
  [404, pathOf(tileAt(11.025, 47.015, 5))],
  [404, pathOf(tileAt(11.025, 47.015, 18))],
  [404, pathOf(tileAt(12, 47.015, 14))],
])("%i for %s, and nothing is drawn", async (status, url) => {
  const reply = await get(url);
  expect([reply.statusCode, reply.headers["cache-control"]]).toEqual([status, "no-store"]);
  expect(reply.json().error.message).toBeTruthy();
  expect(draws).not.toHaveBeenCalled();
});

test("a crashed worker costs its own request and no other", async () => {
  const { reply } = await holdWorker();
  const waiting = [get(pathOf(nextUndrawn())), get(pathOf(nextUndrawn()))];
  process.kill(worker.pid, "SIGKILL");
  const replies = await Promise.all([reply, ...waiting]);
  expect(replies.map(({ statusCode }) => statusCode)).toEqual([500, 200, 200]);
});

test("a request whose caller hangs up is not drawn, and a view overtakes a download", async () => {
  const address = await app.listen({ port: 0, host: "127.0.0.1" });
  const { reply } = await holdWorker();
  const asked = jest.spyOn(app.tiles, "draw");
  const [downloaded, abandoned, seen] = [tileAt(11.025, 47.015, 15), nextUndrawn(), nextUndrawn()];

  const replies = [reply, get("/api/offline/tiles", { method: "POST", payload: { tiles: [downloaded] } })];
  await until(() => asked.mock.calls.length === 1);
  const caller = new AbortController();
  fetch(address + pathOf(abandoned), { signal: caller.signal }).catch(() => {});
  await until(() => asked.mock.calls.length === 2);
  caller.abort();
  await expect(asked.mock.results[1].value).rejects.toMatchObject({ code: "abandoned" });
  replies.push(get(pathOf(seen)));
  await until(() => asked.mock.calls.length === 3);

  process.kill(worker.pid, "SIGCONT");
  await Promise.all(replies);
  expect(draws.mock.calls.slice(1, 3).map(([tile]) => tile)).toMatchObject([seen, downloaded]);
  expect(app.tiles.cached({ ...abandoned, style: "summer", format: "jpg" })).toBeUndefined();
});

test("an address that fills its share of the queue is told to come back, and others are served", async () => {
  const { reply } = await holdWorker();
  const asked = jest.spyOn(app.tiles, "draw");
  const url = pathOf(nextUndrawn());
  const flood = Array.from({ length: 512 }, () => get(url, { remoteAddress: "192.0.2.1" }));
  await until(() => asked.mock.calls.length === 512);

  const refused = await get(url, { remoteAddress: "192.0.2.1" });
  expect([refused.statusCode, refused.headers["retry-after"]]).toEqual([429, "2"]);
  const other = get(url);
  process.kill(worker.pid, "SIGCONT");
  for (const { statusCode } of await Promise.all([reply, other, ...flood])) expect(statusCode).toBe(200);
});

test("a worker that hangs, or outgrows its memory, is replaced", async () => {
  const tile = { ...CENTRE, style: "summer", format: "jpg" };
  await expect(new TileWorker(dataDir, { hangLimitMs: 1 }).draw(tile, ["slope"])).rejects.toThrow("it hung");
  const greedy = new TileWorker(dataDir, { memoryLimitBytes: 1 });
  expect((await greedy.draw(tile, ["slope"])).bytes.equals((await get(pathOf(CENTRE))).rawPayload)).toBe(true);
  expect(greedy.pid).toBeUndefined();
});

test("a broken file among the regions does not keep a new worker from drawing", async () => {
  jest.spyOn(console, "error").mockImplementation(() => {});
  writeFileSync(regionPath(dataDir, "broken"), "not a region");
  worker.renew();
  const { statusCode } = await get(pathOf(nextUndrawn()));
  rmSync(regionPath(dataDir, "broken"));
  expect(statusCode).toBe(200);
});

test("a tile that was being drawn when its region was replaced is drawn again", async () => {
  const { reply } = await holdWorker();
  const { version } = await mapInfo();
  await importSlope(dataDir, 2000);
  await until(() => app.tiles.edition.version !== version);
  process.kill(worker.pid, "SIGCONT");
  const { rawPayload } = await reply;
  expect(app.tiles.cached(draws.mock.calls[0][0]).bytes.equals(rawPayload)).toBe(true);
});

test("replacing the region drops no request, and no old tile is served afterwards", async () => {
  const [before, old] = [await mapInfo(), await get(pathOf(CENTRE))];
  const statuses = new Set();
  let isReplaced = false;
  const browse = async () => {
    const { signal } = testRun;
    while (!isReplaced && !signal.aborted) {
      for (const tile of [CENTRE, nextUndrawn() ?? CENTRE]) statuses.add((await get(pathOf(tile))).statusCode);
      await sleep(100);
    }
  };
  const browsing = Promise.all([browse(), browse()]);
  await importSlope(dataDir, 3000);
  await until(() => app.tiles.edition.version !== before.version);
  isReplaced = true;
  await browsing;

  expect([...statuses]).toEqual([200]);
  const fresh = await get(pathOf(CENTRE), { headers: { "if-none-match": old.headers.etag } });
  expect(fresh.statusCode).toBe(200);
  expect(fresh.rawPayload.equals(old.rawPayload)).toBe(false);
  expect((await mapInfo()).version).not.toBe(before.version);
});

test("a new or removed region costs only the tiles that it can show in", async () => {
  const [edge, overview] = [tileAt(11.0499, 47.015, 15), tileAt(11.025, 47.015, 9)];
  const far = tileAt(11.001, 47.015, 16);
  const picturesOf = () => Promise.all([far, edge, overview].map(async tile => (await get(pathOf(tile))).rawPayload));
  const change = async work => {
    const { version } = await mapInfo();
    await work();
    await until(() => app.tiles.edition.version !== version);
  };
  const [before, old] = [await mapInfo(), await picturesOf()];

  await change(() => importSlope(dataDir, 500, { name: "next", bbox: [11.05, 47, 11.1, 47.03] }));
  expect(app.tiles.cached({ ...far, style: "summer", format: "jpg" })).toBeDefined();
  expect((await picturesOf()).map((picture, at) => picture.equals(old[at]))).toEqual([true, false, false]);
  expect((await mapInfo()).regions).toContainEqual(before.regions[0]);
  expect((await get(`${pathOf(edge)}?v=${before.version}`)).headers["cache-control"]).toBe("no-cache");

  await change(() => removeRegion(dataDir, "next"));
  expect((await picturesOf()).map((picture, at) => picture.equals(old[at]))).toEqual([true, true, true]);
});
