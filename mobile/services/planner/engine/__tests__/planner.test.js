import * as fc from "fast-check";
import { measureTrack } from "@alpine-tours/core/own-tours/measureTrack.js";
import { handlesInView, MAX_HANDLES } from "../handles.js";
import { applyEdit, redo, startHistory, undo } from "../history.js";
import { layOut, routeKey } from "../legs.js";
import { measurePlan } from "../measurePlan.js";
import { addWaypoint, durationFrom, emptyPlan, removeWaypoint } from "../plan.js";
import { needsNewRoutes, tourOfPlan } from "../savedTour.js";
import * as track from "../trackEdits.js";

const north = metres => [11, 47 + metres / 111_195];
const planOf = modes => modes.reduce((plan, mode, at) => addWaypoint(north(1000 * at), mode)(plan), emptyPlan("hike"));

const layOutRoutes = (...routes) => {
  const plan = planOf(Array(routes.length + 1).fill("routed"));
  const courses = routes.map(({ fromM = 0, ...ground }, at) => {
    const line = [north(1000 * at + fromM), north(1000 * at + 1000)];
    const samples = line.map(([lon, lat], end) => ({ distanceM: end * (1000 - fromM), lon, lat, altM: 1000 }));
    return [routeKey(north(1000 * at), line[1], "hike"), { line, samples, ground }];
  });
  return { plan, ...layOut(plan, new Map(courses)) };
};

describe("a plan", () => {
  const trail = level => ({ difficulty: level, grade: `T${level}`, isFerrata: false, lengthM: 100 });
  const ferrata = (grade, difficulty) => ({ difficulty, grade, isFerrata: true, lengthM: 100 });

  test.each([
    [[trail(2), trail(4), null, trail(4)], { ...trail(4), lengthM: 200 }],
    [[trail(4), ferrata("A", 1)], ferrata("A", 1)],
    [[trail(5), ferrata("A/B", 2)], trail(5)],
    [[ferrata("B/C", 3), ferrata("C", 3)], ferrata("C", 3)],
    [[trail(3), ferrata(null, null)], ferrata(null, null)],
    [[null], null],
  ])("names the hardest of its segments (%#)", (grades, hardest) => {
    expect(measurePlan(layOutRoutes(...grades.map(grade => ({ hardest: grade }))).legs).hardest).toEqual(hardest);
  });

  test("adds up the glacier and the closures of its segments, and names each closure once", () => {
    const closed = { seasonalM: 300, closedWhen: ["Dec 15-Apr 15"] };
    const { legs } = layOutRoutes({ glacierM: 700, ...closed }, {}, { glacierM: 500, ...closed });
    expect(measurePlan(legs)).toMatchObject({ glacierM: 1200, seasonalM: 600, closedWhen: ["Dec 15-Apr 15"] });
  });

  test.each([
    ["high_alpine", { glacierM: 300 }, "hike", true],
    ["high_alpine", { glacierM: 300 }, "ski_tour", false],
    ["high_alpine", { hardest: trail(5) }, "via_ferrata", true],
    ["via_ferrata", { ferrataM: 80 }, "hike", true],
    ["hike", { ferrataM: 80 }, "via_ferrata", false],
    ["high_alpine", { hardest: trail(3) }, "hike", false],
  ])("for %s over %j needs new routes as a %s: %s", (sport, ground, savedAs, expected) => {
    const { plan, legs } = layOutRoutes(ground);
    expect(needsNewRoutes({ plan: { ...plan, sport }, legs }, savedAs)).toBe(expected);
  });

  test("shows and counts the straight piece between two routes that do not meet", () => {
    const state = layOutRoutes({}, { fromM: 200 });
    expect(state.legs[1].link).toEqual([north(1000), north(1200)]);
    expect(measurePlan(state.legs)).toMatchObject({ lengthM: 2000, straightM: expect.closeTo(200, 1) });
    expect(tourOfPlan(state).geometry.coordinates).toEqual([0, 1000, 1200, 2000].map(north));
  });

  test.each([
    ["routed", "straight", "routed"],
    ["straight", "routed", "routed"],
    ["straight", "straight", "straight"],
  ])("joins a %s and a %s segment into a %s one", (first, second, joined) => {
    expect(removeWaypoint(1)(planOf(["routed", first, second])).waypoints[1].segmentMode).toBe(joined);
  });

  test.each([
    ["5", "12", 312],
    ["", " 90 ", 90],
    ["2", "", 120],
    ["1,5", "", null],
    ["-1", "70", null],
    ["0", "0", null],
    ["9999", "", null],
  ])("reads %j h and %j min as %j", (hours, minutes, expected) => {
    expect(durationFrom({ hours, minutes })).toBe(expected);
  });
});

test("an edit after undoing drops what could be redone, and an edit without effect is no step", () => {
  const undone = undo(applyEdit(startHistory(1), value => value + 1));
  expect([undone.present, redo(undone).present]).toEqual([1, 2]);
  expect(applyEdit(undone, value => value)).toBe(undone);
  expect(redo(applyEdit(undone, () => 7)).present).toBe(7);
});

describe("a track", () => {
  const timeAt = seconds => new Date(Date.UTC(2026, 6, 1, 6, 0, seconds)).toISOString();
  const pointsOf = (count, pauseAt = Infinity) =>
    Array.from({ length: count }, (_, at) => {
      const [lon, lat] = north(5 * at);
      return { lon, lat, altM: 1000 + at, accuracyM: 4, t: timeAt(6 * at), segment: at < pauseAt ? 0 : 1 };
    });

  test("gives a new point the time and height between its neighbours', and never fills a pause", () => {
    const points = pointsOf(6, 3);
    expect(track.insertPoint(track.placeBeside(points, 2))(points)[2]).toMatchObject({ altM: 1001.5, t: timeAt(9) });
    expect(track.placeNear(points, north(14))).toMatchObject({ index: 4, share: 0 });
    expect(track.placeBeside(pointsOf(2, 1), 0)).toBeNull();
  });

  test("takes a new start or end time only where it was cut", () => {
    const original = { startedAt: timeAt(-60), endedAt: timeAt(999), points: pointsOf(10) };
    const timesAfter = edit => track.trackOf(edit(original.points), original);
    expect(timesAfter(track.startAt(2))).toMatchObject({ startedAt: timeAt(12), endedAt: timeAt(999) });
    expect(timesAfter(track.endAt(2))).toMatchObject({ startedAt: timeAt(-60), endedAt: timeAt(12) });
  });

  test("after any edits, its parts can be saved, keep their times in order and add up to its length", () => {
    const add = at => points => {
      const place = track.placeBeside(points, at);
      return place ? track.insertPoint(place)(points) : points;
    };
    const move = at => track.movePoint(at, north(77));
    const anyEdit = fc.constantFrom(add, move, track.removePoint, track.startAt, track.endAt, track.toggleSplit);
    const check = steps => {
      const points = steps.reduce((current, [edit, at]) => edit(at % current.length)(current), pointsOf(60, 25));
      const parts = track.partsOf(points);
      expect(Math.min(...parts.map(part => part.length))).toBeGreaterThanOrEqual(2);
      expect(points.map(({ t }) => t)).toEqual(points.map(({ t }) => t).sort());
      const partsM = parts.reduce((sum, part) => sum + measureTrack(part).distancesM.at(-1), 0);
      expect(Math.abs(partsM - measureTrack(points).lengthM)).toBeLessThanOrEqual(0.51);
    };
    fc.assert(fc.property(fc.array(fc.tuple(anyEdit, fc.nat())), check), { seed: 7 });
  });

  test("of 16,000 points gets few handles, spread over all that is in view", () => {
    const positions = pointsOf(16_000).map(track.positionOf);
    const handles = handlesInView(positions, {
      bbox: [10, ...north(1002).slice(1), 12, 48],
      center: north(0),
      zoom: 15,
    });
    expect(handles.length).toBeLessThanOrEqual(MAX_HANDLES);
    expect(handles[0]).toBe(201);
    expect(handles.at(-1)).toBeGreaterThan(15_000);
  });
});
