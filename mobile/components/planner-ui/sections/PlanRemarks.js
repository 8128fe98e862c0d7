import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { isWinterSport } from "@alpine-tours/core/tours/sports.js";
import { useTranslation } from "react-i18next";
import { Text } from "react-native";
import { type } from "../../../styles/theme";
import { formatLength } from "../../../utils/format";
import Notice from "../../common/Notice";

const NOTICEABLE_MOVE_M = 100;

/** Where a plan is not quite what was asked for. */
const PlanRemarks = ({ state: { plan, anchors, legs, figures, isBusy } }) => {
  const { t } = useTranslation("planner");
  const movedM = anchors.map((anchor, index) => distanceM(anchor, plan.waypoints[index].position));
  const moved = movedM.findLastIndex(lengthM => lengthM > NOTICEABLE_MOVE_M);
  const awaitsHeights = legs.some(({ course }) => course?.lacksHeights);
  const isUnchecked = figures.isUnchecked && !isBusy && !legs.some(leg => leg.isUnrouted);
  const isOnSummerTrails = isWinterSport(plan.sport) && legs.some(leg => leg.mode === "routed");
  return (
    <>
      {awaitsHeights && <Text style={type.subtitle}>{t("heightsLater")}</Text>}
      {isUnchecked && <Text style={type.subtitle}>{t("ground:unchecked")}</Text>}
      {isOnSummerTrails && <Notice tone="warning" icon="snowflake-alert" text={t("summerTrails")} />}
      {moved >= 0 && (
        <Text style={type.subtitle}>{t("moved", { number: moved + 1, length: formatLength(movedM[moved]) })}</Text>
      )}
    </>
  );
};

export default PlanRemarks;
