import fc from "fast-check";
import { tileAt, tileBbox } from "../../tiles/grid.js";
import { HEIGHTS, RESOLUTIONS, SLOPES, cellKey, encodeCell } from "../cellFormat.js";
import { encodeTerrainPart } from "../encodePart.js";
import { UNKNOWN_GROUND } from "../ground.js";
import { METRES_PER_DEGREE, TILE_SAMPLES, gridAt } from "../lattice.js";
import { createBitReader, createBitWriter } from "../rangeCoder.js";
import { readTerrainPart } from "../readPart.js";
import { withoutSpecks } from "../slope.js";
import { createTerrainReader } from "../terrainReader.js";

const RADIANS = Math.PI / 180;
const RUNS = { seed: 7, numRuns: 100 };
const STEPS = { stepLon: 1 / 12_000, stepLat: 1 / 18_000 };
const LATTICE = { west: 11, north: 47.01, ...STEPS, fullLevel: 0, topLevel: 0, extent: [11, 46.99, 11.03, 47.01] };
const CELL = { level: 0, column: 0, row: 0 };
const TILE = tileAt(11.01, 47.003, 16);
const [WEST, SOUTH, EAST, NORTH] = tileBbox(TILE);
const MIDDLE = [(WEST + EAST) / 2, (SOUTH + NORTH) / 2];
const SPOTS = Array.from({ length: 400 }, (_, at) => [
  WEST + ((EAST - WEST) * (at % 20)) / 19,
  SOUTH + ((NORTH - SOUTH) * Math.floor(at / 20)) / 19,
]);

/** A reader of one cell, whose values are functions of the metres east and north of the tile's middle. */
const terrainOf = (heightAt, slopeAt = () => 0) => {
  const grid = gridAt(LATTICE, 0, 0, 0, TILE_SAMPLES, TILE_SAMPLES);
  const cellOf = (channel, valueAt) => {
    const values = Float32Array.from({ length: TILE_SAMPLES ** 2 }, (_, at) => {
      const lon = grid.west + (at % TILE_SAMPLES) * grid.stepLon;
      const lat = grid.north - Math.floor(at / TILE_SAMPLES) * grid.stepLat;
      const eastM = (lon - MIDDLE[0]) * METRES_PER_DEGREE * Math.cos(47 * RADIANS);
      return valueAt(eastM, (lat - MIDDLE[1]) * METRES_PER_DEGREE);
    });
    return [cellKey(channel, CELL), encodeCell(channel, cellKey(channel, CELL), values)];
  };
  const resolutionAt = eastM => (eastM < 50 ? 7 : 31);
  const cells = new Map([cellOf(HEIGHTS, heightAt), cellOf(SLOPES, slopeAt), cellOf(RESOLUTIONS, resolutionAt)]);
  const info = { id: "a", name: "a", bbox: LATTICE.extent };
  return createTerrainReader([{ info, lattice: LATTICE, terrainCell: key => cells.get(key) }]);
};
const onPhone = terrain => readTerrainPart(encodeTerrainPart(terrain, TILE));

test.each([0, 135, 270])("server and phone give the slope and aspect of ground that faces %i°", aspectDeg => {
  const [east, north] = [Math.sin(aspectDeg * RADIANS), Math.cos(aspectDeg * RADIANS)];
  const terrain = terrainOf((eastM, northM) => 2000 - Math.tan(27 * RADIANS) * (eastM * east + northM * north));
  expect(terrain.groundAt(...MIDDLE)).toEqual({
    altM: expect.closeTo(2000, 1),
    slopeDeg: 27,
    aspectDeg,
    resolutionM: 7,
  });
  const ground = onPhone(terrain).groundAt(...MIDDLE);
  expect(Math.abs(ground.slopeDeg - 27)).toBeLessThan(4);
  expect(Math.cos((ground.aspectDeg - aspectDeg) * RADIANS)).toBeGreaterThan(0.98);
});

test("level ground faces no way, and ground that the map colours is never gentler than its class", () => {
  const terrain = terrainOf(
    () => 2000,
    eastM => (eastM > 100 ? Math.tan(41 * RADIANS) : 0)
  );
  for (const reader of [terrain, onPhone(terrain)]) {
    expect(reader.groundAt(...MIDDLE)).toMatchObject({ slopeDeg: 0, aspectDeg: null });
    expect(reader.groundAt(EAST, NORTH)).toMatchObject({ slopeDeg: 40, resolutionM: 31 });
  }
});

test("a phone's heights are within 2 m on rough ground with walls, and unknown where the server's are", () => {
  const rough = (eastM, northM) => 40 * Math.sin(eastM * northM) + (northM > 20 ? 3000 : 0) - 100;
  const terrain = terrainOf(
    (eastM, northM) => (Math.hypot(eastM, northM) < 60 ? NaN : rough(eastM, northM)),
    () => NaN
  );
  const phone = onPhone(terrain);
  for (const spot of SPOTS) {
    const [stored, served] = [phone.altitudeAt(...spot), terrain.altitudeAt(...spot)];
    expect(stored === null).toBe(served === null);
    expect(Math.abs(stored - served)).toBeLessThan(2);
  }
  expect([phone.groundAt(...MIDDLE), phone.groundAt(12, 47)]).toEqual([UNKNOWN_GROUND, UNKNOWN_GROUND]);
});

test("a part that is changed or cut off is refused, and a tile without terrain has none", () => {
  const terrain = terrainOf(eastM => 1000 + eastM);
  const bytes = encodeTerrainPart(terrain, TILE);
  const spoil = fc.property(fc.nat(bytes.length - 1), at => {
    expect(() => readTerrainPart(bytes.with(at, bytes[at] ^ 1))).toThrow("checksum");
    expect(() => readTerrainPart(bytes.subarray(0, at))).toThrow("checksum");
  });
  fc.assert(spoil, RUNS);
  expect(encodeTerrainPart(terrain, tileAt(12, 47, 13))).toBeNull();
});

test("the range coder reads back any bits, also after long runs", () => {
  const runs = fc.array(fc.tuple(fc.nat(2), fc.boolean(), fc.integer({ min: 1, max: 600 })), { maxLength: 40 });
  const readsBack = fc.property(runs, given => {
    const bits = given.flatMap(([context, bit, count]) => Array(count).fill([context, bit]));
    const writer = createBitWriter(3);
    for (const [context, bit] of bits) writer.bit(context, bit);
    const reader = createBitReader(writer.finish(), 3);
    return bits.every(([context, bit]) => reader.bit(context) === bit);
  });
  fc.assert(readsBack, RUNS);
});

test("generalising closes a gentle speck, and makes no slope gentler or unknown", () => {
  expect(withoutSpecks(new Float32Array(49).fill(1).fill(0, 24, 25), 7)[24]).toBe(1);
  const grids = fc.array(fc.constantFrom(0, 0.5, 1, 2, NaN), { minLength: 64, maxLength: 64 });
  const isNeverGentler = slopes =>
    withoutSpecks(Float32Array.from(slopes), 8).every((slope, at) => slope >= slopes[at] || Number.isNaN(slopes[at]));
  fc.assert(fc.property(grids, isNeverGentler), RUNS);
});
