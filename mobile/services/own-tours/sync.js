import { AppState } from "react-native";
import { createStore } from "zustand/vanilla";
import { reportError } from "../../storage/errors";
import { accountStore } from "../account/account";
import { coalesced } from "../../storage/turns";
import { connectionStore } from "../connection";
import { syncFavourites } from "../favourites/favourites";
import { restoreOwnTours, toursOf } from "./member";

const POLL_MS = 60_000;
const AFTER_FAILURE_MS = 15_000;
const SHORTEST_WAIT_MS = 2000;
const IDLE = { isSyncing: false, syncedAt: null, error: null };

/** `syncedAt` is when this run of the app last synced without a failure; `error` is the last round's. */
export const syncStore = createStore(() => IDLE);

let isWatching = false;
let timer = null;

const schedule = (tours, hasFailed) => {
  clearTimeout(timer);
  if (!isWatching || AppState.currentState === "background") return;
  const untilRetryMs = Math.max(SHORTEST_WAIT_MS, tours.nextRetryAt() - Date.now());
  timer = setTimeout(syncAll, hasFailed ? AFTER_FAILURE_MS : Math.min(POLL_MS, untilRetryMs));
};

/** Sends waiting tours and photos, and fetches other devices' changes. What fails stays queued. Never rejects. */
export const syncOwnTours = coalesced(async () => {
  const { user } = accountStore.getState();
  if (!user || connectionStore.getState().status !== "online") return;
  const tours = toursOf(user.id);
  syncStore.setState({ isSyncing: true });
  const outcome = await tours.sync().then(
    () => ({ syncedAt: Date.now(), error: null }),
    error => ({ error })
  );
  if (outcome.error) reportError(outcome.error);
  syncStore.setState(accountStore.getState().user?.id === user.id ? { ...outcome, isSyncing: false } : IDLE);
  schedule(tours, outcome.error !== null);
});

/** Syncs the member's tours and favourites. */
export const syncAll = () => Promise.all([syncOwnTours(), syncFavourites()]);

const switchMember = () => {
  syncStore.setState(IDLE);
  restoreOwnTours();
  syncOwnTours();
};

/** Follows the signed-in member, the connection and the app's return to the screen, until the result is called. */
export const startSync = () => {
  isWatching = true;
  switchMember();
  const appState = AppState.addEventListener("change", state => state === "active" && restoreOwnTours().then(syncAll));
  const stops = [
    accountStore.subscribe(({ user }, before) => user?.id !== before.user?.id && switchMember()),
    connectionStore.subscribe(({ status }, before) => status !== before.status && syncOwnTours()),
  ];
  return () => {
    isWatching = false;
    clearTimeout(timer);
    appState.remove();
    stops.forEach(stop => stop());
  };
};
