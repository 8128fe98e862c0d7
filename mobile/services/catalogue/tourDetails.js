// Fetches the tours that offline areas, favourites and a walk want kept.
import { createStore } from "zustand/vanilla";
import { getToursThrough } from "../../api/offline";
import { postTourDetails } from "../../api/tours";
import { coalesced } from "../../storage/turns";
import { groundOf } from "../offline/engine/area";
import { catalogueStore, currentCatalogue, refreshCatalogue } from "./copy";
import { changeWish, openKeptList, removeUnwanted, storeTours, wantedBy } from "./keptTours";

const TOURS_PER_REQUEST = 20;

/** `failures` counts the tries at `updateKeptTours` since the last that worked. */
export const tourFetchStore = createStore(() => ({ failures: 0 }));

const fetchLacking = async () => {
  const [list, catalogue] = await Promise.all([openKeptList(), currentCatalogue()]);
  if (!catalogue) return;
  const asked = new Set();
  // A fetched tour may name stages, and a holder may go meanwhile; either way the list is drawn up again.
  for (;;) {
    const { holders } = list;
    const lacking = [...wantedBy(list, catalogue)]
      .filter(([id, updatedAt]) => !asked.has(id) && list.tours[id]?.updatedAt !== updatedAt)
      .map(([id]) => id);
    if (lacking.length === 0) return removeUnwanted();
    while (lacking.length > 0 && list.holders === holders) {
      const ids = lacking.splice(0, TOURS_PER_REQUEST);
      const { items, remainingIds } = await postTourDetails(ids);
      ids.forEach(id => remainingIds.includes(id) || asked.add(id));
      lacking.unshift(...remainingIds);
      await storeTours(items);
    }
  }
};

/** Fetches the wanted tours that are missing or have changed, and removes those that nothing wants. */
export const updateKeptTours = coalesced(async () => {
  try {
    await fetchLacking();
    tourFetchStore.setState({ failures: 0 });
  } catch (error) {
    tourFetchStore.setState(({ failures }) => ({ failures: failures + 1 }));
    throw error;
  }
});

/** Notes what a holder wants kept, `{ tourIds }`, or with null that it has gone. Needs no network. */
export const holdTours = (holderId, wish) => changeWish(holderId, () => wish);

/** Keeps the tour that an area is downloaded for, as the screen has it. Needs no network. */
export const keepChosenTour = async (areaId, tour) => {
  await changeWish(areaId, wish => ({ ...wish, tourIds: [tour.id] }));
  await storeTours([tour]);
};

/** Keeps a tour that the screen has with areas that it runs through, and then fetches its stages. */
export const keepCrossingTour = async (areaIds, tour) => {
  const ids = [tour, ...tour.stages].map(({ id }) => id);
  for (const areaId of areaIds) {
    await changeWish(areaId, wish => ({ ...wish, crossingIds: [...new Set([...(wish?.crossingIds ?? []), ...ids])] }));
  }
  await storeTours([tour]);
  await updateKeptTours();
};

/** Keeps an area's tour with its stages, and every tour that runs through the area. Rejects unless all are stored. */
export const keepToursFor = async area => {
  const { id, bbox, tourId, ownerId } = area;
  // A member's own tour is on the device already, and must not stay in this list once it is private.
  const wish = tourId ? { tourIds: ownerId ? [] : [tourId] } : { bbox };
  await changeWish(id, former => ({ ...former, ...wish }));
  const crossingIds = await getToursThrough(groundOf(area));
  await changeWish(id, former => former && { ...former, crossingIds });
  await refreshCatalogue();
  const { error } = catalogueStore.getState();
  if (error) throw error;
  await updateKeptTours();
};

/** Removes the tours that only this area kept. */
export const dropToursFor = areaId => holdTours(areaId, null);
