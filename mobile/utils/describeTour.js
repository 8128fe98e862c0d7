import { PISTE_GRADES } from "@alpine-tours/core/tours/grades.js";
import { SHAPES } from "@alpine-tours/core/tours/shape.js";
import { isWinterTour, sportTraits } from "@alpine-tours/core/tours/sports.js";
import i18n from "../locales";
import { formatHeight, formatLength } from "./format";

const translate = i18n.getFixedT(null, "tours");
const fixedTexts = {};

// A jump in the list describes a screenful of tours at once, and each look-up is slow on Hermes.
const t = (key, values) =>
  values ? translate(key, values) : (fixedTexts[`${i18n.language} ${key}`] ??= translate(key));

const isWalkOnSnow = tour => isWinterTour(tour) && ["hike", "other"].includes(tour.sport);

/** The name of a tour's sport. */
export const sportName = tour => (isWalkOnSnow(tour) ? t("winterTour") : t(`sports.${sportTraits(tour.sport).sport}`));

/** The icon of a tour's sport. */
export const sportIcon = tour => (isWalkOnSnow(tour) ? "snowshoeing" : sportTraits(tour.sport).icon);

/** "Loop", "There and back" or "One way"; null if that is unknown. */
export const shapeName = ({ shape }) => (SHAPES.includes(shape) ? t(`shapes.${shape}`) : null);

/** Where a tour starts: "from Malbun" for a composed day, whose title names only its goal. */
export const startName = ({ placeName, isComposed }) =>
  placeName && isComposed ? t("from", { place: placeName }) : placeName;

/** The height of a composed day's goal, else null. */
export const goalHeight = ({ goalAltM }) => (goalAltM ? formatHeight(goalAltM) : null);

/** A tour's hardest grade in its own scale ("T4", "C/D"), or "Not graded". */
export const gradeName = ({ grade, difficulty }) => {
  if (grade) return PISTE_GRADES.includes(grade) ? t(`grade.piste.${grade}`) : grade;
  return difficulty === null ? t("grade.none") : t("grade.level", { level: difficulty });
};

/** The name of a line's `hardest` ground: "T4", "via ferrata C/D". */
export const hardestName = hardest => {
  if (!hardest.isFerrata) return gradeName(hardest);
  return t(hardest.grade ? "planner:grade.ferrata" : "planner:grade.ungradedFerrata", { grade: hardest.grade });
};

/** Whether the grade covers only a part of the tour. */
export const isGradedInParts = tour => tour.hasUngradedSections && tour.difficulty !== null;

/** The grade, saying so if parts of the tour have none. */
export const fullGradeName = tour =>
  isGradedInParts(tour) ? `${gradeName(tour)}, ${t("grade.inParts")}` : gradeName(tour);

/** A tour's stars in words. */
export const qualityName = quality =>
  quality === null ? t("quality.unrated") : t("quality.stars", { stars: quality });

/** "3 stages" for a stage tour, else null. */
export const stagesName = ({ stageCount }) => (stageCount > 0 ? t("stages", { count: stageCount }) : null);

/** Whether a row is a member's public tour. Only the rows of the reader's own tours name an owner. */
export const isShared = ({ source, ownerId }) => source !== "catalog" && !ownerId;

const NOTABLE_DROP_M = 200;

/** Whether a tour ends so far below its start that its ascent alone would make it look easy. */
export const isMostlyDownhill = ({ ascentM, descentM }) => descentM - ascentM >= NOTABLE_DROP_M;

/** The words that set a tour apart from a whole one of the catalogue, the gravest first. */
export const marksOf = tour =>
  [
    tour.isClosed && t("marks.closed"),
    tour.isWithdrawn && t("marks.withdrawn"),
    tour.isSample && t("marks.sample"),
    tour.isSeasonal && !tour.isClosed && t("marks.seasonal"),
    tour.crossesGlacier && t("marks.glacier"),
    tour.isPartial && t("marks.partial"),
    isShared(tour) && t("marks.member"),
  ].filter(Boolean);

// "4:30 h" would be read out as a time of day.
const spokenDuration = minutes => t("spokenDuration", { hours: Math.floor(minutes / 60), minutes: minutes % 60 });

const spokenFact = (name, value, format) => `${t(`facts.${name}`)} ${value === null ? t("unknown") : format(value)}`;

/** All that a list row shows, as sentences for a screen reader. */
export const spokenTour = (tour, { awayM, reason, isDownloaded, isFavourite }) =>
  [
    tour.title,
    goalHeight(tour),
    sportName(tour),
    ...marksOf(tour),
    reason,
    shapeName(tour),
    stagesName(tour),
    `${t("facts.difficulty")} ${fullGradeName(tour)}`,
    spokenFact("length", tour.lengthM, formatLength),
    spokenFact("ascent", tour.ascentM, formatHeight),
    isMostlyDownhill(tour) && spokenFact("descent", tour.descentM, formatHeight),
    spokenFact("duration", tour.durationMin, spokenDuration),
    startName(tour),
    awayM !== null && t("away", { distance: formatLength(awayM) }),
    qualityName(tour.quality),
    isDownloaded && t("downloaded"),
    isFavourite && t("favourite"),
  ]
    .filter(Boolean)
    .join(". ");
