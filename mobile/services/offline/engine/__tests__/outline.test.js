import * as fc from "fast-check";
import { mercatorX, mercatorY } from "@alpine-tours/core/geo/mercator.js";
import { countRuns, runsOfTiles } from "@alpine-tours/core/tiles/tileRuns.js";
import { outlineOf } from "../outline.js";

const Z = 15;
const inTiles = ([lon, lat]) => [Math.round(mercatorX(lon) * 2 ** Z), Math.round(mercatorY(lat) * 2 ** Z)];
const signedArea = ring =>
  ring.slice(1).reduce((sum, [x, y], index) => sum + (ring[index][0] * y - x * ring[index][1]) / 2, 0);

test("the rings are closed and enclose exactly the tiles, whatever holes and islands they form", () => {
  const tile = fc.record({
    z: fc.constant(Z),
    x: fc.integer({ min: 17_400, max: 17_404 }),
    y: fc.integer({ min: 11_520, max: 11_524 }),
  });
  const property = fc.property(fc.array(tile, { maxLength: 40, size: "max" }), tiles => {
    const runs = runsOfTiles(tiles);
    const rings = outlineOf(runs, Z).coordinates.map(ring => ring.map(inTiles));
    for (const ring of rings) expect(ring.at(-1)).toEqual(ring[0]);
    expect(rings.reduce((sum, ring) => sum + signedArea(ring), 0)).toBe(countRuns(runs));
  });
  fc.assert(property, { seed: 47 });
});
