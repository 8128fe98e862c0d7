import { sortKey } from "../search/sortKey.js";
import { compareByName } from "./encodeChanges.js";
import { CatalogueError, joinColumns, packFile, unpackFile } from "./file.js";
import { firstFailing } from "./firstFailing.js";
import { mergeWordIndexes } from "./mergeWordIndexes.js";
import { asNameColumns, asWordColumns } from "./nameIndex.js";
import { NUMBER_COLUMNS } from "./numberColumns.js";
import { encodeRows, readRows } from "./rows.js";

const PLACINGS_PER_STEP = 20;
const RUNS_PER_STEP = 200;
const COLUMNS_BY_ROW = [...Object.keys(NUMBER_COLUMNS), "idSizes", "recordSizes"];

const mismatch = () => new CatalogueError("mismatch", "These changes belong to another copy of the tour catalogue.");

const openSource = bytes => {
  const { header, columns, isComplete } = unpackFile(bytes);
  if (!isComplete) throw mismatch();
  const rows = readRows(columns, header.layout);
  const ids = rows.ids.all();
  const names = new Map();
  const nameAt = row => names.get(row) ?? names.set(row, { id: ids[row], key: sortKey(rows.row(row).title) }).get(row);
  return { header, columns, rows, ids, nameAt, newRows: new Int32Array(ids.length).fill(-1) };
};

// The merged file is a series of runs, each a stretch of rows from one of the two files.
function* planRuns(copy, changes) {
  const gone = new Set([...changes.header.deletedIds, ...changes.ids]);
  const runs = [];
  let count = 0;
  const append = (source, row) => {
    const last = runs[runs.length - 1];
    if (last?.source === source && last.to === row) last.to++;
    else runs.push({ source, from: row, to: row + 1 });
    source.newRows[row] = count++;
  };
  let next = 0;
  const keepUpTo = end => {
    for (; next < end; next++) if (!gone.has(copy.ids[next])) append(copy, next);
  };
  for (let row = 0; row < changes.ids.length; row++) {
    if (row % PLACINGS_PER_STEP === 0) yield;
    keepUpTo(firstFailing(copy.ids.length, other => compareByName(copy.nameAt(other), changes.nameAt(row)) < 0));
    append(changes, row);
  }
  keepUpTo(copy.ids.length);
  return { runs, count };
}

const columnsOfRun = ({ source: { columns, rows }, from, to }) => ({
  ...Object.fromEntries(COLUMNS_BY_ROW.map(name => [name, columns[name].subarray(from, to)])),
  ids: rows.ids.bytesBetween(from, to),
  records: rows.records.bytesBetween(from, to),
});

/**
 * Applies a file of changes to a whole copy, and returns the bytes that a fresh whole copy would have.
 * It yields between short steps, so that its caller can keep the screen moving. Neither input is changed.
 */
export function* applyChanges(copyBytes, changesBytes) {
  const copy = openSource(copyBytes);
  yield;
  const changes = openSource(changesBytes);
  const { epoch, revision, layout } = copy.header;
  const isAlike = JSON.stringify(changes.header.layout) === JSON.stringify(layout);
  if (changes.header.epoch !== epoch || changes.header.since !== revision || !isAlike) throw mismatch();
  const { runs, count } = yield* planRuns(copy, changes);
  const words = yield* mergeWordIndexes([copy, changes], count);
  const nameSources = [copy, changes].map(({ columns, newRows }) => ({ columns: asWordColumns(columns), newRows }));
  const names = asNameColumns(yield* mergeWordIndexes(nameSources, count));
  const parts = [encodeRows([])];
  for (const run of runs) {
    if (parts.push(columnsOfRun(run)) % RUNS_PER_STEP === 0) yield;
  }
  const columns = yield* joinColumns(parts);
  return packFile({ ...copy.header, revision: changes.header.revision }, { ...words, ...names, ...columns });
}
