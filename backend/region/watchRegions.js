import { existsSync, statSync } from "node:fs";
import { openAtlas } from "./atlas.js";
import { openRegionFile } from "./regionFile.js";
import { isFileOf, regionNameOf, regionPaths } from "./regionFolder.js";

const POLL_MS = 500;
// Work that took the old atlas before a swap may still be reading it.
const GRACE_MS = 120_000;

const folderState = dataDir =>
  regionPaths(dataDir)
    .map(file => {
      const stats = statSync(file, { throwIfNoEntry: false });
      return [file, stats?.ino, stats?.size, stats?.mtimeMs];
    })
    .join();

const damageOf = file => {
  try {
    openRegionFile(file).db.close();
    return [];
  } catch (error) {
    return existsSync(file) ? [{ name: regionNameOf(file), error }] : [];
  }
};

/** The atlas of the readable regions, with the `damagedNames` of the others. The sample never stands in for them. */
const openReadable = (dataDir, onError) => {
  const files = regionPaths(dataDir);
  const damaged = files.flatMap(damageOf);
  const damagedNames = damaged.map(({ name }) => name);
  const atlas = openAtlas(dataDir, { names: files.map(regionNameOf).filter(name => !damagedNames.includes(name)) });
  if (damaged.length > 0 && atlas.regions.every(({ sample }) => sample)) {
    atlas.close();
    throw damaged[0].error;
  }
  damaged.forEach(({ error }) => onError(error));
  return { ...atlas, damagedNames };
};

/**
 * Keeps an atlas in step with a data folder. Listeners get each new atlas. A region that cannot be read goes to
 * `onError`, as does a listener's failure, and is left out; one that was serving goes on as it was.
 */
export const watchRegions = (dataDir, { onError = error => console.error(error.message), pollMs = POLL_MS } = {}) => {
  let state = folderState(dataDir);
  let atlas = openReadable(dataDir, onError);
  let { damagedNames } = atlas;
  const listeners = new Set();
  const retired = new Map();

  const release = old => {
    clearTimeout(retired.get(old));
    retired.delete(old);
    old.close();
  };

  const refresh = async () => {
    const latest = folderState(dataDir);
    if (latest === state) return;
    state = latest;
    const next = openReadable(dataDir, onError);
    ({ damagedNames } = next);
    const losesRegion = atlas.regions.some(({ name }) => damagedNames.some(other => isFileOf(other, name)));
    const isSame = next.version === atlas.version && atlas.damagedNames.every(name => damagedNames.includes(name));
    if (losesRegion || isSame) return next.close();
    retired.set(atlas, setTimeout(release, GRACE_MS, atlas).unref());
    atlas = next;
    await Promise.all([...listeners].map(async listener => listener(next)));
  };

  // Polling also works on network and container mounts, where change events don't arrive.
  const timer = setInterval(() => refresh().catch(onError), pollMs).unref();

  return {
    get atlas() {
      return atlas;
    },
    get damagedNames() {
      return damagedNames;
    },
    onChange: listener => {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    close: () => {
      clearInterval(timer);
      [...retired.keys(), atlas].forEach(release);
    },
  };
};
