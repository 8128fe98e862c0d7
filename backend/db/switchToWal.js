const RETRY_MS = 5;
const GIVE_UP_MS = 10_000;

/**
 * Switches a better-sqlite3 database to WAL. Two processes that switch a new file at once both hold a read lock and want
 * to write; SQLite then refuses one straight away, whatever its busy timeout, so that one tries again.
 */
export const switchToWal = database => {
  const deadline = Date.now() + GIVE_UP_MS;
  for (;;) {
    try {
      return void database.pragma("journal_mode = WAL");
    } catch (error) {
      if (!error.code?.startsWith("SQLITE_BUSY") || Date.now() > deadline) throw error;
      Atomics.wait(new Int32Array(new SharedArrayBuffer(4)), 0, 0, RETRY_MS);
    }
  }
};
