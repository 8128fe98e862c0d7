// A stand-in for expo-file-system on a real temporary folder. Like the native module, it writes
// in place, refuses missing folders, and replaces a file by deleting it before the move. On a full disk it fails as
// FileSystemFile.kt and FileSystemFile.swift do.
import fs from "node:fs";
import os from "node:os";
import nodePath from "node:path";
import { fileURLToPath, pathToFileURL } from "node:url";

const PLENTY_BYTES = 50e9;
const IS_IOS = process.env.EXPO_OS === "ios";

// Kept on the global object, so that the disk outlives jest.resetModules() as it outlives an app.
const state = (globalThis.fileSystemStandIn ??= { root: null });

const erase = () => {
  if (state.root) fs.rmSync(state.root, { recursive: true, force: true });
  Object.assign(state, { root: null, freeBytes: PLENTY_BYTES, stepsLeft: Infinity, listings: 0, life: 0 });
};
if (state.life === undefined) erase();

const root = () => {
  if (!state.root) {
    state.root = fs.mkdtempSync(nodePath.join(os.tmpdir(), "alpine-phone-"));
    for (const name of ["Documents", "Caches"]) fs.mkdirSync(nodePath.join(state.root, name));
  }
  return state.root;
};

// Each copy of this module belongs to one run of the app; a killed run can never touch the disk again.
let ownLife = null;
const assertAlive = () => {
  ownLife ??= state.life;
  if (ownLife < state.life) throw new Error("The app was killed");
};

const step = halfDone => {
  assertAlive();
  if (state.stepsLeft-- > 0) return;
  halfDone?.();
  disk.killApp();
  assertAlive();
};

/** Controls for tests. */
export const disk = {
  /** The real folder behind `Paths.document`. */
  get documents() {
    return nodePath.join(root(), "Documents");
  },
  /** How often a folder has been listed. */
  get listings() {
    return state.listings;
  },
  /** Deletes everything, as on a fresh install. */
  erase() {
    const { life } = state;
    erase();
    state.life = life;
  },
  setFreeBytes(bytes) {
    state.freeBytes = bytes;
  },
  /** Cuts off the modules loaded so far; those loaded after `jest.resetModules()` work. */
  killApp() {
    ownLife ??= state.life;
    state.life++;
    state.stepsLeft = Infinity;
  },
  /** Lets some changes through, and kills the app in the middle of the next. */
  killAppAfter(steps) {
    state.stepsLeft = steps;
  },
  /** Moves the app's container, as an iOS update does. */
  moveContainer() {
    const moved = `${root()}-moved`;
    fs.renameSync(state.root, moved);
    state.root = moved;
  },
};

const stat = path => {
  assertAlive();
  return fs.statSync(path, { throwIfNoEntry: false });
};

const diskFull = () => new Error("write failed: ENOSPC (No space left on device)");

const writeWhatFits = (path, content, flag) => {
  const bytes = Buffer.from(content);
  const writeUpTo = length => fs.writeFileSync(path, bytes.subarray(0, length), { flag });
  step(() => writeUpTo(bytes.length >> 1));
  const fitting = Math.min(bytes.length, state.freeBytes);
  writeUpTo(fitting);
  state.freeBytes -= fitting;
  return fitting === bytes.length;
};

export const FileMode = { Append: "wa" };

class Entry {
  constructor(first, ...rest) {
    this.path = nodePath.resolve(fileURLToPath(first.uri ?? first), ...rest);
  }
  get name() {
    return nodePath.basename(this.path);
  }
  get parentDirectory() {
    return new Directory(pathToFileURL(nodePath.dirname(this.path)).href);
  }
  delete() {
    step();
    fs.rmSync(this.path, { recursive: true });
  }
}

export class Directory extends Entry {
  get uri() {
    return `${pathToFileURL(this.path).href}/`;
  }
  get exists() {
    return stat(this.path)?.isDirectory() ?? false;
  }
  create({ intermediates = false, idempotent = false } = {}) {
    if (this.exists && idempotent) return;
    if (this.exists) throw new Error(`${this.uri} already exists`);
    step();
    fs.mkdirSync(this.path, { recursive: intermediates });
  }
  list() {
    assertAlive();
    state.listings++;
    return fs
      .readdirSync(this.path, { withFileTypes: true })
      .map(entry => (entry.isDirectory() ? new Directory(this, entry.name) : new File(this, entry.name)));
  }
}

export class File extends Entry {
  get uri() {
    return pathToFileURL(this.path).href;
  }
  get exists() {
    return stat(this.path)?.isFile() ?? false;
  }
  get size() {
    return stat(this.path)?.size ?? 0;
  }
  create({ intermediates = false } = {}) {
    if (this.exists) throw new Error(`${this.uri} already exists`);
    if (intermediates) this.parentDirectory.create({ intermediates, idempotent: true });
    writeWhatFits(this.path, "", "w");
  }
  write(content, { append = false } = {}) {
    const usesRaisingCall = IS_IOS && append && this.exists;
    if (writeWhatFits(this.path, content, append ? "a" : "w")) return;
    // Android hands bytes to the file's channel once, and ignores how many it took.
    if (!IS_IOS && typeof content !== "string" && this.size > 0) return;
    // Swift cannot catch what NSFileHandle's old `write` raises.
    if (usesRaisingCall) disk.killApp();
    throw diskFull();
  }
  open(mode) {
    if (mode !== FileMode.Append || !this.exists) throw new Error(`${this.uri} cannot be opened as "${mode}"`);
    return {
      writeBytes: bytes => {
        if (!writeWhatFits(this.path, bytes, "a")) throw diskFull();
      },
      close: () => {},
    };
  }
  bytesSync() {
    assertAlive();
    return new Uint8Array(fs.readFileSync(this.path));
  }
  textSync() {
    assertAlive();
    return fs.readFileSync(this.path, "utf8");
  }
  // These two run on the module's own thread, so the app goes on before the file is opened.
  async bytes() {
    await null;
    return this.bytesSync();
  }
  async text() {
    await null;
    return this.textSync();
  }
  makeWayFor(destination, { overwrite = false } = {}) {
    const target = destination instanceof Directory ? new File(destination, this.name) : destination;
    if (target.exists && !overwrite) throw new Error(`${target.uri} already exists`);
    if (target.exists) target.delete();
    step();
    return target.path;
  }
  moveSync(destination, options) {
    const path = this.makeWayFor(destination, options);
    fs.renameSync(this.path, path);
    this.path = path;
  }
  copySync(destination, options) {
    fs.copyFileSync(this.path, this.makeWayFor(destination, options));
  }
  async move(destination, options) {
    this.moveSync(destination, options);
  }
  async copy(destination, options) {
    this.copySync(destination, options);
  }
}

export const Paths = {
  get document() {
    return new Directory(pathToFileURL(root()).href, "Documents");
  },
  get cache() {
    return new Directory(pathToFileURL(root()).href, "Caches");
  },
  get availableDiskSpace() {
    return state.freeBytes;
  },
};
