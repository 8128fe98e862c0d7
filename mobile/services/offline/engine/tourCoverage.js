import { sampleLine } from "@alpine-tours/core/elevation/sampleLine.js";
import { bboxAround } from "@alpine-tours/core/geo/bbox.js";
import { linesOf } from "@alpine-tours/core/geo/distance.js";
import { tileSpanM } from "@alpine-tours/core/geo/mercator.js";
import { CELL_KINDS, runsIn } from "@alpine-tours/core/offline/tilesets.js";
import { isCovered } from "@alpine-tours/core/tiles/coverage.js";
import { MAX_OFFLINE_ZOOM, MIN_ZOOM, tileAt } from "@alpine-tours/core/tiles/grid.js";
import { hasTile, intersectRuns, runsAlong, subtractRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { isWinterTour } from "@alpine-tours/core/tours/sports.js";
import { groundOf, isMapOnly, runsOwnedBy } from "./area.js";

export const CORRIDOR_RADIUS_M = 2000;
// More than the step between samples, so that no tile that the line clips goes unnoticed.
const LINE_RADIUS_M = 30;

/** The map style that a tour needs, in any month. */
export const styleForTour = tour => (isWinterTour(tour) ? "winter" : "summer");

/** What to download for a tour: a corridor along its line, and the box around that for its places. */
export const tourChoice = ({ geometry, ...tour }) => {
  const [west, south, east, north] = bboxAround(linesOf(geometry).flat());
  const marginLon = (360 * CORRIDOR_RADIUS_M) / tileSpanM(0, north);
  const marginLat = (360 * CORRIDOR_RADIUS_M) / tileSpanM(0, 0);
  return {
    bbox: [west - marginLon, south - marginLat, east + marginLon, north + marginLat],
    shape: runsAlong(geometry, CORRIDOR_RADIUS_M),
    styles: [styleForTour(tour)],
  };
};

/** The tiles that the line itself runs over, at every stored zoom. */
export const lineRuns = geometry => runsAlong(geometry, LINE_RADIUS_M);

/** The areas whose ground a `line` (its lineRuns) runs over. */
export const areasUnder = (line, areas) => areas.filter(area => intersectRuns(line, groundOf(area)).length > 0);

/** Whether the stored map under a `line` comes with all else that an area holds. */
export const hasAllButRoute = (line, style, { areas, stored }) => {
  const mapped = intersectRuns(line, stored[style]);
  const inWholeAreas = runsOwnedBy(
    areas.filter(area => !isMapOnly(area)),
    style
  );
  return (
    subtractRuns(mapped, inWholeAreas).length === 0 &&
    CELL_KINDS.every(kind => subtractRuns(runsIn(kind, mapped), stored[kind]).length === 0)
  );
};

const isStoredAtEveryZoom = (stored, { x, y }) => {
  for (let up = 0; up <= MAX_OFFLINE_ZOOM - MIN_ZOOM; up++) {
    if (!hasTile(stored, { z: MAX_OFFLINE_ZOOM - up, x: x >> up, y: y >> up })) return false;
  }
  return true;
};

/**
 * Where a line lacks stored tiles. `gaps` are lists of positions, `gapsM` their length, and `offMapM` the length
 * that no download can cover, which is 0 while the server's `regions` are unknown.
 */
export const lineCoverage = (geometry, stored, regions) => {
  const kinds = new Map();
  const kindOf = tile => {
    const key = `${tile.x}/${tile.y}`;
    if (!kinds.has(key)) {
      const lack = !regions || isCovered(regions, tile) ? "gap" : "offMap";
      kinds.set(key, isStoredAtEveryZoom(stored, tile) ? "stored" : lack);
    }
    return kinds.get(key);
  };
  // A step can clip the corner of a third tile, so all four tiles around it count.
  const kindOfStep = (from, to) => {
    const [a, b] = [from, to].map(({ lon, lat }) => tileAt(lon, lat, MAX_OFFLINE_ZOOM));
    const ends = [kindOf(a), kindOf(b)];
    if ([...ends, kindOf({ ...a, x: b.x }), kindOf({ ...a, y: b.y })].includes("gap")) return "gap";
    return ends.includes("offMap") ? "offMap" : "stored";
  };

  const lengths = { stored: 0, gap: 0, offMap: 0 };
  const gaps = [];
  for (const line of linesOf(geometry)) {
    const samples = sampleLine(line);
    let gap = null;
    samples.forEach((to, index) => {
      const from = samples[Math.max(0, index - 1)];
      const kind = kindOfStep(from, to);
      lengths[kind] += to.distanceM - from.distanceM;
      if (kind !== "gap") gap = null;
      else if (gap) gap.push([to.lon, to.lat]);
      else gaps.push((gap = [from, to].map(({ lon, lat }) => [lon, lat])));
    });
  }
  return { gaps, gapsM: lengths.gap, storedM: lengths.stored, offMapM: lengths.offMap };
};
