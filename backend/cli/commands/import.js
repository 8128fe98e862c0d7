import { Option } from "commander";
import { bboxTextSchema } from "#core/geo/bbox.js";
import { readSettings } from "../../settings.js";
import { createProgress, endProgressLine } from "../progress.js";

const parseBox = text => {
  const { data } = bboxTextSchema.safeParse(text);
  if (!data) throw new Error(`--bbox ${text} is not west,south,east,north in degrees, such as 9.47,47.04,9.64,47.28`);
  return data;
};

const sourcesOf = async ({ recipe, name, osm, dem, bbox, credit }) => {
  if (recipe !== undefined) return (await import("../../importer/inputs/recipe.js")).readRecipe(recipe);
  if (name === undefined || !osm || !dem) throw new Error("Give --recipe, or all of --name, --osm and --dem");
  return { name, osmFiles: osm, demFiles: dem, bbox, credits: credit };
};

const describeMissing = ({ km2, share, leftOutCount, incompleteCount }) =>
  `The terrain misses ${km2.toFixed(1)} km², ${Math.ceil(100 * share)} % of the box. Tours left out for that: ` +
  `${leftOutCount}. Cut short or without heights: ${incompleteCount}. Add terrain with --dem to get them whole`;

export default program =>
  program
    .command("import")
    .description("build a region from OpenStreetMap extracts and terrain; the same name replaces that region")
    .addOption(
      new Option(
        "--recipe <file>",
        "a JSON file with the settings below, or a shipped one such as liechtenstein"
      ).conflicts(["name", "osm", "dem", "bbox", "credit"])
    )
    .option("--name <name>", "the region's name")
    .option("--osm <files...>", ".osm.pbf extracts, as paths or addresses")
    .option(
      "--dem <files...>",
      "terrain (Terrarium .pmtiles, GeoTIFF, .asc, .hgt, .zip), as paths, folders or addresses"
    )
    .option("--bbox <w,s,e,n>", "the box to cover (default: the extracts')", parseBox)
    .option("--credit <texts...>", "data credits for the map's credit line")
    .option("--refresh", "download again what has changed since it was kept")
    .action(async options => {
      const sources = await sourcesOf(options);
      const { importRegion } = await import("../../importer/importRegion.js");
      const { dataDir } = readSettings();
      const region = await importRegion({
        ...sources,
        dataDir,
        refresh: options.refresh,
        onProgress: createProgress(),
      });
      endProgressLine();
      console.log(`Imported ${region.name}: ${region.tourCount} tours, box ${region.bbox}`);
      if (region.missingTerrain) console.log(describeMissing(region.missingTerrain));
    });
