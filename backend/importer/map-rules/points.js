import { parseEle } from "../osm/tags.js";
import { feature, isAided } from "./feature.js";
import { nameOf, withNames } from "./names.js";

const PLACES = {
  city: ["city", 6],
  town: ["town", 8],
  village: ["village", 10],
  suburb: ["hamlet", 13],
  hamlet: ["hamlet", 13],
  quarter: ["farm", 14],
  neighbourhood: ["farm", 15],
  isolated_dwelling: ["farm", 14],
  farm: ["farm", 14],
  locality: ["locality", 14],
};

const isPrivate = tags => ["private", "no", "customers", "permit"].includes(tags.access);
const isBivouac = tags => tags.tourism === "wilderness_hut" || tags.shelter_type === "basic_hut";
const isShelter = tags => tags.amenity === "shelter" && tags.shelter_type !== "public_transport";
const isChurch = tags => tags.amenity === "place_of_worship";
const isChapel = tags => /chapel|shrine/.test(tags.building ?? "") || /kapelle|cappella/i.test(tags.name ?? "");
const isCarPark = tags =>
  tags.amenity === "parking" && !isPrivate(tags) && !/street_side|lane|underground|garage/.test(tags.parking ?? "");
const isCrag = tags => tags.climbing === "crag" || (tags.sport === "climbing" && tags.natural !== undefined);

// The first match wins: [kind, minZoom, test].
const POINT_RULES = [
  ["peak", 14, tags => tags.natural === "peak" || tags.natural === "volcano"],
  ["hut", 11, tags => tags.tourism === "alpine_hut"],
  ["bivouac", 12, isBivouac],
  ["pass", 12, tags => tags.mountain_pass === "yes"],
  ["pass", 13, tags => tags.natural === "saddle"],
  ["emergencyPhone", 14, tags => tags.emergency === "phone" || tags.amenity === "emergency_phone"],
  ["rescuePoint", 14, tags => tags.highway === "emergency_access_point" || tags.emergency === "access_point"],
  ["station", 12, tags => tags.railway === "station" || tags.railway === "halt"],
  ["castle", 13, tags => tags.historic === "castle" && tags.ruins !== "yes"],
  ["ruin", 14, tags => tags.historic === "ruins" || tags.historic === "castle"],
  ["shelter", 14, isShelter],
  ["spring", 14, tags => tags.natural === "spring"],
  ["waterfall", 14, tags => tags.waterway === "waterfall"],
  ["cave", 14, tags => tags.natural === "cave_entrance"],
  ["crag", 14, isCrag],
  ["campsite", 14, tags => tags.tourism === "camp_site"],
  ["chapel", 15, tags => isChurch(tags) && isChapel(tags)],
  ["church", 14, isChurch],
  ["inn", 14, tags => tags.amenity === "restaurant"],
  ["parking", 14, isCarPark],
  ["busStop", 14, tags => tags.highway === "bus_stop"],
  ["hospital", 14, tags => tags.amenity === "hospital" || tags.emergency === "mountain_rescue"],
  ["guidepost", 14, tags => tags.information === "guidepost"],
  ["viewpoint", 15, tags => tags.tourism === "viewpoint"],
  ["drinkingWater", 15, tags => tags.amenity === "drinking_water" && !isPrivate(tags)],
  ["tower", 15, tags => tags.man_made === "tower" || tags.man_made === "mast"],
  ["cross", 15, tags => tags.historic === "wayside_cross" || tags.man_made === "cross"],
];
const WITH_HEIGHT = new Set(["peak", "hut", "bivouac", "pass", "guidepost"]);
// The map prints no name for these, but a way that leads to one says it.
const NAMED_AS_GOAL = new Set(["station", "shelter", "parking"]);
const MAX_REF_LENGTH = 16;

const heightOf = tags => {
  const eleM = tags.ele === undefined ? null : parseEle(tags.ele);
  return eleM === null ? null : Math.round(eleM);
};

/** The symbol that a node or an outline stands for, such as a hut or a car park. */
export const classifySymbol = tags => {
  const rule = POINT_RULES.find(([, , matches]) => matches(tags));
  if (!rule) return [];
  const [kind, minZoom] = rule;
  // Callers give a rescue point's number in place of a position.
  const ref = kind === "rescuePoint" && tags.ref?.length <= MAX_REF_LENGTH && tags.ref;
  const goalName = NAMED_AS_GOAL.has(kind) ? nameOf(tags) : null;
  return [feature(kind, minZoom, { ref, goalName, eleM: WITH_HEIGHT.has(kind) && heightOf(tags) })];
};

const settlement = tags => {
  if (!Object.hasOwn(PLACES, tags.place)) return [];
  return [feature(...PLACES[tags.place], { population: Number(tags.population?.replace(/[\s.,']/g, "")) || null })];
};

/** The map features of a node. */
export const classifyNode = tags => {
  const symbol = classifySymbol(tags);
  const ladder = isAided(tags) ? [feature("ladder", 14)] : [];
  return withNames([...(symbol.length > 0 ? symbol : settlement(tags)), ...ladder], tags);
};
