// Faults of the libraries' native code, which the host reproduces and the app must get around.
import { startServerProcess } from "../../../scripts/serverProcess.cjs";
import { newMember } from "../support/backend";
import { createPhone } from "./phone";
import { PLATFORM } from "./scripts";

const VILLAGE = [11.38, 47.04];
const LAKE = [11.399, 47.0725];

let server;
let phone;

beforeAll(async () => {
  server = await startServerProcess({ region: "sample" });
});
afterAll(() => server.remove());

beforeEach(() => {
  phone = createPhone(server);
});
afterEach(() => phone.remove());

const expectMap = () =>
  phone.eventually(async () => expect(await phone.tiles()).toEqual([expect.stringMatching(/^backend/)]));

const leaveAndReturn = async () => {
  await phone.switchTab("Avalanche");
  await phone.switchTab("Map");
};

test("a map that is left before it is ready, or twice in quick succession, still draws", async () => {
  await phone.launch({ isMapHeld: true });
  await leaveAndReturn();
  phone.releaseMaps();
  await phone.moveMap(LAKE, 15);
  await expectMap();

  phone.holdMaps();
  await leaveAndReturn();
  await leaveAndReturn();
  phone.releaseMaps();
  await expectMap();
});

test("a link that comes before the map is ready moves it once, and not again on each return", async () => {
  await phone.launch({ isMapHeld: true });
  await phone.open(`?lon=${VILLAGE[0]}&lat=${VILLAGE[1]}&zoom=14`);
  phone.releaseMaps();
  await phone.eventually(async () => expect((await phone.map()).camera.center[0]).toBeCloseTo(VILLAGE[0], 3));

  await phone.moveMap(LAKE, 15);
  await expectMap();
  await leaveAndReturn();
  await expectMap();
  expect((await phone.map()).camera).toMatchObject({ center: LAKE, zoom: 15 });
});

test("Record, pressed while the map is still loading, opens once the visitor has signed in", async () => {
  server.freeze();
  await phone.launch();
  await phone.find("map-loading");
  await phone.press("map-record");
  server.thaw();
  await phone.register(newMember());
  await phone.find("recorder-warnings-ok");
});

describe("a recording", () => {
  let steps;
  let started;
  const walk = async count => {
    for (const end = steps + count; steps < end; steps++) {
      await phone.moveTo({ lon: VILLAGE[0], lat: VILLAGE[1] + steps / 1e4, altM: 1000, time: started + steps * 5000 });
    }
  };
  const expectTrack = points =>
    phone.eventually(async () =>
      expect((await phone.map()).drawn("Polyline")[0].props.coordinates).toHaveLength(points)
    );

  beforeEach(async () => {
    [steps, started] = [0, Date.now()];
    await phone.launch();
    await phone.press("map-record");
    await phone.register(newMember());
    await phone.press("recorder-warnings-ok");
    await phone.press("recorder-start");
    await phone.until(() => phone.device.locationTask);
  });

  test("keeps its whole line after a page has covered it", async () => {
    await walk(3);
    await expectTrack(3);
    await walk(3);
    await expectTrack(6);
    await phone.open("sos");
    await phone.until(() => phone.pageTitle() === "Emergency");
    await phone.back();
    await phone.until(() => phone.has("recorder-map"));
    await expectTrack(6);
  });

  test("goes on after the system has killed the app, which then starts only once", async () => {
    await walk(2);
    const startsBefore = phone.starts;
    phone.kill();
    await walk(4);
    expect(phone.starts).toBe(startsBefore + 1);

    await phone.launch();
    await phone.until(() => phone.unfinishedBatches() === 0);
    await phone.open("record");
    await expectTrack(6);
    if (PLATFORM === "android")
      expect(phone.device.permissions["android.permission.POST_NOTIFICATIONS"]).toBe("granted");
  });
});
