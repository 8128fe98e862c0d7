import Database from "better-sqlite3";
import { APPLICATION_ID, FORMAT_VERSION, SCHEMA } from "../region/format.js";

/** Creates a region file. It needs no journal, since nothing uses it before it is complete and renamed. */
export const createRegionWriter = file => {
  const db = new Database(file);
  db.exec(`
    PRAGMA page_size = 8192;
    PRAGMA journal_mode = OFF;
    PRAGMA synchronous = OFF;
    BEGIN;
    PRAGMA application_id = ${APPLICATION_ID};
    PRAGMA user_version = ${FORMAT_VERSION};
    ${SCHEMA}
  `);
  const blobWriter = table => {
    const statement = db.prepare(`INSERT OR REPLACE INTO ${table} VALUES (?, ?)`);
    return rows => {
      for (const { key, data } of rows) statement.run(key, data);
    };
  };
  const insertMeta = db.prepare("INSERT OR REPLACE INTO meta VALUES (?, ?)");
  const insertTour = db.prepare("INSERT OR IGNORE INTO tours VALUES (?, ?, ?, ?, ?, ?)");
  const insertDay = db.prepare("INSERT INTO days VALUES (?, ?, ?, ?, ?, ?)");
  return {
    db,
    addCells: blobWriter("cells"),
    addShapes: blobWriter("shapes"),
    addTerrain: blobWriter("terrain"),
    addTour: ({ id, title, isPartial, isClimbOnly, lengthM }, data) =>
      insertTour.run(id, title, Number(isPartial), Number(isClimbOnly), lengthM, data),
    tourTitles: () => db.prepare("SELECT title FROM tours").pluck().all(),
    addDay: ({ id, goal, startLon, startLat }, data) => insertDay.run(id, goal.lon, goal.lat, startLon, startLat, data),
    setMeta: (key, value) => insertMeta.run(key, JSON.stringify(value)),
    /** Makes what was written so far visible to other connections. */
    commit: () => db.exec("COMMIT; BEGIN"),
  };
};
