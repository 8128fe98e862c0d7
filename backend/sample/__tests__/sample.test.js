import { execFileSync } from "node:child_process";
import { rmSync, writeFileSync } from "node:fs";
import { areaContains } from "#core/geo/polygon.js";
import { distanceM, linesOf } from "#core/geo/distance.js";
import { MAPPED_GROUND } from "#core/map-style/areas.js";
import { indexLetter, sortKey } from "#core/search/sortKey.js";
import { SPORTS } from "#core/tours/sports.js";
import { makeDataDir } from "../../__tests__/support/sampleData.js";
import { ringArea } from "../../importer/features/geometry.js";
import { trailsNear } from "../../region/__tests__/support/trails.js";
import { openAtlas } from "../../region/atlas.js";
import { regionPath, SAMPLE_NAME } from "../../region/regionFolder.js";
import { worldBounds, worldLat, worldLon, worldX, worldY } from "../../region/world.js";
import { SAMPLE_BBOX, SAMPLE_SPOTS } from "../extent.js";
import { ROCK_ROUTES, SNOW_ROUTES, WALKS } from "../plan/tours.js";
import { prepareSample } from "../prepareSample.js";

const PREPARING_MS = 180_000;

let dataDir;
let atlas;
let tours;

beforeAll(() => {
  dataDir = makeDataDir("sample");
  atlas = openAtlas(dataDir);
  tours = [...atlas.tours()];
}, PREPARING_MS);
afterAll(() => {
  atlas.close();
  rmSync(dataDir, { recursive: true });
});

const featuresOf = (...kinds) => atlas.features(16, SAMPLE_BBOX, new Set(kinds));
const positionsOf = ({ coords }) =>
  Array.from({ length: coords.length / 2 }, (_, at) => [worldLon(coords[2 * at]), worldLat(coords[2 * at + 1])]);
const heightsOf = feature =>
  positionsOf(feature)
    .map(position => atlas.altitudeAt(...position))
    .filter(altM => altM !== null);
const isCoveredBy = (kind, [lon, lat]) => featuresOf(kind).some(area => areaContains(area, worldX(lon), worldY(lat)));

test("it is marked as invented, and its spots lie where they say", () => {
  expect(atlas.regions).toEqual([expect.objectContaining({ sample: true, bbox: SAMPLE_BBOX })]);
  expect(isCoveredBy("glacier", SAMPLE_SPOTS.glacier)).toBe(true);
  expect(isCoveredBy("water", SAMPLE_SPOTS.lake)).toBe(true);
  expect(isCoveredBy("settlement", SAMPLE_SPOTS.village)).toBe(true);
});

test.each(
  `forest scrub meadow rock scree cliff river stream spring building church mainRoad street track trail ferrata hut
  bivouac peak pass cableCar chairLift piste skiTour wildlifeZone`.split(/\s+/)
)("the map shows %s", kind => expect(featuresOf(kind).length).toBeGreaterThan(0));

test("streams run downhill, and forest ends at a treeline", () => {
  for (const heights of featuresOf("river", "stream").map(heightsOf)) {
    // A stream is drawn up to a few metres beside the lowest cells of its bed.
    const climbs = heights.map((altM, index) => altM - Math.min(...heights.slice(0, index + 1)));
    expect(Math.max(0, ...climbs)).toBeLessThan(8);
  }
  const treelineM = featuresOf("forest")
    .flatMap(heightsOf)
    .reduce((highest, altM) => Math.max(highest, altM));
  expect(treelineM).toBeGreaterThan(1900);
  expect(treelineM).toBeLessThan(2200);
});

test("one network of all grades reaches every hut and pass", () => {
  const { edges, edgesAt } = trailsNear(atlas, SAMPLE_BBOX);
  const reached = new Map([[edges[0].from.id, edges[0].from]]);
  for (const node of reached.values()) {
    for (const { from, to } of edgesAt(node)) reached.set(from.id, from).set(to.id, to);
  }
  expect(edges.filter(({ from }) => !reached.has(from.id))).toEqual([]);
  expect(new Set(edges.map(({ grade }) => grade))).toEqual(new Set([null, 1, 2, 3, 4, 5, 6]));

  const vertices = edges.flatMap(({ coordinates }) => coordinates);
  const isOnNetwork = ({ lon, lat }) =>
    vertices.some(vertex => Math.abs(vertex[0] - lon) < 1e-4 && distanceM(vertex, [lon, lat]) < 5);
  const goals = [...atlas.places()].filter(({ kind }) => kind === "hut" || kind === "pass");
  expect(goals.filter(goal => !isOnNetwork(goal))).toEqual([]);
});

test("every planned tour arrives as one whole line, of every sport and from # to Z", () => {
  const planned = [...WALKS, ...WALKS.flatMap(walk => walk.stages ?? []), ...ROCK_ROUTES, ...SNOW_ROUTES];
  const mapped = tours.filter(({ goalAltM }) => !goalAltM);
  expect(mapped.map(({ title }) => title).sort()).toEqual(planned.map(({ name }) => name).sort());
  const broken = tours.filter(tour => tour.isPartial || tour.hasBranches || linesOf(tour.geometry).length > 1);
  expect(broken.map(({ title }) => title)).toEqual([]);
  expect(new Set(tours.map(({ sport }) => sport))).toEqual(new Set(SPORTS));
  expect(new Set(tours.map(({ title }) => indexLetter(sortKey(title))))).toEqual(
    new Set("#ABCDEFGHIJKLMNOPQRSTUVWXYZ")
  );
});

test("it has ferratas of different durations, ungraded tours and three stages", () => {
  const ferratas = tours.filter(({ sport }) => sport === "via_ferrata");
  expect(new Set(ferratas.map(({ durationMin }) => durationMin)).size).toBe(5);
  const ungraded = tours.filter(({ difficulty }) => difficulty === null).map(({ title }) => title);
  expect(ungraded.sort()).toEqual(["Alter Schmugglerpfad", "Ybenstein-Steig"]);
  const parent = tours.find(({ title }) => title === "Velmtaler Höhenweg");
  const stages = tours.filter(({ parentTourId }) => parentTourId === parent.id);
  expect(stages.map(({ stageIndex }) => stageIndex).sort()).toEqual([0, 1, 2]);
});

test("a current sample is left alone", async () => {
  const steps = [];
  await prepareSample({ dataDir, onProgress: step => steps.push(step) });
  expect(steps).toEqual([]);
});

test(
  "a damaged sample is generated again, exactly as before",
  () => {
    const copyDir = makeDataDir("sample");
    writeFileSync(regionPath(copyDir, SAMPLE_NAME), "cut off");
    // In a process of its own, because Jest's sandbox slows arithmetic many times over.
    const script = `import("${new URL("../prepareSample.js", import.meta.url)}").then(({ prepareSample }) =>
      prepareSample({ dataDir: process.argv[1], onProgress: () => {} }))`;
    execFileSync(process.execPath, ["--eval", script, copyDir]);

    const contentOf = ({ tours: readTours, features, terrainGrid }) => ({
      tours: [...readTours()].map(({ id, geometry }) => JSON.stringify([id, geometry])).sort(),
      map: features(16, SAMPLE_BBOX).map(({ key, coords }) => `${key} ${coords}`),
      terrain: terrainGrid(SAMPLE_BBOX, 100).heights.join(),
    });
    const again = openAtlas(copyDir);
    try {
      expect(contentOf(again)).toEqual(contentOf(atlas));
    } finally {
      again.close();
      rmSync(copyDir, { recursive: true });
    }
  },
  PREPARING_MS
);

test("all of its ground counts as mapped", () => {
  const [{ coords, ends }] = featuresOf(MAPPED_GROUND);
  const { minX, minY, maxX, maxY } = worldBounds(SAMPLE_BBOX);
  expect([ends.length, ringArea(coords) / ((maxX - minX) * (maxY - minY))]).toEqual([1, expect.closeTo(1, 6)]);
});
