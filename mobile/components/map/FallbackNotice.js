import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { floating, spacing } from "../../styles/theme";
import Notice from "../common/Notice";

/** Says above a map what is not downloaded, and when the other season stands in. `notice` is from useTileStack. */
const FallbackNotice = ({ notice, onShowBbox }) => {
  const { t } = useTranslation("offline");
  if (!notice) return null;
  const { missing, shownStyle, wayOut } = notice;
  const action = wayOut &&
    onShowBbox && {
      label: t(`fallback.${wayOut.kind}`),
      testID: "fallback-way-out",
      onPress: () => onShowBbox(wayOut.bbox),
    };

  return (
    <View style={styles.stack}>
      {missing !== "none" && (
        <Notice
          testID="fallback-missing"
          icon="cloud-off-outline"
          text={t(`fallback.${missing}`)}
          action={action}
          style={floating}
        />
      )}
      {shownStyle && (
        <Notice testID="fallback-season" tone="warning" text={t(`fallback.shown.${shownStyle}`)} style={floating} />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  stack: { gap: spacing.sm, pointerEvents: "box-none" },
});

export default FallbackNotice;
