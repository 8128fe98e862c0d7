/** Notes for good that a member deleted `["user", id]` or `["photo", tourId, id]`. */
export const noteDeletion = (db, names) =>
  db
    .insertInto("deletions")
    .values({ key: names.join("/") })
    .onConflict(conflict => conflict.doNothing())
    .execute();

/** Takes such a note back, for an id that is in use again. */
export const forgetDeletion = (db, names) => db.deleteFrom("deletions").where("key", "=", names.join("/")).execute();

/** Each noted deletion, as `noteDeletion` took it. */
export const eachDeletion = async function* (db) {
  for await (const { key } of db.selectFrom("deletions").select("key").stream()) yield key.split("/");
};
