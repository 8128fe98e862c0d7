import { bboxesTouch } from "#core/geo/bbox.js";
import { METRES_PER_LAT, metresPerLon } from "#core/geo/plane.js";
import { sortKey } from "#core/search/sortKey.js";
import { openAtlasOf } from "../../region/atlas.js";
import { listRegions } from "../../region/listRegions.js";
import { regionPath } from "../../region/regionFolder.js";
import { decodeTourFacts, withTourFacts } from "../../region/tourFormat.js";
import { byCell } from "../features/writeCells.js";
import { readSpill } from "../scratch/spill.js";
import { inBatches } from "../workers.js";
import { bareClimbs, summitsAndHuts } from "./findGoals.js";
import { REACH_M } from "./trailheadWays.js";

export const COMPOSING_STEP = "Composing whole days";

const DAYS_TASK = new URL("daysTask.js", import.meta.url);
const BATCHES_PER_THREAD = 3;
const MAX_BATCH_GOALS = 300;

const withReach = ([west, south, east, north]) => {
  const [lon, lat] = [REACH_M / metresPerLon(Math.max(-south, north)), REACH_M / METRES_PER_LAT];
  return [west - lon, south - lat, east + lon, north + lat];
};

/** The other regions that a day near this one can lead through. One that needs a new import is left out. */
const neighboursOf = ({ name, bbox, sample }, dataDir) =>
  (sample ? [] : listRegions(dataDir))
    .filter(other => !other.problem && !other.sample && bboxesTouch(other.bbox, withReach(withReach(bbox))))
    .map(other => ({ id: other.id, file: regionPath(dataDir, other.name) }))
    .filter(({ file }) => file !== regionPath(dataDir, name));

const goalsIn = (files, bbox, spill) => {
  const atlas = openAtlasOf(files);
  try {
    return byCell([...summitsAndHuts(atlas, bbox), ...bareClimbs(atlas, bbox, spill)]).flatMap(([, near]) => near);
  } finally {
    atlas.close();
  }
};

const withStartInTitle = bytes => {
  const day = decodeTourFacts(bytes);
  const isTold = !day.placeName || day.title.includes(day.placeName);
  return isTold ? bytes : withTourFacts(bytes, { ...day, title: `${day.title} (${day.placeName})` });
};

/**
 * Composes whole days to the summits, huts and climbs in and around a region, on its finished map and its neighbours'.
 * Resolves to the number of tours that this adds.
 */
export const addDays = async (region, { dataDir, onProgress }, { workers, spill, writer }) => {
  onProgress(COMPOSING_STEP, 0);
  const neighbours = neighboursOf(region, dataDir);
  const files = [writer.db.name, ...neighbours.map(({ file }) => file)];
  const bbox = withReach(region.bbox);
  writer.setMeta("days", { bbox, neighbourIds: neighbours.map(({ id }) => id) });
  // The workers read the file, so the days wait in the spill until all are composed.
  writer.commit();

  const goals = goalsIn(files, bbox, spill);
  const batchGoals = Math.min(MAX_BATCH_GOALS, goals.length / (workers.threads * BATCHES_PER_THREAD));
  const tasks = inBatches(goals, () => 1, batchGoals).map(batch => ({ files, spill, goals: batch }));
  const results = (await workers.map(COMPOSING_STEP, DAYS_TASK, tasks)).flat();
  const shoulderIds = new Set(results.flatMap(result => result.shoulderIds));
  const days = goals.flatMap((goal, index) =>
    shoulderIds.has(goal.id) ? [] : results[index].days.map(day => ({ ...day, goal }))
  );

  const added = days.filter(({ goal }) => !goal.slice);
  const uses = new Map();
  for (const key of [...writer.tourTitles(), ...added.map(({ title }) => title)].map(sortKey)) {
    uses.set(key, (uses.get(key) ?? 0) + 1);
  }
  for (const day of days) {
    const bytes = readSpill(spill, day.slice);
    writer.addDay(day, !day.goal.slice && uses.get(sortKey(day.title)) > 1 ? withStartInTitle(bytes) : bytes);
  }
  return added.length;
};
