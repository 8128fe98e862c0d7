import { metresFrom } from "#core/geo/plane.js";
import { isLandmark, prominenceOf } from "#core/places/kinds.js";
import { describeHut } from "./huts.js";
import { allNames, parseEle } from "./tags.js";

const SETTLEMENTS = { city: "city", town: "town", village: "village", suburb: "village", hamlet: "hamlet" };
// Other printed features are places of the same kind.
const PLACE_OF_FEATURE = {
  lakeName: "lake",
  ruin: "castle",
  trail: "path",
  track: "path",
  ferrata: "path",
  river: "stream",
  cableCar: "lift",
  chairLift: "lift",
  dragLift: "lift",
  arete: "ridge",
  landName: "valley",
};
// A stop has a node on each side of the road, and a guidepost repeats the name of its place.
const SAME_PLACE_M = 400;

const landmarkKind = tags => {
  if (tags.natural === "peak" || tags.natural === "volcano") return "peak";
  if (tags.natural === "saddle" || tags.mountain_pass === "yes") return "pass";
  if (tags.tourism === "alpine_hut" || tags.tourism === "wilderness_hut" || tags.shelter_type === "basic_hut")
    return "hut";
  if (tags.natural === "glacier") return "glacier";
  if (tags.natural === "water" && (tags.water === "lake" || tags.water === "reservoir")) return "lake";
  return Object.hasOwn(SETTLEMENTS, tags.place) ? SETTLEMENTS[tags.place] : null;
};

const printedKind = (tags, features) => {
  const kind = features.find(({ props }) => props.name)?.kind;
  return kind && tags.natural === "ridge" ? "ridge" : (PLACE_OF_FEATURE[kind] ?? kind);
};

const placeOfKind = (kind, tags) => {
  const names = kind ? allNames(tags) : [];
  if (names.length === 0) return null;
  return { kind, name: names[0], names, altM: parseEle(tags.ele), ...(kind === "hut" && { hut: describeHut(tags) }) };
};

/** What a node is as a place, `{ kind, name, names, altM, hut? }`, or null. Whatever its `features` print is one. */
export const describePlace = (tags, features) => placeOfKind(landmarkKind(tags) ?? printedKind(tags, features), tags);

/** The same for an area. A settlement's outline is left out, since its centre is mapped as a node too. */
export const describeAreaPlace = (tags, features) =>
  placeOfKind((tags.place === undefined ? landmarkKind(tags) : null) ?? printedKind(tags, features), tags);

/** The same for one way of a line. */
export const describeLinePlace = (tags, features) => placeOfKind(printedKind(tags, features), tags);

/** Places without the minor ones that only repeat the name of a better known one beside them. */
export const withoutEchoes = places => {
  const keptByName = new Map();
  const ranked = places.toSorted((a, b) => prominenceOf(b) - prominenceOf(a) || a.id - b.id);
  return ranked.filter(place => {
    const namesakes = keptByName.get(place.name) ?? keptByName.set(place.name, []).get(place.name);
    const metresTo = metresFrom(place.lon, place.lat);
    const isEcho = !isLandmark(place) && namesakes.some(other => metresTo(other) <= SAME_PLACE_M);
    return !isEcho && namesakes.push(place);
  });
};
