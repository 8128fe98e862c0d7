// What each stored tile should be: `[sizeBytes, crc32, edition]`. The list is split into pages of a few
// rows of tiles, so that a batch rewrites one or two small files and start-up reads none.
import { TILESETS } from "@alpine-tours/core/offline/tilesets.js";
import { tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { CHECKSUMS_FOLDER } from "../../../../storage/offlinePaths.js";
import { readSealed, writeSealed } from "./sealedFile.js";

const ROWS_PER_PAGE = 4;
const GRID = 2 ** 15;

const pageNumber = y => Math.floor(y / ROWS_PER_PAGE);
const pagePath = (tileset, z, y) => `${CHECKSUMS_FOLDER}/${tileset}/${z}-${pageNumber(y)}`;
const slot = (x, y) => (y % ROWS_PER_PAGE) * GRID + x;

/**
 * @param {object} files The platform's file functions.
 * @param {(tileset: string, isDamaged: boolean) => number[][]} tilesToRestore Where to look when a page is lost.
 * @param {(tileset: string, tile: object) => Promise<void>} restore Enters one tile from its file.
 */
export const createChecksums = ({ files, tilesToRestore, restore }) => {
  const pages = new Map();
  const changed = new Set();

  const loadPage = async (tileset, z, y) => {
    const path = pagePath(tileset, z, y);
    const { value, isDamaged } = await readSealed(files, path);
    pages.set(path, new Map(value));
    if (isDamaged) changed.add(path);
    if (!value) {
      const rows = tilesToRestore(tileset, isDamaged).filter(
        run => run[0] === z && pageNumber(run[1]) === pageNumber(y)
      );
      for (const tile of tilesOf(rows)) await restore(tileset, tile);
    }
    await files.letScreenDraw();
  };

  return {
    /** Reads the pages that a set of tiles needs. The other functions work on loaded pages only. */
    async load(tileset, runs) {
      for (const [z, y] of runs) if (!pages.has(pagePath(tileset, z, y))) await loadPage(tileset, z, y);
    },

    get: (tileset, { z, x, y }) => pages.get(pagePath(tileset, z, y)).get(slot(x, y)),

    /** Enters a tile, or strikes it out when `entry` is null. */
    set(tileset, { z, x, y }, entry) {
      const path = pagePath(tileset, z, y);
      if (entry) pages.get(path).set(slot(x, y), entry);
      else if (!pages.get(path).delete(slot(x, y))) return;
      changed.add(path);
    },

    /** Which of the tiles are stored, and their size. */
    async survey(tileset, runs) {
      await this.load(tileset, runs);
      const stored = [];
      let sizeBytes = 0;
      for (const [z, y, fromX, toX] of runs) {
        const page = pages.get(pagePath(tileset, z, y));
        let run = null;
        for (let x = fromX; x <= toX; x++) {
          const entry = page.get(slot(x, y));
          if (entry) sizeBytes += entry[0];
          if (!entry) run = null;
          else if (run) run[3] = x;
          else stored.push((run = [z, y, x, x]));
        }
      }
      return { runs: stored, sizeBytes };
    },

    /** Writes the changed pages. */
    async flush() {
      for (const path of [...changed]) {
        const page = pages.get(path);
        await (page.size > 0 ? writeSealed(files, path, [...page]) : files.remove(path));
        changed.delete(path);
        await files.letScreenDraw();
      }
    },

    /** Starts afresh with just these `{ tileset, tile, entry }`. Their old pages stay until the flush replaces them. */
    async replaceAll(records) {
      pages.clear();
      changed.clear();
      for (const { tileset, tile, entry } of records) {
        const path = pagePath(tileset, tile.z, tile.y);
        if (!pages.has(path)) pages.set(path, new Map());
        this.set(tileset, tile, entry);
      }
      for (const tileset of TILESETS) {
        const paths = (await files.list(`${CHECKSUMS_FOLDER}/${tileset}`)).map(
          name => `${CHECKSUMS_FOLDER}/${tileset}/${name}`
        );
        for (const path of paths) if (!pages.has(path)) await files.remove(path);
      }
    },
  };
};
