import { statSync } from "node:fs";
import { openRegionFile } from "./regionFile.js";
import { regionNameOf, regionPaths } from "./regionFolder.js";

/** Every region file with its size, date and tour count. One that cannot be read has `{ name, problem }`. */
export const listRegions = dataDir =>
  regionPaths(dataDir).map(file => {
    try {
      const { db, info } = openRegionFile(file);
      const tourCount = db
        .prepare("SELECT count(*) FROM (SELECT id FROM tours UNION SELECT id FROM days)")
        .pluck()
        .get();
      db.close();
      const { size, mtime } = statSync(file);
      return { ...info, tourCount, sizeBytes: size, importedAt: mtime };
    } catch (error) {
      return { name: regionNameOf(file), problem: error.message };
    }
  });
