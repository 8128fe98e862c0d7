import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { sizes, spacing } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";
import { CREDIT_STRIP } from "../../map/MapFooter";

/** Clears the other buttons off the map, and brings them back. It lies beside Locate, where no notice reaches. */
const BareButton = ({ isBare, onChange }) => {
  const { t } = useTranslation("map");
  return (
    <RoundButton
      testID="map-bare"
      icon={isBare ? "fullscreen-exit" : "fullscreen"}
      label={t(isBare ? "showButtons" : "hideButtons")}
      style={styles.button}
      onPress={() => onChange(!isBare)}
    />
  );
};

const styles = StyleSheet.create({
  button: { position: "absolute", right: 2 * spacing.md + sizes.roundButton, bottom: CREDIT_STRIP + spacing.xs },
});

export default BareButton;
