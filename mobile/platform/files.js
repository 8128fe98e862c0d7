import { Directory, File, Paths } from "expo-file-system";

// Paths are relative to the app's documents, whose place changes between app versions on iOS.
const fileAt = path => new File(Paths.document, path);
const folderAt = path => new Directory(Paths.document, path);

// Writing is synchronous, so one pair of staging files serves every write.
const STAGED_CONTENT = "staged-content";
const STAGED_TARGET = "staged-target";
const END_OF_TARGET = "\n";

let isSettled = false;

// Both platforms replace a file by deleting it and then moving the new one in. If the app died
// between the two, the note of the target lets the move be finished here. An old file that is still there stays.
const settle = () => {
  if (isSettled) return;
  const content = fileAt(STAGED_CONTENT);
  const note = fileAt(STAGED_TARGET);
  const target = note.exists ? note.textSync() : "";
  const isHalfMoved = content.exists && target.endsWith(END_OF_TARGET) && !fileAt(target.trimEnd()).exists;
  if (isHalfMoved) content.moveSync(fileAt(target.trimEnd()));
  else if (content.exists) content.delete();
  if (note.exists) note.delete();
  isSettled = true;
};

const existingFile = path => {
  settle();
  const file = fileAt(path);
  return file.exists ? file : null;
};

// Reading is synchronous too: on the module's own thread it could fall between a replacement's two steps.

/** A file's bytes, or null if it is absent. */
export const readBytes = async path => existingFile(path)?.bytesSync() ?? null;

/** A file's text, or null if it is absent. */
export const readText = async path => existingFile(path)?.textSync() ?? null;

/** A file's size in bytes, or null if it is absent. */
export const fileSize = async path => existingFile(path)?.size ?? null;

const stage = content => {
  const file = fileAt(STAGED_CONTENT);
  file.write(content);
  // On a full disk, Android writes as many bytes as fit and reports nothing. Text fails as it should.
  if (typeof content !== "string" && file.size !== content.length) throw new Error("No space left on device");
};

/**
 * Writes bytes or text, making folders as needed. After a failure or a crash of the app, the file is the old one or
 * the new one, whole. expo-file-system cannot flush, so a power cut may still empty what was written just before.
 */
export const writeAtomically = async (path, content) => {
  const isReplacing = existingFile(path) !== null;
  const target = fileAt(path);
  isSettled = false;
  stage(content);
  if (isReplacing) fileAt(STAGED_TARGET).write(path + END_OF_TARGET);
  else target.parentDirectory.create({ intermediates: true, idempotent: true });
  fileAt(STAGED_CONTENT).moveSync(target, { overwrite: isReplacing });
  if (isReplacing) fileAt(STAGED_TARGET).delete();
  isSettled = true;
};

/** Deletes a file, or a folder with all that it holds. An absent one is no error. */
export const remove = async path => {
  const entry = existingFile(path) ?? folderAt(path);
  if (entry.exists) entry.delete();
};

/** The names of the files and folders directly in a folder; none if it is absent. */
export const list = async path => {
  settle();
  const folder = folderAt(path);
  return folder.exists ? folder.list().map(entry => entry.name) : [];
};

/** The storage that is still free, in bytes. */
export const freeBytes = async () => Paths.availableDiskSpace;

/** Asks that the files are never evicted. A phone keeps an app's documents anyway. */
export const askToKeepFiles = async () => true;

/** Waits until no other copy of the app writes the files, and answers whether it had to. A phone runs only one. */
export const claimFiles = async () => false;

const MAX_BUSY_MS = 10;
let busySince = 0;

/** For long loops over files, whose calls all block the JavaScript thread: gives way about once a frame. */
export const letScreenDraw = async () => {
  if (Date.now() - busySince < MAX_BUSY_MS) return;
  await new Promise(resolve => setTimeout(resolve));
  busySince = Date.now();
};

/** Whether the system may delete the files when storage runs low. */
export const mayFilesBeEvicted = async () => false;
