import * as fc from "fast-check";
import { bboxAround, bboxContains } from "@alpine-tours/core/geo/bbox.js";
import { mercatorX, mercatorY } from "@alpine-tours/core/geo/mercator.js";
import { positionAtOffset, visibleBbox, worldPoints } from "../camera.js";
import { clusterPins, PIN_SPACING, separatesBy } from "../pinClusters.js";

const SEEDED = { seed: 11, numRuns: 150 };
const PHONE = { width: 390, height: 760 };

const toursAt = starts => ({
  lons: Float64Array.from(starts, ([lon]) => lon),
  lats: Float64Array.from(starts, ([, lat]) => lat),
  indices: Uint32Array.from(starts.keys()),
});
const viewOf = camera => ({ ...camera, bbox: visibleBbox(camera, PHONE) });
const pointsApart = (a, b, zoom) =>
  Math.hypot(mercatorX(a[0]) - mercatorX(b[0]), mercatorY(a[1]) - mercatorY(b[1])) * worldPoints(zoom);

const offset = fc.integer({ min: -600, max: 600 });
const scenes = fc
  .record({
    center: fc.tuple(fc.double({ min: 6, max: 16, noNaN: true }), fc.double({ min: 45.5, max: 48, noNaN: true })),
    zoom: fc.double({ min: 7, max: 17, noNaN: true }),
    offsets: fc.array(fc.tuple(offset, offset), { maxLength: 400, size: "max" }),
  })
  .map(({ offsets, ...camera }) => ({ camera, starts: offsets.map(place => positionAtOffset(camera, ...place)) }));

test("every tour in view belongs to exactly one pin, whose count is true", () => {
  fc.assert(
    fc.property(scenes, ({ camera, starts }) => {
      const view = viewOf(camera);
      const pins = clusterPins(toursAt(starts), view);
      const members = pins.flatMap(pin => pin.members());
      expect(new Set(members).size).toBe(members.length);
      expect(pins.map(pin => pin.count)).toEqual(pins.map(pin => pin.members().length));
      const inView = [...starts.keys()].filter(index => bboxContains(view.bbox, ...starts[index]));
      expect(inView.filter(index => !members.includes(index))).toEqual([]);
    }),
    SEEDED
  );
});

test("pins never overlap, and a lone tour's pin stands on its start", () => {
  fc.assert(
    fc.property(scenes, ({ camera, starts }) => {
      const pins = clusterPins(toursAt(starts), viewOf(camera));
      const gaps = pins.flatMap((a, index) =>
        pins.slice(0, index).map(b => pointsApart(a.position, b.position, camera.zoom))
      );
      expect(Math.min(...gaps)).toBeGreaterThanOrEqual(PIN_SPACING);
      const lone = pins.filter(pin => pin.count === 1);
      expect(lone.map(pin => pin.position)).toEqual(lone.map(pin => starts[pin.members()[0]]));
    }),
    SEEDED
  );
});

test("a pan moves and regroups no pin that stays in view", () => {
  fc.assert(
    fc.property(scenes, ({ camera, starts }) => {
      const before = viewOf(camera);
      const after = viewOf({ ...camera, center: positionAtOffset(camera, 93, -41) });
      const inBoth = view =>
        clusterPins(toursAt(starts), view)
          .filter(({ position }) => bboxContains(before.bbox, ...position) && bboxContains(after.bbox, ...position))
          .map(({ position, count }) => ({ position, count }));
      expect(inBoth(after)).toEqual(inBoth(before));
    }),
    SEEDED
  );
});

test("only the chosen tours count, in the order given, and one with no start is left out", () => {
  const start = [11.4, 47.05];
  const tours = { ...toursAt([start, start, start, [NaN, NaN]]), indices: Uint32Array.of(2, 3, 0) };
  const pins = clusterPins(tours, viewOf({ center: start, zoom: 17 }));
  expect(pins.map(pin => pin.members())).toEqual([[2, 0]]);
});

test("zooming parts tours that start 300 m apart, but not those from one car park", () => {
  const boxTo = lon =>
    bboxAround([
      [11.4, 47],
      [lon, 47],
    ]);
  expect(separatesBy(boxTo(11.404), 16)).toBe(true);
  expect(separatesBy(boxTo(11.4004), 16)).toBe(false);
});
