export const OFFLINE_FOLDER = "offline";
export const INDEX_PATH = `${OFFLINE_FOLDER}/index`;
export const INDEX_COPY_PATH = `${OFFLINE_FOLDER}/index-copy`;
export const CHECKSUMS_FOLDER = `${OFFLINE_FOLDER}/ledger`;
export const TILES_FOLDER = `${OFFLINE_FOLDER}/tiles`;

/** The folder of one column of tiles. */
export const columnPath = (style, { z, x }) => `${TILES_FOLDER}/${style}/${z}/${x}`;

/** A tile's file, relative to the app's documents. */
export const tilePath = (style, tile, format) => `${columnPath(style, tile)}/${tile.y}.${format}`;
