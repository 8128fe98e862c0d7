import AsyncStorage from "@react-native-async-storage/async-storage";
import { recordError, setUserId } from "@react-native-firebase/crashlytics";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import Constants from "expo-constants";
import { openURL } from "expo-linking";
import { Share } from "react-native";
import { identifyInCrashReports, reportCrash } from "../platform/crashReports";
import { otherRescueNumbers } from "../services/emergency/rescueNumbers";
import { lastFixStore } from "../services/position/lastFix";
import { positionStore, requestPosition } from "../services/position/position";
import { changeSettings } from "../services/settings/settings";
import { receiver } from "./support/expoLocation";
import { showMap } from "./support/mapView";
import { press, renderApp } from "./support/renderApp";

// No backend runs in this file, and nobody signs in.
let mockListFault = null;
jest.mock("../components/tour-list-ui/TourListScreen", () => () => {
  throw mockListFault;
});
jest.mock("expo-linking", () => ({ openURL: jest.fn(async () => true) }));
jest.mock("@react-native-firebase/crashlytics", () => ({
  getCrashlytics: () => "client",
  recordError: jest.fn(),
  setUserId: jest.fn(),
}));

const ZUGSPITZE = { lat: 47.4211, lon: 10.9863, altM: 2962, accuracyM: 7 };
const HOUR_MS = 3_600_000;

const reads = (name, text) => waitFor(() => expect(screen.getByTestId(`emergency-${name}`)).toHaveTextContent(text));

const openEmergency = async () => {
  const { navigationRef } = await renderApp();
  await act(async () => navigationRef.navigate("Emergency"));
};

beforeEach(async () => {
  jest.clearAllMocks();
  receiver.reset();
  positionStore.setState(positionStore.getInitialState());
  await lastFixStore.save(null);
  await changeSettings({ units: "metric", rescueNumber: "112" });
});

test("acceptance 1: on a fresh install with no network, Emergency opens from the map and calls 112", async () => {
  await renderApp();
  await showMap();
  await press("map-sos");
  await screen.findByText("Searching…");
  await press("emergency-call");
  expect(openURL).toHaveBeenCalledWith("tel:112");

  await waitFor(() => expect(receiver.isWatched()).toBe(true));
  await act(async () => receiver.report(ZUGSPITZE));
  await screen.findByText("Your position");
  await reads("decimal", "47.42110, 10.98630");
  await reads("dms", "47°25′16.0″ N 10°59′10.7″ E");
  await reads("altitude", /2,962\sm/);
  await reads("accuracy", /±7\sm/);
  await reads("time", /\d\d:\d\d:\d\d/);
  expect(screen.queryByTestId("emergency-age")).toBeNull();
  expect(JSON.parse(await AsyncStorage.getItem("lastFix.v1"))).toMatchObject({ lat: ZUGSPITZE.lat });
});

test("with only an approximate location allowed, the position shows with a warning until that is mended", async () => {
  receiver.reset({ permission: "granted", isPrecise: false });
  receiver.report({ ...ZUGSPITZE, accuracyM: 2000 });
  await openEmergency();
  await reads("accuracy", /±2\.0\skm/);
  expect(screen.getByText(/kilometres out/)).toBeOnTheScreen();

  receiver.isPrecise = true;
  receiver.report(ZUGSPITZE);
  await act(requestPosition);
  await reads("accuracy", /±7\sm/);
  expect(screen.queryByText(/kilometres out/)).toBeNull();
});

test("Emergency stays one tap away while a sheet covers the map's buttons", async () => {
  await renderApp();
  await showMap();
  await press("map-legend");
  await press("header-sos");
  expect(await screen.findByTestId("emergency-call")).toBeOnTheScreen();
});

test("an old fix shows its age, also when shared, and an unknown altitude stays unknown", async () => {
  const share = jest.spyOn(Share, "share").mockResolvedValue({});
  receiver.report({ ...ZUGSPITZE, altM: null, time: Date.now() - 3 * HOUR_MS });
  await openEmergency();
  await reads("age", /Last known position, 3 hours ago/);
  expect(screen.getByText("Searching…")).toBeOnTheScreen();
  await reads("altitude", /Unknown/);
  await act(async () => fireEvent.press(screen.getByTestId("emergency-share")));
  expect(share.mock.calls[0][0].message).toMatch(/^Last known position, 3 hours ago\n.*47\.42110, 10\.98630\n/);
});

test("with no location and no dialer, the last fix and the user's own number still show", async () => {
  receiver.permission = "denied";
  await lastFixStore.save({ ...ZUGSPITZE, time: Date.now() - 89 * 60_000 });
  await changeSettings({ rescueNumber: "1414" });
  openURL.mockRejectedValueOnce(new Error("No activity found"));
  await openEmergency();
  await screen.findByText("No current position");
  await reads("age", /1 hour 29 minutes ago/);
  await press("emergency-call");
  await reads("number", "1414");
  await press("emergency-call-europe");
  await press("emergency-call-austria");
  expect(openURL.mock.calls.flat()).toEqual(["tel:1414", "tel:112", "tel:140"]);
});

test.each([
  ["Garmisch", 11.1, 47.49, []],
  ["Spitzingsee", 11.887, 47.665, []],
  ["Meran", 11.16, 46.67, []],
  ["Vaduz", 9.521, 47.141, []],
  ["Kühtai", 11.022, 47.213, ["140"]],
  ["Schruns", 9.92, 47.08, ["144"]],
  ["the Zugspitze, on the border", ZUGSPITZE.lon, ZUGSPITZE.lat, ["140"]],
  ["the Arlberg pass", 10.21, 47.13, ["140", "144"]],
])("with no bulletin ever fetched, %s has its own numbers", (_, lon, lat, numbers) => {
  expect(otherRescueNumbers("112", { lon, lat }).map(({ number }) => number)).toEqual(numbers);
});

test("without Firebase files nothing is reported", async () => {
  await Promise.all([identifyInCrashReports("member"), reportCrash(new Error("Fault"))]);
  expect([setUserId.mock.calls, recordError.mock.calls]).toEqual([[], []]);
});

test("a crash is reported without a position, and Emergency still opens, even if the report fails", async () => {
  const uncaught = jest.fn();
  ErrorUtils.setGlobalHandler(uncaught);
  Constants.expoConfig.extra.firebase = true;
  jest.spyOn(console, "error").mockImplementation(() => {});
  mockListFault = Object.assign(new Error("No tile 15/17384/11468\n at 47.4211,10.9863"), { fix: ZUGSPITZE });
  recordError.mockImplementation(() => {
    throw new Error("Unreachable");
  });

  await renderApp();
  await press("tab-Tours");
  await press("crash-sos");
  await press("emergency-call");
  expect(openURL).toHaveBeenCalledWith("tel:112");

  ErrorUtils.getGlobalHandler()(mockListFault, true);
  for (const error of [recordError.mock.calls[0][1], uncaught.mock.calls[0][0]]) {
    expect(error.message).toBe("No tile #/#/#\n at #.#,#.#");
    expect(error.stack).toMatch(/emergency\.test\.js:\d+/);
    expect(error.stack + JSON.stringify(error)).not.toMatch(/17384|4211/);
  }
  await identifyInCrashReports("member");
  expect(setUserId).toHaveBeenLastCalledWith("client", "member");
});
