import { runsIn } from "#core/offline/tilesets.js";
import { countRuns } from "#core/tiles/tileRuns.js";
import { PRIORITY } from "../../tiles/workers/drawQueue.js";
import { spreadOver } from "./probes.js";

// Cells are a small part of an area. Those of terrain are alike but slow to make; those of trails are neither.
const SAMPLES = { terrain: 6, trails: 32 };

/** `{ tiles, sizeBytes }` of the cells of one kind among `runs`, from the mean of a few. */
export const estimateCells = async (service, look, runs) => {
  const cells = runsIn(look.style, runs);
  if (cells.length === 0) return { tiles: 0, sizeBytes: 0 };
  const sample = await Promise.all(
    spreadOver(cells, SAMPLES[look.style]).map(cell =>
      service.get({ ...look, ...cell }, { priority: PRIORITY.estimate })
    )
  );
  const meanBytes = sample.reduce((sum, { bytes }) => sum + bytes.length, 0) / sample.length;
  return { tiles: countRuns(cells), sizeBytes: Math.round(countRuns(cells) * meanBytes) };
};
