import { elevationSchema } from "#core/elevation/schemas.js";
import { makeDataDir } from "../../__tests__/support/sampleData.js";
import { startTestServer } from "../../__tests__/support/testServer.js";
import { importSlope } from "./slopeRegion.js";

let server;
const ask = points => server.app.inject({ method: "POST", url: "/api/elevation", payload: { points } });
const samplesAlong = async (...lons) =>
  elevationSchema.parse((await ask(lons.map(lon => ({ lon, lat: 47.015 })))).json()).samples;

beforeAll(async () => {
  const dataDir = makeDataDir("empty");
  await importSlope(dataDir, 1000);
  server = await startTestServer({ dataDir });
});

afterAll(() => server.stop());

test("one point gives its altitude", async () => {
  expect(await samplesAlong(11.025)).toEqual([
    { distanceM: 0, lon: 11.025, lat: 47.015, altM: expect.closeTo(1500, 0) },
  ]);
});

test("a line gives the ground's altitude every 25 m and at its end", async () => {
  const samples = await samplesAlong(11.01, 11.02);
  expect(samples.slice(-3).map(({ distanceM }) => Math.round(distanceM))).toEqual([725, 750, 758]);
  for (const { lon, altM } of samples) expect(altM).toBeCloseTo(1000 + (lon - 11) * 20_000, 0);
});

test("ground beyond the terrain is unknown, not zero", async () => {
  const samples = await samplesAlong(11.045, 11.1);
  expect([samples[0].altM, samples.at(-1).altM]).toEqual([expect.closeTo(1900, 0), null]);
});

test.each([
  ["no point", [], "points"],
  ["latitude 100", [{ lon: 11, lat: 100 }], "points.0.lat"],
  ["10,000 points", Array(10_000).fill({ lon: 11, lat: 47 }), "5000"],
  ["a line to another continent", [11, 120].map(lon => ({ lon, lat: 47 })), "500 km"],
])("%s is refused", async (_, points, cause) => {
  const reply = await ask(points);
  expect([reply.statusCode, reply.json().error.message]).toEqual([400, expect.stringContaining(cause)]);
});

test("a spot gives its height, slope and aspect, and nothing beyond the terrain", async () => {
  const spotAt = async lon => (await server.app.inject(`/api/spot?lat=47.015&lon=${lon}`)).json();
  expect(await spotAt(11.025)).toMatchObject({ altM: expect.closeTo(1500, 0), slopeDeg: 15, aspectDeg: 270 });
  expect(await spotAt(11.1)).toEqual({ altM: null, slopeDeg: null, aspectDeg: null, resolutionM: null });
});
