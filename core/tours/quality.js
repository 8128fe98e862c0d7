import { clamp } from "../geo/clamp.js";
import { sportTraits } from "./sports.js";

const SIGHT_KINDS = ["hut", "pass", "lake"];
const FULL_HEIGHT_CHANGE_M = 1000;
/** Views open from about the first height, and the second is above the trees everywhere in the Alps. */
const OPEN_GROUND_M = [1500, 2300];

/**
 * A catalogue tour's stars, computed and not voted. `placeKinds` are those of the places on the way, `summitCount` counts those that it stands on, and
 * `trailShare`
 * the part of the length on paths, where a track counts a little. `isWellKnown` means a regional or wider route, or one written about.
 */
export const rateQuality = tour => {
  const { sport, shape, ascentM, descentM, maxAltM, summitCount, placeKinds, trailShare, isWellKnown } = tour;
  if (tour.isClosed) return 1;
  const heightM = Math.max(ascentM ?? 0, (descentM ?? 0) * (sportTraits(sport).heading === "down" ? 1 : 0.5));
  const [lowM, highM] = OPEN_GROUND_M;
  const merits = [
    [0.75, summitCount],
    [0.5, (summitCount - 1) / 2],
    [0.5, SIGHT_KINDS.filter(kind => placeKinds.includes(kind)).length / 2],
    [1.25, heightM / FULL_HEIGHT_CHANGE_M],
    [0.5, ((maxAltM ?? 0) - lowM) / (highM - lowM)],
    [1.75, trailShare],
    [0.5, shape === "loop"],
    [0.5, isWellKnown],
    [-1, tour.isPartial],
  ];
  const points = merits.reduce((sum, [weight, share]) => sum + weight * clamp(Number(share)), 0);
  return clamp(Math.round(1 + points), 1, 6);
};
