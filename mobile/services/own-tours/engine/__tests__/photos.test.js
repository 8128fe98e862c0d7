import { plannedTour } from "../../../../../backend/own-tours/__tests__/support/tours.js";
import { a, api, b, keep, loseReply, newPhoto, onBoth, ownOnServer } from "./support/twoDevices.js";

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
