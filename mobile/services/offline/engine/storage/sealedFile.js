// A first line "alpine-offline <format> <CRC-32 of the rest>", then JSON.
import CRC32 from "crc-32";
import { OfflineRefusal } from "../limits.js";

const FORMAT = 1;
const HEAD = /^alpine-offline (\d+) (\d+)\n/;

const checksum = (format, json) => CRC32.str(`${format}${json}`) >>> 0;

/** Writes a value so that any later damage to the file is noticed. */
export const writeSealed = (files, path, value) => {
  const json = JSON.stringify(value);
  return files.writeAtomically(path, `alpine-offline ${FORMAT} ${checksum(FORMAT, json)}\n${json}`);
};

/** Reads `{ value, isDamaged }`, with a null value if the file is absent or damaged. Refuses a newer format. */
export const readSealed = async (files, path) => {
  // iOS rejects the read when the bytes are not text.
  const text = await files.readText(path).catch(() => "");
  if (text === null) return { value: null, isDamaged: false };
  const [head, format, sum] = HEAD.exec(text) ?? [""];
  const json = text.slice(head.length);
  if (Number(sum) !== checksum(format, json)) return { value: null, isDamaged: true };
  if (Number(format) > FORMAT) throw new OfflineRefusal("newerFormat");
  return { value: JSON.parse(json), isDamaged: false };
};
