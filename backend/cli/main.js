#!/usr/bin/env node
import { Command } from "commander";
import { loadEnvFile } from "../envFile.js";
import { importFolder } from "../importFolder.js";
import { description, version } from "../packageInfo.js";
import { SETTING_NAMES } from "../settings.js";
import { endProgressLine } from "./progress.js";

const program = new Command("alpine-tours").description(description).version(version);

try {
  loadEnvFile(SETTING_NAMES);
  for (const [, command] of await importFolder(new URL("commands/", import.meta.url))) command.default(program);
  await program.parseAsync();
} catch (error) {
  endProgressLine();
  console.error(`error: ${error.message.replaceAll(/\s*\n\s*/g, " ")}`);
  // Workers or timers of the failed step must not keep the process alive.
  process.exit(1);
}
