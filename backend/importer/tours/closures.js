import { isMeantForWalkers, wayClosureOf } from "../access.js";

const MAX_CLOSURE_TEXTS = 5;
const GIVEN_UP = ["disused", "abandoned", "razed", "destroyed", "construction"];
const CLOSED_NAME = /\((?:gesperrt|closed|chius[oa])\b|[-–] (?:gesperrt|closed|chius[oa])\W*$/i;

const isGivenUp = tags =>
  tags.highway === undefined
    ? tags["piste:type"] === undefined && GIVEN_UP.some(prefix => tags[`${prefix}:highway`])
    : GIVEN_UP.includes(tags.highway) || tags.disused === "yes" || tags.abandoned === "yes";

const isDeclaredClosed = tags => tags.state === "closed" || tags.closed === "yes" || CLOSED_NAME.test(tags.name ?? "");

// A ban on walkers keeps them off the piste, and a winter route is no less open for having a season.
const asSkied = tags => ({ ...tags, foot: tags.ski ?? (isMeantForWalkers(tags) ? tags.foot : undefined) });
const inWinter = (tags, isOnSkis) => ({ ...(isOnSkis ? asSkied(tags) : tags), seasonal: undefined });

/** `isClosed`, `isSeasonal` and `closedWhen` from the closures of a tour's parts, as `wayClosureOf` gives them. */
export const joinClosures = closures => ({
  isClosed: closures.some(closure => closure.isClosed),
  isSeasonal: closures.some(closure => closure.isSeasonal ?? closure.closedWhen !== undefined),
  closedWhen: [...new Set(closures.flatMap(({ closedWhen = [] }) => closedWhen))].slice(0, MAX_CLOSURE_TEXTS),
});

/** The closure that the tags of a route or way state, or null. */
export const closureInTags = (tags, { isWinter, isOnSkis }) => {
  if (isDeclaredClosed(tags) || isGivenUp(tags)) return { isClosed: true };
  return wayClosureOf(isWinter ? inWinter(tags, isOnSkis) : tags);
};
