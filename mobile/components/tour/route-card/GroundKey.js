import { isUngraded } from "@alpine-tours/core/route-card/legs.js";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { spacing, type } from "../../../styles/theme";
import { formatHeight, formatLength } from "../../../utils/format";
import { bandsOf, groundLook } from "./looks";
import Swatch from "./Swatch";

const HardestPart = ({ card: { hardest, grades } }) => {
  const { t } = useTranslation("routeCard");
  const { fromM, toM, name, altM } = hardest;
  const where = [
    name,
    t("hardest.between", { from: formatLength(fromM), to: formatLength(toM) }),
    altM !== null && t("hardest.from", { height: formatHeight(altM) }),
  ];
  return (
    <Text testID="card-hardest" style={styles.text}>
      <Text style={styles.strong}>
        {t(grades.some(isUngraded) ? "hardest.graded" : "hardest.title", { grade: groundLook(hardest).label })}
      </Text>{" "}
      {where.filter(Boolean).join(", ")}
    </Text>
  );
};

/** The key to a profile's colours, with the length of each grade or class of slope, and where the hardest part lies. */
const GroundKey = ({ card }) => (
  <>
    <View testID="card-grades" style={styles.key}>
      {bandsOf(card).map(band => (
        <View key={band.label} style={styles.entry}>
          <Swatch look={band} style={styles.swatch} />
          <Text style={styles.text}>
            <Text style={styles.strong}>{band.label}</Text> {formatLength(band.lengthM)}
          </Text>
        </View>
      ))}
    </View>
    {card.hardest && card.grades.length > 1 && !card.slopes && <HardestPart card={card} />}
  </>
);

const styles = StyleSheet.create({
  key: { flexDirection: "row", flexWrap: "wrap", columnGap: spacing.md, rowGap: spacing.xs },
  entry: { flexShrink: 1, flexDirection: "row", alignItems: "center", gap: 6 },
  swatch: { width: 12, height: 12, borderRadius: 3 },
  text: { ...type.subtitle, flexShrink: 1 },
  strong: { ...type.label, fontWeight: "600" },
});

export default memo(GroundKey);
