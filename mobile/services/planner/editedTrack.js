import { shorten } from "@alpine-tours/core/gpx/labels.js";
import { MAX_TITLE_LENGTH } from "@alpine-tours/core/own-tours/limits.js";
import { applyEdit, redo, startHistory, undo } from "./engine/history";
import { partsOf, trackOf } from "./engine/trackEdits";
import uuid from "react-native-uuid";
import { openOwnEdit, saveOwnTour } from "../own-tours/ownTours";
import { createEditorStore } from "./editorStore";

const numbered = (title, number) => `${shorten(title, MAX_TITLE_LENGTH - ` (${number})`.length)} (${number})`;

// The first part of a split track stays that tour, with its photos; the others become private tours. They are stored
// first, so that a failure cuts nothing off, and under lasting ids, so that a second try doubles nothing.
const trackSaver = opened => {
  const { difficulty, grade, durationMin, track } = opened.tour;
  const partIds = [];
  return async (points, { photos, ...details }) => {
    const [first, ...others] = partsOf(points).map(part => ({
      ...details,
      difficulty,
      grade,
      durationMin: points === track.points ? durationMin : null,
      track: trackOf(part, track),
    }));
    for (const [index, part] of others.entries()) {
      const id = (partIds[index] ??= uuid.v4());
      await saveOwnTour({ ...part, id, partOf: opened.id, title: numbered(part.title, index + 2) });
    }
    await opened.save({ ...first, photos });
  };
};

/**
 * Opens a member's recorded tour with its draft, or resolves to null if there is no such tour. The store's `history`
 * holds the edited points; undoing a draft leads back to the saved ones.
 */
export const openTrackEditing = async ({ userId, tourId }) => {
  const opened = await openOwnEdit(userId, tourId);
  if (!opened?.tour.track) return opened && opened.close().then(() => null);
  const { tour, course } = opened;
  const courseOf = ({ history: { present } }) => (present === tour.track.points ? null : { points: present });
  const { keepDraft, ...editor } = createEditorStore(opened, { courseOf, sportOf: () => tour.sport });
  const { store } = editor;
  const step = change => store.setState(({ history }) => ({ history: change(history) }));
  step(() => applyEdit(startHistory(tour.track.points), points => course?.points ?? points));
  const save = trackSaver(opened);
  return {
    ...editor,
    tour,
    run: keepDraft,
    edit: edit => step(history => applyEdit(history, edit)),
    undo: () => step(undo),
    redo: () => step(redo),
    hasChanges: state => opened.isDraft || state.details !== opened.details || courseOf(state) !== null,
    save: details => save(store.getState().history.present, details),
  };
};
