import { reportAndUse, reportError } from "../../../../storage/errors.js";
import { hasFailedForNow } from "../area.js";
import { downloadArea } from "./downloadArea.js";

const FIRST_REST_MS = 1000;
const LONGEST_REST_MS = 60_000;
// After the last of these, a failed area waits for the next connection or launch.
const RETRY_AFTER_MS = [3000, 10_000, 30_000, 60_000, 300_000];

/** Works through the queued areas, oldest first, whenever the connection allows, and tries failed ones again. */
export const createQueue = ({ storage, server, extras, wait, onMapInfo, publish }) => {
  let connection = { isOnline: false, isMetered: false };
  let job = null;
  let loop = null;
  let restMs = FIRST_REST_MS;
  let resting = null;
  // By area: how often it has failed, and how often the server has held it up.
  const failures = new Map();
  const stalls = new Map();

  const count = (counts, id) => counts.set(id, (counts.get(id) ?? 0) + 1);
  const leastBy = (counts, areas) => areas.sort((a, b) => (counts.get(a.id) ?? 0) - (counts.get(b.id) ?? 0))[0];
  const mayRun = area => connection.isOnline && (area.mayUseMobileData || !connection.isMetered);
  const runnable = isDue => storage.index().areas.filter(area => isDue(area) && mayRun(area));
  const isQueued = area => area.state === "queued";
  const isToBeRetried = area => hasFailedForNow(area) && failures.get(area.id) <= RETRY_AFTER_MS.length;

  const runJob = async (id, signal) => {
    const mapInfo = await server.fetchMapInfo(signal).catch(reportAndUse(null));
    if (!mapInfo) return "interrupted";
    await onMapInfo(mapInfo);
    const onProgress = progress => {
      if (progress.doneTiles > 0) {
        restMs = FIRST_REST_MS;
        failures.delete(id);
      }
      publish({ progress });
    };
    return downloadArea({ storage, server, extras, wait, signal, onProgress }, id, mapInfo);
  };

  // Resolves to whether the whole time passed.
  const pause = async delayMs => {
    const { signal } = (resting = new AbortController());
    await wait(delayMs, signal);
    return !signal.aborted;
  };

  const rest = async () => {
    publish({ isStalled: true });
    await pause(restMs);
    restMs = Math.min(LONGEST_REST_MS, restMs * 2);
    publish({ isStalled: false });
  };

  const work = async ({ id }) => {
    const controller = new AbortController();
    job = { id, controller };
    const outcome = await runJob(id, controller.signal).finally(() => {
      job = null;
      publish({ progress: null });
    });
    if (controller.signal.aborted) return;
    if (outcome === "incomplete") count(failures, id);
    if (outcome !== "interrupted" || runnable(isQueued).length === 0) return;
    count(stalls, id);
    await rest();
  };

  const retry = async ({ id }) => {
    if (!(await pause(RETRY_AFTER_MS[failures.get(id) - 1]))) return;
    await storage.exclusively(() => {
      const area = storage.area(id);
      if (area && isToBeRetried(area)) storage.changeArea(id, { state: "queued", failure: null });
    });
  };

  const run = async () => {
    try {
      // The queue's turn comes only once the storage is open.
      await storage.exclusively(() => {});
      for (;;) {
        const queued = leastBy(stalls, runnable(isQueued));
        const failed = leastBy(failures, runnable(isToBeRetried));
        if (queued) await work(queued);
        else if (failed) await retry(failed);
        else return;
      }
    } finally {
      loop = null;
    }
  };

  /** Starts on whatever is queued, at once. */
  const wake = () => {
    resting?.abort();
    loop ??= run().catch(error => {
      reportError(error);
      publish({ status: "unreadable" });
    });
  };

  return {
    wake,

    /** Stops the work on an area; no further tile of it is written, and it is not tried again unasked. */
    interrupt(id) {
      failures.delete(id);
      if (job?.id === id) job.controller.abort();
    },

    setConnection(next) {
      connection = next;
      const area = job && storage.area(job.id);
      if (area && next.isMetered && !area.mayUseMobileData) job.controller.abort();
      restMs = FIRST_REST_MS;
      stalls.clear();
      wake();
    },

    /** Stops all work until the next `setConnection`. */
    halt() {
      connection = { ...connection, isOnline: false };
      job?.controller.abort();
      resting?.abort();
    },

    /** Resolves once there is nothing more that the queue can do. */
    async idle() {
      while (loop) await loop;
    },
  };
};
