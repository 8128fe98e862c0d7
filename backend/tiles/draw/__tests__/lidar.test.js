import { execFileSync } from "node:child_process";
import { readFileSync } from "node:fs";
import { bboxAround } from "#core/geo/bbox.js";
import { mercatorX, mercatorY } from "#core/geo/mercator.js";
import { SLOPE_CLASSES } from "#core/map-style/colors.js";
import { encodeTerrainPart } from "#core/terrain/encodePart.js";
import { readTerrainPart } from "#core/terrain/readPart.js";
import { TILE_PX, tileAt } from "#core/tiles/grid.js";
import { describeWithRealData, realData } from "../../../__tests__/support/realData.js";
import { createOsm, createWorkshop, describeWith, specksIn } from "../../../importer/__tests__/support/fixtures.js";
import { terrariumPicture, tilesOver, writePmtiles } from "../../../importer/__tests__/support/writePmtiles.js";
import { memo } from "../../../importer/memo.js";
import { widened } from "../../../importer/coverage.js";
import { MERCATOR_SPAN } from "../../../importer/terrain/projections.js";
import { drawTile } from "../drawTile.js";
import { frameAt } from "../frame.js";
import { valueAt } from "../terrain/mesh.js";
import { slopeMesh } from "../terrain/slope.js";
import { slopeClassOf } from "./pictures.js";

const { newFile, osmFile, imported } = createWorkshop();

const run = (program, args, input) => execFileSync(program, args, { input, encoding: "utf8", maxBuffer: 2 ** 26 });
const gdal = (command, source, suffix = ".tif") => {
  const [program, ...options] = command.split(" ");
  const target = newFile(suffix);
  run(program, [...options, "-q", source, target]);
  return target;
};
const rowsOf = text =>
  text
    .trim()
    .split("\n")
    .map(line => line.split(" ").map(Number));

/** `{ lon, lat, degrees }` of each cell, by GDAL on the lidar averaged to 10 m. */
const referenceSlopes = lidar => {
  const slopes = gdal("gdaldem slope", gdal("gdalwarp -tr 10 10 -r average", lidar));
  const cells = rowsOf(readFileSync(gdal("gdal_translate -of XYZ", slopes, ".xyz"), "utf8")).filter(
    cell => cell[2] >= 0
  );
  const input = cells.map(([x, y]) => `${x} ${y}\n`).join("");
  const places = rowsOf(run("gdaltransform", ["-s_srs", "EPSG:31287", "-t_srs", "EPSG:4326"], input));
  return places.map(([lon, lat], at) => ({ lon, lat, degrees: cells[at][2] }));
};

// As the public archives are made: zoom 13, with 0 where there is no height.
const asArchive = async (lidar, bbox) => {
  const span = MERCATOR_SPAN / 2 ** 13;
  const tiles = tilesOver(bbox, 13).map(async ({ z, x, y }) => {
    const extent = [x, 2 ** z - y - 1, x + 1, 2 ** z - y].map(index => index * span - MERCATOR_SPAN / 2).join(" ");
    const warp = `gdalwarp -t_srs EPSG:3857 -te ${extent} -ts 512 512 -r bilinear -dstnodata 0 -ot Float32 -of ENVI`;
    const heights = new Float32Array(new Uint8Array(readFileSync(gdal(warp, lidar, ".raw"))).buffer);
    return { z, x, y, bytes: await terrariumPicture(heights) };
  });
  return writePmtiles(newFile(".pmtiles"), await Promise.all(tiles), { bbox });
};

const AROUND = [
  [0, 0],
  [-2, -2],
  [2, -2],
  [-2, 2],
  [2, 2],
];

/** Reads the degrees at which the class at a place starts off the winter tiles, past the contours. */
const classReader = (atlas, z) => {
  const tileOf = memo(x => memo(y => drawTile(atlas, { style: "winter", z, x, y }).data));
  const classAt = (x, y) => {
    const at = 3 * ((y % TILE_PX) * TILE_PX + (x % TILE_PX));
    return slopeClassOf([...tileOf(Math.floor(x / TILE_PX))(Math.floor(y / TILE_PX)).subarray(at, at + 3)]);
  };
  return ({ lon, lat }) => {
    const [x, y] = [mercatorX(lon), mercatorY(lat)].map(unit => Math.floor(unit * 2 ** z * TILE_PX));
    const ids = AROUND.map(([dx, dy]) => classAt(x + dx, y + dy));
    // A contour greys the colour beneath it, so the class is the one that most of these pixels have.
    const id = ids.find(each => each !== "unclear" && ids.filter(other => other === each).length > AROUND.length / 2);
    return id ? Number(id.replace("none", "0").replace("slope", "")) : null;
  };
};

const shareWhere = (items, test) => items.filter(test).length / items.length;

describeWith("gdalwarp")("Tyrol's lidar", () =>
  describeWithRealData("against GDAL", () =>
    describe.each(["arlberg", "arzler-alm", "tux"])("%s", name => {
      const lidar = realData(`tyrol/lidar/${name}.tif`);
      const atlases = {};
      let cells;
      beforeAll(async () => {
        cells = referenceSlopes(lidar);
        const bbox = widened(bboxAround(cells.map(({ lon, lat }) => [lon, lat])), 0.001);
        const osm = createOsm();
        for (const speck of specksIn(widened(bbox, 0.02))) osm.way(speck, { building: "yes" });
        const options = { bbox, osmFiles: [await osmFile(osm.elements(), widened(bbox, 0.02))] };
        atlases.GeoTIFF = await imported({ ...options, demFiles: [lidar] });
        atlases.PMTiles = await imported({ ...options, demFiles: [await asArchive(lidar, bbox)] });
      }, 60_000);

      test.each(["GeoTIFF", "PMTiles"].flatMap(kind => [12, 15].map(zoom => [kind, zoom])))(
        "from %s at zoom %i, ground over 35° is not shown gentler, and little gentle ground has colour",
        (kind, zoom) => {
          const classOf = classReader(atlases[kind], zoom);
          const classesWhere = test => cells.filter(({ degrees }) => test(degrees)).map(classOf);
          const all = classesWhere(degrees => degrees > 35);
          const steep = all.filter(shown => shown !== null);
          const gentle = classesWhere(degrees => degrees < 25);
          expect(steep.length / all.length).toBeGreaterThan(0.6);
          expect(shareWhere(steep, shown => shown === 0)).toBeLessThan(0.01);
          expect(shareWhere(steep, shown => shown < 35)).toBeLessThan(0.05);
          expect(shareWhere(gentle, shown => shown > 0)).toBeLessThan(zoom === 15 ? 0.03 : 0.25);
        }
      );

      test("a phone has the heights within 2 m and no gentler class than the map, in 7 kB a km²", () => {
        const atlas = atlases.PMTiles;
        let byteCount = 0;
        const partAt = memo(x =>
          memo(y => {
            const bytes = encodeTerrainPart(atlas, { z: 13, x, y });
            byteCount += bytes.length;
            return readTerrainPart(bytes);
          })
        );
        const meshAt = memo(x => memo(y => structuredClone(slopeMesh(atlas, frameAt(15, x * TILE_PX, y * TILE_PX)))));
        // Without the lines that are drawn over it, so that every spot counts.
        const classOf = ({ lon, lat }) => {
          const [x, y] = [mercatorX(lon), mercatorY(lat)].map(unit => unit * 2 ** 15);
          const mesh = meshAt(Math.floor(x))(Math.floor(y));
          const degrees = (Math.atan(valueAt(mesh, mesh.slopes, (x % 1) * TILE_PX, (y % 1) * TILE_PX)) * 180) / Math.PI;
          return SLOPE_CLASSES.findLast(({ fromDegrees }) => degrees >= fromDegrees)?.fromDegrees ?? 0;
        };
        const spots = cells
          .filter((_, at) => at % 5 === 0)
          .map(cell => {
            const { x, y } = tileAt(cell.lon, cell.lat, 13);
            return { ...cell, ...partAt(x)(y).groundAt(cell.lon, cell.lat), shown: classOf(cell) };
          });
        expect(spots.filter(({ lon, lat, altM }) => !(Math.abs(altM - atlas.altitudeAt(lon, lat)) < 2))).toEqual([]);
        expect(spots.filter(({ slopeDeg, shown }) => slopeDeg < shown).slice(0, 5)).toEqual([]);
        expect(shareWhere(spots, ({ slopeDeg, degrees }) => Math.abs(slopeDeg - degrees) <= 5)).toBeGreaterThan(0.85);
        expect(byteCount / (cells.length / 10_000)).toBeLessThan(7000);
      });
    })
  )
);
