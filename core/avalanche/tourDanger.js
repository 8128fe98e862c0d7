import { ALL_HEIGHTS, highestLevel, ratesEveryHeight } from "./danger.js";
import { regionsAlong } from "./shapes.js";
import { VALIDITY_ORDER } from "./validity.js";

const heightsOf = ({ profile, maxAltM, isPartial }) => {
  const heights = profile.map(({ altM }) => altM);
  if (isPartial || heights.length === 0 || heights.includes(null)) return ALL_HEIGHTS;
  return [heights.reduce((a, b) => Math.min(a, b)), heights.reduce((a, b) => Math.max(a, b), maxAltM ?? -Infinity)];
};

/**
 * Where a tour runs: `{ regionIds, leavesRegions, heightsM }`. With a height unknown, all heights count.
 * Of a catalogue row only the start is known, so the rest counts as outside the regions.
 */
export const tourExposure = (tour, shapes) => {
  if (!tour.geometry) {
    const { regionIds } = regionsAlong(shapes, [[[tour.startLon, tour.startLat]]]);
    return { regionIds, leavesRegions: true, heightsM: ALL_HEIGHTS };
  }
  const { type, coordinates } = tour.geometry;
  return { ...regionsAlong(shapes, type === "LineString" ? [coordinates] : coordinates), heightsM: heightsOf(tour) };
};

/**
 * The `regions` (of `regionsAt`) that a tour passes, with the `level` for its heights: valid ones first, then the
 * worst first. `isComplete` is false when some of the tour has no valid rating. `levelAround` is the highest level at
 * any height of the regions that are as valid as the first.
 */
export const tourDanger = ({ regionIds, leavesRegions, heightsM }, regions) => {
  const passed = regions
    .filter(({ regionId }) => regionIds.includes(regionId))
    .map(region => ({ ...region, level: highestLevel(region.bulletin.ratings, heightsM) }))
    .sort((a, b) => VALIDITY_ORDER[a.validity] - VALIDITY_ORDER[b.validity] || b.level - a.level);
  const isRated = ({ validity, level, bulletin }) =>
    validity === "current" && level !== null && ratesEveryHeight(bulletin.ratings, heightsM);
  const asValid = passed.filter(({ validity }) => validity === passed[0].validity);
  return {
    regions: passed,
    levelAround: highestLevel(asValid.flatMap(({ bulletin }) => bulletin.ratings)),
    isComplete: !leavesRegions && passed.filter(isRated).length === regionIds.length,
  };
};
