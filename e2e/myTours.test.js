import { randomUUID } from "node:crypto";
import { readFileSync } from "node:fs";
import { picture, plannedTour, recordedTour } from "../backend/own-tours/__tests__/support/tours.js";
import { accessibilityFindings, registerOnPage, screenshot } from "./support/browser.js";
import { describeInBrowser } from "./support/suite.js";

describeInBrowser("My Tours", ({ openPage }) => {
  let page, context, api;

  beforeAll(async () => {
    ({ page, context } = await openPage());
    const email = `${randomUUID()}@example.com`;
    await page.goto("/my-tours");
    await page.getByTestId("my-tours-sign-in").click();
    await registerOnPage(page, email);
    await page.getByText("No tours yet — plan or record one.").waitFor();

    // The same member on another device.
    const login = await context.request.post("/api/auth/login", { data: { email, password: "firn und fels" } });
    const headers = { authorization: `Bearer ${(await login.json()).accessToken}` };
    api = (method, url, more) => context.request.fetch(url, { method, headers, ...more });
  });

  const shown = testID => page.getByTestId(testID).filter({ visible: true });
  const badge = text => shown("sync-badge").getByText(text, { exact: true });
  const storeElsewhere = async (tour, id = randomUUID()) =>
    (await api("PUT", `/api/tours/${id}`, { data: tour })).json();

  const choose = async (testID, files) => {
    const [chooser] = await Promise.all([page.waitForEvent("filechooser"), shown(testID).click()]);
    await chooser.setFiles(files);
  };

  const swipeLeft = async row => {
    const { x, y, width, height } = await row.boundingBox();
    const session = await context.newCDPSession(page);
    // The finger rests before it lifts: Chromium takes the next tap after a fling as the one that stops it.
    const touch = async (type, ...touchPoints) => {
      if (type === "touchEnd") await page.waitForTimeout(300);
      await session.send("Input.dispatchTouchEvent", { type, touchPoints });
    };
    for (let step = 0; step <= 10; step++) {
      await touch(step === 0 ? "touchStart" : "touchMove", { x: x + width - 20 * (step + 1), y: y + height / 2 });
    }
    await touch("touchEnd");
  };

  const storedPaths = () =>
    page.evaluate(async () => {
      const result = request => new Promise(resolve => (request.onsuccess = () => resolve(request.result)));
      const database = await result(indexedDB.open("alpine-tours"));
      return [
        ...Object.keys(localStorage),
        ...(await result(database.transaction("files").objectStore("files").getAllKeys())),
      ];
    });

  test("acceptance 12: swipe, delete, confirm removes a planned tour and its photos here and on the server", async () => {
    const { id } = await storeElsewhere(plannedTour());
    const file = { name: "summit.jpg", mimeType: "image/jpeg", buffer: await picture().jpeg().toBuffer() };
    const { remoteUrl } = await (await api("POST", `/api/tours/${id}/photos`, { multipart: { file } })).json();
    await shown("sync-now").click();
    await shown("own-tour-row").click();
    await shown("photo").waitFor();
    await page.goBack();
    await badge("Synced").waitFor();
    expect(await accessibilityFindings(page)).toEqual([]);
    expect((await storedPaths()).filter(path => path.includes(id))).toHaveLength(3);

    await shown("row-remove").dblclick({ delay: 40 });
    await shown("confirm-no").click();

    await swipeLeft(shown("own-tour-row"));
    await shown("row-swipe-remove").tap({ trial: true });
    await screenshot(page, "acceptance-12");
    await shown("row-swipe-remove").tap();
    await Promise.all([
      page.waitForResponse(reply => reply.request().method() === "DELETE"),
      shown("confirm-yes").click(),
    ]);
    await page.getByText("No tours yet — plan or record one.").waitFor();
    await shown("sync-now").click({ trial: true });

    expect([(await api("GET", `/api/tours/${id}`)).status(), (await api("GET", remoteUrl)).status()]).toEqual([
      404, 404,
    ]);
    expect((await storedPaths()).filter(path => path.includes(id))).toEqual([]);
  });

  test("a track goes out as GPX, comes back in offline, and syncs as the same track", async () => {
    await storeElsewhere(recordedTour());
    await shown("sync-now").click();
    await shown("my-tours-recorded").click();
    await shown("own-tour-row").click();
    const [download] = await Promise.all([page.waitForEvent("download"), shown("tour-export").click()]);
    await shown("own-tour-delete").click();
    await Promise.all([
      page.waitForResponse(reply => reply.request().method() === "DELETE"),
      shown("confirm-yes").click(),
    ]);

    await context.setOffline(true);
    await shown("sync-offline").waitFor();
    const buffer = readFileSync(await download.path());
    await choose("import-gpx", { name: download.suggestedFilename(), mimeType: "application/gpx+xml", buffer });
    await shown("own-tour-panel").waitFor();
    await badge("Waiting to sync").waitFor();
    await context.setOffline(false);
    await badge("Synced").waitFor();

    const copy = await (await api("GET", `/api${new URL(page.url()).pathname}`)).json();
    expect(copy).toMatchObject({ title: "Morning walk", sport: "hike", track: recordedTour().track });
  });
});
