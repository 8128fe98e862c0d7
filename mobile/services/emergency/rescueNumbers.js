import { DEFAULT_RESCUE_NUMBER } from "../settings/schema";

const EUROPE = { id: "europe", number: DEFAULT_RESCUE_NUMBER };
const AUSTRIA = { id: "austria", number: "140" };
const VORARLBERG = { id: "vorarlberg", number: "144" };

// By the start of an avalanche region's id. In Germany and Italy, 112 is the mountain rescue's number too.
const BY_REGION = [
  ["AT-08", [VORARLBERG]],
  ["AT-", [AUSTRIA]],
  ["DE-", []],
  ["IT-", []],
];

/** The `{ id, number }` choices below the main number. Where the region is unknown, all are offered by name. */
export const otherRescueNumbers = (mainNumber, regionId) => {
  const regional = BY_REGION.find(([prefix]) => regionId?.startsWith(prefix))?.[1] ?? [AUSTRIA, VORARLBERG];
  return [EUROPE, ...regional].filter(({ number }) => number !== mainNumber);
};
