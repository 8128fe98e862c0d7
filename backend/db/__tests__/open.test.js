import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { Worker } from "node:worker_threads";

const [ROUNDS, THREADS] = [15, 2];

test("two servers that open new files at the same moment both start", async () => {
  const root = mkdtempSync(path.join(tmpdir(), "alpine-open-"));
  const workerData = {
    folders: Array.from({ length: ROUNDS }, (_, round) => path.join(root, String(round))),
    arrivals: new Int32Array(new SharedArrayBuffer(8 * ROUNDS)),
    threadCount: THREADS,
  };
  const open = () => once(new Worker(new URL("support/openTogether.js", import.meta.url), { workerData }), "message");
  const failures = await Promise.all(Array.from({ length: THREADS }, open));
  rmSync(root, { recursive: true });
  expect(failures.flat(2)).toEqual([]);
});
