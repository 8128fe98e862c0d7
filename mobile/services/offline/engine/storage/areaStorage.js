// The areas, their tile files and those files' checksums, kept in step with each other across crashes.
// Before tiles change, the index names them as `pending`, so a restart has only those to look at.
import { TILESETS } from "@alpine-tours/core/offline/tilesets.js";
import { countRuns, runsOfTiles, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { reportError } from "../../../../storage/errors.js";
import { missingTiles, runsOwnedBy, tilesetsOf } from "../area.js";
import { createChecksums } from "./checksums.js";
import { INDEX_COPY_PATH, INDEX_PATH } from "../../../../storage/offlinePaths.js";
import { createTurns } from "../../../../storage/turns.js";
import { writeSealed } from "./sealedFile.js";
import { createTileFiles } from "./tileFiles.js";

/** Makes an object with one value per tileset. */
export const perTileset = valueFor => Object.fromEntries(TILESETS.map(tileset => [tileset, valueFor(tileset)]));

const NO_TILES = perTileset(() => []);

/** The index of a phone that has stored nothing. `arrived` holds the tiles written since `stored` was counted. */
export const EMPTY_INDEX = {
  areas: [],
  deleted: [],
  stored: NO_TILES,
  arrived: NO_TILES,
  totalBytes: 0,
  pending: null,
};

const describes = (entry, file) => entry?.[0] === file.sizeBytes && entry[1] === file.crc32;

// A ready area that has lost tiles needs repair; a failed one whose tiles came with another area can now finish.
const requeued = area => {
  if (area.state === "ready" && missingTiles(area) > 0) return { state: "queued", task: "repair", failure: null };
  const lackedTiles = area.state === "failed" && area.failure !== "missingExtras";
  return lackedTiles && missingTiles(area) === 0 ? { state: "queued", failure: null } : null;
};

/** `publish` hears of every change. Whatever touches the disk runs inside `exclusively`. */
export const createAreaStorage = ({ files, format, publish }) => {
  let index = EMPTY_INDEX;
  let revisions = perTileset(() => 0);
  const tileFiles = createTileFiles({ files, format });

  const checksums = createChecksums({
    files,
    tilesToRestore: (tileset, isDamaged) =>
      isDamaged
        ? runsOwnedBy([...index.areas, ...index.deleted], tileset)
        : unionRuns(index.stored[tileset], index.arrived[tileset]),
    restore: async (tileset, tile) => checksums.set(tileset, tile, await storage.entryFromFile(tileset, tile)),
  });

  const storage = {
    files,
    checksums,
    tileFiles,
    index: () => index,
    area: id => index.areas.find(area => area.id === id),

    exclusively: createTurns(),

    change(fields) {
      index = { ...index, ...fields };
      publish({ areas: index.areas, stored: index.stored, totalBytes: index.totalBytes, revisions });
    },

    changeArea(id, fields) {
      storage.change({ areas: index.areas.map(area => (area.id === id ? { ...area, ...fields } : area)) });
    },

    /** `pending` is `{ tileset, tiles: [{ z, x, y, entry? }] }`, the tiles about to change. */
    async save(pending = null) {
      await checksums.flush();
      await writeSealed(files, INDEX_PATH, { ...index, pending });
      if (!pending) await writeSealed(files, INDEX_COPY_PATH, index);
    },

    /** For work that must go on when the disk is full. With no index, the next start looks at the files. */
    saveIfPossible: pending =>
      storage.save(pending).catch(error => {
        reportError(error);
        return files.remove(INDEX_PATH);
      }),

    /** An entry for a file that has none, or null. A broken file is deleted. */
    async entryFromFile(tileset, tile) {
      const file = await tileFiles.inspect(tileset, tile);
      if (file && !file.isWhole) await tileFiles.remove(tileset, tile);
      return file?.isWhole ? [file.sizeBytes, file.crc32, null] : null;
    },

    /** A tile's bytes if they are what its checksum says, else null. */
    async readIntact(tileset, tile) {
      await checksums.load(tileset, runsOfTiles([tile]));
      const file = await tileFiles.inspect(tileset, tile);
      return file && describes(checksums.get(tileset, tile), file) ? file.bytes : null;
    },

    /** Keeps each pending tile whose file is its new or its old self, and deletes the others. */
    async settle({ tileset, tiles }) {
      await checksums.load(tileset, runsOfTiles(tiles));
      for (const tile of tiles) {
        const file = await tileFiles.inspect(tileset, tile);
        const entry = file && [tile.entry, checksums.get(tileset, tile)].find(candidate => describes(candidate, file));
        if (file && !entry) await tileFiles.remove(tileset, tile);
        checksums.set(tileset, tile, entry);
      }
    },

    /** Counts every area's tiles and bytes from the checksums. */
    async recount() {
      const areas = [];
      for (const area of index.areas) {
        const counted = { ...area, tileCount: 0, storedTiles: 0, sizeBytes: 0 };
        for (const tileset of tilesetsOf(area)) {
          const { runs, sizeBytes } = await checksums.survey(tileset, area.runs[tileset]);
          counted.tileCount += countRuns(area.runs[tileset]);
          counted.storedTiles += countRuns(runs);
          counted.sizeBytes += sizeBytes;
        }
        areas.push({ ...counted, ...requeued(counted) });
        await files.letScreenDraw();
      }
      const stored = {};
      let totalBytes = 0;
      for (const tileset of TILESETS) {
        const { runs, sizeBytes } = await checksums.survey(tileset, runsOwnedBy(areas, tileset));
        stored[tileset] = runs;
        totalBytes += sizeBytes;
      }
      // A map view remembers tiles and their absence, so it must hear of changed files together with `stored`.
      const touched = tileFiles.takeTouchedTilesets();
      if (touched.length > 0) revisions = perTileset(tileset => revisions[tileset] + Number(touched.includes(tileset)));
      storage.change({ areas, stored, arrived: NO_TILES, totalBytes });
    },
  };
  return storage;
};
