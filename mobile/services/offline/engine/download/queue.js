import { reportAndUse, reportError } from "../../../../storage/errors.js";
import { downloadArea } from "./downloadArea.js";

const FIRST_RETRY_MS = 1000;
const LAST_RETRY_MS = 60_000;

/** Works through the queued areas, oldest first, whenever the connection allows. */
export const createQueue = ({ storage, server, extras, wait, onMapInfo, publish }) => {
  let connection = { isOnline: false, isMetered: false };
  let job = null;
  let loop = null;
  let retryMs = FIRST_RETRY_MS;
  let resting = null;
  const extrasTried = new Set();

  const mayRun = area => connection.isOnline && (area.mayUseMobileData || !connection.isMetered);
  const nextArea = () => storage.index().areas.find(area => area.state === "queued" && mayRun(area));
  const lacksExtras = area => area.state === "ready" && !area.hasExtras && !extrasTried.has(area.id) && mayRun(area);

  const keepExtras = async area => {
    extrasTried.add(area.id);
    const isKept = await extras.keep(area).then(() => true, reportAndUse(false));
    if (!storage.area(area.id)) await extras.drop(area.id).catch(reportError);
    return isKept;
  };

  const catchUpOnExtras = async area => {
    const hasExtras = await keepExtras(area);
    await storage.exclusively(() => {
      storage.changeArea(area.id, { hasExtras });
      return storage.saveIfPossible();
    });
  };

  const runJob = async (id, signal) => {
    const mapInfo = await server.fetchMapInfo(signal).catch(reportAndUse(null));
    if (!mapInfo) return "interrupted";
    await onMapInfo(mapInfo);
    const onProgress = progress => {
      if (progress.doneTiles > 0) retryMs = FIRST_RETRY_MS;
      publish({ progress });
    };
    return downloadArea({ storage, server, keepExtras, wait, signal, onProgress }, id, mapInfo);
  };

  const rest = async () => {
    resting = new AbortController();
    publish({ isStalled: true });
    await wait(retryMs, resting.signal);
    retryMs = Math.min(LAST_RETRY_MS, retryMs * 2);
    publish({ isStalled: false });
  };

  const work = async area => {
    const controller = new AbortController();
    job = { id: area.id, controller };
    const outcome = await runJob(area.id, controller.signal).finally(() => {
      job = null;
      publish({ progress: null });
    });
    if (outcome === "interrupted" && !controller.signal.aborted && nextArea()) await rest();
  };

  const run = async () => {
    try {
      // The queue's turn comes only once the storage is open.
      await storage.exclusively(() => {});
      for (;;) {
        const area = nextArea();
        const withoutExtras = storage.index().areas.find(lacksExtras);
        if (area) await work(area);
        else if (withoutExtras) await catchUpOnExtras(withoutExtras);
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

    /** Stops the work on an area; no further tile of it is written. */
    interrupt(id) {
      if (job?.id === id) job.controller.abort();
    },

    setConnection(next) {
      if (next.isOnline && !connection.isOnline) extrasTried.clear();
      connection = next;
      const area = job && storage.area(job.id);
      if (area && next.isMetered && !area.mayUseMobileData) job.controller.abort();
      retryMs = FIRST_RETRY_MS;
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
