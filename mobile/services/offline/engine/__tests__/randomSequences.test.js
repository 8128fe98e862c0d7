import * as fc from "fast-check";
import { isCellKind } from "@alpine-tours/core/offline/tilesets.js";
import { INDEX_COPY_PATH, INDEX_PATH, CHECKSUMS_FOLDER } from "../../../../storage/offlinePaths.js";
import { createFakePhone, tilesOfArea } from "./support/fakePhone.js";
import { boxOfTiles, FAULTS } from "./support/fakeTileServer.js";

const SEQUENCES = Number(process.env.OFFLINE_SEQUENCES ?? 1000);

const pick = (list, number) => list[number % list.length];
const expectNone = (what, list) => {
  if (list.length > 0) throw new Error(`${what}: ${list.join(", ")}`);
};
const expectEqual = (what, actual, expected) => expectNone(what, actual === expected ? [] : [actual, expected]);

const DAMAGE = {
  cut: content => content.slice(0, content.length >> 1),
  emptied: content => content.slice(0, 0),
  flipped: content => (typeof content === "string" ? content.replace(/.$/, "?") : content.with(14, content[14] ^ 1)),
  deleted: () => null,
};

const damage = ({ disk }, path, kind) => {
  const damaged = disk.contents.has(path) && DAMAGE[kind](disk.contents.get(path));
  if (damaged === false || damaged === null) disk.contents.delete(path);
  else disk.contents.set(path, damaged);
};

// A refusal is an answer to the user, and no fault.
const attempt = (phone, work) =>
  phone.until(
    work.then(
      () => true,
      error => (error.reason ? false : Promise.reject(error))
    )
  );

const onSomeArea = name => (phone, model, number) => {
  const area = pick(phone.state.areas, number);
  if (area && ["remove", "cancel"].includes(name)) model.mustSurvive.delete(area.id);
  return area && attempt(phone, phone.app[name](area.id));
};

const verifyAll = async (phone, model) => {
  for (const area of phone.state.areas) {
    for (const [tileset, runs] of Object.entries(area.runs)) await phone.until(phone.app.verify(tileset, runs));
  }
  if (!phone.run.isKilled) model.unnoticed.clear();
};

const ACTIONS = {
  async add(phone, model, number, bbox, styles) {
    const id = `area-${model.added++}`;
    const adding = phone.plan(bbox, styles).then(plan => phone.app.add(plan, { id, name: id }));
    if (await attempt(phone, adding)) model.mustSurvive.add(id);
  },
  remove: onSomeArea("remove"),
  cancel: onSomeArea("cancel"),
  pause: onSomeArea("pause"),
  resume: onSomeArea("resume"),
  update(phone, model, number) {
    phone.server.version++;
    return onSomeArea("update")(phone, model, number);
  },
  verify: verifyAll,
  async readCell(phone, model, number) {
    const cells = phone.state.areas.flatMap(tilesOfArea).filter(({ style }) => isCellKind(style));
    const cell = pick(cells, number);
    const bytes = cell && (await phone.until(phone.app.read(cell.style, cell.tile)));
    if (bytes && !phone.isGood(cell, bytes)) throw new Error(`A damaged cell was read: ${cell.path}`);
  },
  killNow: phone => phone.run.kill(),
  killSoon: (phone, model, number) => (phone.disk.changesUntilKill = number % 40),
  networkFaults: (phone, model, number) =>
    phone.server.faults.push(...Array(1 + (number % 5)).fill(pick(Object.keys(FAULTS), number))),
  dropSoon: (phone, model, number) => (phone.server.tilesUntilDown = number % 30),
  reconnect: phone => {
    phone.server.isDown = false;
    return phone.reportConnection();
  },
  toggleFullDisk: phone => (phone.disk.isFull = !phone.disk.isFull),
  damageTile(phone, model, number, bbox, styles, kind) {
    const path = pick(phone.disk.tilePaths(), number);
    if (!path || model.unnoticed.has(path)) return;
    // With its checksum lost as well, a flipped bit inside a tile cannot be known.
    const knowable = kind === "flipped" && model.losesChecksums ? "cut" : kind;
    damage(phone, path, knowable);
    model.unnoticed.add(path);
  },
  damageIndex(phone, model, number, bbox, styles, kind) {
    phone.run.kill();
    damage(phone, INDEX_PATH, kind);
    if (number % 3 === 0) damage(phone, INDEX_COPY_PATH, kind);
    if (number % 3 === 0) model.mustSurvive.clear();
  },
  damageChecksums(phone, model, number, bbox, styles, kind) {
    if (!model.losesChecksums) return;
    phone.run.kill();
    const page = pick(
      [...phone.disk.contents.keys()].filter(path => path.startsWith(CHECKSUMS_FOLDER)),
      number
    );
    if (page) damage(phone, page, kind);
  },
};

const expectReadyAreasComplete = (phone, model) => {
  for (const area of phone.state.areas.filter(({ state }) => state === "ready")) {
    expectNone(
      `Holes in ${area.id}`,
      phone.holesIn(area).filter(path => !model.unnoticed.has(path))
    );
  }
};

const expectTotalsEqualDisk = phone => {
  expectNone("Stray files", phone.strays());
  expectEqual("Total", phone.state.totalBytes, phone.disk.tileBytes());
  for (const area of phone.state.areas) {
    const sizes = tilesOfArea(area).map(({ path }) => phone.disk.contents.get(path)?.length ?? 0);
    expectEqual(
      `Size of ${area.id}`,
      area.sizeBytes,
      sizes.reduce((sum, size) => sum + size, 0)
    );
  }
};

const restartIfKilled = async (phone, model) => {
  while (phone.run.isKilled) {
    phone.launch();
    await phone.open();
    if (phone.run.isKilled) continue;
    expectEqual("Status", phone.state.status, "open");
    expectReadyAreasComplete(phone, model);
    expectNone(
      "Lost areas",
      [...model.mustSurvive].filter(id => !phone.area(id))
    );
    await phone.reportConnection();
  }
};

const playOut = async (losesChecksums, steps) => {
  const phone = createFakePhone();
  const model = { added: 0, mustSurvive: new Set(), unnoticed: new Set(), losesChecksums };
  await phone.start();

  for (const { action, number, bbox, styles, kind, pauseTicks } of steps) {
    const goodBefore = phone.state.areas.map(area => [area.id, tilesOfArea(area).filter(file => phone.isGood(file))]);
    await ACTIONS[action](phone, model, number, bbox, styles, kind);
    // Without a pause the app comes to rest; with one, the next step falls into the middle of its work.
    if (pauseTicks === null) await phone.settle();
    for (let tick = 0; tick < pauseTicks; tick++) await null;
    if (pauseTicks === null && !phone.run.isKilled) {
      expectReadyAreasComplete(phone, model);
      if (model.unnoticed.size === 0) expectTotalsEqualDisk(phone);
    }
    await restartIfKilled(phone, model);
    const stillOwned = goodBefore.flatMap(([id, files]) => (model.mustSurvive.has(id) ? files : []));
    const lost = stillOwned.filter(file => !phone.isGood(file) && !model.unnoticed.has(file.path));
    expectNone(
      "Thrown away",
      lost.map(file => file.path)
    );
  }

  Object.assign(phone.disk, { isFull: false, changesUntilKill: Infinity });
  Object.assign(phone.server, { isDown: false, tilesUntilDown: Infinity, faults: [] });
  await phone.reconnect();
  await verifyAll(phone, model);
  await phone.settle();
  for (const { id } of phone.state.areas) await phone.app.resume(id);
  await phone.settle();
  expectNone(
    "Not ready",
    phone.state.areas.flatMap(area => (area.state === "ready" ? [] : [area.id, area.failure]))
  );
  expectReadyAreasComplete(phone, model);
  expectTotalsEqualDisk(phone);

  for (const { id } of phone.state.areas) await phone.app.remove(id);
  expectNone(
    "Left over",
    [...phone.disk.contents.keys()].filter(path => ![INDEX_PATH, INDEX_COPY_PATH].includes(path))
  );
};

const small = (min, max) => fc.integer({ min, max });
const step = fc.record({
  action: fc.constantFrom("add", "add", "add", "killSoon", ...Object.keys(ACTIONS)),
  number: fc.noBias(small(0, 1000)),
  bbox: fc.tuple(small(0, 4), small(0, 4), small(1, 4), small(1, 4)).map(box => boxOfTiles(...box)),
  styles: fc.constantFrom(["summer"], ["winter"], ["summer", "winter"]),
  kind: fc.constantFrom(...Object.keys(DAMAGE)),
  pauseTicks: fc.option(fc.noBias(small(0, 600)), { freq: 2 }),
});

test(`through ${SEQUENCES} random sequences of faults, a ready area is complete and the totals equal the disk`, async () => {
  const sequences = fc.asyncProperty(
    fc.boolean(),
    fc.array(step, { minLength: 4, maxLength: 16, size: "max" }),
    playOut
  );
  await expect(fc.assert(sequences, { seed: 47, numRuns: SEQUENCES })).resolves.toBeUndefined();
});
