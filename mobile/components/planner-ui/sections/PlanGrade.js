import { useTranslation } from "react-i18next";
import { StyleSheet, Text } from "react-native";
import { type } from "../../../styles/theme";
import { hardestName } from "../../../utils/describeTour";
import { formatLength } from "../../../utils/format";

/** The plan's hardest ground, and how much of it is via ferrata or has no grade. */
const PlanGrade = ({ figures: { hardest, ferrataM, ungradedM, straightM } }) => {
  const { t } = useTranslation("planner");
  const nameHardest = () => {
    const grade = hardestName(hardest);
    if (hardest.lengthM === null) return t("grade.unchecked", { grade });
    return t("grade.hardest", { grade, length: formatLength(hardest.lengthM) });
  };
  const ferrataInAll = hardest?.isFerrata && ferrataM <= hardest.lengthM ? 0 : ferrataM;
  const ground = Object.entries({ ferrataInAll, ungradedM, straightM }).flatMap(([name, lengthM]) =>
    lengthM > 0 ? t(`grade.${name}`, { length: formatLength(lengthM) }) : []
  );
  if (!hardest && ground.length === 0) return null;
  return (
    <Text testID="planner-grade" style={type.subtitle}>
      {hardest && <Text style={styles.hardest}>{nameHardest()}</Text>}
      {(hardest ? ["", ...ground] : ground).join(" · ")}
    </Text>
  );
};

const styles = StyleSheet.create({
  hardest: { ...type.label, fontWeight: "700" },
});

export default PlanGrade;
