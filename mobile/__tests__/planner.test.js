import { measureContent } from "@alpine-tours/core/own-tours/describeTour.js";
import { startHistory } from "../services/planner/engine/history";
import { startAt } from "../services/planner/engine/trackEdits";
import { act, fireEvent, renderHook, screen, waitFor, within } from "@testing-library/react-native";
import { Polyline } from "react-native-maps";
import { createStore } from "zustand/vanilla";
import http from "../api/http";
import { useTrackEditing } from "../components/track-editor-ui/useTrackEditing";
import { fromLatLng, toLatLng } from "../platform/latLng";
import { register, signIn, signOut } from "../services/account/account";
import { checkConnection } from "../services/connection";
import { ownToursStore } from "../services/own-tours/member";
import { loadOwnTour, saveOwnTour } from "../services/own-tours/ownTours";
import { changeSettings } from "../services/settings/settings";
import { newMember, startBackend } from "./support/backend";
import { showMap } from "./support/mapView";
import { press, renderApp } from "./support/renderApp";

const VILLAGE = [11.399, 47.0725];
const FARM = [11.38, 47.075];
const LAKE = [11.3725, 47.0565];

let backend;

beforeAll(async () => {
  // Replies arrive between a test's steps, as they do in the app.
  globalThis.IS_REACT_ACT_ENVIRONMENT = false;
  backend = await startBackend();
  await changeSettings({ units: "metric" });
});
afterAll(() => backend.remove());

const openAsNewMember = async (...target) => {
  const app = await renderApp();
  await act(() => register(newMember()));
  if (target.length > 0) app.navigate(...target);
  return app;
};
const showEditor = () => showMap({ testID: "editor-map", height: 450 });
const total = name => screen.getByTestId(`total-${name}`).props.children;
const settled = () => waitFor(() => expect(screen.getByTestId("totals")).not.toBeBusy());
const positionOf = testID => fromLatLng(screen.getByTestId(testID).props.coordinate);
const drag = (testID, position) =>
  act(async () => screen.getByTestId(testID).props.onDragEnd({ nativeEvent: { coordinate: toLatLng(position) } }));

test("acceptance 6: with one waypoint, Save is blocked with “Add at least two points”", async () => {
  await openAsNewMember("Planner");
  await (await showEditor()).press(VILLAGE);
  await press("planner-save");
  expect(await screen.findByText("Add at least two points")).toBeOnTheScreen();
  expect(screen.queryByTestId("field-title")).toBeNull();
});

test("a place found by the search becomes a waypoint that carries its name", async () => {
  await openAsNewMember("Planner");
  await showEditor();
  await press("planner-search");
  await act(async () => fireEvent.changeText(screen.getByTestId("planner-search-text"), "Velmfernerhütte"));
  await press("place-row");
  expect(await screen.findByTestId("waypoint-1-place")).toHaveTextContent("Velmfernerhütte");
});

test("acceptance 5: segment 2 of 3 waypoints turns straight, and the profile and totals follow", async () => {
  await openAsNewMember("Planner");
  const map = await showEditor();
  for (const position of [VILLAGE, FARM, LAKE]) await map.press(position);
  await settled();
  const figures = () => [total("length"), total("ascent"), screen.getByTestId("profile").props["aria-valuemax"]];
  const routed = figures();

  await press("waypoint-3-mode-straight");
  await screen.findByText(/straight, ground unknown/);
  figures().forEach((figure, index) => expect(figure).not.toBe(routed[index]));
  const dashed = map.view.findAllByType(Polyline).filter(({ props }) => props.lineDashPattern);
  expect(dashed.map(({ props }) => props.coordinates.map(fromLatLng))).toEqual([
    [positionOf("marker-waypoint-2"), LAKE],
  ]);
});

test("offline, straight lines are offered, dragged and kept as a draft, and their heights follow", async () => {
  const app = await openAsNewMember("Planner");
  const map = await showEditor();
  await backend.stop();
  await act(checkConnection);
  await map.press(VILLAGE);
  await map.move({ center: FARM });
  await press("planner-add");
  expect(positionOf("marker-waypoint-2")).toEqual(FARM);
  await screen.findByText(/not all downloaded. Following them needs a connection/);
  expect(map.view.findAllByType(Polyline)).toEqual([]);
  expect(screen.getByTestId("marker-no-route-2")).toBeOnTheScreen();
  await press("planner-straighten");
  await drag("marker-waypoint-2", LAKE);
  await screen.findByText(/Heights are filled in/);
  await settled();
  expect([total("length"), total("ascent")]).toEqual(["2.7\u00A0km", "–"]);

  app.unmount();
  (await renderApp()).navigate("Planner");
  await screen.findByTestId("planner-draft");
  await press("planner-duration");
  await backend.start();
  await act(checkConnection);
  await waitFor(() => expect(screen.getByTestId("field-minutes").props.value).toMatch(/\d/));
  await press("dialog-close");
  expect(total("ascent")).toMatch(/\d/);
  await press("planner-save");
  fireEvent.changeText(await screen.findByTestId("field-title"), "To the lake");
  await press("form-sport-other");
  await press("dialog-close");
  await press("planner-save");
  expect(await screen.findByTestId("form-sport-other")).toBeChecked();
  await press("tour-form-submit");
  expect(await within(await screen.findByTestId("own-tours")).findByText("Synced")).toBeOnTheScreen();
});

test("a route over a glacier, a closed way and a via ferrata says so, also once saved, and is not saved as another sport unseen", async () => {
  const ground = { glacierM: 1200, seasonalM: 800, closedWhen: ["Dec 15-Apr 15"], ferrataM: 300 };
  const addGround = http.interceptors.response.use(reply =>
    reply.config.url === "/route" ? { ...reply, data: { ...reply.data, ...ground } } : reply
  );
  const app = await openAsNewMember("Planner");
  const map = await showEditor();
  await press("planner-sport-high_alpine");
  for (const position of [VILLAGE, FARM]) await map.press(position);
  expect(await screen.findByTestId("ground-glacier")).toHaveTextContent(/1\.2\skm of glacier/);
  expect(screen.getByTestId("ground-seasonal")).toHaveTextContent(/800\sm \(15 December – 15 April\)/);
  expect(screen.getByText(/Allow .+ more for the via ferrata/)).toBeOnTheScreen();

  await press("planner-save");
  fireEvent.changeText(await screen.findByTestId("field-title"), "Over the ice");
  await press("form-sport-hike");
  await press("tour-form-submit");
  await screen.findByText(/^Not saved yet/);
  await settled();
  await press("planner-save");
  await press("tour-form-submit");
  const list = within(await screen.findByTestId("own-tours"));
  expect(await list.findByText("Synced")).toBeOnTheScreen();
  http.interceptors.response.eject(addGround);

  app.navigate("TourDetail", { id: ownToursStore.getState().records[0].id });
  expect(await screen.findByTestId("ground-glacier")).toHaveTextContent(/1\.2\skm of glacier/);
  expect(screen.getByTestId("ferrata-time")).toBeOnTheScreen();
  await press("navigate-start");
  await showMap({ testID: "navigate-map", height: 520 });
  expect(await screen.findByText("On the way: glacier, via ferrata.")).toBeOnTheScreen();
});

test("the map moves a selected point out from under its sheet, which has a close button", async () => {
  await openAsNewMember("Planner");
  const map = await showEditor();
  await map.move({ center: VILLAGE, zoom: 13 });
  await press("next-mode-straight");
  for (const position of [VILLAGE, LAKE]) await map.press(position);
  const select = async number => {
    await act(async () => fireEvent.press(screen.getByTestId(`marker-waypoint-${number}`), { stopPropagation() {} }));
    const sheet = await screen.findByTestId("map-sheet");
    await act(async () => fireEvent(sheet, "layout", { nativeEvent: { layout: { height: 90 } } }));
  };
  await select(1);
  expect(map.camera().center).toEqual(VILLAGE);
  await select(2);
  await waitFor(() => expect(map.camera().center[1]).toBeLessThan(LAKE[1]));
  await press("selected-close");
  await waitFor(() => expect(screen.queryByTestId("map-sheet")).toBeNull());
});

test("a track without heights keeps the terrain's while it is trimmed", () => {
  const points = [VILLAGE, FARM, LAKE].map(([lon, lat]) => ({ lon, lat, altM: null, t: null, segment: 0 }));
  const terrain = { altitudeAt: (lon, lat) => 1500 + 200 * Math.sin(300 * (lon + lat)) };
  const onServer = kept => measureContent({ track: { points: kept } }, terrain);
  const tour = { track: { points }, detail: onServer(points) };
  const store = createStore(() => ({ history: startHistory(startAt(1)(points)) }));
  const { result } = renderHook(() => useTrackEditing({ tour, store }));
  const { ascentM, profile } = result.current.figures;
  expect(ascentM / onServer(points.slice(1)).ascentM).toBeCloseTo(1, 1);
  expect(profile.map(({ altM }) => altM)).not.toContain(null);
});

test("a track is trimmed, and a point of it moved", async () => {
  const app = await openAsNewMember();
  const points = [VILLAGE, FARM, LAKE, [11.37, 47.05]].map(([lon, lat]) => ({ lon, lat, altM: 1200 }));
  const id = await act(() => saveOwnTour({ title: "Walk", sport: "hike", track: { points } }));
  app.navigate("TrackEditor", { id });
  await (await showEditor()).press([11.381, 47.075]);
  await press("track-startHere");
  await drag("marker-point-1", VILLAGE);
  await press("track-save");
  await press("tour-form-submit");
  await screen.findByTestId("own-tours");
  expect((await loadOwnTour(id)).track.points).toMatchObject([points[0], points[2], points[3]]);
});

test("a track's edit, title and sport outlast the end of the sign-in, until they are discarded", async () => {
  const member = newMember();
  const app = await renderApp();
  await act(() => register(member));
  const points = [VILLAGE, FARM, LAKE].map(([lon, lat]) => ({ lon, lat, altM: 1200 }));
  const id = await act(() => saveOwnTour({ title: "Walk", sport: "hike", track: { points } }));
  app.navigate("TrackEditor", { id });
  await (await showEditor()).press([11.381, 47.075]);
  await press("track-startHere");
  await press("track-save");
  fireEvent.changeText(await screen.findByTestId("field-title"), "Trimmed");
  await press("form-sport-climbing");
  await act(signOut);
  await act(() => signIn(member));
  await screen.findByTestId("track-draft");
  await press("track-save");
  await press("tour-form-submit");
  await screen.findByTestId("own-tours");
  expect(await loadOwnTour(id)).toMatchObject({ title: "Trimmed", sport: "climbing", track: { points: [{}, {}] } });

  app.navigate("TrackEditor", { id });
  await press("track-save");
  fireEvent.changeText(await screen.findByTestId("field-title"), "Unwanted");
  await press("dialog-close");
  await act(async () => app.navigationRef.goBack());
  await press("confirm-yes");
  await waitFor(() => expect(screen.queryByTestId("editor-map")).toBeNull());
  app.navigate("TrackEditor", { id });
  await screen.findByTestId("track-details");
  expect(screen.queryByTestId("track-draft")).toBeNull();
});

test("a double tap deletes one point of a track, and a later tap the next", async () => {
  const app = await openAsNewMember();
  const points = [VILLAGE, FARM, LAKE, [11.37, 47.05]].map(([lon, lat]) => ({ lon, lat, altM: 1200 }));
  const id = await act(() => saveOwnTour({ title: "Walk", sport: "hike", track: { points } }));
  app.navigate("TrackEditor", { id });
  await (await showEditor()).press(VILLAGE);
  const tap = () => fireEvent.press(screen.getByTestId("track-delete"), { nativeEvent: { pageX: 60, pageY: 500 } });
  const clock = jest.spyOn(performance, "now").mockReturnValue(performance.now() - 1000);
  await act(async () => tap());
  await act(async () => tap());
  clock.mockRestore();
  expect(screen.getByTestId("track-selected")).toHaveTextContent(/1 of 3/);
  await act(async () => tap());
  expect(screen.getByTestId("track-selected")).toHaveTextContent(/1 of 2/);
});
