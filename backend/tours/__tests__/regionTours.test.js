import { lineLengthM, linesOf } from "#core/geo/distance.js";
import { SPORTS } from "#core/tours/sports.js";
import { describeWithRealData } from "../../__tests__/support/realData.js";
import { startTestServer } from "../../__tests__/support/testServer.js";

let server;
const get = async url => (await server.app.inject(url)).json();
const list = async (query = "") => (await get(`/api/tours?limit=500&${query}`)).items;

const useRegion = region => {
  beforeAll(async () => (server = await startTestServer({ region })));
  afterAll(() => server.stop());

  test("every tour's figures, line and profile agree", async () => {
    for (const { id } of await list()) {
      const { lengthM, geometry, profile, startLon, startLat, hasBranches } = await get(`/api/tours/${id}`);
      const lines = linesOf(geometry).slice(0, hasBranches ? profile.at(-1).segment + 1 : undefined);
      const drawnM = lines.reduce((sum, line) => sum + lineLengthM(line), 0);
      expect(Math.abs(drawnM - lengthM)).toBeLessThan(2 + lengthM / 1000);
      expect(profile.at(-1)).toMatchObject({ distanceM: lengthM, segment: lines.length - 1 });
      expect(lines[0][0]).toEqual([startLon, startLat]);
    }
  });
};

describe("the sample", () => {
  useRegion("sample");

  test("has tours of every sport, all marked as invented", async () => {
    const tours = await list();
    expect(new Set(tours.map(tour => tour.sport))).toEqual(new Set(SPORTS));
    expect(tours.every(tour => tour.isSample)).toBe(true);
  });

  test("lists its via ferratas alone, by ascending duration", async () => {
    const tours = await list("sport=via_ferrata&sort=duration");
    const durations = tours.map(tour => tour.durationMin);
    expect(tours.length).toBeGreaterThan(2);
    expect(tours.every(tour => tour.sport === "via_ferrata")).toBe(true);
    expect(durations).toEqual(durations.toSorted((a, b) => a - b));
  });

  test("has a tour of three stages, as long as their sum", async () => {
    const { id } = (await list()).find(tour => tour.stageCount === 3);
    const { stages, lengthM, isPartial } = await get(`/api/tours/${id}`);
    expect(stages.map(stage => stage.stageIndex)).toEqual([0, 1, 2]);
    expect([lengthM, isPartial]).toEqual([stages.reduce((sum, stage) => sum + stage.lengthM, 0), false]);
  });
});

describeWithRealData("Liechtenstein", () => {
  useRegion("liechtenstein");

  test.each([
    ["Naafkopf", 2571, "Malbun", "T3", ["Tälihöhi", "Pfälzerhütte"], 14.7],
    ["Naafkopf (Steg)", 2571, "Steg", "T3", ["Valüna", "Pfälzerhütte"], 18.4],
    ["Schönberg", 2104, "Malbun", "T2", ["Sassförkle"], 10.2],
    ["Augstenberg", 2359, "Malbun", "T2", ["Sareiserjoch", "Fürstin-Gina-Weg"], 9.2],
    ["Rappastein", 2222, "Sücka", "T3", ["Kolm", "Goldlochspitz"], 12],
    ["Drei Schwestern", 2051, "Gaflei", "T4", ["Fürstensteig", "Kuhgrat", "Garsellikopf"], 13.2],
    ["Drei Schwestern (Planken)", 2051, "Planken", "T4", ["Gafadurahütte", "Sarojasattel"], 9.2],
  ])("has the usual whole day for %s", async (title, goalAltM, placeName, grade, places, lengthKm) => {
    const day = (await list(`q=${places.join(" ")}`)).find(tour => tour.title === title);
    expect(day).toMatchObject({ isComposed: true, shape: "there_and_back", goalAltM, placeName, grade });
    expect(day.lengthM / 1000).toBeCloseTo(lengthKm, 0);
    expect(day.maxAltM).toBeGreaterThanOrEqual(goalAltM);
  });

  test("goes up the Naafkopf from its hut, though its mapped name has the summit first", async () => {
    expect(await list("q=Naafkopf Pfälzerhütte&sort=length")).toContainEqual(
      expect.objectContaining({ id: "r3975157", placeName: "Pfälzerhütte", grade: "T3", descentM: 0, maxAltM: 2571 })
    );
  });

  test.each([
    ["r3972280", "Steg - Schönberg"],
    ["r3975157", "Pfälzerhütte - Naafkopf"],
    ["r3973110", "Sücka - Rappastein"],
    ["r3997239", "Malbun - Galinakopf"],
    ["r3960482", "Lawena - Falknis"],
  ])("titles %s in the direction of its line: %s", async (id, title) => {
    expect(await get(`/api/tours/${id}`)).toMatchObject({ title });
  });

  test("finds the tours over the Fürstensteig", async () => {
    expect((await list("q=Fürstensteig")).map(tour => tour.title)).toContain("Gaflei - Planken");
  });

  test("finds tours by a small place on the way, and after a slip", async () => {
    expect((await list("q=Sücka")).map(tour => tour.title)).toContain("Gafadurahütte - Silum - Steg");
    expect((await list("q=Nafkopf")).map(tour => tour.id)).toContain("r3975157");
  });

  test("has no two equal titles, and no start far from its place", async () => {
    const tours = await list();
    expect(new Set(tours.map(tour => tour.title)).size).toBe(tours.length);
    expect(tours.find(tour => tour.title === "Guschg - Steg").placeName).not.toBe("Malbun");
  });

  test("lists a line once, under both its names, and keeps different lines of one title", async () => {
    const ids = (await list("q=Gafadurahuette - Gaflei")).map(tour => tour.id);
    expect(ids).toContain("r3990465");
    expect(ids).not.toContain("r3992774");
    expect((await list("q=Werdenberger Weite")).map(tour => tour.id)).toEqual(["r16390713"]);
    const namesakes = (await list()).filter(tour => /^Gafleisattel - .*Prafazei$/.test(tour.title));
    expect(namesakes.map(tour => tour.lengthM)).toEqual([4345, 3716]);
  });

  test("does not pass off its piece of a long-distance route as the whole", async () => {
    expect(await get("/api/tours/r193073")).toMatchObject({
      title: "Zentralalpenweg 02",
      isPartial: true,
      geometry: { type: "MultiLineString" },
      credit: "© OpenStreetMap contributors",
    });
  });

  test("has the Fürstin-Gina-Weg in five stages", async () => {
    const { stages } = await get("/api/tours/r16246012");
    expect(stages.map(stage => stage.title.split(" – ")[0])).toEqual([
      "Sareis",
      "Sareiserjoch",
      "Augstenberg",
      "Pfälzerhütte",
      "Vaduzer Täli",
    ]);
  });
});
