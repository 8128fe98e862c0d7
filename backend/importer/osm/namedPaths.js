import { parseSacScale } from "#core/tours/grades.js";
import { isFerrataWay } from "#core/trails/select.js";
import { allNames } from "./tags.js";

const FOOT_HIGHWAYS = new Set(["path", "footway", "steps"]);

/** The names of a mountain path: a via ferrata, or a footpath with a SAC grade. None for streets and tracks. */
export const pathNames = tags =>
  isFerrataWay(tags) || (FOOT_HIGHWAYS.has(tags.highway) && parseSacScale(tags.sac_scale) !== null)
    ? allNames(tags)
    : [];
