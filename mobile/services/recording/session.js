import { journalLine, journalName, parseJournalName, replayJournal } from "./engine/journal";
import { createRecording } from "./engine/recording";
import * as files from "../../platform/files";
import { appendToJournal, listJournals, readJournal, removeJournal } from "../../platform/journals";
import { storedPhotoUri } from "../../platform/photos";
import { reportAndUse, reportError } from "../../storage/errors";
import { createTurns } from "../../storage/turns";
import { openDraftFile } from "../own-tours/engine/draftFile";

const detailsFileOf = name => {
  const folder = `recording-details/${name}`;
  return openDraftFile({ files, photoUri: storedPhotoUri }, { path: `${folder}/details.json`, folder });
};

// The details go last, since they hold the mark that keeps a saved journal from coming back.
const erase = (name, detailsFile = detailsFileOf(name)) => removeJournal(name).then(() => detailsFile.keep(null));

/** One unsaved recording and its journal. What cannot be written waits in memory and is tried again with the next entry. */
export const openSession = ({ ownerId, id }, recording = createRecording()) => {
  const name = journalName({ ownerId, id });
  const detailsFile = detailsFileOf(name);
  const unwritten = [];
  const inTurn = createTurns();

  const flush = async () => {
    try {
      while (unwritten.length > 0) {
        await appendToJournal(name, unwritten[0]);
        unwritten.shift();
      }
      session.hasWriteFailed = false;
    } catch (error) {
      reportError(error);
      session.hasWriteFailed = true;
    }
  };

  const session = {
    ownerId,
    id,
    recording,
    hasWriteFailed: false,
    isInterrupted: false,
    /** The `{ title, sport, description, photos }` typed so far, or null. */
    details: null,

    /** Applies an entry now, and resolves once writing it has been tried. */
    enter(entry) {
      recording.apply(entry);
      unwritten.push(journalLine(entry));
      return inTurn(flush);
    },

    /** On a full disk the details still hold until the app closes. */
    describe(details) {
      session.details = details;
      return detailsFile.keep(details).catch(reportError);
    },

    async restoreDetails() {
      // The track matters more than its title.
      session.details = await detailsFile.read().catch(reportAndUse(null));
    },

    /** The journal stays, unseen, until the tour is safely on the disk. */
    markSaved: tourId => detailsFile.markSaved(tourId).catch(reportError),

    erase: () => inTurn(() => erase(name, detailsFile)),
  };
  return session;
};

const storedJournals = async () =>
  (await listJournals().catch(reportAndUse([]))).flatMap(name => parseJournalName(name) ?? []);

const readSession = async (owned, fateOf) => {
  const name = journalName(owned);
  const standing = await detailsFileOf(name).standing(tourId => fateOf(owned.ownerId, tourId));
  if (standing === "safe") await erase(name);
  const text = standing === "unsaved" && (await readJournal(name));
  if (!text) return [];
  const session = openSession(owned, replayJournal(text));
  await session.restoreDetails();
  return [session];
};

/**
 * The stored recordings that are unsaved, or whose tour was lost, as `fateOf(ownerId, tourId)` tells. One that cannot
 * be read stays on the disk.
 */
export const readSessions = async fateOf => {
  const sessions = [];
  for (const owned of await storedJournals())
    sessions.push(...(await readSession(owned, fateOf).catch(reportAndUse([]))));
  return sessions;
};

/** Removes all of a member's journals, saved or not. */
export const eraseJournals = async userId => {
  for (const owned of await storedJournals()) if (owned.ownerId === userId) await erase(journalName(owned));
};
