// Each tour kept in full is one file. A list names them, and the holders (offline areas, favourites) that want them:
// `{ holders: { [id]: wish }, tours: { [id]: { updatedAt, stageIds } } }`. A wish has any of `tourIds`, which someone
// chose, `crossingIds`, which run through an area, and a `bbox` in which tours start.
import { tourIdSchema } from "@alpine-tours/core/tours/schemas.js";
import { createStore } from "zustand/vanilla";
import { remove } from "../../platform/files";
import { coalesced } from "../../storage/turns";
import { readVersioned, writeVersioned } from "../../storage/versionedFile";
import { currentCatalogue } from "./copy";

const LIST_FILE = "tours/kept.json";

const fileOf = id => `tours/details/${id}.json`;

/** `tours` has an entry for each kept tour's id, and is null until the list has been read. */
export const keptToursStore = createStore(() => ({ tours: null }));

let opening = null;

const announce = list => {
  keptToursStore.setState({ tours: { ...list.tours } });
  return list;
};

/** The list, which its callers change in place. */
export const openKeptList = () =>
  (opening ??= readVersioned(LIST_FILE).then(list => announce(list ?? { holders: {}, tours: {} })));

/** Reads the list afresh. */
export const restoreKeptTours = () => {
  opening = null;
  return openKeptList();
};

const saveList = coalesced(async () => {
  const list = await openKeptList();
  await writeVersioned(LIST_FILE, list);
  announce(list);
});

/** The `updatedAt` of each tour that a holder wants, by id. */
export const wantedBy = ({ holders, tours }, catalogue) => {
  const wanted = new Map();
  const wantRow = index => {
    const { id, updatedAt } = catalogue.row(index);
    wanted.set(id, updatedAt);
  };
  const wantChosen = id => {
    if (wanted.has(id)) return;
    const index = catalogue.indexOf(id);
    if (index >= 0) wantRow(index);
    // A tour that someone chose stays, even once it has left the catalogue: they may be on it.
    else if (tours[id]) wanted.set(id, tours[id].updatedAt);
    tours[id]?.stageIds.forEach(wantChosen);
  };
  const wishes = Object.values(holders);
  wishes.forEach(({ tourIds }) => tourIds?.forEach(wantChosen));
  for (const { bbox, crossingIds = [] } of wishes) {
    for (const index of crossingIds.map(catalogue.indexOf)) if (index >= 0) wantRow(index);
    if (bbox) catalogue.select({ bbox }).forEach(wantRow);
  }
  return wanted;
};

/** Deletes the tours that no holder wants. */
export const removeUnwanted = async () => {
  const [list, catalogue] = await Promise.all([openKeptList(), currentCatalogue()]);
  if (!catalogue) return;
  const wanted = wantedBy(list, catalogue);
  const unwanted = Object.keys(list.tours).filter(id => !wanted.has(id));
  if (unwanted.length === 0) return;
  unwanted.forEach(id => delete list.tours[id]);
  await saveList();
  for (const id of unwanted) if (!list.tours[id]) await remove(fileOf(id));
};

/** Sets a holder's wish to what `wishFor(formerWish)` answers, where null means none. Needs no network. */
export const changeWish = async (holderId, wishFor) => {
  const list = await openKeptList();
  const { [holderId]: before = null, ...others } = list.holders;
  const wish = wishFor(before);
  if (JSON.stringify(before) === JSON.stringify(wish)) return;
  list.holders = wish ? { ...others, [holderId]: wish } : others;
  await saveList();
  await removeUnwanted();
};

/** Stores tours in full. Their holder's wish comes first, or they may be removed again. */
export const storeTours = async tours => {
  const list = await openKeptList();
  for (const tour of tours) {
    await writeVersioned(fileOf(tour.id), tour);
    list.tours[tour.id] = { updatedAt: tour.updatedAt, stageIds: tour.stages.map(stage => stage.id) };
  }
  await saveList();
};

/** A kept tour in full, or null. */
export const readKeptTour = async id => (tourIdSchema.safeParse(id).success ? readVersioned(fileOf(id)) : null);

/** Whether a tour, in this version or a later, and its stages can be read. A damaged one is struck off the list. */
export const isKeptWhole = async ({ id, updatedAt, stages }) => {
  const list = await openKeptList();
  const ids = [id, ...stages.map(stage => stage.id)];
  const kept = await Promise.all(ids.map(readKeptTour));
  ids.forEach((other, index) => kept[index] || delete list.tours[other]);
  return ids.every(other => list.tours[other]) && kept[0].updatedAt >= updatedAt;
};
