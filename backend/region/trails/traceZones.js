import { UNITS_PER_DEGREE } from "#core/trails/cellFormat.js";
import { ZONE_SQUARES } from "#core/trails/zones.js";
import { worldBounds } from "../world.js";

// Outlines at this zoom are true to about 6 m.
const OUTLINE_ZOOM = 13;
const KINDS = new Set(["glacier", "wildlifeZone"]);

const crossingsAt = ({ coords, ends }, y) => {
  const crossings = [];
  ends.forEach((end, ring) => {
    for (let at = 2 * (ends[ring - 1] ?? 0); at < 2 * end - 2; at += 2) {
      const [fromY, toY] = [coords[at + 1], coords[at + 3]];
      if (fromY > y !== toY > y)
        crossings.push(coords[at] + ((coords[at + 2] - coords[at]) * (y - fromY)) / (toY - fromY));
    }
  });
  return crossings.sort((a, b) => a - b);
};

const zoneOf = (areas, { minX, minY, maxX, maxY }) => {
  if (areas.length === 0) return [];
  const squares = new Uint8Array(ZONE_SQUARES ** 2);
  const columnAt = x => Math.min(ZONE_SQUARES, Math.max(0, Math.round(((x - minX) / (maxX - minX)) * ZONE_SQUARES)));
  for (let row = 0; row < ZONE_SQUARES; row++) {
    for (const area of areas) {
      const crossings = crossingsAt(area, minY + ((row + 0.5) / ZONE_SQUARES) * (maxY - minY)).map(columnAt);
      for (let at = 0; at < crossings.length; at += 2) {
        squares.fill(1, row * ZONE_SQUARES + crossings[at], row * ZONE_SQUARES + crossings[at + 1]);
      }
    }
  }
  const turns = [];
  for (let square = 0; square < squares.length; square++) if (squares[square] !== turns.length % 2) turns.push(square);
  return turns;
};

/** The `glacier` and `wildlife` zones of a cell with these `bounds`, as core/trails/zones.js reads them. */
export const traceZones = (bounds, features) => {
  const bbox = bounds.map(units => units / UNITS_PER_DEGREE);
  const areas = features(OUTLINE_ZOOM, bbox, KINDS).filter(({ type }) => type === "area");
  const zone = wanted =>
    zoneOf(
      areas.filter(({ kind }) => kind === wanted),
      worldBounds(bbox)
    );
  return { glacier: zone("glacier"), wildlife: zone("wildlifeZone") };
};
