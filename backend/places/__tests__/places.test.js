import { placePageSchema } from "#core/places/schemas.js";
import { describeWithRealData } from "../../__tests__/support/realData.js";
import { startTestServer } from "../../__tests__/support/testServer.js";
import { SAMPLE_BBOX } from "../../sample/extent.js";

let server;

const serve = region => {
  beforeAll(async () => {
    server = await startTestServer({ region });
  }, 120_000);
  afterAll(() => server.stop());
};
const get = query => server.app.inject({ url: "/api/places", query });
const page = async query => placePageSchema.parse((await get(query)).json());
const first = async query => (await page(query)).items[0];

describe("on the sample", () => {
  serve("sample");

  test.each([
    ["grosser velmer", "peak", "Großer Velmer"],
    ["velmferner huette", "hut", "Velmfernerhütte"],
    ["Sankt Orlen", "village", "St. Orlen"],
    ["pradalba", "village", "Zirmau - Pradalba"],
  ])("%s finds the %s first", async (q, kind, name) => expect(await first({ q })).toMatchObject({ kind, name }));

  test("a box is listed page by page, each place once", async () => {
    const bbox = SAMPLE_BBOX.join();
    const paged = [];
    let cursor = "";
    while (cursor !== null) {
      const { items, nextCursor } = await page({ bbox, cursor, limit: 7 });
      paged.push(...items);
      cursor = nextCursor;
    }
    expect(paged.length).toBeGreaterThan(30);
    expect(paged).toEqual((await page({ bbox })).items);
    expect(new Set(paged.map(({ id }) => id)).size).toBe(paged.length);
  });

  test("a box limits a search, and is empty beyond the map", async () => {
    expect(await first({ q: "velmer", bbox: "11.4,47.05,11.46,47.1" })).toBeUndefined();
    expect(await page({ bbox: "1,1,2,2" })).toEqual({ items: [], nextCursor: null });
  });

  test.each([{}, { q: "x".repeat(201) }, { q: "a", lat: "47" }, { bbox: "12,47,11,48" }, { q: "a", limit: "0" }])(
    "refuses bad query %#",
    async query => expect((await get(query)).statusCode).toBe(400)
  );
});

describeWithRealData("in Liechtenstein", () => {
  serve("liechtenstein");

  test.each([
    ["malbun", "Malbun"],
    ["vaduz", "Vaduz"],
    ["Pfaelzerhuette", "Pfälzerhütte"],
    ["pfälzer hütte", "Pfälzerhütte"],
    ["Pfälzerhüte", "Pfälzerhütte"],
    ["Nafkopf", "Naafkopf"],
  ])("%s finds %s first", async (q, name) => expect(await first({ q })).toMatchObject({ name }));

  test.each(["Gritsch", "Valüna", "Sücka", "Saminatal"])("%s is found", async q =>
    expect((await first({ q })).name).toContain(q)
  );

  test("every name that the map prints is a place's", async () => {
    const { atlas } = server.app.regions;
    const [{ bbox }] = atlas.regions;
    const names = [...atlas.places()].flatMap(place => place.names).join("\n");
    // A line that only grazes the box has its middle outside.
    const inner = bbox.map((edge, index) => edge + (index < 2 ? 0.01 : -0.01));
    const printed = atlas
      .features(17, inner)
      .flatMap(({ props }) => (props.name ? [props.name, ...(props.otherNames ?? [])] : []));
    expect(printed.length).toBeGreaterThan(1000);
    expect(printed.filter(name => !names.includes(name))).toEqual([]);
  });

  test("a hut has what the data says of it, and null for the rest", async () => {
    expect((await first({ q: "Pfälzerhütte" })).hut).toEqual({
      phone: "+423 263 36 79",
      season: null,
      beds: 80,
      hasWinterRoom: true,
      winterRoomBeds: 4,
      website: "https://www.alpenverein.li/huetten/pfaelzerhuette-2108m",
    });
    expect((await first({ q: "Gafadurahütte" })).hut).toMatchObject({ phone: "+423 787 14 28", hasWinterRoom: null });
  });

  test("a mountain path of several ways is one place, and a street is none", async () => {
    expect((await page({ q: "Fürstensteig" })).items).toMatchObject([
      { kind: "path", name: "Fürstensteig", lon: expect.closeTo(9.55, 1), lat: expect.closeTo(47.15, 1) },
    ]);
    expect(await first({ q: "Äulestrasse" })).toBeUndefined();
  });
});
