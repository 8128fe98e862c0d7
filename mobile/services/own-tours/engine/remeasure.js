import { contentOf, measureContent } from "@alpine-tours/core/own-tours/describeTour.js";
import { reportError } from "../../../storage/errors.js";
import { MEASURE_VERSION } from "./tourStorage.js";

const SAME_LENGTH_SHARE = 0.01;

const isOutdated = record => record && !record.isDeleted && (record.copy.measure ?? 1) < MEASURE_VERSION;

// The device has no terrain for a line without heights. What the server found stays, unless the line was wrong.
const measuredAnew = async ({ copy, unsettled }, folder) => {
  const tour = await folder.readTour(copy);
  const content = contentOf(tour);
  const fresh = measureContent(content);
  const isSameLine = Math.abs(fresh.lengthM - tour.lengthM) <= SAME_LENGTH_SHARE * tour.lengthM;
  if (fresh.ascentM === null && isSameLine) return { copy: { ...copy, measure: MEASURE_VERSION } };
  return {
    copy: await folder.writeTour({ ...tour, ...fresh, durationMin: content.durationMin ?? fresh.durationMin }),
    unsettled: unsettled ?? { formers: [] },
  };
};

/**
 * Measures anew the tours that an earlier release stored, which is no edit. The next sync fetches the server's
 * figures for those that are marked `wantsFigures`.
 */
export const remeasureTours = async storage => {
  const remeasured = async (record, folder) =>
    isOutdated(record) ? { ...record, ...(await measuredAnew(record, folder)), wantsFigures: true } : record;
  for (const { id } of storage.records().filter(isOutdated)) await storage.update(id, remeasured).catch(reportError);
};
