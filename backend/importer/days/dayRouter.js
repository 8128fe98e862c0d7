import { walkingHours } from "#core/tours/measure.js";
import { TrailCell } from "#core/trails/cell.js";
import { createAtlasRouter } from "../../routing/atlasRouter.js";

// Paths of this grade cross cliffs, where a few metres beside the true line read as a climb and a drop.
const FIRST_CLIFF_GRADE = 3;

/** A copy of a cell in which each edge costs the mean of its two directions, since a day comes back to its start. */
const thereAndBack = ({ x, y }, stored) => {
  const bytes = new Uint8Array(stored);
  const cell = new TrailCell(x, y, bytes);
  const { hours, climbsDm, lengthsM } = cell;
  for (let edge = 0, arc = 0; edge < lengthsM.length; edge++, arc += 2) {
    let bothWays = hours[arc] + hours[arc + 1];
    if (bothWays < Infinity && cell.groundOf(edge).grade >= FIRST_CLIFF_GRADE) {
      const riseM = Math.abs(climbsDm[arc] - climbsDm[arc + 1]) / 10;
      bothWays = walkingHours(lengthsM[edge], riseM, 0) + walkingHours(lengthsM[edge], 0, riseM);
    }
    hours[arc] = hours[arc + 1] = bothWays / 2;
  }
  return bytes;
};

/** A router on an atlas whose `hours` are those of half a day there and back. */
export const createDayRouter = atlas =>
  createAtlasRouter({ ...atlas, trailCell: place => thereAndBack(place, atlas.trailCell(place)) });
