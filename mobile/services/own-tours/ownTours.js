import { askToKeepFiles } from "../../platform/files";
import { reportError } from "../../storage/errors";
import { syncOwnTours } from "./sync";
import { toursOf } from "./member";

const thenSync =
  change =>
  async (...parameters) => {
    const result = await change(toursOf(), ...parameters);
    syncOwnTours();
    return result;
  };

const saveWith = async (save, content) => {
  // Not awaited, since a browser may ask its user.
  askToKeepFiles().catch(reportError);
  const id = await save(content);
  syncOwnTours();
  return id;
};

/**
 * Stores `{ id?, ...content, photos?, version? }` on the device, queues it, and resolves to its id.
 * An edit passes the `version` that `loadOwnTour` gave, and a new tour null. If it rejects, nothing was stored.
 */
export const saveOwnTour = async draft => saveWith(toursOf().save, draft);

/** Starts an edit of a member's tour, or of a new one, as the engine's `openEdit` gives it. */
export const openOwnEdit = async (userId, tourId, originalId) => {
  const edit = await toursOf(userId).openEdit(tourId, originalId);
  return edit && { ...edit, save: content => saveWith(edit.save, content) };
};

/** One of the member's tours as `saveOwnTour` takes it, with its `version` and `detail`; null if there is none. */
export const loadOwnTour = async id => toursOf().load(id);

/** Removes a tour and its photos from the device now, and from the server when it can be reached. */
export const deleteOwnTour = thenSync((tours, id) => tours.remove(id));

/** Makes a tour "private" or "public". */
export const setVisibility = thenSync(async (tours, id, visibility) =>
  tours.save({ ...(await tours.load(id)), visibility })
);

/** Stores a private copy under another title, and resolves to its id. */
export const duplicateOwnTour = thenSync((tours, id, title) => tours.duplicate(id, { title, visibility: "private" }));

/** Both sides of a tour's conflict, as `{ mine, theirs }`. */
export const loadConflict = async id => toursOf().loadConflict(id);

/** Ends a conflict by keeping "mine", "theirs" or "both". Resolves to the id that the tour goes on under. */
export const resolveConflict = thenSync((tours, id, choice, seenVersion) => tours.resolve(id, choice, seenVersion));

/** Queues a refused tour and its failed photos again. */
export const retryOwnTour = thenSync((tours, id) => tours.retry(id));
