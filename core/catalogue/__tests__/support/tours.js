import fc from "fast-check";
import { distanceM } from "../../../geo/distance.js";
import { bboxContains } from "../../../geo/bbox.js";
import { matchesQuery, parseQuery, searchText } from "../../../search/match.js";
import { forgiveSlips } from "../../../search/slips.js";
import { sortKey } from "../../../search/sortKey.js";
import { gradeRank } from "../../../tours/gradeRank.js";
import { TOUR_SORTS } from "../../../tours/schemas.js";
import { SPORTS } from "../../../tours/sports.js";

const WORDS = [
  ..."Ötztal Oetztal Ortler Hütte Pfaelzerhuette Großglockner St. Sankt Anton Stubai Tauern neuer Am".split(" "),
  ...["Amberger", "Etappe", "2", "10", "„Alte“", "dell’Alpino", "100%", "a_b", "<b>", "\\", "Urtijëi", "Эльбрус", "🏔"],
];

const name = fc.array(fc.constantFrom(...WORDS), { minLength: 1, maxLength: 3 }).map(words => words.join(" "));
const orUnknown = arbitrary => fc.option(arbitrary, { freq: 4 });
const oneToSix = fc.integer({ min: 1, max: 6 });
const degrees = from => fc.integer({ min: from * 1e6, max: (from + 1) * 1e6 }).map(units => units / 1e6);
// Few values, so that ties are common, around the edges of the radix sort's digits.
const amount = fc.oneof(fc.constantFrom(0, 90, 4094, 4095, 4096, 2 ** 24 - 1), fc.nat(30_000));

export const tourId = fc.stringMatching(/^[abB_-][0-4]$/);

/** A catalogue row with its `searchNames`. */
export const anyTour = fc.record({
  id: tourId,
  title: name,
  placeName: orUnknown(name),
  searchNames: fc.array(name, { maxLength: 2 }),
  sport: fc.constantFrom(...SPORTS),
  difficulty: orUnknown(oneToSix),
  grade: orUnknown(fc.constantFrom("T4", "C/D")),
  hasUngradedSections: fc.boolean(),
  quality: orUnknown(oneToSix),
  lengthM: amount,
  ascentM: orUnknown(amount),
  descentM: orUnknown(amount),
  durationMin: orUnknown(amount),
  maxAltM: orUnknown(fc.integer({ min: -5, max: 4000 })),
  startLon: degrees(11),
  startLat: degrees(47),
  isPartial: fc.boolean(),
  isSample: fc.boolean(),
  isMinor: fc.boolean(),
  isWinter: fc.boolean(),
  isClosed: fc.boolean(),
  isSeasonal: fc.boolean(),
  stageCount: fc.nat(3),
  parentTourId: fc.constant(null),
  stageIndex: fc.constant(null),
  source: fc.constant("catalog"),
  updatedAt: fc.constant("2027-01-05T10:00:00.000Z"),
});

export const anyTours = fc.uniqueArray(anyTour, { selector: tour => tour.id, maxLength: 20, size: "max" });

const typedWord = fc
  .tuple(fc.constantFrom(...WORDS), fc.nat(2), fc.integer({ min: 1, max: 12 }))
  .map(([word, from, length]) => [...word].slice(from, from + length).join(""));
const sometimes = arbitrary => fc.option(arbitrary, { freq: 2, nil: undefined });

const CRITERIA = {
  q: sometimes(fc.array(typedWord, { maxLength: 2 }).map(words => words.join(" "))),
  sports: sometimes(fc.subarray(SPORTS)),
  minQuality: sometimes(oneToSix),
  bbox: sometimes(fc.constant([11, 47, 11.7, 47.9])),
  sort: fc.constantFrom(...TOUR_SORTS),
  lon: degrees(11),
  lat: degrees(47),
};

/** What both the API and `catalogue.select` take. */
export const anyServerCriteria = fc.record(CRITERIA);

/** What `catalogue.select` takes. */
export const anyCriteria = fc.record({
  ...CRITERIA,
  maxDurationMin: sometimes(fc.constantFrom(90, 4095, 20_000)),
  maxAscentM: sometimes(fc.constantFrom(4096, 20_000)),
  maxDifficulty: sometimes(oneToSix),
  hidesMinor: fc.boolean(),
});

/** The ids that a query must give, by the rules written out plainly. */
export const plainlySelected = (tours, { q, sports, minQuality, bbox, sort = "name", lon, lat, ...limits }) => {
  const textOf = tour => searchText([tour.title, tour.placeName, ...tour.searchNames]);
  const query = forgiveSlips(parseQuery(q), tours.map(textOf).join(""));
  const isWithin = (value, limit) => !limit || (value !== null && value <= limit);
  const valueOf = tour =>
    ({
      name: 0,
      length: tour.lengthM,
      duration: tour.durationMin,
      difficulty: gradeRank(tour),
      distance: sort === "distance" && Math.round(distanceM([lon, lat], [tour.startLon, tour.startLat])),
    })[sort] ?? Infinity;
  const by = read => (a, b) => (read(a) < read(b) ? -1 : read(a) > read(b) ? 1 : 0);
  return tours
    .filter(tour => matchesQuery(textOf(tour), query))
    .filter(tour => isWithin(tour.durationMin, limits.maxDurationMin) && isWithin(tour.ascentM, limits.maxAscentM))
    .filter(tour => isWithin(tour.difficulty, limits.maxDifficulty) && !(limits.hidesMinor && tour.isMinor))
    .filter(tour => !sports?.length || sports.includes(tour.sport))
    .filter(tour => !minQuality || tour.quality >= minQuality)
    .filter(tour => !bbox || bboxContains(bbox, tour.startLon, tour.startLat))
    .sort(by(tour => tour.id))
    .sort(by(tour => sortKey(tour.title)))
    .sort(by(valueOf))
    .map(tour => tour.id);
};

export const selectedIds = (catalogue, criteria) =>
  Array.from(catalogue.select(criteria), index => catalogue.row(index).id);
