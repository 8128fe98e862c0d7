import { AppState } from "react-native";
import { createStore } from "zustand/vanilla";
import { reportAndUse, reportError } from "../../storage/errors";

// Lets the screen draw an edit, and its answer arrive, before the draft is written.
const DRAFT_DELAY_MS = 400;

/**
 * The store of an editor with an open `edit`, whose draft follows it: `{ details, photos, isDraftLost }` and what the
 * editor adds. `courseOf(state)` is its edited course, or null. `sportOf(state)` is the sport of that course.
 */
export const createEditorStore = (edit, { courseOf, sportOf }) => {
  const store = createStore(() => ({ details: edit.details, photos: edit.photos, isDraftLost: false }));
  const wasOnSnow = edit.tour?.isOnSnow ?? false;
  let timer = null;

  const writeDraft = async () => {
    clearTimeout(timer);
    timer = null;
    const state = store.getState();
    const { details, photos } = state;
    const course = courseOf(state);
    const isDescribed = edit.tour
      ? edit.isDraft || details !== edit.details || photos !== edit.photos
      : Boolean(details.title || details.description) || photos.length > 0;
    const written = edit.keep(course || isDescribed ? { details, photos, course } : null);
    const isDraftLost = await written.then(() => false, reportAndUse(true));
    if (isDraftLost !== store.getState().isDraftLost) store.setState({ isDraftLost });
  };
  const flush = () => timer && writeDraft();

  return {
    store,
    isDraft: edit.isDraft,
    discard: edit.discard,
    close: () => edit.close().catch(reportError),

    /** What the Save form starts from. */
    described: () => {
      const state = store.getState();
      return {
        isOnSnow: wasOnSnow,
        ...state.details,
        sport: state.details.sport ?? sportOf(state),
        photos: state.photos,
      };
    },

    /** Takes the Save form's values. */
    describe: ({ title, description, sport, isOnSnow, photos }) => {
      const isOtherSport = sport !== sportOf(store.getState());
      const changed = { ...(isOtherSport && { sport }), ...(isOnSnow !== wasOnSnow && { isOnSnow }) };
      store.setState({ details: { title, description, ...changed }, photos });
    },

    /** Keeps the draft until the returned function is called. */
    keepDraft: () => {
      const unsubscribe = store.subscribe(() => (timer ??= setTimeout(writeDraft, DRAFT_DELAY_MS)));
      const appState = AppState.addEventListener("change", flush);
      return () => {
        unsubscribe();
        appState.remove();
        flush();
      };
    },
  };
};
