import { setMaxListeners } from "node:events";
import path from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { crc32 } from "node:zlib";
import { TileCache, tileKey } from "./cache/tileCache.js";
import { mapVersionOf, readStyleVersion, sourcesOfTile } from "./mapVersion.js";
import { DrawQueue } from "./workers/drawQueue.js";
import { TileWorker } from "./workers/tileWorker.js";

// While a region is replaced, a worker and the server can see different files for a moment.
const REGION_SWAP_MS = 300;
const MAX_ATTEMPTS = 10;

const rethrow = error => {
  throw new Error(`The tile cache failed: ${error.message}`, { cause: error });
};

/** An AbortController whose signal any number of tile requests may share. */
export const sharedAbortController = () => {
  const controller = new AbortController();
  setMaxListeners(0, controller.signal);
  return controller;
};

/** Gives tiles `{ style, format, z, x, y }` from the cache or from the workers, always of the present regions. */
export class TileService {
  #regions;
  #cacheOptions;
  #styleVersion = readStyleVersion();
  #queue;
  #edition = null;
  isClosed = false;

  /** `regions.atlas` is read at each use. With `onCacheError`, trouble with the disk cache costs speed but no tile. */
  constructor({ regions, dataDir, workerCount, cacheBytes, reserveBytes, onCacheError = rethrow }) {
    this.#regions = regions;
    this.#cacheOptions = {
      folder: path.join(dataDir, "tiles"),
      version: this.#styleVersion,
      maxBytes: cacheBytes,
      reserveBytes,
      onError: onCacheError,
    };
    this.workers = Array.from({ length: workerCount }, () => new TileWorker(dataDir));
    this.#queue = new DrawQueue(this.workers);
  }

  /** The map as it is now: `{ version, regions, atlas, cache }`. Another object stands here once a region has changed. */
  get edition() {
    const { atlas } = this.#regions;
    if (this.#edition?.atlas !== atlas) {
      this.#edition?.cache.close();
      for (const worker of this.workers) worker.renew();
      const version = mapVersionOf(atlas.version, this.#styleVersion);
      const regions = atlas.regions.map(info => ({ ...info, version: mapVersionOf(info.id, this.#styleVersion) }));
      const cache = new TileCache({ ...this.#cacheOptions, sourcesOf: tile => sourcesOfTile(atlas, tile) });
      this.#edition = { version, regions, atlas, cache };
    }
    return this.#edition;
  }

  /** `{ bytes, crc32, version }` if the tile has been drawn, else undefined. */
  cached(tile) {
    const { cache, version } = this.edition;
    const picture = cache.read(tile);
    return picture && { ...picture, version };
  }

  /** Has a tile drawn, given `{ priority, signal }`, and resolves to `{ bytes, crc32, version }`. */
  async draw(tile, waiting) {
    for (let attempt = 1; attempt <= MAX_ATTEMPTS; attempt++) {
      const key = `${this.edition.version} ${tileKey(tile)}`;
      const drawn = await this.#queue.request(key, worker => this.#drawOn(worker, tile), waiting);
      if (drawn.version === this.edition.version) return drawn;
      await sleep(REGION_SWAP_MS);
    }
    throw new Error("The region files are not the ones that the server has open.");
  }

  /** The cached tile, else a newly drawn one. */
  async get(tile, waiting) {
    return this.cached(tile) ?? this.draw(tile, waiting);
  }

  close() {
    this.isClosed = true;
    for (const worker of this.workers) worker.stop();
    this.#edition?.cache.close();
  }

  async #drawOn(worker, tile) {
    if (this.isClosed) throw new Error("The server is closing.");
    const regionNames = this.edition.atlas.regions.map(({ name }) => name);
    const { bytes, atlasVersion } = await worker.draw(tile, regionNames);
    const picture = { bytes, crc32: crc32(bytes) };
    const version = mapVersionOf(atlasVersion, this.#styleVersion);
    if (version === this.edition.version) this.edition.cache.write(tile, picture);
    else worker.renew();
    return { ...picture, version };
  }
}
