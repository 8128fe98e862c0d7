// A walker's goals are what the map shows.
import { bboxContains } from "#core/geo/bbox.js";
import { METRES_PER_LAT, metresPerLon } from "#core/geo/plane.js";
import { MAX_ZOOM } from "#core/tiles/grid.js";
import { UNITS_PER_DEGREE } from "#core/trails/cellFormat.js";
import { isAvoided } from "#core/trails/costs.js";
import { isOpen, nearestInCell, spotAt } from "#core/trails/snap.js";
import { worldLat, worldLon } from "../world.js";

const GOAL_KINDS = {
  hut: "hut",
  bivouac: "hut",
  shelter: "shelter",
  station: "stop",
  busStop: "stop",
  cableCar: "lift",
  chairLift: "lift",
  parking: "parking",
  drinkingWater: "water",
  spring: "water",
};
const FEATURE_KINDS = new Set(Object.keys(GOAL_KINDS));
const REACH_M = 100;
// The nearest way may be a platform that joins nothing, so some that are hardly further count as well.
const MAX_ENTRANCES = 3;
const FURTHER_M = 30;

const rounded = (value, decimals) => Number(value.toFixed(decimals));

// There the way goes on, and comes closer in the next cell.
const isAtBorder = nearest => {
  const { cell, edge, share } = spotAt(nearest);
  return share % 1 === 0 && cell.targets[2 * edge + 1 - share] < cell.portSides.length;
};

const entrancesOf = (cell, goal, reachM) => {
  const found = [];
  const isNew = (_, edge) =>
    isOpen(cell, edge) && !cell.groundOf(edge).isTunnel && found.every(entrance => entrance.edge !== edge);
  while (found.length < MAX_ENTRANCES) {
    const next = nearestInCell(cell, goal, Math.min(reachM, (found[0]?.awayM ?? Infinity) + FURTHER_M), isNew);
    if (!next) break;
    found.push(next);
  }
  // A way must not stop short of a ferrata that leads to the door, and so pass for easy.
  const isFarther = ({ awayM }) => awayM > found[0].awayM + 1;
  return found
    .filter(
      next => !(isFarther(next) && isAvoided(cell.groundOf(found[0].edge))) && !(next.awayM > 1 && isAtBorder(next))
    )
    .map(({ edge, segment, share, awayM }) => [edge, segment, rounded(share, 3), Math.round(awayM)]);
};

/** The goals that a `TrailCell`'s trails lead to, as its `goals` column holds them. A lift is one at each end. */
export const findGoals = (cell, { features, altitudeAt }) => {
  const bbox = Array.from(cell.bounds, units => units / UNITS_PER_DEGREE);
  const [west, south, east, north] = bbox;
  const [reachLon, reachLat] = [FURTHER_M / metresPerLon(north), FURTHER_M / METRES_PER_LAT];
  const near = features(
    MAX_ZOOM,
    [west - reachLon, south - reachLat, east + reachLon, north + reachLat],
    FEATURE_KINDS
  );
  return near
    .sort((a, b) => a.key - b.key)
    .flatMap(({ kind, props, coords }) =>
      [...new Set([0, coords.length - 2])].map(at => {
        const [lon, lat] = [rounded(worldLon(coords[at]), 6), rounded(worldLat(coords[at + 1]), 6)];
        const altM = props.eleM ?? altitudeAt(lon, lat);
        // A goal in the next cell may have a nearer way there.
        const entrances = entrancesOf(cell, { lon, lat }, bboxContains(bbox, lon, lat) ? REACH_M : FURTHER_M);
        const name = props.name ?? props.goalName ?? null;
        return entrances.length > 0 && [GOAL_KINDS[kind], name, lon, lat, altM && Math.round(altM), ...entrances];
      })
    )
    .filter(Boolean);
};
