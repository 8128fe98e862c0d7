import { MAX_PHOTOS } from "#core/own-tours/limits.js";
import { ApiError } from "../../apiError.js";
import { forgetDeletion, noteDeletion } from "../../db/deletions.js";
import { withinAccountRoom } from "../accountRoom.js";
import { changeAsMember, requireOwnTour } from "../ownership.js";
import { visibleTours } from "../../tours/tourRows.js";

/** Adds a photo to a member's tour. An id that the tour has already is a replay, and changes nothing. */
export const addPhoto = ({ db, room }, userId, tourId, { id, image, lat, lon }) =>
  changeAsMember(db, userId, async transaction => {
    await requireOwnTour(transaction, userId, tourId);
    const others = await transaction
      .selectFrom("photos")
      .select(["id", "position"])
      .where("tourId", "=", tourId)
      .execute();
    if (others.some(other => other.id === id)) return;
    if (others.length >= MAX_PHOTOS)
      throw new ApiError(422, "too_many_photos", `A tour has at most ${MAX_PHOTOS} photos.`);
    const position = Math.max(0, ...others.map(other => other.position)) + 1;
    await withinAccountRoom(transaction, { userId, tourId, room }, async () => {
      await forgetDeletion(transaction, ["photo", tourId, id]);
      await transaction.insertInto("photos").values({ tourId, id, position, image, lat, lon }).execute();
    });
  });

/** Takes a photo out of a member's tour, if it is in it. */
export const removePhoto = (db, userId, tourId, id) =>
  changeAsMember(db, userId, async transaction => {
    await requireOwnTour(transaction, userId, tourId);
    const photo = transaction.deleteFrom("photos").where("tourId", "=", tourId).where("id", "=", id);
    await withinAccountRoom(transaction, { userId, tourId }, async () => {
      if ((await photo.executeTakeFirst()).numDeletedRows > 0n) await noteDeletion(transaction, ["photo", tourId, id]);
    });
  });

/** `{ image, visibility }` of a photo whose tour the caller may see, or undefined. */
export const readPhoto = (db, userId, tourId, id) =>
  visibleTours(db, userId)
    .innerJoin("photos", "photos.tourId", "tours.id")
    .select(["image", "visibility"])
    .where("tourId", "=", tourId)
    .where("photos.id", "=", id)
    .executeTakeFirst();
