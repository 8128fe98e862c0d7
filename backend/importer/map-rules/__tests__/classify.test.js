import fc from "fast-check";
import { STYLES } from "#core/map-style/style.js";
import { classifyArea, classifyLine, classifyNode, isDrawnRoute } from "../classify.js";
import { rankPoints } from "../rankPoints.js";

const kindsOf = features => features.map(({ kind }) => kind);

test.each([
  [
    { name: "Bozen - Bolzano", "name:de": "Bozen", "name:it": "Bolzano" },
    { name: "Bozen", otherNames: ["Bolzano"] },
  ],
  [
    { name: "Urtijëi/St. Ulrich/Ortisei", "name:lld": "Urtijëi", "name:de": "St. Ulrich", "name:it": "Ortisei" },
    { name: "Urtijëi", otherNames: ["St. Ulrich", "Ortisei"] },
  ],
  [
    { "name:de": "Sulden", "name:it": "Solda" },
    { name: "Sulden", otherNames: ["Solda"] },
  ],
  [{ name: "München", "name:de": "München", "name:it": "Monaco di Baviera" }, { name: "München" }],
  [{ name: "Going - Ost" }, { name: "Going - Ost" }],
])("a place tagged %j is labelled %j", (names, props) => {
  expect(classifyNode({ place: "village", ...names })[0].props).toEqual(props);
});

test("a peak's height is its tag's, and unknown without one", () => {
  expect(classifyNode({ natural: "peak", ele: "2.599 m" })[0].props).toEqual({ eleM: 2599 });
  expect(classifyNode({ natural: "peak", ele: "high" })[0].props).toEqual({});
});

test("a hut mapped as a building is both", () => {
  expect(classifyArea({ building: "yes", tourism: "alpine_hut" })).toMatchObject([
    { kind: "building" },
    { kind: "hut", asPoint: true },
  ]);
});

test("a trail carries its shortest numbers, unless it is closed", () => {
  const routes = ["VA-R57", "142", "24", "02"].map(ref => ({ route: "hiking", ref }));
  expect(routes.every(isDrawnRoute)).toBe(true);
  expect(classifyLine({ highway: "path" }, routes)[1]).toMatchObject({ kind: "hikingRoute", props: { ref: "02·24" } });
  expect(kindsOf(classifyLine({ highway: "path", access: "private" }, routes))).toEqual(["trail"]);
});

test("a trail with two grades gets the harder", () => {
  expect(classifyLine({ highway: "path", sac_scale: "hiking;alpine_hiking" })[0].props.grade).toBe(4);
});

test.each([
  [{ highway: "path", "access:conditional": "no @ (Nov 1-Apr 30)" }, ["trail", "seasonalClosure"]],
  [{ highway: "track", "access:conditional": "no @ (weight > 3.5)" }, ["track"]],
  [{ highway: "path", safety_rope: "yes" }, ["trail", "aidedTrail"]],
  [{ highway: "path", ladder: "no" }, ["trail"]],
  [{ highway: "ladder" }, ["trail", "aidedTrail"]],
  [{ natural: "crevasse" }, ["crevasse"]],
])("a way tagged %j is drawn as %j", (tags, kinds) => {
  expect(kindsOf(classifyLine(tags))).toEqual(kinds);
});

test.each([
  [{ emergency: "phone" }, ["emergencyPhone"]],
  [{ emergency: "access_point" }, ["rescuePoint"]],
  [{ natural: "saddle", ladder: "yes" }, ["pass", "ladder"]],
  [{ place: "locality" }, []],
])("a node tagged %j is drawn as %j", (tags, kinds) => {
  expect(kindsOf(classifyNode(tags))).toEqual(kinds);
});

test("a wildlife zone is told from a nature reserve", () => {
  expect(kindsOf(classifyArea({ boundary: "protected_area", protection_title: "Wildruhezone" }))).toEqual([
    "wildlifeZone",
  ]);
  expect(kindsOf(classifyArea({ boundary: "protected_area", protect_class: "4" }))).toEqual(["reserve"]);
});

test("any tags give only features that a style draws", () => {
  const drawn = Object.values(STYLES).flatMap(({ areas, layers, labels }) =>
    kindsOf([...areas.cover, ...layers.flatMap(layer => layer.areas ?? layer.lines), ...labels.rules])
  );
  const keys =
    "highway natural landuse waterway railway aerialway place tourism amenity piste:type name ref sac_scale".split(" ");
  const values =
    "path track motorway service peak glacier water cliff valley forest stream river rail tram gondola goods town farm alpine_hut parking shelter downhill skitour sled constructor __proto__".split(
      " "
    );
  const anyTags = fc.dictionary(
    fc.constantFrom(...keys),
    fc.oneof({ arbitrary: fc.constantFrom(...values), weight: 5 }, { arbitrary: fc.string(), weight: 1 })
  );
  const isDrawn = tags =>
    kindsOf([...classifyNode(tags), ...classifyLine(tags), ...classifyArea(tags)]).every(kind => drawn.includes(kind));
  fc.assert(fc.property(anyTags, isDrawn), { seed: 3, numRuns: 2000 });
});

test("peaks appear by their distance from a higher one", () => {
  const peak = (eleM, kmNorth) => ({
    kind: "peak",
    minZoom: 14,
    props: { name: "P", eleM },
    lon: 11,
    lat: 47 + kmNorth / 111.2,
  });
  const peaks = [peak(3500, 0), peak(3400, 0.2), peak(3300, 1.7), peak(3200, 30)];
  rankPoints(peaks);
  expect(peaks.map(({ minZoom }) => minZoom)).toEqual([7, 14, 12, 9]);
});
