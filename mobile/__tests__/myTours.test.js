import { readFileSync } from "node:fs";
import path from "node:path";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { QueryClientProvider } from "@tanstack/react-query";
import { act, fireEvent, render, screen, waitFor, within } from "@testing-library/react-native";
import axios, { create } from "axios";
import { getDocumentAsync } from "expo-document-picker";
import { File, Paths } from "expo-file-system";
import { ImageManipulator } from "expo-image-manipulator";
import { launchImageLibraryAsync } from "expo-image-picker";
import { shareAsync } from "expo-sharing";
import http from "../api/http";
import { ownTourCalls } from "../api/ownTours";
import SaveDialog from "../components/map/editor/SaveDialog";
import { loadGpxReader } from "../platform/gpxReader";
import { list } from "../platform/files";
import { accountStore, register, signIn, signOut } from "../services/account/account";
import { checkConnection } from "../services/connection";
import { loadOwnTour, saveOwnTour } from "../services/own-tours/ownTours";
import { createQueryClient } from "../services/queryClient";
import { syncAll } from "../services/own-tours/sync";
import { newMember, startBackend } from "./support/backend";
import { receiver } from "./support/expoLocation";
import { press, renderApp } from "./support/renderApp";

jest.mock("expo-document-picker", () => ({ getDocumentAsync: jest.fn() }));
jest.mock("expo-image-picker", () => ({ launchImageLibraryAsync: jest.fn() }));
jest.mock("expo-camera", () => {
  const { useEffect, useImperativeHandle, useState } = require("react");
  const takePictureAsync = jest.fn().mockRejectedValueOnce(new Error("In use")).mockResolvedValue({ uri: "4000x3000" });
  const CameraView = ({ ref, onCameraReady }) => {
    const [signalReady] = useState(() => onCameraReady);
    useImperativeHandle(ref, () => ({ takePictureAsync }));
    useEffect(() => signalReady(), [signalReady]);
    return null;
  };
  return { CameraView, useCameraPermissions: () => [{ granted: true }] };
});
jest.mock("expo-sharing", () => ({ shareAsync: jest.fn() }));

const PHOTO = { id: "summit", bytes: new Uint8Array(readFileSync(path.join(__dirname, "../assets/favicon.png"))) };
const PLANNED = { title: "To the alp", sport: "hike", waypoints: [47.07, 47.08].map(lat => ({ lat, lon: 11.4 })) };
const GPX = `<gpx><trk><name>Über den Grat</name><type>hiking</type><trkseg>
  <trkpt lat="47.07" lon="11.4"><ele>1200</ele><time>2026-07-01T06:00:00Z</time></trkpt>
  <trkpt lat="47.08" lon="11.4"><ele>1500</ele><time>2026-07-01T07:00:00Z</time></trkpt></trkseg></trk></gpx>`;

let backend;

beforeAll(async () => {
  // Syncing goes on between a test's steps, as it does in the app.
  globalThis.IS_REACT_ACT_ENVIRONMENT = false;
  backend = await startBackend();
  // A phone has no Buffer. With one, the GPX reader's decoder takes Expo's TextDecoder for Node's.
  const { Buffer } = globalThis;
  delete globalThis.Buffer;
  const loading = loadGpxReader();
  globalThis.Buffer = Buffer;
  await loading;
});
afterAll(() => backend.remove());

// The same member on another device, or anyone else who asks the server.
const elsewhere = async member => {
  const { data } = await axios.post(`${backend.url}/api/auth/login`, member);
  return create({
    baseURL: backend.url,
    headers: { authorization: `Bearer ${data.accessToken}` },
    validateStatus: null,
  });
};

const openAsNewMember = async () => {
  const member = newMember();
  await renderApp();
  await act(() => register(member));
  await press("tab-MyTours");
  await screen.findByText("No tours yet — plan or record one.");
  return member;
};

const badgeReads = text => waitFor(() => expect(screen.getByTestId("sync-badge")).toHaveTextContent(text));

const pickFile = (name, text) => {
  const file = new File(Paths.cache, name);
  file.write(text);
  getDocumentAsync.mockResolvedValueOnce({ assets: [{ name, uri: file.uri, size: file.size }] });
  return press("import-gpx");
};

test("acceptance 12: swipe, delete, confirm removes a planned tour and its photos here and on the server", async () => {
  const server = await elsewhere(await openAsNewMember());
  const id = await act(() => saveOwnTour({ ...PLANNED, photos: [PHOTO] }));
  await badgeReads("Synced");
  const [{ remoteUrl }] = (await server.get(`/api/tours/${id}`)).data.photos;
  expect((await server.get(remoteUrl)).status).toBe(200);

  // Nothing has a width here, so the row cannot slide; the browser test does the swipe itself.
  await press("row-swipe-remove");
  await press("confirm-yes");
  await screen.findByText("No tours yet — plan or record one.");
  await act(syncAll);

  expect([(await server.get(`/api/tours/${id}`)).status, (await server.get(remoteUrl)).status]).toEqual([404, 404]);
  expect(await list(`own-tours/${accountStore.getState().user.id}`)).toEqual([]);
  expect((await AsyncStorage.getAllKeys()).filter(key => key.includes(id))).toEqual([]);
});

test("another user on the same phone neither sees nor uploads the first one's work, which waits for them", async () => {
  const first = await openAsNewMember();
  const firstId = accountStore.getState().user.id;
  await backend.stop();
  await act(checkConnection);
  const id = await act(() => saveOwnTour(PLANNED));
  await badgeReads("Waiting to sync");
  await press("own-tour-row");
  await screen.findByTestId("own-tour-panel");
  await act(signOut);
  await backend.start();

  await act(() => register(newMember()));
  await act(checkConnection);
  await act(syncAll);
  await screen.findByTestId("tour-missing");
  expect(screen.queryByText(PLANNED.title, { includeHiddenElements: true })).toBeNull();
  await expect(ownTourCalls(firstId).putTour(id, PLANNED)).rejects.toMatchObject({ code: "cancelled" });
  expect(await ownTourCalls(accountStore.getState().user.id).getVersions()).toMatchObject({ items: [] });

  await act(() => signIn(first));
  await badgeReads("Synced");
  expect((await (await elsewhere(first)).get(`/api/tours/${id}`)).data.title).toBe(PLANNED.title);
});

test("a new device does not say that there are no tours while it fetches them", async () => {
  const member = newMember();
  await axios.post(`${backend.url}/api/auth/register`, member);
  await (await elsewhere(member)).put(`/api/tours/from-elsewhere`, PLANNED);
  await signOut();
  await renderApp();
  await press("tab-MyTours");
  await act(syncAll);
  let release;
  const held = new Promise(resolve => (release = resolve));
  const hold = http.interceptors.request.use(config => (config.url === "/me/tours" ? held.then(() => config) : config));
  await act(() => signIn(member));
  await screen.findByText("Looking for your tours…").finally(release);
  http.interceptors.request.eject(hold);
  await badgeReads("Synced");
});

test("a conflict shows both versions, and the user picks", async () => {
  const server = await elsewhere(await openAsNewMember());
  const id = await act(() => saveOwnTour(PLANNED));
  await badgeReads("Synced");
  const opened = await loadOwnTour(id);
  await server.put(`/api/tours/${id}`, { ...PLANNED, title: "From the web", updatedAt: opened.detail.updatedAt });
  await act(() => saveOwnTour({ ...opened, title: "From the phone" }));

  await press("sync-compare");
  expect(within(await screen.findByTestId("conflict-mine")).getByText("From the phone")).toBeTruthy();
  expect(within(screen.getByTestId("conflict-theirs")).getByText("From the web")).toBeTruthy();
  expect(screen.getByText("What differs: title")).toBeTruthy();
  await press("conflict-keep-mine");
  await press("confirm-yes");
  await badgeReads("Synced");
  expect((await server.get(`/api/tours/${id}`)).data.title).toBe("From the phone");
});

test("a conflict with a deletion says so, and asks before it deletes", async () => {
  const server = await elsewhere(await openAsNewMember());
  const id = await act(() => saveOwnTour(PLANNED));
  await badgeReads("Synced");
  const opened = await loadOwnTour(id);
  await server.delete(`/api/tours/${id}`);
  await act(() => saveOwnTour({ ...opened, title: "From the phone" }));

  await screen.findByText(/was deleted on another device/);
  await press("sync-compare");
  await press("conflict-keep-theirs");
  await screen.findByText("Delete “From the phone”?");
  await press("confirm-yes");
  await screen.findByText("No tours yet — plan or record one.");
});

test("a GPX file becomes a recorded tour and goes out through the share sheet; another file says what is wrong", async () => {
  await openAsNewMember();
  await pickFile("notes.gpx", "Milk, bread");
  await screen.findByText(/It is not a GPX file/);

  const ridge = GPX.slice(5, -6).replace("Über den Grat", "Ostgrat").replaceAll("47.0", "47.3");
  await pickFile("both.gpx", GPX.replace("</gpx>", `${ridge}</gpx>`));
  await screen.findByText("2 separate tours were imported");

  const depot = '<wpt lat="47.07" lon="11.4"><name>Skidepot \x96 Süd</name></wpt>';
  const declared = `<?xml version="1.0" encoding="windows-1252"?>${GPX.replace("<trk>", `${depot}<trk>`)}`;
  await pickFile(
    "grat.gpx",
    Uint8Array.from(declared, letter => letter.charCodeAt(0))
  );
  await screen.findByText("1. Skidepot – Süd");
  await press("tour-export");
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
  expect(screen.getByTestId("fact-duration")).toHaveTextContent(/1:00/);
  const [uri] = shareAsync.mock.lastCall;
  expect(decodeURI(uri)).toMatch(/Über-den-Grat\.gpx$/);
  expect(await new File(uri).text()).toContain("<ele>1500</ele><time>2026-07-01T07:00:00.000Z</time>");
});

test("the form takes photos from the camera and the library, shrunk and placed, up to ten, and keeps all when saving fails", async () => {
  // A picture's address is its size here, and the saved file holds the size that it was given.
  jest.spyOn(ImageManipulator, "manipulate").mockImplementation(source => {
    const [width, height] = source.split("x").map(Number);
    const file = new File(Paths.cache, "resized.jpg");
    file.write("{}");
    const image = { width, height, saveAsync: async () => file, release() {} };
    const context = { renderAsync: async () => image, release() {} };
    return Object.assign(context, { resize: size => file.write(JSON.stringify(size)) ?? context });
  });
  // As iOS and Android give a place in the Andes, and as Android gives one that it hides.
  const exifs = [
    [32.65, 70.01],
    [-32.65, -70.01],
    [0, 0],
  ].map(([GPSLatitude, GPSLongitude]) => ({ GPSLatitude, GPSLongitude, GPSLatitudeRef: "S", GPSLongitudeRef: "W" }));
  receiver.reset({ permission: "granted" });
  receiver.report({ lat: 47.07, lon: 11.4 });
  launchImageLibraryAsync.mockResolvedValue({
    assets: ["3000x4000", ...Array(9).fill("800x600")].map((uri, index) => ({ uri, exif: exifs[index] })),
  });
  const onSubmit = jest.fn().mockRejectedValue(new Error("No space left"));
  render(
    <QueryClientProvider client={createQueryClient()}>
      <SaveDialog onSubmit={onSubmit} />
    </QueryClientProvider>
  );

  await press("photo-take");
  await press("camera-shutter");
  await press("camera-restart");
  await press("camera-shutter");
  await screen.findByText("Photos (1 of 10)");
  await press("photo-pick");
  await screen.findByText("Photos (10 of 10)");
  expect(screen.getByTestId("photo-problem")).toHaveTextContent(/at most 10 photos/);
  await press("tour-form-submit");
  await screen.findByText("Enter a title of 1–80 characters.");
  fireEvent.changeText(screen.getByTestId("field-title"), " Summit ");
  await press("tour-form-submit");
  await screen.findByTestId("save-failure");

  const [[{ title, photos }]] = onSubmit.mock.calls;
  const sizes = photos.slice(0, 3).map(({ bytes }) => JSON.parse(Buffer.from(bytes)));
  expect([title, sizes]).toEqual(["Summit", [{ width: 2048 }, { height: 2048 }, {}]]);
  const andes = [-32.65, -70.01];
  expect(photos.slice(0, 5).map(({ lat, lon }) => lat && [lat, lon])).toEqual([
    [47.07, 11.4],
    andes,
    andes,
    undefined,
    undefined,
  ]);
  expect(screen.getAllByTestId("photo")).toHaveLength(10);
});
