import * as fc from "fast-check";
import { registerMember, startTestServer } from "../../../../../backend/__tests__/support/testServer.js";
import { callsOf } from "../../../../../backend/own-tours/__tests__/support/api.js";
import { picture } from "../../../../../backend/own-tours/__tests__/support/tours.js";
import { ACTIONS, createMember, thingsIn } from "./support/member.js";

const RUNS = Number(process.env.SEQUENCE_RUNS ?? 20);
const SEED = Number(process.env.SEQUENCE_SEED ?? 7);

// One tour with a photo, on both devices.
const OPENING = [
  [0, "addPhoto", 3],
  [0, "save"],
  [0, "sync"],
  [2, "sync"],
];

test("whatever a member does in two tabs of two devices, nothing disappears unless they chose that", async () => {
  const jpeg = await picture(8, 8).jpeg().toBuffer();
  const { app, stop } = await startTestServer({ region: "empty" });
  const account = await registerMember(app);
  let runCount = 0;

  const run = async steps => {
    for (const table of ["tours", "ownTours"]) await app.db.deleteFrom(table).execute();
    // Each run is a caller of its own to the rate limits.
    const remoteAddress = `127.0.${runCount >> 8}.${runCount++ & 255}`;
    const member = createMember({ inject: request => app.inject({ ...request, remoteAddress }) }, account, jpeg);
    for (const step of [...OPENING, ...steps]) await member.act(step);
    await member.finish();

    const api = callsOf(app, account.headers);
    const { items } = await api.list({ limit: 500 });
    const onServer = await Promise.all(items.map(async ({ id }) => (await api.get(id)).json()));
    expect([...member.owed].filter(thing => !onServer.flatMap(thingsIn).includes(thing))).toEqual([]);
    const summary = tours => tours.map(tour => [tour.id, tour.visibility, ...thingsIn(tour).sort()].join()).sort();
    for (const { tours } of member.tabs) {
      await tours.restore();
      expect(summary(await Promise.all(tours.records.map(({ id }) => tours.load(id))))).toEqual(summary(onServer));
    }
  };

  const step = fc.tuple(fc.constantFrom(0, 0, 1, 2, 2, 3), fc.constantFrom(...ACTIONS), fc.nat(11));
  const steps = fc.array(step, { maxLength: 60, size: "max" });
  await fc.assert(fc.asyncProperty(steps, run), { seed: SEED, numRuns: RUNS }).finally(stop);
});
