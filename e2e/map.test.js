import { SAMPLE_SPOTS } from "../backend/sample/extent.js";
import { metresPerPoint } from "../mobile/utils/map-view/camera.js";
import { accessibilityFindings, DESKTOP, PHONE, screenshot } from "./support/browser.js";
import { describeInBrowser } from "./support/suite.js";

const SMALL_PHONE = { ...PHONE, viewport: { width: 320, height: 568 } };
const [LON, LAT] = SAMPLE_SPOTS.glacier;
const AT_GLACIER = `/?lon=${LON}&lat=${LAT}&zoom=15`;

describeInBrowser("the Map screen in Chromium", ({ openPage }) => {
  let page;

  const open = async (address, options) => {
    ({ page } = await openPage(options));
    await page.goto(address);
    await page.locator(".tiles-backend .leaflet-tile-loaded").first().waitFor();
  };
  const tap = testID => page.getByTestId(testID).click();
  const waitForText = (testID, hasText) => page.getByTestId(testID).filter({ hasText }).first().waitFor();
  const boxOf = testID => page.getByTestId(testID).boundingBox();
  const middleOf = ({ x, y, width, height }) => [x + width / 2, y + height / 2];
  const swipe = async (fromY, toY) => {
    const touch = await page.context().newCDPSession(page);
    const send = (type, ...ys) =>
      touch.send("Input.dispatchTouchEvent", { type, touchPoints: ys.map(y => ({ x: 150, y })) });
    await send("touchStart", fromY);
    for (let step = 1; step <= 10; step++) await send("touchMove", fromY + ((toY - fromY) * step) / 10);
    await send("touchEnd");
  };
  // Waits for the sheet to stop rising.
  const settle = testID => page.getByTestId(testID).click({ trial: true });

  test.each([PHONE, DESKTOP])(
    "a first visit shows the app's own tiles before the app: $viewport.width",
    async device => {
      ({ page } = await openPage({ device }));
      const scriptAsked = new Promise(resolve => page.route("**/static/index-*.js", resolve, { times: 1 }));
      await page.goto("/", { waitUntil: "commit" });
      const heldScript = await scriptAsked;
      const places = selector =>
        page.locator(selector).evaluateAll(images => {
          const placeOf = image => [image.src, image.getBoundingClientRect().x, image.getBoundingClientRect().y];
          return images
            .filter(image => image.naturalWidth > 0)
            .map(placeOf)
            .sort();
        });
      const early = await places("#first-map img");
      await screenshot(page, `map-before-app-${device.viewport.width}`);

      await heldScript.continue();
      await page
        .locator(".tiles-backend .leaflet-tile-loaded")
        .nth(early.length - 1)
        .waitFor();
      const nearly = ([url, x, y]) => [url, expect.closeTo(x, -0.7), expect.closeTo(y, -0.7)];
      expect(await places(".tiles-backend img")).toEqual(early.map(nearly));
    }
  );

  test("after one visit to the map, every screen opens with no network", async () => {
    await open("/");
    await page.evaluate(() => navigator.serviceWorker.ready);
    await page.context().setOffline(true);
    const controls = { offline: "offline-add", "sign-in": "account-submit", "": "map-layers" };
    for (const [path, control] of Object.entries(controls)) {
      await page.goto(`/${path}`);
      await page.getByTestId(control).waitFor();
    }
    await tap("map-layers");
    await page.getByTestId("layers-card").waitFor();
  });

  test("a link, the style and the view survive a reload, and a held press gives the spot under it", async () => {
    await open(AT_GLACIER, { device: DESKTOP, permissions: ["clipboard-read", "clipboard-write"] });
    await tap("map-style-summer");
    // Presses that come while the map still zooms all count.
    for (const button of ["out", "out", "out", "in", "in"]) await tap(`map-zoom-${button}`);
    await waitForText("map-scale", "500");
    await page.waitForFunction(() => JSON.parse(localStorage.getItem("lastView.v1")).zoom === 14);
    await page.reload();
    await page.locator('img[src*="/tiles/summer/14/"]').first().waitFor();
    expect((await boxOf("map-scale-bar")).width).toBeCloseTo(500 / metresPerPoint(14, LAT), 0);

    await page.mouse.move(...middleOf(await boxOf("map-view")));
    await page.mouse.down();
    await waitForText("spot-altitude", /\d,\d{3}\sm/);
    await page.mouse.up();
    await tap("spot-copy");
    await waitForText("spot-copy", "Copied");
    const [lat, lon] = (await page.evaluate(() => navigator.clipboard.readText())).split(",").map(Number);
    expect(lat).toBeCloseTo(LAT, 3);
    expect(lon).toBeCloseTo(LON, 3);
  });

  test("a wide window lists the tours in view beside the map, and the keyboard opens a pin", async () => {
    await open("/", { device: DESKTOP });
    await tap("map-sport-freeride");
    const [list, map] = [await boxOf("tours-in-view"), await boxOf("map-view")];
    expect(list.x + list.width).toBeLessThanOrEqual(map.x);
    expect(await accessibilityFindings(page)).toEqual([]);

    const title = await page.getByTestId("map-tour-row-title").first().textContent();
    await page.getByTestId("map-tour-row").first().click();
    await page.locator(".leaflet-overlay-pane path").first().waitFor({ state: "attached" });
    await screenshot(page, "map-wide");
    await tap("panel-close");
    await page.getByRole("button", { name: `${title}, Freeride` }).press("Enter");
    await waitForText("tour-card", title);
    await tap("tour-card-open");
    await page.waitForURL(/\/tours\/./);
  });

  test("locate centres the dot, with a ring of the true size and the compass's heading", async () => {
    const geolocation = { longitude: LON, latitude: LAT, accuracy: 120 };
    await open("/", { permissions: ["geolocation"], geolocation });
    await tap("map-locate");
    await waitForText("map-scale", "200");
    await page.waitForFunction(() => JSON.parse(localStorage.getItem("lastView.v1")).zoom === 15);
    const [dot, middle] = [middleOf(await boxOf("position-dot")), middleOf(await boxOf("map-view"))];
    expect(Math.hypot(dot[0] - middle[0], dot[1] - middle[1])).toBeLessThan(2);
    const ringWidth = await page.locator(".map-circle").evaluate(ring => ring.getBBox().width);
    expect(Math.abs(ringWidth - 240 / metresPerPoint(15, LAT))).toBeLessThan(2);

    await page.evaluate(() => dispatchEvent(new DeviceOrientationEvent("deviceorientationabsolute", { alpha: 270 })));
    await page.getByTestId("position-heading").locator('[style*="rotate(90deg)"]').waitFor();
    expect(await accessibilityFindings(page)).toEqual([]);
    await screenshot(page, "map-position");
  });

  test("on a small phone in German, every state is within reach and accessible", async () => {
    await open(AT_GLACIER, { device: SMALL_PHONE, locale: "de-AT" });
    await tap("map-bare");
    await page.getByTestId("map-locate").waitFor({ state: "hidden" });
    await page.getByTestId("map-sos").click({ trial: true });
    await screenshot(page, "map-bare");
    await tap("map-bare");

    await tap("map-locate");
    await waitForText("position-notice", "Der Standort ist gesperrt");
    expect(await accessibilityFindings(page)).toEqual([]);
    await tap("position-dismiss");

    await page.getByTestId("map-search").fill("grosser velmer");
    await waitForText("place-row", "Großer Velmer");
    expect(await accessibilityFindings(page)).toEqual([]);
    await page.getByTestId("place-row").first().click();
    await settle("spot-copy");
    await page.waitForFunction(() => {
      const edges = testID => document.querySelector(`[data-testid="${testID}"]`).getBoundingClientRect();
      const pin = edges("marker-spot");
      return pin.top >= edges("map-search").bottom && pin.bottom <= edges("map-sheet").top;
    });
    const sheet = await boxOf("map-sheet");
    expect(sheet.y + sheet.height).toBeLessThanOrEqual((await boxOf("map-sample")).y);
    await screenshot(page, "map-small-phone");

    await swipe(sheet.y + 20, sheet.y + sheet.height);
    await page.getByTestId("map-sheet").waitFor({ state: "detached" });

    await tap("map-legend");
    await settle("panel-close");
    expect(await accessibilityFindings(page)).toEqual([]);
    const { y } = await boxOf("legend-limit");
    await swipe(450, 250);
    expect((await boxOf("legend-limit")).y).toBeLessThan(y - 100);
    await swipe(250, 400);
    await settle("panel-close");
  });

  test("the map stays while its tiles arrive, even if they hold up the check of the connection", async () => {
    await open("/");
    await page.evaluate(() => navigator.serviceWorker.ready);
    const heldChecks = [];
    await page.route("**/api/health", route => heldChecks.push(route));
    await page.reload();
    while (heldChecks.length < 2) await page.waitForTimeout(100);
    await settle("map-style-summer");
    expect(await page.locator(".tiles-backend").count()).toBe(1);
  });
});
