import { createDrafts } from "./drafts.js";
import { createLibrary } from "./library.js";
import {
  fetchCopiedPhoto,
  fetchPhoto,
  nextPhotoRetryAt,
  photosToFetch,
  pushPhotos,
  takesPhotos,
} from "./photoQueue.js";
import { pullTour } from "./pullTour.js";
import { pushTour } from "./pushTour.js";
import { remeasureTours } from "./remeasure.js";
import { createSettling } from "./settling.js";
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
 * One member's tours on a device: the library's actions, `openEdit` and `sync`. The ports are those of
 * `openTourStorage` and `createDrafts`, and
 * `server`, with `putTour` and `deleteTour` (-> `{ isConflict, tour }`), `getTour`, `getVersions(knownVersion)`
 * (null if unchanged), `postPhoto`, `getPhoto`, `deletePhoto` and `isReachable`.
 */
export const openOwnTours = ports => {
  const { server, newId, now, userId, exclusively } = ports;
  const storage = openTourStorage(ports);
  const library = createLibrary(storage, ports);
  const { settleAll, fateOf } = createSettling(storage, ports);
  const isKept = id => storage.read(id, record => record !== null);
  const isShown = id => storage.read(id, record => record !== null && !record.isDeleted);
  const { openEdit, hasDraft, moveDrafts, sweepDrafts, eraseDrafts } = createDrafts(
    { ...library, fateOf, isKept, isShown },
    ports
  );
  let versions = null;

  // One item that fails, even by timing out, holds up no other. Only a lost connection or sign-in ends the round.
  const survive = async error => {
    if (SIGN_IN_CODES.includes(error.code) || (error.isUnreachable && !(await server.isReachable()))) throw error;
  };
  const context = { storage, server, newId, now, survive, hasDraft };

  const restore = async () => {
    await storage.load();
    await settleAll();
    await remeasureTours(storage);
    await sweepDrafts();
  };

  // A deletion that went first could take with it a photo that a copy still needs.
  const isLent = id => photosToFetch(storage.records()).some(({ copyOf }) => copyOf === id);

  const syncOnce = async () => {
    let firstError = null;
    const attempt = task =>
      task.catch(async error => {
        await survive(error);
        firstError ??= error;
      });
    const tried = new Set();
    const push = async () => {
      for (const { id, state, isDeleted } of storage.records()) {
        if (state !== "pending" || tried.has(id) || (isDeleted && isLent(id))) continue;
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

    await restore();
    await push();
    await attempt(pull());
    for (const photo of photosToFetch(storage.records())) await attempt(fetchCopiedPhoto(context, photo));
    for (const record of storage.records().filter(takesPhotos)) {
      if (record.photos.every(({ state }) => state === "uploaded") || isLent(record.id)) continue;
      // Photos can take minutes, and a tour saved meanwhile matters more.
      await push();
      await attempt(pushPhotos(context, record));
    }
    await push();
    if (firstError) throw firstError;
  };

  return {
    ...library,
    openEdit,
    fateOf,
    restore,
    remove: id => library.remove(id).then(sweepDrafts),
    resolve: (id, choice, seenVersion) => library.resolve(id, choice, seenVersion, copyId => moveDrafts(id, copyId)),
    erase: () => storage.erase().then(eraseDrafts),
    fetchPhoto: (tourId, photoId) => fetchPhoto(context, tourId, photoId),
    nextRetryAt: () => nextPhotoRetryAt(storage.records()),
    /** Sends what waits and fetches other devices' changes. Rejects with the first failure that may pass. */
    sync: () => exclusively(`sync/${userId}`, syncOnce),
  };
};
