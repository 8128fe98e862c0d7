import { TRAIL_LAYER, cellKeysIn } from "../../region/format.js";
import { byCell } from "../features/writeCells.js";
import { readSpill } from "../scratch/spill.js";
import { inBatches } from "../workers.js";

const TRAILS_TASK = new URL("trailsTask.js", import.meta.url);
const BATCHES_PER_THREAD = 2;
const MAX_BATCH_BYTES = 2e6;
// A cell without trails still has its glaciers and wildlife zones looked up.
const BYTES_OF_EMPTY_CELL = 500;

/** Prepares and spills the cells of trails, from their spilled `pieces` and the map and terrain already in the file. */
export const prepareTrails = (pieces, { nodes }, { job: { spill, bounds } }, { workers, writer }) => {
  const slices = new Map(pieces.map(({ key, slice }) => [key, slice]));
  const marked = nodes.filter(({ uses }) => uses.trailMark);
  const marks = new Map(byCell(marked, TRAIL_LAYER));
  const cells = cellKeysIn(TRAIL_LAYER, bounds).map(key => ({
    key,
    slice: slices.get(key),
    marks: (marks.get(key) ?? []).map(({ id, uses }) => [id, uses.trailMark]),
  }));
  const weightOf = ({ slice }) => BYTES_OF_EMPTY_CELL + (slice?.[1] ?? 0);
  const evenShare = cells.reduce((sum, cell) => sum + weightOf(cell), 0) / (workers.threads * BATCHES_PER_THREAD);
  const tasks = inBatches(cells, weightOf, Math.min(MAX_BATCH_BYTES, evenShare));

  const inputs = tasks.map(batch => ({ file: writer.db.name, spill, cells: batch }));
  return workers.map("Preparing the trails", TRAILS_TASK, inputs);
};

/** Writes the result of `prepareTrails`. */
export const writeTrails = (batches, { spill, writer }) => {
  for (const batch of batches) writer.addCells(batch.map(({ key, slice }) => ({ key, data: readSpill(spill, slice) })));
};
