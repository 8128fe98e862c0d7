import { z } from "zod";
import { bboxTextSchema } from "../geo/bbox.js";
import { MAX_OFFLINE_ZOOM, MIN_ZOOM } from "../tiles/grid.js";
import { tileFormatSchema } from "../tiles/schemas.js";
import { countRuns } from "../tiles/tileRuns.js";
import { MAX_BATCH_TILES } from "./batch.js";
import { CELL_ZOOMS, isCellKind, TILESETS } from "./tilesets.js";

/** A box around the whole Alps is about 2,000 runs. */
const MAX_ESTIMATE_RUNS = 20_000;

/** 70,000 km² in the Alps, more than all of a phone's areas together. */
const MAX_GROUND_TILES = 100_000;

const zoomSchema = z.int().min(MIN_ZOOM).max(MAX_OFFLINE_ZOOM);
const indexSchema = z.int().min(0);
const lookSchema = z.object({ style: z.enum(TILESETS).default("summer"), format: tileFormatSchema.default("webp") });

const runSchema = z
  .tuple([zoomSchema, indexSchema, indexSchema, indexSchema])
  .refine(([zoom, y, fromX, toX]) => fromX <= toX && Math.max(y, toX) < 2 ** zoom, "must be [z, y, fromX, toX]");

const wantedTileSchema = z
  .object({ z: zoomSchema, x: indexSchema, y: indexSchema, crc32: z.uint32().nullish() })
  .refine(tile => Math.max(tile.x, tile.y) < 2 ** tile.z, "must lie within the grid of its zoom");

/** The query of `GET /api/offline/estimate`. */
export const estimateQuerySchema = lookSchema.extend({ bbox: bboxTextSchema });

/** The body of `POST /api/offline/estimate`. */
export const estimateRequestSchema = lookSchema.extend({ runs: z.array(runSchema).max(MAX_ESTIMATE_RUNS) });

/** The reply to either. */
export const estimateSchema = z.object({ tiles: indexSchema, sizeBytes: indexSchema });

/** The body of `POST /api/offline/tours`: an area's deepest tiles. */
export const groundRequestSchema = z.object({
  runs: z
    .array(runSchema.refine(([zoom]) => zoom === MAX_OFFLINE_ZOOM, `must be of zoom ${MAX_OFFLINE_ZOOM}`))
    .max(MAX_ESTIMATE_RUNS)
    .refine(runs => countRuns(runs) <= MAX_GROUND_TILES, `must hold at most ${MAX_GROUND_TILES} tiles`),
});

/** Its reply. */
export const tourIdsSchema = z.object({ ids: z.array(z.string()) });

/** The body of `POST /api/offline/tiles`. A tile whose `crc32` still holds is answered as unchanged. */
export const batchRequestSchema = lookSchema
  .extend({ tiles: z.array(wantedTileSchema).min(1).max(MAX_BATCH_TILES) })
  .refine(({ style, tiles }) => !isCellKind(style) || tiles.every(tile => tile.z === CELL_ZOOMS[style]), {
    path: ["tiles"],
    error: `terrain has zoom ${CELL_ZOOMS.terrain} only, and trails ${CELL_ZOOMS.trails}`,
  });
