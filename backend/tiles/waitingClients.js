import { ApiError } from "../apiError.js";
import { sharedAbortController } from "./tileService.js";

// Eight full batches, or a hut full of people opening the map: half of what the queue holds.
const MAX_TILES_PER_ADDRESS = 512;

/** The error to throw when the workers cannot take or finish a request's tiles. */
export const serverBusy = () => new ApiError(503, "busy", "The server is busy drawing. Try again shortly.");

/**
 * Returns `waitFor(reply, tileCount, work)`, which runs `work(signal)` within the caller's share of the queue.
 * The signal aborts when the caller hangs up, and when the work is over.
 */
export const createClientGate = () => {
  const tilesByAddress = new Map();
  const add = (address, count) => {
    const total = (tilesByAddress.get(address) ?? 0) + count;
    if (total === 0) tilesByAddress.delete(address);
    else tilesByAddress.set(address, total);
  };

  return async (reply, tileCount, work) => {
    const { ip } = reply.request;
    if ((tilesByAddress.get(ip) ?? 0) + tileCount > MAX_TILES_PER_ADDRESS) {
      throw new ApiError(429, "rate_limited", "Too many tiles are being drawn for this address.");
    }
    const controller = sharedAbortController();
    const giveUp = () => controller.abort(new ApiError(408, "abandoned", "Nobody waits for this tile any more."));
    reply.raw.once("close", giveUp);
    add(ip, tileCount);
    try {
      return await work(controller.signal);
    } finally {
      reply.raw.off("close", giveUp);
      add(ip, -tileCount);
      giveUp();
    }
  };
};
