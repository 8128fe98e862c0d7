import { tourIdSchema } from "@alpine-tours/core/tours/schemas.js";
import { postTourDetails } from "../../api/tours";
import { remove } from "../../platform/files";
import { catalogueStore, currentCatalogue, refreshCatalogue } from "./copy";
import { coalesced } from "../../storage/turns";
import { readVersioned, writeVersioned } from "../../storage/versionedFile";

// Each tour kept in full is one file. The ledger names them, and the holders (offline areas, favourites) that want them:
// `{ holders: { [id]: { bbox } or { tourIds } }, tours: { [id]: { updatedAt, stageIds } } }`.
const LEDGER_FILE = "tours/kept.json";
const TOURS_PER_REQUEST = 20;

const fileOf = id => `tours/details/${id}.json`;

let opening = null;

/** Reads the ledger afresh at its next use. */
export const restoreKeptTours = () => {
  opening = null;
};

const openLedger = () => (opening ??= readVersioned(LEDGER_FILE).then(ledger => ledger ?? { holders: {}, tours: {} }));
const saveLedger = coalesced(async () => writeVersioned(LEDGER_FILE, await openLedger()));

const wantedBy = ({ holders, tours }, catalogue) => {
  const wanted = new Map();
  const wantRow = index => {
    const { id, updatedAt } = catalogue.row(index);
    wanted.set(id, updatedAt);
  };
  const wantId = id => {
    if (wanted.has(id)) return;
    const index = catalogue.indexOf(id);
    if (index >= 0) wantRow(index);
    // A tour that someone chose stays, even once it has left the catalogue: they may be on it.
    else if (tours[id]) wanted.set(id, tours[id].updatedAt);
    tours[id]?.stageIds.forEach(wantId);
  };
  Object.values(holders).forEach(({ tourIds }) => tourIds?.forEach(wantId));
  Object.values(holders).forEach(({ bbox }) => bbox && catalogue.select({ bbox }).forEach(wantRow));
  return wanted;
};

const removeUnwanted = async () => {
  const [ledger, catalogue] = await Promise.all([openLedger(), currentCatalogue()]);
  if (!catalogue) return;
  const wanted = wantedBy(ledger, catalogue);
  const unwanted = Object.keys(ledger.tours).filter(id => !wanted.has(id));
  if (unwanted.length === 0) return;
  unwanted.forEach(id => delete ledger.tours[id]);
  await saveLedger();
  for (const id of unwanted) if (!ledger.tours[id]) await remove(fileOf(id));
};

const fetchInto = async (ledger, ids) => {
  for (const tour of await postTourDetails(ids)) {
    await writeVersioned(fileOf(tour.id), tour);
    ledger.tours[tour.id] = { updatedAt: tour.updatedAt, stageIds: tour.stages.map(stage => stage.id) };
  }
  await saveLedger();
};

/** Fetches the wanted tours that are missing or have changed, and removes those that nothing wants. */
export const updateKeptTours = coalesced(async () => {
  const [ledger, catalogue] = await Promise.all([openLedger(), currentCatalogue()]);
  if (!catalogue) return;
  const asked = new Set();
  // A fetched tour may name stages, and a holder may go meanwhile; either way the list is drawn up again.
  for (;;) {
    const { holders } = ledger;
    const lacking = [...wantedBy(ledger, catalogue)]
      .filter(([id, updatedAt]) => !asked.has(id) && ledger.tours[id]?.updatedAt !== updatedAt)
      .map(([id]) => id);
    if (lacking.length === 0) return removeUnwanted();
    while (lacking.length > 0 && ledger.holders === holders) {
      const ids = lacking.splice(0, TOURS_PER_REQUEST);
      ids.forEach(id => asked.add(id));
      await fetchInto(ledger, ids);
    }
  }
});

/** Notes what a holder wants kept, `{ bbox }` or `{ tourIds }`, or with null that it has gone. Needs no network. */
export const holdTours = async (holderId, wish) => {
  const ledger = await openLedger();
  const { [holderId]: before = null, ...others } = ledger.holders;
  if (JSON.stringify(before) === JSON.stringify(wish)) return;
  ledger.holders = wish ? { ...others, [holderId]: wish } : others;
  await saveLedger();
  await removeUnwanted();
};

/** Keeps an area's tour and its stages, or else all tours that start in its box. Rejects unless all are stored. */
export const keepToursFor = async ({ id, bbox, tourId }) => {
  await holdTours(id, tourId ? { tourIds: [tourId] } : { bbox });
  await refreshCatalogue();
  const { error } = catalogueStore.getState();
  if (error) throw error;
  await updateKeptTours();
};

/** Removes the tours that only this area kept. */
export const dropToursFor = areaId => holdTours(areaId, null);

/** A kept tour in full, or null. */
export const readKeptTour = async id => (tourIdSchema.safeParse(id).success ? readVersioned(fileOf(id)) : null);
