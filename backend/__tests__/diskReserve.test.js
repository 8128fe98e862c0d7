// On a disk of 100 MB that stands in for the real one. `npm run bench -- faults` fills a real one.
import fs from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { jest } from "@jest/globals";

const DISK_BYTES = 100e6;
const dataDir = fs.mkdtempSync(path.join(tmpdir(), "alpine-reserve-"));
let othersBytes = 0;

const ownBytes = () =>
  fs.readdirSync(dataDir).reduce((sum, name) => sum + fs.statSync(path.join(dataDir, name)).size, 0);
const statfsSync = () => ({ bsize: 1, blocks: DISK_BYTES, bavail: DISK_BYTES - othersBytes - ownBytes() });
jest.unstable_mockModule("node:fs", () => ({ ...fs, statfsSync }));
const { holdBallast, isDiskExhausted, makeWriteRoom, readDisk } = await import("../diskReserve.js");

afterAll(() => fs.rmSync(dataDir, { recursive: true }));

const fillBallast = () => holdBallast({ dataDir }, error => expect(error).toBeUndefined())();
const fillDisk = () => (othersBytes = DISK_BYTES - ownBytes());

test("a disk that others fill has room for a sign-in until the ballast is spent, which then comes back", async () => {
  await fillBallast();
  makeWriteRoom(dataDir);
  expect(ownBytes()).toBe(10e6);

  for (let round = 0; round < 2; round++) {
    fillDisk();
    expect(isDiskExhausted(dataDir)).toBe(false);
    makeWriteRoom(dataDir);
    await fillBallast();
    expect(readDisk({ dataDir }).freeBytes).toBe(5e6);
  }
  fillDisk();
  expect(isDiskExhausted(dataDir)).toBe(true);

  othersBytes = 0;
  await fillBallast();
  expect(ownBytes()).toBe(10e6);
});
