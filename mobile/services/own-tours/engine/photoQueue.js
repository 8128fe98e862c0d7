import { positionOfPhoto } from "@alpine-tours/core/own-tours/photoPosition.js";
import { isRefusal } from "./pushTour.js";
import { photoFacts, queuedPhoto, uploadedPhoto } from "./records.js";

const MAX_PHOTO_RETRIES = 5;
const FIRST_RETRY_MS = 5000;

const isReady = photo => photo.state === "pending" && !photo.copyOf;

const afterFailure = (photo, error, now) => {
  const failures = photo.failures + 1;
  if (isRefusal(error) || failures > MAX_PHOTO_RETRIES) {
    return { ...photoFacts(photo), state: "failed", code: error.code };
  }
  return { ...photo, failures, retryAt: now + FIRST_RETRY_MS * 2 ** photo.failures };
};

/** Whether a tour's photos can go: the server has the tour, and as private or public as the member last said. */
export const takesPhotos = record => record.state === "synced";

/**
 * Tells the server of a tour's removed photos, and uploads those that are due.
 * `survive(error)` rejects when the fault lies with the connection or the sign-in, which uses up no try.
 */
export const pushPhotos = async ({ storage, server, now, survive }, { id: tourId, photos }) => {
  const change = (photoId, state, edit) =>
    storage.update(tourId, record => {
      const edited = photo => (photo.id === photoId && photo.state === state ? edit(photo) : photo);
      return record && { ...record, photos: record.photos.flatMap(edited) };
    });

  for (const { id } of photos.filter(({ state }) => state === "removed")) {
    await server.deletePhoto(tourId, id);
    await change(id, "removed", () => []);
  }

  // A time further ahead than any wait means that the clock was set back.
  const isDue = ({ retryAt }) => retryAt <= now() || retryAt > now() + FIRST_RETRY_MS * 2 ** MAX_PHOTO_RETRIES;
  for (const due of photos.filter(photo => isReady(photo) && isDue(photo))) {
    const { id } = due;
    const bytes = await storage.read(tourId, (record, folder) => record && takesPhotos(record) && folder.readPhoto(id));
    if (bytes === false) return;
    try {
      if (bytes) await server.postPhoto(tourId, id, bytes, positionOfPhoto(due));
      await change(id, "pending", photo => (bytes ? uploadedPhoto(photo) : []));
    } catch (error) {
      await survive(error);
      await change(id, "pending", photo => afterFailure(photo, error, now()));
    }
  }
};

/** The time of the next photo's retry, or Infinity. */
export const nextPhotoRetryAt = records =>
  records
    .filter(takesPhotos)
    .flatMap(record => record.photos)
    .reduce((next, photo) => (isReady(photo) ? Math.min(next, photo.retryAt) : next), Infinity);

/** The path of a photo's file, which is downloaded first if another device added it. Null if it is gone. */
export const fetchPhoto = async ({ storage, server }, tourId, photoId) => {
  const { path, copyOf } = await storage.read(tourId, async (record, folder) => ({
    path: (await folder.hasPhoto(photoId)) && folder.photoPath(photoId),
    copyOf: record?.photos.find(({ id }) => id === photoId)?.copyOf,
  }));
  if (path) return path;
  const bytes = await server.getPhoto(copyOf ?? tourId, photoId);
  return storage.read(tourId, async (record, folder) => {
    if (!record?.photos.some(({ id }) => id === photoId)) return null;
    await folder.writePhoto(photoId, bytes);
    return folder.photoPath(photoId);
  });
};

/** The photos of copied tours whose files are still to be fetched, as `{ tourId, id, copyOf }`. */
export const photosToFetch = records =>
  records.flatMap(({ id: tourId, isDeleted, photos }) =>
    photos.flatMap(({ id, copyOf }) => (copyOf && !isDeleted ? { tourId, id, copyOf } : []))
  );

/** Fetches one of `photosToFetch`, which can then be uploaded. One that the member has deleted meanwhile is dropped. */
export const fetchCopiedPhoto = async (context, { tourId, id }) => {
  const path = await fetchPhoto(context, tourId, id).catch(error => {
    if (error.code !== "not_found") throw error;
  });
  const fetched = photo => (path ? queuedPhoto(photoFacts(photo)) : []);
  const edited = photo => (photo.id === id && photo.copyOf ? fetched(photo) : photo);
  await context.storage.update(tourId, record => record && { ...record, photos: record.photos.flatMap(edited) });
};
