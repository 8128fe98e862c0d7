import { tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { createOfflineAreas, INITIAL_STATE } from "../../offlineAreas.js";
import { tilePath } from "../../../../../storage/offlinePaths.js";
import { createFakeTileServer, fakeTile } from "./fakeTileServer.js";
import { createMemoryDisk } from "./memoryDisk.js";

/** Every `{ style, tile, path }` of an area, its cells included. */
export const tilesOfArea = area =>
  Object.keys(area.runs).flatMap(style =>
    Array.from(tilesOf(area.runs[style]), tile => ({ style, tile, path: tilePath(style, tile, "webp") }))
  );

/** The real offline areas between a disk in memory and a fake server. `start` launches the app anew. */
export const createFakePhone = () => {
  const disk = createMemoryDisk();
  const server = createFakeTileServer();
  const phone = { disk, server, extras: new Set(), extrasErrors: [], seenStates: new Set(), isMetered: false };

  const extras = {
    async keep(area) {
      if (phone.extrasErrors.length > 0) throw phone.extrasErrors.shift();
      phone.extras.add(area.id);
    },
    drop: async id => void phone.extras.delete(id),
  };

  /** Waits for some work, or for the kill that cuts it short. */
  phone.until = work => Promise.race([work, phone.run.killed]);

  phone.reportConnection = () =>
    phone.until(phone.app.setConnection({ status: server.isDown ? "offline" : "online", isMetered: phone.isMetered }));
  server.onDown = phone.reportConnection;

  phone.launch = () => {
    phone.run?.kill();
    const run = (phone.run = disk.mount());
    phone.state = INITIAL_STATE;
    phone.app = createOfflineAreas({
      files: run.files,
      server,
      extras,
      format: "webp",
      publish: changes => {
        if (run.isKilled) return;
        phone.state = { ...phone.state, ...changes };
        changes.areas?.forEach(area => phone.seenStates.add(area.state));
      },
      wait: () => new Promise(resolve => run.isKilled || resolve()),
    });
  };

  phone.open = () => phone.until(phone.app.open());

  phone.start = async () => {
    phone.launch();
    await phone.open();
    await phone.reportConnection();
  };

  phone.settle = () => phone.until(phone.app.idle());

  phone.reconnect = async () => {
    server.isDown = false;
    await phone.reportConnection();
    await phone.settle();
  };

  phone.plan = (bbox, styles = ["summer"]) => phone.app.plan({ bbox, styles }, server.mapInfo());

  phone.add = (id, bbox, styles) =>
    phone.until(phone.plan(bbox, styles).then(plan => phone.app.add(plan, { id, name: id })));

  phone.download = async (id, bbox, styles) => {
    await phone.add(id, bbox, styles);
    await phone.settle();
  };

  phone.area = id => phone.state.areas.find(area => area.id === id);

  /** Whether a file is exactly some version of its tile. */
  phone.isGood = ({ style, tile, path }, bytes = disk.contents.get(path)) => {
    const matches = version => Buffer.compare(bytes, fakeTile(style, tile, version, server.paddingBytes)) === 0;
    return Boolean(bytes) && Array.from({ length: server.version }, (_, index) => index + 1).some(matches);
  };

  /** The paths of an area's tiles that are absent or wrong. */
  phone.holesIn = area => tilesOfArea(area).flatMap(file => (phone.isGood(file) ? [] : [file.path]));

  /** The tile files that no area owns. */
  phone.strays = () => {
    const owned = new Set(phone.state.areas.flatMap(tilesOfArea).map(file => file.path));
    return disk.tilePaths().filter(path => !owned.has(path));
  };

  return phone;
};
