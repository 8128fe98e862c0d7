import CRC32 from "crc-32";
import { INDEX_COPY_PATH, INDEX_PATH } from "../../../../storage/offlinePaths.js";
import { createFakePhone, tilesOfArea } from "./support/fakePhone.js";
import { boxOfTiles, keyOf } from "./support/fakeTileServer.js";

const A = boxOfTiles(0, 0, 4, 4);
const B = boxOfTiles(2, 2, 4, 4);

const phoneWithA = async () => {
  const phone = createFakePhone();
  await phone.start();
  await phone.download("a", A);
  phone.server.sent = [];
  return phone;
};

const expectInOrder = phone => {
  expect(phone.state.areas.filter(area => area.state !== "ready")).toEqual([]);
  expect(phone.state.areas.flatMap(phone.holesIn)).toEqual([]);
  expect(phone.strays()).toEqual([]);
  expect(phone.state.totalBytes).toBe(phone.disk.tileBytes());
};

// Runs the work once for each change to the disk that it makes, killing the app at that change.
const killAtEveryChange = async (prepare, work, afterRestart) => {
  for (let changes = 0; ; changes++) {
    const phone = await prepare();
    phone.disk.changesUntilKill = changes;
    await phone.until(work(phone));
    await phone.settle();
    if (!phone.run.isKilled) return changes;
    await phone.start();
    await afterRestart(phone);
    await phone.settle();
    expectInOrder(phone);
  }
};

test("killed at any write while adding B: A is intact, and B resumes without fetching a stored tile again", async () => {
  const kills = await killAtEveryChange(
    phoneWithA,
    phone => phone.add("b", B),
    async phone => {
      expect(phone.area("a").state).toBe("ready");
      expect(phone.holesIn(phone.area("a"))).toEqual([]);
      const onDisk = phone.disk.tilePaths().map(path => path.slice("offline/tiles/".length, -".webp".length));
      phone.server.sent = [];
      await phone.settle();
      expect(phone.server.sent.filter(key => onDisk.includes(key))).toEqual([]);
    }
  );
  expect(kills).toBeGreaterThan(20);
});

test("killed at any write of an update: the whole area still draws", async () => {
  const kills = await killAtEveryChange(
    phoneWithA,
    phone => {
      phone.server.version++;
      return phone.app.update("a");
    },
    phone => expect(phone.holesIn(phone.area("a"))).toEqual([])
  );
  expect(kills).toBeGreaterThan(10);
});

describe("with A and B overlapping", () => {
  const phoneWithBoth = async () => {
    const phone = await phoneWithA();
    await phone.download("b", B);
    return phone;
  };

  test("shared tiles are fetched and counted once", async () => {
    const phone = await phoneWithBoth();
    expectInOrder(phone);
    expect(phone.server.sent.length).toBe(phone.disk.tilePaths().length - phone.area("a").tileCount);
    expect(phone.state.totalBytes).toBeLessThan(phone.area("a").sizeBytes + phone.area("b").sizeBytes);
  });

  test("deleting A leaves B complete, the totals right and no stray bytes", async () => {
    const phone = await phoneWithBoth();
    await phone.app.remove("a");
    expectInOrder(phone);
    expect(phone.state.totalBytes).toBe(phone.area("b").sizeBytes);
    expect([...phone.extras]).toEqual(["b"]);
  });

  test("a kill at any point of the deletion changes none of that", async () => {
    const kills = await killAtEveryChange(
      phoneWithBoth,
      phone => phone.app.remove("a"),
      phone => expect(phone.area("b").state).toBe("ready")
    );
    expect(kills).toBeGreaterThan(10);
  });

  test("A can be deleted when not one more byte can be written", async () => {
    const phone = await phoneWithBoth();
    phone.disk.isFull = true;
    await phone.app.remove("a");
    expect(phone.state.areas.map(area => area.id)).toEqual(["b"]);
    expectInOrder(phone);
  });
});

test("verifying finds cut-off, foreign, altered and absent files, and the repair fetches just those", async () => {
  const phone = await phoneWithA();
  const { contents } = phone.disk;
  const [cut, foreign, altered, absent] = tilesOfArea(phone.area("a"))
    .filter(({ style }) => style === "summer")
    .slice(-4);
  contents.set(cut.path, contents.get(cut.path).slice(0, -1));
  contents.set(foreign.path, Buffer.from("<html>Welcome to the hotel</html>"));
  contents.set(altered.path, contents.get(altered.path).with(15, 0));
  contents.delete(absent.path);
  Object.assign(phone.server, { isDown: true, version: 2 });
  await phone.reportConnection();

  expect(await phone.app.verify("summer", phone.area("a").runs.summer)).toBe(4);
  expect(phone.area("a")).toMatchObject({ state: "queued", task: "repair" });
  expect([cut, foreign, altered].filter(file => contents.has(file.path))).toEqual([]);

  await phone.reconnect();
  expect(phone.server.sent).toEqual([cut, foreign, altered, absent].map(({ style, tile }) => keyOf(style, tile)));
  expectInOrder(phone);
});

describe("a corrupt index", () => {
  const restartOffline = async (phone, ...corruptPaths) => {
    for (const path of corruptPaths) phone.disk.contents.set(path, phone.disk.contents.get(path).replace('"a"', '"x"'));
    phone.server.isDown = true;
    await phone.start();
  };

  test("is restored from its copy", async () => {
    const phone = await phoneWithA();
    const before = phone.state.areas;
    await restartOffline(phone, INDEX_PATH);
    expect(phone.state.areas).toEqual(before);
    expectInOrder(phone);
  });

  test("that is lost together with the tiles leaves no checksums to vouch for them", async () => {
    const phone = await phoneWithA();
    for (const path of [INDEX_PATH, INDEX_COPY_PATH, ...phone.disk.tilePaths()]) phone.disk.contents.delete(path);
    await phone.start();
    await phone.download("again", A);
    expectInOrder(phone);
  });

  test("is rebuilt from the tiles when the copy is corrupt too", async () => {
    const phone = await phoneWithA();
    const { stored, totalBytes } = phone.state;
    await restartOffline(phone, INDEX_PATH, INDEX_COPY_PATH);
    expect(phone.state).toMatchObject({ stored, totalBytes, areas: [{ isRecovered: true, bbox: A }] });
    expectInOrder(phone);
  });
});

test("an index of a newer format is refused, and nothing is changed", async () => {
  const phone = await phoneWithA();
  phone.disk.contents.set(INDEX_PATH, `alpine-offline 2 ${CRC32.str("2{}") >>> 0}\n{}`);
  const before = new Map(phone.disk.contents);
  phone.launch();
  await phone.open();
  expect(phone.state.status).toBe("newerFormat");
  await expect(phone.add("b", B)).rejects.toMatchObject({ reason: "newerFormat" });
  await expect(phone.app.remove("a")).rejects.toMatchObject({ reason: "newerFormat" });
  expect(phone.disk.contents).toEqual(before);
});

test("a start reads the index and nothing else", async () => {
  const phone = await phoneWithA();
  phone.disk.calls = [];
  await phone.start();
  await phone.settle();
  expect(phone.disk.calls).toEqual([["read", INDEX_PATH]]);
});

test("a new name outlives a restart; one that cannot be saved is refused and not shown", async () => {
  const phone = await phoneWithA();
  await phone.app.rename("a", "  Großglockner ⛰ ");
  await phone.start();
  phone.disk.isFull = true;
  await expect(phone.app.rename("a", "Lost")).rejects.toMatchObject({ reason: "writeFailed" });
  expect(phone.area("a").name).toBe("Großglockner ⛰");
});
