import { searchTerms } from "../search/match.js";
import { guessSpellings } from "../search/slips.js";
import { asciiBytes, asciiText, toAsciiJson } from "../asciiJson.js";
import { startsOf } from "./textColumn.js";

// The index holds each distinct search term once, in order, all in one string. A term's postings are the rows
// that have it, each as the step from the one before. Typing thus scans the words, and never the tours.

const REMEMBERED_WORDS = 12;
const TERMS_PER_STEP = 1000;

/** The index's columns, from the terms in order and their postings. */
export const wordIndexColumns = (terms, postingCounts, postings) => ({
  termSizes: Uint32Array.from(terms, term => term.length),
  terms: asciiBytes(toAsciiJson(terms.join(""))),
  postingCounts: Uint32Array.from(postingCounts),
  postings,
});

/** Collects the names of each row, given in rising order of rows. `columns` yields between short steps. */
export const createWordIndexWriter = (termsOf = searchTerms) => {
  const listsByTerm = new Map();
  const listsByName = new Map();
  const remember = (map, key, value) => map.set(key, value) && value;
  const listFor = term => listsByTerm.get(term) ?? remember(listsByTerm, term, { lastRow: 0, steps: [] });
  let total = 0;
  return {
    add(row, names) {
      for (const name of names) {
        for (const list of listsByName.get(name) ?? remember(listsByName, name, termsOf(name).map(listFor))) {
          if (list.lastRow === row && list.steps.length > 0) continue;
          list.steps.push(row - list.lastRow);
          list.lastRow = row;
          total++;
        }
      }
    },
    *columns() {
      const terms = [...listsByTerm.keys()].sort();
      const postings = new Uint32Array(total);
      const counts = [];
      let next = 0;
      for (const term of terms) {
        if (counts.length % TERMS_PER_STEP === 0) yield;
        const { steps } = listsByTerm.get(term);
        postings.set(steps, next);
        next += steps.length;
        counts.push(steps.length);
      }
      yield;
      return wordIndexColumns(terms, counts, postings);
    },
  };
};

/** The terms as one string, where each of them starts in it, and where its postings start. */
export const readTerms = columns => ({
  text: JSON.parse(asciiText(columns.terms)),
  termStarts: startsOf(columns.termSizes),
  postingStarts: startsOf(columns.postingCounts),
});

const termAt = (termStarts, position, firstPossible) => {
  let low = firstPossible;
  let step = 1;
  while (termStarts[low + step] <= position) {
    low += step;
    step *= 2;
  }
  for (step >>= 1; step > 0; step >>= 1) if (termStarts[low + step] <= position) low += step;
  return low;
};

/**
 * Answers a parsed query with one `{ has, rows, guesses }` for each word: a flag per row, and the rows flagged.
 * A word that no row has is taken for a slip, and `guesses` are then the spellings that were looked up in its place.
 */
export const openWordIndex = (columns, rowCount) => {
  const { text, termStarts, postingStarts } = readTerms(columns);
  const remembered = new Map();

  const lookUp = spellings => {
    const { postings } = columns;
    const has = new Uint8Array(rowCount);
    const rows = new Uint32Array(rowCount);
    let count = 0;
    for (const spelling of spellings) {
      let term = 0;
      for (let found = text.indexOf(spelling); found >= 0; found = text.indexOf(spelling, termStarts[++term])) {
        term = termAt(termStarts, found, term);
        for (let next = postingStarts[term], end = postingStarts[term + 1], row = 0; next < end; next++) {
          row += postings[next];
          if (has[row] === 0) {
            has[row] = 1;
            rows[count++] = row;
          }
        }
      }
    }
    return { has, rows: rows.subarray(0, count) };
  };

  const find = spellings => {
    const exact = lookUp(spellings);
    if (exact.rows.length > 0) return exact;
    const guesses = guessSpellings(spellings, text);
    return { ...lookUp(guesses), guesses };
  };

  return query =>
    query.map(spellings => {
      const key = spellings.join("\n");
      const matches = remembered.get(key) ?? find(spellings);
      remembered.delete(key);
      remembered.set(key, matches);
      if (remembered.size > REMEMBERED_WORDS) remembered.delete(remembered.keys().next().value);
      return matches;
    });
};
