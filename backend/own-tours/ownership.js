import { ApiError } from "../apiError.js";

/** The refusal for a tour that does not exist, and for one that the caller may not know of. */
export const noSuchTour = () => new ApiError(404, "not_found", "There is no such tour.");

/** The refusal to change a catalogue tour or another member's. */
export const notYours = () => new ApiError(403, "forbidden", "Only your own tours can be changed.");

/** Runs `change(transaction)` while no other change of the member's tours does. */
export const changeAsMember = (db, userId, change) =>
  db.transaction().execute(async transaction => {
    const locked = await transaction
      .updateTable("users")
      .set({ id: userId })
      .where("id", "=", userId)
      .executeTakeFirst();
    if (locked.numUpdatedRows === 0n) throw new ApiError(401, "unauthorized", "Sign in to do this.");
    return change(transaction);
  });

/** `{ ownerId, updatedAt, fingerprint, editIds }` of any member's tour, also a deleted one, or undefined. */
export const ownTourState = (db, id) =>
  db
    .selectFrom("ownTours")
    .select(["ownerId", "updatedAt", "fingerprint", "editIds"])
    .where("id", "=", id)
    .executeTakeFirst();

/** `{ ownerId, visibility }` of any tour that exists, or undefined. */
export const tourAccess = (db, id) =>
  db.selectFrom("tours").select(["ownerId", "visibility"]).where("id", "=", id).executeTakeFirst();

/** Throws unless the tour exists and is the member's. Another's private tour is refused as if there were none. */
export const requireOwnTour = async (db, userId, id) => {
  const access = await tourAccess(db, id);
  if (access?.ownerId === userId) return access;
  throw access?.visibility === "public" ? notYours() : noSuchTour();
};

/** The version after `updatedAt`: now, and later than it even if the server's clock was set back. */
export const nextVersion = updatedAt =>
  new Date(Math.max(Date.now(), updatedAt ? Date.parse(updatedAt) + 1 : 0)).toISOString();

/** Whether a request started from the stored version. Clocks play no part: any other time is another version. */
export const isBasedOn = (state, updatedAt) => Date.parse(updatedAt) === Date.parse(state.updatedAt);
