import { TILESETS } from "@alpine-tours/core/offline/tilesets.js";
import { bboxOfRuns, subtractRuns, tilesOf, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { newArea, runsOwnedBy } from "../area.js";
import { finishDeleting } from "./deleteAreas.js";
import { isSampleEdition } from "./edition.js";
import { INDEX_COPY_PATH, INDEX_PATH, CHECKSUMS_FOLDER, TILES_FOLDER } from "../../../../storage/offlinePaths.js";
import { readSealed } from "./sealedFile.js";
import { EMPTY_INDEX } from "./areaStorage.js";

const areaForOrphans = (index, records) => {
  const known = [...index.areas, ...index.deleted];
  const orphans = TILESETS.map(tileset => [tileset, subtractRuns(index.stored[tileset], runsOwnedBy(known, tileset))]);
  const runs = Object.fromEntries(orphans.filter(([, ownRuns]) => ownRuns.length > 0));
  const shape = unionRuns(...Object.values(runs));
  if (shape.length === 0) return null;
  let number = 1;
  while (known.some(area => area.id === `recovered-${number}`)) number++;
  return newArea({
    id: `recovered-${number}`,
    bbox: bboxOfRuns(shape),
    shape,
    runs,
    state: "ready",
    task: null,
    isRecovered: true,
    isSample: records.length > 0 && records.every(({ entry }) => isSampleEdition(entry[2])),
  });
};

// Takes the files as the truth. Tiles that no known area claims become an area of their own.
const rebuildFromFiles = async storage => {
  const { checksums, tileFiles } = storage;
  const found = {};
  for (const tileset of TILESETS) found[tileset] = await tileFiles.scan(tileset);
  storage.change({ stored: found });

  const records = [];
  for (const tileset of TILESETS) {
    await checksums.load(tileset, found[tileset]);
    for (const tile of tilesOf(found[tileset])) {
      const listed = checksums.get(tileset, tile);
      const isAsListed = listed && listed[0] === (await tileFiles.size(tileset, tile));
      const entry = isAsListed ? listed : await storage.entryFromFile(tileset, tile);
      if (entry) records.push({ tileset, tile, entry });
    }
  }
  await checksums.replaceAll(records);
  const recovered = areaForOrphans(storage.index(), records);
  // Cells without any map are of no use.
  const list = recovered?.styles.length > 0 ? "areas" : "deleted";
  if (recovered) storage.change({ [list]: [...storage.index()[list], recovered] });
};

/** Shows what the index says, reading that one file and changing nothing. Answers what `repairStorage` needs. */
export const readStorage = async storage => {
  const main = await readSealed(storage.files, INDEX_PATH);
  const copy = main.value ? null : await readSealed(storage.files, INDEX_COPY_PATH);
  const { pending, ...index } = main.value ?? copy.value ?? EMPTY_INDEX;
  const areas = index.areas.map(area => (area.state === "downloading" ? { ...area, state: "queued" } : area));
  // 0.1.0 knew no cells, and called each tileset a style.
  const [stored, arrived] = [index.stored, index.arrived].map(runs => ({ ...EMPTY_INDEX.stored, ...runs }));
  storage.change({ ...index, areas, stored, arrived });
  const holdsFiles = async folder => (await storage.files.list(folder)).length > 0;
  const isIndexLost =
    !main.value && (copy.value !== null || (await holdsFiles(TILES_FOLDER)) || (await holdsFiles(CHECKSUMS_FOLDER)));
  return { pending: pending && { tileset: pending.style, ...pending }, isIndexLost };
};

/** Finishes what a crash interrupted, and recovers a lost index. After a clean exit it does nothing. */
export const repairStorage = async (storage, { pending, isIndexLost }, dropExtras) => {
  if (isIndexLost) await rebuildFromFiles(storage);
  if (pending) await storage.settle(pending);
  if (isIndexLost || pending || storage.index().deleted.length > 0) await finishDeleting(storage, dropExtras);
};
