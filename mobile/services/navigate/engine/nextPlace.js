// Someone this near a place is at it, and wants to know of the one after.
const AT_PLACE_M = 25;

/**
 * The first named place of a route card that lies ahead on a course, with its `aheadM` along the way; else the course's
 * end, whose `name` may be null.
 */
export const nextPlace = ({ places }, { isReversed, lengthM }, alongM) => {
  const inOrder = isReversed ? [...places].reverse() : places;
  const aheadOf = ({ atM }) => (isReversed ? lengthM - atM : atM) - alongM;
  const next = inOrder.slice(1, -1).find(place => place.name && aheadOf(place) > AT_PLACE_M);
  return next ? { ...next, aheadM: aheadOf(next) } : { ...inOrder.at(-1), aheadM: Math.max(0, lengthM - alongM) };
};
