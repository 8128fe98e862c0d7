import { mkdirSync, readFileSync, writeFileSync } from "node:fs";
import path from "node:path";
import Database from "better-sqlite3";
import { zipSync } from "fflate";
import { openAtlas } from "../../region/atlas.js";
import { regionPath } from "../../region/regionFolder.js";
import { importRegion } from "../importRegion.js";
import { describeSources } from "../terrain/sources.js";
import { BOX, createOsm, createWorkshop, slope } from "./support/fixtures.js";

const { file, newFile, osmFile, demFile, imported } = createWorkshop();
const hills = (lon, lat) => slope(lon, lat) + 100 * Math.sin(500 * lon) * Math.cos(700 * lat);
const isIn = ([west, south, east, north], lon, lat) => lon > west && lon < east && lat > south && lat < north;

const along = (atlas, fromLon, toLon, lat, count = 400) =>
  Array.from({ length: count + 1 }, (_, step) => {
    const lon = fromLon + ((toLon - fromLon) * step) / count;
    return { lon, lat, altM: atlas.altitudeAt(lon, lat) ?? NaN };
  });
const worstError = (samples, heightAt) =>
  Math.max(...samples.map(({ lon, lat, altM }) => Math.abs(altM - heightAt(lon, lat))));
const largestStep = (samples, heightAt) => {
  const errors = samples.map(({ lon, lat, altM }) => altM - heightAt(lon, lat));
  return Math.max(...errors.slice(1).map((error, index) => Math.abs(error - errors[index])));
};

describe("one file with voids", () => {
  const SMALL_VOID = [11.02, 47.02, 11.0215, 47.0215];
  const LARGE_VOID = [11.06, 47.02, 11.07, 47.03];
  let atlas;
  beforeAll(async () => {
    const heightAt = (lon, lat) =>
      isIn(SMALL_VOID, lon, lat) ? NaN : isIn(LARGE_VOID, lon, lat) ? -9999 : slope(lon, lat);
    atlas = await imported({ demFiles: [await demFile(BOX, heightAt)] });
  });

  test("fills the small one and leaves the large one unknown", () => {
    expect(worstError(along(atlas, 11.01, 11.03, 47.0207), slope)).toBeLessThan(0.1);
    expect(atlas.altitudeAt(11.065, 47.025)).toBeNull();
    expect(atlas.terrainGrid([11.064, 47.024, 11.066, 47.026], 0).heights.every(Number.isNaN)).toBe(true);
  });

  test("knows no heights beyond the file", () => {
    expect([atlas.altitudeAt(11.101, 47.02), atlas.altitudeAt(0, 0)]).toEqual([null, null]);
    expect(atlas.terrainGrid([12, 48, 12.01, 48.01], 0).heights.every(Number.isNaN)).toBe(true);
  });

  test.each([
    [0, 1],
    [61, 1],
    [62, 2],
    [130, 4],
  ])("a grid for %i m has steps of %i arc seconds, each sample in its place", (stepM, seconds) => {
    const bbox = [11.03, 47.01, 11.04, 47.04];
    const { heights, width, height, west, north, stepLon, stepLat } = atlas.terrainGrid(bbox, stepM);
    expect(stepLat * 3600).toBeCloseTo(seconds, 9);
    expect(west + 3 * stepLon).toBeLessThanOrEqual(bbox[0]);
    expect(north - (height - 4) * stepLat).toBeLessThanOrEqual(bbox[1]);
    const samples = Array.from(heights, (altM, at) => ({
      altM,
      lon: west + (at % width) * stepLon,
      lat: north - Math.floor(at / width) * stepLat,
    }));
    expect(worstError(samples, slope)).toBeLessThan(0.1);
  });
});

test("files that abut give the surface of one file, also when they are resampled", async () => {
  // The fine corner sets a lattice whose samples fall between the others' pixels.
  const corner = await demFile([11, 47, 11.002, 47.002], hills, 5000);
  const halves = [await demFile([11, 47, 11.05, 47.05], hills), await demFile([11.05, 47, 11.1, 47.05], hills)];
  const split = await imported({ demFiles: [corner, ...halves] });
  const single = await imported({ demFiles: [corner, await demFile(BOX, hills)] });
  expect(worstError(along(split, 11.048, 11.052, 47.03), single.altitudeAt)).toBeLessThan(0.05);
});

test("overlapping files of one resolution fade into each other", async () => {
  const demFiles = [
    await demFile([11, 47, 11.06, 47.05]),
    await demFile([11.04, 47, 11.1, 47.05], (lon, lat) => slope(lon, lat) + 20),
  ];
  expect(largestStep(along(await imported({ demFiles }), 11.03, 11.07, 47.025, 144), slope)).toBeLessThan(2.5);
});

describe("fine terrain over coarse terrain", () => {
  const FINE = [11.01, 47.01, 11.03, 47.03];
  const lower = (lon, lat) => slope(lon, lat) - 20;
  let atlas, demFiles;
  beforeAll(async () => {
    demFiles = [await demFile(FINE, lower, 25_000), await demFile()];
    atlas = await imported({ demFiles });
  });

  test("wins where it lies, at its own resolution", () => {
    expect(worstError(along(atlas, 11.0101, 11.0299, 47.02), lower)).toBeLessThan(0.1);
    expect(worstError(along(atlas, 11.034, 11.099, 47.02), slope)).toBeLessThan(0.1);
    expect(atlas.terrainGrid([11.02, 47.02, 11.021, 47.021], 0).stepLat).toBeCloseTo(1 / 18_000, 12);
  });

  test("leaves no step at its border and no gap in any grid", () => {
    expect(largestStep(along(atlas, 11.005, 11.035, 47.02), slope)).toBeLessThan(1);
    for (const stepM of [0, 10, 40]) {
      expect(atlas.terrainGrid([11.02, 47.02, 11.09, 47.021], stepM).heights.some(Number.isNaN)).toBe(false);
    }
  });

  test("leaves no step either when it is a region of its own", async () => {
    const dataDir = newFile("-data");
    await imported({ dataDir, name: "coarse" });
    const both = await imported({ dataDir, name: "fine", demFiles: [demFiles[0]] });
    expect(largestStep(along(both, 11.005, 11.035, 47.02), slope)).toBeLessThan(1);
    expect(worstError(along(both, 11.014, 11.026, 47.02), lower)).toBeLessThan(0.1);
    const { heights, width, west, north, stepLon } = both.terrainGrid([11.025, 47.02, 11.035, 47.0201], 0);
    const firstRow = Array.from({ length: width }, (_, at) => ({
      lon: west + at * stepLon,
      lat: north,
      altM: heights[at],
    }));
    expect(worstError(firstRow, both.altitudeAt)).toBeLessThan(0.1);
  });

  test("names the resolution of each place", () => {
    expect([11.0299, 11.0301, 11.09].map(lon => atlas.groundAt(lon, 47.02).resolutionM)).toEqual([6, 31, 31]);
  });

  test("sets the stated resolution only when it covers the whole region", async () => {
    const covered = await imported({ demFiles, bbox: [11.015, 47.015, 11.025, 47.025] });
    expect([atlas, covered].map(({ regions }) => regions[0].terrainResolutionM)).toEqual([31, 6]);
  });
});

describe("SRTM tiles", () => {
  const SIDE = 1201;
  const bytes = Buffer.alloc(2 * SIDE ** 2);
  for (let at = 0; at < SIDE ** 2; at++)
    bytes.writeInt16BE(3 * (at % SIDE) + 2 * (SIDE - 1 - Math.floor(at / SIDE)), 2 * at);

  test.each([
    ["N47E011.hgt", bytes],
    ["N47E011.SRTMGL3.hgt.zip", zipSync({ "tiles/n47e011.hgt": bytes }, { level: 1 })],
  ])("%s has its samples on the degree's edges", async (name, content) => {
    writeFileSync(file(name), content);
    const atlas = await imported({ demFiles: [file(name)] });
    expect(
      worstError(along(atlas, 11, 11.1, 47.013), (lon, lat) => 3600 * (lon - 11) + 2400 * (lat - 47))
    ).toBeLessThan(0.05);
  });

  test.each([
    ["heights.hgt", bytes, /must be named for its south-west corner/],
    ["N46E011.hgt", bytes.subarray(1000), /is cut off/],
    ["lidar.zip", zipSync({ "lidar.xyz": bytes.subarray(0, 9) }), /no GeoTIFF, \.asc or \.hgt file in it.*-dstnodata/],
    ["lidar.asc", "ncols 4", /has no \.prj file beside it/],
    ["lidar.xyz", "1 2 3", /is not a GeoTIFF.*gdalwarp -s_srs.*-dstnodata/],
  ])("%s is refused", async (name, content, message) => {
    writeFileSync(file(name), content);
    await expect(describeSources(file(name), newFile(""))).rejects.toThrow(message);
  });
});

test("a GeoTIFF that is cut off is refused, not read as flat ground", async () => {
  const target = await demFile();
  writeFileSync(target, readFileSync(target).subarray(0, -100));
  await expect(describeSources(target)).rejects.toThrow(`${target} is cut off`);
});

test("a GeoTIFF that is cut off before its tags is called cut off", async () => {
  const target = await demFile();
  const bytes = readFileSync(target);
  bytes[bytes.toString("latin1", 0, 2) === "II" ? "writeUInt32LE" : "writeUInt32BE"](bytes.length + 1000, 4);
  writeFileSync(target, bytes);
  await expect(describeSources(target)).rejects.toThrow(`${target} is cut off`);
});

test("a ZIP's GeoTIFFs are all read, and a damaged one is refused", async () => {
  const halves = [await demFile([11, 47, 11.05, 47.05]), await demFile([11.05, 47, 11.1, 47.05])];
  const entries = { "a/dgm.tif": readFileSync(halves[0]), "b/dgm.tif": readFileSync(halves[1]) };
  const zip = zipSync(
    { ...entries, "__MACOSX/._dgm.tif": Buffer.from("fork"), "info.pdf": Buffer.from("") },
    { level: 0 }
  );
  writeFileSync(file("state.zip"), zip);
  expect(
    worstError(along(await imported({ demFiles: [file("state.zip")] }), 11.001, 11.099, 47.02), slope)
  ).toBeLessThan(0.1);
  writeFileSync(file("state.zip"), zip.fill(0, 5000, 9096));
  await expect(describeSources(file("state.zip"), newFile(""))).rejects.toThrow("a/dgm.tif fails its checksum");
});

test("an empty edge of 0 is no cliff, also where it was smeared into the heights", async () => {
  const share = lon => Math.min(1, Math.max(0, (11.02 - lon) / 0.00015));
  const lidar = await demFile([11.01, 47.01, 11.03, 47.03], (lon, lat) => slope(lon, lat) * share(lon), 15_000);
  expect((await imported({ demFiles: [lidar] })).altitudeAt(11.025, 47.02)).toBeNull();
  const atlas = await imported({ demFiles: [lidar, await demFile()] });
  expect(worstError(along(atlas, 11.015, 11.035, 47.02), slope)).toBeLessThan(1);
});

test("a zeroed disk block is logged, and its ground is unknown and never wrong", async () => {
  const dataDir = newFile("-data");
  const sound = along(await imported({ dataDir }), 11.001, 11.099, 47.02);
  const target = regionPath(dataDir, "test");
  const db = new Database(target, { readonly: true });
  const pages = db.prepare("SELECT pgoffset FROM dbstat WHERE name = 'terrain'").pluck().all();
  db.close();
  const bytes = readFileSync(target);
  let unknownCount = 0;
  for (const start of pages.slice(0, 40).flatMap(page => [page, page + 4096])) {
    const spoiled = newFile("-data");
    mkdirSync(path.dirname(regionPath(spoiled, "test")), { recursive: true });
    writeFileSync(regionPath(spoiled, "test"), Buffer.from(bytes).fill(0, start, start + 4096));
    const logged = [];
    const atlas = openAtlas(spoiled, { onDamage: error => logged.push(error.message) });
    const changed = along(atlas, 11.001, 11.099, 47.02).filter(
      ({ altM }, at) => !(Math.abs(altM - sound[at].altM) < 2)
    );
    atlas.close();
    expect(changed.filter(({ altM }) => !Number.isNaN(altM))).toEqual([]);
    if (changed.length > 0) expect(logged[0]).toMatch(/^The terrain of the region test is damaged/);
    unknownCount += changed.length;
  }
  expect(unknownCount).toBeGreaterThan(0);
});

test("an import says how much terrain it misses, and what that costs in tours", async () => {
  const osm = createOsm();
  for (const [name, from, to] of [
    ["West", 11.01, 11.04],
    ["Across", 11.02, 11.07],
    ["East", 11.06, 11.09],
  ]) {
    const line = Array.from({ length: 11 }, (_, at) => [from + ((to - from) * at) / 10, 47 + (from - 11) / 2]);
    osm.relation([[osm.way(line, { highway: "path" }), ""]], { type: "route", route: "hiking", name });
  }
  const options = {
    dataDir: newFile("-data"),
    name: "test",
    threads: 1,
    osmFiles: [await osmFile(osm.elements(), BOX)],
  };
  const half = await importRegion({ ...options, demFiles: [await demFile([11, 47, 11.05, 47.05])] });
  expect(half.missingTerrain).toEqual({
    km2: expect.closeTo(21.1, 1),
    share: expect.closeTo(0.5),
    leftOutCount: 1,
    incompleteCount: 1,
  });
  expect(await importRegion({ ...options, demFiles: [await demFile()] })).toMatchObject({
    tourCount: 3,
    missingTerrain: null,
  });
});
