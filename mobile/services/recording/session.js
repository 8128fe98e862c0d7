import { journalLine, journalName, parseJournalName, replayJournal } from "./engine/journal";
import { createRecording } from "./engine/recording";
import { appendToJournal, listJournals, readJournal, removeJournal } from "../../platform/journals";
import { reportAndUse, reportError } from "../../storage/errors";
import { createTurns } from "../../storage/turns";
import { openTypedDetails } from "./typedDetails";

/** One unsaved recording and its journal. What cannot be written waits in memory and is tried again with the next entry. */
export const openSession = ({ ownerId, id }, recording = createRecording()) => {
  const name = journalName({ ownerId, id });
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
    details: openTypedDetails(name),

    /** Applies an entry now, and resolves once writing it has been tried. */
    enter(entry) {
      recording.apply(entry);
      unwritten.push(journalLine(entry));
      return inTurn(flush);
    },

    async erase() {
      await inTurn(() => removeJournal(name));
      await session.details.keep(null);
    },
  };
  return session;
};

/** The recordings that are stored. One that cannot be read stays on the disk. */
export const readSessions = async () => {
  const sessions = [];
  for (const name of await listJournals().catch(reportAndUse([]))) {
    const owned = parseJournalName(name);
    const text = owned && (await readJournal(name).catch(reportAndUse(null)));
    if (!text) continue;
    const session = openSession(owned, replayJournal(text));
    // The track matters more than its title.
    await session.details.restore().catch(reportError);
    sessions.push(session);
  }
  return sessions;
};
