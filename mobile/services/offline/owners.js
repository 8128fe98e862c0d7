// The area along a member's own tour is theirs: nobody else sees it, and it goes with the tour.
import { reportError } from "../../storage/errors";
import { coalesced } from "../../storage/turns";
import { signedInId } from "../account/account";
import { catalogueStore } from "../catalogue/copy";
import { keptToursStore } from "../catalogue/keptTours";
import { holdTours } from "../catalogue/tourDetails";
import { ownToursStore } from "../own-tours/member";
import { offlineAreas } from "./areas";
import { offlineStore } from "./store";

/** Whether a member, or with null a visitor, may see an area. One whose owner is not known yet is hidden. */
export const isVisibleTo = (userId, { tourId, ownerId }) => !tourId || ownerId === null || ownerId === userId;

/** The areas that whoever uses the app just now may see. */
export const visibleAreasNow = () =>
  offlineStore.getState().areas.filter(area => isVisibleTo(signedInId() ?? null, area));

/** The signed-in member's id if a tour is their own, else null. */
export const ownerOfTour = tourId => {
  const { userId, records } = ownToursStore.getState();
  return records.some(({ id, isDeleted }) => id === tourId && !isDeleted) ? userId : null;
};

const isPublic = tourId =>
  Boolean(keptToursStore.getState().tours?.[tourId]) || catalogueStore.getState().catalogue?.indexOf(tourId) >= 0;

// 0.1.0 noted no owner. Until its member signs in, the area of a private tour stays without one.
const findOwner = async ({ id, tourId, ownerId: noted }) => {
  const ownerId = ownerOfTour(tourId);
  if (ownerId) await holdTours(id, { tourIds: [] });
  if (ownerId || (noted === undefined && isPublic(tourId))) await offlineAreas.setOwner(id, ownerId);
};

const hasLostItsTour = ({ tourId, ownerId }) => {
  const { userId, isRestored, error, unreadableCount } = ownToursStore.getState();
  return Boolean(ownerId) && ownerId === userId && isRestored && !error && !unreadableCount && !ownerOfTour(tourId);
};

const settleOwners = coalesced(async () => {
  const { status, areas } = offlineStore.getState();
  if (status !== "open") return;
  for (const area of areas) {
    if (area.tourId && !area.ownerId) await findOwner(area);
    else if (hasLostItsTour(area)) await offlineAreas.remove(area.id);
  }
});

/** Keeps the areas in step with their owners' tours, until the returned function is called. */
export const followOwners = () => {
  const settle = () => settleOwners().catch(reportError);
  const stops = [
    ...[ownToursStore, keptToursStore, catalogueStore].map(store => store.subscribe(settle)),
    offlineStore.subscribe(({ status }, before) => status !== before.status && settle()),
  ];
  return () => stops.forEach(stop => stop());
};

/** Deletes the areas along a deleted account's tours. If another tab has the files, they stay hidden. */
export const forgetAreasOf = async userId => {
  const { status, areas } = offlineStore.getState();
  for (const { id, ownerId } of areas) if (status === "open" && ownerId === userId) await offlineAreas.remove(id);
};
