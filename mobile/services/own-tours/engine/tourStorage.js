import { tourRowSchema } from "@alpine-tours/core/tours/schemas.js";
import { parseJson } from "@alpine-tours/core/parseJson.js";
import { unwrap, wrap } from "../../../storage/envelope.js";
import { failure, reportError } from "../../../storage/errors.js";
import { originalOf, withFormers } from "./settling.js";

/** Rises when a release measures tours differently. */
export const MEASURE_VERSION = 2;

const ROW_FIELDS = Object.keys(tourRowSchema.shape);

/** The name of a photo's file in its tour's folder. */
const photoFile = photoId => `photo-${photoId}.jpg`;

// A record that cannot be read is counted, and left as it is.
const recordIn = text => {
  try {
    return unwrap(text);
  } catch {
    return null;
  }
};

const filesOf = ({ copy, theirs, photos, unsettled }) => [
  copy.file,
  ...(unsettled?.formers ?? []).map(former => former.copy.file),
  theirs?.copy?.file,
  ...photos.filter(({ state }) => state !== "removed").map(({ id }) => photoFile(id)),
];

/**
 * One member's tours on a device: for each a small record in `items` (AsyncStorage), and a folder in `files`.
 * A tour's file is never changed. A new one is written first and counts once the record names it, so a crash
 * leaves the old tour or the new one. `exclusively(name, task)` keeps tasks apart, across browser tabs too.
 *
 * A record is `{ id, copy: { file, measure, row }, editId, updatedAt, sentEditIds, state, isDeleted, refusal, theirs }`
 * with its `photos`, and `unsettled`, which settling.js explains.
 * `updatedAt` is the server's version that `copy` is, or was edited from. `state` is the tour's syncState.
 */
export const openTourStorage = ({ userId, items, files, exclusively, newId, now, onChange }) => {
  const prefix = `ownTour/${userId}/`;
  const root = `own-tours/${userId}`;
  const inTurn = task => exclusively(root, task);
  let texts = new Map();
  let records = new Map();
  let isErased = false;

  const publish = () => onChange([...records.values()], texts.size - records.size);

  const note = (id, text) => {
    if (text === (texts.get(id) ?? null)) return false;
    const record = recordIn(text);
    if (text === null) texts.delete(id);
    else texts.set(id, text);
    if (record) records.set(id, record);
    else records.delete(id);
    return true;
  };

  // Read afresh each time, since another browser tab may have changed it.
  const readRecord = async id => {
    if (note(id, await items.getItem(prefix + id))) publish();
    if (texts.has(id) && !records.has(id)) throw failure("newer", "This tour needs a newer version of the app.");
    return records.get(id) ?? null;
  };

  const sweep = async id => {
    if ([...records.values()].some(other => originalOf(other) === id)) return;
    const record = await readRecord(id);
    if (!record) return files.remove(`${root}/${id}`);
    const wanted = record.isDeleted ? [record.theirs?.copy?.file] : filesOf(record);
    for (const name of await files.list(`${root}/${id}`)) {
      if (!wanted.includes(name)) await files.remove(`${root}/${id}/${name}`);
    }
  };

  const folderOf = id => {
    const pathOf = name => `${root}/${id}/${name}`;
    return {
      readTour: async ({ file }) => {
        const tour = parseJson(await files.readText(pathOf(file)));
        if (!tour) throw failure("damaged", "This tour's file is damaged.");
        return tour;
      },
      writeTour: async tour => {
        const file = `tour-${newId()}.json`;
        await files.writeAtomically(pathOf(file), JSON.stringify(tour));
        return {
          file,
          measure: MEASURE_VERSION,
          row: Object.fromEntries(ROW_FIELDS.map(field => [field, tour[field]])),
        };
      },
      of: folderOf,
      photoPath: photoId => pathOf(photoFile(photoId)),
      photoSize: photoId => files.fileSize(pathOf(photoFile(photoId))),
      hasPhoto: async photoId => (await files.fileSize(pathOf(photoFile(photoId)))) !== null,
      readPhoto: photoId => files.readBytes(pathOf(photoFile(photoId))),
      writePhoto: (photoId, bytes) => files.writeAtomically(pathOf(photoFile(photoId)), bytes),
    };
  };

  const storedKeys = async () => (await items.getAllKeys()).filter(key => key.startsWith(prefix));

  return {
    /** The records as last read. */
    records: () => [...records.values()],

    /** Whether anything is stored under an id, readable or not. */
    isTaken: id => texts.has(id),

    /** Reads all records again. */
    load: () =>
      inTurn(async () => {
        const keys = await storedKeys();
        const stored = keys.length > 0 ? await items.multiGet(keys) : [];
        const found = new Map(stored.map(([key, text]) => [key.slice(prefix.length), text]));
        for (const id of new Set([...texts.keys(), ...found.keys()])) note(id, found.get(id) ?? null);
        publish();
      }),

    /** Resolves to `look(record or null, folder)`, during which nothing changes. */
    read: (id, look) => inTurn(async () => look(await readRecord(id), folderOf(id))),

    /** Replaces a record by `change(record or null, folder)`; null removes the tour. Resolves to the new record. */
    update: (id, change) =>
      inTurn(async () => {
        if (isErased) throw failure("signed_out", "This account is deleted.");
        const before = await readRecord(id);
        const changed = await change(before, folderOf(id));
        if (changed === before) return before;
        const record = changed && withFormers(changed, before, now());
        const text = record && wrap(record);
        await (record ? items.setItem(prefix + id, text) : items.removeItem(prefix + id));
        note(id, text);
        publish();
        // What is left over goes at the tour's next change; the change itself has succeeded.
        for (const swept of [id, originalOf(before)]) if (swept) await sweep(swept).catch(reportError);
        return record;
      }),

    /** Removes all of the member's tours from the device, for good. */
    erase: () =>
      inTurn(async () => {
        isErased = true;
        for (const key of await storedKeys()) await items.removeItem(key);
        await files.remove(root);
        [texts, records] = [new Map(), new Map()];
        publish();
      }),
  };
};
