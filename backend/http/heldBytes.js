import { ApiError } from "../apiError.js";

const MAX_BYTES_PER_ADDRESS = 100e6;
const MAX_BYTES = 300e6;
// Smaller ones always pass, so that tiles, lists and sign-ins never do without.
const SMALL_BODY_BYTES = 16e3;
const SMALL_REPLY_BYTES = 500e3;
const SILENCE_MS = 120_000;

/**
 * Bounds the memory of large bodies and replies, which stay in it for as long as a slow caller likes.
 * Past the bound, further large ones are asked to come back.
 */
export const limitHeldBytes = app => {
  const byAddress = new Map();
  let total = 0;
  const add = (address, bytes) => {
    total += bytes;
    const sum = (byAddress.get(address) ?? 0) + bytes;
    if (sum === 0) byAddress.delete(address);
    else byAddress.set(address, sum);
  };

  const hold = ({ ip }, { raw: response }, bytes) => {
    if (response.closed) return undefined;
    if (byAddress.get(ip) + bytes > MAX_BYTES_PER_ADDRESS) {
      return new ApiError(429, "rate_limited", "Too much is on its way to or from this address.");
    }
    if (total > MAX_BYTES) return new ApiError(503, "busy", "The server is busy. Try again shortly.");
    add(ip, bytes);
    response.once("close", () => add(ip, -bytes));
    response.socket?.setTimeout?.(SILENCE_MS);
    return undefined;
  };

  app.addHook("preParsing", (request, reply, payload, done) => {
    const { "content-length": length, "transfer-encoding": isChunked } = request.headers;
    if (!isChunked && !(length > SMALL_BODY_BYTES)) return done();
    // What is over its route's limit is refused as soon as that shows.
    const bytes = Math.min(Number(length ?? Infinity), request.routeOptions.bodyLimit);
    return done(hold(request, reply, bytes));
  });

  app.addHook("onSend", (request, reply, payload, done) =>
    done(payload?.length > SMALL_REPLY_BYTES ? hold(request, reply, payload.length) : undefined)
  );
};
