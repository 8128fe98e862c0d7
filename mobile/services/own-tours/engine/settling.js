// A phone acknowledges a file before it is on the disk, and has no call to wait for that. So a flat battery can tear
// what was written last. A record with new files is `unsettled: { at, formers, isLost? }`, and keeps its former ones.
// A copy's first former is its original, which it names by `tourId`.
import { reportAndUse } from "../../../storage/errors.js";
import { isUnsentPhoto } from "./records.js";

// Systems write their caches out about every 30 s.
const SETTLE_MS = 5 * 60_000;
const RECENT_FORMERS = 2;
// Older than any version, so that the next sync fetches the server's.
const NO_VERSION = new Date(0).toISOString();

const isOnServer = record => record.state === "synced" && !record.photos.some(isUnsentPhoto);

/** The id of the tour whose files a record may still need, if it is a new copy of one. */
export const originalOf = record => record?.unsettled?.formers[0]?.tourId;

/** A changed record as it is stored, given the one `before` it. */
export const withFormers = (record, before, now) => {
  const { unsettled = before?.unsettled ?? null } = record;
  if (record.isDeleted || (!unsettled && isOnServer(record))) return { ...record, unsettled: null };
  const isRewritten = record.copy.file !== before?.copy.file || record.theirs?.copy?.file !== before.theirs?.copy?.file;
  const isNew = ({ id, sizeBytes }) => sizeBytes && !before.photos.some(photo => photo.id === id);
  if (!isRewritten && !record.photos.some(isNew)) return { ...record, unsettled };
  const replaced = before && !before.isDeleted && before.copy.file !== record.copy.file;
  const formers = [...(unsettled?.formers ?? []), ...(replaced ? [{ copy: before.copy, editId: before.editId }] : [])];
  // The oldest is the one that is known to be on the disk.
  const kept = formers.filter((_, index) => index === 0 || index >= formers.length - RECENT_FORMERS);
  return { ...record, unsettled: { ...unsettled, at: now, formers: kept } };
};

/** A record whose member has seen, or saved over, the loss of its last change. */
export const withLossAccepted = record =>
  record.unsettled?.isLost ? { ...record, unsettled: { ...record.unsettled, isLost: false } } : record;

const withLoss = record => ({ ...record, unsettled: { at: 0, formers: [], ...record.unsettled, isLost: true } });

const tourOrNull = (folder, copy) => folder.readTour(copy).catch(reportAndUse(null));

const withFormerTour = async (record, folder, newId) => {
  for (const { copy, editId, tourId = record.id } of [...(record.unsettled?.formers ?? [])].reverse()) {
    const tour = await tourOrNull(folder.of(tourId), copy);
    const isSameEdit = editId === record.editId;
    if (!tour || (!isSameEdit && record.state === "synced")) continue;
    const { id, title, visibility, updatedAt } = record.copy.row;
    const restored = { ...record, copy: await folder.writeTour({ ...tour, id, title, visibility, updatedAt }) };
    // Should the server have the lost edit, that makes a conflict.
    const sentEditIds = record.sentEditIds.length > 0 ? [editId] : [];
    return isSameEdit ? restored : withLoss({ ...restored, editId: newId(), sentEditIds });
  }
  if (record.state !== "synced") return record.unsettled?.isLost ? record : withLoss(record);
  return record.updatedAt === NO_VERSION ? record : { ...record, updatedAt: NO_VERSION };
};

/** A record with what is torn replaced by what was there before, or else marked to be fetched again. */
export const repaired = async (stored, folder, { newId, now }) => {
  if (!stored || stored.isDeleted) return stored;
  let record = (await tourOrNull(folder, stored.copy)) ? stored : await withFormerTour(stored, folder, newId);
  for (const torn of stored.photos.filter(({ sizeBytes }) => sizeBytes)) {
    if ((await folder.photoSize(torn.id)) === torn.sizeBytes) continue;
    const original = originalOf(stored) && (await folder.of(originalOf(stored)).readPhoto(torn.id));
    if (original?.length !== torn.sizeBytes)
      record = withLoss({ ...record, photos: record.photos.filter(photo => photo !== torn) });
    else {
      await folder.writePhoto(torn.id, original);
      record = { ...record, unsettled: { ...record.unsettled, at: now() } };
    }
  }
  const theirs = record.theirs?.copy;
  if (!theirs || (await tourOrNull(folder, theirs))) return record;
  return { ...record, theirs: { copy: { ...theirs, row: { ...theirs.row, updatedAt: NO_VERSION } } } };
};

/** Checks on tours whose files are new. */
export const createSettling = (storage, ports) => {
  const settle = id =>
    storage.update(id, async (stored, folder) => {
      if (!stored?.unsettled) return stored;
      const record = await repaired(stored, folder, ports);
      const isOver =
        record === stored && !record.unsettled.isLost && Math.abs(ports.now() - record.unsettled.at) > SETTLE_MS;
      return isOver ? { ...record, unsettled: null } : record;
    });

  return {
    settleAll: async () => {
      for (const { id, unsettled } of storage.records()) if (unsettled) await settle(id).catch(reportAndUse(null));
    },

    /** How the last save of a tour stands: "safe" on the disk or the server, still "unsettled", or "lost". */
    fateOf: async id => {
      const record = await settle(id);
      if (record?.unsettled?.isLost) return "lost";
      return record?.unsettled && !isOnServer(record) ? "unsettled" : "safe";
    },
  };
};
