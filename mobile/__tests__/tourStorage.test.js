import { execFileSync } from "node:child_process";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import path from "node:path";
import { waitFor } from "@testing-library/react-native";
import { CLI } from "../../scripts/serverProcess.cjs";
import { sampleLine } from "@alpine-tours/core/elevation/sampleLine.js";
import { linesOf } from "@alpine-tours/core/geo/distance.js";
import { tileAt } from "@alpine-tours/core/tiles/grid.js";
import { getTour } from "../api/tours";
import http from "../api/http";
import { list, readBytes, readText, writeAtomically } from "../platform/files";
import { register, signIn, signOut } from "../services/account/account";
import { catalogueStore, currentCatalogue, refreshCatalogue, restoreCatalogue } from "../services/catalogue/copy";
import { readKeptTour, restoreKeptTours } from "../services/catalogue/keptTours";
import { startCatalogue } from "../services/catalogue/start";
import { dropToursFor, keepToursFor, tourFetchStore } from "../services/catalogue/tourDetails";
import { checkConnection } from "../services/connection";
import { favouritesStore, setFavourite, startFavourites, syncFavourites } from "../services/favourites/favourites";
import { newMember, startBackend } from "./support/backend";
import { disk } from "./support/expoFileSystem";

const FILE = "tours/catalogue.bin";
const EVERYWHERE = [11, 46, 12, 48];
const NOWHERE = [1, 1, 1.01, 1.01];

let backend;
let tours;
let addedCount = 0;

const restart = async () => {
  restoreKeptTours();
  await restoreCatalogue();
  return currentCatalogue();
};

const whileOffline = async act => {
  await backend.stop();
  await checkConnection();
  try {
    await act();
  } finally {
    await backend.start();
    await checkConnection();
  }
};

const addToServer = title => {
  const folder = mkdtempSync(path.join(backend.dataDir, "gpx-"));
  // On the same line, it would be the last tour under a new name.
  const lon = 11.35 + addedCount++ / 100;
  const points = `<trkpt lat="47.05" lon="${lon}"/><trkpt lat="47.06" lon="${lon}"/>`;
  writeFileSync(path.join(folder, "tour.gpx"), `<gpx><trk><name>${title}</name><trkseg>${points}</trkseg></trk></gpx>`);
  execFileSync(process.execPath, [CLI, "import-gpx", folder], {
    env: { ...process.env, ALPINE_DATA_DIR: backend.dataDir },
    stdio: "pipe",
  });
  rmSync(folder, { recursive: true });
};

const keptIds = async () => (await list("tours/details")).map(name => name.replace(".json", "")).sort();
const idsOf = rows => rows.map(({ id }) => id).sort();

beforeAll(async () => {
  backend = await startBackend();
  await checkConnection();
});
beforeEach(async () => {
  disk.erase();
  await restart();
  await refreshCatalogue();
  const catalogue = await currentCatalogue();
  tours = Array.from(catalogue.select(), catalogue.row);
});
afterAll(() => backend.remove());

describe("the phone's copy", () => {
  test("is refreshed by the changes alone, and survives a restart", async () => {
    addToServer("Vereinsweg");
    const sizes = [];
    const watching = http.interceptors.response.use(reply => sizes.push(reply.data.byteLength) && reply);
    await refreshCatalogue();
    http.interceptors.response.eject(watching);

    const catalogue = await restart();
    expect(catalogue.count).toBe(tours.length + 1);
    expect(catalogue.select({ q: "vereinsweg" })).toHaveLength(1);
    expect(sizes).toHaveLength(1);
    expect(sizes[0]).toBeLessThan(catalogue.bytes.length / 4);
  });

  test("stays when the reply is someone else's page", async () => {
    const hijacking = http.interceptors.response.use(reply => ({
      ...reply,
      status: 200,
      data: Buffer.from("<html>Hut Wi-Fi</html>"),
    }));
    await refreshCatalogue();
    http.interceptors.response.eject(hijacking);
    expect(catalogueStore.getState().error).toMatchObject({ code: "damaged" });
    expect((await restart()).count).toBe(tours.length);
  });

  test("is fetched again when it is damaged", async () => {
    await writeAtomically(FILE, (await readBytes(FILE)).slice(0, 500));
    expect(await restart()).toBeNull();
    await refreshCatalogue();
    expect((await restart()).count).toBe(tours.length);
  });

  test("is not overwritten when a later release wrote it", async () => {
    const newer = (await readBytes(FILE)).with(4, 255);
    await writeAtomically(FILE, newer);
    await restart();
    await refreshCatalogue();
    expect((await currentCatalogue()).count).toBe(tours.length);
    expect(await readBytes(FILE)).toEqual(newer);
  });

  test("says so when it cannot be saved, keeps the old file, and saves once there is room", async () => {
    const before = await readBytes(FILE);
    addToServer("Sektionsweg");
    disk.setFreeBytes(100);
    await refreshCatalogue();
    expect(catalogueStore.getState()).toMatchObject({ isUnsaved: true, catalogue: { count: tours.length + 1 } });
    expect(await readBytes(FILE)).toEqual(before);
    disk.setFreeBytes(1e10);
    await refreshCatalogue();
    expect((await restart()).count).toBe(tours.length + 1);
  });
});

describe("tours kept with offline areas", () => {
  test("stay for as long as any area wants them, a tour's stages included", async () => {
    const parent = tours.find(({ stageCount }) => stageCount > 0);
    await keepToursFor({ id: "valley", bbox: EVERYWHERE });
    expect(await keptIds()).toEqual(idsOf(tours));
    await keepToursFor({ id: "trek", bbox: NOWHERE, tourId: parent.id });

    await restart();
    await dropToursFor("valley");
    expect(await keptIds()).toEqual(idsOf([parent, ...tours.filter(({ parentTourId }) => parentTourId === parent.id)]));
    expect(await readKeptTour(parent.id)).toEqual((await http.get(`/tours/${parent.id}`)).data);
    await dropToursFor("trek");
    expect(await keptIds()).toEqual([]);
  });

  test("include every tour that runs through the area, wherever it starts", async () => {
    const details = await Promise.all(tours.map(({ id }) => getTour(id)));
    const tileOf = position => String(Object.values(tileAt(...position, 15)));
    const lineOf = ({ geometry }) => sampleLine(linesOf(geometry).flat()).map(({ lon, lat }) => [lon, lat]);
    const longest = details.reduce((a, b) => (b.lengthM > a.lengthM ? b : a));
    const [lon, lat] = lineOf(longest)[lineOf(longest).length >> 1];
    expect(tileOf([longest.startLon, longest.startLat])).not.toBe(tileOf([lon, lat]));

    await keepToursFor({ id: "col", bbox: [lon, lat, lon + 1e-6, lat + 1e-6] });
    const crossing = details.filter(tour => lineOf(tour).some(position => tileOf(position) === tileOf([lon, lat])));
    expect(await keptIds()).toEqual(idsOf(crossing));
  });

  test("all arrive when the server gives only some in each reply", async () => {
    const cutting = http.interceptors.response.use(reply => {
      if (reply.config.url !== "/tours/details") return reply;
      const { items } = reply.data;
      return { ...reply, data: { items: items.slice(0, 4), remainingIds: items.slice(4).map(({ id }) => id) } };
    });
    await keepToursFor({ id: "valley", bbox: EVERYWHERE });
    http.interceptors.response.eject(cutting);
    expect(await keptIds()).toEqual(idsOf(tours));
  });

  test("leave nothing behind when the area is deleted while they are fetched", async () => {
    const dropping = http.interceptors.response.use(async reply => {
      if (reply.config.url === "/tours/details") await dropToursFor("valley");
      return reply;
    });
    await keepToursFor({ id: "valley", bbox: EVERYWHERE });
    http.interceptors.response.eject(dropping);
    expect(await keptIds()).toEqual([]);
  });

  test("are not passed off as kept without a connection", () =>
    whileOffline(() =>
      expect(keepToursFor({ id: "valley", bbox: EVERYWHERE })).rejects.toMatchObject({ isUnreachable: true })
    ));
});

describe("favourites", () => {
  let stop;
  let member;
  const shown = () => [...favouritesStore.getState().ids].sort();
  const onServer = async () => (await http.get("/favourites")).data.items.map(({ tourId }) => tourId).sort();

  beforeEach(async () => {
    member = newMember();
    await register(member);
    stop = startFavourites();
  });
  afterEach(async () => {
    stop();
    await syncFavourites();
  });

  test("changed offline survive a restart, reach the server later, and join another device's", async () => {
    const [kept, dropped, added, elsewhere] = tours;
    await setFavourite(kept.id, true);
    await setFavourite(dropped.id, true);
    await syncFavourites();
    await http.put(`/favourites/${elsewhere.id}`, {});

    await whileOffline(async () => {
      await Promise.all([setFavourite(dropped.id, false), setFavourite(added.id, true)]);
      stop();
      stop = startFavourites();
      await waitFor(() => expect(shown()).toEqual(idsOf([kept, added])));
    });
    await syncFavourites();
    expect(shown()).toEqual(idsOf([kept, added, elsewhere]));
    expect(await onServer()).toEqual(shown());
    await waitFor(async () => expect(await keptIds()).toEqual(shown()));
  });

  test("that find no room on the server stay, and hold no other change back", async () => {
    const [waiting, dropped] = tours;
    await setFavourite(dropped.id, true);
    await syncFavourites();
    const refusing = http.interceptors.request.use(config => {
      if (config.method !== "put") return config;
      throw Object.assign(new Error(), { config, response: { status: 507, data: { error: { code: "server_full" } } } });
    });
    await setFavourite(waiting.id, true);
    await setFavourite(dropped.id, false);
    await syncFavourites();
    http.interceptors.request.eject(refusing);
    expect([shown(), await onServer()]).toEqual([[waiting.id], []]);
    await syncFavourites();
    expect(await onServer()).toEqual([waiting.id]);
  });

  test("belong to their member, and an unsent one outlasts a sign-out", async () => {
    await whileOffline(async () => {
      await setFavourite(tours[0].id, true);
      await signOut();
    });
    await register(newMember());
    await syncFavourites();
    expect([shown(), await onServer()]).toEqual([[], []]);

    await signIn(member);
    await syncFavourites();
    expect([shown(), await onServer()]).toEqual([[tours[0].id], [tours[0].id]]);
    await waitFor(async () => expect(await readText("tours/kept.json")).toContain("updatedAt"));
  });

  test("keep the route that the screen has, and fetch another again after a failure", async () => {
    const [onScreen, other] = tours.filter(({ stageCount }) => stageCount === 0);
    const detail = await getTour(onScreen.id);
    const failing = http.interceptors.request.use(config =>
      config.url === "/tours/details" ? { ...config, url: "/tours/nothing" } : config
    );
    const stopCatalogue = startCatalogue();
    await setFavourite(onScreen.id, true, detail);
    expect(await readKeptTour(onScreen.id)).toEqual(detail);

    await setFavourite(other.id, true);
    await waitFor(() => expect(tourFetchStore.getState().failures).toBeGreaterThan(0));
    await syncFavourites();
    http.interceptors.request.eject(failing);
    await waitFor(async () => expect(await keptIds()).toEqual(idsOf([onScreen, other])), { timeout: 60_000 });
    stopCatalogue();
  });

  test("that cannot be stored are refused, not shown", async () => {
    await syncFavourites();
    disk.setFreeBytes(0);
    await expect(setFavourite(tours[0].id, true)).rejects.toThrow();
    expect(shown()).toEqual([]);
  });
});
