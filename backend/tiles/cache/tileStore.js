import zlib from "node:zlib";
import Database from "better-sqlite3";
import { switchToWal } from "../../db/switchToWal.js";

// The server and `prerender` may write at once; each write holds the lock for well under a millisecond.
const LOCK_WAIT_MS = 250;
const PAGE_BYTES = 8192;
// Finer ages would turn every read into a write.
const AGE_STEP_S = 600;

// Pictures have a table of their own, so that looking up sizes and ages reads few pages.
const SCHEMA = `
  CREATE TABLE IF NOT EXISTS tiles (id INTEGER PRIMARY KEY, key TEXT NOT NULL UNIQUE, sources, size, crc32, usedAt);
  CREATE INDEX IF NOT EXISTS tilesByAge ON tiles (usedAt);
  CREATE TABLE IF NOT EXISTS pictures (id INTEGER PRIMARY KEY REFERENCES tiles ON DELETE CASCADE, bytes BLOB);
`;

const STATEMENTS = {
  read: "SELECT id, crc32, usedAt, bytes FROM tiles JOIN pictures USING (id) WHERE key = ? AND sources = ?",
  sizeOf: "SELECT size FROM tiles WHERE key = ? AND sources = ?",
  touch: "UPDATE tiles SET usedAt = ? WHERE id = ?",
  remove: "DELETE FROM tiles WHERE key = ?",
  addTile: "INSERT INTO tiles (key, sources, size, crc32, usedAt) VALUES (?, ?, ?, ?, ?)",
  addPicture: "INSERT INTO pictures (id, bytes) VALUES (?, ?)",
  evict: "DELETE FROM tiles WHERE id = (SELECT id FROM tiles ORDER BY usedAt, id LIMIT 1)",
  pages: "SELECT page_count AS count FROM pragma_page_count",
  usedPages: "SELECT page_count - freelist_count AS count FROM pragma_page_count, pragma_freelist_count",
};

const nowS = () => Math.floor(Date.now() / 1000);

const prepare = db => {
  db.pragma(`page_size = ${PAGE_BYTES}`);
  switchToWal(db);
  // Syncing would stall the server, and a tile that a power cut damages fails its checksum and is drawn again.
  db.pragma("synchronous = OFF");
  db.pragma("foreign_keys = ON");
  db.exec(SCHEMA);
  return Object.fromEntries(Object.entries(STATEMENTS).map(([name, text]) => [name, db.prepare(text)]));
};

/** One SQLite file of tiles, held to a size by dropping those unused for longest. */
export class TileStore {
  #db;
  #sql;

  constructor(file) {
    this.#db = new Database(file, { timeout: LOCK_WAIT_MS });
    try {
      this.#sql = prepare(this.#db);
    } catch (error) {
      this.close();
      throw error;
    }
  }

  /** The file's size, which includes the room that dropped tiles have left. */
  get fileBytes() {
    return this.#sql.pages.get().count * PAGE_BYTES;
  }

  get usedBytes() {
    return this.#sql.usedPages.get().count * PAGE_BYTES;
  }

  /** `{ bytes, crc32 }`, or undefined when the tile is absent, damaged or drawn from other sources. */
  read(key, sources) {
    const row = this.#sql.read.get(key, sources);
    if (!row || zlib.crc32(row.bytes) !== row.crc32) return undefined;
    if (nowS() - row.usedAt > AGE_STEP_S) this.#sql.touch.run(nowS(), row.id);
    return { bytes: row.bytes, crc32: row.crc32 };
  }

  sizeOf(key, sources) {
    return this.#sql.sizeOf.get(key, sources)?.size;
  }

  write(key, sources, { bytes, crc32 }, maxBytes) {
    const replace = () => {
      this.#sql.remove.run(key);
      while (this.usedBytes + bytes.length > maxBytes) {
        if (this.#sql.evict.run().changes === 0) return;
      }
      const { lastInsertRowid } = this.#sql.addTile.run(key, sources, bytes.length, crc32, nowS());
      this.#sql.addPicture.run(lastInsertRowid, bytes);
    };
    this.#db.transaction(replace).immediate();
  }

  close() {
    this.#db.close();
  }
}
