import { INDEX_LETTERS, indexLetter } from "../search/sortKey.js";
import { gradeRank } from "../tours/gradeRank.js";
import { SPORTS } from "../tours/sports.js";

export const UNKNOWN = -1;
export const MICRODEGREES = 1e6;

const amount = (Column, field) => ({
  Column,
  field,
  write: tour => Math.round(tour[field] ?? UNKNOWN),
  read: value => (value === UNKNOWN ? null : value),
});

const degrees = field => ({
  Column: Int32Array,
  field,
  write: tour => Math.round(tour[field] * MICRODEGREES),
  read: value => value / MICRODEGREES,
});

/**
 * What the list filters and sorts by, as one number for each tour. `write(tour, sortKey)` gives it.
 * A column with a `field` holds that in place of the record, and `read(number, layout)` gives it back.
 */
export const NUMBER_COLUMNS = {
  letters: { Column: Uint8Array, write: (tour, key) => INDEX_LETTERS.indexOf(indexLetter(key)) },
  sports: {
    Column: Uint8Array,
    field: "sport",
    write: ({ sport }) => SPORTS.indexOf(sport),
    read: (code, { sports }) => sports[code] ?? "other",
  },
  difficulties: amount(Int8Array, "difficulty"),
  qualities: amount(Int8Array, "quality"),
  lengthsM: amount(Int32Array, "lengthM"),
  durationsMin: amount(Int32Array, "durationMin"),
  lonsE6: degrees("startLon"),
  latsE6: degrees("startLat"),
  ascentsM: amount(Int32Array, "ascentM"),
  minorFlags: { Column: Uint8Array, field: "isMinor", write: tour => Number(tour.isMinor === true), read: Boolean },
  gradeRanks: { Column: Int16Array, write: tour => gradeRank(tour) ?? UNKNOWN },
};
