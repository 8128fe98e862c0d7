import { isWinterTour, sportTraits } from "@alpine-tours/core/tours/sports.js";
import { useTranslation } from "react-i18next";
import { gradeName, isGradedInParts } from "../../utils/describeTour";
import Notice from "../common/Notice";
import ClosureNotice from "./ClosureNotice";
import GroundWarnings from "./GroundWarnings";

/** What a tour's figures leave out. `warningsOnly` keeps to those that make the tour unfit to go by as it is. */
const TourCaveats = ({ tour, warningsOnly = false }) => {
  const { t } = useTranslation("tours");
  const isAroundClimb = tour.isComposed && sportTraits(tour.sport).isClimb;
  const warnings = {
    sample: tour.isSample,
    partial: tour.isPartial,
    noDescent: isAroundClimb && tour.shape === "one_way",
    summerTrails: tour.source === "planned" && isWinterTour(tour),
  };
  // A row has no ground, and neither has a plan from before lines carried theirs.
  const isUnchecked =
    !warningsOnly && tour.source === "planned" && Boolean(tour.geometry) && (tour.ground?.isUnchecked ?? true);
  const remarks = {
    ungraded: isGradedInParts(tour),
    composed: tour.isComposed && !isAroundClimb,
    composedAround: isAroundClimb,
    branches: tour.hasBranches,
    climbOnly: tour.isClimbOnly,
  };
  const notices = Object.entries(warningsOnly ? warnings : { ...warnings, ...remarks })
    .filter(([, applies]) => applies)
    .map(([name]) => (
      <Notice
        key={name}
        testID={`caveat-${name}`}
        tone={name in warnings || name === "ungraded" ? "warning" : "info"}
        text={t(`caveats.${name}`, { grade: gradeName(tour) })}
      />
    ));
  return (
    <>
      {tour.ground ? <GroundWarnings ground={tour.ground} /> : <ClosureNotice tour={tour} />}
      {isUnchecked && <Notice testID="caveat-unchecked" tone="warning" text={t("ground:unchecked")} />}
      {notices}
    </>
  );
};

export default TourCaveats;
