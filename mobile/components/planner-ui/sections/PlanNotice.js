import { MAX_WAYPOINTS } from "@alpine-tours/core/own-tours/limits.js";
import { obstacleToSaving } from "../../../services/planner/engine/savedTour";
import { MAX_LEG_M, MAX_SNAP_M } from "@alpine-tours/core/routing/schemas.js";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet } from "react-native";
import { spacing } from "../../../styles/theme";
import { formatLength } from "../../../utils/format";
import Notice from "../../common/Notice";

/** The most pressing thing that is wrong with a plan. A segment without a route is offered to `onStraighten`. */
const PlanNotice = ({ state, wasSaveRefused, wasRerouted, onStraighten }) => {
  const { t } = useTranslation("planner");
  const notice = props => (
    <ScrollView style={styles.frame}>
      <Notice testID="planner-notice" tone="warning" style={styles.notice} {...props} />
    </ScrollView>
  );

  const failed = state.legs.find(leg => leg.isUnrouted && leg.failure);
  if (failed) {
    const text = t([`noRoute.${failed.failure}`, "noRoute.other"], {
      from: failed.index,
      to: failed.index + 1,
      reach: formatLength(MAX_SNAP_M),
      limit: formatLength(MAX_LEG_M),
    });
    return notice({
      tone: wasSaveRefused ? "danger" : "warning",
      text: wasSaveRefused ? `${t("obstacles.unrouted")} ${text}` : text,
      action: { testID: "planner-straighten", label: t("noRoute.straighten"), onPress: () => onStraighten(failed) },
    });
  }
  const obstacle = wasSaveRefused && obstacleToSaving(state);
  if (obstacle) return notice({ tone: "danger", text: t(`obstacles.${obstacle}`) });
  if (wasRerouted) return notice({ text: t("rerouted") });
  const doubtful = state.legs.find(({ course }) => course?.mayBeDetour);
  if (doubtful)
    return notice({
      icon: "cloud-off-outline",
      text: t("mayBeDetour", { from: doubtful.index, to: doubtful.index + 1 }),
    });
  if (state.isDraftLost) return notice({ text: t("draft.notKept") });
  if (state.anchors.length >= MAX_WAYPOINTS) return notice({ text: t("full", { max: MAX_WAYPOINTS }) });
  return null;
};

const styles = StyleSheet.create({
  frame: { flexGrow: 0, flexShrink: 0, maxHeight: "100%" },
  notice: { marginVertical: spacing.xs, marginHorizontal: spacing.md },
});

export default PlanNotice;
