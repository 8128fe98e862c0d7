import { addToAllAccounts } from "../db/accountSizes.js";
import { noteDeletion } from "../db/deletions.js";
import { withdrawTours } from "../tours/saveCatalogueTours.js";
import { changeAsMember } from "../own-tours/ownership.js";

/** Deletes an account with all its data, and takes its public tours out of the phones' catalogues. */
export const deleteMember = (db, userId) =>
  changeAsMember(db, userId, async transaction => {
    const published = await transaction
      .selectFrom("tours")
      .select("id")
      .where("ownerId", "=", userId)
      .where("visibility", "=", "public")
      .execute();
    await withdrawTours(
      transaction,
      published.map(({ id }) => id)
    );
    await transaction.deleteFrom("tours").where("ownerId", "=", userId).execute();
    const { storedBytes } = await transaction
      .deleteFrom("users")
      .where("id", "=", userId)
      .returning("storedBytes")
      .executeTakeFirstOrThrow();
    await noteDeletion(transaction, ["user", userId]);
    await addToAllAccounts(transaction, -storedBytes);
  });
