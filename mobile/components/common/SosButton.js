import { useNavigation } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, floating, radii, sizes, spacing, type } from "../../styles/theme";
import Tappable from "./Tappable";

/** Opens Emergency: round over the map, or a small pill `inHeader`. */
const SosButton = ({ inHeader = false }) => {
  const { t } = useTranslation("emergency");
  const navigation = useNavigation();
  return (
    <Tappable
      testID={inHeader ? "header-sos" : "map-sos"}
      aria-label={t("sos")}
      style={inHeader && styles.headerTarget}
      onPress={() => navigation.navigate("Emergency")}
    >
      <View style={[styles.ground, inHeader ? styles.pill : styles.round]}>
        <Text allowFontScaling={false} style={styles.text}>
          SOS
        </Text>
      </View>
    </Tappable>
  );
};

const styles = StyleSheet.create({
  headerTarget: { minHeight: sizes.target, justifyContent: "center", paddingHorizontal: spacing.sm },
  ground: { alignItems: "center", justifyContent: "center", borderRadius: radii.pill, backgroundColor: colors.danger },
  round: { ...floating, width: sizes.roundButton, height: sizes.roundButton },
  pill: { paddingHorizontal: spacing.md, paddingVertical: spacing.sm },
  text: { ...type.heading, fontWeight: "800", color: colors.onAccent },
});

export default SosButton;
