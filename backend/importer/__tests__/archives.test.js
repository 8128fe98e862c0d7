import { readFileSync, readdirSync, truncateSync, writeFileSync } from "node:fs";
import path from "node:path";
import { tileAt, tileBbox } from "#core/tiles/grid.js";
import { widened } from "../coverage.js";
import { prepareArchive } from "../terrain/archives.js";
import { MARGIN_DEGREES } from "../terrain/lattice.js";
import { startFileServer } from "./support/fileServer.js";
import { BOX, createWorkshop, slope } from "./support/fixtures.js";
import { sampleTile, terrariumPicture, tilesOver, writePmtiles } from "./support/writePmtiles.js";

const { newFile, demFile, imported } = createWorkshop();
const CORNER = [11.01, 47.012, 11.025, 47.02];
const ATTRIBUTION = '<a href="https://example.com">© Lidar &amp; Co</a>';

const archiveOf = async (tiles, { heightAt = slope, side = 512, ...options } = {}) => {
  const pictures = tiles.map(async tile => ({
    ...tile,
    bytes: await terrariumPicture(sampleTile(tile, heightAt, side), options.format),
  }));
  const metadata = { attribution: ATTRIBUTION };
  return writePmtiles(newFile(".pmtiles"), await Promise.all(pictures), { bbox: BOX, metadata, ...options });
};

const worstError = (atlas, [west, south, east, north]) => {
  const errors = Array.from({ length: 2000 }, (_, at) => {
    const [lon, lat] = [west + ((east - west) * at) / 2000, south + ((north - south) * at) / 2000];
    return Math.abs((atlas.altitudeAt(lon, lat) ?? NaN) - slope(lon, lat));
  });
  return Math.max(...errors);
};

let whole;
beforeAll(async () => (whole = await archiveOf(tilesOver(BOX, 13))));

describe("an archive in a file", () => {
  test("gives its heights without seams, at 6.5 m, with its credit", async () => {
    const atlas = await imported({ demFiles: [whole] });
    expect(worstError(atlas, BOX)).toBeLessThan(0.05);
    expect(atlas.regions[0]).toMatchObject({
      bbox: BOX,
      terrainResolutionM: 7,
      credits: ["© OpenStreetMap contributors", "© Lidar & Co"],
    });
  });

  test("with small PNG tiles is read one zoom deeper, and no deeper than that", async () => {
    const tiles = [13, 14, 15].flatMap(z => tilesOver(CORNER, z));
    const file = await archiveOf(tiles, { side: 256, format: "png", bbox: CORNER });
    const sources = await (await prepareArchive(file, { onProgress: () => {} }))(CORNER);
    expect(new Set(sources.map(({ tile }) => tile.z))).toEqual(new Set([14]));
    expect(worstError(await imported({ demFiles: [file], bbox: CORNER }), CORNER)).toBeLessThan(0.05);
  });

  test("gives way to coarser terrain only where it has no tile, or a height of 0", async () => {
    const fine = tileAt(11.02, 47.015, 13);
    const heightAt = (lon, lat) => (lon > 11.09 ? 0 : slope(lon, lat));
    const file = await archiveOf([fine, ...tilesOver(BOX, 12)], { heightAt });
    const atlas = await imported({ demFiles: [await demFile(), file] });
    const places = [11.02, tileBbox(fine)[2] + 0.001, 11.095];
    expect(places.map(lon => atlas.groundAt(lon, 47.015).resolutionM)).toEqual([7, 13, 31]);
    expect(worstError(atlas, [11.001, 47.001, 11.099, 47.049])).toBeLessThan(1);
  });

  test.each([
    ["is cut off", file => truncateSync(file, readFileSync(file).length - 100), /is cut off/],
    ["is something else", file => writeFileSync(file, "<html>"), /is damaged/],
    ["holds vector tiles", file => writeFileSync(file, readFileSync(file).fill(1, 99, 100)), /no WebP or PNG tiles/],
  ])("that %s is refused", async (_, spoil, message) => {
    const file = newFile(".pmtiles");
    writeFileSync(file, readFileSync(whole));
    spoil(file);
    await expect(imported({ demFiles: [file] })).rejects.toThrow(message);
  });

  test("of Terrain-RGB is refused", async () => {
    const heightAt = () => ((1500 + 10_000) * 10) / 256 - 32_768;
    const file = await archiveOf(tilesOver(CORNER, 13), { heightAt, side: 64 });
    await expect(imported({ demFiles: [file] })).rejects.toThrow(/holds Terrain-RGB tiles/);
  });
});

describe("an archive at an address", () => {
  let files, server, url, downloads;
  beforeEach(async () => {
    server = await startFileServer((files = { "/alps.pmtiles": readFileSync(whole) }));
    url = `${server.url}/alps.pmtiles`;
    downloads = newFile("-downloads");
  });
  afterEach(() => server.stop());
  const prepare = options => prepareArchive(url, { downloads, onProgress: () => {}, firstPauseMs: 1, ...options });
  const ranges = () => server.requests.splice(0).map(({ range }) => range);
  const busy = response => response.writeHead(503).end();

  test("is read for just the box, and not again for a second import", async () => {
    const options = { demFiles: [url], bbox: [11.02, 47.018, 11.021, 47.019], dataDir: newFile("-data") };
    expect(worstError(await imported(options), options.bbox)).toBeLessThan(0.05);
    // The head twice, the metadata, the box's tiles, and at most a directory for each.
    const tileCount = tilesOver(widened(options.bbox, MARGIN_DEGREES), 13).length;
    expect(tileCount).toBeLessThan(tilesOver(BOX, 13).length / 2);
    expect(ranges().length).toBeLessThanOrEqual(3 + 2 * tileCount);
    await imported(options);
    expect(ranges()).toEqual([]);
  });

  test("survives a busy server, a dropped connection and a stall", async () => {
    const sourcesIn = await prepare({ stallMs: 300 });
    const drop = (response, send) => {
      send(10);
      response.socket.end();
    };
    server.faults.push(busy, drop, (_, send) => send(10));
    expect(await sourcesIn(BOX)).toHaveLength(tilesOver(BOX, 13).length);
  });

  test("goes on after a failed import, and fetches a damaged piece again", async () => {
    await (
      await prepare()
    )(CORNER);
    const kept = ranges();
    server.faults.push(...Array(50).fill(busy));
    await expect((await prepare({ attempts: 2 }))(BOX)).rejects.toThrow(
      `Could not download ${url}: the server answered 503`
    );
    server.faults.length = 0;
    ranges();
    const folder = path.join(downloads, readdirSync(downloads)[0]);
    truncateSync(path.join(folder, "0-16384"), 100);
    await (
      await prepare()
    )(BOX);
    expect(ranges().filter(range => kept.includes(range))).toEqual(["bytes=0-16383"]);
  });

  test("never mixes two versions", async () => {
    const options = { demFiles: [url], dataDir: newFile("-data") };
    const heightAt = (lon, lat) => slope(lon, lat) + 50 + Math.sin(lon * 1e4);
    files["/alps.pmtiles"] = readFileSync(await archiveOf(tilesOver(BOX, 13), { heightAt }));
    await imported({ ...options, bbox: CORNER });
    files["/alps.pmtiles"] = readFileSync(whole);
    expect(worstError(await imported(options), BOX)).toBeLessThan(0.05);
  });

  test("is refused by a server without ranges, before the whole file comes", async () => {
    server.faults.push(response => response.writeHead(200, { "content-length": 1e11 }).write("PMTiles"));
    await expect(prepare()).rejects.toThrow("the server does not answer range requests");
  });
});
