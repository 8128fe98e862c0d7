import { plannedTour, recordedTour } from "../../../../../backend/own-tours/__tests__/support/tours.js";
import { createDevice, unreachable } from "./support/device.js";
import {
  a,
  api,
  b,
  DAY_MS,
  forgetOnServer,
  keep,
  loseReply,
  member,
  newPhoto,
  onBoth,
  once,
  server,
  serverTitles,
  titlesOn,
} from "./support/twoDevices.js";

test("a track saved offline waits through a restart, and then reaches the other device whole", async () => {
  a.isOnline = false;
  const id = await a.save({ ...recordedTour(), photos: [newPhoto()] });
  await expect(a.sync()).rejects.toThrow("No answer");
  expect(a.record(id)).toMatchObject({
    state: "pending",
    copy: { row: { lengthM: 1000, ascentM: 200, durationMin: 20 } },
  });

  await createDevice(server.app, member, a.disk).sync();
  await b.sync();
  const { track, photos } = await b.load(id);
  expect(track).toEqual(recordedTour().track);
  expect(b.disk.contents.get(await b.fetchPhoto(id, photos[0].id)).length).toBeGreaterThan(100);
});

describe("a PUT's reply is lost", () => {
  test("sent again, it makes one copy and no conflict", async () => {
    const id = await a.save(recordedTour());
    await loseReply(a, "putTour");
    await a.sync();
    expect([a.record(id).state, await serverTitles()]).toEqual(["synced", ["Morning walk"]]);
  });

  test("a further edit is no conflict either", async () => {
    const id = await a.save(recordedTour());
    await loseReply(a, "putTour");
    await a.edit(id, { title: "Renamed" });
    await a.sync();
    expect([a.record(id).state, await serverTitles()]).toEqual(["synced", ["Renamed"]]);
  });

  test("nor is another device's edit that builds on it", async () => {
    const id = await a.save(recordedTour());
    await loseReply(a, "putTour");
    await b.sync();
    await b.edit(id, { title: "From B" });
    await b.sync();
    await a.sync();
    expect([a.record(id).state, titlesOn(a)]).toEqual(["synced", ["From B"]]);
  });

  test("a deletion still reaches the server", async () => {
    const id = await a.save(recordedTour());
    await loseReply(a, "putTour");
    await a.remove(id);
    await a.sync();
    expect([a.records, await serverTitles()]).toEqual([[], []]);
  });
});

describe("two devices edit one tour, one with its clock a day ahead", () => {
  const editOnBoth = async () => {
    const id = await onBoth();
    await a.edit(id, { title: "From A" });
    await a.sync();
    b.nowMs += DAY_MS;
    await b.edit(id, { title: "From B" });
    await b.sync();
    return id;
  };

  test.each([
    ["mine", ["From B"]],
    ["theirs", ["From A"]],
    ["both", ["From A", "From B"]],
  ])("it is a conflict that shows both, and keeping %s holds everywhere", async (choice, titles) => {
    const id = await editOnBoth();
    expect(await b.loadConflict(id)).toMatchObject({ mine: { title: "From B" }, theirs: { title: "From A" } });
    expect(await serverTitles()).toEqual(["From A"]);
    await keep(b, id, choice);
    await b.sync();
    await a.sync();
    expect([titlesOn(a), titlesOn(b), await serverTitles()]).toEqual([titles, titles, titles]);
  });

  test("deleting it in the conflict deletes it for good", async () => {
    await b.remove(await editOnBoth());
    await b.sync();
    expect([b.records, await serverTitles()]).toEqual([[], []]);
  });

  test("a choice does not overwrite a version that the user has not seen", async () => {
    const id = await editOnBoth();
    const seen = (await b.loadConflict(id)).theirs.updatedAt;
    await a.edit(id, { title: "From A again" });
    await a.sync();
    await b.sync();
    await expect(b.resolve(id, "mine", seen)).rejects.toMatchObject({ code: "changed_again" });
  });

  test("an edit that arrives while the editor is open is a conflict too", async () => {
    const id = await onBoth();
    const opened = await b.load(id);
    await a.edit(id, { title: "From A" });
    await a.sync();
    await b.sync();
    await b.save({ ...opened, title: "From B" });
    await b.sync();
    expect(await b.loadConflict(id)).toMatchObject({ mine: { title: "From B" }, theirs: { title: "From A" } });
  });
});

describe("A deletes a tour, and B syncs a month later", () => {
  const deleteOnA = async () => {
    const id = await onBoth();
    await a.remove(id);
    await a.sync();
    b.nowMs += 30 * DAY_MS;
    return id;
  };

  test("it stays deleted", async () => {
    await deleteOnA();
    await b.sync();
    expect([b.records, b.disk.contents.size, await serverTitles()]).toEqual([[], 0, []]);
  });

  test.each([
    ["edited it", () => ({ title: "From B" }), "From B"],
    ["added a photo", () => ({ photos: [newPhoto()] }), "Morning walk"],
  ])("if B %s, it is a conflict, and B can keep its version", async (_, changes, title) => {
    const id = await deleteOnA();
    await b.edit(id, changes());
    await b.sync();
    expect([await b.loadConflict(id), await serverTitles()]).toMatchObject([{ mine: { title }, theirs: null }, []]);
    const keptId = await keep(b, id, "mine");
    await b.sync();
    const kept = (await api.get(keptId)).json();
    expect([kept.track, kept.photos.length]).toEqual([recordedTour().track, changes().photos?.length ?? 0]);
    expect(titlesOn(b)).toEqual([title]);
  });

  test("the other way round, a deletion does not take an unseen edit with it", async () => {
    const id = await onBoth();
    await b.edit(id, { title: "From B" });
    await b.sync();
    await a.remove(id);
    await a.sync();
    expect(await a.loadConflict(id)).toMatchObject({ mine: null, theirs: { title: "From B" } });
    await keep(a, id, "theirs");
    expect((await a.load(id)).track).toEqual(recordedTour().track);
  });
});

test("an edit made while the tour's upload is under way is synced too", async () => {
  const id = await a.save(recordedTour());
  once(a, "putTour", async send => {
    const reply = await send();
    await a.edit(id, { title: "Later" });
    return reply;
  });
  await a.sync();
  expect([a.record(id).state, titlesOn(a), await serverTitles()]).toEqual(["synced", ["Later"], ["Later"]]);
});

test("when the server refuses one queued item, the others go on and that one says why", async () => {
  const waypoints = [11, -170].map(lon => ({ lon, lat: 40 }));
  const refusedId = await a.save(plannedTour({ title: "Stray point", waypoints }));
  await a.save(recordedTour());
  await a.sync();
  expect(await serverTitles()).toEqual(["Morning walk"]);
  expect(a.record(refusedId)).toMatchObject({ state: "local", refusal: { code: "too_long" } });

  await a.edit(refusedId, { waypoints: plannedTour().waypoints, geometry: null });
  await a.sync();
  expect(a.record(refusedId)).toMatchObject({ state: "synced", refusal: null });
});

test("a tour whose upload times out holds up no other, and stays queued", async () => {
  const slowId = await a.save(recordedTour({ title: "Slow" }));
  await a.save(plannedTour());
  a.faults.putTour = (send, id) => (id === slowId ? Promise.reject(unreachable()) : send());
  await expect(a.sync()).rejects.toThrow("No answer");
  expect([a.record(slowId).state, await serverTitles()]).toEqual(["pending", ["To the alp"]]);
});

test("a photo's position outlasts a refusal, and reaches other devices and copies", async () => {
  const positions = [47.07, 47.08].map(lat => ({ lat, lon: 11.4 }));
  const id = await onBoth({ ...recordedTour(), photos: [{ ...newPhoto(), ...positions[0] }] });
  await a.edit(id, { photos: [...(await a.load(id)).photos, { ...newPhoto(), ...positions[1] }] });
  once(a, "postPhoto", () => Promise.reject(Object.assign(new Error(), { status: 422, code: "account_full" })));
  await a.sync();
  expect(a.record(id).photos[1]).toMatchObject({ state: "failed", code: "account_full" });
  await a.retry(id);
  await a.sync();
  await b.sync();
  expect((await b.load(id)).photos).toMatchObject(positions);
  expect((await a.load(await a.duplicate(id, {}))).photos).toMatchObject(positions);
});

test("a tour that the server has lost, as after a restore, is uploaded again with its photos", async () => {
  const id = await onBoth({ ...recordedTour(), photos: [newPhoto()] });
  await forgetOnServer();
  await a.sync();
  await a.sync();
  expect((await api.get(id)).json()).toMatchObject({ track: recordedTour().track, photos: [{}] });
});

describe("the device's storage", () => {
  test.each([0, 1, 2, 3])("holds the old tour or the new one when writing stops after %i writes", async writes => {
    const id = await a.save(recordedTour());
    a.disk.writesLeft = writes;
    const isSaved = await a.edit(id, { title: "New", photos: [newPhoto()] }).then(Boolean, () => false);
    a.disk.writesLeft = Infinity;
    const { title, track, photos } = await createDevice(server.app, member, a.disk).load(id);
    expect([title, photos.length, track]).toEqual([
      ...(isSaved ? ["New", 1] : ["Morning walk", 0]),
      recordedTour().track,
    ]);
    expect(isSaved).toBe(writes === 3);
  });

  test("leaves a tour of a newer app untouched", async () => {
    const id = await onBoth();
    const [key] = a.disk.items.keys();
    a.disk.items.set(key, '{"format":2}');
    const files = [...a.disk.contents];
    await a.sync();
    await expect(a.save({ ...recordedTour(), id })).rejects.toMatchObject({ code: "newer" });
    expect([a.unreadableCount, a.disk.items.get(key), [...a.disk.contents]]).toEqual([1, '{"format":2}', files]);
  });

  test("gets a synced tour again when its file is damaged", async () => {
    const id = await onBoth();
    for (const path of a.disk.contents.keys()) a.disk.contents.set(path, "{");
    await expect(a.load(id)).rejects.toMatchObject({ code: "damaged" });
    await a.sync();
    expect((await a.load(id)).track).toEqual(recordedTour().track);
  });

  test("keeps both when two editors on it save one unsynced tour", async () => {
    const opened = await a.load(await a.save({ ...recordedTour(), photos: [newPhoto()] }));
    await a.save({ ...opened, title: "First tab" });
    await a.save({ ...opened, title: "Second tab" });
    expect(titlesOn(a)).toEqual(["First tab", "Second tab"]);
    expect(a.records.map(record => record.photos.length)).toEqual([1, 1]);
  });
});
