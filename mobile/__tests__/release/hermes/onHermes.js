// Runs the release bundle as bytecode on the VM that phones have.
import { execFile } from "node:child_process";
import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import os from "node:os";
import path from "node:path";
import { pathToFileURL } from "node:url";
import { promisify } from "node:util";
import { disk, Paths } from "../../support/expoFileSystem";
import { appConfig, PLATFORM, releaseBundleFile, scriptOf } from "../scripts";

const diskContents = () =>
  Object.fromEntries(
    readdirSync(disk.documents, { recursive: true, withFileTypes: true })
      .filter(entry => entry.isFile())
      .map(entry => path.join(entry.parentPath, entry.name))
      .map(file => [pathToFileURL(file).href, readFileSync(file, "base64")])
  );

/**
 * Opens the app on the Hermes V1 binary that HERMES_VM names, offline, with a copy of all that `phone` has stored.
 * The default export of `stepsFile` gets the driver and `input`, and what it resolves to comes back as JSON.
 */
export const runOnHermes = async (phone, stepsFile, input) => {
  const given = {
    phone: { platform: PLATFORM, appConfig: appConfig(), device: phone.device },
    disk: { contents: diskContents(), document: Paths.document.uri, cache: Paths.cache.uri },
    input,
  };
  const parts = [
    `var INPUT = JSON.parse(${JSON.stringify(JSON.stringify(given))});`,
    ...["hermes/hardware.js", "host/index.js"].map(file => scriptOf(file)),
    readFileSync(releaseBundleFile(), "utf8"),
    scriptOf(stepsFile, "steps"),
    "play(steps.default);",
  ];
  const folder = mkdtempSync(path.join(os.tmpdir(), "alpine-hermes-"));
  try {
    writeFileSync(path.join(folder, "app.js"), parts.join("\n"));
    // Ending the VM from within counts as a failure, so only its last line tells.
    const { stdout, stderr } = await promisify(execFile)(process.env.HERMES_VM, ["-O", "-w", "app.js"], {
      cwd: folder,
    }).catch(failure => failure);
    if (!stdout) throw new Error(`Hermes stopped early:\n${stderr}`);
    const { result, error, complaints } = JSON.parse(stdout);
    if (error || complaints.length > 0) throw new Error([error, ...complaints].join("\n"));
    return result;
  } finally {
    rmSync(folder, { recursive: true });
  }
};
