import { contentOf } from "@alpine-tours/core/own-tours/describeTour.js";
import { syncedRecord } from "./records.js";

const MAX_SENT_EDIT_IDS = 20;

// Noted before the request leaves: if its reply is lost, the device still knows the edit on the server for its own.
const noteSending = record =>
  record?.state !== "pending" || record.isDeleted || record.sentEditIds.includes(record.editId)
    ? record
    : { ...record, sentEditIds: [...record.sentEditIds, record.editId].slice(-MAX_SENT_EDIT_IDS) };

const isUnchangedSince = (record, sent) => record.editId === sent.editId && record.isDeleted === sent.isDeleted;

const basedOn = (record, tour) => ({ ...record, updatedAt: tour.updatedAt, sentEditIds: [] });

/** A record in conflict with the server's tour, or with its deletion when that is null. */
export const inConflict = async (record, folder, tour) => ({
  ...record,
  state: "conflict",
  theirs: { copy: tour && (await folder.writeTour(tour)) },
});

const afterReply = async (record, folder, sent, { isConflict, tour }, newId) => {
  if (!record) return null;
  const isCurrent = isUnchangedSince(record, sent);
  if (!tour) return record.isDeleted ? null : inConflict(record, folder, null);
  if (!isConflict) {
    return isCurrent ? syncedRecord(record, await folder.writeTour(tour), record.editId) : basedOn(record, tour);
  }
  if (record.sentEditIds.includes(tour.editIds[tour.editIds.length - 1])) return basedOn(record, tour);
  // The edit arrived, and another device has already built on it.
  if (!record.isDeleted && record.sentEditIds.includes(record.editId) && tour.editIds.includes(record.editId)) {
    return syncedRecord(record, await folder.writeTour(tour), newId());
  }
  return inConflict(record, folder, tour);
};

/** Whether sending the same again cannot succeed. */
export const isRefusal = ({ code, status }) =>
  ["damaged", "server_full"].includes(code) || (status >= 400 && status < 500 && ![401, 408, 429].includes(status));

/** Sends a tour's waiting edit or deletion, and any that is made meanwhile. Rejects if it is worth trying again. */
export const pushTour = async ({ storage, server, newId }, id) => {
  while ((await storage.update(id, noteSending))?.state === "pending") {
    let sent;
    try {
      const tour = await storage.read(id, (record, folder) => {
        sent = record;
        return record && !record.isDeleted && folder.readTour(record.copy);
      });
      if (!sent || noteSending(sent) !== sent || sent.state !== "pending") continue;
      const reply = await (sent.isDeleted
        ? server.deleteTour(
            id,
            sent.updatedAt,
            sent.photos.map(photo => photo.id)
          )
        : server.putTour(id, { ...contentOf(tour), updatedAt: sent.updatedAt, editId: sent.editId }));
      await storage.update(id, (record, folder) => afterReply(record, folder, sent, reply, newId));
    } catch (error) {
      if (!isRefusal(error)) throw error;
      const refusal = { code: error.code, message: error.message };
      await storage.update(id, record =>
        record && isUnchangedSince(record, sent) ? { ...record, state: "local", refusal } : record
      );
    }
  }
};
