import { lineLengthM } from "../geo/distance.js";

// Centimetres, repeating only every 500 km, so that both coordinates fit one exact number.
const SPOT_RANGE = 2 ** 26;
const wrapped = degrees => Math.round(degrees * 1e7) & (SPOT_RANGE - 1);

/** Equal for positions on the same spot, whichever nodes they come from. */
export const spotOf = position => wrapped(position[0]) * SPOT_RANGE + wrapped(position[1]);

/**
 * The stretches of some ways that lie in the region, as `{ tags, nodeIds, coordinates, lengthM }`.
 * `isCut` says that a way is missing, lacks a node or leaves the region.
 */
export const sectionsOf = (ways, covers) => {
  const sections = [];
  let isCut = false;
  for (const way of ways) {
    if (!way) {
      isCut = true;
      continue;
    }
    let from = 0;
    for (let index = 0; index <= way.coordinates.length; index++) {
      const position = way.coordinates[index];
      if (position && covers(position[0], position[1])) continue;
      isCut ||= index < way.coordinates.length;
      const coordinates = way.coordinates.slice(from, index);
      const lengthM = lineLengthM(coordinates);
      if (lengthM > 0) {
        sections.push({ wayId: way.id, tags: way.tags, nodeIds: way.nodeIds.slice(from, index), coordinates, lengthM });
      }
      from = index + 1;
    }
  }
  return { sections, isCut };
};

/** The summed `lengthM` of some sections or edges. */
export const totalLengthM = pieces => pieces.reduce((sum, piece) => sum + piece.lengthM, 0);
