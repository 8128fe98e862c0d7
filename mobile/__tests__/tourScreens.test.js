import { encodeChanges } from "@alpine-tours/core/catalogue/encodeChanges.js";
import { COLORS } from "@alpine-tours/core/map-style/colors.js";
import { act, fireEvent, render, screen, waitFor, within } from "@testing-library/react-native";
import { State } from "react-native-gesture-handler";
import { fireGestureHandler, getByGestureTestId } from "react-native-gesture-handler/jest-utils";
import { Marker } from "react-native-maps";
import http from "../api/http";
import TourRow from "../components/tour/TourRow";
import { writeAtomically } from "../platform/files";
import { register, signOut } from "../services/account/account";
import { formatBareHeight, formatDuration, formatHeight, formatLength } from "../utils/format";
import { newMember, startBackend } from "./support/backend";
import { disk } from "./support/expoFileSystem";
import { receiver } from "./support/expoLocation";
import { showMap } from "./support/mapView";
import { plannedTour } from "./support/memberTours";
import { press, registerOnScreen, renderApp } from "./support/renderApp";
import { renderTourList, shownTitles, toursOnServer } from "./support/tours";

let backend;
let tours;

beforeAll(async () => {
  backend = await startBackend();
  tours = await toursOnServer();
});
beforeEach(async () => {
  receiver.reset();
  await signOut();
});
afterAll(() => backend.remove());

const titlesOf = list => list.map(({ title }) => title);
const expectTitles = list =>
  waitFor(() => expect(shownTitles()).toEqual(titlesOf(list).slice(0, Math.max(1, shownTitles().length))));
const drag = (testID, ...points) =>
  act(async () =>
    fireGestureHandler(getByGestureTestId(testID), [
      { state: State.BEGAN, ...points[0] },
      ...points.map(point => ({ state: State.ACTIVE, ...point })),
      { state: State.END, ...points.at(-1) },
    ])
  );

const openTour = async ({ id }) => {
  const app = await renderApp();
  await app.navigate("TourDetail", { id });
  return app;
};

describe("Tour List", () => {
  test("acceptance 2: via ferratas only, in ascending duration", async () => {
    await register(newMember());
    await renderTourList();
    await press("tour-sport-via_ferrata");
    await press("sort-button");
    await press("sort-duration");

    const ferratas = tours.filter(({ sport }) => sport === "via_ferrata").sort((a, b) => a.durationMin - b.durationMin);
    expect(ferratas.length).toBeGreaterThan(2);
    await waitFor(() => expect(shownTitles()).toEqual(titlesOf(ferratas)));
    expect(screen.getByTestId("tour-count")).toHaveTextContent(`${ferratas.length} of ${tours.length}`);
  });

  test("acceptance 3: with location denied, the distance option is disabled and a hint is shown", async () => {
    receiver.reset({ permission: "denied" });
    await renderTourList();
    await press("sort-button");
    expect(await screen.findByText(/Location is not allowed/)).toBeOnTheScreen();
    expect(screen.getByTestId("sort-distance")).toBeDisabled();
    expect(screen.getByTestId("sort-length")).toBeEnabled();
  });

  test("asks for the location only when told to, and then sorts by distance", async () => {
    const here = { lon: 11.4, lat: 47.07 };
    await renderTourList();
    await press("sort-button");
    expect(receiver.prompts).toBe(0);
    receiver.report(here);
    await press("allow-location");
    await press("sort-distance");
    await expectTitles(await toursOnServer({ sort: "distance", ...here }));
    expect(screen.getAllByTestId("tour-row")[0]).toHaveAccessibleName(/Length .* Ascent .* Duration .* away/);
  });

  test("searches, filters by quality, and offers a reset when nothing matches", async () => {
    await renderTourList();
    fireEvent.changeText(screen.getByTestId("tour-search"), "sankt orlen");
    await expectTitles(await toursOnServer({ q: "St. Orlen" }));
    await press("quality-button");
    await press("quality-4");
    await expectTitles(await toursOnServer({ q: "St. Orlen", minQuality: 4 }));

    fireEvent.changeText(screen.getByTestId("tour-search"), "%");
    expect(await screen.findByText("No tours match")).toBeOnTheScreen();
    await press("reset-filters");
    await expectTitles(tours);
    expect(screen.getByTestId("tour-count")).toHaveTextContent(`${tours.length} tours`);
  });

  test("the rail jumps to a letter, under a finger and in a screen reader, with as many rows mounted", async () => {
    await renderTourList();
    const sticky = () => screen.getByTestId("sticky-letter", { includeHiddenElements: true });
    const mounted = shownTitles().length;
    expect(mounted).toBeLessThan(tours.length);
    expect(sticky()).toHaveTextContent("#");

    fireEvent(screen.getByTestId("index-rail"), "accessibilityAction", { nativeEvent: { actionName: "increment" } });
    expect(sticky()).toHaveTextContent("A");
    await drag("index-rail", { y: 30 }, { y: 5000 });
    expect(sticky()).toHaveTextContent("Z");
    expect(shownTitles()).toEqual(titlesOf(tours.slice(-mounted)));
  });
});

describe("Tour Detail", () => {
  test("acceptance 4: three stages in order, whose lengths add up to the tour's", async () => {
    const parent = tours.find(({ stageCount }) => stageCount === 3);
    const stages = tours
      .filter(({ parentTourId }) => parentTourId === parent.id)
      .sort((a, b) => a.stageIndex - b.stageIndex);
    await openTour(parent);
    await waitFor(() => expect(shownTitles("stage-row")).toEqual(titlesOf(stages)));
    expect(stages).toHaveLength(3);
    const sumM = stages.reduce((sum, { lengthM }) => sum + lengthM, 0);
    expect(parent.lengthM).toBe(sumM);
    expect(within(screen.getByTestId("fact-length")).getByText(formatLength(sumM))).toBeOnTheScreen();

    fireEvent.press(screen.getAllByTestId("stage-row")[1]);
    expect(await screen.findByText(`Stage 2 of ${parent.title}`)).toBeOnTheScreen();
    expect(screen.getByTestId("tour-title")).toHaveTextContent(stages[1].title);
  });

  test("says what is invented, computed, general or not graded", async () => {
    await openTour(tours.find(({ difficulty }) => difficulty === null));
    expect(await screen.findByTestId("caveat-sample")).toHaveTextContent(/invented/);
    expect(screen.getByTestId("fact-difficulty")).toHaveTextContent(/Not graded/);
    expect(screen.getByTestId("tour-quality")).toHaveAccessibleName(/Computed quality/);
    expect(screen.getByTestId("equipment")).toHaveTextContent(/general list/);
  });

  test("a composed day gives its height and start, says who made it, and a climb's times are apart", async () => {
    const day = tours.find(({ title }) => title === "Raufußkopf");
    const app = await openTour(day);
    expect(await screen.findByTestId("caveat-composed")).toHaveTextContent(/nobody has walked this tour for us/);
    expect(
      screen.getByText(new RegExp(`${formatHeight(day.goalAltM)} · from Hintervelm`.replace(/\s/g, "\\s")))
    ).toBeOnTheScreen();

    await app.navigate("TourDetail", { id: tours.find(({ title }) => title === "Dohlenwand-Klettersteig").id });
    expect(await screen.findByTestId("fact-approachMin")).toHaveTextContent(/Approach\d:\d\d/);
    expect(screen.getByTestId("fact-descentMin")).toHaveTextContent(/Way down\d:\d\d/);
    expect(screen.getByTestId("caveat-composedAround")).toBeOnTheScreen();
  });

  test("the route card leads a day to its summit and back, and says where a glacier lies", async () => {
    const day = tours.find(({ title }) => title === "Raufußkopf");
    const app = await openTour(day);
    const rows = await screen.findAllByTestId("card-place");
    const rowOf = (...texts) => new RegExp(texts.join(".*").replace(/\s/g, "\\s"));
    expect(rows[0]).toHaveTextContent(rowOf("Hintervelm", formatDuration(0)));
    expect(rows.at(-1)).toHaveTextContent(
      rowOf("Hintervelm", formatLength(day.lengthM), formatDuration(day.durationMin))
    );
    expect(screen.getByTestId("route-card")).toHaveTextContent(rowOf("Raufußkopf", formatHeight(day.goalAltM)));
    expect(screen.getByTestId("card-hardest")).toHaveTextContent(rowOf("Hardest", day.grade));

    await app.navigate("TourDetail", { id: tours.find(({ title }) => /^Nebelhut-/.test(title)).id });
    expect(await screen.findByTestId("caution-glacier")).toHaveTextContent(/^Glacier for \d.*, from \d/);
  });

  test("the profile reads out the spot under the finger and marks it on the map", async () => {
    const end = (await http.get(`/tours/${tours[0].id}`)).data.profile.at(-1);
    await openTour(tours[0]);
    await showMap({ testID: "tour-map", height: 260 });
    await drag("profile-drag", { x: 100 }, { x: 5000 });
    expect(screen.getByTestId("profile-reading")).toHaveTextContent(
      `${formatHeight(end.altM)} at ${formatLength(end.distanceM)}`
    );
    const marked = screen
      .getByTestId("tour-map")
      .findAllByType(Marker)
      .map(({ props }) => props.coordinate);
    expect(marked).toContainEqual({ longitude: end.lon, latitude: end.lat });
  });

  test("a visitor's favourite is made after signing in, and the list can keep to it", async () => {
    const { navigationRef } = await openTour(tours[3]);
    await press("favourite");
    await registerOnScreen();
    expect(await screen.findByLabelText("Remove from favourites")).toBeOnTheScreen();
    await waitFor(async () =>
      expect((await http.get("/favourites")).data.items).toMatchObject([{ tourId: tours[3].id }])
    );

    act(() => navigationRef.goBack());
    await press("tab-Tours");
    await press("onlyFavourites");
    await waitFor(() => expect(shownTitles()).toEqual([tours[3].title]));
  });

  test("a wrong link says so and leads to the list", async () => {
    await openTour({ id: "../nowhere" });
    fireEvent.press(await screen.findByLabelText("Show all tours"));
    await expectTitles(tours);
  });
});

test("a member's public tour is marked in its row, and on its page also offline", async () => {
  await register(newMember());
  const address = `/tours/${crypto.randomUUID()}`;
  await http.put(address, plannedTour({ title: "Aaa", sport: "ski_tour", visibility: "public", updatedAt: null }));
  await signOut();
  await renderTourList();
  await waitFor(() => expect(shownTitles()).toContain("Aaa"));
  const [row, ...others] = screen.getAllByRole("link", { name: /By a member/ });
  expect(others).toEqual([]);
  expect(row.findAllByProps({ name: "account" })).not.toEqual([]);

  await backend.stop();
  fireEvent.press(row);
  await screen.findByTestId("detail-offline");
  expect(screen.getByTestId("tour-by-member")).toHaveTextContent(/Nobody has checked/);
  expect(screen.getByTestId("caveat-summerTrails")).toHaveTextContent(/summer trails.*avalanche terrain/);
  expect(screen.getByTestId("tour-level")).toHaveTextContent(/The danger is unknown, not low/);
  await backend.start();
});

test("a closed snowshoe tour says so on its page and in Navigate, and gets a bulletin and the time back", async () => {
  const snowshoe = tours.find(({ title }) => /Schneeschuh/.test(title));
  const closing = http.interceptors.response.use(reply => {
    if (reply.data?.id === snowshoe.id) Object.assign(reply.data, { isSeasonal: true, closedWhen: ["Dec 15-Apr 15"] });
    return reply;
  });
  const app = await openTour(snowshoe);
  expect(await screen.findByTestId("caveat-seasonal")).toHaveTextContent(/Closed at times.*15 December – 15 April/);
  expect(screen.getByTestId("tour-level")).toBeOnTheScreen();
  expect(screen.getByTestId("equipment")).toHaveTextContent(/transceiver/);
  expect(screen.getByTestId("fact-duration")).toHaveTextContent(/back \d:\d\d/);

  await app.navigate("Navigate", { id: snowshoe.id });
  await showMap({ testID: "navigate-map" });
  expect(await screen.findByTestId("navigate-notices")).toHaveTextContent(/15 December – 15 April/);
  http.interceptors.response.eject(closing);
});

test("a ski tour's steep stretches are marked where the bulletin names them, without a verdict", async () => {
  await openTour(tours.find(({ title, sport }) => title === "Wildes Velmhorn" && sport === "ski_tour"));
  expect((await screen.findAllByTestId("steep-marked"))[0]).toHaveTextContent(/Bulletin: Wind slab/);
  expect(screen.getAllByTestId("card-steep")[0]).toHaveTextContent(/3\d° N, NE/);
  expect(screen.getByTestId("steep-slopes")).toHaveTextContent(/No mark does not mean safe/);
  expect(screen.getByTestId("card-grades")).toHaveTextContent(/Under 30°.*Over 45°/);
});

test.each([
  [1020, true],
  [120, false],
  [null, false],
])("a row with 38 m of ascent and a descent of %s shows that descent: %s", (descentM, isShown) => {
  render(<TourRow tour={{ ...tours[0], ascentM: 38, descentM }} metrics={{ titleLines: 2 }} />);
  expect(screen.getByText(isShown ? formatBareHeight(38) : formatHeight(38))).toBeOnTheScreen();
  expect(screen.queryAllByText(formatHeight(1020))).toHaveLength(Number(isShown));
  expect(screen.queryAllByRole("link", { name: /Descent/ })).toHaveLength(Number(isShown));
});

test.each([
  [{ sport: "hike", grade: "T4", difficulty: 4, hasUngradedSections: true }, "T4 + ?", COLORS.summer.t4],
  [{ sport: "hike", grade: "T2", difficulty: 2, hasUngradedSections: false }, "T2", COLORS.summer.t2],
  [{ sport: "via_ferrata", grade: "C", difficulty: 3, hasUngradedSections: false }, "C", COLORS.summer.ferrata],
])("the grade of %j has the map's colour", (graded, text, backgroundColor) => {
  render(<TourRow tour={{ ...tours[0], ...graded }} metrics={{ titleLines: 2 }} />);
  expect(screen.getByText(text)).toHaveStyle({ backgroundColor });
});

describe("offline", () => {
  afterEach(() => backend.start());

  test("the list works from its copy, and a tour never downloaded shows its facts and what is missing", async () => {
    (await renderTourList()).unmount();
    await backend.stop();
    await renderTourList();
    fireEvent.changeText(screen.getByTestId("tour-search"), "schmugglerpfad");
    await waitFor(() => expect(shownTitles()).toEqual(["Alter Schmugglerpfad"]));
    await press("tour-row");
    expect(await screen.findByTestId("detail-offline")).toHaveTextContent(/Not downloaded.*elevation profile/);
    expect(screen.getByTestId("fact-length")).toHaveTextContent(/\d/);
  });

  test("the list opens on tours worth a day, keeps to limits, and says why a tour matches", async () => {
    const plain = { ...tours[0], sport: "hike", isSample: false, placeName: null, searchNames: [], shape: "loop" };
    const upserts = [
      { ...plain, id: "a", title: "Au - Post", durationMin: 10, isMinor: true, searchNames: ["Fürstensteig"] },
      { ...plain, id: "b", title: "Bergrunde", durationMin: 200, isClosed: true },
      { ...plain, id: "c", title: "Col", durationMin: 400 },
    ];
    await backend.stop();
    await writeAtomically("tours/catalogue.bin", encodeChanges({ epoch: "e", since: 0, revision: 1, upserts }));
    await renderTourList();
    const expectShown = titles => waitFor(() => expect(shownTitles()).toEqual(titles));
    await expectShown(["Bergrunde", "Col"]);
    expect(screen.getAllByTestId("tour-row")[0]).toHaveTextContent(/Closed.*Loop/);

    fireEvent.changeText(screen.getByTestId("tour-search"), "Fürstenstieg");
    await expectShown(["Au - Post"]);
    expect(screen.getByTestId("tour-row")).toHaveTextContent(/via Fürstensteig/);
    expect(screen.getByTestId("search-guess")).toBeOnTheScreen();

    fireEvent.changeText(screen.getByTestId("tour-search"), "");
    await press("showsMinor");
    await expectShown(["Au - Post", "Bergrunde", "Col"]);
    await press("limits-button");
    await press("maxDurationMin-240");
    await press("limits-done");
    await expectShown(["Au - Post", "Bergrunde"]);
  });

  test("a fresh install says that the list needs one connection", async () => {
    await backend.stop();
    disk.erase();
    await renderApp();
    await press("tab-Tours");
    expect(await screen.findByTestId("catalogue-offline")).toHaveTextContent(/Connect once/);
  });
});
