import { fixFrom } from "@alpine-tours/core/geo/fix.js";
import * as Location from "expo-location";
import { defineTask } from "expo-task-manager";
import { AppState, PermissionsAndroid, Platform } from "react-native";
import { reportAndUse } from "../storage/errors";

const TASK = "record-track";
const SOURCE = Platform.OS === "ios" ? "iosBackground" : "android";
const FIRST_ANDROID_TO_ASK_FOR_NOTIFICATIONS = 33;

// Android starts a killed app for a batch of fixes, and ends it again 2 s after no batch is left unfinished. So the
// first one stays unfinished until a screen opens or the fixes stop. Else every batch would pay for a whole start.
let finishFirstBatch = () => {};
let keepAlive =
  Platform.OS === "android" && AppState.currentState === "background"
    ? new Promise(resolve => (finishFirstBatch = resolve))
    : null;
AppState.addEventListener("change", state => state === "active" && finishFirstBatch());

/**
 * Names the receiver of batches of fixes. It must be called while the bundle loads, because the system
 * starts the app without any screen to deliver them.
 */
export const onBackgroundFixes = receive =>
  defineTask(TASK, async ({ data }) => {
    const held = keepAlive;
    keepAlive = null;
    await receive((data?.locations ?? []).map(location => fixFrom(location, SOURCE)));
    await held;
  });

/** Prompts for the "always" permission, if the system still does, and for showing Android's notification. */
export const askBackgroundAccess = async () => {
  if (Platform.OS === "android" && Platform.Version >= FIRST_ANDROID_TO_ASK_FOR_NOTIFICATIONS)
    await PermissionsAndroid.request(PermissionsAndroid.PERMISSIONS.POST_NOTIFICATIONS);
  await Location.requestBackgroundPermissionsAsync();
};

/** Whether the system holds an order for fixes, which outlives the app. */
export const hasBackgroundFixes = () => Location.hasStartedLocationUpdatesAsync(TASK).catch(reportAndUse(false));

/** Starts fixes that go on with the screen off, and resolves to whether they do. Android shows the `notification`. */
export const startBackgroundFixes = async ({ title, text, color }) => {
  // Neither system checks this permission here.
  if (!(await Location.getBackgroundPermissionsAsync()).granted) return false;
  return Location.startLocationUpdatesAsync(TASK, {
    accuracy: Location.Accuracy.Highest,
    timeInterval: 2000,
    distanceInterval: 0,
    activityType: Location.ActivityType.Fitness,
    // Left out, iOS stops at the first rest and does not start again.
    pausesUpdatesAutomatically: false,
    showsBackgroundLocationIndicator: true,
    foregroundService: { notificationTitle: title, notificationBody: text, notificationColor: color },
    // Android refuses a start from the background, where an earlier order still stands.
  }).then(() => true, hasBackgroundFixes);
};

/** Ends the fixes, if there are any. */
export const stopBackgroundFixes = async () => {
  if (await hasBackgroundFixes()) await Location.stopLocationUpdatesAsync(TASK);
  finishFirstBatch();
};
