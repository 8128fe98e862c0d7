import { createLibrary } from "./library.js";
import { fetchPhoto, nextPhotoRetryAt, pushPhotos, takesPhotos } from "./photoQueue.js";
import { pullTour } from "./pullTour.js";
import { pushTour } from "./pushTour.js";
import { openTourStorage } from "./tourStorage.js";

const DOWNLOADS_AT_ONCE = 4;
const SIGN_IN_CODES = ["cancelled", "unauthorized"];

const forEachAtOnce = async (items, width, task) => {
  const waiting = [...items];
  const work = async () => {
    while (waiting.length > 0) await task(waiting.shift());
  };
  const stopped = (await Promise.allSettled(Array.from({ length: width }, work))).find(({ reason }) => reason);
  if (stopped) throw stopped.reason;
};

/**
 * One member's tours on a device: the library's actions, and `sync`. The ports are those of `openTourStorage`, and:
 * `server`, with `putTour` and `deleteTour` (-> `{ isConflict, tour }`), `getTour`, `getVersions(knownVersion)`
 * (null if unchanged), `postPhoto`, `getPhoto`, `deletePhoto` and `isReachable`; `now()`.
 */
export const openOwnTours = ({ now = Date.now, ...ports }) => {
  const { server, newId, userId, exclusively } = ports;
  const storage = openTourStorage(ports);
  let versions = null;

  // One item that fails, even by timing out, holds up no other. Only a lost connection or sign-in ends the round.
  const survive = async error => {
    if (SIGN_IN_CODES.includes(error.code) || (error.isUnreachable && !(await server.isReachable()))) throw error;
  };
  const context = { storage, server, newId, now, survive };

  const syncOnce = async () => {
    let firstError = null;
    const attempt = task =>
      task.catch(async error => {
        await survive(error);
        firstError ??= error;
      });
    const tried = new Set();
    const push = async () => {
      for (const { id, state } of storage.records()) {
        if (state !== "pending" || tried.has(id)) continue;
        tried.add(id);
        await attempt(pushTour(context, id));
      }
    };
    const pull = async () => {
      const known = new Map(storage.records().map(record => [record.id, record]));
      versions = (await server.getVersions(versions?.version)) ?? versions;
      const entries = new Map(versions.items.map(entry => [entry.id, entry]));
      await forEachAtOnce(new Set([...entries.keys(), ...known.keys()]), DOWNLOADS_AT_ONCE, id =>
        attempt(pullTour(context, id, known.get(id), entries.get(id)))
      );
    };

    await storage.load();
    await push();
    await attempt(pull());
    for (const record of storage.records().filter(takesPhotos)) {
      if (record.photos.every(({ state }) => state === "uploaded")) continue;
      // Photos can take minutes, and a tour saved meanwhile matters more.
      await push();
      await attempt(pushPhotos(context, record));
    }
    await push();
    if (firstError) throw firstError;
  };

  return {
    ...createLibrary(storage, { userId, newId, now }),
    restore: storage.load,
    erase: storage.erase,
    fetchPhoto: (tourId, photoId) => fetchPhoto(context, tourId, photoId),
    nextRetryAt: () => nextPhotoRetryAt(storage.records()),
    /** Sends what waits and fetches other devices' changes. Rejects with the first failure that may pass. */
    sync: () => exclusively(`sync/${userId}`, syncOnce),
  };
};
