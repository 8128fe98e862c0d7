import { matchesQuery, searchText } from "./match.js";

/** The fewest of some other `names()` that account for the words of a query which the names `shown` lack. */
export const matchReasons = (query, shown, names) => {
  if (query.length === 0) return [];
  const inView = searchText(shown);
  let open = query.filter(word => !matchesQuery(inView, [word]));
  if (open.length === 0) return [];
  const texts = names().map(name => ({ name, text: searchText([name]) }));
  const reasons = [];
  while (open.length > 0) {
    const [best] = texts
      .map(({ name, text }) => ({ name, rest: open.filter(word => !matchesQuery(text, [word])) }))
      .sort((a, b) => a.rest.length - b.rest.length || a.name.length - b.name.length);
    if (!best || best.rest.length === open.length) break;
    reasons.push(best.name);
    open = best.rest;
  }
  return reasons;
};
