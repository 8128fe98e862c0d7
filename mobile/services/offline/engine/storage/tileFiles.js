import { MAX_OFFLINE_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { runsOfTiles, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { tileChecksum } from "@alpine-tours/core/offline/batch.js";
import { formatOf } from "@alpine-tours/core/offline/tilesets.js";
import { columnPath, tilePath, TILES_FOLDER } from "../../../../storage/offlinePaths.js";
import { isWholeFile } from "./wholeFile.js";

/** The tree of tile files that all areas share. Long loops leave the screen time to draw. */
export const createTileFiles = ({ files, format }) => {
  const pathOf = (tileset, tile) => tilePath(tileset, tile, format);
  const touchedTilesets = new Set();

  const numbersIn = async (folder, suffix = "") => {
    await files.letScreenDraw();
    const names = await files.list(folder);
    return names.map(name => parseInt(name, 10)).filter((number, index) => names[index] === `${number}${suffix}`);
  };

  return {
    async write(tileset, tile, bytes) {
      await files.letScreenDraw();
      touchedTilesets.add(tileset);
      await files.writeAtomically(pathOf(tileset, tile), bytes);
    },

    async size(tileset, tile) {
      await files.letScreenDraw();
      return files.fileSize(pathOf(tileset, tile));
    },

    /** A file's `{ bytes, sizeBytes, crc32, isWhole }`, or null if it is absent. */
    async inspect(tileset, tile) {
      await files.letScreenDraw();
      const bytes = await files.readBytes(pathOf(tileset, tile));
      return (
        bytes && {
          bytes,
          sizeBytes: bytes.length,
          crc32: tileChecksum(bytes),
          isWhole: isWholeFile(tileset, bytes, format),
        }
      );
    },

    remove(tileset, tile) {
      touchedTilesets.add(tileset);
      return files.remove(pathOf(tileset, tile));
    },

    /** The tilesets whose files have changed since the last call. */
    takeTouchedTilesets() {
      const tilesets = [...touchedTilesets];
      touchedTilesets.clear();
      return tilesets;
    },

    /** Deletes the `doomed` tiles; a column that holds none of the `kept` ones goes as a whole. */
    async removeAll(tileset, doomed, kept) {
      const keptColumns = new Set(Array.from(tilesOf(kept), tile => columnPath(tileset, tile)));
      const paths = new Set();
      for (const tile of tilesOf(doomed)) {
        const column = columnPath(tileset, tile);
        paths.add(keptColumns.has(column) ? pathOf(tileset, tile) : column);
      }
      for (const path of paths) {
        await files.letScreenDraw();
        touchedTilesets.add(tileset);
        await files.remove(path);
      }
    },

    /** The tiles that have a file, found by listing every folder. */
    async scan(tileset) {
      const tiles = [];
      for (const z of await numbersIn(`${TILES_FOLDER}/${tileset}`)) {
        for (const x of z <= MAX_OFFLINE_ZOOM ? await numbersIn(`${TILES_FOLDER}/${tileset}/${z}`) : []) {
          for (const y of await numbersIn(columnPath(tileset, { z, x }), `.${formatOf(tileset, format)}`))
            tiles.push({ z, x, y });
        }
      }
      return runsOfTiles(tiles);
    },
  };
};
