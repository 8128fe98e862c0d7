/** Makes `inTurn(task)`, which runs each task once those before it have ended, and passes on its outcome. */
export const createTurns = () => {
  let last = Promise.resolve();
  const run = task => () => task();
  return task => (last = last.then(run(task), run(task)));
};

/** Makes `exclusively(name, task)`, which gives each name turns of its own. */
export const createExclusively = () => {
  const turnsByName = new Map();
  return (name, task) => {
    if (!turnsByName.has(name)) turnsByName.set(name, createTurns());
    return turnsByName.get(name)(task);
  };
};

/** Wraps an async task so that only one run is under way. All calls made meanwhile share the one run after it. */
export const coalesced = task => {
  const inTurn = createTurns();
  let waiting = null;
  return () =>
    (waiting ??= inTurn(() => {
      waiting = null;
      return task();
    }));
};

/** Makes `claim(name)`, which resolves to the function that gives the name up, or to null while another holds it. */
export const createClaims = () => {
  const held = new Set();
  return async name => {
    if (held.has(name)) return null;
    held.add(name);
    return () => held.delete(name);
  };
};
