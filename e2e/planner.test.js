import { randomUUID } from "node:crypto";
import sharp from "sharp";
import { picture, recordedTour, trackPoints } from "../backend/own-tours/__tests__/support/tours.js";
import { SAMPLE_SPOTS } from "../backend/sample/extent.js";
import { accessibilityFindings, DESKTOP, PHONE, screenshot } from "./support/browser.js";
import { describeInBrowser } from "./support/suite.js";
import { pixelOf, planAsNewMember, pullMarker } from "./support/planner.js";

const { village: VILLAGE, lake: LAKE } = SAMPLE_SPOTS;
const FARM = [11.38, 47.075];
const PATHLESS = [11.302, 47.098];

describeInBrowser("The planner", ({ openPage }) => {
  let page, context, api, view;

  const openOn = (device, firstView) => {
    beforeAll(async () => {
      ({ page, context } = await openPage({ device }));
      view = firstView;
      api = await planAsNewMember(page, view);
    });
    afterAll(() => context.close());
  };

  const shown = testID => page.getByTestId(testID).filter({ visible: true });
  const settled = () => page.locator('[data-testid="totals"]:not([aria-busy="true"])').waitFor();
  const totals = async () => (await settled(), shown("totals").innerText());
  const clickAt = async (position, options) => page.mouse.click(...(await pixelOf(page, view, position)), options);
  const tapAt = async position => page.touchscreen.tap(...(await pixelOf(page, view, position)));
  const submit = async () => {
    const isPut = reply => reply.request().method() === "PUT";
    const [reply] = await Promise.all([page.waitForResponse(isPut), shown("tour-form-submit").click()]);
    return reply.json();
  };
  const pickPhotos = async files => {
    const [chooser] = await Promise.all([page.waitForEvent("filechooser"), shown("photo-pick").click()]);
    await chooser.setFiles(files.map(buffer => ({ name: "summit.jpg", mimeType: "image/jpeg", buffer })));
  };

  describe("on a phone", () => {
    openOn(PHONE, { center: [11.386, 47.069], zoom: 13 });

    test("acceptance 6: with one waypoint, Save is blocked with “Add at least two points”", async () => {
      await tapAt(VILLAGE);
      await shown("marker-waypoint-1").waitFor();
      await shown("planner-save").click();
      await page.getByText("Add at least two points").waitFor();
      expect(await shown("field-title").count()).toBe(0);
      await screenshot(page, "acceptance-06");
    });

    test("acceptance 5: segment 2 of 3 waypoints turns straight, and the profile and totals follow", async () => {
      await tapAt(FARM);
      await shown("marker-waypoint-2").waitFor();
      await tapAt(LAKE);
      await shown("planner-grade").getByText("Hardest: T").waitFor();
      const profile = () => shown("profile").innerHTML();
      const routed = [await totals(), await profile()];

      await shown("marker-waypoint-3").tap();
      await shown("selected-mode-straight").tap();
      await shown("planner-grade").getByText("straight, ground unknown").waitFor();
      expect(await totals()).not.toBe(routed[0]);
      expect(await profile()).not.toBe(routed[1]);
      const dashed = shown("editor-map").locator("path[stroke-dasharray]");
      expect(await dashed.getAttribute("d")).toMatch(/^M[-\d ]+L[-\d ]+$/);
      await screenshot(page, "acceptance-05");
      expect(await accessibilityFindings(page)).toEqual([]);
    });

    test("the draft survives a restart, and is saved with an edited duration", async () => {
      await shown("planner-duration").click();
      await shown("field-hours").fill("4");
      await shown("field-minutes").fill("05");
      await shown("duration-submit").click();
      const before = await totals();
      await page.goBack();
      await shown("map-plan").click();
      await shown("planner-draft").waitFor();
      await page.reload();
      expect(await totals()).toBe(before);

      await shown("planner-save").click();
      await shown("field-title").fill("To the lake");
      await screenshot(page, "planner-save");
      const { waypoints, durationMin, geometry } = await submit();
      expect(durationMin).toBe(245);
      expect(waypoints.slice(1).map(({ segmentMode }) => segmentMode)).toEqual(["routed", "straight"]);
      expect(geometry.coordinates.slice(-2)).toEqual(waypoints.slice(1).map(({ lon, lat }) => [lon, lat]));
      await shown("own-tour-row-title").getByText("To the lake").waitFor();
      await page.goto("/plan");
      await page.getByText("Tap the map to set the start.").waitFor();
    });

    test("a second tab has a plan of its own, and hides the member's tours once the first signs out", async () => {
      await shown("planner-add").click();
      await shown("marker-waypoint-1").waitFor();
      await page.getByLabel(/back/i).filter({ visible: true }).first().click();
      await shown("map-plan").click();
      await shown("planner-draft").waitFor();
      const second = await context.newPage();
      await second.goto("/plan");
      await second.getByText("Tap the map to set the start.").waitFor();
      await second.goto("/my-tours");
      await second.getByText("To the lake").waitFor();

      await page.goto("/settings");
      await shown("account-sign-out").click();
      await shown("confirm-yes").click();
      await second.getByText("To the lake").waitFor({ state: "detached" });
    });
  });

  describe("in a wide window", () => {
    openOn(DESKTOP, { center: [11.36, 47.07], zoom: 12.5 });

    test("offers a straight line where there is no route, and the mouse drags, inserts and deletes", async () => {
      for (const position of [VILLAGE, LAKE, PATHLESS]) await clickAt(position);
      await shown("planner-notice").getByText("Point 2 or 3 has no trail").waitFor();
      await screenshot(page, "planner-no-route");
      await shown("planner-straighten").click();
      await shown("planner-grade").getByText("straight, ground unknown").waitFor();
      const before = await totals();

      // Held for longer than a long press, which must not insert a point.
      await pullMarker(page, "marker-waypoint-3", [60, 120], 700);
      await page.mouse.up();
      expect(await totals()).not.toBe(before);
      expect(await shown("marker-waypoint-4").count()).toBe(0);
      await page.keyboard.press("Control+z");
      expect(await totals()).toBe(before);

      await clickAt(FARM, { button: "right" });
      await shown("marker-waypoint-4").waitFor();
      expect(await totals()).not.toBe(before);
      await screenshot(page, "planner-wide");
      // The next row slides under the second click.
      await shown("waypoint-2-delete").dblclick({ delay: 40 });
      expect(await totals()).toBe(before);
    });

    test("saves a description and a shrunk picture with its position, and leaves out a file that is none", async () => {
      await shown("planner-save").click();
      await shown("field-title").fill("Beyond the lake");
      await shown("field-description").fill("Pathless after the lake.");
      const IFD3 = {
        GPSLatitudeRef: "N",
        GPSLatitude: "47/1 3/1 0/1",
        GPSLongitudeRef: "E",
        GPSLongitude: "11/1 24/1 0/1",
      };
      await pickPhotos([await picture(4000, 3000).withExif({ IFD3 }).jpeg().toBuffer(), Buffer.from("no picture")]);
      await shown("photo-problem").waitFor();
      const [upload, tour] = await Promise.all([page.waitForResponse(/\/photos\?/), submit()]);
      expect(tour.description).toBe("Pathless after the lake.");
      const stored = await api("GET", (await upload.json()).remoteUrl);
      expect(await sharp(await stored.body()).metadata()).toMatchObject({ width: 2048, height: 1536 });
      await shown("own-tour-row").click();
      await shown("gallery-photo").click();
      await shown("photo-position").getByText("47.05000, 11.40000").waitFor();
      await shown("close-photo").click();
      await page.goBack();

      await shown("row-edit").click();
      await shown("waypoint-3-delete").click();
      await shown("planner-save").click();
      expect(await submit()).toMatchObject({ id: tour.id, title: tour.title, waypoints: [{}, {}], photos: [{}] });
    });

    test("plans from a catalogue tour, which can be printed before it is saved", async () => {
      const [original] = (await (await page.request.get("/api/tours?sport=hike")).json()).items;
      await page.goto(`/tours/${original.id}`);
      await shown("tour-plan").click();
      await settled();
      await screenshot(page, "plan-from-tour");
      await shown("planner-print").click();
      await shown("print-sheet").filter({ hasText: original.title }).first().waitFor();
      await shown("print-close").click();
      await shown("planner-save").click();
      const copy = await submit();
      expect(copy).toMatchObject({ title: original.title, source: "planned", grade: original.grade });
      expect(copy.lengthM / original.lengthM).toBeCloseTo(1, 2);
    });

    test("moves, adds and deletes points of a synced track of 16,000, trims, splits and renames it", async () => {
      const id = randomUUID();
      const points = trackPoints(16_000);
      await api("PUT", `/api/tours/${id}`, { data: recordedTour({}, points) });
      await page.goto("/my-tours?tab=recorded");
      await shown("row-edit").click();

      const selectAt = async share => {
        const { width } = await shown("profile").boundingBox();
        const before = await shown("track-selected").allInnerTexts();
        await shown("profile").click({ position: { x: 54 + share * (width - 62), y: 60 } });
        const selected = shown("track-selected").filter({ hasNotText: before[0] ?? "none" });
        return Number((await selected.innerText()).match(/[\d,]+/)[0].replace(",", ""));
      };
      const last = await selectAt(0.9);
      await shown("track-endHere").click();
      const first = await selectAt(0.1);
      await shown("track-startHere").click();
      await shown("track-next").click();
      await shown("track-delete").click();
      await shown("track-add").click();
      await pullMarker(page, "marker-point-3", [80, 0]);
      await page.mouse.up();
      const split = await selectAt(0.5);
      await shown("track-split").click();
      await screenshot(page, "track-editor");
      expect(await accessibilityFindings(page)).toEqual([]);

      await page.getByLabel(/back/i).filter({ visible: true }).click();
      await shown("confirm-no").click();
      await shown("track-details").click();
      await shown("field-title").fill("Ridge");
      await pickPhotos([await picture().jpeg().toBuffer()]);
      await shown("photo").waitFor();
      await Promise.all([page.waitForResponse(/\/photos\?/), submit()]);
      await shown("sync-badge").getByText("Synced", { exact: true }).nth(1).waitFor();

      const { items } = await (await api("GET", "/api/tours?q=Ridge")).json();
      const read = async title => (await api("GET", `/api/tours/${items.find(row => row.title === title).id}`)).json();
      const [start, end] = [await read("Ridge"), await read("Ridge (2)")];
      expect(start).toMatchObject({ id, photos: [{}], track: { startedAt: points[first - 1].t } });
      expect(start.track.points).toHaveLength(split);
      expect(start.track.points.slice(0, 2)).toEqual([points[first - 1], points[first + 1]]);
      expect(start.track.points[2].lon).toBeGreaterThan(points[0].lon + 0.01);
      expect(end.track.points).toEqual(points.slice(first + split - 2, last));
    });
  });
});
