import { GPX_TYPE } from "@alpine-tours/core/gpx/format.js";
import { gpxFileName, writeGpx } from "@alpine-tours/core/gpx/writeGpx.js";
import { offerDocument } from "../../platform/documents";
import { loadOwnTour } from "../own-tours/ownTours";

/** Hands a tour's detail to the user as a GPX file, with no network. Their own goes with its waypoints or times. */
export const exportGpx = async (detail, isOwn) => {
  const { waypoints, track } = isOwn ? await loadOwnTour(detail.id) : {};
  await offerDocument(gpxFileName(detail), GPX_TYPE, writeGpx({ ...detail, ...(isOwn && { waypoints, track }) }));
};
