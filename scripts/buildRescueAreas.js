// Writes mobile/services/emergency/austrianStates.json from Austria's states in Natural Earth (1:10m, public domain).
// Usage: node scripts/buildRescueAreas.js states.geojson
import { readFileSync, writeFileSync } from "node:fs";
import simplify from "simplify-js";

const TOLERANCE_DEG = 0.008;

const coarse = ring =>
  simplify(
    ring.map(([x, y]) => ({ x, y })),
    TOLERANCE_DEG,
    true
  )
    .map(({ x, y }) => `${x.toFixed(2)},${y.toFixed(2)}`)
    .join(" ");

const states = JSON.parse(readFileSync(process.argv[2], "utf8")).features.map(({ properties, geometry }) => [
  properties.name,
  (geometry.type === "Polygon" ? [geometry.coordinates] : geometry.coordinates).map(([outer]) => coarse(outer)),
]);

writeFileSync(
  new URL("../mobile/services/emergency/austrianStates.json", import.meta.url),
  `${JSON.stringify(Object.fromEntries(states), null, 2)}\n`
);
