import { createHash } from "node:crypto";
import path from "node:path";
import { setTimeout as delay } from "node:timers/promises";
import { SAMPLE_REGION, sampleCaaml } from "./sampleBulletin.js";
import { alpineDay } from "./alpineTime.js";
import { openKeptSources } from "./keptSources.js";
import { listRegions } from "./listRegions.js";
import { readFeed } from "./readFeed.js";
import { parseRegionShapes, shapesOn } from "./regionShapes.js";

const REFRESH_MS = 10 * 60_000;
const SHAPES_MAX_AGE_MS = 24 * 3600_000;
const FIRST_READING_WAIT_MS = 4000;

const readBulletins = (document, earlier, complain) => readFeed(document, earlier, Date.now(), complain);

const readShapes = document => {
  if (document === undefined) throw new Error("It answered 404.");
  return parseRegionShapes(document);
};

/** Reads the operator's bulletins and region outlines now and on a timer. `hasSample()` tells if the map is invented. */
export const startAvalancheService = async ({ settings, log, hasSample }) => {
  const closing = new AbortController();
  const open = (sources, name, read) =>
    openKeptSources({
      sources,
      file: path.join(settings.dataDir, "avalanche", name),
      read,
      log,
      signal: closing.signal,
    });
  const feeds = await open(settings.avalancheFeeds, "bulletins.v1.json", readBulletins);
  const outlines = await open(settings.avalancheRegions, "regions.v1.json", readShapes);
  const feedCount = settings.avalancheFeeds.length;
  const showsSample = () => feedCount === 0 && hasSample();

  let latestShapes = {};
  const shapes = () => {
    const day = alpineDay(Date.now());
    const key = [day, outlines.revision(), showsSample()].join();
    if (latestShapes.key !== key) {
      const items = [...(showsSample() ? [SAMPLE_REGION] : []), ...shapesOn(outlines.contents(), day)];
      const version = createHash("sha256").update(JSON.stringify(items)).digest("hex").slice(0, 16);
      latestShapes = { key, reply: { version, items } };
    }
    return latestShapes.reply;
  };

  const report = country => {
    const now = Date.now();
    const list = listRegions(showsSample() ? readFeed(sampleCaaml(now)) : feeds.contents(), { now, country });
    const shapeIds = new Set(shapes().items.map(({ regionId }) => regionId));
    return {
      ...list,
      feedCount,
      failingFeedCount: feeds.failureCount(),
      shapesVersion: shapes().version,
      regionsWithoutShape: list.items.map(({ regionId }) => regionId).filter(id => !shapeIds.has(id)),
    };
  };

  let reportedIds = "";
  const readAll = async shapesMaxAgeMs => {
    await Promise.all([feeds.refresh(0), outlines.refresh(shapesMaxAgeMs)]);
    const ids = report().regionsWithoutShape.join(", ");
    if (ids && ids !== reportedIds) log.warn(`AVALANCHE_REGIONS has no outline for ${ids}. Tours there show no level.`);
    reportedIds = ids;
  };
  let running = readAll(0);
  const refresh = () => (running = running.then(() => readAll(SHAPES_MAX_AGE_MS)));
  const timer = setInterval(refresh, REFRESH_MS).unref();

  return {
    report,
    shapes,
    refresh,
    /** Resolves after the first reading, or once a hanging feed has been waited for long enough. */
    ready: Promise.race([running, delay(FIRST_READING_WAIT_MS, null, { ref: false })]),
    close: async () => {
      clearInterval(timer);
      closing.abort();
      await running;
    },
  };
};
