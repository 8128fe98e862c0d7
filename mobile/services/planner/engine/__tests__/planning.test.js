// The app's planner against the real server.
import { lineLengthM } from "@alpine-tours/core/geo/distance.js";
import { measureContent } from "@alpine-tours/core/own-tours/describeTour.js";
import { measureLines } from "@alpine-tours/core/tours/profile.js";
import { copiedTour } from "../copiedTour.js";
import { layOut } from "../legs.js";
import { measurePlan } from "../measurePlan.js";
import { openPlanner } from "../openPlanner.js";
import * as edits from "../plan.js";
import { obstacleToSaving, planOfTour, tourOfPlan } from "../savedTour.js";
import { registerMember, startTestServer } from "../../../../../backend/__tests__/support/testServer.js";
import { createPathfinder } from "../../../trails/engine/pathfinder.js";
import { createStoredGround } from "../../../trails/engine/storedGround.js";
import { createDevice, unreachable } from "../../../own-tours/engine/__tests__/support/device.js";
import { SAMPLE_SPOTS } from "../../../../../backend/sample/extent.js";

const { village: VILLAGE, lake: LAKE, glacier: GLACIER } = SAMPLE_SPOTS;
const FARM = [11.38, 47.075];
const PATHLESS = [11.302, 47.098];
const NO_DOWNLOAD = { readCell: async () => null, isOnMap: () => true, edition: () => "", later: setImmediate };

let app, stop;
beforeAll(async () => ({ app, stop } = await startTestServer()));
afterAll(() => stop());

const post = async (url, payload) => {
  const { error, ...reply } = (await app.inject({ method: "POST", url, payload })).json();
  if (error) throw Object.assign(new Error(), error);
  return reply;
};

/** A running planner. `beforeReply` can hold a reply back or fail it, and `settle` waits for all that are under way. */
const startPlanning = (origin = { plan: edits.emptyPlan("hike") }, beforeReply = () => {}) => {
  const planning = { asked: [], beforeReply };
  const replies = [];
  const ask = async (name, request) => {
    planning.asked.push(name);
    await planning.beforeReply();
    return request();
  };
  const server = {
    route: (waypoints, sport) => ask("route", () => post("/api/route", { waypoints, sport })),
    survey: points => ask("elevation", () => post("/api/elevation", { points })),
  };
  const finder = createPathfinder({ stored: createStoredGround(NO_DOWNLOAD), server, isOffline: () => false });
  const track = reply => (replies.push(reply), reply);
  const pathfinder = { route: (...given) => track(finder.route(...given)), survey: line => track(finder.survey(line)) };
  const onChange = state => {
    planning.state = state;
    if (!state.isBusy) planning.onIdle?.();
  };
  Object.assign(planning, openPlanner({ ...origin, pathfinder, onChange }));
  planning.settle = async () => {
    while (replies.length > 0) {
      await Promise.allSettled(replies.splice(0));
      await new Promise(setImmediate);
    }
    return planning.state;
  };
  planning.add = (positions, mode = "routed") => {
    for (const position of positions) planning.edit(edits.addWaypoint(position, mode));
    return planning.settle();
  };
  planning.start();
  return planning;
};

const goOffline = () => Promise.reject(unreachable());
const savedAs = (state, more) => ({ title: "Plan", sport: "hike", ...tourOfPlan(state), ...more });

test("a plan of several segments has the length and hardest grade of the whole route", async () => {
  const stops = [VILLAGE, LAKE, GLACIER];
  const { figures, anchors } = await startPlanning().add(stops);
  const whole = await post("/api/route", { waypoints: stops.map(([lon, lat]) => ({ lon, lat })) });
  expect(Math.abs(figures.lengthM - whole.lengthM)).toBeLessThanOrEqual(1);
  expect(figures.ascentM / whole.ascentM).toBeCloseTo(1, 1);
  expect(figures.hardest).toEqual(whole.hardest);
  expect(anchors).toEqual(whole.snapped.map(({ lon, lat }) => [lon, lat]));
});

test("only changed segments are asked for, and undoing asks for nothing", async () => {
  const planning = startPlanning();
  const before = await planning.add([VILLAGE, FARM, LAKE, GLACIER]);
  planning.asked.length = 0;
  planning.edit(edits.setSegmentMode([2], "straight"));
  const { legs } = await planning.settle();
  expect(legs[1].line).toEqual([legs[0].line.at(-1), legs[2].line[0]]);
  expect(legs[1].course.samples.slice(0, 3).map(({ distanceM }) => distanceM)).toEqual([0, 25, 50]);
  planning.undo();
  expect(planning.state.figures).toEqual(before.figures);
  planning.redo();
  expect(planning.asked).toEqual(["elevation"]);
});

test("a late reply does not overwrite a newer edit", async () => {
  const expected = await startPlanning().add([VILLAGE, LAKE]);
  let hold;
  const held = new Promise(resolve => (hold = () => new Promise(resolve)));
  const planning = startPlanning(undefined, hold);
  planning.edit(edits.addWaypoint(VILLAGE, "routed"));
  planning.edit(edits.addWaypoint(GLACIER, "routed"));
  expect(obstacleToSaving(planning.state)).toBe("routing");
  const release = await held;
  planning.beforeReply = () => {};
  planning.edit(edits.moveWaypoint(1, LAKE));
  await new Promise(resolve => (planning.onIdle = resolve));
  release();
  expect((await planning.settle()).figures).toEqual(expected.figures);
});

test("a segment without a route has no figures and cannot be saved until it is made straight", async () => {
  const planning = startPlanning();
  const state = await planning.add([VILLAGE, PATHLESS]);
  expect(state.legs[0]).toMatchObject({ isUnrouted: true, failure: "off_trail" });
  expect(state.figures).toMatchObject({ lengthM: null, ascentM: null, durationMin: null });
  expect(obstacleToSaving(state)).toBe("unrouted");
  planning.retry();
  planning.edit(edits.setSegmentMode([1], "straight"));
  expect(obstacleToSaving(await planning.settle())).toBeNull();
  expect(planning.asked).toEqual(["route", "elevation"]);
});

test("offline, a straight line has its length, and its heights and its glacier follow in the planner and in a saved tour", async () => {
  const planning = startPlanning(undefined, goOffline);
  const state = await planning.add([VILLAGE, GLACIER], "straight");
  const lengthM = Math.round(lineLengthM([VILLAGE, GLACIER]));
  expect(state.figures).toMatchObject({ lengthM, ascentM: null, durationMin: null });
  const phone = createDevice(app, await registerMember(app));
  const id = await phone.save(savedAs(state));
  expect((await phone.load(id)).detail).toMatchObject({ ascentM: null, ground: { isUnchecked: true } });

  planning.beforeReply = () => {};
  planning.retry();
  const { ascentM, glacierM } = (await planning.settle()).figures;
  await phone.sync();
  expect(ascentM).toBeGreaterThan(1000);
  expect(glacierM).toBeGreaterThan(0);
  expect((await phone.load(id)).detail.ground).toMatchObject({ glacierM, isUnchecked: false });
  expect(Math.abs((await phone.load(id)).detail.ascentM - ascentM)).toBeLessThan(4);
});

test("a copy of a catalogue tour has its line and figures, and a gap in it becomes a straight segment", async () => {
  const { items } = (await app.inject("/api/tours?sport=hike&sort=length")).json();
  const detail = (await app.inject(`/api/tours/${items.at(-1).id}`)).json();
  const state = await startPlanning(planOfTour(copiedTour(detail))).settle();
  expect(tourOfPlan(state).geometry).toEqual(detail.geometry);
  expect(state.legs.length).toBeGreaterThan(3);
  expect(Math.abs(state.figures.lengthM - detail.lengthM)).toBeLessThan(5);
  expect(state.figures.ascentM / detail.ascentM).toBeCloseTo(1, 1);

  const lines = [detail.geometry.coordinates.slice(0, 10), detail.geometry.coordinates.slice(40, 50)];
  const { profile } = measureLines(lines, samples => samples.map(() => 2000));
  const broken = copiedTour({ ...detail, geometry: { type: "MultiLineString", coordinates: lines }, profile });
  const { legs, figures } = await startPlanning(planOfTour(broken)).settle();
  expect(legs.map(({ mode }) => mode)).toEqual(["routed", "straight", "routed"]);
  expect(figures.ascentM).not.toBeNull();
});

describe("a saved tour", () => {
  let original, tour;
  beforeAll(async () => {
    const planning = startPlanning();
    await planning.add([VILLAGE, LAKE, GLACIER]);
    planning.edit(edits.setDuration(400));
    original = await planning.add([PATHLESS], "straight");
    const phone = createDevice(app, await registerMember(app));
    const id = await phone.save(savedAs(original));
    await phone.sync();
    tour = await phone.load(id);
  });
  const withoutHeights = state => ({ ...tourOfPlan(state), heights: null, legGround: null });

  test.each([
    ["online", undefined],
    ["offline", goOffline],
  ])("opens %s with its line, grade, duration and heights", async (_, beforeReply) => {
    const state = await startPlanning(planOfTour(tour), beforeReply).settle();
    expect(withoutHeights(state)).toEqual(withoutHeights(original));
    expect(state.figures.ascentM / original.figures.ascentM).toBeCloseTo(1, 1);
    expect(state.figures.hardest).toEqual(original.figures.hardest);
  });

  test("carries its glacier to whoever reads it", () => {
    expect(original.figures.glacierM).toBeGreaterThan(100);
    expect(tour.detail).toMatchObject({
      crossesGlacier: true,
      ground: { glacierM: original.figures.glacierM, isUnchecked: false },
    });
  });

  test("loses the grade and the warnings of the segments that an edit without a connection removes", async () => {
    const planning = startPlanning(planOfTour(tour), goOffline);
    for (const index of [3, 2]) planning.edit(edits.removeWaypoint(index));
    const { hardest, glacierM } = (await planning.settle()).figures;
    expect(hardest).toEqual(original.legs[0].course.ground.hardest);
    expect(hardest.difficulty).toBeLessThan(original.figures.hardest.difficulty);
    expect(glacierM).toBe(0);
  });

  test("of 0.1.0, which carries only a grade, keeps that until an edit may have removed it, and learns the rest online", async () => {
    const former = planOfTour({ ...tour, legGround: undefined });
    const planning = startPlanning(former, goOffline);
    const { grade } = original.figures.hardest;
    expect((await planning.settle()).figures).toMatchObject({ hardest: { grade, lengthM: null }, isUnchecked: true });
    planning.edit(edits.removeWaypoint(0));
    expect((await planning.settle()).figures.hardest).toBeNull();

    const { figures } = await startPlanning(former).settle();
    expect(figures).toMatchObject({
      hardest: { grade, lengthM: expect.closeTo(original.figures.hardest.lengthM, -1) },
      isUnchecked: false,
    });
    expect(figures.glacierM / original.figures.glacierM).toBeCloseTo(1, 1);
  });

  test("opens although its waypoints do not say where in the line they lie", async () => {
    const waypoints = tour.waypoints.map(({ geometryIndex, ...waypoint }) => waypoint);
    const state = await startPlanning(planOfTour({ ...tour, waypoints })).settle();
    expect(withoutHeights(state)).toEqual(withoutHeights(original));
  });

  test("has the planner's figures once it is saved, and again when it is opened offline", async () => {
    const { lengthM, ascentM, descentM, maxAltM, durationMin } = original.figures;
    const figures = { lengthM, ascentM, descentM, maxAltM, durationMin };
    expect(measureContent(tourOfPlan(original), { altitudeAt: () => 0 })).toMatchObject(figures);
    expect(measurePlan(layOut(planOfTour(tour).plan, new Map(planOfTour(tour).courses)).legs)).toMatchObject(figures);
  });

  test("keeps a line that the trails no longer give", async () => {
    const geometry = { type: "LineString", coordinates: tour.geometry.coordinates.with(5, FARM) };
    const state = await startPlanning(planOfTour({ ...tour, geometry })).settle();
    expect(tourOfPlan(state).geometry).toEqual(geometry);
  });
});
