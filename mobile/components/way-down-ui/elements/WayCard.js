import { ON_PATH_M } from "@alpine-tours/core/trails/wayDown.js";
import { memo, useMemo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { tourOfRoute } from "../../../services/trails/foundWay";
import { colors, MAX_TITLE_SCALE, radii, spacing, type } from "../../../styles/theme";
import { formatDuration, formatLength } from "../../../utils/format";
import ActionButton from "../../common/ActionButton";
import Icon from "../../common/Icon";
import Notice from "../../common/Notice";
import GroundWarnings from "../../tour/GroundWarnings";
import TourMap from "../../tour/TourMap";
import { useStartWalking } from "../useStartWalking";
import WayFacts from "./WayFacts";

const NO_GAPS = [];
const PREVIEW_HEIGHT = 260;

/** One found `route`, which ends `awayM` short of its goal, and the button that starts along it. */
const WayCard = ({ icon, title, subtitle, remark, route, awayM, isUnsure, hasPreview = false, testID }) => {
  const { t } = useTranslation("wayDown");
  const startWalking = useStartWalking();
  const tour = useMemo(() => tourOfRoute(route, title), [route, title]);
  const isThere = route.lengthM <= ON_PATH_M;
  const isOffPath = route.snapped[0].distanceM > ON_PATH_M;
  return (
    <View testID={testID} style={styles.card}>
      <View style={styles.header}>
        <Icon name={icon} color={colors.accent} />
        <View style={styles.names}>
          <Text role="heading" aria-level={2} maxFontSizeMultiplier={MAX_TITLE_SCALE} style={type.title}>
            {title}
          </Text>
          {Boolean(subtitle) && <Text style={type.subtitle}>{subtitle}</Text>}
        </View>
        <Text testID={`${testID}-time`} maxFontSizeMultiplier={MAX_TITLE_SCALE} style={type.title}>
          {isThere ? t(isOffPath ? "atPath" : "here") : formatDuration(route.durationMin)}
        </Text>
      </View>
      {!isThere && hasPreview && <TourMap tour={tour} gaps={NO_GAPS} style={styles.preview} />}
      {!isThere && <WayFacts route={route} testID={testID} />}
      <GroundWarnings ground={tour.ground} />
      {isUnsure && <Notice testID={`${testID}-unsure`} tone="warning" icon="cloud-off-outline" text={t("unsure")} />}
      {awayM > ON_PATH_M && (
        <Notice testID={`${testID}-short`} text={t("endsShort", { distance: formatLength(awayM) })} />
      )}
      {Boolean(remark) && <Text style={type.subtitle}>{remark}</Text>}
      {!isThere && (
        <ActionButton
          pressesOnce
          testID={`${testID}-start`}
          icon="navigation-variant"
          label={t("start", { ns: "navigate" })}
          aria-label={t("navigateTo", { title })}
          onPress={() => startWalking(tour)}
        />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  card: { gap: spacing.sm, padding: spacing.md, borderWidth: 1, borderColor: colors.line, borderRadius: radii.card },
  header: { flexDirection: "row", alignItems: "center", gap: spacing.md },
  names: { flex: 1 },
  preview: { height: PREVIEW_HEIGHT, overflow: "hidden", borderRadius: radii.tile },
});

export default memo(WayCard);
