import { parseSacScale } from "../tours/grades.js";
import { findSport } from "../tours/sports.js";

const RETIRED_KEYS = ["disused:route", "abandoned:route", "proposed:route", "was:route"];
const RETIRED_STATES = ["proposed", "planned", "abandoned", "disused"];

const has = (value, ...wanted) => value !== undefined && value.split(";").some(part => wanted.includes(part.trim()));

const isRetired = tags => tags.disused === "yes" || tags.abandoned === "yes" || RETIRED_STATES.includes(tags.state);

const winterSport = tags => {
  const type = tags["piste:type"];
  if (has(type, "skitour")) return "ski_tour";
  const isUnprepared = has(tags["piste:difficulty"], "freeride") || tags["piste:grooming"] === "backcountry";
  return has(type, "freeride") || (has(type, "downhill") && isUnprepared) ? "freeride" : null;
};

/** Whether a way is part of a via ferrata. */
export const isFerrataWay = tags => tags.highway === "via_ferrata" || tags.via_ferrata_scale !== undefined;

/** The sport that a relation's tags name, or null. Its ground may yet make a hike something harder. */
export const relationSport = tags => {
  if (tags.type === "network" || isRetired(tags) || RETIRED_KEYS.some(key => key in tags)) return null;
  if (tags.climbing === "route" && !has(tags.route, "via_ferrata")) return "climbing";
  if (has(tags.route, "piste", "ski")) {
    return winterSport(tags) ?? (has(tags["piste:type"], "hike", "sled") ? "other" : null);
  }
  return tags.route === undefined ? null : findSport(({ routes }) => has(tags.route, ...routes));
};

/** The sport of a way that can be a tour, or part of one, without a relation; else null. */
export const waySport = tags => {
  if (tags.area === "yes" || isRetired(tags)) return null;
  if (isFerrataWay(tags)) return "via_ferrata";
  if (tags.climbing === "route") return "climbing";
  const isNamedTrail = tags.name !== undefined && tags.highway === "path" && parseSacScale(tags.sac_scale) !== null;
  return winterSport(tags) ?? (isNamedTrail ? "hike" : null);
};

/** Whether `buildTours` needs a relation and its members. */
export const isTourRelation = tags => relationSport(tags) !== null;

/** Whether `buildTours` needs a way, in a relation or not. */
export const isTourWay = tags => waySport(tags) !== null;

/** Whether a route's tags say that it is for snow, whatever its sport. */
export const isWinterRoute = tags => has(tags.route, "snowshoe", "piste", "ski") || tags.seasonal === "winter";
