const ALWAYS = ["weather", "sun", "food", "firstAid", "bivouac", "headlamp", "phone"];

/** What a winter tour calls for, whatever its sport. */
const AVALANCHE_KIT = ["beacon", "shovel", "probe"];

/**
 * One row for each sport, in the order of the app's chips. Its name is the text `sports.<key>`.
 * - `icon`: a Material Community icon
 * - `mapColour`: the map's colour for its lines, where that does not go by the grade
 * - `equipment`: keys of the `equipment` texts
 * - `scales`: the grading scales that apply, of `core/trails/grading.js`
 * - `avoids`: the ground that its routes keep off, of "ferrata", "alpine" (T5 and T6) and "glacier"
 * - `pace`: how it is timed: "walk", "skin" (up on foot, down on skis), "ski", "cable" or "rope"
 * - `heading`: whether its lines lead "up" or "down"; null where either is usual
 * - `isWinter`: it needs the winter map and a bulletin, in any month
 * - `isClimb`: the map's line is the climb, without approach and descent
 * - `routes`: OpenStreetMap's `route` values; `gpxType`: a track's type, as recording apps and portals write it
 */
const TABLE = {
  ski_tour: {
    icon: "ski-cross-country",
    mapColour: "skiTour",
    equipment: ["skins", "helmet"],
    avoids: ["ferrata", "alpine"],
    scales: ["piste"],
    pace: "skin",
    heading: "up",
    isWinter: true,
    routes: ["skitour", "ski_touring"],
    gpxType: /ski.?tour|backcountry.?ski/i,
  },
  hike: {
    icon: "hiking",
    equipment: ["boots"],
    scales: ["sac", "ferrata", "uiaa"],
    routes: ["hiking", "foot", "mountain_hiking"],
    gpxType: /hik(e|ing)|walk|wander|trekking/i,
  },
  high_alpine: {
    icon: "image-filter-hdr",
    equipment: ["rope", "harness", "crampons", "iceAxe", "crevasse", "helmet", "boots"],
    avoids: [],
    scales: ["sac", "ferrata", "uiaa"],
    gpxType: /alpine.?tour|high.?alpine|hochtour|mountaineer/i,
  },
  climbing: {
    icon: "carabiner",
    equipment: ["rope", "harness", "helmet", "belay", "protection", "climbingShoes"],
    avoids: [],
    scales: ["uiaa", "french"],
    pace: "rope",
    heading: "up",
    isClimb: true,
    routes: ["climbing"],
    gpxType: /climb|klettern/i,
  },
  freeride: {
    icon: "ski",
    mapColour: "pisteFreeride",
    equipment: ["airbag", "helmet"],
    avoids: ["ferrata", "alpine"],
    scales: ["piste"],
    pace: "ski",
    heading: "down",
    isWinter: true,
    gpxType: /freeride/i,
  },
  via_ferrata: {
    icon: "ladder",
    mapColour: "ferrata",
    equipment: ["ferrataSet", "harness", "helmet", "gloves", "boots"],
    avoids: ["alpine", "glacier"],
    scales: ["ferrata", "uiaa"],
    pace: "cable",
    heading: "up",
    isClimb: true,
    routes: ["via_ferrata"],
    gpxType: /ferrata|klettersteig/i,
  },
  other: { icon: "map-marker-path", scales: ["piste"], routes: ["snowshoe"] },
};

const WINTER_WORDS = /schneeschuh|snow.?sho|winter.?(?:wander|hik|walk)|ciaspol|racchette da neve/i;
const USUAL = {
  equipment: [],
  avoids: ["ferrata", "alpine", "glacier"],
  scales: [],
  pace: "walk",
  heading: null,
  isWinter: false,
  isClimb: false,
  routes: [],
};
const TRAITS = new Map(Object.entries(TABLE).map(([sport, row]) => [sport, { ...USUAL, ...row, sport }]));

export const SPORTS = [...TRAITS.keys()];

/** A sport's row, with its key as `sport`. One that only a later release knows gets the row of "other". */
export const sportTraits = sport => TRAITS.get(sport) ?? TRAITS.get("other");

/** The sport whose traits pass a test, or null. Of several it is a winter sport, or else the last and most special. */
export const findSport = test => {
  const found = [...TRAITS.values()].filter(test);
  return (found.find(({ isWinter }) => isWinter) ?? found.pop())?.sport ?? null;
};

/** Whether a sport needs the winter map, in any month. For a tour, ask `isWinterTour`. */
export const isWinterSport = sport => sportTraits(sport).isWinter;

/** Whether a title or a track's type speaks of a walk on snow, which has no sport of its own. */
export const namesWinter = text => WINTER_WORDS.test(text ?? "");

/** Whether a tour needs the winter map and a bulletin: by its sport, or as a snowshoe or winter hike. */
export const isWinterTour = ({ sport, isWinter, title }) =>
  Boolean(isWinter) || isWinterSport(sport) || namesWinter(title);

/** Whether a tour is a winter tour although its sport is none. A copy or a file of it has to say so. */
export const isOnSnowBesideSport = tour => isWinterTour(tour) && !isWinterSport(tour.sport);

/** What a tour calls for in general, as keys of the `equipment` texts. */
export const equipmentFor = tour => [
  ...(isWinterTour(tour) ? AVALANCHE_KIT : []),
  ...sportTraits(tour.sport).equipment,
  ...ALWAYS,
];
