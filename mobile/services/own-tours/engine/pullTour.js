import { inConflict } from "./pushTour.js";
import { isUnsentPhoto, newRecord, queuedPhoto, syncedRecord, withServerPhotos } from "./records.js";

const versionHeld = record => (record.theirs ? record.theirs.copy?.row.updatedAt : record.updatedAt);
const followsServer = record => record.state === "synced" || record.state === "conflict";

const afterDeletion = (record, folder, hasDraft) => {
  if (!record || record.isDeleted) return null;
  if (record.state === "synced" && !record.photos.some(isUnsentPhoto) && !hasDraft) return null;
  return inConflict(record, folder, null);
};

// A server that was restored from a backup has lost what it once confirmed. The device's copy may be the only one.
const sendAgain = async (record, folder, serverPhotoIds) => {
  if (record?.state !== "synced") return record;
  const photos = [];
  for (const photo of record.photos) {
    const isLost = photo.state === "uploaded" && !serverPhotoIds.includes(photo.id);
    if (!isLost) photos.push(photo);
    else if (await folder.hasPhoto(photo.id)) photos.push(queuedPhoto(photo));
  }
  return { ...record, state: "pending", photos };
};

const fetchInto = async ({ storage, server, newId }, id) => {
  const tour = await server.getTour(id);
  await storage.update(id, async (record, folder) => {
    if (record?.state === "conflict") return inConflict(record, folder, tour);
    // An edit made during the download stays, and meets this version when it is sent.
    if (record && record.state !== "synced") return record;
    const editId = record?.updatedAt === tour.updatedAt ? record.editId : newId();
    const adopted = syncedRecord(record ?? newRecord(id), await folder.writeTour(tour), editId);
    return { ...adopted, photos: withServerPhotos(adopted.photos, tour.photos) };
  });
};

const pullPhotos = async ({ storage, server }, known, photoIds) => {
  const hasNew = photoIds.some(id => !known.photos.some(photo => photo.id === id));
  // Only the tour itself says where a new photo was taken.
  const photos = hasNew ? (await server.getTour(known.id)).photos : photoIds.map(id => ({ id }));
  if (!hasNew && withServerPhotos(known.photos, photos).length === known.photos.length) return;
  await storage.update(known.id, record => record && { ...record, photos: withServerPhotos(record.photos, photos) });
};

/** Brings one tour in line with `entry`, the server's word on it, which is undefined for a tour that it never heard of. */
export const pullTour = async (context, id, known, entry) => {
  const update = change => context.storage.update(id, change);
  if (entry?.isDeleted) {
    if (!known || known.theirs?.copy === null) return;
    const hasDraft = await context.hasDraft(id);
    return update((record, folder) => afterDeletion(record, folder, hasDraft));
  }
  // A tour that a newer app stored is not among the known ones, and is left alone.
  if (!known) return context.storage.isTaken(id) || fetchInto(context, id);
  if (known.state === "synced" && (!entry || entry.updatedAt < known.updatedAt)) {
    return update((record, folder) => sendAgain(record, folder, entry?.photoIds ?? []));
  }
  if (!entry || !followsServer(known)) return;
  const wantsFigures = known.wantsFigures && known.state === "synced";
  if (wantsFigures || entry.updatedAt !== versionHeld(known)) return fetchInto(context, id);
  if (!known.isDeleted) await pullPhotos(context, known, entry.photoIds);
};
