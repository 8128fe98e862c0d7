// Picks the tiles of a PMTiles archive that a box needs, fetches them if need be, and makes a source of each.
import { TileType } from "pmtiles";
import { bboxOverlap } from "#core/geo/bbox.js";
import { tileSpanM } from "#core/geo/mercator.js";
import { tileBbox, tileRange } from "#core/tiles/grid.js";
import { htmlToText } from "#core/htmlToText.js";
import { isAddress } from "../inputs/locate.js";
import { FileChanged, openRanges } from "../inputs/ranges.js";
import { shownAddress } from "../inputs/request.js";
import { UnsupportedTerrain, blamingFile } from "./problems.js";
import { MERCATOR_EPSG, MERCATOR_SPAN } from "./projections.js";
import { decodeTerrarium, openPmtiles, readFileRange } from "./terrarium.js";

// Pixels round the equator: 6.5 m in the Alps, which is zoom 13 with tiles of 512 px.
const FINEST_WORLD_PX = 2 ** 22;
const USUAL_TILE_PX = 512;
// Where a tile is missing, one up to this many zooms coarser fills in.
const MAX_ZOOMS_UP = 4;
const OVERLAP_PX = 2;
const PARALLEL_REQUESTS = 6;
// Four times the whole Alps.
const MAX_TILES = 200_000;
// Terrain-RGB, which looks the same, reads as about 32 km below the sea.
const isTerrainRgb = altM => altM > -32_512 && altM < -32_000;

const inspect = async pmtiles => {
  const header = await pmtiles.getHeader();
  if (![TileType.Webp, TileType.Png].includes(header.tileType)) {
    throw new UnsupportedTerrain("holds no WebP or PNG tiles, so it is not Terrarium terrain");
  }
  const { attribution = "", encoding = "terrarium" } = header.jsonMetadataLength > 0 ? await pmtiles.getMetadata() : {};
  if (encoding !== "terrarium") throw new UnsupportedTerrain(`has the encoding "${encoding}"; it must be Terrarium`);
  return { header, copyright: htmlToText(String(attribution)) };
};

const openArchive = async (input, { downloads, ...options }) => {
  const name = isAddress(input) ? shownAddress(input) : input;
  const ranges = isAddress(input) ? await openRanges(input, downloads, options) : null;
  const pmtiles = openPmtiles(ranges?.read ?? ((offset, length) => readFileRange(input, offset, length)));
  try {
    const contents = await blamingFile(name, () => inspect(pmtiles));
    return { name, pmtiles, place: ranges ? { folder: ranges.folder } : { file: input }, ...contents };
  } catch (error) {
    ranges?.forget();
    throw error;
  }
};

const tilesIn = (bbox, z) => {
  const { minX, minY, maxX, maxY } = tileRange(bbox, z);
  const columns = maxX - minX + 1;
  const length = columns * (maxY - minY + 1);
  if (length > MAX_TILES) throw new UnsupportedTerrain(`would need over ${MAX_TILES} tiles. Give a smaller --bbox`);
  return Array.from({ length }, (_, at) => ({ z, x: minX + (at % columns), y: minY + Math.floor(at / columns) }));
};

const ancestorOf = ({ z, x, y }, up) => ({ z: z - up, x: x >> up, y: y >> up });

/** The archive's tile for a wanted one, as `{ tile, data }`: that itself, or else its nearest ancestor. */
const findTile = async ({ pmtiles }, wanted) => {
  for (let up = 0; up <= Math.min(MAX_ZOOMS_UP, wanted.z); up++) {
    const tile = ancestorOf(wanted, up);
    const found = await pmtiles.getZxy(tile.z, tile.x, tile.y);
    if (found) return { tile, data: found.data };
  }
  return null;
};

const zoomFor = ({ minZoom, maxZoom }, side) =>
  Math.max(minZoom, Math.min(maxZoom, Math.round(Math.log2(FINEST_WORLD_PX / side))));

/** The pixels on a side of the first tile in a box, or null if it has none. */
const tileSideIn = async (archive, bbox) => {
  for (const wanted of tilesIn(bbox, zoomFor(archive.header, USUAL_TILE_PX))) {
    const found = await findTile(archive, wanted);
    if (!found) continue;
    const { heights, side } = await decodeTerrarium(found.data);
    if (heights.some(isTerrainRgb)) throw new UnsupportedTerrain("holds Terrain-RGB tiles; they must be Terrarium");
    return side;
  }
  return null;
};

// An ancestor counts only on the ground of the tile that it stands in for.
const sourceOf = ({ name, place, copyright }, wanted, tile, side) => {
  const up = wanted.z - tile.z;
  const crop = index => {
    const from = (index % 2 ** up) * (side >> up);
    const first = Math.max(0, from - OVERLAP_PX);
    return [first, Math.min(side, from + (side >> up) + OVERLAP_PX) - first];
  };
  const [[cropX, width], [cropY, height]] = [crop(wanted.x), crop(wanted.y)];
  const step = MERCATOR_SPAN / 2 ** tile.z / side;
  const bbox = tileBbox(wanted);
  return {
    format: "terrarium",
    ...{ name, copyright, archive: place, tile, side, cropX, cropY, width, height, bbox },
    epsg: MERCATOR_EPSG,
    left: (tile.x * side + cropX) * step - MERCATOR_SPAN / 2,
    top: MERCATOR_SPAN / 2 - (tile.y * side + cropY) * step,
    stepX: step,
    stepY: step,
    resolutionM: tileSpanM(tile.z, (bbox[1] + bbox[3]) / 2) / side,
  };
};

const gather = async (archive, wantedBox, onProgress) => {
  const { minLon, minLat, maxLon, maxLat } = archive.header;
  const bbox = bboxOverlap(wantedBox, [minLon, minLat, maxLon, maxLat]);
  const side = bbox && (await tileSideIn(archive, bbox));
  if (!side) return [];
  const wanted = tilesIn(bbox, zoomFor(archive.header, side));
  const sources = [];
  let [started, finished] = [0, 0];
  const work = async () => {
    while (started < wanted.length) {
      const index = started++;
      const found = await findTile(archive, wanted[index]);
      if (found) sources[index] = sourceOf(archive, wanted[index], found.tile, side);
      onProgress(`Fetching the box's tiles from ${archive.name}`, ++finished / wanted.length);
    }
  };
  // After a failure no request starts, and those under way end before anyone clears their folder.
  const stopAll = error => {
    started = wanted.length;
    throw error;
  };
  const results = await Promise.allSettled(Array.from({ length: PARALLEL_REQUESTS }, () => work().catch(stopAll)));
  const failure = results.find(({ reason }) => reason);
  if (failure) throw failure.reason;
  return sources.filter(Boolean);
};

/**
 * Checks a Terrarium archive, a file or an address, and returns `bbox => sources`. `options` are `openRanges`'s, with
 * the folder `downloads`.
 */
export const prepareArchive = async (input, options) => {
  const archive = await openArchive(input, options);
  const gatherFrom = (opened, bbox) => blamingFile(opened.name, () => gather(opened, bbox, options.onProgress));
  return async bbox => {
    try {
      return await gatherFrom(archive, bbox);
    } catch (error) {
      if (!(error instanceof FileChanged)) throw error;
      return gatherFrom(await openArchive(input, { ...options, refresh: true }), bbox).catch(again => {
        throw again instanceof FileChanged ? new Error(`Could not download ${archive.name}: ${again.message}`) : again;
      });
    }
  };
};
