import { tileAt, tileBbox } from "@alpine-tours/core/tiles/grid.js";
import { QueryClientProvider } from "@tanstack/react-query";
import { act, renderHook, waitFor } from "@testing-library/react-native";
import { getNotablePlaceIn, getPlaceMatches } from "../api/places";
import { usePlaceSearch } from "../hooks/usePlaceSearch";
import { list, readText, writeAtomically } from "../platform/files";
import { checkConnection } from "../services/connection";
import * as extras from "../services/offline/extras";
import { dropPlacesFor, keepPlacesFor, searchKeptPlaces } from "../services/places/offlinePlaces";
import { createQueryClient } from "../services/queryClient";
import { startBackend } from "./support/backend";
import { disk } from "./support/expoFileSystem";

const VALLEY = { id: "valley", bbox: [11.3, 47, 11.46, 47.1] };
const GLACIER = { id: "glacier", bbox: [11.3, 47, 11.37, 47.04] };
const PATIENCE = { timeout: 20_000 };

let backend;
let queryClient;

beforeAll(async () => {
  backend = await startBackend();
});
beforeEach(async () => {
  queryClient = createQueryClient();
  queryClient.setQueryDefaults([], { gcTime: Infinity });
  disk.erase();
  await dropPlacesFor(VALLEY.id);
  await checkConnection();
});
afterAll(async () => {
  disk.erase();
  await backend.remove();
});

const namesOf = places => places.map(({ name }) => name);
const keptNames = async text => namesOf(await searchKeptPlaces(text));

const renderSearch = () => {
  const wrapper = ({ children }) => <QueryClientProvider client={queryClient}>{children}</QueryClientProvider>;
  const { result, rerender } = renderHook(text => usePlaceSearch(text), { wrapper, initialProps: "" });
  const type = async text => {
    rerender(text);
    await waitFor(() => expect(result.current.isLoading).toBe(false), PATIENCE);
    return result.current;
  };
  return { result, rerender, type };
};

const withoutBackend = async work => {
  await backend.stop();
  try {
    await work();
  } finally {
    await backend.start();
  }
};

test("online, the whole map is searched, and clearing the text clears the list", async () => {
  const { type } = renderSearch();
  const { places, ...state } = await type("grosser velmer");
  expect(places).toEqual([expect.objectContaining({ kind: "peak", name: "Großer Velmer", altM: expect.any(Number) })]);
  expect(state).toEqual({ isLoading: false, isOfflineOnly: false, error: null });
  expect((await type("no such place")).places).toEqual([]);
  expect((await type("sankt orlen")).places[0].name).toBe("St. Orlen");
  expect((await type(" ")).places).toEqual([]);
});

test("offline, a downloaded area answers as the server did, until it is deleted", async () => {
  await keepPlacesFor(VALLEY);
  await keepPlacesFor(GLACIER);
  const { result, type } = renderSearch();
  const served = (await type("velm")).places;
  expect(served.length).toBeGreaterThan(5);

  await withoutBackend(async () => {
    // The app has not yet noticed that the network is gone.
    const unnoticed = await type("pradalba");
    expect(unnoticed).toMatchObject({ isOfflineOnly: true, error: null });
    expect(unnoticed.places[0].name).toBe("Zirmau - Pradalba");

    await act(checkConnection);
    expect(await type("VELM")).toEqual({ places: served, isLoading: false, isOfflineOnly: true, error: null });

    await expect(keepPlacesFor(VALLEY)).rejects.toMatchObject({ isUnreachable: true });
    expect(await keptNames("velmach")).toEqual(["Velmach"]);

    await act(() => dropPlacesFor(VALLEY.id));
    await waitFor(() => expect(namesOf(result.current.places)).not.toContain("Velmach"), PATIENCE);
    expect(namesOf(result.current.places)).toContain("Großer Velmer");
  });
});

test("while the server hangs, downloaded places already show", async () => {
  await keepPlacesFor(GLACIER);
  const { result, rerender } = renderSearch();
  backend.freeze();
  try {
    rerender("velmer");
    await waitFor(() => expect(namesOf(result.current.places)).toEqual(["Großer Velmer"]), PATIENCE);
  } finally {
    backend.thaw();
  }
  await waitFor(() => expect(result.current.isLoading).toBe(false), PATIENCE);
});

test("while the server is slow, a new text shows none of the former text's results that it does not find", async () => {
  const { result, rerender, type } = renderSearch();
  expect(namesOf((await type("velm")).places)).toEqual(expect.arrayContaining(["Velmach", "Großer Velmer"]));
  backend.freeze();
  try {
    rerender("velmac");
    expect(namesOf(result.current.places)).toContain("Velmach");
    expect(namesOf(result.current.places)).not.toContain("Großer Velmer");
    rerender("orlen");
    expect(result.current).toMatchObject({ places: [], isLoading: true });
  } finally {
    backend.thaw();
  }
  await waitFor(() => expect(namesOf(result.current.places)).toContain("St. Orlen"), PATIENCE);
});

test("a hut inside an area's outline is found, though it lies outside the rectangle that was chosen", async () => {
  const [{ lon, lat, name }] = await getPlaceMatches("hütte");
  const [west, south, east, north] = tileBbox(tileAt(lon, lat, 15));
  const cornerLon = lon - west > east - lon ? west : east - 2e-4;
  const bbox = [cornerLon + 5e-5, (south + north) / 2, cornerLon + 1e-4, (south + north) / 2 + 1e-4];
  await extras.keep({ id: VALLEY.id, bbox, tourId: null });
  expect(await keptNames(name)).toContain(name);
});

test("an area deleted during its download leaves no file", async () => {
  const download = keepPlacesFor(VALLEY);
  await dropPlacesFor(VALLEY.id);
  await download;
  expect(await list("places")).toEqual([]);
});

test("a damaged file hides no other area, and a newer app's file is not overwritten", async () => {
  const newer = JSON.stringify({ version: 2 });
  await writeAtomically("places/broken.json", '{"version":1,"pla');
  await writeAtomically("places/valley.json", newer);
  await expect(keepPlacesFor(VALLEY)).rejects.toThrow("newer version");
  expect(await readText("places/valley.json")).toBe(newer);
  await keepPlacesFor(GLACIER);
  expect(await keptNames("velmer")).toEqual(["Großer Velmer"]);
});

test("a box is named after its most notable place", async () => {
  expect(await getNotablePlaceIn([11.38, 47.06, 11.42, 47.085])).toMatchObject({ name: "St. Orlen" });
  expect(await getNotablePlaceIn([1, 1, 2, 2])).toBeNull();
});
