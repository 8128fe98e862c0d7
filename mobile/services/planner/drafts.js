import { remove } from "../../platform/files";
import { coalesced } from "../../storage/turns";
import { readVersioned, writeVersioned } from "../../storage/versionedFile";

const folderOf = userId => `drafts/${userId}`;

/**
 * The file that holds a member's unsaved work on the tour `tourId`, or on a new tour. `keep(draft)` replaces it, and
 * removes it for null; of drafts that come faster than they can be written, the last one counts.
 */
export const draftFile = (userId, tourId) => {
  const path = `${folderOf(userId)}/${tourId ? `tour-${tourId}` : "new"}.json`;
  let latest = null;
  const write = coalesced(() => (latest ? writeVersioned(path, latest) : remove(path)));
  return {
    read: () => readVersioned(path),
    keep: draft => {
      latest = draft;
      return write();
    },
  };
};

/** Removes a deleted account's drafts from this device. */
export const forgetDrafts = userId => remove(folderOf(userId));
