import { execFileSync } from "node:child_process";
import { mkdtempSync, writeFileSync } from "node:fs";
import path from "node:path";
import { CLI } from "../scripts/serverProcess.cjs";
import { toUtm } from "#core/geo/utm.js";
import { tileSpanM } from "#core/geo/mercator.js";
import { accessibilityFindings, DESKTOP, registerOnPage, screenshot } from "./support/browser.js";
import { canReadPdf, printToPdf } from "./support/pdf.js";
import { describeInBrowser } from "./support/suite.js";
import { dragRail, rowTitles, watchFrames } from "./support/tourList.js";

describeInBrowser("tours in Chromium", ({ server, openPage }) => {
  let tours;
  let page;

  beforeAll(async () => {
    tours = (await (await fetch(`${server.url}/api/tours?limit=500`)).json()).items;
  });

  const open = async (address, testID, options) => {
    ({ page } = await openPage(options));
    await page.goto(address);
    await page.getByTestId(testID).first().waitFor();
  };
  const tap = testID => page.getByTestId(testID).click();
  const waitForText = (testID, hasText) => page.getByTestId(testID).filter({ hasText }).first().waitFor();
  const waitForStoredFile = path =>
    page.evaluate(async path => {
      const answer = request => new Promise(resolve => (request.onsuccess = () => resolve(request.result)));
      const database = await answer(indexedDB.open("alpine-tours"));
      while (!(await answer(database.transaction("files").objectStore("files").count(path)))) {
        await new Promise(resolve => setTimeout(resolve, 100));
      }
    }, path);
  const titlesOf = list => list.map(({ title }) => title);

  test("acceptance 2: via ferratas only, in ascending duration", async () => {
    await open("/sign-in", "account-submit");
    await registerOnPage(page);
    await tap("tab-Tours");
    await tap("tour-sport-via_ferrata");
    await tap("sort-button");
    await tap("sort-duration");

    const ferratas = tours.filter(({ sport }) => sport === "via_ferrata").sort((a, b) => a.durationMin - b.durationMin);
    await waitForText("tour-count", `${ferratas.length} of`);
    await waitForText("tour-list", new RegExp(titlesOf(ferratas).join(".*"), "s"));
    expect(await rowTitles(page)).toEqual(titlesOf(ferratas));
    await screenshot(page, "acceptance-2");
  });

  test("acceptance 3: with location denied, the distance option is disabled and a hint is shown", async () => {
    await open("/tours", "tour-row");
    await page.context().grantPermissions([]);
    await page.reload();
    await tap("sort-button");
    await waitForText("distance-hint", "Location is not allowed");
    expect(await page.getByTestId("sort-distance").isDisabled()).toBe(true);
    await screenshot(page, "acceptance-3");
  });

  test("acceptance 4: three stages in order, whose lengths add up to the tour's", async () => {
    const parent = tours.find(({ stageCount }) => stageCount === 3);
    const stages = tours
      .filter(({ parentTourId }) => parentTourId === parent.id)
      .sort((a, b) => a.stageIndex - b.stageIndex);
    await open(`/tours/${parent.id}`, "stage-row");
    expect(await page.getByTestId("stage-row-title").allTextContents()).toEqual(titlesOf(stages));
    const sumKm = stages.reduce((sum, { lengthM }) => sum + lengthM, 0) / 1000;
    expect(await page.getByTestId("fact-length").textContent()).toContain(`${sumKm.toFixed(1)}\u00a0km`);
    expect(await accessibilityFindings(page)).toEqual([]);
    await page.getByTestId("stage-row").last().scrollIntoViewIfNeeded();
    await screenshot(page, "acceptance-4");

    await page.getByTestId("stage-row").nth(1).click();
    await page.waitForURL(`**/tours/${stages[1].id}`);
  });

  test("the rail runs from # to Z without a blank frame, and place and filters survive a visit to a tour", async () => {
    await open("/tours", "tour-row");
    await tap("quality-button");
    await tap("quality-1");
    expect(await accessibilityFindings(page)).toEqual([]);
    const seen = await watchFrames(page, tours.at(-1).title, async () => {
      await dragRail(page, 0, 1, 6);
      await waitForText("sticky-letter", "Z");
    });
    expect(seen).toMatchObject({ blankFrames: 0, mountedRows: [expect.any(Number)] });

    const lastRow = page.getByTestId("tour-row").last();
    const before = await lastRow.boundingBox();
    await lastRow.click();
    await waitForText("tour-title", tours.at(-1).title);
    await page.goBack();
    await waitForText("quality-button", "≥ 1");
    expect(await lastRow.boundingBox()).toEqual(before);
  });

  test("a whole day's row gives its goal's height and its start in the reader's language", async () => {
    await open("/tours", "tour-row", { locale: "de-DE" });
    await page.getByTestId("tour-search").fill("Dohlenwand");
    await waitForText("tour-row", /^\W*\d\s*Dohlenwand2\D?505\sm.*ab Hintervelm/);
    await screenshot(page, "whole-days");
    await page.getByTestId("tour-row").filter({ hasText: "Klettersteig" }).click();
    await waitForText("fact-approachMin", "Zustieg");
    await screenshot(page, "whole-day-ferrata");
  });

  test("the profile follows the mouse and the arrow keys, beside the map in a wide window", async () => {
    await open(`/tours/${tours[0].id}`, "profile", { device: DESKTOP });
    const profile = page.getByTestId("profile");
    await profile.hover({ position: { x: 100, y: 50 } });
    await page.mouse.down();
    await page.mouse.move(0, (await profile.boundingBox()).y + 50, { steps: 10 });
    await page.mouse.up();
    await waitForText("profile-reading", /m at 0\sm/);
    await page.getByTestId("tour-map").getByLabel("Spot on the profile").waitFor({ state: "attached" });
    await profile.press("ArrowRight");
    await waitForText("profile-reading", /m at [1-9]/);
  });

  test("the keyboard works the chips and rows, and finds nothing of the tabs beneath", async () => {
    await open("/", "map-layers", { device: DESKTOP, locale: "de-DE" });
    await page.getByTestId("map-layers").press("Enter");
    await page.getByTestId("layers-card").waitFor();
    await page.keyboard.press("Escape");
    await page.getByTestId("tours-in-view").waitFor();

    await page.getByTestId("tab-Tours").press("Enter");
    await page.getByTestId("open-settings").press("Shift+Tab");
    expect(await page.locator("[aria-hidden=true] :focus").count()).toBe(0);
    await page.getByTestId("tour-sport-via_ferrata").press("Space");
    await waitForText("tour-count", " von ");
    await page.getByTestId("tour-row").first().press("Enter");
    await page.waitForURL(`**/tours/${tours.find(({ sport }) => sport === "via_ferrata").id}`);
    await page.getByRole("button", { name: "Zurück" }).press("Enter");
    await page.waitForURL("**/tours");
    expect(await page.locator("html").getAttribute("lang")).toBe("de");
  });

  test("a button copies the tour's link", async () => {
    await open(`/tours/${tours[0].id}`, "profile", { permissions: ["clipboard-read", "clipboard-write"] });
    await tap("copy-link");
    await page.getByText("Link copied").waitFor();
    expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(`${server.url}/tours/${tours[0].id}`);
  });

  (canReadPdf ? test : test.skip)("a tour prints on A4, where a kilometre of map and grid is 40 mm", async () => {
    const tour = tours.find(({ stageCount }) => stageCount > 0);
    await open(`/tours/${tour.id}`, "profile", { device: DESKTOP });
    await tap("tour-print");
    await page.getByTestId("print-now").and(page.locator('[aria-busy="false"]')).waitFor();
    await screenshot(page, "print-preview");
    const pages = await printToPdf(page, "tour");
    const notes = pages.slice(await page.getByTestId("print-sheet").count());
    const { places } = (await (await fetch(`${server.url}/api/tours/${tour.id}`)).json()).routeCard;
    const printed = notes.flatMap(({ words }) => words.map(({ text }) => text)).join(" ");
    expect(places.filter(({ name }) => name && !printed.includes(name))).toEqual([]);
    expect(notes.length).toBeLessThanOrEqual(2);
    expect(pages.map(({ size }) => size.map(Math.round))).toEqual(pages.map(() => [210, 297]));

    const [{ words, imageWidths }] = pages;
    const { eastingM, northingM } = toUtm([tour.startLon, tour.startLat]);
    const gridStepMm = (metres, axis) => {
      const [before, line, after] = [-1, 0, 1].map(step =>
        words.find(({ text }) => text === `${Math.floor(metres / 1000) + step}`)
      );
      return Math.abs((after ?? before)[axis] - line[axis]);
    };
    const tileKm = tileSpanM(14, tour.startLat) / 1000;
    const kilometres = [gridStepMm(eastingM, "x"), gridStepMm(northingM, "y"), ...imageWidths.map(mm => mm / tileKm)];
    expect(imageWidths.length).toBeGreaterThan(5);
    expect(kilometres.filter(mm => !(Math.abs(mm - 40) <= 0.4))).toEqual([]);
    expect(words.map(({ text }) => text)).toEqual(expect.arrayContaining(["112", "140", "1:25,000,", "32T,"]));
  });

  test("offline, the list still works, a favourite opens in full, and another tour says what is missing", async () => {
    const [favourite, other] = tours;
    await open(`/tours/${favourite.id}`, "profile");
    await tap("favourite");
    await registerOnPage(page);
    await waitForStoredFile(`tours/details/${favourite.id}.json`);
    await page.evaluate(() => navigator.serviceWorker.ready);
    await screenshot(page, "tour-detail");

    await server.stop();
    await page.goto(`/tours/${favourite.id}`);
    await page.getByTestId("profile").waitFor();
    await page.getByTestId("card-place").first().waitFor();
    await page.getByLabel("Remove from favourites").waitFor();
    await page.goto("/tours");
    await page.getByTestId("tour-search").fill(other.title);
    await page.getByTestId("tour-row").filter({ hasText: other.title }).first().click();
    await waitForText("detail-offline", "Not downloaded");
    await screenshot(page, "tour-not-downloaded");
    await server.start();
    await page.getByTestId("profile").waitFor();
  });

  const command = (...parameters) =>
    execFileSync(process.execPath, [CLI, ...parameters], { env: { ...process.env, ALPINE_DATA_DIR: server.dataDir } });
  const addTour = title => {
    const folder = mkdtempSync(path.join(server.dataDir, "gpx-"));
    const points = [47.05, 47.06].map(lat => `<trkpt lat="${lat}" lon="${11.35 + title.length / 1000}"/>`).join("");
    writeFileSync(
      path.join(folder, "tour.gpx"),
      `<gpx><trk><name>${title}</name><trkseg>${points}</trkseg></trk></gpx>`
    );
    command("import-gpx", folder);
  };
  // The app then checks the connection, and learns of the new catalogue.
  const hearOfChanges = () => page.evaluate(() => document.dispatchEvent(new Event("visibilitychange")));

  test("the reader's row stays as tours are added, also behind a tour's page, and takes taps near its edge", async () => {
    await open("/tours", "tour-row");
    await page.getByTestId("tour-list").evaluate(list => (list.scrollTop = 1234));
    const row = page.getByTestId("tour-row").filter({ hasText: tours[12].title }).first();
    await page.getByTestId("tour-row").filter({ hasText: tours[0].title }).waitFor({ state: "detached" });
    const place = await row.boundingBox();

    addTour("Aaa");
    await hearOfChanges();
    await waitForText("tour-count", String(tours.length + 1));
    expect(await row.boundingBox()).toEqual(place);

    await page.touchscreen.tap(place.x + place.width - 38, place.y + place.height / 2);
    await waitForText("tour-title", tours[12].title);
    addTour("Aaaa");
    await hearOfChanges();
    await page
      .getByTestId("tour-count")
      .filter({ hasText: String(tours.length + 2) })
      .waitFor({ state: "attached" });
    await page.goBack();
    await row.waitFor();
    await page.evaluate(
      () => new Promise(resolve => requestAnimationFrame(() => setTimeout(() => requestAnimationFrame(resolve))))
    );
    expect(await row.boundingBox()).toEqual(place);
  });

  test("a favourite that leaves the catalogue stays in both lists, marked", async () => {
    addTour("Zwischenweg");
    const [{ id }] = (await (await fetch(`${server.url}/api/tours?q=Zwischenweg`)).json()).items;
    await open(`/tours/${id}`, "navigate-start");
    await tap("favourite");
    await registerOnPage(page);
    await waitForStoredFile(`tours/details/${id}.json`);

    command("remove-gpx", id);
    await page.goto("/tours");
    await tap("onlyFavourites");
    await waitForText("withdrawn-row", /Zwischenweg.*Withdrawn/s);
    await screenshot(page, "tour-withdrawn");
    await tap("tab-MyTours");
    await tap("my-tours-favourites");
    await waitForText("favourite-row", /Zwischenweg.*Withdrawn/s);
    await tap("favourite-row");
    await waitForText("tour-withdrawn", "your saved copy");
  });
});
