import { CELL_KINDS } from "@alpine-tours/core/offline/tilesets.js";
import { countRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { INDEX_PATH } from "../../../../storage/offlinePaths.js";
import { areaStatus } from "../areaStatus.js";
import { readSealed, writeSealed } from "../storage/sealedFile.js";
import { hasAllButRoute } from "../tourCoverage.js";
import { createFakePhone, tilesOfArea } from "./support/fakePhone.js";
import { boxOfTiles, keyOf } from "./support/fakeTileServer.js";

const BOX = boxOfTiles(0, 0, 8, 8);

let phone;
beforeEach(async () => {
  phone = createFakePhone();
  await phone.start();
  await phone.download("a", BOX);
  phone.server.sent = [];
});

const cellsOf = id => tilesOfArea(phone.area(id)).filter(({ style }) => CELL_KINDS.includes(style));
const kindOf = id => areaStatus(phone.area(id), { mapInfo: phone.server.mapInfo(), connection: {} }).kind;
const isAllThere = () => hasAllButRoute(phone.area("a").runs.summer, "summer", phone.state);

test("an area holds the terrain and trails of its ground, which the other season shares", async () => {
  expect(CELL_KINDS.map(kind => countRuns(phone.state.stored[kind]))).toEqual([4, 16]);
  expect([kindOf("a"), isAllThere()]).toEqual(["ready", true]);

  await phone.download("b", BOX, ["winter"]);
  expect(phone.server.sent.filter(key => !key.startsWith("winter"))).toEqual([]);
  await phone.app.remove("a");
  expect(phone.holesIn(phone.area("b"))).toEqual([]);
});

test("an area with one cell missing is not ready", async () => {
  phone.server.failing = { has: key => key === "trails/14/8709/5765" };
  await phone.download("b", boxOfTiles(10, 10, 2, 2));
  expect(phone.area("b")).toMatchObject({ state: "failed", failure: "missingTiles" });
});

test.each(CELL_KINDS)("a damaged cell of %s is never read, and reading it has it repaired", async kind => {
  const { tile, path } = cellsOf("a").find(({ style }) => style === kind);
  const bytes = phone.disk.contents.get(path);
  expect(await phone.app.read(kind, tile)).toEqual(bytes);
  expect(await phone.app.read(kind, { ...tile, x: tile.x - 1 })).toBeNull();

  phone.disk.contents.set(path, bytes.with(-1, bytes.at(-1) ^ 1));
  expect(await phone.app.read(kind, tile)).toBeNull();
  expect(isAllThere()).toBe(false);
  await phone.settle();
  expect(phone.server.sent).toEqual([keyOf(kind, tile)]);
  expect(await phone.app.read(kind, tile)).toEqual(bytes);
});

test("an area without cells, as 0.1.0 stored it, says so, and its update fetches just them", async () => {
  const cells = cellsOf("a");
  const { value: index } = await readSealed(phone.run.files, INDEX_PATH);
  for (const kind of CELL_KINDS) {
    for (const runs of [index.areas[0].runs, index.stored, index.arrived]) delete runs[kind];
    for (const path of phone.disk.contents.keys()) if (path.includes(`/${kind}/`)) phone.disk.contents.delete(path);
  }
  await writeSealed(phone.run.files, INDEX_PATH, index);
  await phone.start();
  await phone.settle();
  expect([kindOf("a"), isAllThere(), phone.server.sent]).toEqual(["mapOnly", false, []]);

  await phone.app.update("a");
  await phone.settle();
  expect(phone.server.sent.sort()).toEqual(cells.map(({ style, tile }) => keyOf(style, tile)).sort());
  expect([kindOf("a"), isAllThere()]).toEqual(["ready", true]);
});
