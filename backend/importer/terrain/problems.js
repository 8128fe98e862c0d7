import { FileChanged } from "../inputs/ranges.js";
import { FinalError } from "../inputs/request.js";

export const CUT_OFF = "is cut off. Download it again";
const WARP = "-t_srs EPSG:4326 -r bilinear -ot Float32 -dstnodata -9999 IN OUT.tif";
export const CONVERT = `Convert it with "gdalwarp ${WARP}"`;
/** For a file that may not name its coordinate system. */
export const CONVERT_WITH_SYSTEM = `Convert it with "gdalwarp -s_srs EPSG:CODE ${WARP}"`;

/** A file that is sound, but holds something that the importer cannot use. */
export class UnsupportedTerrain extends Error {}

/** Runs `read`, and names the file in whatever goes wrong with it. */
export const blamingFile = async (name, read) => {
  try {
    return await read();
  } catch (error) {
    if (error.code === "ENOSPC" || error instanceof FinalError || error instanceof FileChanged) throw error;
    const problem = error instanceof UnsupportedTerrain ? error.message : `is damaged or cut off (${error.message})`;
    throw new Error(`${name} ${problem}`, { cause: error });
  }
};
