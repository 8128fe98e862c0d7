import { MAX_OFFLINE_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { runsOfTiles, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { tileChecksum } from "@alpine-tours/core/offline/batch.js";
import { columnPath, tilePath, TILES_FOLDER } from "../../../../storage/offlinePaths.js";
import { isWholeImage } from "./wholeImage.js";

/** The tree of tile files that all areas share. Long loops leave the screen time to draw. */
export const createTileFiles = ({ files, format }) => {
  const pathOf = (style, tile) => tilePath(style, tile, format);
  const touchedStyles = new Set();

  const numbersIn = async (folder, suffix = "") => {
    await files.letScreenDraw();
    const names = await files.list(folder);
    return names.map(name => parseInt(name, 10)).filter((number, index) => names[index] === `${number}${suffix}`);
  };

  return {
    async write(style, tile, bytes) {
      await files.letScreenDraw();
      touchedStyles.add(style);
      await files.writeAtomically(pathOf(style, tile), bytes);
    },

    async size(style, tile) {
      await files.letScreenDraw();
      return files.fileSize(pathOf(style, tile));
    },

    /** A file's `{ sizeBytes, crc32, isWhole }`, or null if it is absent. */
    async inspect(style, tile) {
      await files.letScreenDraw();
      const bytes = await files.readBytes(pathOf(style, tile));
      return bytes && { sizeBytes: bytes.length, crc32: tileChecksum(bytes), isWhole: isWholeImage(bytes, format) };
    },

    remove(style, tile) {
      touchedStyles.add(style);
      return files.remove(pathOf(style, tile));
    },

    /** The styles whose files have changed since the last call. */
    takeTouchedStyles() {
      const styles = [...touchedStyles];
      touchedStyles.clear();
      return styles;
    },

    /** Deletes the `doomed` tiles; a column that holds none of the `kept` ones goes as a whole. */
    async removeAll(style, doomed, kept) {
      const keptColumns = new Set(Array.from(tilesOf(kept), tile => columnPath(style, tile)));
      const paths = new Set();
      for (const tile of tilesOf(doomed)) {
        const column = columnPath(style, tile);
        paths.add(keptColumns.has(column) ? pathOf(style, tile) : column);
      }
      for (const path of paths) {
        await files.letScreenDraw();
        touchedStyles.add(style);
        await files.remove(path);
      }
    },

    /** The tiles that have a file, found by listing every folder. */
    async scan(style) {
      const tiles = [];
      for (const z of await numbersIn(`${TILES_FOLDER}/${style}`)) {
        for (const x of z <= MAX_OFFLINE_ZOOM ? await numbersIn(`${TILES_FOLDER}/${style}/${z}`) : []) {
          for (const y of await numbersIn(columnPath(style, { z, x }), `.${format}`)) tiles.push({ z, x, y });
        }
      }
      return runsOfTiles(tiles);
    },
  };
};
