import { useEffect } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useMemberAction } from "../../../hooks/useMemberAction";
import { useTourOffline } from "../useTourOffline";
import { CORRIDOR_RADIUS_M } from "../../../services/offline/engine/tourCoverage";
import { describeOfflineError } from "../../../services/offline/refusals";
import { colors, radii, spacing, type } from "../../../styles/theme";
import { formatBytes, formatLength } from "../../../utils/format";
import ActionButton from "../../common/ActionButton";
import StatusLine from "../../common/download/StatusLine";
import AreaProgress from "../../common/download/AreaProgress";

const NO_GAPS = [];

const verdictOn = (t, { coverage, isChecking, lacks, style, error }) => {
  const warning = text => ({ icon: "alert", color: colors.warning, text });
  if (error) return warning(describeOfflineError(error));
  if (isChecking) return { icon: "shield-search", color: colors.textMuted, text: t("tour.checking") };
  const { gaps, gapsM, storedM, offMapM } = coverage;
  if (gaps.length > 0 && storedM === 0) return { icon: "cloud-outline", text: t(`tour.none.${style}`) };
  if (gaps.length > 0) return warning(t("tour.gaps", { count: gaps.length, length: formatLength(gapsM) }));
  if (storedM > 0 && lacks) return warning(t(`tour.lacks.${lacks}`));
  if (offMapM > 0) return warning(t("tour.offMap", { length: formatLength(offMapM) }));
  return { icon: "check-circle", color: colors.success, text: t(`tour.ready.${style}`) };
};

/**
 * "Ready for offline?" and "Download" for a tour's detail. While the line is stored only in part,
 * `onGaps` gets the lists of positions that lack a map, and otherwise an empty list.
 */
const TourDownload = ({ tour, onGaps }) => {
  const { t } = useTranslation("offline");
  const asMember = useMemberAction();
  const offline = useTourOffline(tour);
  const { area, coverage, plan } = offline;
  const gaps = coverage?.storedM > 0 ? coverage.gaps : NO_GAPS;
  useEffect(() => {
    onGaps?.(gaps);
  }, [gaps, onGaps]);

  const label = gaps.length > 0 ? t("tour.repair") : t("actions.download");
  return (
    <View testID="tour-offline" style={styles.card}>
      <Text role="heading" aria-level={2} style={type.heading}>
        {t("tour.title")}
      </Text>
      {area?.state !== "downloading" && <StatusLine testID="tour-offline-verdict" {...verdictOn(t, offline)} />}
      {area?.task && <AreaProgress area={area} />}
      {offline.isOffered && (
        <>
          <ActionButton
            testID="tour-download"
            icon="download"
            variant={offline.isNeeded ? "filled" : "outline"}
            label={plan?.addedBytes > 0 ? `${label} · ${formatBytes(plan.addedBytes)}` : label}
            busy={offline.isStarting}
            onPress={() => asMember(offline.download)}
          />
          <Text style={type.subtitle}>{t("tour.corridor", { distance: formatLength(CORRIDOR_RADIUS_M) })}</Text>
        </>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  card: { gap: spacing.sm, padding: spacing.md, borderRadius: radii.card, borderWidth: 1, borderColor: colors.line },
});

export default TourDownload;
