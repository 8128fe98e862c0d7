import { METRES_PER_LAT, metresPerLon } from "@alpine-tours/core/geo/plane.js";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { activateKeepAwakeAsync, deactivateKeepAwake } from "expo-keep-awake";
import { Vibration } from "react-native";
import http from "../api/http";
import { register } from "../services/account/account";
import { readKeptTour } from "../services/catalogue/keptTours";
import { checkConnection } from "../services/connection";
import { saveOwnTour } from "../services/own-tours/ownTours";
import { changeSettings } from "../services/settings/settings";
import { formatDuration, formatHeight, formatLength } from "../utils/format";
import { newMember, startBackend } from "./support/backend";
import { receiver } from "./support/expoLocation";
import { showMap } from "./support/mapView";
import { press, renderApp } from "./support/renderApp";
import { toursOnServer } from "./support/tours";

jest.mock("expo-keep-awake", () => ({
  activateKeepAwakeAsync: jest.fn(async () => {}),
  deactivateKeepAwake: jest.fn(async () => {}),
}));

let backend;

beforeAll(async () => {
  backend = await startBackend();
  await changeSettings({ units: "metric" });
});
beforeEach(() => receiver.reset());
afterAll(() => backend.remove());

const at = (eastM, northM) => ({ lon: 11.38 + eastM / metresPerLon(47.04), lat: 47.04 + northM / METRES_PER_LAT });
const walkTo = (...place) => act(async () => receiver.report(at(...place)));
const expectLeft = (figure, text) =>
  waitFor(() => expect(screen.getByTestId(`navigate-${figure}`).props.children).toBe(text));

const navigateAlong = async id => {
  const app = await renderApp();
  await app.navigate("TourDetail", { id });
  await press("navigate-start");
  return { ...app, map: await showMap({ testID: "navigate-map", height: 520 }) };
};

test("a visitor navigates a catalogue tour, also after a restart without a network", async () => {
  const tour = (await toursOnServer({ sport: "hike" })).find(({ isPartial, ascentM }) => !isPartial && ascentM > 0);
  receiver.answer = "denied";
  const { unmount, map } = await navigateAlong(tour.id);
  expect(await screen.findByText("This app is not allowed to use your location.")).toBeOnTheScreen();
  // The line moves down, out from under the notice.
  const [, firstLat] = map.camera().center;
  const layout = { height: 110 };
  await act(async () => fireEvent(screen.getByTestId("navigate-notices"), "layout", { nativeEvent: { layout } }));
  expect(map.camera().center[1]).toBeGreaterThan(firstLat);
  await waitFor(async () => expect(await readKeptTour(tour.id)).not.toBeNull());
  unmount();

  await backend.stop();
  await navigateAlong(tour.id);
  await expectLeft("length", formatLength(tour.lengthM));
  await expectLeft("ascent", formatHeight(tour.ascentM));
  const { places } = (await readKeptTour(tour.id)).routeCard;
  const [next, last] = [places.slice(1).find(({ name }) => name), places.slice(0, -1).findLast(({ name }) => name)];
  expect(screen.getByTestId("navigate-next")).toHaveTextContent(new RegExp(`^${next.name} .* in \\d`));
  await press("navigate-reverse");
  expect(screen.getByTestId("navigate-next")).toHaveTextContent(new RegExp(`^${last.name} .* in \\d`));
  await press("navigate-end");
  await backend.start();
});

test("offline, an own out-and-back tour is followed to its end", async () => {
  await register(newMember());
  await backend.stop();
  const northsM = Array.from({ length: 201 }, (_, index) => 1000 - Math.abs(1000 - 10 * index));
  const points = northsM.map(northM => ({ ...at(0, northM), altM: 1500 + northM / 5 }));
  const id = await saveOwnTour({ title: "Up and down", sport: "hike", source: "recorded", track: { points } });
  const vibrate = jest.spyOn(Vibration, "vibrate");
  activateKeepAwakeAsync.mockClear();

  const first = await navigateAlong(id);
  await waitFor(() => expect(receiver.isWatched()).toBe(true));
  expect(activateKeepAwakeAsync).toHaveBeenCalledTimes(1);
  await walkTo(0, 0);
  await expectLeft("length", formatLength(2000));
  await walkTo(0, 500);
  await expectLeft("length", formatLength(1500));
  expect(Math.abs(parseInt(screen.getByTestId("navigate-ascent").props.children) - 100)).toBeLessThan(10);
  expect(first.map.camera().center).toEqual([at(0, 500).lon, at(0, 500).lat].map(value => expect.closeTo(value, 6)));

  await walkTo(45, 550);
  expect(screen.queryByTestId("navigate-off")).toBeNull();
  await walkTo(58, 600);
  expect(screen.getByTestId("navigate-off")).toHaveTextContent(/The route is 60.m to the west/);
  expect(vibrate).toHaveBeenCalledTimes(1);

  await walkTo(0, 1000);
  await walkTo(0, 700);
  first.unmount();
  await renderApp();
  await showMap();
  expect(await screen.findByTestId("walk-under-way")).toHaveTextContent(/Up and down/);
  await press("walk-go-on");
  await showMap({ testID: "navigate-map", height: 520 });
  await expectLeft("length", formatLength(700));
  expect(screen.getByTestId("navigate-remarks")).toHaveTextContent(/A locked phone gives no warning/);
  await expectLeft("ascent", formatHeight(0));

  await walkTo(0, 0);
  expect(screen.getByTestId("navigate-arrived")).toBeOnTheScreen();
  deactivateKeepAwake.mockClear();
  await press("navigate-end");
  await waitFor(() => expect(deactivateKeepAwake).toHaveBeenCalled());
  expect(screen.queryByTestId("walk-under-way")).toBeNull();
});

test("at a tour's other end, Navigate offers to reverse it", async () => {
  const points = Array.from({ length: 101 }, (_, index) => ({ ...at(0, 10 * index), altM: 1500 + index }));
  const id = await saveOwnTour({ title: "One way", sport: "hike", source: "recorded", track: { points } });
  await navigateAlong(id);
  await waitFor(() => expect(receiver.isWatched()).toBe(true));
  await walkTo(0, 1000);
  expect(screen.queryByTestId("navigate-arrived")).toBeNull();
  await press("navigate-turn");
  await expectLeft("length", formatLength(1000));
  await walkTo(0, 800);
  await expectLeft("length", formatLength(800));
  expect(screen.queryByTestId("navigate-turn")).toBeNull();
});

describe("the way down", () => {
  const [lon, lat] = [11.3725, 47.0565];
  const askServer = async position => (await http.post("/way-down", position)).data;
  beforeAll(() => backend.start());

  test("takes a visitor from the map to a hut, goes on after a restart, and replaces the walk under way", async () => {
    const { path, ways } = await askServer({ lon, lat });
    const routeTo = kind => ways.find(({ goal }) => goal.kind === kind).route;
    const app = await renderApp();
    await showMap();
    await press("map-way-down");
    await screen.findByTestId("way-down");
    await act(async () => receiver.report(path));
    const time = formatDuration(routeTo("hut").durationMin);
    await waitFor(() => expect(screen.getByTestId("way-hut-time")).toHaveTextContent(time));
    expect(screen.getByTestId("way-hut-descent")).toHaveTextContent(formatHeight(routeTo("hut").descentM));
    expect(screen.getByTestId("way-hut-grade")).toHaveTextContent(new RegExp(routeTo("hut").hardest.grade));
    expect(screen.queryByTestId("way-off-path")).toBeNull();
    await press("way-hut-start");
    await act(async () => receiver.report(path));
    await expectLeft("length", formatLength(routeTo("hut").lengthM));
    const [, next] = (await http.post("/route-card", routeTo("hut"))).data.places.filter(
      ({ name, atM }) => name || atM === 0
    );
    expect(await screen.findByTestId("navigate-next")).toHaveTextContent(
      `${next.name} (${formatHeight(next.altM)}) in ${formatLength(next.atM)}`
    );
    app.unmount();

    await renderApp();
    await showMap();
    await press("walk-go-on");
    await press("navigate-way-down");
    await act(async () => receiver.report(path));
    await press("way-road-start");
    await expectLeft("length", formatLength(routeTo("road").lengthM));
    expect(screen.getAllByTestId("navigate-length", { includeHiddenElements: true })).toHaveLength(1);
    await press("navigate-end");
  });

  test("from Emergency and off the paths, gives the distance and direction to one, and says when it cannot tell", async () => {
    const app = await renderApp();
    await app.navigate("Emergency");
    await press("emergency-way-down");
    await act(async () => receiver.report({ lon: 11.302, lat: 47.098 }));
    await waitFor(() =>
      expect(screen.getByTestId("way-off-path")).toHaveTextContent(/The path is [\d.]+\sk?m to the (south|east)/)
    );

    await backend.stop();
    await act(checkConnection);
    expect(await screen.findByTestId("way-none")).toHaveTextContent(/not all downloaded/);
    expect(screen.queryByTestId("way-hut")).toBeNull();
    await backend.start();
    await act(checkConnection);
    await screen.findByTestId("way-hut");
  });
});
