// An edge's "ground" is what the map says of its way. A cell stores it as one number.

/** A `lane` is a service road or drive; `pavement` is for walkers and cyclists beside or among roads. */
const WAYS = ["path", "steps", "track", "pavement", "lane", "road"];
const levels = (count, step = 1) => [null, ...Array.from({ length: count }, (_, index) => 1 + index * step)];
const SHARE_STEPS = 15;
const SHARES = Array.from({ length: SHARE_STEPS + 1 }, (_, step) => step / SHARE_STEPS);
const FLAGS = `isFerrata isClosed isSeasonal isOneWay isOneWayBack isBridge isTunnel isWaymarked isInformal hasLadder
  hasRope hasFord hasRockfall isInWildlifeZone lacksHeights`.split(/\s+/);

// Each field with its values, of which the first is the default. Stored cells depend on this order.
const FIELDS = Object.entries({
  way: WAYS,
  grade: levels(6),
  ferrataLevel: levels(13, 0.5),
  // OpenStreetMap's trail_visibility, from 1 (excellent) to 6 (no path at all).
  visibility: levels(6),
  glacierShare: SHARES,
  ...Object.fromEntries(FLAGS.map(flag => [flag, [false, true]])),
});

const FIRST_FAINT_VISIBILITY = 4;

/** A share of an edge as `glacierShare` holds it: rounded up, so that a little never becomes none. */
export const storedShare = share => SHARES[Math.min(SHARE_STEPS, Math.ceil(share * SHARE_STEPS))];

export const packGround = ground =>
  FIELDS.reduceRight(
    (packed, [field, values]) => packed * values.length + Math.max(0, values.indexOf(ground[field])),
    0
  );

const grounds = new Map();

/** Equal ground is always the same object. */
export const unpackGround = packed => {
  if (!grounds.has(packed)) {
    const ground = {};
    let rest = packed;
    for (const [field, values] of FIELDS) {
      ground[field] = values[rest % values.length];
      rest = Math.floor(rest / values.length);
    }
    grounds.set(packed, ground);
  }
  return grounds.get(packed);
};

/** Whether a way leaves the surface of the terrain. */
export const isOffGround = ({ isBridge, isTunnel }) => isBridge || isTunnel;

/** Whether a path is hard or impossible to see. */
export const isFaint = ({ visibility }) => visibility >= FIRST_FAINT_VISIBILITY;

/** Whether a way could be of any difficulty. Roads and tracks need no grade. */
export const lacksGrade = ({ way, grade, isFerrata, ferrataLevel }) =>
  isFerrata ? ferrataLevel === null : grade === null && (way === "path" || way === "steps");
