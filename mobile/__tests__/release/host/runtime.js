// The globals that React Native's C++ side installs before a bundle runs.
const FRAME_MS = 16;
const WARNING = 2;

/** A copy made of this VM's own objects, as everything is that crosses from the native side. */
export const crossed = value => (value === undefined ? value : JSON.parse(JSON.stringify(value)));

/** A native module that only animates or decorates: whatever `members` lacks is a method that does nothing. */
export const inert = (members = {}, makeResult = () => {}) =>
  new Proxy(members, {
    get: (known, name) =>
      name in known || typeof name !== "string" || /^(then|toJSON|\$\$|__)/.test(name) ? known[name] : makeResult,
  });

/** Sends an event as a classic native module does. */
export const emitDeviceEvent = (name, payload) => globalThis.__rctDeviceEventEmitter.emit(name, payload);

const installTimers = ({ schedule }) => {
  const cancellers = new Map();
  let lastId = 0;
  const start = (repeats, run, ms, args) => {
    const id = ++lastId;
    const wait = () => cancellers.set(id, schedule(fire, ms ?? 0));
    const fire = () => {
      if (repeats) wait();
      else cancellers.delete(id);
      run(...args);
    };
    wait();
    return id;
  };
  const cancel = id => {
    cancellers.get(id)?.();
    cancellers.delete(id);
  };
  Object.assign(globalThis, {
    setTimeout: (run, ms, ...args) => start(false, run, ms, args),
    setInterval: (run, ms, ...args) => start(true, run, ms, args),
    requestAnimationFrame: run => start(false, () => run(Date.now()), FRAME_MS, []),
    clearTimeout: cancel,
    clearInterval: cancel,
    cancelAnimationFrame: cancel,
  });
};

/** Installs timers, the clock and the log. Warnings and errors go to `hardware.complain`. */
export const installRuntime = hardware => {
  installTimers(hardware);
  Object.assign(globalThis, {
    RN$Bridgeless: true,
    RN$registerCallableModule: () => {},
    nativePerformanceNow: () => Date.now(),
    nativeLoggingHook: (message, level) => level >= WARNING && hardware.complain(message),
  });
};
