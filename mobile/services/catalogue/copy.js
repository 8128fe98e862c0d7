import { applyChanges } from "@alpine-tours/core/catalogue/applyChanges.js";
import { inSlices } from "@alpine-tours/core/inSlices.js";
import { openCatalogue } from "@alpine-tours/core/catalogue/openCatalogue.js";
import { createStore } from "zustand/vanilla";
import { getCatalogueChanges } from "../../api/catalogue";
import { readBytes, writeAtomically } from "../../platform/files";
import { reportAndUse, reportError } from "../../storage/errors";
import { coalesced } from "../../storage/turns";

const FILE = "tours/catalogue.bin";

/**
 * `catalogue` is the phone's copy, or null before the first one; `isRestored` says that the stored one has been
 * looked for. `error` is why the last refresh failed. `isUnsaved` says that the copy is in memory only.
 */
export const catalogueStore = createStore(() => ({
  catalogue: null,
  isRestored: false,
  error: null,
  isUnsaved: false,
}));

let restoring = null;
let isStoredCopyNewer = false;

const restore = async () => {
  let catalogue = null;
  isStoredCopyNewer = false;
  try {
    const bytes = await readBytes(FILE);
    catalogue = bytes && openCatalogue(bytes);
  } catch (error) {
    // A damaged copy is simply fetched again, but a later release's is left as it is.
    isStoredCopyNewer = error.code === "newer";
    reportError(error);
  }
  catalogueStore.setState({ catalogue, isRestored: true, error: null, isUnsaved: false });
};

/** Opens the stored copy, which needs no network. */
export const restoreCatalogue = () => (restoring = restore());

/** Resolves to the phone's copy, or to null if it has none. */
export const currentCatalogue = async () => {
  await (restoring ?? restoreCatalogue());
  return catalogueStore.getState().catalogue;
};

const updated = async copy => {
  const bytes = await getCatalogueChanges(copy);
  if (!bytes) return copy;
  const changes = openCatalogue(bytes);
  if (changes.since === 0) return changes;
  try {
    return openCatalogue(await inSlices(applyChanges(copy.bytes, bytes), setTimeout));
  } catch (error) {
    // The copy is damaged within, or not the one that the changes are for, as after an update of the server.
    if (error.code !== "mismatch") reportError(error);
    return updated(null);
  }
};

const save = catalogue =>
  writeAtomically(FILE, catalogue.bytes)
    .then(() => false, reportAndUse(true))
    .then(isUnsaved => catalogueStore.setState({ isUnsaved }));

/** Fetches what has changed and swaps the new copy in. It never rejects: a failure leaves the old copy and sets `error`. */
export const refreshCatalogue = coalesced(async () => {
  const copy = await currentCatalogue();
  try {
    const catalogue = await updated(copy);
    const needsSaving = catalogue !== copy || catalogueStore.getState().isUnsaved;
    catalogueStore.setState({ catalogue, error: null });
    if (needsSaving && !isStoredCopyNewer) await save(catalogue);
  } catch (error) {
    reportError(error);
    catalogueStore.setState({ error });
  }
});
