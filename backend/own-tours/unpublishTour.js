import { contentOf } from "#core/own-tours/describeTour.js";
import { tourAccess } from "./ownership.js";
import { readTour } from "./readTour.js";
import { saveOwnTour } from "./saveOwnTour.js";

/** Makes a member's public tour private, as an edit on another of their devices would. Resolves to the tour. */
export const unpublishTour = async ({ db, atlas }, id) => {
  const access = await tourAccess(db, id);
  if (!access?.ownerId || access.visibility !== "public") throw new Error(`${id} is no member's public tour.`);
  const former = await readTour(db, id, access.ownerId);
  const edit = { ...contentOf(former), visibility: "private", updatedAt: former.updatedAt };
  const { isConflict, tour } = await saveOwnTour({ db, atlas }, access.ownerId, id, edit);
  if (isConflict) throw new Error(`${id} was changed just now. Try again.`);
  return tour;
};
