import { circle, filled, stroked } from "./shapes.js";

/** The kind of the area that a region's extracts really hold. All other ground is drawn as `unmapped`. */
export const MAPPED_GROUND = "mappedGround";

const hatch = (color, size, width) => ({
  size,
  paths: [stroked(`m${-size} ${size}l${2 * size} ${-2 * size}`, color, width)],
});

// In a square of 16 points, what lies `from` to `to` points right of the falling diagonal, and its continuation.
const band = (color, from, to) =>
  filled(
    `m${from - 8} -8h${to - from}l${16 - to} ${16 - to}v${to - from}z` +
      `m${-from} ${16 - to}l${to} ${to}h${from - to}l${-from} ${-from}z`,
    color
  );

/**
 * Areas from the bottom up. `cover` lies under the relief; `ground` picks the contours' colour and the rock drawing.
 * A pattern's size in points must divide a tile's 256. `edge` is its outline.
 */
export const areaStyles = (c, isWinter) => ({
  cover: [
    ...(isWinter ? [] : [{ id: "meadow", kind: "meadow", fill: c.meadow }]),
    { id: "settlement", kind: "settlement", fill: c.settlement, fromZoom: 13 },
    { kind: "settlement", fill: c.town, toZoom: 12 },
    { kind: "pitch", fill: isWinter ? c.settlement : c.pitch },
    { kind: "paved", fill: c.paved },
    {
      id: "orchard",
      kind: "orchard",
      fill: c.scrub,
      pattern: { fromZoom: 14, size: 4, paths: [filled(circle(0.7), c.scrubMark)] },
    },
    {
      id: "vineyard",
      kind: "vineyard",
      fill: c.scrub,
      pattern: { fromZoom: 14, size: 4, paths: [stroked("m0.25 -1.1v2.2", c.scrubMark, 0.6)] },
    },
    {
      id: "scrub",
      kind: "scrub",
      fill: c.scrub,
      pattern: {
        fromZoom: 14,
        size: 16,
        paths: [
          stroked(circle(1, -4, -5), c.scrubMark, 0.5),
          stroked(circle(1, 4, 2), c.scrubMark, 0.5),
          filled(circle(0.55, 3, -5.5), c.scrubMark),
          filled(circle(0.55, -4.5, 4), c.scrubMark),
        ],
      },
    },
    { id: "forest", kind: "forest", fill: c.forest, edge: { fromZoom: 14, color: c.forestEdge, width: 0.5 } },
    {
      id: "wetland",
      kind: "wetland",
      pattern: { size: 8, paths: [stroked("m-3.5 -1.75h4m-0.5 4h3.5", c.waterInk, 0.5)] },
    },
    { kind: "scree", fill: c.scree, ground: "scree" },
    { kind: "rock", fill: c.rock, ground: "rock", fromZoom: 13 },
    // Too small to be drawn, it must still not look like pasture.
    { kind: "rock", fill: c.farRock, ground: "rock", toZoom: 12 },
    { id: "glacier", kind: "glacier", fill: c.glacier, ground: "ice", edge: { color: c.contourIce, width: 0.6 } },
  ],
  water: [{ id: "lake", kind: "water", fill: c.water, edge: { fromZoom: 10, color: c.waterInk, width: 0.55 } }],
  zones: [
    { id: "reserve", kind: "reserve", edge: { color: `${c.reserve}66`, width: 2 } },
    {
      id: "wildlifeZone",
      kind: "wildlifeZone",
      edge: { color: isWinter ? c.wildlife : `${c.wildlife}80`, width: 1.4 },
      pattern: isWinter ? hatch(`${c.wildlife}b3`, 8, 0.9) : hatch(`${c.wildlife}66`, 16, 0.7),
    },
  ],
  buildings: [
    { id: "building", kind: "building", fill: c.building, fromZoom: 14 },
    { kind: "building", fill: `${c.building}c0`, toZoom: 13 },
  ],
  // Far broader than contours, and the other way round from every hatch that stands for something on the ground.
  // The dark band shows on snow and the pale one in shade; between them the slope classes keep their colours.
  unmapped: { id: "unmapped", pattern: { size: 16, paths: [band(c.unmapped, 0, 4), band(c.unmappedPale, 4, 8)] } },
  noTerrain: {
    id: "noTerrain",
    pattern: { size: 8, paths: [stroked("m-8 8l16 -16m-16 0l16 16", `${c.noTerrain}99`, 0.6)] },
  },
  noMap: { id: "noMap", fill: c.noMap, pattern: hatch(c.noMapMark, 8, 0.7) },
});
