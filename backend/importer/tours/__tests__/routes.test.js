import fc from "fast-check";
import { matchesQuery, parseQuery, searchText } from "#core/search/match.js";
import { mergeTwins, twinKey } from "../twins.js";
import { place, route, toursOf, way } from "./support/gridRegion.js";

const tourOf = (spotsOfWays, tags, region) => {
  const ways = spotsOfWays.map((spots, index) => way(index + 1, spots));
  const ids = ways.map(({ id }) => id);
  return toursOf({ ways, relations: [route(1, ids, tags)], ...region })[0];
};

describe("a route's line", () => {
  test("is the same whatever the order and direction of its members", () => {
    const pieces = ["A0 A1", "A1 B1 B2", "B2 B3", "B3 C3", "C3 C4"];
    const shuffled = fc.shuffledSubarray(pieces, { minLength: pieces.length });
    const check = (order, flips) => {
      const members = order.map((spots, at) => ((flips >> at) & 1 ? spots.split(" ").reverse().join(" ") : spots));
      const tour = tourOf(members, { from: "Au" }, { places: [place("village", ["Au"], "A0")] });
      expect(tour).toMatchObject({ spots: ["A0 A1 B1 B2 B3 C3 C4"], isPartial: false, placeName: "Au" });
    };
    fc.assert(fc.property(shuffled, fc.nat(31), check), { seed: 1 });
  });

  test("covers any tangle of ways once, and draws nothing else", () => {
    const legs = [..."ABCD"].flatMap((column, at) =>
      [0, 1, 2].flatMap(row => [`${column}${row} ${column}${row + 1}`, `${column}${row} ${"BCDE"[at]}${row}`])
    );
    const check = members => {
      const drawn = tourOf(members).spots.flatMap(line =>
        line.split(" ").flatMap((spot, at, spots) => (at > 0 ? [spots[at - 1], spot].sort().join(" ") : []))
      );
      expect(drawn.sort()).toEqual(members.toSorted());
    };
    fc.assert(fc.property(fc.shuffledSubarray(legs, { minLength: 1 }), check), { seed: 1, numRuns: 200 });
  });

  test("is not bridged across a gap, which adds no length or ascent", () => {
    const tour = tourOf(["A4 A5", "A0 A1", "A2 A3"]);
    expect(tour).toMatchObject({ spots: ["A0 A1", "A2 A3", "A4 A5"], isPartial: true, lengthM: 1500, ascentM: 300 });
  });

  test("shows the break at a street crossing, but counts as whole", () => {
    expect(tourOf(["A0 A1", "A1.02 A3"])).toMatchObject({ spots: ["A0 A1", "A1.02 A3"], isPartial: false });
  });

  test("is no tour when only a corner of it lies in the region", () => {
    expect(tourOf(["A0 A1 ?"])).toBeUndefined();
  });

  test("is partial where a way or node is missing, or it leaves the region", () => {
    expect(tourOf(["A0 A1 ? A3 A4"])).toMatchObject({ spots: ["A0 A1", "A3 A4"], isPartial: true });
    const covers = (lon, lat) => lat < 47.01;
    expect(tourOf(["A0 A1 A2 A3"], {}, { covers })).toMatchObject({ spots: ["A0 A1 A2"], isPartial: true });
    expect(toursOf({ ways: [way(1, "A0 A2")], relations: [route(1, [1, 2])] })[0].isPartial).toBe(true);
  });

  test.each([{ distance: "7" }, { fixme: "continue to Balzers" }, { name: "Sattel - fixme" }, { roundtrip: "yes" }])(
    "is partial when its tags say that there is more: %o",
    tags => expect(tourOf(["A0 A1", "A1 A3"], tags).isPartial).toBe(true)
  );

  test("runs through a fork, with the branch after it, which is drawn but neither walked nor counted", () => {
    const tour = tourOf(["A2 B2", "A0 A1 A2 A3 A4"]);
    expect(tour).toMatchObject({ hasBranches: true, isPartial: false, lengthM: 2000, durationMin: 95 });
    expect([tour.spots.length, tour.profile.at(-1)[0]]).toEqual([2, 2000]);
    expect(tour.spots[0]).toBe("A0 A1 A2 A3 A4");
  });

  test("leaves out signed variants, and a way's overshoot at a junction", () => {
    const ways = [way(1, "A0 A2 A2.05"), way(2, "A2 C2"), way(3, "A0 C2", { sac_scale: "difficult_alpine_hiking" })];
    const [tour] = toursOf({ ways, relations: [route(1, [1, 2, "w3 alternative"])] });
    expect(tour).toMatchObject({ spots: ["A0 A2 C2"], hasBranches: false, sport: "hike" });
  });

  test("of a round trip comes back along its way in", () => {
    const tour = tourOf(["A1 B1 B2", "A0 A1", "A1 A2 B2"], { roundtrip: "yes" });
    expect(tour.spots[0]).toMatch(/^A0 A1 .. B2 .. A1 A0$/);
    expect(tour).toMatchObject({ isPartial: false, hasBranches: false });
  });

  test("passes a way twice when it is listed twice", () => {
    const ways = [way(1, "A0 A1"), way(2, "A1 A2"), way(3, "A1 B1")];
    expect(toursOf({ ways, relations: [route(1, [1, 2, 2, 3])] })[0].spots).toEqual(["A0 A1 A2 A1 B1"]);
  });

  test("does not climb the hill above a tunnel", () => {
    const altitudeAt = (lon, lat) => (lat > 47.005 && lat < 47.008 ? 1300 : 1000);
    const ways = [way(1, "A0 A1"), way(2, "A1 A2", { tunnel: "yes" }), way(3, "A2 A3")];
    expect(toursOf({ ways, relations: [route(1, [1, 2, 3])], altitudeAt })[0].ascentM).toBe(0);
  });
});

describe("a hike's direction", () => {
  const places = [place("village", ["Steg"], "A0"), place("hut", ["Pfälzerhütte"], "A4")];

  test("follows its title, however that is spelt", () => {
    const tour = tourOf(["A0 A2", "A2 A4"], { name: "Pfaelzerhuette - Gritsch - Steg", from: "Steg" }, { places });
    expect(tour).toMatchObject({ placeName: "Pfälzerhütte", ascentM: 0, descentM: 400 });
  });

  test("never starts on a summit, whose surveyed height is the highest point", () => {
    const region = { places: [places[0], place("peak", ["Galinakopf"], "A4", 1430)] };
    const tour = tourOf(["A4 A2", "A2 A0"], { name: "Galinakopf - Steg" }, region);
    expect(tour).toMatchObject({ placeName: "Steg", ascentM: 400, maxAltM: 1430 });
  });
});

describe("a title that names the line's ends", () => {
  const places = [place("village", ["Steg"], "A0"), place("peak", ["Schönberg"], "A4")];

  test.each([
    [{ name: "Schoenberg - Bergle - Steg" }, "Steg - Bergle - Schönberg"],
    [{ name: "Schönenberg - Alp" }, "Alp - Schönenberg"],
    [{ name: "Alp - Schönenberg" }, "Alp - Schönenberg"],
    [{ name: "Steg - Schoenberg" }, "Steg - Schönberg"],
    [{ name: "Etappe 2: Schönberg (FL) → Steg" }, "Etappe 2: Steg → Schönberg (FL)"],
    [{ name: "Schönberg - Parkplatz", route: "skitour" }, "Parkplatz - Schönberg"],
    [{ name: undefined, from: "Schönberg", to: "Steg", ref: "7" }, "Steg – Schönberg (7)"],
    [{ name: "Schönberg - Normalweg" }, "Schönberg - Normalweg"],
  ])("goes the way of the line: %o", (tags, title) => {
    const tour = tourOf(["A4 A2", "A2 A0"], tags, { places });
    expect(tour).toMatchObject({ id: "r1", title, spots: ["A0 A2 A4"] });
    expect(matchesQuery(searchText([title, ...tour.searchNames]), parseQuery(tags.name))).toBe(true);
  });

  test("turns with a stage that its tour walks backwards", () => {
    const relations = [route(10, ["r11", "r12"]), route(11, [1]), route(12, [2], { name: "Steg - Schönberg" })];
    const tours = toursOf({ ways: [way(1, "E4 A4"), way(2, "A0 A4")], relations, places });
    expect(tours.at(-1)).toMatchObject({ title: "Schönberg - Steg", spots: ["A4 A0"] });
  });
});

test("a tour, and its stage tour, is found by the mountain paths that it uses, but not by its streets", () => {
  const ways = [
    way(1, "A0 A1", { highway: "residential", name: "Dorfstrasse" }),
    way(2, "A1 A2", { highway: "track", name: "Alpstrasse", sac_scale: "hiking" }),
    way(3, "A2 A3", { name: "Fürstensteig", sac_scale: "mountain_hiking" }),
  ];
  const tours = toursOf({ ways, relations: [route(10, ["r11", "r12"]), route(11, [1]), route(12, [2, 3])] });
  expect(tours.map(tour => tour.searchNames)).toEqual([["Fürstensteig"], [], ["Fürstensteig"]]);
});

describe("routes on the very same line", () => {
  const ways = [way(1, "A0 A2"), way(2, "A2 A4"), way(3, "A2 B3 A4")];
  const build = (...relations) => toursOf({ ways, relations });

  test("are twins in either direction, but not with another sport or a detour", () => {
    const tours = build(route(1, [1, 2]), route(2, [2, 1]), route(3, [1, 3]), route(4, [1, 2], { route: "skitour" }));
    expect(tours.map(tour => twinKey(tour) === twinKey(tours[0]))).toEqual([true, true, false, false]);
  });

  test("are listed as the better described, with the other's name and harder grade", () => {
    const [plain, described] = build(route(1, [1, 2]), route(2, [1, 2], { description: "Steil" }));
    expect(mergeTwins([{ ...plain, grade: "T3", difficulty: 3 }, described])).toMatchObject([
      { id: "r2", description: "Steil", searchNames: ["Route 1"], grade: "T3", difficulty: 3 },
    ]);
  });

  test("never cost a stage tour a stage", () => {
    const stageTours = [route(10, ["r11", "r12"]), route(20, ["r21", "r12"])];
    const tours = build(
      route(1, [1], { description: "Steil" }),
      ...stageTours,
      route(11, [1]),
      route(12, [2]),
      route(21, [1])
    );
    expect(mergeTwins(tours.filter(tour => twinKey(tour) === twinKey(tours[0])))).toMatchObject([
      { id: "r11", searchNames: ["Route 1"], description: "Steil" },
      { id: "r21" },
    ]);
  });
});

describe("a route's title and names", () => {
  const places = [
    place("village", ["Urtijëi", "Ortisei", "St. Ulrich"], "A0"),
    place("hut", ["Raschötzhütte"], "A2"),
    place("hut", ["Brogleshütte"], "A4"),
    place("peak", ["Seceda"], "C2"),
  ];
  const unnamed = tags => tourOf(["A0 A4"], { name: undefined, ...tags }, { places });

  test("come from its ends or its number when it has no name", () => {
    expect(unnamed({ from: "Au", to: "Joch" }).title).toBe("Au – Joch");
    expect(unnamed({ ref: "35" }).title).toBe("Urtijëi – Brogleshütte (35)");
    expect(unnamed({ name: "Urtijëi - fixme" }).title).toBe("Urtijëi – Brogleshütte");
    expect(unnamed({})).toBeUndefined();
  });

  test("hold the places on the way in all languages, and no description is made up", () => {
    expect(tourOf(["A0 A4"], {}, { places })).toMatchObject({
      placeName: "Urtijëi",
      searchNames: ["Ortisei", "St. Ulrich", "Raschötzhütte", "Brogleshütte"],
      description: null,
    });
  });
});

test.each([{ route: "bicycle" }, { state: "proposed" }, { "disused:route": "hiking" }, { type: "network" }])(
  "%o is no tour",
  tags => expect(tourOf(["A0 A2"], tags)).toBeUndefined()
);

describe("a route made of routes", () => {
  const ways = [way(1, "A0 A2"), way(2, "A5 A2", { sac_scale: "alpine_hiking" }), way(3, "A5 C5 C3")];
  const stages = [route(11, [1]), route(12, [2]), route(13, [3])];
  const build = (members, more = []) => {
    const tours = toursOf({ ways, relations: [route(10, members, { type: "superroute" }), ...stages, ...more] });
    return Object.fromEntries(tours.map(tour => [tour.id, tour]));
  };

  test("lists its stages in order, each going on from the last, with summed totals", () => {
    const { r10, r11, r12, r13 } = build(["r11", "r12", "r13"]);
    expect(r10).toMatchObject({ stageIds: ["r11", "r12", "r13"], spots: ["A0 A2 A5 C5 C3"], isPartial: false });
    expect(r10).toMatchObject({ grade: "T4", hasUngradedSections: true });
    expect(r13).toMatchObject({ parentTourId: "r10", stageIndex: 2, spots: ["A5 C5 C3"] });
    for (const total of ["lengthM", "ascentM", "descentM", "durationMin"]) {
      expect(r10[total]).toBe(r11[total] + r12[total] + r13[total]);
    }
    expect(r10.profile.at(-1)[0]).toBe(r10.lengthM);
  });

  test("orders stages that are listed out of order", () => {
    expect(build(["r12", "r13", "r11"]).r10.stageIds).toEqual(["r11", "r12", "r13"]);
  });

  test("is partial when a stage is missing, and no tour when only one is left", () => {
    expect(build(["r11", "r99", "r13"]).r10).toMatchObject({ isPartial: true, spots: ["A0 A2", expect.any(String)] });
    const { r10, r11 } = build(["r11", "r98", "r99"]);
    expect([r10, r11.parentTourId]).toEqual([undefined, null]);
  });

  test("walks a shared stage in its own direction", () => {
    const tours = build(["r11", "r12"], [route(20, ["r13", "r12", "r11"])]);
    expect(tours.r10).toMatchObject({ spots: ["A0 A2 A5"], ascentM: 500, descentM: 0 });
    expect(tours.r20).toMatchObject({ spots: ["C3 C5 A5 A2 A0"], stageIds: ["r13", "r12x", "r11x"], descentM: 500 });
    expect(tours.r12x).toMatchObject({ spots: ["A5 A2"], ascentM: 0, descentM: 300, parentTourId: "r20" });
  });

  test("walks a stage tour within it backwards, stage by stage", () => {
    const { r20, r10x } = build(["r11", "r12"], [route(20, ["r13", "r10"])]);
    expect([r20.spots, r20.stageIds, r10x.stageIds]).toEqual([["C3 C5 A5 A2 A0"], ["r13", "r10x"], ["r12x", "r11x"]]);
  });

  test("may hold itself without harm", () => {
    expect(build(["r11", "r12", "r10", "r20"], [route(20, ["r10"])]).r10.stageIds).toEqual(["r11", "r12"]);
  });
});
