import path from "node:path";
import { fileURLToPath } from "node:url";
import fastifyStatic from "@fastify/static";
import { ApiError } from "../apiError.js";

const PACKAGED_WEB_DIR = fileURLToPath(new URL("../../mobile/dist", import.meta.url));
const HASHED_NAME = /[-.][0-9a-f]{32}[.@]|-[A-Z2-7]{8}\.js/;

const isAppLink = ({ method, url, headers }) =>
  method === "GET" && headers.accept?.includes("text/html") && !/^\/(api|tiles)\//.test(url);

/** Serves the web build, and its page for every link into the app, such as `/tours/:id`. */
export const serveWebApp = async (app, webDir = PACKAGED_WEB_DIR) => {
  await app.register(fastifyStatic, {
    root: path.resolve(webDir),
    preCompressed: true,
    cacheControl: false,
    setHeaders: (response, file) =>
      response.setHeader("cache-control", HASHED_NAME.test(file) ? "public, max-age=31536000, immutable" : "no-cache"),
  });
  app.setNotFoundHandler((request, reply) => {
    if (isAppLink(request) && request.url !== "/") return reply.sendFile("index.html");
    throw new ApiError(404, "not_found", "There is nothing at this address.");
  });
};
