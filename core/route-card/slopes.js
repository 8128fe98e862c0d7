import { ASPECTS } from "../avalanche/schemas.js";
import { positionBetween } from "../geo/plane.js";
import { SLOPE_CLASSES } from "../map-style/colors.js";
import { UNKNOWN_GROUND } from "../terrain/ground.js";
import { runsOf, runsWhere, spanOf } from "./runs.js";

// Lidar knows slopes that are shorter than a section.
const SAMPLE_M = 10;
// A ledge does not end a slope.
const SAME_SLOPE_M = 50;

const classOf = ({ slopeDeg }) =>
  slopeDeg === null ? null : (SLOPE_CLASSES.findLast(({ fromDegrees }) => slopeDeg >= fromDegrees)?.fromDegrees ?? 0);

const aspectOf = ({ aspectDeg }) => (aspectDeg === null ? null : ASPECTS[Math.round(aspectDeg / 45) % ASPECTS.length]);

const describeSteep = ({ pieces, ...span }) => {
  const steepest = pieces.reduce((top, piece) => (piece.slopeDeg > top.slopeDeg ? piece : top));
  const heights = pieces.map(({ altM }) => altM).sort((a, b) => a - b);
  const faced = new Set(pieces.map(aspectOf));
  return {
    ...spanOf(span),
    maxDeg: steepest.slopeDeg,
    aspects: ASPECTS.filter(aspect => faced.has(aspect)),
    lowM: Math.floor(heights[0]),
    highM: Math.ceil(heights.at(-1)),
    lon: Number(steepest.lon.toFixed(6)),
    lat: Number(steepest.lat.toFixed(6)),
  };
};

/** Steps that end with a card's `slopes`: the steepness of the ground under the sections of `followLine`. */
export function* measureSlopes(sections, groundAt) {
  const pieces = [];
  for (const { coordinates, fromM, toM } of sections) {
    const count = Math.ceil((toM - fromM) / SAMPLE_M);
    const partAt = index => (index === count ? toM : fromM + ((toM - fromM) * index) / count);
    for (let index = 0; index < count; index++) {
      const [lon, lat] = positionBetween(...coordinates, (index + 0.5) / count);
      const ground = (yield groundAt(lon, lat)) ?? UNKNOWN_GROUND;
      pieces.push({ fromM: partAt(index), toM: partAt(index + 1), lon, lat, ...ground });
    }
  }
  const resolutions = pieces.filter(({ slopeDeg }) => slopeDeg !== null).map(({ resolutionM }) => resolutionM);
  return {
    resolutionM: resolutions.includes(null) ? null : resolutions.reduce((a, b) => Math.max(a, b), 0) || null,
    classes: runsOf(pieces, classOf).map(run => ({ ...spanOf(run), fromDeg: run.key })),
    steep: runsWhere(pieces, piece => classOf(piece) > 0, SAME_SLOPE_M).map(describeSteep),
  };
}
