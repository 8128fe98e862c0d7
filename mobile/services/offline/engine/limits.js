export const MAX_AREA_BYTES = 500e6;
export const MAX_TOTAL_BYTES = 2e9;
export const SPARE_STORAGE_BYTES = 200e6;

/**
 * The first limit that adding `addedBytes` would break, or null.
 * `areaBytes` and `totalBytes` are what the area, and all areas, hold already.
 * @returns {"areaSize" | "totalSize" | "freeStorage" | null}
 */
export const brokenLimit = ({ addedBytes, areaBytes, totalBytes, freeBytes }) => {
  if (areaBytes + addedBytes > MAX_AREA_BYTES) return "areaSize";
  if (addedBytes <= 0) return null;
  if (totalBytes + addedBytes > MAX_TOTAL_BYTES) return "totalSize";
  return freeBytes < addedBytes + SPARE_STORAGE_BYTES ? "freeStorage" : null;
};

/** A refusal that the screens have words for; `reason` names it. */
export class OfflineRefusal extends Error {
  constructor(reason, options) {
    super(`Offline maps: ${reason}`, options);
    this.reason = reason;
  }
}
