import { hasTile, runsOfTiles } from "@alpine-tours/core/tiles/tileRuns.js";
import {
  grownBy,
  hasFailedForNow,
  isSampleMap,
  isUnderWay,
  MAX_AREA_NAME_LENGTH,
  missingTiles,
  newArea,
} from "./area.js";
import { createQueue } from "./download/queue.js";
import { wait as realWait } from "./download/wait.js";
import { OfflineRefusal } from "./limits.js";
import { planArea } from "./planArea.js";
import { deleteAreas } from "./storage/deleteAreas.js";
import { readStorage, repairStorage } from "./storage/openStorage.js";
import { createAreaStorage, EMPTY_INDEX, perTileset } from "./storage/areaStorage.js";
import { verifyTiles } from "./storage/verifyTiles.js";

/**
 * `status` is "opening", "open", "inUseElsewhere" (another browser tab), "newerFormat" or "unreadable".
 * `stored` holds each tileset's tiles, and `revisions` counts up when a tileset's files have changed.
 */
export const INITIAL_STATE = {
  status: "opening",
  areas: [],
  stored: EMPTY_INDEX.stored,
  revisions: perTileset(() => 0),
  totalBytes: 0,
  progress: null,
  isStalled: false,
  wereSamplesRemoved: false,
};

const cleanName = name => Array.from(name.trim()).slice(0, MAX_AREA_NAME_LENGTH).join("");

/**
 * The phone's offline areas. It does no I/O of its own, but works through these:
 * @param {object} ports.files The functions of the app's platform/files.js.
 * @param {object} ports.server `fetchMapInfo(signal)`, `fetchTiles(tileset, tiles, signal)`, `estimateBytes(tileset, runs, signal)`.
 * @param {object} ports.extras `keep(area)` and `drop(areaId)`, for tours, place names, bulletins and forecasts.
 * @param {(changes: object) => void} ports.publish Receives changes to the state.
 */
export const createOfflineAreas = ({ files, server, extras, format, publish, wait = realWait }) => {
  const storage = createAreaStorage({ files, format, publish });
  let opening = null;
  let wasOffline = true;
  let isOpen = false;
  let noteOtherTab;
  const otherTab = new Promise(resolve => (noteOtherTab = resolve));

  const open = () =>
    (opening ??= storage.exclusively(async () => {
      let findings = await readStorage(storage);
      const hadToWait = await files.claimFiles(() => {
        publish({ status: "inUseElsewhere" });
        noteOtherTab();
      });
      if (hadToWait) findings = await readStorage(storage);
      await repairStorage(storage, findings, extras.drop);
      isOpen = true;
      publish({ status: "open" });
    }));

  const whenOpen = work => open().then(() => storage.exclusively(work));

  // A change that cannot be saved is taken back, so that the screen never shows what a restart would lose.
  const commit = async change => {
    await whenOpen(async () => {
      const { areas } = storage.index();
      await change();
      await storage.save().catch(cause => {
        storage.change({ areas });
        throw new OfflineRefusal("writeFailed", { cause });
      });
    });
    queue.wake();
  };

  const changeIf = (id, isAllowed, fieldsFor) =>
    commit(() => {
      const area = storage.area(id);
      if (!area || !isAllowed(area)) return;
      const fields = fieldsFor(area);
      if (fields.state && fields.state !== area.state) queue.interrupt(id);
      storage.changeArea(id, fields);
    });

  const dropSamples = async mapInfo => {
    if (mapInfo.regions.length === 0 || isSampleMap(mapInfo)) return;
    await whenOpen(async () => {
      if (!storage.index().areas.some(area => area.isSample)) return;
      await deleteAreas(storage, area => area.isSample, extras.drop);
      publish({ wereSamplesRemoved: true });
    });
  };

  const queue = createQueue({ storage, server, extras, wait, onMapInfo: dropSamples, publish });

  const remove = async id => {
    await whenOpen(() => {
      queue.interrupt(id);
      return deleteAreas(storage, area => area.id === id, extras.drop);
    });
    queue.wake();
  };

  const verify = async (tileset, runs, onChecked) => {
    await open();
    const damaged = await verifyTiles(storage, tileset, runs, onChecked);
    if (damaged > 0) queue.wake();
    return damaged;
  };

  const read = async (tileset, tile) => {
    await Promise.race([open(), otherTab]);
    if (!hasTile(storage.index().stored[tileset], tile)) return null;
    // The tab that has the files may be changing their checksums.
    if (!isOpen) return storage.tileFiles.inspect(tileset, tile).then(file => (file?.isWhole ? file.bytes : null));
    const bytes = await storage.exclusively(() => storage.readIntact(tileset, tile));
    if (!bytes) await verify(tileset, runsOfTiles([tile]));
    return bytes;
  };

  const resume = (id, { mayUseMobileData = false } = {}) =>
    changeIf(
      id,
      area => area.task !== null && area.state !== "downloading",
      area => ({ state: "queued", failure: null, mayUseMobileData: mayUseMobileData || area.mayUseMobileData })
    );

  return {
    /** Reads the index and finishes what a crash interrupted. Never rejects: `status` tells how it went. */
    open: () => open().catch(error => publish({ status: error.reason ?? "unreadable" })),

    /** See planArea. Sample tiles go first, so that a real area never inherits one. */
    async plan(choice, mapInfo, signal) {
      await open();
      await dropSamples(mapInfo);
      return planArea({ storage, server }, choice, mapInfo, signal);
    },

    /** Queues what a plan describes. An `id` that exists already has that area grow by it. */
    async add(plan, { id, name, tourId = null, ownerId = null, mayUseMobileData = false }) {
      if (plan.refusal) throw new OfflineRefusal(plan.refusal);
      await commit(() => {
        queue.interrupt(id);
        const before = storage.area(id);
        const area = newArea({ ...plan.area, id, name: cleanName(name), tourId, ownerId, mayUseMobileData });
        if (before) storage.changeArea(id, grownBy(before, area));
        else storage.change({ areas: [...storage.index().areas, area] });
        return storage.recount();
      });
    },

    pause: id => changeIf(id, isUnderWay, () => ({ state: "paused" })),

    /** Queues a paused or failed area again, or lets a waiting one use mobile data. */
    resume,

    /** Deletes an area that was never ready; any other keeps its tiles. */
    cancel(id) {
      if (storage.area(id)?.task === "download") return remove(id);
      return changeIf(
        id,
        area => area.task !== null,
        area => (missingTiles(area) > 0 ? { state: "failed", failure: "missingTiles" } : { state: "ready", task: null })
      );
    },

    /** Fetches the tiles that the server now draws differently. */
    update: (id, { mayUseMobileData = false } = {}) =>
      changeIf(
        id,
        area => area.state === "ready",
        () => ({ state: "queued", task: "update", failure: null, mayUseMobileData })
      ),

    rename: (id, name) =>
      changeIf(
        id,
        () => cleanName(name) !== "",
        () => ({ name: cleanName(name) })
      ),

    /** Notes whose own tour an area follows, or with null that the tour is everyone's. */
    setOwner: (id, ownerId) => commit(() => storage.changeArea(id, { ownerId })),

    remove,

    /** A stored tile's bytes, or null. A damaged file is queued for repair. */
    read,

    /** See verifyTiles. */
    verify,

    /** Deletes the areas of the invented sample region once the server has a real one. */
    dropSamples,

    /** Areas that failed for what the server did not send get another try with each new connection. */
    async setConnection({ status, isMetered }) {
      const hasReturned = wasOffline && status === "online";
      if (status !== "unknown") wasOffline = status === "offline";
      await open();
      queue.setConnection({ isOnline: status === "online", isMetered });
      if (!hasReturned) return;
      for (const { id } of storage.index().areas.filter(hasFailedForNow)) await resume(id);
    },

    halt: queue.halt,
    idle: queue.idle,
  };
};
