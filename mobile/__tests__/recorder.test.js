import { METRES_PER_LAT } from "@alpine-tours/core/geo/plane.js";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import axios from "axios";
import { Polyline } from "react-native-maps";
import { listJournals } from "../platform/journals";
import { accountStore, register, signIn, signOut } from "../services/account/account";
import { checkConnection } from "../services/connection";
import { recorderStore } from "../services/recording/recorder";
import { changeSettings } from "../services/settings/settings";
import { newMember, startBackend } from "./support/backend";
import { disk } from "./support/expoFileSystem";
import { receiver } from "./support/expoLocation";
import { showMap } from "./support/mapView";
import { press, registerOnScreen, renderApp } from "./support/renderApp";

/** Fixes 10 m and 10 ms apart, which climb 4 m each. */
const walk = (count, { fromM = 0, startTime = Date.now() + 1 } = {}) =>
  Array.from({ length: count }, (_, step) => ({
    lon: 11.38,
    lat: 47.04 + (fromM + 10 * step) / METRES_PER_LAT,
    altM: 1000 + 4 * step,
    time: startTime + 10 * step,
  }));

describe("on the screens", () => {
  let backend;

  beforeAll(async () => {
    globalThis.IS_REACT_ACT_ENVIRONMENT = false;
    backend = await startBackend();
    await changeSettings({ units: "metric" });
  });
  beforeEach(() => receiver.reset());
  afterAll(() => backend.remove());

  const reads = (testID, text) => waitFor(() => expect(screen.getByTestId(testID)).toHaveTextContent(text));

  const startAsNewMember = async () => {
    const member = newMember();
    await changeSettings({ warningsSeen: true });
    const { navigationRef } = await renderApp();
    await act(() => register(member));
    await act(async () => navigationRef.navigate("Recorder"));
    await showMap({ testID: "recorder-map", height: 520 });
    await press("recorder-start");
    await reads("recorder-state", "Recording");
    return member;
  };

  test("acceptance 9: the roaming and battery warnings appear on the first tap on Record, and not on the second", async () => {
    const { navigationRef } = await renderApp();
    await showMap();
    await press("map-record");
    await registerOnScreen();
    await reads("recorder-warnings", /Roaming.*Battery/);
    await press("recorder-warnings-ok");
    await waitFor(() => expect(screen.queryByTestId("recorder-warnings")).toBeNull());
    await act(async () => navigationRef.goBack());
    await press("map-record");
    await screen.findByTestId("recorder-start");
    expect(screen.queryByTestId("recorder-warnings")).toBeNull();
  });

  test("acceptance 7: a walk of 200 m, stopped and saved, is in My Tours > Recorded with its length", async () => {
    await startAsNewMember();
    await waitFor(() => expect(receiver.task?.options.pausesUpdatesAutomatically).toBe(false));
    const fixes = walk(21);
    await act(() => receiver.deliver(fixes));
    await act(async () => receiver.report(fixes[20]));
    await reads("recorder-length", /^200\sm$/);
    await reads("recorder-ascent", /^80\sm$/);
    await reads("recorder-altitude", /^1,0(7[89]|80)\sm$/);
    expect(screen.queryByTestId("recorder-screenOnly")).toBeNull();
    expect(screen.getByTestId("recorder-map").findAllByType(Polyline)[0].props.coordinates).toHaveLength(21);

    await press("recorder-stop");
    fireEvent.changeText(await screen.findByTestId("field-title"), "Up the meadow");
    await press("tour-form-submit");
    await reads("own-tour-row", /Up the meadow.*200\sm.*80\sm/);
    expect(receiver.task).toBeNull();
  });

  test("acceptance 8: a track recorded with no network is synced when it returns, and the web planner gets it", async () => {
    receiver.alwaysAnswer = "denied";
    const member = await startAsNewMember();
    await backend.stop();
    await act(checkConnection);
    await reads("recorder-screenOnly", /only while the screen is on/);
    await act(async () => walk(21).forEach(receiver.report));
    await press("recorder-stop");
    await press("tour-form-submit");
    await reads("sync-badge", /Waiting to sync/);

    await backend.start();
    await act(checkConnection);
    await reads("sync-badge", /Synced/);
    const { data: session } = await axios.post(`${backend.url}/api/auth/login`, member);
    const headers = { authorization: `Bearer ${session.accessToken}` };
    const get = async path => (await axios.get(`${backend.url}/api/${path}`, { headers })).data;
    const [{ id }] = (await get("me/tours")).items;
    expect(await get(`tours/${id}`)).toMatchObject({ source: "recorded", lengthM: 200, ascentM: 80 });
  });

  test("a double tap on Pause or Stop acts once", async () => {
    await startAsNewMember();
    await waitFor(() => expect(receiver.task).not.toBeNull());
    await act(() => receiver.deliver(walk(3)));
    const clock = jest.spyOn(performance, "now").mockReturnValue(performance.now() - 1000);
    const tap = async (testID, pageX) => {
      const button = await screen.findByTestId(testID);
      await act(async () => fireEvent.press(button, { nativeEvent: { pageX, pageY: 800 } }));
    };
    await tap("recorder-pause", 100);
    await tap("recorder-resume", 100);
    await reads("recorder-state", "Paused");
    await tap("recorder-stop", 300);
    await tap("tour-form-submit", 300);
    clock.mockRestore();
    expect(recorderStore.getState().track.state).toBe("finished");
  });

  test("a recording stays in view when the server ends the sign-in, and is saved after the next", async () => {
    const member = await startAsNewMember();
    await waitFor(() => expect(receiver.task).not.toBeNull());
    await act(async () => accountStore.setState({ user: null, wasSignedOut: true }));
    await act(() => receiver.deliver(walk(21)));
    await reads("recorder-signedOut", /sign in to save/);
    await reads("recorder-length", /^200\sm$/);
    await press("recorder-stop");
    await screen.findByText(/Sign in to save your track/);
    await waitFor(() => expect(receiver.task).toBeNull());
    await act(() => signIn(member));
    await press("tour-form-submit");
    await reads("own-tour-row", /200\sm/);
  });

  test("signing out pauses a recording and hides it from others; one point cannot be saved, only discarded", async () => {
    const member = await startAsNewMember();
    await waitFor(() => expect(receiver.task).not.toBeNull());
    await act(() => receiver.deliver(walk(1)));
    await act(signOut);
    await waitFor(() => expect(receiver.task).toBeNull());
    await act(() => register(newMember()));
    expect(recorderStore.getState().track).toBeNull();

    await act(() => signIn(member));
    await reads("recorder-state", "Paused");
    await press("recorder-stop");
    await screen.findByTestId("recorder-too-short");
    expect(screen.queryByTestId("tour-form-submit")).toBeNull();
    await press("recorder-discard");
    await press("confirm-yes");
    await screen.findByTestId("recorder-start");
    const { id } = accountStore.getState().user;
    expect((await listJournals()).filter(name => name.includes(id))).toEqual([]);
  });
});

describe("across restarts", () => {
  let task = null;

  /** Kills the app, and loads the recorder anew with no screen. The system's order for fixes lasts. */
  const launch = ({ bySystem = false } = {}) => {
    disk.killApp();
    jest.resetModules();
    require("react-native").AppState.currentState = bySystem ? "background" : "active";
    const recorder = require("../services/recording/recorder");
    const { receiver: system } = require("./support/expoLocation");
    system.reset({ permission: "granted", always: "granted", task });
    require("../services/account/account").accountStore.setState({ user: { id: "member" } });
    const track = () => recorder.recorderStore.getState().track;
    const record = async () => {
      await recorder.record();
      task = system.task;
    };
    const open = async () => {
      recorder.startRecorder();
      await waitFor(() => expect(recorder.recorderStore.getState().isRestored).toBe(true));
    };
    return { ...recorder, record, open, track, deliver: system.deliver };
  };
  const wait = minutes => jest.spyOn(Date, "now").mockReturnValue(Date.now() + minutes * 60_000);

  beforeEach(() => disk.erase());
  afterEach(() => Date.now.mockRestore?.());

  test("killed while writing the 500th fix, it has 499 and offers to go on", async () => {
    const first = launch();
    await first.record();
    disk.killAppAfter(499);
    await first.deliver(walk(500));
    wait(10);

    const second = launch();
    await second.open();
    expect(second.track()).toMatchObject({
      pointCount: 499,
      state: "paused",
      isInterrupted: true,
    });
    await second.record();
    await second.deliver(walk(2, { fromM: 9000 }));

    const third = launch();
    await third.open();
    expect(third.track()).toMatchObject({ pointCount: 501, lengthM: 4990, state: "recording" });
  });

  test("killed before saving, it keeps the title and the photos, until it is discarded", async () => {
    const first = launch();
    await first.record();
    await first.deliver(walk(3));
    await first.finishRecording();
    const photo = id => ({ id, lat: 47.04, lon: 11.38, bytes: Uint8Array.of(255, 216, id.length) });
    const typed = { title: "Grat", sport: "hike", description: "", photos: [photo("summit"), photo("hut")] };
    await first.keepTypedDetails(typed);

    const second = launch();
    await second.open();
    expect(second.typedDetails()).toMatchObject(typed);
    expect(second.typedDetails().photos[0].uri).toMatch(/^file:.*summit\.jpg$/);
    await second.discardRecording();
    expect(await require("../platform/files").list("recording-details")).toEqual([]);
  });

  test("a flat battery that tears the saved tour brings the recording back, which goes once it is safe", async () => {
    const save = async app => app.saveRecording({ title: "Grat", sport: "hike" });
    const first = launch();
    await first.record();
    await first.deliver(walk(3));
    await first.finishRecording();
    const folder = `own-tours/member/${first.track().id}`;
    await save(first);
    const { list, writeAtomically } = require("../platform/files");
    for (const name of await list(folder)) await writeAtomically(`${folder}/${name}`, "");

    const second = launch();
    await second.open();
    expect(second.track()).toMatchObject({ state: "finished", pointCount: 3 });
    await save(second);

    const journals = () => require("../platform/journals").listJournals();
    const third = launch();
    await third.open();
    expect([third.track(), (await journals()).length]).toEqual([null, 1]);
    wait(10);
    await launch().open();
    expect(await journals()).toEqual([]);
  });

  test("paused, killed and reopened, it is the same track, still paused", async () => {
    const first = launch();
    await first.record();
    await first.deliver(walk(30));
    wait(1);
    await first.pauseRecording();

    const second = launch();
    await second.open();
    expect(second.track()).toEqual(first.track());
    expect(second.track()).toMatchObject({ state: "paused", pointCount: 30 });
  });

  test("the time during which the app was closed is never counted", async () => {
    const first = launch();
    await first.record();
    await first.deliver(walk(30));
    wait(600);
    const second = launch();
    await second.open();
    await second.finishRecording();

    const third = launch();
    await third.open();
    expect(third.track()).toMatchObject({ state: "finished", activeMs: second.track().activeMs });
    expect(third.track().activeMs).toBeLessThan(60_000);
  });

  test("restarted by the system, it goes on by itself and counts no fix twice", async () => {
    const first = launch();
    await first.record();
    const fixes = walk(10);
    await first.deliver(fixes);
    wait(30);

    const second = launch({ bySystem: true });
    await second.deliver([...fixes, ...walk(3, { fromM: 2000 })]);
    expect(second.track()).toMatchObject({ state: "recording", pointCount: 13, lengthM: 110 });
  });

  test("a full disk is shown, and what waited is written once there is room", async () => {
    const first = launch();
    await first.record();
    const fixes = walk(6);
    disk.setFreeBytes(70);
    await first.deliver(fixes.slice(0, 5));
    expect(first.track().hasWriteFailed).toBe(true);
    disk.setFreeBytes(1e9);
    await first.deliver(fixes.slice(5));
    expect(first.track().hasWriteFailed).toBe(false);

    const second = launch();
    await second.open();
    expect(second.track().pointCount).toBe(6);
  });
});
