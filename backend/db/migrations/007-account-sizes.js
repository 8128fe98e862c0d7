import { recountAccounts } from "../accountSizes.js";

const fromZero = column => column.notNull().defaultTo(0);

export const up = async db => {
  // PostgreSQL's driver gives a bigint as text, and a double is exact up to 9 petabytes.
  await db.schema.alterTable("users").addColumn("storedBytes", "double precision", fromZero).execute();
  await db.schema.alterTable("users").addColumn("tourCount", "integer", fromZero).execute();
  await db.schema.createTable("storageState").addColumn("storedBytes", "double precision", fromZero).execute();
  await db.insertInto("storageState").values({ storedBytes: 0 }).execute();
  await recountAccounts(db);
};
