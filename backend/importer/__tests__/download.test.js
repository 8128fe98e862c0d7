import { randomBytes } from "node:crypto";
import { readFileSync, readdirSync, statSync } from "node:fs";
import path from "node:path";
import { setTimeout } from "node:timers/promises";
import { download } from "../inputs/download.js";
import { startFileServer } from "./support/fileServer.js";
import { createWorkshop } from "./support/fixtures.js";

const { newFile } = createWorkshop();
let files, server, folder;
const get = options => download(`${server.url}/alps.osm.pbf`, folder, { firstPauseMs: 1, attempts: 3, ...options });
const isCurrent = file => readFileSync(file).equals(files["/alps.osm.pbf"]);

const partBytes = () => {
  const part = readdirSync(folder).find(name => name.endsWith(".part"));
  return part ? statSync(path.join(folder, part)).size : 0;
};
const dropAfter = count => async (response, send) => {
  const wanted = partBytes() + count;
  send(count);
  while (partBytes() < wanted && !response.destroyed) await setTimeout(2);
  response.destroy();
};

beforeEach(async () => {
  files = { "/alps.osm.pbf": randomBytes(50_000) };
  server = await startFileServer(files);
  folder = newFile("-downloads");
});
afterEach(() => server.stop());

test("shows progress, and keeps the file for the next run", async () => {
  const fractions = [];
  const file = await get({ onProgress: (_, fraction) => fractions.push(fraction) });
  expect([isCurrent(file), fractions.at(-1)]).toEqual([true, 1]);
  expect(await get()).toBe(file);
  expect(server.requests).toHaveLength(1);
});

test("resumes after every dropped connection, as long as it gets further", async () => {
  server.faults.push(...Array.from({ length: 4 }, () => dropAfter(10_000)));
  expect(isCurrent(await get())).toBe(true);
  expect(server.requests.map(({ range }) => range)).toEqual([undefined, ...[1, 2, 3, 4].map(n => `bytes=${n}0000-`)]);
});

test("resumes in a later run, but starts again when the file has changed", async () => {
  for (const hasChanged of [false, true]) {
    folder = newFile("-downloads");
    server.faults.push(dropAfter(10_000));
    await expect(get({ attempts: 1 })).rejects.toThrow(/Could not download http.*alps\.osm\.pbf/);
    if (hasChanged) files["/alps.osm.pbf"] = randomBytes(60_000);
    expect(isCurrent(await get())).toBe(true);
    expect(server.requests.at(-1).range).toBe("bytes=10000-");
  }
});

test("tries again after a busy server and after one that hangs", async () => {
  server.faults.push(
    response => response.writeHead(503).end(),
    (_, send) => send(10)
  );
  expect(isCurrent(await get({ stallMs: 300, attempts: 20 }))).toBe(true);
});

test("gives up on a server that stays busy", async () => {
  server.faults.push(...Array.from({ length: 5 }, () => response => response.writeHead(503).end()));
  await expect(get()).rejects.toThrow("the server answered 503 Service Unavailable");
  expect(server.requests).toHaveLength(3);
});

test.each([
  ["404 Not Found", response => response.writeHead(404).end()],
  ["it is a web page", response => response.writeHead(200, { "content-type": "text/html" }).end("<p>Sign in")],
])("stops at once on %s, and keeps nothing", async (reason, fault) => {
  server.faults.push(fault);
  await expect(get()).rejects.toThrow(reason);
  expect([server.requests.length, readdirSync(folder)]).toEqual([1, []]);
});

test("refreshing replaces the kept file only when the server has another", async () => {
  const { ino } = statSync(await get());
  expect(statSync(await get({ refresh: true })).ino).toBe(ino);
  files["/alps.osm.pbf"] = randomBytes(100);
  expect(isCurrent(await get())).toBe(false);
  expect(isCurrent(await get({ refresh: true }))).toBe(true);
});
