import { parseQuery } from "../search/match.js";
import { RANKS_PER_DIFFICULTY } from "../tours/gradeRank.js";
import { sportTraits } from "../tours/sports.js";
import { MICRODEGREES } from "./numberColumns.js";
import { once } from "./once.js";
import { distancesFrom, nameOrder, placesIn, valueOrder } from "./orders.js";
import { openWordIndex } from "./wordIndex.js";

// With more matches than this, one pass over the whole order is quicker than arranging them.
const DENSE_SHARE = 1 / 5;

// Each filter is a loop of its own with nothing but typed arrays in it: Hermes has no compiler to inline calls.

const withCodes = (rows, codes, isWanted) => {
  const kept = new Uint32Array(rows.length);
  let count = 0;
  for (let index = 0, end = rows.length; index < end; index++) {
    const row = rows[index];
    if (isWanted[codes[row]]) kept[count++] = row;
  }
  return kept.subarray(0, count);
};

const withFlag = (rows, has) => {
  const kept = new Uint32Array(rows.length);
  let count = 0;
  for (let index = 0, end = rows.length; index < end; index++) {
    const row = rows[index];
    if (has[row] === 1) kept[count++] = row;
  }
  return kept.subarray(0, count);
};

const withMinimum = (rows, values, minimum) => withCodes(rows, values, new Uint8Array(128).fill(1, minimum));

const withMaximum = (rows, values, maximum) => {
  const kept = new Uint32Array(rows.length);
  let count = 0;
  for (let index = 0, end = rows.length; index < end; index++) {
    const row = rows[index];
    // Without its sign, unknown is huge.
    if (values[row] >>> 0 <= maximum) kept[count++] = row;
  }
  return kept.subarray(0, count);
};

const startingIn = (rows, { lonsE6, latsE6 }, bbox) => {
  const [west, south, east, north] = bbox.map(degrees => Math.round(degrees * MICRODEGREES));
  const [width, height] = [east - west, north - south];
  const kept = new Uint32Array(rows.length);
  let count = 0;
  for (let index = 0, end = rows.length; index < end; index++) {
    const row = rows[index];
    // Without its sign a negative offset is huge, so one test covers both edges.
    if ((lonsE6[row] - west) >>> 0 <= width && (latsE6[row] - south) >>> 0 <= height) kept[count++] = row;
  }
  return kept.subarray(0, count);
};

const rowsWithCode = (codes, code) => {
  const rows = new Uint32Array(codes.length);
  let count = 0;
  for (let row = codes.indexOf(code); row >= 0; row = codes.indexOf(code, row + 1)) rows[count++] = row;
  return rows.subarray(0, count);
};

const arranged = (rows, order, places) => {
  const isTaken = new Uint8Array(order.length);
  const count = rows.length;
  for (let index = 0; index < count; index++) isTaken[places[rows[index]]] = 1;
  const sorted = new Uint32Array(count);
  for (let index = 0, place = 0; index < count; index++, place++) {
    if (isTaken[place] === 0) place = isTaken.indexOf(1, place);
    sorted[index] = order[place];
  }
  return sorted;
};

/** The `select` and `readQuery` of an opened catalogue, and `prepareWords`, which opens its word index. */
export const createSelector = (columns, count, layout) => {
  const byName = once(() => nameOrder(count));
  const sorting = values => {
    const order = once(() => valueOrder(values()));
    return { order, places: once(() => placesIn(order())) };
  };
  const sortings = {
    name: { order: byName, places: byName },
    length: sorting(() => columns.lengthsM),
    duration: sorting(() => columns.durationsMin),
    difficulty: sorting(() => columns.gradeRanks),
  };
  let byDistance = null;
  const sortingFrom = (lon, lat) => {
    if (lon == null || lat == null) throw new Error("Sorting by distance needs lat and lon.");
    if (byDistance?.lon !== lon || byDistance.lat !== lat) {
      byDistance = { lon, lat, ...sorting(() => distancesFrom(lon, lat, columns)) };
    }
    return byDistance;
  };
  const wordIndex = once(() => openWordIndex(columns, count));

  // A sport that this app does not know goes with "other".
  const wantedCodes = sports => Uint8Array.from(layout.sports, sport => sports.includes(sportTraits(sport).sport));

  const filtered = (
    candidates,
    { sports, minQuality, maxDurationMin, maxAscentM, maxDifficulty, hidesMinor, bbox }
  ) => {
    let rows = candidates;
    if (bbox) rows = startingIn(rows, columns, bbox);
    if (sports?.length) rows = withCodes(rows, columns.sports, wantedCodes(sports));
    if (minQuality) rows = withMinimum(rows, columns.qualities, minQuality);
    if (maxDurationMin) rows = withMaximum(rows, columns.durationsMin, maxDurationMin);
    if (maxAscentM) rows = withMaximum(rows, columns.ascentsM, maxAscentM);
    if (maxDifficulty) rows = withMaximum(rows, columns.gradeRanks, (maxDifficulty + 1) * RANKS_PER_DIFFICULTY - 1);
    if (hidesMinor) rows = withMaximum(rows, columns.minorFlags, 0);
    return rows;
  };

  const select = ({ q, sort = "name", lat, lon, ...filters } = {}) => {
    const { order, places } = sort === "distance" ? sortingFrom(lon, lat) : sortings[sort];
    const query = parseQuery(q);
    const wanted = wantedCodes(filters.sports ?? []);
    const code = wanted.indexOf(1);
    if (query.length === 0 && code >= 0 && code === wanted.lastIndexOf(1)) {
      const rows = filtered(rowsWithCode(columns.sports, code), { ...filters, sports: [] });
      return sort === "name" ? rows : arranged(rows, order(), places());
    }
    if (query.length === 0) return filtered(order(), filters);
    const [rarest, ...others] = wordIndex()(query).sort((a, b) => a.rows.length - b.rows.length);
    const among = (rows, words) =>
      filtered(
        words.reduce((rest, { has }) => withFlag(rest, has), rows),
        filters
      );
    if (rarest.rows.length > count * DENSE_SHARE) return among(order(), [rarest, ...others]);
    return arranged(among(rarest.rows, others), order(), places());
  };

  const readQuery = q => {
    const typed = parseQuery(q);
    const found = typed.length > 0 ? wordIndex()(typed) : [];
    return {
      query: typed.map((spellings, word) => found[word].guesses ?? spellings),
      isGuess: found.some(({ guesses }) => guesses),
    };
  };

  return { select, readQuery, prepareWords: wordIndex };
};
