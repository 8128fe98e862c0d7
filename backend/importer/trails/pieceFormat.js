// Until a cell is prepared, its pieces of ways wait in the spill as varints: the way's traits and its two ends, the
// sides at which the piece is cut, then each vertex's id, longitude and latitude as differences from the one before.
import { PbfReader } from "pbf";
import { unpackGround } from "#core/trails/ground.js";
import { memo } from "../memo.js";

/** `ends` is `[lon, lat, lon, lat]` and `vertices` is `[id, lon, lat, ...]`. */
export const writePiece = (pbf, traits, ends, { vertices, firstSide, lastSide }) => {
  pbf.writeBytes(traits);
  for (const value of [...ends, firstSide, lastSide, vertices.length]) pbf.writeSVarint(value);
  for (let at = 0; at < vertices.length; at++) pbf.writeSVarint(vertices[at] - (at < 3 ? 0 : vertices[at - 3]));
};

/** A cell's pieces, as `prepareTrailCell` takes them. */
export const readPieces = bytes => {
  const wayOf = memo(json => {
    const [packed, name, closedWhen] = JSON.parse(json);
    return { ground: unpackGround(packed), note: { name: name ?? undefined, closedWhen: closedWhen ?? undefined } };
  });
  const pieces = [];
  for (const pbf = new PbfReader(bytes); pbf.pos < pbf.length;) {
    const { ground, note } = wayOf(pbf.readString());
    const wayEnds = [0, 1].map(() => ({ lon: pbf.readSVarint(), lat: pbf.readSVarint() }));
    const [firstSide, lastSide] = [pbf.readSVarint(), pbf.readSVarint()];
    const [ids, lons, lats] = [[], [], []];
    for (let left = pbf.readSVarint(), id = 0, lon = 0, lat = 0; left > 0; left -= 3) {
      ids.push((id += pbf.readSVarint()));
      lons.push((lon += pbf.readSVarint()));
      lats.push((lat += pbf.readSVarint()));
    }
    pieces.push({ ground, note, wayEnds, firstSide, lastSide, ids, lons, lats });
  }
  return pieces;
};
