// The names that find a tour beside its title, to show why it matches. They are stored as a word index whose terms are
// whole names, since neighbouring tours share most of them.
import { firstFailing } from "./firstFailing.js";
import { readTerms } from "./wordIndex.js";

const OWN_NAMES = { termSizes: "nameSizes", terms: "names", postingCounts: "nameCounts", postings: "namePostings" };

/** A word index's columns under the names that this index has in the file. */
export const asNameColumns = columns =>
  Object.fromEntries(Object.entries(OWN_NAMES).map(([usual, own]) => [own, columns[usual]]));

/** A file's name index as the columns of a word index. */
export const asWordColumns = columns =>
  Object.fromEntries(Object.entries(OWN_NAMES).map(([usual, own]) => [usual, columns[own]]));

/** Turns the index round, and returns `row => names`. A copy of format 1 has no names. */
export const openNameIndex = (fileColumns, rowCount) => {
  if (!fileColumns.names) return () => [];
  const columns = asWordColumns(fileColumns);
  const { text, termStarts, postingStarts } = readTerms(columns);
  const { postings } = columns;
  // Each row's names are a linked list of postings, which one pass builds. 0 ends a list.
  const heads = new Uint32Array(rowCount);
  const links = new Uint32Array(postings.length);
  for (let name = 0, next = 0, count = columns.termSizes.length; name < count; name++) {
    for (let end = postingStarts[name + 1], row = 0; next < end; next++) {
      links[next] = heads[(row += postings[next])];
      heads[row] = next + 1;
    }
  }
  return row => {
    const names = [];
    for (let link = heads[row]; link > 0; link = links[link - 1]) {
      const name = firstFailing(columns.termSizes.length, other => postingStarts[other + 1] < link);
      names.unshift(text.slice(termStarts[name], termStarts[name + 1]));
    }
    return names;
  };
};
