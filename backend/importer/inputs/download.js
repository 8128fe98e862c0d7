import {
  createWriteStream,
  existsSync,
  mkdirSync,
  readFileSync,
  renameSync,
  rmSync,
  statSync,
  writeFileSync,
} from "node:fs";
import { pipeline } from "node:stream/promises";
import { TIMING, checkReply, keptPath, rangeOf, shownAddress, validatorOf, withRetries } from "./request.js";

const sizeOf = file => statSync(file, { throwIfNoEntry: false })?.size ?? 0;
const textOf = file => (existsSync(file) ? readFileSync(file, "utf8") : "");

/** One request. It goes on from the bytes that are there, if the server's file is still the same. */
const fetchOnce = async (url, file, { stallMs, onBytes }) => {
  const [part, partTag, keptTag] = [`${file}.part`, `${file}.part.tag`, `${file}.tag`];
  const held = textOf(partTag) ? sizeOf(part) : 0;
  const abort = new AbortController();
  const stall = setTimeout(() => abort.abort(new Error("the server stopped sending")), stallMs);
  try {
    const range = held > 0 ? { range: `bytes=${held}-`, "if-range": textOf(partTag) } : {};
    const response = await fetch(url, { headers: { "accept-encoding": "identity", ...range }, signal: abort.signal });
    const validator = validatorOf(response);
    const { first, whole } = rangeOf(response);
    const resumes = response.status === 206;
    if (response.status === 416 || (resumes && (first !== held || validator !== textOf(partTag)))) {
      rmSync(part, { force: true });
      throw new Error("the server cannot continue the download");
    }
    checkReply(response);
    if (existsSync(file) && validator !== "" && validator === textOf(keptTag)) return;

    // The old bytes go before the new tag comes, so that a kill in between cannot mix two versions.
    if (!resumes) rmSync(part, { force: true });
    writeFileSync(partTag, validator);
    const total = Number(resumes ? whole : response.headers.get("content-length"));
    let bytes = resumes ? held : 0;
    const counted = async function* (chunks) {
      for await (const chunk of chunks) {
        stall.refresh();
        onBytes((bytes += chunk.length), total);
        yield chunk;
      }
    };
    await pipeline(response.body, counted, createWriteStream(part, { flags: "a" }));
    if (bytes < total) throw new Error("the download ended early");
    renameSync(part, file);
    renameSync(partTag, keptTag);
  } finally {
    clearTimeout(stall);
    abort.abort();
  }
};

/**
 * The path of an address's kept copy in `folder`, after downloading it if need be. With `refresh`, a kept copy is
 * replaced when the server has another.
 */
export const download = async (url, folder, { refresh = false, onProgress = () => {}, ...timing } = {}) => {
  const { stallMs, ...retries } = { ...TIMING, ...timing, onProgress };
  const file = keptPath(folder, url);
  if (existsSync(file) && !refresh) return file;
  mkdirSync(folder, { recursive: true });
  const step = `Downloading ${shownAddress(url)}`;
  const onBytes = (bytes, total) => onProgress(step, total > 0 ? bytes / total : undefined);
  let mostBytes = sizeOf(`${file}.part`);
  // A connection that keeps dropping but gets further each time is worth going on with.
  const gotFurther = () => {
    const before = mostBytes;
    mostBytes = Math.max(mostBytes, sizeOf(`${file}.part`));
    return mostBytes > before;
  };
  const attempt = () => {
    onProgress(step);
    return fetchOnce(url, file, { stallMs, onBytes });
  };
  await withRetries(url, attempt, { ...retries, gotFurther });
  return file;
};
