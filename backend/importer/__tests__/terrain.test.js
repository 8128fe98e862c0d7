import { readFileSync, writeFileSync } from "node:fs";
import { zipSync } from "fflate";
import { describeSources } from "../terrain/sources.js";
import { BOX, createWorkshop, slope } from "./support/fixtures.js";

const { file, newFile, demFile, imported } = createWorkshop();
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
    ["lidar.zip", zipSync({ "lidar.xyz": bytes.subarray(0, 9) }), /no \.hgt file in it/],
    ["lidar.asc", "ncols 4", /is not a GeoTIFF, \.hgt or \.hgt\.zip file/],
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
