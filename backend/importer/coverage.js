import { bboxAround, bboxOverlap } from "#core/geo/bbox.js";

const describeBox = bbox => bbox.map(degrees => Number(degrees.toFixed(3))).join(",");

/** The smallest box around some boxes. */
export const boxAround = boxes => bboxAround(boxes.flatMap(box => [box.slice(0, 2), box.slice(2)]));

/** A box that reaches `degrees` further on every side. */
export const widened = (bbox, degrees) => bbox.map((edge, side) => edge + (side < 2 ? -degrees : degrees));

/** The ground that an import is after: the asked box, else the extracts'. */
export const wantedBox = (asked, osmExtents) => {
  const osmExtent = boxAround(osmExtents);
  if (asked && !bboxOverlap(asked, osmExtent)) {
    throw new Error(`The box ${describeBox(asked)} lies outside the OpenStreetMap data (${describeBox(osmExtent)})`);
  }
  return asked ?? osmExtent;
};

/** The ground that a region covers: its terrain within the wanted box. */
export const coverageOf = (wanted, terrainSources) => {
  if (terrainSources.length === 0) throw new Error(`The terrain has no tiles in the region (${describeBox(wanted)})`);
  const boxes = terrainSources.map(({ bbox }) => bbox);
  const covered = boxes.map(bbox => bboxOverlap(bbox, wanted)).filter(Boolean);
  if (covered.length === 0) {
    throw new Error(
      `The terrain (${describeBox(boxAround(boxes))}) does not reach the region (${describeBox(wanted)})`
    );
  }
  return boxAround(covered).map(degrees => Number(degrees.toFixed(7)));
};
