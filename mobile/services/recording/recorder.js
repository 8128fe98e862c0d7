import { AppState } from "react-native";
import uuid from "react-native-uuid";
import { createStore } from "zustand/vanilla";
import { askBackgroundAccess, hasBackgroundFixes, onBackgroundFixes } from "../../platform/backgroundFixes";
import { claimJournals, untilJournalsAreFree } from "../../platform/journals";
import { reportError } from "../../storage/errors";
import { accountStore, signedInId } from "../account/account";
import { noteFix } from "../position/lastFix";
import { toursOf } from "../own-tours/member";
import { saveOwnTour } from "../own-tours/ownTours";
import { followPosition, positionStore, requestPosition } from "../position/position";
import { tuneReceiver } from "./receiver";
import { eraseJournals, openSession, readSessions } from "./session";

// A longer silence across a restart is a gap in the track.
const UNBROKEN_MS = 60_000;

/**
 * `track` is the summary of the signed-in member's unsaved recording, or of the one that outlasted its sign-in, or null.
 * `isElsewhere`: another tab has it.
 */
export const recorderStore = createStore(() => ({
  track: null,
  isRestored: false,
  isElsewhere: false,
  isScreenOnly: false,
}));

let sessions = [];
let running = null;
// Whose recording is shown while nobody is signed in.
let absentOwnerId = null;
let restoring = null;
let releaseJournals = null;
let workCount = 0;

const ownSession = () =>
  [running, ...sessions].find(session => session && session.ownerId === (signedInId() ?? absentOwnerId));

const publish = () => {
  absentOwnerId = signedInId() ? null : (running?.ownerId ?? absentOwnerId);
  const { id, recording, isInterrupted, hasWriteFailed } = ownSession() ?? {};
  recorderStore.setState({ track: recording ? { ...recording.summary(), id, isInterrupted, hasWriteFailed } : null });
};

const takeFixes = async fixes => {
  const session = running;
  let written = null;
  for (const fix of [...fixes].sort((a, b) => a.time - b.time)) {
    const entry = session?.recording.entryFor(fix);
    if (entry) written = session.enter(entry);
  }
  if (!written) return;
  await written;
  publish();
};

const tune = async () => recorderStore.setState({ isScreenOnly: await tuneReceiver(running && takeFixes) });

const mark = async (session, kind) => {
  if (kind === "resume") running = session;
  else if (running === session) running = null;
  if (session.isInterrupted) session.enter(["pause", session.recording.summary().lastTime]);
  session.isInterrupted = false;
  const written = session.enter([kind, Date.now()]);
  publish();
  await Promise.all([written.then(publish), tune()]);
};

// When the system has restarted the app to deliver fixes, there is nobody to ask whether to go on.
const takeUp = async session => {
  const { state, lastTime } = session.recording.summary();
  if (state !== "recording") return;
  const isUnbroken = Date.now() - lastTime < UNBROKEN_MS;
  if (!running && (isUnbroken || AppState.currentState === "background") && (await hasBackgroundFixes())) {
    running = session;
    if (!isUnbroken) await session.enter(["resume", Date.now()]);
  } else {
    session.recording.apply(["pause", lastTime]);
    session.isInterrupted = true;
  }
};

// One tab at a time has the unsaved recordings, or each would save its own part of a track under the same id.
const takeCharge = async () => {
  const release = await claimJournals();
  if (!release) {
    restoring = null;
    recorderStore.setState({ isRestored: true, isElsewhere: true });
    untilJournalsAreFree().then(() => inCharge(publish));
    return false;
  }
  const stored = await readSessions((ownerId, tourId) => toursOf(ownerId).fateOf(tourId));
  for (const session of stored) await takeUp(session);
  sessions = stored;
  releaseJournals = release;
  publish();
  recorderStore.setState({ isRestored: true, isElsewhere: false });
  await tune();
  return true;
};

/** Runs `work` with the stored recordings taken up, unless another tab has them. With none left, it lets go. */
const inCharge = async work => {
  workCount++;
  try {
    if (await (restoring ??= takeCharge())) await work();
  } finally {
    if (--workCount === 0 && sessions.length === 0) {
      releaseJournals?.();
      restoring = null;
    }
  }
};

onBackgroundFixes(fixes =>
  inCharge(() => {
    fixes.forEach(noteFix);
    return takeFixes(fixes);
  })
);

const recordIfAllowed = async () => {
  const status = await requestPosition();
  if ((status !== "searching" && status !== "fixed") || running || !(signedInId() || ownSession())) return;
  const isNew = !ownSession();
  if (isNew) sessions.push(openSession({ ownerId: signedInId(), id: uuid.v4() }));
  const resumed = mark(ownSession(), "resume");
  const { fix } = positionStore.getState();
  await Promise.all([resumed, takeFixes(fix ? [fix] : [])]);
  if (isNew) await askBackgroundAccess().then(tune, reportError);
};

/** Starts a recording, or goes on with the member's unsaved one. Without access to the position it does neither. */
export const record = () =>
  inCharge(() => {
    // The status says whether there is access only while the position is followed.
    const unfollow = followPosition();
    return recordIfAllowed().finally(unfollow);
  });

/** Pauses, which also lets the receiver rest. */
export const pauseRecording = () => mark(ownSession(), "pause");

/** Stops, so that the track can be saved or discarded. It can still be continued. */
export const finishRecording = () => mark(ownSession(), "finish");

/** What was typed about the track so far, or null. */
export const typedDetails = () => ownSession().details;

/** Keeps `{ title, sport, description, photos }` for when the form is opened again. */
export const keepTypedDetails = details => ownSession()?.describe(details);

const drop = (session, end = session.erase) =>
  inCharge(async () => {
    await end();
    sessions = sessions.filter(other => other !== session);
    publish();
  });

/** Deletes the finished track. */
export const discardRecording = () => drop(ownSession());

/** Makes the finished track a tour. A repeated save makes no second copy. */
export const saveRecording = async details => {
  const session = ownSession();
  const track = session.recording.track();
  const tourId = await saveOwnTour({ ...details, id: session.id, version: null, source: "recorded", track });
  await drop(session, () => session.markSaved(tourId));
};

/** Removes a deleted account's recordings from this device. */
export const forgetRecordings = async userId => {
  for (const session of sessions.filter(({ ownerId }) => ownerId === userId)) await drop(session);
  await eraseJournals(userId);
};

// A sign-in that the server ended does not stop a recording, as nobody may be looking, nor hide it.
const onAccount = ({ user, wasSignedOut }, before) => {
  if (wasSignedOut && before.user) absentOwnerId = before.user.id;
  const hasOwnerLeft = user ? user.id !== running?.ownerId : Boolean(before.user) && !wasSignedOut;
  if (running && hasOwnerLeft) mark(running, "pause");
  else publish();
};

/** Takes up stored recordings. The returned function stops the watching; a recording itself outlives the screens. */
export const startRecorder = () => {
  inCharge(publish);
  const unsubscribe = accountStore.subscribe(onAccount);
  // The permission may have been changed in the system's settings.
  const appState = AppState.addEventListener("change", state => state === "active" && running && tune());
  return () => {
    unsubscribe();
    appState.remove();
  };
};
