import { alpineDay, alpineHour } from "./alpineTime.js";
import { SAMPLE_BBOX } from "../sample/extent.js";

const DAY_MS = 24 * 3600_000;
const ISSUE_HOUR = 17;
const [WEST, SOUTH, EAST, NORTH] = SAMPLE_BBOX;

/** The invented valley's avalanche region. No warning service uses its id. */
export const SAMPLE_REGION = {
  regionId: "SAMPLE-01",
  country: "AT",
  bbox: SAMPLE_BBOX,
  polygons: [
    [
      [
        [WEST, SOUTH],
        [EAST, SOUTH],
        [EAST, NORTH],
        [WEST, NORTH],
        [WEST, SOUTH],
      ],
    ],
  ],
};

/** An invented bulletin that is valid at `now`: from 17:00 to 17:00, like the real ones. */
export const sampleCaaml = now => {
  const today = Date.parse(alpineDay(now));
  const issues = [-1, 0, 1].map(days => alpineHour(alpineDay(today + days * DAY_MS), ISSUE_HOUR));
  const [startTime, endTime] = issues.slice(now < issues[1] ? 0 : 1).map(time => new Date(time).toISOString());
  return {
    bulletins: [
      {
        publicationTime: startTime,
        validTime: { startTime, endTime },
        regions: [{ regionID: SAMPLE_REGION.regionId, name: "Velmtal" }],
        dangerRatings: [
          { mainValue: "moderate", elevation: { upperBound: "2200" } },
          { mainValue: "considerable", elevation: { lowerBound: "2200" } },
        ],
        avalancheProblems: [
          { problemType: "wind_slab", elevation: { lowerBound: "2200" }, aspects: ["NW", "N", "NE", "E"] },
          { problemType: "gliding_snow", elevation: { upperBound: "treeline" }, aspects: ["SE", "S", "SW"] },
        ],
        avalancheActivity: {
          highlights: "Fresh wind slabs lie on shady slopes near the ridges.",
          comment: "This bulletin is invented, like the valley. It says nothing about real snow anywhere.",
        },
        tendency: [{ tendencyType: "steady" }],
      },
    ],
  };
};
