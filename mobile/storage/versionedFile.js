import { readText, writeAtomically } from "../platform/files";
import { unwrap, wrap } from "./envelope";

/** A file's content, or null if it is absent or damaged. `version` and `upgrade` are those of `unwrap`. */
export const readVersioned = async (path, version, upgrade) => unwrap(await readText(path), version, upgrade);

/** Replaces a file by `content`, in format `version` (1 by default). */
export const writeVersioned = (path, content, version) => writeAtomically(path, wrap(content, version));
