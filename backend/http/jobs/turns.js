import { ApiError } from "../../apiError.js";

const MAX_WAITING_PER_CALLER = 256;
const MAX_WAITING = 4096;

/**
 * Returns `inTurn(reply, work)`, which runs `work()` when one of `places` is free. Callers take turns, and each has one
 * place at a time, so nobody waits behind another's pile. Work for a caller who has hung up is dropped.
 */
export const createTurns = places => {
  // In the order in which the callers are served.
  const waitingByCaller = new Map();
  const served = new Set();
  let waitingCount = 0;

  const serveNext = async () => {
    if (served.size === places) return;
    const [caller, waiting] = [...waitingByCaller].find(([other]) => !served.has(other)) ?? [];
    if (!waiting) return;
    served.add(caller);
    await waiting.shift()();
    waitingCount--;
    served.delete(caller);
    waitingByCaller.delete(caller);
    if (waiting.length > 0) waitingByCaller.set(caller, waiting);
    serveNext();
  };

  return async (reply, work) => {
    const caller = reply.request.userId ?? reply.request.ip;
    const waiting = waitingByCaller.get(caller) ?? [];
    if (waiting.length >= MAX_WAITING_PER_CALLER)
      throw new ApiError(429, "rate_limited", "Too many calls are waiting.");
    if (waitingCount >= MAX_WAITING) throw new ApiError(503, "busy", "The server is busy. Try again shortly.");
    return new Promise((resolve, reject) => {
      let pending = work;
      // Lets go of an upload at once.
      reply.raw.once("close", () => (pending = null));
      const run = async () => {
        if (!pending) throw new ApiError(408, "abandoned", "Nobody waits for this any more.");
        return pending();
      };
      waitingCount++;
      waiting.push(() => run().then(resolve, reject));
      waitingByCaller.set(caller, waiting);
      serveNext();
    });
  };
};
