import { spawnSync } from "node:child_process";
import { mkdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import path from "node:path";
import { gpx as file, point, toursIn, track } from "#core/gpx/__tests__/support/files.js";
import { measureContent } from "#core/own-tours/describeTour.js";
import { CLI } from "../../../scripts/serverProcess.cjs";
import { describeWithRealData, realData } from "../../__tests__/support/realData.js";
import { registerMember, startTestServer } from "../../__tests__/support/testServer.js";
import { importGpx } from "../gpx/importGpx.js";
import { saveCatalogueTours } from "../saveCatalogueTours.js";
import { makeTour } from "./support/makeTour.js";

const gpx = (head, heights = [1000, 1400]) => {
  const points = heights.map((ele, at) => `<trkpt lat="${47 + at / 100}" lon="11"><ele>${ele}</ele></trkpt>`);
  return `<?xml version="1.0" encoding="UTF-8"?><gpx><trk>${head}<trkseg>${points.join("")}</trkseg></trk></gpx>`;
};

let app, dataDir, stop;
beforeEach(async () => ({ app, dataDir, stop } = await startTestServer({ region: "empty" })));
afterEach(() => stop());

const folderWith = files => {
  const folder = path.join(dataDir, "club");
  mkdirSync(folder, { recursive: true });
  for (const [name, content] of Object.entries(files)) writeFileSync(path.join(folder, name), content);
  return folder;
};
const runCli = (...args) =>
  spawnSync(process.execPath, [CLI, ...args], {
    env: { ...process.env, ALPINE_DATA_DIR: dataDir, DATABASE_URL: app.settings.databaseUrl },
    encoding: "utf8",
  });
const runCommand = (...args) => runCli("import-gpx", ...args);
const importAll = async (folder, atlas = app.regions.atlas) => {
  const results = [];
  for await (const result of importGpx(app.db, atlas, [folder])) results.push(result);
  return results;
};
const served = async () => (await app.inject("/api/tours?sort=distance&lat=47&lon=11")).json().items;

test("a running server shows a club's files, each once, and a bad one is named and skipped", async () => {
  expect(await served()).toEqual([]);
  const named = gpx("<name> Großer\n Hengst </name><type>hiking</type>");
  const folder = folderWith({
    "a.gpx": `\uFEFF${named}`,
    "copy.gpx": named,
    "Rosskopf.GPX": gpx(""),
    "bad.gpx": "<gpx",
    "watch.fit": "",
  });
  const { status, stdout, stderr } = runCommand(folder);
  expect([status, stdout]).toEqual([0, expect.stringContaining("2 added, 0 changed, 1 already there, 2 skipped.")]);
  expect(stderr).toMatch(/^Skipped bad.gpx: it is not a GPX file.*\nSkipped watch.fit: it is a FIT file/);
  const tours = await served();
  expect(tours).toMatchObject([
    { title: "Großer Hengst", sport: "hike", lengthM: 1112, ascentM: 400, difficulty: null, source: "catalog" },
    { title: "Rosskopf", sport: "other" },
  ]);

  runCommand(folder, "--sport", "ski_tour");
  expect(await served()).toMatchObject(tours.map(({ id }) => ({ id, sport: "ski_tour" })));
});

test("a wrong tour is removed by its printed id, a map's tour is not, and the file can be added again", async () => {
  await saveCatalogueTours(app.db, [makeTour({ id: "r1", title: "Mapped", origin: "osm" })]);
  const folder = folderWith({ "Wrong.gpx": gpx("") });
  const [id] = runCommand(path.join(folder, "Wrong.gpx")).stdout.match(/g[0-9a-f]{12}/);
  const titles = async () => (await served()).map(({ title }) => title).sort();

  const refused = runCli("remove-gpx", id, "r1");
  expect([refused.status, refused.stderr]).toEqual([1, expect.stringContaining("the id r1. Nothing was removed.")]);
  expect(await titles()).toEqual(["Mapped", "Wrong"]);

  expect(runCli("remove-gpx", id, id).stdout).toBe(`Removed ${id}: "Wrong"\n`);
  expect(await titles()).toEqual(["Mapped"]);
  await importAll(folder);
  expect(await titles()).toEqual(["Mapped", "Wrong"]);
});

test("the command fails in one line when there is nothing to read", () => {
  const { status, stderr } = runCommand(path.join(dataDir, "nowhere"));
  expect([status, stderr]).toEqual([1, expect.stringMatching(/^.*no file or folder .*nowhere.\n$/)]);
});

const outcomesOf = async files => {
  rmSync(path.join(dataDir, "club"), { recursive: true, force: true });
  const results = (await importAll(folderWith(files))).filter(({ tour }) => tour);
  return results.map(({ outcome, tour }) => [outcome, tour.id, tour.title]);
};
const stray = (text, at) => (at === 9 ? text.replace('lon="11"', 'lon="11.2"') : text);

test("a renamed or corrected file updates its tour, and another tour on the same way does not", async () => {
  const [[, id]] = await outcomesOf({ "Old.gpx": file(track()) });
  expect(await outcomesOf({ "New.gpx": file(track()) })).toEqual([["updated", id, "New"]]);
  expect(await outcomesOf({ "x.gpx": file(track("<name>Grat</name>", { change: stray })) })).toEqual([
    ["updated", id, "Grat"],
  ]);
  const redrawn = file(track("<name>Grat</name>", { lat: 47.0001 }));
  expect(await outcomesOf({ "y.gpx": redrawn })).toEqual([["updated", id, "Grat"]]);

  const club = {
    "a.gpx": redrawn.replace("Grat", "Winter"),
    "y.gpx": redrawn,
    "z.gpx": file(track("<name>Grat</name>", { lat: 47.3 })),
  };
  const first = await outcomesOf(club);
  expect(first.map(([outcome, , title]) => `${outcome} ${title}`)).toEqual([
    "known Grat",
    "added Grat",
    "added Winter",
  ]);
  expect((await outcomesOf(club)).sort()).toEqual(first.map(([, ...tour]) => ["known", ...tour]).sort());
});

test("tours of 0.1.0, which kept stray fixes and joined all tracks, keep their ids", async () => {
  const lineOf = text =>
    [...text.matchAll(/lat="(.+?)" lon="(.+?)"/g)].map(([, lat, lon]) => [Number(lon), Number(lat)]);
  const former = (id, title, tracks) => {
    const geometry = { type: "MultiLineString", coordinates: tracks.map(lineOf) };
    const [startLon, startLat] = geometry.coordinates[0][0];
    return makeTour({ id, title, origin: "gpx", geometry, startLon, startLat });
  };
  const strayed = [track("<name>Track 001</name>", { change: stray })];
  const days = [46, 46.2, 46.4].map(lat => track("<name>ACTIVE LOG</name>", { lat }));
  await saveCatalogueTours(app.db, [former("g1", "Track 001", strayed), former("g2", "ACTIVE LOG", days)]);
  const outcomes = await outcomesOf({ "Grat.gpx": file(strayed), "Week.gpx": file(days.join("")) });
  expect(outcomes.filter(([outcome]) => outcome === "updated")).toEqual([
    ["updated", "g1", "Grat"],
    ["updated", "g2", "Week (1)"],
  ]);
  expect(await served()).toHaveLength(4);
});

test("a tour goes out as GPX with its heights and waypoints", async () => {
  const [[, id]] = await outcomesOf({ "Höll.gpx": file(point(47, "<name>Depot</name>", "wpt") + track()) });
  const reply = await app.inject(`/api/tours/${id}/gpx`);
  expect(reply.headers).toMatchObject({
    "content-type": "application/gpx+xml; charset=utf-8",
    "content-disposition": `attachment; filename="Holl.gpx"; filename*=UTF-8''H%C3%B6ll.gpx`,
  });
  const [copy] = toursIn(reply.body);
  expect([copy.title, copy.landmarks[0].name, measureContent(copy).ascentM]).toEqual([
    "Höll",
    "Depot",
    (await served())[0].ascentM,
  ]);
});

test("others get a member's tour only once it is public, without its times and far waypoints", async () => {
  const { accessToken } = await registerMember(app);
  const headers = { authorization: `Bearer ${accessToken}` };
  const waypoints = point(47, "<name>Depot</name>", "wpt") + point(48, "<name>Home</name>", "wpt");
  const [tour] = toursIn(file(waypoints + track()));
  const put = body => app.inject({ method: "PUT", url: "/api/tours/mine", headers, body });
  const saved = (await put(tour)).json();
  expect((await app.inject("/api/tours/mine/gpx")).statusCode).toBe(404);
  await put({ ...saved, visibility: "public" });
  const parts = async options => {
    const { body } = await app.inject({ url: "/api/tours/mine/gpx", ...options });
    return ["<ele>", "Depot", "Home", "<time>"].filter(part => body.includes(part));
  };
  expect([await parts(), (await parts({ headers })).length]).toEqual([["<ele>", "Depot"], 4]);
});

test("a track without heights takes the terrain's, but never the sample's", async () => {
  const folder = folderWith({ "a.gpx": gpx("", ["", ""]) });
  const atlas = sample => ({ regions: [{ sample }], altitudeAt: (lon, lat) => (lat - 47) * 20_000, places: () => [] });
  expect((await importAll(folder, atlas(true)))[0].tour).toMatchObject({ ascentM: null, durationMin: null });
  expect((await importAll(folder, atlas(false)))[0].outcome).toBe("updated");
  expect((await importAll(folder, atlas(true)))[0].outcome).toBe("known");
  expect((await served())[0].ascentM).toBeCloseTo(200, -1);
});

describeWithRealData("files from devices and apps", () => {
  test("have their known lengths, and those without a line are skipped", async () => {
    const expected = JSON.parse(readFileSync(realData("gpx/expected.json")));
    const lengths = {};
    for (const { file: name, tour } of await importAll(realData("gpx"))) {
      lengths[name] = (lengths[name] ?? 0) + (tour?.lengthM ?? 0);
    }
    expect(Object.keys(lengths)).toEqual(expect.arrayContaining(Object.keys(expected)));
    for (const [name, { trackLengthM, routeLengthM }] of Object.entries(expected)) {
      expect([name, Math.abs(lengths[name] - (trackLengthM || routeLengthM)) <= 2]).toEqual([name, true]);
    }
  });
});
