import { walkingHours } from "#core/tours/measure.js";
import { createAtlasRouter } from "../../routing/atlasRouter.js";

// Paths of this grade cross cliffs, where a few metres beside the true line read as a climb and a drop.
const FIRST_CLIFF_GRADE = 3;

/** Makes each edge of a cell cost the mean of its two directions, since a day comes back to its start. */
const thereAndBack = cell => {
  const { hours, lengthsM } = cell;
  for (let edge = 0, arc = 0; edge < lengthsM.length; edge++, arc += 2) {
    let bothWays = hours[arc] + hours[arc + 1];
    if (bothWays < Infinity && cell.groundOf(edge).grade >= FIRST_CLIFF_GRADE) {
      const riseM = Math.abs(cell.ascentOf(arc) - cell.ascentOf(arc + 1)) || 0;
      bothWays = walkingHours(lengthsM[edge], riseM, 0) + walkingHours(lengthsM[edge], 0, riseM);
    }
    hours[arc] = hours[arc + 1] = bothWays / 2;
  }
};

/** A router on an atlas whose `hours` are those of half a day there and back. */
export const createDayRouter = atlas => createAtlasRouter(atlas, thereAndBack);
