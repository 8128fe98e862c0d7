import { contentOf, describeTour, fingerprintOf, measureContent } from "@alpine-tours/core/own-tours/describeTour.js";
import { MAX_PHOTOS } from "@alpine-tours/core/own-tours/limits.js";
import { fieldsOfGround } from "@alpine-tours/core/own-tours/lineGround.js";
import { planHeights } from "@alpine-tours/core/own-tours/lineHeights.js";
import { tourContentSchema } from "@alpine-tours/core/own-tours/schemas.js";
import { estimateDurationMin } from "@alpine-tours/core/tours/measure.js";
import { tourIdSchema } from "@alpine-tours/core/tours/schemas.js";
import { failure, reportAndUse } from "../../../storage/errors.js";
import { mergeEdit } from "./mergeEdit.js";
import { isUnknownToServer, newRecord, photoFacts, queuedPhoto, shownPhotos } from "./records.js";
import { withLossAccepted } from "./settling.js";

const withoutUndefined = values =>
  Object.fromEntries(Object.entries(values).filter(([, value]) => value !== undefined));

const parseContent = (draft, former) => {
  const kept = { visibility: former?.visibility, landmarks: former?.landmarks };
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
  const ground = fresh.ground.isUnchecked && former.ground && fieldsOfGround(former.ground);
  return { ...fresh, ...(fresh.ascentM === null && heights), ...ground, placeName, isSample };
};

const isSameContent = (content, tour) => fingerprintOf(contentOf(tour)) === fingerprintOf(content);

/** What an edit makes of the stored `record` and its `former` tour, which may have changed since `version`. */
const meet = (content, version, record, former) => {
  const isOutdated = version !== undefined && record.copy && !record.isDeleted && version?.editId !== record.editId;
  if (!isOutdated) return { content, isClash: false };
  if (version === null) return { content, isClash: former !== null && !isSameContent(content, former) };
  return former ? mergeEdit(content, contentOf(former), version.marks) : { content, isClash: true };
};

// Only a photo that the editor showed can have been taken out in it; another may have arrived since.
const changePhotos = async (record, folder, photos, seenIds) => {
  const isDropped = id => !photos.some(photo => photo.id === id) && (!seenIds || seenIds.includes(id));
  const added = photos.filter(
    ({ id, bytes, copyOf }) => (bytes || copyOf) && !record.photos.some(old => old.id === id)
  );
  for (const { id, bytes } of added) if (bytes) await folder.writePhoto(id, bytes);
  const dropped = photo => (isUnknownToServer(record) ? [] : { ...photoFacts(photo), state: "removed" });
  return [
    ...record.photos.flatMap(photo => (isDropped(photo.id) ? dropped(photo) : photo)),
    ...added.map(photo => ({ ...queuedPhoto(photo), sizeBytes: photo.bytes?.length })),
  ];
};

// One that is not on the device is fetched by the next sync, from the tour that it is a `copyOf`.
const photosToCopy = async (record, folder, photos) => {
  const copies = [];
  for (const photo of photos) {
    const held = shownPhotos(record).find(({ id }) => id === photo.id);
    const bytes = photo.bytes ?? (held && (await folder.readPhoto(photo.id)));
    if (bytes) copies.push({ ...photoFacts(photo), bytes });
    else if (held) copies.push({ ...photoFacts(photo), copyOf: held.copyOf ?? record.id });
  }
  return copies;
};

/** Stores a member's new and changed tours on the device. */
export const createSaving = (storage, { userId, newId, now }) => {
  const rewritten = async (record, folder, content, former) => {
    const copy = await folder.writeTour({
      ...describeTour(content, measured(content, former)),
      id: record.id,
      ownerId: userId,
      updatedAt: new Date(now()).toISOString(),
      stages: [],
      waypoints: content.waypoints,
      heights: content.heights,
      legGround: content.legGround,
      track: content.track,
      isDurationEdited: content.durationMin !== null,
      isOnSnow: content.isOnSnow,
    });
    const state = record.state === "conflict" ? "conflict" : "pending";
    return { ...record, copy, editId: newId(), state, isDeleted: false, refusal: null };
  };

  const store = async ({ id = newId(), version, photos, original, ...draft }) => {
    let second = null;
    await storage.update(tourIdSchema.parse(id), async (stored, folder) => {
      let record = stored ?? newRecord(id);
      const former = stored && !stored.isDeleted ? await folder.readTour(stored.copy).catch(reportAndUse(null)) : null;
      const { content, isClash } = meet(parseContent(draft, former), version, record, former);
      // A conflict is between the device's version and the server's. Two that only the device has are both kept.
      if (isClash && !(version && former && record.state === "synced")) {
        second = { ...content, visibility: "private", photos: await photosToCopy(record, folder, photos ?? []) };
        return stored;
      }
      if (isClash) record = { ...record, state: "conflict", theirs: { copy: record.copy } };
      if (!former || !isSameContent(content, former)) record = await rewritten(record, folder, content, former);
      const seenIds = version === null ? [] : version?.photoIds;
      if (photos) record = { ...record, photos: await changePhotos(record, folder, photos, seenIds) };
      if (original) record = { ...record, unsettled: { formers: [{ editId: record.editId, ...original }] } };
      return withLossAccepted(record);
    });
    return second ? store(second) : id;
  };

  /**
   * Stores a tour and resolves to its id. `version`, from `load`, says what an edit started from, and is null for a
   * new tour. What was saved since is kept too: merged if it can be, else as a conflict or as a second tour.
   * A tour that is cut from another names it as `partOf`, and falls back to all of that if its own file is torn.
   */
  const save = async ({ partOf, ...draft }) => {
    // Two devices can together take a tour past the limit, which must not block its other edits.
    if (draft.photos?.length > MAX_PHOTOS && draft.photos.some(({ bytes }) => bytes)) {
      throw failure("too_many_photos", `A tour has at most ${MAX_PHOTOS} photos.`);
    }
    const whole = partOf && (await storage.read(partOf, record => record?.copy));
    return store(whole ? { ...draft, original: { tourId: partOf, copy: whole, editId: newId() } } : draft);
  };

  /** Stores a tour again under a new id, with `changes` and all its photos. */
  const duplicate = async (id, changes) => {
    const draft = await storage.read(id, async (record, folder) => {
      const tour = await folder.readTour(record.copy);
      const photos = await photosToCopy(record, folder, shownPhotos(record));
      const original = { tourId: id, copy: record.copy };
      return { ...contentOf(tour), heights: tour.waypoints && planHeights(tour), photos, original };
    });
    return store({ ...draft, ...changes });
  };

  return { save, duplicate };
};
