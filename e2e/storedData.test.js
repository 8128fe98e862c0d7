// Every browser profile in stored/ is as a release left it, and must open whole for good.
import { readdirSync, readFileSync } from "node:fs";
import { describeInBrowser } from "./support/suite.js";

const STORED = new URL("stored/", import.meta.url);
const fixtures = readdirSync(STORED).filter(name => name.endsWith(".json"));

describeInBrowser("what earlier versions stored in the browser", ({ server, openPage }) => {
  test.each(fixtures)("%s opens with no network, and its queue goes out once there is one", async name => {
    const stored = JSON.parse(readFileSync(new URL(name, STORED), "utf8"));
    const { page } = await openPage({ storageState: { cookies: [], origins: [{ origin: server.url, ...stored }] } });
    const shown = (testID, hasText) => page.getByTestId(testID).filter({ visible: true, hasText }).first();
    const seeTour = (title, badge) =>
      Promise.all([shown("own-tour-row", title).waitFor(), shown("sync-badge", badge).waitFor()]);
    await page.route(/\/(api|tiles)\//, route => route.abort());

    await page.goto("/record");
    await shown("recorder-state", "Paused").waitFor();
    await shown("recorder-length", /^50\sm/).waitFor();

    await page.goto("/");
    await page.locator(".tiles-stored .leaflet-tile-loaded").first().waitFor();
    await shown("tab-Offline").click();
    // 0.1.0 stored no heights and trails.
    await shown("area-card", name === "0.1.0.json" ? /St\. Orlen.*Map only.*Update/s : /St\. Orlen.*Ready/s).waitFor();
    await shown("tab-MyTours").click();
    await seeTour("Zur Ödalm", "Synced");
    await shown("my-tours-recorded").click();
    await seeTour("Über die Alm", "Waiting to sync");

    // This server does not know the stored member, so a new account's tokens stand in for theirs.
    const data = { email: `${crypto.randomUUID()}@example.com`, password: "firn und fels", displayName: "Member" };
    const { accessToken } = await (await page.request.post("/api/auth/register", { data })).json();
    const headers = { authorization: `Bearer ${accessToken}` };
    await page.route("**/api/**", route => route.continue({ headers: { ...route.request().headers(), ...headers } }));
    await page.reload();
    await seeTour("Über die Alm", "Synced");
    const { items } = await (await page.request.get("/api/tours?q=Über die Alm", { headers })).json();
    expect(items).toMatchObject([{ title: "Über die Alm", source: "recorded", lengthM: expect.closeTo(222, -1) }]);
  });
});
