import { setTimeout } from "node:timers/promises";
import Database from "better-sqlite3";
import { CompiledQuery, SqliteAdapter, SqliteDialect, SqliteDriver } from "kysely";
import { switchToWal } from "./switchToWal.js";

const BUSY_TIMEOUT_MS = 30_000;
const BUSY_POLL_MS = 5;
// A restore writes the whole database to the log, which would keep that size.
const KEPT_LOG_BYTES = 32e6;

// SQLite can roll back a change of schema, so a start that is killed leaves no half-made tables.
class TransactionalAdapter extends SqliteAdapter {
  get supportsTransactionalDdl() {
    return true;
  }
}

// SQLite's own wait for another process's write would stop this whole process, tiles and all.
class PatientDriver extends SqliteDriver {
  constructor(config) {
    super(config);
    this.database = config.database;
  }

  async acquireConnection() {
    const connection = await super.acquireConnection();
    const executeQuery = async query => {
      const deadline = Date.now() + BUSY_TIMEOUT_MS;
      for (;;) {
        try {
          return await connection.executeQuery(query);
        } catch (error) {
          if (!error.code?.startsWith("SQLITE_BUSY") || this.database.inTransaction || Date.now() > deadline)
            throw error;
        }
        // Reads go on meanwhile.
        await this.releaseConnection();
        await setTimeout(BUSY_POLL_MS);
        await super.acquireConnection();
      }
    };
    return { executeQuery, streamQuery: (...parameters) => connection.streamQuery(...parameters) };
  }

  // All but `readSnapshot` take the write lock first, so that none meets it halfway.
  async beginTransaction(connection, { isolationLevel }) {
    await connection.executeQuery(CompiledQuery.raw(isolationLevel ? "begin" : "begin immediate"));
  }
}

/** Kysely's dialect for an SQLite file, in which every commit is on the disk before it is acknowledged. */
export const sqliteDialect = file => {
  const database = new Database(file, { timeout: BUSY_TIMEOUT_MS });
  switchToWal(database);
  database.pragma("synchronous = FULL");
  database.pragma("busy_timeout = 0");
  database.pragma(`journal_size_limit = ${KEPT_LOG_BYTES}`);
  return Object.assign(new SqliteDialect({ database }), {
    createAdapter: () => new TransactionalAdapter(),
    createDriver: () => new PatientDriver({ database }),
  });
};
