/** Resolves after a delay, or as soon as `signal` aborts. */
export const wait = (delayMs, signal) =>
  new Promise(resolve => {
    const finish = () => {
      clearTimeout(timer);
      signal.removeEventListener("abort", finish);
      resolve();
    };
    const timer = setTimeout(finish, signal.aborted ? 0 : delayMs);
    signal.addEventListener("abort", finish);
  });
