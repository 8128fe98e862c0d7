import { mkdirSync } from "node:fs";
import path from "node:path";
import { CamelCasePlugin, Kysely, Migrator } from "kysely";
import pg from "pg";
import { importFolder } from "../importFolder.js";
import { postgresDialect } from "./postgres.js";
import { sqliteDialect } from "./sqlite.js";

/** Where a data folder keeps its SQLite database. */
export const databaseFileIn = dataDir => path.join(dataDir, "alpine.sqlite");

/** The settings' database in words, without its password. */
export const databaseNameOf = ({ dataDir, databaseUrl }) => {
  if (!databaseUrl) return path.resolve(databaseFileIn(dataDir));
  const { database, host, port } = new pg.Client(databaseUrl);
  return `the PostgreSQL database ${database} at ${host}:${port}`;
};

const connect = dialect => new Kysely({ dialect, plugins: [new CamelCasePlugin()] });

const migrated = async db => {
  const migrations = Object.fromEntries(await importFolder(new URL("migrations/", import.meta.url)));
  const { error } = await new Migrator({ db, provider: { getMigrations: async () => migrations } }).migrateToLatest();
  if (!error) return db;
  await db.destroy();
  if (/previously executed migration .* is missing/.test(error.message)) {
    throw new Error("The database was written by a newer alpine-tours. Upgrade to open it.", { cause: error });
  }
  throw error;
};

/** Opens or creates an SQLite database and brings it to the present format. Close it with `destroy()`. */
export const openDatabaseFile = file => migrated(connect(sqliteDialect(file)));

/** A further connection to a database that `openDatabase` has opened. */
export const connectToDatabase = async ({ dataDir, databaseUrl }) =>
  connect(databaseUrl ? await postgresDialect(databaseUrl) : sqliteDialect(databaseFileIn(dataDir)));

/** Opens the server's database likewise: PostgreSQL if the settings name one, else the data folder's file. */
export const openDatabase = async settings => {
  mkdirSync(settings.dataDir, { recursive: true, mode: 0o700 });
  return migrated(await connectToDatabase(settings));
};
