import { sizeOfAllAccounts } from "../db/accountSizes.js";
import { reusableBytes } from "../db/portable.js";
import { isDiskExhausted, makeWriteRoom, readDisk } from "../diskReserve.js";

// With less room than a photo takes, the server counts as full.
const LEAST_ROOM_BYTES = 1e6;
const FAILURE_COUNTS_MS = 60_000;

const mustAlwaysWork = ({ method, url }) => method === "DELETE" || /^\/api\/(auth\/|me\/password)/.test(url);

/**
 * Gives the app `room()`, as `withinAccountRoom` takes it; `isFull()`, for a server that takes no more; and
 * `cannotWrite()`, for one on which even signing in fails, as `noteFullDisk()` tells it.
 */
export const addRoom = app => {
  const { dataDir } = app.settings;
  let failedAt = -Infinity;

  const room = async () => {
    const { accountBytes, allAccountsBytes } = app.settings;
    const { freeBytes, reserveBytes } = readDisk(app.settings);
    // Deleting frees no disk, yet must make room. Half of the reserve stays free all the same.
    const freedBytes = Math.min(await reusableBytes(app.db), reserveBytes / 2);
    return { accountBytes, allAccountsBytes, diskBytes: freeBytes + freedBytes - reserveBytes };
  };

  app.decorate("room", room);
  app.decorate("isFull", async () => {
    const { diskBytes, allAccountsBytes } = await room();
    return Math.min(diskBytes, allAccountsBytes - (await sizeOfAllAccounts(app.db))) < LEAST_ROOM_BYTES;
  });
  app.decorate("noteFullDisk", () => (failedAt = Date.now()));
  app.decorate("cannotWrite", () => isDiskExhausted(dataDir) || Date.now() - failedAt < FAILURE_COUNTS_MS);
  app.addHook("onRequest", (request, reply, done) => {
    if (mustAlwaysWork(request)) makeWriteRoom(dataDir);
    done();
  });
};
