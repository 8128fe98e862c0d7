import { parseJson } from "@alpine-tours/core/parseJson.js";
import { unwrap, wrap } from "../../../storage/envelope.js";
import { coalesced } from "../../../storage/turns.js";

const SAVED_MARK = /^saved\.(.+)$/;

/**
 * Unsaved work, `{ photos, ...rest }`, in the file `path`. Photos with `bytes` go to `folder`, since a picture from
 * the app's camera exists nowhere else. `photoUri(path)` is the address that shows such a file.
 */
export const openDraftFile = ({ files, photoUri }, { path, folder }) => {
  const photoPath = id => `${folder}/${id}.jpg`;
  const writtenIds = new Set();
  let latest = null;

  const write = coalesced(async () => {
    if (!latest) {
      writtenIds.clear();
      await files.remove(path);
      return files.remove(folder);
    }
    const { photos, ...rest } = latest;
    for (const { id, bytes } of photos.filter(({ id, bytes }) => bytes && !writtenIds.has(id))) {
      await files.writeAtomically(photoPath(id), bytes);
      writtenIds.add(id);
    }
    return files.writeAtomically(path, wrap({ ...rest, photos: photos.map(({ bytes, uri, ...photo }) => photo) }));
  });

  const withBytes = async photo => {
    if (photo.tourId) return [photo];
    const bytes = await files.readBytes(photoPath(photo.id));
    if (!bytes?.length) return [];
    writtenIds.add(photo.id);
    return [{ ...photo, bytes, uri: await photoUri(photoPath(photo.id)) }];
  };

  return {
    /** The stored work, or null. */
    async read() {
      const text = await files.readText(path);
      // 0.1.0 stored a recording's details bare.
      const stored = unwrap(text) ?? parseJson(text);
      return stored?.photos ? { ...stored, photos: (await Promise.all(stored.photos.map(withBytes))).flat() } : null;
    },

    /** Replaces the work, or removes it for null. Of changes that come faster than the disk, the last one counts. */
    keep(work) {
      latest = work;
      return write();
    },

    /** Notes that the work is saved as a tour. Only a name is written, which a flat battery cannot tear. */
    markSaved: tourId => files.writeAtomically(`${folder}/saved.${tourId}`, ""),

    /**
     * "unsaved", or the `fateOf` the tour that it was saved as: while that is "unsettled" the work must stay, and
     * once "safe" it can go. Work whose tour was lost counts as unsaved again.
     */
    async standing(fateOf) {
      const [mark, tourId] = (await files.list(folder)).map(name => SAVED_MARK.exec(name)).find(Boolean) ?? [];
      const fate = mark ? await fateOf(tourId) : "unsaved";
      if (fate !== "lost") return fate;
      await files.remove(`${folder}/${mark}`);
      return "unsaved";
    },
  };
};
