// The map that the app will open on, as plain images. The app then finds the same tiles in the browser's cache.
import { mercatorX, mercatorY } from "@alpine-tours/core/geo/mercator.js";
import { isCovered } from "@alpine-tours/core/tiles/coverage.js";
import { MAX_ZOOM, MIN_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { runsInBbox, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { sizes } from "../styles/theme";
import { cameraWithinBbox, visibleBbox, worldPoints } from "../utils/map-view/camera";
import { homeBbox } from "../utils/map-view/regionsInView";
import { seasonAt } from "../utils/map-view/season";

// How long the app is held back at most, for the server's answer and for the tiles.
const ANSWER_MS = 3000;
const TILES_MS = 15_000;

const within = (ms, work) => Promise.race([work, new Promise((resolve, reject) => setTimeout(reject, ms))]);

const element = (tag, attributes, style) => {
  const made = Object.assign(document.createElement(tag), attributes);
  Object.assign(made.style, style);
  return made;
};

const arrival = image => new Promise(resolve => Object.assign(image, { onload: resolve, onerror: resolve }));

const tileImages = (mapInfo, size) => {
  const camera = cameraWithinBbox(homeBbox(mapInfo.regions), size, { minZoom: MIN_ZOOM, maxZoom: MAX_ZOOM - 1 });
  const z = Math.round(camera.zoom);
  const world = worldPoints(camera.zoom);
  const edgeAt = (index, centre, span) => Math.round((index / 2 ** z - centre) * world + span / 2);
  const leftOf = x => edgeAt(x, mercatorX(camera.center[0]), size.width);
  const topOf = y => edgeAt(y, mercatorY(camera.center[1]), size.height);
  const { style } = seasonAt(new Date());

  return Array.from(tilesOf(runsInBbox(visibleBbox(camera, size), z, z)))
    .filter(tile => isCovered(mapInfo.regions, tile))
    .map(({ x, y }) =>
      element(
        "img",
        { alt: "", src: `/tiles/${style}/${z}/${x}/${y}.webp?v=${encodeURIComponent(mapInfo.version)}` },
        {
          left: `${leftOf(x)}px`,
          top: `${topOf(y)}px`,
          width: `${leftOf(x + 1) - leftOf(x)}px`,
          height: `${topOf(y + 1) - topOf(y)}px`,
        }
      )
    );
};

/** Draws the first view into `splash`, where the Map screen will have it, and resolves once its tiles have come. */
export const showFirstMap = async splash => {
  const mapInfo = await within(
    ANSWER_MS,
    fetch("/api/map").then(reply => reply.json())
  );
  const left = innerWidth >= sizes.wideWindow ? sizes.panel : 0;
  const size = { width: innerWidth - left, height: innerHeight - sizes.tabBar };
  const images = tileImages(mapInfo, size);
  const map = element("div", { id: "first-map" }, { left: `${left}px`, bottom: `${sizes.tabBar}px` });
  map.append(...images, element("small", { textContent: mapInfo.credits.join(" · ") }));
  splash.prepend(map);
  await within(TILES_MS, Promise.all(images.map(arrival)));
};
