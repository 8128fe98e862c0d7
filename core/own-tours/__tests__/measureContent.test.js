import fc from "fast-check";
import { METRES_PER_LAT } from "../../geo/plane.js";
import { ferrataExtraMin, tourDurationMin } from "../../tours/duration.js";
import { heightsFromPoints, measureLines } from "../../tours/profile.js";
import { measureContent } from "../describeTour.js";
import { heightsOfLine } from "../lineHeights.js";

const fix = (northM, second, altM = 1000) => ({
  lon: 11,
  lat: 47 + northM / METRES_PER_LAT,
  altM,
  t: second === null ? null : new Date(Date.UTC(2026, 6, 1, 6, 0, second)).toISOString(),
  segment: 0,
});
/** 1,000 m long, 100 m up, in 20 minutes. */
const WALK = Array.from({ length: 101 }, (_, step) => fix(step * 10, step * 12, 1000 + step));
const changed = (indexes, change) => WALK.map((point, at) => (indexes.includes(at) ? change(point) : point));
const measure = points => measureContent({ sport: "hike", track: { points } });
const away = point => ({ ...point, lon: point.lon + 0.027 });
const blind = point => ({ ...point, altM: null });

test.each([
  ["one fix 2 km off", changed([50], away)],
  ["three fixes in a row 2 km off", changed([50, 51, 52], away)],
  ["a first fix 2 km off", changed([0], away)],
  ["a second fix 2 km off", changed([1], away)],
  ["a last fix 2 km off", changed([100], away)],
  ["one fix 2 km off and no times", changed([50], away).map(point => ({ ...point, t: null })), 28],
  ["6 scattered fixes without height", changed([3, 20, 40, 41, 77, 99], blind)],
  ["the first 6 fixes without height", changed([0, 1, 2, 3, 4, 5], blind)],
  ["the last 6 fixes without height", changed([95, 96, 97, 98, 99, 100], blind)],
  ["heights of zero", changed([0, 1, 2, 60], point => ({ ...point, altM: 0 }))],
  ["one height 700 m off", changed([50], point => ({ ...point, altM: 1750 }))],
  ["a first time in 1970", changed([0], point => ({ ...point, t: "1970-01-01T00:00:00Z" }))],
])("a walk with %s has the figures of the walk", (_, points, minutes = 20) => {
  const { lengthM, ascentM, descentM, durationMin, maxAltM, geometry } = measure(points);
  expect(Math.abs(lengthM - 1000)).toBeLessThanOrEqual(10);
  expect(Math.abs(ascentM - 100)).toBeLessThanOrEqual(3);
  expect([descentM, durationMin, maxAltM <= 1100]).toEqual([0, minutes, true]);
  expect(geometry.coordinates.every(([lon]) => lon === 11)).toBe(true);
});

test("two hours without a fix start a new line, but a long rest and an hourly tracker do not", () => {
  const later = northM => WALK.map((_, step) => fix(northM + step * 10, 8400 + step * 12, 1700));
  expect(measure([...WALK, ...later(4300)])).toMatchObject({
    lengthM: 2000,
    ascentM: 100,
    durationMin: 40,
    geometry: { type: "MultiLineString" },
  });
  expect(measure([...WALK, ...later(1010)])).toMatchObject({ lengthM: 2010, durationMin: 160 });
  expect(measure([0, 1, 2, 3].map(hour => fix(hour * 3000, hour * 3600))).lengthM).toBe(9000);
});

test("a way to a summit and back is kept: walked, drawn, or placed by hand", () => {
  expect(measure([fix(0, 0), fix(800, 900), fix(0, 1700)]).lengthM).toBe(1600);
  expect(measure([fix(0, null), fix(4000, null), fix(0, null)]).lengthM).toBe(8000);
  expect(measure(changed([50], point => ({ ...away(point), isPlaced: true }))).lengthM).toBeGreaterThan(5000);
});

test("a track that lacks a third of its heights has no ascent, or the terrain's", () => {
  const points = WALK.map((point, at) => (at > 66 ? blind(point) : point));
  expect(measure(points).ascentM).toBeNull();
  expect(measureContent({ track: { points } }, { altitudeAt: () => 500 })).toMatchObject({ ascentM: 0, maxAltM: 500 });
});

test("sparse points keep their summit", () => {
  const { ascentM, maxAltM } = measure([1800, 3000, 5868, 3100, 1640].map((altM, at) => fix(at * 9010, null, altM)));
  expect([Math.abs(ascentM - 4068) < 15, maxAltM]).toEqual([true, 5868]);
});

test("one line has the same figures as a catalogue tour, a track and a plan", () => {
  const steps = fc.array(fc.tuple(fc.integer({ min: 3, max: 400 }), fc.integer({ min: -40, max: 40 })), {
    minLength: 2,
  });
  const figuresOf = ({ lengthM, ascentM, descentM, durationMin }) => [lengthM, ascentM, descentM, durationMin];
  const check = all => {
    let [northM, altM] = [0, 2000];
    const points = all.map(([aheadM, upM]) => fix((northM += aheadM * 1.0137), null, (altM += upM * 1.0137)));
    const listed = measureLines([points.map(point => [point.lon, point.lat, point.altM])], heightsFromPoints);
    const geometry = { coordinates: points.map(({ lon, lat }) => [lon, lat]) };
    const plan = measureContent({ geometry, heights: heightsOfLine(geometry.coordinates, listed.profile) });
    expect([measure(points), plan].map(figuresOf)).toEqual([listed, listed].map(figuresOf));
  };
  fc.assert(fc.property(steps, check), { seed: 3 });
});

test("a plan's heights do not outlive its line", () => {
  const line = [0, 30].map(northM => [11, fix(northM, null).lat]);
  const heights = heightsOfLine(line, [{ altM: 100 }, { altM: 150 }, { altM: 160 }]);
  expect(measureContent({ geometry: { coordinates: line }, heights }).ascentM).toBe(60);
  expect(measureContent({ geometry: { coordinates: line.toReversed() }, heights }).ascentM).toBeNull();
});

test("a plan's time and its ferrata's extra time make the catalogue's", () => {
  const wall = { lengthM: 600, ascentM: 350, descentM: 0, durationMin: 75 };
  expect(75 + ferrataExtraMin(wall, 600)).toBe(116);
  expect(tourDurationMin({ sport: "via_ferrata", cableShare: 1 }, wall)).toBe(116);
});
