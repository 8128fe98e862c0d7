import { ferrataGradeText, parseFerrataScale, parseSacScale } from "#core/tours/grades.js";
import { wayClosureOf } from "../access.js";
import { isClosedToWalkers } from "../osm/tags.js";
import { feature, isAided, isSet } from "./feature.js";

const ROADS = new Map([
  ["motorway", ["motorway", 6]],
  ["trunk", ["mainRoad", 7]],
  ["primary", ["mainRoad", 8]],
  ["secondary", ["linkRoad", 10]],
  ["tertiary", ["minorRoad", 11]],
  ["motorway_link", ["linkRoad", 12]],
  ["trunk_link", ["linkRoad", 12]],
  ["primary_link", ["linkRoad", 12]],
  ["secondary_link", ["minorRoad", 13]],
  ["tertiary_link", ["minorRoad", 13]],
  ["unclassified", ["street", 12]],
  ["residential", ["street", 13]],
  ["living_street", ["street", 13]],
  ["road", ["street", 13]],
  ["pedestrian", ["lane", 14]],
  ["service", ["lane", 14]],
]);
const PATHS = new Set(["path", "footway", "steps", "bridleway", "cycleway", "ladder"]);
const WALKED_KINDS = new Set(["trail", "ferrata", "track", "footway"]);
const LONG_DISTANCE = new Set(["iwn", "nwn"]);
const PAVED = /^(paved|asphalt|concrete|paving_stones|sett)/;
const MAX_REF_LENGTH = 5;

const ferrata = (tags, isClosed) => {
  const level = parseFerrataScale(tags.via_ferrata_scale);
  return feature("ferrata", 12, { isClosed, level, grade: level && ferrataGradeText(level) });
};

const way = tags => {
  const level = { isBridge: isSet(tags.bridge), isTunnel: isSet(tags.tunnel) && tags.tunnel !== "building_passage" };
  const isClosed = isClosedToWalkers(tags);
  const grade = parseSacScale(tags.sac_scale);
  if (tags.highway === "via_ferrata" || (PATHS.has(tags.highway) && tags.via_ferrata_scale !== undefined)) {
    return ferrata(tags, isClosed);
  }
  if (ROADS.has(tags.highway)) {
    const [kind, minZoom] = ROADS.get(tags.highway);
    const isDriveway = /^(driveway|parking_aisle|drive-through)$/.test(tags.service);
    // A through road that only bars walkers is still a road.
    const isShut = isClosed && (kind === "street" || kind === "lane" || isClosedToWalkers({ access: tags.access }));
    return feature(kind, isDriveway ? 16 : minZoom, { ...level, isClosed: isShut });
  }
  if (tags.highway === "track" && !(grade > 1)) {
    const isRough = !/^grade[123]$/.test(tags.tracktype) && !PAVED.test(tags.surface);
    return feature("track", 13, { ...level, isClosed, isRough });
  }
  if (tags.highway !== "track" && !PATHS.has(tags.highway)) return null;
  if (!grade && /^(sidewalk|crossing|traffic_island|link)$/.test(tags.footway)) return null;
  if (!grade && (tags.highway === "cycleway" || PAVED.test(tags.surface))) {
    return feature("footway", tags.highway === "cycleway" ? 14 : 15, { ...level, isClosed });
  }
  const isFaint = /^(bad|horrible|no)$/.test(tags.trail_visibility) || isSet(tags.abandoned) || isSet(tags.disused);
  const minZoom = grade ? 12 : tags.highway === "path" ? 13 : 14;
  return feature("trail", minZoom, { ...level, isClosed, isFaint, grade });
};

// What a walker must know of a way besides its grade. A via ferrata's own symbol already says that it is aided.
const warningsOn = (drawn, tags) => {
  if (!WALKED_KINDS.has(drawn.kind)) return [];
  const closedWhen = !drawn.props.isClosed && wayClosureOf(tags)?.closedWhen;
  return [
    ...(closedWhen ? [feature("seasonalClosure", 13, { note: closedWhen.join("; ") || null })] : []),
    ...(drawn.kind !== "ferrata" && isAided(tags) ? [feature("aidedTrail", 13)] : []),
  ];
};

const trailNumbers = (tags, hikingRoutes) => {
  const refs = [...(PATHS.has(tags.highway) ? [tags] : []), ...hikingRoutes]
    .flatMap(source => source.ref?.split(";") ?? [])
    .map(ref => ref.trim())
    .filter(ref => ref && ref.length <= MAX_REF_LENGTH);
  const [first, second] = [...new Set(refs)].sort((a, b) => a.length - b.length || (a < b ? -1 : 1));
  return second && first.length + second.length <= MAX_REF_LENGTH ? `${first}·${second}` : first;
};

/** A road, track, trail or via ferrata, and the waymarked route that follows it. */
export const classifyHighway = (tags, routes) => {
  if (tags.highway === undefined || tags.area === "yes") return [];
  const drawn = way(tags);
  const features = drawn ? [drawn, ...warningsOn(drawn, tags)] : [];
  const hikingRoutes = routes.filter(route => /\b(hiking|foot)\b/.test(route.route));
  const ref = trailNumbers(tags, hikingRoutes);
  if ((hikingRoutes.length === 0 && !ref) || isClosedToWalkers(tags)) return features;
  const minZoom = hikingRoutes.some(route => LONG_DISTANCE.has(route.network)) ? 11 : 12;
  // The way beneath a route tells how hard it is, so it shows as early.
  if (drawn) drawn.minZoom = Math.min(drawn.minZoom, minZoom);
  return [...features, feature("hikingRoute", 13, { ref })];
};
