import { bboxContains } from "../geo/bbox.js";
import { distanceM, linesOf } from "../geo/distance.js";
import { sectionBeside, stepsOf } from "../trails/beside.js";

// A receiver's fixes scatter, so that a shorter step of a track could point anywhere.
const MIN_TRACK_STEP_M = 20;

/** The lines that are walked. Side branches follow them in a geometry, and have no profile. */
export const walkedLines = ({ geometry, profile }) =>
  linesOf(geometry).slice(0, profile.length > 0 ? profile.at(-1).segment + 1 : undefined);

/** A line as `{ ends, lengthM }` legs, each at least `minM` long but for the last. */
function* legsOf(line, minM) {
  for (let [from, index, lengthM] = [0, 1, 0]; index < line.length; index++) {
    lengthM += distanceM(line[index - 1], line[index]);
    if (lengthM === 0 || (lengthM < minM && index < line.length - 1)) continue;
    yield { ends: [line[from], line[index]], lengthM };
    [from, lengthM] = [index, 0];
  }
}

/**
 * Steps that end with a tour's line in `sections` of at most 25 m. Each is one of `sectionBeside` with its `fromM` and
 * `toM`, and `isUnknown` beyond the `regions` or the cells that are held. `isUnsure` says that a cell is not held.
 */
export function* followLine(tour, currentNetwork, regions) {
  const sections = [];
  let [passedM, isUnsure] = [0, false];
  for (const line of walkedLines(tour)) {
    for (const leg of legsOf(line, tour.source === "recorded" ? MIN_TRACK_STEP_M : 0)) {
      const steps = [...stepsOf(leg.ends)];
      const scale = leg.lengthM / steps.at(-1)[1].distanceM;
      for (const step of steps) {
        const found = yield* sectionBeside(currentNetwork(), step);
        const isOnMap = regions.some(({ bbox }) => bboxContains(bbox, step[0].lon, step[0].lat));
        // A track can come back to the very spot within one leg.
        const lengthM = found.section.lengthM * scale || leg.lengthM;
        const span = { fromM: passedM, toM: (passedM += lengthM) };
        sections.push(Object.assign(found.section, span, { isUnknown: found.isUnsure || !isOnMap }));
        isUnsure ||= found.isUnsure;
        yield;
      }
    }
  }
  return { sections, isUnsure };
}
