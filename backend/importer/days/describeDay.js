// A day is measured, graded and rated as a mapped route is, so the router's sections are given tags again.
import { lineOf } from "#core/trails/describeRoute.js";
import { summariseGround } from "#core/trails/groundSummary.js";
import { areaAt } from "../../places/nearPlaces.js";
import { memo } from "../memo.js";
import { finishTour } from "../tours/buildTours.js";

const HIGHWAYS = { path: "path", steps: "steps", track: "track", pavement: "pedestrian", lane: "service" };

const tagsOfGround = memo(({ way, grade, isBridge, isTunnel }) => ({
  highway: HIGHWAYS[way] ?? "unclassified",
  ...(grade !== null && { sac_scale: `T${grade}` }),
  ...(isBridge && { bridge: "yes" }),
  ...(isTunnel && { tunnel: "yes" }),
}));

/** The unbroken line along some of the router's sections. */
export const lineAlong = sections => lineOf(sections, { position: sections[0].coordinates[0] });

/** The draft of a walk on some of the router's sections. `main` are its lines, if they hold more than those. */
export const draftWalk = (name, sections, main = [lineAlong(sections)]) => {
  const tagsOf = memo(ground => memo(wayName => ({ ...tagsOfGround(ground), ...(wayName && { name: wayName }) })));
  const tagged = sections.map(section => ({ ...section, tags: tagsOf(section.ground)(section.name), nodeIds: [] }));
  const wayTags = [...new Set(tagged.map(({ tags }) => tags))];
  return {
    sport: "hike",
    tags: { name },
    sections: tagged,
    wayTags,
    main,
    branches: [],
    isCut: false,
    isPartial: false,
  };
};

/** The tour of a result of `draftWalk` that sets out from a trailhead. */
export const describeDay = (draft, trailhead, region) => {
  const tour = finishTour(draft, region);
  const { seasonalM, closedWhen } = summariseGround(draft.sections);
  const placeName = tour.placeName ?? trailhead.name ?? areaAt(draft.main[0][0], region.namedNear)?.name ?? null;
  return { ...tour, placeName, isComposed: true, isSeasonal: seasonalM > 0, closedWhen };
};
