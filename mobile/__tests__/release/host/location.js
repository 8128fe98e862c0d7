// expo-location and expo-task-manager. The user grants whatever is asked.
import { expoModule } from "./expoBase";
import { crossed } from "./runtime";

const TASK_EVENT = "TaskManager.executeTask";

/** The two modules, and `report(location)`, which hands a fix to whoever listens. */
export const createReceiver = ({ platform, device }) => {
  const watchIds = new Set();
  const unfinishedBatches = new Set();
  let lastBatchId = 0;

  const permission = name => async () => {
    const status = device.permissions[name] ?? "undetermined";
    return { status, granted: status === "granted", android: { accuracy: "fine" }, ios: { accuracy: "full" } };
  };
  const asking = name => () => {
    device.permissions[name] = "granted";
    return permission(name)();
  };
  const tell = watchId => location.emit("Expo.locationChanged", { watchId, location: crossed(device.location) });

  const location = expoModule({
    getForegroundPermissionsAsync: permission("location"),
    getBackgroundPermissionsAsync: permission("backgroundLocation"),
    requestForegroundPermissionsAsync: asking("location"),
    requestBackgroundPermissionsAsync: asking("backgroundLocation"),
    hasServicesEnabledAsync: async () => true,
    getLastKnownPositionAsync: async () => crossed(device.location),
    watchDeviceHeading: async () => {},
    watchPositionImplAsync: async watchId => {
      watchIds.add(watchId);
      if (device.location) setTimeout(tell, 0, watchId);
    },
    removeWatchAsync: async watchId => void watchIds.delete(watchId),
    hasStartedLocationUpdatesAsync: async name => device.locationTask === name,
    startLocationUpdatesAsync: async name => {
      if (platform === "android" && device.appState !== "active")
        throw new Error("Couldn't start the foreground service from the background");
      device.locationTask = name;
    },
    stopLocationUpdatesAsync: async () => void (device.locationTask = null),
  });

  const taskManager = expoModule({
    EVENT_NAME: TASK_EVENT,
    notifyTaskFinishedAsync: async (name, { eventId }) => void unfinishedBatches.delete(eventId),
  });

  return {
    modules: { ExpoLocation: location, ExpoTaskManager: taskManager },
    /** While there are any, Android's TaskService keeps an app that has no screen. */
    unfinishedBatches: () => unfinishedBatches.size,
    report: backgroundLocation => {
      watchIds.forEach(tell);
      if (!device.locationTask) return;
      const executionInfo = { eventId: ++lastBatchId, taskName: device.locationTask };
      unfinishedBatches.add(executionInfo.eventId);
      taskManager.emit(TASK_EVENT, { executionInfo, data: { locations: [crossed(backgroundLocation)] }, error: null });
    },
  };
};
