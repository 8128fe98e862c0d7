import { bboxContains } from "@alpine-tours/core/geo/bbox.js";
import { indexPlaces, searchEntry, searchPlaces } from "@alpine-tours/core/places/search.js";
import { createStore } from "zustand/vanilla";
import { getPlacesIn } from "../../api/places";
import { letScreenDraw, list, remove } from "../../platform/files";
import { reportAndUse } from "../../storage/errors";
import { readVersioned, writeVersioned } from "../../storage/versionedFile";

const FOLDER = "places";

/** `revision` changes whenever the places on the phone do. */
export const keptPlacesStore = createStore(() => ({ revision: 0 }));

const downloads = new Map();
let index = null;

const fileOf = areaId => `${FOLDER}/${encodeURIComponent(areaId)}.json`;

const announceChange = () => {
  index = null;
  keptPlacesStore.setState(({ revision }) => ({ revision: revision + 1 }));
};

/** Downloads the names in an area's `bbox` and keeps them under its `id`. If that fails, the earlier ones stay. */
export const keepPlacesFor = async ({ id, bbox }) => {
  const download = {};
  downloads.set(id, download);
  // Rejects rather than overwrite what a newer app stored.
  await readVersioned(fileOf(id));
  const places = await getPlacesIn(bbox);
  // The area was deleted, or asked for again, meanwhile.
  if (downloads.get(id) !== download) return;
  await writeVersioned(fileOf(id), places);
  announceChange();
};

/** Forgets an area's names. Those that another area also holds stay. */
export const dropPlacesFor = async areaId => {
  downloads.delete(areaId);
  await remove(fileOf(areaId));
  announceChange();
};

const readIndex = async () => {
  const byId = new Map();
  for (const name of await list(FOLDER)) {
    // One area's unreadable file hides no other area's places.
    const places = await readVersioned(`${FOLDER}/${name}`).catch(reportAndUse(null));
    for (const [row, place] of (places ?? []).entries()) {
      if (!byId.has(place.id)) byId.set(place.id, searchEntry(place));
      if (row % 100 === 0) await letScreenDraw();
    }
  }
  return indexPlaces([...byId.values()]);
};

const currentIndex = () =>
  (index ??= readIndex().catch(error => {
    index = null;
    throw error;
  }));

/** The best matches among the places of all offline areas, ranked as the server ranks them. */
export const searchKeptPlaces = async (text, near) => searchPlaces(await currentIndex(), text, { near });

/** The offline areas' places in a box. */
export const keptPlacesIn = async bbox =>
  (await currentIndex()).places.filter(({ lon, lat }) => bboxContains(bbox, lon, lat));
