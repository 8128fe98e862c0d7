import { createExclusively } from "../storage/turns";

/** Runs the tasks of one name one after another: across a browser's tabs where it can, else within this app. */
export const exclusively = globalThis.navigator?.locks
  ? (name, task) => navigator.locks.request(name, () => task())
  : createExclusively();
