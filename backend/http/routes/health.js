import { setTimeout as sleep } from "node:timers/promises";
import { z } from "zod";
import { catalogueState } from "../../tours/catalogueChanges.js";
import { ApiError } from "../../apiError.js";
import { refusalSchema } from "../openApi.js";

const DATABASE_PATIENCE_MS = 2000;

const healthSchema = z.object({
  service: z.string(),
  mapVersion: z.string(),
  catalogueRevision: z.string(),
  problems: z.array(z.object({ code: z.enum(["region_damaged", "server_full"]), message: z.string() })),
});
const replies = { 200: healthSchema, 503: refusalSchema.extend(healthSchema.partial().shape) };

const SERVER_FULL = {
  code: "server_full",
  message: "The disk's reserve or ALL_ACCOUNTS_MB is reached. Members can sign in, read and delete, but store no more.",
};
const DISK_FULL = { code: "disk_full", message: "The disk is full. Members may be unable to sign in." };

const damaged = name => ({
  code: "region_damaged",
  message: `The file of the region ${name} cannot be read. The log says why.`,
});

const noDatabase = () => new ApiError(503, "no_database", "The database does not answer.");

export default async app => {
  const readState = async () => {
    const [state, isFull] = await Promise.all([catalogueState(app.db), app.isFull()]);
    return { ...state, isFull };
  };
  // Shared, so that questions do not pile up before a database that hangs.
  let asking = null;
  const askDatabase = async () => {
    asking ??= readState()
      .catch(error => app.log.error({ err: error }, "The database does not answer"))
      .finally(() => (asking = null));
    const state = await Promise.race([asking, sleep(DATABASE_PATIENCE_MS, null, { ref: false })]);
    if (!state) throw noDatabase();
    return state;
  };

  app.get("/api/health", { config: { rateLimit: false, replies } }, async (request, reply) => {
    if (app.regions.atlas.regions.length === 0) throw new ApiError(503, "no_region", "No region is imported.");
    reply.header("cache-control", "no-store");
    const { epoch, revision, isFull } = await askDatabase();
    const health = {
      // The name lets the app tell this server from a Wi-Fi login page that answers 200 to everything.
      service: "alpine-tours",
      mapVersion: app.regions.atlas.version,
      catalogueRevision: `${epoch}.${revision}`,
      problems: [...app.regions.damagedNames.map(damaged), ...(isFull ? [SERVER_FULL] : [])],
    };
    if (!app.cannotWrite()) return health;
    // With the other fields, since the app can still read the map and the tours.
    return reply
      .code(503)
      .header("retry-after", 60)
      .send({ error: DISK_FULL, ...health });
  });
};
