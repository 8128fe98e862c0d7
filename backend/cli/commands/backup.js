import { existsSync } from "node:fs";
import { readSettings } from "../../settings.js";
import { createProgress } from "../progress.js";
import { withData } from "../withData.js";

const backup = async file => {
  const { databaseFileIn, databaseNameOf, openDatabase } = await import("../../db/open.js");
  const { dataDir, databaseUrl } = readSettings();
  // Run from another folder, this would otherwise back up a new, empty database and report success.
  if (!databaseUrl && !existsSync(databaseFileIn(dataDir))) {
    throw new Error(`There is no database in ${dataDir}. Set ALPINE_DATA_DIR as the server has it.`);
  }
  const { writeBackup } = await import("../../db/backup.js");
  const db = await openDatabase({ dataDir, databaseUrl });
  await writeBackup(db, file, createProgress()).finally(() => db.destroy());
  console.log(`Accounts, tours and photos of ${databaseNameOf({ dataDir, databaseUrl })} are saved in ${file}.`);
};

const restore = file =>
  withData(async ({ db, dataDir, openRegions }) => {
    const { restoreBackup } = await import("../../db/backup.js");
    const { syncRegionTours } = await import("../../tours/syncRegionTours.js");
    const { remeasureOwnTours } = await import("../../own-tours/remeasureOwnTours.js");
    const formerFile = await restoreBackup(db, file, { dataDir, onProgress: createProgress() });
    console.log(`Restored. What the database held before is in ${formerFile}.`);
    const atlas = openRegions();
    if (atlas.regions.length > 0) await syncRegionTours(db, atlas);
    await remeasureOwnTours(db, atlas, error => console.error(error.message));
  });

export default program => {
  program
    .command("backup <file>")
    .description("save accounts, tours and photos to a new file, also while the server runs")
    .action(backup);
  program.command("restore <file>").description("replace accounts, tours and photos with a backup's").action(restore);
};
