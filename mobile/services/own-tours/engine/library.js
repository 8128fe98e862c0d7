import { contentOf } from "@alpine-tours/core/own-tours/describeTour.js";
import { failure } from "../../../storage/errors.js";
import { marksOf } from "./mergeEdit.js";
import {
  isUnknownToServer,
  isUnsentPhoto,
  photoFacts,
  queuedPhoto,
  shownPhotos,
  syncedRecord,
  uploadedPhoto,
  withServerPhotos,
} from "./records.js";
import { createSaving } from "./saving.js";
import { repaired, withLossAccepted } from "./settling.js";

// The device's removals belong to the version that is given up. Its new photos stay, unless that would publish them.
const photosForTheirs = ({ photos, copy, theirs, isDeleted }) => {
  const keepsNew = !isDeleted && (copy.row.visibility === "public" || theirs.copy.row.visibility === "private");
  return photos.flatMap(photo => {
    if (isUnsentPhoto(photo)) return keepsNew ? photo : [];
    return uploadedPhoto(photo);
  });
};

/** What a member does with their tours on one device. None of it needs a network. */
export const createLibrary = (storage, ports) => {
  const { newId } = ports;
  const { save, duplicate } = createSaving(storage, ports);

  const read = id =>
    storage.read(id, async (record, folder) => {
      if (!record || record.isDeleted) return null;
      const { waypoints, track, ...detail } = await folder.readTour(record.copy);
      const content = contentOf({ ...detail, waypoints, track });
      const photos = shownPhotos(record).map(photo => ({ ...photoFacts(photo), tourId: id }));
      const version = { editId: record.editId, marks: marksOf(content), photoIds: photos.map(photo => photo.id) };
      return { id, ...content, photos, version, detail: { ...detail, photos } };
    });

  /** A tour as `save` takes it, with its `version` and its `detail` for Tour Detail; null if there is none. */
  const load = id =>
    read(id).catch(async error => {
      if (error.code !== "damaged") throw error;
      await storage.update(id, (record, folder) => repaired(record, folder, ports));
      return read(id);
    });

  /** The record that the server takes in place of the other side of its conflict. */
  const overruling = async (record, folder) => {
    const { copy } = record.theirs;
    return {
      ...record,
      updatedAt: copy.row.updatedAt,
      state: "pending",
      theirs: null,
      photos: record.isDeleted ? withServerPhotos(record.photos, (await folder.readTour(copy)).photos) : record.photos,
    };
  };

  /** Deletes a tour, in a conflict both of its versions. Its `photos` stay listed, as those that may go with it. */
  const remove = id =>
    storage.update(id, (record, folder) => {
      if (!record || record.theirs?.copy === null || (!record.theirs && isUnknownToServer(record))) return null;
      const deleted = { ...record, isDeleted: true, state: "pending", refusal: null };
      return record.theirs ? overruling(deleted, folder) : deleted;
    });

  const keepTheirs = record =>
    record.theirs.copy && { ...syncedRecord(record, record.theirs.copy, newId()), photos: photosForTheirs(record) };

  /**
   * Ends a conflict by keeping "mine", "theirs" or "both". `seenVersion` is the `updatedAt` of the other side as the
   * member saw it, null if deleted. `onMoved(id)` is awaited before a tour goes on under a new id.
   * Resolves to the id of the device's version, if that is kept.
   */
  const resolve = async (id, choice, seenVersion, onMoved) => {
    const seen = await storage.read(id, stored => stored);
    if (!seen?.theirs) return id;
    const requireUnchanged = record => {
      const isAsSeen = record?.editId === seen.editId && (record.theirs?.copy?.row.updatedAt ?? null) === seenVersion;
      if (!isAsSeen || !record.theirs) throw failure("changed_again", "The tour has changed again.");
    };
    requireUnchanged(seen);
    // A deleted id never comes back, so keeping a tour that was deleted elsewhere makes a new one.
    const needsNewId = choice === "both" || (choice === "mine" && !seen.theirs.copy);
    const copyId = needsNewId && !seen.isDeleted ? await duplicate(id, {}) : null;
    if (copyId && !seen.theirs.copy) await onMoved(copyId);
    await storage.update(id, (record, folder) => {
      requireUnchanged(record);
      return choice === "mine" && !needsNewId ? overruling(record, folder) : keepTheirs(record);
    });
    return copyId ?? id;
  };

  /** Queues again what the server refused, and photos that ran out of tries. */
  const retry = id =>
    storage.update(
      id,
      record =>
        record && {
          ...withLossAccepted(record),
          state: record.state === "local" ? "pending" : record.state,
          refusal: null,
          photos: record.photos.map(photo => (isUnsentPhoto(photo) ? queuedPhoto(photo) : photo)),
        }
    );

  /** Both sides of a conflict in full; a side that deleted the tour is null. Null without a conflict. */
  const loadConflict = id =>
    storage.read(id, async (record, folder) => {
      if (!record?.theirs) return null;
      const theirs = record.theirs.copy && (await folder.readTour(record.theirs.copy));
      if (record.isDeleted) return { mine: null, theirs };
      // Photos come and go without a new version, so the record knows them better than the file.
      return {
        mine: { ...(await folder.readTour(record.copy)), photos: shownPhotos(record) },
        theirs: theirs && { ...theirs, photos: record.photos.filter(photo => !isUnsentPhoto(photo)) },
      };
    });

  return { save, load, duplicate, remove, resolve, retry, loadConflict };
};
