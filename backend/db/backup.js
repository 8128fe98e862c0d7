import { randomUUID } from "node:crypto";
import { existsSync, statSync } from "node:fs";
import { chmod, copyFile, rename } from "node:fs/promises";
import path from "node:path";
import { setImmediate } from "node:timers/promises";
import Database from "better-sqlite3";
import { BATCH_SIZE } from "./batches.js";
import { carryOver } from "./carryOver.js";
import { openDatabaseFile } from "./open.js";
import { readSnapshot, writeAlone } from "./portable.js";
import { withDraftIn } from "./withDraft.js";

// Other tables refer to these, in this order.
const PARENT_TABLES = ["users", "tours"];
// A row may hold a photo or a long track.
const ROWS_READ_AHEAD = 32;
const BATCH_BYTES = 8e6;

const tablesOf = async backup => {
  const names = (await backup.introspection.getTables()).map(({ name }) => name);
  return [...new Set([...PARENT_TABLES, ...names])];
};

const copyTable = async (table, from, to) => {
  const batch = [];
  let bytes = 0;
  const flush = () => batch.length > 0 && to.insertInto(table).values(batch.splice(0)).execute();
  for await (const row of from.selectFrom(table).selectAll().stream(ROWS_READ_AHEAD)) {
    bytes += Object.values(row).reduce((sum, value) => sum + (value?.length ?? 0), 0);
    if (batch.push(row) < BATCH_SIZE && bytes < BATCH_BYTES) continue;
    await flush();
    bytes = 0;
    // SQLite never waits, so an interrupt would go unheard.
    await setImmediate();
  }
  await flush();
};

const replaceContents = async (tables, from, to, onProgress) => {
  for (const table of tables.toReversed()) await to.deleteFrom(table).execute();
  for (const [index, table] of tables.entries()) {
    onProgress(index / tables.length);
    await copyTable(table, from, to);
  }
};

const withDatabaseFile = async (file, use) => {
  const db = await openDatabaseFile(file);
  try {
    return await use(db);
  } finally {
    await db.destroy();
  }
};

const isWholeBackup = file => {
  const database = new Database(file);
  try {
    return (
      database.pragma("quick_check", { simple: true }) === "ok" &&
      database.prepare("select 1 from users, catalogue_state") !== null
    );
  } catch (error) {
    if (/^SQLITE_(ERROR|NOTADB|CORRUPT)/.test(error.code)) return false;
    throw error;
  } finally {
    database.close();
  }
};

const writeCopy = (source, file, onProgress) =>
  withDraftIn(path.dirname(file), async draft => {
    await withDatabaseFile(draft, async backup => {
      const tables = await tablesOf(backup);
      const report = fraction => onProgress(`Writing ${file}`, fraction);
      await backup.transaction().execute(copy => replaceContents(tables, source, copy, report));
    });
    await chmod(draft, 0o600);
    await rename(draft, file);
  });

/** Writes one state of the database, SQLite or PostgreSQL, to a new SQLite file, which appears only when whole. */
export const writeBackup = async (db, file, onProgress) => {
  const folder = path.dirname(file);
  if (existsSync(file)) throw new Error(`${file} exists already. Name a new file.`);
  if (!existsSync(folder)) throw new Error(`There is no folder ${folder}.`);
  await readSnapshot(db, snapshot => writeCopy(snapshot, file, onProgress));
};

/**
 * Replaces the database's contents with a backup's, except as `carryOver` says. What it held is first saved to a file
 * in `dataDir`, whose path this resolves to. Other writes wait from that copy to the end, so each is in one of the two.
 */
export const restoreBackup = async (db, file, { dataDir, onProgress }) => {
  if (!statSync(file, { throwIfNoEntry: false })?.isFile()) throw new Error(`There is no file ${file}.`);
  // An older backup is migrated on a copy.
  return withDraftIn(dataDir, async draft => {
    await copyFile(file, draft);
    await chmod(draft, 0o600);
    if (!isWholeBackup(draft)) throw new Error(`${file} is not a whole alpine-tours backup. Nothing was changed.`);
    return withDatabaseFile(draft, async backup => {
      const formerFile = path.join(dataDir, `before-restore-${new Date().toISOString().replaceAll(":", "-")}.sqlite`);
      const tables = await tablesOf(backup);
      await writeAlone(db, tables, async transaction => {
        await writeCopy(transaction, formerFile, onProgress);
        await carryOver(transaction, backup);
        await replaceContents(tables, backup, transaction, fraction => onProgress(`Restoring ${file}`, fraction));
        // Revisions now repeat with other contents; a new epoch makes phones fetch the catalogue whole.
        await transaction.updateTable("catalogueState").set({ epoch: randomUUID() }).execute();
      });
      return formerFile;
    });
  });
};
