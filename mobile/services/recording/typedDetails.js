import { readBytes, readText, remove, writeAtomically } from "../../platform/files";
import { storedPhotoUri } from "../../platform/photos";
import { reportError } from "../../storage/errors";
import { coalesced } from "../../storage/turns";

/**
 * The `{ title, sport, description, photos }` entered for the journal `name`. They are kept on the disk, because a
 * picture from the app's camera exists nowhere else.
 */
export const openTypedDetails = name => {
  const folder = `recording-details/${name}`;
  const listPath = `${folder}/details.json`;
  const photoPath = id => `${folder}/${id}.jpg`;
  const writtenIds = new Set();
  let details = null;

  const write = coalesced(async () => {
    if (!details) return remove(folder);
    const { photos, ...texts } = details;
    for (const { id, bytes } of photos.filter(({ id }) => !writtenIds.has(id))) {
      await writeAtomically(photoPath(id), bytes);
      writtenIds.add(id);
    }
    const listed = photos.map(({ bytes, uri, ...photo }) => photo);
    return writeAtomically(listPath, JSON.stringify({ ...texts, photos: listed }));
  });

  const readPhoto = async photo => {
    writtenIds.add(photo.id);
    return { ...photo, bytes: await readBytes(photoPath(photo.id)), uri: await storedPhotoUri(photoPath(photo.id)) };
  };

  return {
    current: () => details,

    async restore() {
      const stored = JSON.parse(await readText(listPath));
      details = stored && { ...stored, photos: await Promise.all(stored.photos.map(readPhoto)) };
    },

    /** Null deletes them. On a full disk they still hold until the app closes. */
    keep(next) {
      details = next;
      return write().catch(reportError);
    },
  };
};
