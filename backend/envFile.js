import { isUtf8 } from "node:buffer";
import { existsSync, readFileSync } from "node:fs";
import { parseEnv } from "node:util";

const ASSIGNMENT = /^\s*(?:export\s+)?([\w.-]+)\s*=\s*(.*)$/;

// Node's reader passes over each of these in silence, and the server would start on other settings than were meant.
const faultOfLine = (line, knownNames) => {
  const [, name, value] = ASSIGNMENT.exec(line) ?? [];
  if (!name) {
    const [word] = /\w+/.exec(line.replace(/^\s*(?:export|set)\s+/, "")) ?? [];
    return !line.trim().startsWith("#") && knownNames.includes(word) && `write it as ${word}=value`;
  }
  if (!knownNames.includes(name.toUpperCase())) return false;
  if (name !== name.toUpperCase()) return `write ${name} in capitals`;
  if (/^["'`]/.test(value)) return !value.includes(value[0], 1) && `the quote in ${name} is not closed`;
  return /^\S*#/.test(value) && !value.startsWith("# ") && `a # would cut ${name} short. Put the value in quotes`;
};

/** The variables of a `.env` file's bytes. Throws, with the cause, where one of `knownNames` would be misread. */
export const parseEnvFile = (bytes, knownNames) => {
  if (!isUtf8(bytes) || bytes.includes(0))
    throw new Error(".env is not UTF-8 text; it may be UTF-16. Save it as UTF-8.");
  const text = new TextDecoder().decode(bytes);
  if (/\r(?!\n)/.test(text)) throw new Error(".env ends its lines with CR alone. Save it with LF or CRLF.");
  for (const [index, line] of text.split(/\r?\n/).entries()) {
    const fault = faultOfLine(line, knownNames);
    if (fault) throw new Error(`.env, line ${index + 1}: ${fault}.`);
  }
  return parseEnv(text);
};

/** Adds the working folder's `.env` to the environment; variables that are already set win. */
export const loadEnvFile = knownNames => {
  if (!existsSync(".env")) return;
  for (const [name, value] of Object.entries(parseEnvFile(readFileSync(".env"), knownNames)))
    process.env[name] ??= value;
};
