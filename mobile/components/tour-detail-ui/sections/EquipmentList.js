import { equipmentFor } from "@alpine-tours/core/tours/sports.js";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, radii, spacing, type } from "../../../styles/theme";
import DetailSection from "../../tour/DetailSection";

/** What a tour's sport calls for, labelled as general. */
const EquipmentList = ({ tour }) => {
  const { t } = useTranslation("tours");
  return (
    <DetailSection testID="equipment" title={t("detail.equipment")}>
      <Text style={type.subtitle}>{t("detail.equipmentNote")}</Text>
      <View style={styles.items}>
        {equipmentFor(tour).map(item => (
          <Text key={item} style={styles.item}>
            {t(`equipment.${item}`)}
          </Text>
        ))}
      </View>
    </DetailSection>
  );
};

const styles = StyleSheet.create({
  items: { flexDirection: "row", flexWrap: "wrap", gap: 6 },
  item: {
    ...type.label,
    flexShrink: 1,
    overflow: "hidden",
    paddingHorizontal: spacing.md,
    paddingVertical: 6,
    borderRadius: radii.tile,
    backgroundColor: colors.tile,
  },
});

export default EquipmentList;
