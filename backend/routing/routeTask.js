// Runs in a routing thread, which keeps its own atlas and the trails that it has read.
import { ApiError } from "../apiError.js";
import { openAtlas } from "../region/atlas.js";
import { createRouter } from "./router.js";

let opened = null;

const routerFor = ({ dataDir, names, version }) => {
  if (opened?.atlas.version !== version) {
    const atlas = openAtlas(dataDir, { names });
    opened?.atlas.close();
    opened = { atlas, route: createRouter(atlas) };
  }
  return opened.route;
};

/** Answers `{ json }`, as text so that the server's thread has nothing left to do, or `{ refusal }`. */
export default ({ map, request, deadline }) => {
  try {
    return { json: JSON.stringify(routerFor(map)(request, deadline)) };
  } catch (error) {
    if (!(error instanceof ApiError)) throw error;
    return { refusal: [error.statusCode, error.code, error.message] };
  }
};
