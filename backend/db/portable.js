// Where SQLite and PostgreSQL differ by default.
import { PostgresAdapter, sql } from "kysely";

const isPostgres = db => db.getExecutor().adapter instanceof PostgresAdapter;

/** The type of a text column that sorts byte by byte, as the app does, whatever the database's language. */
export const orderedText = db => (isPostgres(db) ? sql`text collate "C"` : "text");

/** Runs `read(snapshot)` on one unchanging state of the database. */
export const readSnapshot = (db, read) => db.transaction().setIsolationLevel("repeatable read").execute(read);

/** Runs `change(transaction)` while nobody else writes to `tables`. Reads go on, and writes wait. */
export const writeAlone = (db, tables, change) =>
  db.transaction().execute(async transaction => {
    // SQLite has one writer at a time anyway.
    if (isPostgres(db)) {
      await sql`lock table ${sql.join(tables.map(table => sql.table(table)))} in exclusive mode`.execute(transaction);
    }
    return change(transaction);
  });

/** Some columns as the text of one JSON array. For many wide rows, that is quicker than the drivers' own objects. */
export const asJsonArray = (db, columns) => {
  const values = sql.join(columns.map(column => sql.ref(column)));
  return isPostgres(db) ? sql`json_build_array(${values})::text` : sql`json_array(${values})`;
};

/** The bytes that deleted rows have freed inside SQLite's file, which never shrinks. PostgreSQL does not tell. */
export const reusableBytes = async db => {
  if (isPostgres(db)) return 0;
  const { rows } =
    await sql`select freelist_count * page_size as bytes from pragma_freelist_count, pragma_page_size`.execute(db);
  return rows[0].bytes;
};
