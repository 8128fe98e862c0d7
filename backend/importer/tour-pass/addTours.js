import { serialize } from "node:v8";
import { sortKey } from "#core/search/sortKey.js";
import { decodeTourFacts, withTourFacts } from "../../region/tourFormat.js";
import { readSpill, writeSpill } from "../scratch/spill.js";
import { tellApart } from "../tours/namesakes.js";
import { mergeTwins } from "../tours/twins.js";
import { inBatches } from "../workers.js";

const TOURS_TASK = new URL("toursTask.js", import.meta.url);
const BATCHES_PER_THREAD = 8;
const MIN_BATCH_WAYS = 1000;

/** Groups relations that hold one another, since a stage tour is built together with its stages. */
const families = relations => {
  const relatives = new Map(relations.map(relation => [relation.id, { relation, ids: [] }]));
  for (const { id, relationIds } of relations) {
    for (const child of relationIds.filter(ref => relatives.has(ref))) {
      relatives.get(id).ids.push(child);
      relatives.get(child).ids.push(id);
    }
  }
  const seen = new Set();
  return relations.flatMap(({ id }) => {
    if (seen.has(id)) return [];
    const family = new Set([id]);
    for (const member of family) for (const other of relatives.get(member).ids) family.add(other);
    for (const member of family) seen.add(member);
    return [[...family].map(member => relatives.get(member).relation)];
  });
};

const wayCount = relations => relations.reduce((sum, { wayIds }) => sum + wayIds.length, 0);

const groupedBy = (items, keyOf) => {
  const groups = new Map();
  for (const item of items) (groups.get(keyOf(item)) ?? groups.set(keyOf(item), []).get(keyOf(item))).push(item);
  return [...groups.values()];
};

// Twins and namesakes may come from different workers, so they meet only here. Only their facts are decoded again.
const settleTours = (tours, spill) => {
  const withFacts = tour =>
    tour.twinKey ? { ...decodeTourFacts(readSpill(spill, tour.slice)), slice: tour.slice } : tour;
  const settle = (some, keyOf, resolve) =>
    groupedBy(some, keyOf).flatMap(group => (group.length === 1 ? group : resolve(group.map(withFacts))));
  const distinct = settle(tours, tour => tour.twinKey, mergeTwins);
  return settle(distinct, tour => sortKey(tour.title), tellApart);
};

/** Writes the `tours` of `buildRouteTours`. One that still has its `twinKey` is as its worker left it. */
export const writeTours = (tours, { spill, writer }) => {
  for (const { slice, ...tour } of tours) {
    const bytes = readSpill(spill, slice);
    writer.addTour(tour, tour.twinKey ? bytes : withTourFacts(bytes, tour));
  }
};

/**
 * Builds the tours of relations, and resolves to a function that adds those of the named ways which none of them holds.
 * That is one task, so it is left to run beside other work. It resolves to all `tours`, and with `wantedBox` counts
 * those of that box which are left out or incomplete for want of terrain.
 */
export const buildRouteTours = async (
  { ways, nodes, relations },
  { glaciers, tourWayIds },
  wantedBox,
  { workers, spill, writer }
) => {
  const gates = new Map(nodes.filter(({ uses }) => uses.trailMark).map(({ id, uses }) => [id, uses.trailMark]));
  const shared = {
    file: writer.db.name,
    spill,
    ways,
    wantedBox,
    landmarks: writeSpill(spill, serialize({ gates, glaciers })),
  };
  const routes = relations.filter(({ isTour }) => isTour);
  const batchWays = Math.max(MIN_BATCH_WAYS, wayCount(routes) / (workers.threads * BATCHES_PER_THREAD));
  const tasks = inBatches(families(routes), wayCount, batchWays).map(batch => ({
    ...shared,
    relationSlices: batch.flat().map(({ slice }) => slice),
  }));

  // The workers read the file, so the tours wait in the spill until all are built.
  writer.commit();
  const results = await workers.map("Building tours from routes", TOURS_TASK, tasks);
  const routedWays = new Set(results.flatMap(result => [...result.routedWays]));

  return async () => {
    const input = { ...shared, tourWayIds, routedWays };
    results.push(...(await workers.map("Building tours from named ways", TOURS_TASK, [input])));
    const tours = results.flatMap(result => result.tours);
    const builtIds = new Set(tours.map(({ id }) => id));
    const bareIds = results.flatMap(result => result.bareIds);
    const incompleteCount = bareIds.filter(id => builtIds.has(id)).length;
    return { tours: settleTours(tours, spill), incompleteCount, leftOutCount: bareIds.length - incompleteCount };
  };
};
