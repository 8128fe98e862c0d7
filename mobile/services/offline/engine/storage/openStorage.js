import { bboxAround } from "@alpine-tours/core/geo/bbox.js";
import { MAP_STYLES, tileBbox } from "@alpine-tours/core/tiles/grid.js";
import { subtractRuns, tilesOf, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { newArea, runsOwnedBy } from "../area.js";
import { finishDeleting } from "./deleteAreas.js";
import { isSampleEdition } from "./edition.js";
import { INDEX_COPY_PATH, INDEX_PATH, CHECKSUMS_FOLDER, TILES_FOLDER } from "../../../../storage/offlinePaths.js";
import { readSealed } from "./sealedFile.js";
import { EMPTY_INDEX } from "./areaStorage.js";

const bboxOfDeepest = runs => {
  const deepest = runs.filter(([z]) => z === runs[runs.length - 1][0]);
  const boxes = deepest.flatMap(([z, y, fromX, toX]) => [tileBbox({ z, x: fromX, y }), tileBbox({ z, x: toX, y })]);
  return bboxAround(boxes.flatMap(box => [box.slice(0, 2), box.slice(2)]));
};

const areaForOrphans = (index, records) => {
  const known = [...index.areas, ...index.deleted];
  const orphans = MAP_STYLES.map(style => [style, subtractRuns(index.stored[style], runsOwnedBy(known, style))]);
  const runs = Object.fromEntries(orphans.filter(([, styleRuns]) => styleRuns.length > 0));
  const shape = unionRuns(...Object.values(runs));
  if (shape.length === 0) return null;
  let number = 1;
  while (known.some(area => area.id === `recovered-${number}`)) number++;
  return newArea({
    id: `recovered-${number}`,
    bbox: bboxOfDeepest(shape),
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
  for (const style of MAP_STYLES) found[style] = await tileFiles.scan(style);
  storage.change({ stored: found });

  const records = [];
  for (const style of MAP_STYLES) {
    await checksums.load(style, found[style]);
    for (const tile of tilesOf(found[style])) {
      const listed = checksums.get(style, tile);
      const isAsListed = listed && listed[0] === (await tileFiles.size(style, tile));
      const entry = isAsListed ? listed : await storage.entryFromFile(style, tile);
      if (entry) records.push({ style, tile, entry });
    }
  }
  await checksums.replaceAll(records);
  const recovered = areaForOrphans(storage.index(), records);
  if (recovered) storage.change({ areas: [...storage.index().areas, recovered] });
};

/** Shows what the index says, reading that one file and changing nothing. Answers what `repairStorage` needs. */
export const readStorage = async storage => {
  const main = await readSealed(storage.files, INDEX_PATH);
  const copy = main.value ? null : await readSealed(storage.files, INDEX_COPY_PATH);
  const { pending, ...index } = main.value ?? copy.value ?? EMPTY_INDEX;
  const areas = index.areas.map(area => (area.state === "downloading" ? { ...area, state: "queued" } : area));
  storage.change({ ...index, areas });
  const holdsFiles = async folder => (await storage.files.list(folder)).length > 0;
  const isIndexLost =
    !main.value && (copy.value !== null || (await holdsFiles(TILES_FOLDER)) || (await holdsFiles(CHECKSUMS_FOLDER)));
  return { pending, isIndexLost };
};

/** Finishes what a crash interrupted, and recovers a lost index. After a clean exit it does nothing. */
export const repairStorage = async (storage, { pending, isIndexLost }, dropExtras) => {
  if (isIndexLost) await rebuildFromFiles(storage);
  if (pending) await storage.settle(pending);
  if (isIndexLost || pending || storage.index().deleted.length > 0) await finishDeleting(storage, dropExtras);
};
