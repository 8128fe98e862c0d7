import { sampleLine } from "../elevation/sampleLine.js";
import { metresInZone } from "./zones.js";

const NONE = [];

const isMark = mark => mark && (mark.closedWhen || mark.hasFord || mark.hasLadder);

const sectionOn = ({ cell, arc }, from, to) => {
  const edge = arc >> 1;
  const isAgainst = (arc & 1) === 1;
  const [low, high] = isAgainst ? [to, from] : [from, to];
  const coordinates = cell.positionsOf(edge);
  if (high) coordinates.splice(high.segment + 1, Infinity, high.position);
  if (low) coordinates.splice(0, low.segment + 1, low.position);
  const [lowShare, highShare] = [low?.share ?? 0, high?.share ?? 1];
  const ground = cell.groundOf(edge);
  const { name = null, closedWhen = NONE } = cell.noteOf(edge);
  const samples = ground.glacierShare > 0 || ground.isInWildlifeZone ? sampleLine(coordinates) : NONE;
  const ends = [
    lowShare === 0 && cell.markAt(cell.targets[2 * edge + 1]),
    highShare === 1 && cell.markAt(cell.targets[2 * edge]),
  ];
  return {
    coordinates: isAgainst ? coordinates.reverse() : coordinates,
    lengthM: cell.lengthsM[edge] * (highShare - lowShare),
    ground,
    name,
    closedWhen,
    marks: ends.filter(isMark),
    glacierM: metresInZone(cell.glacier, cell.bounds, samples),
    wildlifeM: metresInZone(cell.wildlife, cell.bounds, samples),
  };
};

// A cell's border is no part of the way, so the vertex on it goes.
const extend = (section, next) => {
  section.coordinates.pop();
  for (let index = 1; index < next.coordinates.length; index++) section.coordinates.push(next.coordinates[index]);
  section.marks.push(...next.marks);
  for (const field of ["lengthM", "glacierM", "wildlifeM"]) section[field] += next[field];
};

/**
 * The sections of a path that a search found, the outer ones cut at the spots. Each has `coordinates`, `lengthM`,
 * `ground`, its way's `name` and `closedWhen`, `glacierM`, `wildlifeM`, and the `marks` at its ends: gates that are
 * closed at times (`closedWhen`), fords (`hasFord`) and ladders (`hasLadder`).
 */
export const sectionsAlong = (path, start, goal) => {
  const sections = [];
  path.forEach((step, index) => {
    const section = sectionOn(step, index === 0 ? start : null, index === path.length - 1 ? goal : null);
    const last = sections.at(-1);
    const crossesBorder = last && step.cell !== path[index - 1].cell;
    if (crossesBorder && last.ground === section.ground && last.name === section.name) extend(last, section);
    else sections.push(section);
  });
  return sections.filter(({ lengthM }) => lengthM > 0);
};
