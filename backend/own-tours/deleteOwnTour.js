import { withdrawTours } from "../tours/saveCatalogueTours.js";
import { withinAccountRoom } from "./accountRoom.js";
import { changeAsMember, isBasedOn, nextVersion, ownTourState, requireOwnTour } from "./ownership.js";
import { readTour } from "./readTour.js";

/**
 * Deletes a member's tour with its photos; deleting it again changes nothing. Nothing is deleted if the caller gives
 * an `updatedAt` other than the stored one, or `photoIds` that lack one of the tour's.
 * Resolves to `{ isConflict, tour }`.
 */
export const deleteOwnTour = (db, userId, id, { updatedAt, photoIds }) =>
  changeAsMember(db, userId, async transaction => {
    const state = await ownTourState(transaction, id);
    if (state?.ownerId === userId && state.fingerprint === null) return { isConflict: false };
    const { visibility } = await requireOwnTour(transaction, userId, id);
    const photos = await transaction.selectFrom("photos").select("id").where("tourId", "=", id).execute();
    const hasUnseenPhotos = photoIds !== undefined && photos.some(photo => !photoIds.includes(photo.id));
    if (hasUnseenPhotos || (updatedAt !== undefined && !isBasedOn(state, updatedAt))) {
      return { isConflict: true, tour: await readTour(transaction, id, userId) };
    }
    await withinAccountRoom(transaction, { userId, tourId: id }, async () => {
      if (visibility === "public") await withdrawTours(transaction, [id]);
      else await transaction.deleteFrom("tours").where("id", "=", id).execute();
      await transaction.deleteFrom("favourites").where("tourId", "=", id).where("userId", "=", userId).execute();
      await transaction
        .updateTable("ownTours")
        .set({ updatedAt: nextVersion(state.updatedAt), fingerprint: null, editIds: null, ownerFields: null })
        .where("id", "=", id)
        .execute();
    });
    return { isConflict: false };
  });
