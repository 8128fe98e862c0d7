import { File, FileMode, Paths } from "expo-file-system";
import { list, readText, remove } from "./files";

const FOLDER = "recordings";

/** The names of the journals: texts that only ever grow at their end. */
export const listJournals = () => list(FOLDER);

/** A journal's whole text. */
export const readJournal = async name => (await readText(`${FOLDER}/${name}`)) ?? "";

/** Adds text to a journal, which is made if it is new. A crash can tear that text, but nothing before it. */
export const appendToJournal = async (name, text) => {
  const file = new File(Paths.document, FOLDER, name);
  if (!file.exists) file.create({ intermediates: true });
  // On a full disk, iOS's `write` with `append` raises an Objective-C exception. A handle throws a plain error.
  const handle = file.open(FileMode.Append);
  try {
    handle.writeBytes(new TextEncoder().encode(text));
  } finally {
    handle.close();
  }
};

/** Deletes a journal. An absent one is no error. */
export const removeJournal = name => remove(`${FOLDER}/${name}`);

/** Takes sole charge of the journals, and resolves to the function that gives it up. Null if another tab has it. */
export const claimJournals = async () => () => {};

/** Resolves once no other tab is in charge. A phone runs only one copy of the app. */
export const untilJournalsAreFree = async () => {};
