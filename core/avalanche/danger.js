import { ASPECTS } from "./schemas.js";

export const ALL_HEIGHTS = [-Infinity, Infinity];

// The treeline has no metres, so both of its sides count at every height.
const metres = (bound, open) => (typeof bound === "number" ? bound : open);

const touches = ({ above, below }, [lowM, highM]) =>
  highM >= metres(above, -Infinity) && lowM <= metres(below, Infinity);

/** The highest level that `ratings` give at any time of day within `[lowM, highM]`; null if they give none. */
export const highestLevel = (ratings, heightsM = ALL_HEIGHTS) =>
  ratings.reduce(
    (highest, rating) => (rating.level > highest && touches(rating, heightsM) ? rating.level : highest),
    null
  );

/** Whether `ratings` give a level, or report no snow, at every height within `[lowM, highM]`. */
export const ratesEveryHeight = (ratings, [lowM, highM]) => {
  const isKnown = ({ level, isSnowless }) => level !== null || isSnowless;
  if (ratings.some(rating => !isKnown(rating) && touches(rating, [lowM, highM]))) return false;
  // A gap between bands begins at the lowest height, or just above the top of a band.
  const tops = ratings.map(({ below }) => metres(below, Infinity) + 1).filter(altM => altM > lowM && altM <= highM);
  return [lowM, ...tops].every(altM => ratings.some(rating => touches(rating, [altM, altM])));
};

/** The avalanche problems and ratings of a bulletin that name a slope's aspect and height. No aspect stands for any. */
export const namingSlope = ({ problems, ratings }, { aspects, lowM, highM }) =>
  [...problems, ...ratings.filter(rating => rating.aspects.length > 0)].filter(
    part =>
      touches(part, [lowM, highM]) &&
      (part.aspects.length === 0 || aspects.length === 0 || aspects.some(aspect => part.aspects.includes(aspect)))
  );

const isOutranked = (rating, ratings) => {
  const higher = ratings.filter(
    ({ level, period, aspects }) =>
      level > rating.level && aspects.length === 0 && (period === "all_day" || period === rating.period)
  );
  const holdsBelow = ({ below }) => below === null || below === rating.below;
  const holdsAbove = ({ above }) => above === null || above === rating.above;
  return higher.some(
    lower =>
      holdsAbove(lower) && (holdsBelow(lower) || higher.some(upper => upper.above === lower.below && holdsBelow(upper)))
  );
};

const PERIOD_ORDER = { all_day: 0, earlier: 1, later: 2 };

/** The ratings to show, morning first and then highest first, without those that higher ones cover entirely. */
export const ratingsInForce = ratings =>
  ratings
    .filter(rating => !isOutranked(rating, ratings))
    .sort((a, b) => PERIOD_ORDER[a.period] - PERIOD_ORDER[b.period] || b.level - a.level);

/** A bulletin in a few flat fields. `dangerAbove` holds above `elevationBandM`, which is null for the treeline. */
export const summarise = ({ ratings, problems, validFrom, validUntil, fetchedAt }) => {
  const [upper] = ratings.filter(({ above, level }) => above !== null && level).sort((a, b) => b.level - a.level);
  const elevationBandM = metres(upper?.above, null);
  const upperRatings = ratings.filter(({ below }) => below !== upper?.above);
  return {
    dangerLevel: highestLevel(ratings),
    dangerAbove: upper ? highestLevel(upperRatings, [elevationBandM ?? -Infinity, Infinity]) : null,
    elevationBandM,
    problems: [...new Set(problems.map(({ type }) => type))],
    aspects: ASPECTS.filter(aspect => problems.some(({ aspects }) => aspects.includes(aspect))),
    validFrom,
    validUntil,
    fetchedAt,
  };
};
