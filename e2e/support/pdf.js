import { execFileSync, spawnSync } from "node:child_process";
import { mkdirSync, writeFileSync } from "node:fs";
import { fileURLToPath } from "node:url";

const MM_PER_POINT = 25.4 / 72;
const WORD = /<word xMin="(.+?)" yMin="(.+?)" xMax="(.+?)" yMax="(.+?)">(.*?)<\/word>/g;

/** Whether Poppler's tools, which read PDFs, are installed. */
export const canReadPdf = !spawnSync("pdftotext", ["-v"]).error;

/**
 * Prints a page to a PDF in e2e/out, and resolves to its pages, in millimetres: `size`, the `words` as `{ text, x, y }`
 * at their middles, and the `imageWidths`.
 */
export const printToPdf = async (page, name) => {
  const file = fileURLToPath(new URL(`../out/${name}.pdf`, import.meta.url));
  mkdirSync(new URL("../out", import.meta.url), { recursive: true });
  writeFileSync(file, await page.pdf({ preferCSSPageSize: true }));
  const read = (command, ...args) => execFileSync(command, args, { encoding: "utf8" });
  const images = read("pdfimages", "-list", file)
    .split("\n")
    .map(line => line.trim().split(/\s+/))
    .filter(columns => columns[2] === "image");
  const pages = read("pdftotext", "-bbox", file, "-").split("<page ").slice(1);
  return pages.map((text, index) => ({
    size: /width="(.+?)" height="(.+?)"/
      .exec(text)
      .slice(1)
      .map(points => points * MM_PER_POINT),
    words: [...text.matchAll(WORD)].map(([, left, top, right, bottom, word]) => ({
      text: word,
      x: ((Number(left) + Number(right)) / 2) * MM_PER_POINT,
      y: ((Number(top) + Number(bottom)) / 2) * MM_PER_POINT,
    })),
    imageWidths: images
      .filter(([number]) => Number(number) === index + 1)
      .map(columns => (2 * 25.4 * columns[3]) / (Number(columns.at(-4)) + Number(columns.at(-3)))),
  }));
};
