import { countRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { hasUpdate, missingTiles } from "../area.js";
import { areaStatus } from "../areaStatus.js";
import { createTimeLeft } from "../download/timeLeft.js";
import { createFakePhone, tilesOfArea } from "./support/fakePhone.js";
import { boxOfTiles, keyOf } from "./support/fakeTileServer.js";

const HUNDRED_TILES = boxOfTiles(1, 4, 8, 8);
// Of terrain and trails, beneath those hundred tiles.
const CELLS = 26;
const ELSEWHERE = boxOfTiles(12, 12, 3, 3);
const SOME_TILE = "summer/15/17411/11526";

let phone;
let server;
beforeEach(async () => {
  phone = createFakePhone();
  server = phone.server;
  await phone.start();
});

const expectWhole = id => {
  expect(phone.area(id)).toMatchObject({ state: "ready", failure: null });
  expect(phone.holesIn(phone.area(id))).toEqual([]);
};

test("an area holds zoom 6 to 15 in each chosen style, with its cells, places and tours", async () => {
  await phone.download("a", ELSEWHERE, ["summer", "winter"]);
  expectWhole("a");
  expect(new Set(server.sent.map(key => key.split("/", 2).join())).size).toBe(2 * 10 + 2);
  expect(phone.area("a")).toMatchObject({
    sizeBytes: phone.disk.tileBytes(),
    hasExtras: true,
    minZoom: 6,
    maxZoom: 15,
  });
  expect([...phone.extras]).toEqual(["a"]);
});

test.each(["the network returns", "a restart"])(
  "the connection drops after 60 of 100 tiles: after %s only the other 40 are fetched",
  async occasion => {
    server.tilesUntilDown = 60;
    await phone.download("a", HUNDRED_TILES);
    expect(phone.area("a")).toMatchObject({ state: "queued", tileCount: 100 + CELLS, storedTiles: 60 });

    server.sent = [];
    if (occasion === "a restart") await phone.start();
    await phone.reconnect();
    expectWhole("a");
    expect(server.sent).toHaveLength(40 + CELLS);
  }
);

test.each(["failing", "hanging"])(
  "one tile never arrives (%s): it alone is missing, and the next area starts",
  async fault => {
    server[fault].add(SOME_TILE);
    await phone.add("a", HUNDRED_TILES);
    await phone.download("b", ELSEWHERE);
    expect(phone.area("a")).toMatchObject({ state: "failed", failure: "missingTiles" });
    expect(missingTiles(phone.area("a"))).toBe(1);
    expectWhole("b");

    server[fault].clear();
    server.sent = [];
    await phone.app.resume("a");
    await phone.settle();
    expectWhole("a");
    expect(server.sent).toEqual([SOME_TILE]);
  }
);

test("a failed area becomes ready when its missing tile comes with another area", async () => {
  server.failing.add(SOME_TILE);
  await phone.download("a", HUNDRED_TILES);
  server.failing.clear();
  await phone.download("b", HUNDRED_TILES);
  expectWhole("a");
});

test("a hotel's Wi-Fi page is never stored, and the area is never ready", async () => {
  server.faults = Array(1000).fill("portal");
  await phone.download("a", HUNDRED_TILES);
  expect(phone.area("a")).toMatchObject({ state: "failed", storedTiles: 0 });
  expect(phone.disk.tilePaths()).toEqual([]);
});

test.each(["cutOff", "garbled"])("a tile that arrives %s is asked for again, and no other is", async fault => {
  server.faults = [fault];
  await phone.download("a", HUNDRED_TILES);
  expectWhole("a");
  expect(server.sent).toHaveLength(101 + CELLS);
});

test.each(["busy", "serverError"])("a server that is %s for long delays a download without failing it", async fault => {
  server.faults = Array(500).fill(fault);
  await phone.download("a", HUNDRED_TILES);
  expectWhole("a");
  expect(phone.seenStates).not.toContain("failed");
});

test("tiles that the server fails to draw for a while are asked for again, unasked", async () => {
  server.failing = { has: () => !phone.seenStates.has("failed") };
  await phone.download("a", HUNDRED_TILES);
  expectWhole("a");
});

test("a paused area stays paused across a restart, and resumes where it was", async () => {
  server.tilesUntilDown = 30;
  await phone.download("a", HUNDRED_TILES);
  await phone.app.pause("a");
  await phone.start();
  await phone.reconnect();
  expect(phone.area("a")).toMatchObject({ state: "paused", storedTiles: 30 });

  await phone.app.resume("a");
  await phone.settle();
  expectWhole("a");
  expect(server.sent).toHaveLength(100 + CELLS);
});

test("cancelling a first download leaves nothing behind", async () => {
  server.tilesUntilDown = 30;
  await phone.download("a", HUNDRED_TILES);
  await phone.app.cancel("a");
  expect(phone.state).toMatchObject({ areas: [], totalBytes: 0 });
  expect(phone.disk.tilePaths()).toEqual([]);
});

test("leaving Wi-Fi stops a download until mobile data is allowed, for that download only", async () => {
  const { fetchTiles } = server;
  server.fetchTiles = async (...request) => {
    phone.isMetered = true;
    await phone.reportConnection();
    return fetchTiles(...request);
  };
  await phone.download("a", HUNDRED_TILES);
  const connection = { status: "online", isMetered: true };
  expect(areaStatus(phone.area("a"), { connection }).kind).toBe("waitingForWifi");
  expect(phone.area("a").storedTiles).toBe(0);

  await phone.app.resume("a", { mayUseMobileData: true });
  await phone.settle();
  expectWhole("a");
  expect(phone.area("a").mayUseMobileData).toBe(false);
});

describe("tours, places and bulletins", () => {
  const serverError = Object.assign(new Error("Server error"), { status: 500 });

  test.each([serverError, new Error("Unreadable")])("that fail with %s are tried again before Ready", async error => {
    phone.extrasErrors = [error, error];
    await phone.download("a", ELSEWHERE);
    expect(phone.area("a")).toMatchObject({ state: "ready", hasExtras: true });
    expect(server.sent).toHaveLength(phone.area("a").tileCount);
  });

  test("that keep failing leave the area not ready, until the next launch gets them", async () => {
    phone.extrasErrors = Array(50).fill(new Error("Unreadable"));
    await phone.download("a", ELSEWHERE);
    expect(phone.area("a")).toMatchObject({ state: "failed", failure: "missingExtras" });
    expect(phone.seenStates).not.toContain("ready");

    phone.extrasErrors = [];
    await phone.start();
    await phone.settle();
    expectWhole("a");
  });

  test("that the server holds up do not hold up the next area", async () => {
    server.isDown = true;
    await phone.reportConnection();
    for (const id of ["a", "b"]) await phone.add(id, ELSEWHERE);
    phone.extrasErrors = [serverError];
    await phone.reconnect();
    expect([...phone.extras]).toEqual(["b", "a"]);
  });

  test("are stored although one tile never comes", async () => {
    server.failing.add(SOME_TILE);
    await phone.download("a", HUNDRED_TILES);
    expect(phone.area("a")).toMatchObject({ state: "failed", failure: "missingTiles", hasExtras: true });
  });
});

describe("an update", () => {
  beforeEach(async () => {
    await phone.download("a", HUNDRED_TILES);
    Object.assign(server, { version: 2, sent: [] });
  });
  const changedKeys = () =>
    tilesOfArea(phone.area("a")).flatMap(({ style, tile }) =>
      (tile.x + tile.y) % 3 === 0 ? [keyOf(style, tile)] : []
    );

  test("is offered, and fetches only the tiles that changed", async () => {
    expect(hasUpdate(phone.area("a"), server.mapInfo())).toBe(true);
    await phone.app.update("a");
    await phone.settle();
    expect(server.sent.sort()).toEqual(changedKeys().sort());
    expect(hasUpdate(phone.area("a"), server.mapInfo())).toBe(false);
    expect(phone.state.totalBytes).toBe(phone.disk.tileBytes());
  });

  test("is offered only when a region under the area has changed", async () => {
    const here = { ...server.regions[0], version: "here-1" };
    const elsewhere = { ...here, bbox: [1, 1, 2, 2], version: "elsewhere-1" };
    server.regions = [here];
    await phone.app.update("a");
    await phone.settle();
    const isOffered = (...regions) => hasUpdate(phone.area("a"), { version: "later", regions });
    expect([isOffered(here, elsewhere), isOffered(elsewhere)]).toEqual([false, false]);
    expect(isOffered({ ...here, version: "here-2" }, elsewhere)).toBe(true);
    expect(isOffered(here, { ...elsewhere, bbox: here.bbox })).toBe(true);
  });

  test("cut halfway leaves the whole area on disk, and goes on from there", async () => {
    server.tilesUntilDown = 50;
    await phone.app.update("a");
    await phone.settle();
    expect(phone.holesIn(phone.area("a"))).toEqual([]);
    expect(countRuns(phone.state.stored.summer)).toBe(100);

    await phone.reconnect();
    expect(server.sent.sort()).toEqual(changedKeys().sort());
  });

  test("can be cancelled without losing the area", async () => {
    server.tilesUntilDown = 50;
    await phone.app.update("a");
    await phone.settle();
    await phone.app.cancel("a");
    expectWhole("a");
  });

  test("keeps tiles that the server no longer has", async () => {
    server.regions = [{ bbox: boxOfTiles(0, 0, 3, 3), sample: false }];
    await phone.app.update("a");
    await phone.settle();
    expectWhole("a");
    expect(phone.area("a").tileCount).toBe(100 + CELLS);
  });
});

describe("the sample region", () => {
  const becomes = sample =>
    Object.assign(server, { version: server.version + 1, regions: [{ ...server.regions[0], sample }] });

  test("leaves the phone before the first real tile is stored", async () => {
    becomes(true);
    await phone.download("invented", HUNDRED_TILES);
    becomes(false);
    server.sent = [];
    await phone.download("real", ELSEWHERE);
    expect(phone.state.areas.map(area => area.id)).toEqual(["real"]);
    expect(phone.state.wereSamplesRemoved).toBe(true);
    expect(server.sent).toHaveLength(phone.disk.tilePaths().length);
    expect([...phone.extras]).toEqual(["real"]);
  });

  test("never replaces a real tile", async () => {
    await phone.download("real", ELSEWHERE);
    becomes(true);
    server.sent = [];
    expect(hasUpdate(phone.area("real"), server.mapInfo())).toBe(false);
    await phone.download("invented", ELSEWHERE);
    expect(server.sent).toEqual([]);
  });
});

test("time left follows the pace of the last half minute", () => {
  const timeLeft = createTimeLeft(1000, 0);
  expect(timeLeft(990, 100)).toBeNull();
  expect(timeLeft(500, 5000)).toBe(5);
  const slowed = Array.from({ length: 60 }, (_, second) => timeLeft(499 - second, 6000 + second * 1000));
  expect(slowed.at(-1)).toBe(440);
});
