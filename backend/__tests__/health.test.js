import { copyFileSync, rmSync, truncateSync } from "node:fs";
import { jest } from "@jest/globals";
import { createWorkshop } from "../importer/__tests__/support/fixtures.js";
import { regionPath } from "../region/regionFolder.js";
import { watchRegions } from "../region/watchRegions.js";
import { startTestServer } from "./support/testServer.js";

const { newFile, imported } = createWorkshop();

let app, stop, dataDir;
const logged = [];

beforeAll(async () => {
  dataDir = newFile("-data");
  await imported({ dataDir });
  copyFileSync(regionPath(dataDir, "test"), regionPath(dataDir, "cut"));
  truncateSync(regionPath(dataDir, "cut"), 10_000);
  const logging = jest.spyOn(console, "error").mockImplementation(line => logged.push(line));
  ({ app, stop } = await startTestServer({ dataDir, environment: { LOG_LEVEL: "silent" } }));
  logging.mockRestore();
});
afterAll(() => stop());
afterEach(() => jest.restoreAllMocks());

const health = async () => {
  const reply = await app.inject("/api/health");
  const { error, problems = [] } = reply.json();
  return [reply.statusCode, ...[error ?? [], problems].flat().map(({ code }) => code)];
};

test("a server starts with one damaged region of two, and says so", async () => {
  expect(logged).toEqual([expect.stringMatching(/cut\.region is damaged.*Rebuild it with/)]);
  expect(await health()).toEqual([200, "region_damaged"]);
  expect((await app.inject("/api/spot?lon=11.05&lat=47.02")).json().altM).toBeCloseTo(1500, 0);
});

test("with no readable region, it does not start", async () => {
  const otherDir = newFile("-data");
  await imported({ dataDir: otherDir });
  rmSync(regionPath(otherDir, "test"));
  copyFileSync(regionPath(dataDir, "cut"), regionPath(otherDir, "cut"));
  expect(() => watchRegions(otherDir)).toThrow(/cut\.region is damaged/);
});

test("health tells of a server that takes no more", async () => {
  app.settings.diskReserveBytes = 1e18;
  expect(await health()).toEqual([200, "region_damaged", "server_full"]);
  app.settings.diskReserveBytes = undefined;
});

test("health answers while the database does not, and recovers with it", async () => {
  let thaw;
  const thawed = new Promise(resolve => (thaw = resolve));
  const executor = app.db.getExecutor();
  const provide = executor.provideConnection.bind(executor);
  jest.spyOn(executor, "provideConnection").mockImplementation(use => thawed.then(() => provide(use)));
  expect(await health()).toEqual([503, "no_database"]);
  thaw();
  expect(await health()).toEqual([200, "region_damaged"]);
});

test("a write that finds the disk full answers 507, and health no longer says 200", async () => {
  const full = Object.assign(new Error("database or disk is full"), { code: "SQLITE_FULL" });
  jest.spyOn(app.sessions, "rotate").mockRejectedValue(full);
  const reply = await app.inject({ method: "POST", url: "/api/auth/refresh", payload: { refreshToken: "any" } });
  expect([reply.statusCode, reply.json().error.code]).toEqual([507, "server_full"]);
  expect(await health()).toEqual([503, "disk_full", "region_damaged"]);
});
