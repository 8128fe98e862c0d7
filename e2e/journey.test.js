// What a new user does first, from the map online to the list without a signal.
import { sortKey } from "#core/search/sortKey.js";
import sharp from "sharp";
import { hasRealData } from "../backend/__tests__/support/realData.js";
import { SAMPLE_SPOTS } from "../backend/sample/extent.js";
import { registerOnPage, screenshot } from "./support/browser.js";
import { describeInBrowser } from "./support/suite.js";
import { rowTitles } from "./support/tourList.js";

const JOURNEYS = [
  { region: "sample", spot: SAMPLE_SPOTS.village, elsewhere: SAMPLE_SPOTS.glacier, canRun: true },
  { region: "liechtenstein", spot: [9.6086, 47.1025], elsewhere: [9.52, 47.21], canRun: hasRealData },
];

// The middle of the screen, which no control covers.
const MIDDLE = { x: 20, y: 330, width: 280, height: 200 };
const SAME_PICTURE = 2;

const linkTo = ([lon, lat]) => `/?lon=${lon}&lat=${lat}&zoom=15`;

const pictureOf = async (page, layer, source = "") => {
  await page.waitForFunction(
    ([layer, source]) => {
      const tiles = [...document.querySelectorAll(`.tiles-${layer} img`)];
      const isShown = tile =>
        tile.src.includes(source) && tile.complete && tile.naturalWidth > 0 && getComputedStyle(tile).opacity === "1";
      return tiles.length > 0 && tiles.every(isShown);
    },
    [layer, source]
  );
  // A loaded tile is decoded and painted a little later.
  let [before, picture] = [null, await page.screenshot({ clip: MIDDLE })];
  while (!before?.equals(picture)) {
    await page.waitForTimeout(200);
    [before, picture] = [picture, await page.screenshot({ clip: MIDDLE })];
  }
  // Blurred, since a reload may place the map a pixel aside.
  return sharp(picture).blur(10).removeAlpha().raw().toBuffer();
};

const meanDifference = (a, b) => a.reduce((sum, value, index) => sum + Math.abs(value - b[index]), 0) / a.length;

const scrollThroughList = async page => {
  const titles = [];
  for (let hasMoved = true; hasMoved;) {
    titles.push(...(await rowTitles(page)));
    hasMoved = await page.getByTestId("tour-list").evaluate(async list => {
      const before = list.scrollTop;
      list.scrollTop += list.clientHeight;
      await new Promise(resolve => setTimeout(() => requestAnimationFrame(resolve), 100));
      return list.scrollTop > before;
    });
  }
  return [...new Set(titles)];
};

const titlesOnServer = async server => {
  const titles = [];
  for (let cursor = ""; cursor !== null;) {
    const page = await (await fetch(`${server.url}/api/tours?sort=name${cursor && `&cursor=${cursor}`}`)).json();
    titles.push(...page.items.map(({ title }) => title));
    cursor = page.nextCursor;
  }
  return [...new Set(titles)];
};

for (const { region, spot, elsewhere, canRun } of JOURNEYS) {
  const journey = ({ server, openPage }) => {
    let page, summer, catalogue;

    beforeAll(async () => {
      ({ page } = await openPage());
      catalogue = await titlesOnServer(server);
    });

    test("sees the map at zoom 15 in winter and in summer", async () => {
      await page.goto(linkTo(spot));
      await page.getByTestId("map-style-winter").click();
      const winter = await pictureOf(page, "backend", "/winter/15/");
      await screenshot(page, `journey-${region}-winter`);
      await page.getByTestId("map-style-summer").click();
      summer = await pictureOf(page, "backend", "/summer/15/");
      await screenshot(page, `journey-${region}-summer`);
      expect(meanDifference(summer, winter)).toBeGreaterThan(2 * SAME_PICTURE);
    });

    test("registers and downloads an area", async () => {
      await page.getByTestId("tab-Offline").click();
      await page.getByTestId("offline-add").click();
      await registerOnPage(page);
      await page.getByTestId("picker-season-summer").click();
      await page
        .getByTestId("picker-size")
        .getByText(/About [\d.]+\sMB/)
        .waitFor();
      await screenshot(page, `journey-${region}-picker`);
      await page.getByTestId("picker-download").click();
      await page.getByTestId("area-state").getByText("Ready").waitFor({ timeout: 100_000 });
      await screenshot(page, `journey-${region}-areas`);
      await page.evaluate(() => navigator.serviceWorker.ready);
    });

    test("still sees the same map there after losing the network and reloading", async () => {
      await server.stop();
      await page.goto(linkTo(spot));
      const stored = await pictureOf(page, "stored");
      await screenshot(page, `journey-${region}-offline`);
      expect(meanDifference(stored, summer)).toBeLessThan(SAME_PICTURE);
      expect(await page.getByTestId("fallback-missing").count()).toBe(0);
    });

    test('sees grey "Not downloaded" tiles elsewhere', async () => {
      await page.goto(linkTo(elsewhere));
      await page.getByTestId("fallback-missing").getByText("Not downloaded").waitFor();
      const grey = await pictureOf(page, "placeholder");
      await screenshot(page, `journey-${region}-not-downloaded`);
      const withoutColour = grey.map((value, index) => grey[index - (index % 3)]);
      expect(meanDifference(grey, withoutColour)).toBeLessThan(SAME_PICTURE);
    });

    test("scrolls every tour from A to Z, still offline", async () => {
      await page.getByTestId("tab-Tours").click();
      await page.getByTestId("tour-row").first().waitFor();
      await screenshot(page, `journey-${region}-tours`);
      const minorSwitch = page.getByTestId("showsMinor");
      if (await minorSwitch.isVisible()) await minorSwitch.click();
      await page.getByTestId("tour-count").getByText(String(catalogue.length)).waitFor();
      const titles = await scrollThroughList(page);
      expect(titles.length).toBeGreaterThan(30);
      expect(titles).toEqual(catalogue);
      expect(titles.map(sortKey)).toEqual(titles.map(sortKey).sort());
    });
  };
  describeInBrowser(`a new user on the ${region} region`, journey, { region, canRun });
}
