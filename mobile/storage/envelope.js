import { parseJson } from "@alpine-tours/core/parseJson.js";
import CRC32 from "crc-32";
import { failure } from "./errors.js";

const SEAL = /^alpine-offline (\d+) (\d+)\n/;

const refuseNewer = (storedVersion, version) => {
  if (storedVersion > version) throw failure("newer", "This was stored by a newer version of the app.");
};

/** The text to store for `content`, marked with its format's version. */
export const wrap = (content, version = 1) => JSON.stringify({ version, content });

/**
 * What `wrap` stored, or null for no text or a damaged one. Throws "newer" for a later version than `version`;
 * an earlier one goes through `upgrade(content, storedVersion)`.
 */
export const unwrap = (text, version = 1, upgrade = content => content) => {
  const stored = parseJson(text) ?? {};
  // 0.1.0 wrote own tours as `{ format, record }`, and place names as `{ version, places }`.
  const storedVersion = stored.version ?? stored.format;
  const content = stored.content ?? stored.record ?? stored.places ?? null;
  refuseNewer(storedVersion, version);
  return content !== null && storedVersion < version ? upgrade(content, storedVersion) : content;
};

const checksum = (version, json) => CRC32.str(`${version}${json}`) >>> 0;

/** As `wrap`, with a checksum in a first line, for content in which a flipped digit would pass unnoticed. */
export const seal = (content, version = 1) => {
  const json = JSON.stringify(content);
  return `alpine-offline ${version} ${checksum(version, json)}\n${json}`;
};

/** As `unwrap`, for what `seal` stored. */
export const unseal = (text, version = 1, upgrade = content => content) => {
  const [head, storedVersion, sum] = SEAL.exec(text) ?? [""];
  const json = text.slice(head.length);
  if (Number(sum) !== checksum(storedVersion, json)) return null;
  refuseNewer(Number(storedVersion), version);
  return Number(storedVersion) < version ? upgrade(JSON.parse(json), Number(storedVersion)) : JSON.parse(json);
};
