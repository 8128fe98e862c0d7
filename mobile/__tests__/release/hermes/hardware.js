// A phone without a signal, for the Hermes command line. The global `INPUT` has its platform, config and contents.
import { memoryFiles } from "./memoryFiles";

const { INPUT, print, quit, setTimeout: nextTurn } = globalThis;
const complaints = [];
const complain = problem => complaints.push(String(problem?.stack ?? problem));

// The command line's own timer ignores its delay, so time jumps ahead to the next task.
const tasks = new Set();
const realNow = Date.now;
let skippedMs = 0;
Date.now = () => realNow() + skippedMs;

const runNextTask = () => {
  const task = [...tasks].reduce((first, other) => (other.time < first.time ? other : first));
  tasks.delete(task);
  skippedMs += Math.max(0, task.time - Date.now());
  try {
    task.run();
  } catch (error) {
    complain(error);
  }
  nextTurn(runNextTask);
};

const schedule = (run, ms) => {
  const task = { run, time: Date.now() + ms };
  tasks.add(task);
  return () => tasks.delete(task);
};

// A phone's Hermes has the system's Intl. The command line is built without one.
globalThis.Intl = {
  getCanonicalLocales: locale => [locale],
  NumberFormat: function NumberFormat(locale, { maximumFractionDigits }) {
    this.format = value => value.toFixed(maximumFractionDigits).replace(/\B(?=(\d{3})+(\.|$))/g, ",");
  },
};
delete globalThis.console;

globalThis.hardware = {
  ...INPUT.phone,
  schedule,
  complain,
  files: memoryFiles(INPUT.disk),
  request: () => ({ reply: Promise.resolve({ error: "No signal", isTimeout: false }), abort: () => {} }),
  manipulateImage: () => {
    throw new Error("There are no images here");
  },
};

/** Opens the app, takes the `steps(driver, input)`, prints the outcome and ends the VM. */
globalThis.play = steps => {
  const report = outcome => {
    print(JSON.stringify({ ...outcome, complaints }));
    nextTurn(quit);
  };
  globalThis.host.showScreen();
  steps(globalThis.host.driver, INPUT.input).then(
    result => report({ result }),
    error => report({ error: String(error.stack) })
  );
  runNextTask();
};
