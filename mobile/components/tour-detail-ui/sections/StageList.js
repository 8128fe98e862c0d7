import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, MAX_TIGHT_SCALE, spacing, type } from "../../../styles/theme";
import TourRow from "../../tour/TourRow";
import { useRowMetrics } from "../../tour/rowMetrics";
import DetailSection from "../../tour/DetailSection";

/** A stage tour's stages in order, each opening its own page. */
const StageList = ({ stages, onOpen }) => {
  const { t } = useTranslation("tours");
  const metrics = useRowMetrics();
  return (
    <DetailSection title={t("detail.stages")}>
      <View>
        {stages.map((stage, index) => (
          <TourRow
            key={stage.id}
            testID="stage-row"
            tour={stage}
            metrics={metrics}
            lead={
              <Text maxFontSizeMultiplier={MAX_TIGHT_SCALE} style={styles.number}>
                {index + 1}
              </Text>
            }
            style={styles.row}
            onOpen={onOpen}
          />
        ))}
      </View>
    </DetailSection>
  );
};

const styles = StyleSheet.create({
  number: { ...type.heading, color: colors.accent },
  row: { paddingVertical: spacing.sm },
});

export default StageList;
