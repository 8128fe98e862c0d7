// The server keeps the same copy of the catalogue as the phones do: to send it to them, and to search it.
import { setImmediate as nextTurn } from "node:timers/promises";
import { applyChanges } from "#core/catalogue/applyChanges.js";
import { createFileWriter, encodeChanges } from "#core/catalogue/encodeChanges.js";
import { inSlices } from "#core/inSlices.js";
import { openCatalogue } from "#core/catalogue/openCatalogue.js";
import { catalogueChanges, catalogueState, hasManyChanges, readForCopy } from "./catalogueChanges.js";
import { catalogueTours, pageAfter } from "./tourRows.js";

// Requests are answered between two steps.
const TOURS_PER_STEP = 200;
// Changes are read in one step, so more than these make a whole new copy.
const MAX_MERGED_TOURS = 1000;

const keptByDatabase = new WeakMap();

/** It holds no snapshot, which would make SQLite's other queries wait. So it lacks tours that change meanwhile. */
const readUnchangedTours = async (db, { epoch, revision }) => {
  const writer = createFileWriter();
  for (let after = null, isDone = false; !isDone; await nextTurn()) {
    const page = pageAfter(catalogueTours(db), ["sortKey", "id"], after, TOURS_PER_STEP);
    const tours = await readForCopy(db, page);
    writer.add(tours.filter(tour => tour.revision <= revision).map(tour => ({ tour, key: tour.sortKey })));
    isDone = tours.length < TOURS_PER_STEP;
    after = isDone ? null : [tours.at(-1).sortKey, tours.at(-1).id];
  }
  return openCatalogue(await inSlices(writer.finish({ epoch, since: 0, revision, deletedIds: [] }), setImmediate));
};

const renew = async (db, known) => {
  const state = await catalogueState(db);
  const isUsable = known?.epoch === state.epoch && !(await hasManyChanges(db, known.revision, MAX_MERGED_TOURS));
  const base = isUsable ? known : await readUnchangedTours(db, state);
  const changes = await catalogueChanges(db, base.revision);
  if (changes.revision === base.revision) return base;
  return openCatalogue(await inSlices(applyChanges(base.bytes, encodeChanges(changes)), setImmediate));
};

/** The opened copy of a database's whole catalogue, no older than this call. Making it never holds the server up. */
export const wholeCopy = async db => {
  if (!keptByDatabase.has(db)) keptByDatabase.set(db, { copy: null, renewal: null });
  const kept = keptByDatabase.get(db);
  for (
    let wanted = await catalogueState(db);
    kept.copy?.epoch !== wanted.epoch || kept.copy.revision < wanted.revision;
  ) {
    kept.renewal ??= renew(db, kept.copy)
      .then(copy => (kept.copy = copy))
      .finally(() => (kept.renewal = null));
    await kept.renewal;
    if (kept.copy.epoch !== wanted.epoch) wanted = await catalogueState(db);
  }
  return kept.copy;
};
