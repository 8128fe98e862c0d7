// Each open editor claims a draft of its own, named "new", "copy-<id>" or "tour-<id>" and a suffix, so no tab writes
// another's. A draft is `{ id, version, details, photos, ...course }`, with a course only if that was edited.
import { reportError } from "../../../storage/errors.js";
import { openDraftFile } from "./draftFile.js";
import { markOf } from "./mergeEdit.js";

const TEXTS = ["title", "description"];

const subjectOf = (tourId, originalId) => (tourId ? `tour-${tourId}` : originalId ? `copy-${originalId}` : "new");
const tourIdIn = name => /^tour-([^.]+)/.exec(name)?.[1];

const untouched = ({ id, version = null, title, description, photos = [] }) => ({
  id,
  version,
  details: { title, description },
  photos,
  course: null,
});

/** A draft's own changes over the `tour` as it is now, so that it hides nothing that was saved since. */
const resumed = ({ id, version, details, photos, ...edited }, tour) => {
  const course = Object.keys(edited).length > 0 ? edited : null;
  if (!tour) return { id, version: null, details, photos, course };
  const base = (version.editId === tour.version.editId ? tour.version.marks : version.marks) ?? {};
  const isChanged = name => markOf(details[name]?.trim()) !== base[name];
  const changed = [...TEXTS.filter(isChanged), ...(course || details.sport || "isOnSnow" in details ? ["course"] : [])];
  const isInDraft = photo => photos.some(kept => kept.id === photo.id);
  const added = photos.filter(photo => photo.bytes && !tour.version.photoIds.includes(photo.id));
  return {
    id: tour.id,
    version: {
      ...tour.version,
      editId: version.editId,
      marks: { ...tour.version.marks, ...Object.fromEntries(changed.map(name => [name, base[name]])) },
    },
    details: {
      ...details,
      ...Object.fromEntries(TEXTS.filter(name => !isChanged(name)).map(name => [name, tour[name]])),
    },
    photos: [...tour.photos.filter(photo => isInDraft(photo) || !version.photoIds.includes(photo.id)), ...added],
    course,
  };
};

/** A member's unsaved work in the editors. `claim(name)` resolves to its release, or to null while another holds it. */
export const createDrafts = ({ load, save, fateOf, isKept, isShown }, ports) => {
  const { userId, files, exclusively, claim, newId, now } = ports;
  const root = `drafts/${userId}`;
  const inTurn = task => exclusively(root, task);
  const fileOf = name => openDraftFile(ports, { path: `${root}/${name}.json`, folder: `${root}/${name}` });
  const newName = subject => `${subject}.${now()}-${newId()}`;

  const namesOf = async () => [...new Set((await files.list(root)).map(name => name.replace(/\.json$/, "")))];
  const unsavedOf = async subject => {
    const names = [];
    for (const name of (await namesOf()).sort().reverse()) {
      if (name.split(".")[0] === subject && (await fileOf(name).standing(fateOf)) === "unsaved") names.push(name);
    }
    return names;
  };

  const removeIfSpent = async name => {
    const [file, tourId] = [fileOf(name), tourIdIn(name)];
    if ((await file.standing(fateOf)) === "safe" || (tourId && !(await isKept(tourId)))) await file.keep(null);
  };

  const sweep = async () => {
    for (const name of await namesOf()) {
      const release = await claim(`${root}/${name}`);
      if (release) await removeIfSpent(name).catch(reportError).finally(release);
    }
  };

  const claimFile = async subject => {
    for (const name of await unsavedOf(subject)) {
      const release = await claim(`${root}/${name}`);
      if (!release) continue;
      const file = fileOf(name);
      const draft = await file.read().catch(async error => {
        await release();
        throw error;
      });
      if (draft) return { file, release, draft };
      await file.keep(null).finally(release);
    }
    const name = newName(subject);
    return { file: fileOf(name), release: await claim(`${root}/${name}`), draft: null };
  };

  const open = async (tourId, originalId) => {
    const tour = tourId ? await load(tourId) : null;
    if (tourId && !tour) return null;
    const { file, release, draft } = await claimFile(subjectOf(tourId, originalId));
    const { id, version, ...start } = draft ? resumed(draft, tour) : untouched(tour ?? { id: newId() });
    let writing = null;
    let isEnded = false;
    const keep = work => (writing = file.keep(work && { id, version, ...work }));
    return {
      id,
      tour,
      isDraft: draft !== null,
      ...start,
      /** Stores `{ details, photos, course }` as the draft, or removes that for null. */
      keep: async work => {
        if (isEnded) return;
        await keep(work && { details: work.details, photos: work.photos, ...work.course });
        // A draft goes with its tour, so one that was deleted under the editor comes back, to end as a conflict.
        if (work && tour && !(await isShown(id)) && !isEnded) await save({ ...tour, photos: undefined });
      },
      /** Saves the tour and resolves to its id. The draft stays, unseen, until the tour is safely on the disk. */
      save: async content => {
        const savedId = await save({ ...content, id, version });
        isEnded = true;
        await Promise.allSettled([writing]);
        await file.markSaved(savedId).catch(reportError);
        return savedId;
      },
      discard: () => {
        isEnded = true;
        return keep(null);
      },
      /** Leaves the draft to the next editor. */
      close: () => {
        isEnded = true;
        return inTurn(() => Promise.allSettled([writing]).then(release));
      },
    };
  };

  return {
    /**
     * Starts an edit of a tour, or of a new one without an id; null if there is no such tour. It has the `tour`, and
     * the `details`, `photos` and `course` to start from: those of the latest draft that no other editor has open.
     * A new tour that copies the tour `originalId` has drafts of its own.
     */
    openEdit: (tourId, originalId) => inTurn(() => open(tourId, originalId)),

    hasDraft: async tourId => (await unsavedOf(subjectOf(tourId))).length > 0,

    /** Lets a tour's drafts follow it to a new id. The old ones go with the old tour. */
    moveDrafts: (fromId, toId) =>
      inTurn(async () => {
        for (const name of await unsavedOf(subjectOf(fromId)))
          await fileOf(newName(subjectOf(toId))).keep(await fileOf(name).read());
      }),

    /** Removes the drafts that are safely saved, and those of deleted tours. Never rejects. */
    sweepDrafts: () => inTurn(sweep).catch(reportError),

    eraseDrafts: () => inTurn(() => files.remove(root)),
  };
};
