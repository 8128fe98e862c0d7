import { readdirSync, writeFileSync } from "node:fs";
import { creditsOf } from "../inputs/credits.js";
import { readRecipe } from "../inputs/recipe.js";
import { BOX, createWorkshop } from "./support/fixtures.js";
import { tilesOver } from "./support/writePmtiles.js";

const { file } = createWorkshop();
const RECIPE = {
  name: "Südtirol",
  bbox: BOX,
  credits: ["Land"],
  osm: ["https://example.com/a.pbf"],
  dem: ["lidar/a.tif"],
};

const read = content => {
  writeFileSync(
    file("recipe.json"),
    typeof content === "object" && !Buffer.isBuffer(content) ? JSON.stringify(content) : content
  );
  return readRecipe(file("recipe.json"));
};

test("counts paths from the recipe's folder", () => {
  const { osm: osmFiles, dem, ...rest } = RECIPE;
  expect(read(RECIPE)).toEqual({ ...rest, osmFiles, demFiles: [file(dem[0])], recipe: file("recipe.json") });
});

test.each([
  ["an encoding mark and Windows line ends", `\uFEFF${JSON.stringify(RECIPE, null, 2).replaceAll("\n", "\r\n")}`],
  ["single values in place of lists", { ...RECIPE, credits: "Land", osm: RECIPE.osm[0] }],
  ["the box as on the command line", { ...RECIPE, bbox: BOX.join(", ") }],
  ["keys in capitals", Object.fromEntries(Object.entries(RECIPE).map(([key, value]) => [key.toUpperCase(), value]))],
])("reads %s alike", (_, content) => expect(read(content)).toEqual(read(RECIPE)));

test.each([
  [{ ...RECIPE, box: BOX }, /Unrecognized key: "box"/],
  [{ ...RECIPE, bbox: [12, 47, 11, 48] }, /bbox: must be west,south,east,north/],
  [{ ...RECIPE, dem: [] }, /dem: needs at least one/],
  ['{ "name": "a", }', /recipe\.json is not valid JSON/],
  [Buffer.from(JSON.stringify(RECIPE), "latin1"), /is not UTF-8 text/],
])("refuses a faulty recipe (%#)", (content, message) => expect(() => read(content)).toThrow(message));

test("names the shipped recipes when there is no such file", () => {
  expect(() => readRecipe("tirol")).toThrow(
    /one of: austrian-alps, eastern-alps, german-alps, liechtenstein, south-tyrol/
  );
});

test.each(readdirSync(new URL("../../../recipes", import.meta.url)))(
  "%s has lidar for its whole box, 30 m terrain beneath, and their credits",
  name => {
    const recipe = readRecipe(name);
    const [west, south, east, north] = recipe.bbox;
    for (const { z, x, y } of tilesOver(recipe.bbox, 6)) {
      expect(recipe.demFiles).toContain(`https://download.mapterhorn.com/${z}-${x}-${y}.pmtiles`);
    }
    for (let lat = Math.floor(south); lat < north; lat++) {
      for (let lon = Math.floor(west); lon < east; lon++) {
        expect(recipe.demFiles).toContainEqual(
          expect.stringContaining(`N${lat}_00_E${String(lon).padStart(3, "0")}_00_DEM.tif`)
        );
      }
    }
    const credits = creditsOf(
      recipe,
      recipe.demFiles.map(address => ({ name: address }))
    );
    expect(credits).toEqual([
      expect.stringContaining("OpenStreetMap"),
      expect.stringContaining("mapterhorn.com/attribution"),
      expect.stringMatching(/Copernicus WorldDEM-30 ©.*do not incur any liability/),
    ]);
  }
);
