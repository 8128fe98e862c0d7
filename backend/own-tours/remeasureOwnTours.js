import { contentOf } from "#core/own-tours/describeTour.js";
import { nextRevision, upsert } from "../tours/saveCatalogueTours.js";
import { withinAccountRoom } from "./accountRoom.js";
import { checkGround } from "./checkGround.js";
import { memberTourRecords } from "./memberTourRecords.js";
import { changeAsMember } from "./ownership.js";
import { readTour } from "./readTour.js";

// A migration that changes how tours are measured empties this hash, and the next save sets it.
const outdated = db => db.selectFrom("tours").where("ownerId", "is not", null).where("contentHash", "=", "");

const remeasure = async (db, atlas, { id, ownerId }) => {
  const former = await readTour(db, id, ownerId);
  if (!former) return;
  const given = contentOf(former);
  const { record, content } = memberTourRecords(id, given, atlas, await checkGround(given, atlas));
  // Its region may be imported later.
  if (record.ascentM === null && former.ascentM !== null) return;

  await changeAsMember(db, ownerId, async transaction => {
    if (!(await outdated(transaction).select("id").where("id", "=", id).executeTakeFirst())) return;
    await withinAccountRoom(transaction, { userId: ownerId, tourId: id }, async () => {
      const revision = former.visibility === "public" ? await nextRevision(transaction) : null;
      await upsert(transaction, "tours", "id", [{ ...record, ownerId, updatedAt: former.updatedAt, revision }]);
      await upsert(transaction, "tourContents", "tourId", [content]);
    });
  });
};

/**
 * Measures anew the members' tours that an earlier release stored. They keep their versions, so no edit that waits
 * on a device becomes a conflict. A tour that fails is passed to `onError`, and stays as it is.
 */
export const remeasureOwnTours = async (db, atlas, onError) => {
  for (const tour of await outdated(db).select(["id", "ownerId"]).execute()) {
    await remeasure(db, atlas, tour).catch(onError);
  }
};
