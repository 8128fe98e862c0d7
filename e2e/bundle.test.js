import { readdirSync, readFileSync, statSync } from "node:fs";
import path from "node:path";
import { createCanvas, GlobalFonts } from "@napi-rs/canvas";
import { iconsInUse, sourceTexts, WHOLE_SET } from "../mobile/bundling/iconsInUse.js";
import { ROOT } from "../scripts/root.js";

const webDir = process.env.E2E_WEB_DIR ?? path.join(ROOT, "mobile/dist");
const built = pattern =>
  readFileSync(
    path.join(
      webDir,
      readdirSync(webDir, { recursive: true }).find(name => pattern.test(name))
    )
  );

const icons = iconsInUse();
// The page's first script names those that the map needs.
const firstScripts = String(built(/start-\w+\.js$/)).match(/\/static\/[\w-]+\.js/g);
const script = firstScripts.map(url => readFileSync(path.join(webDir, url))).join("\n");

test("every icon that the app names exists", () => {
  const NAMED_ICON = /(?<=(?:\bicon=|[iI]con: |<Icon name=)")[\w -]+(?=")/g;
  const named = sourceTexts().flatMap(text => text.match(NAMED_ICON) ?? []);
  expect(named.length).toBeGreaterThan(50);
  expect(named.filter(name => !(name in icons))).toEqual([]);
});

test("the built app knows each icon in use, and draws it as the whole font does", () => {
  GlobalFonts.register(built(/\.ttf$/), "cut");
  GlobalFonts.registerFromPath(WHOLE_SET.font, "whole");
  const drawn = (font, codePoint) => {
    const context = createCanvas(24, 24).getContext("2d");
    context.font = `24px ${font}`;
    context.fillText(String.fromCodePoint(codePoint), 0, 21);
    return context.canvas.data();
  };
  const isShipped = ([name, codePoint]) =>
    new RegExp(`${name}"?:${codePoint}\\b`).test(script) && drawn("cut", codePoint).equals(drawn("whole", codePoint));
  expect(drawn("whole", icons.hiking).some(Boolean)).toBe(true);
  expect(Object.entries(icons).filter(icon => !isShipped(icon))).toEqual([]);
});

test("the scripts that the map needs are sent in less than 520 kB, without the sheet's libraries", () => {
  const sentBytes = firstScripts.reduce((sum, url) => sum + statSync(path.join(webDir, `${url}.br`)).size, 0);
  expect(sentBytes).toBeLessThan(520_000);
  expect(script.includes("[Reanimated]")).toBe(false);
});

test("the built app holds neither the other icons nor zod's other languages", () => {
  expect(built(/\.ttf$/).length).toBeLessThan(100_000);
  expect(["abjad-arabic", "Ongeldige invoer"].filter(text => script.includes(text))).toEqual([]);
});
