import { randomUUID } from "node:crypto";
import { createClaims, createExclusively } from "../../../../../storage/turns.js";
import { openOwnTours } from "../../openOwnTours.js";
import { callsOf } from "../../../../../../backend/own-tours/__tests__/support/api.js";

/** The failure of a call that got no answer. */
export const unreachable = () => Object.assign(new Error("No answer"), { code: "unreachable", isUnreachable: true });

const serverOf = (app, headers) => {
  const api = callsOf(app, headers);
  const checked = async (pending, ...accepted) => {
    const reply = await pending;
    if (reply.statusCode < 300 || accepted.includes(reply.statusCode)) return reply;
    throw Object.assign(new Error(), reply.json().error, { status: reply.statusCode });
  };
  const outcome = reply => {
    if (reply.statusCode === 409) return { isConflict: true, tour: reply.json().tour };
    return { isConflict: false, tour: reply.statusCode === 200 ? reply.json() : null };
  };
  const photo = (method, tourId, id) => api.call(method, `/api/tours/${tourId}/photos/${id}`);
  return {
    putTour: async (id, body) => outcome(await checked(api.put(id, body), 409)),
    deleteTour: async (id, base, photoIds) =>
      outcome(await checked(api.remove(id, { updatedAt: base ?? "", photoIds: photoIds.join() }), 404, 409)),
    getTour: async id => (await checked(api.get(id))).json(),
    getVersions: async (known = "") => {
      const reply = await checked(api.call("GET", "/api/me/tours", { query: { known } }));
      return reply.statusCode === 204 ? null : reply.json();
    },
    postPhoto: (tourId, id, bytes, position) => checked(api.postPhoto(tourId, bytes, { id }, position)),
    getPhoto: async (tourId, id) => (await checked(photo("GET", tourId, id))).rawPayload,
    deletePhoto: (tourId, id) => checked(photo("DELETE", tourId, id), 404),
  };
};

/** A phone's storage in memory. After `writesLeft` writes, every further one fails. */
const createDisk = () => {
  const disk = { items: new Map(), contents: new Map(), writesLeft: Infinity };
  Object.assign(disk, { exclusively: createExclusively(), claim: createClaims() });
  const write = async change => {
    if (disk.writesLeft-- <= 0) throw new Error("The write failed");
    change();
  };
  const under = folder => [...disk.contents.keys()].filter(path => path.startsWith(`${folder}/`));
  const read = async path => disk.contents.get(path) ?? null;
  disk.storage = {
    getAllKeys: async () => [...disk.items.keys()],
    multiGet: async keys => keys.map(key => [key, disk.items.get(key)]),
    getItem: async key => disk.items.get(key) ?? null,
    setItem: (key, text) => write(() => disk.items.set(key, text)),
    removeItem: key => write(() => disk.items.delete(key)),
  };
  disk.files = {
    readText: read,
    readBytes: read,
    fileSize: async path => disk.contents.get(path)?.length ?? null,
    list: async folder => [...new Set(under(folder).map(path => path.slice(folder.length + 1).split("/")[0]))],
    writeAtomically: (path, content) => write(() => disk.contents.set(path, content)),
    remove: path => write(() => [path, ...under(path)].forEach(other => disk.contents.delete(other))),
  };
  return disk;
};

/**
 * The app's store and sync for a member, against the real server. A test may set `isOnline` and `nowMs`, and
 * `faults[call] = (send, ...parameters) => ...` to come between the device and the server. Two on one `disk`
 * are two tabs of a browser.
 */
export const createDevice = (app, member, disk = createDisk()) => {
  const device = { disk, isOnline: true, nowMs: Date.now(), faults: {}, records: [], unreadableCount: 0 };
  const calls = Object.entries(serverOf(app, member.headers)).map(([name, call]) => [
    name,
    async (...parameters) => {
      if (!device.isOnline) throw unreachable();
      const send = () => call(...parameters);
      return device.faults[name] ? device.faults[name](send, ...parameters) : send();
    },
  ]);
  const claims = new Set();
  const tours = openOwnTours({
    userId: member.user.id,
    items: disk.storage,
    files: disk.files,
    exclusively: disk.exclusively,
    claim: async name => {
      const release = await disk.claim(name);
      if (release) claims.add(release);
      return release && (() => claims.delete(release) && release());
    },
    photoUri: async path => path,
    newId: randomUUID,
    now: () => device.nowMs,
    server: { ...Object.fromEntries(calls), isReachable: async () => device.isOnline },
    onChange: (records, unreadableCount) => Object.assign(device, { records, unreadableCount }),
  });
  return Object.assign(device, tours, {
    /** Ends the app with its editors still open, and starts it again. */
    restart: () => {
      claims.forEach(release => release());
      return createDevice(app, member, disk);
    },
    record: id => device.records.find(record => record.id === id),
    edit: async (id, changes) => tours.save({ ...(await tours.load(id)), ...changes }),
  });
};
