import compress from "@fastify/compress";
import cors from "@fastify/cors";
import helmet from "@fastify/helmet";
import rateLimit from "@fastify/rate-limit";
import Fastify, { LogController } from "fastify";
import { serializerCompiler, validatorCompiler } from "fastify-type-provider-zod";
import { addMemberHooks } from "../accounts/memberHooks.js";
import { openDatabase } from "../db/open.js";
import { importFolder } from "../importFolder.js";
import { watchRegions } from "../region/watchRegions.js";
import { addRoom } from "./addRoom.js";
import { replyWithError } from "./errorReplies.js";
import { limitHeldBytes } from "./heldBytes.js";
import { addJobs } from "./jobs/addJobs.js";
import { describeApi } from "./openApi.js";
import { serveWebApp } from "./webApp.js";

// A hut full of people shares one address.
const REQUESTS_PER_MINUTE = 6000;

const SECURITY_HEADERS = {
  contentSecurityPolicy: {
    directives: {
      fontSrc: ["'self'"],
      imgSrc: ["'self'", "blob:", "data:"],
      // React Native for Web writes its styles at run time.
      styleSrc: ["'self'", "'unsafe-inline'"],
      upgradeInsecureRequests: null,
    },
  },
  crossOriginResourcePolicy: { policy: "same-site" },
  // TLS ends at the operator's proxy, which knows whether to pin it.
  strictTransportSecurity: false,
};

/** The whole HTTP app on a data folder, ready to listen. Closing it closes the database and the regions. */
export const buildApp = async (settings, { webDir } = {}) => {
  const app = Fastify({
    logger: { level: settings.logLevel },
    // Addresses of tiles and searches tell where a person is.
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: settings.trustedProxies.length > 0 && settings.trustedProxies,
    // A start waits for the first tours of a new region, however slow the machine is.
    pluginTimeout: 0,
    requestTimeout: 120_000,
    frameworkErrors: replyWithError,
  });
  app.setValidatorCompiler(validatorCompiler).setSerializerCompiler(serializerCompiler);
  app.setErrorHandler(replyWithError);

  app.decorate("settings", settings);
  app.decorate("db", await openDatabase(settings));
  app.decorate("regions", watchRegions(settings.dataDir));
  app.addHook("onClose", async () => {
    app.regions.close();
    await app.db.destroy();
  });
  addMemberHooks(app);
  addRoom(app);
  addJobs(app);

  await app.register(helmet, SECURITY_HEADERS);
  if (settings.allowedOrigins.length > 0) {
    await app.register(cors, {
      origin: settings.allowedOrigins,
      methods: "GET,POST,PUT,DELETE",
      exposedHeaders: "retry-after",
    });
  }
  await app.register(rateLimit, { max: REQUESTS_PER_MINUTE, timeWindow: "1 minute" });
  limitHeldBytes(app);
  await app.register(compress, { globalDecompression: false });

  await describeApi(app);
  for (const [, routes] of await importFolder(new URL("routes/", import.meta.url))) app.register(routes.default);
  await serveWebApp(app, webDir);
  return app;
};
