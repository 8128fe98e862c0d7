// Long work is written as a generator of "steps". It yields where it may pause, and gets back what it has yielded.
const SLICE_MS = 12;

/**
 * Runs steps to their end and resolves to what they return. Between slices it waits on `later(callback)`.
 * A yielded promise is awaited.
 */
export const inSlices = async (steps, later) => {
  for (let given; ;) {
    for (const end = Date.now() + SLICE_MS; Date.now() < end;) {
      const { done, value } = steps.next(given);
      if (done) return value;
      given = value?.then ? await value : value;
    }
    await new Promise(resolve => later(resolve));
  }
};

/** Runs steps to their end without a pause, and gives what they return. `check` may end them by throwing. */
export const inOneGo = (steps, check) => {
  for (let step = steps.next(); ; step = steps.next(step.value)) {
    if (step.done) return step.value;
    check?.();
  }
};
