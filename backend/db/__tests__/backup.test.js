import { execFile, spawn } from "node:child_process";
import { once } from "node:events";
import { existsSync, mkdirSync, readdirSync, readFileSync, writeFileSync } from "node:fs";
import path from "node:path";
import Database from "better-sqlite3";
import { CLI } from "../../../scripts/serverProcess.cjs";
import { dataSettings } from "../../__tests__/support/dataSettings.js";
import { registerMember, startTestServer } from "../../__tests__/support/testServer.js";
import { callsOf } from "../../own-tours/__tests__/support/api.js";
import { picture, recordedTour } from "../../own-tours/__tests__/support/tours.js";
import { restoreBackup } from "../backup.js";
import { openDatabase, openDatabaseFile } from "../open.js";
import { writeAlone } from "../portable.js";

let server, member, calls, backupFile;

const run = async (dataDir, ...args) => {
  const env = { ...process.env, ...(await dataSettings(dataDir)) };
  return new Promise(resolve =>
    execFile(process.execPath, [CLI, ...args], { env }, (error, stdout, stderr) =>
      resolve({ code: error?.code ?? 0, stdout, stderr })
    )
  );
};

const everythingOf = async (app, headers) => {
  const { get, list, call } = callsOf(app, headers);
  return {
    tour: (await get("kept-tour")).json(),
    photo: (await call("GET", "/api/tours/kept-tour/photos/kept-photo")).rawPayload,
    list: (await list({ limit: 500, sort: "distance", lat: 47, lon: 11 })).items.map(({ id }) => id),
    favourites: (await call("GET", "/api/favourites")).json(),
  };
};

beforeAll(async () => {
  server = await startTestServer();
  member = await registerMember(server.app);
  calls = callsOf(server.app, member.headers);
  await calls.put("kept-tour", recordedTour({ title: "Öfner Scharte <b>", visibility: "public" }));
  await calls.postPhoto("kept-tour", await picture().jpeg().toBuffer(), { id: "kept-photo" });
  await calls.call("PUT", "/api/favourites/kept-tour");
  backupFile = path.join(server.dataDir, "backup.sqlite");
  const { stdout } = await run(server.dataDir, "backup", backupFile);
  expect(stdout).toMatch(/of (\/.*alpine\.sqlite|the PostgreSQL database \S+ at [\d.:]+) are saved/);
});
afterAll(() => server.stop());

test("a backup comes back whole while the server runs, and what it replaced is kept", async () => {
  const before = await everythingOf(server.app, member.headers);
  expect(before.tour.photos).toHaveLength(1);
  const { catalogueRevision } = (await server.app.inject("/api/health")).json();
  await calls.put("kept-tour", { ...before.tour, title: "Spoilt" });
  await server.app.db.deleteFrom("photos").execute();
  await calls.put("later-tour", recordedTour({ visibility: "public" }));
  await calls.list({ sort: "distance", lat: 47, lon: 11 });

  const { stdout } = await run(server.dataDir, "restore", backupFile);
  expect(await everythingOf(server.app, member.headers)).toEqual(before);
  expect((await server.app.inject("/api/health")).json().catalogueRevision).not.toBe(catalogueRevision);

  await run(server.dataDir, "restore", /is in (.+)\.\n/.exec(stdout)[1]);
  expect((await calls.get("later-tour")).statusCode).toBe(200);
});

test("a backup moves members and their tours to a new server", async () => {
  const other = await startTestServer();
  await run(other.dataDir, "restore", backupFile);
  const { accessToken } = (await other.app.inject({ method: "POST", url: "/api/auth/login", payload: member })).json();
  const { tour } = await everythingOf(other.app, { authorization: `Bearer ${accessToken}` });
  await other.stop();
  expect(tour.title).toBe("Öfner Scharte <b>");
});

test.each([
  ["an empty file", file => writeFileSync(file, ""), /not a whole/],
  ["a text", file => writeFileSync(file, "not a database ".repeat(100)), /not a whole/],
  ["a cut-off backup", file => writeFileSync(file, readFileSync(backupFile).subarray(0, 100_000)), /not a whole/],
  [
    "a newer version's backup",
    file => {
      writeFileSync(file, readFileSync(backupFile));
      new Database(file).exec("insert into kysely_migration values ('999-later', '2999-01-01')").close();
    },
    /newer alpine-tours/,
  ],
])("%s is refused, and nothing changes", async (name, write, message) => {
  const file = path.join(server.dataDir, name);
  write(file);
  const before = await calls.list({ limit: 500 });
  expect(await run(server.dataDir, "restore", file)).toMatchObject({ code: 1, stderr: expect.stringMatching(message) });
  expect(await calls.list({ limit: 500 })).toEqual(before);
});

test("a restore revives no password and no sign-in that has ended since", async () => {
  const leaver = await registerMember(server.app);
  const file = path.join(server.dataDir, "before-reset.sqlite");
  await run(server.dataDir, "backup", file);
  const [, password] = /password is (\w+)/.exec((await run(server.dataDir, "reset-password", leaver.email)).stdout);
  const login = payload => server.app.inject({ method: "POST", url: "/api/auth/login", payload });
  const { accessToken } = (await login({ ...leaver, password })).json();

  expect(await run(server.dataDir, "restore", file)).toMatchObject({ code: 0 });
  const statusFor = async headers => (await server.app.inject({ url: "/api/me", headers })).statusCode;
  expect(await statusFor(leaver.headers)).toBe(401);
  expect(await statusFor({ authorization: `Bearer ${accessToken}` })).toBe(200);
  expect((await login(leaver)).statusCode).toBe(401);
});

test("a restore publishes and revives nothing that was hidden or deleted since", async () => {
  const { app, dataDir } = server;
  const [stayer, leaver] = [await registerMember(app), await registerMember(app)];
  const [own, left, visitor] = [callsOf(app, stayer.headers), callsOf(app, leaver.headers), callsOf(app)];
  const shared = recordedTour({ visibility: "public" });
  for (const id of ["hidden", "unpublished", "deleted", "pictured"]) await own.put(id, shared);
  for (const id of ["face", "view"]) await own.postPhoto("pictured", await picture().jpeg().toBuffer(), { id });
  await left.put("of-leaver", shared);
  const file = path.join(dataDir, "before-hiding.sqlite");
  await run(dataDir, "backup", file);

  await own.put("hidden", { ...(await own.get("hidden")).json(), visibility: "private", title: "Later" });
  await run(dataDir, "unpublish", "unpublished");
  await own.remove("deleted");
  await own.call("DELETE", "/api/tours/pictured/photos/face");
  await left.call("DELETE", "/api/me", { payload: { password: leaver.password } });

  // The second restore has only what the first one carried over.
  for (let round = 0; round < 2; round++) {
    await restoreBackup(app.db, file, { dataDir, onProgress: () => {} });
    for (const id of ["hidden", "unpublished", "deleted", "of-leaver"]) {
      expect([id, (await visitor.get(id)).statusCode]).toEqual([id, 404]);
    }
    expect((await visitor.get("pictured")).json().photos).toMatchObject([{ id: "view" }]);
    expect((await own.get("hidden")).json()).toMatchObject({ title: shared.title, visibility: "private" });
    expect((await own.put("deleted", shared)).json().error.code).toBe("deleted");
    expect((await visitor.call("POST", "/api/auth/login", { payload: leaver })).statusCode).toBe(401);
    const listed = await app.db.selectFrom("tours").select("id").where("revision", "is not", null).execute();
    expect(listed).not.toContainEqual({ id: "hidden" });
  }
});

test("each save during a restore is in the database or in the safety copy", async () => {
  const acknowledged = [];
  let outcome = null;
  run(server.dataDir, "restore", backupFile).then(result => (outcome = result));
  for (let count = 0; !outcome; count++) {
    if ((await calls.put(`during-${count}`, recordedTour())).statusCode === 200) acknowledged.push(`during-${count}`);
    await new Promise(resolve => setTimeout(resolve, 5));
  }
  const former = await openDatabaseFile(/is in (.+)\.\n/.exec(outcome.stdout)[1]);
  const rows = await Promise.all([former, server.app.db].map(db => db.selectFrom("ownTours").select("id").execute()));
  await former.destroy();
  expect(acknowledged.length).toBeGreaterThan(0);
  expect(acknowledged.filter(id => !rows.flat().some(row => row.id === id))).toEqual([]);
});

test("while another process writes, a save waits, and tiles and reads do not", async () => {
  const { ALPINE_DATA_DIR: dataDir, DATABASE_URL: databaseUrl } = await dataSettings(server.dataDir);
  const other = await openDatabase({ dataDir, databaseUrl });
  let saving;
  await writeAlone(other, ["users"], async () => {
    saving = calls.put("patient", recordedTour()).then(reply => reply.statusCode);
    expect((await server.app.inject("/tiles/summer/12/2177/1439.webp")).statusCode).toBe(200);
    expect((await calls.get("kept-tour")).statusCode).toBe(200);
    expect(await Promise.race([saving, "waiting"])).toBe("waiting");
  });
  await other.destroy();
  expect(await saving).toBe(200);
});

test("an interrupted backup leaves nothing, and the next one clears up after a killed one", async () => {
  const folder = path.join(server.dataDir, "backups");
  mkdirSync(folder);
  const script = `import { withDraftIn } from "${new URL("../withDraft.js", import.meta.url)}";
    await withDraftIn(process.argv[1], () => new Promise(() => setInterval(console.log, 10)));`;
  const interrupt = async signal => {
    const child = spawn(process.execPath, ["--input-type=module", "--eval", script, folder]);
    await once(child.stdout, "data");
    child.kill(signal);
    expect(await once(child, "exit")).toEqual([null, signal]);
    return readdirSync(folder);
  };
  expect(await interrupt("SIGINT")).toEqual([]);
  expect(await interrupt("SIGKILL")).toHaveLength(1);
  await run(server.dataDir, "backup", path.join(folder, "next.sqlite"));
  expect(readdirSync(folder)).toEqual(["next.sqlite"]);
});

test("a command makes no new database in a folder that is not the server's", async () => {
  const elsewhere = path.join(server.dataDir, "elsewhere");
  expect(await run(elsewhere, "restore", backupFile)).toMatchObject({
    code: 1,
    stderr: expect.stringMatching(/Set ALPINE_DATA_DIR/),
  });
  expect(existsSync(elsewhere)).toBe(false);
});

test("a backup never overwrites a file", async () => {
  expect(await run(server.dataDir, "backup", backupFile)).toMatchObject({
    code: 1,
    stderr: expect.stringMatching(/exists already/),
  });
});
