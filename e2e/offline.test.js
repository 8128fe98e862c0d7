// One browser's story against the real server. Each test starts where the one before it ended.
import { execFileSync } from "node:child_process";
import { fileURLToPath } from "node:url";
import { SAMPLE_SPOTS } from "../backend/sample/extent.js";
import { accessibilityFindings, PHONE, registerOnPage, screenshot } from "./support/browser.js";
import { pixelOf } from "./support/planner.js";
import { describeInBrowser } from "./support/suite.js";

const UP_THE_VALLEY = [11.33, 47.06];
const IMPORT_WIDE_REGION = fileURLToPath(new URL("../scripts/importWideRegion.js", import.meta.url));

describeInBrowser("offline areas in the browser", ({ server, openPage }) => {
  let page;
  let context;

  const openMapAt = ([lon, lat], zoom) => page.goto(`/?lon=${lon}&lat=${lat}&zoom=${zoom}`);
  const seeText = (testID, text) => page.getByTestId(testID).filter({ hasText: text }).first().waitFor();

  // The kind of layer whose tile is on top at the middle of the window.
  const seeLayer = kind =>
    page.waitForFunction(wanted => {
      const [x, y] = [innerWidth / 2, innerHeight / 2];
      const shown = [...document.querySelectorAll(".leaflet-tile-loaded")].filter(tile => {
        const { left, top, right, bottom } = tile.getBoundingClientRect();
        return tile.naturalWidth === 512 && left <= x && x < right && top <= y && y < bottom;
      });
      const layers = shown.map(tile => tile.closest(".leaflet-layer")).sort((a, b) => b.style.zIndex - a.style.zIndex);
      return layers[0]?.classList.contains(`tiles-${wanted}`);
    }, kind);

  const dragCorner = async (corner, dx, dy) => {
    const { x, y, width, height } = await page.getByTestId(`corner-${corner}`).boundingBox();
    await page.mouse.move(x + width / 2, y + height / 2);
    await page.mouse.down();
    await page.mouse.move(x + width / 2 + dx, y + height / 2 + dy, { steps: 8 });
  };

  beforeAll(async () => {
    ({ page, context } = await openPage());
  });

  test('acceptance 1: with no network and no downloads, the app opens and says "Not downloaded"', async () => {
    await page.goto("/offline");
    await page.evaluate(() => navigator.serviceWorker.ready);
    await server.stop();
    await (await context.newCDPSession(page)).send("Network.clearBrowserCache");
    await openMapAt(SAMPLE_SPOTS.village, 14);
    await seeText("fallback-missing", "Not downloaded");
    await seeLayer("placeholder");
    await page.waitForFunction(() => [...document.fonts].some(icons => icons.status === "loaded"));
    await screenshot(page, "acceptance-1");
    await server.start();
  });

  test("the size follows a corner while it is dragged, and the area downloads", async () => {
    await openMapAt(SAMPLE_SPOTS.village, 14);
    await page.getByTestId("map-style-summer").click();
    await page.getByTestId("tab-Offline").click();
    await page.getByTestId("offline-add").click();
    await context.route("**/api/offline/estimate", route => route.fulfill({ json: {} }));
    await registerOnPage(page);
    await page.getByTestId("picker-problem").waitFor();
    await context.unrouteAll();
    await page.getByTestId("picker-retry").click();
    await seeText("picker-size", "About");
    const before = await page.getByTestId("picker-size").textContent();

    await dragCorner("nw", 70, 70);
    await page.getByTestId("picker-size").filter({ hasNotText: before }).waitFor();
    await page.mouse.up();
    const { width } = await page.getByTestId("selection").boundingBox();
    await page.getByTestId("corner-se").press("ArrowLeft");
    expect((await page.getByTestId("selection").boundingBox()).width).toBeCloseTo(width - 24);
    await dragCorner("se", -46, -46);
    await page.mouse.up();
    await seeText("picker-name", "St. Orlen");
    expect(await accessibilityFindings(page)).toEqual([]);
    await screenshot(page, "offline-picker");

    await page.getByTestId("picker-download").click();
    await seeText("area-state", "Ready");
    expect(await accessibilityFindings(page)).toEqual([]);
    await screenshot(page, "offline-areas");
  });

  test("zoom 16 inside an area while the server hangs: the app opens and shows the enlarged tile", async () => {
    server.freeze();
    await openMapAt(SAMPLE_SPOTS.village, 16);
    await seeLayer("stored");
    server.thaw();
    await openMapAt(SAMPLE_SPOTS.village, 16);
    await seeLayer("backend");
  });

  test.each([
    ["fail", route => route.fulfill({ status: 500 })],
    ["hang", () => {}],
  ])("while tiles %s but the server answers, the other season shows, and tiles return unasked", async (_, answer) => {
    await openMapAt(SAMPLE_SPOTS.village, 15);
    await context.route("**/tiles/**", answer);
    await page.getByTestId("map-style-winter").click();
    await seeText("fallback-season", `No map arrives from ${new URL(server.url).host}`);
    await seeLayer("stored");

    await context.unrouteAll({ behavior: "ignoreErrors" });
    await page.getByTestId("fallback-season").waitFor({ state: "detached" });
    await seeLayer("backend");
    await page.getByTestId("map-style-summer").click();
  });

  test("on a small phone the notices leave the Legend button free, and can be closed", async () => {
    await context.route(/\/(api|tiles)\//, route => route.abort());
    await page.setViewportSize({ width: 360, height: 640 });
    await openMapAt(SAMPLE_SPOTS.village, 13);
    await page.getByTestId("map-style-winter").click();
    const legend = await page.getByTestId("map-legend").boundingBox();
    for (const notice of ["fallback-missing", "fallback-season"]) {
      const { x, width } = await page.getByTestId(notice).boundingBox();
      expect(x + width).toBeLessThan(legend.x);
      await page.getByTestId(`${notice}-close`).click();
      await page.getByTestId(notice).waitFor({ state: "detached" });
    }
    await page.getByTestId("map-style-summer").click();
    await page.setViewportSize(PHONE.viewport);
    await context.unrouteAll();
  });

  test("with the server gone, the area draws, also in place of the winter map, and the rest is grey", async () => {
    await server.stop();
    await openMapAt(SAMPLE_SPOTS.village, 15);
    await seeLayer("stored");
    await page.getByTestId("map-style-winter").click();
    await seeText("fallback-season", "no slope shading");
    await seeLayer("stored");
    await screenshot(page, "offline-other-season");
    await page.getByTestId("map-style-summer").click();

    await openMapAt(UP_THE_VALLEY, 15);
    await seeLayer("placeholder");
    await page.getByTestId("fallback-way-out").filter({ hasText: "Zoom out" }).click();
    await seeLayer("stored");
    await screenshot(page, "offline-overview");
    await server.start();
  });

  test("with the server gone, a spot has its slope, and the way down, Route here and the planner follow the trails", async () => {
    const [lon, lat] = SAMPLE_SPOTS.village;
    const ask = async (path, data) => (await page.request.post(`/api/${path}`, { data })).json();
    const { path: start, ways } = await ask("way-down", { lon: lon + 0.002, lat: lat + 0.001 });
    const route = await ask("route", { waypoints: [start, { lon, lat }] });
    await server.stop();
    await context.grantPermissions(["geolocation"]);
    await context.setGeolocation({ longitude: start.lon, latitude: start.lat, accuracy: 8 });

    await openMapAt(SAMPLE_SPOTS.village, 15);
    await page.getByTestId("map-way-down").click();
    await seeText("way-stop-length", `${ways.find(({ goal }) => goal.kind === "stop").route.lengthM} m`);
    expect(await accessibilityFindings(page)).toEqual([]);
    await screenshot(page, "offline-way-down");

    await page.goto(`/route-here?lon=${lon}&lat=${lat}`);
    await seeText("way-spot-length", `${route.lengthM} m`);
    await page.getByTestId("way-spot-start").click();
    await seeText("navigate-length", `${route.lengthM} m`);
    await seeText("navigate-next", "St. Orlen");
    await page.getByTestId("navigate-end").click();

    const view = { center: SAMPLE_SPOTS.village, zoom: 14 };
    await openMapAt(view.center, view.zoom);
    await seeLayer("stored");
    await page.mouse.click(PHONE.viewport.width / 2, PHONE.viewport.height / 2, { button: "right" });
    await seeText("spot-slope", "° slope");
    await page.getByTestId("panel-close").click();
    await page.getByTestId("map-plan").click();
    await page.getByTestId("next-mode-routed").waitFor();
    for (const position of [[start.lon, start.lat], view.center])
      await page.mouse.click(...(await pixelOf(page, view, position)));
    await seeText("total-ascent", /\d/);
    await page.getByTestId("profile").waitFor();
    await page.getByTestId("planner-print").click();
    await seeText("card-access-start", "Lärcheggbahn");
    await seeText("card-grades", /Road|Track|T\d/);
    expect(await page.getByTestId("card-unsure").count()).toBe(0);
    await page.getByTestId("print-close").click();
    await context.clearPermissions();
    await server.start();
  });

  test("a second tab shows the areas, and may change them only once the first has closed", async () => {
    const first = page;
    page = await context.newPage();
    await page.goto("/offline");
    await seeText("offline-status", "another tab");
    await seeText("area-state", "Ready");
    await first.close();
    await page.getByTestId("offline-status").waitFor({ state: "detached" });
  });

  test("the sample's areas go once the server has a real region", async () => {
    execFileSync(process.execPath, [IMPORT_WIDE_REGION, server.dataDir]);
    await server.stop();
    await server.start();
    await page.reload();
    await page.getByText("the invented sample areas were removed").waitFor();
    expect(await page.getByTestId("area-card").count()).toBe(0);
  });

  test("acceptance 11: an area of 600 MB is refused with the size-limit message", async () => {
    await openMapAt([11.5, 47], 7);
    await page.getByTestId("tab-Offline").click();
    await page.getByTestId("offline-add").click();
    await seeText("picker-size", /About ([6-9]\d\d\sMB|[\d.]+\sGB)/);
    await page.getByTestId("picker-download").click();
    await page
      .getByText(/An area is limited to 500\sMB/)
      .nth(1)
      .waitFor();
    await screenshot(page, "acceptance-11");
    await page.goto("/offline");
    await page.getByText("No maps on this device yet").waitFor();
  });
});
