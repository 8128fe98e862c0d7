import { Option } from "commander";
import { SPORTS } from "#core/tours/sports.js";
import { withData } from "../withData.js";

const describe = ({ id, title, sport, lengthM, ascentM }) =>
  `${JSON.stringify(title)} (${id}, ${sport}, ${(lengthM / 1000).toFixed(1)} km, ${ascentM === null ? "no heights" : `${ascentM} m up`})`;

const REPORTS = {
  added: ({ file, tour }) => console.log(`Added ${file}: ${describe(tour)}`),
  updated: ({ file, tour }) => console.log(`Changed ${file}: ${describe(tour)}`),
  known: ({ file, tour }) => console.log(`Already there: ${file}, as ${JSON.stringify(tour.title)} (${tour.id})`),
  split: ({ file, count }) => console.log(`${file} holds ${count} separate tours.`),
  skipped: ({ file, reason }) => console.error(`Skipped ${file}: it ${reason}.`),
};

export default program =>
  program
    .command("import-gpx")
    .description("add the tours in GPX files to the catalogue, or update them")
    .argument("<path...>", "files (.gpx, .gpx.gz, .zip), or folders with their subfolders")
    .addOption(
      new Option("--sport <sport>", "the tours' sport; by default the track's type, else other").choices(SPORTS)
    )
    .action(async (paths, { sport }) => {
      const { importGpx } = await import("../../tours/gpx/importGpx.js");
      const counts = { added: 0, updated: 0, known: 0, split: 0, skipped: 0 };
      await withData(async ({ db, openRegions }) => {
        for await (const result of importGpx(db, openRegions(), paths, { sport })) {
          counts[result.outcome]++;
          REPORTS[result.outcome](result);
        }
      });
      const { added, updated, known, skipped } = counts;
      if (added + updated + known === 0) throw new Error(`No file in ${paths.join(" or ")} holds a tour.`);
      console.log(`${added} added, ${updated} changed, ${known} already there, ${skipped} skipped.`);
    });
