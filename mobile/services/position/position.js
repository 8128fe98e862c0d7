import { AppState } from "react-native";
import { createStore } from "zustand/vanilla";
import { askLocationAccess, readLocationAccess, watchFixes, watchLocationAccess } from "../../platform/location";
import { reportAndUse, reportError } from "../../storage/errors";
import { noteFix } from "./lastFix";

export { openLocationSettings } from "../../platform/location";

const SLOW_AFTER_MS = 15_000;
// Location can be switched on from the quick settings, without the app ever leaving the front.
const RECHECK_OFF_MS = 3000;

/**
 * `status` is "unasked", "denied", "off", "searching" or "fixed". Only with "fixed" is `fix` current: while
 * searching it is the last one, if any. `isSlow` says that the search is taking long, and
 * `isApproximate` that the user has allowed only a rough position.
 */
export const positionStore = createStore(() => ({ status: "unasked", fix: null, isSlow: false, isApproximate: false }));

let followers = 0;
let appStateListener = null;
let accessWatch = null;
let watch = null;
let timer = null;

const stopWatching = () => {
  clearTimeout(timer);
  watch?.then(stop => stop());
  watch = null;
};

const showSearching = () => {
  clearTimeout(timer);
  timer = setTimeout(() => positionStore.setState({ isSlow: true }), SLOW_AFTER_MS);
  positionStore.setState({ status: "searching", isSlow: false });
};

const showNoAccess = status => {
  stopWatching();
  positionStore.setState({ status, fix: null, isSlow: false });
  if (status === "off" && followers > 0) timer = setTimeout(checkAccess, RECHECK_OFF_MS);
};

const showFailure = error => {
  reportError(error);
  showNoAccess("off");
};

const onFix = fix => {
  clearTimeout(timer);
  noteFix(fix);
  positionStore.setState({ status: "fixed", fix, isSlow: false });
};

const onLost = () => {
  if (positionStore.getState().status === "fixed") showSearching();
  checkAccess();
};

const applyAccess = access => {
  const isApproximate = access === "approximate";
  if (isApproximate !== positionStore.getState().isApproximate) {
    // Android ties a watch to the access that it started with.
    stopWatching();
    positionStore.setState({ isApproximate });
  }
  if (access !== "granted" && !isApproximate) return showNoAccess(access);
  if (watch || followers === 0) return;
  showSearching();
  watch = watchFixes({ onFix, onLost }).catch(error => {
    showFailure(error);
    return () => {};
  });
};

const checkAccess = () => readLocationAccess().then(applyAccess, showFailure);

const pause = () => {
  stopWatching();
  if (positionStore.getState().status === "fixed") positionStore.setState({ status: "searching" });
};

const onAppState = state => {
  if (state === "active") checkAccess();
  if (state === "background") pause();
};

/** Prompts for the permission if the system still does, and resolves to the status that follows. */
export const requestPosition = async () => {
  await askLocationAccess().then(applyAccess, showFailure);
  return positionStore.getState().status;
};

/** Keeps `positionStore` current, never prompting, until the returned function is called. */
export const followPosition = () => {
  if (followers++ === 0) {
    appStateListener = AppState.addEventListener("change", onAppState);
    accessWatch = watchLocationAccess(checkAccess).catch(reportAndUse(null));
    checkAccess();
  }
  return () => {
    if (--followers > 0) return;
    appStateListener.remove();
    accessWatch.then(stop => stop?.());
    pause();
  };
};
