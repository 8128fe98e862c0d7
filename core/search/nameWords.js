import { LRUCache } from "lru-cache";
import { contractUmlauts } from "./fold.js";
import { sortKey } from "./sortKey.js";

// The signposts of a valley are compared with the title of every route in it.
const wordsByName = new LRUCache({
  max: 20_000,
  memoMethod: name =>
    contractUmlauts(sortKey(name.replace(/\(.*?\)/g, " ")))
      .split(" ")
      .filter(Boolean),
});

/** A name's words, alike for all its spellings, without what it has in brackets. */
export const nameWords = name => wordsByName.get(name) ?? wordsByName.memo(name);
