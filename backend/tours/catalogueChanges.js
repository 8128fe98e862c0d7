import { asJsonArray, readSnapshot } from "../db/portable.js";
import { ROW_COLUMNS, toRow } from "./tourRows.js";

/** More changed tours than this are not merged into a copy: a whole new one is quicker. */
export const MAX_CHANGED_TOURS = 5000;

const COPY_COLUMNS = [...ROW_COLUMNS, "revision", "sortKey", "searchNames"];
// An object that gains this many fields one by one turns into a slow dictionary.
const BLANK_RECORD = Object.fromEntries(COPY_COLUMNS.map(column => [column, null]));

/** `revision` grows with every change of the catalogue. It means something only within one database's `epoch`. */
export const catalogueState = db =>
  db.selectFrom("catalogueState").select(["epoch", "revision"]).executeTakeFirstOrThrow();

/** Whether over `count` tours have changed after a revision. */
export const hasManyChanges = async (db, sinceRevision, count = MAX_CHANGED_TOURS) => {
  const changed = db.selectFrom("tours").select("id").where("revision", ">", sinceRevision);
  return Boolean(await changed.limit(1).offset(count).executeTakeFirst());
};

/** Runs a query on the tours table, and gives each tour's row with its `COPY_COLUMNS`. */
export const readForCopy = async (db, tours) => {
  const packed = asJsonArray(db, COPY_COLUMNS).as("json");
  const records = await tours.select(packed).execute();
  return records.map(({ json }) => {
    const record = { ...BLANK_RECORD };
    JSON.parse(json).forEach((value, index) => (record[COPY_COLUMNS[index]] = value));
    record.searchNames = JSON.parse(record.searchNames);
    return toRow(record);
  });
};

/** What changed after a revision: the results of `readForCopy`, and removed ids. From 0, the whole catalogue. */
export const catalogueChanges = (db, since = 0) =>
  readSnapshot(db, async snapshot => {
    const state = await catalogueState(snapshot);
    const changedIn = table => snapshot.selectFrom(table).where("revision", ">", since);
    const upserts = await readForCopy(db, changedIn("tours"));
    const removed = since > 0 ? await changedIn("removedTours").select("id").execute() : [];
    return { ...state, since, upserts, deletedIds: removed.map(({ id }) => id) };
  });
