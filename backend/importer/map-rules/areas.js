import { feature, isSet } from "./feature.js";
import { withNames } from "./names.js";
import { classifySymbol } from "./points.js";

const COVER = new Map(
  [
    ["forest", 7, "landuse=forest natural=wood"],
    ["scrub", 11, "natural=scrub"],
    ["meadow", 12, "landuse=meadow natural=grassland natural=heath natural=fell leisure=park leisure=golf_course"],
    ["orchard", 13, "landuse=orchard landuse=allotments landuse=plant_nursery"],
    ["vineyard", 13, "landuse=vineyard"],
    ["wetland", 12, "natural=wetland"],
    ["rock", 10, "natural=bare_rock natural=rock landuse=quarry"],
    ["scree", 11, "natural=scree natural=shingle"],
    ["glacier", 6, "natural=glacier"],
    ["water", 6, "natural=water waterway=riverbank landuse=reservoir"],
    ["settlement", 8, "landuse=residential landuse=commercial landuse=retail landuse=industrial"],
    ["pitch", 14, "leisure=pitch landuse=cemetery"],
    ["paved", 15, "amenity=parking"],
    ["paved", 11, "aeroway=runway aeroway=apron"],
  ].flatMap(([kind, minZoom, tags]) => tags.split(" ").map(tag => [tag, [kind, minZoom]]))
);
const COVER_KEYS = ["natural", "landuse", "waterway", "leisure", "amenity", "aeroway"];
const NAMED_COVER = { water: "lakeName", glacier: "glacierName" };
const WILDLIFE_TITLE = /wild-?(ruhe|schutz|schon)|winterruhe|schongebiet|jagdbann|ruhezone|quiete|tranquillit/i;

const asPoint = rule => ({ ...rule, asPoint: true });

const coverOf = tags => {
  const match = COVER_KEYS.map(key => tags[key] && COVER.get(`${key}=${tags[key]}`)).find(Boolean);
  if (!match || tags.parking === "underground" || isSet(tags.covered)) return [];
  const [kind, minZoom] = match;
  const isFlowing = tags.waterway !== undefined || /river|stream|canal/.test(tags.water ?? "");
  return [
    feature(kind, minZoom),
    ...(NAMED_COVER[kind] && !isFlowing ? [asPoint(feature(NAMED_COVER[kind], 15))] : []),
  ];
};

const protectionOf = tags => {
  if (!["protected_area", "national_park"].includes(tags.boundary) && tags.leisure !== "nature_reserve") return [];
  const isWildlifeZone =
    tags.protect_class === "14" || WILDLIFE_TITLE.test(`${tags.protection_title} ${tags.name} ${tags.description}`);
  return [isWildlifeZone ? feature("wildlifeZone", 11) : feature("reserve", 10)];
};

/** The map features of a closed way or a multipolygon. */
export const classifyArea = tags =>
  withNames(
    [
      ...(isSet(tags.building) && tags.location !== "underground" ? [feature("building", 13)] : coverOf(tags)),
      ...protectionOf(tags),
      ...classifySymbol(tags).map(asPoint),
    ],
    tags
  );
