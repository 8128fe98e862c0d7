import { plannedTour, recordedTour } from "../../../../../backend/own-tours/__tests__/support/tours.js";
import { remeasureOwnTours } from "../../../../../backend/own-tours/remeasureOwnTours.js";
import { createDevice } from "./support/device.js";
import {
  a,
  api,
  b,
  DAY_MS,
  keep,
  member,
  newPhoto,
  onBoth,
  ownOnServer,
  restartA,
  server,
  titlesOn,
} from "./support/twoDevices.js";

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
    const resumed = await restartA().openEdit();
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

  test.each(["device", "tab"])("what is typed after a deletion on another %s outlasts the editor", async where => {
    const id = await onBoth(plannedTour());
    const edit = await a.openEdit(id);
    const other = where === "device" ? b : createDevice(server.app, member, a.disk);
    await other.remove(id);
    await other.sync();
    await a.sync();
    await edit.keep({ details: { ...edit.details, title: "Renamed" }, photos: [] });
    await restartA().sync();
    expect((await a.openEdit(await keep(a, id, "mine"))).details.title).toBe("Renamed");
  });

  test("a hike on snow is a winter tour on every device, until its member says otherwise", async () => {
    const id = await onBoth({ ...plannedTour(), isOnSnow: true });
    await b.edit(id, { title: "Renamed" });
    expect([a.record(id).copy.row.isWinter, b.record(id).copy.row.isWinter]).toEqual([true, true]);
    await b.sync();
    await b.edit(id, { isOnSnow: false });
    await b.sync();
    expect((await api.get(id)).json()).toMatchObject({ title: "Renamed", isWinter: false });
  });

  test("a tour of 0.1.0 is measured anew here and on the server, under a draft and with no conflict", async () => {
    const id = await onBoth({ ...recordedTour(), visibility: "public" });
    const { lengthM, updatedAt } = (await api.get(id)).json();
    const { db, regions } = server.app;
    await db.updateTable("tours").set({ lengthM: 4200, contentHash: "" }).where("id", "=", id).execute();
    for (const { disk } of [a, b]) {
      const age = text => text.replace(`"lengthM":${lengthM}`, '"lengthM":4200').replace(/"measure":\d+,/, "");
      for (const texts of [disk.items, disk.contents]) texts.forEach((text, key) => texts.set(key, age(text)));
    }
    await (await draft(a, id, { title: "Renamed" })).close();
    expect(a.record(id).copy.row.lengthM).toBe(4200);

    await restartA().restore();
    expect(a.record(id)).toMatchObject({ state: "synced", copy: { row: { lengthM } } });
    await remeasureOwnTours(db, regions.atlas, error => Promise.reject(error));
    expect((await api.get(id)).json()).toMatchObject({ lengthM, updatedAt, visibility: "public" });

    await b.sync();
    await a.sync();
    expect(a.record(id).wantsFigures).toBeUndefined();
    const edit = await a.openEdit(id);
    await edit.save({ ...edit.tour, ...edit.details });
    await a.sync();
    await b.sync();
    expect([...a.records, ...b.records]).toMatchObject(
      Array(2).fill({ state: "synced", copy: { row: { title: "Renamed", lengthM } } })
    );
  });

  describe("and a flat battery just after saving", () => {
    const cutPowerAfter = async save => {
      const onDisk = new Set(a.disk.contents.keys());
      await save();
      for (const path of a.disk.contents.keys()) if (!onDisk.has(path)) a.disk.contents.set(path, "");
      await restartA().restore();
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

    test("a tour that was kept against its deletion elsewhere is whole", async () => {
      const id = await onBoth();
      await b.remove(id);
      await b.sync();
      await a.edit(id, { title: "Kept", photos: [newPhoto()] });
      await a.sync();
      await cutPowerAfter(() => keep(a, id, "mine"));
      await a.sync();
      const [{ id: keptId }] = await ownOnServer();
      expect((await api.get(keptId)).json()).toMatchObject({
        title: "Kept",
        track: recordedTour().track,
        photos: [{}],
      });
      a.nowMs += DAY_MS;
      await a.restore();
      expect([...a.disk.contents.keys()].filter(path => path.includes(id))).toEqual([]);
    });

    test("a part of a split track falls back to the whole track, and says so", async () => {
      const id = await onBoth();
      const { track } = recordedTour();
      const part = points => ({ ...recordedTour(), track: { ...track, points } });
      await cutPowerAfter(async () => {
        await a.save({ ...part(track.points.slice(2)), id: "second", partOf: id });
        await a.save({ ...part(track.points.slice(0, 2)), id });
      });
      expect([(await a.load("second")).track, await a.fateOf("second")]).toEqual([track, "lost"]);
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
      restartA();
      a.nowMs += DAY_MS;
      await a.restore();
      expect([...a.disk.contents.keys()]).toHaveLength(1);
    });
  });
});
