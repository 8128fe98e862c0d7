import { bboxAround, bboxContains, bboxesTouch } from "../geo/bbox.js";
import { areaContains, areaOfRings } from "../geo/polygon.js";

// A piece of a line this short is seldom near a border, and then costs one test of a point.
const PIECE_LENGTH = 32;

const areas = new WeakMap();

const contains = (shape, lon, lat) => {
  if (!bboxContains(shape.bbox, lon, lat)) return false;
  if (!areas.has(shape)) areas.set(shape, shape.polygons.map(areaOfRings));
  return areas.get(shape).some(area => areaContains(area, lon, lat));
};

const side = (from, to, point) => (to[0] - from[0]) * (point[1] - from[1]) - (to[1] - from[1]) * (point[0] - from[0]);

const segmentsMeet = (a, b, c, d) =>
  side(a, b, c) * side(a, b, d) <= 0 &&
  side(c, d, a) * side(c, d, b) <= 0 &&
  bboxesTouch(bboxAround([a, b]), bboxAround([c, d]));

const ringMeets = (ring, piece, box) => {
  for (let index = 1; index < ring.length; index++) {
    const from = ring[index - 1];
    const to = ring[index];
    if (Math.max(from[1], to[1]) < box[1] || Math.min(from[1], to[1]) > box[3]) continue;
    if (Math.max(from[0], to[0]) < box[0] || Math.min(from[0], to[0]) > box[2]) continue;
    if (piece.some((point, at) => at > 0 && segmentsMeet(from, to, piece[at - 1], point))) return true;
  }
  return false;
};

/** The shapes whose box touches `bbox`. */
export const shapesNear = (shapes, bbox) => shapes.filter(shape => bboxesTouch(shape.bbox, bbox));

/** The shapes that hold a position. The provinces' outlines overlap a little, so there can be two. */
export const shapesAt = (shapes, lon, lat) => shapes.filter(shape => contains(shape, lon, lat));

/** The `regionIds` that lines touch, also between their points, and whether they leave all regions somewhere. */
export const regionsAlong = (shapes, lines) => {
  const regionIds = new Set();
  let leavesRegions = false;
  for (const line of lines) {
    for (let start = 0; start < line.length; start += PIECE_LENGTH) {
      const piece = line.slice(start, start + PIECE_LENGTH + 1);
      const box = bboxAround(piece);
      const near = shapesNear(shapes, box);
      const crossed = near.filter(({ polygons }) =>
        polygons.some(rings => rings.some(ring => ringMeets(ring, piece, box)))
      );
      for (const { regionId } of [...crossed, ...shapesAt(near, ...piece[0])]) regionIds.add(regionId);
      const probes = crossed.length > 0 ? piece : [piece[0]];
      leavesRegions ||= probes.some(point => shapesAt(near, ...point).length === 0);
    }
  }
  return { regionIds: [...regionIds], leavesRegions };
};
