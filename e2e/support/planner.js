import { randomUUID } from "node:crypto";
import { mercatorX, mercatorY } from "#core/geo/mercator.js";
import { worldPoints } from "../../mobile/utils/map-view/camera.js";
import { registerOnPage } from "./browser.js";

/** Opens the planner from the map at a `view`, as a new member. Resolves to that member's calls from another device. */
export const planAsNewMember = async (page, { center: [lon, lat], zoom }) => {
  const email = `${randomUUID()}@example.com`;
  await page.goto(`/?lon=${lon}&lat=${lat}&zoom=${zoom}`);
  await page.getByTestId("map-plan").click();
  await registerOnPage(page, email);
  await page.getByTestId("next-mode-routed").waitFor();
  const login = await page.request.post("/api/auth/login", { data: { email, password: "firn und fels" } });
  const headers = { authorization: `Bearer ${(await login.json()).accessToken}` };
  return (method, url, more) => page.request.fetch(url, { method, headers, ...more });
};

/** Where in the window the editor's map, resting at a `view`, draws a position. */
export const pixelOf = async (page, { center, zoom }, [lon, lat]) => {
  const { x, y, width, height } = await page.getByTestId("editor-map").boundingBox();
  return [
    x + width / 2 + (mercatorX(lon) - mercatorX(center[0])) * worldPoints(zoom),
    y + height / 2 + (mercatorY(lat) - mercatorY(center[1])) * worldPoints(zoom),
  ];
};

/** Takes hold of a marker with the mouse, and moves it by some pixels after `holdMs`. It is not let go. */
export const pullMarker = async (page, testID, [right, down], holdMs = 0) => {
  const { x, y, width, height } = await page.getByTestId(testID).boundingBox();
  await page.mouse.move(x + width / 2, y + height / 2);
  await page.mouse.down();
  await page.waitForTimeout(holdMs);
  await page.mouse.move(x + width / 2 + right, y + height / 2 + down, { steps: 4 });
};
