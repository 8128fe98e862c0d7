import { mkdtempSync, readdirSync, rmSync } from "node:fs";
import path from "node:path";

const DRAFT_FOLDER = /^\.alpine-draft-(\d+)-/;
const SIGNALS = ["SIGINT", "SIGTERM", "SIGHUP"];

const removeFolder = folder => rmSync(folder, { recursive: true, force: true });

const hasEnded = pid => {
  try {
    return !process.kill(pid, 0);
  } catch (error) {
    return error.code === "ESRCH";
  }
};

/** Runs `use(file)` with a private file name in `folder`, and removes what it leaves there, also when interrupted. */
export const withDraftIn = async (folder, use) => {
  // A process that was killed outright could not clear up.
  for (const name of readdirSync(folder)) {
    const [, pid] = DRAFT_FOLDER.exec(name) ?? [];
    if (pid && hasEnded(Number(pid))) removeFolder(path.join(folder, name));
  }
  let draftFolder = null;
  const clearUp = () => {
    if (draftFolder) removeFolder(draftFolder);
    for (const signal of SIGNALS) process.off(signal, onSignal);
  };
  const onSignal = signal => {
    clearUp();
    process.kill(process.pid, signal);
  };
  for (const signal of SIGNALS) process.on(signal, onSignal);
  try {
    draftFolder = mkdtempSync(path.join(folder, `.alpine-draft-${process.pid}-`));
    return await use(path.join(draftFolder, "draft.sqlite"));
  } finally {
    clearUp();
  }
};
