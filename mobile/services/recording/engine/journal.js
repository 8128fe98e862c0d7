import { createRecording } from "./recording.js";
import { parseJson } from "@alpine-tours/core/parseJson.js";

const NAME = /^v1\.([^.]+)\.([^.]+)$/;
const MARKS = ["resume", "pause", "finish"];

/** A journal's file name. It holds the format's version, so a newer journal is neither read nor overwritten. */
export const journalName = ({ ownerId, id }) => `v1.${ownerId}.${id}`;

/** The `{ ownerId, id }` in a journal's name, or null for any other file. */
export const parseJournalName = name => {
  const match = NAME.exec(name);
  return match && { ownerId: match[1], id: match[2] };
};

/** The text to append for an entry. The line break comes first, so that a torn line cannot spoil the next. */
export const journalLine = entry => `\n${JSON.stringify(entry)}`;

const isEntry = entry => {
  if (!Array.isArray(entry) || !Number.isFinite(entry[1])) return false;
  const [kind, , lon, lat] = entry;
  return kind === "point" ? entry.length === 6 && Math.abs(lon) <= 180 && Math.abs(lat) <= 90 : MARKS.includes(kind);
};

/** The recording that a journal's text describes. Torn lines are left out. */
export const replayJournal = text => {
  const recording = createRecording();
  for (const line of text.split("\n")) {
    const entry = parseJson(line);
    if (isEntry(entry)) recording.apply(entry);
  }
  return recording;
};
