import { useEffect, useMemo } from "react";

const NO_TOURS = new Uint32Array(0);
const PREPARE_SEARCH_AFTER_MS = 500;
// Among a handful of matches, a header for nearly each would only push them apart.
const MIN_MATCHES_FOR_LETTERS = 20;

const limitedTo = (selection, catalogue, ids) => {
  const indices = new Set([...ids].map(catalogue.indexOf));
  return selection.filter(index => indices.has(index));
};

/**
 * The `selection` of the catalogue's indices that match, in order, its `letters` if it is to have any, and the `query`
 * that was looked up, which `isGuess` after a slip. `favourites` and `downloads` are Sets of ids to keep to, or null.
 * Without an `origin`, distance gives way to name. `isBrowsing` is false where minor tours are always included.
 */
export const useTourSelection = (catalogue, criteria) => {
  const { q, sports, minQuality, maxDurationMin, maxAscentM, maxDifficulty, showsMinor } = criteria;
  const { sort: wantedSort, origin, favourites, downloads } = criteria;
  useEffect(() => {
    const timer = setTimeout(() => catalogue?.prepareSearch(), PREPARE_SEARCH_AFTER_MS);
    return () => clearTimeout(timer);
  }, [catalogue]);

  const from = wantedSort === "distance" ? origin : null;
  const sort = wantedSort === "distance" && !from ? "name" : wantedSort;
  return useMemo(() => {
    if (!catalogue) return { selection: NO_TOURS };
    const { query, isGuess } = catalogue.readQuery(q);
    const isBrowsing = query.length === 0 && !favourites && !downloads;
    const filters = { sports, minQuality, maxDurationMin, maxAscentM, maxDifficulty };
    const selection = [favourites, downloads]
      .filter(Boolean)
      .reduce(
        (rest, ids) => limitedTo(rest, catalogue, ids),
        catalogue.select({ q, sort, ...from, ...filters, hidesMinor: isBrowsing && !showsMinor })
      );
    const hasLetters = sort === "name" && selection.length >= Math.min(catalogue.count, MIN_MATCHES_FOR_LETTERS);
    return { selection, letters: hasLetters ? catalogue.letters(selection) : [], query, isGuess, isBrowsing };
  }, [
    catalogue,
    q,
    sports,
    minQuality,
    maxDurationMin,
    maxAscentM,
    maxDifficulty,
    showsMinor,
    sort,
    from,
    favourites,
    downloads,
  ]);
};
