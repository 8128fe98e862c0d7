import { parseQuery } from "../search/match.js";
import { sportTraits } from "../tours/sports.js";
import { MICRODEGREES } from "./numberColumns.js";
import { once } from "./once.js";
import { distancesFrom, nameOrder, placesIn, valueOrder } from "./orders.js";
import { openWordIndex } from "./wordIndex.js";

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

const withFlag = (rows, has) => withCodes(rows, has, Uint8Array.of(0, 1));

const withMinimum = (rows, values, minimum) => withCodes(rows, values, new Uint8Array(128).fill(1, minimum));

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

/** `select`, and `prepareSearch`, which does the work that the first keystroke would otherwise wait for. */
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

  const filtered = (candidates, { sports, minQuality, bbox }) => {
    let rows = candidates;
    if (bbox) rows = startingIn(rows, columns, bbox);
    if (sports?.length) rows = withCodes(rows, columns.sports, wantedCodes(sports));
    if (minQuality) rows = withMinimum(rows, columns.qualities, minQuality);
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
    const matches = others.reduce((rows, { has }) => withFlag(rows, has), rarest.rows);
    return arranged(filtered(matches, filters), order(), places());
  };

  return { select, prepareSearch: () => void wordIndex() };
};
