import { MAX_TOTAL_BYTES } from "../../../services/offline/engine/limits";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { spacing, type } from "../../../styles/theme";
import { formatBytes } from "../../../utils/format";
import ProgressBar from "../../common/download/ProgressBar";

/** How much of the allowance for offline areas is in use. */
const StorageSummary = ({ totalBytes }) => {
  const { t } = useTranslation("offline");
  const usage = t("usage", { used: formatBytes(totalBytes), limit: formatBytes(MAX_TOTAL_BYTES) });
  return (
    <View style={styles.summary}>
      <Text testID="offline-usage" style={type.subtitle}>
        {usage}
      </Text>
      <ProgressBar fraction={totalBytes / MAX_TOTAL_BYTES} label={usage} />
    </View>
  );
};

const styles = StyleSheet.create({
  summary: { gap: spacing.sm, paddingBottom: spacing.xs },
});

export default StorageSummary;
