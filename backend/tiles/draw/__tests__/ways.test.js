import { COLORS } from "#core/map-style/colors.js";
import { colorDistance, importTestRegion, rgbOf, shareOf, viewAround } from "./pictures.js";

const BBOX = [11, 47, 11.04, 47.09];
const MIDDLE_LON = 11.02;
const GRADES = [
  "hiking",
  "mountain_hiking",
  "demanding_mountain_hiking",
  "alpine_hiking",
  "demanding_alpine_hiking",
  "difficult_alpine_hiking",
];
const WAYS = {
  ...Object.fromEntries(GRADES.map((grade, at) => [`t${at + 1}`, { highway: "path", sac_scale: grade }])),
  ungraded: { highway: "path" },
  misspelt: { highway: "path", sac_scale: "easy peasy" },
  faint: { highway: "path", sac_scale: "mountain_hiking", trail_visibility: "horrible" },
  ferrata: { highway: "via_ferrata" },
  ferrataAsPath: { highway: "path", sac_scale: "hiking", via_ferrata_scale: "4" },
  closed: { highway: "path", sac_scale: "hiking", access: "no" },
  privateTrack: { highway: "track", access: "private" },
  closedFerrata: { highway: "via_ferrata", foot: "no" },
  walkersOnly: { highway: "path", sac_scale: "hiking", access: "private", foot: "yes" },
  seasonal: { highway: "path", sac_scale: "hiking", "foot:conditional": "no @ winter" },
  aided: { highway: "path", sac_scale: "hiking", ladder: "yes" },
  crevasse: { natural: "crevasse" },
  road: { highway: "secondary" },
  bridge: { highway: "secondary", bridge: "yes" },
  tunnel: { highway: "secondary", tunnel: "yes" },
  bluePiste: { "piste:type": "downhill", "piste:difficulty": "easy" },
  blackPiste: { "piste:type": "downhill", "piste:difficulty": "advanced" },
  ungradedPiste: { "piste:type": "downhill" },
  skiTour: { "piste:type": "skitour" },
};
const latOf = name => 47.005 + Object.keys(WAYS).indexOf(name) * 0.003;
const { summer, winter } = COLORS;

let region;
beforeAll(async () => {
  const objects = Object.entries(WAYS).map(([name, tags]) => ({
    tags,
    line: [
      [11.002, latOf(name)],
      [11.03, latOf(name)],
    ],
  }));
  const crossing = {
    tags: { highway: "primary" },
    line: [
      [11.028, latOf("road") - 0.001],
      [11.028, latOf("tunnel") + 0.001],
    ],
  };
  region = await importTestRegion({ bbox: BBOX, heightAt: () => 1010, objects: [...objects, crossing] });
});
afterAll(() => region.remove());

const viewOf = (name, style = "summer", zoom = 15, lon = MIDDLE_LON) =>
  viewAround(region.atlas, style, zoom, [lon, latOf(name)]);
const centreLine = (...view) => viewOf(...view).patch(150, 0);

// The lengths of the dashes and gaps, to the nearest three pixels.
const patternOf = (name, color) => {
  const runs = centreLine(name)
    .map(pixel => (colorDistance(pixel, rgbOf(color)) < 70 ? "#" : "."))
    .join("")
    .match(/#+|\.+/g);
  return [...new Set(runs.slice(1, -1).map(run => run[0] + Math.round(run.length / 3)))].sort().join();
};

test.each([14, 15, 17])("each grade has its own colour at zoom %i", zoom => {
  const grades = ["t1", "t2", "t3", "t4", "t5", "t6"];
  for (const grade of grades) {
    const pixels = centreLine(grade, "summer", zoom);
    expect(grades.filter(other => shareOf(pixels, summer[other]) > 0.15)).toEqual([grade]);
  }
});

test("each grade has its own pattern, and a faint path wider gaps", () => {
  const patterns = ["t1", "t2", "t3", "t4", "t5", "t6"].map(grade => patternOf(grade, summer[grade]));
  expect(new Set(patterns).size).toBe(6);
  expect(shareOf(centreLine("faint"), summer.t2)).toBeLessThan(shareOf(centreLine("t2"), summer.t2) - 0.15);
});

test.each(["ungraded", "misspelt"])("an %s path is broken and grey, unlike any easy one", name => {
  const pixels = centreLine(name);
  expect(Math.max(...pixels.map(pixel => Math.max(...pixel) - Math.min(...pixel)))).toBeLessThan(15);
  expect(shareOf(pixels, summer.ungraded, 50)).toBeGreaterThan(0.3);
  expect(shareOf(pixels, summer.ungraded, 50)).toBeLessThan(0.7);
});

test.each(["ferrata", "ferrataAsPath"])("a %s is a ladder, whatever its hiking grade", name => {
  const { at, patch } = viewOf(name, "summer", 15, 11.025);
  const rungs = Array.from({ length: 100 }, (_, dx) => at(dx, 3));
  expect(shareOf(rungs, summer.ferrata, 80)).toBeGreaterThan(0.15);
  expect(shareOf(patch(100, 2), summer.t1)).toBe(0);
});

test.each(["closed", "privateTrack", "closedFerrata"])("a %s way is grey and crossed out", name => {
  const { at, patch } = viewOf(name, "summer", 15, 11.016);
  expect(Math.max(...patch(100, 5).map(pixel => Math.max(...pixel) - Math.min(...pixel)))).toBeLessThan(15);
  expect(
    shareOf(
      Array.from({ length: 120 }, (_, dx) => at(dx, 3)),
      summer.closedMark,
      90
    )
  ).toBeGreaterThan(0.03);
});

test.each(["seasonal", "aided"])("a %s path keeps its grade under its marks, in both styles", name => {
  for (const style of ["summer", "winter"]) {
    const { patch } = viewOf(name, style, 14);
    expect(shareOf(patch(100, 0), COLORS[style].t1, 40)).toBeGreaterThan(0.4);
    expect(shareOf(patch(100, 5), summer.closedMark, 90)).toBeGreaterThan(0.04);
  }
});

test("a crevasse is drawn", () => {
  expect(shareOf(centreLine("crevasse"), summer.waterText, 60)).toBeGreaterThan(0.7);
});

test("a private way that is open to walkers looks open", () => {
  expect(shareOf(centreLine("walkersOnly"), summer.t1)).toBe(1);
});

test("a bridge passes over a larger road, and a tunnel under it", () => {
  expect(shareOf(viewOf("road", "summer", 15, 11.028).patch(1), summer.mainRoad)).toBe(1);
  expect(shareOf(viewOf("bridge", "summer", 15, 11.028).patch(1), summer.linkRoad)).toBe(1);
  expect(shareOf(viewOf("tunnel", "summer", 15, 11.028).patch(1), summer.mainRoad)).toBe(1);
  expect(shareOf(centreLine("tunnel"), summer.linkRoad)).toBe(0);
});

test.each([
  ["bluePiste", "pisteEasy"],
  ["blackPiste", "pisteAdvanced"],
  ["ungradedPiste", "pisteUngraded"],
  ["skiTour", "skiTour"],
])("a %s shows in winter alone", (name, color) => {
  expect(shareOf(centreLine(name, "winter"), winter[color])).toBeGreaterThan(0.3);
  expect(shareOf(centreLine(name, "summer"), winter[color])).toBe(0);
});
