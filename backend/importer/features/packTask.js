import { CELL_HEADER_WORDS, ENTRY, ENTRY_WORDS, TRAIL_LAYER, layerIdOf } from "../../region/format.js";
import { readBucket } from "../scratch/cellSink.js";
import { writeSpill } from "../scratch/spill.js";
import { handOver } from "../workers.js";

const styleStart = (words, at) => at + ENTRY_WORDS + words[at + ENTRY.GEOMETRY];
const recordEnd = (words, at) => at + words[at - 1] / 4;

const hasSameStyle = (words, a, b) => {
  const shift = styleStart(words, b) - styleStart(words, a);
  const end = recordEnd(words, a);
  if (end + shift !== recordEnd(words, b)) return false;
  for (let at = styleStart(words, a); at < end; at++) if (words[at] !== words[at + shift]) return false;
  return true;
};

const packFeatures = ({ bytes, words }, records) => {
  const firstUses = [];
  const indexByHash = new Map();
  const styleIndices = records.map(at => {
    const index = indexByHash.get(words[at + ENTRY.STYLE]);
    if (index !== undefined && hasSameStyle(words, firstUses[index], at)) return index;
    indexByHash.set(words[at + ENTRY.STYLE], firstUses.length);
    return firstUses.push(at) - 1;
  });
  // The styles stay UTF-8 bytes throughout; latin1 only carries them.
  const json = `[${firstUses.map(at => bytes.toString("latin1", 4 * styleStart(words, at), 4 * recordEnd(words, at)))}]`;
  let geometryAt = CELL_HEADER_WORDS + records.length * ENTRY_WORDS;
  const stylesAt = records.reduce((sum, at) => sum + words[at + ENTRY.GEOMETRY], geometryAt);
  const data = Buffer.allocUnsafeSlow(4 * stylesAt + json.length);
  const cell = new Int32Array(data.buffer, 0, stylesAt);
  cell.set([records.length, stylesAt]);
  records.forEach((at, index) => {
    const entryAt = CELL_HEADER_WORDS + index * ENTRY_WORDS;
    const length = words[at + ENTRY.GEOMETRY];
    for (let word = 0; word < ENTRY_WORDS; word++) cell[entryAt + word] = words[at + word];
    cell[entryAt + ENTRY.STYLE] = styleIndices[index];
    cell[entryAt + ENTRY.GEOMETRY] = length === 0 ? 0 : geometryAt;
    for (let word = 0; word < length; word++) cell[geometryAt++] = words[at + ENTRY_WORDS + word];
  });
  data.write(json, 4 * stylesAt, "latin1");
  return data;
};

const joinRecords = ({ bytes, words }, records) =>
  Buffer.concat(records.map(at => bytes.subarray(4 * at, 4 * at + words[at - 1])));

const isOfTrails = ([key]) => layerIdOf(key) === TRAIL_LAYER.id;

/** Turns one bucket of spilled records into finished cells of the map, and spills each cell's pieces of trails as one. */
export default ({ spill, slices }) => {
  const bucket = readBucket(spill, slices);
  const sorted = [...bucket.cells].sort(([a], [b]) => a - b);
  const cells = sorted
    .filter(cell => !isOfTrails(cell))
    .map(([key, records]) => ({ key, data: packFeatures(bucket, records) }));
  const pieces = sorted
    .filter(isOfTrails)
    .map(([key, records]) => ({ key, slice: writeSpill(spill, joinRecords(bucket, records)) }));
  return handOver(
    { cells, pieces },
    cells.map(({ data }) => data)
  );
};
