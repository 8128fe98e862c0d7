import { useCallback } from "react";
import { useTranslation } from "react-i18next";
import { Platform, ScrollView, StyleSheet, Text } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { spacing, type } from "../../../styles/theme";
import ActionButton from "../../common/ActionButton";
import Notice from "../../common/Notice";
import Totals from "../../map/editor/Totals";
import ElevationProfile from "../../tour/ElevationProfile";
import PointActions from "./PointActions";

const closest = (distancesM, wantedM) =>
  distancesM.reduce(
    (best, distanceM, index) => (Math.abs(distanceM - wantedM) < Math.abs(distancesM[best] - wantedM) ? index : best),
    0
  );

/** A track's totals and profile, and what can be done to it. The profile selects a point too. */
const TrackPanel = ({ editing, isDraft, onEditDetails }) => {
  const { t } = useTranslation("planner");
  const { bottom } = useSafeAreaInsets();
  const { figures, distancesM, splits, selected, select } = editing;
  const { profile } = figures;
  const onSpot = useCallback(({ distanceM }) => select(closest(distancesM, distanceM)), [distancesM, select]);
  const sampledM = profile.map(({ distanceM }) => distanceM);
  const spot = selected === null ? null : profile[closest(sampledM, distancesM[selected])];

  return (
    <ScrollView contentContainerStyle={[styles.content, { paddingBottom: bottom + spacing.md }]}>
      <Totals figures={figures} durationMin={figures.durationMin} />
      {isDraft && <Notice testID="track-draft" icon="history" text={t("draft.restored")} />}
      <Text style={type.subtitle}>{t("track.hint")}</Text>
      <PointActions editing={editing} />
      <ElevationProfile profile={profile} spot={spot} onSpot={onSpot} />
      {splits.length > 0 && <Notice icon="content-cut" text={t("track.parts", { parts: splits.length + 1 })} />}
      <Text style={type.subtitle}>{t(Platform.OS === "web" ? "hints.web" : "hints.phone")}</Text>
      <ActionButton
        testID="track-details"
        variant="outline"
        icon="pencil"
        label={t("track.details")}
        onPress={onEditDetails}
      />
    </ScrollView>
  );
};

const styles = StyleSheet.create({
  content: { gap: spacing.sm, padding: spacing.md },
});

export default TrackPanel;
