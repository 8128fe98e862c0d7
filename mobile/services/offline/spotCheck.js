import { storedZoom } from "./engine/stack";
import { intersectRuns, runsInBbox, subtractRuns, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { reportError } from "../../storage/errors";
import { offlineAreas } from "./areas";
import { offlineStore } from "./store";

const checked = {};

/**
 * Verifies the stored tiles in a view, once a run. A map view does not tell of a file that it cannot draw, so this
 * is how a damaged one gets its notice, the backend's tile in its place, and its repair.
 */
export const spotCheck = async (style, { zoom, bbox }) => {
  const inView = runsInBbox(bbox, storedZoom(Math.round(zoom)), storedZoom(Math.round(zoom)));
  const unchecked = subtractRuns(intersectRuns(inView, offlineStore.getState().stored[style]), checked[style] ?? []);
  if (unchecked.length === 0) return;
  checked[style] = unionRuns(checked[style] ?? [], unchecked);
  // It fails only when the store cannot be opened, which the Offline Areas screen says.
  await offlineAreas.verify(style, unchecked).catch(reportError);
};
