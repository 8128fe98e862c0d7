import fastifyPlugin from "fastify-plugin";
import { z } from "zod";
import { isCovered } from "#core/tiles/coverage.js";
import { MAX_ZOOM, MIN_ZOOM } from "#core/tiles/grid.js";
import { mapStyleSchema, tileFormatSchema } from "#core/tiles/schemas.js";
import { addTileServing } from "../addTileServing.js";
import { serverBusy } from "../../tiles/waitingClients.js";
import { PRIORITY, QueueFullError } from "../../tiles/workers/drawQueue.js";
import { ApiError } from "../../apiError.js";

const CONTENT_TYPES = { webp: "image/webp", jpg: "image/jpeg" };
const KEEP_FOR_A_WEEK = "public, max-age=604800, immutable";

const wholeNumber = z
  .string()
  .regex(/^\d{1,6}$/, "must be a whole number")
  .transform(Number);

const params = z
  .object({ style: mapStyleSchema, format: tileFormatSchema, z: wholeNumber, x: wholeNumber, y: wholeNumber })
  .refine(tile => Math.max(tile.x, tile.y) < 2 ** tile.z, "x and y must lie within the grid of their zoom");

const noMap = message => new ApiError(404, "no_map", message);

// Not encapsulated, since other routes and the server's start use the same tile service.
export default fastifyPlugin(async app => {
  addTileServing(app);
  const { tiles } = app;

  const drawForView = (tile, reply) =>
    app
      .waitForTiles(reply, 1, signal => tiles.draw(tile, { priority: PRIORITY.view, signal }))
      .catch(error => {
        throw error instanceof QueueFullError ? serverBusy() : error;
      });

  // A cached tile costs no more than a static file; only drawing is limited per address.
  const options = {
    schema: { params },
    compress: false,
    config: { rateLimit: false, replies: { 200: "image/*", 304: null } },
  };

  app.get("/tiles/:style/:z/:x/:y.:format", options, async ({ params: tile, query, headers }, reply) => {
    if (tile.z < MIN_ZOOM || tile.z > MAX_ZOOM) throw noMap(`The map has zoom ${MIN_ZOOM} to ${MAX_ZOOM}.`);
    if (!isCovered(app.regions.atlas.regions, tile)) throw noMap("There is no map here.");

    const { bytes, crc32, version } = tiles.cached(tile) ?? (await drawForView(tile, reply));
    const etag = `"${crc32.toString(16)}-${bytes.length.toString(16)}"`;
    reply.header("etag", etag).header("cache-control", query.v === version ? KEEP_FOR_A_WEEK : "no-cache");
    if (headers["if-none-match"]?.includes(etag)) return reply.code(304).send();
    return reply.type(CONTENT_TYPES[tile.format]).send(bytes);
  });
});
