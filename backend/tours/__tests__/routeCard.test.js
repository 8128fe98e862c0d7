import { rmSync } from "node:fs";
import { inOneGo } from "#core/inSlices.js";
import { legsOf } from "#core/route-card/legs.js";
import { makeRouteCard } from "#core/route-card/makeRouteCard.js";
import { markSlopes } from "#core/route-card/markSlopes.js";
import { routeCardSchema } from "#core/route-card/schemas.js";
import { measureLines } from "#core/tours/profile.js";
import { makeDataDir } from "../../__tests__/support/sampleData.js";
import { openAtlas } from "../../region/atlas.js";
import { at, importTrails } from "../../routing/__tests__/support/trailRegion.js";
import { cardMapOf } from "../../routing/atlasRouter.js";
import { createRandom } from "../../sample/random.js";

const path = (sac_scale, tags) => ({ highway: "path", sac_scale, ...tags });
const T2 = "mountain_hiking";
const spot = (east, north, tags) => [{}, [east, north, tags], [east + 1, north]];
const square = (tags, east, north) => [
  tags,
  ...[
    [0, -200],
    [400, -200],
    [400, 200],
    [0, 200],
    [0, -200],
  ].map(([x, y]) => [east + x, north + y]),
];

// Each runs for 1 km from east 500, at a north of its own.
const HAZARDS = [
  ["closed", path(T2, { foot: "no" })],
  ["seasonal", path(T2, { "access:conditional": "no @ (Nov 1-Apr 30)" })],
  ["invisible", path(T2, { trail_visibility: "no" })],
  ["faint", path(T2, { trail_visibility: "bad" })],
  ["rockfall", path(T2, { hazard: "falling_rocks" })],
  ["ladder", path(T2, { ladder: "yes" })],
  ["rope", path(T2, { safety_rope: "yes" })],
  ["ferrata", { highway: "via_ferrata", via_ferrata_scale: "3" }],
];
const northOf = index => 2000 + 200 * index;

// The ground rises eastwards by one in five, and beyond north 6,000 it has a face of 37° that looks south.
const REGION = {
  name: "valley",
  box: [0, 0, 6000, 8000],
  heightAt: (east, north) => (north < 5000 ? 1000 + east / 5 : 1000 + 0.75 * Math.min(400, Math.max(0, north - 6000))),
  ways: [
    [{ highway: "track" }, [500, 1000], [1500, 1000]],
    [path(T2), [1500, 1000], [2000, 1000, { ford: "yes" }], [3000, 1000]],
    [path("alpine_hiking", { name: "Gratweg" }), [3000, 1000], [3400, 1000]],
    [{ highway: "path" }, [3400, 1000], [4000, 1000]],
    spot(400, 1100, { place: "village", name: "Talort" }),
    spot(500, 950, { amenity: "parking" }),
    spot(520, 1040, { highway: "bus_stop", name: "Post" }),
    spot(1500, 1020, { amenity: "drinking_water" }),
    spot(2500, 1080, { tourism: "alpine_hut", name: "Mittelhütte", ele: "1510" }),
    spot(2520, 1030, { natural: "spring" }),
    spot(3200, 1150, { natural: "peak", name: "Nebenkopf", ele: "1700" }),
    spot(4000, 1005, { natural: "peak", name: "Hochspitz", ele: "1812" }),
    ...HAZARDS.map(([, tags], index) => [tags, [500, northOf(index)], [1500, northOf(index)]]),
    square({ natural: "glacier" }, 3000, 3000),
  ],
};

let dataDir, atlas;
beforeAll(async () => {
  dataDir = makeDataDir("empty");
  await importTrails(dataDir, REGION);
  atlas = openAtlas(dataDir);
}, 60_000);
afterAll(() => {
  atlas.close();
  rmSync(dataDir, { recursive: true });
});

const tourOn = (linesInMetres, fields) => {
  const lines = linesInMetres.map(line => line.map(point => at(...point)).map(({ lon, lat }) => [lon, lat]));
  const measured = measureLines(lines, samples => samples.map(({ lon, lat }) => atlas.altitudeAt(lon, lat)));
  return {
    source: "planned",
    sport: "hike",
    geometry: { type: "MultiLineString", coordinates: lines },
    ...measured,
    ...fields,
  };
};
const make = (tour, map) => inOneGo(makeRouteCard(tour, { ...cardMapOf(atlas), ...map }));
const cardOf = (line, fields) => routeCardSchema.parse(make(tourOn([line], fields)).reply);
const hundreds = metres => Math.round(metres / 100) * 100;
const gradesOf = card => card.grades.map(({ ground, grade, lengthM }) => [grade ?? ground, hundreds(lengthM)]);

const UP = [500, 1500, 2000, 3000, 3400, 4000].map(east => [east, 1000]);
const UP_AND_DOWN = [...UP, ...UP.toReversed().slice(1)];

describe("the way to a summit", () => {
  test("names its places with height and time, and no summit that it passes below", () => {
    expect(cardOf(UP).places).toMatchObject([
      { name: "Talort", atM: 0, altM: 1100, minutes: 0, hasWater: false },
      { kind: "water", name: null, atM: 1000, altM: 1300, minutes: expect.closeTo(47, -0.5) },
      { name: "Mittelhütte", atM: 2000, offM: 80, altM: 1510, minutes: expect.closeTo(95, -0.5), hasWater: true },
      { name: "Hochspitz", atM: 3499, altM: 1812, minutes: 166 },
    ]);
  });

  test("passes them again on the way back, which takes less long", () => {
    const { places } = cardOf(UP_AND_DOWN);
    expect(places.flatMap(({ name }) => name ?? [])).toEqual([
      "Talort",
      "Mittelhütte",
      "Hochspitz",
      "Mittelhütte",
      "Talort",
    ]);
    expect(places.find(({ kind }) => kind === "peak").minutes).toBeCloseTo(166, -0.5);
    expect(places.at(-1).minutes).toBe(tourOn([UP_AND_DOWN]).durationMin);
  });

  test("shares out a time that its member gave, and leaves an unknown one unknown", () => {
    expect(cardOf(UP, { durationMin: 332 }).places[2].minutes).toBeCloseTo(190, -1);
    expect(cardOf(UP, { durationMin: null }).places.map(({ minutes }) => minutes)).toEqual([0, null, null, null]);
  });

  test("counts the time on a plan's via ferrata", () => {
    const line = [500, 1500].map(east => [east, northOf(HAZARDS.findIndex(([kind]) => kind === "ferrata"))]);
    expect(cardOf(line, { ground: { ferrataM: 1000 } }).places.at(-1).minutes).toBeCloseTo(170, -1);
  });

  test("has the parking and the stop at whichever end they are", () => {
    const expected = at => [
      { at, kind: "parking", name: null, awayM: 50 },
      { at, kind: "stop", name: "Post", awayM: 45 },
    ];
    expect(cardOf(UP_AND_DOWN).access).toEqual(expected("start"));
    expect(cardOf(UP.toReversed()).access).toEqual(expected("end"));
  });

  const GRADES = [
    ["track", 1000],
    ["T2", 1500],
    ["T4", 400],
    ["path", 600],
  ];

  test("sums each grade, and tells where the hardest part and the ford lie", () => {
    const card = cardOf(UP);
    expect(gradesOf(card)).toEqual(GRADES);
    expect(card.hardest).toEqual({ fromM: 2500, toM: 2900, ground: "path", grade: "T4", name: "Gratweg", altM: 1600 });
    expect(legsOf(card)).toMatchObject([
      { ground: "track", grade: null, cautions: [] },
      { grade: "T2", isGradedInParts: false, cautions: [{ kind: "ford", atM: [expect.closeTo(1500, -2)] }] },
      { grade: "T4", isGradedInParts: true, cautions: [] },
    ]);
  });

  test("reads the same from a receiver's scattered fixes", () => {
    const random = createRandom(18);
    const fixes = Array.from({ length: 701 }, (_, index) => [500 + 5 * index, 1000 + 6 * (random() - 0.5)]);
    const card = cardOf(fixes, { source: "recorded" });
    expect(card.grades.map(({ ground, grade }) => grade ?? ground)).toEqual(GRADES.map(([name]) => name));
    expect(card.cautions.map(({ kind }) => kind)).toEqual(["ford"]);
    expect(card.places.at(-1)).toMatchObject({ name: "Hochspitz", atM: tourOn([fixes]).lengthM });
  });
});

test.each(HAZARDS.map(([kind], index) => [kind, northOf(index)]))("a way is marked %s", (kind, north) => {
  const when = kind === "seasonal" ? ["Nov 1-Apr 30"] : [];
  expect(
    cardOf([
      [500, north],
      [1500, north],
    ]).cautions
  ).toMatchObject([{ kind, fromM: 0, when }]);
});

describe("ground that the map does not vouch for", () => {
  test("is pathless beside the ways, also on ice", () => {
    const card = cardOf([
      [2500, 3000],
      [4000, 3000],
    ]);
    expect(gradesOf(card)).toEqual([["pathless", 1500]]);
    expect(card.cautions.map(({ kind, fromM, lengthM }) => [kind, hundreds(fromM), hundreds(lengthM)])).toEqual([
      ["pathless", 0, 1500],
      ["glacier", 500, 400],
    ]);
  });

  test("is unknown beyond the map, as are the slopes there", () => {
    const card = cardOf(
      [
        [5000, 1000],
        [9000, 1000],
      ],
      { sport: "ski_tour" }
    );
    expect(gradesOf(card)).toEqual([
      ["pathless", 1000],
      ["unknown", 3000],
    ]);
    expect(card.slopes.classes.map(({ fromDeg }) => fromDeg)).toEqual([0, null]);
    expect(legsOf(card).at(-1).fromDeg).toBeNull();
    expect(card.places.at(-1)).toMatchObject({ altM: null, minutes: null });
  });

  test("is unknown, and unsure, where a phone lacks the cells", () => {
    const { reply, isUnsure } = make(tourOn([UP]), { readCell: () => null });
    expect([gradesOf(reply), reply.cautions, isUnsure]).toEqual([[["unknown", 3500]], [], true]);
  });

  test("is all that the invented valley has for a real track", () => {
    const regions = atlas.regions.map(region => ({ ...region, sample: true }));
    const { reply } = make(tourOn([UP], { source: "recorded" }), { regions });
    expect([gradesOf(reply), reply.access, reply.places.map(({ name }) => name)]).toEqual([
      [["unknown", 3500]],
      [],
      [null, null],
    ]);
  });

  test("lies in a gap, which adds no length", () => {
    const { reply } = make(tourOn([UP.slice(0, 2), UP.slice(3)]));
    expect(reply).toMatchObject({ lengthM: 2000, cautions: [{ kind: "gap", fromM: 1000, lengthM: 1500 }] });
    expect(legsOf(reply).flatMap(({ cautions }) => cautions)).toMatchObject([{ kind: "gap", lengthM: 1500 }]);
  });
});

describe("a winter tour", () => {
  const FACE = [
    [3000, 5500],
    [3000, 7000],
  ];

  test("lists the steep face with its aspect and heights, and needs no path", () => {
    const { slopes, cautions } = cardOf(FACE, { sport: "ski_tour" });
    expect(slopes.steep).toMatchObject([{ maxDeg: 37, aspects: ["S"] }]);
    const [{ fromM, toM, lowM, highM }] = slopes.steep;
    expect([fromM, toM, lowM, highM].map(hundreds)).toEqual([500, 900, 1000, 1300]);
    expect(cautions).toEqual([]);
    expect(cardOf(FACE).slopes).toBeNull();
  });

  const { lon, lat } = at(0, 0);
  const ring = [
    [lon, lat],
    [lon + 1, lat],
    [lon + 1, lat + 1],
    [lon, lat + 1],
    [lon, lat],
  ];
  const shapes = [{ regionId: "here", bbox: [lon, lat, lon + 1, lat + 1], polygons: [[ring]] }];

  test.each([
    ["its aspect and height", { aspects: ["SE", "S"], above: 1200 }, {}, ["wind_slab"]],
    ["the treeline, which could be anywhere", { aspects: ["S"], above: "treeline" }, {}, ["wind_slab"]],
    ["no aspect at all", { aspects: [] }, {}, ["wind_slab"]],
    ["another aspect", { aspects: ["N"] }, {}, []],
    ["a greater height", { aspects: ["S"], above: 1400 }, {}, []],
    ["them, but has expired", { aspects: ["S"] }, { validity: "expired" }, null],
    ["them, for another region", { aspects: ["S"] }, { regionId: "there" }, null],
  ])("meets a bulletin that names %s", (_, extent, region, expected) => {
    const bulletin = { ratings: [], problems: [{ type: "wind_slab", above: null, below: null, ...extent }] };
    const regions = [{ regionId: "here", validity: "current", bulletin, ...region }];
    const [marks] = markSlopes(cardOf(FACE, { sport: "ski_tour" }).slopes.steep, regions, shapes);
    expect(marks?.map(({ type }) => type) ?? null).toEqual(expected);
  });
});

test("any line is covered without a hole, with its places in order and times that never fall", () => {
  const random = createRandom(3);
  for (let round = 0; round < 40; round++) {
    const pick = () =>
      UP[Math.floor(random() * UP.length)].map(metres => metres + (random() < 0.3 ? random() * 99 : 0));
    const card = cardOf(Array.from({ length: 1 + (round % 5) }, pick), { sport: round % 2 ? "hike" : "freeride" });
    for (const spans of [card.stretches, card.slopes?.classes ?? card.stretches]) {
      expect([0, ...spans.map(({ toM }) => toM)]).toEqual([...spans.map(({ fromM }) => fromM), card.lengthM]);
    }
    for (const field of ["atM", "minutes"]) {
      const values = card.places.map(place => place[field]);
      expect(values).toEqual(values.toSorted((a, b) => a - b));
    }
    expect([card.places[0].atM, card.places.at(-1).atM]).toEqual([0, card.lengthM]);
    expect(legsOf(card)).toHaveLength(card.places.length - 1);
  }
});
