import { randomUUID } from "node:crypto";
import { registerMember, startTestServer } from "../../../../../backend/__tests__/support/testServer.js";
import { callsOf } from "../../../../../backend/own-tours/__tests__/support/api.js";
import { createDevice, unreachable } from "./support/device.js";
import { picture, plannedTour, recordedTour } from "../../../../../backend/own-tours/__tests__/support/tours.js";

const DAY_MS = 86_400_000;

let server, member, api, jpeg, a, b;

const forgetOnServer = async () => {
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

const newPhoto = () => ({ id: randomUUID(), bytes: jpeg });
const ownOnServer = async () => (await api.list({ limit: 500 })).items.filter(tour => tour.ownerId);
const serverTitles = async () => (await ownOnServer()).map(tour => tour.title);
const titlesOn = device =>
  device.records
    .filter(record => !record.isDeleted)
    .map(record => record.copy.row.title)
    .sort();
const keep = async (device, id, choice) =>
  device.resolve(id, choice, (await device.loadConflict(id)).theirs?.updatedAt ?? null);

const onBoth = async (tour = recordedTour()) => {
  const id = await a.save(tour);
  await a.sync();
  await b.sync();
  return id;
};

const once = (device, call, fault) => {
  device.faults[call] = (...parameters) => {
    delete device.faults[call];
    return fault(...parameters);
  };
};

const loseReply = async (device, call) => {
  once(device, call, async send => {
    await send();
    device.isOnline = false;
    throw unreachable();
  });
  await expect(device.sync()).rejects.toThrow("No answer");
  device.isOnline = true;
};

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

describe("photos", () => {
  const photoState = id => a.record(id).photos[0].state;

  test("retry 5 times with growing waits, then fail until the user retries", async () => {
    const id = await a.save({ ...plannedTour(), photos: [newPhoto()] });
    const triedAt = [];
    a.faults.postPhoto = async () => {
      triedAt.push(a.nowMs);
      throw Object.assign(new Error(), { code: "internal", status: 500 });
    };
    for (let round = 0; round < 40; round++, a.nowMs += 5000) await a.sync();
    expect(triedAt.slice(1).map((time, index) => (time - triedAt[index]) / 1000)).toEqual([5, 10, 20, 40, 80]);
    expect([photoState(id), a.nextRetryAt()]).toEqual(["failed", Infinity]);

    a.faults = {};
    await a.retry(id);
    await a.sync();
    expect(photoState(id)).toBe("uploaded");
  });

  test("use up no try without a connection, and arrive once after a lost reply", async () => {
    const id = await a.save({ ...plannedTour(), photos: [newPhoto()] });
    for (let round = 0; round < 7; round++) await loseReply(a, "postPhoto");
    await a.sync();
    expect([photoState(id), (await api.get(id)).json().photos.length]).toEqual(["uploaded", 1]);
  });

  test("added and removed on two devices merge without a conflict", async () => {
    const id = await onBoth({ ...plannedTour(), photos: [newPhoto()] });
    const [opened, fromA, fromB] = [await b.load(id), newPhoto(), newPhoto()];
    await a.edit(id, { photos: [...opened.photos, fromA] });
    await a.sync();
    await b.sync();
    await b.save({ ...opened, photos: [fromB] });
    await b.sync();
    await a.sync();
    expect((await a.load(id)).photos.map(photo => photo.id)).toEqual([fromA.id, fromB.id]);
  });
});

describe("photos in a conflict", () => {
  const photoIdsOf = async id => (await api.get(id)).json().photos.map(photo => photo.id);

  test.each(["theirs", "both"])(
    "keeping %s deletes none of theirs, and a copy gets those never downloaded",
    async choice => {
      const [removed, kept] = [newPhoto(), newPhoto()];
      const id = await onBoth({ ...plannedTour(), photos: [removed, kept] });
      await b.edit(id, { title: "From B", photos: [{ id: kept.id }] });
      await a.edit(id, { title: "From A" });
      await a.sync();
      await b.sync();
      const mineId = await keep(b, id, choice);
      await b.sync();
      expect(await photoIdsOf(id)).toEqual([removed.id, kept.id]);
      if (choice === "both") expect(await photoIdsOf(mineId)).toEqual([kept.id]);
    }
  );

  test("a private version's new photo is not published with the other version", async () => {
    const id = await onBoth();
    await b.edit(id, { title: "From B", photos: [newPhoto()] });
    await a.edit(id, { visibility: "public" });
    await a.sync();
    await b.sync();
    const mineId = await keep(b, id, "both");
    await b.sync();
    expect([(await photoIdsOf(id)).length, (await photoIdsOf(mineId)).length]).toEqual([0, 1]);
  });

  test("a copy made offline gets its photos before the original is deleted", async () => {
    const photo = newPhoto();
    const id = await onBoth({ ...plannedTour(), photos: [photo] });
    const copyId = await b.duplicate(id, {});
    await b.remove(id);
    await b.sync();
    expect([await photoIdsOf(copyId), (await api.get(id)).statusCode]).toEqual([[photo.id], 404]);
  });

  test.each([
    ["theirs", 1],
    ["mine", 0],
  ])("a deletion asks about photos that it has not seen, and keeping %s holds", async (choice, count) => {
    const id = await onBoth();
    await b.remove(id);
    await a.edit(id, { photos: [newPhoto()] });
    await a.sync();
    await b.sync();
    expect(await b.loadConflict(id)).toMatchObject({ mine: null, theirs: { photos: [{}] } });
    await keep(b, id, choice);
    await b.sync();
    expect([b.records.flatMap(record => record.photos).length, (await ownOnServer()).length]).toEqual([count, count]);
  });
});

describe("drafts", () => {
  const draft = async (device, id, { photos = [], ...details }) => {
    const edit = await device.openEdit(id);
    await edit.keep({ details: { ...edit.details, ...details }, photos: [...edit.photos, ...photos] });
    return edit;
  };
  const finish = edit => edit.save({ ...plannedTour(), visibility: undefined, ...edit.details, photos: edit.photos });

  test("two tabs plan two tours, each with a draft of its own", async () => {
    const first = await draft(a, undefined, { title: "First" });
    const second = await createDevice(server.app, member, a.disk).openEdit();
    expect(second.isDraft).toBe(false);
    await second.save(plannedTour({ title: "Second" }));
    const resumed = await (a = a.restart()).openEdit();
    expect([resumed.id, resumed.details.title]).toEqual([first.id, "First"]);
    await finish(resumed);
    await a.restore();
    expect(titlesOn(a)).toEqual(["First", "Second"]);
  });

  test.each([true, false])("edit, go back, make public, edit, save: one tour (synced: %s)", async isSynced => {
    const id = await onBoth({ ...plannedTour(), photos: [newPhoto()] });
    await (await draft(a, id, { title: "Renamed", photos: [newPhoto()] })).close();
    await a.edit(id, { visibility: "public" });
    if (isSynced) await a.sync();
    await finish(await a.openEdit(id));
    await a.sync();
    expect(a.records).toMatchObject([{ state: "synced" }]);
    expect((await api.get(id)).json()).toMatchObject({ title: "Renamed", visibility: "public", photos: [{}, {}] });
  });

  test("a draft hides no description that has arrived since", async () => {
    const id = await onBoth(plannedTour());
    await (await draft(a, id, { title: "Renamed" })).close();
    await b.edit(id, { description: "From B" });
    await b.sync();
    await a.sync();
    const edit = await a.openEdit(id);
    expect(edit.details).toEqual({ title: "Renamed", description: "From B" });
    await edit.save({ ...plannedTour(), title: "Renamed", description: "From B and A" });
    expect(a.record(id).state).toBe("pending");
  });

  test("a draft outlasts its tour's deletion on another device, but not on this one", async () => {
    const id = await onBoth(plannedTour());
    await (await draft(a, id, { title: "Renamed" })).close();
    await b.remove(id);
    await b.sync();
    await a.sync();
    const edit = await a.openEdit(await keep(a, id, "mine"));
    expect(edit.details.title).toBe("Renamed");
    await edit.close();
    await a.remove(edit.id);
    expect([...a.disk.contents.keys()]).toEqual([]);
  });

  describe("and a flat battery just after saving", () => {
    const cutPowerAfter = async save => {
      const onDisk = new Set(a.disk.contents.keys());
      await save();
      for (const path of a.disk.contents.keys()) if (!onDisk.has(path)) a.disk.contents.set(path, "");
      await (a = a.restart()).restore();
    };

    test("the former version is back, and the draft with its photo", async () => {
      const id = await a.save(plannedTour());
      const edit = await draft(a, id, { description: "Edited", photos: [newPhoto()] });
      await edit.close();
      const reopened = await a.openEdit(id);
      await cutPowerAfter(() => finish(reopened));
      expect(await a.load(id)).toMatchObject({ description: null, photos: [] });
      await finish(await a.openEdit(id));
      await a.sync();
      expect((await api.get(id)).json()).toMatchObject({ description: "Edited", photos: [{}] });
    });

    test("a synced tour still opens offline", async () => {
      const id = await a.save(recordedTour());
      await cutPowerAfter(a.sync);
      expect((await a.load(id)).track).toEqual(recordedTour().track);
    });

    test("what was kept for that goes once the tour has settled", async () => {
      const id = await a.save(plannedTour());
      await (await draft(a, id, { title: "Renamed" })).close();
      await finish(await a.openEdit(id));
      a = a.restart();
      a.nowMs += DAY_MS;
      await a.restore();
      expect([...a.disk.contents.keys()]).toHaveLength(1);
    });
  });
});
