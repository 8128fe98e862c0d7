// What whole downloads and range requests share: where they are kept, which replies count, and when to try again.
import { createHash } from "node:crypto";
import path from "node:path";
import { setTimeout as sleep } from "node:timers/promises";

export const TIMING = { attempts: 6, firstPauseMs: 1000, stallMs: 60_000 };
const MAX_PAUSE_MS = 120_000;
const PASSING_STATUSES = new Set([408, 416, 429, 500, 502, 503, 504]);

/** A failure that another attempt would not mend. */
export class FinalError extends Error {}

/** An address without its query, which may hold a key. */
export const shownAddress = url => url.replace(/\?.*/, "");

/** What tells this version of a file from others, or "". A weak ETag cannot vouch for a range of bytes. */
export const validatorOf = ({ headers }) =>
  /^"/.test(headers.get("etag")) ? headers.get("etag") : (headers.get("last-modified") ?? "");

/** A partial reply's `{ first, whole }`: where its bytes start, and the file's size. */
export const rangeOf = ({ headers }) => {
  const [, first, whole] = /^bytes (\d+)-\d+\/(\d+)$/.exec(headers.get("content-range")) ?? [];
  return { first: Number(first), whole: Number(whole) };
};

/** Where an address is kept. The name stays at the end, since an .hgt file is placed by it. */
export const keptPath = (folder, url) => {
  const name = path.posix
    .basename(new URL(url).pathname)
    .replaceAll(/[^\w.-]/g, "_")
    .slice(-120);
  return path.join(folder, `${createHash("sha256").update(url).digest("hex").slice(0, 12)}-${name}`);
};

/** Throws unless a reply holds data. */
export const checkReply = response => {
  const answer = `the server answered ${response.status} ${response.statusText}`.trim();
  if (PASSING_STATUSES.has(response.status)) {
    throw Object.assign(new Error(answer), { pauseMs: 1000 * Number(response.headers.get("retry-after")) });
  }
  if (response.status !== 200 && response.status !== 206) throw new FinalError(answer);
  if (response.headers.get("content-type")?.includes("text/html")) {
    throw new FinalError("it is a web page, not a data file");
  }
};

/** Repeats `attempt` with growing pauses. A failure after which `gotFurther()` holds starts the count anew. */
export const withRetries = async (url, attempt, { attempts, firstPauseMs, onProgress, gotFurther = () => false }) => {
  for (let failures = 0; ;) {
    try {
      return await attempt();
    } catch (error) {
      if (error.syscall) throw error;
      failures = gotFurther() ? 1 : failures + 1;
      const reason = error.cause?.message || error.message;
      if (error instanceof FinalError || failures >= attempts) {
        throw new FinalError(`Could not download ${shownAddress(url)}: ${reason}`, { cause: error });
      }
      onProgress(`Trying again, because ${reason}`);
      await sleep(Math.min(MAX_PAUSE_MS, error.pauseMs || firstPauseMs * 2 ** (failures - 1)));
    }
  }
};
