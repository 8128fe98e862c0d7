import { bboxContains } from "../geo/bbox.js";
import { metresFrom } from "../geo/plane.js";
import { matchesQuery, parseQuery, searchText } from "../search/match.js";
import { forgiveSlips } from "../search/slips.js";
import { prominenceOf } from "./kinds.js";
import { SEARCH_RESULTS } from "./schemas.js";

// A match's score is the sum of these points, less one for each doubling of its distance.
const MATCH_POINTS = { wholeName: 100, wholeWords: 3, wordStarts: 2 };
const NEARBY_M = 10_000;
// Each costs a pass over all names. Further words are tested on the few places that remain.
const SCANNED_WORDS = 3;

const WORDS = /[^\s.,/()-]+/g;

// A line for each name. Its closing space lets the last word be tested as a whole word, like the others.
const textOf = names => names.map(name => `${searchText([name])} `).join("\n");

/** A place made ready for `indexPlaces`. */
export const searchEntry = place => ({
  place,
  text: textOf(place.names),
  prominence: prominenceOf(place),
});

/** Search entries as an index. Their texts become one string, which is many times quicker to scan than each alone. */
export const indexPlaces = entries => {
  const starts = new Uint32Array(entries.length + 1);
  entries.forEach(({ text }, row) => (starts[row + 1] = starts[row] + text.length));
  return {
    places: entries.map(({ place }) => place),
    prominence: Float32Array.from(entries, entry => entry.prominence),
    texts: entries.map(({ text }) => text).join(""),
    starts,
  };
};

// For each place, how many of the query's first words it holds before the first that it lacks.
const countWordsFound = ({ places, texts, starts }, query) => {
  const wordsFound = new Uint8Array(places.length);
  for (const [word, spellings] of query.slice(0, SCANNED_WORDS).entries()) {
    for (const spelling of spellings) {
      for (let row = 0, at = texts.indexOf(spelling); at >= 0; at = texts.indexOf(spelling, starts[row + 1])) {
        while (starts[row + 1] <= at) row++;
        if (wordsFound[row] === word) wordsFound[row]++;
      }
    }
  }
  return wordsFound;
};

const matchScorer = (query, wordCount) => {
  const wordStarts = query.map(spellings => spellings.map(spelling => ` ${spelling.trim()}`));
  const wholeWords = wordStarts.map(spellings => spellings.map(spelling => `${spelling} `));
  return (text, place) => {
    if (!matchesQuery(text, wordStarts)) return 0;
    if (!matchesQuery(text, wholeWords)) return MATCH_POINTS.wordStarts;
    const isWholeName = (name, index) =>
      name.match(WORDS)?.length <= wordCount && matchesQuery(text.split("\n")[index], wholeWords);
    return place.names.some(isWholeName) ? MATCH_POINTS.wholeName : MATCH_POINTS.wholeWords;
  };
};

// Flat-earth distances rank as well as true ones, at a fraction of the cost.
const distanceScorer = near => {
  if (!near) return () => 0;
  const metresTo = metresFrom(...near);
  return place => Math.log2(1 + metresTo(place) / NEARBY_M);
};

const outranks = (score, place, other) => score > other.score || (score === other.score && place.id < other.place.id);

/**
 * The places that typed text finds, by the rules of the tour search, best first: a whole name before all else, then
 * by how well the words match, how prominent the place is and how close to `near` (`[lon, lat]`) it lies.
 * A word that no name holds may have one slip. Text without a word finds nothing, unless a `bbox` is given: then it finds the most notable places in it.
 */
export const searchPlaces = (index, text, { near, bbox, limit = SEARCH_RESULTS } = {}) => {
  const words = forgiveSlips(parseQuery(text), index.texts);
  const query = [...new Map(words.map(word => [String(word), word])).values()];
  if (query.length === 0 && !bbox) return [];
  const { places, prominence, texts, starts } = index;
  const wordsFound = countWordsFound(index, query);
  const [matchPoints, distancePoints] = [matchScorer(query, words.length), distanceScorer(near)];
  const best = [];
  const scanned = Math.min(query.length, SCANNED_WORDS);
  for (let row = wordsFound.indexOf(scanned); row >= 0; row = wordsFound.indexOf(scanned, row + 1)) {
    const place = places[row];
    if (bbox && !bboxContains(bbox, place.lon, place.lat)) continue;
    const names = texts.slice(starts[row], starts[row + 1]);
    if (query.length > scanned && !matchesQuery(names, query)) continue;
    const score = matchPoints(names, place) + prominence[row] - distancePoints(place);
    let rank = best.length;
    while (rank > 0 && outranks(score, place, best[rank - 1])) rank--;
    if (rank === limit) continue;
    best.splice(rank, 0, { score, place });
    if (best.length > limit) best.pop();
  }
  return best.map(({ place }) => place);
};
