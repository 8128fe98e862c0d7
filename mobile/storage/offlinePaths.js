import { formatOf } from "@alpine-tours/core/offline/tilesets.js";

export const OFFLINE_FOLDER = "offline";
export const INDEX_PATH = `${OFFLINE_FOLDER}/index`;
export const INDEX_COPY_PATH = `${OFFLINE_FOLDER}/index-copy`;
export const CHECKSUMS_FOLDER = `${OFFLINE_FOLDER}/ledger`;
export const TILES_FOLDER = `${OFFLINE_FOLDER}/tiles`;

/** The folder of one column of tiles. */
export const columnPath = (tileset, { z, x }) => `${TILES_FOLDER}/${tileset}/${z}/${x}`;

/** A tile's file, relative to the app's documents. `format` is that of the platform's pictures. */
export const tilePath = (tileset, tile, format) =>
  `${columnPath(tileset, tile)}/${tile.y}.${formatOf(tileset, format)}`;
