import { promisify } from "node:util";
import { gunzip } from "node:zlib";
import { z } from "zod";
import { createCatalogueFeed } from "../../tours/feed/catalogueFeed.js";

const FILE_TYPE = "application/octet-stream";

const querystring = z.object({
  epoch: z.string().max(64).optional(),
  since: z.coerce.number().int().min(0).default(0),
});

export default async app => {
  const feed = createCatalogueFeed(app.db);
  const config = {
    compress: false,
    rateLimit: { max: 600, timeWindow: "1 minute" },
    replies: { 200: FILE_TYPE, 204: null },
  };

  app.get("/api/catalogue", { config, schema: { querystring } }, async (request, reply) => {
    const file = await feed(request.query, async since => (await app.runJob(reply, "catalogueSince", { since })).bytes);
    reply.header("cache-control", "no-store");
    if (!file) return reply.code(204).send();
    reply.type(FILE_TYPE);
    if (!/\bgzip\b/.test(request.headers["accept-encoding"])) return promisify(gunzip)(file);
    return reply.header("content-encoding", "gzip").send(file);
  });
};
