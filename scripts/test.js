// Runs the server's, the phone's and the browser's tests, and ends with what was skipped and how to run it.
import { spawnSync } from "node:child_process";
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";

const isInstalled = program => !spawnSync(program, ["--version"]).error;

const remedies = () =>
  [
    !process.env.ALPINE_TEST_DATA && "set ALPINE_TEST_DATA to the real test data",
    !isInstalled(process.env.CHROMIUM_PATH || "chromium") && "install chromium or set CHROMIUM_PATH",
    !isInstalled("gdalwarp") && "install GDAL",
    !isInstalled("osmium") && "install osmium",
    !isInstalled("pdftotext") && "install Poppler",
  ].filter(Boolean);

const folder = mkdtempSync(path.join(tmpdir(), "alpine-skipped-"));
const env = { ...process.env, SKIPPED_TESTS_FILE: path.join(folder, "skipped") };
writeFileSync(env.SKIPPED_TESTS_FILE, "");

const failed = ["server", "phone", "browser"].filter(
  suite => spawnSync(`npm run test:${suite}`, { env, shell: true, stdio: "inherit" }).status !== 0
);
const skippedCount = readFileSync(env.SKIPPED_TESTS_FILE, "utf8").split("\n").length - 1;
rmSync(folder, { recursive: true });

if (failed.length > 0) console.log(`\nFailed: the ${failed.join(" and ")} tests.`);
console.log(
  skippedCount === 0
    ? "\nNo test was skipped."
    : `\n${skippedCount} tests were skipped. To run them, ${remedies().join("; ")}. See docs/developer/testing.md.`
);
process.exitCode = failed.length > 0 ? 1 : 0;
