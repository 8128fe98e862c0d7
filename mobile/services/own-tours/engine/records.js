import { positionOfPhoto } from "@alpine-tours/core/own-tours/photoPosition.js";

/** The record of a tour that the server has not seen. It still needs its `copy`. */
export const newRecord = id => ({
  id,
  editId: null,
  updatedAt: null,
  sentEditIds: [],
  state: "pending",
  isDeleted: false,
  refusal: null,
  theirs: null,
  photos: [],
});

/** Whether no request about the tour has ever left the device. */
export const isUnknownToServer = record =>
  record.state !== "synced" && record.updatedAt === null && record.sentEditIds.length === 0;

/** The photos that the member sees. */
export const shownPhotos = record => record.photos.filter(({ state }) => state !== "removed");

/** Whether a photo exists on this device only. */
export const isUnsentPhoto = ({ state }) => state === "pending" || state === "failed";

/** What stays of a photo through every state: its `id`, and `lat` and `lon` if it has them. */
export const photoFacts = photo => ({ id: photo.id, ...positionOfPhoto(photo) });

/** A photo that the server has. */
export const uploadedPhoto = photo => ({ ...photoFacts(photo), state: "uploaded" });

/** A photo that waits for its first try at uploading. With `copyOf`, its file is still to be fetched from that tour. */
export const queuedPhoto = ({ copyOf, ...photo }) => ({
  ...photoFacts(photo),
  ...(copyOf && { copyOf }),
  state: "pending",
  failures: 0,
  retryAt: 0,
});

/** A record's photos, brought in line with those that the server has. Changes that wait to be sent stay. */
export const withServerPhotos = (photos, serverPhotos) => [
  ...photos.filter(({ id, state }) => state !== "uploaded" || serverPhotos.some(photo => photo.id === id)),
  ...serverPhotos.filter(({ id }) => !photos.some(photo => photo.id === id)).map(uploadedPhoto),
];

/** A record that stands for the server's tour, which is stored as `copy`. */
export const syncedRecord = (record, copy, editId) => ({
  ...newRecord(record.id),
  copy,
  editId,
  updatedAt: copy.row.updatedAt,
  state: "synced",
  photos: record.photos,
});
