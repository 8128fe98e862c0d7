import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, type } from "../../../styles/theme";
import { formatDuration, formatHeight, formatLength } from "../../../utils/format";
import FilledPanel, { panelRow } from "../../common/FilledPanel";
import Figure from "../../common/Figure";
import Daylight from "../elements/Daylight";
import NextPlace from "../elements/NextPlace";

const remarksOn = (tour, { isReversed, gaps, branches }) =>
  [
    isReversed && "reversed",
    gaps.length > 0 ? "caveats.gaps" : tour.isPartial && "caveats.partial",
    branches.length > 0 && "caveats.branches",
    tour.hasBranches && branches.length === 0 && "caveats.countedBranches",
    "keepScreenOn",
  ].filter(Boolean);

/** What is left of the walk, and the buttons that turn it round and end it. */
const ProgressPanel = ({ tour, course, alongM, left, reverse, isBeside, onEnd }) => {
  const { t } = useTranslation("navigate");
  const remarks = remarksOn(tour, course).map(key => t(key));
  const buttons = [
    { testID: "navigate-reverse", icon: "swap-vertical", label: t("reverse"), onPress: reverse },
    { testID: "navigate-end", icon: "close", label: t("end"), onPress: onEnd },
  ];
  return (
    <FilledPanel isBeside={isBeside} buttons={buttons}>
      <NextPlace tour={tour} course={course} alongM={alongM} />
      <View style={panelRow}>
        <Figure testID="navigate-length" label={t("left.length")} value={formatLength(left.lengthM)} />
        <Figure testID="navigate-ascent" label={t("left.ascent")} value={formatHeight(left.ascentM)} />
        <Figure testID="navigate-descent" label={t("left.descent")} value={formatHeight(left.descentM)} />
      </View>
      <View style={panelRow}>
        <Figure testID="navigate-duration" label={t("left.duration")} value={formatDuration(left.durationMin)} />
        <Daylight end={course.end} durationMin={left.durationMin} />
      </View>
      <Text testID="navigate-remarks" style={styles.remarks}>
        {remarks.join(" ")}
      </Text>
    </FilledPanel>
  );
};

const styles = StyleSheet.create({
  remarks: { ...type.subtitle, textAlign: "center", color: colors.onAccent },
});

export default ProgressPanel;
