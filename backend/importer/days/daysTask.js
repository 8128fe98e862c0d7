import { metresFrom } from "#core/geo/plane.js";
import { MAX_ZOOM } from "#core/tiles/grid.js";
import { openAtlasOf } from "../../region/atlas.js";
import { decodeTour, encodeTour } from "../../region/tourFormat.js";
import { worldLat, worldLon } from "../../region/world.js";
import { widened } from "../coverage.js";
import { readSpill, writeSpillAll } from "../scratch/spill.js";
import { placeFinders } from "../tour-pass/ground.js";
import { composeClimb } from "./climbDay.js";
import { createDayRouter } from "./dayRouter.js";
import { composeGoal } from "./goalDays.js";

const CABLE_CARS = new Set(["cableCar"]);
const AT_STATION = { metres: 2, degrees: 1e-4 };

// Most chair lifts run only for skiers, and the map does not say which.
const cableCarFinder = features => station => {
  const { lon, lat } = station;
  const metresTo = metresFrom(lon, lat);
  return features(MAX_ZOOM, widened([lon, lat, lon, lat], AT_STATION.degrees), CABLE_CARS).some(({ coords }) =>
    [0, coords.length - 2].some(
      at => metresTo({ lon: worldLon(coords[at]), lat: worldLat(coords[at + 1]) }) <= AT_STATION.metres
    )
  );
};

/** What composing asks about the ground. Closed gates and glaciers are the router's concern. */
export const surroundingsOf = atlas => ({
  router: createDayRouter(atlas),
  isCableCar: cableCarFinder(atlas.features),
  altitudeAt: atlas.altitudeAt,
  ...placeFinders(atlas.places),
  gates: new Map(),
  isOnGlacier: () => false,
});

/** Composes the days to some goals on the regions in `files`, and spills them. A climb's tour is in its `slice`. */
export default ({ files, spill, goals }) => {
  const atlas = openAtlasOf(files);
  try {
    const region = surroundingsOf(atlas);
    return goals.map(goal => {
      const { days, shoulderIds = [] } = goal.slice
        ? { days: [composeClimb(decodeTour(readSpill(spill, goal.slice)), region)].filter(Boolean) }
        : composeGoal(goal, region);
      const slices = writeSpillAll(spill, days.map(encodeTour));
      const outline = ({ id, title, startLon, startLat }, index) => ({
        id,
        title,
        startLon,
        startLat,
        slice: slices[index],
      });
      return { shoulderIds, days: days.map(outline) };
    });
  } finally {
    atlas.close();
  }
};
