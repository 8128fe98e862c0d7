import { getAvalanche, getRegionShapes } from "../../api/avalanche";
import { reportError } from "../../storage/errors";
import { readVersioned, writeVersioned } from "../../storage/versionedFile";
import { mapInfoStore } from "../map/mapInfo";
import { avalancheStore } from "./store";

const FILES = { report: "avalanche/report.json", shapes: "avalanche/shapes.json" };

// What the disk holds of each part, and the parts that a later release wrote.
const saved = {};
const newerParts = new Set();
let restoring = null;
let refreshing = null;

const readPart = async part => {
  saved[part] = await readVersioned(FILES[part]).catch(error => {
    if (error.code === "newer") newerParts.add(part);
    reportError(error);
    return null;
  });
};

const restore = () =>
  (restoring ??= Promise.all(Object.keys(FILES).map(readPart)).then(() =>
    avalancheStore.setState({ ...saved, isRestored: true })
  ));

const save = async () => {
  let isUnsaved = newerParts.size > 0;
  for (const [part, file] of Object.entries(FILES)) {
    const content = avalancheStore.getState()[part];
    if (content === saved[part] || newerParts.has(part)) continue;
    await writeVersioned(file, content).then(
      () => (saved[part] = content),
      error => {
        reportError(error);
        isUnsaved = true;
      }
    );
  }
  avalancheStore.setState({ isUnsaved });
};

// With the server's clock ahead of the phone's, a bulletin would seem younger than the copy that holds it.
const stamped = reply => {
  const fetchedAt = new Date(Date.now()).toISOString();
  const bulletins = reply.bulletins.map(bulletin =>
    bulletin.fetchedAt > fetchedAt ? { ...bulletin, fetchedAt } : bulletin
  );
  return { ...reply, bulletins, fetchedAt };
};

const fetchCopy = async () => {
  await restore();
  avalancheStore.setState({ isRefreshing: true });
  try {
    const report = stamped(await getAvalanche());
    avalancheStore.setState({ report });
    await save();
    if (report.shapesVersion !== avalancheStore.getState().shapes?.version) {
      avalancheStore.setState({ shapes: await getRegionShapes() });
      await save();
    }
    avalancheStore.setState({ error: null, isRefreshing: false });
  } catch (error) {
    avalancheStore.setState({ error, isRefreshing: false });
    throw error;
  }
};

const refreshCopy = () => (refreshing ??= fetchCopy().finally(() => (refreshing = null)));

/** Fetches the bulletins for a download. Rejects unless they are on the disk afterwards. */
export const keepAvalanche = async () => {
  await refreshCopy();
  if (avalancheStore.getState().isUnsaved) throw new Error("The avalanche bulletins could not be stored.");
};

/** Fetches the bulletins. A failure keeps the last copy, and shows in the store's `error`. */
export const refreshAvalanche = () => refreshCopy().catch(reportError);

/** Fetches the bulletins unless the copy is whole and younger than `maxAgeMs`. */
export const refreshAvalancheIfOlder = async maxAgeMs => {
  await restore();
  const { report, shapes, error } = avalancheStore.getState();
  const isRecent = Math.abs(Date.now() - Date.parse(report?.fetchedAt)) < maxAgeMs;
  if (!isRecent || error || report.shapesVersion !== shapes?.version) await refreshAvalanche();
};

const dropOutdatedSample = async () => {
  await restore();
  const isMapReal = mapInfoStore.getState().value?.regions.every(({ sample }) => !sample);
  if (!isMapReal || !avalancheStore.getState().report?.items.some(({ isSample }) => isSample)) return;
  avalancheStore.setState({ report: null, shapes: null });
  await refreshAvalanche();
  await save();
};

/** Restores the last copy, and drops an invented one once the map is real. Returns the function that stops it. */
export const startAvalanche = () => {
  dropOutdatedSample();
  return mapInfoStore.subscribe(dropOutdatedSample);
};
