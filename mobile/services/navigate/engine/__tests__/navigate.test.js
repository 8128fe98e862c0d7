import * as fc from "fast-check";
import { sampleLine } from "@alpine-tours/core/elevation/sampleLine.js";
import { distanceM, lineLengthM } from "@alpine-tours/core/geo/distance.js";
import { METRES_PER_LAT, metresPerLon } from "@alpine-tours/core/geo/plane.js";
import { measureLines, thinProfile } from "@alpine-tours/core/tours/profile.js";
import { courseOf, stretchOf } from "../course.js";
import { daylightFor } from "../daylight.js";
import { nextPlace } from "../nextPlace.js";
import { passesNear } from "../passes.js";
import { advance, startProgress, turnRound } from "../progress.js";
import { remainingOf } from "../remaining.js";
import { situationAt } from "../situation.js";

/** Positions from `east, north, east, north, ...` in metres. */
const line = (...metres) =>
  metres.flatMap((eastM, index) =>
    index % 2 ? [] : [[11 + eastM / metresPerLon(47), 47 + metres[index + 1] / METRES_PER_LAT]]
  );
const fixAt = (eastM, northM, more) => {
  const [[lon, lat]] = line(eastM, northM);
  return { lon, lat, accuracyM: 10, time: 0, ...more };
};

// The ground rises by a fifth towards the north.
const slope = samples => samples.map(({ lat }) => 1000 + ((lat - 47) * METRES_PER_LAT) / 5);
const tourOf = (lines, more, heightsAt = slope) => {
  const { profile, ...figures } = measureLines(lines, heightsAt);
  const geometry = { type: "MultiLineString", coordinates: lines };
  return { ...figures, profile: thinProfile(profile), geometry, stageCount: 0, ...more };
};

const OUT_AND_BACK = line(0, 0, 0, 3000, 0, 0);
const LOOP = line(0, 0, 0, 2000, 1500, 2000, 1500, 0, 0, 0);
const HOUR_MS = 3_600_000;

/** Walks a line at 1 m/s with a fix every 5 m. Gives each fix's `walkedM` and `alongM`, and the last progress. */
const walk = (course, path, { from = startProgress(), errorAt = () => [0, 0] } = {}) => {
  let progress = from;
  const startTime = from.fix?.time ?? 0;
  const steps = sampleLine(path, 5).map(({ distanceM: walkedM, lon, lat }, index) => {
    const [eastM, northM] = errorAt(index);
    const fix = { lon: lon + eastM / metresPerLon(47), lat: lat + northM / METRES_PER_LAT, accuracyM: 15 };
    progress = advance(course, progress, { ...fix, time: startTime + 1000 * walkedM });
    return { walkedM, alongM: progress.alongM };
  });
  return { steps, progress, worstM: Math.max(...steps.map(({ walkedM, alongM }) => Math.abs(alongM - walkedM))) };
};
const courseAlong = (...lines) => courseOf(tourOf(lines));
const about = metres => expect.closeTo(metres, -2);

describe("progress", () => {
  test.each([
    ["an out-and-back tour", OUT_AND_BACK],
    ["a loop", LOOP],
    ["a figure of eight", line(0, 0, 1000, 1000, 1000, 0, 0, 1000, 0, 0)],
    ["two laps", line(0, 0, 0, 500, 500, 500, 0, 0, 0, 500, 500, 500, 0, 0)],
    ["a loop on a stem", line(0, 0, 0, 1000, 500, 1500, -500, 1500, 0, 1000, 0, 0)],
    ["hairpins", line(...Array.from({ length: 20 }, (_, turn) => [(turn % 2) * 120, turn * 15]).flat())],
  ])("never jumps on %s, with fixes up to 15 m out", (_, path) => {
    const course = courseAlong(path);
    const error = fc.integer({ min: -10, max: 10 });
    const errors = fc.array(fc.tuple(error, error), { minLength: 37, maxLength: 37 });
    const property = fc.property(errors, list => {
      expect(walk(course, path, { errorAt: index => list[index % list.length] }).worstM).toBeLessThan(120);
    });
    fc.assert(property, { seed: 3, numRuns: 5 });
  });

  test("stays on the way up when a track's way down lies nearer", () => {
    const course = courseAlong(line(0, 0, 0, 3000, 20, 3000, 20, 0));
    expect(walk(course, line(20, 0, 20, 2900)).worstM).toBeLessThan(20);
  });

  test("going back for a glove is no way home", () => {
    expect(walk(courseAlong(OUT_AND_BACK), line(0, 0, 0, 2000, 0, 1700)).progress.alongM).toEqual(about(1700));
  });

  test("turning just below the summit is", () => {
    expect(walk(courseAlong(OUT_AND_BACK), line(0, 0, 0, 2950, 0, 2500)).progress.alongM).toEqual(about(3500));
  });

  test("coming to a loop's start along its last stretch is no arrival", () => {
    const course = courseAlong(LOOP);
    const { steps } = walk(course, line(400, 0, 0, 0, 0, 300));
    expect(steps.filter(({ walkedM, alongM }) => walkedM > 200 && alongM > 310)).toEqual([]);
  });

  test("one wild fix on the other side of a loop changes nothing", () => {
    const course = courseAlong(line(0, 0, 0, 2000, 120, 2000, 120, 0, 0, 0));
    const errorAt = index => [index === 150 ? 120 : 0, 0];
    expect(walk(course, line(0, 0, 0, 1500), { errorAt }).worstM).toBeLessThan(20);
  });

  test("follows a short cut, and a start in the middle", () => {
    expect(walk(courseAlong(LOOP), line(0, 0, 0, 1000, 1500, 1000, 1500, 900)).progress.alongM).toEqual(about(4600));
    expect(advance(courseAlong(LOOP), startProgress(), fixAt(700, 2010)).alongM).toEqual(about(2700));
  });

  test("after hours in a pocket, takes the earlier pass until the walking direction says otherwise", () => {
    const course = courseAlong(OUT_AND_BACK);
    const from = advance(course, walk(course, line(0, 0, 0, 600)).progress, fixAt(0, 2000, { time: 4 * HOUR_MS }));
    expect(from.alongM).toEqual(about(2000));
    expect(walk(course, line(0, 2000, 0, 2200), { from }).progress.alongM).toEqual(about(2200));
    expect(walk(course, line(0, 2000, 0, 1800), { from }).progress.alongM).toEqual(about(4200));
  });

  test("resumes on the way down", () => {
    const from = startProgress({ alongM: 5000, fix: fixAt(0, 1000) });
    expect(advance(courseAlong(OUT_AND_BACK), from, fixAt(0, 950, { time: 60_000 })).alongM).toEqual(about(5050));
  });

  test("turning round leaves the way back, but at a loop's start the whole loop", () => {
    const [course, reversed] = [false, true].map(isReversed => courseOf(tourOf([LOOP]), isReversed));
    const turnedAfter = path => turnRound(course, walk(course, path).progress);
    const back = walk(reversed, line(0, 600, 0, 500), { from: turnedAfter(line(0, 0, 0, 600)) });
    const round = walk(reversed, line(0, 20, 0, 0, 300, 0), { from: turnedAfter(line(0, 0, 0, 20)) });
    expect([back.progress.alongM, round.progress.alongM]).toEqual([about(6500), about(300)]);
  });

  test("beside the line, counts from the nearest point, and from the start where a loop is as near to that", () => {
    expect(advance(courseAlong(line(0, 0, 0, 3000)), startProgress(), fixAt(90, 2800)).alongM).toEqual(about(2800));
    expect(advance(courseAlong(LOOP), startProgress(), fixAt(1900, 500)).alongM).toEqual(about(5000));
    expect(advance(courseAlong(LOOP), startProgress(), fixAt(60, -400)).alongM).toEqual(about(0));
  });

  test("is not moved by a distant or an inexact fix", () => {
    const course = courseAlong(LOOP);
    expect(advance(course, startProgress(), fixAt(700, 30_000)).alongM).toBe(0);
    expect(advance(course, startProgress(), fixAt(700, 2000, { accuracyM: 300 })).alongM).toBe(0);
  });
});

test("no sample of a line is nearer than its nearest point", () => {
  const metres = fc.integer({ min: -2000, max: 2000 });
  const property = fc.property(
    fc.array(fc.tuple(metres, metres), { minLength: 1 }),
    metres,
    metres,
    (points, ...at) => {
      const [path, [here]] = [line(...points.flat()), line(...at)];
      const leastM = Math.min(...sampleLine(path).map(({ lon, lat }) => distanceM(here, [lon, lat])));
      const course = courseOf({ geometry: { type: "LineString", coordinates: path } });
      const foundM = distanceM(here, passesNear(course.parts, here, 0).nearest.position);
      expect(foundM).toBeLessThan(leastM + 1);
      expect(foundM).toBeGreaterThan(leastM - 13);
    }
  );
  fc.assert(property, { seed: 3 });
});

describe("the situation", () => {
  const course = courseAlong(line(0, 0, 0, 1000), line(0, 1600, 0, 2600));

  test.each([
    [500, fixAt(49, 500), { kind: "on" }],
    [500, fixAt(52, 500), { kind: "off", distanceM: expect.closeTo(52, 0), direction: "w" }],
    [0, fixAt(-3000, -3000), { kind: "far", distanceM: about(4243), direction: "ne" }],
    [500, fixAt(0, 500, { accuracyM: 200 }), { kind: "inexact", distanceM: 200 }],
    [500, fixAt(-400, 500, { accuracyM: 200 }), { kind: "off", distanceM: about(400), direction: "e" }],
    [900, fixAt(0, 900), { kind: "gapAhead", distanceM: about(600), direction: "n" }],
    [1000, fixAt(0, 1200), { kind: "inGap", distanceM: about(400), direction: "n" }],
    [1000, fixAt(0, 1600), { kind: "on" }],
    [1990, fixAt(0, 2590), { kind: "arrived" }],
  ])("at %i m with %j is %j", (alongM, fix, expected) => {
    expect(situationAt(course, startProgress({ alongM: alongM }), fix)).toMatchObject(expected);
  });

  test.each([
    ["at a one-way tour's end", line(0, 0, 0, 3000), line(0, 3000, 0, 2990), "otherEnd"],
    ["from a one-way tour's end", line(0, 0, 0, 3000), line(0, 3000, 0, 2800), "backwards"],
    ["round a loop the other way", LOOP, line(0, 0, 700, 0), "backwards"],
    ["to a loop's start along its last stretch", LOOP, line(400, 0, 0, 0, 0, 300), "on"],
    ["down an out-and-back tour", OUT_AND_BACK, line(0, 0, 0, 3000, 0, 2000), "on"],
    ["the last stretch of a tour", line(0, 0, 0, 3000), line(0, 2500, 0, 3000), "arrived"],
    ["a very short tour", line(0, 0, 0, 80), line(0, 0, 0, 80), "arrived"],
  ])("walking %s is told rightly", (_, path, walked, kind) => {
    const { progress } = walk(courseAlong(path), walked);
    const [lon, lat] = walked.at(-1);
    expect(situationAt(courseAlong(path), progress, { lon, lat, accuracyM: 10 }).kind).toBe(kind);
  });

  test("the end of an incomplete tour is no arrival", () => {
    const partial = courseOf(tourOf([line(0, 0, 0, 1000)], { isPartial: true }));
    expect(situationAt(partial, startProgress({ alongM: 1000 }), fixAt(0, 1000))).toEqual({ kind: "lineEnds" });
  });

  test("the lines that a stage tour's profile leaves out are its branches", () => {
    const walked = tourOf([line(0, 0, 0, 500, 0, 1000)], { hasBranches: true, stageCount: 2 });
    const geometry = { ...walked.geometry, coordinates: [...walked.geometry.coordinates, line(0, 500, 400, 900)] };
    expect(courseOf({ ...walked, geometry })).toMatchObject({ lengthM: about(1000), branches: [expect.anything()] });
  });

  test("a gap adds no length", () => {
    expect(course.lengthM).toEqual(about(2000));
    expect(walk(course, line(0, 0, 0, 1300)).progress.alongM).toEqual(about(1000));
    expect(walk(course, line(0, 0, 0, 1800)).progress.alongM).toEqual(about(1200));
  });

  test("the stretch ahead is not drawn across a gap", () => {
    const { coordinates } = stretchOf(course, 900, 1300);
    expect(coordinates.map(lineLengthM)).toEqual([about(100), about(300)]);
  });

  test("a side branch is on the route, but neither a gap nor left to walk", () => {
    const tour = tourOf([line(0, 0, 0, 500, 0, 1000), line(0, 500, 400, 900)], { hasBranches: true });
    const branched = courseOf(tour);
    expect(situationAt(branched, startProgress({ alongM: 500 }), fixAt(300, 800))).toEqual({ kind: "on" });
    expect(branched.gaps).toEqual([]);
    expect(remainingOf(tour, branched)(0)).toMatchObject({ lengthM: about(1000), ascentM: expect.closeTo(200, -1) });
  });
});

describe("what is left", () => {
  test("is the tour's own figures at the start, even with a thinned profile, and nothing at the end", () => {
    const tour = tourOf([line(0, 0, 0, 9000, 30_000, 4000, 30_000, 8000)], { durationMin: 600 });
    const course = courseOf(tour);
    const leftAt = remainingOf(tour, course);
    expect(leftAt(0)).toEqual({
      lengthM: expect.closeTo(tour.lengthM, 0),
      ascentM: tour.ascentM,
      descentM: tour.descentM,
      durationMin: 600,
    });
    expect(leftAt(9000).ascentM).toEqual(about(800));
    expect(leftAt(course.lengthM)).toEqual({ lengthM: 0, ascentM: 0, descentM: 0, durationMin: 0 });
  });

  test("counts the descent as ascent in reverse", () => {
    const tour = tourOf([line(0, 3000, 0, 0, 1000, 0)]);
    expect(remainingOf(tour, courseOf(tour))(1000).ascentM).toBe(0);
    expect(remainingOf(tour, courseOf(tour, true))(2510).ascentM).toEqual(expect.closeTo(300, -1));
  });

  test("has no ascent or time where the heights are unknown", () => {
    const tour = tourOf([LOOP], {}, samples => samples.map(() => null));
    expect(remainingOf(tour, courseOf(tour))(1000)).toEqual({
      lengthM: about(6000),
      ascentM: null,
      descentM: null,
      durationMin: null,
    });
  });
});

test("in Innsbruck on 21 December the sun sets at about 16:27, and a later arrival is marked", () => {
  const now = Date.parse("2026-12-21T13:00+01:00");
  const [early, late, unknown] = [120, 240, null].map(minutes => daylightFor([11.39, 47.27], minutes, now));
  expect(Math.abs(early.sunset - Date.parse("2026-12-21T16:27+01:00"))).toBeLessThan(3 * 60_000);
  expect(early).toMatchObject({ arrival: now + 2 * HOUR_MS, isAfterSunset: false });
  expect(late.isAfterSunset).toBe(true);
  expect(unknown.arrival).toBeNull();
});

test.each([
  [false, 0, "Hut", 400],
  [false, 390, "Summit", 610],
  [false, 1000, "Summit", 0],
  [true, 0, "Hut", 600],
  [true, 700, null, 300],
])("on a course that is reversed: %s, the next place after %i m is %s, in %i m", (isReversed, alongM, name, aheadM) => {
  const places = [
    { name: null, atM: 0 },
    { name: null, kind: "water", atM: 100 },
    { name: "Hut", atM: 400 },
    { name: "Summit", atM: 1000 },
  ];
  expect(nextPlace({ places }, { isReversed, lengthM: 1000 }, alongM)).toMatchObject({ name, aheadM });
});
