import { hasNoHeights } from "@alpine-tours/core/offline/tilesets.js";
import { reportAndUse } from "../../storage/errors";
import { offlineAreas } from "./areas";

/**
 * The bytes of a downloaded cell `{ z, x, y }` of "terrain" or "trails". Null if it is not stored, if it is damaged,
 * which queues its repair, and for terrain without any height. offlineStore's `revisions[kind]` tells of changes.
 */
export const readStoredCell = async (kind, cell) => {
  const bytes = await offlineAreas.read(kind, cell).catch(reportAndUse(null));
  return bytes && !hasNoHeights(bytes) ? bytes : null;
};
