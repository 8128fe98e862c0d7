import { minutesBack } from "#core/tours/duration.js";
import { tellApart } from "../namesakes.js";
import { place, route, toursOf, way } from "./support/gridRegion.js";

const tourOn = (spots, { tags, wayTags, ...region } = {}) =>
  toursOf({ ways: [way(1, spots, wayTags)], relations: [route(1, [1], tags)], ...region })[0];

describe("closures", () => {
  const OPEN = { isClosed: false, isSeasonal: false, closedWhen: [] };

  test.each([
    [{ tags: { state: "closed" } }],
    [{ tags: { name: "Gratweg (gesperrt)" } }],
    [{ wayTags: { foot: "no" } }],
    [{ wayTags: { access: "private" } }],
    [{ wayTags: { highway: undefined, "disused:highway": "path" } }],
    [{ gates: new Map([["A1", { isClosed: true }]]) }],
  ])("mark a route closed, and cost it its stars: %j", given =>
    expect(tourOn("A0 A1 A4", given)).toMatchObject({ ...OPEN, isClosed: true, quality: 1 })
  );

  test.each([
    [{ wayTags: { access: "private", foot: "yes" } }],
    [{ wayTags: { "abandoned:highway": "track" } }],
    [{ tags: { route: "skitour", seasonal: "winter" }, wayTags: { foot: "no" } }],
  ])("leave a route open: %j", given => expect(tourOn("A0 A4", given)).toMatchObject(OPEN));

  test("of a season keep the mapper's words", () => {
    const tags = {
      highway: "via_ferrata",
      name: "Sommersteig",
      foot: "yes",
      "access:conditional": "no @ (Nov 1-Apr 30)",
    };
    expect(toursOf({ ways: [way(1, "A0 A1", tags)] })).toMatchObject([
      { isClosed: false, isSeasonal: true, closedWhen: ["Nov 1-Apr 30"] },
    ]);
  });

  test("of one part close the whole ferrata, and the whole stage tour", () => {
    const cable = { highway: "via_ferrata", name: "Eisenweg" };
    const ways = [way(1, "A0 A1", cable), way(2, "A1 A2", { ...cable, access: "no" })];
    expect(toursOf({ ways })).toMatchObject([{ isClosed: true, lengthM: 1000 }]);
    const relations = [route(10, ["r11", "r12"]), route(11, [1]), route(12, [2])];
    expect(toursOf({ ways, relations }).flatMap(tour => (tour.isClosed ? tour.id : []))).toEqual(["r10", "r12", "w1"]);
  });
});

test.each([
  [{ route: "snowshoe" }, true],
  [{ route: "piste", "piste:type": "hike" }, true],
  [{ route: "piste", "piste:type": "sled" }, true],
  [{ name: "Winterwanderweg Steg" }, true],
  [{ name: "Winterstaude" }, false],
])("%j is a winter tour: %s", (tags, isWinter) => expect(tourOn("A0 A4", { tags }).isWinter).toBe(isWinter));

test.each([
  ["A0 A4", "one_way"],
  ["A0 A4 C4 C0 A0", "loop"],
  ["A0 A1 A3 C3 C1 A1 A0", "loop"],
  ["A0 A4 B4 A4 A0", "there_and_back"],
])("%s is %s", (spots, shape) => expect(tourOn(spots).shape).toBe(shape));

test("the figures are for the climb alone only where the line holds no approach", () => {
  const ways = [way(1, "A0 A3"), way(2, "A3 A4", { highway: "via_ferrata", via_ferrata_scale: "3", name: "Eisenweg" })];
  expect(toursOf({ ways, relations: [route(1, [1, 2])] })).toMatchObject([
    { sport: "via_ferrata", isClimbOnly: false },
    { sport: "via_ferrata", isClimbOnly: true },
  ]);
});

describe("the time", () => {
  test("back is given for a one-way tour only", () => {
    expect([tourOn("A0 A4"), tourOn("A0 A4 A0")].map(minutesBack)).toEqual([78, null]);
  });

  test("of a ski tour is walked uphill and skied downhill", () => {
    const [up, upAndDown] = ["A0 A4", "A0 A4 A0"].map(spots => tourOn(spots, { tags: { route: "skitour" } }));
    expect([up.durationMin, minutesBack(up)]).toEqual([95, 36]);
    expect(upAndDown.durationMin).toBeCloseTo(95 + 36, -1);
  });
});

test.each([
  ["a short leg", "A0 A2", { name: "Au - Post" }, true],
  ["a leg of three hours", "A0 A9", { name: "Au - Joch" }, false],
  ["two hours to a hut", "C0 C6", { name: "Au - Hütte" }, false],
  ["a fragment", "A0 A9 ?", {}, true],
  ["the long part of a well-known route", "A0 A9 ?", { network: "nwn" }, false],
  ["a short loop", "A0 A1 B1 B0 A0", { name: "Au - See - Au" }, false],
  ["a short ski run", "A0 A1", { route: "skitour" }, false],
])("%s is minor or not", (name, spots, tags, isMinor) =>
  expect(tourOn(spots, { tags, places: [place("hut", ["Hütte"], "C6")] }).isMinor).toBe(isMinor)
);

test("stars tell a summit path from the road there, and both from a well-known valley stage", () => {
  const places = [place("peak", ["Kopf"], "A12"), place("hut", ["Hütte"], "A6")];
  const tours = [
    tourOn("A0 A12", { places }),
    tourOn("A0 A12", { places, wayTags: { highway: "track" } }),
    tourOn("C0 T0", { places, tags: { network: "iwn" }, wayTags: { highway: "track" } }),
  ];
  expect(tours.map(tour => tour.quality)).toEqual([5, 4, 2]);
});

describe("names", () => {
  const farm = place("farm", ["Sücka"], "A0");

  test("of the start are those of a place at the start, or none", () => {
    const places = [place("village", ["Malbun"], "F0")];
    expect([{ places }, { places: [...places, farm] }].map(region => tourOn("A0 A4", region).placeName)).toEqual([
      null,
      "Sücka",
    ]);
  });

  test("of small places on the way find a tour", () =>
    expect(tourOn("C0 A0 A4", { places: [farm] }).searchNames).toEqual(["Sücka"]));

  test.each([
    ["Suecka - Pfaelzerhuette", "Sücka - Pfälzerhütte"],
    ["Suecka - Rappenstein", "Sücka - Rappastein"],
    ["Tauernweg zur Feldkircher Huette", "Tauernweg zur Feldkircher Hütte"],
    ["Aufstiegsroute", "Rappastein: Aufstiegsroute"],
    ["Freeride 2", "Rappastein: Freeride 2"],
  ])("in the title %s read %s", (name, title) => {
    const places = [place("hut", ["Pfälzerhütte"], "A3"), place("peak", ["Rappastein"], "A4")];
    expect(tourOn("A0 A4", { tags: { name }, places: [...places, farm] }).title).toBe(title);
  });

  test("tell equal titles apart", () => {
    const titles = (title, ...tours) =>
      tellApart(tours.map(([placeName, ...searchNames]) => ({ title, placeName, searchNames }))).map(
        tour => tour.title
      );
    expect(titles("Panoramaweg", ["Au"], ["Steg"])).toEqual(["Panoramaweg (Au)", "Panoramaweg (Steg)"]);
    expect(titles("Au - Joch", ["Au", "See", "Alp"], ["Au", "See"])).toEqual(["Au - Alp - Joch", "Au - Joch"]);
  });
});
