import fc from "fast-check";
import { matchesQuery, parseQuery, searchText } from "../../search/match.js";
import { forgiveSlips } from "../../search/slips.js";
import { indexPlaces, searchEntry, searchPlaces } from "../search.js";

const place = (names, kind = "peak", more = {}) => {
  const all = [names].flat();
  return { id: all[0], kind, name: all[0], names: all, lon: 11, lat: 47, altM: null, ...more };
};
const indexOf = places => indexPlaces(places.map(searchEntry));
const found = (places, text, options) => searchPlaces(indexOf(places), text, options).map(({ id }) => id);

const ALPS = [
  place("Großglockner", "peak", { altM: 3798 }),
  place("Ötztal", "village"),
  place("Pfälzerhütte", "hut"),
  place("St. Anton am Arlberg", "village"),
  place("Stubaier Wildspitze"),
  place(["St. Ulrich - Ortisei", "St. Ulrich", "Ortisei", "Urtijëi"], "village"),
  place("100% <b>Alm</b>", "hut"),
];

test.each([
  ["grossglockner", "Großglockner"],
  ["GROẞGLOCKNER", "Großglockner"],
  ["oetztal", "Ötztal"],
  ["O\u0308tztal", "Ötztal"],
  ["pfälzer hütte", "Pfälzerhütte"],
  ["Sankt Anton", "St. Anton am Arlberg"],
  ["arlberg am anton sankt", "St. Anton am Arlberg"],
  ["Urtijei", "St. Ulrich - Ortisei"],
  ["%", "100% <b>Alm</b>"],
])("%s finds only %s", (text, name) => expect(found(ALPS, text)).toEqual([name]));

test.each(["", "  ", "-", "_", "arlberg am anton ortisei"])("%j finds nothing", text =>
  expect(found(ALPS, text)).toEqual([])
);

test("a whole name comes first, in any language and however small the place", () => {
  const places = [place("Rosenheim", "city"), place("Rosen am See", "town"), place(["Le Rose", "Rosen"], "hamlet")];
  expect(found(places, "rosen")[0]).toBe("Le Rose");
});

test("the start of a word ranks above its middle, and a prominent place above a minor one", () => {
  const places = [
    place("Kleinglockner"),
    place("Glocknerwand"),
    place("Innerberg", "hamlet"),
    place("Innsbruck", "city"),
  ];
  expect(found(places, "glock")).toEqual(["Glocknerwand", "Kleinglockner"]);
  expect(found(places, "inn", { limit: 2 })).toEqual(["Innsbruck", "Innerberg"]);
});

test("of namesakes the higher comes first, or the nearer when a position is given", () => {
  const places = [
    place("Hochkogel", "peak", { id: "east", lon: 14, altM: 1500 }),
    place("Hochkogel", "peak", { id: "west", lon: 11, altM: 2900 }),
  ];
  expect(found(places, "hochkogel")).toEqual(["west", "east"]);
  expect(found(places, "hochkogel", { near: [13.9, 47] })).toEqual(["east", "west"]);
});

test("a box without text gives its most notable places", () => {
  const places = [place("Kopf"), place("Dorf", "village"), place("Stadt", "city", { lon: 13 })];
  expect(found(places, "", { bbox: [10, 46, 12, 48] })).toEqual(["Dorf", "Kopf"]);
});

test("it finds what the tour search would, and the best few do not depend on the places' order", () => {
  const pieces = fc.constantFrom(
    "St.",
    "Sankt",
    "Ö",
    "oe",
    "ß",
    "Hütte",
    "alm",
    "a",
    "2",
    "%",
    "'",
    " ",
    " ",
    "-",
    "\n"
  );
  const text = fc.array(pieces, { minLength: 1, maxLength: 8 }).map(parts => parts.join(""));
  const names = fc.array(fc.array(text, { minLength: 1, maxLength: 3 }), { maxLength: 25 });
  const property = fc.property(names, text, (nameLists, typed) => {
    const places = nameLists.map((list, id) => place(list, "peak", { id: String(id) }));
    const query = forgiveSlips(parseQuery(typed), indexPlaces(places.map(searchEntry)).texts);
    const expected = places.filter(each => query.length > 0 && matchesQuery(searchText(each.names), query));
    const all = found(places, typed, { limit: 25 });
    expect(all.toSorted()).toEqual(expected.map(({ id }) => id).sort());
    expect(found(places.toReversed(), typed, { limit: 3 })).toEqual(all.slice(0, 3));
  });
  fc.assert(property, { seed: 1, numRuns: 300 });
});
