// `points` rank a kind in the search. A `landmark` can name a tour's start or goal. A `line` has no one position.
const KINDS = {
  city: { points: 6, role: "landmark" },
  town: { points: 4.5, role: "landmark" },
  village: { points: 3.5, role: "landmark" },
  hut: { points: 3, role: "landmark" },
  pass: { points: 2, role: "landmark" },
  lake: { points: 2, role: "landmark" },
  peak: { points: 1, role: "landmark" },
  hamlet: { points: 1, role: "landmark" },
  glacier: { points: 1, role: "landmark" },
  valley: { points: 0.9, role: "line" },
  farm: { points: 0.8 },
  inn: { points: 0.7 },
  castle: { points: 0.7 },
  locality: { points: 0.6 },
  path: { points: 0.5, role: "line" },
  ridge: { points: 0.5, role: "line" },
  lift: { points: 0.5, role: "line" },
  stream: { points: 0.3, role: "line" },
  busStop: { points: 0.1 },
  guidepost: { points: 0 },
};
const OTHER = { points: 0.4 };
const PEAK_METRES_PER_POINT = 1200;

const traitsOf = ({ kind }) => (Object.hasOwn(KINDS, kind) ? KINDS[kind] : OTHER);

/** How well known a place is likely to be, from 0 to about 6. */
export const prominenceOf = place =>
  traitsOf(place).points + (place.kind === "peak" ? place.altM / PEAK_METRES_PER_POINT : 0);

/** Whether a place is a settlement, summit, pass, hut, lake or glacier. */
export const isLandmark = place => traitsOf(place).role === "landmark";

/** Whether a place stands for a path, stream or the like, so that its position is only one of many. */
export const isLinePlace = place => traitsOf(place).role === "line";
