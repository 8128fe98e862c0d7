import { bboxAround } from "@alpine-tours/core/geo/bbox.js";
import { MAP_STYLES, tileBbox } from "@alpine-tours/core/tiles/grid.js";
import { subtractRuns, tilesOf, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { newArea, runsOwnedBy } from "../area.js";
import { finishDeleting } from "./deleteAreas.js";
import { isSampleEdition } from "./edition.js";
import { INDEX_COPY_PATH, INDEX_PATH, LEDGER_FOLDER, TILES_FOLDER } from "../../../../storage/offlinePaths.js";
import { readSealed } from "./sealedFile.js";
import { EMPTY_INDEX } from "./shelf.js";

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
const rebuildFromFiles = async shelf => {
  const { ledger, tileFiles } = shelf;
  const found = {};
  for (const style of MAP_STYLES) found[style] = await tileFiles.scan(style);
  shelf.change({ stored: found });

  const records = [];
  for (const style of MAP_STYLES) {
    await ledger.load(style, found[style]);
    for (const tile of tilesOf(found[style])) {
      const listed = ledger.get(style, tile);
      const isAsListed = listed && listed[0] === (await tileFiles.size(style, tile));
      const entry = isAsListed ? listed : await shelf.entryFromFile(style, tile);
      if (entry) records.push({ style, tile, entry });
    }
  }
  await ledger.replaceAll(records);
  const recovered = areaForOrphans(shelf.index(), records);
  if (recovered) shelf.change({ areas: [...shelf.index().areas, recovered] });
};

/** Shows what the index says, reading that one file and changing nothing. Answers what `repairShelf` needs. */
export const readShelf = async shelf => {
  const main = await readSealed(shelf.files, INDEX_PATH);
  const copy = main.value ? null : await readSealed(shelf.files, INDEX_COPY_PATH);
  const { pending, ...index } = main.value ?? copy.value ?? EMPTY_INDEX;
  const areas = index.areas.map(area => (area.state === "downloading" ? { ...area, state: "queued" } : area));
  shelf.change({ ...index, areas });
  const holdsFiles = async folder => (await shelf.files.list(folder)).length > 0;
  const isIndexLost =
    !main.value && (copy.value !== null || (await holdsFiles(TILES_FOLDER)) || (await holdsFiles(LEDGER_FOLDER)));
  return { pending, isIndexLost };
};

/** Finishes what a crash interrupted, and recovers a lost index. After a clean exit it does nothing. */
export const repairShelf = async (shelf, { pending, isIndexLost }, dropExtras) => {
  if (isIndexLost) await rebuildFromFiles(shelf);
  if (pending) await shelf.settle(pending);
  if (isIndexLost || pending || shelf.index().deleted.length > 0) await finishDeleting(shelf, dropExtras);
};
