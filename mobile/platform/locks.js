import { createClaims, createExclusively } from "../storage/turns";

/** Runs the tasks of one name one after another: across a browser's tabs where it can, else within this app. */
export const exclusively = globalThis.navigator?.locks
  ? (name, task) => navigator.locks.request(name, () => task())
  : createExclusively();

const claimAcrossTabs = name =>
  new Promise((resolve, reject) => {
    const hold = lock =>
      lock
        ? new Promise(letGo =>
            resolve(() => {
              letGo();
              return released;
            })
          )
        : resolve(null);
    const released = navigator.locks.request(name, { ifAvailable: true }, hold).catch(reject);
  });

/** Takes a name until the resolved function is called or the app ends. Null if it is taken, by any tab. */
export const claim = globalThis.navigator?.locks ? claimAcrossTabs : createClaims();
