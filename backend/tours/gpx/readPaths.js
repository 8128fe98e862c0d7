import { readdir, readFile, stat } from "node:fs/promises";
import path from "node:path";
import { MAX_GPX_BYTES, refusal, tooLarge } from "#core/gpx/format.js";
import { isGpxName, isSystemFile, readTourFiles, refusalByName } from "#core/gpx/readTourFiles.js";

// A file that is named on the command line is tried whatever its ending.
const filesAt = async given => {
  const found = await stat(given).catch(() => null);
  if (!found) throw new Error(`There is no file or folder ${given}.`);
  if (!found.isDirectory()) return [{ file: given, name: path.basename(given), isWanted: true }];
  const entries = await readdir(given, { recursive: true, withFileTypes: true });
  return entries
    .filter(entry => !entry.isDirectory() && !isSystemFile(entry.name))
    .map(entry => path.join(entry.parentPath, entry.name))
    .sort()
    .map(file => ({ file, name: path.relative(given, file), isWanted: isGpxName(file) || /\.zip$/i.test(file) }));
};

const bytesOf = async ({ file, isWanted }) => {
  if (!isWanted) throw refusalByName(file);
  const found = await stat(file);
  if (!found.isFile()) throw refusal("not_gpx", "is not a file");
  if (found.size > MAX_GPX_BYTES) throw tooLarge();
  return readFile(file);
};

/** Yields what `readTourFiles` does, for some files and for all that lie in some folders and their subfolders. */
export async function* readPaths(paths) {
  for (const found of (await Promise.all(paths.map(filesAt))).flat()) {
    let bytes;
    try {
      bytes = await bytesOf(found);
    } catch (error) {
      yield {
        name: found.name,
        error: error.isRefusal ? error : refusal(error.code, `cannot be read (${error.code})`),
      };
      continue;
    }
    yield* readTourFiles(found.name, bytes);
  }
}
