// A place at a junction lies a few steps into the next stretch, which that leg must not take its grade from.
const SLACK_M = 15;
const VOUCHED = ["road", "track"];

const overlapM = (a, b) => Math.min(a.toM, b.toM) - Math.max(a.fromM, b.fromM);

const within = (leg, spans) =>
  spans.filter(span =>
    span.fromM === span.toM
      ? leg.fromM <= span.fromM && span.fromM < leg.toM
      : overlapM(leg, span) >= Math.min(SLACK_M, (span.toM - span.fromM) / 2, leg.toM - leg.fromM)
  );

const isSame = (a, b) => a.ground === b.ground && a.grade === b.grade;

/** Whether a card's stretch could be of any difficulty. */
export const isUngraded = ({ ground, grade }) => grade === null && !VOUCHED.includes(ground);

const groundOf = (stretches, grades) => {
  const present = grades.filter(sum => stretches.some(stretch => isSame(stretch, sum)));
  const hardest = present.findLast(({ ground, grade }) => grade !== null || ground === "ferrata");
  const { ground = "unknown", grade = null } = hardest ?? present.at(-1) ?? {};
  return { ground, grade, isGradedInParts: grade !== null && present.some(isUngraded) };
};

const cautionsOf = (leg, cautions) =>
  [...new Set(cautions.map(({ kind }) => kind))].map(kind => {
    const ofKind = cautions.filter(caution => caution.kind === kind);
    const shareOf = caution => overlapM(leg, caution) / (caution.toM - caution.fromM) || 1;
    return {
      kind,
      atM: ofKind.map(({ fromM }) => Math.max(fromM, leg.fromM)),
      lengthM: Math.ceil(ofKind.reduce((sum, caution) => sum + caution.lengthM * shareOf(caution), 0)),
      when: [...new Set(ofKind.flatMap(({ when }) => when))],
    };
  });

/**
 * The legs between a route card's places. Each has its hardest `ground` and `grade`, its `cautions` by kind, and in
 * winter its steepest class `fromDeg`, which is null if nothing steep is known and some of it is unknown.
 */
export const legsOf = ({ places, stretches, grades, cautions, slopes }) =>
  places.slice(1).map(({ atM: toM }, index) => {
    const leg = { fromM: places[index].atM, toM };
    const classes = (slopes?.classes ?? []).filter(span => overlapM(leg, span) > 0).map(({ fromDeg }) => fromDeg);
    return {
      ...leg,
      ...groundOf(within(leg, stretches), grades),
      cautions: cautionsOf(leg, within(leg, cautions)),
      fromDeg: classes.reduce((a, b) => Math.max(a, b), 0) || (classes.includes(null) ? null : 0),
    };
  });
