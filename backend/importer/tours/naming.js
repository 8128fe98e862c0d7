import { isLandmark } from "#core/places/kinds.js";
import { matchesQuery, parseQuery, searchText } from "#core/search/match.js";
import { nameWords } from "#core/search/nameWords.js";
import { areaAt, namesOf, placeAt } from "../../places/nearPlaces.js";
import { pathNames } from "../osm/namedPaths.js";
import { allNames } from "../osm/tags.js";
import { asOnMap, restoreUmlauts } from "./spelling.js";
import { givenName, mapStops, stopsOf } from "./titles.js";

const NAMED_END_M = 1200;
const SIDE = "(?:nord|sud|ost|west)*";
const BARE_WORD = new RegExp(
  `^(?:${SIDE}(?:aufstiegs?|abstiegs?|zustiegs?|abfahrts?|anstieg|normal|rund|wander|winterwander|schneeschuh|ski|touren|kletter|freeride)*` +
    "(?:route|weg|steig|tour|spur|variante|grat|wand|rinne|flanke|trail)?|via|ferrata|normale|salita|discesa|sentiero|\\d+|[a-z])$"
);

const sectionsOf = ({ stages, sections }) => stages?.flatMap(sectionsOf) ?? sections;
const endsOf = lines => [lines.at(-1).at(-1), lines[0][0]];

// "Aufstiegsroute" says nothing of where it is. It files under its goal, or else under what lies near.
const withPlaceIfBare = (title, lines, { altitudeAt, placesNear }) => {
  if (!nameWords(title).every(word => BARE_WORD.test(word)) || title.includes("(")) return title;
  const ends = endsOf(lines).sort((a, b) => altitudeAt(...b) - altitudeAt(...a));
  const place = [placeAt, areaAt].flatMap(find => ends.map(end => find(end, placesNear))).find(Boolean);
  return place ? `${place.name}: ${title}` : title;
};

/** A tour's `title` in the map's spelling, the `placeName` of its start, and the other `searchNames` that find it. */
export const nameTour = (draftTitle, draft, { walked, passed }, region) => {
  const { tags } = draft;
  const start = placeAt(walked[0][0], region.namedNear);
  const places = passed.toSorted((a, b) => isLandmark(b) - isLandmark(a));
  const wayTags = [...new Set(sectionsOf(draft).map(section => section.tags))];
  // A route may stop short of the place that its title names.
  const nearby = [...places, ...endsOf(walked).flatMap(end => region.namedNear(...end, NAMED_END_M))];
  const onMap = [...namesOf(nearby), ...wayTags.flatMap(way => way.name ?? [])];
  const spelt = mapStops(restoreUmlauts(draftTitle, onMap), stop => asOnMap(stop, nearby));
  const title = withPlaceIfBare(spelt, walked, region);

  const inTitle = searchText([title]);
  const otherNames = [givenName(tags), ...allNames(tags), tags.from, tags.to]
    .flatMap(name => (name ? stopsOf(name) : []))
    .filter(name => !matchesQuery(inTitle, parseQuery(name)));
  const names = new Set([...namesOf([start, ...places]), ...wayTags.flatMap(pathNames), ...otherNames]);
  const placeName = start?.name ?? null;
  return { title, placeName, searchNames: [...names].filter(name => name !== title && name !== placeName) };
};
