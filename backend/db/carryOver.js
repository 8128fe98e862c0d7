import { recountAccounts } from "./accountSizes.js";
import { eachDeletion, noteDeletion } from "./deletions.js";

const rowOf = (db, table, id) => db.selectFrom(table).select("id").where("id", "=", id).executeTakeFirst();

const carryDeletions = async (present, draft) => {
  for await (const [kind, ...ids] of eachDeletion(present)) {
    await noteDeletion(draft, [kind, ...ids]);
    if (kind === "photo")
      await draft.deleteFrom("photos").where("tourId", "=", ids[0]).where("id", "=", ids[1]).execute();
    else {
      await draft.deleteFrom("tours").where("ownerId", "=", ids[0]).execute();
      await draft.deleteFrom("users").where("id", "=", ids[0]).execute();
    }
  }
  for await (const tombstone of present.selectFrom("ownTours").selectAll().where("fingerprint", "is", null).stream()) {
    const { id, ownerId } = tombstone;
    if (!(await rowOf(draft, "users", ownerId))) continue;
    await draft.deleteFrom("tours").where("id", "=", id).where("ownerId", "=", ownerId).execute();
    await draft.deleteFrom("favourites").where("tourId", "=", id).where("userId", "=", ownerId).execute();
    await draft.deleteFrom("ownTours").where("id", "=", id).where("ownerId", "=", ownerId).execute();
    await draft
      .insertInto("ownTours")
      .values(tombstone)
      .onConflict(conflict => conflict.doNothing())
      .execute();
  }
  // The regions' tours follow the region files in any case.
  for await (const { id } of present.selectFrom("removedTours").select("id").stream()) {
    await draft.deleteFrom("tours").where("id", "=", id).where("origin", "=", "gpx").execute();
  }
};

const carryPrivacy = async (present, draft) => {
  for await (const { id } of present.selectFrom("tours").select("id").where("visibility", "=", "private").stream()) {
    const tour = await draft
      .selectFrom("tours")
      .select("updatedAt")
      .where("id", "=", id)
      .where("visibility", "=", "public")
      .executeTakeFirst();
    if (!tour) continue;
    // A version just after the backup's: a device with that one fetches it, and one with a later edit offers its own.
    const updatedAt = new Date(Date.parse(tour.updatedAt) + 1).toISOString();
    await draft
      .updateTable("tours")
      .set({ visibility: "private", revision: null, updatedAt })
      .where("id", "=", id)
      .execute();
    await draft.updateTable("ownTours").set({ updatedAt, fingerprint: "restored" }).where("id", "=", id).execute();
  }
};

const carryAccess = async (present, draft) => {
  const carriedIds = new Set();
  for await (const { id, passwordHash } of present.selectFrom("users").select(["id", "passwordHash"]).stream()) {
    const user = await draft.updateTable("users").set({ passwordHash }).where("id", "=", id).executeTakeFirst();
    if (user.numUpdatedRows > 0n) carriedIds.add(id);
    await draft.deleteFrom("sessions").where("userId", "=", id).execute();
  }
  for await (const session of present.selectFrom("sessions").selectAll().stream()) {
    if (carriedIds.has(session.userId)) await draft.insertInto("sessions").values(session).execute();
  }
};

/**
 * Changes a `backup` where the `present` database knows better: what was deleted stays deleted, what is private stays
 * private, and no password or sign-in that has ended is revived.
 */
export const carryOver = (present, backup) =>
  backup.transaction().execute(async draft => {
    for (const carry of [carryDeletions, carryPrivacy, carryAccess]) await carry(present, draft);
    await recountAccounts(draft);
  });
