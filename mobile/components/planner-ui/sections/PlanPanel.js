import { setSport } from "../../../services/planner/engine/plan";
import { thinProfile } from "@alpine-tours/core/tours/profile.js";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { FlatList, Platform, StyleSheet, Text, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { spacing, type } from "../../../styles/theme";
import ActionButton from "../../common/ActionButton";
import Notice from "../../common/Notice";
import SportChoice from "../../tour/SportChoice";
import ElevationProfile from "../../tour/ElevationProfile";
import FerrataTime from "../../tour/FerrataTime";
import GroundWarnings from "../../tour/GroundWarnings";
import Totals from "../../map/editor/Totals";
import WaypointRow from "../elements/WaypointRow";
import { waypointRows } from "../waypointRows";
import PlanGrade from "./PlanGrade";
import PlanPrint from "./PlanPrint";
import PlanRemarks from "./PlanRemarks";

const SAID_BY_GRADE = ["ferrata"];

/** A plan's totals, profile, waypoints and sport. */
const PlanPanel = ({ state, edit, spot, onSpot, isDraft, onEditDuration, onDiscard }) => {
  const { t } = useTranslation("planner");
  const { bottom } = useSafeAreaInsets();
  const { plan, legs, figures, isBusy, canUndo } = state;
  const profile = useMemo(() => thinProfile(figures.profile), [figures]);
  const hasLine = legs.length > 0;

  const header = (
    <View style={styles.group}>
      {hasLine ? (
        <>
          <Totals
            figures={figures.profile.length > 0 ? figures : {}}
            durationMin={plan.durationMin ?? figures.durationMin}
            isOutdated={isBusy}
            onEditDuration={onEditDuration}
          />
          {plan.durationMin === null && <FerrataTime figures={figures} ferrataM={figures.ferrataM} />}
          {isBusy && profile.length === 0 && <Text style={type.subtitle}>{t("routing")}</Text>}
          <PlanGrade figures={figures} />
          <GroundWarnings ground={figures} without={SAID_BY_GRADE} />
          {profile.length > 0 && <ElevationProfile profile={profile} spot={spot} onSpot={onSpot} />}
          <PlanRemarks state={state} />
        </>
      ) : (
        <Text style={type.heading}>{t(plan.waypoints.length === 0 ? "hints.first" : "hints.next")}</Text>
      )}
      {isDraft && !canUndo && <Notice testID="planner-draft" icon="history" text={t("draft.restored")} />}
    </View>
  );
  const footer = (
    <View style={[styles.group, styles.footer]}>
      <SportChoice
        testID="planner-sport"
        label={t("routeFor")}
        value={plan.sport}
        onChange={sport => edit(setSport(sport))}
      />
      <Text style={type.subtitle}>{t(Platform.OS === "web" ? "hints.web" : "hints.phone")}</Text>
      {hasLine && <PlanPrint state={state} />}
      {(isDraft || canUndo) && (
        <ActionButton testID="planner-discard" variant="outline" label={t("discard.action")} onPress={onDiscard} />
      )}
    </View>
  );

  return (
    <FlatList
      testID="planner-panel"
      data={waypointRows(state)}
      keyExtractor={({ index }) => String(index)}
      renderItem={({ item }) => <WaypointRow {...item} testID={`waypoint-${item.index + 1}`} edit={edit} />}
      windowSize={5}
      ListHeaderComponent={header}
      ListFooterComponent={footer}
      contentContainerStyle={[styles.content, { paddingBottom: bottom + spacing.md }]}
    />
  );
};

const styles = StyleSheet.create({
  content: { padding: spacing.md },
  group: { gap: spacing.sm },
  footer: { paddingTop: spacing.md },
});

export default PlanPanel;
