import { positionOfPhoto } from "@alpine-tours/core/own-tours/photoPosition.js";
import { isRefusal } from "./pushTour.js";
import { photoFacts, uploadedPhoto } from "./records.js";

const MAX_PHOTO_RETRIES = 5;
const FIRST_RETRY_MS = 5000;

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
  for (const due of photos.filter(photo => photo.state === "pending" && isDue(photo))) {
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
    .reduce((next, photo) => (photo.state === "pending" ? Math.min(next, photo.retryAt) : next), Infinity);

/** The path of a photo's file, which is downloaded first if another device added it. Null if it is gone. */
export const fetchPhoto = async ({ storage, server }, tourId, photoId) => {
  const stored = await storage.read(
    tourId,
    async (_, folder) => (await folder.hasPhoto(photoId)) && folder.photoPath(photoId)
  );
  if (stored) return stored;
  const bytes = await server.getPhoto(tourId, photoId);
  return storage.read(tourId, async (record, folder) => {
    if (!record?.photos.some(({ id }) => id === photoId)) return null;
    await folder.writePhoto(photoId, bytes);
    return folder.photoPath(photoId);
  });
};
