import { randomUUID } from "node:crypto";
import { registerMember, startTestServer } from "../../../../../../backend/__tests__/support/testServer.js";
import { callsOf } from "../../../../../../backend/own-tours/__tests__/support/api.js";
import { picture, recordedTour } from "../../../../../../backend/own-tours/__tests__/support/tours.js";
import { createDevice, unreachable } from "./device.js";

// Importing this gives each test a real server, and the fresh devices `a` and `b` of one member.
export const DAY_MS = 86_400_000;

export let server, member, api, a, b;
let jpeg;

export const forgetOnServer = async () => {
  await server.app.db.deleteFrom("tours").where("ownerId", "=", member.user.id).execute();
  await server.app.db.deleteFrom("ownTours").execute();
};

const startAfresh = async () => {
  await forgetOnServer();
  [a, b] = [createDevice(server.app, member), createDevice(server.app, member)];
};

beforeAll(async () => {
  server = await startTestServer();
  member = await registerMember(server.app);
  api = callsOf(server.app, member.headers);
  jpeg = await picture().jpeg().toBuffer();
}, 120_000);
beforeEach(startAfresh);
afterAll(() => server.stop());

export const newPhoto = () => ({ id: randomUUID(), bytes: jpeg });
export const ownOnServer = async () => (await api.list({ limit: 500 })).items.filter(tour => tour.ownerId);
export const serverTitles = async () => (await ownOnServer()).map(tour => tour.title);
export const titlesOn = device =>
  device.records
    .filter(record => !record.isDeleted)
    .map(record => record.copy.row.title)
    .sort();
export const keep = async (device, id, choice) =>
  device.resolve(id, choice, (await device.loadConflict(id)).theirs?.updatedAt ?? null);

export const onBoth = async (tour = recordedTour()) => {
  const id = await a.save(tour);
  await a.sync();
  await b.sync();
  return id;
};

export const once = (device, call, fault) => {
  device.faults[call] = (...parameters) => {
    delete device.faults[call];
    return fault(...parameters);
  };
};

export const loseReply = async (device, call) => {
  once(device, call, async send => {
    await send();
    device.isOnline = false;
    throw unreachable();
  });
  await expect(device.sync()).rejects.toThrow("No answer");
  device.isOnline = true;
};

/** Kills the app on `a`, and starts it again. */
export const restartA = () => (a = a.restart());
