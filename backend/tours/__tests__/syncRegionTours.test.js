import { randomUUID } from "node:crypto";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { dataSettings } from "../../__tests__/support/dataSettings.js";
import { openDatabase } from "../../db/open.js";
import { readSettings } from "../../settings.js";
import { catalogueChanges, catalogueState } from "../catalogueChanges.js";
import { followRegions } from "../followRegions.js";
import { saveCatalogueTours } from "../saveCatalogueTours.js";
import { syncRegionTours } from "../syncRegionTours.js";
import { makeTour } from "./support/makeTour.js";

let dataDir, db;
beforeEach(async () => {
  dataDir = mkdtempSync(path.join(tmpdir(), "alpine-sync-"));
  db = await openDatabase(readSettings(await dataSettings(dataDir)));
});
afterEach(async () => {
  await db.destroy();
  rmSync(dataDir, { recursive: true });
});

const atlasOf = tours => ({ version: randomUUID(), regions: [{ sample: false }], tours: () => tours.map(makeTour) });

const changesBy = async atlas => {
  const { revision } = await catalogueState(db);
  await syncRegionTours(db, atlas);
  const { upserts, deletedIds } = await catalogueChanges(db, revision);
  return { saved: upserts.map(tour => tour.id).sort(), removed: deletedIds };
};

test("a start waits only for the first tours of a large region, and the next start finishes a stopped one", async () => {
  const atlas = atlasOf(Array.from({ length: 700 }, (_, index) => ({ id: `r${index}` })));
  const storedCount = async () => (await catalogueChanges(db, 0)).upserts.length;
  const errors = [];
  const following = followRegions(db, { atlas, onChange: () => () => {} }, error => errors.push(error));
  await following.ready;
  await following.stop();
  expect(await storedCount()).toBe(500);

  await syncRegionTours(db, atlas);
  expect([await storedCount(), errors]).toEqual([700, []]);
});

test("a new import reports only what changed, and leaves a club's tours alone", async () => {
  await saveCatalogueTours(db, [makeTour({ id: "club" })]);
  const first = [{ id: "r1" }, { id: "r2" }, { id: "r3" }];
  expect(await changesBy(atlasOf(first))).toEqual({ saved: ["r1", "r2", "r3"], removed: [] });
  expect(await changesBy(atlasOf(first))).toEqual({ saved: [], removed: [] });
  const second = [{ id: "r1" }, { id: "r2", description: "New" }, { id: "r4" }];
  expect(await changesBy(atlasOf(second))).toEqual({ saved: ["r2", "r4"], removed: ["r3"] });
});

test("no tour is removed while a region is damaged", async () => {
  await syncRegionTours(db, atlasOf([{ id: "r1" }, { id: "r2" }]));
  const rest = atlasOf([{ id: "r1" }, { id: "r3" }]);
  expect(await changesBy({ ...rest, damagedNames: ["other"] })).toEqual({ saved: ["r3"], removed: [] });
  expect(await changesBy(rest)).toEqual({ saved: [], removed: ["r2"] });
});

test("a tour that comes back is no longer among the removed", async () => {
  await syncRegionTours(db, atlasOf([{ id: "r1" }]));
  const { revision } = await catalogueState(db);
  await syncRegionTours(db, atlasOf([]));
  await syncRegionTours(db, atlasOf([{ id: "r1" }]));
  expect(await catalogueChanges(db, revision)).toMatchObject({ upserts: [{ id: "r1" }], deletedIds: [] });
});

test("a ferrata keeps its id when its oldest way is redrawn", async () => {
  await syncRegionTours(db, atlasOf([{ id: "w1", title: "Steig" }]));
  const redrawn = { id: "w9", title: "Steig" };
  expect(await changesBy(atlasOf([redrawn]))).toEqual({ saved: ["w1"], removed: [] });
  expect(await changesBy(atlasOf([redrawn, { id: "w1", title: "Other" }]))).toEqual({ saved: ["w1x"], removed: [] });
  const farAway = { id: "w20", title: "Steig", startLon: 12 };
  expect(await changesBy(atlasOf([farAway, { id: "w1", title: "Other" }]))).toEqual({
    saved: ["w20"],
    removed: ["w1"],
  });
});

test("a run that fails midway removes nothing, and the next one sets all right", async () => {
  const good = atlasOf([{ id: "r0" }]);
  await syncRegionTours(db, good);
  const failing = {
    ...atlasOf([]),
    *tours() {
      for (let id = 1; id < 300; id++) yield makeTour({ id: `r${id}` });
      throw new Error("unreadable");
    },
  };
  await expect(syncRegionTours(db, failing)).rejects.toThrow("unreadable");
  expect((await catalogueChanges(db, 0)).upserts.map(tour => tour.id)).toContain("r0");
  await syncRegionTours(db, good);
  expect((await catalogueChanges(db, 0)).upserts.map(tour => tour.id)).toEqual(["r0"]);
});
