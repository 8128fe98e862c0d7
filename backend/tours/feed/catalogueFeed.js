import { promisify } from "node:util";
import { gzip } from "node:zlib";
import { LRUCache } from "lru-cache";
import { catalogueState, hasManyChanges } from "../catalogueChanges.js";
import { wholeCopy } from "../wholeCopy.js";

const CACHE_BYTES = 64 * 2 ** 20;

/**
 * Answers a phone's `{ epoch, since }` with the gzipped file of what it lacks, or with null if it lacks nothing.
 * A copy of another database, or from a revision that this one has not reached, gets a whole new one.
 * `changesSince(revision)` resolves to the file of the changes after a revision.
 */
export const createCatalogueFeed = db => {
  const files = new LRUCache({
    maxSize: CACHE_BYTES,
    sizeCalculation: file => file.length,
    fetchMethod: async (key, stale, { context: readFile }) => promisify(gzip)(await readFile()),
  });

  return async (copy, changesSince) => {
    const { epoch, revision } = await catalogueState(db);
    const isOurs = copy.epoch === epoch && copy.since <= revision;
    if (isOurs && copy.since === revision) return null;
    const since = isOurs && !(await hasManyChanges(db, copy.since)) ? copy.since : 0;
    const readFile = async () => (since === 0 ? (await wholeCopy(db)).bytes : changesSince(since));
    return files.fetch(`${epoch} ${since} ${revision}`, { context: readFile });
  };
};
