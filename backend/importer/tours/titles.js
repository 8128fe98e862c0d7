import { areaAt, placeAt } from "../../places/nearPlaces.js";

const BETWEEN_STOPS = /(\s+(?:[-–—>→]|[-=]>)\s+)/;
// "Hochkönig - Normalweg" names a goal and a way to it, not two stops.
const NAMES_A_ROUTE = /(?:weg|route|tour|klettersteig|ferrata|variante|etappe|stieg|abfahrt|flanke)\b/i;
const UNFINISHED_NAME = /[\s–-]*\bfixme\b.*$/i;
const UNFINISHED_NOTE = /continu|fortsetz|incomplet|unvollst|vervollst|unfinished|missing|fehlt|lücke/i;
const SIGNPOST_RADIUS_M = 60;

/** The first and last stop of a title such as "Malbun - Gritsch - Steg"; empty for other titles. */
export const titleEnds = (title = "") => {
  const stops = title.split(": ").at(-1).split(BETWEEN_STOPS);
  return stops.length > 1 ? [stops[0], stops.at(-1)] : [];
};

/** The stops of such a title; any other title is its own one stop. */
export const stopsOf = title => title.split(BETWEEN_STOPS).filter((part, index) => index % 2 === 0);

/** A title with each of its stops changed. One that names no stops stays. */
export const mapStops = (title, change) => {
  const parts = title.split(BETWEEN_STOPS);
  return parts.length > 1 ? parts.map((part, index) => (index % 2 === 0 ? change(part) : part)).join("") : title;
};

/** A title with a place on its way: between its two stops, or else in brackets. */
export const withStopBetween = (title, place) => {
  const [from, dash, to, ...more] = title.split(BETWEEN_STOPS);
  const hasTwoStops = to && more.length === 0 && !NAMES_A_ROUTE.test(from) && !NAMES_A_ROUTE.test(to);
  return hasTwoStops ? [from, place, to].join(dash) : `${title} (${place})`;
};

const inLineOrder = (title, runsAgainst) => {
  const ends = titleEnds(title);
  if (ends.some(stop => NAMES_A_ROUTE.test(stop)) || !runsAgainst(ends)) return title;
  const parts = title.split(": ");
  return parts.with(-1, parts.at(-1).split(BETWEEN_STOPS).reverse().join("")).join(": ");
};

/** Whether its mappers say that a route is not all there yet. */
export const isMarkedUnfinished = tags =>
  UNFINISHED_NAME.test(tags.name ?? "") || UNFINISHED_NOTE.test(tags.fixme ?? tags.FIXME ?? "");

/** The name that tags give to a tour, or "". */
export const givenName = tags =>
  (tags["piste:name"] ?? tags.name ?? tags["name:de"] ?? tags["name:it"] ?? "").replace(UNFINISHED_NAME, "").trim();

const nameAt = (position, { placesNear, namedNear }) => {
  const signpost = namedNear(...position, SIGNPOST_RADIUS_M).find(({ kind }) => kind === "guidepost");
  return (signpost ?? placeAt(position, namedNear) ?? areaAt(position, placesNear))?.name;
};

const span = (from, to) => [...new Set([from, to])].filter(Boolean).join(" – ");

/**
 * A route's title: its name, else its ends as tagged, else its number with the places at its ends.
 * A stage is told from its siblings by its ends. Null when a route has none of these and no stage tour needs it.
 * Stops are turned round where `runsAgainst([first, last])` says that the line takes them the other way.
 */
export const titleOf = ({ id, tags, main, stages, parentTourId, parentName }, region, runsAgainst) => {
  const isUnnamedYet = UNFINISHED_NAME.test(tags.name ?? "");
  const name = inLineOrder(givenName(tags), runsAgainst);
  const foundEnds = () => span(nameAt(main[0][0], region), nameAt(main.at(-1).at(-1), region));
  const taggedEnds = () => (tags.from && tags.to ? inLineOrder(span(tags.from, tags.to), runsAgainst) : "");
  if (isUnnamedYet) return foundEnds() || name || null;
  if (name) {
    const needsEnds = givenName(tags) === parentName || (tags.stage && !name.includes(tags.stage));
    const ends = needsEnds ? taggedEnds() || foundEnds() : "";
    return ends && !name.includes(ends) ? `${[name, tags.stage].filter(Boolean).join(" ")}: ${ends}` : name;
  }
  if (!(tags.from && tags.to) && !tags.ref && !parentTourId && !stages) return null;
  const ends = taggedEnds() || foundEnds();
  return ends && tags.ref ? `${ends} (${tags.ref})` : ends || tags.ref || parentName || id;
};
