import { execFileSync } from "node:child_process";
import { readFileSync, writeFileSync } from "node:fs";
import { describeWithRealData, realData } from "../../__tests__/support/realData.js";
import { describeSources, readHeights } from "../terrain/sources.js";
import { createWorkshop, describeWith } from "./support/fixtures.js";

const { newFile, demFile, imported } = createWorkshop();

const gdal = (program, source, options, suffix = ".tif") => {
  const target = newFile(suffix);
  execFileSync(program, ["-q", ...options.split(" ").filter(Boolean), source, target], { stdio: "pipe" });
  return target;
};

/** The largest difference between a grid of ours and GDAL's bilinear reading of `source` at the same spots. */
const worstGap = ({ heights, width, height, west, north, stepLon, stepLat }, source) => {
  const extent = [
    west - stepLon / 2,
    north - (height - 0.5) * stepLat,
    west + (width - 0.5) * stepLon,
    north + stepLat / 2,
  ];
  const exact = "-et 0 -r bilinear -wo XSCALE=1 -wo YSCALE=1 -ot Float32 -of ENVI";
  const raw = readFileSync(
    gdal("gdalwarp", source, `${exact} -t_srs EPSG:4326 -te ${extent.join(" ")} -ts ${width} ${height}`, ".raw")
  );
  return heights.reduce((worst, metres, at) => Math.max(worst, Math.abs(metres - raw.readFloatLE(4 * at))), 0);
};

describeWith("gdalwarp")("GeoTIFFs written by GDAL", () => {
  const WINDOW = { column: 17, row: 33, width: 300, height: 100 };
  const read = async target => readHeights((await describeSources(target))[0], WINDOW);
  let plain;
  beforeAll(async () => {
    plain = await demFile(undefined, (lon, lat) => Math.round(1500 + 700 * Math.sin(300 * lon) * Math.cos(500 * lat)));
  });

  test.each([
    "-ot Int16 -co BLOCKYSIZE=7",
    "-ot Int16 -co COMPRESS=LZW -co PREDICTOR=2",
    "-ot Int16 -co ENDIANNESS=BIG",
    "-ot UInt16 -scale 0 1 0 10 -a_scale 0.1",
    "-ot Float32 -co TILED=YES -co BLOCKXSIZE=64 -co BLOCKYSIZE=48 -co COMPRESS=DEFLATE -co PREDICTOR=3",
    "-ot Float32 -co BIGTIFF=YES -co COMPRESS=ZSTD",
    "-ot Float32 -co COMPRESS=LERC",
    "-ot Float64 -co COMPRESS=PACKBITS",
    "-of COG -co BLOCKSIZE=128",
  ])("%s holds the same heights", async options => {
    expect(await read(gdal("gdal_translate", plain, options))).toEqual(await read(plain));
  });

  test("pixel-is-point lies where pixel-is-area does", async () => {
    const [[point], [area]] = await Promise.all(
      [gdal("gdal_translate", plain, "-mo AREA_OR_POINT=Point"), plain].map(each => describeSources(each))
    );
    expect(point.bbox).toEqual(area.bbox.map(degrees => expect.closeTo(degrees, 9)));
  });

  test("the declared no-data value is unknown, even when it is a likely height", async () => {
    const [declared, all] = [await read(gdal("gdal_translate", plain, "-a_nodata 1500")), await read(plain)];
    expect(all).toContain(1500);
    expect(declared).toEqual(all.map(metres => (metres === 1500 ? NaN : metres)));
  });

  test.each([
    ["-ot Byte", /holds UInt8 samples/],
    ["-b 1 -b 1 -b 1", /has 3 bands/],
    ["-a_srs EPSG:27700", /British National Grid.*EPSG:27700.*not supported/],
    ["-a_srs EPSG:4312", /MGI.*EPSG:4312.*not supported/],
    ["-a_ullr 11 47 11.1 47.05", /rotated or mirrored/],
    ["-a_ullr 650000 5210000 660000 5200000", /coordinates that do not fit its system/],
    ["-co PROFILE=BASELINE", /does not say where it lies/],
    ["-a_srs EPSG:4326+6360", /heights in feet/],
    ["-a_srs EPSG:4979", /heights above the ellipsoid/],
  ])("%s is refused by name", (options, message) =>
    expect(describeSources(gdal("gdal_translate", plain, options))).rejects.toThrow(message)
  );

  test("a file's copyright reaches the region's credits", async () => {
    const atlas = await imported({ demFiles: [gdal("gdal_translate", plain, "-mo TIFFTAG_COPYRIGHT=©Land-Südtirol")] });
    expect(atlas.regions[0].credits).toEqual(["© OpenStreetMap contributors", "©Land-Südtirol"]);
  });

  test.each([4326, 2056, 21781, 31287, 31254, 3416, 25832, 3035, 3857])(
    "an ASCII grid in EPSG:%i lies where its .prj says, as GDAL reads it",
    async epsg => {
      const projected = gdal("gdalwarp", plain, `-t_srs EPSG:${epsg} -ts 90 70 -r bilinear -dstnodata -9999`);
      const [[grid], [tiff]] = await Promise.all(
        [gdal("gdal_translate", projected, "-of AAIGrid", ".asc"), projected].map(each =>
          describeSources(each, newFile(""))
        )
      );
      expect(grid.bbox).toEqual(tiff.bbox.map(degrees => expect.closeTo(degrees, 5)));
      const window = { column: 0, row: 0, width: 90, height: 70 };
      expect(await readHeights(grid, window)).toEqual(await readHeights(tiff, window));
    }
  );

  test("an ASCII grid is refused when it is cut off, or in a system that only looks like one of ours", async () => {
    const cut = gdal("gdal_translate", plain, "-of AAIGrid", ".asc");
    writeFileSync(cut, readFileSync(cut).subarray(0, -100));
    await expect(describeSources(cut, newFile(""))).rejects.toThrow("is cut off");
    for (const epsg of [23032, 4312]) {
      const other = gdal("gdal_translate", plain, `-of AAIGrid -a_srs EPSG:${epsg}`, ".asc");
      await expect(describeSources(other, newFile(""))).rejects.toThrow(/is not supported.*-dstnodata/);
    }
  });

  describeWithRealData("heights agree with GDAL's within 1 m", () => {
    const MALBUN = [9.55, 47.07, 9.63, 47.13];
    const NORDKETTE = [11.33, 47.28, 11.42, 47.34];

    test.each([
      ["liechtenstein/liechtenstein-dem.tif", MALBUN],
      ["tyrol/N47E011-dem.tif", NORDKETTE],
    ])("on %s, between the pixels too", async (name, bbox) => {
      const atlas = await imported({ demFiles: [realData(name)], bbox });
      const grid = { width: 200, height: 200, west: bbox[0], north: bbox[3], stepLon: 0.000371, stepLat: 0.000293 };
      const heights = Float32Array.from({ length: 200 ** 2 }, (_, at) =>
        atlas.altitudeAt(grid.west + (at % 200) * grid.stepLon, grid.north - Math.floor(at / 200) * grid.stepLat)
      );
      expect(worstGap({ ...grid, heights }, realData(name))).toBeLessThan(1);
      expect(worstGap(atlas.terrainGrid(bbox, 0), realData(name))).toBeLessThan(1);
    });

    test("after reprojecting to the Swiss EPSG:2056", async () => {
      const options = "-t_srs EPSG:2056 -te 2755000 1210000 2770000 1225000 -tr 20 20 -r cubic -ot Float32";
      const projected = gdal("gdalwarp", realData("liechtenstein/liechtenstein-dem.tif"), options);
      const bbox = [9.55, 47.07, 9.6, 47.12];
      expect(worstGap((await imported({ demFiles: [projected], bbox })).terrainGrid(bbox, 0), projected)).toBeLessThan(
        1
      );
    });

    test.each([32632, 25833, 31287, 3416, 31254, 3035])("after reprojecting to EPSG:%i", async epsg => {
      const options = `-t_srs EPSG:${epsg} -te_srs EPSG:4326 -te 11.28 47.25 11.47 47.37 -tr 20 20 -r cubic -ot Float32`;
      const projected = gdal("gdalwarp", realData("tyrol/N47E011-dem.tif"), options);
      const atlas = await imported({ demFiles: [projected], bbox: NORDKETTE });
      expect(worstGap(atlas.terrainGrid(NORDKETTE, 0), projected)).toBeLessThan(1);
    });
  });
});
