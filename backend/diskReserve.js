// Signing in and deleting write too. Members cannot fill the disk's reserve, and since other programs can, a file of
// ballast holds some more space, and gives it up when one of those writes needs it.
import { randomBytes } from "node:crypto";
import { statfsSync, statSync, truncateSync } from "node:fs";
import { appendFile } from "node:fs/promises";
import path from "node:path";

const DEFAULT_RESERVE_BYTES = 200e6;
const DEFAULT_RESERVE_SHARE = 0.1;
const MAX_BALLAST_BYTES = 32e6;
const BALLAST_STEP_BYTES = 1e6;
// SQLite's log grows to 4 MB before it is used again.
const WRITE_ROOM_BYTES = 5e6;
const LEAST_WRITE_BYTES = 100e3;
const REFILL_MS = 60_000;

const ballastFileIn = dataDir => path.join(dataDir, "disk-reserve");
const ballastBytesIn = dataDir => statSync(ballastFileIn(dataDir), { throwIfNoEntry: false })?.size ?? 0;

/** The bytes to keep free on a disk as `statfs` gives it, unless the operator has `chosen` them. */
export const reserveOf = ({ blocks, bsize }, chosen) =>
  chosen ?? Math.min(DEFAULT_RESERVE_BYTES, blocks * bsize * DEFAULT_RESERVE_SHARE);

/** `{ freeBytes, reserveBytes }` of the data folder's disk. */
export const readDisk = ({ dataDir, diskReserveBytes }) => {
  const disk = statfsSync(dataDir);
  return { freeBytes: disk.bavail * disk.bsize, reserveBytes: reserveOf(disk, diskReserveBytes) };
};

/** Whether the disk, with the ballast given up, has no room even for a sign-in. */
export const isDiskExhausted = dataDir => readDisk({ dataDir }).freeBytes + ballastBytesIn(dataDir) < LEAST_WRITE_BYTES;

/** On a full disk, gives up as much of the ballast as a small write needs. */
export const makeWriteRoom = dataDir => {
  const lackingBytes = WRITE_ROOM_BYTES - readDisk({ dataDir }).freeBytes;
  const heldBytes = lackingBytes > 0 ? ballastBytesIn(dataDir) : 0;
  if (heldBytes > 0) truncateSync(ballastFileIn(dataDir), Math.max(0, heldBytes - lackingBytes));
};

/** Keeps the ballast filled whenever the disk has room above its reserve. Returns the function that stops this. */
export const holdBallast = (settings, onError) => {
  const { dataDir } = settings;
  const isLacking = () => {
    const { freeBytes, reserveBytes } = readDisk(settings);
    const hasRoom = freeBytes > Math.max(reserveBytes, WRITE_ROOM_BYTES) + BALLAST_STEP_BYTES;
    return hasRoom && ballastBytesIn(dataDir) < Math.min(MAX_BALLAST_BYTES, reserveBytes);
  };
  // Random, since some file systems compress.
  const fill = async () => {
    while (isLacking()) await appendFile(ballastFileIn(dataDir), randomBytes(BALLAST_STEP_BYTES));
  };
  let filling = fill().catch(onError);
  const timer = setInterval(() => (filling = filling.then(fill).catch(onError)), REFILL_MS).unref();
  return async () => {
    clearInterval(timer);
    await filling;
  };
};
