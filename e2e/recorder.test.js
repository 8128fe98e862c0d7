import { METRES_PER_LAT } from "../core/geo/plane.js";
import { accessibilityFindings, DESKTOP, registerOnPage, screenshot } from "./support/browser.js";
import { describeInBrowser } from "./support/suite.js";

const EMAIL = "walker@example.com";

describeInBrowser("the Recorder and Emergency in Chromium", ({ openPage }) => {
  let phone;

  beforeAll(async () => {
    phone = await openPage({ permissions: ["geolocation"] });
  });

  const shown = (testID, hasText, page = phone.page) => page.getByTestId(testID).filter({ visible: true, hasText });
  const moveTo = northM =>
    phone.context.setGeolocation({ longitude: 11.38, latitude: 47.04 + northM / METRES_PER_LAT, accuracy: 8 });
  const walk = async (fromM, toM, countedM = 0) => {
    for (let northM = fromM; northM <= toM; northM += 25) {
      await moveTo(northM);
      await shown("recorder-length", new RegExp(`^${countedM + northM - fromM + 25}\\sm`)).waitFor();
    }
  };
  // The first point is the position at hand, which must be fresh.
  const begin = async (button, northM) => {
    await moveTo(northM);
    await shown(button).click();
    await shown("recorder-state", "Recording").waitFor();
  };

  test("acceptance 1: with no network and no account, Emergency opens from the map", async () => {
    const { page, context } = await openPage({ permissions: ["geolocation"] });
    await page.route("**/api/**", route => route.abort());
    await page.goto("/");
    await page.getByText("Not downloaded").waitFor();
    await context.setOffline(true);
    await shown("map-sos", "SOS", page).click();
    await page.getByText("Searching…").waitFor();

    // Playwright's own call has no altitude.
    const devTools = await context.newCDPSession(page);
    const zugspitze = { latitude: 47.4211, longitude: 10.9863, accuracy: 7, altitude: 3010 };
    await devTools.send("Emulation.setGeolocationOverride", zugspitze);
    await shown("emergency-decimal", "47.42110, 10.98630", page).waitFor();
    expect(await page.getByTestId("emergency-altitude").innerText()).toMatch(/2,962\sm/);
    await screenshot(page, "acceptance-1-emergency");
    expect(await accessibilityFindings(page)).toEqual([]);
    await page.getByTestId("emergency-share").click();
    await page.getByText("The position is copied").waitFor();
  });

  test("acceptance 9: the roaming and battery warnings appear on the first tap on Record, and not on the second", async () => {
    const { page } = phone;
    await page.goto("/");
    await shown("map-record").click();
    await registerOnPage(page, EMAIL);
    await shown("recorder-warnings", /Roaming.*Battery/s).waitFor();
    await screenshot(page, "acceptance-9");
    await shown("recorder-warnings-ok").click();
    await shown("recorder-warnings").waitFor({ state: "detached" });
    await page.goto("/");
    await shown("map-record").click();
    await shown("recorder-start").waitFor();
    expect(await page.getByTestId("recorder-warnings").count()).toBe(0);
  });

  test("acceptance 7: a walk of 200 m, with a reload in it, is in My Tours > Recorded with its length", async () => {
    const { page, context } = phone;
    await begin("recorder-start", 0);
    await walk(25, 100);
    await shown("recorder-screenOnly").waitFor();
    await shown("recorder-pause").click();
    await shown("recorder-resume").waitFor();
    await page.reload();
    await shown("recorder-state", "Paused").waitFor();
    await begin("recorder-resume", 160);
    await walk(185, 260, 100);
    await screenshot(page, "recorder");
    expect(await accessibilityFindings(page)).toEqual([]);

    await context.setOffline(true);
    // The second click lands on Save.
    await shown("recorder-stop").dblclick({ delay: 40 });
    await page.getByTestId("field-title").fill("Up the meadow");
    const save = await shown("tour-form-submit").boundingBox();
    expect(save.y + save.height).toBeLessThan(page.viewportSize().height);
    await screenshot(page, "recorder-finish");
    await shown("tour-form-submit").click();
    await shown("own-tour-row", /Up the meadow.*200\sm/s).waitFor();
    await screenshot(page, "acceptance-7");
  });

  test("acceptance 8: the pending track is synced when the network returns, and shows in the web planner", async () => {
    await shown("sync-badge", "Waiting to sync").waitFor();
    await phone.context.setOffline(false);
    await shown("sync-badge", "Synced").waitFor();

    const { page } = await openPage({ device: DESKTOP });
    await page.goto("/sign-in");
    await page.getByTestId("field-email").fill(EMAIL);
    await page.getByTestId("field-password").fill("firn und fels");
    await page.getByTestId("account-submit").click();
    await page.getByTestId("tab-MyTours").click();
    await page.getByTestId("my-tours-recorded").click();
    await shown("own-tour-row", /Up the meadow.*200\sm/s, page).waitFor();
    await screenshot(page, "acceptance-8");
  });

  test("a second tab leaves a running recording alone, and takes all of it over when the first is closed", async () => {
    const { page, context } = phone;
    await page.goto("/");
    await shown("map-record").click();
    await begin("recorder-start", 0);
    await walk(25, 50);
    const second = await context.newPage();
    await second.goto(page.url());
    await second.getByText("A recording is open in another tab").waitFor();
    await screenshot(second, "recorder-elsewhere");
    await page.bringToFront();
    await walk(75, 100, 50);
    await page.close();
    await shown("recorder-length", /^100\sm/, second).waitFor();
    expect(await shown("recorder-state", undefined, second).innerText()).toBe("Paused");
  });

  test("Emergency finds the position as soon as a blocked location is allowed", async () => {
    const geolocation = { latitude: 47.4211, longitude: 10.9863 };
    const { page, context } = await openPage({ permissions: [], geolocation });
    await page.goto("/sos");
    await page.getByText("Location is blocked").waitFor();
    await context.grantPermissions(["geolocation"]);
    await shown("emergency-decimal", "47.42110, 10.98630", page).waitFor();
    expect(await page.getByText("Location is blocked").count()).toBe(0);
  });
});
