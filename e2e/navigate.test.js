import { courseOf, stretchOf } from "../mobile/services/navigate/engine/course.js";
import { accessibilityFindings, screenshot } from "./support/browser.js";
import { describeInBrowser } from "./support/suite.js";

describeInBrowser("navigation in Chromium", ({ server, openPage }) => {
  const get = async path => (await fetch(`${server.url}/api/${path}`)).json();

  test("the map follows the walker, counts down, and warns off the route, also once the network is gone", async () => {
    const { items } = await get("tours?sport=hike");
    const tour = await get(`tours/${items.find(({ isPartial, lengthM }) => !isPartial && lengthM > 3000).id}`);
    const course = courseOf(tour);
    const { page, context } = await openPage({ permissions: ["geolocation"] });
    const moveTo = ([longitude, latitude]) => context.setGeolocation({ longitude, latitude, accuracy: 8 });
    const walk = async alongM => {
      await moveTo(stretchOf(course, alongM, alongM + 1).coordinates[0][0]);
      const hasText = `${((course.lengthM - alongM) / 1000).toFixed(1)} km`;
      await page.getByTestId("navigate-length").filter({ hasText }).waitFor();
    };

    await moveTo([12, 48]);
    await page.goto(`/tours/${tour.id}`);
    await page.getByTestId("navigate-start").click();
    await page.getByTestId("navigate-far").waitFor();
    await walk(course.lengthM - 3000);
    await page.getByLabel("Stop following my position").waitFor();
    await screenshot(page, "navigate");

    await server.stop();
    await walk(course.lengthM - 2000);
    await moveTo([course.start[0], Math.min(...course.parts[0].positions.map(([, lat]) => lat)) - 0.001]);
    await page.getByTestId("navigate-off").waitFor();
    await screenshot(page, "navigate-off-route");
    expect(await accessibilityFindings(page)).toEqual([]);

    await page.getByTestId("navigate-end").click();
    await page.getByTestId("navigate-end").waitFor({ state: "detached" });
  });
});
