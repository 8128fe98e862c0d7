import { clamp } from "@alpine-tours/core/geo/clamp.js";

// Android allows five calls to one host, and the health check must not have to wait.
const LANES = 4;
// About 700 kB, which Hermes unpacks and checks in a tenth of a second.
const LARGEST_BATCH_TILES = 16;
// Progress moves only as a reply ends, so batches start with one tile and grow while replies take less than this.
const WANTED_REPLY_MS = 5000;
// A tile that failed travels in ever smaller company, so that one bad tile cannot take others with it.
const BATCH_TILES_AFTER_STRIKES = [Infinity, 6, 1, 1];
const MAX_FRUITLESS_REQUESTS = 12;
const RETRY_DELAY_MS = 250;
const MAX_RETRY_DELAY_MS = 30_000;

const keyOf = ({ z, x, y }) => `${z}/${x}/${y}`;

/** Whether a call failed for a reason that says nothing about what it asked for, and is likely to pass. */
export const isServerTrouble = error => error.status === 429 || error.status >= 500;

/**
 * Fetches `wanted` tiles `{ z, x, y, crc32? }` a few batches at a time, and hands each reply's tiles to `store`.
 * `request(tiles)` answers a decoded batch; `isReachable()` tells a lost connection from a tile that fails.
 * @returns {Promise<"done" | "incomplete" | "interrupted">} "interrupted" is worth another try later.
 */
export const fetchInBatches = async ({ wanted, version, request, store, isReachable, wait, signal }) => {
  const queue = wanted.map(tile => ({ tile, strikes: 0 }));
  let batchTiles = 1;
  let fruitless = 0;
  let hasGivenUpTiles = false;
  let stop = null;
  const errors = [];

  const fail = error => {
    errors.push(error);
    stop = "incomplete";
  };

  const nextBatch = () => {
    const { strikes } = queue[0];
    const most = Math.min(queue.length, batchTiles, BATCH_TILES_AFTER_STRIKES[strikes]);
    let count = 1;
    while (count < most && queue[count].strikes === strikes) count++;
    return queue.splice(0, count);
  };

  const strike = ({ tile, strikes }) => {
    if (strikes + 1 < BATCH_TILES_AFTER_STRIKES.length) queue.push({ tile, strikes: strikes + 1 });
    else hasGivenUpTiles = true;
  };

  const backOff = async (outcomeAtLimit, delayMs = RETRY_DELAY_MS * (fruitless + 1)) => {
    if (++fruitless >= MAX_FRUITLESS_REQUESTS) stop ??= outcomeAtLimit;
    else if (queue.length > 0) await wait(Math.min(delayMs, MAX_RETRY_DELAY_MS), signal);
  };

  const handleFailure = async (batch, error) => {
    if (isServerTrouble(error)) {
      queue.unshift(...batch);
      return backOff("interrupted", (error.retryAfterS ?? 1) * 1000);
    }
    if (signal.aborted || !(await isReachable())) return (stop ??= "interrupted");
    batch.forEach(strike);
    return backOff("incomplete");
  };

  const handleReply = async (batch, reply, keep) => {
    if (reply.version !== version) return (stop ??= "interrupted");
    const answers = new Map(reply.tiles.map(tile => [keyOf(tile), tile]));
    const arrived = [];
    const leftOut = [];
    for (const item of batch) {
      const answer = answers.get(keyOf(item.tile));
      if (!answer) leftOut.push(item);
      else if (answer.status === "ok" || (answer.status === "unchanged" && "crc32" in item.tile)) arrived.push(answer);
      else strike(item);
    }
    if (arrived.length === 0) {
      leftOut.forEach(strike);
      return backOff("incomplete");
    }
    fruitless = 0;
    queue.unshift(...leftOut);
    return keep(arrived);
  };

  const runLane = async () => {
    // The next request travels while this batch is written. A slow disk still holds the lane back.
    let storing = null;
    const keep = async tiles => {
      await storing;
      storing = Promise.resolve(tiles).then(store).catch(fail);
    };
    while (queue.length > 0 && !stop && !signal.aborted) {
      const batch = nextBatch();
      const startedAt = Date.now();
      const { reply, error } = await request(batch.map(item => item.tile)).then(
        reply => ({ reply }),
        error => ({ error })
      );
      const fitting = error ? batchTiles / 2 : (batch.length * WANTED_REPLY_MS) / (1 + Date.now() - startedAt);
      batchTiles = clamp(Math.floor(fitting), 1, Math.min(LARGEST_BATCH_TILES, 2 * batchTiles));
      await (error ? handleFailure(batch, error) : handleReply(batch, reply, keep)).catch(fail);
    }
    await storing;
  };

  // Every lane runs to its end, so that replies under way are stored even if another lane has failed.
  await Promise.all(Array.from({ length: LANES }, () => runLane().catch(fail)));
  if (errors.length > 0) throw errors[0];
  if (signal.aborted) return "interrupted";
  return stop ?? (hasGivenUpTiles ? "incomplete" : "done");
};
