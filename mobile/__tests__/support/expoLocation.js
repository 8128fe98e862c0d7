// A stand-in for expo-location, with a receiver that tests control.
import { AppState, Platform } from "react-native";
import { locationOf } from "./nativeLocation";

const fixListeners = new Set();
const headingListeners = new Set();
const tasks = new Map();
const FRESH = {
  permission: "undetermined",
  answer: "granted",
  isOn: true,
  isPrecise: true,
  prompts: 0,
  location: null,
  always: "undetermined",
  alwaysAnswer: "granted",
  task: null,
};

/**
 * `permission` is "undetermined", "granted" or "denied", and `answer` what the user will reply to the prompt.
 * `always` and `alwaysAnswer` are the same for the background, and `task` is the order for fixes there.
 * `isOn` is the system's location switch, and `isPrecise` the app's switch for a precise position.
 */
export const receiver = {
  ...FRESH,
  reset: changes => Object.assign(receiver, FRESH, changes),
  isWatched: () => fixListeners.size > 0,
  /** Sends a fix now, and to each watch that starts later. */
  report: fix => {
    receiver.location = locationOf(fix, false);
    fixListeners.forEach(listener => listener(receiver.location));
  },
  /** Hands fixes to the background task, if one is started, and resolves when it is done. */
  deliver: async fixes => {
    const done = tasks.get(receiver.task?.name)?.({ data: { locations: fixes.map(fix => locationOf(fix, true)) } });
    // Without a screen, the app leaves a batch unfinished on purpose. Its writes are over within one turn.
    await (AppState.currentState === "background" ? Promise.race([done, new Promise(setImmediate)]) : done);
  },
  point: trueHeading => headingListeners.forEach(listener => listener({ trueHeading, magHeading: trueHeading })),
};

const subscribe = (listeners, listener) => {
  if (receiver.permission !== "granted") throw new Error("Not authorized to use location services");
  listeners.add(listener);
  return { remove: () => listeners.delete(listener) };
};

export const Accuracy = { Highest: 5 };

export const hasServicesEnabledAsync = async () => receiver.isOn;

export const getForegroundPermissionsAsync = async () => ({
  status: receiver.permission,
  granted: receiver.permission === "granted",
  ...Platform.select({
    ios: { ios: { accuracy: receiver.isPrecise ? "full" : "reduced" } },
    android: { android: { accuracy: receiver.isPrecise ? "fine" : "coarse" } },
  }),
});

export const requestForegroundPermissionsAsync = async () => {
  if (receiver.permission === "undetermined") {
    receiver.prompts++;
    receiver.permission = receiver.answer;
  }
  return getForegroundPermissionsAsync();
};

export const watchPositionAsync = async (options, listener) => {
  const subscription = subscribe(fixListeners, listener);
  if (receiver.location) listener(receiver.location);
  return subscription;
};

export const watchHeadingAsync = async listener => subscribe(headingListeners, listener);

export const getLastKnownPositionAsync = async () => receiver.location;

export const ActivityType = { Fitness: 3 };

export const getBackgroundPermissionsAsync = async () => ({ granted: receiver.always === "granted" });

export const requestBackgroundPermissionsAsync = async () => {
  if (receiver.always === "undetermined") receiver.always = receiver.alwaysAnswer;
  return getBackgroundPermissionsAsync();
};

/** Of expo-task-manager. */
export const defineTask = (name, run) => tasks.set(name, run);

export const startLocationUpdatesAsync = async (name, options) => {
  receiver.task = { name, options };
};

export const hasStartedLocationUpdatesAsync = async name => receiver.task?.name === name;

export const stopLocationUpdatesAsync = async () => {
  receiver.task = null;
};
