import { randomUUID } from "node:crypto";
import sharp from "sharp";
import { registerMember, startTestServer } from "../../__tests__/support/testServer.js";
import { deleteMember } from "../../accounts/deleteMember.js";
import { inviteUser } from "../../accounts/users.js";
import { recountAccounts, sizeOfAllAccounts } from "../../db/accountSizes.js";
import { unpublishTour } from "../unpublishTour.js";
import { callsOf } from "./support/api.js";
import { picture, plannedTour, recordedTour, trackPoints } from "./support/tours.js";

let server;
beforeAll(async () => {
  server = await startTestServer({ region: "empty", environment: { ACCOUNT_MB: "0.1" } });
});
afterAll(() => server.stop());

const newMember = async () => callsOf(server.app, (await registerMember(server.app)).headers);
const trackOf = (pointCount, more) => recordedTour(more, trackPoints(pointCount));
const refusalOf = reply => [reply.statusCode, reply.json().error.code];

const withSettings = async (changes, act) => {
  const { settings } = server.app;
  const former = { ...settings };
  Object.assign(settings, changes);
  await act().finally(() => Object.assign(settings, former));
};
const auth = (action, payload) => callsOf(server.app).call("POST", `/api/auth/${action}`, { payload });
const newcomer = () => ({ email: `${randomUUID()}@example.com`, password: "firn und fels", displayName: "New" });

describe("a full account", () => {
  test("refuses what would not fit and keeps nothing of it, until there is room again", async () => {
    const member = await newMember();
    const [first, second] = [randomUUID(), randomUUID()];
    const { updatedAt } = (await member.put(first, trackOf(500))).json();

    const refusal = await member.put(second, trackOf(500));
    expect([refusal.statusCode, refusal.json().error.code]).toEqual([422, "account_full"]);
    expect((await member.put(first, trackOf(1000, { updatedAt }))).statusCode).toBe(422);
    expect((await member.get(first)).json().track.points).toHaveLength(500);
    expect((await (await newMember()).put(randomUUID(), trackOf(500))).statusCode).toBe(200);

    await member.remove(first);
    expect((await member.put(second, trackOf(500))).statusCode).toBe(200);
  });

  test("counts photos too", async () => {
    const member = await newMember();
    const { id } = (await member.put(randomUUID(), plannedTour())).json();
    const noise = { type: "gaussian", mean: 128, sigma: 60 };
    const jpeg = await sharp({ create: { width: 350, height: 350, channels: 3, noise } })
      .jpeg()
      .toBuffer();
    expect((await member.postPhoto(id, jpeg)).statusCode).toBe(201);
    expect((await member.postPhoto(id, jpeg)).json().error.code).toBe("account_full");
    expect((await member.get(id)).json().photos).toHaveLength(1);
  });

  test("counts descriptions, and what deleted tours leave behind", async () => {
    const member = await newMember();
    const statuses = [];
    for (let count = 0; count < 5; count++) {
      statuses.push((await member.put(randomUUID(), plannedTour({ description: "x".repeat(20_000) }))).statusCode);
    }
    expect(statuses).toEqual([200, 200, 200, 200, 422]);

    const before = await sizeOfAllAccounts(server.app.db);
    await member.remove((await member.put(randomUUID(), plannedTour())).json().id);
    expect(await sizeOfAllAccounts(server.app.db)).toBeGreaterThan(before);
  });
});

test("the sizes that are kept equal a fresh count, after every kind of change", async () => {
  const { db } = server.app;
  const [member, leaving] = [await newMember(), await registerMember(server.app)];
  const shared = (
    await callsOf(server.app, leaving.headers).put(randomUUID(), plannedTour({ visibility: "public" }))
  ).json();
  const [kept, dropped] = [randomUUID(), randomUUID()];
  const jpeg = await picture().jpeg().toBuffer();
  for (const id of [kept, dropped]) {
    const { updatedAt } = (await member.put(id, trackOf(20))).json();
    await member.put(id, trackOf(40, { updatedAt, description: "Größer" }));
    for (const photoId of ["a", "b", "c"]) await member.postPhoto(id, jpeg, { id: photoId });
    for (const photoId of ["a", "b"]) await member.call("DELETE", `/api/tours/${id}/photos/${photoId}`);
    await member.postPhoto(id, jpeg, { id: "a" });
  }
  for (const id of [kept, dropped, shared.id]) await member.call("PUT", `/api/favourites/${id}`);
  await member.call("DELETE", `/api/favourites/${kept}`);
  await member.remove(dropped);
  await deleteMember(db, leaving.user.id);

  const sizes = async () => [
    await sizeOfAllAccounts(db),
    await db.selectFrom("users").select(["storedBytes", "tourCount"]).orderBy("id").execute(),
  ];
  const booked = await sizes();
  await recountAccounts(db);
  expect(booked).toEqual(await sizes());
});

test.each([
  ["all accounts are at their limit", { allAccountsBytes: 1 }],
  ["the disk is down to its reserve", { diskReserveBytes: 1e18 }],
])("when %s, members sign in, read and delete, and nothing more is stored", async (_, settings) => {
  const { email, password, refreshToken, headers } = await registerMember(server.app);
  const member = callsOf(server.app, headers);
  const { id } = (await member.put(randomUUID(), plannedTour())).json();
  await withSettings(settings, async () => {
    const refused = [
      await member.put(randomUUID(), plannedTour()),
      await member.postPhoto(id, await picture().jpeg().toBuffer()),
      await member.call("PUT", `/api/favourites/${id}`),
      await auth("register", newcomer()),
    ];
    expect(refused.map(refusalOf)).toEqual(Array(4).fill([507, "server_full"]));
    const passed = [
      await auth("login", { email, password }),
      await auth("refresh", { refreshToken }),
      await member.get(id),
      await member.remove(id),
      await member.call("DELETE", "/api/me", { payload: { password } }),
    ];
    expect(passed.map(reply => reply.statusCode)).toEqual([200, 200, 200, 204, 204]);
  });
});

test("closed registration lets in only those whom the operator adds", () =>
  withSettings({ isRegistrationOpen: false }, async () => {
    const { email, ...details } = newcomer();
    expect(refusalOf(await auth("register", { email, ...details }))).toEqual([403, "registration_closed"]);
    const password = await inviteUser(server.app.db, email, "New");
    expect((await auth("login", { email, password })).statusCode).toBe(200);
    await expect(inviteUser(server.app.db, email, "New")).rejects.toThrow("has an account already");
  }));

test("a member's oldest sign-in ends at the hundred and first", async () => {
  const { user, headers } = await registerMember(server.app);
  const member = callsOf(server.app, headers);
  for (let count = 1; count < 100; count++) await server.app.sessions.start(user.id);
  expect((await member.call("GET", "/api/me")).statusCode).toBe(200);
  await server.app.sessions.start(user.id);
  expect((await member.call("GET", "/api/me")).statusCode).toBe(401);
});

test("a progressive photo that would not fit in memory is refused by its header", async () => {
  const member = await newMember();
  const { id } = (await member.put(randomUUID(), plannedTour())).json();
  const jpeg = await picture().jpeg({ progressive: true, chromaSubsampling: "4:4:4" }).toBuffer();
  expect((await member.postPhoto(id, jpeg)).statusCode).toBe(201);
  const frameAt = jpeg.indexOf(Buffer.from([0xff, 0xc2]));
  jpeg.writeUInt16BE(9000, frameAt + 5);
  jpeg.writeUInt16BE(12_000, frameAt + 7);
  expect(refusalOf(await member.postPhoto(id, jpeg))).toEqual([413, "too_large"]);
});

test("a reply of details ends when it is large, and names the tours that remain", async () => {
  const member = await newMember();
  const waypoints = [40, 50].map(lat => ({ lon: 0, lat }));
  const ids = [randomUUID(), randomUUID(), randomUUID()];
  const details = async some => (await member.call("POST", "/api/tours/details", { payload: { ids: some } })).json();
  await withSettings({ accountBytes: 1e6 }, async () => {
    for (const id of ids) await member.put(id, plannedTour({ waypoints }));
  });
  const { items, remainingIds } = await details(["unknown", ...ids]);
  expect([items.map(({ id }) => id), remainingIds]).toEqual([ids.slice(0, 2), ids.slice(2)]);
  expect(await details(remainingIds)).toMatchObject({ items: [{ id: ids[2] }], remainingIds: [] });
});

test("an unpublished tour leaves the catalogue, and its owner keeps it whole", async () => {
  const [member, visitor] = [await newMember(), callsOf(server.app)];
  const tour = (await member.put(randomUUID(), trackOf(50, { visibility: "public" }))).json();
  await member.postPhoto(tour.id, await picture().jpeg().toBuffer());
  const data = { db: server.app.db, atlas: server.app.regions.atlas };

  await unpublishTour(data, tour.id);
  expect((await visitor.get(tour.id)).statusCode).toBe(404);
  expect((await visitor.list()).items).toEqual([]);
  expect((await member.get(tour.id)).json()).toMatchObject({
    visibility: "private",
    track: tour.track,
    photos: [expect.anything()],
  });
  await expect(unpublishTour(data, tour.id)).rejects.toThrow(/no member's public tour/);
});
