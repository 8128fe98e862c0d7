import { createHash, randomUUID } from "node:crypto";
import { fingerprintOf } from "#core/own-tours/describeTour.js";
import { nextRevision, upsert } from "../tours/saveCatalogueTours.js";
import { withinAccountRoom } from "./accountRoom.js";
import { checkGround } from "./checkGround.js";
import { memberTourRecords } from "./memberTourRecords.js";
import { changeAsMember, isBasedOn, nextVersion, notYours, ownTourState, tourAccess } from "./ownership.js";
import { readTour } from "./readTour.js";

const KEPT_EDIT_IDS = 20;
// The ids that imports give out. A later import would overwrite a member's tour that had taken one.
const CATALOGUE_ID = /^(?:[rw]\d+x*|g[0-9a-f]{12})$/;

/** Enters a tour in the catalogue or takes it out, and resolves to its revision there, or null. */
const updateCatalogue = async (db, id, wasPublic, isPublic) => {
  if (!wasPublic && !isPublic) return null;
  const revision = await nextRevision(db);
  if (isPublic) await db.deleteFrom("removedTours").where("id", "=", id).execute();
  else await upsert(db, "removedTours", "id", [{ id, revision }]);
  return isPublic ? revision : null;
};

/**
 * Stores a body of `tourUploadSchema` as a member's tour. Resolves to `{ isConflict, tour }` with the server's copy,
 * which is null for a deleted tour. What is stored already is a replay, whatever version it started from.
 */
export const saveOwnTour = async (
  { db, atlas, room },
  userId,
  id,
  { updatedAt: base, editId = randomUUID(), ...content }
) => {
  const fingerprint = createHash("sha256").update(fingerprintOf(content)).digest("base64url");
  const ground = await checkGround(content, atlas);
  const { record, content: stored, ownerFields } = memberTourRecords(id, content, atlas, ground);

  return changeAsMember(db, userId, async transaction => {
    const reply = async isConflict => ({ isConflict, tour: await readTour(transaction, id, userId) });
    const state = await ownTourState(transaction, id);
    const access = await tourAccess(transaction, id);
    if (state ? state.ownerId !== userId : access || CATALOGUE_ID.test(id)) throw notYours();
    if (state?.fingerprint === fingerprint) return reply(false);
    if (state && (state.fingerprint === null || !isBasedOn(state, base))) return reply(true);

    const stamp = { ownerId: userId, updatedAt: nextVersion(state?.updatedAt) };
    const editIds = JSON.stringify([...JSON.parse(state?.editIds ?? "[]"), editId].slice(-KEPT_EDIT_IDS));
    const own = { ...stamp, fingerprint, editIds, ownerFields: JSON.stringify(ownerFields) };
    await withinAccountRoom(transaction, { userId, tourId: id, room }, async () => {
      // A plain insert, so that of two members who pick one id at once, the second fails.
      await (
        state
          ? transaction.updateTable("ownTours").set(own).where("id", "=", id)
          : transaction.insertInto("ownTours").values({ id, ...own })
      ).execute();
      const revision = await updateCatalogue(
        transaction,
        id,
        access?.visibility === "public",
        content.visibility === "public"
      );
      await upsert(transaction, "tours", "id", [{ ...record, ...stamp, revision }]);
      await upsert(transaction, "tourContents", "tourId", [stored]);
    });
    return reply(false);
  });
};
