// What the trails keep of OpenStreetMap's tags.
import { parseFerrataScale, parseSacScale } from "#core/tours/grades.js";
import { gradeInName } from "#core/trails/ferrataNames.js";
import { isRoad } from "#core/trails/grading.js";
import { packGround } from "#core/trails/ground.js";
import { isFerrataWay } from "#core/trails/select.js";
import { gateClosureOf, isMeantForWalkers, wayClosureOf } from "../access.js";
import { isAided, isSet } from "../map-rules/feature.js";
import { nameOf } from "../map-rules/names.js";

const FOR_CARS = new Set(["trunk", "trunk_link"]);
const WAYS = new Map(
  Object.entries({
    path: "path footway bridleway via_ferrata ladder",
    steps: "steps",
    track: "track",
    pavement: "cycleway pedestrian",
    lane: "service",
    road: `living_street residential road unclassified tertiary tertiary_link secondary secondary_link primary
      primary_link trunk trunk_link`,
  }).flatMap(([way, highways]) => highways.split(/\s+/).map(highway => [highway, way]))
);
const VISIBILITIES = ["excellent", "good", "intermediate", "bad", "horrible", "no"];
const HIKING = /\b(hiking|foot)\b/;

const isTrail = tags =>
  tags.via_ferrata_scale !== undefined ||
  (WAYS.has(tags.highway) && (!FOR_CARS.has(tags.highway) || isMeantForWalkers(tags)));

const wayOf = tags => {
  const way = WAYS.get(tags.highway) ?? "path";
  return way === "path" && isRoad(tags) ? "pavement" : way;
};

const visibilityOf = tags => {
  const level = VISIBILITIES.indexOf(isSet(tags.abandoned) || isSet(tags.disused) ? "bad" : tags.trail_visibility);
  return Math.max(level, VISIBILITIES.indexOf(tags.trail_visibility)) + 1 || null;
};

const hasLadder = tags => tags.highway === "ladder" || isSet(tags.ladder) || isSet(tags.rungs);
const hasFord = tags => isSet(tags.ford);

const groundOf = (tags, closure, isOnRoute) => {
  const isFerrata = isFerrataWay(tags);
  // Elsewhere, a plain `oneway` is meant for vehicles.
  const oneway = tags["oneway:foot"] ?? (isFerrata ? tags.oneway : undefined);
  return {
    way: wayOf(tags),
    grade: parseSacScale(tags.sac_scale),
    isFerrata,
    ferrataLevel: isFerrata ? parseFerrataScale([tags.via_ferrata_scale, gradeInName(tags.name)].join(";")) : null,
    visibility: visibilityOf(tags),
    isClosed: closure?.isClosed === true,
    isSeasonal: closure?.closedWhen !== undefined,
    isOneWay: oneway === "yes",
    isOneWayBack: oneway === "-1",
    isBridge: isSet(tags.bridge),
    isTunnel: isSet(tags.tunnel),
    isWaymarked: isOnRoute || isSet(tags.trailblazed) || tags["osmc:symbol"] !== undefined,
    isInformal: isSet(tags.informal),
    hasLadder: hasLadder(tags),
    hasRope: isSet(tags.safety_rope) || (isAided(tags) && !hasLadder(tags)),
    hasFord: hasFord(tags),
    hasRockfall: /falling_rocks|rock_?(fall|slide)|landslide/.test(tags.hazard ?? ""),
  };
};

/** Whether a relation's ways carry its marks. */
export const isWaymarkedRoute = tags => HIKING.test(tags.route);

/**
 * A way's `[packed ground, name, closedWhen]` as JSON bytes; null for one that is no trail. Closed ways are in, marked.
 */
export const trailTraitsOf = (tags, isOnRoute = false) => {
  if (!isTrail(tags)) return null;
  const closure = wayClosureOf(tags);
  return Buffer.from(
    JSON.stringify([packGround(groundOf(tags, closure, isOnRoute)), nameOf(tags), closure?.closedWhen])
  );
};

/** What a walker meets at a node: a gate's `isClosed` or `closedWhen`, `hasFord`, `hasLadder`. Null for nothing. */
export const trailMarkOf = tags => {
  const mark = {
    ...gateClosureOf(tags),
    ...(hasFord(tags) && { hasFord: true }),
    ...(hasLadder(tags) && { hasLadder: true }),
  };
  return Object.keys(mark).length > 0 ? mark : null;
};
