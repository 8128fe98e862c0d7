import { sortKey } from "../search/sortKey.js";
import { joinColumns, packFile } from "./file.js";
import { inOneGo } from "../inSlices.js";
import { asNameColumns } from "./nameIndex.js";
import { encodeRows, LAYOUT } from "./rows.js";
import { createWordIndexWriter } from "./wordIndex.js";

const compare = (a, b) => (a < b ? -1 : a > b ? 1 : 0);

/** The A to Z order of `{ key, id }`, where `key` is the title's sort key. */
export const compareByName = (a, b) => compare(a.key, b.key) || compare(a.id, b.id);

/**
 * Writes a catalogue file in parts. `add` takes `[{ tour, key }]`, all from A to Z, where a tour is a row with its
 * `searchNames`. `finish(header)` yields between short steps, and returns the bytes.
 */
export const createFileWriter = () => {
  const words = createWordIndexWriter();
  const names = createWordIndexWriter(name => [name]);
  const parts = [encodeRows([])];
  let row = 0;
  return {
    add(entries) {
      parts.push(encodeRows(entries));
      for (const { tour } of entries) {
        words.add(row, [tour.title, tour.placeName ?? "", ...tour.searchNames]);
        names.add(row++, tour.searchNames);
      }
    },
    *finish(header) {
      const columns = { ...(yield* words.columns()), ...asNameColumns(yield* names.columns()) };
      return packFile({ ...header, layout: LAYOUT }, { ...columns, ...(yield* joinColumns(parts)) });
    },
  };
};

/** The changes between two revisions as a catalogue file. The changes since revision 0 are a whole copy. */
export const encodeChanges = ({ epoch, since, revision, upserts, deletedIds }) => {
  const writer = createFileWriter();
  writer.add(upserts.map(tour => ({ tour, id: tour.id, key: sortKey(tour.title) })).sort(compareByName));
  return inOneGo(writer.finish({ epoch, since, revision, deletedIds: since === 0 ? [] : deletedIds }));
};
