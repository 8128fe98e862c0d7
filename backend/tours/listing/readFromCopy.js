import { firstFailing } from "#core/catalogue/firstFailing.js";
import { distancesFrom } from "#core/catalogue/orders.js";
import { UNKNOWN } from "#core/catalogue/numberColumns.js";
import { sortKey } from "#core/search/sortKey.js";
import { UNKNOWN_LAST } from "../tourRows.js";
import { wholeCopy } from "../wholeCopy.js";
import { mayBeNearest } from "./mayBeNearest.js";
import { compareKeys } from "./sorts.js";

const COLUMN_BY_SORT = { length: "lengthsM", difficulty: "gradeRanks", duration: "durationsMin" };

const picked = (column, rows) => {
  const values = new Int32Array(rows.length);
  for (let index = 0; index < rows.length; index++) values[index] = column[rows[index]];
  return values;
};

const valuesOf = ({ columns }, { sort, lon, lat }, rows) =>
  sort === "distance"
    ? distancesFrom(lon, lat, { lonsE6: picked(columns.lonsE6, rows), latsE6: picked(columns.latsE6, rows) })
    : picked(columns[COLUMN_BY_SORT[sort]], rows);

/** The first `count` `{ value, row }` by value and then row, from `from` on. Most rows cost one comparison. */
const leastFrom = (rows, values, from, count) => {
  let least = [];
  const cut = () => (least = least.sort((a, b) => a.value - b.value || a.row - b.row).slice(0, count));
  for (let index = 0, bound = Infinity; index < rows.length; index++) {
    const value = values[index] === UNKNOWN ? UNKNOWN_LAST : values[index];
    // Rows ascend, so one that only equals the bound comes after it.
    if (value >= bound || value < from.value || (value === from.value && rows[index] < from.row)) continue;
    if (least.push({ value, row: rows[index] }) === 2 * count) bound = cut().at(-1).value;
  }
  return cut();
};

/** As `readInIndexOrder` but without records, for what no database index serves: words, a box, and distance. */
export const readFromCopy = async (db, query, after, count) => {
  const { sort, q, bbox, minQuality, sport: sports } = query;
  const copy = await wholeCopy(db);
  const nameKeysOf = row => {
    const { title, id } = copy.row(row);
    return [sortKey(title), id];
  };
  const firstRow = after ? firstFailing(copy.count, row => compareKeys(nameKeysOf(row), after.slice(-2)) <= 0) : 0;
  const matches = copy.select({ q, bbox, minQuality, sports });

  if (sort === "name") {
    const start = firstFailing(matches.length, place => matches[place] < firstRow);
    return Array.from(matches.subarray(start, start + count), row => ({ keys: nameKeysOf(row) }));
  }
  const from = { value: after?.[0] ?? 0, row: firstRow };
  const rows = sort === "distance" ? mayBeNearest(copy, matches, query, from.value, count) : matches;
  const least = leastFrom(rows, valuesOf(copy, query, rows), from, count);
  return least.map(({ value, row }) => ({ keys: [value, ...nameKeysOf(row)] }));
};
