import { matchReasons } from "../search/reason.js";
import { INDEX_LETTERS } from "../search/sortKey.js";
import { unpackFile } from "./file.js";
import { firstFailing } from "./firstFailing.js";
import { openNameIndex } from "./nameIndex.js";
import { MICRODEGREES, NUMBER_COLUMNS } from "./numberColumns.js";
import { once } from "./once.js";
import { readRows } from "./rows.js";
import { createSelector } from "./select.js";

const inDegrees = values => {
  const count = values.length;
  const degrees = new Float64Array(count);
  for (let row = 0; row < count; row++) degrees[row] = values[row] / MICRODEGREES;
  return degrees;
};

// A copy that an earlier release stored lacks the later columns, until the next connection replaces it.
const addAbsentNumbers = (columns, count, row) => {
  const tours = once(() => Array.from({ length: count }, (_, index) => row(index)));
  for (const [name, { Column, write }] of Object.entries(NUMBER_COLUMNS)) {
    columns[name] ??= Column.from(tours(), tour => write(tour));
  }
};

const lettersIn = (selection, letters) => {
  const startOf = code => firstFailing(selection.length, place => letters[selection[place]] < code);
  return INDEX_LETTERS.map((letter, code) => ({
    letter,
    start: startOf(code),
    count: startOf(code + 1) - startOf(code),
  })).filter(({ count }) => count > 0);
};

/**
 * Opens a catalogue file without parsing its tours. Tours are known by their index, which runs from A to Z.
 * `select({ q, sort, lat, lon, ...filters })` gives indices as a typed array that must not be changed. The filters are
 * `sports`, `minQuality`, `maxDurationMin`, `maxAscentM`, `maxDifficulty`, `bbox` and `hidesMinor`; unknown passes none.
 * `readQuery(q)` gives the `query` that is looked up, which `isGuess` after a slip;
 * `reasons(index, row, query)` gives the names, beside title and start, that make a tour match it;
 * `letters(selection)` gives `[{ letter, start, count }]` for a selection sorted by name.
 * Throws a `CatalogueError` on bytes that it cannot read.
 */
export const openCatalogue = bytes => {
  const { header, columns } = unpackFile(bytes);
  const count = columns.letters.length;
  const { ids, row } = readRows(columns, header.layout);
  addAbsentNumbers(columns, count, row);
  const indicesById = once(() => ids.all().reduce((indices, id, index) => indices.set(id, index), new Map()));
  const startLons = once(() => inDegrees(columns.lonsE6));
  const startLats = once(() => inDegrees(columns.latsE6));
  const nameIndex = once(() => openNameIndex(columns, count));
  const selector = createSelector(columns, count, header.layout);
  return {
    bytes,
    columns,
    epoch: header.epoch,
    since: header.since,
    revision: header.revision,
    count,
    row,
    indexOf: id => indicesById().get(id) ?? -1,
    letters: selection => lettersIn(selection, columns.letters),
    get startLons() {
      return startLons();
    },
    get startLats() {
      return startLats();
    },
    select: selector.select,
    readQuery: selector.readQuery,
    reasons: (index, { title, placeName }, query) => matchReasons(query, [title, placeName], () => nameIndex()(index)),
    hasMinorTours: columns.minorFlags.includes(1),
    // The work that the first keystroke would otherwise wait for.
    prepareSearch: () => void [selector.prepareWords(), nameIndex()],
  };
};
