import { brokenLimit, MAX_AREA_BYTES, MAX_TOTAL_BYTES, SPARE_STORAGE_BYTES } from "../limits.js";
import { readSealed, writeSealed } from "../storage/sealedFile.js";
import { CHECKSUMS_FOLDER } from "../../../../storage/offlinePaths.js";
import { createFakePhone } from "./support/fakePhone.js";
import { boxOfTiles } from "./support/fakeTileServer.js";

const MB = 1e6;
const HUNDRED_TILES = boxOfTiles(1, 4, 8, 8);
const ELSEWHERE = boxOfTiles(12, 12, 3, 3);

let phone;
beforeEach(async () => {
  phone = createFakePhone();
  await phone.start();
});

test.each([
  [{ addedBytes: 500 * MB }, null],
  [{ addedBytes: 500 * MB + 1 }, "areaSize"],
  [{ addedBytes: 300 * MB, areaBytes: 300 * MB }, "areaSize"],
  [{ addedBytes: 100 * MB, totalBytes: 1900 * MB }, null],
  [{ addedBytes: 100 * MB + 1, totalBytes: 1900 * MB }, "totalSize"],
  [{ addedBytes: 100 * MB, freeBytes: 300 * MB }, null],
  [{ addedBytes: 100 * MB, freeBytes: 300 * MB - 1 }, "freeStorage"],
  [{ addedBytes: 0, freeBytes: 0 }, null],
])("%j breaks %s", (sizes, limit) => {
  expect(brokenLimit({ areaBytes: 0, totalBytes: 0, freeBytes: Infinity, ...sizes })).toBe(limit);
});

describe("by the estimate", () => {
  test("an area of 600 MB is refused", async () => {
    phone.server.estimatedTileBytes = 6 * MB;
    await expect(phone.add("a", HUNDRED_TILES)).rejects.toMatchObject({ reason: "areaSize" });
    expect(phone.state.areas).toEqual([]);
  });

  test("both styles count towards one area", async () => {
    phone.server.estimatedTileBytes = 3 * MB;
    expect((await phone.plan(HUNDRED_TILES)).refusal).toBeNull();
    expect((await phone.plan(HUNDRED_TILES, ["summer", "winter"])).refusal).toBe("areaSize");
  });

  test("areas that wait in the queue count towards the total", async () => {
    Object.assign(phone.server, { estimatedTileBytes: 4.5 * MB, isDown: true });
    await phone.reportConnection();
    for (const id of ["a", "b", "c", "d"]) await phone.add(id, HUNDRED_TILES);
    expect((await phone.plan(HUNDRED_TILES)).refusal).toBe("totalSize");
  });

  test("stored tiles are left out", async () => {
    await phone.download("a", HUNDRED_TILES);
    expect(await phone.plan(HUNDRED_TILES)).toMatchObject({ addedBytes: 0, areaBytes: phone.disk.tileBytes() });
  });

  test("ground beside the map is refused, though overview tiles reach it", async () => {
    expect((await phone.plan(boxOfTiles(30, 30, 2, 2))).refusal).toBe("offTheMap");
  });
});

describe("by real bytes, when the estimate was too low", () => {
  // Rewrites the size of one stored tile in the checksums, so that the test need not hold hundreds of megabytes.
  const pretendStored = async sizeBytes => {
    const path = [...phone.disk.contents.keys()].find(name => name.startsWith(`${CHECKSUMS_FOLDER}/summer/15-`));
    const { value: page } = await readSealed(phone.run.files, path);
    page[0][1][0] += sizeBytes - phone.state.totalBytes;
    await writeSealed(phone.run.files, path, page);
    await phone.start();
  };

  test("an area stops at its limit", async () => {
    phone.server.tilesUntilDown = 60;
    await phone.download("a", HUNDRED_TILES);
    await pretendStored(MAX_AREA_BYTES - 500);
    await phone.reconnect();
    expect(phone.area("a")).toMatchObject({ state: "failed", failure: "areaSize" });
    expect(phone.area("a").sizeBytes).toBeLessThanOrEqual(MAX_AREA_BYTES);
  });

  test("all areas together stop at theirs", async () => {
    await phone.download("a", ELSEWHERE);
    await pretendStored(MAX_TOTAL_BYTES - 1000);
    await phone.download("b", HUNDRED_TILES);
    expect(phone.area("b")).toMatchObject({ state: "failed", failure: "totalSize" });
    expect(phone.state.totalBytes).toBeLessThanOrEqual(MAX_TOTAL_BYTES);
  });

  test.each([
    ["freeStorage", { freeBytes: SPARE_STORAGE_BYTES }],
    ["writeFailed", { isFull: true }],
  ])("a disk that fills up fails with %s, harms no other area, and allows a retry", async (failure, shortage) => {
    await phone.download("a", ELSEWHERE);
    phone.server.tilesUntilDown = 30;
    await phone.download("b", HUNDRED_TILES);
    Object.assign(phone.disk, shortage);
    await phone.reconnect();
    expect(phone.area("b")).toMatchObject({ state: "failed", failure });

    await phone.start();
    await phone.settle();
    expect(phone.area("a").state).toBe("ready");
    expect(phone.holesIn(phone.area("a"))).toEqual([]);

    Object.assign(phone.disk, { freeBytes: Infinity, isFull: false });
    await phone.app.resume("b");
    await phone.settle();
    expect(phone.area("b").state).toBe("ready");
  });
});
