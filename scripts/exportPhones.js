// Exports the Android and iOS release bundles, as the JavaScript that a build hands to Hermes's compiler.
import { execFileSync } from "node:child_process";
import path from "node:path";
import { ROOT } from "./root.js";

const OPTIONS = "--platform android --platform ios --no-bytecode --no-minify --output-dir .export-release";

execFileSync(process.execPath, [path.join(ROOT, "node_modules/expo/bin/cli"), "export", ...OPTIONS.split(" ")], {
  cwd: path.join(ROOT, "mobile"),
  stdio: "inherit",
  env: { ...process.env, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1" },
});
