import { Piscina } from "piscina";
import { ApiError } from "../../apiError.js";
import { createTurns } from "./turns.js";

// Two, so that one is free whatever a single caller asks for.
const THREADS_PER_LANE = 2;
const HEAP_MB = 512;

const READS = ["readTour", "readTours", "exportTour", "tourVersions", "toursThrough", "catalogueSince", "warmUp"];

const createLane = ({ dataDir, databaseUrl }) => ({
  inTurn: createTurns(THREADS_PER_LANE),
  pool: new Piscina({
    filename: new URL("jobThread.js", import.meta.url).href,
    workerData: { dataDir, databaseUrl },
    minThreads: 0,
    maxThreads: THREADS_PER_LANE,
    idleTimeout: Infinity,
    resourceLimits: { maxOldGenerationSizeMb: HEAP_MB },
    // An idle thread still has to hear of a lost database connection.
    atomics: "disabled",
    recordTiming: false,
  }),
});

/**
 * Takes the work whose size members decide off the server's thread. `answerByJob(reply, name, input)` sends the answer
 * of one of `jobs.js`, and `runJob` resolves to it.
 * Writes have their own threads, since they may wait for a lock.
 */
export const addJobs = app => {
  const [reading, writing] = [createLane(app.settings), createLane(app.settings)];

  const runOn = async ({ pool }, task) => {
    const { regions, version } = app.regions.atlas;
    const { answer, refusal, fault } = await pool.run({
      ...task,
      map: { names: regions.map(({ name }) => name), version },
    });
    if (refusal) throw new ApiError(...refusal);
    if (fault) throw Object.assign(new Error(), fault);
    return answer;
  };

  const runJob = (reply, name, input) => {
    const lane = READS.includes(name) ? reading : writing;
    const { userId } = reply.request;
    return lane.inTurn(reply, async () =>
      runOn(lane, { name, input, userId, room: lane === writing && (await app.room()) })
    );
  };

  app.decorate("runJob", runJob);
  app.decorate("answerByJob", async (reply, name, input) => {
    const { status, headers, bytes } = await runJob(reply, name, input);
    return reply
      .code(status)
      .headers(headers ?? {})
      .send(bytes && Buffer.from(bytes.buffer, bytes.byteOffset, bytes.length));
  });
  app.decorate("warmUpJobs", () => runOn(reading, { name: "warmUp" }));
  app.addHook("onClose", () => Promise.all([reading.pool.close(), writing.pool.close()]));
};
