import { useNavigation } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import { colors } from "../../styles/theme";
import RoundButton from "./RoundButton";

/** Opens Way down: over the map, or flat `inHeader`. */
const WayDownButton = ({ inHeader = false, testID }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <RoundButton
      testID={testID}
      flat={inHeader}
      icon="exit-run"
      color={colors.accent}
      label={t("screens.WayDown")}
      caption={t("screens.WayDown")}
      onPress={() => navigation.navigate("WayDown")}
    />
  );
};

export default WayDownButton;
