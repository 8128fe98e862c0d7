import { distanceM } from "../geo/distance.js";
import { isFaint } from "../trails/ground.js";
import { metresOf, runsWhere, spanOf } from "./runs.js";

const SAME_STRETCH_M = 100;
// A shorter one is a square, a yard, or a fix that strayed.
const MIN_PATHLESS_M = 75;
const MIN_GAP_M = 25;
const NO_VISIBILITY = 6;

const flagged =
  flag =>
  ({ ground, marks }) =>
    ground[flag] || marks.some(mark => mark[flag]);

const timesOf = section => [section, ...section.marks].flatMap(({ closedWhen }) => closedWhen ?? []);

// The gravest first. Under snow it matters little whether there is a path.
const KINDS = [
  { kind: "closed", holds: flagged("isClosed") },
  { kind: "seasonal", holds: section => section.ground.isSeasonal || timesOf(section).length > 0, whenOf: timesOf },
  { kind: "glacier", holds: ({ glacierM }) => glacierM > 0 },
  { kind: "ferrata", holds: flagged("isFerrata") },
  { kind: "pathless", holds: ({ isPathless }) => isPathless, minM: MIN_PATHLESS_M, isSummerOnly: true },
  { kind: "invisible", holds: ({ ground }) => ground.visibility === NO_VISIBILITY, isSummerOnly: true },
  { kind: "faint", holds: ({ ground }) => isFaint(ground) && ground.visibility < NO_VISIBILITY, isSummerOnly: true },
  { kind: "ladder", holds: flagged("hasLadder") },
  { kind: "rope", holds: flagged("hasRope") },
  { kind: "rockfall", holds: flagged("hasRockfall") },
  { kind: "ford", holds: flagged("hasFord") },
  { kind: "wildlife", holds: ({ wildlifeM }) => wildlifeM > 0 },
];

const gapsIn = sections =>
  sections.flatMap(({ fromM, coordinates: [from] }, index) => {
    const before = sections[index - 1]?.coordinates[1] ?? from;
    const lengthM = before[0] === from[0] && before[1] === from[1] ? 0 : Math.round(distanceM(before, from));
    return lengthM >= MIN_GAP_M ? { kind: "gap", ...spanOf({ fromM, toM: fromM }), lengthM, when: [] } : [];
  });

/** A card's `cautions` in walking order, from the sections of `followLine`. */
export const findCautions = (sections, isWinter) => {
  const known = sections.filter(({ isUnknown }) => !isUnknown);
  return KINDS.filter(({ isSummerOnly }) => !(isWinter && isSummerOnly))
    .flatMap(({ kind, holds, minM = 0, whenOf = () => [] }) =>
      runsWhere(known, holds, SAME_STRETCH_M)
        .filter(({ pieces }) => runsWhere(pieces, holds).some(({ fromM, toM }) => toM - fromM >= minM))
        .map(({ pieces, ...span }) => ({
          kind,
          ...spanOf(span),
          lengthM: Math.ceil(metresOf(pieces)),
          when: [...new Set(pieces.flatMap(whenOf))],
        }))
    )
    .concat(gapsIn(sections))
    .sort((a, b) => a.fromM - b.fromM);
};
