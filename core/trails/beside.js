// What a line passes that was not routed: a straight segment, or a track.
import { sampleLine } from "../elevation/sampleLine.js";
import { tileAt } from "../tiles/grid.js";
import { TRAIL_ZOOM } from "./cellFormat.js";
import { unpackGround } from "./ground.js";
import { findNearest } from "./snap.js";
import { metresInZone } from "./zones.js";

// Under half a step, so that crossing a way at a right angle is not following it.
const FOLLOWED_WITHIN_M = 12;
const PATHLESS = unpackGround(0);

const isOnSurface = (cell, edge) => !cell.groundOf(edge).isTunnel;

/**
 * Steps that end with a line's `sections`, like those of `sectionsAlong` but 25 m long, and `isUnsure` if it leads over
 * unknown ground. A section that follows a way, also a closed one, has its ground; any other `isPathless`.
 */
export function* sectionsBeside(network, line) {
  const sections = [];
  let isUnsure = false;
  let before = null;
  for (const sample of sampleLine(line)) {
    const { nearest } = yield* findNearest(network, sample, FOLLOWED_WITHIN_M, isOnSurface);
    const ground = nearest?.cell.groundOf(nearest.edge);
    if (before) {
      const step = [before.sample, sample];
      const { x, y } = tileAt((step[0].lon + sample.lon) / 2, (step[0].lat + sample.lat) / 2, TRAIL_ZOOM);
      const cell = yield* network.read(x, y);
      const isPathless = !ground || ground !== before.ground;
      const { name = null, closedWhen = [] } = isPathless ? {} : nearest.cell.noteOf(nearest.edge);
      isUnsure ||= cell.isMissing;
      sections.push({
        coordinates: step.map(({ lon, lat }) => [lon, lat]),
        lengthM: sample.distanceM - step[0].distanceM,
        ground: isPathless ? PATHLESS : ground,
        isPathless,
        name,
        closedWhen,
        marks: [],
        glacierM: metresInZone(cell.glacier, cell.bounds, step),
        wildlifeM: metresInZone(cell.wildlife, cell.bounds, step),
      });
    }
    before = { sample, ground };
    yield;
  }
  return { sections, isUnsure };
}
