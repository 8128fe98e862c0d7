import { areaContains } from "#core/geo/polygon.js";
import { tileAt, tileBbox } from "#core/tiles/grid.js";
import { worldX, worldY } from "../../region/world.js";
import { trailsNear } from "../../region/__tests__/support/trails.js";
import { BOX, createOsm, createWorkshop, ring, slope } from "./support/fixtures.js";

const { osmFile, demFile, imported, newFile } = createWorkshop();
const WEST = [11, 47, 11.05, 47.05];
const EAST = [11.05, 47, 11.1, 47.05];
const TRAIL = Array.from({ length: 41 }, (_, step) => [
  Number((11.011 + step * 0.002).toFixed(3)),
  47.02 + (step % 2) / 5000,
]);
const FOREST = Array.from({ length: 3001 }, (_, step) => {
  const angle = ((step % 3000) / 3000) * 2 * Math.PI;
  const wobble = 1 + 0.1 * Math.sin(40 * angle);
  return [11.05 + 0.04 * wobble * Math.cos(angle), 47.025 + 0.02 * wobble * Math.sin(angle)];
});

const valley = () => {
  const osm = createOsm(2 ** 33);
  osm.node([11.049, 47.03], { natural: "peak", name: "Mittagspitze", ele: "2.599" });
  osm.way(ring([11.0702, 47.0302, 11.0704, 47.0304]), { building: "yes", tourism: "alpine_hut", name: "Osthütte" });
  const trail = osm.way(TRAIL, { highway: "path", sac_scale: "mountain_hiking" });
  osm.way([TRAIL[5], [11.021, 47.03]], { highway: "via_ferrata", via_ferrata_scale: "3" });
  osm.way([TRAIL[35], [11.081, 47.03]], { highway: "track", access: "private" });
  osm.way(
    [
      [11.03, 47.001],
      [11.04, 47.001],
    ],
    { highway: "motorway" }
  );
  const outer = [FOREST.slice(0, 1501), FOREST.slice(1500)].map(half => [osm.way(half), "outer"]);
  osm.relation([...outer, [osm.way(ring([11.04, 47.03, 11.06, 47.035])), "inner"]], {
    type: "multipolygon",
    landuse: "forest",
  });
  osm.relation([[trail]], { type: "route", route: "hiking", name: "Talweg" });
  return osm.elements();
};

/** What an extract holds: the nodes in its box, and the ways and relations that use them. */
const cutTo = ([west, , east], elements, { wholeWays }) => {
  const inside = new Set(elements.filter(({ lon }) => lon >= west && lon <= east).map(({ id }) => id));
  const ways = elements.filter(({ nodeIds }) => nodeIds?.some(id => inside.has(id)));
  const kept = wholeWays ? new Set([...inside, ...ways.flatMap(({ nodeIds }) => nodeIds)]) : inside;
  const nodes = elements.filter(({ type, id }) => type === "node" && kept.has(id));
  return [...nodes, ...ways, ...elements.filter(({ type }) => type === "relation")];
};

const mapOf = (atlas, zoom = 15, bbox = BOX) =>
  atlas
    .features(zoom, bbox)
    .sort((a, b) => a.key - b.key)
    .map(({ key, kind, props, coords, ends }) => ({ key, kind, props, coords: [...coords], ends }));

/** The edges that lead on from the trail's western end. */
const walk = atlas => {
  const trails = trailsNear(atlas, BOX);
  const start = trails.edges.find(({ from }) => from.lon === TRAIL[0][0]).from;
  const nodes = new Map([[start.id, start]]);
  const edges = new Map();
  for (const node of nodes.values()) {
    for (const edge of trails.edgesAt(node)) {
      edges.set(`${edge.from.id} ${edge.to.id}`, edge);
      for (const end of [edge.from, edge.to]) if (!nodes.has(end.id)) nodes.set(end.id, end);
    }
  }
  return [...edges.values()].sort((a, b) => a.from.lon - b.from.lon || a.to.lon - b.to.lon);
};

let whole;
beforeAll(async () => {
  whole = await imported({ osmFiles: [await osmFile(valley(), BOX)], credits: ["Land Beispiel"] });
});

describe("one extract", () => {
  test("describes its region", () => {
    const credits = ["© OpenStreetMap contributors", "Land Beispiel"];
    expect(whole.regions).toEqual([
      { id: expect.any(String), name: "test", bbox: BOX, sample: false, credits, terrainResolutionM: 31 },
    ]);
  });

  test("lists places from nodes and outlines", () => {
    expect([...whole.places()]).toMatchObject([
      { kind: "peak", name: "Mittagspitze", altM: 2599, lon: 11.049, lat: 47.03 },
      { kind: "hut", name: "Osthütte", altM: null, lon: expect.closeTo(11.0703, 4) },
    ]);
    expect([...whole.places(EAST)]).toHaveLength(1);
  });

  test("gives less detail at lower zooms, and only the kinds asked for", () => {
    const forestAt = zoom => whole.features(zoom, BOX, new Set(["forest"])).map(({ coords }) => coords.length / 2);
    expect(forestAt(14)).toEqual([3006]);
    expect(forestAt(10)[0]).toBeLessThan(500);
    expect(whole.features(10, BOX).map(({ kind }) => kind)).not.toContain("building");
  });

  test("a tile gets a large area's fill without its far vertices", () => {
    const [full] = whole.features(16, BOX, new Set(["forest"]));
    for (const spot of [
      [11.05, 47.015],
      [11.05, 47.032],
      [11.09, 47.025],
      [11.025, 47.04],
    ]) {
      const [west, south, east, north] = tileBbox(tileAt(...spot, 16));
      const [near] = whole.features(16, [west, south, east, north], new Set(["forest"]));
      expect(near.coords.length).toBeLessThan(full.coords.length / 5);
      for (let step = 0; step < 100; step++) {
        const point = [
          worldX(west + ((east - west) * (step % 10)) / 9),
          worldY(south + ((north - south) * Math.floor(step / 10)) / 9),
        ];
        expect(areaContains(near, ...point)).toBe(areaContains(full, ...point));
      }
    }
  });

  test("has a trail graph with lengths, climbs, grades and access", () => {
    const edges = walk(whole);
    const path = edges.filter(({ way, isFerrata }) => way === "path" && !isFerrata);
    const total = field => path.reduce((sum, edge) => sum + edge[field], 0);
    expect(total("lengthM")).toBeCloseTo(6130, -2);
    expect(total("ascentM") - total("descentM")).toBeCloseTo(slope(...TRAIL.at(-1)) - slope(...TRAIL[0]), 0);
    expect(path[0]).toMatchObject({ grade: 2, isFerrata: false, isClosed: false });
    const others = edges.filter(edge => !path.includes(edge));
    expect(others[0]).toMatchObject({ isFerrata: true, ferrataLevel: 3, grade: null });
    expect(others.at(-1)).toMatchObject({ way: "track", isClosed: true });
    expect(trailsNear(whole, BOX).edges).toHaveLength(edges.length);
  });
});

describe("several extracts in one region", () => {
  test.each([
    ["overlap", true],
    ["cut their ways at the edge", false],
  ])("that %s give the map of the whole", async (_, wholeWays) => {
    const osmFiles = await Promise.all([WEST, EAST].map(box => osmFile(cutTo(box, valley(), { wholeWays }), box)));
    const atlas = await imported({ osmFiles });
    expect(atlas.regions[0].bbox).toEqual(BOX);
    expect(mapOf(atlas)).toEqual(mapOf(whole));
    expect([...atlas.tours()]).toEqual([...whole.tours()]);
    expect([...atlas.places()]).toEqual([...whole.places()]);
    expect(walk(atlas)).toEqual(walk(whole));
  });
});

test("an unsorted extract with no header box gives the same map, and covers its data", async () => {
  const atlas = await imported({ osmFiles: [await osmFile(valley().reverse())] });
  expect(mapOf(atlas)).toEqual(mapOf(whole));
  expect(atlas.regions[0].bbox).toEqual([11.006, 47.001, 11.094, 47.047].map(degrees => expect.closeTo(degrees, 2)));
});

test("a way with missing nodes breaks there, and its tour is not passed off as whole", async () => {
  const atlas = await imported({
    osmFiles: [
      await osmFile(
        valley().filter(({ lon }) => lon !== TRAIL[20][0]),
        BOX
      ),
    ],
  });
  const [trail] = atlas
    .features(15, BOX)
    .filter(({ type, minX }) => type === "line" && Math.abs(minX - worldX(TRAIL[0][0])) < 2);
  expect(trail.ends).toEqual([20, 40]);
  expect([...atlas.tours()]).toMatchObject([{ title: "Talweg", isPartial: true }]);
  expect([...whole.tours()]).toMatchObject([{ title: "Talweg", isPartial: false }]);
  expect(walk(atlas).some(({ highway }) => highway === "track")).toBe(false);
});

test("a route over a glacier is high-alpine", async () => {
  const ice = createOsm();
  ice.way(ring([11.03, 47.01, 11.04, 47.03]), { natural: "glacier" });
  const atlas = await imported({ osmFiles: [await osmFile(valley(), BOX), await osmFile(ice.elements())] });
  expect([atlas, whole].map(each => [...each.tours()][0].sport)).toEqual(["high_alpine", "hike"]);
});

describe("two regions side by side", () => {
  let atlas;
  const hills = (lon, lat) => slope(lon, lat) + 200 * Math.sin(300 * lon) * Math.cos(400 * lat);
  let single;
  beforeAll(async () => {
    const [dataDir, demFiles] = [newFile("-data"), [await demFile(BOX, hills)]];
    single = await imported({ osmFiles: [await osmFile(valley(), BOX)], demFiles });
    for (const [name, bbox] of Object.entries({ west: WEST, east: EAST })) {
      const osmFiles = [await osmFile(cutTo(bbox, valley(), { wholeWays: true }), bbox)];
      atlas = await imported({ dataDir, name, osmFiles, demFiles });
    }
  });

  test.each([10, 13, 15])("draw as one map at zoom %i", zoom =>
    expect(mapOf(atlas, zoom)).toEqual(mapOf(single, zoom))
  );

  test.each([0, 130, 500])("have no seam in terrain of %i m", stepM => {
    const [joined, expected] = [atlas, single].map(each => each.terrainGrid([11.04, 47.02, 11.06, 47.03], stepM));
    const gaps = joined.heights.map((height, at) => Math.abs(height - expected.heights[at]));
    expect({ ...joined, heights: null }).toEqual({ ...expected, heights: null });
    expect(Math.max(...gaps)).toBeLessThan(0.1);
  });

  test("join their trail graphs", () => {
    const shapeOf = edges => edges.map(({ coordinates }) => coordinates);
    expect(shapeOf(walk(atlas))).toEqual(shapeOf(walk(single)));
  });

  test("list each place and tour once", () => {
    expect([...atlas.places()].map(({ name }) => name).sort()).toEqual(["Mittagspitze", "Osthütte"]);
    expect([...atlas.tours()].map(({ title }) => title)).toEqual(["Talweg"]);
  });
});

test("a lake and a path that run on far beyond the asked box keep their part in it", async () => {
  const osm = createOsm();
  const eastwards = lat => Array.from({ length: 31 }, (_, step) => [11.05 + step / 10, lat]);
  osm.way([...eastwards(47.01), ...eastwards(47.02).reverse(), [11.05, 47.01]], { natural: "water" });
  osm.way(eastwards(47.04), { highway: "path" });
  const atlas = await imported({ osmFiles: [await osmFile(osm.elements(), [11, 47, 15, 48])], bbox: BOX });
  const isWetAt = (lon, lat) =>
    atlas.features(14, BOX).some(shape => shape.kind === "water" && areaContains(shape, worldX(lon), worldY(lat)));
  expect([isWetAt(11.09, 47.015), isWetAt(11.09, 47.03), isWetAt(11.04, 47.015)]).toEqual([true, false, false]);
  expect(atlas.features(14, [11.09, 47.039, 11.1, 47.041]).map(({ kind }) => kind)).toContainEqual("trail");
});
