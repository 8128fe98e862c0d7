import { availableParallelism } from "node:os";
import { Piscina } from "piscina";

// Below 2 GB, V8 collects garbage well before a heap has grown to four times what is in use.
// Most objects live no longer than a task, and in a larger young space they die before they are copied.
const HEAP_LIMITS = { maxOldGenerationSizeMb: 1900, maxYoungGenerationSizeMb: 96 };

/** A task's result whose large typed `arrays` move to the main thread, and are not copied. */
export const handOver = (result, arrays) =>
  Piscina.move({
    [Piscina.transferableSymbol]: [...new Set(arrays.map(({ buffer }) => buffer))],
    [Piscina.valueSymbol]: result,
  });

/** Splits `items` into consecutive batches that each weigh about `batchWeight`. */
export const inBatches = (items, weightOf, batchWeight) => {
  const batches = [];
  let weight = Infinity;
  for (const item of items) {
    if (weight >= batchWeight) {
      batches.push([]);
      weight = 0;
    }
    batches.at(-1).push(item);
    weight += weightOf(item);
  }
  return batches;
};

/** A worker thread per core. A task is a module whose default export gets the task's input. */
export const createWorkers = ({ onProgress, threads = availableParallelism() }) => {
  // geotiff fails to load in a thread that has no workerData.
  const pool = new Piscina({
    minThreads: threads,
    maxThreads: threads,
    recordTiming: false,
    workerData: {},
    resourceLimits: HEAP_LIMITS,
  });
  const jobs = [];
  let running = 0;

  const start = async job => {
    const index = job.started++;
    running++;
    try {
      const result = await pool.run(job.inputs[index], { filename: job.task.href });
      job.taken[index] = job.take(result, job.inputs[index]);
      job.finished++;
    } catch (error) {
      for (const { reject } of jobs.splice(0)) reject(error);
    }
    running--;
    advance();
  };

  const advance = () => {
    for (; jobs.length > 0; jobs.shift()) {
      const { step, inputs, finished, taken, resolve } = jobs[0];
      onProgress(step, inputs.length > 0 ? finished / inputs.length : 1);
      if (finished < inputs.length) break;
      resolve(taken);
    }
    // Only a few tasks are under way, so results cannot pile up while the main thread stores them.
    for (const job of jobs) while (job.started < job.inputs.length && running < 2 * threads) start(job);
  };

  /**
   * Runs a task per input, and resolves to what `take` makes of each result, in the inputs' order. The tasks of a
   * later call start as soon as a thread has nothing left to do for an earlier one. One failure rejects all calls.
   */
  const map = (step, task, inputs, take = result => result) =>
    new Promise((resolve, reject) => {
      jobs.push({ step, task, inputs, take, resolve, reject, started: 0, finished: 0, taken: [] });
      advance();
    });

  // After a failure, a result can still arrive while the pool ends, which Piscina reports as an error of its own.
  const close = () => pool.on("error", () => {}).destroy();

  return { threads, map, close };
};
