import { estimateDurationMin } from "../measure.js";
import { tourDurationMin, fullDurationMin } from "../duration.js";

const figures = (lengthM, ascentM, descentM) => {
  const measured = { lengthM, ascentM, descentM };
  return { ...measured, durationMin: estimateDurationMin(measured) };
};
const HIKE = figures(12_000, 600, 600);
const WALL = figures(400, 300, 0);

test.each([
  [undefined, 312],
  ["04:30", 270],
  ["4:30:00", 270],
  [" 4:30 h", 270],
  ["PT4H30M", 270],
  ["4,5 Std.", 270],
  ["4h 30min", 270],
  ["270", 270],
  ["6", 360],
  ["01:00", 312],
  ["48:00", 312],
  ["4-5 h", 312],
  ["2 days", 312],
  ["", 312],
])("a hike of 312 minutes with the duration %j takes %i", (duration, minutes) => {
  expect(tourDurationMin({ sport: "hike", tags: { duration } }, HIKE)).toBe(minutes);
});

test.each([
  [{ sport: "via_ferrata", cableShare: 1 }, WALL, 84],
  [{ sport: "via_ferrata", cableShare: 1, tags: { duration: "0:25" } }, WALL, 84],
  [{ sport: "via_ferrata", cableShare: 1, tags: { duration: "2:00" } }, WALL, 120],
  [{ sport: "via_ferrata" }, WALL, null],
  [{ sport: "hike", cableShare: 0.05 }, HIKE, 397],
  [{ sport: "climbing" }, WALL, null],
  [{ sport: "climbing", tags: { duration: "0:25" } }, WALL, null],
  [{ sport: "climbing", tags: { duration: "4" } }, WALL, 240],
  [{ sport: "climbing", tags: { "climbing:pitches": "8" } }, figures(20, null, null), 360],
  [{ sport: "climbing", tags: { "climbing:pitches": "0" } }, WALL, null],
  [{ sport: "freeride" }, figures(5000, 0, 1000), 90],
  [{ sport: "ski_tour" }, figures(4000, 900, 0), 210],
  [{ sport: "hike", tags: { duration: "2:00" } }, figures(5000, null, null), null],
])("%j over %j takes %j minutes", (route, measured, minutes) => {
  expect(tourDurationMin(route, measured)).toBe(minutes);
});

test("on the way, a plan's time includes its via ferrata, unless the member set it", () => {
  const plan = { lengthM: 1514, ascentM: 499, descentM: 279, durationMin: 145, ground: { ferrataM: 1514 } };
  const changes = [{}, { durationMin: 200 }, { ground: { ferrataM: 0 } }, { ground: null }];
  expect(changes.map(change => fullDurationMin({ ...plan, ...change }))).toEqual([284, 200, 145, 145]);
});
