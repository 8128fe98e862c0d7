import { tourIdSchema } from "@alpine-tours/core/tours/schemas.js";
import { estimateDurationMin } from "@alpine-tours/core/tours/measure.js";
import { contentOf, describeTour, fingerprintOf, measureContent } from "@alpine-tours/core/own-tours/describeTour.js";
import { planHeights } from "@alpine-tours/core/own-tours/lineHeights.js";
import { MAX_PHOTOS } from "@alpine-tours/core/own-tours/limits.js";
import { tourContentSchema } from "@alpine-tours/core/own-tours/schemas.js";
import { failure, reportAndUse } from "../../../storage/errors.js";
import {
  isUnknownToServer,
  isUnsentPhoto,
  newRecord,
  photoFacts,
  queuedPhoto,
  shownPhotos,
  syncedRecord,
} from "./records.js";

const withoutUndefined = values =>
  Object.fromEntries(Object.entries(values).filter(([, value]) => value !== undefined));

const parseContent = (draft, former) => {
  const kept = { visibility: former?.visibility };
  const { data, error } = tourContentSchema.safeParse({ ...kept, ...withoutUndefined(draft) });
  if (error) throw failure("invalid_tour", `${error.issues[0].path.join(".")}: ${error.issues[0].message}`);
  return data;
};

const hasSameLine = (content, tour) =>
  Boolean(content.waypoints && tour?.waypoints) && JSON.stringify(content.geometry) === JSON.stringify(tour.geometry);

// A planned tour that is only renamed keeps what the server found out about its line.
const measured = (content, former) => {
  const fresh = measureContent(content);
  if (!hasSameLine(content, former)) return fresh;
  const { ascentM, descentM, maxAltM, profile, placeName, isSample } = former;
  const heights = { ascentM, descentM, maxAltM, profile, durationMin: estimateDurationMin(former) };
  return { ...fresh, ...(fresh.ascentM === null && heights), placeName, isSample };
};

// Only a photo that the editor showed can have been taken out in it; another may have arrived since.
const changePhotos = async (record, folder, photos, seenIds) => {
  const isDropped = id => !photos.some(photo => photo.id === id) && (!seenIds || seenIds.includes(id));
  const added = photos.filter(({ id, bytes }) => bytes && !record.photos.some(photo => photo.id === id));
  if (photos.length > MAX_PHOTOS) throw failure("too_many_photos", `A tour has at most ${MAX_PHOTOS} photos.`);
  for (const { id, bytes } of added) await folder.writePhoto(id, bytes);
  const dropped = id => (isUnknownToServer(record) ? [] : { id, state: "removed" });
  return [
    ...record.photos.flatMap(photo => (isDropped(photo.id) ? dropped(photo.id) : photo)),
    ...added.map(queuedPhoto),
  ];
};

/** What a member does with their tours on one device. None of it needs a network. */
export const createLibrary = (storage, { userId, newId, now }) => {
  const edited = async (record, folder, { version, photos, ...draft }) => {
    const former =
      record.copy && !record.isDeleted ? await folder.readTour(record.copy).catch(reportAndUse(null)) : null;
    const content = parseContent(draft, former);
    if (former && fingerprintOf(contentOf(former)) === fingerprintOf(content)) return record;
    const copy = await folder.writeTour({
      ...describeTour(content, measured(content, former)),
      id: record.id,
      ownerId: userId,
      updatedAt: new Date(now()).toISOString(),
      stages: [],
      waypoints: content.waypoints,
      heights: content.heights,
      track: content.track,
      isDurationEdited: content.durationMin !== null,
    });
    // When another device's edit arrived while the editor was open, the older base makes the server report it.
    const isOutdated = version && version.editId !== record.editId;
    return {
      ...record,
      copy,
      editId: newId(),
      updatedAt: isOutdated ? version.updatedAt : record.updatedAt,
      state: record.state === "conflict" ? "conflict" : "pending",
      isDeleted: false,
      refusal: null,
    };
  };

  /** Stores a tour and resolves to its id. `version`, from `load`, says what an edit started from. */
  const save = async ({ id: givenId, ...draft }) => {
    const id = tourIdSchema.parse(givenId ?? newId());
    let isTaken = false;
    await storage.update(id, async (stored, folder) => {
      // Another editor on this device has saved meanwhile, and the server holds no copy of its work to ask about.
      isTaken = Boolean(stored && draft.version) && draft.version.editId !== stored.editId && stored.state !== "synced";
      if (isTaken) return stored;
      const record = await edited(stored ?? newRecord(id), folder, draft);
      if (!draft.photos) return record;
      return { ...record, photos: await changePhotos(record, folder, draft.photos, draft.version?.photoIds) };
    });
    return isTaken ? save({ ...draft, version: undefined }) : id;
  };

  const read = id =>
    storage.read(id, async (record, folder) => {
      if (!record || record.isDeleted) return null;
      const { waypoints, track, ...detail } = await folder.readTour(record.copy);
      const photos = shownPhotos(record).map(photo => ({ ...photoFacts(photo), tourId: id }));
      return {
        id,
        ...contentOf({ ...detail, waypoints, track }),
        photos,
        version: { editId: record.editId, updatedAt: record.updatedAt, photoIds: photos.map(photo => photo.id) },
        detail: { ...detail, photos },
      };
    });

  /** A tour as `save` takes it, with its `version` and its `detail` for Tour Detail; null if there is none. */
  const load = id =>
    read(id).catch(async error => {
      // Without a version, the next sync takes the server's copy in place of the damaged one.
      const forgetVersion = record => (record?.state === "synced" ? { ...record, updatedAt: null } : record);
      if (error.code === "damaged") await storage.update(id, forgetVersion);
      throw error;
    });

  /** Stores a tour again under a new id, with `changes` and those of its photos that are on the device. */
  const duplicate = async (id, changes) => {
    const draft = await storage.read(id, async (record, folder) => {
      const tour = await folder.readTour(record.copy);
      const photos = [];
      for (const photo of shownPhotos(record)) {
        photos.push({ ...photoFacts(photo), id: newId(), bytes: await folder.readPhoto(photo.id) });
      }
      const present = photos.filter(({ bytes }) => bytes).slice(-MAX_PHOTOS);
      return { ...contentOf(tour), heights: tour.waypoints && planHeights(tour), photos: present };
    });
    return save({ ...draft, ...changes });
  };

  const remove = id =>
    storage.update(id, record => {
      if (!record || isUnknownToServer(record) || record.theirs?.copy === null) return null;
      return { ...record, isDeleted: true, state: "pending", refusal: null, theirs: null, photos: [] };
    });

  const keepTheirs = id =>
    storage.update(id, record => {
      if (!record?.theirs) return record;
      return record.theirs.copy && syncedRecord(record, record.theirs.copy, newId());
    });

  const keepMine = id =>
    storage.update(id, record => {
      if (!record?.theirs?.copy) return record;
      return { ...record, updatedAt: record.theirs.copy.row.updatedAt, state: "pending", theirs: null };
    });

  /**
   * Ends a conflict by keeping "mine", "theirs" or "both". `seenVersion` is the `updatedAt` of the other side as the
   * member saw it, null if deleted. Resolves to the id of the device's version, if that is kept.
   */
  const resolve = async (id, choice, seenVersion) => {
    const record = await storage.read(id, stored => stored);
    if (!record?.theirs) return id;
    if ((record.theirs.copy?.row.updatedAt ?? null) !== seenVersion) {
      throw failure("changed_again", "The tour has changed again.");
    }
    // A deleted id never comes back, so keeping a tour that was deleted elsewhere makes a new one.
    const needsNewId = choice === "both" || (choice === "mine" && !record.theirs.copy);
    const copyId = needsNewId && !record.isDeleted ? await duplicate(id, {}) : null;
    await (choice === "mine" && !needsNewId ? keepMine(id) : keepTheirs(id));
    return copyId ?? id;
  };

  /** Queues again what the server refused, and photos that ran out of tries. */
  const retry = id =>
    storage.update(
      id,
      record =>
        record && {
          ...record,
          state: record.state === "local" ? "pending" : record.state,
          refusal: null,
          photos: record.photos.map(photo => (isUnsentPhoto(photo) ? queuedPhoto(photo) : photo)),
        }
    );

  /** Both sides of a conflict in full; a side that deleted the tour is null. Null without a conflict. */
  const loadConflict = id =>
    storage.read(id, async (record, folder) => {
      if (!record?.theirs) return null;
      return {
        mine: record.isDeleted ? null : await folder.readTour(record.copy),
        theirs: record.theirs.copy && (await folder.readTour(record.theirs.copy)),
      };
    });

  return { save, load, duplicate, remove, resolve, retry, loadConflict };
};
