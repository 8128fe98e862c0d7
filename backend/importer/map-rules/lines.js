import { feature, isSet } from "./feature.js";
import { classifyHighway } from "./highways.js";
import { withNames } from "./names.js";

const WATERWAYS = {
  river: ["river", 8],
  canal: ["stream", 12],
  stream: ["stream", 12],
  ditch: ["ditch", 14],
  drain: ["ditch", 14],
};
const RAILWAYS = { rail: 8, narrow_gauge: 10, light_rail: 12, funicular: 12, tram: 14 };
const LIFTS = {
  cable_car: ["cableCar", 11],
  gondola: ["cableCar", 11],
  mixed_lift: ["cableCar", 11],
  chair_lift: ["chairLift", 12],
  drag_lift: ["dragLift", 13],
  "t-bar": ["dragLift", 13],
  "j-bar": ["dragLift", 13],
  platter: ["dragLift", 13],
  rope_tow: ["dragLift", 14],
  magic_carpet: ["dragLift", 15],
  goods: ["goodsLift", 14],
};
const PISTE_GRADES = {
  novice: "easy",
  easy: "easy",
  intermediate: "intermediate",
  advanced: "advanced",
  expert: "advanced",
  freeride: "freeride",
  extreme: "freeride",
};
const WINTER_WAYS = { skitour: ["skiTour", 11], nordic: ["nordic", 13], sled: ["sled", 13], hike: ["winterWalk", 13] };

const lookUp = (table, key) => (Object.hasOwn(table, key) ? table[key] : undefined);

const waterway = tags => {
  const match = lookUp(WATERWAYS, tags.waterway);
  // A culvert is a few metres under a road, which covers it anyway.
  if (!match || (isSet(tags.tunnel) && tags.tunnel !== "culvert")) return [];
  const [kind, minZoom] = match;
  const isMinor = kind === "stream" && !tags.name;
  return [feature(kind, isMinor ? 13 : minZoom, { isSeasonal: isSet(tags.intermittent) })];
};

const railway = tags => {
  const minZoom = lookUp(RAILWAYS, tags.railway);
  if (!minZoom) return [];
  const props = { isBridge: isSet(tags.bridge), isTunnel: isSet(tags.tunnel) };
  return [tags.service || tags.railway === "tram" ? feature("siding", 14, props) : feature("rail", minZoom, props)];
};

const lift = tags => {
  const match = lookUp(LIFTS, tags.aerialway);
  return match ? [feature(...match)] : [];
};

const landform = tags => {
  if (tags.natural === "cliff") return [feature("cliff", 13)];
  if (tags.natural === "arete") return [feature("arete", 13)];
  if (/^(ridge|valley|gorge)$/.test(tags.natural)) return [feature("landName", 12)];
  if (tags.natural === "crevasse") return [feature("crevasse", 13)];
  if (tags.natural === "tree_row") return [feature("treeRow", 15)];
  return [];
};

const structure = tags => {
  if (tags.power === "line") return [feature("powerLine", 13)];
  if (tags.waterway === "dam" || tags.waterway === "weir") return [feature("barrier", 13)];
  if (/^(snow_fence|avalanche_protection)$/.test(tags.man_made)) return [feature("barrier", 14)];
  return [];
};

const border = (tags, routes) => {
  if (tags.boundary === undefined && routes.length === 0) return [];
  const levels = [tags, ...routes].filter(each => each.boundary === "administrative").map(each => each.admin_level);
  if (levels.includes("2")) return [feature("countryBorder", 6)];
  return levels.includes("4") ? [feature("stateBorder", 8)] : [];
};

const winterWays = (tags, routes) => {
  if (tags.area === "yes" || (tags["piste:type"] === undefined && routes.length === 0)) return [];
  const sources = [tags, ...routes.filter(route => route.route === "piste" || route.route === "ski")];
  const withType = type => sources.filter(source => source["piste:type"]?.split(";").includes(type));
  const ways = Object.entries(WINTER_WAYS).flatMap(([type, rule]) => (withType(type).length ? [feature(...rule)] : []));
  const downhill = withType("downhill");
  if (downhill.length === 0) return ways;
  const isUngroomed = downhill.some(source => source["piste:grooming"] === "backcountry");
  const grade = downhill.map(source => lookUp(PISTE_GRADES, source["piste:difficulty"])).find(Boolean);
  return [...ways, feature("piste", 12, { grade: isUngroomed ? "freeride" : grade })];
};

const LINE_RULES = [classifyHighway, waterway, railway, lift, landform, structure, border, winterWays];

/** The map features of a way; `routes` holds the tags of the route and boundary relations that it is part of. */
export const classifyLine = (tags, routes = []) => {
  const features = [];
  for (const rule of LINE_RULES) for (const found of rule(tags, routes)) features.push(found);
  return features.length > 0 ? withNames(features, tags) : features;
};

/** Whether `classifyLine` has a use for a route or boundary relation. */
export const isDrawnRoute = tags => /\b(hiking|foot|piste|ski)\b/.test(tags.route) || border(tags, []).length > 0;
