// Reads pieces of a file that is too large to download. Each piece is kept, so a second import goes on from the first.
import { existsSync, mkdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { readFile, writeFile } from "node:fs/promises";
import path from "node:path";
import { sealed, unsealed } from "#core/terrain/checksum.js";
import { FinalError, TIMING, checkReply, keptPath, rangeOf, validatorOf, withRetries } from "./request.js";

/** The server's file is no longer the one whose pieces were kept. */
export class FileChanged extends Error {}

const piecePath = (folder, offset, length) => path.join(folder, `${offset}-${length}`);

/** A piece that `openRanges` has kept in `folder`. Throws if it is missing or damaged. */
export const readKeptRange = async (folder, offset, length) =>
  unsealed(await readFile(piecePath(folder, offset, length)));

const fetchRange = async (url, offset, length, stallMs) => {
  const abort = new AbortController();
  const stall = setTimeout(() => abort.abort(new Error("the server stopped sending")), stallMs);
  try {
    const headers = { "accept-encoding": "identity", range: `bytes=${offset}-${offset + length - 1}` };
    const response = await fetch(url, { headers, signal: abort.signal });
    // The file has shrunk or is cut off.
    if (response.status === 416) return { version: "too short" };
    checkReply(response);
    const isSmallFile = offset === 0 && Number(response.headers.get("content-length") ?? Infinity) <= length;
    const { first, whole } = response.status === 200 && isSmallFile ? { first: 0 } : rangeOf(response);
    if (first !== offset) throw new FinalError("the server does not answer range requests. Download the file yourself");
    const chunks = [];
    for await (const chunk of response.body) {
      stall.refresh();
      chunks.push(chunk);
    }
    const bytes = Buffer.concat(chunks);
    if (bytes.length < Math.min(length, whole - offset)) throw new Error("the download ended early");
    return { bytes, version: `${whole ?? bytes.length} ${validatorOf(response)}` };
  } finally {
    clearTimeout(stall);
    abort.abort();
  }
};

/**
 * `{ folder, read(offset, length), forget() }` for an address. `read` throws `FileChanged` rather than mix two
 * versions. With `refresh`, the kept pieces go if the server has another version.
 */
export const openRanges = async (url, downloads, { refresh = false, onProgress = () => {}, ...timing } = {}) => {
  const { stallMs, ...retries } = { ...TIMING, ...timing, onProgress };
  const folder = keptPath(downloads, url);
  const versionFile = path.join(folder, "version");
  const request = (offset, length) => withRetries(url, () => fetchRange(url, offset, length, stallMs), retries);
  const forget = () => rmSync(folder, { recursive: true, force: true });

  let version = existsSync(versionFile) ? readFileSync(versionFile, "utf8") : "";
  const current = refresh || !version ? (await request(0, 2 ** 14)).version : version;
  if (current !== version) {
    forget();
    mkdirSync(folder, { recursive: true });
    writeFileSync(versionFile, (version = current));
  }

  const download = async (offset, length) => {
    const reply = await request(offset, length);
    if (reply.version !== version || !reply.bytes) throw new FileChanged("the server's file has changed or is cut off");
    // A piece that a kill cuts short fails its checksum, and is fetched again.
    await writeFile(piecePath(folder, offset, length), sealed(reply.bytes));
    return reply.bytes;
  };
  const read = (offset, length) => readKeptRange(folder, offset, length).catch(() => download(offset, length));
  return { folder, read, forget };
};
