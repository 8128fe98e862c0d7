import * as fc from "fast-check";
import { bboxContains } from "@alpine-tours/core/geo/bbox.js";
import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { tileBbox } from "@alpine-tours/core/tiles/grid.js";
import { cameraForBbox, cameraWithinBbox, paddedCamera, positionAtOffset, visibleBbox, ZOOM_STEP } from "../camera.js";
import { scaleBar } from "../scaleBar.js";

const SEEDED = { seed: 3, numRuns: 300 };
const PHONE = { width: 390, height: 760 };
const between = (min, max) => fc.integer({ min: min * 1000, max: max * 1000 }).map(value => value / 1000);
const cameras = fc.record({
  center: fc.tuple(between(5, 17), between(44, 49)),
  zoom: between(6, 17),
  heading: between(0, 360),
});
const holds = (outer, inner) => bboxContains(outer, inner[0], inner[1]) && bboxContains(outer, inner[2], inner[3]);

test("a view of 256 points shows exactly one tile", () => {
  const tile = tileBbox({ z: 15, x: 17258, y: 11514 });
  const size = { width: 256, height: 256 };
  const { center } = cameraForBbox(tile, size, { minZoom: 6, maxZoom: 17 });
  visibleBbox({ center, zoom: 15 }, size).forEach((edge, index) => expect(edge).toBeCloseTo(tile[index], 9));
});

test("with east at the top, up on the screen is east", () => {
  const [lon, lat] = positionAtOffset({ center: [11, 47], zoom: 14, heading: 90 }, 0, -100);
  expect(lon).toBeGreaterThan(11.008);
  expect(lat).toBeCloseTo(47, 9);
});

test("the visible box holds every corner of a turned map", () => {
  fc.assert(
    fc.property(cameras, fc.constantFrom(-194, 194), fc.constantFrom(-379, 379), (camera, right, down) =>
      bboxContains(visibleBbox(camera, PHONE), ...positionAtOffset(camera, right, down))
    ),
    SEEDED
  );
});

test("a fitted box is whole, clear of the padding, and would not be at the next zoom", () => {
  const padding = { top: 140, bottom: 300, left: 20, right: 70 };
  const freeBbox = camera => [
    ...positionAtOffset(camera, padding.left - PHONE.width / 2, PHONE.height / 2 - padding.bottom),
    ...positionAtOffset(camera, PHONE.width / 2 - padding.right, padding.top - PHONE.height / 2),
  ];
  fc.assert(
    fc.property(cameras, between(0.01, 2), between(0.01, 2), ({ center: [lon, lat] }, width, height) => {
      const bbox = [lon, lat, lon + width, lat + height];
      const camera = cameraForBbox(bbox, PHONE, { padding, minZoom: 0, maxZoom: 22 });
      const closer = cameraForBbox(bbox, PHONE, { padding, minZoom: camera.zoom + ZOOM_STEP, maxZoom: 22 });
      expect(holds(freeBbox(camera), bbox)).toBe(true);
      expect(holds(freeBbox(closer), bbox)).toBe(false);
    }),
    SEEDED
  );
});

test("a single point is fitted at the deepest zoom", () => {
  const camera = cameraForBbox([11, 47, 11, 47], PHONE, { minZoom: 6, maxZoom: 16 });
  expect(camera.zoom).toBe(16);
  expect(distanceM(camera.center, [11, 47])).toBeLessThan(0.01);
});

test("a sheet at the bottom lifts the target by half its height", () => {
  const camera = paddedCamera({ center: [11, 47], zoom: 15, heading: 30 }, { bottom: 300 });
  expect(distanceM(positionAtOffset(camera, 0, -150), [11, 47])).toBeLessThan(0.01);
});

test.each(["metric", "imperial"])("the %s scale bar is a round distance, and as long as it says", system => {
  const UNIT_M = { m: 1, km: 1000, ft: 0.3048, mi: 1609.344 };
  fc.assert(
    fc.property(cameras, ({ center, zoom }) => {
      const { count, unit, width } = scaleBar({ center, zoom }, 100, system);
      expect(String(count)).toMatch(/^[125]0*$/);
      expect(width).toBeGreaterThan(39.9);
      expect(width).toBeLessThanOrEqual(100);
      expect(distanceM(center, positionAtOffset({ center, zoom }, width, 0)) / UNIT_M[unit] / count).toBeCloseTo(1, 2);
    }),
    SEEDED
  );
});

test("a camera within a box shows nothing beyond it", () => {
  const bbox = [11.3, 47, 11.46, 47.1];
  const camera = cameraWithinBbox(bbox, PHONE, { minZoom: 6, maxZoom: 16 });
  expect(holds(bbox, visibleBbox(camera, PHONE))).toBe(true);
  expect(holds(bbox, visibleBbox({ ...camera, zoom: camera.zoom - ZOOM_STEP }, PHONE))).toBe(false);
});
