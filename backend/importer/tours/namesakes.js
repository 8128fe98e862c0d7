import { matchesQuery, parseQuery, searchText } from "#core/search/match.js";
import { withStopBetween } from "./titles.js";

/** Gives each of some tours with one title a place that the others lack: its start, or else one on its way. */
export const tellApart = tours => {
  const namesOf = ({ placeName, searchNames }) => [placeName, ...searchNames].filter(Boolean);
  const countsOf = names => names.reduce((counts, name) => counts.set(name, (counts.get(name) ?? 0) + 1), new Map());
  const starting = countsOf(tours.map(tour => tour.placeName));
  const passing = countsOf(tours.flatMap(tour => [...new Set(namesOf(tour))]));
  return tours.map(tour => {
    const inTitle = searchText([tour.title]);
    const isNew = name => !matchesQuery(inTitle, parseQuery(name));
    const { placeName, title } = tour;
    if (placeName && starting.get(placeName) === 1 && isNew(placeName)) {
      return { ...tour, title: `${title} (${placeName})` };
    }
    const passed = tour.searchNames.find(name => passing.get(name) === 1 && isNew(name));
    return passed ? { ...tour, title: withStopBetween(title, passed) } : tour;
  });
};
