// The one reader of the phone, the browser and `import-gpx`.
import { inOneGo } from "../inSlices.js";
import { MAX_GPX_BYTES, otherFormat, refusal, tooLarge } from "./format.js";
import { readGpx } from "./readGpx.js";
import { gunzip, unzip } from "./unpack.js";

const OTHER_FORMATS = { fit: "FIT", tcx: "TCX", kml: "KML", kmz: "KMZ", geojson: "GeoJSON" };
const OTHER_ENDING = new RegExp(`\\.(${Object.keys(OTHER_FORMATS).join("|")})(\\.gz)?$`, "i");
const GPX_ENDING = /\.gpx(\.gz)?$/i;
const [GZIP_START, ZIP_START] = ["\x1f\x8b", "PK"];

const baseName = name => name.slice(Math.max(name.lastIndexOf("/"), name.lastIndexOf("\\")) + 1);
const startOf = bytes => String.fromCharCode(bytes[0], bytes[1]);
const formatOf = name => OTHER_FORMATS[OTHER_ENDING.exec(name)?.[1].toLowerCase()];

/** Whether a file is one that systems leave in folders and archives. */
export const isSystemFile = name => /^(\._.*|\.DS_Store|Thumbs\.db|desktop\.ini)$/i.test(baseName(name));

/** Whether a file's name promises GPX. */
export const isGpxName = name => GPX_ENDING.test(name) && !isSystemFile(name);

/** The refusal of a file that is passed over for its name. */
export const refusalByName = name =>
  formatOf(name) ? otherFormat(formatOf(name)) : refusal("not_gpx", "is not a GPX file");

function* readOne(name, packed) {
  try {
    if (formatOf(name)) throw refusalByName(name);
    if (packed.length === 0) throw refusal("not_gpx", "is empty");
    if (packed.length > MAX_GPX_BYTES) throw tooLarge();
    const bytes = startOf(packed) === GZIP_START ? yield* gunzip(packed) : packed;
    return { name, tours: yield* readGpx(bytes, baseName(name).replace(/(.)\.(gpx|gpx\.gz|gz|xml)$/i, "$1")) };
  } catch (error) {
    if (!error.isRefusal) throw error;
    return { name, error };
  }
}

/**
 * Reads a GPX file, a gzipped one, or a zip of them. Yields `{ name, tours }` for each file, with the tours of
 * `readGpx`, or `{ name, error }` with a `refusal`. With a `run` other than `inOneGo`, it yields what that makes of
 * the steps to them.
 */
export function* readTourFiles(name, bytes, run = inOneGo) {
  if (startOf(bytes) !== ZIP_START || formatOf(name) || bytes.length > MAX_GPX_BYTES)
    return yield run(readOne(name, bytes));
  try {
    for (const entry of unzip(bytes, isGpxName)) {
      const path = `${name}/${entry.name}`;
      if (entry.bytes) yield run(readOne(path, entry.bytes));
      else if (!isSystemFile(path)) yield { name: path, error: entry.error ?? refusalByName(path) };
    }
  } catch (error) {
    if (!error.isRefusal) throw error;
    yield { name, error };
  }
}
