// A stored tour is varints: its other fields as JSON, then its lines and its profile as tables. A table is its number
// of rows, then each value in whole steps as the difference from the one above. Digits would be most of a tour's JSON,
// and slow to write.
import { PbfReader, PbfWriter } from "pbf";
import { linesOf } from "#core/geo/distance.js";

/** The steps to a unit of `[lon, lat]`, and of `[distanceM, lon, lat, altM, segment]`, as `storedShape` rounds them. */
const POSITION_STEPS = [1e6, 1e6];
const SAMPLE_STEPS = [1, 1e6, 1e6, 10, 1];
const UNKNOWN = -(2 ** 30);

const writeTable = (pbf, rows, steps) => {
  const above = steps.map(() => 0);
  pbf.writeVarint(rows.length);
  for (const row of rows) {
    for (let column = 0; column < steps.length; column++) {
      const value = row[column] === null ? UNKNOWN : Math.round(row[column] * steps[column]);
      pbf.writeSVarint(value - above[column]);
      above[column] = value;
    }
  }
};

const readTable = (pbf, steps) => {
  const values = steps.map(() => 0);
  const readValue = (step, column) =>
    (values[column] += pbf.readSVarint()) === UNKNOWN ? null : values[column] / step;
  return Array.from({ length: pbf.readVarint() }, () => steps.map(readValue));
};

/** A result of `buildTours` as bytes. */
export const encodeTour = tour => {
  const { geometry, profile } = tour;
  const pbf = new PbfWriter();
  const lines = linesOf(geometry);
  pbf.writeString(JSON.stringify({ ...tour, geometry: geometry.type, profile: null }));
  pbf.writeVarint(lines.length);
  for (const line of lines) writeTable(pbf, line, POSITION_STEPS);
  writeTable(pbf, profile, SAMPLE_STEPS);
  return pbf.finish();
};

/** The tour in a result of `encodeTour`. */
export const decodeTour = bytes => {
  const pbf = new PbfReader(bytes);
  const tour = JSON.parse(pbf.readString());
  const lines = Array.from({ length: pbf.readVarint() }, () => readTable(pbf, POSITION_STEPS));
  const geometry = { type: tour.geometry, coordinates: tour.geometry === "LineString" ? lines[0] : lines };
  return { ...tour, geometry, profile: readTable(pbf, SAMPLE_STEPS) };
};

/** A result of `encodeTour` without its lines and profile, which take far longer to read. */
export const decodeTourFacts = bytes => JSON.parse(new PbfReader(bytes).readString());

/** A result of `encodeTour` with other `facts`, as `decodeTourFacts` gives them. */
export const withTourFacts = (bytes, facts) => {
  const [before, after] = [new PbfReader(bytes), new PbfWriter()];
  after.writeString(JSON.stringify(facts));
  return Buffer.concat([after.finish(), bytes.subarray(before.readVarint() + before.pos)]);
};
