import CRC32 from "crc-32";

const CHECKSUM_BYTES = 4;

const viewOf = bytes => new DataView(bytes.buffer, bytes.byteOffset, bytes.byteLength);

/** `body` behind its CRC-32. Bytes that were sealed with another `seed` do not pass for these. */
export const sealed = (body, seed) => {
  const bytes = new Uint8Array(CHECKSUM_BYTES + body.length);
  bytes.set(body, CHECKSUM_BYTES);
  viewOf(bytes).setInt32(0, CRC32.buf(body, seed), true);
  return bytes;
};

/** The body of sealed bytes. Throws if they have changed. */
export const unsealed = (bytes, seed) => {
  const body = bytes.subarray(CHECKSUM_BYTES);
  if (body.length === 0 || viewOf(bytes).getInt32(0, true) !== CRC32.buf(body, seed)) {
    throw new Error("its checksum does not match");
  }
  return body;
};
