// A member with two devices of two tabs each. All that they make has a name: a mark in a text, or a photo's id.
import { plannedTour } from "../../../../../../backend/own-tours/__tests__/support/tours.js";
import { createDevice, unreachable } from "./device.js";

const marksIn = text => text?.match(/<\d+>/g) ?? [];

/** The names of what a tour or a draft holds. */
export const thingsIn = tour =>
  tour ? [...marksIn(`${tour.title} ${tour.description}`), ...tour.photos.map(({ id }) => id)] : [];

/** `act(step)` does one of `ACTIONS` in a tab. `owed` is what the member has made and not chosen to give up. */
export const createMember = (app, account, jpeg) => {
  const devices = [createDevice(app, account), createDevice(app, account)];
  const tabs = devices.flatMap(device => [device, createDevice(app, account, device.disk)]).map(tours => ({ tours }));
  const owed = new Set();
  // What each device's drafts hold, as `[disk, tourId, thing]`.
  const drafted = [];
  let count = 0;

  const giveUp = things => things.forEach(thing => owed.delete(thing));
  const giveUpDrafts = (disk, id) => {
    giveUp(drafted.filter(entry => entry[0] === disk && entry[1] === id).map(entry => entry[2]));
  };
  const recordAt = async ({ tours }, pick, isWanted = record => !record.isDeleted) => {
    await tours.restore();
    const wanted = tours.records.filter(isWanted);
    return wanted[pick % wanted.length];
  };

  const open = async (tab, id) => {
    tab.edit = await tab.tours.openEdit(id);
    const { title = "Plan", description } = tab.edit.details;
    tab.work = { details: { title, description }, photos: tab.edit.photos };
  };
  const change = async (tab, pick, thing, changed) => {
    if (!tab.edit) await open(tab, pick % 4 === 3 ? undefined : (await recordAt(tab, pick))?.id);
    tab.work = changed(tab.work);
    await tab.edit.keep(tab.work);
    const { id, tour } = tab.edit;
    // Once its tour is deleted, an open editor's work counts only when it is saved.
    if (!thing || (tour && !(await tab.tours.load(id)))) return;
    owed.add(thing);
    drafted.push([tab.tours.disk, id, thing]);
  };
  const type = field => (tab, pick) => {
    const mark = `<${count++}>`;
    return change(tab, pick, mark, ({ details, photos }) => ({
      details: { ...details, [field]: `${details[field] ?? ""}${mark}` },
      photos,
    }));
  };
  const close = async tab => {
    await tab.edit?.close();
    tab.edit = null;
  };
  const save = async tab => {
    if (!tab.edit) return;
    await tab.edit.save({ ...plannedTour(), visibility: undefined, ...tab.work.details, photos: tab.work.photos });
    const saved = thingsIn({ ...tab.work.details, photos: tab.work.photos });
    drafted.splice(0, Infinity, ...drafted.filter(entry => !saved.includes(entry[2])));
    await close(tab);
  };
  const resolve = async ({ tours }, id, choice) => {
    const { mine, theirs } = await tours.loadConflict(id);
    const [kept, other] = choice === "theirs" ? [theirs, mine] : [mine, theirs];
    if (choice !== "both") giveUp(thingsIn(other).filter(thing => !thingsIn(kept).includes(thing)));
    if (choice !== "both" && !kept) giveUpDrafts(tours.disk, id);
    const keptId = await tours.resolve(id, choice === "both" && !theirs ? "mine" : choice, theirs?.updatedAt ?? null);
    for (const entry of drafted) if (!theirs && entry[0] === tours.disk && entry[1] === id) entry[1] = keptId;
  };
  const sync = ({ tours }) => tours.sync().catch(error => error.isUnreachable || Promise.reject(error));
  const kill = tab => Object.assign(tab, { tours: tab.tours.restart(), edit: null });

  const actions = {
    title: type("title"),
    describe: type("description"),
    addPhoto: (tab, pick) => {
      const id = `photo${count++}`;
      return change(tab, pick, id, work => ({ ...work, photos: [...work.photos, { id, bytes: jpeg }] }));
    },
    removePhoto: (tab, pick) =>
      change(tab, pick, null, ({ details, photos: [first, ...photos] }) => {
        giveUp([first?.id]);
        return { details, photos };
      }),
    save,
    close,
    publish: async (tab, pick) => {
      const record = await recordAt(tab, pick);
      if (record) await tab.tours.edit(record.id, { visibility: "public" });
    },
    duplicate: async (tab, pick) => {
      const record = await recordAt(tab, pick);
      if (record) await tab.tours.duplicate(record.id, {});
    },
    remove: async (tab, pick) => {
      const { id } = (await recordAt(tab, pick)) ?? {};
      if (!id) return;
      giveUp([...thingsIn(await tab.tours.load(id)), ...thingsIn((await tab.tours.loadConflict(id))?.theirs)]);
      giveUpDrafts(tab.tours.disk, id);
      await tab.tours.remove(id);
    },
    resolve: async (tab, pick) => {
      const record = await recordAt(tab, pick, ({ theirs }) => theirs);
      if (record) await resolve(tab, record.id, ["mine", "theirs", "both"][pick % 3]);
    },
    sync,
    // The signal goes just after the server has taken a call.
    loseSignal: async (tab, pick) => {
      const { tours } = tab;
      tours.faults[["putTour", "postPhoto", "deleteTour", "getTour"][pick % 4]] = async send => {
        await send();
        tours.isOnline = false;
        throw unreachable();
      };
      await sync(tab);
      Object.assign(tours, { faults: {}, isOnline: true });
    },
    kill,
    killWhileWriting: async (tab, pick) => {
      const { disk } = tab.tours;
      disk.writesLeft = pick % 4;
      await Promise.allSettled([tab.edit ? save(tab) : sync(tab)]);
      disk.writesLeft = Infinity;
      kill(tab);
    },
  };

  const tidy = async tab => {
    await sync(tab);
    for (const { id, theirs } of tab.tours.records) if (theirs) await resolve(tab, id, "both");
    for (const id of [undefined, ...tab.tours.records.filter(record => !record.isDeleted).map(record => record.id)]) {
      for (await open(tab, id); tab.edit.isDraft; await open(tab, id)) await save(tab);
      await close(tab);
    }
    const isDone = photo => photo.state === "uploaded" || photo.state === "failed";
    return tab.tours.records.every(({ state, photos }) => state === "synced" && photos.every(isDone));
  };

  return {
    owed,
    tabs,
    act: ([tab, action, pick]) => actions[action](tabs[tab], pick),
    /** Saves every draft and keeps both sides of every conflict, until all is on the server. */
    finish: async () => {
      for (const tab of tabs) await close(tab);
      for (let calm = 0, round = 0; calm < 3 && round < 20; round++)
        calm = (await tidy(tabs[(round % 2) * 2])) ? calm + 1 : 0;
    },
  };
};

export const ACTIONS = [
  ...["title", "describe", "describe", "addPhoto", "addPhoto", "removePhoto", "save", "save", "save", "save", "close"],
  ...["publish", "duplicate", "remove", "resolve", "resolve", "sync", "sync", "sync", "sync", "loseSignal"],
  ...["kill", "killWhileWriting"],
];
