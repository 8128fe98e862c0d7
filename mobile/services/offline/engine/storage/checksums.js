// What each stored tile should be: `[sizeBytes, crc32, edition]`. The list is split into pages of a few
// rows of tiles, so that a batch rewrites one or two small files and start-up reads none.
import { MAP_STYLES } from "@alpine-tours/core/tiles/grid.js";
import { tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { CHECKSUMS_FOLDER } from "../../../../storage/offlinePaths.js";
import { readSealed, writeSealed } from "./sealedFile.js";

const ROWS_PER_PAGE = 4;
const GRID = 2 ** 15;

const pageNumber = y => Math.floor(y / ROWS_PER_PAGE);
const pagePath = (style, z, y) => `${CHECKSUMS_FOLDER}/${style}/${z}-${pageNumber(y)}`;
const slot = (x, y) => (y % ROWS_PER_PAGE) * GRID + x;

/**
 * @param {object} files The platform's file functions.
 * @param {(style: string, isDamaged: boolean) => number[][]} tilesToRestore Where to look when a page is lost.
 * @param {(style: string, tile: object) => Promise<void>} restore Enters one tile from its file.
 */
export const createChecksums = ({ files, tilesToRestore, restore }) => {
  const pages = new Map();
  const changed = new Set();

  const loadPage = async (style, z, y) => {
    const path = pagePath(style, z, y);
    const { value, isDamaged } = await readSealed(files, path);
    pages.set(path, new Map(value));
    if (isDamaged) changed.add(path);
    if (!value) {
      const rows = tilesToRestore(style, isDamaged).filter(run => run[0] === z && pageNumber(run[1]) === pageNumber(y));
      for (const tile of tilesOf(rows)) await restore(style, tile);
    }
    await files.letScreenDraw();
  };

  return {
    /** Reads the pages that a set of tiles needs. The other functions work on loaded pages only. */
    async load(style, runs) {
      for (const [z, y] of runs) if (!pages.has(pagePath(style, z, y))) await loadPage(style, z, y);
    },

    get: (style, { z, x, y }) => pages.get(pagePath(style, z, y)).get(slot(x, y)),

    /** Enters a tile, or strikes it out when `entry` is null. */
    set(style, { z, x, y }, entry) {
      const path = pagePath(style, z, y);
      if (entry) pages.get(path).set(slot(x, y), entry);
      else if (!pages.get(path).delete(slot(x, y))) return;
      changed.add(path);
    },

    /** Which of the tiles are stored, and their size. */
    async survey(style, runs) {
      await this.load(style, runs);
      const stored = [];
      let sizeBytes = 0;
      for (const [z, y, fromX, toX] of runs) {
        const page = pages.get(pagePath(style, z, y));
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

    /** Starts afresh with just these `{ style, tile, entry }`. Their old pages stay until the flush replaces them. */
    async replaceAll(records) {
      pages.clear();
      changed.clear();
      for (const { style, tile, entry } of records) {
        const path = pagePath(style, tile.z, tile.y);
        if (!pages.has(path)) pages.set(path, new Map());
        this.set(style, tile, entry);
      }
      for (const style of MAP_STYLES) {
        const paths = (await files.list(`${CHECKSUMS_FOLDER}/${style}`)).map(
          name => `${CHECKSUMS_FOLDER}/${style}/${name}`
        );
        for (const path of paths) if (!pages.has(path)) await files.remove(path);
      }
    },
  };
};
