import { bboxContains } from "@alpine-tours/core/geo/bbox.js";
import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { visibleBbox } from "../utils/map-view/camera";
import { seasonAt } from "../utils/map-view/season";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import Constants from "expo-constants";
import { Linking, Platform, Share } from "react-native";
import { Circle, Polyline, UrlTile } from "react-native-maps";
import { z } from "zod";
import http from "../api/http";
import { checkConnection } from "../services/connection";
import { lastViewStore } from "../services/map/lastView";
import { layerChoiceStore, styleChoiceStore } from "../services/map/mapChoices";
import { mapInfoStore } from "../services/map/mapInfo";
import { createPersistedStore } from "../storage/persistedStore";
import { positionStore } from "../services/position/position";
import { changeSettings } from "../services/settings/settings";
import { startBackend } from "./support/backend";
import { receiver } from "./support/expoLocation";
import { showMap } from "./support/mapView";
import { press, renderApp } from "./support/renderApp";

const PHONE = { width: 390, height: 760 };
const VILLAGE = [11.399, 47.0725];
const GLACIER = [11.338, 47.023];
const MUNICH = [11.575, 48.137];

let backend;
let region;
let tours;
let app;
let map;

beforeAll(async () => {
  backend = await startBackend();
  await changeSettings({ units: "metric" });
  [region] = (await http.get("/map")).data.regions;
  tours = (await http.get("/tours?limit=200")).data.items;
});
beforeEach(async () => {
  receiver.reset();
  positionStore.setState(positionStore.getInitialState());
  await Promise.all([lastViewStore.save(null), styleChoiceStore.save(null)]);
});
afterEach(() => void jest.useRealTimers());
afterAll(() => backend.remove());

const open = async () => {
  app = await renderApp();
  map = await showMap(PHONE);
};
const expectText = (testID, text) => waitFor(() => expect(screen.getByTestId(testID)).toHaveTextContent(text));
const expectCentre = (position, withinM = 1) =>
  waitFor(() => expect(distanceM(map.camera().center, position)).toBeLessThan(withinM));
const templates = () => map.view.findAllByType(UrlTile).map(({ props }) => props.urlTemplate);
const pins = () => screen.queryAllByTestId(/^marker-/);
const pinnedTours = () =>
  pins().reduce((sum, { props }) => sum + Number(/^(\d+) tours$/.exec(props.accessibilityLabel)?.[1] ?? 1), 0);
const report = ([lon, lat], more) => act(async () => receiver.report({ lon, lat, ...more }));
const pass = milliseconds => act(() => jest.advanceTimersByTimeAsync(milliseconds));
const raiseSheet = () =>
  act(async () => fireEvent(screen.getByTestId("map-sheet"), "layout", { nativeEvent: { layout: { height: 300 } } }));

describe("the view", () => {
  test("a first start without the server still opens, and finds the region once it answers", async () => {
    await backend.stop();
    await open();
    await expectText("fallback-missing", /Not downloaded/);
    expect(map.camera().zoom).toBeLessThan(9);

    await backend.start();
    await act(checkConnection);
    await expectCentre([11.38, 47.05], 100);
    expect(screen.getByTestId("map-sample")).toHaveTextContent(/Invented/);
  });

  test("a first start is filled with the server's region, on Google's view with only our tiles", async () => {
    await open();
    const [west, south, east, north] = visibleBbox(map.camera(), PHONE);
    expect([bboxContains(region.bbox, west, south), bboxContains(region.bbox, east, north)]).toEqual([true, true]);
    expect(map.view.props).toMatchObject({ mapType: "none", minZoom: 6, maxZoom: 16 });
    const format = Platform.OS === "ios" ? "jpg" : "webp";
    expect(templates()).toEqual([
      expect.stringContaining(`${backend.url}/tiles/${seasonAt(new Date()).style}/{z}/{x}/{y}.${format}`),
    ]);
  });

  test("the style and the last view come back after a restart", async () => {
    const other = seasonAt(new Date()).style === "winter" ? "summer" : "winter";
    await open();
    await press(`map-style-${other}`);
    await map.move({ center: GLACIER, zoom: 14.5 });
    app.unmount();
    expect(JSON.parse(await AsyncStorage.getItem("lastView.v1"))).toEqual({ center: GLACIER, zoom: 14.5 });

    await open();
    await expectCentre(GLACIER);
    expect(map.camera().zoom).toBe(14.5);
    expect(templates()).toEqual([expect.stringContaining(`/tiles/${other}/`)]);
  });

  test.each(["{cut off", '{"zoom":"far"}'])("a stored value of %s counts as none", async text => {
    await AsyncStorage.setItem("damaged.v1", text);
    const store = createPersistedStore("damaged.v1", z.object({ zoom: z.number() }));
    await store.restored;
    expect(store.getState()).toEqual({ value: null, isRestored: true });
  });

  test("a link moves the map each time it is followed, and a broken one does not", async () => {
    await open();
    const follow = params => app.navigate("Tabs", { screen: "Map", params });
    for (let time = 0; time < 2; time++) {
      await map.move({ center: VILLAGE, zoom: 12 });
      await follow({ lon: GLACIER[0], lat: GLACIER[1], zoom: 99 });
      await expectCentre(GLACIER);
      expect(map.camera().zoom).toBe(16);
    }
    await follow({ lon: 11.4, lat: 470 });
    await expectCentre(GLACIER);
  });

  test("zoom buttons, scale bar and north reset", async () => {
    await open();
    await map.move({ center: VILLAGE, zoom: 14 });
    expect(screen.queryByTestId("map-north")).not.toBeOnTheScreen();
    await expectText("map-scale", "500 m");

    await map.move({ heading: 70 });
    await press("map-zoom-in");
    await press("map-zoom-in");
    await expectText("map-scale", "100 m");
    expect(map.camera()).toMatchObject({ zoom: 16, heading: 70 });
    expect(screen.getByTestId("map-zoom-in")).toBeDisabled();

    await press("map-north");
    await waitFor(() => expect(screen.queryByTestId("map-north")).not.toBeOnTheScreen());
    expect(map.camera()).toMatchObject({ zoom: 16, heading: 0 });
  });

  test("beyond the region it says that there is no map, and leads back", async () => {
    await open();
    await map.move({ center: MUNICH, zoom: 13 });
    await expectText("no-map", /There is no map here/);
    await press("no-map-back");
    await waitFor(() => expect(screen.queryByTestId("no-map")).not.toBeOnTheScreen());
    expect(bboxContains(region.bbox, ...map.camera().center)).toBe(true);
  });

  test("without this platform's key it names the setting, and mounts no map view", async () => {
    const { googleMaps } = Constants.expoConfig.extra;
    const restore = jest.replaceProperty(googleMaps, Platform.OS, false).restore;
    await renderApp();
    await expectText("map-missing-key", new RegExp(`GOOGLE_MAPS_${Platform.OS.toUpperCase()}_KEY`));
    expect(screen.queryByTestId("map-view")).not.toBeOnTheScreen();
    restore();
  });
});

describe("tours and places", () => {
  test("the pins hold every tour of the chosen sports, and the layer switches them off", async () => {
    await open();
    await map.move({ zoom: 10 });
    await waitFor(() => expect(pinnedTours()).toBe(tours.length));
    await press("map-sport-via_ferrata");
    expect(pinnedTours()).toBe(tours.filter(({ sport }) => sport === "via_ferrata").length);

    await press("map-layers");
    expect(screen.getByTestId("data-credits")).toHaveTextContent(new RegExp(region.credits[0]));
    await press("layer-tours");
    expect(pins().length).toBe(0);
    await press("layer-tours");
    expect(layerChoiceStore.getState().value.tours).toBe(true);
  });

  test("a cluster zooms in until it lists its tours; a tour shows its line and leads to its page", async () => {
    const stageTour = tours.find(({ stageCount }) => stageCount > 0);
    const start = [stageTour.startLon, stageTour.startLat];
    const away = ({ props: { coordinate } }) => distanceM(start, [coordinate.longitude, coordinate.latitude]);
    await open();
    await map.move({ zoom: 9 });
    await waitFor(() => expect(pins().length).toBeGreaterThan(0));
    while (!screen.queryByTestId("tour-choice-card")) {
      const { zoom } = map.camera();
      await act(async () => fireEvent.press(pins().sort((a, b) => away(a) - away(b))[0], { stopPropagation() {} }));
      expect(map.camera().zoom > zoom || screen.queryByTestId("tour-choice-card") !== null).toBe(true);
    }

    fireEvent.press(screen.getByText(stageTour.title));
    await expectText("tour-card", new RegExp(stageTour.title));
    await waitFor(() => expect(map.view.findAllByType(Polyline).length).toBeGreaterThan(0));
    await press("tour-card-open");
    expect(app.navigationRef.getCurrentRoute()).toMatchObject({ name: "TourDetail", params: { id: stageTour.id } });
  });

  test("the search goes to a hut, and keeps it clear of the sheet", async () => {
    const [hut] = (await http.get("/places?q=Velmfernerhütte")).data.items;
    await open();
    fireEvent(screen.getByTestId("map-search"), "focus");
    fireEvent.changeText(screen.getByTestId("map-search"), "velmfernerhuette");
    fireEvent.press(await screen.findByText("Velmfernerhütte"));
    await expectText("spot-card", /Velmfernerhütte/);
    await raiseSheet();
    await expectCentre([hut.lon, hut.lat], 500);
    expect(map.camera().zoom).toBe(15);
    expect(map.camera().center[1]).toBeLessThan(hut.lat - 0.002);
  });

  test("a long press gives coordinates and altitude, and never a made-up one", async () => {
    const { samples } = (await http.post("/elevation", { points: [{ lon: GLACIER[0], lat: GLACIER[1] }] })).data;
    await open();
    await map.longPress(GLACIER);
    await expectText("spot-altitude", `${Math.round(samples[0].altM).toLocaleString("en")} m`);
    const { slopeDeg, resolutionM } = (await http.get(`/spot?lon=${GLACIER[0]}&lat=${GLACIER[1]}`)).data;
    await expectText("spot-card", new RegExp(`${slopeDeg}° slope, facing north.*a height every ${resolutionM} m`));
    await expectText("spot-card", /47\.02300, 11\.33800.*47°01′22\.8″ N, 11°20′16\.8″ E/);

    await map.longPress(MUNICH);
    await expectText("spot-card", /Altitude unknown.*no terrain data/);
    expect(screen.queryByTestId("spot-slope")).not.toBeOnTheScreen();

    await backend.stop();
    await map.longPress(VILLAGE);
    await expectText("spot-card", /Altitude unknown.*No connection.*47\.07250, 11\.39900/);
    await backend.start();
    await map.press(VILLAGE);
    expect(screen.queryByTestId("spot-card")).not.toBeOnTheScreen();
  });

  test("one tap clears all buttons but SOS off the map, and another brings them back", async () => {
    const others = ["map-search", "map-layers", "map-legend", "map-locate", "map-plan"];
    const shown = () => [...others, "map-sos"].filter(id => screen.queryByTestId(id));
    await open();
    await press("map-bare");
    expect(shown()).toEqual(["map-sos"]);
    await press("map-bare");
    expect(shown()).toEqual([...others, "map-sos"]);
  });

  test("each style has its legend, which names the terrain's resolution", async () => {
    await open();
    await press("map-style-winter");
    await press("map-legend");
    const resolutionM = Math.round(mapInfoStore.getState().value.regions[0].terrainResolutionM);
    await expectText("legend-limit", new RegExp(`every ${resolutionM} m.*shorter than about ${2 * resolutionM} m`));
    expect(screen.getByText("35–40°")).toBeOnTheScreen();

    await press("map-style-summer");
    expect(screen.queryByText("35–40°")).not.toBeOnTheScreen();
    expect(screen.getByText(/^T4 /)).toBeOnTheScreen();
    expect(screen.getByTestId("legend-card")).not.toHaveTextContent(/entries\.|groups\./);
  });
});

describe("places", () => {
  const placeNamed = async q => (await http.get("/places", { params: { q } })).data.items[0];
  const search = async text => {
    await act(async () => fireEvent(screen.getByTestId("map-search"), "focus"));
    await act(async () => fireEvent.changeText(screen.getByTestId("map-search"), text));
  };

  test("a tapped hut shows its facts and the tours that pass", async () => {
    const { lon, lat } = await placeNamed("Velmfernerhütte");
    await lastViewStore.save({ center: [lon, lat], zoom: 15 });
    await open();
    await map.press([lon + 0.0002, lat]);
    await expectText("spot-card", /Velmfernerhütte.*Tours that pass/);
    await expectText("hut-winter-room", "Unknown");
    expect(screen.getAllByTestId("map-tour-row").length).toBeGreaterThan(0);
  });

  test("on the sample, a card says how to get a real map, and a search elsewhere what the map covers", async () => {
    await open();
    await expectText("sample-notice", /alpine-tours import/);
    await press("sample-notice-close");
    expect(screen.queryByTestId("sample-notice")).toBeNull();
    await search("Zugspitze");
    await expectText("place-results", /The map covers: only an invented sample valley/);
  });

  test("pasted coordinates are shown without asking the server, and ambiguous ones are asked about", async () => {
    await open();
    const requests = jest.spyOn(http, "get");
    await search("540000 5215000");
    await expectText("place-results", /more than one way/);
    expect(screen.getAllByTestId("place-row")).toHaveLength(2);
    await search("47°04,35' N 11°23,94' O");
    await press("place-row");
    await expectText("spot-coordinates", "47.07250, 11.39900");
    expect(requests.mock.calls.filter(([path]) => path === "/places")).toEqual([]);
    requests.mockRestore();
  });

  test("the map and Emergency name the nearest place, and Emergency shares it", async () => {
    const { lon, lat, altM } = await placeNamed("Großer Velmer");
    const share = jest.spyOn(Share, "share").mockResolvedValue({});
    await open();
    await press("map-locate");
    await waitFor(() => expect(receiver.isWatched()).toBe(true));
    await report([lon, lat - 0.0018], { altM: altM - 120 });
    const line = /Großer Velmer is 200\sm to the north \(0°\), 120\sm higher/;
    await expectText("where-am-i", line);
    await press("map-sos");
    await expectText("emergency-nearest", line);
    await press("emergency-share");
    expect(share.mock.calls[0][0].message).toMatch(line);
  });
});

describe("the position", () => {
  test("nothing prompts before locate; then the map follows until it is dragged", async () => {
    await open();
    expect(receiver.prompts).toBe(0);
    await press("map-locate");
    await expectText("position-notice", /Finding your position/);

    await report(VILLAGE, { accuracyM: 35 });
    await expectCentre(VILLAGE);
    expect(map.camera().zoom).toBe(15);
    expect(map.view.findByType(Circle).props.radius).toBe(35);
    expect(screen.queryByTestId("position-notice")).not.toBeOnTheScreen();
    expect(screen.queryByTestId("position-heading")).not.toBeOnTheScreen();
    await act(async () => receiver.point(135));
    expect(screen.getByTestId("position-heading").props).toMatchObject({ rotation: 135, flat: true });

    await report(GLACIER);
    await expectCentre(GLACIER);
    await act(async () => map.view.props.onRegionChangeStart({ nativeEvent: { isGesture: true } }));
    await report(VILLAGE);
    await expectCentre(GLACIER);
    expect(screen.getByTestId("position-dot").props.coordinate).toEqual({ longitude: 11.399, latitude: 47.0725 });

    await press("tab-Offline");
    await waitFor(() => expect(receiver.isWatched()).toBe(false));
  });

  test("a refusal says so, and leads to the settings", async () => {
    receiver.reset({ answer: "denied" });
    const openSettings = jest.spyOn(Linking, "openSettings").mockResolvedValue();
    await open();
    await press("map-locate");
    await expectText("position-notice", /not allowed to use your location/);
    await press("position-settings");
    expect(openSettings).toHaveBeenCalled();
  });

  test("switched off, slow, found and lost each show their state", async () => {
    receiver.reset({ permission: "granted", isOn: false });
    await open();
    jest.useFakeTimers({ advanceTimers: true });
    await press("map-locate");
    await expectText("position-notice", /switched off/);

    receiver.isOn = true;
    await pass(3000);
    await expectText("position-notice", /Finding your position/);
    await pass(15_000);
    await expectText("position-notice", /Still no position/);

    await report(VILLAGE);
    expect(screen.getByTestId("position-dot")).toBeOnTheScreen();
    await pass(125_000);
    await expectText("position-notice", /The grey dot is where you were 2 minutes ago/);
    expect(screen.getByTestId("position-dot-old")).toBeOnTheScreen();
    expect(map.view.findAllByType(Circle).length).toBe(0);
    app.unmount();
    await pass(1000);
  });
});
