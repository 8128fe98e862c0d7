import { useTranslation } from "react-i18next";
import { ActivityIndicator, StyleSheet, Text, View } from "react-native";
import { colors, radii, spacing, type } from "../../styles/theme";
import { describeError } from "../../utils/describeError";
import Notice from "../common/Notice";

/** Stands in for a tour's map and profile, and says why they are missing. The props are `useTour`'s. */
const MissingDetail = ({ state, error, retry, style }) => {
  const { t } = useTranslation("tours");
  const action = { label: t("retry"), onPress: retry };
  const notices = {
    offline: {
      icon: "cloud-off-outline",
      title: t("detail.notDownloaded"),
      text: t("detail.notDownloadedText"),
      action,
    },
    missing: { tone: "warning", title: t("detail.missing"), text: t("detail.missingText") },
    error: { tone: "danger", text: describeError(error), action },
  };
  if (state !== "loading") return <Notice testID={`detail-${state}`} {...notices[state]} />;
  return (
    <View style={[styles.loading, style]}>
      <ActivityIndicator color={colors.accent} aria-hidden />
      <Text style={type.subtitle}>{t("detail.loading")}</Text>
    </View>
  );
};

const styles = StyleSheet.create({
  loading: {
    alignItems: "center",
    justifyContent: "center",
    gap: spacing.sm,
    borderRadius: radii.card,
    backgroundColor: colors.tile,
  },
});

export default MissingDetail;
