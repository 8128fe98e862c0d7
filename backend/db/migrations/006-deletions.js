import { orderedText } from "../portable.js";

export const up = async db => {
  // The ids of deleted accounts and photos, so that a restore can tell them from what the database has lost.
  await db.schema
    .createTable("deletions")
    .addColumn("key", orderedText(db), column => column.notNull().primaryKey())
    .execute();
};
