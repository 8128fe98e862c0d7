import { mkdirSync, readdirSync, rmSync, statfsSync } from "node:fs";
import path from "node:path";
import { LRUCache } from "lru-cache";
import { reserveOf } from "../../diskReserve.js";
import { TileStore } from "./tileStore.js";

// Accounts and tours share the disk, and must still be saved when the cache has taken what it can.
const ROOM_FOR_MEMBERS_BYTES = 300e6;
const FULL_SHARE = 0.98;
// The time limit sends a popular tile back to the disk now and then, which keeps it young there.
const RECENT_TILES = { max: 256, ttl: 600_000 };
const STORE_FILE = /^[0-9a-f]+\.sqlite(-wal|-shm)?$/;
const DAMAGE_CODE = /^SQLITE_(CORRUPT|NOTADB)/;

/** Names a tile in one style and format. */
export const tileKey = ({ style, format, z, x, y }) => `${style}/${z}/${x}/${y}.${format}`;

/**
 * The drawn tiles of one `version` of the style, in a file that replaces those of other versions. A tile counts only
 * while `sourcesOf(tile)` gives the text that it gave when the tile was stored.
 * A full, locked or damaged disk cache is reported to `onError` and counts as a miss.
 */
export class TileCache {
  #recent = new LRUCache(RECENT_TILES);
  #store = null;
  #isClosed = false;
  #options;

  constructor({ folder, version, sourcesOf, maxBytes, reserveBytes, onError }) {
    this.#options = { folder, fileName: `${version}.sqlite`, sourcesOf, maxBytes, reserveBytes, onError };
  }

  get usedBytes() {
    return this.#onDisk(store => store.usedBytes) ?? 0;
  }

  /** Whether further tiles would soon push out earlier ones. */
  get isFull() {
    return this.#onDisk(store => store.usedBytes >= this.#limitOf(store) * FULL_SHARE);
  }

  /** `{ bytes, crc32 }` of `{ style, format, z, x, y }`, or undefined. */
  read(tile) {
    const key = tileKey(tile);
    const recent = this.#recent.get(key);
    if (recent?.picture) return recent.picture;
    const picture = this.#onDisk(store => store.read(key, this.#options.sourcesOf(tile)));
    // Kept in memory from the second read on, so that a download does not churn through it.
    if (picture) this.#recent.set(key, recent ? { picture } : {});
    return picture;
  }

  /** A stored tile's length in bytes, or undefined. */
  sizeOf(tile) {
    return this.#onDisk(store => store.sizeOf(tileKey(tile), this.#options.sourcesOf(tile)));
  }

  write(tile, picture) {
    this.#onDisk(store => store.write(tileKey(tile), this.#options.sourcesOf(tile), picture, this.#limitOf(store)));
  }

  /** Later reads miss, so that work left over from this version cannot reopen it and remove its successor. */
  close() {
    this.#isClosed = true;
    this.#release();
  }

  #limitOf(store) {
    const { folder, maxBytes, reserveBytes } = this.#options;
    const disk = statfsSync(folder);
    const spareBytes = disk.bavail * disk.bsize - reserveOf(disk, reserveBytes) - ROOM_FOR_MEMBERS_BYTES;
    return Math.min(maxBytes, store.fileBytes + Math.max(0, spareBytes));
  }

  #release() {
    this.#store?.close();
    this.#store = null;
  }

  #onDisk(action) {
    if (this.#isClosed) return undefined;
    try {
      this.#store ??= this.#open();
      return action(this.#store);
    } catch (error) {
      if (DAMAGE_CODE.test(error.code)) {
        this.#release();
        this.#removeStores(() => true);
      }
      this.#options.onError(error);
      return undefined;
    }
  }

  #open() {
    const { folder, fileName } = this.#options;
    mkdirSync(folder, { recursive: true });
    this.#removeStores(name => !name.startsWith(fileName));
    return new TileStore(path.join(folder, fileName));
  }

  #removeStores(isUnwanted) {
    const { folder } = this.#options;
    for (const name of readdirSync(folder)) {
      if (STORE_FILE.test(name) && isUnwanted(name)) rmSync(path.join(folder, name), { force: true });
    }
  }
}
