// Routes, heights, slopes and route cards from downloaded cells, by the server's own code.
import { sampleLine } from "@alpine-tours/core/elevation/sampleLine.js";
import { inSlices } from "@alpine-tours/core/inSlices.js";
import { CELL_ZOOMS } from "@alpine-tours/core/offline/tilesets.js";
import { makeRouteCard } from "@alpine-tours/core/route-card/makeRouteCard.js";
import { UNKNOWN_GROUND } from "@alpine-tours/core/terrain/ground.js";
import { readTerrainPart } from "@alpine-tours/core/terrain/readPart.js";
import { tileAt } from "@alpine-tours/core/tiles/grid.js";
import { emptyTrailCell } from "@alpine-tours/core/trails/cellFormat.js";
import { Router } from "@alpine-tours/core/trails/router.js";
import { findWaysDown } from "@alpine-tours/core/trails/wayDown.js";
import { createTurns } from "../../../storage/turns.js";

// About 15 MB of trails, and at most as much of terrain.
const KEPT_NODES = 100_000;
const KEPT_TERRAIN_PARTS = 16;
const EVERYWHERE = [{ bbox: [-180, -90, 180, 90] }];

/**
 * `readCell(kind, cell)` resolves to a stored cell's bytes, or null. `isOnMap(cell)` is false where the server's map
 * ends, and `edition()` is a text that changes with either. Work pauses on `later(callback)`, so the screen stays alive.
 * A route card also takes the map's `regions()`, if they are known, and the stored `placesIn(bbox)`.
 * Each call resolves to the `reply` that the server would give, `isUnsure` if trails that matter are not stored, and
 * `lacksHeights` if terrain is not; or rejects with a `RoutingRefusal`.
 */
export const createStoredGround = ({ readCell, isOnMap, regions, placesIn, edition, later }) => {
  const inTurn = createTurns();
  const parts = new Map();
  let [readEdition, lacksHeights] = [null, false];

  const terrainCellAt = (lon, lat) => tileAt(lon, lat, CELL_ZOOMS.terrain);
  const keyOf = ({ x, y }) => `${x} ${y}`;

  function* readTerrainAt(lon, lat) {
    const cell = terrainCellAt(lon, lat);
    if (!parts.has(keyOf(cell))) {
      const bytes = yield readCell("terrain", cell);
      parts.set(keyOf(cell), { part: bytes && readTerrainPart(bytes), isMissing: !bytes && isOnMap(cell) });
    }
    const { part, isMissing } = parts.get(keyOf(cell));
    lacksHeights ||= isMissing;
    return part;
  }

  // Terrain is unpacked where it is first read, which must not all happen in one go.
  function* readTerrainAlong(line) {
    for (const { lon, lat } of sampleLine(line)) yield (yield* readTerrainAt(lon, lat))?.altitudeAt(lon, lat);
    return (lon, lat) => parts.get(keyOf(terrainCellAt(lon, lat)))?.part?.altitudeAt(lon, lat) ?? null;
  }

  function* readSpot({ lon, lat }) {
    return { reply: (yield* readTerrainAt(lon, lat))?.groundAt(lon, lat) ?? UNKNOWN_GROUND, isUnsure: false };
  }

  const readTrails = async ({ x, y }) => {
    const cell = { z: CELL_ZOOMS.trails, x, y };
    return (await readCell("trails", cell)) ?? (isOnMap(cell) ? null : emptyTrailCell());
  };
  const groundAt = async (lon, lat) => (await inSlices(readSpot({ lon, lat }), later)).reply;

  const router = new Router({
    isPartial: true,
    keptNodes: KEPT_NODES,
    readCell: readTrails,
    terrainAlong: line => inSlices(readTerrainAlong(line), later),
  });

  const run = stepsOf =>
    inTurn(async () => {
      if (readEdition !== edition()) router.forget();
      if (readEdition !== edition() || parts.size > KEPT_TERRAIN_PARTS) parts.clear();
      [readEdition, lacksHeights] = [edition(), false];
      return { ...(await inSlices(stepsOf(), later)), lacksHeights };
    });

  return {
    route: (waypoints, sport) => run(() => router.route({ waypoints, sport })),
    survey: points => run(() => router.survey(points.map(({ lon, lat }) => [lon, lat]))),
    waysDown: position => run(() => findWaysDown(router, position)),
    spot: position => run(() => readSpot(position)),
    card: tour =>
      run(() => makeRouteCard(tour, { regions: regions() ?? EVERYWHERE, readCell: readTrails, groundAt, placesIn })),
  };
};
