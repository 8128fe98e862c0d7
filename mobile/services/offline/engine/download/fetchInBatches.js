import { clamp } from "@alpine-tours/core/geo/clamp.js";

// Android allows five calls to one host, and the health check must not have to wait.
const LANES = 4;
// About 700 kB, which Hermes unpacks and checks in a tenth of a second.
const LARGEST_BATCH_TILES = 16;
// Progress moves only as a reply ends, so batches start with one tile and grow while replies take less than this.
const WANTED_REPLY_MS = 5000;
const TYPICAL_TILE_BYTES = 45_000;
// A reply this quick says little about the link, so the next may be twice as large in any case.
const QUICK_REPLY_MS = 1000;
// A tile that failed travels in ever smaller company, so that one bad tile cannot take others with it.
const BATCH_TILES_AFTER_STRIKES = [Infinity, 6, 1, 1];
const MAX_FRUITLESS_REQUESTS = 12;
const RETRY_DELAY_MS = 250;
const MAX_RETRY_DELAY_MS = 30_000;

const keyOf = ({ z, x, y }) => `${z}/${x}/${y}`;

/** Whether a call failed for a reason that says nothing about what it asked for, and is likely to pass. */
export const isServerTrouble = error => error.status === 429 || error.status >= 500;

// By bytes, since the first tiles, those of the overview, are much smaller than the rest.
const tilesAfter = (reply, askedTiles, tookMs) => {
  const bytes = reply.tiles.reduce((sum, tile) => sum + (tile.bytes?.length ?? 0), 0);
  const fitting = (bytes / TYPICAL_TILE_BYTES) * (WANTED_REPLY_MS / (1 + tookMs));
  return Math.max(fitting, tookMs < QUICK_REPLY_MS ? 2 * askedTiles : 0);
};

/**
 * Fetches the `wanted` tiles `{ z, x, y, crc32? }` of each tileset a few batches at a time, and hands each reply's to
 * `store(tileset, tiles)`. `request(tileset, tiles)` answers a decoded batch;
 * `isReachable()` tells a lost connection from a tile that fails.
 * @returns {Promise<"done" | "incomplete" | "interrupted">} "interrupted" is worth another try later.
 */
export const fetchInBatches = async ({ wanted, version, request, store, isReachable, wait, signal }) => {
  const queue = Object.entries(wanted).flatMap(([tileset, tiles]) =>
    tiles.map(tile => ({ tileset, tile, strikes: 0 }))
  );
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
    const { tileset, strikes } = queue[0];
    const most = Math.min(queue.length, batchTiles, BATCH_TILES_AFTER_STRIKES[strikes]);
    let count = 1;
    while (count < most && queue[count].strikes === strikes && queue[count].tileset === tileset) count++;
    return queue.splice(0, count);
  };

  const strike = ({ strikes, ...item }) => {
    if (strikes + 1 < BATCH_TILES_AFTER_STRIKES.length) queue.push({ ...item, strikes: strikes + 1 });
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
    return keep(batch[0].tileset, arrived);
  };

  const runLane = async () => {
    // The next request travels while this batch is written. A slow disk still holds the lane back.
    let storing = null;
    const keep = async (tileset, tiles) => {
      await storing;
      storing = Promise.resolve()
        .then(() => store(tileset, tiles))
        .catch(fail);
    };
    while (queue.length > 0 && !stop && !signal.aborted) {
      const batch = nextBatch();
      const startedAt = Date.now();
      const { reply, error } = await request(
        batch[0].tileset,
        batch.map(item => item.tile)
      ).then(
        reply => ({ reply }),
        error => ({ error })
      );
      const fitting = error ? batchTiles / 2 : tilesAfter(reply, batch.length, Date.now() - startedAt);
      batchTiles = clamp(Math.floor(fitting), 1, LARGEST_BATCH_TILES);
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
