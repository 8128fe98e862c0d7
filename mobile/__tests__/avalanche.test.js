import { boxRegion, bulletin, rating, validHours } from "../../scripts/stand-ins/avalancheDocuments.js";
import { startSourceServer } from "../../scripts/stand-ins/sourceServer.js";
import { forecastReply } from "../../scripts/stand-ins/forecastReply.js";
import { colors } from "../styles/theme";
import { newMember, startBackend } from "./support/backend";
import { coldStart, killApp } from "./support/coldStart";

const HOUR_MS = 3600_000;
const ORANGE = "#FF9900";
const SAMPLE_BBOX = [11.3, 47, 11.46, 47.1];
const VILLAGE = [11.399, 47.0725];
const validTime = validHours(-2, 8);

let source, backend, app, tour;

const launch = async () => {
  app = await coldStart();
  await app.act(() => require("../services/settings/settings").changeSettings({ units: "metric" }));
};
const expectText = (testID, text) => app.waitFor(() => expect(app.screen.getByTestId(testID)).toHaveTextContent(text));
const moveClock = byMs => jest.spyOn(Date, "now").mockImplementation(() => new Date().getTime() + byMs);

beforeAll(async () => {
  const ratings = [rating("moderate", { upperBound: "treeline" }), rating("considerable", { lowerBound: "treeline" })];
  source = await startSourceServer({
    "/feed": {
      bulletins: [
        bulletin(ratings, { validTime, highlights: "Special<br/>warning" }),
        bulletin([rating("low", { upperBound: "2000" }), rating("considerable", { lowerBound: "2000" })], {
          validTime,
          regions: [{ regionID: "AT-07-04", name: "Karwendel" }],
        }),
      ],
    },
    "/regions": { features: [boxRegion("AT-07-20", SAMPLE_BBOX), boxRegion("AT-07-04", [11.3, 47.2, 11.5, 47.4])] },
    "/v1/forecast": forecastReply(),
  });
  backend = await startBackend({
    environment: {
      AVALANCHE_FEEDS: `${source.url}/feed`,
      AVALANCHE_REGIONS: `${source.url}/regions`,
      WEATHER_URL: source.url,
    },
  });
  await launch();
  [tour] = await require("./support/tours").toursOnServer({ q: "Im Arnikakar", sport: "ski_tour" });
});
afterAll(async () => {
  killApp();
  await Promise.all([backend.remove(), source.stop()]);
});

test("downloading an area fetches the bulletins and their regions", async () => {
  const { avalancheStore } = require("../services/avalanche/store");
  const [lon, lat] = VILLAGE;
  expect(avalancheStore.getState().shapes).toBeNull();
  const choice = { bbox: [lon, lat, lon + 0.001, lat + 0.001], styles: ["winter"] };
  await app.act(() => require("../services/offline/actions").downloadChoice(choice, { name: "Village" }));
  await app.waitFor(() => expect(avalancheStore.getState().shapes.items).toMatchObject([{ regionId: "AT-07-20" }, {}]));
});

test("the open Avalanche screen refreshes every 30 minutes", async () => {
  const timers = jest.spyOn(global, "setInterval");
  await app.navigate("Tabs", { screen: "Avalanche" });
  await expectText("bulletin-warning", /Special warning/);
  const [refresh] = timers.mock.calls.find(([, everyMs]) => everyMs === HOUR_MS / 2);
  timers.mockRestore();

  const { avalancheStore } = require("../services/avalanche/store");
  const later = Date.now() + HOUR_MS / 2;
  const clock = moveClock(HOUR_MS / 2);
  await app.act(refresh);
  clock.mockRestore();
  expect(Date.parse(avalancheStore.getState().report.fetchedAt)).toBeGreaterThanOrEqual(later);
  await app.act(async () => app.fireEvent.press(app.screen.getByTestId("avalanche-refresh")));
  await app.waitFor(() => expect(Date.parse(avalancheStore.getState().report.fetchedAt)).toBeLessThan(later));
});

test.each([
  ["tirol", ["AT-07-04", "AT-07-20"]],
  ["Innsbruck", ["AT-07-04"]],
  ["Velmach", ["AT-07-20"]],
])("the search for %s finds its regions", async (text, regionIds) => {
  await app.act(async () => app.fireEvent.changeText(app.screen.getByTestId("avalanche-search"), text));
  const listed = () => app.screen.queryAllByTestId(/^bulletin-AT/).map(({ props }) => props.testID.slice(9));
  await app.waitFor(() => expect(listed().sort()).toEqual(regionIds));
  await app.act(async () => app.fireEvent.changeText(app.screen.getByTestId("avalanche-search"), ""));
});

test("a valley ski tour shows its region's higher level beside its own", async () => {
  const points = [0, 1, 2].map(step => ({ lon: 11.4, lat: 47.3 + step / 1000, altM: 900 + 20 * step }));
  await app.act(() => require("../services/account/account").register(newMember()));
  const track = { title: "Valley", sport: "ski_tour", source: "recorded", track: { points } };
  const id = await require("../services/own-tours/ownTours").saveOwnTour(track);
  await app.navigate("TourDetail", { id });
  await expectText("tour-worst-level", "1 Low");
  await expectText("tour-worst-around", /up to 3 Considerable/);
  await app.navigate("Tabs", { screen: "Avalanche" });
});

test("the map's layer colours the regions, says until when, and opens a region's bulletin", async () => {
  await app.press("tab-Map");
  const map = await app.showMap();
  await app.press("map-layers");
  await app.press("layer-avalanche");
  await app.press("panel-close");
  await expectText("danger-layer-notice", /valid until \w{3} \d+ \w{3}/);
  expect(map.view.findAllByProps({ fillColor: `${ORANGE}66` })).not.toHaveLength(0);
  expect(app.within(map.view).queryAllByText(/^\d+$/, { includeHiddenElements: true })).toEqual([]);
  await map.press(VILLAGE);
  await expectText("region-card", /3 Considerable/);
});

test("acceptance 10: a ski tour in Tyrol shows its danger level and validity, and offline the last copy's age", async () => {
  await app.navigate("TourDetail", { id: tour.id });
  await expectText("tour-danger", /3 ConsiderableValid .+ \d\d:\d\d to .+ \d\d:\d\d.*above the treeline.*LWD Tirol/);
  await expectText("tour-level", /Avalanche danger3 ConsiderableValid /);
  await app.screen.findByTestId("navigate-start");
  const order = ["tour-level", "navigate-start", "tour-danger"];
  expect(app.screen.getAllByTestId(new RegExp(`^(${order.join("|")})$`)).map(({ props }) => props.testID)).toEqual(
    order
  );
  expect(app.screen.queryByTestId("caveat-summerTrails")).toBeNull();
  await expectText(
    "tour-weather",
    /Heavy snow.*−12 °C to 0 °C.*800 m to 1,260 m.*NW 38 km\/h.*New snow17.2 cm.*New snowUnknown/
  );
  await app.act(() => require("../services/offline/extras").keep({ id: "a", bbox: SAMPLE_BBOX, tourId: tour.id }));

  await backend.stop();
  const clock = moveClock(3.5 * HOUR_MS);
  await launch();
  await app.navigate("TourDetail", { id: tour.id });
  await expectText("avalanche-last-copy", /fetched 3 h ago/);
  await expectText("tour-danger", /3 ConsiderableValid /);
  expect(app.screen.getAllByTestId("level-badge", { includeHiddenElements: true })[0]).toHaveStyle({
    backgroundColor: ORANGE,
  });
  await expectText("tour-weather", /Heavy snow.*fetched 3 h ago/);

  // The phone sleeps past the end of the validity, and is woken.
  moveClock(9 * HOUR_MS);
  const { calls } = require("react-native").AppState.addEventListener.mock;
  await app.act(async () => calls.forEach(([event, listener]) => event === "change" && listener("active")));
  await expectText("bulletin-level", "Expired: was 3 Considerable");
  await expectText("tour-worst-level", "Expired: was 3 Considerable");
  await expectText("bulletin-warning", /From the expired bulletin/);
  expect(app.screen.getByTestId("bulletin-warning")).not.toHaveStyle({ backgroundColor: colors.dangerTint });
  expect(app.screen.getAllByTestId("level-badge", { includeHiddenElements: true })[0]).not.toHaveStyle({
    backgroundColor: ORANGE,
  });
  clock.mockRestore();
});

test("an invented bulletin leaves the phone once the map is real, even offline", async () => {
  const { readVersioned, writeVersioned } = require("../storage/versionedFile");
  const file = "avalanche/report.json";
  const report = await readVersioned(file);
  await writeVersioned(file, { ...report, items: report.items.map(item => ({ ...item, isSample: true })) });
  await launch();
  await app.navigate("Tabs", { screen: "Avalanche" });
  expect((await app.screen.findAllByTestId("bulletin-invented"))[0]).toHaveTextContent(/Invented/);

  const { mapInfoStore } = require("../services/map/mapInfo");
  const info = mapInfoStore.getState().value;
  await app.act(() =>
    mapInfoStore.save({ ...info, regions: info.regions.map(region => ({ ...region, sample: false })) })
  );
  await expectText("avalanche-no-copy", /danger is unknown/);
  await app.waitFor(async () => expect(await require("../storage/versionedFile").readVersioned(file)).toBeNull());
});
