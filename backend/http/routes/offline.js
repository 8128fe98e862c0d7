import { setImmediate as nextTurn } from "node:timers/promises";
import { BATCH_CONTENT_TYPE, encodeBatch } from "#core/offline/batch.js";
import {
  batchRequestSchema,
  estimateQuerySchema,
  estimateRequestSchema,
  estimateSchema,
  groundRequestSchema,
  tourIdsSchema,
} from "#core/offline/schemas.js";
import { formatOf } from "#core/offline/tilesets.js";
import { runsInBbox, unionRuns } from "#core/tiles/tileRuns.js";
import { collectBatch } from "../../offline/collectBatch.js";
import { serverBusy } from "../../tiles/waitingClients.js";

// While a corner is dragged, the app asks five times a second for each of up to four tilesets.
const ESTIMATE_CONFIG = { rateLimit: { max: 1200 }, replies: { 200: estimateSchema } };

const lookOf = ({ style, format }) => ({ style, format: formatOf(style, format) });

export default async app => {
  app.get(
    "/api/offline/estimate",
    { schema: { querystring: estimateQuerySchema }, config: ESTIMATE_CONFIG },
    request => {
      const { bbox, ...look } = request.query;
      return app.sizeEstimator.estimate(lookOf(look), runsInBbox(bbox));
    }
  );

  app.post(
    "/api/offline/estimate",
    { schema: { body: estimateRequestSchema }, config: ESTIMATE_CONFIG },
    async request => {
      const { runs, ...look } = request.body;
      // Checking, joining and measuring 20,000 runs each take a while, and others go in between.
      await nextTurn();
      const joined = await nextTurn(unionRuns(runs));
      return app.sizeEstimator.estimate(lookOf(look), joined);
    }
  );

  app.post(
    "/api/offline/tours",
    { schema: { body: groundRequestSchema }, config: { rateLimit: { max: 60 }, replies: { 200: tourIdsSchema } } },
    (request, reply) => app.answerByJob(reply, "toursThrough", request.body)
  );

  app.post(
    "/api/offline/tiles",
    { schema: { body: batchRequestSchema }, compress: false, config: { replies: { 200: BATCH_CONTENT_TYPE } } },
    async (request, reply) => {
      const onError = error => request.log.error({ err: error }, "A tile of a batch failed");
      const batch = await app.waitForTiles(reply, request.body.tiles.length, signal =>
        collectBatch(app.tiles, { ...request.body, ...lookOf(request.body) }, { signal, onError })
      );
      if (batch.tiles.length === 0) throw serverBusy();
      return reply.type(BATCH_CONTENT_TYPE).header("cache-control", "no-store").send(encodeBatch(batch));
    }
  );
};
