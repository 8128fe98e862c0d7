// An edition names the map that a stored tile was drawn from. It is null for a tile of unknown origin.
import { isSampleMap } from "../area.js";

const SAMPLE_PREFIX = "sample:";

/** The edition of the tiles that the server draws now. */
export const editionOf = mapInfo => (isSampleMap(mapInfo) ? SAMPLE_PREFIX : "") + mapInfo.version;

/** Whether an edition is one of the invented sample region. */
export const isSampleEdition = edition => edition?.startsWith(SAMPLE_PREFIX) ?? false;

/** Whether a stored tile should give way to the current edition. The sample never replaces a real tile. */
export const isOutdated = (edition, current) =>
  edition !== current && (!isSampleEdition(current) || isSampleEdition(edition));
