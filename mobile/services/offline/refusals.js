import { MAX_AREA_BYTES, MAX_TOTAL_BYTES, SPARE_STORAGE_BYTES } from "./engine/limits";
import i18n from "../../locales";
import { describeError } from "../../utils/describeError";
import { formatBytes } from "../../utils/format";

/** The words for the `reason` of an OfflineRefusal, or for an area's `failure`. */
export const describeRefusal = reason =>
  i18n.t([`refusals.${reason}`, `status.${reason}`], {
    ns: "offline",
    areaLimit: formatBytes(MAX_AREA_BYTES),
    totalLimit: formatBytes(MAX_TOTAL_BYTES),
    spare: formatBytes(SPARE_STORAGE_BYTES),
  });

/** The words for anything that an action on offline areas throws. */
export const describeOfflineError = error => {
  if (error.isUnreachable) return describeRefusal("unreachable");
  return error.reason ? describeRefusal(error.reason) : describeError(error);
};
