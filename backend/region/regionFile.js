import Database from "better-sqlite3";
import { APPLICATION_ID, FORMAT_VERSION } from "./format.js";
import { isFileOf, regionNameOf } from "./regionFolder.js";
import { worldBounds } from "./world.js";

// The readers cache decoded cells, so SQLite only needs to keep its index pages.
const PAGE_CACHE_KB = 2048;

/** A row of a region's `meta`. */
export const readMeta = (db, key) => JSON.parse(db.prepare("SELECT json FROM meta WHERE key = ?").pluck().get(key));

const rebuildCommand = (db, file) => {
  try {
    return readMeta(db, "rebuildCommand");
  } catch {
    return `alpine-tours import --name "${regionNameOf(file)}" --osm FILE --dem FILE`;
  }
};

/** Row-level access to a region's open database. */
export const readRegion = db => {
  const blobReader = table => {
    const statement = db.prepare(`SELECT data FROM ${table} WHERE key = ?`).pluck();
    return key => statement.get(key);
  };
  const info = readMeta(db, "region");
  const readTerrain = blobReader("terrain");
  let terrainKeys;
  // A damaged page can hide a row, which must not pass for ground that never had terrain.
  const terrainCell = key => {
    const bytes = readTerrain(key);
    if (!bytes && (terrainKeys ??= new Set(readMeta(db, "terrainKeys"))).has(key)) throw new Error("a cell is missing");
    return bytes;
  };
  return {
    db,
    info,
    bounds: worldBounds(info.bbox),
    lattice: readMeta(db, "lattice"),
    cell: blobReader("cells"),
    shape: blobReader("shapes"),
    terrainCell,
  };
};

/** Opens a region file read-only. Refuses another format, and names the command that rebuilds the file. */
export const openRegionFile = file => {
  const db = new Database(file, { readonly: true, fileMustExist: true });
  try {
    if (db.pragma("application_id", { simple: true }) !== APPLICATION_ID) throw new Error("is no region file");
    const version = db.pragma("user_version", { simple: true });
    if (version !== FORMAT_VERSION) {
      throw new Error(`has format ${version}, and this release reads format ${FORMAT_VERSION}`);
    }
    // Nothing writes to a finished file, so one lasting read lock saves three system calls a query.
    db.pragma(`cache_size = -${PAGE_CACHE_KB}`);
    db.exec("BEGIN");
    const region = readRegion(db);
    // A file that was renamed goes by its new name.
    if (!isFileOf(file, region.info.name)) region.info.name = regionNameOf(file);
    return region;
  } catch (error) {
    const problem = error.code ? `is damaged (${error.message})` : error.message;
    const message = `${file} ${problem}. Rebuild it with: ${rebuildCommand(db, file)}`;
    db.close();
    throw new Error(message, { cause: error });
  }
};
